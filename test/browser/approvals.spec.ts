import type { Page } from "@playwright/test";
import { expect, test as base } from "@test/support/browser";
import { button, findMember } from "@test/support/controls";
import { formula, lookup, number } from "@test/support/fields";
import { actingOn, publishFlow, toDo } from "@test/support/flows";
import { approval, fillIn, is, node, notice, onAdd } from "@test/support/graphs";
import { createOrderApp, line } from "@test/support/orders";
import { createSheet } from "@test/support/worksheets";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { FieldState, NodeType } from "@/lib/workflow/codes";
import { ToDoList } from "@/lib/workflow/run-codes";

const test = base.extend({
  team: [
    async ({ site }, provide) => {
      const [clerk, head, boss] = await Promise.all(
        ["经办人", "主管", "副总"].map((name) => site.addPerson(name)),
      );
      await provide({ admin: site.admin, clerk, head, boss });
    },
    { scope: "worker" },
  ],
});

const FIELDS = [{ fieldId: "memo", name: "批注", fieldType: FieldType.Text }];
const memo = (state: FieldState) => ({ properties: [{ fieldId: "memo", state }] });

const timeline = (page: Page) => page.getByRole("list", { name: "流程进度" });

async function more(page: Page, item: string) {
  await button(page, "更多").click();
  await page.getByRole("menuitem", { name: item }).click();
}

async function choosePerson(page: Page, label: string, name: string) {
  await page.getByLabel(label).click();
  await (await findMember(page, name)).first().click();
}

/** Keeps these requests waiting until the function that it returns is called. */
async function holdAll(page: Page, url: RegExp) {
  let release!: () => void;
  const released = new Promise<void>((resolve) => (release = resolve));
  await page.route(url, (route) => released.then(() => route.continue()));
  return release;
}

/** A worksheet whose new records, which the clerk adds, go through `chain`. */
async function requests({ admin, clerk }, ...chain) {
  const sheet = await createSheet(admin, FIELDS);
  const { appId, worksheetId } = sheet;
  const sheets = [{ worksheetId, canAdd: true, readLevel: 100, editLevel: 100, removeLevel: 0 }];
  await admin.post("/common/rbac/role/create", {
    appId,
    roleName: "经办",
    userIds: [clerk.userId],
    sheets,
  });
  const flow = await publishFlow(admin, sheet, onAdd(sheet), ...chain);
  const submit = async (title = "申请") => {
    const { row_id: rowId } = await sheet.as(clerk).add({ title });
    const run = async () => (await flow.runs()).find((one) => one.rowId === rowId);
    await expect.poll(run).toBeDefined();
    const { instanceId } = await run();
    return {
      rowId,
      instanceId,
      at: (nodeId: string) => `/#/app/${appId}/record/${instanceId}/${nodeId}`,
    };
  };
  return { sheet, flow, appId, submit };
}

/** A page whose socket never opens, and so goes on showing what it first loaded. */
async function openStale(open, person, address: string): Promise<Page> {
  const page = await open(person, "about:blank");
  await page.routeWebSocket(/websocket/, (socket) => socket.close());
  await page.goto(address);
  await expect(timeline(page)).toBeVisible();
  return page;
}

test("a queue is cleared by keyboard, and its counts are live", async ({ team, open }) => {
  const { appId, submit, flow } = await requests(team, approval("a", [team.head]));
  const page = await open(team.head, `/#/myprocess/${appId}`);
  await expect(page.getByText("没有等你处理的任务")).toBeVisible();
  for (const title of ["甲", "乙", "丙"]) await submit(title);
  await expect(page.getByRole("link", { name: "待审批 3" })).toBeVisible();
  await expect(button(page, "丙")).toBeVisible();

  // The list goes on showing the decided tasks, and none of them may open again.
  const release = await holdAll(page, /toDoList$/);
  await page.keyboard.press("j");
  await page.keyboard.press("Enter");
  await button(page.getByRole("dialog"), "通过").dblclick({ delay: 150 });
  for (const [title, keys] of [
    ["乙", "Control+Shift+Enter"],
    ["甲", "Control+Enter"],
  ]) {
    await expect(page.getByRole("heading", { name: title })).toBeVisible();
    await page.keyboard.press(keys);
  }
  await expect(page.getByRole("dialog")).toBeHidden();
  release();
  await expect(page.getByText("没有等你处理的任务")).toBeVisible();
  expect((await flow.runs()).map(({ status }) => status)).toEqual([1, 2, 1]);

  await page.getByRole("link", { name: "已完成 3" }).click();
  await page.getByRole("searchbox").fill("乙");
  await expect(page.getByRole("list", { name: "流程" }).getByRole("listitem")).toHaveText([
    /已否决/,
  ]);
});

