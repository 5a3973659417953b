import { expectAccessible } from "@test/support/accessibility";
import { expect, test } from "@test/support/browser";
import { button, findMember, holdNext, labelled } from "@test/support/controls";
import { cellAt, dragCard, filledSheet } from "@test/support/grid";
import { MemberPermission } from "@/lib/fields/types/input/member";
import { Level } from "@/lib/roles/level";

const FIELDS = [
  { fieldId: "amount", name: "金额", fieldType: 2 },
  {
    fieldId: "stage",
    name: "阶段",
    fieldType: 7,
    selectOptions: [
      { key: "quote", value: "报价" },
      { key: "won", value: "赢单" },
    ],
  },
  { fieldId: "day", name: "签约日", fieldType: 5 },
];
const DEALS = [
  { title: "华东仓储", amount: 100000, stage: [{ key: "quote" }], day: "2026-10-12" },
  { title: "南方电机", amount: 0.1, stage: [{ key: "won" }], day: "2026-10-13" },
  { title: "北辰食品", amount: 0.2, stage: [{ key: "won" }] },
];

test("a save that takes a record out of its author's sight says so", async ({ site, open }) => {
  const owner = {
    fieldId: "owner",
    name: "负责人",
    fieldType: 9,
    singleChoice: true,
    permission: MemberPermission.Owner,
  };
  const seller = await site.addPerson("转交客户者");
  const deals = DEALS.map(({ title }) => ({ title, owner: [{ id: seller.userId }] }));
  const { appId, worksheetId, address } = await filledSheet(site.admin, [owner], deals);
  const sheets = [{ worksheetId, readLevel: Level.Mine, editLevel: Level.Mine }];
  await site.admin.post("/common/rbac/role/create", {
    appId,
    roleName: "销售",
    userIds: [seller.userId],
    sheets,
  });
  const page = await open(seller, address);
  const handOver = async () => (await findMember(page, "管理员")).first().click();

  await cellAt(page, 0, 1).dblclick();
  await handOver();
  await expect(page.getByText("这条记录不在你可以查看的范围内")).toBeVisible();
  await expect(page.getByText("共 2 条")).toBeVisible();

  await cellAt(page, 0, 0).click();
  await page.keyboard.press("Space");
  await labelled(page.getByRole("dialog"), "负责人").click();
  await handOver();
  await button(page, "保存").click();
  await expect(page.getByText("修改已保存")).toBeVisible();
});

test("a reader gets no tick boxes and no bin, and hears why a card will not move", async ({
  site,
  open,
}) => {
  const reader = await site.addPerson("只看不改者");
  const { appId, worksheetId, address } = await filledSheet(site.admin, FIELDS, DEALS);
  await site.admin.post("/common/rbac/role/create", {
    appId,
    roleName: "只看",
    userIds: [reader.userId],
    sheets: [{ worksheetId, readLevel: Level.All, canExport: false, canPrint: false }],
  });
  const page = await open(reader, address);
  await cellAt(page, 0, 0).hover();
  await expect(button(page, "打开记录")).toBeVisible();
  await expect(page.getByRole("checkbox")).toHaveCount(0);
  await expect(page.getByRole("link", { name: "回收站" })).toHaveCount(0);

  const board = { worksheetId, name: "看板", viewType: "board", groupBy: { fieldId: "stage" } };
  await site.admin.post("/devops/worksheetView/create", board);
  await page.getByRole("link", { name: "看板" }).click();
  await button(page, "华东仓储").dragTo(page.getByRole("region", { name: "赢单" }));
  const reason = page.getByText("你没有这条记录的编辑权限");
  await expect(reason).toBeVisible();

  await page.reload();
  await button(page, "华东仓储").press("Space");
  await expect(reason).toBeVisible();
  await expect(page.getByRole("dialog")).toHaveCount(0);
});

