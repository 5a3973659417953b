import { describe, expect, it } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { FieldState, NodeType } from "@/lib/workflow/codes";
import { ToDoList } from "@/lib/workflow/run-codes";
import { refusalOf, type Person } from "@test/support/clients";
import { actingOn, publishFlow, toDo } from "@test/support/flows";
import { approval, either, is, lane, node, notice, onAdd } from "@test/support/graphs";
import { relation, text } from "@test/support/fields";
import { createOrderApp, line } from "@test/support/orders";
import { createSheet, toFields } from "@test/support/worksheets";
import { sharedOffice } from "./office";

const office = sharedOffice();
const RUN = "/apprun/workflow/run";

function upload(person: Person, name: string) {
  const form = new FormData();
  form.append("file", new File(["内容"], name));
  return person.upload("/common/file/upload", {}, form);
}

/** An order with lines, a supplier and two files, waiting for someone who has no role in its app. */
async function orderAwaiting(
  states: [fieldId: string, state: FieldState, relationFieldId?: string][],
) {
  const { server, admin, a } = office;
  const app = await createOrderApp(admin);
  const { orders, suppliers } = app;
  const attachment = (fieldId: string) => ({
    fieldId,
    name: fieldId,
    fieldType: FieldType.Attachment,
  });
  await orders.saveFields([attachment("quote"), attachment("contract"), text("bank", "银行账号")]);
  const properties = states.map(([fieldId, state, relationFieldId]) => ({
    fieldId,
    state,
    relationFieldId,
  }));
  const other = await orders.add({ title: "别的单", lines: [line(9, 9)] });
  const flow = await publishFlow(
    admin,
    orders,
    onAdd(orders),
    approval("ask", [a], { properties }),
  );
  await orders.saveFields([text("later", "后加的")]);

  const [quote, contract] = [await upload(admin, "报价.txt"), await upload(admin, "合同.txt")];
  const supplier = await suppliers.add({ title: "五金厂", city: "苏州" });
  const order = await orders.add({
    title: "本单",
    supplier: [supplier],
    lines: [line(2, 5)],
    quote: [quote],
    contract: [contract],
    bank: "6222",
    later: "秘密",
  });
  await server.drain();
  const [{ instanceId }] = await flow.runs();
  const inTask = { instanceId, nodeId: "ask", worksheetId: orders.worksheetId };
  const related = async (relationFieldId: string, rowId = order.row_id) =>
    (await a.post("/apprun/relationData/queryRelatedRows", { ...inTask, rowId, relationFieldId }))
      .records;
  return {
    ...app,
    order,
    other,
    quote,
    contract,
    inTask,
    related,
    task: actingOn(a, instanceId, "ask"),
  };
}

