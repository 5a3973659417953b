import { range } from "es-toolkit";
import { afterAll, afterEach, beforeAll, expect, test } from "vitest";
import { Refusal } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { isRelation } from "@/lib/fields/guards";
import { FilterType } from "@/lib/filters/condition";
import { SummaryType } from "@/lib/records/statistic";
import { RuleAction } from "@/lib/rules/rule";
import { findWorksheet } from "@/server/worksheets/load";
import {
  faultsOf,
  fillAll,
  fillSlowly,
  fillSome,
  outcomeOf,
  seededDice,
  seedsOr,
  type Dice,
} from "@test/support/chance";
import type { Person } from "@test/support/clients";
import { formula, lookup, number, relation, summary, text } from "@test/support/fields";
import { grant } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { createSheet, type Sheet } from "@test/support/worksheets";
import { addRule, combination, numbered } from "./limits";

const STEPS = 20;
const PAY = 8642097;
const CANARY = new RegExp(
  `.{0,60}(绝密|${range(1, 5)
    .map((n) => n * PAY)
    .join("|")}).{0,20}`,
);

let server: TestServer;
let admin: Person;
let clerk: Person;

beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
  clerk = await server.addPerson("采购员");
});
afterEach(() => expect(faultsOf(server)).toEqual([]));
afterAll(() => server.close());

const level = (filterType: FilterType) => [{ fieldId: "level", filterType, value: "高" }];

/** Files link projects, and have lines. All that the clerk may not see holds a canary. */
async function plant(dice: Dice) {
  const inputs = ["level", "note", "secret"].map((id) => text(id, id));
  const own = [
    ...inputs,
    number("pay", "pay"),
    formula("same", "same", "$pay$ * 1"),
    combination("joined", "$secret$-"),
    numbered("no", dice.pick(["secret", "joined"])),
  ];
  const projects = await createSheet(admin, own, { name: "项目" });
  const files = await createSheet(admin, own, { ...projects, name: "文件" });
  const lines = await createSheet(admin, own, { ...projects, name: "明细" });
  const sheets = [projects, files, lines];
  const closing = dice.pick(["nothing", "titles", "rows", "all"]);
  const total = { summaryFieldId: "same", summaryType: SummaryType.Sum };
  const twoWay = (mutualFieldId: string) => ({ mutualField: true, mutualFieldId });
  await files.saveFields([
    relation("project", "project", projects, twoWay("files")),
    relation("lines", "lines", lines, {
      ...twoWay("file"),
      multipleRelationData: true,
      ownsRows: dice.oneIn(2),
    }),
    lookup("seen", "seen", "project", dice.pick(["secret", "joined", "no"])),
    summary("total", "total", "lines", total),
    // A computed value may come from any record, so it is only as secret as its fields.
    combination("told", closing === "rows" ? "$seen$" : dice.pick(["$seen$", "$project$"])),
    numbered("code", dice.pick(["seen", "told", "total"])),
  ]);
  await lines.saveFields([
    { fieldId: "file", multipleRelationData: false },
    lookup("seen", "seen", "file", dice.pick(["told", "secret", "code"])),
    numbered("code", "seen"),
  ]);
  await projects.saveFields([summary("total", "total", "files", total)]);

  const limits = new Map<Sheet, { fields: object[] }>();
  for (const sheet of sheets) {
    const fields: object[] = [];
    for (const fieldId of [
      "secret",
      "pay",
      ...(sheet === projects && closing === "titles" ? ["title"] : []),
    ])
      await dice.pick([
        () => fields.push({ fieldId, canRead: false }),
        () => fields.push({ fieldId, dataEncrypt: true }),
        () => sheet.saveFields([{ fieldId, dataEncrypt: true }]),
        () => addRule(admin, sheet, level(FilterType.Equal), RuleAction.Encrypt, { fieldId }),
      ])();
    limits.set(sheet, { fields });
    if (dice.oneIn(2)) fillSlowly(server, sheet);
  }
  if (closing === "rows")
    Object.assign(limits.get(projects)!, { readConditions: level(FilterType.NotEqual) });
  if (closing === "all") limits.delete(projects);
  await grant(admin, [clerk], ...limits);

  const secrets = { level: "高", secret: "绝密", pay: PAY };
  const closed = { nothing: {}, titles: { title: "绝密题" } }[closing] ?? {
    title: "绝密题",
    note: "绝密注",
  };
  const rowIds = new Map<Sheet, string[]>(sheets.map((sheet) => [sheet, []]));
  const add = async (sheet: Sheet, values: object) => {
    const { row_id } = await sheet.add({ title: "公开", ...secrets, ...values });
    rowIds.get(sheet)!.push(row_id);
    return [row_id];
  };
  const project = await add(projects, closed);
  await add(projects, { level: "低", secret: "无", pay: 1 });
  for (let count = 0; count < 2; count++) await add(lines, { file: await add(files, { project }) });
  await projects.update(project[0], { secret: "绝密改" });
  for (const sheet of [files, lines])
    await sheet.update(rowIds.get(sheet)![0], { secret: "绝密改" });
  return { sheets, projects, rowIds };
}

