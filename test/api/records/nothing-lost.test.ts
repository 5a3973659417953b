import { range } from "es-toolkit";
import { afterAll, beforeAll, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { AutoPart, CounterReset } from "@/lib/fields/types/computed/auto-number";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { refusalOf, type Person } from "@test/support/clients";
import { createFlow } from "@test/support/flows";
import { approval, onAdd, updateRow } from "@test/support/graphs";
import { lookup, number, relation, text } from "@test/support/fields";
import { createOrderApp, grant, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { importInto } from "@test/support/tables";
import { openApp } from "@test/support/templates";
import { createSheet } from "@test/support/worksheets";

let server: TestServer;
let admin: Person;

beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
});
afterAll(() => server.close());

test("changing when a number restarts gives none twice", async () => {
  const numbered = (resetType: number) => [
    {
      fieldId: "no",
      fieldType: FieldType.AutoNumber,
      autoRuleList: [
        { autoRuleType: AutoPart.Date, format: "MMDD" },
        { autoRuleType: AutoPart.Counter, digit: 1, resetType },
      ],
    },
  ];
  const sheet = await createSheet(admin);
  const given = [];
  for (const reset of ["Never", "Daily", "Monthly", "Never", "Weekly"] as const) {
    await sheet.saveFields(numbered(CounterReset[reset]));
    given.push((await sheet.add({})).no);
  }
  expect(given).toEqual(["10121", "10122", "10123", "10124", "10125"]);
});

test("numbers that were typed are not given again once the field numbers itself", async () => {
  const sheet = await createSheet(admin, [text("no", "单号")]);
  for (const no of [null, "CG007", "CG001", "CG20261012"]) await sheet.add({ no });
  const autoRuleList = [
    { autoRuleType: AutoPart.Text, text: "CG" },
    { autoRuleType: AutoPart.Counter, digit: 3 },
  ];
  await sheet.saveFields([{ fieldId: "no", fieldType: FieldType.AutoNumber, autoRuleList }]);
  await sheet.add({});
  const { records } = await sheet.query();
  expect(records.map(({ no }) => no).join()).toBe("CG008,CG007,CG001,CG20261012,CG009");
});

test("a title cannot become a link, directly or by what it looks up", async () => {
  const { suppliers, orders } = await createOrderApp(admin);
  await orders.saveFields([{ fieldId: "city", worksheetConfigTitle: true }]);
  await suppliers.add({ title: "甲", city: "宁波" });
  for (const field of [relation("title", "标题", suppliers), relation("city", "城市", orders)])
    expect((await refusalOf(suppliers.saveFields([field]))).message).toContain("不能作为标题");
});

test("a change of type keeps values that only deleted records hold", async () => {
  const sheet = await createSheet(admin, [text("qty", "数量")]);
  const { row_id } = await sheet.add({ qty: "12" });
  await sheet.remove(row_id);
  await sheet.saveFields([number("qty", "数量")]);
  await sheet.restore(row_id);
  expect((await sheet.read(row_id)).qty).toBe(12);
});

test("erasing what a field was before takes nothing from the records in the bin", async () => {
  const sheet = await createSheet(admin, [text("qty", "数量")]);
  const { worksheetId } = sheet;
  const [{ row_id }] = [await sheet.add({ qty: "12" }), await sheet.add({ qty: "3" })];
  await sheet.remove(row_id);
  await sheet.saveFields([number("qty", "数量")]);
  await sheet.saveFields([{ fieldId: "qty", fieldType: FieldType.Money }]);
  const binned = await admin.post("/devops/worksheetField/queryDeleted", { worksheetId });
  for (const { trashId } of binned)
    await admin.post("/devops/worksheetField/purge", { worksheetId, trashId });
  await sheet.restore(row_id);
  expect((await sheet.read(row_id)).qty).toBe("12.00 RMB");
});

test("an option that a filler adds shows wherever it is looked up", async () => {
  const { suppliers, orders, lines } = await createOrderApp(admin);
  await suppliers.saveFields([
    { fieldId: "city", fieldType: FieldType.Radio, userAddOption: true },
  ]);
  await lines.saveFields([
    lookup("city", "城市", "order", "city"),
    { fieldId: "label", fieldType: FieldType.TextCombination, calculateFormula: "发往$city$" },
  ]);
  const { row_id } = await suppliers.add({ city: "宁波" });
  await orders.add({ supplier: [{ row_id }], lines: [line(1, 1)] });
  await suppliers.update(row_id, { city: "绍兴" });
  expect((await lines.query()).records).toMatchObject([
    { city: [{ value: "绍兴" }], label: "发往绍兴" },
  ]);
});

