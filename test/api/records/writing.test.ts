import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { personActor, workflowActor } from "@/server/access/grants";
import { changeEvents, recordListeners, recordLocks } from "@/server/db/schema/records";
import { cancelBatch } from "@/server/editing/batch-edit";
import { writeRecords } from "@/server/records/write/write-records";
import { refusalOf, type Person } from "@test/support/clients";
import { addRows } from "@test/support/every-kind";
import { formula, number, relation, text } from "@test/support/fields";
import { createOrderApp, grant, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { createSheet, toFields } from "@test/support/worksheets";

let server: TestServer;
let admin: Person;
let clerk: Person;
beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
  clerk = await server.addPerson("采购员");
});
afterAll(() => server.close());

const messageOf = async (reply: Promise<unknown>) => (await refusalOf(reply)).message;
const saveRule = ({ worksheetId }, conditions, ...actions) =>
  admin.post("/devops/worksheetRule/save", { worksheetId, conditions, actions });

describe("values", () => {
  test("every bad value is named, and nothing is written", async () => {
    const sheet = await createSheet(admin, [
      number("qty", "数量"),
      { fieldId: "day", name: "日期", fieldType: FieldType.Date },
    ]);
    const refusal = await refusalOf(sheet.add({ qty: "很多", day: "2026-02-30" }));
    expect(refusal).toMatchObject({
      ret: 0,
      data: { fieldErrors: [{ fieldId: "qty" }, { fieldId: "day" }] },
    });
    expect(await messageOf(sheet.add({ nothing: 1 }))).toContain("nothing");
    expect((await sheet.query()).total).toBe(0);
  });

  test("a request sent three times writes once", async () => {
    const sheet = await createSheet(admin);
    const replies = await Promise.all(
      [1, 2, 3].map(() => sheet.add({ title: "甲" }, { requestId: "same" })),
    );
    expect([new Set(replies.map((row) => row.row_id)).size, (await sheet.query()).total]).toEqual([
      1, 1,
    ]);
  });

  test("a default is copied once, and a read-only field takes nothing else", async () => {
    const goods = await createSheet(admin, [number("price", "售价")]);
    const price = number("price", "单价", {
      onlyRead: true,
      defSourceList: [{ relationFieldId: "item", colId: "price" }],
    });
    const filler = {
      fieldId: "who",
      name: "经办人",
      fieldType: FieldType.Member,
      defSourceList: [{ staticValue: "@user" }],
    };
    const sales = await createSheet(admin, [price, relation("item", "商品", goods), filler], goods);
    const bolt = await goods.add({ price: 4 });
    const sale = await sales.add({ item: [bolt] });
    expect(sale).toMatchObject({ price: 4, who: [{ id: admin.userId }] });
    await goods.update(bolt.row_id, { price: 4.5 });
    expect((await sales.read(sale.row_id)).price).toBe(4);
    expect((await sales.add({ item: [bolt], price: 4.5 })).price).toBe(4.5);
    expect(await messageOf(sales.add({ item: [bolt], price: 1 }))).toContain("只读");
    expect(await messageOf(sales.update(sale.row_id, { price: 1 }))).toContain("只读");

    await grant(admin, [clerk], sales, [goods, { fields: [{ fieldId: "price", canRead: false }] }]);
    expect((await sales.as(clerk).add({ item: [bolt] })).price).toBeNull();
  });

  test("a filler adds an option only where the field allows it", async () => {
    const choice = (fieldId: string, userAddOption: boolean) => ({
      fieldId,
      name: "类别",
      fieldType: FieldType.Radio,
      userAddOption,
    });
    const sheet = await createSheet(admin, [choice("open", true), choice("closed", false)]);
    const first = await sheet.add({ open: [{ key: "fresh", value: "耗材" }] });
    expect((await sheet.add({ open: [{ key: "other", value: "耗材" }] })).open).toEqual(first.open);
    expect(await messageOf(sheet.add({ closed: [{ key: "fresh", value: "耗材" }] }))).toContain(
      "没有“耗材”这个选项",
    );
  });

  test("members are held to their range, and told when they are added", async () => {
    const range = {
      allowMember: true,
      memberRangeList: [{ memberRangeType: 1, id: clerk.userId }],
    };
    const sheet = await createSheet(admin, [
      { fieldId: "who", name: "负责人", fieldType: FieldType.Member, notice: true, ...range },
    ]);
    expect(await messageOf(sheet.add({ who: [admin.userId] }))).toContain("不在可选范围内");
    await sheet.add({ title: "机密", who: [clerk.userId] });
    const [notice] = (await clerk.post("/common/notice/list", {})).records;
    expect(notice.title).toContain("负责人");
    expect(JSON.stringify(notice)).not.toContain("机密");
  });

  test("a copy leaves out a member who is no longer in range", async () => {
    const who = { fieldId: "who", name: "负责人", fieldType: FieldType.Member };
    const sheet = await createSheet(admin, [who]);
    const { row_id: rowId } = await sheet.add({ who: [admin.userId, clerk.userId] });
    const memberRangeList = [{ memberRangeType: 1, id: clerk.userId }];
    await sheet.saveFields([{ ...who, allowMember: true, memberRangeList }]);
    const { worksheetId } = sheet;
    const copy = await admin.post("/apprun/worksheetData/copyRow", { worksheetId, rowId });
    expect(copy.who).toMatchObject([{ id: clerk.userId }]);
  });
});

