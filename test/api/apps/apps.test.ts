import { publishFlow, toDo } from "@test/support/flows";
import { approval, onAdd } from "@test/support/graphs";
import { afterAll, beforeAll, expect, test } from "vitest";
import { refusalOf, type Person } from "@test/support/clients";
import { createOrderApp, line } from "@test/support/orders";
import { openServer, type TestServer } from "@test/support/server";
import { createApp, createSheet } from "@test/support/worksheets";

const NO_PERMISSION = "没有相关权限，请联系管理员";

let server: TestServer;
let builder: Person;
beforeAll(async () => {
  server = await openServer();
  builder = await server.addPerson("搭建者");
});
afterAll(() => server.close());

const infoFor = (person: Person, appId: string) =>
  person.post("/devops/app/findAppInfoSimp", { appId });
const admit = (appId: string, { userId }: Person, sheets = []) =>
  builder.post("/common/rbac/role/create", { appId, roleName: "访客", userIds: [userId], sheets });

test("stars and order are each person's own, and an org admin sees only their apps", async () => {
  const appIds = [];
  for (const name of ["甲", "乙", "丙"]) appIds.push(await createApp(builder, name));
  for (const appId of appIds.slice(0, 2)) await admit(appId, server.admin);
  await builder.post("/devops/app/appStar", { appId: appIds[1] });
  await builder.post("/devops/app/appSortIndex", { appIds: appIds.toReversed() });

  const listed = async (person: Person) =>
    Object.values(await person.get("/devops/app/getAllApp", {})).map((apps) =>
      apps.map(({ appName }) => appName).join(""),
    );
  expect(await listed(builder)).toEqual(["丙乙甲", "乙"]);
  expect(await listed(server.admin)).toEqual(["甲乙", ""]);
});

test("the organisation can keep creating apps to its administrators", async () => {
  await server.admin.post("/common/setting/save", { membersCanCreateApps: false });
  expect((await refusalOf(createApp(builder))).message).toContain("仅管理员可以创建应用");
  await createApp(server.admin);
  await server.admin.post("/common/setting/save", { membersCanCreateApps: true });
});

test("a member is shown only the open worksheets and their groups", async () => {
  const appId = await createApp(builder);
  const group = async (name: string) =>
    (await builder.post("/devops/worksheetGroup/create", { appId, name })).groupId;
  const [sales, pay] = [await group("销售"), await group("薪酬")];
  const sheet = (name: string, groupId: string) =>
    builder.post("/devops/worksheet/create", { appId, name, groupId });
  const { worksheetId } = await sheet("客户", sales);
  await sheet("工资", pay);
  await admit(appId, server.admin, [{ worksheetId, readLevel: 100 }]);
  expect(await infoFor(server.admin, appId)).toMatchObject({
    isSuper: false,
    groups: [{ name: "销售" }],
    worksheets: [{ name: "客户" }],
  });

  await builder.post("/devops/worksheetGroup/sort", { appId, groupIds: [pay] });
  expect((await infoFor(builder, appId)).groups).toMatchObject([
    { name: "薪酬" },
    { name: "销售" },
  ]);
  await builder.post("/devops/worksheetGroup/remove", { appId, groupId: sales });
  expect((await infoFor(builder, appId)).worksheets).toContainEqual(
    expect.objectContaining({ worksheetId, groupId: null }),
  );
});

test("a member's recycle bin holds only the worksheets that they may delete from", async () => {
  for (const removeLevel of [0, 20]) {
    const { appId, worksheetId } = await createSheet(builder);
    const kept = await createSheet(builder, [], { appId, name: "不可删除" });
    await admit(appId, server.admin, [
      { worksheetId, readLevel: 100, editLevel: 100, removeLevel },
      { worksheetId: kept.worksheetId, readLevel: 100, editLevel: 100, removeLevel: 0 },
    ]);
    const binOf = async (person: Person) => (await infoFor(person, appId)).binWorksheetIds;
    expect(await binOf(server.admin)).toEqual(removeLevel ? [worksheetId] : []);
    expect(await binOf(builder)).toEqual([worksheetId, kept.worksheetId]);
  }
});

