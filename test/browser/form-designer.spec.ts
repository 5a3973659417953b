import AxeBuilder from "@axe-core/playwright";
import { expect, test } from "@test/support/browser";
import { button, choose, labelled, paste } from "@test/support/controls";
import { designerAddress, drag, saveDesign } from "@test/support/designer";
import { formula, number, text } from "@test/support/fields";
import { publishForm } from "@test/support/sharing";
import { createSheet } from "@test/support/worksheets";

const definitionOf = (site, { worksheetId }) =>
  site.admin.post("/devops/worksheet/queryInfo", { id: worksheetId });

test("builds by keyboard and by dragging, undoes, keeps a preset and guards unsaved work", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin, [text("title", "品名"), number("qty", "数量")]);
  const page = await open(site.admin, designerAddress(sheet));
  await button(page, "单选").press("Enter");
  await page.keyboard.type("单位");
  await page.keyboard.press("Enter");
  await page.keyboard.press("Alt+ArrowUp");
  await expect(button(page, "单位（单选）")).toBeFocused();
  await labelled(page, "选项 1").selectText();
  await paste(labelled(page, "选项 1"), "个\r\n箱\r\n个\r\n");
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);

  await button(page, "复制字段").click();
  await button(page, "撤销").click();
  await expect(button(page, "单位2（单选）")).toBeHidden();
  await button(page, "重做").click();
  await button(page, "单位2（单选）").press("Delete");
  await drag(button(page, "数量（数值）"), button(page, "单位（单选）"), 0.05);

  await button(page, "存为字段模板").press("Enter");
  await button(page, "确定").click();
  await expect(button(page.getByRole("region", { name: "字段模板" }), "数量")).toBeAttached();
  await page.getByRole("link", { name: "返回" }).click();
  await page.getByRole("alertdialog").getByRole("button").first().click();
  await saveDesign(page);
  expect((await definitionOf(site, sheet)).fields).toMatchObject([
    { name: "品名", size: 12 },
    { name: "数量", size: 6 },
    {
      name: "单位",
      size: 6,
      selectOptions: ["个", "箱", "选项2", "选项3"].map((value) => ({ value })),
    },
  ]);
});

test("a deleted field names its users and comes back, and a new type shows its losses first", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin, [
    number("qty", "数量"),
    formula("twice", "双倍", "$qty$ * 2"),
    text("weight", "重量"),
  ]);
  const { row_id } = await sheet.add({ title: "螺栓", qty: 5, weight: "很重" });
  await sheet.add({ title: "垫圈", weight: "12" });
  await publishForm(site.admin, sheet, ["title"]);
  const page = await open(site.admin, designerAddress(sheet));
  const question = page.getByRole("alertdialog");

  await button(page, "数量（数值）").press("Delete");
  await expect(question).toContainText("双倍");
  await button(question, "删除").click();
  await button(page, "重量（文本）").click();
  await choose(labelled(page, "字段类型"), "单选");
  await expect(question).toContainText("公开表单的访客也能看到这些值");
  await button(question, "不列出").click();
  await expect(labelled(page, "选项 1")).toHaveValue("选项1");
  await button(page, "保存").click();
  await expect(question).toContainText("不列为选项：很重、12");
  await button(question, "取消").click();
  await expect(question).toBeHidden();
  await choose(labelled(page, "字段类型"), "数值");
  await button(page, "保存").click();
  await expect(question).toContainText("2 个值中有 1 个无法原样转换");
  await expect(question).toContainText("螺栓：很重");
  await button(question, "转换并保存").click();
  await expect(page.getByText("保存成功")).toBeVisible();

  await button(page, "字段回收站").click();
  await button(
    page.getByRole("dialog").getByRole("row").filter({ hasText: "数量" }),
    "恢复",
  ).click();
  await expect(page.locator("[data-card=qty]")).toBeAttached();
  expect(await sheet.read(row_id)).toMatchObject({ qty: 5, twice: 10, weight: null });
});

test("two builders never overwrite each other", async ({ site, open }) => {
  const sheet = await createSheet(site.admin, [text("note", "备注")]);
  const page = await open(site.admin, designerAddress(sheet));
  await button(page, "备注（文本）").click();
  await labelled(page, "字段名称").fill("用途");
  await labelled(page, "必填").click();
  await sheet.saveFields([{ fieldId: "note", name: "说明" }, number("qty", "数量")]);

  await expect(page.getByText("另一位管理员刚保存的设计也改了字段“用途”")).toBeVisible();
  await button(page, "采用对方的").click();
  await saveDesign(page);
  expect((await definitionOf(site, sheet)).fields.slice(1)).toMatchObject([
    { name: "说明", required: true },
    { name: "数量" },
  ]);
});

test("a rule on an unsaved field works in the preview, and the server then enforces it", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin, [
    {
      fieldId: "kind",
      name: "类型",
      fieldType: 7,
      selectOptions: [{ key: "move", value: "调拨" }],
    },
  ]);
  const page = await open(site.admin, designerAddress(sheet));
  await button(page, "文本").click();
  await page.keyboard.type("目标仓");
  await page.getByRole("link", { name: "业务规则" }).click();
  await button(page, "添加规则").click();
  await choose(button(page, "添加条件"), "类型");
  await choose(page.getByRole("combobox").filter({ hasText: "请选择" }), "调拨");
  await page.keyboard.press("Escape");
  await button(page, "添加动作").click();
  await choose(labelled(page, "动作").last(), "必填");
  for (const targets of await labelled(page, "动作的字段").all()) {
    await choose(targets, "目标仓");
    await page.keyboard.press("Escape");
  }

  await button(page, "预览").click();
  const preview = page.getByRole("region", { name: "表单预览" });
  await expect(button(preview, "已满足 0 条业务规则")).toBeVisible();
  await expect(labelled(preview, "目标仓")).toBeHidden();
  await choose(labelled(preview, "类型"), "调拨");
  await button(preview, "提交").click();
  await expect(preview.getByRole("alert")).toHaveText("请正确输入目标仓");
  await button(preview, "已满足 1 条业务规则").click();
  await expect(page.getByRole("dialog", { name: "业务规则" })).toContainText(
    "显示：目标仓；必填：目标仓",
  );
  await button(page.getByRole("dialog", { name: "预览" }), "关闭").click();

  await saveDesign(page);
  await expect(sheet.add({ kind: [{ key: "move" }] })).rejects.toThrow("请正确输入目标仓");
  await labelled(page, "规则名称").fill("调拨要有目标仓");
  await saveDesign(page);
  expect((await definitionOf(site, sheet)).worksheetRuleList).toMatchObject([
    { ruleName: "调拨要有目标仓" },
  ]);
});
