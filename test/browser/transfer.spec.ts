import { readFile } from "node:fs/promises";
import type { Page } from "@playwright/test";
import { expect, test } from "@test/support/browser";
import { button, chooseFiles } from "@test/support/controls";
import { number } from "@test/support/fields";
import { workbookOf } from "@test/support/tables";
import { createSheet } from "@test/support/worksheets";

const chooseFile = (page: Page, name: string, content: Buffer) =>
  chooseFiles(button(page, "选择文件"), { [name]: content });

test("a file is mapped, imported, exported again and undone", async ({ site, open }) => {
  const sheet = await createSheet(site.admin, [number("qty", "数量", { decimals: 0 })], {
    name: "库存",
  });
  const page = await open(site.admin, `/#/app/${sheet.appId}/default/${sheet.worksheetId}`);
  await page.getByRole("button", { name: "导入", exact: true }).click();
  await chooseFile(
    page,
    "十月.csv",
    Buffer.from("十月盘点\n品名,数量\n螺栓,5\n垫圈,很多\n合计,5\n"),
  );
  await page.getByRole("combobox", { name: "品名导入到" }).click();
  await page.getByRole("option", { name: "标题" }).click();
  await button(page.getByRole("dialog"), "关闭").click();
  await button(page, "继续编辑").click();
  await page.getByRole("button", { name: "开始导入" }).click();
  await expect(page.getByText("B4：请正确输入数量，“很多”不是数字")).toBeVisible();
  await expect(page.getByRole("definition")).toHaveText(["1", "0", "1"]);
  await expect(page.getByRole("cell", { name: "合计 5" })).toBeVisible();
  await page.getByRole("button", { name: "完成" }).click();
  await expect(page.getByRole("gridcell", { name: "螺栓" })).toBeVisible();

  await page.getByRole("button", { name: "导出", exact: true }).click();
  await page.getByRole("radio", { name: "CSV" }).click();
  const download = page.waitForEvent("download");
  await page.getByRole("dialog").getByRole("button", { name: "导出" }).click();
  expect(await readFile(await (await download).path(), "utf8")).toBe(
    "\ufeff标题,数量\r\n螺栓,5\r\n",
  );
  await expect(page.getByText("1条数据导出完成")).toBeVisible();

  await page.getByRole("button", { name: "导入", exact: true }).click();
  await page.getByRole("button", { name: "撤销", exact: true }).click();
  await page.getByRole("button", { name: "撤销导入" }).click();
  await expect(page.getByText("已撤销", { exact: true })).toBeVisible();
  expect((await sheet.query()).total).toBe(0);
});

test("a workbook becomes an app with a worksheet for each sheet", async ({ site, open }) => {
  const page = await open(site.admin, "/#/appList");
  await page.getByRole("button", { name: "从 Excel 创建" }).click();
  await chooseFile(
    page,
    "门店.xlsx",
    workbookOf({
      商品: [
        ["名称", "售价"],
        ["螺栓", 4],
      ],
      仓库: [["名称"], ["上海仓"]],
    }),
  );
  await page.getByRole("combobox", { name: "售价的字段类型" }).click();
  await page.getByRole("option", { name: "金额" }).click();
  await page.getByRole("button", { name: "开始导入" }).click();
  await page.getByRole("button", { name: "打开工作表" }).click();
  await expect(page.getByRole("gridcell", { name: "¥4.00" })).toBeVisible();
  await page.getByRole("link", { name: "仓库" }).click();
  await expect(page.getByRole("gridcell", { name: "上海仓" })).toBeVisible();
});