test("a change of type does not quietly change what a total or a flow tests", async () => {
  const { appId, suppliers, orders } = await createOrderApp(admin);
  const isOpen = { fieldId: "state", filterType: FilterType.NotEqual, values: ["draft", "sent"] };
  await suppliers.saveFields([{ fieldId: "spent", hasFilter: true, summaryFilterList: [isOpen] }]);
  const flow = await createFlow(admin, appId, "催办");
  await flow.publish(
    { ...onAdd(orders), operateCondition: [[{ ...isOpen, nodeId: "start" }]] },
    approval("approve", [admin]),
  );
  const retype = orders.saveFields([{ fieldId: "state", fieldType: FieldType.MultiSelect }]);
  expect((await refusalOf(retype)).message).toContain("汇总“采购额”、工作流“催办”的条件");
});

test("a batch edit or deletion does not drop an unfinished condition", async () => {
  const sheet = await createSheet(admin);
  await sheet.add({ title: "甲" });
  const filters = [{ fieldId: "title", filterType: FilterType.Equal, value: "" }];
  const selection = { worksheetId: sheet.worksheetId, filters, fields: [{ fieldId: "title" }] };
  for (const call of ["updateAll", "deleteAll"] as const) {
    const refusal = await refusalOf(admin.post(`/apprun/worksheetData/${call}`, selection));
    expect(refusal.message).toContain("筛选条件不完整");
  }
});

test("a head still sees a leaver's records once the leaver's team is dissolved", async () => {
  const head = await server.addPerson("经理");
  const create = async (details) => (await admin.post("/common/rbac/dept/create", details)).id;
  const parentId = await create({ departmentName: "销售部", leaderUserIds: [head.userId] });
  const id = await create({ departmentName: "华东组", parentId });
  const { userId } = await server.addPerson("销售", { departmentIds: [id] });
  const sheet = await createSheet(admin);
  await grant(admin, [head], [sheet, { readLevel: 30 }]);
  await sheet.add({ own_user: [userId] });
  await admin.post("/common/rbac/user/resign", { userId });
  await admin.post("/common/rbac/dept/remove", { id });
  expect((await sheet.as(head).query()).total).toBe(1);
});

test("a department that has been dissolved stays in a copy of its app", async () => {
  const sheet = await createSheet(admin, [{ fieldId: "unit", fieldType: FieldType.Department }]);
  const { id } = await admin.post("/common/rbac/dept/create", { departmentName: "筹备组" });
  await sheet.add({ unit: [id] });
  await admin.post("/common/rbac/dept/remove", { id });
  const { appId } = await admin.post("/devops/app/copy", { appId: sheet.appId, withRecords: true });
  const { records } = await (await openApp(admin, appId)).sheets.工作表.query();
  expect(records).toMatchObject([{ unit: [{ name: "筹备组（已撤销）" }] }]);
});

test("a long conversion is not copied half done, and misses no record that was in the bin", async () => {
  const sheet = await createSheet(admin, [text("qty", "数量")]);
  const { appId, worksheetId } = sheet;
  await importInto(admin, sheet, `数量\n${"1\n".repeat(1100)}`);
  const { row_id } = await sheet.add({ qty: "7" });
  await sheet.saveFields([number("qty", "数量")]);
  const copy = admin.post("/devops/app/copy", { appId, withRecords: true });
  expect((await refusalOf(copy)).message).toContain("正在填充");
  await sheet.remove(row_id);
  await admin.post("/devops/worksheet/remove", { worksheetId });
  await server.drain();
  await admin.post("/devops/worksheet/restore", { appId, worksheetId });
  await server.drain();
  await sheet.restore(row_id);
  const columnStatistics = [{ fieldId: "qty", statisticType: 3 as const }];
  expect(
    await admin.post("/apprun/worksheetData/rowStatistic", { worksheetId, columnStatistics }),
  ).toMatchObject([{ value: 1107 }]);
});

test("a value that a long conversion has yet to reach can be added to, or cleared", async () => {
  const stock = await createSheet(admin, [number("qty", "结存")]);
  await importInto(admin, stock, `结存\n${"1\n".repeat(1100)}`);
  const [{ row_id }, cleared] = [await stock.add({ qty: 100 }), await stock.add({ qty: 9 })];
  const flow = await createFlow(admin, stock.appId, "入库");
  await flow.publish(
    { ...onAdd(stock), triggerType: 3, watchFieldIds: ["title"] },
    { ...updateRow({}), fields: [{ fieldId: "qty", op: "add", value: 5 }] },
  );
  await stock.saveFields([{ fieldId: "qty", decimals: 0 }]);
  await stock.update(row_id, { title: "螺栓" });
  await stock.update(cleared.row_id, { qty: null });
  await server.drain();
  expect((await stock.read(row_id)).qty).toBe(105);
  expect((await stock.read(cleared.row_id)).qty).toBeNull();
});

