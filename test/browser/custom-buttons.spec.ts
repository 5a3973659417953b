import { expect, test } from "@test/support/browser";
import { canvasOf } from "@test/support/canvas";
import { button } from "@test/support/controls";
import { flowOf } from "@test/support/flows";
import { approval, either, is, lane, node, updateRow } from "@test/support/graphs";
import { addressOf, createSheet, type Sheet } from "@test/support/worksheets";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { NodeType, PushType } from "@/lib/workflow/codes";
import { designerPath } from "@/lib/worksheets/designer-path";

const FIELDS = [{ fieldId: "memo", name: "批注", fieldType: FieldType.Text }];

async function addButton(admin, { worksheetId }: Sheet, name: string, ...chain) {
  const { btnId, flowId } = await admin.post("/devops/worksheetBtn/create", { worksheetId, name });
  const flow = flowOf(admin, flowId);
  await flow.publish(node(NodeType.ButtonTrigger, { worksheetId, btnId }), ...chain);
  return { btnId, flow };
}

test("a write button is designed, filled in, and then disabled by its condition", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin, FIELDS);
  const { row_id: rowId } = await sheet.add({ title: "单据" });
  const page = await open(site.admin, `/#${designerPath(sheet, "buttons")}`);
  const settings = canvasOf(page);
  await button(page, "新建按钮").click();
  await page.getByLabel("按钮名称").fill("写批注");
  await settings.tick("填写内容");
  await settings.tick("必填", page.getByRole("radiogroup", { name: "批注" }));
  await settings.take("添加条件", "批注");
  await settings.choose("条件", /^为空$/);
  await settings.save();

  await page.goto(`${addressOf(sheet)}?row=${rowId}`);
  await button(page, "写批注").click();
  const form = page.getByRole("dialog", { name: "写批注" });
  await expect(form.getByLabel("标题")).toBeHidden();
  await button(form, "确定").click();
  await expect(page.getByText("请正确填写内容")).toBeVisible();
  await form.getByRole("textbox", { name: "批注" }).fill("已核对");
  await button(form, "确定").click();
  await expect(button(page, "写批注")).toBeDisabled();
  await button(page, "写批注").dispatchEvent("click");
  await expect(page.getByRole("listitem").filter({ hasText: "这条记录不满足条件" })).toBeVisible();
  expect((await sheet.read(rowId)).memo).toBe("已核对");
});

test("a button runs on ticked records, and shows why its flow gave up on one", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin, FIELDS);
  const short = lane(
    [is("title", FilterType.Equal, "乙")],
    node(NodeType.Abort, { reason: "库存不足", undo: true }),
  );
  await addButton(
    site.admin,
    sheet,
    "过账",
    updateRow({ memo: "已过账" }),
    either(short, lane([])),
  );
  await addButton(site.admin, sheet, "送审", approval("a", [site.admin]));
  const [, second] = [await sheet.add({ title: "甲" }), await sheet.add({ title: "乙" })];
  const page = await open(site.admin, `${addressOf(sheet)}?row=${second.row_id}`);
  await page.getByRole("tab", { name: "流程" }).click();
  await expect(page.getByRole("region", { name: "预计的审批流程" })).toHaveText(/送审.*管理员/);
  await button(page, "过账").click();
  await expect(page.locator("[data-sonner-toast]")).toHaveText(["库存不足"]);

  await page.goto(addressOf(sheet));
  await page.getByRole("checkbox", { name: /全选|选择本页/ }).click();
  await button(page.getByRole("toolbar", { name: "批量操作" }), "过账").click();
  await button(page, "确定").click();
  await expect(page.getByRole("alertdialog")).toContainText("库存不足1 条");
  expect((await sheet.query()).records.map(({ memo }) => memo)).toEqual(["已过账", null]);
});