describe("numbers and unique values", () => {
  const autoRuleList = [
    { autoRuleType: 2, text: "CG" },
    { autoRuleType: 3, format: "YYYYMMDD" },
    { autoRuleType: 1, digit: 3, resetType: 1 },
  ];

  test("fifty inserts at once get consecutive numbers, which restart on the organisation's day", async () => {
    const sheet = await createSheet(admin, [
      { fieldId: "no", name: "单号", fieldType: FieldType.AutoNumber, autoRuleList },
    ]);
    server.clock.set("2026-10-12T23:59:00+08:00");
    const rows = await Promise.all(Array.from({ length: 50 }, () => sheet.add({})));
    expect(rows.map((row) => row.no).sort()).toEqual(
      rows.map((_, index) => `CG${20261012001 + index}`),
    );
    await sheet.remove(...rows.map((row) => row.row_id));
    expect((await sheet.add({ no: "自己编的" })).no).toBe("CG20261012051");
    server.clock.set("2026-10-13T00:01:00+08:00");
    expect((await sheet.add({})).no).toBe("CG20261013001");
  });

  test("a unique value wins once, and a restore cannot bring back its twin", async () => {
    const sheet = await createSheet(admin, [text("code", "编码", { unique: true })]);
    const tries = await Promise.allSettled(["A1", " A1", "A1 "].map((code) => sheet.add({ code })));
    expect(tries.flatMap((one) => (one.status === "rejected" ? one.reason.ret : []))).toEqual([
      501, 501,
    ]);
    await Promise.all([sheet.add({}), sheet.add({})]);
    const [first] = (await sheet.query()).records;
    await sheet.remove(first.row_id);
    await sheet.add({ code: "A1" });
    expect(await messageOf(sheet.restore(first.row_id))).toBe("编码已存在，不允许重复");
  });

  test("relations are unique together, whichever side links them", async () => {
    const goods = await createSheet(admin);
    const stock = await createSheet(
      admin,
      [
        relation("item", "商品", goods, { mutualField: true, mutualFieldId: "stock" }),
        text("place", "仓库"),
      ],
      goods,
    );
    await admin.post("/devops/worksheet/update", {
      worksheetId: stock.worksheetId,
      worksheetConfig: { uniqueTogether: [["item", "place"]] },
    });
    const bolt = await goods.add({});
    await stock.add({ item: [bolt], place: "上海" });
    await stock.add({ item: [bolt], place: "苏州" });
    expect(await messageOf(stock.add({ item: [bolt], place: "上海" }))).toContain(
      "商品、仓库的组合已存在",
    );
    const loose = await stock.add({ place: "上海" });
    expect(await messageOf(goods.update(bolt.row_id, { stock: { add: [loose] } }))).toContain(
      "组合已存在",
    );
  });
});