test("lines whose order came back without them are found in their own recycle bin", async () => {
  const { appId, orders, lines } = await createOrderApp(admin);
  const { worksheetId } = lines;
  const { row_id } = await orders.add({ lines: [line(2, 3)] });
  await orders.remove(row_id);
  await admin.post("/devops/worksheet/remove", { worksheetId });
  await orders.restore(row_id);
  await admin.post("/devops/worksheet/restore", { appId, worksheetId });
  const { records } = await admin.post("/apprun/worksheetData/queryDeleted", { worksheetId });
  await lines.restore(records[0].row_id);
  expect((await orders.read(row_id)).total).toBe(6);
});

test("a list replaces all of 25 links, unless it is the first 20 as they were read", async () => {
  const { orders } = await createOrderApp(admin);
  const totalAfter = async (edit, times = 1) => {
    const { row_id, lines } = await orders.add({ lines: range(25).map(() => line(1, 1)) });
    for (let time = 0; time < times; time++) await orders.update(row_id, { lines: edit(lines) });
    return (await orders.read(row_id)).total;
  };
  const whole = await orders.add({ lines: range(25).map(() => line(1, 1)) });
  expect(await orders.update(whole.row_id, whole)).toEqual(whole);
  expect(await totalAfter((read) => read.slice(1), 2)).toBe(24);
  expect(await totalAfter((read) => read.slice(0, -1))).toBe(24);
  expect(await totalAfter((read) => [...read, line(1, 1)])).toBe(26);
  // The second time, one line has gone and one has come since the list was read.
  expect(await totalAfter((read) => [...read.slice(1), line(1, 1)], 2)).toBe(26);
  expect(await totalAfter((read) => [...read.slice(0, -1), line(1, 1)], 2)).toBe(26);
  expect(await totalAfter((read) => read.map((link) => ({ ...link, ...line(2, 1) })))).toBe(45);

  expect(await totalAfter((read) => read.map(({ row_id }) => ({ row_id })))).toBe(20);
  expect(await totalAfter((read) => read.map(({ row_id, title }) => ({ row_id, title })))).toBe(20);
  expect(await totalAfter((read) => read.slice(0, 2))).toBe(2);
  expect(await totalAfter(() => [])).toBe(0);
});

test("a mask that is written back replaces no value, even once its rule has let go", async () => {
  const sheet = await createSheet(admin, [number("level", "级别"), text("phone", "电话")]);
  await admin.post("/devops/worksheetRule/save", {
    worksheetId: sheet.worksheetId,
    conditions: [{ fieldId: "level", filterType: FilterType.Greater, value: 5 }],
    actions: [{ actionType: RuleAction.Encrypt, fieldList: [{ fieldId: "phone" }] }],
  });
  const read = await sheet.add({ level: 9, phone: "13800138000" });
  expect(read.phone).toBe("XXXX");
  for (const level of [1, 2]) await sheet.update(read.row_id, { ...read, level });
  expect(await sheet.read(read.row_id)).toMatchObject({ level: 2, phone: "13800138000" });
});

test("nor does a mask in a colleague's export, imported by one who sees the value", async () => {
  const sheet = await createSheet(admin, [text("account", "账号"), text("note", "备注")]);
  const buyer = await server.addPerson("采购员");
  await grant(admin, [buyer], [sheet, { fields: [{ fieldId: "account", dataEncrypt: true }] }]);
  const { row_id } = await sheet.add({ title: "宏达", account: "6222", note: "XXXX" });
  const asked = { worksheetId: sheet.worksheetId, format: "csv" as const };
  const file = await (await buyer.post("/apprun/dataExport/worksheetDataExport", asked)).text();
  await sheet.update(row_id, { note: "旧" });
  await importInto(admin, sheet, file, { options: { keyFieldId: "title" } });
  expect(await sheet.read(row_id)).toMatchObject({ account: "6222", note: "XXXX" });
});

test("a total is not filtered by titles, whose changes would not reach it", async () => {
  const { suppliers, orders, lines } = await createOrderApp(admin);
  await lines.saveFields([relation("maker", "厂家", suppliers)]);
  const summaryFilterList = [{ fieldId: "maker", filterType: FilterType.Contains, value: "华东" }];
  expect(
    (await refusalOf(orders.saveFields([{ fieldId: "total", hasFilter: true, summaryFilterList }])))
      .message,
  ).toContain("不能按关联记录的标题筛选");
});

