import { readFileSync } from "node:fs";
import { read, utils } from "@e965/xlsx";
import type { Page } from "@playwright/test";
import sharp from "sharp";
import { FieldType } from "@/lib/fields/codes";
import { FilterType, ValueSource } from "@/lib/filters/condition";
import { pageEditorPath, worksheetPath } from "@/lib/navigation/paths";
import { expect, test } from "@test/support/browser";
import { formula, number, relation } from "@test/support/fields";
import { card, pageEditorOf } from "@test/support/page-editor";
import { createSheet, type Sheet } from "@test/support/worksheets";

const choice = (fieldId: string, name: string, ...labels: string[]) => ({
  fieldId,
  name,
  fieldType: FieldType.Radio,
  selectOptions: labels.map((value, index) => ({ key: `o${index}`, value })),
});

async function editorAddress(admin, { appId }: Sheet) {
  const { dashboardId } = await admin.post("/devops/dashboard/create", { appId, name: "概览" });
  return `/#${pageEditorPath({ appId, dashboardId })}`;
}

async function download(page: Page, title: string, item: string) {
  await card(page, title)
    .getByRole("button", { name: /更多操作/ })
    .click();
  const [file] = await Promise.all([
    page.waitForEvent("download"),
    page.getByRole("menuitem", { name: item }).click(),
  ]);
  return readFileSync(await file.path());
}

test("purchasing: approved, paid and unpaid totals, and a pivot of suppliers by month", async ({
  site: { admin },
  open,
}) => {
  const suppliers = await createSheet(admin, [], { name: "供应商" });
  const { appId } = suppliers;
  const orders = await createSheet(
    admin,
    [
      relation("supplier", "供应商", suppliers),
      choice("state", "状态", "草稿", "已通过"),
      { fieldId: "day", name: "日期", fieldType: FieldType.Date },
      number("total", "合计"),
      number("paid", "已付"),
      formula("unpaid", "未付", "$total$ - $paid$"),
    ],
    { appId, name: "采购单" },
  );
  const supplier = [await suppliers.add({ title: "宏达机械" })];
  const order = await orders.add({
    title: "CG20261012001",
    supplier,
    state: ["o1"],
    day: "2026-10-12",
    total: 53_775.04,
    paid: 0,
  });
  await orders.add({ supplier, state: ["o0"], day: "2026-09-01", total: 100, paid: 0 });

  const page = await open(admin, `/#${worksheetPath(orders)}`);
  await page.getByRole("button", { name: "添加", exact: true }).click();
  await page.getByRole("menuitem", { name: "新建页面" }).click();
  await page.getByLabel("页面名称").fill("采购概览");
  await page.getByRole("button", { name: "创建" }).click();
  await expect(page.getByText("添加第一个组件")).toBeVisible();
  const editor = pageEditorOf(page);
  await editor.addChart({
    type: "数值",
    title: "已批准",
    sheet: "采购单",
    settings: { 指标: "合计" },
    where: ["状态", "已通过"],
  });
  for (const name of ["已付", "未付"]) {
    await editor.panel.getByRole("button", { name: "复制" }).click();
    await editor.panel.getByLabel("标题").fill(name);
    await editor.set("指标", name);
  }
  await editor.addChart({
    type: "透视表",
    title: "按月",
    sheet: "采购单",
    settings: { 行: "供应商", 列: "日期" },
  });
  await editor.addChart({
    type: "柱形图",
    title: "走势",
    sheet: "采购单",
    settings: { 指标: "合计" },
  });
  await editor.saveAndOpen();
  await page.keyboard.press("Tab");
  await expect(page.getByRole("button", { name: "刷新" })).toBeFocused();
  await expect(card(page, "走势").getByText(/^\d万$/)).toHaveText(["2万", "4万", "6万"]);

  await expect(card(page, "已批准")).toContainText("53,775.04");
  await orders.update(order.row_id, { paid: 30_000 });
  await expect(card(page, "已付")).toContainText("30,000.00");
  await expect(card(page, "未付")).toContainText("23,775.04");

  const workbook = read(await download(page, "按月", "导出为 Excel"));
  expect(utils.sheet_to_json(workbook.Sheets.数据, { header: 1 })).toEqual([
    ["供应商", "2026-09 / 合计", "2026-10 / 合计", "总计 / 合计"],
    ["宏达机械", 100, 53_775.04, 53_875.04],
    ["总计", 100, 53_775.04, 53_875.04],
  ]);
  await card(page, "按月").getByRole("button", { name: "53,775.04" }).first().click();
  await expect(page.getByRole("dialog").getByRole("row")).toHaveText([/标题/, /CG20261012001/]);
  await page.keyboard.press("Escape");

  await admin.post("/devops/worksheetField/removeFields", {
    worksheetId: orders.worksheetId,
    fieldIds: ["unpaid"],
  });
  await expect(card(page, "未付")).toContainText("字段已删除");
  await expect(card(page, "已付")).toContainText("30,000.00");
});