test("filters survive a reload, and groups have subtotals", async ({ site, open }) => {
  const sheet = await filledSheet(site.admin, FIELDS, DEALS);
  const page = await open(site.admin, sheet.address);

  await button(page, "金额").click();
  await page.getByRole("menuitem", { name: "筛选" }).click();
  await page.getByRole("combobox", { name: "条件" }).click();
  await page.getByRole("option", { name: "小于", exact: true }).click();
  await page.getByRole("textbox", { name: "值" }).fill("1");
  await expect(page.getByText("共 2 条")).toBeVisible();
  await page.reload();
  await expect(cellAt(page, 0, 0)).toHaveText("南方电机");
  await expectAccessible(page);

  await page.getByRole("button", { name: "金额的统计" }).click();
  await page.getByRole("menuitemradio", { name: "求和" }).click();
  await button(page, "阶段").click();
  await page.getByRole("menuitem", { name: "按此列分组" }).click();
  await expect(page.getByRole("row").filter({ has: button(page, "赢单") })).toHaveText(
    /2 条.*求和0\.30/,
  );
  await expect(cellAt(page, 1, 0)).toHaveText("北辰食品");

  await button(page, "字段").click();
  await page.getByRole("switch", { name: "签约日" }).click();
  await expect(button(page, "签约日")).toBeHidden();
  await button(page, "还原").click();
  await expect(button(page, "签约日")).toBeVisible();
});

test("dragging a card or an event edits the record", async ({ site, open }) => {
  const sheet = await filledSheet(site.admin, FIELDS, DEALS);
  const page = await open(site.admin, sheet.address);
  const addView = async (name: string) => {
    await button(page, "新建视图").click();
    await page.getByRole("menuitem", { name }).click();
    await button(page, "创建").click();
    await expect(page.getByRole("link", { name })).toHaveAttribute("aria-current", "page");
  };

  await addView("看板");
  await dragCard(button(page, "华东仓储"), page.getByRole("region", { name: "赢单" }));
  await expect.poll(async () => (await sheet.column("stage"))[0]).toMatchObject([{ key: "won" }]);

  await addView("日历");
  await page.goto(`${page.url()}?month=2026-10`);
  await dragCard(button(page, "华东仓储"), page.getByRole("group", { name: "10月22日" }));
  await expect.poll(() => sheet.column("day")).toEqual(["2026-10-22", "2026-10-13", null]);
});

test("a batch says what it skipped, and what it deleted comes back from the bin", async ({
  site,
  open,
}) => {
  const sheet = await filledSheet(
    site.admin,
    [{ fieldId: "code", name: "编码", fieldType: 1, unique: true }],
    [{ title: "甲" }, { title: "乙" }, { title: "丙" }],
  );
  const page = await open(site.admin, sheet.address);
  const tickAllButFirst = async () => {
    await button(page, "选择范围").click();
    await page.getByRole("menuitem", { name: "选择所有记录" }).click();
    await page.getByRole("checkbox", { name: "选择第 1 行" }).click();
  };

  await tickAllButFirst();
  await button(page, "批量修改").click();
  await page.getByRole("combobox", { name: "选择要修改的字段" }).click();
  await page.getByRole("option", { name: "编码" }).click();
  await page.getByLabel("编码改为").fill("A1");
  await page.keyboard.press("Escape");
  await button(page, "继续编辑").click();
  await expect(page.getByLabel("编码改为")).toHaveValue("A1");
  await button(page, "修改").click();
  await expect(page.getByRole("alertdialog", { name: "已修改 1 条，跳过 1 条" })).toContainText(
    "编码",
  );
  await button(page, "知道了").click();

  await tickAllButFirst();
  await button(page, "删除").click();
  await button(page.getByRole("alertdialog"), "删除").click();
  await expect(page.getByText("共 1 条")).toBeVisible();
  await expect(page.getByRole("toolbar", { name: "批量操作", includeHidden: true })).toHaveCount(0);
  await expect(page.getByRole("alertdialog")).toBeHidden();
  await page.keyboard.press("Tab");
  await expect(page.locator("main :focus")).toHaveCount(1);
  await page.getByRole("link", { name: "回收站" }).click();
  await button(page.getByRole("row", { name: "丙" }), "恢复").click();
  await expect.poll(() => sheet.column("title")).toEqual(["甲", "丙"]);
});

test("finds a record from the palette, comments on it and reverts a change", async ({
  site,
  open,
}) => {
  const sheet = await filledSheet(site.admin, FIELDS, DEALS);
  await sheet.update((await sheet.column("row_id"))[1], { amount: 5 });
  await site.addPerson("区域经理");
  const page = await open(site.admin, sheet.address);

  await button(page, "搜索或执行命令").click();
  await expect(page.getByRole("dialog").getByRole("combobox")).toBeFocused();
  await page.keyboard.insertText("电机");
  await page.getByRole("option", { name: "南方电机" }).click();
  await page.getByRole("tab", { name: "评论" }).click();
  await page.getByLabel("发表评论").pressSequentially("请看@");
  await (await findMember(page, "区域经理")).click();
  await button(page, "发送").click();
  await expect(
    page.getByRole("dialog").getByRole("listitem").filter({ hasText: "请看@区域经理" }),
  ).toBeVisible();

  await page.getByRole("tab", { name: "日志" }).click();
  await button(page, "还原金额").click();
  await button(page, "还原").click();
  await expect(page.getByRole("textbox", { name: "金额" })).toHaveValue("0.10");
});

