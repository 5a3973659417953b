import { range } from "es-toolkit";
import { designerPath } from "@/lib/worksheets/designer-path";
import { expect, test } from "@test/support/browser";
import { formula, lookup, number, relation, summary, text } from "@test/support/fields";
import { grant } from "@test/support/orders";
import { createApp, createSheet, addressOf } from "@test/support/worksheets";

async function createCustomers(admin, count: number) {
  const appId = await createApp(admin);
  const customers = await createSheet(admin, [text("city", "城市"), number("size", "规模")], {
    appId,
    name: "客户",
  });
  const rows = [];
  for (const n of range(1, count + 1))
    rows.push(await customers.add({ title: `客户${n}`, city: n % 2 ? "上海" : "苏州", size: n }));
  return { appId, customers, rows };
}

test("a form picks, narrows and creates related records, and saves them with itself", async ({
  site,
  open,
}) => {
  const { appId, customers } = await createCustomers(site.admin, 25);
  const visits = await createSheet(
    site.admin,
    [
      text("where", "地点", { size: 6 }),
      relation("main", "主要客户", customers, {
        size: 6,
        relationFilterList: [{ fieldId: "city", filterType: 2, valueType: 2, value: "where" }],
      }),
      lookup("size", "客户规模", "main", "size"),
      relation("referrer", "介绍人", customers, { relationShowType: 2, quicklyAdd: true }),
      relation("others", "同行客户", customers, { multipleRelationData: true }),
      summary("sizes", "总规模", "others", { summaryFieldId: "size", summaryType: 3 }),
    ],
    { appId, name: "拜访" },
  );
  const page = await open(site.admin, addressOf(visits));
  await page.getByRole("button", { name: "新建记录" }).first().click();
  const form = page.getByRole("dialog", { name: "新建拜访" });
  const picker = page.getByRole("dialog", { name: "选择记录" });

  await form.getByLabel("主要客户").click();
  await expect(picker.getByText("可选的记录取决于“地点”，请先填写它。")).toBeVisible();
  await page.keyboard.press("Escape");
  await form.getByLabel("地点").fill("苏州");
  await form.getByLabel("主要客户").click();
  await picker.getByRole("combobox").fill("客户2");
  await expect(picker.getByRole("option")).toHaveText([/客户2城市/, /客户20/, /客户22/, /客户24/]);
  await page.keyboard.press("ArrowDown");
  await page.keyboard.press("Enter");
  await expect(form.getByLabel("客户规模")).toHaveText("20.00");

  const refusal = { json: { ret: 0, msg: "暂时不能读取" } };
  await page.route("**/queryRelationData", (route) => route.fulfill(refusal), { times: 1 });
  await form.getByLabel("介绍人").click();
  await picker.getByRole("button", { name: "重试" }).press("Enter");
  await expect(picker.getByRole("option").first()).toBeVisible();
  await picker.getByRole("combobox").fill("新朋友");
  await picker.getByRole("option", { name: "新建“新朋友”" }).click();

  await form.getByLabel("同行客户").click();
  await picker.getByRole("option").nth(9).scrollIntoViewIfNeeded();
  await expect(picker.getByRole("option").nth(19)).toBeAttached();
  await picker.getByRole("checkbox", { name: "全选" }).click();
  await picker.getByRole("option").first().click();
  await picker.getByRole("button", { name: "确定（24）" }).click();
  await expect(form.getByLabel("总规模")).toHaveText("324");
  await form.getByRole("button", { name: "提交", exact: true }).click();

  await expect
    .poll(async () => (await visits.query()).records)
    .toMatchObject([
      {
        main: [{ title: "客户20" }],
        size: 20,
        referrer: [{ title: "新朋友" }],
        relationCounts: { others: 24 },
      },
    ]);
});

