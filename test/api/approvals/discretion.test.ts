import { describe, expect, it } from "vitest";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { HOUR_MS } from "@/lib/time/wall-clock";
import { FieldState, NodeType, TriggerType } from "@/lib/workflow/codes";
import { ToDoList } from "@/lib/workflow/run-codes";
import { refusalOf } from "@test/support/clients";
import { actingOn, flowOf, noticesOf, publishFlow, toDo } from "@test/support/flows";
import { addRow, approval, from, is, lane, node, onAdd, together } from "@test/support/graphs";
import { number, relation, text } from "@test/support/fields";
import { createOrderApp, grant, line } from "@test/support/orders";
import { createSheet } from "@test/support/worksheets";
import { addRule } from "../access/limits";
import { sharedOffice } from "./office";

const office = sharedOffice();
const TO_DO = "/apprun/workflow/run/query/instance/toDoList";

describe("a run keeps to itself", () => {
  it("a title that its initiator's role hides", async () => {
    const { server, admin, a } = office;
    const me = await server.addPerson("录入员");
    const sheet = await createSheet(admin, [number("amount", "金额")]);
    await grant(admin, [me], [sheet, { fields: [{ fieldId: "title", canRead: false }] }]);
    const { row_id } = await sheet.add({ title: "机密项目" });
    const flow = await publishFlow(
      admin,
      sheet,
      onAdd(sheet, { triggerType: TriggerType.Update }),
      approval("ask", [a]),
    );
    await sheet.as(me).update(row_id, { amount: 1 });
    await server.drain();
    const [{ instanceId }] = await flow.runs();
    await actingOn(a, instanceId, "ask").sendBack();
    const returned = [await toDo(me), await actingOn(me, instanceId).detail()];
    await actingOn(me, instanceId).submit();
    await actingOn(a, instanceId, "ask").approve();

    expect(
      JSON.stringify([returned, await noticesOf(me), await toDo(me, undefined, ToDoList.Started)]),
    ).not.toContain("机密");
    for (const type of [ToDoList.Started, ToDoList.Completed]) {
      expect((await me.post(TO_DO, { type })).total).toBe(1);
      expect((await me.post(TO_DO, { type, keyWords: "机密" })).total).toBe(0);
    }
  });

  it("the record, from an initiator who has lost it, but not from one who entered it", async () => {
    const { server, clerk, admin, a } = office;
    const order = await office.submit([approval("ask", [a])], {
      trigger: {
        triggerType: TriggerType.AddOrUpdate,
        operateCondition: [[is("amount", FilterType.HasValue)]],
      },
    });
    await order.sheet.update(order.rowId, { own_user: [{ id: admin.userId }] });
    expect((await order.as(clerk).detail()).record).toMatchObject({ amount: 100 });

    const { row_id } = await order.sheet.add({ own_user: [{ id: clerk.userId }] });
    await order.sheet.as(clerk).update(row_id, { amount: 1 });
    await server.drain();
    const mine = actingOn(clerk, (await order.flow.runs())[0].instanceId);
    await mine.withdraw();
    await order.sheet.update(row_id, { own_user: [{ id: admin.userId }], amount: null });
    expect((await mine.detail()).record).toBeNull();
    expect((await refusalOf(mine.restart())).message).toContain("权限");
  });

  it("an abort node's reason, from all but the initiator and admins", async () => {
    const { clerk, a, b } = office;
    const properties = [{ fieldId: "secret", state: FieldState.Hidden }];
    const order = await office.submit(
      [
        together(
          lane(
            [],
            approval("left", [a], { properties }),
            node(NodeType.Abort, { reason: "低于$start.secret$" }),
          ),
          lane([], approval("right", [b], { properties })),
        ),
      ],
      { values: { secret: "八八折" } },
    );
    await order.as(a, "left").approve();
    expect((await order.as(clerk).detail()).reason).toBe("低于八八折");
    expect(JSON.stringify([await order.as(b, "right").detail(), await noticesOf(b)])).not.toContain(
      "八八折",
    );
  });

  it("another app's values, from an admin of its own app alone", async () => {
    const { server, admin, d } = office;
    const wages = await createSheet(admin, [text("pay", "工资")]);
    const log = await createSheet(admin, [number("n", "数")]);
    const roles = await admin.post("/common/rbac/role/list", { appId: log.appId });
    await admin.post("/common/rbac/role/addMembers", {
      roleId: roles[0].roleId,
      userIds: [d.userId],
    });
    const flow = await publishFlow(
      admin,
      log,
      onAdd(wages),
      addRow(log, { n: from("start", "pay") }),
    );
    const { row_id: rowId } = await wages.add({ title: "保密的人", pay: "保密的数" });
    await server.drain();

    expect(JSON.stringify(await flow.lastRun())).toMatch(/保密的数/);
    const theirs = flowOf(d, flow.flowId);
    expect(
      JSON.stringify([await theirs.runs(), await theirs.lastRun(), await noticesOf(d)]),
    ).not.toContain("保密");
    expect(await theirs.runs({ keyWords: "保密" })).toEqual([]);
    await refusalOf(d.post("/apprun/workflow/run/trigger", { flowId: flow.flowId, rowId }));
  });
});

