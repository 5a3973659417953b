import { describe, expect, it } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { CodeType, NodeType, WebhookType } from "@/lib/workflow/codes";
import { from, node, onAdd, updateRow } from "@test/support/graphs";
import { loopbackSite } from "@test/support/loopback-site";
import { sharedWorkshop } from "./workshop";

const { build } = sharedWorkshop();

describe("outside calls", () => {
  it("send a webhook only where allowed, read its reply, and send it again on a retry", async () => {
    const { sheet, publish, say, said, admin } = await build();
    let status = 500;
    const site = await loopbackSite((response) =>
      response.writeHead(status).end('{"data": {"id": 7}}'),
    );
    const flow = await publish(
      onAdd(sheet),
      node(NodeType.Webhook, {
        nodeId: "hook",
        url: `${site.url}/orders?title=$start.title$`,
        headers: [{ name: "X-Key", value: "top-secret" }],
        body: '{"title": "$start.title$", "amount": $start.amount$}',
        outputs: [{ name: "data.id", fieldType: FieldType.Number }],
      }),
      node(NodeType.Webhook, {
        url: site.url,
        webhookType: WebhookType.NodeData,
        sourceNodeId: "start",
      }),
      say("$hook._status$ $hook.data.id$"),
    );
    await sheet.add({ title: '甲&"乙"', amount: 5 });
    await said();
    expect((await flow.runs())[0].reason).toContain("白名单");
    expect(site.requests).toEqual([]);

    await admin.post("/common/setting/save", { webhookAllowList: ["127.0.0.1"] });
    await flow.retry();
    await said();
    expect((await flow.runs())[0].reason).toContain("对方返回了 500");
    status = 200;
    await flow.retry();
    expect(await said()).toEqual(["200 7"]);

    const [failed, custom, data] = site.requests;
    expect(new URL(custom.url, site.url).searchParams.get("title")).toBe('甲&"乙"');
    expect(custom.headers).toMatchObject({
      "x-key": "top-secret",
      "idempotency-key": failed.headers["idempotency-key"],
    });
    expect(data.headers["idempotency-key"]).not.toBe(custom.headers["idempotency-key"]);
    for (const { body } of [custom, data])
      expect(JSON.parse(body)).toMatchObject({ title: '甲&"乙"', amount: 5 });
    expect(JSON.stringify(await flow.lastRun())).not.toContain("top-secret");
  });

  it("go on past a failed webhook where told to", async () => {
    const { sheet, publish, say, said, admin } = await build();
    await admin.post("/common/setting/save", { webhookAllowList: ["127.0.0.1"] });
    const site = await loopbackSite((response) => response.writeHead(404).end());
    await publish(
      onAdd(sheet),
      node(NodeType.Webhook, {
        nodeId: "hook",
        url: site.url,
        method: "GET",
        continueOnError: true,
      }),
      say("$hook._status$"),
    );
    await sheet.add({});
    expect(await said()).toEqual(["404"]);
  });

  it("show an answer that a later node failed on, and do not ask again on a retry", async () => {
    const { sheet, publish, said, admin } = await build();
    await admin.post("/common/setting/save", { webhookAllowList: ["127.0.0.1"] });
    const site = await loopbackSite((response) => response.end("很多"));
    const hook = node(NodeType.Webhook, { nodeId: "hook", url: site.url });
    const flow = await publish(onAdd(sheet), hook, updateRow({ amount: from("hook", "_body") }));
    await sheet.add({});
    await said();
    expect(await flow.retry()).toMatchObject({ failedAgain: 1 });
    expect((await flow.lastRun()).steps[1].outputs).toContainEqual({
      label: "响应正文",
      value: "很多",
    });
    expect(site.requests).toHaveLength(1);
  });

  it("run Python on a record's values", async () => {
    const { sheet, publish, say, said } = await build();
    const code = node(NodeType.Code, {
      nodeId: "code",
      codeType: CodeType.Python,
      codeScript: 'output = {"含税": round(input["金额"] * 1.13, 2)}',
      inputs: [{ name: "金额", ...from("start", "amount") }],
      outputs: [{ name: "含税", fieldType: FieldType.Number }],
    });
    await publish(onAdd(sheet), code, say("$code.含税$"));
    await sheet.add({ amount: 150 });
    expect(await said()).toEqual(["169.5"]);
  }, 90_000);

  it("run code, and fail only the runs in which it throws or runs out of memory", async () => {
    const { sheet, publish, server } = await build();
    const flow = await publish(
      onAdd(sheet),
      node(NodeType.Code, {
        nodeId: "code",
        codeScript:
          "output = {twice: input.n * 2}\nif (input.n < 0) throw new Error('负数')\nfor (const kept = []; !input.n; ) kept.push(new ArrayBuffer(1e8))",
        inputs: [{ name: "n", ...from("start", "amount") }],
        outputs: [{ name: "twice", fieldType: FieldType.Number }],
      }),
      updateRow({ amount: from("code", "twice") }),
    );
    await sheet.add({ amount: 0 });
    const { row_id } = await sheet.add({ amount: 21 });
    await sheet.add({ amount: -1 });
    await server.drain();
    expect((await sheet.read(row_id)).amount).toBe(42);
    expect(await flow.runs()).toMatchObject([
      { failedNodeName: "code", reason: "第 2 行：Error: 负数" },
      { status: 1 },
      { failedNodeName: "code", reason: expect.stringContaining("内存") },
    ]);
    expect((await flow.lastRun()).steps.map(({ state }) => state)).toEqual(["done", "failed"]);
  });
});
