import { range } from "es-toolkit";
import { FieldType } from "@/lib/fields/codes";
import { isInput } from "@/lib/fields/registry";
import { FilterType } from "@/lib/filters/condition";
import { DAY_MS } from "@/lib/time/wall-clock";
import { LARGE_ROWS } from "@/server/query/speed/extent";
import { loadWorksheet } from "@/server/worksheets/load";
import type { Dice } from "@test/support/chance";
import { signIn } from "@test/support/clients";
import { addRows, MOMENTS, sheetOfEveryKind, TEXTS } from "@test/support/every-kind";
import { formula, summary } from "@test/support/fields";
import type { TestServer } from "@test/support/server";
import { importInto } from "@test/support/tables";
import { toFields, type Sheet } from "@test/support/worksheets";

export const AMOUNTS = [
  -99_999_999.99,
  -0.01,
  0,
  0.000_001,
  0.1,
  0.2,
  0.1 + 0.2,
  1.005,
  99.99,
  100,
  109.99,
  110,
  1000,
  987_654_321.01,
  9_999_999_999_999.99,
];
export const WORDS = [
  ...TEXTS,
  "海仓",
  "AB",
  "ＡＢ",
  "it's",
  '"上海"',
  "100%_\\",
  "啊啊啊",
  "𠮷野",
];

/** The fields that are retyped, each with what it may become. */
const RETYPES = {
  text2: [FieldType.Text, FieldType.Radio, FieldType.Date, FieldType.RichText].map((fieldType) => ({
    fieldType,
  })),
  radio: [FieldType.Radio, FieldType.MultiSelect, FieldType.Text].map((fieldType) => ({
    fieldType,
  })),
  number2: [0, 1, 2, 6].map((decimals) => ({ decimals })),
  money2: [FieldType.Money, FieldType.Number].map((fieldType) => ({ fieldType })),
  date5: [1, 2, 3, 5, 6].map((dateFormat) => ({ dateFormat })),
  twice: [0, 2, 4].map((decimals) => ({ decimals })),
};

/** A worksheet is large by the span of its ids, so a gap stands in for thousands of records. */
export async function makeLarge({ ctx }: TestServer, sheet: Sheet): Promise<void> {
  const skip = ctx.db.prepare("update sqlite_sequence set seq = seq + ? where name = ?");
  skip.run(LARGE_ROWS, loadWorksheet(ctx, sheet.worksheetId).table);
  await sheet.add({});
}

/** A few hundred records of every kind, in a worksheet that is read as a large one. */
export async function openWorld(server: TestServer) {
  const { admin } = server;
  const world = await sheetOfEveryKind(server, 240);
  const { sheet, parties, userIds } = world;
  const { appId, worksheetId } = sheet;
  await sheet.saveFields([
    formula("twice", "twice", "$number2$ / 3 + $money2$"),
    summary("links", "links", "parties", { summaryType: 0 }),
  ]);
  const { table } = loadWorksheet(server.ctx, worksheetId);
  await makeLarge(server, sheet);
  const rates = { USD: 7.1, HKD: 0.9 };
  await saveRates(server, rates);
  const role = { appId, roleName: "销售", userIds: [userIds[1]] };
  const { roleId } = await admin.post("/common/rbac/role/create", {
    ...role,
    sheets: [sheet, parties].map(({ worksheetId }) => ({ worksheetId, readLevel: 100 })),
  });
  return {
    ...world,
    server,
    roleId,
    member: await signIn(server.url, "kind0"),
    rates,
    worksheet: () => loadWorksheet(server.ctx, worksheetId),
    liveIds: () =>
      server.ctx.db
        .prepare(`select cast(row_id as text) from ${table} order by row_id`)
        .pluck()
        .all() as string[],
  };
}

export type World = Awaited<ReturnType<typeof openWorld>>;

function saveRates({ admin }: TestServer, rates: Record<string, number>) {
  const dated = Object.entries(rates).map(([code, rate]) => [code, { rate, date: "2026-10-01" }]);
  return admin.post("/common/setting/save", { rates: Object.fromEntries(dated) });
}

