import { describe, expect, it } from "vitest";
import { FilterType } from "@/lib/filters/condition";
import { HOUR_MS } from "@/lib/time/wall-clock";
import {
  Countersign,
  EmptyPolicy,
  FieldState,
  LaneType,
  LevelMode,
  NodeType,
  OverdueAction,
} from "@/lib/workflow/codes";
import { EventStatus, LogType, SignerPlace, TaskAction, ToDoList } from "@/lib/workflow/run-codes";
import { refusalOf } from "@test/support/clients";
import { noticesOf, toDo } from "@test/support/flows";
import {
  accountsOf,
  approval,
  either,
  fillIn,
  from,
  is,
  lane,
  node,
  resultLane,
  together,
  updateRow,
} from "@test/support/graphs";
import { openSocket } from "@test/support/sockets";
import { sharedOffice } from "./office";

const office = sharedOffice();
const retOf = async (reply: Promise<unknown>) => (await refusalOf(reply)).ret;

describe("an approval", () => {
  it("waits across a restart and a new version, then lets the flow go on", async () => {
    const { server, clerk, a } = office;
    const order = await office.submit([approval("ask", [a]), updateRow({ state: "已通过" })]);
    const [card] = await toDo(a, order.appId);
    expect(card).toMatchObject({
      workflowInstanceId: order.instanceId,
      nodeId: "ask",
      workflowName: "测试流程",
      worksheetId: order.sheet.worksheetId,
      rowId: order.rowId,
      title: "螺栓",
      createUserName: "采购员",
      showInfoList: [{ controlName: "金额", value: "100.00" }],
    });

    await order.flow.publish(node(NodeType.WorksheetTrigger, order.sheet));
    await server.restart();
    expect((await order.as(a, "ask").detail()).flowChanged).toBe(true);
    await order.as(a, "ask").approve({ msg: "同意" });

    expect((await order.record()).state).toBe("已通过");
    expect(await toDo(a, order.appId)).toEqual([]);
    expect(await toDo(a, order.appId, ToDoList.Completed)).toHaveLength(1);
    expect(await toDo(clerk, order.appId, ToDoList.Started)).toMatchObject([{ status: 1 }]);
    const { nodeInfoList, operateList } = await order.as(clerk).detail();
    expect(operateList).toEqual([]);
    expect(nodeInfoList.flatMap(({ logs }) => logs)).toMatchObject([
      { operateType: LogType.Started, operateUserName: "采购员" },
      { operateType: LogType.Approved, remark: "同意", viewTime: expect.any(String) },
    ]);
    expect((await noticesOf(clerk))[0].title).toContain("已通过");
  });

  it("tells open screens whether the record, the votes or the whole run changed", async () => {
    const { a, b, clerk, server } = office;
    const properties = [{ fieldId: "note", state: FieldState.Editable }];
    const order = await office.submit([
      approval("ask", [a, b], { countersignType: Countersign.All, properties }),
    ]);
    const socket = await openSocket(server.url, clerk);
    await a.post("/apprun/workflow/run/query/data/updateRet", {
      instanceId: order.instanceId,
      nodeId: "ask",
      info: [{ rowIds: [order.rowId], fields: [{ fieldId: "note", value: "加急" }] }],
    });
    for (const approver of [a, b]) await order.as(approver, "ask").approve();
    const keys = (await socket.take()).map(({ cmdKey }) => cmdKey);
    expect(keys.filter((key) => key.startsWith("DETAIL"))).toEqual([
      "DETAIL_DATA",
      "DETAIL_DETAIL",
      "DETAIL_ALL",
    ]);
  });

  it("counts a double tap, or two people at once, as one decision", async () => {
    const { a, b, c } = office;
    const order = await office.submit([approval("first", [a, b]), approval("second", [c])]);
    const replies = await Promise.allSettled(
      [a, a, b].map((who) => order.as(who, "first").approve()),
    );
    expect(replies.map((reply) => reply.reason?.ret ?? 1).sort()).toEqual([1, 234, 234]);
    expect(await toDo(c, order.appId)).toHaveLength(1);
  });

  it.each([
    [{ countersignType: Countersign.All }, "++", [0, null]],
    [{ countersignType: Countersign.All }, "+++", [1, null]],
    [{ countersignType: Countersign.All }, "+-", [2, "rejected"]],
    [{ countersignType: Countersign.OneSuffices }, "--+", [1, null]],
    [{ countersignType: Countersign.Ratio, passRatio: 66 }, "+-+", [1, null]],
    [{ countersignType: Countersign.Ratio, passRatio: 67 }, "-", [2, "rejected"]],
  ])("with %o and votes %s ends as %j", async (rule, votes, outcome) => {
    const voters = [office.a, office.b, office.c];
    const order = await office.submit([approval("ask", voters, rule)]);
    for (const [index, vote] of [...votes].entries()) {
      await order.as(voters[index], "ask")[vote === "+" ? "approve" : "reject"]();
    }
    expect(await order.outcome()).toEqual(outcome);
  });

  it("ends as rejected after its rejected lane, unless that lane merges", async () => {
    const { a } = office;
    for (const continueAfter of [false, true]) {
      const rejected = resultLane(LaneType.Rejected, updateRow({ note: from("ask", "opinions") }));
      rejected[0].continueAfter = continueAfter;
      const order = await office.submit([
        approval("ask", [a]),
        either(resultLane(LaneType.Approved), rejected),
        updateRow({ state: "继续" }),
      ]);
      await order.as(a, "ask").reject({ msg: "太贵" });
      expect(await order.record()).toMatchObject({
        note: "太贵",
        state: continueAfter ? "继续" : null,
      });
      expect(await order.outcome()).toEqual(continueAfter ? [1, null] : [2, "rejected"]);
    }
  });

  it("joins exactly the lanes that were entered, and a rejection cancels the others", async () => {
    const { a, b, c } = office;
    const chain = () => [
      together(
        lane([], approval("left", [a])),
        lane([], approval("right", [a])),
        lane([is("amount", FilterType.Greater, 500)], approval("never", [b])),
      ),
      approval("last", [c]),
    ];
    const order = await office.submit(chain());
    expect(await toDo(a, order.appId)).toHaveLength(2);
    await order.as(a, "right").approve();
    expect(await order.dealers()).toEqual(["审批甲"]);
    await order.as(a, "left").approve();
    expect(await toDo(c, order.appId)).toHaveLength(1);

    const other = await office.submit(chain());
    await other.as(a, "left").reject();
    expect(await toDo(a, other.appId)).toEqual([]);
    expect(await retOf(other.as(a, "right").approve())).toBe(269);
  });

  it("demands an opinion where the node does, and refuses strangers", async () => {
    const { a, b, clerk } = office;
    const order = await office.submit([approval("ask", [a], { voteDownTypeNeed: true })]);
    expect((await refusalOf(order.as(a, "ask").reject({ msg: "  " }))).message).toBe(
      "请填写审批意见",
    );
    expect(await retOf(order.as(b, "ask").detail())).toBe(0);
    expect(await retOf(order.as(clerk, "ask").approve())).toBe(0);
    expect(await retOf(order.as(office.admin, "ask").approve())).toBe(0);
    const check = "/apprun/workflow/run/query/instance/checkWorkflow";
    expect(
      await retOf(office.server.visitor.post(check, { workflowInstanceId: order.instanceId })),
    ).toBe(271);
  });

  it("passes for the initiator or an earlier approver only where told to, and not past an empty required field", async () => {
    const { a, clerk } = office;
    const required = [{ fieldId: "note", state: FieldState.Required }];
    const order = await office.submit([
      approval("self", [clerk], { autoPassInitiator: true }),
      approval("first", [a]),
      approval("again", [a], { autoPassRepeat: true }),
      approval("demanding", [a], { autoPassRepeat: true, properties: required }),
    ]);
    await order.as(a, "first").approve();
    expect(await toDo(a, order.appId)).toMatchObject([{ nodeId: "demanding" }]);
    const { fields } = await order.as(a, "demanding").detail();
    expect(fields.filter((field) => field.mustFill)).toMatchObject([{ fieldId: "note" }]);
  });
});

