import { randomBytes } from "node:crypto";
import { existsSync, readdirSync } from "node:fs";
import { request } from "node:http";
import path from "node:path";
import { PassThrough } from "node:stream";
import sharp from "sharp";
import { describe, expect, test } from "vitest";
import { callAddress } from "@/lib/api/client";
import { FieldType } from "@/lib/fields/codes";
import { MB, SLICE_BYTES } from "@/lib/files/file-size";
import { DAY_MS, MINUTE_MS } from "@/lib/time/wall-clock";
import { refusalOf, type Person } from "@test/support/clients";
import { publishFlow } from "@test/support/flows";
import { approval, onAdd } from "@test/support/graphs";
import { lookup, relation } from "@test/support/fields";
import { grant } from "@test/support/orders";
import { testServer, type TestServer } from "@test/support/server";
import { createSheet, toFields } from "@test/support/worksheets";

const ATTACHMENT = { fieldId: "files", name: "附件", fieldType: FieldType.Attachment };

function upload(person: Person, name: string, content: string | Buffer = "内容") {
  const form = new FormData();
  form.append("file", new File([content], name));
  return person.upload("/common/file/upload", {}, form);
}

const fetchAs = (server: TestServer, person: Person | null, address: string, headers = {}) =>
  fetch(server.url + address, {
    headers: { ...(person && { authorization: person.jwtToken }), ...headers },
  });

const statusFor = async (...args: Parameters<typeof fetchAs>) => (await fetchAs(...args)).status;

function filesOnDisk({ dataDir }: TestServer): string[] {
  return ["files", "scratch"]
    .map((name) => path.join(dataDir, name))
    .flatMap((folder) =>
      existsSync(folder) ? readdirSync(folder, { recursive: true, withFileTypes: true }) : [],
    )
    .flatMap((entry) => (entry.isFile() ? entry.name : []));
}

const picture = () =>
  sharp({ create: { width: 900, height: 600, channels: 3, background: "#b4532a" } })
    .png()
    .toBuffer();

