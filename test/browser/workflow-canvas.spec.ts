import { expect, test } from "@test/support/browser";
import { canvasOf } from "@test/support/canvas";
import { holdNext } from "@test/support/controls";
import { createFlow } from "@test/support/flows";
import { either, from, is, lane, node, onAdd, updateRow } from "@test/support/graphs";
import { createSheet } from "@test/support/worksheets";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { NodeType } from "@/lib/workflow/codes";

const FIELDS = [
  { fieldId: "amount", name: "金额", fieldType: FieldType.Number },
  { fieldId: "share", name: "份额", fieldType: FieldType.Number },
];
const DIVIDE = node(NodeType.Calculation, {
  nodeId: "divide",
  name: "相除",
  calculateFormula: "100 / $start.amount$",
});
const STORE = { ...updateRow({ share: from("divide", "value") }), name: "记下" };

async function editing({ site, open }, ...chain) {
  const sheet = await createSheet(site.admin, FIELDS);
  const flow = await createFlow(site.admin, sheet.appId);
  await flow.publish(onAdd(sheet, { name: "开始" }), ...chain);
  const page = await open(site.admin, `/#/workFlowIndex/${flow.flowId}/1`);
  const names = async () => Object.values((await flow.find()).flowNode).map(({ name }) => name);
  return { sheet, flow, page, names, canvas: canvasOf(page) };
}

test("lanes are given conditions, moved, folded and deleted", async ({ site, open }) => {
  const { page, canvas, names } = await editing({ site, open });
  await canvas.add("分支", "开始");
  await expect(canvas.card("分支 2")).toContainText("所有数据可进入该分支配置筛选条件");
  await canvas.open("分支 1");
  await canvas.take("添加条件", "金额");
  await canvas.choose("条件", /^大于$/);
  await canvas.fill("值", "50000");
  await canvas.save();
  await expect(canvas.card("分支 1")).toContainText("金额 大于 50000");

  await canvas.menu("分支 2", "移到最左");
  await expect(page.getByRole("note", { name: "右侧的分支不会执行" })).toBeVisible();
  await canvas.card("分支组").hover();
  await canvas.click("切换为包容分支", page);
  await expect(page.getByRole("note")).toBeHidden();
  await canvas.click("折叠分支", page);
  await canvas.click("展开 2 个分支", page);

  await canvas.add("中止流程", "分支 1");
  await canvas.save();
  await canvas.menu("分支 2", "删除");
  await expect(page.getByLabel("保留“分支 1”下的节点")).toBeChecked();
  await canvas.click("删除", page);
  await expect.poll(names).toEqual(["开始", "中止流程"]);
});

test("nodes are copied, a broken reference blocks publishing, and undo mends it", async ({
  site,
  open,
}) => {
  const { page, canvas, names } = await editing({ site, open }, DIVIDE, STORE);
  await canvas.menu("相除", "复制节点");
  await page.getByRole("checkbox", { name: "选择记下" }).click();
  await expect(page.getByRole("checkbox")).toHaveText(["1", "2"]);
  await page.getByRole("button", { name: "复制到此处" }).first().click();
  await expect(page.getByText("复制成功")).toBeVisible();
  await expect(page.getByText("草稿已保存")).toBeVisible();

  const held = await holdNext(page, "**/saveDraft");
  await canvas.menu("相除 2", "删除");
  await canvas.click("删除", page.getByRole("alertdialog", { name: "确定删除子节点？" }));
  await expect(canvas.card("记下 2")).toContainText("节点已删除");
  await expect(canvas.card("记下")).toContainText("份额");
  await canvas.click("发布", page);
  await expect(page.getByText("“记下 2”：节点已删除")).toBeVisible();

  // Undoing and leaving at once must not outrun the autosave, even one that is under way.
  const deletion = await held.request;
  await page.keyboard.press("Control+z");
  await page.getByRole("link", { name: "返回" }).click();
  await deletion.continue();
  await expect(page.getByRole("cell", { name: "有修改未发布" })).toBeVisible();
  expect(await names()).toContain("相除 2");

  await page.goBack();
  await canvas.click("历史版本", page);
  await canvas.open("相除");
  await expect(page.getByRole("textbox", { name: "公式" })).toHaveValue("100 / [金额]");
  await expect(page.getByLabel("小数位数")).toBeDisabled();
  await canvas.click("返回");
  await canvas.click("恢复为草稿");
  await expect.poll(async () => (await names()).length).toBe(3);
});

