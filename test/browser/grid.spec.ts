import { expect, test } from "@test/support/browser";
import { button, choose, labelled, paste } from "@test/support/controls";
import { cellAt, filledSheet } from "@test/support/grid";
import { grant } from "@test/support/orders";

const FIELDS = [
  { fieldId: "qty", name: "数量", fieldType: 2, decimals: 0 },
  {
    fieldId: "state",
    name: "状态",
    fieldType: 7,
    selectOptions: [
      { key: "open", value: "待办" },
      { key: "done", value: "完成" },
    ],
  },
  { fieldId: "urgent", name: "加急", fieldType: 30 },
];
const PARTS = [
  { title: "螺栓", qty: 1 },
  { title: "垫圈", qty: 2 },
  { title: "轴承", qty: 3 },
];
const CLIPBOARD = { permissions: ["clipboard-read", "clipboard-write"] };

async function press(page, ...keys: string[]) {
  for (const key of keys) await page.keyboard.press(key);
}

test("carries all that is typed along the blank row into the form, for one who may only add", async ({
  site,
  open,
}) => {
  const sheet = await filledSheet(
    site.admin,
    [{ fieldId: "no", fieldType: 14 }, { fieldId: "title" }, ...FIELDS],
    [],
  );
  const clerk = await site.addPerson("录入员");
  await grant(site.admin, [clerk], [sheet, { editLevel: 0, removeLevel: 0 }]);
  const page = await open(clerk, sheet.address);
  await cellAt(page, 0, 0).click();
  await press(page, "M", "8", "Tab", "2", "5", "0", "Enter");
  await button(page, "提交").click();
  await expect.poll(() => sheet.query()).toMatchObject({ records: [{ title: "M8", qty: 250 }] });
});

test("edits, fills, copies and undoes by keyboard alone", async ({ site, open }) => {
  const sheet = await filledSheet(site.admin, FIELDS, PARTS);
  const page = await open(site.admin, sheet.address, CLIPBOARD);
  await page.getByRole("button", { name: "加急的统计" }).focus();

  await press(page, "Tab", "ArrowRight", "4", "2", "Tab", "Enter");
  await expect(page.getByRole("option", { name: "完成" })).toBeVisible();
  await press(page, "ArrowDown", "Enter", "End", " ");
  await expect
    .poll(async () => (await sheet.query()).records[0])
    .toMatchObject({ qty: 42, state: [{ key: "done" }], urgent: true });

  await press(
    page,
    "Home",
    "F2",
    "x",
    "Escape",
    "Tab",
    "Shift+ArrowDown",
    "Shift+ArrowDown",
    "Control+d",
  );
  await expect.poll(() => sheet.column("qty")).toEqual([42, 42, 42]);
  await expect(page.getByText("求和 126")).toBeVisible();
  await press(page, "Control+z");
  await expect.poll(() => sheet.column("qty")).toEqual([42, 2, 3]);
  await press(page, "Control+y");
  await expect.poll(() => sheet.column("qty")).toEqual([42, 42, 42]);

  // A second copy comes just as the first one's toast begins to leave, and still gets its own.
  await page.evaluate(() => {
    const watcher = new MutationObserver(() => {
      if (!document.querySelector("[data-removed=true]")?.textContent.includes("已复制")) return;
      watcher.disconnect();
      const copy = { bubbles: true, clipboardData: new DataTransfer() };
      document.activeElement.dispatchEvent(new ClipboardEvent("copy", copy));
      document.body.dataset.copiedAgain = "";
    });
    watcher.observe(document.body, { subtree: true, attributeFilter: ["data-removed"] });
  });
  await press(page, "Home", "Shift+End", "Control+c");
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe("螺栓\t42\t完成\t是");
  await expect(page.locator("body")).toHaveAttribute("data-copied-again");
  await expect(page.locator("[data-removed=false]", { hasText: "已复制" })).toBeVisible();

  await press(page, "Home", "Control+ArrowDown", "ArrowDown", "x", "Enter");
  await page.getByRole("button", { name: "提交", exact: true }).press("Enter");
  await expect(page.getByLabel("当前单元格")).toBeFocused();
});

test("rows that move or leave hand neither the range nor the cursor to other records", async ({
  site,
  open,
}) => {
  const sheet = await filledSheet(site.admin, FIELDS, [...PARTS, { title: "螺母", qty: 4 }]);
  const page = await open(site.admin, sheet.address);
  await page.getByRole("columnheader", { name: "数量" }).getByRole("button").first().click();
  await page.getByRole("menuitem", { name: "升序" }).click();
  await expect(page.getByRole("menu")).toBeHidden();
  await expect(page.locator("[aria-sort=ascending]")).toBeVisible();
  await expect(page.locator("[aria-busy=true]")).toHaveCount(0);
  await cellAt(page, 0, 1).click();
  await paste(page.getByLabel("当前单元格"), "0\n9");
  await expect(cellAt(page, 3, 0)).toHaveText("垫圈");
  await press(page, "Control+d", "Home");

  await sheet.remove((await sheet.query()).records[0].row_id);
  await expect(cellAt(page, 0, 0)).not.toHaveText("螺栓");
  await press(page, "M", "8", "Tab", "7", "Enter", "Delete");
  await expect(page.getByText("刚才选中的记录已不在这里")).toBeVisible();
  await cellAt(page, 2, 0).click();
  await press(page, "M", "6", "Enter");
  await expect
    .poll(() => sheet.query())
    .toMatchObject({
      records: [{ title: "M6", qty: 9 }, PARTS[2], { title: "螺母", qty: 4 }],
    });
});