/** By name, things that may happen to the worksheet. Any of them may be refused. */
export function eventsIn(world: World, dice: Dice): Record<string, () => Promise<unknown>> {
  const { server, sheet, parties, liveIds, worksheet, userIds, departmentIds } = world;
  const { admin } = server;
  const { worksheetId } = sheet;
  const binned: string[][] = [];
  const imports: object[] = [];
  const someIds = () => {
    const live = liveIds();
    return live.slice(dice.below(live.length)).slice(0, dice.pick([1, 5, 60]));
  };
  const remove = async (rowIds: string[]) => {
    await sheet.remove(...rowIds);
    binned.push(rowIds);
  };
  const valueFor = ({ kind, field }) =>
    ({
      text: () => dice.pick(WORDS) + dice.pick(["", " ", ...WORDS]),
      number: () => dice.pick(AMOUNTS),
      money: () => `${dice.pick(AMOUNTS.slice(0, -1))} ${dice.pick(["RMB", "USD"])}`,
      date: () => dice.pick(MOMENTS),
      boolean: () => dice.oneIn(2),
      choice: () => [dice.pick(field.selectOptions)?.key ?? []].flat(),
      member: () => [dice.pick(userIds)],
      department: () => [dice.pick(departmentIds)],
      relation: () => [dice.pick(world.partyIds)],
    })[kind]?.() ?? null;
  const values = () =>
    Object.fromEntries(
      worksheet()
        .fields.filter(({ field }) => isInput(field) && dice.oneIn(2))
        .map((stored) => [stored.field.fieldId, dice.oneIn(5) ? null : valueFor(stored)]),
    );
  const edit = (...edits: object[]) => {
    const info = edits.map((edited) => ({ rowIds: someIds(), fields: toFields(edited) }));
    return admin.post("/apprun/worksheetData/update", { worksheetId, info });
  };

  return {
    add: () => addRows(server, worksheetId, range(dice.pick([1, 60])).map(values)),
    edit: () => edit(values(), { own_user: [dice.pick(userIds)] }),
    editUndone: () =>
      server.ctx.db
        .write(() => {
          const { table, fieldsById } = worksheet();
          const [text, number] = ["text", "number"].map((id) => fieldsById.get(id).storage.column);
          server.ctx.db.sqlite.exec(`update ${table} set ${text} = '海仓', ${number} = 5`);
          throw new Error("undone");
        })
        .catch(String),
    editRefused: () => edit(values(), { number: "很多" }),
    remove: () => remove(someIds()),
    shrinkBelowLarge: async () => {
      const live = liveIds();
      const beyondGap = live.filter((rowId) => Number(rowId) - Number(live[0]) >= LARGE_ROWS);
      await remove(beyondGap);
      await edit(values());
    },
    restore: () => sheet.restore(...(binned.pop() ?? [])),
    import: async () => {
      const rows = range(70).map((n) =>
        [`单${n % 65}`, dice.pick(AMOUNTS), `新${dice.below(3)}`, dice.pick(MOMENTS)].join(),
      );
      const options = { addsOptions: true, keyFieldId: "title" };
      const file = ["标题,number2,radio,date5", ...rows].join("\n");
      imports.push(await importInto(admin, sheet, file, { options }));
    },
    undoImport: () => admin.post("/apprun/dataExport/undoImport", imports.pop() ?? {}),
    options: () => {
      const { field } = worksheet().fieldsById.get(dice.pick(["radio", "radio2", "tags"])) ?? {};
      const added = { key: `k${dice.below(1e6)}`, value: dice.pick(WORDS) };
      const kept = field?.selectOptions?.toReversed().slice(dice.below(2)) ?? [];
      return sheet.saveFields([{ fieldId: field?.fieldId, selectOptions: [...kept, added] }]);
    },
    farEdit: () =>
      parties.update(dice.pick(world.partyIds), {
        title: dice.pick(WORDS),
        grade: [`o${dice.below(3)}`],
      }),
    farRetype: () =>
      parties.saveFields([
        { fieldId: "grade", fieldType: dice.pick([FieldType.Radio, FieldType.Text]) },
      ]),
    retype: () => {
      const [fieldId, changes] = dice.pick(Object.entries(RETYPES));
      return sheet.saveFields([{ fieldId, ...dice.pick<object>(changes) }]);
    },
    removeField: () =>
      admin.post("/devops/worksheetField/removeFields", {
        worksheetId,
        fieldIds: [dice.pick(["text2", "radio", "date5"])],
      }),
    fieldBin: async () => {
      const { worksheetId } = dice.pick([sheet, sheet, parties]);
      const deleted = await admin.post("/devops/worksheetField/queryDeleted", { worksheetId });
      const call = dice.oneIn(3) ? "purge" : "restore";
      await admin.post(`/devops/worksheetField/${call}`, { worksheetId, ...dice.pick(deleted) });
    },
    rate: () => {
      world.rates.USD = dice.pick([6.5, 7.1, 7.2345]);
      return saveRates(server, world.rates);
    },
    role: () => {
      const limits = dice.pick([
        { readLevel: 20 },
        { readConditions: [{ fieldId: "number", filterType: FilterType.Greater, value: 0.1 }] },
        {
          readConditions: [{ fieldId: "unit", filterType: FilterType.Belongs, values: ["@dept"] }],
        },
        { readConditions: [{ fieldId: "tick2", filterType: FilterType.Equal, value: true }] },
        { fields: [{ fieldId: "text", canRead: false }] },
      ]);
      return admin.post("/common/rbac/role/update", {
        roleId: world.roleId,
        sheets: [
          { worksheetId, readLevel: 100, ...limits },
          { worksheetId: parties.worksheetId, readLevel: dice.pick([20, 100]) },
        ],
      });
    },
    person: () =>
      admin.post("/common/rbac/user/update", {
        userId: userIds[1],
        username: dice.pick(["销售", "阿海", "出纳"]),
        departmentIds: [dice.pick(departmentIds)],
      }),
    nextDay: async () => server.clock.advance(DAY_MS),
    restart: () => server.restart(),
  };
}
