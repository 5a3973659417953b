import { and, desc, eq } from "drizzle-orm";
import { Refusal, Ret } from "@/lib/api/refusal";
import { NodeType } from "@/lib/workflow/codes";
import { checkCurrencyKept } from "@/lib/workflow/foreign-money";
import { nodesFrom, triggerOf, type FlowGraph } from "@/lib/workflow/graph";
import type { FlowScope } from "@/lib/workflow/node-definition";
import { nameOfNode } from "@/lib/workflow/registry";
import { scopeOf } from "@/lib/workflow/scope";
import { warningsOf } from "@/lib/workflow/validation";
import type { FlowVersion } from "@/lib/workflow/wire/flow";
import { isAppAdmin } from "@/server/access/membership";
import type { Context } from "@/server/context";
import { newId } from "@/server/db/ids";
import { worksheetButtons } from "@/server/db/schema/buttons";
import { workflowVersions } from "@/server/db/schema/workflows";
import { toMemberValue } from "@/server/org/directory";
import { announceDesign } from "@/server/org/refresh";
import { orgTime } from "@/server/org/settings";
import { armTrigger } from "../triggers/arming";
import { withAccountsDescribed } from "./accounts";
import { builderCatalog, linksUsedBy, requireWorksheet, scopeOfVersion } from "./catalog";
import { changeFlow, requireFlow, type FlowRow } from "./flows";
import { freeze } from "./freezing";
import { flowOf, liveVersions, loadVersion, worksheetIdOf } from "./versions";

/** A graph as this builder sees it today. */
export function builderScope(ctx: Context, userId: string, graph: FlowGraph): FlowScope {
  return scopeOf(withAccountsDescribed(ctx, graph), builderCatalog(ctx, userId));
}

function requireNoWarnings(scope: FlowScope): void {
  const warnings = warningsOf(scope);
  const faulty = nodesFrom(scope.graph, scope.graph.firstNodes).filter(
    ({ nodeId }) => warnings[nodeId],
  );
  if (faulty.length === 0) return;
  const [first] = faulty;
  const others = faulty.length > 1 ? `（共 ${faulty.length} 个节点有问题）` : "";
  const message = `节点“${nameOfNode(first)}”：${warnings[first.nodeId].message}${others}`;
  throw new Refusal(message, Ret.Refused, { warnings });
}

/** The draft's scope, if this builder may have it run. */
export function runnableScope(ctx: Context, userId: string, draft: FlowGraph): FlowScope {
  const scope = builderScope(ctx, userId, draft);
  requireNoWarnings(scope);
  const closed = linksUsedBy(ctx, scope).find(({ appId }) => !isAppAdmin(ctx, userId, appId));
  if (closed)
    throw new Refusal(
      `节点“${nameOfNode(closed.node)}”：“${closed.field.name}”关联着其他应用的记录，只有该应用的管理员才能在工作流中使用它`,
    );
  return scope;
}

/** A caller was checked against the parameters that the sub-process had then. */
function requireCallersKeepCurrency(ctx: Context, flowId: string): void {
  for (const caller of liveVersions(ctx)) {
    for (const node of Object.values(caller.graph.flowNode)) {
      const callsIt = "childFlowId" in node && node.childFlowId === flowId;
      const warning = callsIt && checkCurrencyKept(scopeOfVersion(ctx, caller.id), node);
      if (warning)
        throw new Refusal(`工作流“${flowOf(ctx, caller).name}”调用此流程时，${warning.message}`);
    }
  }
}

function takeEffect(
  ctx: Context,
  userId: string,
  { id, appId }: FlowRow,
  change: Partial<FlowRow>,
): void {
  changeFlow(ctx, userId, id, change);
  armTrigger(ctx, id);
  announceDesign(ctx, appId);
}

/** A button starts the flow that was last published for it. */
function claimButton(ctx: Context, { id: flowId, draft }: FlowRow): void {
  const trigger = triggerOf(draft);
  if (trigger.flowNodeType !== NodeType.ButtonTrigger) return;
  const isIt = and(
    eq(worksheetButtons.id, trigger.btnId),
    eq(worksheetButtons.worksheetId, trigger.worksheetId),
  );
  const { changes } = ctx.db.orm.update(worksheetButtons).set({ flowId }).where(isIt).run();
  if (changes === 0) throw new Refusal("触发此流程的按钮已删除");
}

export function listVersions(ctx: Context, flowId: string): FlowVersion[] {
  const { versionId: currentId } = requireFlow(ctx, flowId);
  const { id, number, publishedAt, publishedBy } = workflowVersions;
  return ctx.db.orm
    .select({ id, number, publishedAt, publishedBy })
    .from(workflowVersions)
    .where(eq(workflowVersions.flowId, flowId))
    .orderBy(desc(number))
    .all()
    .map((row) => ({
      versionId: row.id,
      versionNumber: row.number,
      publishTime: orgTime(ctx, row.publishedAt),
      publishUserName: toMemberValue(ctx, row.publishedBy).name,
      isCurrent: row.id === currentId,
    }));
}

export function findVersion(
  ctx: Context,
  flowId: string,
  versionId: string,
): FlowVersion & FlowGraph {
  const version = listVersions(ctx, flowId).find((each) => each.versionId === versionId);
  if (!version) throw new Refusal("版本不存在");
  return { ...version, ...withAccountsDescribed(ctx, loadVersion(ctx, versionId).graph) };
}

/** Returns the new version's number. Runs that have begun finish on their own version. */
export function publish(ctx: Context, userId: string, flowId: string): number {
  const flow = requireFlow(ctx, flowId);
  const scope = runnableScope(ctx, userId, flow.draft);
  claimButton(ctx, flow);

  const number = (flow.versionId ? loadVersion(ctx, flow.versionId).number : 0) + 1;
  const version = { id: newId(), flowId, number, graph: freeze(ctx, scope) };
  const stamp = { publishedAt: ctx.clock.now(), publishedBy: userId };
  ctx.db.orm
    .insert(workflowVersions)
    .values({ ...version, ...stamp })
    .run();
  takeEffect(ctx, userId, flow, {
    versionId: version.id,
    enabled: true,
    publishedRevision: flow.revision,
  });
  requireCallersKeepCurrency(ctx, flowId);
  return number;
}

export function setEnabled(ctx: Context, userId: string, flowId: string, enabled: boolean): void {
  const flow = requireFlow(ctx, flowId);
  if (flow.enabled === enabled) return;
  if (!flow.versionId) throw new Refusal("请先发布此工作流");
  const worksheetId = worksheetIdOf(loadVersion(ctx, flow.versionId).trigger);
  if (enabled && worksheetId) requireWorksheet(ctx, worksheetId);
  takeEffect(ctx, userId, flow, { enabled });
}