test("a batch lists what it skips, and notices are marked as read", async ({ team, open }) => {
  const { appId, submit } = await requests(
    team,
    approval("a", [team.head], { passTypeNeed: true }),
    notice("n", [team.head], { content: "办好了" }),
  );
  for (const title of ["甲", "乙"]) await submit(title);
  const page = await open(team.head, `/#/myprocess/${appId}`);
  const approveAll = async (opinion: string) => {
    await page.getByRole("checkbox", { name: "全选" }).click();
    await button(page, "批量通过").click();
    await page.getByLabel("审批意见").fill(opinion);
  };
  await approveAll("");
  await button(page, "确定").click();
  await button(page.getByRole("alertdialog", { name: "已通过 0 条，跳过 2 条" }), "确定").click();
  await approveAll("同意");
  await page.keyboard.press("Control+Enter");
  await page.getByRole("link", { name: "待查看 2" }).click();
  await page.getByRole("checkbox", { name: "全选" }).click();
  await button(page, "标为已读").click();
  await expect(page.getByText("没有未读的通知")).toBeVisible();
});

test("required fields and opinions are asked for, and edits go with the decision", async ({
  team,
  open,
}) => {
  const { sheet, submit } = await requests(
    team,
    approval("a", [team.head], { passTypeNeed: true, ...memo(FieldState.Required) }),
  );
  const refusal = node(NodeType.CheckReturn, { returnContent: "批注<b>不合规</b>" });
  const operateCondition = [[is("memo", FilterType.Equal, "随便")]];
  await publishFlow(
    team.admin,
    sheet,
    node(NodeType.CheckTrigger, { worksheetId: sheet.worksheetId, operateCondition }),
    refusal,
  );
  const { at, rowId } = await submit();
  const page = await open(team.head, at("a"));
  await button(page, "通过").click();
  await expect(page.getByText("请正确填写内容")).toBeVisible();

  await page.getByLabel("批注").fill("随便");
  await button(page, "通过").click();
  await button(page, "确定").click();
  await expect(page.getByText("请填写审批意见")).toBeVisible();
  await page.getByPlaceholder("请填写审批意见").fill("可以");
  await button(page, "确定").click();
  const alert = page.getByRole("alertdialog", { name: "校验不通过" });
  await expect(alert.locator("b")).toHaveText("不合规");
  await button(alert, "确定").click();

  await page.getByLabel("批注").fill("已核价");
  await button(page, "通过").click();
  await expect(timeline(page)).toContainText("已通过可以");
  await expect(page.getByLabel("批注")).toHaveText("已核价");
  expect((await sheet.read(rowId)).memo).toBe("已核价");
});

test("with nothing to fill in, rules still hide fields and stop a decision", async ({
  team,
  open,
}) => {
  const { sheet, submit } = await requests(team, approval("a", [team.head]));
  const whenUrgent = (...actions: object[]) =>
    team.admin.post("/devops/worksheetRule/save", {
      worksheetId: sheet.worksheetId,
      conditions: [{ fieldId: "title", filterType: FilterType.Equal, value: "加急" }],
      actions,
    });
  const fieldList = [{ fieldId: "memo" }];
  await whenUrgent({ actionType: RuleAction.Hide, fieldList });
  const { at, rowId } = await submit();
  const page = await open(team.head, at("a"));
  await expect(page.getByLabel("批注")).toBeVisible();
  await sheet.update(rowId, { title: "加急" });
  await button(page, "刷新").click();
  await expect(page.getByLabel("标题")).toHaveText("加急");
  await expect(page.getByLabel("批注")).toBeHidden();

  await page.getByLabel("我的意见").fill("可以");
  await whenUrgent(
    { actionType: RuleAction.Prompt, message: "加急的请走专线" },
    { actionType: RuleAction.Display, fieldList },
  );
  await button(page, "刷新").click();
  await expect(page.getByLabel("批注")).toBeVisible();
  await expect(page.getByLabel("我的意见")).toHaveValue("可以");
  await button(page, "通过").click();
  await expect(page.getByRole("alertdialog")).toContainText("加急的请走专线");
});