test("a saved record's list sorts, searches, unlinks and adds at once", async ({ site, open }) => {
  const { appId, customers, rows } = await createCustomers(site.admin, 22);
  const regions = await createSheet(
    site.admin,
    [
      summary("count", "客户数", "list"),
      relation("list", "辖区客户", customers, {
        multipleRelationData: true,
        relationShowType: 3,
        mutualField: true,
        mergeFieldList: ["city"],
      }),
    ],
    { appId, name: "区域" },
  );
  const region = await regions.add({ title: "华东", list: rows });
  const page = await open(site.admin, `${addressOf(regions)}?row=${region.row_id}`);
  const detail = page.getByRole("dialog", { name: "华东" });
  const shown = detail.locator("tbody tr");
  await expect(shown).toHaveCount(20);
  await detail.getByRole("button", { name: "规模" }).dblclick();
  await expect(shown.first()).toContainText("客户22");

  await detail.getByLabel("搜索辖区客户").fill("客户7");
  await expect(shown).toHaveCount(1);
  await shown.getByRole("button", { name: "取消关联" }).click();
  await page
    .getByRole("alertdialog", { name: "你确定要取消关联吗？" })
    .getByRole("button", { name: "确定" })
    .click();
  await expect(detail.getByText("暂无搜索结果")).toBeVisible();
  await expect(detail.getByLabel("客户数")).toHaveText("21");

  await detail.getByRole("button", { name: "新建记录" }).click();
  const fresh = page.getByRole("dialog", { name: "新建客户" });
  await fresh.getByRole("textbox").first().fill("客户70");
  await fresh.getByRole("button", { name: "提交", exact: true }).click();
  await expect(shown).toHaveText([/客户70/]);
  await expect(detail.getByLabel("客户数")).toHaveText("22");
});

test("someone who only reads a contract adds a payment from its list", async ({ site, open }) => {
  const contracts = await createSheet(site.admin);
  const payments = await createSheet(
    site.admin,
    [relation("contract", "合同", contracts, { mutualField: true })],
    { appId: contracts.appId, name: "付款" },
  );
  const { row_id } = await contracts.add({ title: "叉车租赁" });
  const clerk = await site.addPerson("付款会计");
  await grant(site.admin, [clerk], [contracts, { editLevel: 0 }], payments);
  const page = await open(clerk, `${addressOf(contracts)}?row=${row_id}`);
  const detail = page.getByRole("dialog", { name: "叉车租赁" });
  await detail.getByRole("tab", { name: "付款" }).click();
  await detail.getByRole("button", { name: "新建记录" }).click();
  await page.getByRole("button", { name: "提交", exact: true }).click();
  await expect(detail.getByRole("tab", { name: "付款" })).toContainText("1");
  await expect(detail.getByRole("button", { name: /选择记录|取消关联/ })).toHaveCount(0);
  expect((await payments.query()).records).toMatchObject([{ contract: [{ row_id }] }]);
});

test("the formula editor completes names, places errors and tries a real record", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin, [
    number("qty", "数量"),
    number("price", "单价", { decimals: 3 }),
    formula("sum", "小计", "1"),
  ]);
  const record = await sheet.add({ title: "标签纸", qty: 3, price: 33.335 });
  const page = await open(site.admin, `/#${designerPath(sheet)}`);
  await page.locator('[data-card="sum"]').click();
  const editor = page.getByRole("combobox", { name: "公式", exact: true });
  await editor.fill("");
  // At once, because the list takes no click while it catches up with a further letter.
  await page.keyboard.insertText("rou");
  await expect(editor).toHaveAttribute("aria-expanded", "true");
  await page.getByRole("option", { name: /^ROUND四舍五入/ }).click();
  await expect(page.getByText("例如 ROUND(1.575,2) 得到 1.58")).toBeVisible();
  await page.keyboard.type("数量*单");
  await expect(page.getByText("无法识别“单”").first()).toBeVisible();
  await page.getByRole("option", { name: /单价/ }).click();
  await page.keyboard.type("，2");
  await expect(page.getByLabel("试算结果")).toHaveText("100.01");

  await page.getByRole("button", { name: "保存", exact: true }).click();
  await expect.poll(() => sheet.read(record.row_id)).toMatchObject({ sum: 100.01 });
  await sheet.saveFields([{ fieldId: "qty", name: "件数" }]);
  await expect(editor).toHaveText("ROUND(件数*单价，2)");

  await editor.fill("2*件数");
  await page.keyboard.press("Control+s");
  await expect.poll(() => sheet.read(record.row_id)).toMatchObject({ sum: 6 });
  await expect(editor).toBeFocused();

  await editor.fill("");
  for (const [menu, item] of [
    ["插入函数", /^ABS/],
    ["插入字段", "件数"],
  ]) {
    await page.getByRole("button", { name: menu }).click();
    await page.getByRole("option", { name: item }).click();
  }
  await expect(editor).toHaveText("ABS(件数)");
  await expect(editor).toBeFocused();

  await page.keyboard.press("End");
  await page.keyboard.insertText("+件数");
  await page.getByRole("button", { name: "保存", exact: true }).click();
  await expect.poll(() => sheet.read(record.row_id)).toMatchObject({ sum: 6 });
});
