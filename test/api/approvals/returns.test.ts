import { describe, expect, it } from "vitest";
import { FilterType } from "@/lib/filters/condition";
import { Countersign, FieldState, LaneType, NodeType } from "@/lib/workflow/codes";
import { EventStatus, ReturnMode, TaskAction, ToDoList } from "@/lib/workflow/run-codes";
import { refusalOf } from "@test/support/clients";
import { actingOn, noticesOf, toDo } from "@test/support/flows";
import {
  approval,
  either,
  fillIn,
  is,
  lane,
  node,
  resultLane,
  together,
  updateRow,
} from "@test/support/graphs";
import { sharedOffice } from "./office";

const office = sharedOffice();
const retOf = async (reply: Promise<unknown>) => (await refusalOf(reply)).ret;
const mark = (text: string) => updateRow({ state: { op: "append", value: text } });
const STRAIGHT = { returnMode: ReturnMode.StraightBack };

describe("a return", () => {
  it("gives the initiator their form back, then runs everything again", async () => {
    const { clerk, a, b } = office;
    const order = await office.submit([
      { ...mark("x"), name: "记号" },
      approval("first", [a]),
      approval("second", [b]),
    ]);
    await order.as(a, "first").approve();
    expect((await order.as(b, "second").detail()).returnTargets).toEqual([
      { nodeId: "start", name: "发起人", repeatedNodeNames: ["记号"] },
      { nodeId: "first", name: "first", repeatedNodeNames: [] },
    ]);
    expect(await order.as(b, "second").sendBack({ msg: "改数量" })).toEqual({
      returnNodeId: "start",
    });

    expect(await toDo(clerk, order.appId, ToDoList.ToFill)).toMatchObject([{ isStartNode: true }]);
    expect((await noticesOf(clerk))[0].content).toBe("螺栓：改数量");
    expect(await retOf(order.as(b, "second").approve())).toBe(234);
    expect(await retOf(order.as(clerk).submit({ state: "自批" }))).toBe(0);
    await order.as(clerk).submit({ amount: 90 });

    expect(await order.record()).toMatchObject({ amount: 90, state: "xx" });
    expect(await order.dealers()).toEqual(["审批甲"]);
    const { nodeInfoList } = await order.as(clerk).detail();
    expect(nodeInfoList.map(({ round }) => round)).toEqual([1, 1, 1, 2, 2]);
    expect(nodeInfoList[1].logs[0].editedSince).toEqual(["金额"]);
  });

  it("goes straight back with fresh votes, and reopens the lanes that it cancelled", async () => {
    const { clerk, a, b, c, d } = office;
    const order = await office.submit([
      approval("first", [d]),
      mark("x"),
      together(
        lane([], approval("left", [a, b], { countersignType: Countersign.All })),
        lane([], approval("right", [c])),
      ),
      mark("y"),
    ]);
    await order.as(d, "first").approve();
    await order.as(a, "left").approve();
    await order.as(b, "left").sendBack(STRAIGHT);
    expect(await order.dealers()).toEqual(["采购员"]);
    await order.as(clerk).submit({ note: "补充" });
    expect(await order.dealers()).toEqual(["审批甲", "审批乙", "审批丙"]);

    await order.as(a, "left").approve();
    await order.as(b, "left").approve();
    expect((await order.record()).state).toBe("x");
    await order.as(c, "right").approve();
    expect((await order.record()).state).toBe("xy");
  });

  it.each([
    ["directly", [], is("amount", FilterType.Greater, 500)],
    [
      "through a calculation",
      [node(NodeType.Calculation, { nodeId: "taxed", calculateFormula: "$start.amount$ * 1.13" })],
      is("value", FilterType.Greater, 500, "taxed"),
    ],
  ])("runs again instead if the edit changes a branch %s", async (_how, before, isLarge) => {
    const { clerk, a, b } = office;
    const order = await office.submit([
      ...before,
      either(lane([isLarge], approval("boss", [a])), lane([])),
      approval("last", [b]),
    ]);
    await order.as(b, "last").sendBack(STRAIGHT);
    await order.as(clerk).submit({ amount: 9999 });
    expect(await order.dealers()).toEqual(["审批甲"]);
  });

  it("can go to an earlier node, inside a lane that has merged, but not to a later one", async () => {
    const { a, b, c } = office;
    const order = await office.submit([
      either(lane([], fillIn("fill", [a]))),
      approval("ask", [b]),
      approval("later", [c]),
    ]);
    await order.as(a, "fill").submit();
    expect(await retOf(order.as(b, "ask").sendBack({ returnNodeId: "later" }))).toBe(0);
    await order.as(b, "ask").sendBack({ returnNodeId: "fill" });
    await order.as(a, "fill").submit();
    expect(await order.dealers()).toEqual(["审批乙"]);
  });
});

