import { describe, expect, it } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { HOUR_MS } from "@/lib/time/wall-clock";
import {
  AccountType,
  FieldState,
  GetMultiType,
  NodeType,
  OverdueAction,
  TriggerType,
} from "@/lib/workflow/codes";
import { ReturnMode } from "@/lib/workflow/run-codes";
import { refusalOf } from "@test/support/clients";
import { actingOn, createFlow, flowOf, publishFlow, toDo } from "@test/support/flows";
import {
  approval,
  either,
  fillIn,
  from,
  is,
  lane,
  node,
  onAdd,
  updateRow,
} from "@test/support/graphs";
import { number } from "@test/support/fields";
import { createOrderApp, line } from "@test/support/orders";
import { createSheet } from "@test/support/worksheets";
import { ORDER_FIELDS, sharedOffice } from "./office";

const office = sharedOffice();

const LARGE = is("amount", FilterType.Greater, 500);
const SMALL = is("amount", FilterType.LessOrEqual, 500);
const NEW = is("state", FilterType.IsEmpty);
const EDITS = { properties: [{ fieldId: "amount", state: FieldState.Editable }] };
const RAISED = { amount: 9999 };

const expectDodge = async (attempt: Promise<unknown>, name = "boss") =>
  expect((await refusalOf(attempt)).message).toContain(`绕过“${name}”`);

async function taskOf(person, { appId }) {
  await office.server.drain();
  const tasks = await toDo(person, appId);
  expect(tasks).toHaveLength(1);
  return actingOn(person, tasks[0].workflowInstanceId, tasks[0].nodeId);
}

async function submitSmall(triggerType: number = TriggerType.Add) {
  const pending = () => updateRow({ state: "审批中" });
  const order = await office.submit([pending(), approval("ask", [office.a], EDITS)], {
    trigger: { triggerType, operateCondition: [[SMALL, NEW]] },
  });
  const large = await createFlow(office.admin, order.appId, "大额");
  const trigger = onAdd(order.sheet, { triggerType, operateCondition: [[LARGE, NEW]] });
  await large.publish(trigger, pending(), approval("boss", [office.b], EDITS));
  return { ...order, large };
}

const bossIf = (condition = LARGE) =>
  either(lane([condition], approval("boss", [office.b])), lane([]));

describe("a threshold that only the triggers hold", () => {
  it.each([TriggerType.Add, TriggerType.AddOrUpdate])(
    "sends a returned record to the flow that it now belongs to, both ways (trigger type %i)",
    async (triggerType) => {
      const { clerk, a, b } = office;
      const order = await submitSmall(triggerType);
      await order.as(a, "ask").sendBack();
      await order.as(clerk).submit({ amount: 500 });
      await order.as(a, "ask").sendBack({ returnMode: ReturnMode.StraightBack });
      await order.as(clerk).submit(RAISED);
      expect(await order.as(clerk).detail()).toMatchObject({
        endReason: "withdrawn",
        reason: "修改后的记录改走“大额”",
        operateList: [],
      });

      await (await taskOf(b, order)).sendBack();
      await (await taskOf(clerk, order)).submit({ amount: 200 });
      await (await taskOf(a, order)).approve();
      expect(await order.outcome()).toEqual([1, null]);
      expect(await order.large.runs()).toHaveLength(1);
    },
  );

  it("does so on a restart too, and refuses a record that no flow would take", async () => {
    const { clerk, a, b } = office;
    const order = await submitSmall();
    await order.as(a, "ask").sendBack();
    await order.large.enable(false);
    expect((await refusalOf(order.as(clerk).submit(RAISED))).message).toContain("触发条件");
    expect((await order.record()).amount).toBe(100);

    await order.large.enable(true);
    await order.as(clerk).withdraw();
    await order.as(clerk).restart(RAISED);
    await (await taskOf(b, order)).approve();
    await refusalOf(order.as(clerk).restart());
  });

  it("holds against an approver's edit, and one made before the flow had started", async () => {
    const { clerk, a, b } = office;
    const order = await submitSmall();
    await order.as(a, "ask").approve({ values: RAISED });
    expect(await order.outcome()).toEqual([3, "stopped"]);
    await (await taskOf(b, order)).approve({ values: { amount: 400 } });
    await (await taskOf(a, order)).approve();
    expect(await order.outcome()).toEqual([1, null]);

    const { row_id } = await order.sheet.as(clerk).add({ amount: 100 });
    await order.sheet.update(row_id, RAISED);
    for (const approver of [a, b]) await (await taskOf(approver, order)).approve();
  });
});