test("a task is returned, resubmitted, signed before and transferred", async ({ team, open }) => {
  const { submit } = await requests(team, approval("a", [team.head]));
  const { at, instanceId } = await submit();
  const [head, clerk] = [await open(team.head, at("a")), await open(team.clerk, at("start"))];
  await button(head, "退回").click();
  await head.getByRole("radio", { name: "直接回到我" }).click();
  await head.getByRole("dialog", { name: "退回审批" }).getByLabel("审批意见").fill("请补充");
  await button(head, "确定").click();
  await expect(clerk.getByText("等我填写")).toBeVisible();
  await clerk.getByLabel("批注").fill("已补充");
  await button(clerk, "提交").click();
  await expect(timeline(head)).toContainText("第 2 轮");
  await expect(head.getByText("等我审批")).toBeVisible();

  await more(head, "加签");
  await choosePerson(head, "加签给", "管理员");
  await button(head, "确定").click();
  await expect(timeline(head)).toContainText("已加签给 管理员");
  await actingOn(team.admin, instanceId, "a").approve();
  await expect(head.getByText("等我审批")).toBeVisible();

  await more(head, "转审");
  await button(head, "确定").click();
  await expect(head.getByText("请选择用户")).toBeVisible();
  await choosePerson(head, "转审给", "副总");
  await head.getByPlaceholder("填写转审备注").fill("请您定");
  await button(head, "确定").click();
  await expect(timeline(clerk)).toContainText("已转审给 副总请您定");
});

test("a fill-in task is staged and handed over, and an admin reassigns and stops it", async ({
  team,
  open,
}) => {
  const { submit } = await requests(team, fillIn("f", [team.head], memo(FieldState.Editable)));
  const { at } = await submit();
  const page = await open(team.head, at("f"), { viewport: { width: 360, height: 700 } });
  await page.getByLabel("批注").fill("写了一半");
  const leave = () => page.getByRole("link", { name: "我的流程" }).press("Enter");
  await leave();
  await page.getByRole("alertdialog").press("Escape");
  await button(page, "暂存").click();
  await expect(page.getByText("暂存成功")).toBeVisible();
  await expect(button(page, "暂存")).toBeEnabled();
  await leave();
  await expect(page.getByRole("navigation", { name: "流程列表" })).toBeVisible();
  await page.goBack();
  await expect(page.getByLabel("批注")).toHaveValue("写了一半");
  await expect(button(page, "提交")).toBeInViewport({ ratio: 1 });
  await expect(button(page, "保存")).toBeInViewport({ ratio: 1 });
  await more(page, "转交");
  await expect(page.getByRole("note")).toContainText("不会随转交保存");
  await choosePerson(page, "转交给", "副总");
  await button(page, "确定").click();
  await expect(timeline(page)).toContainText("副总待填写");

  const admin = await open(team.admin, at("f"));
  await button(admin, "改派").click();
  await choosePerson(admin, "改派给", "经办人");
  await button(admin, "确定").click();
  await expect(timeline(admin)).toContainText("经办人待填写");
  await more(admin, "中止");
  await button(
    admin.getByRole("alertdialog", { name: "确认中止流程？中止后不可恢复" }),
    "确定",
  ).click();
  await expect(admin.getByRole("complementary", { name: "审批进度" })).toContainText("手动中止");
});

test("the initiator sees who will approve, then urges, withdraws and restarts", async ({
  team,
  open,
}) => {
  const { sheet, appId } = await requests(
    team,
    approval("a", [team.head]),
    approval("b", [team.boss]),
  );
  const page = await open(team.clerk, "about:blank");
  const release = await holdAll(page, /forecast$/);
  await page.goto(`/#/app/${appId}/default/${sheet.worksheetId}/${sheet.viewId}/add`);
  await page.getByRole("dialog").getByLabel("标题").fill("申请");
  // The first press is called off. During the second, the forecast moves the button away.
  await button(page, "提交").dragTo(page.getByRole("heading", { name: /^新建/ }));
  await button(page, "提交").hover();
  await page.mouse.down();
  release();
  await expect(page.getByRole("region", { name: "预计的审批流程" })).toHaveText(/主管.*副总/);
  await page.mouse.up();
  await page.getByRole("link", { name: "我的流程" }).click();
  await page.goto(`/#/myprocess/${appId}?list=sponsor`);
  await button(page, "申请").click();
  const task = page.getByRole("dialog", { name: "流程详情" });
  await expect(timeline(page)).toContainText("预计：副总");
  await button(task, "催办").click();
  await expect(task.getByRole("button", { name: /催办（\d+ 秒）/ })).toBeDisabled();

  await button(task, "查看审批流程").click();
  await expect(
    page.getByRole("group", { name: "b" }).getByRole("img", { name: "未执行" }),
  ).toBeVisible();
  await button(page.getByRole("dialog", { name: "测试流程" }), "关闭").click();

  await button(task, "撤回").click();
  await button(page.getByRole("alertdialog", { name: "确认撤回流程？" }), "确定").click();
  await button(task, "重新发起").click();
  await expect(timeline(page)).toContainText("主管待审批");
  expect(await toDo(team.clerk, appId, ToDoList.Started)).toHaveLength(2);
});

