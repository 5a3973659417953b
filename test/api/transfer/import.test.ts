import { read, utils } from "@e965/xlsx";
import { range } from "es-toolkit";
import { afterAll, beforeAll, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { personActor } from "@/server/access/grants";
import { allPeople } from "@/server/org/directory";
import { cancelBatch } from "@/server/editing/batch-edit";
import { PASSWORD, refusalOf, signIn, type Person } from "@test/support/clients";
import { optionsOf } from "@test/support/every-kind";
import { publishFlow } from "@test/support/flows";
import { createGoods, rowsOf } from "@test/support/goods";
import { addRow, from, onAdd, updateRow } from "@test/support/graphs";
import { number, relation, text } from "@test/support/fields";
import { grant } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { fileForm, importInto } from "@test/support/tables";
import { createApp, createSheet, sheetOf } from "@test/support/worksheets";

let server: TestServer;
let admin: Person;
beforeAll(async () => {
  server = await openServer();
  admin = server.admin;
});
afterAll(() => server.close());

const goods = () => createGoods(admin);

test("names become options, people, regions and links; an ambiguous one is reported", async () => {
  await Promise.all([server.addPerson("仓管员"), server.addPerson("仓管员")]);
  const places = await createSheet(admin);
  await places.add({ title: "上海仓" });
  const sheet = await createSheet(
    admin,
    [
      relation("place", "仓库", places),
      { fieldId: "who", name: "经办人", fieldType: FieldType.Member },
      {
        fieldId: "area",
        name: "地区",
        fieldType: FieldType.Cascade,
        cascadeSelectSourceId: "region",
      },
      { fieldId: "tags", name: "标签", fieldType: FieldType.MultiSelect },
    ],
    places,
  );
  const content =
    "仓库,经办人,地区,标签\n上海仓,管理员,浙江省杭州市西湖区,选项1、加急\n苏州仓,仓管员,,\n";
  const { rejected } = await importInto(admin, sheet, content, { options: { addsOptions: true } });
  expect((await sheet.query()).records).toMatchObject([
    {
      place: [{ title: "上海仓" }],
      who: [{ id: admin.userId }],
      area: { showValue: "浙江省 / 杭州市 / 西湖区" },
      tags: [{ value: "选项1" }, { value: "加急" }],
    },
  ]);
  expect(rejected).toEqual([
    { row: 3, message: expect.stringMatching(/A3：.*找不到“苏州仓”；B3：.*有多个“仓管员”/) },
  ]);
});

test("a record is also found by the field of the relation's name, or by its code", async () => {
  const contracts = await createSheet(admin, [
    text("code", "档案号", { unique: true }),
    text("no", "合同编号"),
  ]);
  await contracts.add({ title: "保洁", code: "1", no: "2" });
  await contracts.add({ title: "租赁", code: "2", no: "3" });
  const payments = await createSheet(
    admin,
    [relation("byName", "合同编号", contracts), relation("byCode", "合同", contracts)],
    contracts,
  );
  const { rejected } = await importInto(admin, payments, "合同编号,合同\n2,2\n1,3\n");
  expect((await payments.query()).records).toMatchObject([
    { byName: [{ title: "保洁" }], byCode: [{ title: "租赁" }] },
  ]);
  expect(rejected).toEqual([{ row: 3, message: expect.stringMatching(/找不到“1”.*找不到“3”/) }]);
});

test("a duplicate is reported, and comes back in a file with its reason", async () => {
  const sheet = await goods();
  const result = await importInto(admin, sheet, "编码,品名\n00123,螺栓\n00124,垫圈\n00123,重复\n");
  expect(result).toMatchObject({ added: 2, rejected: [{ row: 4 }] });
  const file = await admin.post("/apprun/dataExport/importRejects", result);
  const [cells] = Object.values(read(await file.arrayBuffer()).Sheets);
  expect(utils.sheet_to_json(cells)).toEqual([
    { 编码: "00123", 品名: "重复", 原文件行号: "4", 未导入的原因: "A4：编码已存在，不允许重复" },
  ]);
});

test("an import updates by key, and is undone apart from what people changed since", async () => {
  const sheet = await goods();
  await importInto(admin, sheet, "编码,品名,数量\nA,螺栓,1\nB,垫圈,2\n");
  const content = "编码,品名,数量\nA,,10\nB,,20\nC,螺母,3\nC,,30\nA,,11\nD,弹簧,4\n";
  const result = await importInto(admin, sheet, content, { options: { keyFieldId: "code" } });
  expect(result).toMatchObject({ added: 2, updated: 4 });
  expect(await rowsOf(sheet, "title", "qty")).toEqual([
    ["螺栓", 11],
    ["垫圈", 20],
    ["螺母", 30],
    ["弹簧", 4],
  ]);

  const [, b, , d] = (await sheet.query()).records;
  await Promise.all([b, d].map(({ row_id }) => sheet.update(row_id, { qty: 99 })));
  expect(await admin.post("/apprun/dataExport/undoImport", result)).toMatchObject({ skipped: 2 });
  expect(await rowsOf(sheet, "code", "qty")).toEqual([
    ["A", 1],
    ["B", 99],
    ["D", 99],
  ]);
});

test("undoing an import spares the records that people have linked to since", async () => {
  const sheet = await createSheet(admin);
  await sheet.saveFields([relation("parent", "上级", sheet)]);
  const orders = await createSheet(admin, [relation("item", "商品", sheet)], sheet);
  const older = await orders.add({});
  await publishFlow(admin, sheet, onAdd(sheet), addRow(orders, { item: from("start", "row_id") }));
  const content = "标题,上级\n五金,\n螺栓,\n垫圈,\n螺母,五金\n";
  const result = await importInto(admin, sheet, content, { options: { triggerFlows: true } });
  server.clock.advance(1000);
  await server.drain();
  expect((await orders.query()).records.filter(({ item }) => item.length > 0)).toHaveLength(4);
  const [, bolt, washer] = (await sheet.query()).records;
  await orders.add({ item: [bolt] });
  await orders.update(older.row_id, { item: [washer] });

  expect(await admin.post("/apprun/dataExport/undoImport", result)).toMatchObject({ skipped: 2 });
  expect(await rowsOf(sheet, "title")).toEqual([["螺栓"], ["垫圈"]]);
});

test("imported rows start workflows only when that is ticked", async () => {
  const sheet = await goods();
  await publishFlow(admin, sheet, onAdd(sheet), updateRow({ qty: 1 }));
  for (const triggerFlows of [false, true])
    await importInto(admin, sheet, "品名\n螺栓\n垫圈", { options: { triggerFlows } });
  await server.drain();
  expect((await rowsOf(sheet, "qty")).flat()).toEqual([null, null, 1, 1]);
});

test("options that an import added go when no record holds them", async () => {
  const sheet = await createSheet(admin, [
    number("qty", "数量"),
    { fieldId: "kind", name: "类别", fieldType: FieldType.Radio, selectOptions: optionsOf("五金") },
    {
      fieldId: "tags",
      name: "标签",
      fieldType: FieldType.MultiSelect,
      selectOptions: optionsOf("常备"),
    },
  ]);
  const offered = async () => {
    const { fields } = await admin.post("/devops/worksheet/queryInfo", { id: sheet.worksheetId });
    return fields
      .flatMap(({ selectOptions = [] }) => selectOptions.map(({ value }) => value))
      .join();
  };
  const content = "类别,标签,数量\n劳保,加急、易碎,1\n电器,,很多\n";
  const result = await importInto(admin, sheet, content, { options: { addsOptions: true } });
  expect(await offered()).toBe("五金,劳保,常备,加急,易碎");

  const [imported] = (await sheet.query()).records;
  await sheet.add({ tags: ["易碎"] });
  await admin.post("/apprun/dataExport/undoImport", result);
  expect(await offered()).toBe("五金,常备,易碎");

  await sheet.restore(imported.row_id);
  expect((await sheet.read(imported.row_id)).kind).toMatchObject([{ value: "劳保" }]);
});

test("a stopped import keeps the rows that it got to, and says which they were", async () => {
  const sheet = await goods();
  const batch = { batchId: "stopped" };
  const { sqlite } = server.ctx.db;
  sqlite.function("press_stop", () =>
    cancelBatch(server.ctx, personActor(admin.userId), batch.batchId),
  );
  sqlite.exec(
    "create temp trigger stop after update of added on imports begin select press_stop(); end",
  );
  const { added, cancelled } = await importInto(admin, sheet, `数量${"\n1".repeat(5000)}`, {
    options: batch,
  });
  sqlite.exec("drop trigger stop");

  expect([cancelled, added < 5000, (await sheet.query()).total]).toEqual([true, true, added]);
  expect(await admin.post("/apprun/dataExport/importHistory", sheet)).toMatchObject([
    { status: "cancelled", added, lastRow: added + 1 },
  ]);
});

test("an import that is cut off says how far it got, and goes on from there when sent again", async () => {
  const sheet = await goods();
  const content = `数量\n${Array.from({ length: 300 }, (_, qty) => qty).join("\n")}`;
  const { sqlite } = server.ctx.db;
  sqlite.exec(
    "create temp trigger outage before update on imports when new.added > 100 begin select raise(fail, 'Simulated outage'); end",
  );
  await refusalOf(importInto(admin, sheet, content, { requestId: "cut" }));
  sqlite.exec("drop trigger outage");
  // How large the slices are depends on the speed of the machine.
  const { total: added } = await sheet.query();
  expect(added > 0 && added <= 100).toBe(true);
  expect(await admin.post("/apprun/dataExport/importHistory", sheet)).toMatchObject([
    { status: "interrupted", added, lastRow: added + 1 },
  ]);
  expect((await importInto(admin, sheet, content, { requestId: "cut" })).added).toBe(300);
  expect((await rowsOf(sheet, "qty")).flat()).toEqual(Array.from({ length: 300 }, (_, qty) => qty));
});

test("a role without import, or without the app, is refused", async () => {
  const clerk = await server.addPerson("采购员");
  const sheet = await goods();
  const refusals = [await refusalOf(importInto(clerk, sheet, "品名\n螺栓"))];
  await grant(admin, [clerk], [sheet, { canImport: false }]);
  refusals.push(
    await refusalOf(importInto(clerk, sheet, "品名\n螺栓")),
    await refusalOf(importInto(clerk, { appId: sheet.appId }, "品名\n螺栓")),
  );
  expect(new Set(refusals.map(({ message }) => message))).toEqual(
    new Set(["没有相关权限，请联系管理员"]),
  );
});

test("a relation is imported only where the role may read the worksheet that it links", async () => {
  const clerk = await server.addPerson("录入员");
  const shut = await createSheet(admin);
  const { appId } = shut;
  const open = await createSheet(admin, [], { appId, name: "仓库" });
  await Promise.all([shut.add({ title: "甲公司" }), open.add({ title: "上海仓" })]);
  const fields = [relation("maker", "供应商", shut), relation("place", "仓库", open)];
  const sheet = await createSheet(admin, fields, { appId, name: "物料" });
  await grant(admin, [clerk], sheet, open);
  const content = "供应商,仓库\n甲公司,上海仓";
  expect(await importInto(clerk, sheet, content)).toMatchObject({ added: 1 });
  expect(await importInto(admin, sheet, content)).toMatchObject({ added: 1 });
  expect(await rowsOf(sheet, "maker", "place")).toMatchObject([
    [[], [{ title: "上海仓" }]],
    [[{ title: "甲公司" }], [{ title: "上海仓" }]],
  ]);
});

test("a field that the role sees masked cannot tell which records to update", async () => {
  const clerk = await server.addPerson("对账员");
  const sheet = await createSheet(admin, [text("account", "账号"), number("qty", "数量")]);
  await sheet.add({ title: "甲公司", account: "6222", qty: 1 });
  await grant(admin, [clerk], [sheet, { fields: [{ fieldId: "account", dataEncrypt: true }] }]);
  const content = "账号,数量\n6222,2";
  const byAccount = { options: { keyFieldId: "account" } };
  expect((await refusalOf(importInto(clerk, sheet, content, byAccount))).message).toBe(
    "所选的字段不能用来识别已有记录",
  );
  expect(await importInto(admin, sheet, content, byAccount)).toMatchObject({
    added: 0,
    updated: 1,
  });
});

test("Chinese headings become as many fields, with their names unchanged", async () => {
  const appId = await createApp(admin);
  const { worksheetId } = await importInto(admin, { appId }, "名称,规格,单位\n螺栓,M8,个");
  const { fields } = await admin.post("/devops/worksheet/queryInfo", { id: worksheetId! });
  expect(fields.map((field) => field.name)).toEqual(["名称", "规格", "单位"]);
});

test("a new worksheet gets its names from the header and its types from the data", async () => {
  const appId = await createApp(admin);
  const header = "名称,规格,编码,单价,折扣,日期,状态,启用,手机,邮箱";
  const rows = [0, 1, 2, 3, 4, 5].map(
    (n) =>
      `商品${n},${n < 5 ? n : "大号"},00${n},"¥1,234.5",${n}%,2026/1/${n + 1},${n % 2 ? "在售" : "停售"},是,1380000000${n},a${n}@example.com`,
  );
  const { worksheetId, rejected } = await importInto(
    admin,
    { appId },
    ["商品目录", header, ...rows].join("\n"),
    { name: "商品.csv" },
  );
  const { name, fields } = await admin.post("/devops/worksheet/queryInfo", { id: worksheetId! });
  expect([name, fields.map((field) => field.name).join(), rejected]).toEqual(["商品", header, []]);
  expect(fields.map((field) => field.fieldType)).toEqual([1, 1, 1, 3, 2, 5, 7, 30, 6, 4]);
  const values = await rowsOf(
    sheetOf(admin, { appId, worksheetId: worksheetId!, viewId: "" }),
    ...fields.slice(0, 6).map((field) => field.fieldId),
  );
  expect(values[5]).toEqual(["商品5", "大号", "005", "1234.50 RMB", 0.05, "2026-01-06"]);
});

test("dates that a csv file holds as serial numbers are proposed and read as dates", async () => {
  const appId = await createApp(admin);
  const header = "名称,签约日期,到期日,下单时间,停留时间,数量";
  const csv = `${header}\n甲,45292,45657,45292.5,45292,45292\n乙,2024/1/2,45658,45293,30000,45293`;
  const { worksheetId } = await importInto(admin, { appId }, csv);
  const sheet = sheetOf(admin, { appId, worksheetId: worksheetId!, viewId: "" });
  const { rejected } = await importInto(admin, sheet, "名称,签约日期\n丙,45294\n丁,20261");
  expect(await rowsOf(sheet, "column2", "column3", "column4", "column5", "column6")).toEqual([
    ["2024-01-01", "2024-12-31", "2024-01-01 12:00", 45292, 45292],
    ["2024-01-02", "2025-01-01", "2024-01-02 00:00", 30000, 45293],
    ["2024-01-03", null, null, null, null],
  ]);
  expect(rejected).toMatchObject([{ message: expect.stringMatching(/^B3：.*分不清是年月/) }]);
});

test("people come in with their departments, heads and managers", async () => {
  const content = [
    "账号,姓名,初始密码,部门,部门负责人,直属上级,邮箱",
    `east,华东销售,${PASSWORD},销售部/华东区,否,销售总监,`,
    "chief,销售总监,,销售部,是,董事长,",
    `bad,错的,${PASSWORD},新部门,,,不是邮箱`,
  ].join("\n");
  const { uploadId } = await admin.upload(
    "/apprun/dataExport/importPreview",
    {},
    fileForm(content, "成员.csv"),
  );
  const result = await admin.post("/apprun/dataExport/importUploaded", { uploadId, people: true });
  expect(result).toMatchObject({
    added: 2,
    rejected: [{ row: 4, message: "邮箱格式不正确" }],
    rejectedCount: 1,
    warnings: [{ row: 3, message: expect.stringMatching(/^F3：.*找不到“董事长”/) }],
  });
  const east = await signIn(server.url, "east");
  expect(await admin.post("/common/rbac/user/getUserInfoFeign", east)).toMatchObject({
    departmentName: "华东区",
    manager: { name: "销售总监" },
  });
  expect(await admin.post("/common/rbac/dept/searchDepartment", {})).toMatchObject([
    { departmentName: "销售部", leaders: [{ name: "销售总监" }] },
  ]);
  expect(
    JSON.stringify(server.ctx.db.prepare("select * from import_rejections").all()),
  ).not.toContain(PASSWORD);
  await refusalOf(signIn(server.url, "chief"));
  await refusalOf(east.post("/apprun/dataExport/importPlan", { uploadId }));
});

async function importReviewed(lines: string[], destination: { people: true } | { appId: string }) {
  const file = fileForm(lines.join("\n"), "表格.csv");
  const { uploadId } = await admin.upload("/apprun/dataExport/importPreview", {}, file);
  return admin.post("/apprun/dataExport/importUploaded", { uploadId, ...destination });
}

test("a staff list needs no accounts, and a ledger then finds its people and departments", async () => {
  const staff = [
    "姓名,工号,联系电话,部门,直属领导",
    "周敏,A1,138 0013 8001,技术部,赵磊",
    "赵磊,A2,,技术部,",
    "吴昊,A3,13800138001,技术部,",
    ",A4,,技术部,",
  ];
  const sharedPhone = { row: 4, message: expect.stringContaining("另一位成员的账号") };
  const outcome = { rejected: [sharedPhone, { row: 5, message: "请输入姓名" }], warnings: [] };
  expect(await importReviewed(staff, { people: true })).toMatchObject({ added: 2, ...outcome });
  expect(await importReviewed(staff, { people: true })).toMatchObject({ updated: 2, ...outcome });

  const appId = await createApp(admin);
  const ledger = [
    "序号,名　称,资产编号,使用人,使用部门,联系人,借期,取得方式,已付款,原值（万元）",
    "1,电脑,GD1,周敏,技术部,赵磊,2天,购入,9000,1.2",
    "2,电脑,GD2,/,技术部,孙老板,1.5,租入,,3万",
  ];
  const { worksheetId, added } = await importReviewed(ledger, { appId });
  expect(added).toBe(2);
  const { fields } = await admin.post("/devops/worksheet/queryInfo", { id: worksheetId });
  expect(fields).toMatchObject([
    { name: "名称", fieldType: FieldType.Text },
    { name: "资产编号", worksheetConfigTitle: true },
    { name: "使用人", fieldType: FieldType.Member, singleChoice: true },
    { name: "使用部门", fieldType: FieldType.Department },
    { name: "联系人", fieldType: FieldType.Text },
    { name: "借期", fieldType: FieldType.Number, affixName: "天" },
    { name: "取得方式", fieldType: FieldType.Radio },
    { name: "已付款", decimals: 2, thousandth: true },
    { name: "原值（万元）", fieldType: FieldType.Number },
  ]);
  const [view] = await admin.post("/devops/worksheetView/findOfWorksheet", { worksheetId });
  expect(view.advancedSetting.frozenColumnCount).toBe(2);
  const { records } = await admin.post("/apprun/worksheetData/queryInfo", { worksheetId });
  expect(records.map((record) => record[fields.at(-1).fieldId])).toEqual([1.2, 3]);
});

test("a name alone never makes a row somebody who is already here", async () => {
  const add = (...lines: string[]) => importReviewed(lines, { people: true });
  await add("账号,姓名,工号,手机号", "wei,王伟,,", "fang,李芳,B1,13800138010");
  const outcome = await add(
    "姓名,工号,手机号",
    "王　伟,/,13800138011",
    "李芳,B2,13800138010",
    "李芳,B1,13800138012",
  );
  expect(outcome).toMatchObject({
    added: 1,
    updated: 1,
    rejected: [{ row: 2, message: expect.stringContaining("王伟，账号 wei") }],
  });
  const namesakes = allPeople(server.ctx).filter(({ name }) => ["王伟", "李芳"].includes(name));
  expect(
    namesakes.map(({ account, jobNumber, mobile }) => [account, jobNumber, mobile]).sort(),
  ).toEqual([
    ["13800138010", "B2", "13800138010"],
    ["fang", "B1", "13800138012"],
    ["wei", "", ""],
  ]);
});

test("a row does not take over the account of somebody else, or of someone who has left", async () => {
  const add = (...lines: string[]) =>
    importReviewed(["账号,姓名,工号,手机号", ...lines], { people: true });
  const leaver = await server.addPerson("老出纳", { account: "cashier" });
  await admin.post("/common/rbac/user/resign", { userId: leaver.userId });
  const outcome = await add(
    "keeper,仓管员,C1,13800138020",
    "keeper,保管员,,13800138021",
    "keeper,仓管员,C2,13800138022",
    "cashier,新出纳,,",
    "cashier,老出纳,,",
    "keeper,仓管员,,13800138023",
    "keeper,仓库主管,C1,",
  );
  expect(outcome).toMatchObject({
    added: 1,
    updated: 2,
    rejected: ["使用者是仓管员", "使用者是仓管员", "使用者是老出纳（离职）", "恢复在职"].map(
      (words) => ({
        message: expect.stringContaining(words),
      }),
    ),
  });
  expect(
    allPeople(server.ctx).filter(({ account }) => ["keeper", "cashier"].includes(account)),
  ).toMatchObject([
    { name: "仓库主管", jobNumber: "C1", mobile: "13800138023" },
    { name: "老出纳" },
  ]);
});

test("a staff list finds a department that has been moved under another", async () => {
  const add = (...lines: string[]) =>
    importReviewed(["账号,姓名,部门", ...lines], { people: true });
  await add(",,制造部/装配车间", ",,制造部/一组", ",,物流部/一组");
  const outcome = await add("fitter,装配工,装配车间", "driver,司机,一组");
  const departmentsOf = (name: string) =>
    allPeople(server.ctx).find((person) => person.name === name).departmentIds;
  await add("foreman,车间主任,制造部/装配车间");
  expect(departmentsOf("装配工")).toEqual(departmentsOf("车间主任"));
  expect(outcome.rejected).toMatchObject([
    { row: 3, message: expect.stringContaining("完整路径") },
  ]);
});

test("the days of a month are headings", async () => {
  const days = range(1, 32);
  const lines = ["考勤表", `姓名,${days}`, `孙丽,${days.map(() => "√")}`];
  expect(await importReviewed(lines, { appId: await createApp(admin) })).toMatchObject({
    added: 1,
  });
});