test("暂存 keeps a draft, and 提交并继续创建 starts a clean form", async ({ site, open }) => {
  const sheet = await filledSheet(site.admin, FIELDS, []);
  const page = await open(site.admin, `${sheet.address}/${sheet.viewId}/add`);
  const title = page.getByRole("textbox", { name: "标题" });

  await title.fill("写到一半");
  await button(page, "暂存").click();
  await button(page, "新建记录").click();
  await expect(title).toHaveValue("写到一半");
  const held = await holdNext(page, "**/addWorksheetRow");
  await button(page, "提交并继续创建").click();
  const sending = await held.request;
  // What it took now would be neither in this record nor in the next.
  const sent = page.locator("[inert] [data-field=title] input");
  await sent.focus();
  await page.keyboard.insertText("迟到的字");
  await expect(sent).toHaveValue("写到一半");
  await sending.continue();
  await expect(title).toHaveValue("");
  await expect(title).toBeFocused();
  await title.fill("第二");
  await page.keyboard.press("Escape");
  await button(page, "继续编辑").click();
  await page.route("**/addWorksheetRow", (route) => route.abort(), { times: 1 });
  await button(page, "提交").click();
  // Under the pointer a toast stays, and its 重试 would add the record again.
  const retry = page.getByText("重试", { exact: true });
  await retry.hover();
  await title.fill("第二条");
  await page.route("**/addWorksheetRow", (route) => route.abort(), { times: 1 });
  const [retried] = await Promise.all([page.waitForEvent("requestfailed"), retry.click()]);
  expect(retried.postData()).toContain("第二条");
  // The toast that was pressed leaves, and must not take the second failure with it.
  await expect(page.locator("[data-removed=true]")).toHaveCount(0);
  await retry.hover();
  await title.press("Control+Enter");
  await expect(retry).toBeHidden();
  await expect(cellAt(page, 1, 0)).toHaveText("第二条");
  expect(await sheet.column("title")).toEqual(["写到一半", "第二条"]);
});

test("a week and its open record survive a reload, with the way to the next record", async ({
  site,
  open,
}) => {
  const { worksheetId, address } = await filledSheet(site.admin, FIELDS, DEALS);
  const calendar = {
    worksheetId,
    name: "日历",
    viewType: "calendar" as const,
    startFieldId: "day",
  };
  const { viewId } = await site.admin.post("/devops/worksheetView/create", calendar);
  const page = await open(site.admin, `${address}/${viewId}?week=2026-10-07`);

  await button(page, "下一周").click();
  await expect(page.getByRole("heading", { name: "2026年10月12日 – 10月18日" })).toBeVisible();
  await button(page, "华东仓储").click();
  await expect(page.getByRole("dialog", { name: "华东仓储" })).toBeVisible();
  await page.reload();
  await button(page, "下一条（J）").click();
  await expect(page.getByRole("dialog", { name: "南方电机" })).toBeVisible();
});

test("a failed read is told once: in the view's place, or by a toast over what stays", async ({
  site,
  open,
}) => {
  const sheet = await filledSheet(site.admin, FIELDS, DEALS);
  const page = await open(site.admin, sheet.address);
  await expect(cellAt(page, 0, 0)).toBeVisible();
  const msg = "暂时不能读取";
  await page.route("**/worksheetData/queryInfo", (route) =>
    route.fulfill({ json: { ret: 0, msg } }),
  );
  const toast = page.getByRole("listitem").filter({ hasText: msg });

  await button(page, "刷新").click();
  await toast.hover();
  await expect(cellAt(page, 0, 0)).toBeVisible();

  // Under the pointer a toast stays, so only the panel can have taken it away.
  await page.getByRole("searchbox").fill("甲");
  await expect(page.getByRole("alert").filter({ hasText: msg })).toBeVisible();
  await expect(toast).toBeHidden();
});