describe("an approver with no role in the app", () => {
  it("sees exactly what the node shows, lines and attachments included", async () => {
    const { server, a, b } = office;
    const { task, related, order, other, orders, lines, suppliers, inTask, quote, contract } =
      await orderAwaiting([
        ["contract", FieldState.Hidden],
        ["title", FieldState.Hidden],
        ["bank", FieldState.Masked],
        ["price", FieldState.Hidden, "lines"],
      ]);
    const detail = await task.detail();
    expect(detail.record).toMatchObject({
      total: 10,
      bank: "XXXX",
      supplier: [{ title: "五金厂" }],
      auth: 1,
    });
    for (const shown of [
      detail,
      await toDo(a, orders.appId),
      await a.post("/common/notice/list", {}),
    ]) {
      expect(JSON.stringify(shown)).not.toMatch(/"6222"|秘密|合同\.txt|本单/);
    }
    expect(
      (await a.post(`${RUN}/query/instance/toDoList`, { type: 5, keyWords: "本单" })).total,
    ).toBe(0);

    const [first] = await related("lines");
    expect([first.qty, first.price]).toEqual([2, undefined]);
    await refusalOf(related("lines", other.row_id));
    const rowsOf = ({ worksheetId }) =>
      a.post(`${RUN}/query/data/queryInfo`, { ...inTask, worksheetId });
    expect((await rowsOf(lines)).records.map(({ qty, price }) => [qty, price])).toEqual([
      [2, undefined],
    ]);
    await refusalOf(rowsOf(suppliers));
    await refusalOf(orders.as(a).read(order.row_id));

    const statusOf = async ({ jwtToken }: Person, { fileUrl }) =>
      (await fetch(server.url + fileUrl, { headers: { authorization: jwtToken } })).status;
    await task.approve();
    expect([
      await statusOf(a, quote),
      await statusOf(a, contract),
      await statusOf(b, quote),
    ]).toEqual([200, 403, 403]);
  });

  it("is told what the rules make of the record and its lines, by what they can see alone", async () => {
    const { admin, a } = office;
    const { task, order, orders, lines, inTask } = await orderAwaiting([
      ["bank", FieldState.Masked],
      ["price", FieldState.Hidden, "lines"],
    ]);
    const hide = ({ worksheetId }, fieldId: string, value: string, hiddenId: string) =>
      admin.post("/devops/worksheetRule/save", {
        worksheetId,
        conditions: [{ fieldId, filterType: FilterType.Equal, value }],
        actions: [{ actionType: RuleAction.Hide, fieldList: [{ fieldId: hiddenId }] }],
      });
    await hide(orders, "title", "本单", "tax");
    await hide(orders, "bank", "6222", "total");
    await hide(lines, "qty", "2", "sum");
    await hide(lines, "price", "5", "title");

    const told = (fieldId: string) => ({
      fields: [[fieldId, { hidden: true }]],
      heldRuleIds: [expect.any(String)],
    });
    expect((await task.detail()).ruleEffects).toMatchObject(told("tax"));
    const list = { ...inTask, rowId: order.row_id, relationFieldId: "lines" };
    const { records, lineEffects } = await a.post("/apprun/relationData/queryRelatedRows", list);
    expect(lineEffects).toMatchObject({ [records[0].row_id]: told("sum") });
  });

  it("must fill the lines' required fields, and can change no other line", async () => {
    const { a } = office;
    const { task, order, other, lines, inTask } = await orderAwaiting([
      ["title", FieldState.Required, "lines"],
    ]);
    expect(await refusalOf(task.approve())).toMatchObject({
      ret: 237,
      message: expect.stringMatching(/^表\[明细\]中有未填写的字段\[.+\]$/),
      data: { checkRelates: [{ relateFieldId: "lines", checkFieldIds: ["title"] }] },
    });
    expect(
      (
        await refusalOf(
          a.post(`${RUN}/checkMustFill`, { worksheetId: inTask.worksheetId, rowId: order.row_id }),
        )
      ).ret,
    ).toBe(237);

    const edit = ({ lines: [{ row_id }] }, values: object) =>
      a.post(`${RUN}/query/data/updateRet`, {
        ...inTask,
        worksheetId: lines.worksheetId,
        info: [{ rowIds: [row_id], fields: toFields(values) }],
      });
    await refusalOf(edit(other, { title: "越权" }));
    await refusalOf(edit(order, { qty: 1 }));
    await refusalOf(task.approve({ values: { lines: { add: [line(1, 1)] } } }));
    await refusalOf(task.approve({ values: { lines: { remove: order.lines } } }));
    await edit(order, { title: "螺栓" });
    await task.approve({
      values: {
        lines: { add: [{ row_id: order.lines[0].row_id, fields: toFields({ title: "螺母" }) }] },
      },
    });
    expect((await lines.read(order.lines[0].row_id)).title).toBe("螺母");
  });

  it("hears of an empty field, then of an empty line, and only then of a duplicate", async () => {
    const { task, order, other, orders } = await orderAwaiting([
      ["title", FieldState.Required],
      ["bank", FieldState.Required],
      ["title", FieldState.Required, "lines"],
    ]);
    await orders.saveFields([text("bank", "银行账号", { unique: true })]);
    await orders.update(other.row_id, { bank: "9558" });
    const retWith = async (values: object) =>
      (await refusalOf(task.approve({ values: { bank: "9558", ...values } }))).ret;
    const lines = { add: [{ row_id: order.lines[0].row_id, fields: toFields({ title: "螺母" }) }] };
    expect([await retWith({ title: null }), await retWith({}), await retWith({ lines })]).toEqual([
      0, 237, 501,
    ]);
  });

  it("adds and removes lines where the list is editable", async () => {
    const { task, order, orders } = await orderAwaiting([["lines", FieldState.Editable]]);
    await task.approve({ values: { lines: { add: [line(3, 7)], remove: order.lines } } });
    expect((await orders.read(order.row_id)).total).toBe(21);
  });

  it("sees linked records of the same worksheet, as far as the node shows their title", async () => {
    const { server, admin, a } = office;
    for (const [state, title] of [
      [FieldState.ReadOnly, "原申请"],
      [FieldState.Hidden, "XXXX"],
    ]) {
      const sheet = await createSheet(admin);
      await sheet.saveFields([relation("earlier", "原单", sheet, { multipleRelationData: true })]);
      const earlier = await sheet.add({ title: "原申请" });
      const properties = [{ fieldId: "title", state }];
      const flow = await publishFlow(
        admin,
        sheet,
        onAdd(sheet),
        approval("ask", [a], { properties }),
      );
      await sheet.add({ earlier: [earlier] });
      await server.drain();
      const { record } = await actingOn(a, (await flow.runs())[0].instanceId, "ask").detail();
      expect(record.earlier).toEqual([{ row_id: earlier.row_id, title }]);
    }
  });

  it("is stopped from approving a total that a line's edit has changed", async () => {
    const { task, order, lines } = await orderAwaiting([]);
    const { rowVersion } = (await task.detail()).record;
    await lines.update(order.lines[0].row_id, { qty: 200 });
    expect((await refusalOf(task.approve({ rowVersion }))).message).toContain("合计");
  });
});

