import { sql } from "drizzle-orm";
import { sumBy } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { FlowLimit, type NodeType } from "@/lib/workflow/codes";
import { fieldOfOutput, Own } from "@/lib/workflow/outputs";
import { PARAMETERS_NODE_ID } from "@/lib/workflow/references";
import type { NodeOf } from "@/lib/workflow/registry";
import { InstanceStatus } from "@/lib/workflow/run-codes";
import type { Ending } from "@/lib/workflow/run-state";
import { workflowInstances } from "@/server/db/schema/workflows";
import { scopeOfVersion } from "../../design/catalog";
import { liveVersion, worksheetIdOf, type Version } from "../../design/versions";
import {
  createBrood,
  findBrood,
  isBroodDone,
  isChildFailure,
  releaseChildren,
  removeBrood,
  type ChildSeed,
} from "../../engine/broods";
import { countAgainstCaps } from "../../engine/caps";
import { findInstance, saveInstance, type Instance } from "../../engine/instances";
import { isAtRest } from "../../engine/progress";
import { gives, untriedNote, type NodeRunner, type Outcome, type Run } from "../../engine/run";
import { requireCurrencyKept } from "../../values/money";
import { evaluate } from "../../values/operands";
import { itemsAt, liveRecords, liveRowIds, worksheetAt, type Item } from "../../values/records";

type SubProcess = NodeOf<typeof NodeType.SubProcess>;

export const CHILD_FLOW_MISSING = "子流程已删除或未启用";

function childVersion(run: Run, node: SubProcess): Version {
  const version = liveVersion(run.ctx, node.childFlowId);
  const child = run.scope.catalog.childFlow(node.childFlowId);
  if (!version || !child) throw new Refusal(CHILD_FLOW_MISSING);
  const { worksheetId } = run.scope.outputOf(node.sourceNodeId);
  if (child.worksheetId && child.worksheetId !== worksheetId) {
    throw new Refusal("数据对象与子流程的工作表不一致");
  }
  return version;
}

function itemsToRun(run: Run, nodeId: string): Item[] {
  if (!nodeId) return [{}];
  return run.scope.outputOf(nodeId).worksheetId
    ? liveRecords(run, worksheetAt(run, nodeId), liveRowIds(run, nodeId))
    : itemsAt(run, nodeId);
}

function seedsOf(
  run: Run,
  { sourceNodeId: nodeId, inputs }: SubProcess,
  child: Version,
): ChildSeed[] {
  const declared = scopeOfVersion(run.ctx, child.id).outputOf(PARAMETERS_NODE_ID);
  const items = itemsToRun(run, nodeId);
  return items.map((item) => ({
    isBatched: items.length > 1 || run.instance.state.isBatched,
    rowId: worksheetIdOf(child.trigger) ? String(item.row_id) : null,
    parameters: Object.fromEntries(
      inputs.flatMap((input) => {
        const field = fieldOfOutput(declared, input.name);
        return field ? [[input.name, evaluate(run, input, field, { nodeId, item })]] : [];
      }),
    ),
  }));
}

/** A child's error is this node's error. Any other bad end becomes the parent's end. */
function inherit(ending: Ending): Outcome {
  if (ending.endReason === "error") throw new Refusal(`子流程执行失败：${ending.reason}`);
  return { go: "end", ending: { ...ending, by: undefined } };
}

function report(run: Run, node: SubProcess, afterInstanceId: number): Outcome {
  const { ctx, instance, scope } = run;
  const groups = ctx.db.all<{ status: InstanceStatus; count: number; lastId: number }>(sql`
    select status, count(*) as count, max(id) as lastId from ${workflowInstances}
    where parent_id = ${instance.id} and id > ${afterInstanceId} and parent_node_id = ${node.nodeId}
    group by status`);
  const countOf = (status: InstanceStatus): number =>
    groups.find((group) => group.status === status)?.count ?? 0;
  const isSingle = scope.outputOf(node.sourceNodeId).holds !== "many" && groups.length > 0;
  return gives({
    ...(isSingle && findInstance(ctx, groups[0].lastId)?.state.parameters),
    [Own.Count]: sumBy(groups, ({ count }) => count),
    _passed: countOf(InstanceStatus.Passed),
    _failed: countOf(InstanceStatus.Failed),
    _stopped: countOf(InstanceStatus.Stopped),
  });
}

/** Leaves the remaining children to the worker. `waiting` is one that has begun and now waits. */
function handToWorker(run: Run, node: SubProcess, seeds: ChildSeed[], waiting?: Instance): number {
  const { ctx, instance } = run;
  const settings = {
    flowId: instance.flowId,
    parentId: instance.id,
    parentNodeId: node.nodeId,
    childFlowId: node.childFlowId,
    initiatorId: instance.initiatorId,
    chain: instance.state.chain,
    isAwaited: node.waitForChildren,
    oneByOne: node.oneByOne,
    stopsOnFailure: !node.continueOnFailure,
  };
  const brood = createBrood(ctx, settings, seeds);
  if (waiting) saveInstance(ctx, { ...waiting, broodId: brood.id });
  releaseChildren(ctx, brood);
  return brood.id;
}

export const subProcess: NodeRunner<SubProcess> = {
  start(run, node, engine) {
    const { ctx, instance, rehearsal, stretch } = run;
    const version = childVersion(run, node);
    requireCurrencyKept(run.scope, node);
    const seeds = seedsOf(run, node, version);
    const { chain, clientId } = instance.state;
    const [afterInstanceId] = ctx.db.column<number>(sql`select max(id) from ${workflowInstances}`);
    if (seeds.length === 0) return report(run, node, afterInstanceId);
    const cap = countAgainstCaps(ctx, chain, { children: seeds.length });
    if (cap) throw new Refusal(cap);

    const wait = (waiting?: Instance): Outcome => ({
      go: "wait",
      parked: {
        brood: {
          id: handToWorker(run, node, seeds, waiting),
          afterInstanceId,
          isResting: waiting !== undefined && isAtRest(waiting, version.graph),
        },
      },
    });
    const room = Math.min(FlowLimit.RowsInStretch, stretch.childrenLeft);
    const untried = rehearsal ? seeds.splice(room).length : 0;
    if (!node.waitForChildren && !rehearsal) {
      handToWorker(run, node, seeds);
      return gives({ [Own.Count]: seeds.length });
    }
    if (seeds.length > room) return wait();

    stretch.childrenLeft -= seeds.length;
    const parent = { id: instance.id, nodeId: node.nodeId, run };
    const shared = { version, initiatorId: instance.initiatorId, chain, clientId, parent };
    for (let seed = seeds.shift(); seed; seed = seeds.shift()) {
      const child = engine.startChild(ctx, { ...shared, ...seed });
      run.rows.clear();
      if (!child) continue;
      const { ending } = child;
      if (!ending) return wait(child.run.instance);
      if (ending.undo || (isChildFailure(ending) && !node.continueOnFailure))
        return inherit(ending);
    }
    const note = untried > 0 ? untriedNote(room, untried) : undefined;
    return { ...report(run, node, afterInstanceId), note };
  },

  resume(run, node, parked) {
    const { id = 0, afterInstanceId = 0 } = parked.brood ?? {};
    const halt = findBrood(run.ctx, id)?.halt;
    if (!halt && !isBroodDone(run.ctx, id)) return { go: "wait", parked };
    removeBrood(run.ctx, id);
    return halt ? inherit({ ...halt, undo: false }) : report(run, node, afterInstanceId);
  },
};