type App = Awaited<ReturnType<typeof plant>>;

const fieldsOf = ({ worksheetId }: Sheet) =>
  findWorksheet(server.ctx, worksheetId)?.fields.map(({ field }) => field) ?? [];

/** A change that grants nothing. What it chooses goes into `told`, for the message of a failure. */
async function change(app: App, dice: Dice, told: string[]) {
  const sheet = dice.pick(app.sheets);
  const { appId, worksheetId } = sheet;
  const fields = fieldsOf(sheet);
  const say = <Choice>(choice: Choice) => (told.push(JSON.stringify(choice)), choice);
  const anyField = () => dice.pick(fields).fieldId;
  const anyRow = () => say(dice.pick(app.rowIds.get(sheet)!));
  const save = (field) => sheet.saveFields([say(field)]);
  const fromBin = async (action: "restore" | "purge") => {
    const binned = await admin.post("/devops/worksheetField/queryDeleted", { worksheetId });
    const { trashId, name } = dice.pick(binned) ?? { trashId: "0" };
    say(name);
    return admin.post(`/devops/worksheetField/${action}`, { worksheetId, trashId });
  };
  const steps = {
    removeField: () =>
      admin.post("/devops/worksheetField/removeFields", {
        worksheetId,
        fieldIds: [say(anyField())],
      }),
    restoreField: () => fromBin("restore"),
    purgeField: () => fromBin("purge"),
    retype: () =>
      save({
        fieldId: anyField(),
        fieldType: dice.pick([
          FieldType.Text,
          FieldType.Text,
          FieldType.Number,
          FieldType.Radio,
          FieldType.RichText,
        ]),
      }),
    redefine: () => {
      const fieldId = anyField();
      return save(
        dice.pick([
          combination(fieldId, "$level$"),
          numbered(fieldId),
          numbered(fieldId, "secret"),
        ]),
      );
    },
    mask: () => save({ fieldId: anyField(), dataEncrypt: true }),
    retitle: () => save({ fieldId: anyField(), worksheetConfigTitle: true }),
    reshape: () => {
      const link = dice.pick(fields.filter(isRelation));
      // Whoever reads a parent reads its lines, so projects never become lines.
      const mayOwn = link?.sourceWorksheetId !== app.projects.worksheetId;
      const setting = dice.pick([
        "multipleRelationData",
        "mutualField",
        ...(mayOwn ? ["ownsRows"] : []),
      ]);
      return save({ fieldId: link?.fieldId ?? "title", [setting]: !link?.[setting] });
    },
    removeSheet: () => admin.post("/devops/worksheet/remove", { worksheetId }),
    restoreSheet: () => admin.post("/devops/worksheet/restore", { appId, worksheetId }),
    removeRecord: () => sheet.as(sheet === app.projects ? admin : clerk).remove(anyRow()),
    restoreRecord: () => sheet.restore(anyRow()),
    fillSome: () => fillSome(server),
    fillAll: () => fillAll(server),
  };
  const often = ["removeField", "restoreField", "retype", "redefine"];
  const names = [...Object.keys(steps).filter((name) => name !== "restoreSheet"), ...often];
  const name =
    fields.length > 0 ? dice.pick(names) : dice.pick(["restoreSheet", "fillSome", "fillSome"]);
  told.push(`\n${app.sheets.indexOf(sheet)} ${name}`);
  const outcome = await outcomeOf(steps[name]());
  if (outcome instanceof Refusal) told.push(`refused: ${outcome.message}`);
  return !(outcome instanceof Refusal);
}