describe("a threshold in another flow or a button", () => {
  it("holds where large orders have a flow besides the one for all", async () => {
    const { admin, a, b } = office;
    const sheet = await createSheet(admin, ORDER_FIELDS);
    await publishFlow(admin, sheet, onAdd(sheet), approval("ask", [a], EDITS));
    const large = await createFlow(admin, sheet.appId, "大额");
    await large.publish(onAdd(sheet, { operateCondition: [[LARGE]] }), approval("boss", [b]));
    await sheet.add({ amount: 100 });
    await (await taskOf(a, sheet)).sendBack();
    await (await taskOf(admin, sheet)).submit(RAISED);
    for (const approver of [b, a]) await (await taskOf(approver, sheet)).approve();

    await sheet.add({ amount: 100 });
    await (await taskOf(a, sheet)).approve({ values: RAISED });
    expect(await large.runs()).toMatchObject([{ status: 0 }, { status: 1 }]);
  });

  it("does not send a record through the large orders' flow again once that has passed it", async () => {
    const { admin, clerk, a, b } = office;
    const order = await office.submit([approval("ask", [a])], {
      trigger: { operateCondition: [[SMALL]] },
    });
    const onRaise = { triggerType: TriggerType.Update, operateCondition: [[LARGE]] };
    const large = await publishFlow(
      admin,
      order,
      onAdd(order.sheet, onRaise),
      approval("boss", [b]),
    );
    await order.as(clerk).withdraw();
    await order.sheet.as(clerk).update(order.rowId, RAISED);
    await (await taskOf(b, order)).approve();
    await order.as(clerk).restart();
    expect(await large.runs()).toHaveLength(1);
  });

  it("holds against the form of the button whose condition it is", async () => {
    const { admin, a, b } = office;
    const sheet = await createSheet(admin, ORDER_FIELDS);
    const { worksheetId } = sheet;
    const addButton = async (name, condition, approver) => {
      const writing = {
        clickType: 3,
        triggerFlow: true,
        writeFields: [{ fieldId: "amount", type: 2 }],
      };
      const settings = { worksheetId, name, conditions: [condition], ...writing };
      const { btnId, flowId } = await admin.post("/devops/worksheetBtn/create", settings);
      const trigger = node(NodeType.ButtonTrigger, { worksheetId, btnId });
      await flowOf(admin, flowId).publish(trigger, approval("ask", [approver]));
      return btnId;
    };
    const btnId = await addButton("小额", SMALL, a);
    await addButton("大额", LARGE, b);
    const { row_id } = await sheet.add({ amount: 100 });
    await admin.post("/apprun/worksheetBtn/updateData", {
      btnTriggerInfo: { btnId, masterWorksheetId: worksheetId, masterRowId: row_id },
      info: [{ rowIds: [row_id], fields: [{ fieldId: "amount", value: 9999 }] }],
    });
    await expectDodge((await taskOf(a, sheet)).approve(), "大额");
  });
});

