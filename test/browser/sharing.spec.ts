import { once } from "node:events";
import { createServer } from "node:http";
import type { AddressInfo } from "node:net";
import AxeBuilder from "@axe-core/playwright";
import type { Page } from "@playwright/test";
import { FieldType } from "@/lib/fields/codes";
import { viewAddress } from "@/lib/files/file-address";
import { FilterType } from "@/lib/filters/condition";
import { RuleAction } from "@/lib/rules/rule";
import { LinkType } from "@/lib/workflow/codes";
import { expect, test } from "@test/support/browser";
import { onLan } from "@test/support/chromium";
import { button, expectFocusHandedOn } from "@test/support/controls";
import { text } from "@test/support/fields";
import { createOrderApp, line } from "@test/support/orders";
import {
  expectFitForPhone,
  expectLayerSteps,
  phone,
  signWithFinger,
  takePhoto,
} from "@test/support/phone";
import { loadedDesigners } from "@test/support/scripts";
import { photo, publishForm } from "@test/support/sharing";
import { fileForm } from "@test/support/tables";
import { addressOf, createSheet } from "@test/support/worksheets";

const box = (page: Page, name: string) => page.getByRole("textbox", { name });
const tick = (page: Page, name: string) => page.getByRole("checkbox", { name, exact: true });

const RETRIES = new Map<number, (page: Page) => Promise<unknown>>([
  [360, (page) => button(page, "提交").dblclick()],
  [390, (page) => page.reload()],
]);

for (const [width, retry] of RETRIES) {
  test(`a phone ${width} px wide submits a photo and a signature once, on plain http`, async ({
    site,
    open,
  }) => {
    const sheet = await createSheet(site.admin, [
      text("title", "设备"),
      text("who", "报修人", { required: true }),
      { fieldId: "urgent", name: "紧急", fieldType: FieldType.Checkbox },
      text("why", "影响"),
      { fieldId: "photo", name: "现场照片", fieldType: FieldType.Attachment },
      { fieldId: "sign", name: "签名", fieldType: FieldType.Signature },
      { fieldId: "no", name: "报修单号", fieldType: FieldType.AutoNumber },
    ]);
    await site.admin.post("/devops/worksheetRule/save", {
      worksheetId: sheet.worksheetId,
      conditions: [{ fieldId: "urgent", filterType: FilterType.Equal, value: true }],
      actions: [{ actionType: RuleAction.Display, fieldList: [{ fieldId: "why" }] }],
    });
    const fieldIds = ["title", "who", "urgent", "why", "photo", "sign", "no"];
    const publishId = await publishForm(site.admin, sheet, fieldIds, { title: "设备报修" });

    const page = await open(
      null,
      `${onLan(site.url)}/#/form/${publishId}?设备=三号泵`,
      phone(width),
    );
    expect(await page.evaluate(() => isSecureContext)).toBe(false);
    await expect(box(page, "设备")).toHaveValue("三号泵");
    await button(page, "提交").tap();
    await expect(page.getByText("请正确输入报修人")).toBeVisible();
    await box(page, "报修人").fill("值班员");
    await expect(box(page, "影响")).toBeHidden();
    await tick(page, "紧急").tap();
    await box(page, "影响").fill("停产");
    await takePhoto(page);
    await signWithFinger(page, expectFitForPhone);
    await expect(page.locator("img[src*=thumbnail]").first()).not.toHaveJSProperty(
      "naturalWidth",
      0,
    );

    await expectLayerSteps(page, 0);
    await page.reload();
    await expect(box(page, "影响")).toHaveValue("停产");
    await expectFitForPhone(page);

    // The server takes it, but the reply is lost on the way back.
    await page.route(
      "**/publishInsert",
      async (route) => {
        await route.fetch({ url: `${site.url}/api/apprun/publishData/publishInsert` });
        await route.abort();
      },
      { times: 1 },
    );
    await button(page, "提交").tap();
    await expect(page.getByText("无法连接到服务器")).toBeVisible();
    await retry(page);
    await expect(page.getByText("0001")).toBeVisible();
    expect(await loadedDesigners(page)).toEqual([]);
    expect((await sheet.query()).records).toMatchObject([
      {
        title: "三号泵",
        why: "停产",
        photo: [{ fileName: "image.jpg" }],
        sign: { fileName: "签名.png" },
      },
    ]);
  });
}