describe("rules and rights", () => {
  test("the server enforces rules, on computed values too", async () => {
    const sheet = await createSheet(admin, [
      text("kind", "类型"),
      text("target", "目标仓"),
      number("qty", "数量"),
      formula("twice", "两倍", "$qty$ * 2"),
    ]);
    const isTransfer = [{ fieldId: "kind", filterType: 2, value: "调拨" }];
    await saveRule(
      sheet,
      isTransfer,
      { actionType: 5, fieldList: [{ fieldId: "target" }] },
      { actionType: 4, fieldList: [{ fieldId: "qty" }] },
    );
    await saveRule(sheet, [{ fieldId: "twice", filterType: 11, value: 100 }], {
      actionType: 6,
      message: "<太多>",
    });
    const row = await sheet.add({ kind: "入库", qty: 1 });
    expect(await messageOf(sheet.update(row.row_id, { kind: "调拨" }))).toBe("请正确输入目标仓");
    expect(await refusalOf(sheet.update(row.row_id, { qty: 51 }))).toMatchObject({
      ret: 501,
      message: "&lt;太多&gt;",
    });
    await sheet.update(row.row_id, { kind: "调拨", target: "苏州", qty: 2 });
    expect(await messageOf(sheet.update(row.row_id, { qty: 3 }))).toContain("只读");
  });

  test("a hidden field is refused whatever the guess, and a masked one keeps its value", async () => {
    const sheet = await createSheet(admin, [
      number("pay", "工资"),
      text("bank", "账号"),
      text("note", "备注"),
    ]);
    const fields = [
      { fieldId: "pay", canRead: false },
      { fieldId: "bank", dataEncrypt: true },
      { fieldId: "note", canEdit: false },
    ];
    await grant(admin, [clerk], [sheet, { fields }]);
    const { row_id } = await sheet.add({ pay: 9000, bank: "6222", note: "原样" });
    const mine = sheet.as(clerk);
    expect(await messageOf(mine.update(row_id, { pay: 9000 }))).toBe(
      await messageOf(mine.update(row_id, { pay: 1 })),
    );
    expect(await messageOf(mine.update(row_id, { note: "改了" }))).toContain("没有相关权限");
    expect(await messageOf(mine.update(row_id, { own_user: [clerk.userId] }))).toContain(
      "没有相关权限",
    );
    await mine.update(row_id, { title: "新", bank: "XXXX", note: "原样" });
    expect(await sheet.read(row_id)).toMatchObject({ title: "新", bank: "6222" });
  });

  test("a batch edit counts what it skipped, and why", async () => {
    const sheet = await createSheet(admin, [number("qty", "数量")]);
    await grant(admin, [clerk], [sheet, { editLevel: 20, removeLevel: 20 }]);
    const { worksheetId } = sheet;
    await sheet.add({ qty: 5 });
    const rows = Array.from({ length: 300 }, (_, qty) => ({ fields: toFields({ qty }) }));
    const { records } = await clerk.post("/apprun/worksheetData/saveRows", { worksheetId, rows });
    server.ctx.db.orm
      .insert(recordLocks)
      .values({ rowId: Number(records[9].row_id), holderId: "run" })
      .run();
    const selection = {
      worksheetId,
      filters: [{ fieldId: "qty", filterType: 12 as const, value: 5 }],
      excludeRowIds: [records[7].row_id],
    };
    const outcome = await clerk.post("/apprun/worksheetData/updateAll", {
      ...selection,
      fields: toFields({ title: "批量" }),
    });
    expect(outcome).toMatchObject({ done: 293, skipped: 2, reasons: [{ count: 1 }, { count: 1 }] });
    expect((await clerk.post("/apprun/worksheetData/deleteAll", selection)).done).toBe(293);
    expect((await sheet.query()).total).toBe(8);
  });
});

test("a paste keeps the good cells of a row, and the rows' order", async () => {
  const { worksheetId } = await createSheet(admin, [
    number("qty", "数量", { numberMaxValue: 10 }),
    number("price", "单价"),
  ]);
  const cells = [
    { title: "甲", qty: "99", price: "贵" },
    { title: "乙", qty: "３", price: "¥1,234.50" },
  ];
  const rows = cells.map((values) => ({ fields: toFields(values) }));
  const { records, refused } = await admin.post("/apprun/worksheetData/saveRows", {
    worksheetId,
    rows,
    asText: true,
  });
  expect(records).toMatchObject([
    { title: "甲", qty: null },
    { title: "乙", qty: 3, price: 1234.5 },
  ]);
  expect(refused).toMatchObject([
    { index: 0, fieldId: "price" },
    { index: 0, fieldId: "qty" },
  ]);
});