/** Brings back all that can come back, so that nothing stays out of sight by being deleted. */
async function emptyBins({ sheets }: App) {
  for (const sheet of sheets.filter((one) => fieldsOf(one).length === 0))
    await admin.post("/devops/worksheet/restore", sheet);
  for (const sheet of sheets) {
    for (const { trashId } of await admin.post("/devops/worksheetField/queryDeleted", sheet))
      await outcomeOf(admin.post("/devops/worksheetField/restore", { ...sheet, trashId }));
    const { records } = await admin.post("/apprun/worksheetData/queryDeleted", sheet);
    for (const { row_id } of records) await outcomeOf(sheet.restore(row_id));
  }
}

function readsOf(reader: Person, app: App, sheet: Sheet, dice: Dice, readsAll: boolean) {
  const { worksheetId } = sheet;
  const fields = fieldsOf(sheet);
  if (fields.length === 0) return {};
  const [rowId] = app.rowIds.get(sheet)!;
  const fieldId = dice.pick(fields.filter(isRelation))?.fieldId ?? "title";
  const dimensions = [{ fieldId: dice.pick(fields).fieldId }];
  const everyTime = {
    list: () => sheet.as(reader).query(),
  };
  const inTurn = {
    bin: () => reader.post("/apprun/worksheetData/queryDeleted", { worksheetId }),
    log: () => reader.post("/common/logs/getDataLogs", { worksheetId, entityId: rowId }),
    record: () => sheet.as(reader).read(rowId),
    search: async () => {
      const found = await reader.post("/apprun/worksheetData/searchApp", {
        ...sheet,
        keyWords: "绝密",
      });
      return found.some(({ records }) => records.length > 0) ? "绝密" : "";
    },
    chart: () =>
      reader.post("/apprun/dashboard/queryChart", { worksheetId, dimensions, measures: [{}] }),
    file: async () =>
      (
        await reader.post("/apprun/dataExport/worksheetDataExport", { worksheetId, format: "csv" })
      ).text(),
    picker: () => reader.post("/apprun/relationData/queryRelationData", { worksheetId, fieldId }),
    linked: () =>
      reader.post("/apprun/relationData/queryRelatedRows", {
        worksheetId,
        rowId,
        relationFieldId: fieldId,
      }),
  };
  return {
    ...everyTime,
    ...(readsAll ? inTurn : Object.fromEntries([dice.pick(Object.entries(inTurn))])),
  };
}

/** The replies that hold a canary: of each list and one other read, or of all. */
async function sightings(
  reader: Person,
  app: App,
  dice: Dice,
  readsAll = false,
): Promise<string[]> {
  const reads = app.sheets.flatMap((sheet, index) =>
    Object.entries(readsOf(reader, app, sheet, dice, readsAll)).map(async ([name, read]) => {
      const reply = await outcomeOf<unknown>(read());
      const said = reply instanceof Refusal ? reply.message : JSON.stringify(reply ?? null);
      const found = said.replaceAll(/(?<=\d),(?=\d)/g, "").match(CANARY);
      return found ? `${index} ${name}: ${found[0]}` : [];
    }),
  );
  return (await Promise.all(reads)).flat();
}

test.each(seedsOr([9]))("no change of design uncovers a closed value (seed %i)", async (seed) => {
  const dice = seededDice(seed);
  const app = await plant(dice);
  const told: string[] = [];
  expect(await sightings(clerk, app, dice)).toEqual([]);
  for (let step = 0; step < STEPS; step++) {
    server.clock.advance(1000);
    if (!(await change(app, dice, told))) continue;
    const seen = await sightings(clerk, app, dice);
    expect(seen, `${seen[0]}${told.join(" ")}`).toEqual([]);
  }
  for (const [index, finish] of [() => {}, () => emptyBins(app), () => fillAll(server)].entries()) {
    await finish();
    const seen = await sightings(clerk, app, dice, index === 0);
    expect(seen, `${seen[0]}${told.join(" ")}`).toEqual([]);
    told.push("\nfinishing");
  }
});

test("those reads do find canaries, for an administrator", async () => {
  const dice = seededDice(1);
  const app = await plant(dice);
  const seen = await sightings(admin, app, dice, true);
  expect(seen.map((sighting) => sighting.split(/[ :]/)[1])).toEqual(
    expect.arrayContaining(["list", "record", "log", "search", "file", "picker", "linked"]),
  );
});