describe("a request that comes back to its initiator", () => {
  async function returned({ orders }, me, values) {
    const { server, admin, a } = office;
    const flow = await publishFlow(admin, orders, onAdd(orders), approval("ask", [a]));
    const { row_id: rowId } = await orders.as(me).add(values);
    await server.drain();
    const [{ instanceId }] = await flow.runs();
    await actingOn(a, instanceId, "ask").sendBack();
    const listed = (relationFieldId: string) =>
      me.post("/apprun/relationData/queryRelatedRows", {
        worksheetId: orders.worksheetId,
        rowId,
        relationFieldId,
        instanceId,
        nodeId: "start",
      });
    return { rowId, listed, task: actingOn(me, instanceId) };
  }

  it.each([20, 0])("shows no linked record that their roles do not (level %i)", async (level) => {
    const { admin, clerk } = office;
    const app = await createOrderApp(admin);
    const reviews = await createSheet(admin, [text("verdict", "结论")], app);
    const list = { multipleRelationData: true, showFieldList: ["verdict"] };
    await app.orders.saveFields([relation("reviews", "内审", reviews, list)]);
    const levels = { readLevel: level, editLevel: level, removeLevel: level };
    await grant(admin, [clerk], [app.orders, levels]);
    const { rowId, listed, task } = await returned(app, clerk, { lines: [line(1, 2)] });
    const review = await reviews.add({ title: "保密的调查", verdict: "保密的结论" });
    await app.orders.update(rowId, { reviews: [review.row_id] });
    const seen = async () => JSON.stringify([await task.detail(), await listed("reviews")]);

    expect(await seen()).not.toContain("保密");
    expect((await listed("lines")).records).toMatchObject([{ price: 2 }]);
    await task.submit({ reviews: [] });
    expect(await seen()).not.toContain("保密");
    expect((await app.orders.read(rowId)).reviews).toHaveLength(1);
  });

  it("shows no column that only a role for other records opens", async () => {
    const { admin, clerk } = office;
    const app = await createOrderApp(admin);
    const { orders, lines } = app;
    await lines.saveFields([number("cost", "成本", { defSourceList: [{ staticValue: "4321" }] })]);
    const none = { canAdd: false, readLevel: 0, editLevel: 0, removeLevel: 0 };
    const fields = [{ fieldId: "cost", canRead: false }];
    await grant(admin, [clerk], orders, [lines, { ...none, fields }]);
    const readConditions = [{ fieldId: "state", filterType: FilterType.Equal, values: ["sent"] }];
    await grant(admin, [clerk], [orders, { ...none, readLevel: 100, readConditions }]);
    const { listed } = await returned(app, clerk, { lines: [line(1, 2)] });
    const [shown] = (await listed("lines")).records;
    expect([shown.price, shown.cost]).toEqual([2, undefined]);
  });

  it("opens no other record that a rule has locked", async () => {
    const { admin, clerk } = office;
    const app = await createOrderApp(admin);
    await grant(admin, [clerk], app.orders, app.suppliers);
    const { row_id } = await app.suppliers.add({ city: "苏州" });
    await addRule(admin, app.suppliers, [], RuleAction.Lock);
    const { task } = await returned(app, clerk, { supplier: [row_id] });
    const supplier = [{ row_id, fields: [{ fieldId: "city", value: "无锡" }] }];
    expect((await refusalOf(task.submit({ supplier }))).message).toContain("锁定");
  });
});

it("the overdue list names no record of an app that its reader does not administer", async () => {
  const { server, admin, a, d } = office;
  const [wages, log] = [await createSheet(admin), await createSheet(admin)];
  const [{ roleId }] = await admin.post("/common/rbac/role/list", log);
  await admin.post("/common/rbac/role/addMembers", { roleId, userIds: [d.userId] });
  await publishFlow(admin, log, onAdd(wages), approval("ask", [a], { dueAfterHours: 1 }));
  await wages.add({ title: "保密的人" });
  await server.drain();
  server.clock.advance(2 * HOUR_MS);
  const overdue = async (reader) => (await reader.post("/apprun/workflow/statistics", log)).overdue;
  expect(await overdue(admin)).toMatchObject([{ title: "保密的人" }]);
  expect(await overdue(d)).toMatchObject([{ title: "" }]);
});

it("a task shows no more of a list that has become line items since it was published", async () => {
  const { server, admin, a } = office;
  const parts = await createSheet(admin, [number("qty", "数量"), text("cost", "成本")]);
  const list = { multipleRelationData: true, showFieldList: ["qty"] };
  const orders = await createSheet(admin, [relation("parts", "零件", parts, list)], parts);
  const properties = [{ fieldId: "parts", state: FieldState.Editable }];
  const flow = await publishFlow(
    admin,
    orders,
    onAdd(orders),
    approval("ask", [a], { properties }),
  );
  await orders.saveFields([{ fieldId: "parts", ownsRows: true }]);
  const { row_id } = await parts.add({ title: "轴承", qty: 2, cost: "保密" });
  const { row_id: rowId } = await orders.add({ parts: [row_id] });
  await server.drain();
  const [{ instanceId }] = await flow.runs();
  const { records } = await a.post("/apprun/relationData/queryRelatedRows", {
    worksheetId: orders.worksheetId,
    rowId,
    relationFieldId: "parts",
    instanceId,
    nodeId: "ask",
  });
  expect(records).toMatchObject([{ title: "轴承", qty: 2 }]);
  expect(JSON.stringify([records, await actingOn(a, instanceId, "ask").detail()])).not.toContain(
    "保密",
  );
});