test("a draft is one person's, keeps 0 and false, and goes on submission", async () => {
  const sheet = await createSheet(admin, [number("qty", "数量")]);
  await grant(admin, [clerk], sheet);
  const { worksheetId } = sheet;
  await clerk.post("/apprun/worksheetData/staging", {
    worksheetId,
    stagingFields: toFields({ title: "", qty: 0 }),
  });
  expect(
    (await clerk.post("/apprun/worksheetData/getStaging", { worksheetId }))?.stagingFields,
  ).toEqual(toFields({ qty: 0 }));
  expect(await admin.post("/apprun/worksheetData/getStaging", { worksheetId })).toBeNull();
  await sheet.as(clerk).add({ qty: 0 });
  expect(await clerk.post("/apprun/worksheetData/getStaging", { worksheetId })).toBeNull();
});

test("a leaver's records go to the successor, and history keeps its author", async () => {
  const leaver = await server.addPerson("华东销售");
  const member = (fieldId: string, permission: number) => ({
    fieldId,
    fieldType: FieldType.Member,
    permission,
  });
  const sheet = await createSheet(admin, [member("owner", 2), member("asker", 1)]);
  await grant(admin, [leaver], sheet);
  const { row_id } = await sheet.as(leaver).add({ owner: [leaver.userId], asker: [leaver.userId] });
  await admin.post("/common/rbac/user/resign", {
    userId: leaver.userId,
    successorId: clerk.userId,
  });
  const [left, heir] = [[{ id: leaver.userId }], [{ id: clerk.userId }]];
  expect(await sheet.read(row_id)).toMatchObject({
    own_user: heir,
    owner: heir,
    asker: left,
    c_user: left,
  });
});

test("so do their records that come back from the bin, alone or with their worksheet", async () => {
  const leaver = await server.addPerson("华北销售");
  const owner = { fieldId: "owner", fieldType: FieldType.Member, permission: 2 };
  const label = {
    fieldId: "label",
    fieldType: FieldType.TextCombination,
    calculateFormula: "$owner$",
  };
  const sheet = await createSheet(admin, [{ ...owner, name: "销售" }, label]);
  const { appId, worksheetId } = sheet;
  await grant(admin, [leaver], sheet);
  const add = () => sheet.as(leaver).add({ owner: [leaver.userId] });
  const [{ row_id }] = [await add(), await add()];
  await sheet.as(leaver).remove(row_id);
  await admin.post("/devops/worksheet/remove", { worksheetId });
  await admin.post("/common/rbac/user/resign", {
    userId: leaver.userId,
    successorId: clerk.userId,
  });
  await admin.post("/devops/worksheet/restore", { appId, worksheetId });
  await sheet.restore(row_id);
  const handedOver = { own_user: [{ id: clerk.userId }], owner: [{ id: clerk.userId }] };
  const { records } = await sheet.query();
  expect(records).toMatchObject([handedOver, handedOver]);
  for (const { row_id: entityId, label } of records) {
    expect(label).toBe("采购员");
    const log = await admin.post("/common/logs/getDataLogs", { worksheetId, entityId });
    expect(log.records.find(({ op }) => op === "update")).toMatchObject({
      operateUserId: admin.userId,
      causeName: "离职交接",
      changes: ["own_user", "owner"].map(() => ({ oldText: "华北销售", newText: "采购员" })),
    });
  }
});