describe("a threshold in a branch that has been passed", () => {
  it("holds against a filler, but lets the large orders' approver lower the amount", async () => {
    const { a, b } = office;
    const order = await office.submit([bossIf(), fillIn("fill", [a], EDITS)]);
    await order.as(a, "fill").submit(RAISED);
    expect(await order.dealers()).toEqual(["审批乙"]);

    const chain = [either(lane([LARGE], approval("boss", [b], EDITS)), lane([]))];
    const large = await office.submit(chain, { values: RAISED });
    await large.as(b, "boss").approve({ values: { amount: 100 } });
    expect(await large.outcome()).toEqual([1, null]);
  });

  it("sends a lowered amount to the other lane's approver, and asks nobody above it again", async () => {
    const { a, b, c, d } = office;
    const lanes = either(
      lane([LARGE], approval("boss", [b], EDITS)),
      lane([], approval("head", [c])),
    );
    const order = await office.submit([approval("first", [a]), lanes, approval("last", [d])], {
      values: RAISED,
    });
    await order.as(a, "first").approve();
    await order.as(b, "boss").approve();
    await order
      .as(d, "last")
      .sendBack({ returnNodeId: "boss", returnMode: ReturnMode.StraightBack });
    await order.as(b, "boss").approve({ values: { amount: 100 } });
    expect(await order.dealers()).toEqual(["审批丙"]);
    await order.as(c, "head").approve();
    await order.as(d, "last").approve();
    expect(await order.outcome()).toEqual([1, null]);
  });

  it.each([
    [
      "would add to a value twice",
      "boss",
      () => [bossIf(), updateRow({ note: { op: "append", value: "占用" } })],
    ],
    [
      "would only end the run",
      "over",
      () => [either(lane([LARGE], node(NodeType.Abort, { nodeId: "over" })), lane([]))],
    ],
  ])("refuses the edit where routing it again %s", async (_, name, before) => {
    const order = await office.submit([...before(), approval("ask", [office.a], EDITS)]);
    await expectDodge(order.as(office.a, "ask").approve({ values: RAISED }), name);
    expect([(await order.record()).amount, await order.dealers()]).toEqual([100, ["审批甲"]]);
  });
});