describe("uploading and sending", () => {
  test("a file comes back under its own name, whole or in part", async () => {
    const server = await testServer();
    const { fileId, fileName, fileUrl } = await upload(
      server.admin,
      "付款回单（十月）.PDF",
      "0123456789",
    );
    expect(fileName).toBe("付款回单（十月）.PDF");

    const download = await server.admin.get("/common/file/download", { fileId });
    expect(decodeURIComponent(download.headers.get("content-disposition"))).toMatch(
      /^attachment;.*付款回单（十月）\.PDF$/,
    );
    expect(await download.text()).toBe("0123456789");

    const part = await fetchAs(server, server.admin, fileUrl, { range: "bytes=2-4" });
    expect([part.status, part.headers.get("content-range"), await part.text()]).toEqual([
      206,
      "bytes 2-4/10",
      "234",
    ]);
    expect(await statusFor(server, server.admin, fileUrl, { range: "bytes=10-" })).toBe(416);
  });

  test("only a real picture gets a thumbnail, and a page is never served as one", async () => {
    const server = await testServer();
    const photo = await upload(server.admin, "照片.png", await picture());
    const thumbnail = await (await fetchAs(server, server.admin, photo.thumbnailUrl)).arrayBuffer();
    expect(await sharp(thumbnail).metadata()).toMatchObject({ format: "webp", width: 320 });

    const drawing = await upload(
      server.admin,
      "图.png",
      '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>',
    );
    expect(drawing.thumbnailUrl).toBeNull();

    const page = await upload(server.admin, "报价.html", "<h1>报价</h1>");
    expect(
      Object.fromEntries((await fetchAs(server, server.admin, page.fileUrl)).headers),
    ).toMatchObject({
      "content-type": "application/octet-stream",
      "content-disposition": expect.stringMatching(/^attachment/),
      "x-content-type-options": "nosniff",
      "content-security-policy": "sandbox",
    });
  });

  test("a forbidden, oversized or interrupted upload leaves nothing behind", async () => {
    const server = await testServer();
    await server.admin.post("/common/setting/save", { maxFileMb: 1 });
    expect(
      (await refusalOf(upload(server.admin, "合同.pdf.bat", Buffer.alloc(3 * MB)))).message,
    ).toContain(".bat 格式");
    expect((await refusalOf(upload(server.admin, "大.zip", Buffer.alloc(MB + 1)))).message).toBe(
      "文件过大，不能超过 1 MB",
    );
    expect((await refusalOf(upload(server.admin, "大.zip", Buffer.alloc(20 * MB)))).message).toBe(
      "文件过大，不能超过 1 MB",
    );
    expect(
      (await refusalOf(server.admin.upload("/common/file/upload", {}, new FormData()))).message,
    ).toBe("请选择要上传的文件");
    expect(filesOnDisk(server)).toEqual([]);

    const headers = {
      authorization: server.admin.jwtToken,
      "content-type": "multipart/form-data; boundary=b",
    };
    const broken = request(`${server.url}/api/common/file/upload`, { method: "POST", headers }).on(
      "error",
      () => {},
    );
    broken.write(
      '--b\r\nContent-Disposition: form-data; name="file"; filename="a.zip"\r\n\r\n' +
        "x".repeat(100_000),
    );
    await expect.poll(() => filesOnDisk(server), { timeout: 10_000 }).toHaveLength(1);
    broken.destroy();
    await expect.poll(() => filesOnDisk(server), { timeout: 10_000 }).toEqual([]);

    expect(await upload(server.admin, "正好.zip", Buffer.alloc(MB))).toMatchObject({ size: MB });
  });

  test("slices arrive in any order, under a ticket that expires and can be renewed", async () => {
    const server = await testServer();
    const content = randomBytes(2 * SLICE_BYTES + 7);
    const finish = () =>
      server.admin.post("/common/file/saveFileInfo", {
        fileId: "20261012/a",
        fileName: "图纸.pdf",
      });
    const send = async (index: number, { sessionToken }) => {
      const address = callAddress("/common/file/uploadChunk", {
        sessionToken,
        fileId: "20261012/a",
        index,
        size: content.length,
      });
      const body = content.subarray(index * SLICE_BYTES, (index + 1) * SLICE_BYTES);
      return (await fetch(server.url + address, { method: "POST", body })).status;
    };

    const first = await server.admin.get("/common/file/getTempKey", {});
    expect(await Promise.all([send(2, first), send(0, first)])).toEqual([200, 200]);
    expect((await refusalOf(finish())).message).toBe("文件没有上传完整，请重试");
    server.clock.advance(31 * MINUTE_MS);
    expect(await send(1, first)).toBe(403);
    expect(await send(1, await server.admin.get("/common/file/getTempKey", {}))).toBe(200);

    const { fileId } = await finish();
    const saved = await (await server.admin.get("/common/file/download", { fileId })).arrayBuffer();
    expect(content.equals(Buffer.from(saved))).toBe(true);
    expect(filesOnDisk(server)).toEqual([fileId]);
  });

  test("a slice that outlasts its cancelled upload is refused, and nothing stays", async () => {
    const server = await testServer();
    const { sessionToken } = await server.admin.get("/common/file/getTempKey", {});
    const ticket = { sessionToken, fileId: "a" };
    const address = callAddress("/common/file/uploadChunk", { ...ticket, index: 0, size: 2 });
    const body = new PassThrough();
    const reply = fetch(server.url + address, { method: "POST", body, duplex: "half" });
    body.write("a");
    await expect.poll(() => filesOnDisk(server), { timeout: 10_000 }).toHaveLength(1);
    await server.admin.post("/common/file/cancelUpload", ticket);
    body.end("b");
    expect(await (await reply).json()).toMatchObject({ msg: "上传已取消" });
    expect(filesOnDisk(server)).toEqual([]);
  });
});

