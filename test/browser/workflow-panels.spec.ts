import { expect, test } from "@test/support/browser";
import { canvasOf } from "@test/support/canvas";
import { createFlow, flowOf } from "@test/support/flows";
import { node, onAdd } from "@test/support/graphs";
import { createSheet } from "@test/support/worksheets";
import { FieldType } from "@/lib/fields/codes";
import { NodeType } from "@/lib/workflow/codes";

const FIELDS = [
  { fieldId: "amount", name: "金额", fieldType: FieldType.Number },
  { fieldId: "day", name: "到期日", fieldType: FieldType.Date },
];
const INITIATOR = { nodeId: "_system", fieldId: "initiator" };
const ofStart = (fieldId: string) => ({ from: { nodeId: "start", fieldId } });

/** Opens the editor on a flow that has only its trigger, called 开始. */
async function editing({ site, open }, trigger: (sheet) => object = onAdd) {
  const sheet = await createSheet(site.admin, FIELDS, { name: "采购单" });
  const flow = await createFlow(site.admin, sheet.appId);
  await flow.save({ ...trigger(sheet), name: "开始" });
  const child = await createFlow(site.admin, sheet.appId, "逐条处理");
  await child.publish(
    node(NodeType.SubProcessTrigger, {
      parameters: [{ name: "倍数", fieldType: FieldType.Number }],
    }),
  );
  await site.admin.post("/common/rbac/role/create", {
    appId: sheet.appId,
    roleName: "出纳",
    sheets: [],
  });
  const page = await open(site.admin, `/#/workFlowIndex/${flow.flowId}/1`);
  const canvas = canvasOf(page);
  let last = "开始";
  return {
    page,
    canvas,
    worksheetId: sheet.worksheetId,
    async append(kind: string, configure: () => Promise<unknown>) {
      await canvas.add(kind, last);
      await configure();
      await canvas.save();
      last = kind;
    },
    /** Publishing proves that nothing is left unset. Gives the stored nodes by name. */
    async published() {
      await canvas.publish();
      return Object.fromEntries(
        Object.values((await flow.find()).flowNode).map((one) => [one.name, one]),
      );
    },
  };
}

test("a worksheet trigger and data nodes are set from their panels", async ({ site, open }) => {
  const { page, canvas, append, published, worksheetId } = await editing({ site, open });
  await canvas.open("开始");
  await canvas.tick("仅更新记录时");
  await canvas.choose("触发字段", "金额");
  await page.keyboard.press("Escape");
  await canvas.save();
  await append("获取多条数据", async () => {
    await canvas.choose("工作表", "采购单");
    await canvas.take("添加条件", "金额");
    await canvas.click("改用其他字段的值");
    await canvas.sheet.getByRole("combobox", { name: "比较的值" }).click();
    await expect(page.getByRole("option", { name: "到期日" })).toHaveCount(0);
    await page
      .getByRole("group", { name: "开始 · 采购单" })
      .getByRole("option", { name: "金额", exact: true })
      .click();
    await canvas.fill("最多取几条", "5");
  });
  await append("运算", async () => {
    await canvas.tick("汇总");
    await canvas.choose("数据对象", "获取多条数据");
    await canvas.choose("汇总字段", "金额");
  });
  await append("获取单条数据", async () => {
    await canvas.tick("从多条数据");
    await canvas.choose("数据对象", "获取多条数据");
    await canvas.tick("继续执行");
  });
  await append("新增记录", async () => {
    await canvas.choose("工作表", "采购单");
    await canvas.take("添加字段", "标题");
    await canvas.fill("标题", "续：");
    await canvas.take("使用节点的值", "标题");
  });
  await append("更新记录", async () => {
    await canvas.take("添加字段", "金额");
    await canvas.choose("更新方式", "增加");
    await canvas.take("使用节点的值", "运算结果");
  });
  await append("删除记录", () => canvas.choose("要删除的记录", "获取单条数据"));
  await append("获取链接", () => canvas.tick("内部链接"));
  const takeDueDate = async () => {
    await canvas.sheet.getByRole("button", { name: "使用节点的值" }).first().click();
    await canvas.pick("到期日");
  };
  const calculations = {
    数值运算: [() => canvas.sheet.getByRole("combobox", { name: "公式" }).fill("1 + 2")],
    日期加减: [takeDueDate, () => canvas.fill("加减", "+1M")],
    日期相差: [takeDueDate, takeDueDate],
    统计条数: [() => canvas.choose("数据对象", "获取多条数据")],
  };
  for (const [kind, steps] of Object.entries(calculations)) {
    await append("运算", async () => {
      await canvas.tick(kind);
      for (const step of steps) await step();
    });
  }

  const nodes = await published();
  const list = nodes.获取多条数据.nodeId;
  expect(nodes).toMatchObject({
    开始: { triggerType: 3, watchFieldIds: ["amount"] },
    获取多条数据: {
      worksheetId,
      limit: 5,
      operateCondition: [[{ fieldId: "amount", valueNodeId: "start", value: "amount" }]],
    },
    运算: { calHandleType: 5, sourceNodeId: list, summaryFieldId: "amount", summaryType: 3 },
    获取单条数据: { getType: 2, sourceNodeId: list, unGetType: 1 },
    新增记录: { fields: [{ fieldId: "title", template: "续：$start.title$" }] },
    更新记录: {
      sourceNodeId: "start",
      fields: [{ op: "add", from: { nodeId: nodes.运算.nodeId, fieldId: "value" } }],
    },
    删除记录: { sourceNodeId: nodes.获取单条数据.nodeId },
    "运算 2": { calHandleType: 1, calculateFormula: "1 + 2" },
    "运算 3": { calHandleType: 2, startDate: ofStart("day"), calculateFormula: "+1M" },
    "运算 4": { calHandleType: 3, startDate: ofStart("day"), endDate: ofStart("day") },
    "运算 5": { calHandleType: 4, sourceNodeId: list },
    获取链接: { sourceNodeId: "start", linkType: 3 },
  });
});

