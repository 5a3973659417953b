import { afterAll, beforeAll, expect, test, vi } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { SummaryType } from "@/lib/records/statistic";
import { RuleAction } from "@/lib/rules/rule";
import { refusalOf, type Person } from "@test/support/clients";
import { lookup, number, relation, summary, text } from "@test/support/fields";
import { createOrderApp, grant, line } from "@test/support/orders";
import { openServer, testServer, type TestServer } from "@test/support/server";
import { importInto } from "@test/support/tables";
import { toFields } from "@test/support/worksheets";
import { addRule, isSent } from "../access/limits";

let server: TestServer;
let clerk: Person;
beforeAll(async () => {
  server = await openServer();
  clerk = await server.addPerson("采购员");
});
afterAll(() => server.close());

const idsOf = (links) => links.map((link) => link.row_id);

test("an order and its lines save together, with totals rounded half up", async () => {
  const { orders, lines, suppliers } = await createOrderApp(server.admin);
  const supplier = await suppliers.add({ title: "宏达", city: "上海" });
  const order = await orders.add({
    supplier: [supplier],
    lines: [line(13, 4299), line(7.5, 278.27), line(3, 33.335)],
  });
  expect(order).toMatchObject({ total: 58074.04, city: "上海", state: [{ key: "draft" }] });
  expect((await lines.query()).records.map((row) => row.sum)).toEqual([55887, 2087.03, 100.01]);
  expect((await suppliers.read(supplier.row_id)).spent).toBe(58074.04);

  const edit = { row_id: order.lines[0].row_id, fields: toFields({ qty: 12 }) };
  expect((await orders.update(order.row_id, { lines: { add: [edit] } })).total).toBe(53775.04);
  await suppliers.update(supplier.row_id, { city: "苏州" });
  expect((await orders.read(order.row_id)).city).toBe("苏州");
});

test("1.575 and 3 × 33.335 round up, in a record and in a column's sum", async () => {
  const { lines } = await createOrderApp(server.admin);
  expect((await lines.add({ qty: 1.575 })).qty).toBe(1.58);
  expect((await lines.add({ qty: 3, price: 33.335 })).sum).toBe(100.01);
  const sums = await server.admin.post("/apprun/worksheetData/rowStatistic", {
    worksheetId: lines.worksheetId,
    columnStatistics: ["qty", "sum"].map((fieldId) => ({ fieldId, statisticType: 3 as const })),
  });
  expect(sums).toMatchObject([{ value: 4.58 }, { value: 100.01 }]);
});

test("a summary covers the records that its viewer cannot read", async () => {
  const { orders, suppliers } = await createOrderApp(server.admin);
  await grant(server.admin, [clerk], suppliers, [
    orders,
    { readLevel: 20, editLevel: 20, removeLevel: 20 },
  ]);
  const supplier = [await suppliers.add({})];
  await orders.add({ supplier, lines: [line(1, 100)] });
  await orders.as(clerk).add({ supplier, lines: [line(1, 5)] });
  expect(await suppliers.as(clerk).read(supplier[0].row_id)).toMatchObject({
    spent: 105,
    relationCounts: { orders: 1 },
  });
});

test("one bad line saves nothing, and is named", async () => {
  const { orders, lines } = await createOrderApp(server.admin);
  const refusal = await refusalOf(orders.add({ lines: [line(1, 1), line(null, 2)] }));
  expect(refusal.message).toBe("明细第2行：请正确输入数量");
  expect(refusal.data).toMatchObject({
    fieldErrors: [{ fieldId: "lines", lineIndex: 1, lineFieldId: "qty" }],
  });
  expect([(await orders.query()).total, (await lines.query()).total]).toEqual([0, 0]);
});

test("a formula never reads a stale total: delete, restore and move of a line", async () => {
  const { orders, lines } = await createOrderApp(server.admin);
  const order = await orders.add({ lines: [line(1, 100), line(1, 50)] });
  const [first, second] = idsOf(order.lines);
  await lines.remove(second);
  expect(await orders.read(order.row_id)).toMatchObject({ total: 100, tax: 13 });
  await lines.restore(second);
  expect(await orders.read(order.row_id)).toMatchObject({ total: 150, tax: 19.5 });

  expect((await orders.add({ lines: [first] })).total).toBe(100);
  expect((await orders.read(order.row_id)).total).toBe(50);
});

