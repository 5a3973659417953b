import { createHash } from "node:crypto";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import type { StoredValues } from "@/lib/fields/values";
import { FlowLimit, WebhookType, type NodeType } from "@/lib/workflow/codes";
import { declaredFields, Own } from "@/lib/workflow/outputs";
import { fillTemplate } from "@/lib/workflow/references";
import type { NodeOf } from "@/lib/workflow/registry";
import type { Context } from "@/server/context";
import { orgSettings } from "@/server/org/settings";
import { gives, type NodeRunner, type Run } from "../../engine/run";
import { cleared, isSecretName } from "../../outside/secrets";
import type { OutgoingRequest, OutsideReply } from "../../outside/send-request";
import { parseJson, requireJson, toJson, valuesFromJson } from "../../values/json";
import { read } from "../../values/reading";
import { itemsAt } from "../../values/records";
import { fillJson, fillUrl, valuesOfRun, type TemplateValues } from "../../values/templates";

type Webhook = NodeOf<typeof NodeType.Webhook>;
type Answer = OutsideReply | { error: string };

const JSON_TYPE = "application/json; charset=utf-8";
const QUOTED_BODY_LENGTH = 200;
const ASSUMED_STATUS = 200;
const JSON_PAIR = /("[^"\n]{1,100}"\s{0,9}:\s{0,9})"((?:[^"\\]|\\.)*)"/g;

const BODIES: Record<
  Webhook["bodyType"],
  (node: Webhook, values: TemplateValues) => [type: string, body: string]
> = {
  json: ({ body }, values) => [
    JSON_TYPE,
    requireJson(fillJson(body.trim() || "{}", values), "请求正文"),
  ],
  text: ({ body }, values) => ["text/plain; charset=utf-8", fillTemplate(body, values.text)],
  form: ({ formFields }, values) => [
    "application/x-www-form-urlencoded",
    String(
      new URLSearchParams(
        formFields.map(({ name, value }) => [name, fillTemplate(value, values.text)]),
      ),
    ),
  ],
};

/** `data` is what a webhook that posts a node's data sends. */
export function buildRequest(
  node: Webhook,
  values: TemplateValues,
  data: () => unknown,
  idempotencyKey: string,
): OutgoingRequest {
  const postsData = node.webhookType === WebhookType.NodeData;
  const request: OutgoingRequest = {
    url: fillUrl(node.url, values),
    method: postsData ? "POST" : node.method,
    headers: { "idempotency-key": idempotencyKey, "user-agent": "Qianmo" },
  };
  if (request.method !== "GET") {
    [request.headers["content-type"], request.body] = postsData
      ? [JSON_TYPE, JSON.stringify(data())]
      : BODIES[node.bodyType](node, values);
    if (Buffer.byteLength(request.body) > FlowLimit.PayloadBytes) {
      throw new Refusal("请求正文超过了 1MB");
    }
  }
  return request;
}

export function withHeaders(
  request: OutgoingRequest,
  node: Webhook,
  values: TemplateValues,
): OutgoingRequest {
  const own = node.headers.map(({ name, value }) => [
    name.toLowerCase(),
    fillTemplate(value, values.text),
  ]);
  return { ...request, headers: { ...request.headers, ...Object.fromEntries(own) } };
}

export async function send(
  ctx: Context,
  request: OutgoingRequest,
  deadlineMs?: number,
): Promise<OutsideReply> {
  const { sendRequest } = await import("../../outside/send-request");
  return sendRequest(request, orgSettings(ctx).webhookAllowList, deadlineMs);
}

/** A record becomes an object by field id, and a list an array of them. */
function dataOf(run: Run, nodeId: string): unknown {
  const { holds, fields, values } = run.scope.outputOf(nodeId);
  const objectOf = (of: Field[], valueOf: (fieldId: string) => StoredValues[string]): object =>
    Object.fromEntries(
      of.map((field) => [field.fieldId, toJson(run.ctx, { field, value: valueOf(field.fieldId) })]),
    );
  if (holds === "none") return objectOf(values, (fieldId) => read(run, { nodeId, fieldId }).value);
  const objects = itemsAt(run, nodeId).map((item) => objectOf(fields, (id) => item[id] ?? null));
  return holds === "many" ? objects : (objects[0] ?? null);
}

function readAnswer(ctx: Context, node: Webhook, answer: Answer, values: StoredValues): void {
  if ("error" in answer) throw new Refusal(answer.error);
  const { status, headers, body } = answer;
  values[Own.Status] = status;
  values[Own.Headers] = JSON.stringify(headers);
  values[Own.Body] = body || null;
  if (status < 200 || status > 299) {
    throw new Refusal(`对方返回了 ${status} ${body.slice(0, QUOTED_BODY_LENGTH)}`.trim());
  }
  Object.assign(values, valuesFromJson(ctx, declaredFields(node.outputs), parseJson(body)));
}

/**
 * The same for a repeat after a crash and for an admin's retry, since a request that got no answer
 * may still have been acted on. A node that runs again after a return has a new one.
 */
function idempotencyKeyOf({ instance }: Run, nodeId: string): string {
  const { id, versionId, startedAt, state } = instance;
  const visit = [versionId, state.chain.originId, id, startedAt, nodeId, state.round];
  return createHash("sha256").update(visit.join()).digest("hex").slice(0, 32);
}

function withoutSecrets(node: Webhook): Webhook {
  return {
    ...node,
    // The address of a chat robot or an inbound hook is itself the key.
    url: cleared(node.url),
    headers: node.headers.map(({ name, value }) => ({ name, value: cleared(value) })),
    formFields: node.formFields.map(({ name, value }) => ({
      name,
      value: isSecretName(name) ? cleared(value) : value,
    })),
    body: node.body.replace(JSON_PAIR, (pair, name: string, value: string) =>
      isSecretName(name) ? `${name}"${cleared(value)}"` : pair,
    ),
  };
}

export const webhook: NodeRunner<Webhook> = {
  start(run, node) {
    const data = (): unknown => dataOf(run, node.sourceNodeId);
    const request = buildRequest(node, valuesOfRun(run), data, idempotencyKeyOf(run, node.nodeId));
    // Without a step, what the headers read stays out of the run log.
    const unlogged = valuesOfRun({ ...run, step: undefined });
    return { go: "call", request: withHeaders(request, node, unlogged) };
  },

  call: {
    perform: (ctx, request, deadlineMs): Promise<Answer> =>
      send(ctx, request as OutgoingRequest, deadlineMs).catch(({ message }: Error) => ({
        error: message,
      })),
    assumed: () => gives({ [Own.Status]: ASSUMED_STATUS }, "试运行不发送请求"),
    withoutSecrets,
  },

  resume(run, node, _parked, answer) {
    const values: StoredValues = {};
    try {
      readAnswer(run.ctx, node, answer as Answer, values);
      return gives(values);
    } catch (error) {
      if (!node.continueOnError || !(error instanceof Refusal)) throw error;
      return gives(values, `请求未成功，已继续：${error.message}`);
    }
  },
};