describe("what people are shown", () => {
  it("is the forecast before and after submitting, and a diagram without conditions", async () => {
    const { clerk, a, b, c } = office;
    const order = await office.submit([
      approval("first", [a]),
      either(lane([is("amount", FilterType.Greater, 54321)], approval("boss", [b])), lane([])),
      node(NodeType.Code, {
        nodeId: "code",
        codeScript: "output = {}",
        outputs: [{ name: "risk" }],
      }),
      either(
        lane([is("risk", FilterType.HasValue, null, "code")], approval("audit", [c])),
        lane([]),
      ),
    ]);
    const ahead = (list) =>
      list.map(({ nodeId, isUncertain }) => nodeId + (isUncertain ? "?" : ""));
    const { worksheetId } = order.sheet;
    const [forecast] = await clerk.post("/apprun/workflow/withRow/forecast", {
      worksheetId,
      fields: toFields({ amount: 60000 }),
    });
    expect(ahead(forecast.predictList)).toEqual(["first", "boss", "audit?"]);
    expect((await order.sheet.query()).total).toBe(1);
    expect(ahead((await order.as(a, "first").detail()).predictList)).toEqual(["audit?"]);

    const diagram = await a.post("/apprun/workflow/withRow/approvalProcessView", order);
    expect(diagram).toMatchObject({
      currentNodeIds: ["first"],
      flowNode: { first: { exec: true }, boss: { exec: false } },
    });
    expect(JSON.stringify(diagram)).not.toMatch(/54321|output =/);
  });

  it("is their own lists, counted, searched and handled in a batch", async () => {
    const { server, clerk } = office;
    const me = await server.addPerson("新审批人");
    const plain = await office.submit([notice("tell", [me]), approval("ask", [me])], {
      values: { title: "100%棉" },
    });
    const demanding = await office.submit([approval("ask", [me], { passTypeNeed: true })]);
    const counts = (query = {}) => me.get(`${RUN}/query/instance/toDoCount`, query);
    const found = async (query: object) =>
      (await me.post(`${RUN}/query/instance/toDoList`, { type: ToDoList.ToHandle, ...query }))
        .total;

    expect(await counts()).toEqual({
      awaitProcess: 2,
      awaitApproval: 2,
      awaitWrite: 0,
      awaitWatch: 1,
      sponsor: 0,
      completed: 0,
    });
    expect((await counts({ appId: demanding.appId })).awaitProcess).toBe(1);
    const queries = [
      { keyWords: "%" },
      { flowId: plain.flow.flowId },
      { createUserId: clerk.userId },
      { createUserId: me.userId },
      { endDate: "2026-10-11" },
    ];
    expect(await Promise.all(queries.map(found))).toEqual([1, 1, 2, 0, 0]);
    expect(await me.post(`${RUN}/query/instance/toDoAppList`, { type: 5 })).toMatchObject([
      { count: 1 },
      { count: 1 },
    ]);
    expect(
      (await me.post(`${RUN}/query/instance/toDoListFilter`, { type: 5 })).initiators,
    ).toMatchObject([{ username: "采购员" }]);

    const batch = (action, items) => me.post(`${RUN}/query/instance/batch`, { action, items });
    expect(await batch("approve", await toDo(me))).toMatchObject({
      done: 1,
      skipped: [{ workflowInstanceId: demanding.instanceId, msg: "请填写审批意见" }],
    });
    await batch("read", await toDo(me, undefined, ToDoList.ToView));
    expect(await counts()).toMatchObject({ awaitProcess: 1, awaitWatch: 0, completed: 2 });
  });
});