describe("who approves", () => {
  it("falls back when a role has no members, and an admin can reassign the task", async () => {
    const { admin, a, b } = office;
    const { appId } = await admin.post("/devops/app/create", { appName: "别处" });
    const { roleId } = await admin.post("/common/rbac/role/create", {
      appId,
      roleName: "空",
      sheets: [],
    });
    const nobody = (settings = {}) => [
      approval("ask", [], { accounts: [{ type: 4, entityId: roleId }], ...settings }),
    ];

    const order = await office.submit(nobody());
    expect(await order.dealers()).toEqual(["管理员"]);
    const { taskId, subTitle } = (await order.as(admin).detail()).nodeInfoList[1].logs[0];
    expect(subTitle).toBe("没有找到处理人，代为处理");
    await admin.post("/apprun/workflow/run/reassign", {
      instanceId: order.instanceId,
      taskId,
      toUserId: a.userId,
    });
    expect(await order.dealers()).toEqual(["审批甲"]);

    const named = { emptyPolicy: EmptyPolicy.Person, fallbackAccounts: accountsOf(b) };
    expect(await (await office.submit(nobody(named))).dealers()).toEqual(["审批乙"]);
    expect(
      await (await office.submit(nobody({ emptyPolicy: EmptyPolicy.Pass }))).outcome(),
    ).toEqual([1, null]);
    expect(
      await (await office.submit(nobody({ emptyPolicy: EmptyPolicy.Fail }))).outcome(),
    ).toEqual([2, "error"]);
  });

  it("goes up level by level, past headless levels and a head who has just approved", async () => {
    const { server, admin, a, b, c, d } = office;
    let parentId: string | undefined;
    for (const [departmentName, heads] of [
      ["集团", [c]],
      ["事业部", []],
      ["中心", [a]],
      ["小组", [a, b]],
    ] as const) {
      const leaderUserIds = heads.map(({ userId }) => userId);
      parentId = (
        await admin.post("/common/rbac/dept/create", { departmentName, parentId, leaderUserIds })
      ).id;
    }
    const by = await server.addPerson("组员", { departmentIds: [parentId], managerId: d.userId });
    const order = await office.submit(
      [
        approval("boss", [], { accounts: [{ type: 6 }] }),
        approval("up", [], { multipleLevelType: LevelMode.ToTop }),
      ],
      { by },
    );
    const { predictList } = await order.as(by).detail();
    expect(predictList.map(({ users }) => users.map(({ username }) => username))).toEqual([
      ["审批甲", "审批乙"],
      ["审批甲"],
      ["审批丙"],
    ]);

    await order.as(d, "boss").approve();
    expect(await order.dealers()).toEqual(["审批甲", "审批乙"]);
    await order.as(a, "up").approve();
    expect(await order.dealers()).toEqual(["审批丙"]);
    await order.as(c, "up").sendBack({ returnMode: 2 });
    await order.as(by).submit();
    expect(await order.dealers()).toEqual(["审批丙"]);
    await order.as(c, "up").approve();
    expect(await order.outcome()).toEqual([1, null]);
  });

  it("gives a successor the leaver's later level, and their place behind a signer", async () => {
    const { server, admin, a, b } = office;
    const leaver = await server.addPerson("离职者");
    const addDepartment = (departmentName: string, { userId }, parentId?: string) =>
      admin.post("/common/rbac/dept/create", { departmentName, parentId, leaderUserIds: [userId] });
    const { id } = await addDepartment("车间", a, (await addDepartment("工厂", leaver)).id);
    const by = await server.addPerson("工人", { departmentIds: [id] });
    const byLevel = approval("ask", [], { multipleLevelType: LevelMode.ToTop });
    const orders = [
      await office.submit([byLevel], { by }),
      await office.submit([approval("ask", [leaver], { allowAddSigner: true })]),
    ];
    await orders[1].as(leaver, "ask").addSigner(a, 1);

    await admin.post("/common/rbac/user/resign", { userId: leaver.userId, successorId: b.userId });
    for (const order of orders) {
      await order.as(a, "ask").approve();
      expect(await order.dealers()).toEqual(["审批乙"]);
    }
  });

  it("gives a leaver's returned request to the admins if the successor could not open it", async () => {
    const { server, admin, a, b } = office;
    for (const inheritRoles of [true, false]) {
      const by = await server.addPerson("离职者");
      const order = await office.submit([approval("ask", [a])], { by });
      await order.as(a, "ask").sendBack();
      await admin.post("/common/rbac/user/resign", {
        userId: by.userId,
        successorId: b.userId,
        inheritRoles,
      });
      expect(await order.dealers()).toEqual([inheritRoles ? "审批乙" : "管理员"]);
    }
  });

  it("moves a leaver's tasks to the successor, or else to the app's admins", async () => {
    const { server, admin, a } = office;
    for (const [successor, name] of [
      [a, "审批甲"],
      [undefined, "管理员"],
      // The initiator, who must not come to approve their own request.
      [office.clerk, "管理员"],
    ] as const) {
      const leaver = await server.addPerson("离职者");
      const order = await office.submit([approval("ask", [leaver])]);
      await admin.post("/common/rbac/user/resign", {
        userId: leaver.userId,
        successorId: successor?.userId,
      });
      expect(await order.dealers()).toEqual([name]);
      const [first] = (await order.as(admin).detail()).nodeInfoList[1].logs;
      expect(first).toMatchObject({ operateUserName: "离职者（离职）", toUserName: name });
    }
  });

  it("gives new tasks to a deputy, and names both", async () => {
    const { server, b } = office;
    const away = await server.addPerson("休假者");
    await away.post("/apprun/workflow/deputy/create", {
      deputyUserId: b.userId,
      startDate: "2026-10-01",
      endDate: "2026-12-31",
    });
    const order = await office.submit([approval("ask", [away])]);
    const [log] = (await order.as(b, "ask").detail()).nodeInfoList[1].logs;
    expect(log).toMatchObject({ operateUserName: "审批乙", subTitle: "代休假者处理" });

    const both = await office.submit([
      approval("ask", [away, b], { countersignType: Countersign.All }),
    ]);
    expect(await both.dealers()).toEqual(["休假者", "审批乙"]);
  });
});