describe("withdrawing and stopping", () => {
  const recalling = (nodeId: string, who) => [
    approval(nodeId, [who]),
    either(resultLane(LaneType.Approved), resultLane(LaneType.Recalled, mark(nodeId))),
  ];

  it("closes open tasks, tells their people and runs the open approval's recall lane", async () => {
    const { clerk, a, b } = office;
    const order = await office.submit([
      ...recalling("first", a),
      ...recalling("second", b),
      mark("end"),
    ]);
    await order.as(a, "first").approve();
    expect(await retOf(order.as(a).withdraw())).toBe(267);
    expect(await retOf(order.as(b).stop())).toBe(268);
    await order.as(clerk).withdraw();

    expect(await order.outcome()).toEqual([3, "withdrawn"]);
    expect((await order.record()).state).toBe("second");
    expect(await toDo(b, order.appId, ToDoList.Completed)).toMatchObject([
      { eventStatus: EventStatus.Withdrawn },
    ]);
    expect((await noticesOf(b))[0].title).toContain("撤回");
    expect(await retOf(order.as(b, "second").approve())).toBe(235);
    expect(await retOf(order.as(clerk).withdraw())).toBe(235);
  });

  it("falls back to the recall lane of the latest approval that passed", async () => {
    const { admin, a, b, c } = office;
    const order = await office.submit([
      ...recalling("first", a),
      ...recalling("second", b),
      approval("third", [c]),
    ]);
    await order.as(a, "first").approve();
    await order.as(b, "second").approve();
    await order.as(admin).stop();
    expect((await order.record()).state).toBe("second");
    expect(await retOf(order.as(c, "third").approve())).toBe(236);
  });

  it("can be barred after a node", async () => {
    const { clerk, a, b } = office;
    const chain = [approval("first", [a]), approval("second", [b], { allowStop: true })];
    const order = await office.submit(chain, { trigger: { noWithdrawAfterNodeId: "first" } });
    expect((await order.as(clerk).detail()).operateList).toContain(TaskAction.Withdraw);
    await order.as(a, "first").approve();
    expect(await retOf(order.as(clerk).withdraw())).toBe(267);
    expect(await retOf(order.as(clerk).stop())).toBe(268);
    await order.as(b).stop();
  });

  it("lets the initiator start again, once", async () => {
    const { clerk, a } = office;
    const order = await office.submit([approval("ask", [a])], { trigger: { triggerType: 1 } });
    expect(await retOf(order.as(clerk).restart())).toBe(0);
    await order.as(a, "ask").reject();
    expect(await retOf(order.as(a).restart())).toBe(0);
    await order.flow.enable(false);
    expect(await retOf(order.as(clerk).restart())).toBe(233);
    await order.flow.enable(true);

    const { instanceId } = await order.as(clerk).restart({ amount: 50 });
    await actingOn(a, instanceId, "ask").approve();
    await office.server.drain();
    expect(await order.flow.runs()).toMatchObject([{ status: 1 }, { status: 2 }]);
    expect(await retOf(order.as(clerk).restart())).toBe(0);
  });

  it("lets the initiator urge once a minute", async () => {
    const { server, clerk, a } = office;
    const order = await office.submit([approval("ask", [a])]);
    expect(await retOf(order.as(a).urge())).toBe(0);
    await order.as(clerk).urge();
    expect((await noticesOf(a))[0].title).toBe("采购员催你尽快处理“测试流程”");
    server.clock.advance(45_000);
    expect((await refusalOf(order.as(clerk).urge())).data).toEqual({ secondsLeft: 15 });
    server.clock.advance(15_000);
    await order.as(clerk).urge();
  });
});

