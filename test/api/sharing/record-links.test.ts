import { afterAll, beforeAll, expect, test } from "vitest";
import { FilterType } from "@/lib/filters/condition";
import { DAY_MS } from "@/lib/time/wall-clock";
import { FieldState, LinkType, NodeType } from "@/lib/workflow/codes";
import { refusalOf, type Person } from "@test/support/clients";
import { publishFlow } from "@test/support/flows";
import { approval, from, node, onAdd, updateRow } from "@test/support/graphs";
import { number, relation, text } from "@test/support/fields";
import { createOrderApp, grant, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { createSheet, toFields, type Sheet } from "@test/support/worksheets";

const SHARE = "/apprun/recordShare";

let server: TestServer;
beforeAll(async () => void (server = await openServer()));
afterAll(() => server.close());

const share = (person: Person, { worksheetId }: Sheet, rowId: string, fieldIds, rest = {}) =>
  person.post(`${SHARE}/create`, { worksheetId, rowId, fieldIds, ...rest });
const filling = (...editableFieldIds: string[]) => ({ linkType: LinkType.Fill, editableFieldIds });
const open = (linkId: string, rest = {}) =>
  server.visitor.post("/apprun/open/getLinkRecord", { linkId, ...rest });
const fill = (linkId: string, values: object, requestId?: string) =>
  server.visitor.post(
    "/apprun/open/updateLinkRecord",
    { linkId, fields: toFields(values) },
    { requestId },
  );
const messageOf = async (reply: Promise<unknown>) => (await refusalOf(reply)).message;

test("a shared page refuses to filter, count or sort by a hidden field, as by an unknown one", async () => {
  const staff = await createSheet(server.admin, [number("pay", "工资")]);
  const team = await createSheet(
    server.admin,
    [relation("staff", "员工", staff, { multipleRelationData: true, showFieldList: ["title"] })],
    staff,
  );
  const { row_id: rowId } = await team.add({
    staff: [await staff.add({ title: "张三", pay: 9000 })],
  });
  const { linkId } = await share(server.admin, team, rowId, ["staff"], filling("staff"));
  const place = {
    linkId,
    worksheetId: team.worksheetId,
    rowId,
    fieldId: "staff",
    relationFieldId: "staff",
  };
  const askBy = (fieldId: string) =>
    (
      [
        "relationData/queryRelationData",
        "relationData/relationAllSelect",
        "queryRelatedRows",
      ] as const
    ).map((leaf) =>
      server.visitor.post(`/apprun/open/${leaf}`, {
        ...place,
        sortFieldId: fieldId,
        fastFilters: [{ fieldId, filterType: FilterType.HasValue }],
      }),
    );
  expect(await Promise.all(askBy("title"))).toMatchObject([
    { total: 1 },
    { dataList: [{}] },
    { total: 1 },
  ]);
  expect(await Promise.all(askBy("pay").map(messageOf))).toEqual(
    await Promise.all(askBy("unknown").map(messageOf)),
  );
});

test("a view link shows the chosen fields as they are now, until it expires", async () => {
  const { orders } = await createOrderApp(server.admin);
  const { row_id: rowId } = await orders.add({ title: "十月采购", lines: [line(2, 50)] });
  const { linkId } = await share(server.admin, orders, rowId, ["title", "tax"], { expireDays: 1 });
  await orders.update(rowId, { title: "改过的" });

  const { record, fields } = await open(linkId);
  const { auth, dataAuth, rowVersion, ...values } = record;
  expect(values).toEqual({ row_id: rowId, title: "改过的", tax: 13 });
  expect(fields).toMatchObject([{ canEdit: false }, { calculateFormula: "" }]);
  await refusalOf(fill(linkId, { title: "访客改的" }));
  server.clock.advance(DAY_MS);
  expect(await messageOf(open(linkId))).toBe("链接已过期");
});

test("a fill link must be completed, writes only its own fields, and submits once", async () => {
  const sheet = await createSheet(server.admin, [text("reply", "回复"), text("note", "备注")]);
  const { row_id: rowId } = await sheet.add({ title: "询价" });
  await sheet.saveFields([text("reply", "回复", { required: true })]);
  const { linkId } = await share(server.admin, sheet, rowId, ["title"], filling("reply", "note"));

  expect(await messageOf(fill(linkId, { note: "先不回" }))).toBe("请正确输入回复");
  await refusalOf(fill(linkId, { reply: "好", title: "改标题" }));
  const send = (reply: string) => fill(linkId, { reply }, `request-${reply.length}`);
  const outcomes = await Promise.allSettled(["可以", "不可以"].map(send));
  expect(outcomes.map(({ status }) => status).sort()).toEqual(["fulfilled", "rejected"]);
  const saved = await sheet.read(rowId);
  expect(saved).toMatchObject({ title: "询价", note: null, u_user: [{ name: "访客" }] });
  await send(saved.reply as string);
  expect(await messageOf(open(linkId))).toBe("内容已提交，链接不能再次使用");
});

test("a link never shows more than its sharer may share at that moment", async () => {
  const { orders, suppliers } = await createOrderApp(server.admin);
  const supplier = await suppliers.add({ title: "东方五金" });
  const { row_id: rowId } = await orders.add({ title: "十月采购", supplier: [supplier] });
  const [clerk, intern] = [await server.addPerson("采购员"), await server.addPerson("实习生")];
  const sheet = { fields: [{ fieldId: "tax", canRead: false }] };
  const { roleId } = await grant(server.admin, [clerk], [orders, sheet]);
  await grant(server.admin, [intern], [orders, { canShare: false }]);

  await refusalOf(share(intern, orders, rowId, ["title"]));
  await refusalOf(share(clerk, orders, rowId, ["title", "tax"]));
  await refusalOf(share(clerk, orders, rowId, [], filling("supplier")));
  const { linkId } = await share(clerk, orders, rowId, ["state", "supplier"], filling("title"));
  expect((await open(linkId)).record.supplier).toMatchObject([{ title: "XXXX" }]);

  const narrower = { readLevel: 100, editLevel: 0, fields: [{ fieldId: "state", canRead: false }] };
  await server.admin.post("/common/rbac/role/update", {
    roleId,
    sheets: [{ worksheetId: orders.worksheetId, ...narrower }],
  });
  expect((await open(linkId)).fields.map(({ name }) => name)).toEqual(["标题", "供应商"]);
  await refusalOf(fill(linkId, { title: "访客改的" }));
  await server.admin.post("/common/rbac/user/resign", { userId: clerk.userId });
  expect(await messageOf(open(linkId))).toBe("记录已删除或分享已关闭");
});

test("a link to a record of the same worksheet shows no title that its sharer cannot see", async () => {
  const sheet = await createSheet(server.admin);
  await sheet.saveFields([relation("parent", "上级", sheet)]);
  const owner = await server.addPerson("负责人");
  await grant(server.admin, [owner], [sheet, { readLevel: 20, editLevel: 20, removeLevel: 20 }]);
  const { row_id: rowId } = await sheet.as(owner).add({ title: "我的任务" });
  await sheet.update(rowId, { parent: [await sheet.add({ title: "机密项目" })] });
  const { linkId } = await share(owner, sheet, rowId, ["title", "parent"]);
  expect((await open(linkId)).record.parent).toMatchObject([{ title: "XXXX" }]);
});

test("an administrator lists and revokes every link, and others only their own", async () => {
  const sheet = await createSheet(server.admin);
  const { appId, worksheetId } = sheet;
  const { row_id: rowId } = await sheet.add({ title: "报价单" });
  const seller = await server.addPerson("销售");
  await grant(server.admin, [seller], sheet);
  const mine = await share(server.admin, sheet, rowId, ["title"], { password: "8642" });
  const theirs = await share(seller, sheet, rowId, ["title"], { expireDays: null });
  await refusalOf(open(mine.linkId, { password: "0000" }));
  await open((await open(mine.linkId, { password: "８６４２" })).accessId);

  expect((await seller.post(`${SHARE}/find`, { worksheetId, rowId })).links).toEqual([theirs]);
  await refusalOf(seller.post(`${SHARE}/close`, mine));
  expect((await server.admin.post(`${SHARE}/list`, { appId })).records).toEqual([theirs, mine]);
  expect(theirs).toMatchObject({ rowTitle: "报价单", createdBy: "销售", expireTime: null });

  await sheet.remove(rowId);
  await refusalOf(open(theirs.linkId));
  await sheet.restore(rowId);
  await open(theirs.linkId);
  await server.admin.post(`${SHARE}/close`, theirs);
  await refusalOf(open(theirs.linkId));
  expect((await server.admin.post(`${SHARE}/list`, { appId })).total).toBe(1);
});

test("a workflow's fill link takes prices for fixed lines while its approval waits", async () => {
  const { orders, lines } = await createOrderApp(server.admin);
  await orders.saveFields([text("url", "报价链接")]);
  const properties = [
    { fieldId: "url", state: FieldState.Hidden },
    { fieldId: "price", relationFieldId: "lines", state: FieldState.Required },
  ];
  const settings = { nodeId: "link", sourceNodeId: "start", linkType: LinkType.Fill, properties };
  await publishFlow(
    server.admin,
    orders,
    onAdd(orders),
    node(NodeType.GetLink, settings),
    updateRow({ url: from("link", "url") }),
    approval("head", [server.admin]),
  );
  const { row_id: rowId } = await orders.add({ title: "询价", lines: [line(3, null)] });
  await server.drain();
  const [, linkId] = ((await orders.read(rowId)).url as string).split("/#/linkRecordshare/");
  const [{ row_id }] = (await lines.query()).records;
  const edit = (values: object) => ({ row_id, fields: toFields(values) });

  expect(await messageOf(fill(linkId, {}))).toBe("表[明细]中有未填写的字段[单价]");
  await refusalOf(fill(linkId, { lines: { add: [edit({ price: 5, qty: 300 })] } }));
  await refusalOf(fill(linkId, { lines: { add: [edit({ price: 5 }), line(1, 1)] } }));
  await refusalOf(fill(linkId, { lines: [] }));
  await fill(linkId, { lines: { add: [edit({ price: 33.335 })] } });
  expect((await orders.read(rowId)).total).toBe(100.01);
});

test("no change of design turns a fill link's field into a picker", async () => {
  const { admin } = server;
  const customers = await createSheet(admin);
  const sheet = await createSheet(admin, [text("who", "客户")], customers);
  const { worksheetId } = sheet;
  const { row_id } = await sheet.add({ title: "回访" });
  const { linkId } = await share(admin, sheet, row_id, ["who"], filling("who"));
  const retype = () => sheet.saveFields([relation("who", "客户", customers)]);
  expect((await refusalOf(retype())).message).toContain("请先撤销这些链接");
  await admin.post(`${SHARE}/close`, { worksheetId, linkId });
  await retype();
});

const linkNode = (linkType: LinkType, ...properties: object[]) =>
  node(NodeType.GetLink, { sourceNodeId: "start", linkType, properties });

test("nor one that a workflow's links have yet to offer", async () => {
  const { admin } = server;
  const customers = await createSheet(admin);
  const sheet = await createSheet(admin, [text("who", "客户")], customers);
  const fills = linkNode(LinkType.Fill, { fieldId: "who", state: FieldState.Editable });
  const flow = await publishFlow(admin, sheet, onAdd(sheet), fills);
  const retype = () => sheet.saveFields([relation("who", "客户", customers)]);
  expect(await messageOf(retype())).toContain("“获取链接”节点");
  await flow.publish(onAdd(sheet), linkNode(LinkType.View));
  await retype();
});

test("no relation shows a title that a workflow's link masks or hides", async () => {
  const { admin } = server;
  const { orders } = await createOrderApp(admin);
  await orders.saveFields([relation("earlier", "原单", orders)]);
  const columns = ["title", "qty", "price", "sum"].map((fieldId) => ({
    fieldId,
    relationFieldId: "lines",
    state: FieldState.Hidden,
  }));
  const shows = linkNode(LinkType.View, { fieldId: "title", state: FieldState.Masked }, ...columns);
  await publishFlow(admin, orders, onAdd(orders), shows);
  const { row_id: rowId } = await orders.add({
    title: "绝密单",
    lines: [line(1, 1, { title: "绝密行" })],
  });
  await server.drain();
  const [{ linkId }] = (await admin.post(`${SHARE}/find`, { ...orders, rowId })).links;
  const { record } = await open(linkId);
  expect(record).toMatchObject({ title: "XXXX", lines: [{ title: "XXXX" }] });
});

test("a fill link's visitor cannot try one record after another to read what is looked up", async () => {
  const { orders, suppliers } = await createOrderApp(server.admin);
  const { row_id: otherId } = await suppliers.add({ title: "别家", city: "苏州" });
  const { row_id: rowId } = await orders.add({ title: "询价" });
  const { linkId } = await share(server.admin, orders, rowId, ["city"], filling("supplier"));
  const linking = {
    ...orders,
    linkId,
    rowId,
    relationFieldId: "supplier",
    relationRowIds: [otherId],
    tag: 0,
  };
  await refusalOf(server.visitor.post("/apprun/open/updateRelationRows", linking));
  expect((await open(linkId)).record.city).toBeNull();
  await fill(linkId, { supplier: [otherId] });
  expect((await orders.read(rowId)).city).toBe("苏州");
});