test("a whole list sets the order, and a line left out of it goes to the recycle bin", async () => {
  const { orders, lines } = await createOrderApp(server.admin);
  const order = await orders.add({ lines: [line(1, 1), line(1, 2), line(1, 4)] });
  const [a, b, c] = idsOf(order.lines);
  const saved = await orders.update(order.row_id, {
    lines: [{ row_id: c }, line(1, 8), { row_id: a }],
  });
  expect(idsOf(saved.lines)).toEqual([c, expect.any(String), a]);
  expect(saved.total).toBe(13);
  const bin = await server.admin.post("/apprun/worksheetData/queryDeleted", {
    worksheetId: lines.worksheetId,
  });
  expect(idsOf(bin.records)).toEqual([b]);
});

test("a copy leaves out what rules never let its maker fill in, and keeps what they close later", async () => {
  const { admin } = server;
  const { orders } = await createOrderApp(admin);
  await orders.saveFields([text("note", "核定意见")]);
  const order = await orders.add({
    title: "螺栓",
    note: "同意",
    state: ["sent"],
    lines: [line(2, 3)],
  });
  const price = { fieldId: "price", relationFieldId: "lines" };
  await addRule(admin, orders, [], RuleAction.ReadOnly, { fieldId: "note" }, price);
  await addRule(admin, orders, isSent, RuleAction.ReadOnly, { fieldId: "title" });
  const copy = await admin.post("/apprun/worksheetData/copyRow", {
    ...orders,
    rowId: order.row_id,
  });
  expect(copy).toMatchObject({ title: "螺栓", note: null, total: 0, lines: [{}] });
});

test("a line comes back from the recycle bin only to a list that its order's rules leave open", async () => {
  const { orders, lines } = await createOrderApp(server.admin);
  await grant(server.admin, [clerk], orders);
  await addRule(server.admin, orders, isSent, RuleAction.ReadOnly, { fieldId: "lines" });
  const own = orders.as(clerk);
  const order = await own.add({ lines: [line(1, 100), line(1, 9000)] });
  await own.update(order.row_id, { lines: { remove: [order.lines[1]] } });
  const restore = () => lines.as(clerk).restore(order.lines[1].row_id);

  await own.update(order.row_id, { state: ["sent"] });
  expect((await refusalOf(restore())).message).toContain("只读");
  await own.update(order.row_id, { state: ["draft"] });
  await restore();
  expect((await own.read(order.row_id)).total).toBe(9100);
});

test("lines are copied, deleted and restored with their order", async () => {
  const { orders, lines, suppliers } = await createOrderApp(server.admin);
  const supplier = await suppliers.add({ title: "宏达" });
  const order = await orders.add({ supplier: [supplier], lines: [line(2, 3), line(1, 4)] });
  const copy = await server.admin.post("/apprun/worksheetData/copyRow", {
    worksheetId: orders.worksheetId,
    rowId: order.row_id,
  });
  expect([copy.total, (await lines.query()).total]).toEqual([10, 4]);

  await orders.remove(order.row_id);
  expect([(await lines.query()).total, (await suppliers.read(supplier.row_id)).spent]).toEqual([
    2, 10,
  ]);
  expect((await refusalOf(lines.restore(order.lines[0].row_id))).message).toContain("请先恢复");
  await orders.restore(order.row_id);
  expect(await orders.read(order.row_id)).toMatchObject({
    total: 10,
    lines: order.lines,
    c_time: order.c_time,
  });
  expect((await suppliers.read(supplier.row_id)).spent).toBe(20);
});

async function createLockingApp() {
  const app = await createOrderApp(server.admin);
  await grant(server.admin, [clerk], app.orders, app.lines, app.suppliers);
  await server.admin.post("/devops/worksheetRule/save", {
    worksheetId: app.orders.worksheetId,
    conditions: [{ fieldId: "state", filterType: 2, values: ["sent"] }],
    actions: [{ actionType: 8, message: "已提交，不能修改" }],
  });
  return app;
}

