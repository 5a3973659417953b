import { readFile } from "node:fs/promises";
import { expectAccessible } from "@test/support/accessibility";
import { expect, test } from "@test/support/browser";
import { foundOrganisation } from "@test/support/building/organisation";
import { button, chooseFiles, findOption, labelled } from "@test/support/controls";
import { text } from "@test/support/fields";
import { card } from "@test/support/page-editor";
import { createApp, createSheet } from "@test/support/worksheets";

test("a new administrator goes from the first-run page to a request that awaits them", async ({
  server,
  open,
}) => {
  const page = await open(null, "about:blank");
  await foundOrganisation(page, server.url);
  await page.getByRole("link", { name: "从模板开始" }).click();
  await expect(page.getByRole("button", { name: /^使用模板/ })).toHaveCount(5);
  await expectAccessible(page);
  await button(page, "使用模板：采购与付款审批").click();
  await page.getByRole("switch", { name: "带上示例数据" }).click();
  await button(page, "创建应用").click();

  await button(page, "新建采购单").click();
  await page.getByLabel("采购事由").fill("打印纸");
  await page.getByRole("dialog").getByLabel("供应商").click();
  const search = page.getByRole("dialog", { name: "选择记录" }).getByRole("combobox");
  await expect(search).toBeFocused();
  await (await findOption(search, "晨光文具")).click();
  await button(page, "添加一行").click();
  for (const [label, value] of Object.entries({ 品名: "A4", 数量: "10", 单价: "118" }))
    await page.getByLabel(`第1行${label}`).fill(value);
  await button(page, "提交审批").click();
  await expect(card(page, "我的待办")).toContainText("部门负责人审批");

  await page.goto(`${server.url}/#/demo?tab=fields`);
  await button(page, "添加一行").click();
  await page.getByLabel("第1行单价").fill("100");
  await expect(labelled(page, "字段捷径（大写金额）")).toHaveText("壹佰壹拾叁元整");
});

test("an app is copied, exported, imported, and its copy upgraded", async ({ site, open }) => {
  const builder = await site.addPerson("搭建者");
  const sheet = await createSheet(builder, [], { appId: await createApp(builder, "台账") });
  await sheet.add({ title: "第一条" });
  const page = await open(builder, "/#/appList");
  const choose = async (appName: string, name: string) => {
    await page.goto("/#/appList");
    await button(page, `管理${appName}`).click();
    await page.getByRole("menuitem", { name }).click();
  };

  await choose("台账", "复制应用");
  await page.getByRole("switch", { name: "同时复制记录" }).click();
  await button(page, "复制").click();
  await expect(page.getByText("第一条")).toBeVisible();

  await sheet.saveFields([text("note", "备注")]);
  await choose("台账", "导出应用包");
  const [download] = await Promise.all([
    page.waitForEvent("download"),
    button(page, "导出").click(),
  ]);
  expect(download.suggestedFilename()).toBe("台账.qianmo");
  const file = { "台账.qianmo": await readFile(await download.path()) };

  await choose("台账 副本", "用应用包升级");
  await chooseFiles(button(page, "选择文件"), { "表格.csv": "名称,数量" });
  await expect(page.getByRole("dialog").getByRole("alert")).toContainText("这不是应用包");
  await chooseFiles(button(page, "选择文件"), file);
  await expect(page.getByRole("list", { name: "变更" })).toHaveText("新增字段工作表 › 备注");
  await button(page, "升级").click();
  await expect(page.getByRole("columnheader", { name: "备注" })).toBeVisible();
  await expect(page.getByText("第一条")).toBeVisible();

  await page.goto("/#/appList");
  await button(page, "导入应用包").click();
  await chooseFiles(button(page, "选择文件"), file);
  await button(page, "导入").click();
  await expect(page.getByRole("columnheader", { name: "备注" })).toBeVisible();
  expect((await builder.get("/devops/app/getAllApp", {})).appList).toHaveLength(3);
});
