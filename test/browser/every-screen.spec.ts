import type { Page } from "@playwright/test";
import { pageEditorPath, recordPath, worksheetPath } from "@/lib/navigation/paths";
import { taskPath } from "@/lib/workflow/paths";
import { designerPath } from "@/lib/worksheets/designer-path";
import { expectAccessible } from "@test/support/accessibility";
import { expect, test } from "@test/support/browser";
import type { Person } from "@test/support/clients";
import { button } from "@test/support/controls";
import { publishFlow, toDo } from "@test/support/flows";
import { approval, onAdd } from "@test/support/graphs";
import { createOrderApp, line } from "@test/support/orders";
import { expectFitForPhone, expectNoSidewaysScroll, phone } from "@test/support/phone";

/** A route, and a text that shows once its data has arrived. */
type Screen = [route: string, text: string];

async function screensOfOneApp(admin: Person) {
  const { appId, orders } = await createOrderApp(admin);
  const { flowId } = await publishFlow(admin, orders, onAdd(orders), approval("head", [admin]));
  const { row_id: rowId } = await orders.add({ title: "十月采购", lines: [line(13, 4299)] });
  const { dashboardId } = await admin.post("/devops/dashboard/propose", orders);
  await expect.poll(() => toDo(admin, appId)).toHaveLength(1);
  const [task] = await toDo(admin, appId);

  const everywhere: Screen[] = [
    ["/appList", "全部应用"],
    [worksheetPath(orders), "十月采购"],
    [recordPath({ ...orders, rowId }), "4299.000"],
    [worksheetPath({ appId, worksheetId: dashboardId }), "100%"],
    [`/myprocess/${appId}`, "十月采购"],
    [taskPath({ ...task, instanceId: task.workflowInstanceId }), "4299.000"],
  ];
  const atDesks: Screen[] = [
    [designerPath(orders), "添加一行"],
    [pageEditorPath({ appId, dashboardId }), "100%"],
    [`/makeTemplate/${appId}/${orders.worksheetId}`, "十月采购"],
    [`/workFlowTable/${appId}`, "已启用"],
    [`/workFlowIndex/${flowId}/1`, "流程结束"],
    [`/app/${appId}/role?tab=rights`, "只读成员"],
    ["/demo", "进销存"],
    ["/organize/people", "直属上级"],
    ["/organize/audit", "来源地址"],
  ];
  return { everywhere, atDesks };
}

async function walk(page: Page, prefix: string, screens: Screen[]) {
  const errors: string[] = [];
  page.on("console", (message) => message.type() === "error" && errors.push(message.text()));
  const usual = page.viewportSize();
  for (const [route, text] of screens) {
    await page.evaluate((address) => {
      history.pushState({ idx: history.state.idx + 1 }, "", address);
      dispatchEvent(new PopStateEvent("popstate"));
      return new Promise(requestAnimationFrame);
    }, prefix + route);
    await expect(page.getByLabel("正在加载")).toHaveCount(0);
    await expect(page.getByText(text).first()).toBeVisible();
    await expectAccessible(page);
    if (prefix === "/h5") await expectFitForPhone(page);
    await page.setViewportSize({ ...usual, width: 320 });
    await expect(() => expectNoSidewaysScroll(page)).toPass({ timeout: 15_000 });
    await page.setViewportSize(usual);
  }
  expect(errors).toEqual([]);
}

test("the main screens have no axe finding, console error or sideways scroll", async ({
  site: { admin },
  open,
}) => {
  test.slow();
  const { everywhere, atDesks } = await screensOfOneApp(admin);
  for (const [prefix, screens, options] of [
    ["/#", [...everywhere, ...atDesks], {}],
    ["/h5", everywhere, { ...phone(390), colorScheme: "dark" }],
  ] as const) {
    const page = await open(admin, `${prefix}/appList`, options);
    await expect(page.getByRole("heading", { name: "我的应用" })).toBeVisible();
    await walk(page, prefix, screens);
  }
});

test("the palette leads to an app's tools, and tells a failed search from an empty one", async ({
  site: { admin },
  open,
}) => {
  const { appId } = await admin.post("/devops/app/create", { appName: "仓库" });
  const page = await open(admin, `/#/app/${appId}`);
  await button(page, "搜索或执行命令").click();
  const search = page.getByRole("dialog").getByRole("combobox");
  await search.fill("电机");
  await expect(page.getByText("暂无搜索结果")).toBeVisible();
  await expectAccessible(page);

  await page.route("**/searchApp", (route) => route.abort());
  await search.fill("轴承");
  await expect(page.getByText("没能搜索记录")).toBeVisible();
  await expect(page.getByText("暂无搜索结果")).toHaveCount(0);

  await search.fill("角色");
  await page.getByRole("option", { name: "角色" }).click();
  await expect(page).toHaveURL(`/#/app/${appId}/role`);
});

test("the manual opens from the help menu, and is searched and linked", async ({ site, open }) => {
  const page = await open(site.admin, "/#/appList");
  await button(page, "跳到正文").press("Enter");
  await expect(page.locator("main :focus")).toHaveCount(1);
  await button(page, "帮助").click();
  const [manual] = await Promise.all([
    page.waitForEvent("popup"),
    page.getByRole("menuitem", { name: "使用手册" }).click(),
  ]);
  await manual.getByRole("searchbox").fill("五万元");
  await manual
    .getByRole("main")
    .getByRole("link", { name: /五万元/ })
    .first()
    .click();
  await manual.getByRole("article").getByRole("link", { name: "表单设计" }).click();
  await expect(manual).toHaveURL("/#/help/forms");

  const visitor = await open(null, manual.url());
  await expect(visitor.getByRole("heading", { level: 1 })).toHaveText("表单设计");
});