describe("a record under approval", () => {
  const editable = [{ fieldId: "note", state: FieldState.Editable }];

  it("is locked to all but its task, a flow and an admin, until the instance ends", async () => {
    const { clerk, a } = office;
    const order = await office.submit([approval("ask", [a], { properties: editable })]);
    const own = order.sheet.as(clerk);
    expect((await refusalOf(own.update(order.rowId, { amount: 1 }))).message).toContain("锁定");
    expect((await refusalOf(own.remove(order.rowId))).message).toContain("锁定");
    expect((await own.query()).records[0].rowLock).toContain("审批中");
    expect(await order.sheet.read(order.rowId)).not.toHaveProperty("rowLock");
    await order.sheet.update(order.rowId, { amount: 2 });
    await order.as(a, "ask").approve({ values: { note: "已核" } });
    expect(await own.read(order.rowId)).not.toHaveProperty("rowLock");
    expect(await own.update(order.rowId, { amount: 3 })).toMatchObject({ amount: 3, note: "已核" });

    const open = await office.submit([approval("ask", [a])], { trigger: { lockRecord: false } });
    await open.sheet.as(clerk).update(open.rowId, { amount: 1 });
  });

  it("cannot be approved on values that have changed since they were seen", async () => {
    const { a } = office;
    const properties = [{ fieldId: "secret", state: FieldState.Hidden }];
    const order = await office.submit([
      approval("ask", [a], { properties }),
      approval("next", [a], { properties }),
    ]);
    const { rowVersion } = (await order.as(a, "ask").detail()).record;
    await order.sheet.update(order.rowId, { secret: "看不到的改动" });
    await order.as(a, "ask").approve({ rowVersion });

    await order.sheet.update(order.rowId, { amount: 9999 });
    expect((await refusalOf(order.as(a, "next").approve({ rowVersion }))).message).toContain(
      "“金额”",
    );
    await order
      .as(a, "next")
      .approve({ rowVersion: (await order.as(a, "next").detail()).record.rowVersion });
  });

  it("has its edits and the decision saved together, or neither", async () => {
    const { a, b } = office;
    const properties = [
      { fieldId: "amount", state: FieldState.Editable },
      { fieldId: "note", state: FieldState.Required },
    ];
    const chain = (settings = {}) => [
      approval("ask", [a], { properties, ...settings }),
      either(lane([is("amount", FilterType.Greater, 500)], approval("boss", [b])), lane([])),
    ];
    const order = await office.submit(chain());
    const refusal = await refusalOf(order.as(a, "ask").approve({ values: { amount: 600 } }));
    expect(refusal.data).toEqual({ fieldErrors: [{ fieldId: "note", message: "请正确输入备注" }] });
    expect((await order.record()).amount).toBe(100);
    expect(await retOf(order.as(a, "ask").approve({ values: { note: "n", secret: "x" } }))).toBe(0);
    await order.as(a, "ask").approve({ values: { amount: 600, note: "加量" } });
    expect(await order.dealers()).toEqual(["审批乙"]);

    for (const voteDownTypeUpdate of [false, true]) {
      const rejected = await office.submit(chain({ voteDownTypeUpdate }));
      await rejected.as(a, "ask").reject({ values: { amount: 1 } });
      expect((await rejected.record()).amount).toBe(voteDownTypeUpdate ? 100 : 1);
    }
  });

  it("keeps staged values with the task, past a decision from a list, and not for whoever takes it over", async () => {
    const { a, b } = office;
    const order = await office.submit([approval("ask", [a], { properties: editable })]);
    const stagingFields = [
      { fieldId: "note", value: "写了一半" },
      { fieldId: "amount", value: 0 },
      { fieldId: "secret", value: "" },
    ];
    await a.post("/apprun/workflow/run/staging", {
      instanceId: order.instanceId,
      nodeId: "ask",
      stagingFields,
    });
    expect((await order.as(a, "ask").detail()).stagingFields).toEqual(stagingFields.slice(0, 2));
    expect((await order.record()).note).toBeNull();
    expect((await refusalOf(order.as(a, "ask").approve())).message).toContain("请打开后再处理");
    await order.as(a, "ask").transfer(b);
    expect((await order.as(b, "ask").detail()).stagingFields).toEqual([]);
  });

  it("gives staged values back once a signer added in front has approved", async () => {
    const { a, b } = office;
    const settings = { properties: editable, allowAddSigner: true };
    const order = await office.submit([approval("ask", [a], settings)]);
    const stagingFields = [{ fieldId: "note", value: "写了一半" }];
    const { instanceId } = order;
    await a.post("/apprun/workflow/run/staging", { instanceId, nodeId: "ask", stagingFields });
    await order.as(a, "ask").addSigner(b, 1);
    expect((await order.as(b, "ask").detail()).stagingFields).toEqual([]);
    await order.as(b, "ask").approve();
    expect((await order.as(a, "ask").detail()).stagingFields).toEqual(stagingFields);
  });

  it("stops the instance when it is deleted, and once restored it can only be started again", async () => {
    const { server, a } = office;
    const order = await office.submit([approval("ask", [a])]);
    await order.sheet.remove(order.rowId);
    expect(await refusalOf(order.as(a, "ask").approve())).toMatchObject({
      ret: 232,
      message: "记录已删除或分享已关闭",
    });
    await order.sheet.restore(order.rowId);
    await server.drain();
    expect(await order.outcome()).toEqual([3, "recordDeleted"]);
    expect(await toDo(a, order.appId)).toEqual([]);
    await order.as(office.clerk).restart();
    expect(await toDo(a, order.appId)).toHaveLength(1);
  });

  it("is freed when its flow is deleted", async () => {
    const { admin, clerk, a } = office;
    const order = await office.submit([approval("ask", [a])]);
    expect((await order.flow.find()).runningCount).toBe(1);
    await admin.post("/devops/workflow/remove", { flowId: order.flow.flowId });
    expect(await refusalOf(order.as(a, "ask").approve())).toMatchObject({
      ret: 232,
      message: "流程已删除",
    });
    await order.sheet.as(clerk).update(order.rowId, { amount: 1 });
  });

  it("gets its other lanes' tasks back when a failed stretch is retried", async () => {
    const { clerk, a, b } = office;
    const divide = node(NodeType.Calculation, { calculateFormula: "1 / ($start.amount$ - 100)" });
    const order = await office.submit([
      together(
        lane([], approval("left", [a]), mark("x"), divide),
        lane([], approval("right", [b])),
      ),
    ]);
    await order.as(a, "left").approve();
    expect(await order.outcome()).toEqual([2, "error"]);
    expect(await retOf(order.as(b, "right").approve())).toBe(236);
    expect((await order.as(clerk).detail()).reason).toBe("工作流执行失败，请联系管理员");

    await order.sheet.update(order.rowId, { amount: 101 });
    expect(await order.flow.retry()).toMatchObject({ resumed: 1 });
    expect(await order.dealers()).toEqual(["审批乙"]);
    await order.as(b, "right").approve();
    expect(await order.outcome()).toEqual([1, null]);
    expect((await order.record()).state).toBe("x");
  });
});