test("undoing an import spares the records that a later import has changed", async () => {
  const sheet = await createSheet(admin, [number("qty", "数量")]);
  const { importId } = await importInto(admin, sheet, "标题,数量\n螺栓,1\n垫圈,2\n");
  await importInto(admin, sheet, "标题,数量\n螺栓,9\n", { options: { keyFieldId: "title" } });
  await admin.post("/apprun/dataExport/undoImport", { importId });
  expect((await sheet.query()).records).toMatchObject([{ title: "螺栓", qty: 9 }]);
});

test("two imports by key at once add each record once", async () => {
  const sheet = await createSheet(admin);
  const file = `标题\n${range(400)
    .map((n) => `货品${n}`)
    .join("\n")}`;
  const send = () => importInto(admin, sheet, file, { options: { keyFieldId: "title" } });
  await Promise.all([send(), send()]);
  expect((await sheet.query()).total).toBe(400);
});

test("a record whose cascade option has been removed keeps it, and is copied without it", async () => {
  const sheet = await createSheet(admin);
  const { appId, worksheetId } = sheet;
  const saveSet = (set) =>
    admin.post("/devops/cascade/saveSelect", { appId, name: "品类", ...set });
  const set = await saveSet({
    cascadeSelect: [{ sname: "五金", children: [{ sname: "螺栓" }] }, { sname: "耗材" }],
  });
  const {
    cascadeSelectSourceId,
    cascadeSelect: [removed, kept],
  } = set;
  await sheet.saveFields([
    { fieldId: "kind", fieldType: FieldType.Cascade, cascadeSelectSourceId },
  ]);
  const { row_id: rowId, kind } = await sheet.add({ title: "甲", kind: removed.children[0] });
  await saveSet({ ...set, cascadeSelect: [kept] });
  expect(await admin.post("/apprun/worksheetData/copyRow", { worksheetId, rowId })).toMatchObject({
    title: "甲",
    kind: null,
  });
  expect((await sheet.read(rowId)).kind).toEqual(kind);
});

test("a dissolved team's records still belong to the department above it", async () => {
  const create = async (details) => (await admin.post("/common/rbac/dept/create", details)).id;
  const top = await create({ departmentName: "市场部" });
  const middle = await create({ departmentName: "华南区", parentId: top });
  const team = await create({ departmentName: "广州组", parentId: middle });
  const sheet = await createSheet(admin, [{ fieldId: "unit", fieldType: FieldType.Department }]);
  await sheet.add({ unit: [team] });
  await sheet.add({ unit: [top] });
  for (const id of [team, middle]) await admin.post("/common/rbac/dept/remove", { id });
  const count = async (filterType: FilterType, id: string) =>
    (await sheet.query({ filters: [{ fieldId: "unit", filterType, values: [id] }] })).total;
  expect(await count(FilterType.Belongs, top)).toBe(2);
  expect(await count(FilterType.NotBelongs, top)).toBe(0);
  expect(await count(FilterType.Encloses, team)).toBe(2);
  expect((await sheet.query({ keyWords: "广州组" })).total).toBe(1);
});

test("undoing an import spares a link that someone has changed since", async () => {
  const { suppliers, orders } = await createOrderApp(admin);
  const [first, , last] = await Promise.all(
    ["甲", "乙", "丙"].map((title) => suppliers.add({ title })),
  );
  const add = (title: string) => orders.add({ title, supplier: [first.row_id] });
  const [changed] = [await add("一"), await add("二")];
  const { importId } = await importInto(admin, orders, "标题,供应商\n一,乙\n二,乙\n二,丙\n", {
    options: { keyFieldId: "title" },
  });
  await orders.update(changed.row_id, { supplier: [last.row_id] });
  await admin.post("/apprun/dataExport/undoImport", { importId });
  const { records } = await orders.query();
  expect(records.map(({ supplier }) => supplier[0].title)).toEqual(["丙", "甲"]);
});

test("undoing an import of orders deletes no line that was there before", async () => {
  const { orders, lines } = await createOrderApp(admin);
  await lines.add({ title: "旧明细", qty: 1 });
  const { importId } = await importInto(admin, orders, "标题,明细\n一,旧明细\n二,\n", {
    options: { mapping: ["title", "lines"] },
  });
  await admin.post("/apprun/dataExport/undoImport", { importId });
  expect([(await orders.query()).total, (await lines.query()).total]).toEqual([1, 1]);
});
