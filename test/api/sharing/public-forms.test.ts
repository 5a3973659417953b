import { range } from "es-toolkit";
import { afterAll, beforeAll, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { HOUR_MS } from "@/lib/time/wall-clock";
import { NodeType, TriggerType } from "@/lib/workflow/codes";
import { REGION_SET_ID } from "@/lib/worksheets/cascade";
import { countAgainstLimit, VISITOR_LIMITS } from "@/server/sharing/limits";
import { formOf } from "@/server/sharing/public-forms";
import { refusalOf } from "@test/support/clients";
import { noticesOf, publishFlow } from "@test/support/flows";
import { node, notice, onAdd } from "@test/support/graphs";
import { formula, lookup, number, relation, text } from "@test/support/fields";
import { createOrderApp, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { photoForm, publishForm } from "@test/support/sharing";
import { createSheet, toFields } from "@test/support/worksheets";

const PUBLISH = "/devops/worksheetPublish";

let server: TestServer;
beforeAll(async () => void (server = await openServer()));
afterAll(() => server.close());

const info = (publishId: string, rest = {}) =>
  server.visitor.post(`${PUBLISH}/getFormInfo`, { publishId, ...rest });
const submit = (publishId: string, values: object, requestId?: string) =>
  server.visitor.post(
    "/apprun/publishData/publishInsert",
    { publishId, fields: toFields(values) },
    { requestId },
  );
const messageOf = async (reply: Promise<unknown>) => (await refusalOf(reply)).message;

async function openForm(setting = {}, fields = []) {
  const sheet = await createSheet(server.admin, fields);
  const fieldIds = ["title", ...fields.map(({ fieldId }) => fieldId)];
  return { sheet, publishId: await publishForm(server.admin, sheet, fieldIds, setting) };
}

test("a form shows the chosen fields in their order, and its record starts flows", async () => {
  const sheet = await createSheet(server.admin, [
    text("phone", "手机", { required: true, limitFormat: true, format: "^\\d+$" }),
    text("source", "来源", { required: true, defSourceList: [{ staticValue: "官网" }] }),
    text("grade", "评级", { required: true }),
    { fieldId: "no", name: "编号", fieldType: FieldType.AutoNumber },
    { fieldId: "seller", name: "销售", fieldType: FieldType.Member },
  ]);
  const director = await server.addPerson("销售总监");
  await publishFlow(server.admin, sheet, onAdd(sheet), notice("tell", [director]));
  const publishId = await publishForm(server.admin, sheet, ["phone", "title", "no", "seller"], {
    title: "预约演示",
  });

  const form = await info(publishId);
  expect(form.name).toBe("预约演示");
  expect(form.fields.map(({ fieldId }) => fieldId)).toEqual(["phone", "title", "no"]);
  expect(await messageOf(submit(publishId, { title: "甲公司" }))).toBe("请正确输入手机");
  await refusalOf(submit(publishId, { phone: "一" }));
  await refusalOf(submit(publishId, { phone: "1", grade: "A" }));
  await refusalOf(submit(publishId, { phone: "1", own_user: [{ id: director.userId }] }));

  const taps = range(3).map(() => submit(publishId, { title: "甲公司", phone: "1" }, "one-tap"));
  const receipt = [{ name: "编号", value: "0001" }];
  expect(await Promise.all(taps)).toEqual(Array(3).fill({ receipt }));
  expect((await sheet.query()).records).toMatchObject([
    { title: "甲公司", source: "官网", c_user: [{ name: "公开表单" }], own_user: [] },
  ]);
  await server.drain();
  expect(await noticesOf(director)).toHaveLength(1);
});

test("a form with nothing filled in makes no record, but an unticked box is an answer", async () => {
  const { sheet, publishId } = await openForm();
  expect(await messageOf(submit(publishId, { title: " " }))).toContain("表单还是空的");
  expect((await sheet.query()).records).toEqual([]);
  const poll = await openForm({}, [{ fieldId: "comes", fieldType: FieldType.Checkbox }]);
  await submit(poll.publishId, {});
  expect((await poll.sheet.query()).records).toHaveLength(1);
});

test("a form that was never set up shows plain input fields, and none added later", async () => {
  const { orders } = await createOrderApp(server.admin);
  const { publishId } = await server.admin.post(`${PUBLISH}/activation`, orders);
  await orders.saveFields([text("later", "后加的")]);
  expect((await info(publishId)).fields.map(({ name }) => name)).toEqual(["标题", "状态"]);
});

test("an order comes in with its supplier and lines, and is totalled", async () => {
  const { orders, suppliers } = await createOrderApp(server.admin);
  await suppliers.add({ title: "东方五金", city: "苏州" });
  const publishId = await publishForm(server.admin, orders, ["supplier", "city", "lines", "total"]);
  const { fields } = await info(publishId);
  expect(fields.map(({ name }) => name)).toEqual(["供应商", "明细", "合计"]);

  const { records } = await server.visitor.post("/apprun/open/relationData/queryRelationData", {
    publishId,
    worksheetId: orders.worksheetId,
    fieldId: "supplier",
    keyWords: "五金",
  });
  expect(records).toMatchObject([{ rowTitle: "东方五金" }]);
  await submit(publishId, { supplier: records, lines: [line(13, 4299), line(3, 33.335)] });
  expect((await orders.query()).records).toMatchObject([{ city: "苏州", total: 55987.01 }]);
  expect(await messageOf(submit(publishId, { lines: [line(null, 1)] }))).toContain("明细第1行");
});

test("a picker carries only the values that are ticked and that the form reads", async () => {
  const { appId, orders, lines } = await createOrderApp(server.admin);
  const goods = await createSheet(
    server.admin,
    [number("sale", "售价"), number("cost", "成本价")],
    { appId },
  );
  await goods.add({ title: "螺栓", sale: 4, cost: 2.5 });
  await lines.saveFields([
    relation("item", "商品", goods),
    { fieldId: "price", defSourceList: [{ relationFieldId: "item", colId: "sale" }] },
  ]);
  const published = async (carriedPaths: string[]) => {
    const publishId = await publishForm(server.admin, orders, ["lines"], { carriedPaths });
    const picker = { publishId, worksheetId: lines.worksheetId, fieldId: "item" };
    const offered = await server.visitor.post(
      "/apprun/open/relationData/queryRelationData",
      picker,
    );
    return JSON.stringify([await info(publishId), offered]);
  };

  expect(await published([])).not.toMatch(/"sale"|售价/);
  const told = await published(["lines.item.sale", "lines.item.cost"]);
  expect(told).toContain('"colId":"sale"');
  expect(told).toContain('"sale":4');
  expect(told).not.toMatch(/"cost"|成本价/);
});

test("a carried value comes through no other picker, and keeps the mask of its input", async () => {
  const goods = await createSheet(server.admin, [
    number("sale", "售价"),
    number("cost", "成本价", { dataEncrypt: true }),
    formula("floor", "底价", "$cost$ + 1"),
  ]);
  await goods.add({ title: "螺栓", sale: 4, cost: 2 });
  const fields = [
    relation("item", "商品", goods),
    relation("other", "旧货", goods),
    lookup("sale", "售价", "item", "sale"),
    lookup("floor", "底价", "item", "floor"),
  ];
  const { worksheetId } = await createSheet(server.admin, fields, goods);
  const publishId = await publishForm(
    server.admin,
    { worksheetId },
    fields.map(({ fieldId }) => fieldId),
    { carriedPaths: ["item.sale", "item.floor"] },
  );
  const offered = (fieldId: string) =>
    server.visitor.post("/apprun/open/relationData/queryRelationData", {
      publishId,
      worksheetId,
      fieldId,
    });

  expect((await offered("item")).records).toMatchObject([{ sale: 4, floor: "XXXX" }]);
  const { prefilled } = await info(publishId, { query: "旧货=螺栓" });
  expect(prefilled).toMatchObject({ other: [{ title: "螺栓" }] });
  expect(JSON.stringify([await offered("other"), prefilled])).not.toContain("sale");
});

test("an address prefills published fields, and only records that the picker offers", async () => {
  const devices = await createSheet(server.admin, [text("state", "状态")]);
  await devices.add({ title: "三号泵", state: "在用" });
  await devices.add({ title: "一号泵", state: "报废" });
  const relationFilterList = [{ fieldId: "state", filterType: FilterType.Equal, value: "在用" }];
  const fields = [
    relation("device", "设备", devices, { relationFilterList }),
    {
      fieldId: "area",
      name: "地区",
      fieldType: FieldType.Cascade,
      cascadeSelectSourceId: REGION_SET_ID,
    },
    number("count", "数量"),
  ];
  const sheet = await createSheet(server.admin, fields, { appId: devices.appId });
  const publishId = await publishForm(server.admin, sheet, ["device", "area", "count"]);
  const prefilled = async (query: string) => (await info(publishId, { query })).prefilled;

  expect(await prefilled("设备=三号泵&地区=苏州市虎丘区&count=２")).toMatchObject({
    device: [{ title: "三号泵" }],
    area: { showValue: "江苏省 / 苏州市 / 虎丘区" },
    count: 2,
  });
  expect(await prefilled("设备=一号泵&数量=很多&标题=未公开")).toEqual({});
});

test("closing, renewing and the recycle bin each end a link at once", async () => {
  const { sheet, publishId: first } = await openForm();
  const { admin } = server;
  const expectDead = async (publishId: string) => {
    expect(await messageOf(info(publishId))).toBe("表单不存在或已关闭");
    expect((await refusalOf(submit(publishId, { title: "迟到" }))).ret).toBe(0);
  };
  await admin.post(`${PUBLISH}/close`, sheet);
  await expectDead(first);
  await refusalOf(info(first, { preview: true }));
  await admin.post(`${PUBLISH}/getFormInfo`, { publishId: first, preview: true });
  expect(await admin.post(`${PUBLISH}/activation`, sheet)).toEqual({ publishId: first });

  const { publishId } = await admin.post(`${PUBLISH}/savePublishId`, sheet);
  await expectDead(first);
  await submit(publishId, { title: "新链接" });
  await admin.post("/devops/worksheet/remove", sheet);
  await expectDead(publishId);

  const other = await openForm();
  await admin.post("/devops/app/remove", other.sheet);
  await expectDead(other.publishId);
  await admin.post("/devops/app/restore", other.sheet);
  await info(other.publishId);
});

test("opening and closing times go by the organisation's clock", async () => {
  server.clock.set("2026-10-12T07:30:00+08:00");
  const times = { startTime: "2026-10-12 08:00", endTime: "2026-10-12 09:30" };
  const { sheet, publishId } = await openForm(times);
  expect(await messageOf(info(publishId))).toBe("表单将于 2026-10-12 08:00 开始收集");
  server.clock.advance(HOUR_MS);
  await submit(publishId, { title: "准时" });
  server.clock.advance(HOUR_MS);
  expect(await messageOf(submit(publishId, {}))).toBe("表单已于 2026-10-12 09:30 停止收集");
  const backwards = { worksheetId: sheet.worksheetId, endTime: "2026-10-11 09:00" };
  await refusalOf(server.admin.post(`${PUBLISH}/saveSetting`, backwards));
});

test.each([false, true])("the cap holds under a race (waiting on a check: %s)", async (waits) => {
  const { sheet, publishId } = await openForm({ maxSubmissions: 3 });
  const { worksheetId } = sheet;
  if (waits) {
    const check = node(NodeType.CheckTrigger, { worksheetId, triggerType: TriggerType.Add });
    const code = node(NodeType.Code, { codeType: 1, codeScript: "output = {}" });
    await publishFlow(server.admin, sheet, check, code);
  }
  const send = (n: number) => submit(publishId, { title: `第${n}位` }, `request-${n}`);
  const outcomes = await Promise.allSettled(range(12).map(send));
  const reasons = outcomes.flatMap((one) => (one.status === "rejected" ? one.reason.message : []));
  expect(reasons).toEqual(Array(9).fill("表单已收集满，不再接受提交"));
  // The reply to a winner was lost, and the form has filled up meanwhile.
  await send(outcomes.findIndex(({ status }) => status === "fulfilled"));
  expect((await sheet.query()).total).toBe(3);
  expect(await server.admin.post(`${PUBLISH}/find`, sheet)).toMatchObject({ submitted: 3 });
});

test("a password guards every call, is limited in guesses, and can be changed", async () => {
  const { sheet, publishId } = await openForm({ password: "芝麻开门" });
  expect((await refusalOf(info(publishId))).data).toEqual({ needsPassword: true });
  await refusalOf(submit(publishId, { title: "没有密码" }));
  await refusalOf(submit(`${publishId}.guess`, { title: "猜的" }));
  const { accessId } = await info(publishId, { password: "芝麻开门" });
  const kept = [
    await server.admin.post(`${PUBLISH}/find`, sheet),
    formOf(server.ctx, sheet.worksheetId),
  ];
  expect(JSON.stringify(kept)).not.toContain("芝麻开门");
  await submit(accessId, { title: "有密码" });

  const { worksheetId } = sheet;
  await server.admin.post(`${PUBLISH}/saveSetting`, { worksheetId, password: "换了一个" });
  expect(await messageOf(submit(accessId, {}))).toBe("请输入访问密码");
  for (const n of range(VISITOR_LIMITS.wrongPasswords.points)) {
    expect(await messageOf(info(publishId, { password: `第${n}次` }))).toBe("密码不正确");
  }
  for (const password of ["再猜一次", "换了一个"]) {
    expect(await messageOf(info(publishId, { password }))).toMatch(
      /^密码错误次数过多，请 \d+ 分钟后/,
    );
  }
});

test("300 people behind one address each upload and submit; past the limits they are told", async () => {
  const files = { fieldId: "files", name: "照片", fieldType: FieldType.Attachment };
  const { sheet, publishId } = await openForm({}, [files, number("age", "年龄")]);
  const upload = (body: FormData) =>
    server.visitor.upload("/common/open/file/upload", { publishId, publishFieldId: "files" }, body);
  await Promise.all(
    range(300).map(async (n) => {
      const body = new FormData();
      body.set("file", new File([`第${n}份`], "说明.txt"));
      await submit(publishId, { title: `第${n}位`, files: [await upload(body)] });
    }),
  );
  expect((await sheet.query({ pageSize: 1 })).total).toBe(300);

  // Each of them could have sent five more photos of 5 MB, and tried three more times.
  const origin = { linkId: publishId, address: "127.0.0.1" };
  await countAgainstLimit(server.ctx, "megabytes", origin, 300 * 25);
  await upload(await photoForm());
  await countAgainstLimit(server.ctx, "submissions", origin, 300 * 3);
  expect(await messageOf(submit(publishId, {}))).toBe("提交过于频繁，请 1 分钟后再试");
  await refusalOf(
    countAgainstLimit(server.ctx, "megabytes", origin, VISITOR_LIMITS.megabytes.points),
  );
  expect(await messageOf(upload(await photoForm()))).toMatch(/^上传的文件过多，请 \d+ 分钟后再试/);
}, 60_000);

test("a cover must be the builder's own picture, and shows only while the form is open", async () => {
  const colleague = await server.addPerson("同事");
  const theirs = await colleague.upload("/common/file/upload", {}, await photoForm());
  const { fileId } = await server.admin.upload("/common/file/upload", {}, await photoForm());
  await refusalOf(openForm({ coverFileId: theirs.fileId }));
  const { sheet, publishId } = await openForm({ coverFileId: fileId });
  const cover = () => server.visitor.get("/common/file/view", { param: fileId, publishId });
  expect((await cover()).status).toBe(200);
  await server.admin.post(`${PUBLISH}/close`, sheet);
  await refusalOf(cover());
});

test("an administrator cannot publish a picker of an app that is closed to them", async () => {
  const salaries = await createSheet(server.admin);
  const sheet = await createSheet(server.admin, [relation("pay", "薪资", salaries)]);
  const deputy = await server.addPerson("副管理员");
  const { appId } = sheet;
  const [{ roleId }] = await server.admin.post("/common/rbac/role/list", { appId });
  await server.admin.post("/common/rbac/role/addMembers", { roleId, userIds: [deputy.userId] });
  expect(await messageOf(publishForm(deputy, sheet, ["pay"]))).toContain("没有公开它的权限");
});

test("no change of design turns a published field into a picker", async () => {
  const { orders, lines, suppliers } = await createOrderApp(server.admin);
  await orders.saveFields([text("from", "来源")]);
  const lineFieldIds = { lines: ["title", "qty"] };
  await lines.saveFields([{ fieldId: "sum", worksheetConfigTitle: true }]);
  await publishForm(server.admin, orders, ["from", "supplier", "lines"], { lineFieldIds });
  for (const change of [
    () => orders.saveFields([relation("from", "来源", suppliers)]),
    () => orders.saveFields([{ fieldId: "lines", ownsRows: false }]),
    () => lines.saveFields([relation("title", "品名", suppliers)]),
  ])
    expect(await messageOf(change())).toContain("请先从公开表单中去掉这个字段");
  await orders.saveFields([number("from", "来源"), { fieldId: "supplier", name: "卖方" }]);
});
