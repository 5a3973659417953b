import { execFileSync } from "node:child_process";
import type { Page } from "@playwright/test";
import { expectAccessible } from "@test/support/accessibility";
import { expect, test } from "@test/support/browser";
import { PASSWORD, signIn } from "@test/support/clients";
import { button, fill, findMember } from "@test/support/controls";
import { number } from "@test/support/fields";
import { ServerProcess, SETUP_TOKEN } from "@test/support/server-process";
import { createApp, createSheet } from "@test/support/worksheets";

const press = (page: Page, name: string | RegExp) => button(page, name).click();
const choose = (page: Page, name: string) => page.getByRole("menuitem", { name }).click();

test("an owner sets up, is locked out, and gets back in with the command", async ({ open }) => {
  const server = await new ServerProcess().start();
  try {
    const page = await open(null, `${server.url}/#/setup?token=${SETUP_TOKEN}`);
    await fill(page, { 组织名称: "远航制造", 姓名: "总经理", 账号: "owner", 密码: "short" });
    await press(page, "创建组织");
    await expect(page.getByText("密码至少需要 8 个字符")).toBeVisible();
    await fill(page, { 密码: PASSWORD });
    await press(page, "创建组织");
    await page.getByRole("link", { name: "添加同事" }).click();
    await expect(page.getByRole("cell", { name: "owner" })).toBeVisible();

    const printed = execFileSync(process.execPath, ["dist/reset-password.js", "owner"], {
      env: { ...process.env, DATA_DIR: server.dataDir },
      encoding: "utf8",
    });
    await page.reload();
    await fill(page, { 账号: "owner", 密码: "长".repeat(201) });
    await press(page, "登录");
    await expect(page.getByText("最多 200 个字符")).toBeVisible();
    await fill(page, { 密码: PASSWORD });
    await press(page, "登录");
    await expect(page.getByText("账号或密码不正确")).toBeVisible();
    await fill(page, { 密码: printed.trim().split("：")[1] });
    await press(page, "登录");
    await expect(page).toHaveURL(/#\/organize\/people$/);
  } finally {
    await server.discard();
  }
});

test("a person is added to a department, found by initials, and resigns", async ({
  site,
  open,
}) => {
  const page = await open(site.admin, "/#/organize/people");
  await press(page, "新建部门");
  await fill(page, { 部门名称: "质检部" });
  await press(page, "保存");
  await press(page, /^质检部/);
  await expect(page.getByRole("heading", { name: "质检部" })).toBeVisible();

  await press(page, "添加成员");
  await fill(page, { 姓名: "化验员", 账号: "admin", 初始密码: PASSWORD });
  await press(page, "保存");
  await expect(page.getByText("账号“admin”已存在")).toBeVisible();
  await fill(page, { 账号: "tester" });
  await page.getByLabel("直属上级").click();
  const search = page.getByPlaceholder("输入姓名或英文名");
  await search.fill("一二三四五六七八九十多");
  await expect(search).toHaveValue("一二三四五六七八九十");
  await expect(page.getByText("没有搜索到对应人员")).toBeVisible();
  await search.fill("guanliyuan");
  await page.getByRole("option", { name: "管理员", exact: true }).click();
  await press(page, "保存");

  await press(page, "全部成员");
  await page.getByRole("searchbox").fill("hyy");
  await expect(page.getByRole("row")).toHaveText([/姓名/, /化验员.*质检部.*管理员/]);
  await expectAccessible(page);

  const theirs = await open(await signIn(site.url, "tester"), "/#/appList");
  await expect(theirs.getByText("还没有应用")).toBeVisible();
  const online = () => site.admin.post("/common/rbac/user/getOnlineUsers", {});
  await expect.poll(online).toContainEqual(expect.objectContaining({ name: "化验员" }));
  await press(page, "化验员的更多操作");
  await choose(page, "办理离职");
  await press(page, "确认离职");
  await expect(theirs).toHaveURL(/#\/login$/);
  await page.getByRole("radio", { name: "已离职" }).click();
  await expect(page.getByRole("link", { name: "化验员（离职）" })).toBeVisible();
});

test("a builder makes a role that masks a field, and previews it", async ({ site, open }) => {
  const keeper = await site.addPerson("库房主管");
  const sheet = await createSheet(site.admin, [number("cost", "成本价")], { name: "商品" });
  await sheet.add({ title: "螺栓", cost: 2.5 });

  const page = await open(site.admin, `/#/app/${sheet.appId}/role`);
  await press(page, "新建角色");
  await fill(page, { 角色名称: "仓管" });
  await press(page, "创建");
  await page.getByLabel("商品：修改").click();
  await expect(page.getByRole("option", { name: "全部" })).toBeDisabled();
  await page.getByRole("option", { name: "本人的", exact: true }).click();
  await expect(page.getByRole("listbox")).toBeHidden();
  await page.getByLabel("商品：查看").click();
  await page.getByRole("option", { name: "全部" }).click();
  await press(page, "商品的详细权限");
  await page.getByLabel("成本价：显示方式").click();
  await page.getByRole("option", { name: "显示为 XXXX" }).click();
  await press(page, "确定");
  await expectAccessible(page);
  await press(page, "保存");
  await expect(page.getByText("有修改还没有保存")).toBeHidden();

  await page.getByRole("tab", { name: "成员" }).press("Enter");
  await expect(page.getByRole("tab", { name: "成员", selected: true })).toBeFocused();
  await press(page, "添加成员");
  await expect(page.getByPlaceholder("输入姓名或英文名")).toBeFocused();
  await (await findMember(page, "库房", "库房主管")).click();
  await press(page, "添加同事");
  await fill(page, { 姓名: "库房新人", 账号: "newcomer", 初始密码: PASSWORD });
  await button(page.getByRole("dialog"), "保存").click();
  await expect(page.getByRole("option", { name: "库房新人" })).toBeVisible();
  await press(page, "确定（2）");
  await expect(page.getByRole("button", { name: /^仓管\s*2 人/ })).toBeVisible();
  expect((await sheet.as(keeper).query()).records).toMatchObject([{ cost: "XXXX" }]);

  await press(page, "以此角色预览");
  await expect(page.getByText("XXXX")).toBeVisible();
  await press(page, "退出预览");
  await page.getByRole("link", { name: "商品" }).click();
  await expect(page.getByText("2.50")).toBeVisible();
});

test("an app is renamed, starred, deleted and restored", async ({ site, open }) => {
  const builder = await site.addPerson("行政专员");
  await createApp(builder, "用车");
  const page = await open(builder, "/#/appList");
  await press(page, "管理用车");
  await choose(page, "名称和图标");
  await fill(page, { 应用名称: "车辆调度" });
  await press(page, "保存");
  await press(page, "管理车辆调度");
  await choose(page, "删除应用");
  await press(page, "取消");
  await expect(page.getByRole("button", { name: "管理车辆调度" })).toBeFocused();
  await page.keyboard.press("Enter");
  await choose(page, "删除应用");
  await press(page, "删除");
  await expect(page.getByText("还没有应用")).toBeVisible();

  await press(page, "应用回收站");
  await page.getByRole("button", { name: "恢复" }).press("Enter");
  await expect(page.getByRole("button", { name: "关闭", exact: true })).toBeFocused();
  await page.keyboard.press("Enter");
  await press(page, "收藏车辆调度");
  await expect(page.getByRole("region", { name: "我的收藏" })).toContainText("车辆调度");
});
