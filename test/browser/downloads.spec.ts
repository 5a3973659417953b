import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { FieldState } from "@/lib/workflow/codes";
import { expect, test } from "@test/support/browser";
import { button } from "@test/support/controls";
import { formula, text } from "@test/support/fields";
import { publishFlow, toDo } from "@test/support/flows";
import { approval, onAdd } from "@test/support/graphs";
import { createOrderApp, line } from "@test/support/orders";
import { phone } from "@test/support/phone";
import { loadedFiles } from "@test/support/scripts";
import { publishForm } from "@test/support/sharing";
import { addressOf, createSheet } from "@test/support/worksheets";

/** A page at rest fetches more, which on a busy machine could be before it has been weighed. */
function neverComeToRest() {
  const later = setTimeout;
  Object.assign(window, {
    setTimeout: (run, ms, ...rest) => ms >= 1000 || later(run, ms, ...rest),
  });
}

test("first screens keep to their kilobytes of script", async ({ site: { admin }, open }) => {
  const { orders, lines } = await createOrderApp(admin);
  await publishFlow(admin, orders, onAdd(orders), approval("head", [admin]));
  await orders.add({ title: "十月采购", lines: [line(13, 4299, { title: "显示器" })] });
  const publishId = await publishForm(admin, orders, ["title", "state"], { title: "显示器" });
  await expect.poll(() => toDo(admin, orders.appId)).toHaveLength(1);
  const [{ workflowInstanceId }] = await toDo(admin, orders.appId);

  const expectWithin = async (budget: number, address: string) => {
    // Over plain http, a browser takes only gzip.
    const extraHTTPHeaders = { "accept-encoding": "gzip" };
    const page = await open(admin, "about:blank", { extraHTTPHeaders });
    await page.addInitScript(neverComeToRest);
    await page.goto(address);
    await expect(page.getByText("显示器")).toBeVisible();
    expect((await loadedFiles(page)).kilobytes, address).toBeLessThan(budget);
    return page;
  };
  const form = await expectWithin(250, `/#/form/${publishId}`);
  await form.getByRole("textbox").fill("十一月采购");
  await button(form, "提交").click();
  await expect(form.getByText("提交成功")).toBeVisible();
  expect((await loadedFiles(form)).kilobytes).toBeLessThan(250);

  const task = `/h5/approval/detail?nodeId=head&workflowInstanceId=${workflowInstanceId}`;
  const approving = await expectWithin(250, task);
  await button(approving, "更多").click();
  await expect(approving.getByRole("menuitem", { name: "转审" })).toBeVisible();

  await expectWithin(400, addressOf(orders));

  for (const { worksheetId } of [orders, lines]) {
    await admin.post("/devops/worksheetRule/save", {
      worksheetId,
      conditions: [{ fieldId: "title", filterType: FilterType.Equal, value: "键盘" }],
      actions: [
        { actionType: RuleAction.Hide, fieldList: [{ fieldId: "title" }] },
        { actionType: RuleAction.Prompt, message: "键盘另行采购" },
      ],
    });
  }
  const deciding = await expectWithin(250, task);
  await deciding.route(/\.js$/, (route) => route.abort());
  await button(deciding, "通过").click();
  await expect(deciding.getByRole("list", { name: "流程进度" })).toContainText("已通过");

  const filled = [
    { fieldId: "note", name: "备注", fieldType: FieldType.Text },
    { fieldId: "days", name: "天数", fieldType: FieldType.Number },
    { fieldId: "kind", name: "类别", fieldType: FieldType.Radio },
    { fieldId: "day", name: "日期", fieldType: FieldType.Date },
  ];
  // No edit here moves the formula, so its code is not fetched either.
  const claims = await createSheet(admin, [
    ...filled,
    text("goods", "物品"),
    formula("size", "字数", "LEN($title$)"),
  ]);
  const properties = filled.map(({ fieldId }) => ({ fieldId, state: FieldState.Editable }));
  await publishFlow(admin, claims, onAdd(claims), approval("head", [admin], { properties }));
  await claims.add({ title: "十月报销", goods: "显示器" });
  await expect.poll(() => toDo(admin, claims.appId)).toHaveLength(1);
  const [claim] = await toDo(admin, claims.appId);
  const filling = await expectWithin(
    285,
    task.replace(workflowInstanceId, claim.workflowInstanceId),
  );
  await expect(filling.getByRole("textbox", { name: "备注" })).toBeEditable();
});

test("code that cannot be fetched is offered again, and what was typed stays", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin, [
    { fieldId: "day", name: "日期", fieldType: FieldType.Date },
  ]);
  const publishId = await publishForm(site.admin, sheet, ["title", "day"]);
  const page = await open(null, `/#/form/${publishId}`, phone(360));
  const title = page.getByRole("textbox").first();
  await title.fill("三号泵");

  await page.context().setOffline(true);
  await button(page, "打开日历").tap();
  await expect(page.getByText("部分功能加载失败")).toBeVisible();
  await page.context().setOffline(false);
  await button(page, "重试").tap();
  await expect(page.getByRole("grid")).toBeVisible();
  await expect(title).toHaveValue("三号泵");
});