test("nodes about people are set from their panels", async ({ site, open }) => {
  const { canvas, append, published } = await editing({ site, open });
  const tab = (name: string) => canvas.sheet.getByRole("tab", { name }).click();
  await append("审批", async () => {
    await canvas.addMember("审批人", "管理员");
    await canvas.take("添加审批人", "发起人的直属上级");
    await canvas.tick("按比例投票");
    await canvas.fill("通过比例（%）", "67");
    await expect(canvas.sheet).toContainText("需 3/3 人");
    await tab("操作");
    await canvas.sheet.getByLabel("否决时必须填写意见").click();
    await tab("时限");
    await canvas.fill("处理时限（小时）", "48");
    await canvas.choose("超时后", "自动否决");
  });
  await append("填写", async () => {
    await canvas.take("添加填写人", "出纳");
    await tab("字段权限");
    await canvas.tick("必填", canvas.sheet.getByRole("radiogroup", { name: "到期日" }));
  });
  await append("站内通知", async () => {
    await canvas.take("添加通知人", "发起人");
    await canvas.fill("通知内容", "已付款");
  });
  await append("界面推送", async () => {
    await canvas.choose("推送方式", "打开记录详情");
    await canvas.choose("数据对象", "开始");
  });
  await append("获取单条人员/部门信息", () => canvas.choose("来源字段", "发起人"));
  await append("获取多条人员/部门信息", () => canvas.tick("从组织架构获取部门"));
  await append("获取应用角色", () => canvas.choose("角色", "出纳"));
  await append("更新应用角色", async () => {
    await canvas.choose("角色", "出纳");
    await canvas.tick("移除成员");
    await canvas.take("添加人员或部门", "发起人");
  });

  const nodes = await published();
  const { roleId } = nodes.获取应用角色;
  expect(nodes).toMatchObject({
    审批: {
      accounts: [
        { type: 1, entityId: site.admin.userId },
        { type: 6, from: INITIATOR },
      ],
      countersignType: 4,
      passRatio: 67,
      voteDownTypeNeed: true,
      dueAfterHours: 48,
      overdueAction: 2,
    },
    填写: {
      accounts: [{ type: 4, entityId: roleId }],
      properties: expect.arrayContaining([{ fieldId: "day", state: 5 }]),
    },
    站内通知: { accounts: [{ type: 5, from: INITIATOR }], content: "已付款" },
    界面推送: { pushType: 3, sourceNodeId: "start" },
    "获取单条人员/部门信息": { acquireType: 1, from: INITIATOR },
    "获取多条人员/部门信息": { acquireType: 4 },
    更新应用角色: { roleId, change: 2 },
  });
});

