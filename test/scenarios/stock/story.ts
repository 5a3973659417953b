import { expect, type Locator } from "@playwright/test";
import { button } from "@test/support/controls";
import { card } from "@test/support/page-editor";
import * as user from "@test/support/stories";
import type { Office, Scenario } from "../scenario";

/** In GBK: 00123 螺栓 (2.50, 4.00, 80), 00124 垫圈 (0.10, 0.20, 100), and 00123 again. */
const GOODS_CSV = Buffer.from(
  "seDC6yzD+7PGLLPJsb682yzK27zbLLCyyKu/4rTmCjAwMTIzLMLdy6gsMi41MCw0LjAwLDgwCjAwMTI0LLXmyKYsMC4xMCwwLjIwLDEwMAowMDEyMyzC3cuoLDIuNTAsNC4wMCw4MAo=",
  "base64",
);
const POSTED = "操作成功";
const SHORT = expect.stringContaining("库存不足");

/** Saves the day's `nth` document, for 上海仓, and opens it. */
async function write(
  office: Office,
  account: string,
  nth: number,
  kind: string,
  quantities: Record<string, string>,
) {
  const page = await office.as(account, "单据");
  await user.addRecord(
    page,
    { 类型: [kind], 仓库: ["上海仓"], ...(kind === "调拨" && { 目标仓: ["苏州仓"] }) },
    Object.entries(quantities).map(([good, 数量]) => ({ 商品: [good], 数量 })),
  );
  return user.openRecord(user.rowsWith(page, `DJ2026101200${nth}`));
}

/** Gives what the keeper is told. */
async function post(document: Locator) {
  const page = document.page();
  const toasts = page.locator("[data-sonner-toast]").filter({ hasText: /操作成功|库存不足/ });
  await expect(toasts).toHaveCount(0);
  await button(document, "过账").click();
  await button(page.getByRole("alertdialog"), "确定").click();
  return toasts.innerText();
}

/** 上海仓's bolts and washers, then 苏州仓's bolts. */
async function expectOnHand(office: Office, ...quantities: string[]) {
  const page = await office.as("finance", "库存");
  const places = [
    ["上海仓", "螺栓"],
    ["上海仓", "垫圈"],
    ["苏州仓", "螺栓"],
  ];
  for (const [index, quantity] of quantities.entries())
    await expect(await user.column(user.rowsWith(page, ...places[index]), "现存")).toHaveText(
      quantity,
    );
}

export const story: Scenario["story"] = {
  async "a GBK file adds two goods, with their leading zeros, and reports one"(office) {
    const page = await office.as("buyer", "商品");
    const wizard = await user.chooseImport(page, GOODS_CSV);
    await button(wizard, "开始导入").click();
    await expect(wizard.getByRole("definition")).toHaveText(["2", "0", "1"]);
    await button(wizard, "完成").click();
    await expect(await user.column(user.rowsWith(page), "编码")).toHaveText(["00123", "00124"]);
  },

  async "a receipt is worth 600"(office) {
    const page = await office.as("admin", "仓库");
    await user.addRecord(page, { 名称: "上海仓", 仓管员: ["仓管甲", "仓管乙"] });
    await user.addRecord(page, { 名称: "苏州仓" });
    expect(
      await post(await write(office, "keeper", 1, "入库", { 螺栓: "200", 垫圈: "1000" })),
    ).toBe(POSTED);
    await user.expectFigures(await office.as("finance"), { 库存货值: "600.00" });
  },

  async "of two issues at once, one finds too little"(office) {
    const issues = [
      await write(office, "keeper", 2, "出库", { 螺栓: "120" }),
      await write(office, "second", 3, "出库", { 螺栓: "120" }),
    ];
    expect(await Promise.all(issues.map(post))).toEqual(expect.arrayContaining([POSTED, SHORT]));
    await expectOnHand(office, "80", "1,000");
  },

  async "a transfer leaves 40 in each, and warns nobody"(office) {
    expect(await post(await write(office, "keeper", 4, "调拨", { 螺栓: "40" }))).toBe(POSTED);
    await expectOnHand(office, "40", "1,000", "40");
    await expect(
      (await office.inboxOf("buyer", "待查看")).getByText("没有未读的通知"),
    ).toBeVisible();
  },

  async "an issue with one short line is wholly refused"(office) {
    expect(
      await post(await write(office, "second", 5, "出库", { 垫圈: "100", 螺栓: "50" })),
    ).toEqual(SHORT);
    await expectOnHand(office, "40", "1,000", "40");
  },

  async "a count takes the total below its safety level, with one notice"(office) {
    expect(await post(await write(office, "keeper", 6, "盘点", { 螺栓: "38" }))).toBe(POSTED);
    const inbox = await office.inboxOf("buyer", "待查看");
    await expect(user.tasksOn(inbox)).toHaveCount(1);
    await expect(inbox.getByRole("main").getByText("只剩 78")).toBeVisible();
  },

  async "a new price leaves the earlier issue's print as it was"(office) {
    const page = await office.as("buyer", "商品");
    const bolt = await user.openRecord(user.rowsWith(page, "螺栓"));
    await user.fillRecord(bolt, { 售价: "4.5" });
    await user.submit(bolt);
    await expect(button(bolt, "保存")).toBeHidden();

    const issue = await user.openRecord(
      user.rowsWith(await office.as("keeper", "单据"), "出库", "已过账"),
    );
    await expect(issue).toContainText("已锁定");
    const paper = await user.printed(issue, "出库单");
    await expect(paper.getByRole("row", { name: "螺栓" })).toContainText("¥4.00¥480.00");
  },

  async "the books add up, and a keeper's export has no cost or value"(office) {
    const moves = user.rowsWith(await office.as("finance", "流水"));
    await expect(moves).toHaveCount(6);
    const quantities = await user.column(moves, "数量");
    await expect
      .poll(() => quantities.allInnerTexts())
      .toEqual(expect.arrayContaining(["200", "-120", "-40", "40", "-2"]));

    const dashboard = await office.as("finance");
    await user.expectFigures(dashboard, { 销售额: "480.00" });
    await expect(card(dashboard, "各仓货值").getByRole("listitem")).toHaveText([
      /上海仓¥195.00/,
      /苏州仓¥100.00/,
    ]);
    await card(dashboard, "低库存").scrollIntoViewIfNeeded();
    await expect(card(dashboard, "低库存")).toContainText("螺栓");

    const [headings, ...rows] = await user.exportedLines(await office.as("keeper", "库存"));
    expect(headings).toContain("现存");
    expect(headings).not.toMatch(/成本价|货值/);
    expect(rows).toEqual([
      expect.stringContaining("螺栓,上海仓"),
      expect.stringContaining("垫圈,上海仓"),
    ]);
  },
};
