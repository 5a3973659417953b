import type { Page } from "@playwright/test";
import { expect, test } from "@test/support/browser";
import { canvasOf } from "@test/support/canvas";
import { PASSWORD } from "@test/support/clients";
import { button, fill, labelled } from "@test/support/controls";
import { designerAddress, saveDesign } from "@test/support/designer";
import { createFlow } from "@test/support/flows";
import { onAdd } from "@test/support/graphs";
import { cellAt } from "@test/support/grid";
import { text } from "@test/support/fields";
import { grant } from "@test/support/orders";
import { openApp } from "@test/support/templates";
import { addressOf, createSheet } from "@test/support/worksheets";

async function signInAgain(page: Page, account: string, meanwhile?: () => Promise<unknown>) {
  const { state } = await page.evaluate(() => JSON.parse(localStorage["qianmo.session"]));
  const headers = { authorization: state.user.jwtToken };
  await page.request.post("/api/common/rbac/login/logout", { headers, data: {} });
  await fill(page, { 账号: account, 密码: PASSWORD });
  await meanwhile?.();
  const notice = page.getByText("已恢复重新登录前的修改");
  await expect(notice).toBeHidden();
  await button(page, "登录").click();
  await expect(notice).toBeVisible();
}

test("what was typed in a cell or a form is back after signing in again", async ({
  site,
  open,
}) => {
  const clerk = await site.addPerson("文员", { account: "typist" });
  const sheet = await createSheet(site.admin, [text("note", "备注")]);
  await grant(site.admin, [clerk], sheet);
  const { row_id } = await sheet.add({ title: "螺栓" });
  const page = await open(clerk, addressOf(sheet));
  await page.route("**/worksheetData/updateRet", (route) => route.abort(), { times: 1 });
  await cellAt(page, 0, 1).click();
  await page.keyboard.type("7\n");
  await expect(page.getByText("1 个单元格没有保存")).toBeVisible();
  await signInAgain(page, "typist");
  await button(page.getByRole("listitem").filter({ hasText: "保存时登录已失效" }), "重试").press(
    "Enter",
  );
  await expect.poll(async () => (await sheet.read(row_id)).note).toBe("7");

  const note = labelled(page.getByRole("dialog"), "备注");
  await page.goto(`${addressOf(sheet)}/add`);
  await note.fill("写到一半");
  await signInAgain(page, "typist");
  await expect(note).toHaveValue("写到一半");
});

test("an unsaved design is back too, with what others saved meanwhile", async ({ site, open }) => {
  const builder = await site.addPerson("搭建者", { account: "drafter" });
  const sheet = await createSheet(site.admin);
  await (await openApp(site.admin, sheet.appId)).staff({ 管理员: [builder] });
  const page = await open(builder, designerAddress(sheet));
  await button(page, "数值").click();
  await signInAgain(page, "drafter", () => sheet.saveFields([text("note", "备注")]));
  await saveDesign(page);
  const { fields } = await site.admin.post("/devops/worksheet/queryInfo", {
    id: sheet.worksheetId,
  });
  expect(fields.map(({ name }) => name).sort()).toEqual(["标题", "数值", "备注"].sort());

  const flow = await createFlow(site.admin, sheet.appId);
  await flow.save(onAdd(sheet));
  await page.goto(`/#/workFlowIndex/${flow.flowId}/1`);
  await canvasOf(page).open("start");
  await fill(page, { 节点名称: "有新单据" });
  await signInAgain(page, "drafter");
  await expect(labelled(page, "节点名称")).toHaveValue("有新单据");
});