test("pushes pop up, open a form, a link, a view, a record and a page", async ({ site, open }) => {
  const sheet = await createSheet(site.admin, FIELDS);
  const { worksheetId } = await createSheet(site.admin, [], { appId: sheet.appId, name: "回访" });
  const board = await site.admin.post("/devops/dashboard/create", {
    appId: sheet.appId,
    name: "看板",
  });
  const push = (pushType: number, settings: object) =>
    node(NodeType.Push, { pushType, ...settings });
  const buttons = {
    表单: [
      push(PushType.PopUp, { pushContent: "$start.title$ 已登记" }),
      push(PushType.CreateForm, { worksheetId }),
    ],
    链接: [push(PushType.Link, { pushContent: `${site.url}/#/appList` })],
    视图: [push(PushType.View, { worksheetId }), push(PushType.Detail, { sourceNodeId: "start" })],
    页面: [push(PushType.Page, board)],
  };
  for (const [name, chain] of Object.entries(buttons))
    await addButton(site.admin, sheet, name, ...chain);
  const address = `${addressOf(sheet)}?row=${(await sheet.add({ title: "单据" })).row_id}`;
  const page = await open(site.admin, address);

  await button(page, "表单").click();
  await expect(page.getByText("单据 已登记")).toBeVisible();
  await button(page.getByRole("dialog", { name: "新建回访" }), "关闭").click();
  const tab = page.context().waitForEvent("page");
  await button(page, "链接").click();
  await expect(await tab).toHaveURL(/appList/);
  await button(page, "视图").click();
  await expect(page).toHaveURL(new RegExp(worksheetId));
  await expect(page).toHaveTitle(/回访/);
  await expect(page.getByRole("dialog", { includeHidden: true })).toHaveCount(1);
  await button(page.getByRole("dialog"), "页面").click();
  await expect(page).toHaveURL(new RegExp(board.dashboardId));
  await expect(page.getByRole("dialog")).toBeHidden();
});

test("a button that is out of date says why", async ({ site, open }) => {
  const sheet = await createSheet(site.admin, FIELDS);
  const { btnId, flow } = await addButton(site.admin, sheet, "过账");
  const page = await open(site.admin, "about:blank");
  await page.routeWebSocket(/websocket/, () => {});
  await page.goto(`${addressOf(sheet)}?row=${(await sheet.add({ title: "单据" })).row_id}`);
  const setConditions = (conditions) =>
    site.admin.post("/devops/worksheetBtn/update", { btnId, name: "过账", conditions });
  const refusedAfter = async (change: () => Promise<unknown>, message: string) => {
    await expect(button(page, "过账")).toBeEnabled();
    // While the press is on its way, so that no earlier refetch can bring the change first.
    const overtake = (route) => change().then(() => route.continue());
    await page.route(/startProcess$/, overtake, { times: 1 });
    await button(page, "过账").click();
    await button(page.getByRole("alertdialog", { name: message }), "确定").click();
  };

  await refusedAfter(
    () => setConditions([{ fieldId: "memo", filterType: FilterType.HasValue }]),
    "该操作当前不能再次触发",
  );
  await expect(button(page, "过账")).toBeDisabled();
  await setConditions([]);
  await button(page.getByRole("dialog"), "刷新").click();
  await refusedAfter(() => flow.enable(false), "流程未启用");
  await refusedAfter(
    () => site.admin.post("/devops/worksheetBtn/delete", { btnId }),
    "按钮信息已失效，请刷新后重试",
  );
  await expect(button(page, "过账")).toBeHidden();
});

test("a button's trigger names it, and a run that waits for code is followed to its end", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin, FIELDS);
  const code = node(NodeType.Code, { codeScript: "output = {}" });
  const { flow } = await addButton(site.admin, sheet, "同步", code, updateRow({ memo: "已同步" }));
  const page = await open(site.admin, "about:blank");
  await page.routeWebSocket(/websocket/, () => {});
  await page.goto(`/#/workFlowIndex/${flow.flowId}/1`);
  await canvasOf(page).open("start");
  await expect(page.getByText("点击“同步”时执行")).toBeVisible();

  await page.goto(`${addressOf(sheet)}?row=${(await sheet.add({ title: "单据" })).row_id}`);
  await button(page, "同步").click();
  await expect(page.getByText("可能需要一些时间")).toBeVisible();
  await expect(page.getByRole("textbox", { name: "批注" })).toHaveValue("已同步");
});