describe("a seat", () => {
  it("moves for good on a transfer, and its giver can still read", async () => {
    const { a, b, c } = office;
    const order = await office.submit([
      approval("ask", [a, b], { countersignType: Countersign.All }),
    ]);
    expect((await refusalOf(order.as(a, "ask").transfer(b))).message).toContain(
      "已是此节点的处理人",
    );
    expect(await retOf(order.as(a, "ask").transfer(a))).toBe(0);
    await order.as(a, "ask").transfer(c);
    expect(await retOf(order.as(a, "ask").approve())).toBe(234);
    expect((await order.as(a, "ask").detail()).record.amount).toBe(100);
    await order.as(b, "ask").approve();
    expect(await retOf(order.as(c, "ask").transfer(b))).toBe(0);
    await order.as(c, "ask").approve();
    expect(await order.outcome()).toEqual([1, null]);
  });

  it("comes back after a signer before, and is voted by a signer after", async () => {
    const { a, b, c } = office;
    const order = await office.submit([approval("ask", [a])]);
    await order.as(a, "ask").addSigner(b, SignerPlace.Before);
    expect(await retOf(order.as(b, "ask").addSigner(a, SignerPlace.Before))).toBe(0);
    await order.as(b, "ask").approve();
    expect(await order.dealers()).toEqual(["审批甲"]);
    await order.as(a, "ask").addSigner(c, SignerPlace.After);
    await order.as(c, "ask").reject();
    expect(await order.outcome()).toEqual([2, "rejected"]);
    const { logs } = (await order.as(a, "ask").detail()).nodeInfoList[1];
    expect(logs.map(({ operateType }) => operateType)).toEqual([5, 1, 1, 5, 2]);
  });

  it("offers only what the node allows", async () => {
    const { a, b } = office;
    const barred = { allowTransfer: false, allowAddSigner: false, allowReturn: false };
    const order = await office.submit([approval("ask", [a], barred)]);
    const mine = order.as(a, "ask");
    expect((await mine.detail()).operateList).toEqual([TaskAction.Approve, TaskAction.Reject]);
    for (const act of [
      () => mine.transfer(b),
      () => mine.addSigner(b, 1),
      () => mine.sendBack(),
      () => mine.submit(),
    ]) {
      expect(await retOf(act())).toBe(0);
    }
  });

  it("of a fill-in goes to the first who submits", async () => {
    const { a, b, c } = office;
    const properties = [{ fieldId: "note", state: FieldState.Required }];
    const order = await office.submit([
      fillIn("fill", [a, b], { properties }),
      updateRow({ state: from("fill", "_actor") }),
    ]);
    await order.as(a, "fill").handOver(c);
    expect((await refusalOf(order.as(c, "fill").submit())).message).toBe("请正确输入备注");
    await order.as(c, "fill").submit({ note: "已填" });
    expect(await order.record()).toMatchObject({ note: "已填", state: "审批丙" });
    expect(await toDo(b, order.appId, ToDoList.Completed)).toMatchObject([
      { eventStatus: EventStatus.NoFillNeeded },
    ]);
  });
});

