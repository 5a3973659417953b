import { describe, expect, it } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { NodeType, ReplyFormat } from "@/lib/workflow/codes";
import { hookPath } from "@/lib/workflow/wire/flow";
import { dispatch } from "@/server/api/dispatch";
import { from, node } from "@test/support/graphs";
import { sharedWorkshop } from "./workshop";

const { build } = sharedWorkshop();

describe("an inbound webhook", () => {
  const requestParam = [
    { name: "order.no", required: true },
    { name: "n", fieldType: FieldType.Number },
  ];
  const json = (body: string) => ({
    method: "POST",
    headers: { "content-type": "application/json" },
    body,
  });

  it("takes JSON, a form or a query, and refuses with HTTP statuses", async () => {
    const { publish, say, said, server, admin } = await build();
    const flow = await publish(
      node(NodeType.WebhookTrigger, { requestParam }),
      say("$start.order.no$ $start.n$"),
    );
    const url = server.url + hookPath((await flow.find()).hookKey);

    const reply = await fetch(url, json('{"order": {"no": 12345678901234567890}, "n": 1.5}'));
    expect(await reply.json()).toMatchObject({ ret: 1, data: { instanceId: expect.any(String) } });
    await fetch(url, { method: "POST", body: new URLSearchParams({ "order.no": "表单", n: "2" }) });
    await fetch(`${url}?order.no=查询`);
    expect(await said()).toEqual(["12345678901234567890 1.5", "表单 2", "查询"]);

    for (const body of ["{}", "{", '{"order.no": "a", "n": "很多"}', `"${"x".repeat(2 ** 20)}"`]) {
      expect((await fetch(url, json(body))).status).toBe(400);
    }
    await flow.enable(false);
    expect((await (await fetch(url)).json()).ret).toBe(233);
    await admin.post("/devops/workflow/resetHookKey", { flowId: flow.flowId });
    expect((await fetch(url)).status).toBe(404);
  });

  it("answers from its return node, even after code, and with 500 on a failure", async () => {
    const { publish, server } = await build();
    const flow = await publish(
      node(NodeType.WebhookTrigger, { requestParam }),
      node(NodeType.Code, {
        nodeId: "code",
        codeScript: "if (!input.n) throw new Error('零'); output = {twice: input.n * 2}",
        inputs: [{ name: "n", ...from("start", "n") }],
        outputs: [{ name: "twice", fieldType: FieldType.Number }],
      }),
      node(NodeType.WebhookReturn, {
        status: 201,
        returnContent: '{"no": "#$start.order.no$", "twice": $code.twice$}',
      }),
      node(NodeType.WebhookReturn, { returnType: ReplyFormat.Text, returnContent: "太迟了" }),
    );
    const url = server.url + hookPath((await flow.find()).hookKey);
    const call = async (n: number) => {
      let reply: Response | undefined;
      void fetch(url, json(JSON.stringify({ order: { no: 'a"b' }, n }))).then(
        (got) => (reply = got),
      );
      while (!reply) await server.step();
      return reply;
    };
    const reply = await call(21);
    expect([reply.status, await reply.json()]).toEqual([201, { no: '#a"b', twice: 42 }]);
    expect((await call(0)).status).toBe(500);
  });

  it("gives up waiting for its reply with 202, and the run goes on", async () => {
    const { publish, server } = await build();
    const flow = await publish(
      node(NodeType.WebhookTrigger),
      node(NodeType.Code, { codeScript: "output = {}" }),
      node(NodeType.WebhookReturn, { returnContent: "{}" }),
    );
    const replying = fetch(server.url + hookPath((await flow.find()).hookKey));
    while ((await flow.runs()).length === 0);
    server.clock.advance(30_000);
    const reply = await replying;
    await server.drain();
    const [{ instanceId, status }] = await flow.runs();
    expect([reply.status, (await reply.json()).data, status]).toEqual([202, { instanceId }, 1]);
  });

  it("refuses the call after 6,000 in a minute with 429", async () => {
    const { publish, server } = await build();
    const flow = await publish(node(NodeType.WebhookTrigger, { requestParam }));
    const url = server.url + hookPath((await flow.find()).hookKey);
    const statuses = new Set<number>();
    for (let call = 0; call < 6000; call++)
      statuses.add((await dispatch(server.ctx, new Request(url, json("{")))).status);
    expect([...statuses, (await fetch(`${url}?order.no=1`)).status]).toEqual([400, 429]);
  });
});