describe("who may open a file", () => {
  test("its uploader at first, and then whoever may read that field of that record", async () => {
    const server = await testServer();
    const [clerk, colleague, auditor, masked] = await Promise.all(
      ["采购员", "同事", "审计", "实习生"].map((name) => server.addPerson(name)),
    );
    const sheet = await createSheet(server.admin, [ATTACHMENT]);
    await grant(
      server.admin,
      [clerk, colleague],
      [sheet, { readLevel: 20, editLevel: 20, removeLevel: 20 }],
    );
    await grant(server.admin, [auditor], sheet);
    await grant(
      server.admin,
      [masked],
      [sheet, { fields: [{ fieldId: "files", dataEncrypt: true }] }],
    );
    const file = await upload(clerk, "合同.pdf");
    const statuses = () =>
      Promise.all(
        [clerk, colleague, auditor, masked, null].map((person) =>
          statusFor(server, person, file.fileUrl),
        ),
      );

    expect(await statuses()).toEqual([200, 403, 403, 403, 401]);
    const record = await sheet.as(clerk).add({ files: [{ fileId: file.fileId }] });
    expect(record.files).toEqual([file]);
    expect(await statuses()).toEqual([200, 403, 200, 403, 401]);
    expect((await refusalOf(sheet.as(colleague).add({ files: [file] }))).message).toContain("附件");
    await sheet.remove(record.row_id);
    expect(await statuses()).toEqual([403, 403, 403, 403, 401]);
    await sheet.restore(record.row_id);

    const { preUrl } = await auditor.post("/common/file/cosPreview", { fileId: file.fileId });
    expect(await statusFor(server, null, preUrl)).toBe(200);
    server.clock.advance(11 * MINUTE_MS);
    expect(await statusFor(server, null, preUrl)).toBe(401);
  });

  test("an approver, through the task alone", async () => {
    const server = await testServer();
    const approver = await server.addPerson("总经理");
    const sheet = await createSheet(server.admin, [ATTACHMENT]);
    await publishFlow(server.admin, sheet, onAdd(sheet), approval("review", [approver]));
    const file = await upload(server.admin, "合同.pdf");
    await sheet.add({ files: [file] });
    expect(await statusFor(server, approver, file.fileUrl)).toBe(403);
    await server.drain();
    expect(await statusFor(server, approver, file.fileUrl)).toBe(200);
  });

  test("whoever is shown it in a relation's column, by a task or without row rights", async () => {
    const server = await testServer();
    const { admin } = server;
    const [approver, reader] = [await server.addPerson("总经理"), await server.addPerson("读者")];
    const suppliers = await createSheet(admin, [
      ATTACHMENT,
      { ...ATTACHMENT, fieldId: "terms", name: "底价" },
    ]);
    const supplier = relation("supplier", "供应商", suppliers, { showFieldList: ["files"] });
    const orders = await createSheet(admin, [supplier], suppliers);
    await grant(admin, [reader], orders);
    await publishFlow(admin, orders, onAdd(orders), approval("review", [approver]));
    const files = await Promise.all(
      ["执照", "底价", "别家"].map((name) => upload(admin, `${name}.pdf`)),
    );
    await orders.add({ supplier: [await suppliers.add({ files: [files[0]], terms: [files[1]] })] });
    await suppliers.add({ files: [files[2]] });
    await server.drain();
    const statusesFor = (person) =>
      Promise.all(files.map(({ fileUrl }) => statusFor(server, person, fileUrl)));
    expect(await statusesFor(approver)).toEqual([200, 403, 403]);
    expect(await statusesFor(reader)).toEqual([403, 403, 403]);
    await orders.saveFields([{ fieldId: "supplier", enableAuthority: false }]);
    expect(await statusesFor(reader)).toEqual([200, 403, 403]);
  });

  test("pictures follow their rich text or remark, and looked-up files the record that shows them", async () => {
    const server = await testServer();
    const reader = await server.addPerson("读者");
    const [inText, inRemark, licence] = await Promise.all(
      ["甲.png", "乙.png", "执照.pdf"].map((name) => upload(server.admin, name)),
    );
    const suppliers = await createSheet(server.admin, [ATTACHMENT]);
    const orders = await createSheet(
      server.admin,
      [
        { fieldId: "notes", name: "说明", fieldType: FieldType.RichText },
        {
          fieldId: "tip",
          name: "提示",
          fieldType: FieldType.Remark,
          remarkContent: `<img src="${inRemark.fileUrl}">`,
        },
        relation("supplier", "供应商", suppliers),
        lookup("papers", "资质", "supplier", "files"),
      ],
      { appId: suppliers.appId, name: "订单" },
    );
    await grant(server.admin, [reader], orders, [
      suppliers,
      { readLevel: 20, editLevel: 20, removeLevel: 20 },
    ]);
    const supplier = await suppliers.add({ files: [licence] });
    const order = await orders.add({
      notes: `<p><img src="${inText.fileUrl}" onerror="run()"><script>run()</script></p>`,
      supplier: [supplier],
    });
    expect(order.notes).toBe(`<p><img src="${inText.fileUrl}"></p>`);
    const unrelated = await orders.as(reader).add({ title: licence.fileId });
    const through = ({ row_id }) =>
      `${licence.fileUrl}&worksheetId=${orders.worksheetId}&rowId=${row_id}`;

    const addresses = [
      inText.fileUrl,
      inRemark.fileUrl,
      through(order),
      through(unrelated),
      licence.fileUrl,
    ];
    expect(
      await Promise.all(addresses.map((address) => statusFor(server, reader, address))),
    ).toEqual([200, 200, 200, 403, 403]);
  });
});

test("after a week, only files that nothing refers to are cleared", async () => {
  const server = await testServer();
  const sheet = await createSheet(server.admin, [ATTACHMENT]);
  const [held, logged, drafted] = await Promise.all(
    ["1", "2", "3", "4"].map((name) => upload(server.admin, `${name}.txt`)),
  );
  const record = await sheet.add({ files: [held, logged] });
  await sheet.update(record.row_id, { files: [held] });
  await server.admin.post("/apprun/worksheetData/staging", {
    worksheetId: sheet.worksheetId,
    stagingFields: toFields({ files: [drafted] }),
  });

  server.clock.advance(6 * DAY_MS);
  await server.drain();
  expect(filesOnDisk(server)).toHaveLength(4);
  server.clock.advance(DAY_MS);
  await server.drain();
  expect(filesOnDisk(server).sort()).toEqual(
    [held, logged, drafted].map((file) => file.fileId).sort(),
  );
});