test("so does an owner field that comes back from the bin", async () => {
  const { userId } = await server.addPerson("东北销售");
  const owner = { fieldId: "owner", fieldType: FieldType.Member, permission: 2 };
  const sheets = [await createSheet(admin, [owner]), await createSheet(admin, [owner])];
  const binnedIds = [];
  for (const sheet of sheets) {
    const [{ row_id }] = [
      await sheet.add({ owner: [userId] }),
      await sheet.add({ owner: [userId] }),
    ];
    binnedIds.push(row_id);
    await sheet.remove(row_id);
    const { worksheetId } = sheet;
    await admin.post("/devops/worksheetField/removeFields", { worksheetId, fieldIds: ["owner"] });
  }
  await admin.post("/devops/worksheet/remove", sheets[1]);
  const resignation = { userId, successorId: clerk.userId };
  expect(await admin.post("/common/rbac/user/resign", resignation)).toEqual({ notes: [] });
  await admin.post("/devops/worksheet/restore", sheets[1]);

  for (const [place, sheet] of sheets.entries()) {
    const { worksheetId } = sheet;
    const [{ trashId }] = await admin.post("/devops/worksheetField/queryDeleted", { worksheetId });
    await admin.post("/devops/worksheetField/restore", { worksheetId, trashId });
    await sheet.restore(binnedIds[place]);
    const handedOver = { owner: [{ id: clerk.userId }] };
    expect((await sheet.query()).records).toMatchObject([handedOver, handedOver]);
    const entityId = binnedIds[place];
    const log = await admin.post("/common/logs/getDataLogs", { worksheetId, entityId });
    expect(log.records.find(({ op }) => op === "update")).toMatchObject({ causeName: "离职交接" });
  }
});

test("an owner that cannot be handed over without a duplicate stays, and is reported", async () => {
  const { userId } = await server.addPerson("西南销售");
  const owner = { fieldId: "owner", name: "员工", fieldType: FieldType.Member, permission: 2 };
  const sheet = await createSheet(admin, [{ ...owner, unique: true }], { name: "档案" });
  await sheet.remove((await sheet.add({ owner: [userId] })).row_id);
  const { row_id } = await sheet.add({ owner: [userId] });
  await sheet.add({ owner: [clerk.userId] });
  expect(
    await admin.post("/common/rbac/user/resign", { userId, successorId: clerk.userId }),
  ).toEqual({
    notes: [
      "“档案”有 1 条记录的“员工”没有交接：员工已存在，不允许重复",
      "“档案”有 1 条记录的“员工”没有交接：记录在回收站里，无法检查是否重复",
    ],
  });
  expect((await sheet.read(row_id)).owner).toMatchObject([{ id: userId }]);
});

test("the writes of one cause make one event per record, from first old to last new", async () => {
  const { orders, lines } = await createOrderApp(admin);
  const order = await orders.add({ title: "甲", lines: [line(1, 10)] });
  const { ctx } = server;
  const events = await ctx.db.write(() => {
    ctx.db.orm
      .insert(recordListeners)
      .values({ worksheetId: orders.worksheetId, listenerId: "flow", ops: ["update"] })
      .run();
    const by = { actor: workflowActor(null), cause: { kind: "workflow" as const } };
    const update = ({ worksheetId }, rowId: string, values) =>
      writeRecords(ctx, { ...by, worksheetId, changes: [{ op: "update", rowId, values }] });
    update(orders, order.row_id, { title: "乙", state: ["sent"] });
    update(lines, order.lines[0].row_id, { qty: 2 });
    update(orders, order.row_id, { title: "丙", state: ["draft"] });
    return ctx.db.orm.select().from(changeEvents).all();
  });
  expect(events).toMatchObject([
    {
      changedFieldIds: ["title"],
      derivedFieldIds: ["total", "tax"],
      oldValues: { title: "甲", total: 10 },
      newValues: { title: "丙", total: 20 },
    },
  ]);
});

test("a stopped batch keeps what it did, and counts the rest as skipped", async () => {
  const sheet = await createSheet(admin, []);
  const { worksheetId } = sheet;
  await addRows(server, worksheetId, Array(3000).fill({ title: "螺栓" }));
  const { sqlite } = server.ctx.db;
  sqlite.function("press_stop", () => cancelBatch(server.ctx, personActor(admin.userId), "b"));
  sqlite.exec(
    "create temp trigger stop after insert on deleted_records begin select press_stop(); end",
  );
  const outcome = await admin.post("/apprun/worksheetData/deleteAll", {
    worksheetId,
    batchId: "b",
  });
  sqlite.exec("drop trigger stop");

  const { total: left } = await sheet.query();
  expect(outcome).toEqual({
    done: 3000 - left,
    skipped: left,
    reasons: [{ message: "已停止，没有处理", count: left }],
  });
});
