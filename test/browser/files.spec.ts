import sharp from "sharp";
import { FieldType } from "@/lib/fields/codes";
import { SLICE_BYTES } from "@/lib/files/file-size";
import { expect, test } from "@test/support/browser";
import { chooseFiles } from "@test/support/controls";
import { pdfFile, slidesFile, wordFile, workbookFile } from "@test/support/documents";
import { createSheet, addressOf } from "@test/support/worksheets";

const GBK_TEXT = Buffer.from("c2ddcba8", "hex");
const picture = () =>
  sharp({ create: { width: 400, height: 240, channels: 3, background: "#4f7a3a" } })
    .png()
    .toBuffer();

test("attachments upload, retry after a failure, and preview in the page", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin, [
    { fieldId: "files", name: "附件", fieldType: FieldType.Attachment },
  ]);
  const page = await open(site.admin, addressOf(sheet));
  await page.getByRole("button", { name: "新建记录" }).first().click();
  await page.getByRole("dialog").getByLabel("附件").click();
  const panel = page.getByRole("dialog", { name: "添加附件" });
  const local = panel.getByRole("button", { name: "本地上传" });

  await page.route("**/uploadChunk*", (route) => route.abort(), { times: 1 });
  await chooseFiles(local, {
    "照片.png": await picture(),
    "回单.pdf": pdfFile("付款回单"),
    "合同.docx": wordFile("采购合同"),
    "汇报.pptx": slidesFile("季度汇报"),
    "报价.xlsx": workbookFile([
      ["品名", "单价"],
      ["垫圈", 0.2],
    ]),
    "说明.txt": GBK_TEXT,
    "旧版.doc": Buffer.alloc(SLICE_BYTES + 1),
    "脚本.bat": Buffer.from("rem"),
  });
  await expect(panel.getByRole("alert")).toHaveText([/上传中断/, /不支持上传 \.bat 格式/]);
  await expect(panel.getByRole("button", { name: "确定" })).toBeDisabled();
  await panel.getByRole("button", { name: "移除" }).last().click();
  await panel.getByRole("button", { name: "重试" }).click();
  await panel.getByRole("button", { name: "确定" }).click();

  // The picture is refused in the middle of a press on its thumbnail, which turns into an icon.
  let refuse;
  const pressed = new Promise((resolve) => (refuse = resolve));
  await page.route(/file\/(inner\/)?view/, async (route) => {
    await pressed;
    await route.fulfill({ json: { ret: 0, msg: "暂时不能读取" } });
  });
  await page.getByRole("button", { name: "提交", exact: true }).click();
  const thumbnail = page.getByRole("grid").getByTitle("照片.png");
  await expect(thumbnail.locator("img")).toBeAttached();
  await thumbnail.hover();
  await page.mouse.down();
  refuse();
  await expect(thumbnail.locator("svg")).toBeVisible();
  await page.mouse.up();
  const overlay = page.getByRole("dialog");
  await expect(overlay.getByRole("alert")).toHaveText("暂时不能读取");
  await page.unrouteAll({ behavior: "wait" });
  await overlay.getByRole("button", { name: "重试" }).click();
  await overlay.getByRole("button", { name: "放大" }).click();
  await expect(overlay.getByAltText("照片.png")).toHaveCSS("scale", "1.2");
  const next = () => overlay.getByRole("button", { name: "下一个" }).click();
  for (const text of ["付款回单", "采购合同", "季度汇报"]) {
    await next();
    await expect(overlay.frameLocator("iframe").getByText(text)).toBeVisible();
  }
  for (const text of ["垫圈", "螺栓", "该文件不支持预览，请下载查看"]) {
    await next();
    await expect(overlay.getByText(text)).toBeVisible();
  }
  const [download] = await Promise.all([
    page.waitForEvent("download"),
    overlay.getByRole("button", { name: "下载" }).last().click(),
  ]);
  expect(download.suggestedFilename()).toBe("旧版.doc");
  expect((await sheet.query()).records[0].files[6]).toMatchObject({ size: SLICE_BYTES + 1 });
});

test("a signature is drawn and offered again, and a picture goes into rich text", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin, [
    { fieldId: "sign", name: "签收人", fieldType: FieldType.Signature, allowLastSign: true },
    { fieldId: "notes", name: "说明", fieldType: FieldType.RichText },
  ]);
  const page = await open(site.admin, addressOf(sheet));
  await page.getByRole("button", { name: "新建记录" }).first().click();
  const form = page.getByRole("dialog", { name: "新建工作表" });
  const pad = page.getByRole("dialog", { name: "书写签名" });

  await form.getByLabel("签收人").click();
  await expect(pad.getByRole("button", { name: "确定" })).toBeDisabled();
  const area = pad.getByRole("img", { name: "签名区域" });
  await area.dragTo(area, {
    sourcePosition: { x: 60, y: 150 },
    targetPosition: { x: 400, y: 50 },
    steps: 12,
  });
  await pad.getByRole("button", { name: "确定" }).click();

  await form.getByLabel("说明").click();
  await chooseFiles(form.getByRole("button", { name: "插入图片" }), {
    "现场.png": await picture(),
  });
  await expect(form.getByAltText("现场.png")).toHaveJSProperty("naturalWidth", 400);
  await form.getByRole("button", { name: "提交并继续创建" }).click();

  await form.getByText("添加签名").click();
  await pad.getByRole("button", { name: "使用上次签名" }).click();
  await form.getByRole("button", { name: "提交", exact: true }).click();
  await expect(form).toBeHidden();
  const [first, second] = (await sheet.query()).records;
  expect(first).toMatchObject({
    sign: { fileName: "签收人.png" },
    notes: expect.stringContaining("<img"),
  });
  expect(second.sign).toEqual(first.sign);
});