test("takes an input method's word on a selected cell, and leaves its Enter alone", async ({
  site,
  open,
}) => {
  const sheet = await filledSheet(site.admin, FIELDS, PARTS);
  const page = await open(site.admin, sheet.address);
  const browser = await page.context().newCDPSession(page);
  const keyForInputMethod = (key: string) =>
    browser.send("Input.dispatchKeyEvent", { type: "rawKeyDown", key, windowsVirtualKeyCode: 229 });
  const compose = async (pinyin: string, word: string) => {
    for (let length = 1; length <= pinyin.length; length += 1) {
      await keyForInputMethod("Process");
      await browser.send("Input.imeSetComposition", {
        text: pinyin.slice(0, length),
        selectionStart: length,
        selectionEnd: length,
      });
    }
    await keyForInputMethod("Enter");
    await browser.send("Input.insertText", { text: word });
  };
  const editor = page.getByRole("textbox", { name: "标题" });

  await cellAt(page, 2, 0).click();
  await compose("caigou", "采购");
  await expect(editor).toHaveValue("采购");
  await compose("dan", "单");
  await expect(editor).toHaveValue("采购单");
  expect(await sheet.column("title")).toEqual(["螺栓", "垫圈", "轴承"]);
  await press(page, "Enter");
  await expect.poll(() => sheet.column("title")).toEqual(["螺栓", "垫圈", "采购单"]);
});

test("pastes 500 × 10 cells, names the two bad ones, and undoes it all", async ({ site, open }) => {
  const numbers = Array.from({ length: 9 }, (_, index) => ({
    fieldId: `n${index + 1}`,
    name: `数值${index + 1}`,
    fieldType: 2,
  }));
  const sheet = await filledSheet(site.admin, numbers, [{ title: "原有" }]);
  const block = Array.from({ length: 500 }, (_, row) => [
    `物料${row + 1}`,
    ...numbers.map(() => `${row + 1}`),
  ]);
  block[6][2] = "很多";
  block[499][9] = "待定";
  const page = await open(site.admin, sheet.address, CLIPBOARD);

  await cellAt(page, 0, 0).click();
  await page.evaluate(
    (text) => navigator.clipboard.writeText(text),
    block.map((row) => `${row.join("\t")}\r\n`).join(""),
  );
  await press(page, "Control+v");
  await page.getByRole("button", { name: "粘贴", exact: true }).click();

  const report = page.getByRole("alertdialog", { name: "有 2 处未能写入" });
  await expect(report.getByRole("listitem")).toContainText([
    "第 7 行 · 数值2：“很多”",
    "第 500 行 · 数值9：“待定”",
  ]);
  const { total, records } = await sheet.query();
  expect([total, records[0].title, records[6].n1, records[6].n2, records[499].n8]).toEqual([
    500,
    "物料1",
    7,
    null,
    500,
  ]);

  await report.getByRole("button", { name: "知道了" }).click();
  await page.getByRole("button", { name: "撤销" }).click();
  await expect.poll(() => sheet.column("title")).toEqual(["原有"]);
});

test("restores cells whose saves failed, and one 重试 sends what is still unsaved", async ({
  site,
  open,
}) => {
  const sheet = await filledSheet(site.admin, FIELDS, PARTS);
  const page = await open(site.admin, sheet.address);
  await page.route("**/worksheetData/updateRet", (route) => route.abort(), { times: 3 });

  await cellAt(page, 0, 1).click();
  await press(page, "7", "Enter", "8", "ArrowDown", "9", "Enter");
  await expect(page.getByText("3 个单元格没有保存")).toBeVisible();
  await expect(cellAt(page, 0, 1)).toHaveText("1");
  await expect(button(page, "撤销")).toBeDisabled();
  const mayLeave = () => dispatchEvent(new Event("beforeunload", { cancelable: true }));
  expect(await page.evaluate(mayLeave)).toBe(false);

  await press(page, "ArrowUp", "5", "Enter");
  await expect.poll(() => sheet.column("qty")).toEqual([1, 2, 5]);
  await button(page, "重试").click();
  await expect.poll(() => sheet.column("qty")).toEqual([7, 8, 5]);
});

