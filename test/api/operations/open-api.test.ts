import { execFile } from "node:child_process";
import { readFileSync } from "node:fs";
import path from "node:path";
import { promisify } from "node:util";
import { afterAll, beforeAll, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { examplesFor, KEY_VARIABLE } from "@/lib/open-api/examples";
import { OPEN_CALLS } from "@/lib/open-api/open-calls";
import { clientFor, refusalOf } from "@test/support/clients";
import { addEveryType } from "@test/support/every-type";
import { publishFlow, toDo } from "@test/support/flows";
import { approval, onAdd } from "@test/support/graphs";
import { number, text } from "@test/support/fields";
import { grant } from "@test/support/orders";
import { openServer, testFolder, type TestServer } from "@test/support/server";
import { openSocket } from "@test/support/sockets";
import { fileForm, importInto } from "@test/support/tables";
import { createSheet, type Sheet } from "@test/support/worksheets";

let server: TestServer;
beforeAll(async () => void (server = await openServer()));
afterAll(() => server.close());

async function keyTo(sheet: Sheet, limits = {}, details = {}) {
  const { admin } = server;
  const { roleId } = await grant(admin, [admin], [sheet, limits]);
  const key = await admin.post(
    "/devops/apiKey/create",
    { roleId, name: "财务系统", ...details },
    { requestId: roleId },
  );
  return { ...key, roleId, client: clientFor(server.url, `Bearer ${key.secret}`) };
}

test("a key works with its role's rights, under its own name, until it is revoked", async () => {
  const { admin } = server;
  const files = { fieldId: "files", name: "附件", fieldType: FieldType.Attachment };
  const sheet = await createSheet(admin, [number("wage", "工资"), files]);
  const closed = await createSheet(admin, [], { appId: sheet.appId });
  await sheet.add({ title: "已有", wage: 9000 });
  await publishFlow(admin, sheet, onAdd(sheet), approval("ask", [admin]));
  const { client, keyId } = await keyTo(sheet, {
    removeLevel: 0,
    fields: [{ fieldId: "wage", canRead: false }],
  });

  const { fileId } = await client.upload("/common/file/upload", {}, fileForm("发票", "发票.txt"));
  const { row_id } = await sheet.as(client).add({ title: "来自接口", files: [{ fileId }] });
  expect(await (await client.get("/common/file/download", { fileId })).text()).toBe("发票");
  expect(
    await importInto(client, sheet, "标题\n导入", { options: { triggerFlows: false } }),
  ).toMatchObject({ added: 1 });
  const [first] = (await sheet.as(client).query()).records;
  expect(first).not.toHaveProperty("wage");
  await refusalOf(sheet.as(client).remove(first.row_id));
  await refusalOf(closed.as(client).query());
  await server.drain();
  expect(await toDo(admin, sheet.appId)).toMatchObject([{ rowId: row_id }]);
  expect(await admin.post("/devops/apiKey/list", sheet)).toMatchObject([
    { usedTime: "2026-10-12 07:30:00" },
  ]);

  await admin.post("/devops/apiKey/revoke", { keyId });
  expect((await refusalOf(sheet.as(client).query())).ret).toBe(401);
  expect((await refusalOf(client.get("/common/file/download", { fileId }))).ret).toBe(401);
  expect((await sheet.read(row_id)).c_user).toMatchObject([{ name: "财务系统（API）" }]);
});

test("a key's misspelt parameter or reused request id is refused, and changes nothing", async () => {
  const sheet = await createSheet(server.admin);
  const { worksheetId } = sheet;
  const { client } = await keyTo(sheet);
  const add = (title: string) => sheet.as(client).add({ title }, { requestId: "CG-001" });
  const { row_id } = await add("订单");
  expect(await add("订单")).toMatchObject({ row_id });
  expect((await refusalOf(add("付款"))).message).toContain("请换一个编号");

  const fields = [{ fieldId: "title", value: "改过" }];
  for (const [call, input, unknown] of [
    ["deleteAll", { filter: [{ fieldId: "title", filterType: 2, value: "无" }] }, "filter"],
    ["updateAll", { rowId: "1", fields }, "rowId"],
    ["saveRows", { rows: [{ row_id, fields }] }, "rows.0.row_id"],
    ["update", { rowId: row_id, fields: [{ fieldId: "title", val: 1 }] }, "fields.0.val"],
  ] as const) {
    const reply = client.post(`/apprun/worksheetData/${call}`, { worksheetId, ...input });
    expect((await refusalOf(reply)).message).toContain(`没有“${unknown}”这个参数`);
  }
  expect((await sheet.as(client).query({ viewId: null })).records).toMatchObject([
    { title: "订单" },
  ]);
});

test("a key's secret is stored nowhere, and the key ends with its role or its app", async () => {
  const [sheet, other] = [await createSheet(server.admin), await createSheet(server.admin)];
  const [{ client, secret, roleId }, second] = [await keyTo(sheet), await keyTo(other)];
  expect(server.ctx.db.sqlite.serialize().includes(secret)).toBe(false);
  await server.admin.post("/common/rbac/role/remove", { roleId });
  await refusalOf(sheet.as(client).query());
  await server.admin.post("/devops/app/remove", other);
  await refusalOf(other.as(second.client).query());
});

test("even an administrator's key changes no design and opens no socket", async () => {
  const sheet = await createSheet(server.admin);
  const [{ roleId }] = await server.admin.post("/common/rbac/role/list", sheet);
  const { client, keyId, secret } = await keyTo(sheet, {}, { roleId });
  expect(await client.post("/devops/app/findAppInfoSimp", { appId: sheet.appId })).toMatchObject({
    worksheets: [{ name: "工作表" }],
  });
  await refusalOf(sheet.as(client).saveFields([text("more", "更多")]));
  await refusalOf(importInto(client, { appId: sheet.appId }, "标题\n新表"));
  await expect(openSocket(server.url, { userId: keyId, jwtToken: secret })).rejects.toThrow("401");
});

test("a key that calls too often is told when to come back, and holds up nobody else", async () => {
  const sheet = await createSheet(server.admin);
  const { client } = await keyTo(sheet, {}, { callsPerMinute: 2 });
  await Promise.all([sheet.as(client).query(), sheet.as(client).query()]);
  expect((await refusalOf(sheet.as(client).add({}))).message).toMatch(
    /每分钟最多 2 次.+请 \d+ 秒后再试/,
  );
  expect((await sheet.query()).total).toBe(0);
});

test("the OpenAPI document describes exactly the calls that a key may make", async () => {
  const { paths } = await (await fetch(`${server.url}/api/common/openapi.json`)).json();
  expect(Object.keys(paths)).toEqual(Object.values(OPEN_CALLS).flat());
  const { schema } =
    paths["/apprun/worksheetData/queryInfo"].post.requestBody.content["application/json"];
  expect(schema).toMatchObject({
    required: ["worksheetId"],
    properties: { pageSize: { maximum: 1000 } },
  });
  expect(paths["/common/file/download"].get.parameters).toContainEqual(
    expect.objectContaining({ name: "fileId", required: true }),
  );
  // A schema's own references would point at the root of the document.
  expect(JSON.stringify(paths)).not.toContain("$ref");
});

test("a worksheet's examples run as they are written", async () => {
  const { admin } = server;
  const sheet = await createSheet(admin, [text("code", "编码", { unique: true })]);
  const values = await addEveryType(admin, sheet);
  const record = await sheet.add({ ...values, Text: "O'Neil $HOME `id`", code: "示例" });
  await sheet.saveFields(Object.keys(values).map((fieldId) => ({ fieldId, required: true })));
  await sheet.saveFields([{ fieldId: "Text", limitFormat: true, format: "^O.*" }]);
  const { secret } = await keyTo(sheet);

  const definition = await admin.post("/devops/worksheet/queryInfo", { id: sheet.worksheetId });
  const examples = examplesFor(definition, server.url, {
    now: "2026-10-12 07:30:00",
    userId: admin.userId,
    record,
  });
  const cwd = testFolder();
  const script = examples.map(({ command }) => command).join("\necho\n");
  const env = { PATH: process.env.PATH, [KEY_VARIABLE]: secret };
  const { stdout } = await promisify(execFile)("sh", ["-ec", script], { cwd, env });

  const replies = stdout
    .split("\n")
    .filter(Boolean)
    .map((line) => JSON.parse(line));
  expect(replies.map(({ msg }) => msg)).toEqual(Array(examples.length - 1).fill("操作成功"));
  expect(replies[0].data.Text).toBe(record.Text);
  expect(replies[2].data).toEqual([replies[0].data]);
  expect(await sheet.read(replies[0].data.row_id)).toBeUndefined();
  expect(readFileSync(path.join(cwd, "records.csv"), "utf8")).toContain("北京仓");
});
