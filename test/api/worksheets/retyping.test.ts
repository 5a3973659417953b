import { range } from "es-toolkit";
import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { placeBlock } from "@/lib/dashboards/layout";
import { FieldType } from "@/lib/fields/codes";
import { AutoPart, CounterReset } from "@/lib/fields/types/computed/auto-number";
import { FilterType } from "@/lib/filters/condition";
import { StatisticType } from "@/lib/records/statistic";
import { DatePrecision, DAY_MS } from "@/lib/time/wall-clock";
import { workflowActor } from "@/server/access/grants";
import { orgNow } from "@/server/org/settings";
import { writeRecords } from "@/server/records/write/write-records";
import { uncountedFields } from "@/server/worksheets/backfill-queue";
import { fillSlowly } from "@test/support/chance";
import { refusalOf, type Person } from "@test/support/clients";
import { formula, lookup, number, relation, summary, text } from "@test/support/fields";
import { actingOn, publishFlow } from "@test/support/flows";
import { approval, onAdd } from "@test/support/graphs";
import { createOrderApp, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { importInto } from "@test/support/tables";
import { createSheet, type Sheet } from "@test/support/worksheets";

let server: TestServer;
let admin: Person;
beforeAll(async () => void ({ admin } = server = await openServer()));
afterAll(() => server.close());

async function sumOf({ worksheetId }: Sheet, fieldId: string) {
  const columnStatistics = [{ fieldId, statisticType: StatisticType.Sum }];
  return (
    await admin.post("/apprun/worksheetData/rowStatistic", { worksheetId, columnStatistics })
  )[0].value;
}

test("a retype names each view, picker, button and chart whose condition it would change", async () => {
  const sheet = await createSheet(admin, [text("level", "密级")]);
  const { appId, worksheetId } = sheet;
  const filters = [{ fieldId: "level", filterType: FilterType.NotEqual, value: "机密" }];
  await admin.post("/devops/worksheetView/create", { worksheetId, name: "公开", filters });
  await createSheet(
    admin,
    [relation("file", "文件", sheet, { relationFilterList: filters })],
    sheet,
  );
  await admin.post("/devops/worksheetBtn/create", {
    worksheetId,
    name: "外发",
    conditions: filters,
  });
  const blocks = [
    placeBlock([], { type: "chart", chart: { chartType: "number", worksheetId, filters } }),
  ];
  await admin.post("/devops/dashboard/create", { appId, name: "看板", blocks });
  const retype = sheet.saveFields([{ fieldId: "level", fieldType: FieldType.Radio }]);
  expect((await refusalOf(retype)).message).toContain(
    "视图“公开”、关联记录“文件”、自定义按钮“外发”、自定义页面“看板”的条件用到了“密级”",
  );
});

test("during a long conversion, listed records are whole and no total or export is short", async () => {
  const { orders, lines } = await createOrderApp(admin);
  const { worksheetId } = lines;
  await importInto(admin, lines, `数量,单价\n${"1,1\n".repeat(1100)}`);
  await orders.add({ lines: [line(2, 3), line(4, 5)] });
  await lines.saveFields([
    { fieldId: "qty", decimals: 0 },
    formula("twice", "两倍", "$price$ * 2"),
  ]);
  await lines.saveFields([formula("sum", "金额", "$qty$ * $price$ * 10")]);

  const measures = [{ fieldId: "qty", summaryType: StatisticType.Sum }];
  for (const read of [
    () => sumOf(lines, "qty"),
    () => sumOf(lines, "twice"),
    () => sumOf(orders, "tax"),
    () => admin.post("/apprun/dashboard/queryChart", { worksheetId, measures }),
    () => admin.post("/apprun/dataExport/worksheetDataExport", { worksheetId, format: "csv" }),
    () => lines.query({ filters: [{ fieldId: "qty", filterType: FilterType.IsEmpty }] }),
  ])
    expect((await refusalOf(read())).message).toContain("正在填充");
  expect(await sumOf(lines, "price")).toBe(1108);
  expect((await orders.query()).records).toMatchObject([{ total: 260 }]);
  expect((await lines.query({ pageIndex: 900, pageSize: 1 })).records).toMatchObject([
    { qty: 1, twice: 2, sum: 10 },
  ]);

  await server.drain();
  expect([await sumOf(lines, "sum"), await sumOf(orders, "total")]).toEqual([11_260, 260]);
});

test("a total does not wait while values follow the date", async () => {
  const sheet = await createSheet(admin, [
    number("qty", "数量"),
    formula("year", "年", "YEAR(TODAY())"),
  ]);
  await importInto(admin, sheet, `数量\n${"1\n".repeat(1100)}`);
  await server.drain();
  const sum = await sumOf(sheet, "year");
  server.clock.advance(DAY_MS);
  await server.step();
  expect(server.ctx.db.prepare("select id from backfills").all()).toHaveLength(1);
  expect(await sumOf(sheet, "year")).toBe(sum);
});

test("a total waits for new scores, labels, rounding and rates, but not for what leaves it as it is", async () => {
  const good = { key: "good", value: "优", score: 2 };
  const money = (fieldId: string) => ({
    fieldId,
    name: fieldId,
    fieldType: FieldType.Money,
    fieldConfig: { moneyType: "RMB,USD" },
  });
  const sheet = await createSheet(admin, [
    number("qty", "数量"),
    {
      fieldId: "grade",
      name: "等级",
      fieldType: FieldType.Radio,
      assignmentsScore: true,
      selectOptions: [good],
    },
    money("home"),
    money("abroad"),
    formula("score", "得分", "$qty$ * $grade$"),
    formula("local", "国内", "$home$"),
    formula("worth", "折合", "$abroad$"),
    { fieldId: "label", fieldType: FieldType.TextCombination, calculateFormula: "$grade$$qty$" },
  ]);
  const setRate = (rate: number) =>
    admin.post("/common/setting/save", { rates: { USD: { rate, date: "2026-10-01" } } });
  await setRate(7);
  await importInto(admin, sheet, `数量,等级,home,abroad\n${"1.25,优,1,1 USD\n".repeat(1100)}`);
  const waitingAfter = async (change: Promise<unknown>) => {
    await change;
    const waiting = await admin.post("/devops/worksheetField/queryBackfills", sheet);
    await server.drain();
    return waiting.map(({ fieldId }) => fieldId);
  };
  const save = (fieldId: string, settings: object) =>
    waitingAfter(sheet.saveFields([{ fieldId, ...settings }]));

  const poor = { key: "poor", value: "差", score: 1 };
  expect(await save("grade", { selectOptions: [poor, good], tile: true })).toEqual([]);
  expect(await save("grade", { selectOptions: [poor] })).toEqual([]);
  expect(await save("qty", { decimals: 3, numberMaxValue: 9 })).toEqual(["label"]);
  expect(await save("score", { thousandth: true })).toEqual([]);
  expect(await sumOf(sheet, "score")).toBe(2750);

  expect(await save("grade", { selectOptions: [{ ...good, score: 3 }] })).toContain("score");
  expect(await save("score", { decimals: 0 })).toEqual(["score"]);
  expect(await waitingAfter(setRate(8))).toEqual(["worth"]);
  const renamed = { ...good, score: 3, value: "好" };
  expect(await save("grade", { selectOptions: [renamed] })).toContain("label");
  expect([await sumOf(sheet, "score"), await sumOf(sheet, "worth")]).toEqual([4400, 8800]);
  expect((await sheet.query({ pageSize: 1 })).records[0].label).toBe("好1.250");
});

test("a new auto number repeats no number in the recycle bin, or further down a long conversion", async () => {
  const sheet = await createSheet(admin, [text("no", "单号")]);
  const lines = range(1, 1200).map((no) => `有,${String(no).padStart(4, "0")}`);
  await importInto(admin, sheet, ["标题,单号", "空,", ...lines].join("\n"));
  const binned = await sheet.add({ no: "1200" });
  await sheet.remove(binned.row_id);

  await sheet.saveFields([{ fieldId: "no", fieldType: FieldType.AutoNumber }]);
  expect((await sheet.add({ title: "新" })).no).toBe("1201");
  await server.drain();
  await sheet.restore(binned.row_id);
  expect((await sheet.read(binned.row_id)).no).toBe("1200");
  expect((await sheet.query({ keyWords: "空" })).records).toMatchObject([{ no: "1202" }]);
});

test.each(["a person", "the write path itself"])(
  "a dated auto number counts what it held in slices, and repeats none of it for %s",
  async (writer) => {
    const sheet = await createSheet(admin, [text("no", "单号")]);
    const day = orgNow(server.ctx, DatePrecision.Day).replaceAll("-", "");
    const held = range(1001, 3500).map((no) => day + no);
    await importInto(admin, sheet, ["单号", ...held].join("\n"));
    await sheet.remove((await sheet.add({ no: `${day}3500` })).row_id);
    const autoRuleList = [
      { autoRuleType: AutoPart.Date, format: "YYYYMMDD" },
      { autoRuleType: AutoPart.Counter, digit: 4, resetType: CounterReset.Daily },
    ];
    await sheet.saveFields([{ fieldId: "no", fieldType: FieldType.AutoNumber, autoRuleList }]);
    expect(uncountedFields(server.ctx)).toHaveLength(1);
    await server.step();
    await server.restart();

    const { ctx } = server;
    const by = { actor: workflowActor(null), cause: { kind: "workflow" as const } };
    const { worksheetId } = sheet;
    const write = () =>
      writeRecords(ctx, { ...by, worksheetId, changes: [{ op: "add", values: {} }] });
    const rowId =
      writer === "a person" ? (await sheet.add({})).row_id : (await ctx.db.write(write)).rowIds[0];
    await server.drain();
    expect((await sheet.read(rowId)).no).toBe(`${day}3501`);
    expect((await sheet.query({ keyWords: held.at(-1) })).total).toBe(1);
  },
);

test("a restored record keeps a text that has become a choice, with an option that is not listed", async () => {
  const sheet = await createSheet(admin, [text("kind", "类别")]);
  await sheet.add({ kind: "甲" });
  const { row_id } = await sheet.add({ kind: "甲、乙" });
  await sheet.remove(row_id);
  const { fields } = await sheet.saveFields([
    { fieldId: "kind", fieldType: FieldType.MultiSelect },
  ]);
  expect(fields[1].selectOptions).toMatchObject([{ value: "甲" }]);
  await sheet.restore(row_id);
  expect((await sheet.read(row_id)).kind).toMatchObject([{ value: "甲" }, { value: "乙" }]);
});

test("a restored record keeps the first of its members in a field made single, and logs the others", async () => {
  const sheet = await createSheet(admin, [
    { fieldId: "who", name: "成员", fieldType: FieldType.Member, singleChoice: false },
  ]);
  const people = [await server.addPerson("张三"), await server.addPerson("李四")];
  const { row_id } = await sheet.add({ who: people.map(({ userId }) => ({ id: userId })) });
  await sheet.remove(row_id);
  await sheet.saveFields([{ fieldId: "who", singleChoice: true }]);
  await sheet.restore(row_id);
  expect((await sheet.read(row_id)).who).toMatchObject([{ name: "张三" }]);
  const { records } = await admin.post("/common/logs/getDataLogs", { ...sheet, entityId: row_id });
  expect(records[0]).toMatchObject({
    op: "restore",
    changes: [{ oldText: "张三、李四", newText: "张三" }],
  });
});

test("a deleted field comes back without the uniqueness that its values have since lost", async () => {
  const sheet = await createSheet(admin, [
    text("no", "单号", { unique: true }),
    text("kind", "类别"),
    text("place", "仓库"),
  ]);
  const { worksheetId } = sheet;
  const uniqueTogether = [
    ["no", "kind"],
    ["no", "place"],
  ];
  await admin.post("/devops/worksheetField/saveFieldsRet", {
    worksheetId,
    fields: [],
    worksheetConfig: { uniqueTogether },
  });
  const { row_id } = await sheet.add({ no: "1", kind: "甲", place: "东" });
  await sheet.remove(row_id);
  await sheet.add({ no: "1", kind: "甲", place: "西" });
  await admin.post("/devops/worksheetField/removeFields", { worksheetId, fieldIds: ["no"] });
  await sheet.restore(row_id);

  const [{ trashId }] = await admin.post("/devops/worksheetField/queryDeleted", { worksheetId });
  const restored = await admin.post("/devops/worksheetField/restore", { worksheetId, trashId });
  expect(restored.noLongerUnique).toEqual(["单号", "单号 + 类别"]);
  expect((await sheet.query()).records).toMatchObject([{ no: "1" }, { no: "1" }]);
  await refusalOf(sheet.add({ no: "1", place: "东" }));
  await sheet.add({ no: "1", kind: "甲" });
});

const purgeOldFields = async ({ worksheetId }: Sheet) => {
  for (const { trashId } of await admin.post("/devops/worksheetField/queryDeleted", {
    worksheetId,
  }))
    await admin.post("/devops/worksheetField/purge", { worksheetId, trashId });
};

test.each([false, true])(
  "a restored record links what it named, and counts there (old field erased: %s)",
  async (isErased) => {
    const customers = await createSheet(admin);
    const sales = await createSheet(admin, [text("who", "客户"), number("sum", "金额")], customers);
    const customer = await customers.add({ title: "甲公司" });
    const { row_id } = await sales.add({ who: "甲公司", sum: 5 });
    await sales.add({ who: "甲公司", sum: 2 });
    await sales.remove(row_id);
    const twoWay = { mutualField: true, mutualFieldId: "sales" };
    await sales.saveFields([relation("who", "客户", customers, twoWay)]);
    await customers.saveFields([
      summary("total", "合计", "sales", { summaryFieldId: "sum", summaryType: 3 }),
    ]);
    if (isErased) await purgeOldFields(sales);
    await sales.restore(row_id);
    expect((await sales.read(row_id)).who).toMatchObject([{ title: "甲公司" }]);
    expect((await customers.read(customer.row_id)).total).toBe(7);
  },
);

test("a value that only the recycle bin holds survives two changes of type", async () => {
  const sheet = await createSheet(admin, [text("qty", "数量")]);
  const { row_id } = await sheet.add({ qty: "7" });
  await sheet.remove(row_id);
  await sheet.saveFields([number("qty", "数量")]);
  await sheet.saveFields([{ fieldId: "qty", decimals: 0 }]);
  await sheet.restore(row_id);
  expect((await sheet.read(row_id)).qty).toBe(7);
});

test.each([false, true])(
  "files that were only looked up outlive their source once they are kept (in the bin: %s)",
  async (isBinned) => {
    const scan = { fieldId: "scan", name: "扫描件", fieldType: FieldType.Attachment };
    const contracts = await createSheet(admin, [scan]);
    const bills = await createSheet(
      admin,
      [relation("contract", "合同", contracts), lookup("scan", "扫描件", "contract", "scan")],
      contracts,
    );
    const form = new FormData();
    form.set("file", new File(["原件"], "合同.txt"));
    const { fileId } = await admin.upload("/common/file/upload", {}, form);
    const contract = await contracts.add({ scan: [{ fileId }] });
    const { row_id } = await bills.add({ contract: [contract.row_id] });
    if (isBinned) await bills.remove(row_id);
    await bills.saveFields([scan]);
    await contracts.remove(contract.row_id);
    await admin.post("/apprun/worksheetData/purge", { worksheetId: contracts.worksheetId });
    server.clock.advance(8 * DAY_MS);
    await server.drain();
    if (isBinned) await bills.restore(row_id);
    expect((await bills.read(row_id)).scan).toMatchObject([{ fileName: "合同.txt" }]);
  },
);

test("no period or group is picked by a date that is still being converted", async () => {
  const sheet = await createSheet(admin, [text("day", "日期")]);
  const { worksheetId } = sheet;
  await importInto(admin, sheet, `日期\n${"2026-10-12\n".repeat(1100)}`);
  await sheet.saveFields([{ fieldId: "day", fieldType: FieldType.Date }]);
  const compare = { fieldId: "day", dateUnit: "year" } as const;
  const inGroups = [{ fieldId: "day", keys: [null] }];
  for (const call of [
    () =>
      admin.post("/apprun/dashboard/queryChart", {
        worksheetId,
        compare,
        measures: [{ summaryType: 0 }],
      }),
    () => admin.post("/apprun/worksheetData/deleteAll", { worksheetId, inGroups }),
  ])
    expect((await refusalOf(call())).message).toContain("正在填充");
  await server.drain();
});

test("a value that a long conversion has yet to reach is never shown or copied as empty", async () => {
  const goods = await createSheet(admin, [text("price", "单价")]);
  const sales = await createSheet(admin, [relation("good", "商品", goods)], goods);
  await importInto(admin, goods, `单价\n${"1\n".repeat(1100)}`);
  const flow = await publishFlow(admin, goods, onAdd(goods), approval("ask", [admin]));
  const add = async () => (await goods.add({ price: "9" })).row_id;
  const [opened, listed, untouched] = [await add(), await add(), await add(), await add()];
  const { row_id: rowId } = await sales.add({ good: [listed] });
  await server.drain();
  await goods.saveFields([number("price", "单价")]);
  const defSourceList = [{ colId: "price", relationFieldId: "good" }];
  await sales.saveFields([number("price", "单价", { defSourceList })]);

  const [{ instanceId }] = await flow.runs();
  const list = { worksheetId: sales.worksheetId, rowId, relationFieldId: "good" };
  expect([
    await goods.read(opened),
    (await admin.post("/apprun/relationData/queryRelatedRows", list)).records[0],
    (await actingOn(admin, instanceId, "ask").detail()).record,
  ]).toMatchObject([{ price: 9 }, { price: 9 }, { price: 9 }]);
  const { worksheetId } = goods;
  for (const copy of [
    () => sales.add({ good: [untouched] }),
    () => admin.post("/apprun/worksheetData/copyRow", { worksheetId, rowId: untouched }),
  ])
    expect((await refusalOf(copy())).message).toContain("正在填充");
  await server.drain();
});

describe("a deleted record's value is handed on", () => {
  async function binnedKind(fieldType: FieldType) {
    const sheet = await createSheet(admin, [text("kind", "类别")]);
    const { row_id } = await sheet.add({ kind: "甲" });
    await sheet.remove(row_id);
    const retype = (type: FieldType, fieldId = "kind") =>
      sheet.saveFields([{ fieldId, fieldType: type }]);
    await retype(fieldType);
    const restored = async () => (await sheet.restore(row_id), sheet.read(row_id));
    const restoreField = async () => {
      const [{ trashId }] = await admin.post("/devops/worksheetField/queryDeleted", sheet);
      return (await admin.post("/devops/worksheetField/restore", { ...sheet, trashId })).fieldId;
    };
    return { sheet, retype, restored, restoreField };
  }

  test("through a choice that has become a text again", async () => {
    const { retype, restored } = await binnedKind(FieldType.Radio);
    await retype(FieldType.Text);
    expect((await restored()).kind).toBe("甲");
  });

  test("to a choice whose old field is erased", async () => {
    const { sheet, restored } = await binnedKind(FieldType.Radio);
    await purgeOldFields(sheet);
    expect((await restored()).kind).toMatchObject([{ value: "甲" }]);
  });

  test("to both fields that an erased one was turned into", async () => {
    const { sheet, retype, restored, restoreField } = await binnedKind(FieldType.RichText);
    const fieldId = await restoreField();
    await retype(FieldType.RichText, fieldId);
    await purgeOldFields(sheet);
    const hasIt = expect.stringContaining("甲");
    expect(await restored()).toMatchObject({ kind: hasIt, [fieldId]: hasIt });
  });

  test.each(["choice", "relation"])(
    "to a %s that is itself deleted at the restore",
    async (kind) => {
      const customers = await createSheet(admin);
      await customers.add({ title: "甲" });
      const { sheet, retype, restored, restoreField } = await binnedKind(FieldType.Text);
      await (kind === "choice"
        ? retype(FieldType.Radio)
        : sheet.saveFields([relation("kind", "类别", customers)]));
      server.clock.advance(1000);
      await admin.post("/devops/worksheetField/removeFields", { ...sheet, fieldIds: ["kind"] });
      const { row_id } = await restored();
      await restoreField();
      expect(JSON.stringify((await sheet.read(row_id)).kind)).toContain("甲");
    },
  );
});

test("no old field is erased while a deleted one has yet to take its values over", async () => {
  const sheet = await createSheet(admin, [text("qty", "数量")]);
  await sheet.add({ qty: "7" });
  fillSlowly(server, sheet);
  await sheet.saveFields([number("qty", "新数量")]);
  await admin.post("/devops/worksheetField/removeFields", { ...sheet, fieldIds: ["qty"] });
  const binned = await admin.post("/devops/worksheetField/queryDeleted", sheet);
  const { trashId } = binned.find(({ name }) => name === "数量")!;
  const purge = admin.post("/devops/worksheetField/purge", { ...sheet, trashId });
  expect((await refusalOf(purge)).message).toContain("还在转换");
});