test("only an admin deletes or restores what a locked order, or a line of it, links", async () => {
  const { orders, lines, suppliers } = await createLockingApp();
  await lines.saveFields([relation("maker", "厂家", suppliers)]);
  const [seller, maker] = [await suppliers.add({}), await suppliers.add({})];
  const order = await orders.add({ supplier: [seller], lines: [line(1, 1, { maker: [maker] })] });
  const byClerk = suppliers.as(clerk);
  await byClerk.remove(seller.row_id);
  await orders.update(order.row_id, { state: [{ key: "sent" }] });

  expect((await refusalOf(byClerk.restore(seller.row_id))).message).toContain("“采购单”关联了");
  await suppliers.restore(seller.row_id);
  expect((await refusalOf(byClerk.remove(seller.row_id))).message).toContain("“采购单”关联了");
  expect((await refusalOf(byClerk.remove(maker.row_id))).message).toContain("“采购明细”关联了");
  expect(idsOf((await orders.read(order.row_id)).supplier)).toEqual([seller.row_id]);
});

test("rights on an order reach its lines, and a lock covers both", async () => {
  const { orders, lines } = await createLockingApp();
  const order = await orders.as(clerk).add({ lines: [line(1, 10)] });
  const draft = await orders.as(clerk).add({});
  const sent = await orders
    .as(clerk)
    .update(order.row_id, { state: [{ key: "sent" }], lines: { add: [line(1, 5)] } });
  expect(sent.total).toBe(15);

  const [lineId] = idsOf(order.lines);
  for (const attempt of [
    () => orders.as(clerk).update(order.row_id, { state: [{ key: "draft" }] }),
    () => orders.as(clerk).remove(order.row_id),
    () => lines.as(clerk).update(lineId, { qty: 2 }),
    () => lines.as(clerk).remove(lineId),
    () => lines.as(clerk).add({ qty: 1, order: [order.row_id] }),
    () => orders.as(clerk).update(draft.row_id, { lines: { add: [lineId] } }),
  ]) {
    expect((await refusalOf(attempt())).message).toBe("已提交，不能修改");
  }
  expect((await lines.update(lineId, { qty: 2 })).sum).toBe(20);

  await lines.as(clerk).add({ qty: 1, order: [draft.row_id] });
  const { records } = await lines.as(clerk).query();
  const [locked, open] = ["已提交，不能修改", undefined];
  expect(records.map(({ rowLock }) => rowLock)).toEqual([locked, locked, open]);
});

test("a list names the fields that a rule makes read-only, but not to a mere reader", async () => {
  const { orders } = await createOrderApp(server.admin);
  await server.admin.post("/devops/worksheetRule/save", {
    worksheetId: orders.worksheetId,
    conditions: [{ fieldId: "state", filterType: 2, values: ["sent"] }],
    actions: [{ actionType: 4, fieldList: [{ fieldId: "title" }] }, { actionType: 8 }],
  });
  await orders.add({ state: [{ key: "sent" }] });
  await orders.add({});
  const { records } = await orders.query();
  expect(records.map(({ rowReadOnly }) => rowReadOnly)).toEqual([["title"], []]);

  const fields = [{ fieldId: "state", canRead: false }];
  await grant(server.admin, [clerk], [orders, { editLevel: 0, removeLevel: 0, fields }]);
  const [{ rowLock, rowReadOnly }] = (await orders.as(clerk).query()).records;
  expect([rowLock, rowReadOnly]).toEqual([undefined, undefined]);
});

test("someone with no right on the lines' worksheet still fills in their own order's lines", async () => {
  const { orders, lines } = await createOrderApp(server.admin);
  await grant(server.admin, [clerk], [orders, { readLevel: 20, editLevel: 20, removeLevel: 20 }]);
  const others = await orders.add({ lines: [line(1, 99)] });
  const mine = await orders.as(clerk).add({ lines: [line(2, 5)] });
  expect(mine.total).toBe(10);
  const theft = orders.as(clerk).update(mine.row_id, { lines: { add: others.lines } });
  expect((await refusalOf(theft)).message).toContain("没有相关权限");
  expect(
    (await refusalOf(lines.as(clerk).update(others.lines[0].row_id, { qty: 0 }))).message,
  ).toContain("没有相关权限");
});

test("a change to part of a required list knows whether any of it is left", async () => {
  const { orders } = await createOrderApp(server.admin);
  await orders.saveFields([{ fieldId: "lines", required: true }]);
  const { row_id, lines } = await orders.add({ lines: [line(1, 1), line(1, 2), line(1, 4)] });
  expect((await orders.update(row_id, { lines: { remove: [lines[0]] } })).total).toBe(6);
  const emptying = orders.update(row_id, { lines: { remove: lines } });
  expect((await refusalOf(emptying)).message).toBe("请填写明细");
});

