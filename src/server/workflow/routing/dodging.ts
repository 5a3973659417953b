import { difference, differenceBy, intersectionWith, isEqual, partition } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isInput } from "@/lib/fields/registry";
import { FilterType } from "@/lib/filters/condition";
import { takesOperand } from "@/lib/filters/operand";
import { isNumeric } from "@/lib/views/view-fields";
import { NodeType, TriggerType } from "@/lib/workflow/codes";
import { fieldsUsedBy } from "@/lib/workflow/fields-used";
import {
  groupOf,
  isGroup,
  isResultGroup,
  lanesAround,
  lanesOf,
  nodeAbove,
  nodesFrom,
  runsBefore,
} from "@/lib/workflow/graph";
import { PARAMETERS_NODE_ID, type Reference } from "@/lib/workflow/references";
import { isApproval, isHuman, nameOfNode, type FlowNode } from "@/lib/workflow/registry";
import { findInstance } from "../engine/instances";
import { openRun, type Run } from "../engine/run";
import { tasksOf } from "../tasks/task-rows";
import { routeOf, type Approval } from "../tasks/views/forecast";
import { heeds } from "../triggers/record-change";
import { admits, entryTestsOf } from "./entry";
import { hasLeftFlow, hasRunSince, rivalsOf } from "./rivals";
import { editsOf, type Edits } from "./sightings";

/* Finds the approvals that a record would bypass because it was edited after its route was chosen. */

function startsByItself(rival: Run, { fields }: Edits): boolean {
  const { trigger } = rival.version;
  const [changedFieldIds, derivedFieldIds] = partition(fields, isInput).map((part) =>
    part.map(({ fieldId }) => fieldId),
  );
  const change = { op: "update" as const, changedFieldIds, derivedFieldIds };
  return !("triggerType" in trigger) || (heeds(trigger, change) && admits(rival));
}

/** The other approval flows that the record would have started, had it been submitted as it is now. */
export function dodgedFlows(run: Run, edits: Edits): Run[] {
  // A flow that began because something was missing is there to have it filled in.
  const ownTests = entryTestsOf(run, edits.fields);
  if (ownTests.some(({ filterType }) => filterType === FilterType.IsEmpty)) return [];
  // A flow that starts once a status has moved on is the record's next stage, not a bypassed one.
  const isAlternative = (rival: Run): boolean => {
    const { trigger } = rival.version;
    const isForNewOnly = "triggerType" in trigger && trigger.triggerType === TriggerType.Add;
    return entryTestsOf(rival, isForNewOnly ? edits.fields : edits.fields.filter(isNumeric)).some(
      takesOperand,
    );
  };
  return rivalsOf(run, edits)
    .filter(isAlternative)
    .filter(
      (rival) =>
        hasLeftFlow(run, edits) || !(hasRunSince(run, rival) || startsByItself(rival, edits)),
    );
}

/** Undefined for a node that has not run, or that a return will run again. */
function decidingStep({ graph, instance }: Run, nodeId: string): number | undefined {
  const { steps, results, returns, parked } = instance.state;
  const isRedone = Object.keys(returns).some((targetId) => runsBefore(graph, targetId, nodeId));
  // An approval has chosen its people by the time that it waits.
  const hasRun = nodeId in results || (nodeId in parked && isApproval(graph.flowNode[nodeId]));
  if (hasRun && !isRedone) return steps.findLastIndex((step) => step.nodeId === nodeId);
}

/** A lane that was taken because something was missing is there to have it filled in. */
function foundBlank({ graph, instance }: Run, nodeId: string, step: number): boolean {
  const node = graph.flowNode[nodeId];
  const rows = isGroup(node)
    ? lanesOf(graph, node).flatMap((lane) => lane.operateCondition.flat())
    : [];
  return (instance.state.steps[step].read ?? []).some(
    ([, fieldId, value]) =>
      value === null && rows.some((row) => row.fieldId === fieldId && !takesOperand(row)),
  );
}