test("a deputy gets the task, and the read-only page leads them to it", async ({
  team,
  open,
  site,
}) => {
  const absent = await site.addPerson("休假的人");
  const { submit } = await requests(team, approval("a", [absent]));
  const page = await open(absent, "/#/myprocess");
  await button(page, "委托他人处理").click();
  await choosePerson(page, "受托人", "副总");
  await page.getByLabel("开始日期").fill("2020-01-01");
  await page.getByLabel("结束日期").fill("2099-01-01");
  await page.keyboard.press("Enter");
  await button(page, "添加委托").click();
  await expect(page.getByRole("list", { name: "我的委托" })).toContainText("副总");

  const deputy = await open(team.boss, `/#/viewApproval/${(await submit()).instanceId}/a`);
  await expect(timeline(deputy)).toContainText("休假的人");
  await expect(button(deputy, "通过")).toBeHidden();
  await deputy.getByRole("link", { name: "去处理" }).click();
  await expect(button(deputy, "通过")).toBeVisible();
});

test("each way in which a task can be out of date has its reaction", async ({ team, open }) => {
  const { admin, clerk, head, boss } = team;
  const { submit, flow } = await requests(team, approval("a", [head, boss]));
  const cases = [
    ["该任务无需再处理", "box", (id) => actingOn(boss, id, "a").approve()],
    ["流程已被否决并中止", "box", (id) => actingOn(boss, id, "a").reject()],
    ["流程已被撤回", "page", (id) => actingOn(clerk, id).withdraw()],
    ["流程已中止", "page", (id) => actingOn(admin, id).stop()],
    ["流程已删除", "page", () => admin.post("/devops/workflow/remove", { flowId: flow.flowId })],
  ] as const;
  const page = await openStale(open, head, (await submit()).at("a"));
  for (const [index, [message, shownAs, overtake]] of cases.entries()) {
    const { at, instanceId } = await submit(`申请 ${index}`);
    await page.goto(at("a"));
    await expect(page.getByRole("heading", { name: `申请 ${index}` })).toBeVisible();
    await overtake(instanceId);
    await button(page, "通过").click();
    if (shownAs === "box")
      await button(page.getByRole("alertdialog", { name: message }), "确定").click();
    else await expect(page.getByText(message, { exact: true })).toBeVisible();
    await expect(button(page, "通过")).toBeHidden();
    await expect(timeline(page)).toBeVisible({ visible: shownAs === "box" });
  }
});

test("a decision whose reply is lost is retried as the same one, and a return warns of unsaved edits", async ({
  team,
  open,
}) => {
  const { submit } = await requests(team, approval("a", [team.head], memo(FieldState.Editable)));
  const page = await openStale(open, team.head, (await submit()).at("a"));
  await page.getByLabel("批注").fill("改过");
  await button(page, "退回").click();
  const dialog = page.getByRole("dialog", { name: "退回审批" });
  await expect(dialog.getByRole("note")).toContainText("不会随退回保存");
  await button(dialog, "取消").click();

  const loseReply = (route) => route.fetch().then(() => route.abort());
  await page.route(/run\/approval$/, loseReply, { times: 1 });
  await button(page, "通过").click();
  await button(page, "重试").click();
  await expect(page.getByText("操作成功")).toBeVisible();
});

test("an initiator who may no longer withdraw or stop is told so", async ({ team, open }) => {
  const { sheet, flow, submit } = await requests(team);
  await flow.publish(
    onAdd(sheet, { noWithdrawAfterNodeId: "a" }),
    approval("a", [team.head]),
    approval("b", [team.boss]),
  );
  for (const action of ["撤回", "中止"]) {
    const { at, instanceId } = await submit();
    const page = await openStale(open, team.clerk, at("start"));
    await actingOn(team.head, instanceId, "a").approve();
    await (action === "撤回" ? button(page, action).click() : more(page, action));
    await button(page, "确定").click();
    await expect(
      page.getByRole("alertdialog", { name: `您没有${action}该流程的权限` }),
    ).toBeVisible();
  }
});