describe("such a threshold, by a roundabout way", () => {
  it("holds against an amount that is lowered for the branch and then put back", async () => {
    const { clerk } = office;
    const chain = [fillIn("first", [clerk], EDITS), bossIf(), fillIn("again", [clerk], EDITS)];
    const order = await office.submit(chain, { values: RAISED });
    await order.as(clerk, "first").submit({ amount: 100 });
    await order.as(clerk, "again").submit(RAISED);
    expect(await order.dealers()).toEqual(["审批乙"]);
  });

  it("holds against an unlocked edit, for a signer and a deadline too", async () => {
    const { server, clerk, a, c } = office;
    const passes = { dueAfterHours: 1, overdueAction: OverdueAction.Pass };
    const order = await office.submit([bossIf(), approval("ask", [a], passes)], {
      trigger: { lockRecord: false },
    });
    await order.sheet.as(clerk).update(order.rowId, RAISED);
    await order.as(a, "ask").addSigner(c, 2);
    server.clock.advance(HOUR_MS);
    await server.drain();
    await order.as(c, "ask").approve();
    await order.as(office.b, "boss").approve();
    await order.as(a, "ask").approve();
    expect(await order.outcome()).toEqual([1, null]);
  });

  it.each([
    [
      "a calculation",
      node(NodeType.Calculation, { nodeId: "n", calculateFormula: "$start.amount$" }),
    ],
    [
      "a code block",
      node(NodeType.Code, {
        nodeId: "n",
        codeScript: "output = input",
        inputs: [{ name: "value", ...from("start", "amount") }],
        outputs: [{ name: "value", fieldType: FieldType.Number }],
      }),
    ],
  ])("holds where it tests %s", async (_, before) => {
    const { a } = office;
    const isLarge = is("value", FilterType.Greater, 500, "n");
    const order = await office.submit([before, bossIf(isLarge), approval("ask", [a], EDITS)]);
    await order.as(a, "ask").approve({ values: RAISED });
    for (const approver of [office.b, a]) await (await taskOf(approver, order)).approve();
    expect(await order.outcome()).toEqual([1, null]);

    const ahead = await office.submit([before, approval("ask", [a], EDITS), bossIf(isLarge)]);
    await ahead.as(a, "ask").approve({ values: RAISED });
    for (const approver of [a, office.b]) await (await taskOf(approver, ahead)).approve();

    const returned = await office.submit([before, bossIf(isLarge), approval("ask", [a])]);
    await returned.as(a, "ask").sendBack();
    await returned.as(office.clerk).submit({ amount: 200 });
    await (await taskOf(a, returned)).approve();
    expect(await returned.outcome()).toEqual([1, null]);
  });

  it("holds inside the sub-process that it chose", async () => {
    const { admin, a } = office;
    const sheet = await createSheet(admin, ORDER_FIELDS);
    const called = node(NodeType.SubProcessTrigger, { worksheetId: sheet.worksheetId });
    const child = await publishFlow(admin, sheet, called, approval("ask", [a]));
    const call = node(NodeType.SubProcess, { childFlowId: child.flowId, sourceNodeId: "start" });
    await publishFlow(admin, sheet, onAdd(sheet), bossIf(), call);
    await sheet.add({ amount: 100 });
    await (await taskOf(a, sheet)).sendBack();
    await expectDodge((await taskOf(admin, sheet)).submit(RAISED));
  });

  it.each([
    ["the total", is("total", FilterType.Greater, 500)],
    ["each line", is("sum", FilterType.Greater, 500, "all")],
  ])("holds against an edited line where it tests %s", async (_, isLarge) => {
    const { admin, a } = office;
    const { orders, lines } = await createOrderApp(admin);
    const ofOrder = { sourceNodeId: "start", relationFieldId: "lines" };
    const all = node(NodeType.GetRecords, {
      nodeId: "all",
      getMultiType: GetMultiType.Relation,
      ...ofOrder,
    });
    await publishFlow(admin, orders, onAdd(orders), all, bossIf(isLarge), approval("ask", [a]));
    const order = await orders.add({ lines: [line(1, 100)] });
    const task = await taskOf(a, orders);
    await lines.update(order.lines[0].row_id, { qty: 9 });
    await task.approve();
    for (const approver of [office.b, a]) await (await taskOf(approver, orders)).approve();
    expect((await task.detail()).status).toBe(1);
  });
});

it("passes for an earlier approver only what they saw", async () => {
  const { clerk, a } = office;
  for (const [values, dealers] of [
    [{}, []],
    [RAISED, ["审批甲"]],
  ]) {
    const again = approval("again", [a], { autoPassRepeat: true });
    const order = await office.submit([
      approval("ask", [a]),
      fillIn("fill", [clerk], EDITS),
      again,
    ]);
    await order.as(a, "ask").approve();
    await order.as(clerk, "fill").submit(values);
    expect(await order.dealers()).toEqual(dealers);
  }
});

it("a blank that its lane fills in is no dodge, and neither is a balance that has moved", async () => {
  const { admin, a, b } = office;
  const unpriced = lane([is("amount", FilterType.IsEmpty)], fillIn("fill", [a], EDITS));
  const chain = [either(unpriced, lane([], approval("boss", [b])))];
  await (await office.submit(chain, { values: { amount: null } })).as(a, "fill").submit(RAISED);

  const budgets = await createSheet(admin, [number("left", "余额")]);
  const fields = [
    ...ORDER_FIELDS,
    {
      fieldId: "budget",
      name: "预算",
      fieldType: FieldType.Relation,
      sourceWorksheetId: budgets.worksheetId,
    },
    {
      fieldId: "left",
      name: "余额",
      fieldType: FieldType.Lookup,
      relationFieldId: "budget",
      showSonFieldId: "left",
    },
  ];
  const sheet = await createSheet(admin, fields, { appId: budgets.appId });
  const isShort = is("left", FilterType.Less, 100);
  await publishFlow(admin, sheet, onAdd(sheet), bossIf(isShort), approval("ask", [a], EDITS));
  const budget = await budgets.add({ left: 150 });
  await sheet.add({ amount: 100, budget: [budget] });
  const task = await taskOf(a, sheet);
  await budgets.update(budget.row_id, { left: 50 });
  await task.approve({ values: { amount: 90 } });
  expect((await task.detail()).status).toBe(1);
});

