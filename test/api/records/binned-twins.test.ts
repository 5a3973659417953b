import { intersectionBy, range } from "es-toolkit";
import { afterAll, afterEach, beforeAll, expect, test } from "vitest";
import { Refusal } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { toText } from "@/lib/fields/registry";
import { loadWorksheet } from "@/server/worksheets/load";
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
import { optionsOf } from "@test/support/every-kind";
import { openServer, type TestServer } from "@test/support/server";
import { createSheet, type Sheet } from "@test/support/worksheets";

const STEPS = 30;

let server: TestServer;
let admin: Person;
let people: Person[];
let customers: Sheet;
let customerIds: string[];

beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
  people = [await server.addPerson("甲"), await server.addPerson("乙")];
  customers = await createSheet(admin);
  customerIds = [];
  for (const title of ["甲", "乙", "7"]) customerIds.push((await customers.add({ title })).row_id);
});
afterEach(() => expect(faultsOf(server)).toEqual([]));
afterAll(() => server.close());

const linking = (multipleRelationData: boolean) => ({
  fieldType: FieldType.Relation,
  sourceWorksheetId: customers.worksheetId,
  multipleRelationData,
});

/** Each type, with values that other types can often take over. */
const kinds = (): [
  design: { fieldType: FieldType; [setting: string]: unknown },
  values: unknown[],
][] => [
  [{ fieldType: FieldType.Text }, ["甲", "乙", "甲、乙", "7", "1.25", "2026-10-12", "是"]],
  [{ fieldType: FieldType.Text }, ["甲", "7"]],
  [{ fieldType: FieldType.RichText }, ["<p>甲</p>", "<p>7</p>"]],
  [{ fieldType: FieldType.Number, decimals: 2 }, [7, 1.25, 0]],
  [{ fieldType: FieldType.Number, decimals: 0 }, [7, 1]],
  [{ fieldType: FieldType.Money }, [7, 1.25]],
  [{ fieldType: FieldType.Date }, ["2026-10-12"]],
  [{ fieldType: FieldType.Checkbox }, [true, false]],
  [{ fieldType: FieldType.Radio }, [["o0"], ["o2"]]],
  [{ fieldType: FieldType.MultiSelect }, [["o0", "o1"], ["o2"]]],
  [
    { fieldType: FieldType.Member, singleChoice: false },
    [people.map(({ userId }) => userId), [people[1].userId]],
  ],
  [linking(false), [[customerIds[0]], [customerIds[2]]]],
  [linking(true), [customerIds.slice(0, 2), [customerIds[2]]]],
  [{ fieldType: FieldType.TextCombination, calculateFormula: "$title$" }, []],
];

const fieldsOf = ({ worksheetId }: Sheet) =>
  loadWorksheet(server.ctx, worksheetId)
    .fields.slice(1)
    .map(({ field }) => field);

/** Ids differ between the twins, so fields go by their names, which are never given twice. */
const idOf = (sheet: Sheet, name: string) =>
  fieldsOf(sheet).find((field) => field.name === name)!.fieldId;

async function textsOf(sheet: Sheet) {
  return (await sheet.query({ sorts: [{ fieldId: "title", isAsc: true }] })).records.map((record) =>
    Object.fromEntries(
      fieldsOf(sheet).map((field) => [
        field.name,
        toText(field, record[field.fieldId]).split("、").sort().join(),
      ]),
    ),
  );
}

async function binnedFields({ worksheetId }: Sheet) {
  return admin.post("/devops/worksheetField/queryDeleted", { worksheetId });
}

/** What is done to both worksheets alike. */
async function designChange([kept, moved]: Sheet[], dice: Dice, newName: string) {
  const field = dice.pick(fieldsOf(kept));
  const name = field?.name;
  const inBoth = intersectionBy(
    await binnedFields(kept),
    await binnedFields(moved),
    (one) => one.name,
  );
  const binned = dice.pick(inBoth)?.name;
  const [design] = dice.pick(kinds().filter(([{ fieldType }]) => fieldType !== field?.fieldType));
  const fromBin = (action: "restore" | "purge") => async (sheet: Sheet) => {
    const found = (await binnedFields(sheet)).find((one) => one.name === binned);
    return admin.post(`/devops/worksheetField/${action}`, { ...sheet, trashId: found!.trashId });
  };
  const retype = (sheet: Sheet) =>
    sheet.saveFields([{ fieldId: idOf(sheet, name), name: newName, ...design }]);
  const remove = (sheet: Sheet) =>
    admin.post("/devops/worksheetField/removeFields", { ...sheet, fieldIds: [idOf(sheet, name)] });
  return dice.pick<[string, (sheet: Sheet) => Promise<unknown>]>([
    ...(name
      ? range(5).map(() => [`retype ${name} to ${newName} ${JSON.stringify(design)}`, retype])
      : []),
    ...(name ? [[`remove ${name}`, remove]] : []),
    ...(binned ? range(2).map(() => [`restore ${binned}`, fromBin("restore")]) : []),
    ...(binned && name ? [[`purge ${binned}`, fromBin("purge")]] : []),
    ["fill some", () => fillSome(server)],
  ] as never);
}

test.each(seedsOr([22, 29]))(
  "a record comes back from the bin like its twin that never left (seed %i)",
  async (seed) => {
    const dice = seededDice(seed);
    const first = range(2).map(() => dice.pick(kinds()));
    const fields = first.map(([design], n) => ({
      fieldId: `f${n}`,
      name: `first${n}`,
      selectOptions: optionsOf("甲", "乙", "7"),
      ...design,
    }));
    const [kept, moved] = [
      await createSheet(admin, fields, customers),
      await createSheet(admin, fields, customers),
    ];
    const told = [JSON.stringify(first.map(([design]) => design))];
    const rowIds: string[] = [];
    for (const title of ["7", "甲"]) {
      const values = {
        title,
        ...Object.fromEntries(first.map(([, some], n) => [`f${n}`, dice.pick(some)])),
      };
      told.push(JSON.stringify(values));
      await kept.add(values);
      rowIds.push((await moved.add(values)).row_id);
    }
    if (dice.oneIn(2)) fillSlowly(server, moved);

    const binned = new Set<string>();
    for (const step of range(1, STEPS + 1)) {
      server.clock.advance(1000);
      if (dice.oneIn(3)) {
        const rowId = dice.pick(rowIds);
        told.push(`${binned.has(rowId) ? "restore" : "bin"} record ${rowIds.indexOf(rowId)}`);
        if (binned.delete(rowId)) await moved.restore(rowId);
        else {
          await moved.remove(rowId);
          binned.add(rowId);
        }
      } else {
        const [name, change] = await designChange([kept, moved], dice, `v${step}`);
        const isRefused = async () => (await outcomeOf(change(moved))) instanceof Refusal;
        // A field that is still being converted refuses some changes.
        if (!(await isRefused()) || !(await fillAll(server).then(isRefused))) {
          told.push(name);
          await change(kept);
        }
      }
      if (step % 10 > 0) continue;
      if (binned.size > 0) await moved.restore(...binned);
      binned.clear();
      await fillAll(server);
      told.push("restore all");
      const texts = [await textsOf(moved), await textsOf(kept)];
      expect(texts[0], [...told, ...texts.map((one) => JSON.stringify(one))].join("\n")).toEqual(
        texts[1],
      );
    }
  },
);