/** The nodes that worked with a value that has been edited since, or with what came of one. */
export function outdatedIds(run: Run, edits: Edits): Set<string> {
  const { graph, scope, version } = run;
  const outdated = new Set<string>();
  const written = new Set<string>();
  for (const node of nodesFrom(graph, version.trigger.nextId).filter((each) => !isHuman(each))) {
    const step = decidingStep(run, node.nodeId);
    const hasRead = step !== undefined && !foundBlank(run, node.nodeId, step);
    const deciders = lanesAround(graph, node.nodeId).map((lane) => groupOf(graph, lane));
    const inputs: Reference[] = [
      ...(isGroup(node) ? lanesOf(graph, node) : [node]).flatMap((part) =>
        fieldsUsedBy(scope, part),
      ),
      ...(isResultGroup(graph, node) ? [nodeAbove(graph, node.nodeId) ?? node] : deciders),
    ];
    const isOutdated = ({ nodeId, fieldId = "" }: Reference): boolean =>
      outdated.has(nodeId) || written.has(fieldId) || (hasRead && edits.outdates(step, fieldId));
    if (!inputs.some(isOutdated)) continue;
    outdated.add(node.nodeId);
    if (node.flowNodeType === NodeType.SetParameter) outdated.add(PARAMETERS_NODE_ID);
    else if ("fields" in node) for (const { fieldId } of node.fields) written.add(fieldId);
  }
  return outdated;
}

/** A walk cannot run a code block or a write, so a lane chosen by an outdated one may be the wrong one. */
function mayBePassedBy(run: Run, nodeId: string, outdated: Set<string>): boolean {
  return lanesAround(run.graph, nodeId).some((lane) => {
    const groupId = groupOf(run.graph, lane).nodeId;
    const { laneIds } = run.instance.state.results[groupId] ?? {};
    const isTaken = decidingStep(run, groupId) !== undefined && laneIds?.includes(lane.nodeId);
    return outdated.has(groupId) && !isTaken;
  });
}

/** Whether an approval that has chosen its people would now name somebody whom nothing will ask. */
function missesSomebody(run: Run, due: Approval, taken: Approval, unaffected: Approval[]): boolean {
  const unasked = difference(due.namedIds, taken.namedIds);
  // A record that named nobody went to the stand-ins, who may well fill the name in.
  if (unasked.length === 0 || taken.namedIds.length === 0) return false;
  const isAskedLater = unaffected.some(
    ({ nodeId, asks, isUncertain }) =>
      asks === due.asks && !isUncertain && runsBefore(run.graph, due.nodeId, nodeId),
  );
  const { id, state } = run.instance;
  const holderIds = tasksOf(run.ctx, id)
    .filter(({ nodeId, round }) => nodeId === due.nodeId && round === state.round)
    .map(({ userId }) => userId);
  return !isAskedLater && difference(unasked, holderIds).length > 0;
}

/**
 * Walks the flow twice: with the records as each node read them, and as they are. Whatever else has
 * changed meanwhile, such as the date or a budget, is the same in both walks and so cancels out.
 */
export function dodgedNodes(run: Run, edits: Edits): FlowNode[] {
  const now = edits.recordsAt();
  const taken = routeOf(run, (nodeId) => edits.recordsAt(decidingStep(run, nodeId)));
  const due = routeOf(run, (nodeId) => {
    const step = decidingStep(run, nodeId);
    return step && foundBlank(run, nodeId, step) ? edits.recordsAt(step) : now;
  });
  const isFigure = edits.fields.some(isNumeric);
  if (!isFigure && taken.approvals.length === 0) return [];

  const idOf = ({ nodeId }: { nodeId: string }): string => nodeId;
  const replaced = differenceBy(taken.approvals, due.approvals, idOf);
  const unaffected = intersectionWith(taken.approvals, due.approvals, isEqual);
  const outdated = outdatedIds(run, edits);
  const dodged = due.approvals.filter((approval) => {
    const { nodeId, asks, isUncertain } = approval;
    if (isUncertain) return mayBePassedBy(run, nodeId, outdated);
    const same = taken.approvals.find((other) => other.nodeId === nodeId);
    return same
      ? missesSomebody(run, approval, same, unaffected)
      : !replaced.some((other) => other.asks === asks);
  });
  const ending = isFigure && !taken.endsAt && due.endsAt ? [due.endsAt] : [];
  return [...dodged.map(idOf), ...ending].map((nodeId) => run.graph.flowNode[nodeId]);
}

function nameOfDodged(run: Run): string | undefined {
  const edits = editsOf(run);
  if (edits.fields.length === 0) return undefined;
  return dodgedFlows(run, edits).at(0)?.flow.name ?? dodgedNodes(run, edits).map(nameOfNode).at(0);
}

/** Why the run may not go on: its record has been edited past an approver that it should now meet. */
export function routeProblem(run: Run): Refusal | null {
  const dodged = nameOfDodged(run);
  if (dodged) return new Refusal(`修改后的记录会绕过“${dodged}”，请改回，或由发起人重新提交`);
  return problemOfParent(run);
}

export function problemOfParent({ ctx, instance }: Run): Refusal | null {
  const parent = instance.parentId === null ? undefined : findInstance(ctx, instance.parentId);
  return parent?.endedAt === null ? routeProblem(openRun(ctx, parent)) : null;
}