describe("a deadline", () => {
  it("reminds, and then passes, rejects or moves the task", async () => {
    const { server, admin, a, b } = office;
    const timed = (overdueAction: number) =>
      office.submit([
        approval("ask", [a], {
          remindAfterHours: 1,
          dueAfterHours: 2,
          overdueAction,
          overdueAccounts: accountsOf(b),
        }),
      ]);
    const orders = [];
    for (const action of Object.values(OverdueAction)) orders.push(await timed(action));
    const [waits, passes, rejects, moves] = orders;

    server.clock.advance(HOUR_MS);
    await server.drain();
    expect((await noticesOf(a)).filter(({ title }) => title.includes("仍在等待"))).toHaveLength(4);
    server.clock.advance(2 * HOUR_MS);
    await server.drain();
    expect(await toDo(a, waits.appId)).toMatchObject([{ isOverdue: true }]);
    expect(await passes.outcome()).toEqual([1, null]);
    expect(await rejects.outcome()).toEqual([2, "rejected"]);
    expect(await moves.dealers()).toEqual(["审批乙"]);

    const statistics = () => admin.post("/apprun/workflow/statistics", { appId: waits.appId });
    expect(await statistics()).toMatchObject({
      totals: { open: 1, overdue: 1 },
      overdue: [{ title: "螺栓" }],
    });
    await waits.as(a, "ask").approve();
    expect(await statistics()).toMatchObject({
      byNode: [{ nodeName: "ask", handled: 1, averageMinutes: 180 }],
      byPerson: [{ username: "审批甲", longestMinutes: 180, overdue: 1 }],
      overdue: [],
    });
  });
});