test("a builder publishes an order form; a visitor fills in its relation, cascade and lines", async ({
  site,
  open,
}) => {
  const { appId, orders, suppliers } = await createOrderApp(site.admin);
  await suppliers.add({ title: "东方五金", city: "苏州" });
  const { cascadeSelectSourceId } = await site.admin.post("/devops/cascade/saveSelect", {
    ...{ appId, name: "仓库" },
    cascadeSelect: [{ sname: "华东", children: [{ sname: "上海仓" }] }],
  });
  await orders.saveFields([
    { fieldId: "store", name: "送达", fieldType: FieldType.Cascade, cascadeSelectSourceId },
  ]);

  const address = `/#/addTable/edit/publish?appId=${appId}&worksheetId=${orders.worksheetId}`;
  const designer = await open(site.admin, address);
  for (const name of ["状态", "供应商", "城市", "带出城市", "明细", "合计"])
    await tick(designer, name).click();
  await designer.getByLabel("表单标题").fill("在线下单");
  await designer.getByLabel("访问密码").fill("8642");
  const chooser = designer.waitForEvent("filechooser");
  await button(designer, "上传封面").click();
  await (
    await chooser
  ).setFiles({ name: "封面.jpg", mimeType: "image/jpeg", buffer: await photo() });
  await expect(button(designer, "移除封面")).toBeVisible();
  await designer.getByRole("switch", { name: "开启公开表单" }).click();
  const link = await designer.getByLabel("链接地址").inputValue();
  expect(await loadedDesigners(designer)).toEqual(["form", "publicForm"]);

  const page = await open(null, link);
  await page.getByLabel("访问密码").fill("0000");
  await button(page, "打开").click();
  await expect(page.getByText("密码不正确")).toBeVisible();
  await page.getByLabel("访问密码").fill("8642");
  await button(page, "打开").click();
  await expect(page.getByRole("heading", { name: "在线下单" })).toBeVisible();
  await page.getByLabel("送达").click();
  await page.getByText("华东").click();
  await page.getByText("上海仓").click();
  await page.getByText("选择记录").click();
  await page.getByText("东方五金").click();
  const addLine = () => page.getByRole("button", { name: /添加一行/ }).click();
  await expectFocusHandedOn(button(page, "删除第1行"), addLine);
  await addLine();
  await box(page, "数量").fill("3");
  await box(page, "单价").fill("33.335");
  await page.reload();
  await expect(page.getByLabel("合计")).toHaveText("100.01");
  await expect(page.getByLabel("城市")).toHaveText("苏州");
  await expect(box(page, "单价")).toHaveValue("33.335");
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);
  await button(page, "提交").click();
  await expect(page.getByText("提交成功")).toBeVisible();
  expect((await orders.query()).records).toMatchObject([
    { city: "苏州", total: 100.01, store: { showValue: expect.stringContaining("上海仓") } },
  ]);

  await button(designer, "更换链接").click();
  await button(designer, "更换").click();
  await expect(designer.getByLabel("链接地址")).not.toHaveValue(link);
  await page.reload();
  await expect(page.getByText("表单不存在或已关闭")).toBeVisible();
});

test("a form works inside another site's page, and its preview adds nothing", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin);
  const publishId = await publishForm(site.admin, sheet, ["title"]);
  const preview = await open(site.admin, `/#/form/preview/${publishId}`);
  const otherSite = createServer((_, response) =>
    response
      .setHeader("content-type", "text/html")
      .end(`<iframe src="${onLan(site.url)}/#/form/embed/${publishId}" height="600"></iframe>`),
  );
  await once(otherSite.listen(0, "127.0.0.1").unref(), "listening");
  const host = await open(null, `http://127.0.0.1:${(otherSite.address() as AddressInfo).port}`);
  otherSite.close();
  for (const [form, title] of [
    [preview, "预览"],
    [host.frameLocator("iframe"), "嵌入"],
  ] as const) {
    await form.getByRole("textbox", { name: "标题" }).fill(title);
    await form.getByRole("button", { name: "提交" }).click();
    await expect(form.getByText("提交成功")).toBeVisible();
  }
  expect((await sheet.query()).records).toMatchObject([{ title: "嵌入" }]);
});

test("a record is shared for filling in and for viewing, and revoked from the app's list", async ({
  site,
  open,
}) => {
  const { orders } = await createOrderApp(site.admin);
  const { row_id: rowId } = await orders.add({ title: "十月询价", lines: [line(3, null)] });
  const page = await open(site.admin, `${addressOf(orders)}?row=${rowId}`);
  await button(page, "分享").click();
  await page.getByRole("radio", { name: /填写链接/ }).click();
  await tick(page, "明细可填写").click();
  await tick(page, "税额").click();
  await button(page, "创建链接").click();

  const supplier = await open(null, await page.getByLabel("链接地址").inputValue());
  await expect(supplier.getByRole("heading", { name: "十月询价" })).toBeVisible();
  await expect(supplier.getByText("税额")).toBeHidden();
  await box(supplier, "单价").fill("33.335");
  await button(supplier, "提交").click();
  await expect(supplier.getByText("提交成功")).toBeVisible();
  await supplier.reload();
  await expect(supplier.getByText("链接不能再次使用")).toBeVisible();

  await page.reload();
  await button(page, "分享").click();
  await button(page, "创建链接").click();
  await supplier.goto(await page.getByLabel("链接地址").inputValue());
  await expect(supplier.getByLabel("合计")).toHaveText("100.01");
  await expect(button(supplier, "提交")).toBeHidden();

  await button(page, "完成").click();
  await page.goto(`/#/app/${orders.appId}/links`);
  await page
    .getByRole("row", { name: /十月询价/ })
    .getByRole("button", { name: "撤销" })
    .click();
  await page.getByRole("alertdialog").getByRole("button", { name: "撤销" }).click();
  await expect(page.getByText("没有有效的分享链接")).toBeVisible();
  await supplier.reload();
  await expect(supplier.getByText("记录已删除或分享已关闭")).toBeVisible();
});

test("a visitor who edits rich text still sees its pictures", async ({ site: { admin }, open }) => {
  const sheet = await createSheet(admin, [
    { fieldId: "note", name: "说明", fieldType: FieldType.RichText },
  ]);
  const { fileId } = await admin.upload(
    "/common/file/upload",
    {},
    fileForm(await photo(), "图.jpg"),
  );
  const record = await sheet.add({ note: `<p><img src="${viewAddress(fileId)}" alt="图"></p>` });
  const { linkId } = await admin.post("/apprun/recordShare/create", {
    worksheetId: sheet.worksheetId,
    rowId: record.row_id,
    linkType: LinkType.Fill,
    fieldIds: ["note"],
    editableFieldIds: ["note"],
    expireDays: 1,
  });

  const page = await open(null, `/#/linkRecordshare/${linkId}`);
  await button(page, "说明").click();
  await expect(box(page, "说明")).toBeFocused();
  await expect(box(page, "说明").getByAltText("图")).toHaveAttribute("src", /linkId=/);
});