test("a webhook flow's trigger, control and outside nodes are set from their panels", async ({
  site,
  open,
}) => {
  const { page, canvas, append, published } = await editing({ site, open }, () =>
    node(NodeType.WebhookTrigger),
  );
  await canvas.open("开始");
  await canvas.fill("请求正文示例", '{"order": {"qty": 3}}');
  await canvas.click("从示例生成参数");
  await canvas.save();
  await canvas.click("流程设置", page);
  await canvas.click("添加流程参数");
  await canvas.fill("名称", "备注");
  await canvas.save();

  await append("代码块", async () => {
    await canvas.click("添加输入参数");
    await canvas.fill("名称", "n");
    await canvas.take("使用节点的值", "order.qty");
    await canvas.fill("代码", "output = { twice: input.n + input.n }");
    await canvas.fill("n 的示例值", "21");
    await canvas.click("运行测试");
    await expect(canvas.section("输出参数")).toContainText("42");
  });
  await append("Webhook 返回", async () => {
    await canvas.tick("纯文本");
    await canvas.fill("返回内容", "好");
  });
  await append("发送 Webhook", async () => {
    await canvas.fill("请求地址", `${site.url}/api/orders`);
    await canvas.choose("请求方法", "GET");
    for (const [webhookAllowList, outcome] of [
      [["127.0.0.1"], "状态码 200"],
      [[], "不能请求本机或内网地址"],
    ]) {
      await site.admin.post("/common/setting/save", { webhookAllowList });
      await canvas.click("运行测试");
      await expect(canvas.section("测试")).toContainText(outcome);
    }
  });
  await append("更新流程参数", async () => {
    await canvas.take("添加参数", "备注");
    await canvas.fill("备注", "已同步");
  });
  await append("子流程", async () => {
    await canvas.choose("子流程", "逐条处理");
    await canvas.take("使用节点的值", "twice");
  });
  await append("延时", () => canvas.fill("分钟", "30"));
  await append("中止流程", () => canvas.fill("中止原因", "到此为止"));

  expect(await published()).toMatchObject({
    开始: { requestParam: [{ name: "order.qty", fieldType: FieldType.Number }] },
    代码块: {
      inputs: [{ name: "n", ...ofStart("order.qty") }],
      outputs: [{ name: "twice", fieldType: FieldType.Number }],
    },
    "Webhook 返回": { returnType: 2, returnContent: "好" },
    "发送 Webhook": { method: "GET", outputs: { 0: { name: "ret", fieldType: FieldType.Number } } },
    更新流程参数: { fields: [{ fieldId: "备注", value: "已同步" }] },
    子流程: { inputs: [{ name: "倍数", from: { fieldId: "twice" } }] },
    延时: { delayType: 2, plusMinutes: 30 },
    中止流程: { reason: "到此为止" },
  });
});

test("a check flow is set from its panels", async ({ site, open }) => {
  const { canvas, append, published, worksheetId } = await editing({ site, open }, () =>
    node(NodeType.CheckTrigger),
  );
  await canvas.open("开始");
  await canvas.choose("工作表", "采购单");
  await canvas.tick("删除记录时");
  await canvas.save();
  await append("校验返回", () => canvas.fill("提示内容", "不能删除"));
  expect(await published()).toMatchObject({
    开始: { worksheetId, triggerType: 4 },
    校验返回: { checkType: 2, returnContent: "不能删除" },
  });
});

test("timer, date and sub-process flows are created from the list and set from their panels", async ({
  site,
  open,
}) => {
  const { appId, worksheetId } = await createSheet(site.admin, FIELDS);
  const page = await open(site.admin, `/#/workFlowTable/${appId}`);
  const canvas = canvasOf(page);
  const trigger = async (kind: string, configure: () => Promise<unknown>) => {
    await canvas.click("新建工作流", page);
    await canvas.tick(kind);
    await canvas.click("创建");
    await canvas.open(kind);
    await configure();
    await canvas.save();
    await canvas.click("发布", page);
    await expect(page.getByRole("heading", { name: "已启用" })).toBeVisible();
    const { flowNode } = await flowOf(site.admin, page.url().split("/").at(-2)).find();
    await page.getByRole("link", { name: "返回" }).click();
    return flowNode.start;
  };

  const timer = await trigger("定时触发", async () => {
    await canvas.choose("频率", "每个工作日");
    const time = canvas.sheet.getByLabel("时刻");
    await time.fill("下午2点");
    await time.press("Enter");
    await time.fill("25:00");
    await time.press("Enter");
    await expect(page.getByText("现在仍是 14:00")).toBeVisible();
    await canvas.click("选择时和分");
    const picker = page.getByRole("dialog", { name: "时和分" });
    await picker.getByRole("radio", { name: "30" }).click();
    await picker.getByRole("button", { name: "确定" }).click();
    await expect(time).toHaveValue("14:30");
  });
  expect(timer).toMatchObject({ frequency: 3, executeTime: "14:30" });
  const dated = await trigger("按日期字段触发", async () => {
    await canvas.choose("日期字段", "到期日");
    await canvas.choose("之前或之后", "在该日期之前");
    await canvas.fill("相差", "3");
  });
  expect(dated).toMatchObject({ worksheetId, fieldId: "day", executeTimeType: 1, offset: 3 });
  const child = await trigger("子流程触发", async () => {
    await canvas.click("添加流程参数");
    await canvas.fill("名称", "倍数");
    await canvas.sheet.getByLabel("必填").click();
  });
  expect(child).toMatchObject({ parameters: [{ name: "倍数", required: true }] });
});