it("a return does not go straight back past an approver whom the edit has named", async () => {
  const { admin, a, b, c } = office;
  const sheet = await createSheet(admin, [
    { fieldId: "owner", name: "负责人", fieldType: FieldType.Member },
  ]);
  const named = approval("owner", [], { accounts: [{ type: 5, ...from("start", "owner") }] });
  await publishFlow(admin, sheet, onAdd(sheet), named, approval("last", [c]));
  await sheet.add({ owner: [{ id: a.userId }] });
  await (await taskOf(a, sheet)).approve();
  await (await taskOf(c, sheet)).sendBack({ returnMode: ReturnMode.StraightBack });
  await (await taskOf(admin, sheet)).submit({ owner: [{ id: b.userId }] });
  expect(await toDo(b, sheet.appId)).toHaveLength(1);
});

describe("an approver whom a field names", () => {
  const named = (nodeId: string, settings = {}) =>
    approval(nodeId, [], {
      accounts: [{ type: AccountType.Field, ...from("start", "head") }],
      ...settings,
    });
  const RENAMES = { properties: [{ fieldId: "head", state: FieldState.Editable }] };
  const naming = (...people) => ({ head: people.map(({ userId }) => userId) });

  async function submitNaming(people, chain, trigger = {}) {
    const sheet = await createSheet(office.admin, [
      { fieldId: "head", name: "负责人", fieldType: FieldType.Member },
    ]);
    const flow = await publishFlow(office.admin, sheet, onAdd(sheet, trigger), ...chain);
    const { row_id } = await sheet.add(naming(...people));
    const hasPassed = async () => (await flow.runs())[0].status === 1;
    return { ...sheet, rowId: row_id, hasPassed };
  }

  it("is asked once the field has been changed to them after another's approval", async () => {
    const { a, b, clerk } = office;
    const order = await submitNaming([a], [named("ask"), fillIn("fill", [clerk], RENAMES)]);
    await (await taskOf(a, order)).approve();
    await (await taskOf(clerk, order)).submit(naming(b));
    await (await taskOf(b, order)).approve();
    await (await taskOf(clerk, order)).submit();
    expect(await order.hasPassed()).toBe(true);
  });

  it("or while the other still holds the task", async () => {
    const { a, b } = office;
    const order = await submitNaming([a], [named("ask")], { lockRecord: false });
    const task = await taskOf(a, order);
    await order.update(order.rowId, naming(b));
    await task.approve();
    await (await taskOf(b, order)).approve();
    expect(await order.hasPassed()).toBe(true);
  });

  it("is asked only once where the field names the next approver, or they have the task", async () => {
    const { a, b } = office;
    const relay = await submitNaming([a], [named("first", RENAMES), named("second")]);
    await (await taskOf(a, relay)).approve({ values: naming(b) });
    await (await taskOf(b, relay)).approve();
    expect(await relay.hasPassed()).toBe(true);

    const moved = await submitNaming([a], [named("ask", RENAMES)]);
    await (await taskOf(a, moved)).transfer(b);
    await (await taskOf(b, moved)).approve({ values: naming(b) });
    expect(await moved.hasPassed()).toBe(true);
  });

  it("is not asked about a record that named nobody, and so went to the admins", async () => {
    const order = await submitNaming([], [named("ask", RENAMES)]);
    await (await taskOf(office.admin, order)).approve({ values: naming(office.b) });
    expect(await order.hasPassed()).toBe(true);
  });
});