test("adds, changes and deletes a field from the header, and typing starts a picker's search", async ({
  site,
  open,
}) => {
  await site.addPerson("仓管员");
  const sheet = await filledSheet(site.admin, [], [{ title: "螺栓" }]);
  const page = await open(site.admin, sheet.address);
  const pick = async (menu: string, name: string) => {
    await button(page, menu).click();
    await page.getByRole("menuitem", { name }).click();
  };

  await pick("添加字段", "成员");
  await labelled(page, "字段名称").fill("保管人");
  await press(page, "Enter");
  await cellAt(page, 0, 1).click();
  await page.keyboard.insertText("仓管");
  await expect(page.getByPlaceholder("输入姓名或英文名")).toHaveValue("仓管");
  await page.getByRole("option", { name: "仓管员" }).first().click();

  await pick("保管人", "编辑字段");
  await labelled(page, "字段名称").fill("经手人");
  await button(page, "保存").click();
  await expect(cellAt(page, 0, 1)).toHaveText("仓管员");
  await pick("经手人", "删除字段");
  await button(page.getByRole("alertdialog"), "删除").click();
  await expect(cellAt(page, 0, 1)).toBeHidden();
});

test("a title that becomes rich text hands its part to another field, and a new column scrolls into view", async ({
  site,
  open,
}) => {
  const sheet = await filledSheet(site.admin, FIELDS, []);
  const page = await open(site.admin, sheet.address);
  await button(page, "标题").click();
  await page.getByRole("menuitem", { name: "编辑字段" }).click();
  await choose(labelled(page, "字段类型"), "富文本");
  await choose(labelled(page, "改用哪个字段作为标题"), "数量");
  await button(page, "保存").click();
  await expect(page.getByRole("dialog")).toHaveCount(0);

  await page.setViewportSize({ width: 1100, height: 800 });
  await button(page, "添加字段").click();
  await page.getByRole("menuitem", { name: "邮箱" }).click();
  await button(page.getByRole("dialog"), "添加").click();
  await expect(page.getByRole("columnheader", { name: "邮箱" })).toBeInViewport({ ratio: 0.9 });
});

for (const [layout, grouping] of [
  ["list", ""],
  ["groups", '?group={"fieldId":"urgent"}'],
])
  test(`keeps the last ${layout} during a slow search, whose late reply replaces nothing`, async ({
    site,
    open,
  }) => {
    const sheet = await filledSheet(site.admin, FIELDS, PARTS);
    const page = await open(site.admin, sheet.address + grouping);
    await expect(cellAt(page, 0, 0)).toHaveText("螺栓");
    const held = [];
    await page.route("**/worksheetData/queryInfo", (route) =>
      route.request().postData().includes("垫圈") ? held.push(route) : route.continue(),
    );

    await page.getByRole("searchbox").fill("垫圈");
    await expect.poll(() => held.length).toBeGreaterThan(0);
    await expect(cellAt(page, 0, 0)).toHaveText("螺栓");
    await page.getByRole("searchbox").fill("轴承");
    await expect(cellAt(page, 0, 0)).toHaveText("轴承");
    await held[0].continue();
    await expect(page.getByText("共 1 条")).toBeVisible();
    await expect(cellAt(page, 0, 0)).toHaveText("轴承");
  });

test("loses no change and no unsaved input when two people edit one record", async ({
  site,
  open,
}) => {
  const sheet = await filledSheet(site.admin, FIELDS, PARTS);
  const { appId, worksheetId } = sheet;
  const colleague = await site.addPerson("仓管员");
  const sheets = [{ worksheetId, canAdd: true, readLevel: 100, editLevel: 100, removeLevel: 0 }];
  await site.admin.post("/common/rbac/role/create", {
    appId,
    roleName: "仓库",
    userIds: [colleague.userId],
    sheets,
  });
  const [first] = await sheet.column("row_id");
  const inForm = await open(site.admin, `${sheet.address}?row=${first}`);
  const inGrid = await open(colleague, `${sheet.address}?sorts=[{"fieldId":"title"}]`);
  const dialog = inForm.getByRole("dialog");

  await dialog.getByRole("textbox", { name: "标题" }).fill("阿螺栓");
  await cellAt(inGrid, 1, 1).click();
  await press(inGrid, "8", "Enter", "ArrowUp", "9");
  await expect(dialog.getByRole("textbox", { name: "数量" })).toHaveValue("8");
  await expect(dialog.getByRole("textbox", { name: "标题" })).toHaveValue("阿螺栓");

  // The new title moves the record to the top of the colleague's grid, with their cell still open.
  await dialog.getByRole("button", { name: "保存" }).click();
  await expect(cellAt(inGrid, 0, 0)).toHaveText("阿螺栓");
  await press(inGrid, "9", "Enter");
  await expect.poll(() => sheet.column("qty")).toEqual([99, 2, 3]);
  expect((await sheet.read(first)).title).toBe("阿螺栓");
});