test("lines that lack a required field are named, and an outsider is refused or asked who they are", async ({
  team,
  open,
}) => {
  const { orders } = await createOrderApp(team.admin);
  const properties = [
    { fieldId: "lines", state: FieldState.Editable },
    { fieldId: "title", relationFieldId: "lines", state: FieldState.Required },
  ];
  await publishFlow(team.admin, orders, onAdd(orders), approval("a", [team.head], { properties }));
  await orders.add({ title: "缺品名", lines: [line(1, 2)] });
  const page = await open(team.head, `/#/myprocess/${orders.appId}`);
  await button(page, "通过").click();
  await expect(page.getByRole("alertdialog")).toContainText(/表\[.*明细\]中有未填写的字段\[标题\]/);

  const [{ workflowInstanceId }] = await toDo(team.head, orders.appId);
  const outsider = await open(team.boss, `/#/viewApproval/${workflowInstanceId}/a`);
  await expect(outsider.getByText(/没有.*权限，请联系管理员/)).toBeVisible();

  const headers = { "content-type": "application/json" };
  await outsider.route(/checkWorkflow/, (route) => route.continue({ headers }));
  await outsider.reload();
  await expect(outsider.getByText("请先验证身份")).toBeVisible();
});

test("an approver who only reads opens lines and linked records, under the order's and the lines' rules", async ({
  team: { admin },
  open,
}) => {
  const { orders, lines, suppliers } = await createOrderApp(admin);
  await publishFlow(admin, orders, onAdd(orders), approval("a", [admin]));
  const supplier = await suppliers.add({ title: "华东办公", city: "杭州" });
  await orders.add({
    title: "十月采购",
    supplier: [supplier],
    lines: [line(13, 429, { title: "显示器" })],
  });
  await expect.poll(() => toDo(admin, orders.appId)).toHaveLength(1);
  const [{ workflowInstanceId }] = await toDo(admin, orders.appId);
  const page = await open(admin, `/h5/viewApproval/${workflowInstanceId}/a`);
  const table = page.getByRole("table", { name: "明细" });
  await expect(table).toContainText("429");
  await button(page, "展开第1行").click();
  await expect(page.getByRole("dialog", { name: "明细第1行" })).toContainText("显示器");
  await page.keyboard.press("Escape");
  await button(page, "华东办公").click();
  await expect(page.getByRole("dialog", { name: "华东办公" })).toContainText("5,577.00");

  const hide = async ({ worksheetId }, title: string, target: object) => {
    await admin.post("/devops/worksheetRule/save", {
      worksheetId,
      conditions: [{ fieldId: "title", filterType: FilterType.Equal, value: title }],
      actions: [{ actionType: RuleAction.Hide, fieldList: [target] }],
    });
    await page.reload();
    await expect(table).toContainText("显示器");
  };
  await hide(orders, "十月采购", { relationFieldId: "lines", fieldId: "qty" });
  await expect(table).not.toContainText("数量");
  await hide(lines, "显示器", { fieldId: "price" });
  await expect(table).not.toContainText("429");
});

test("lines that are only read follow what the approver types, under their own rules", async ({
  team: { admin },
  open,
}) => {
  const { orders, lines } = await createOrderApp(admin);
  await orders.saveFields([number("rate", "折扣"), formula("off", "优惠", "1000 - $rate$")]);
  await lines.saveFields([
    lookup("cut", "整单折扣", "order", "rate"),
    formula("net", "折后", "$sum$ * $cut$ / 100"),
  ]);
  await admin.post("/devops/worksheetRule/save", {
    worksheetId: lines.worksheetId,
    conditions: [{ fieldId: "title", filterType: FilterType.Equal, value: "显示器" }],
    actions: [{ actionType: RuleAction.Hide, fieldList: [{ fieldId: "price" }] }],
  });
  const properties = [{ fieldId: "rate", state: FieldState.Editable }];
  await publishFlow(admin, orders, onAdd(orders), approval("a", [admin], { properties }));
  await orders.add({ title: "十月采购", rate: 100, lines: [line(2, 430, { title: "显示器" })] });
  await expect.poll(() => toDo(admin, orders.appId)).toHaveLength(1);
  const [{ workflowInstanceId }] = await toDo(admin, orders.appId);
  const page = await open(
    admin,
    `/h5/approval/detail?nodeId=a&workflowInstanceId=${workflowInstanceId}`,
  );
  const table = page.getByRole("table", { name: "明细" });
  await expect(table).toContainText("860");
  await expect(table).not.toContainText("430");
  await page.getByLabel("折扣", { exact: true }).fill("90");
  await expect(page.getByText("910")).toBeVisible();
  await expect(table).toContainText("774");
});