test("a draft that someone else has saved is not overwritten", async ({ site, open }) => {
  const { page, canvas, flow, sheet, names } = await editing({ site, open });
  await expect(canvas.card("开始")).toBeVisible();
  await flow.save(onAdd(sheet, { name: "别人改的" }));
  await canvas.add("分支", "开始");
  await expect(page.getByRole("button", { name: "保存失败" })).toBeVisible();
  expect(await names()).toEqual(["别人改的"]);
});

test("nodes are renamed and moved, and the chart zooms in steps and saves as an image", async ({
  site,
  open,
}) => {
  const { page, canvas } = await editing({ site, open }, DIVIDE, STORE);
  await canvas.menu("相除", "重命名");
  await page.getByLabel("节点名称").fill("均分");
  await page.keyboard.press("Enter");
  await canvas.menu("记下", "移动节点");
  await page.getByRole("button", { name: "移动到此处" }).first().click();
  await expect(canvas.card("记下")).toContainText("只能引用之前的节点，“均分”不在其中");

  await canvas.click("放大", page);
  await expect(page.getByRole("button", { name: "110%" })).toBeVisible();
  const download = page.waitForEvent("download");
  await canvas.click("导出图片", page);
  expect((await download).suggestedFilename()).toBe("测试流程.png");
});

test("a large chart draws only what is in sight, and what the Tab key comes to", async ({
  site,
  open,
}) => {
  const steps = Array.from({ length: 70 }, (_, step) => ({
    ...updateRow({ share: step }),
    name: `第 ${step} 步`,
  }));
  const { page, canvas } = await editing({ site, open }, ...steps);
  await expect(canvas.card("第 1 步")).toBeVisible();
  await expect(canvas.card("第 69 步")).toHaveCount(0);
  await canvas.card("第 0 步").getByRole("button").first().focus();
  for (let stop = 0; stop < 3 * 12; stop++) await page.keyboard.press("Tab");
  await expect(canvas.card("第 12 步").getByRole("button").first()).toBeFocused();
  await expect(canvas.card("第 12 步")).toBeInViewport();
});

test("a trial shows the path and values, and writes nothing", async ({ site, open }) => {
  const { page, canvas, flow, sheet } = await editing(
    { site, open },
    either(lane([is("amount", FilterType.Greater, 1)], DIVIDE, STORE), lane([])),
  );
  await flow.enable(false);
  const { row_id: rowId } = await sheet.add({ title: "样例", amount: 8 });
  await canvas.click("试运行", page);
  await canvas.choose("用哪条记录", "样例");
  await canvas.click("开始试运行");
  await page.getByRole("list", { name: "执行步骤" }).getByRole("button", { name: "相除" }).click();
  await expect(page.getByRole("region", { name: "输出" })).toContainText("12.5");
  await expect(canvas.sheet.getByRole("img", { name: "未执行" })).toHaveCount(1);
  expect((await sheet.read(rowId)).share).toBeNull();

  // On the narrowest window it is in a menu, which stands beside the tabs.
  await canvas.click("关闭");
  await page.setViewportSize({ width: 320, height: 640 });
  const more = page.getByRole("button", { name: "更多操作" });
  await more.press("Enter");
  await page.getByRole("menuitem", { name: "试运行" }).press("Enter");
  await canvas.click("关闭");
  await expect(more).toBeFocused();
  const tabs = await page.getByRole("navigation", { name: "工作流" }).boundingBox();
  expect((await more.boundingBox()).y).toBeLessThan(tabs.y + tabs.height);
});

test("failed runs show their reason and are retried, singly or in bulk", async ({ site, open }) => {
  const { page, canvas, flow, sheet } = await editing({ site, open }, DIVIDE, STORE);
  await expect(canvas.card("开始")).toBeVisible();
  const { row_id: rowId } = await sheet.add({ title: "除数为零的单据", amount: 0 });
  await expect.poll(async () => (await flow.runs())[0]?.canRetry).toBe(true);
  await page.getByRole("link", { name: "运行历史" }).click();
  await canvas.click("手动运行", page);
  await canvas.choose("用哪条记录", "除数为零的单据");
  await canvas.click("运行");
  await page.getByRole("checkbox", { name: "选择本页所有失败的运行" }).click();
  await canvas.click("重试所选的 2 条", page);
  await expect(page.getByText("2 条再次失败")).toBeVisible();

  await page.goto("/#/flowIndex?tab=runs&status=failed");
  await expect(page.getByRole("heading", { name: "全部工作流" })).toBeVisible();
  await page.getByRole("button", { name: "除数为零的单据" }).first().click();
  await expect(canvas.sheet).toContainText("运算值存在异常");

  await sheet.update(rowId, { amount: 4 });
  await canvas.click("从失败处重试");
  await expect(page.getByText("1 条已继续执行")).toBeVisible();
  expect((await sheet.read(rowId)).share).toBe(25);
});