test("a total of today's lines starts again at midnight, before any job has run", async () => {
  const own = await testServer();
  const { orders, lines } = await createOrderApp(own.admin);
  const summaryFilterList = [{ fieldId: "c_time", filterType: 15, dateRange: 1 }];
  await orders.saveFields([{ fieldId: "total", hasFilter: true, summaryFilterList }]);
  const { row_id } = await orders.add({ lines: [line(1, 100)] });
  own.clock.set("2026-10-13T00:00:01+08:00");
  await lines.add({ qty: 1, price: 5, order: [row_id] });
  expect((await orders.read(row_id)).total).toBe(5);
});

test("a new price reaches more lines than a total remembers, and every total moves on from there", async () => {
  const { admin } = server;
  const { suppliers: products, orders, lines } = await createOrderApp(admin);
  await products.saveFields([
    number("list", "定价"),
    { fieldId: "fee", fieldType: FieldType.Money },
  ]);
  await lines.saveFields([
    relation("product", "产品", products),
    lookup("price", "单价", "product", "list"),
    lookup("fee", "运费", "product", "fee"),
  ]);
  await orders.saveFields([
    summary("fees", "运费", "lines", { summaryFieldId: "fee", summaryType: SummaryType.Sum }),
  ]);
  const bolt = await products.add({ title: "螺栓", list: 1, fee: 1 });
  await products.add({ title: "螺母", list: 100, fee: 100 });
  for (const title of ["甲", "乙"]) await orders.add({ title });
  const rows = `${"甲,螺栓,1\n".repeat(10_100)}乙,螺栓,2\n乙,螺母,1\n`;
  await importInto(admin, lines, `采购单,产品,数量\n${rows}`);
  const totals = async () => (await orders.query()).records.map(({ total, fees }) => [total, fees]);

  await products.update(bolt.row_id, { list: 2.5, fee: 3 });
  expect(await totals()).toEqual([
    [25_250, 30_300],
    [105, 103],
  ]);
  await importInto(admin, lines, "采购单,产品,数量\n甲,螺栓,2\n乙,螺栓,4\n");
  expect(await totals()).toEqual([
    [25_255, 30_303],
    [115, 106],
  ]);
});

test("a page of relation columns takes as many statements for many rows as for one", async () => {
  const { orders, suppliers } = await createOrderApp(server.admin);
  for (let count = 0; count < 8; count++)
    await orders.add({ supplier: [await suppliers.add({})], lines: [line(1, 1), line(1, 2)] });
  const statementsFor = async (pageSize: number) => {
    await orders.query({ pageSize });
    const prepare = vi.spyOn(server.ctx.db, "prepare");
    await orders.query({ pageSize });
    const { length } = prepare.mock.calls;
    prepare.mockRestore();
    return length;
  };
  expect(await statementsFor(8)).toBe(await statementsFor(1));
});

test("a summary and its only record, both back from the bin, count each line once", async () => {
  const { admin } = server;
  const { orders } = await createOrderApp(admin);
  const { worksheetId } = orders;
  const { row_id } = await orders.add({ lines: [line(1, 10)] });
  await admin.post("/devops/worksheetField/removeFields", { worksheetId, fieldIds: ["total"] });
  await orders.remove(row_id);
  const [{ trashId }] = await admin.post("/devops/worksheetField/queryDeleted", { worksheetId });
  await admin.post("/devops/worksheetField/restore", { worksheetId, trashId });
  await orders.restore(row_id);
  expect((await orders.read(row_id)).total).toBe(10);
});

test("a restored record does not crowd a single link whose worksheet is in the recycle bin", async () => {
  const { appId, orders, suppliers } = await createOrderApp(server.admin);
  const [former, present] = [await suppliers.add({}), await suppliers.add({})];
  const { row_id } = await orders.add({ supplier: [former] });
  await suppliers.remove(former.row_id);
  await orders.update(row_id, { supplier: [present] });
  const { worksheetId } = orders;
  await server.admin.post("/devops/worksheet/remove", { worksheetId });
  await suppliers.restore(former.row_id);
  await server.admin.post("/devops/worksheet/restore", { appId, worksheetId });
  expect(idsOf((await orders.read(row_id)).supplier)).toEqual([present.row_id]);
});
