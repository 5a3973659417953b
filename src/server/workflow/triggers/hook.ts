import { eq } from "drizzle-orm";
import { Refusal, Ret } from "@/lib/api/refusal";
import { isEmptyValue } from "@/lib/fields/registry";
import type { StoredValues } from "@/lib/fields/values";
import { NodeType } from "@/lib/workflow/codes";
import { declaredFields, Own, type Declared } from "@/lib/workflow/outputs";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { workflows } from "@/server/db/schema/workflows";
import { findFlow, isGone, liveVersion, type Version } from "../design/versions";
import type { Instance } from "../engine/instances";
import { isAtRest, whenInstance } from "../engine/progress";
import { startInstance } from "../engine/stretch";
import { valueAtPath, valuesFromJson } from "../values/json";

const REPLY_PATIENCE_MS = 30_000;
const CLOCK_POLL_MS = 250;

export const flowIdOfKey = cached(
  [workflows],
  (ctx, hookKey: string) =>
    ctx.db.orm
      .select({ id: workflows.id })
      .from(workflows)
      .where(eq(workflows.hookKey, hookKey))
      .get()?.id,
);

export function hookedVersion(ctx: Context, hookKey: string): Version {
  const flow = findFlow(ctx, flowIdOfKey(ctx, hookKey) ?? "");
  if (!flow || isGone(ctx, flow)) throw Refusal.coded(Ret.NotFound);
  const version = liveVersion(ctx, flow.id);
  if (!version) throw Refusal.coded(Ret.FlowDisabled);
  if (version.trigger.flowNodeType !== NodeType.WebhookTrigger) throw Refusal.coded(Ret.NotFound);
  return version;
}

export function readDeclared(ctx: Context, declared: Declared[], data: unknown): StoredValues {
  const missing = declared.filter(
    ({ name, required }) => required && isEmptyValue(valueAtPath(data, name)),
  );
  if (missing.length > 0)
    throw new Refusal(`缺少参数：${missing.map(({ name }) => name).join("、")}`);
  return valuesFromJson(ctx, declaredFields(declared), data);
}

export function hookValues(
  ctx: Context,
  { trigger }: Version,
  data: unknown,
  body: string,
): StoredValues {
  const declared = "requestParam" in trigger ? trigger.requestParam : [];
  return { ...readDeclared(ctx, declared, data), [Own.Body]: body || null };
}

export function startFromHook(ctx: Context, version: Version, data: unknown, body: string): number {
  const result = { values: hookValues(ctx, version, data, body) };
  return startInstance(ctx, { version, result }).instance.id;
}

export function answersCaller({ graph }: Version): boolean {
  return Object.values(graph.flowNode).some((node) => node.flowNodeType === NodeType.WebhookReturn);
}

/** The instance once it has a reply, or is sure to get none. Null if that takes too long. */
export function awaitReply(
  ctx: Context,
  { graph }: Version,
  instanceId: number,
): Promise<Instance | null> {
  return new Promise((resolve) => {
    const deadline = ctx.clock.now() + REPLY_PATIENCE_MS;
    const timer = setInterval(() => {
      if (ctx.clock.now() < deadline) return;
      stopWaiting();
      settle(null);
    }, CLOCK_POLL_MS).unref();
    const settle = (instance: Instance | null): void => {
      clearInterval(timer);
      resolve(instance);
    };
    const isSettled = (run: Instance) => run.state.hookReply !== undefined || isAtRest(run, graph);
    const stopWaiting = whenInstance(ctx, instanceId, isSettled, settle);
  });
}