test("a deleted app is closed to everyone until its administrator restores it whole", async () => {
  const sheet = await createSheet(builder);
  const { appId, worksheetId } = sheet;
  await publishFlow(builder, sheet, onAdd(sheet), approval("approve", [server.admin]));
  await sheet.add({ title: "合同" });
  await server.drain();
  await admit(appId, server.admin, [{ worksheetId, readLevel: 100 }]);
  await builder.post("/devops/app/remove", { appId });

  for (const attempt of [
    () => sheet.query(),
    () => sheet.as(server.admin).query(),
    () => server.admin.post("/devops/app/restore", { appId }),
    () => server.admin.post("/devops/app/purge", { appId }),
  ]) {
    expect((await refusalOf(attempt())).message).toBe(NO_PERMISSION);
  }
  expect(await builder.post("/devops/app/queryDeleted", {})).toMatchObject([
    { appId, deletedBy: "搭建者", deletedTime: "2026-10-12 07:30:00" },
  ]);
  expect(await toDo(server.admin)).toEqual([]);
  await builder.post("/devops/app/restore", { appId });
  expect(await toDo(server.admin)).toHaveLength(1);
  expect((await sheet.as(server.admin).query()).records).toMatchObject([{ title: "合同" }]);
});

test("erasing an app from the recycle bin leaves no table or row of it", async () => {
  const { db } = server.ctx;
  const tables = () =>
    db.sqlite.prepare("select name from sqlite_schema where type = 'table'").pluck().all();
  const before = tables();
  const { orders } = await createOrderApp(builder);
  const { appId, worksheetId } = orders;
  await publishFlow(builder, orders, onAdd(orders), approval("approve", [builder]));
  await builder.post("/devops/dashboard/create", { appId, name: "看板" });
  const { row_id: rowId } = await orders.add({ title: "待清除", lines: [line(1, 2)] });
  await builder.post("/apprun/discuss/addDiscuss", {
    appId,
    worksheetId,
    rowId,
    content: "待清除",
  });
  await orders.remove((await orders.add({ title: "待清除", lines: [line(3, 4)] })).row_id);
  await server.drain();

  const purge = () => builder.post("/devops/app/purge", { appId });
  expect((await refusalOf(purge())).message).toBe(NO_PERMISSION);
  await builder.post("/devops/app/remove", { appId });
  await purge();
  expect(await builder.post("/devops/app/queryDeleted", {})).toEqual([]);
  await server.drain();

  expect(tables().filter((name) => !name.startsWith("sqlite_") && !before.includes(name))).toEqual(
    [],
  );
  const traces = new RegExp(`${appId}|${worksheetId}|待清除`);
  const holdsTraces = (table) =>
    traces.test(JSON.stringify(db.sqlite.prepare(`select * from "${table}"`).all()));
  expect(tables().filter(holdsTraces)).toEqual([]);
});

test("an app's cascade options open to someone without a role once they have a task in it", async () => {
  const sheet = await createSheet(builder);
  const set = { appId: sheet.appId, name: "费用科目", cascadeSelect: [] };
  const { cascadeSelectSourceId } = await builder.post("/devops/cascade/saveSelect", set);
  const read = () => server.admin.post("/devops/cascade/queryNextLevel", { cascadeSelectSourceId });
  expect((await refusalOf(read())).message).toBe(NO_PERMISSION);

  await publishFlow(builder, sheet, onAdd(sheet), approval("approve", [server.admin]));
  await sheet.add({ title: "报销" });
  await server.drain();
  expect((await read()).name).toBe("费用科目");
});

test("an app's list of worksheets holds only those that the caller's roles open", async () => {
  const { appId } = await builder.post("/devops/app/create", { appName: "台账" });
  const create = (name: string) => builder.post("/devops/worksheet/create", { appId, name });
  const { worksheetId } = await create("商品");
  await create("薪资");
  const guest = await server.addPerson("访客");
  await admit(appId, guest, [{ worksheetId, readLevel: 100 }]);
  expect(await guest.post("/devops/app/findAppWorksheetInfoSimp", { appId })).toMatchObject([
    { worksheetId, name: "商品" },
  ]);
});