test("stock: value by warehouse, sales and a low-stock list, under one filter", async ({
  site: { admin },
  open,
}) => {
  const stores = await createSheet(admin, [], { name: "仓库" });
  const { appId } = stores;
  const stock = await createSheet(
    admin,
    [relation("store", "仓库", stores), number("worth", "货值")],
    {
      appId,
      name: "库存",
    },
  );
  const slips = await createSheet(
    admin,
    [
      relation("from", "仓库", stores),
      choice("kind", "类型", "入库", "出库"),
      number("total", "合计"),
    ],
    { appId, name: "单据" },
  );
  const goods = await createSheet(admin, [number("held", "总库存"), number("safe", "安全库存")], {
    appId,
    name: "商品",
  });
  const isLow = {
    fieldId: "held",
    filterType: FilterType.Less,
    valueType: ValueSource.Field,
    value: "safe",
  };
  await admin.post("/devops/worksheetView/create", {
    worksheetId: goods.worksheetId,
    name: "低库存",
    filters: [isLow],
  });
  const [shanghai, suzhou] = [
    [await stores.add({ title: "上海仓" })],
    [await stores.add({ title: "苏州仓" })],
  ];
  for (const [store, worth] of [
    [shanghai, 95],
    [shanghai, 100],
    [suzhou, 100],
  ])
    await stock.add({ store, worth });
  await slips.add({ from: shanghai, kind: ["o0"], total: 600 });
  await slips.add({ from: shanghai, kind: ["o1"], total: 480 });
  await goods.add({ title: "螺栓", held: 78, safe: 80 });
  await goods.add({ title: "垫圈", held: 1000, safe: 100 });

  const page = await open(admin, await editorAddress(admin, stores));
  const editor = pageEditorOf(page);
  await editor.add("筛选栏", "范围");
  await editor.panel.getByRole("button", { name: "添加筛选项" }).click();
  for (const name of ["库存", "单据"]) {
    await editor.panel.getByRole("combobox", { name: "添加要筛选的工作表" }).click();
    await page.getByRole("option", { name }).click();
    await expect(editor.panel.getByRole("combobox", { name: `${name}的字段` })).toHaveText("仓库");
  }
  await editor.addChart({
    type: "柱形图",
    title: "各仓货值",
    sheet: "库存",
    settings: { 分类: "仓库" },
  });
  await editor.panel.getByRole("switch", { name: "在图上标出数值" }).click();
  await editor.panel.getByRole("radio", { name: "筛选其他图表" }).click();
  await editor.addChart({ type: "数值", title: "销售额", sheet: "单据", where: ["类型", "出库"] });
  await editor.add("视图", "低库存");
  await editor.set("工作表", "商品");
  await editor.set("视图", "低库存");
  await editor.saveAndOpen();

  const figures = card(page, "各仓货值").locator(".chart-figure:visible");
  const sales = card(page, "销售额").getByRole("button", { name: /^\d/ });
  await expect(figures).toHaveText(["195", "100"]);
  await expect(sales).toHaveText("480.00");
  await expect(card(page, "低库存")).toContainText("螺栓");
  await expect(card(page, "低库存")).not.toContainText("垫圈");

  // The columns are terracotta only if the theme's colours reached the picture.
  const pixels = await sharp(await download(page, "各仓货值", "保存为图片"))
    .removeAlpha()
    .raw()
    .toBuffer();
  expect(
    pixels.filter((red, at) => at % 3 === 0 && red - pixels[at + 2] > 100).length,
  ).toBeGreaterThan(10_000);

  await card(page, "各仓货值").locator(".recharts-bar-rectangle").last().click();
  await expect(sales).toHaveText("0.00");
  await page.getByRole("button", { name: "取消联动：仓库：苏州仓" }).click();
  await expect(sales).toHaveText("480.00");

  await card(page, "范围").getByRole("button", { name: "仓库" }).click();
  await page.getByRole("option", { name: "苏州仓" }).click();
  await expect(figures).toHaveText(["100"]);
  await page.reload();
  await expect(sales).toHaveText("0.00");
});

test("a view's quick chart leads to a proposed dashboard, whose blocks move by mouse and keyboard", async ({
  site: { admin },
  open,
}) => {
  const sheet = await createSheet(
    admin,
    [number("total", "合计"), choice("state", "状态", "草稿", "已通过")],
    { name: "订单" },
  );
  await sheet.add({ title: "螺栓", total: 12.5, state: ["o1"] });
  await sheet.add({ title: "垫圈", total: 7, state: ["o1"] });

  const page = await open(admin, `/#${worksheetPath(sheet)}?q=螺栓`);
  await page.getByRole("button", { name: "统计图" }).click();
  await page.getByRole("button", { name: "合计（按状态）的更多操作" }).click();
  await page.getByRole("menuitem", { name: "显示为表格" }).click();
  await expect(page.getByRole("dialog").getByRole("row").last()).toHaveText("已通过12.50");
  await page.getByRole("button", { name: "一键生成仪表盘" }).click();
  await expect(card(page, "合计")).toContainText("19.50");

  await page.getByRole("link", { name: "编辑页面" }).click();
  const count = page.getByRole("button", { name: "数值组件：订单总数" });
  const bar = page.getByRole("button", { name: "筛选栏组件" });
  const isCountOnTop = async () => (await count.boundingBox())?.y < (await bar.boundingBox())?.y;
  await count.dragTo(bar, { targetPosition: { x: 100, y: 5 }, steps: 8 });
  await expect.poll(isCountOnTop).toBe(true);
  await page.getByRole("button", { name: "撤销" }).click();
  await expect.poll(isCountOnTop).toBe(false);
  await page.getByRole("radio", { name: "手机" }).click();
  await expect.poll(async () => (await count.boundingBox())?.width).toBe(174);
  await page.getByRole("radio", { name: "电脑" }).click();

  await count.press("Enter");
  await count.press("Delete");
  await expect(page.getByRole("main").locator(":focus")).toHaveAccessibleName(/组件/);
  await page.getByRole("button", { name: "撤销" }).click();

  await count.press("ArrowUp");
  await count.press("Shift+ArrowDown");
  await pageEditorOf(page).saveAndOpen();
  await expect(page.getByRole("main").getByRole("heading", { level: 2 }).first()).toHaveText(
    "订单总数",
  );
  await expect.poll(async () => (await card(page, "订单总数").boundingBox())?.height).toBe(148);
});
