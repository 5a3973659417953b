import { refusalOf } from "@test/support/clients";
import { testServer } from "@test/support/server";
import { createSheet } from "@test/support/worksheets";
import { expect, it } from "vitest";

const NO_PERMISSION = "没有相关权限，请联系管理员";

/** Two buyers who each see only their own orders, and an order of the first. */
async function oneOrder() {
  const server = await testServer();
  const { admin } = server;
  const [buyer, rival] = [await server.addPerson("采购员"), await server.addPerson("另一位采购员")];
  const sheet = await createSheet(admin, [], { name: "采购单" });
  const { appId, worksheetId } = sheet;
  await admin.post("/common/rbac/role/create", {
    appId,
    roleName: "采购",
    userIds: [buyer.userId, rival.userId],
    sheets: [{ worksheetId, canAdd: true, readLevel: 20, editLevel: 20, removeLevel: 20 }],
  });
  const order = {
    appId,
    worksheetId,
    rowId: (await sheet.as(buyer).add({ title: "螺栓" })).row_id,
  };
  return {
    admin,
    buyer,
    rival,
    sheet,
    order,
    add: (person, content: string, mentionIds = []) =>
      person.post("/apprun/discuss/addDiscuss", { ...order, content, mentionIds }),
    list: (person, page = {}) => person.post("/apprun/discuss/queryDiscuss", { ...order, ...page }),
  };
}

it("lists comments newest first, only to those who may read the record", async () => {
  const { admin, buyer, rival, add, list } = await oneOrder();
  await add(buyer, "<b>急</b>");
  await add(admin, "收到");

  expect(await list(buyer, { pageIndex: 2, pageSize: 1 })).toMatchObject({
    total: 2,
    records: [
      {
        content: "<b>急</b>",
        discussUserName: "采购员",
        discussTime: "2026-10-12 07:30:00",
        canRemove: true,
      },
    ],
  });
  expect((await refusalOf(list(rival))).message).toBe(NO_PERMISSION);
  expect((await refusalOf(add(rival, "看看"))).message).toBe(NO_PERMISSION);
  expect((await refusalOf(add(buyer, "  "))).message).toContain("请输入评论内容");
});

it("tells those who are mentioned, unless the record is closed to them", async () => {
  const { admin, buyer, rival, order, add } = await oneOrder();
  const { unreached, discussId } = await add(admin, "@采购员 @另一位采购员 请核对", [
    buyer.userId,
    buyer.userId,
    rival.userId,
  ]);
  await add(admin, "名字已从正文删去", [buyer.userId]);

  const noticesOf = async (person) => (await person.post("/common/notice/list", {})).records;
  expect(unreached).toEqual(["另一位采购员"]);
  expect(await noticesOf(rival)).toEqual([]);
  expect(await noticesOf(buyer)).toMatchObject([
    {
      title: "管理员在“采购单”的评论中提到了你",
      link: `/data-detail/${order.worksheetId}/default/${order.rowId}`,
    },
  ]);

  await admin.post("/apprun/discuss/removeDiscuss", { ...order, discussId });
  expect(await noticesOf(buyer)).toEqual([]);
});

it("lets only the author or an admin remove a comment, and only through its own record", async () => {
  const { admin, buyer, rival, order, add, list } = await oneOrder();
  const [own, admins] = [await add(buyer, "甲"), await add(admin, "乙")];
  const remove = (person, comment, record = order) =>
    person.post("/apprun/discuss/removeDiscuss", { ...record, ...comment });
  const elsewhere = await createSheet(rival);
  const otherRecord = {
    ...order,
    worksheetId: elsewhere.worksheetId,
    rowId: (await elsewhere.add({ title: "别处" })).row_id,
  };

  expect((await refusalOf(remove(buyer, admins))).message).toBe(NO_PERMISSION);
  expect((await refusalOf(remove(rival, admins, otherRecord))).message).toBe("这条评论已被删除");
  await remove(admin, own);
  expect((await list(buyer)).records).toMatchObject([{ content: "乙", canRemove: false }]);
});

it("brings comments back with a restored record", async () => {
  const { buyer, sheet, order, add, list } = await oneOrder();
  await add(buyer, "甲");
  await sheet.remove(order.rowId);
  expect((await refusalOf(list(buyer))).message).toBe(NO_PERMISSION);
  await sheet.restore(order.rowId);
  expect((await list(buyer)).total).toBe(1);
});
