import { Refusal } from "@/lib/api/refusal";
import { Countersign, LevelMode, NodeType, WhenMissing } from "@/lib/workflow/codes";
import {
  groupOf,
  isGroup,
  isResultGroup,
  lanesAround,
  lanesOf,
  merges,
  nodeAbove,
  type GroupNode,
} from "@/lib/workflow/graph";
import { Own } from "@/lib/workflow/outputs";
import { PARAMETERS_NODE_ID } from "@/lib/workflow/references";
import {
  definitionOf,
  isApproval,
  isHuman,
  isTrigger,
  nameOfNode,
  referencesOf,
  type FlowNode,
  type HumanNode,
} from "@/lib/workflow/registry";
import { InstanceStatus } from "@/lib/workflow/run-codes";
import type { Entry } from "@/lib/workflow/run-state";
import { approvalsNeeded, type Verdict } from "@/lib/workflow/votes";
import type { Forecast } from "@/lib/workflow/wire/task";
import type { Context } from "@/server/context";
import { asksPeople, liveVersion } from "../../design/versions";
import type { Instance } from "../../engine/instances";
import { interpret } from "../../engine/interpreter";
import { copyState } from "../../engine/parking";
import { openRun, type Outcome, type Run } from "../../engine/run";
import { engine, firstEntry, prepareRun } from "../../engine/stretch";
import { conclude, levelsOf } from "../../nodes/people/approval";
import { filledBy } from "../../nodes/people/fill-in";
import { peopleOf } from "../../values/people";
import { fallbackPeople } from "../opening";
import { toDealer } from "./people";

type RecordsAt = (nodeId: string) => Run["proposed"];

/** How a visit's result is reached, in words. */
export function describeVoting(node: FlowNode, seats: number, level: number | null): string | null {
  if (level !== null) return `第 ${level + 1} 级`;
  if (seats < 2 || !isHuman(node)) return null;
  if (!isApproval(node)) return "一人提交即可";
  return {
    [Countersign.AnyOne]: "或签（一人通过或否决即可）",
    [Countersign.All]: "会签（须所有人通过）",
    [Countersign.OneSuffices]: "会签（一人通过即可，否决须全员）",
    [Countersign.Ratio]: `按比例投票（需 ${approvalsNeeded(node, seats)}/${seats} 人）`,
  }[node.countersignType];
}

const goesByLevel = (node: HumanNode): boolean =>
  isApproval(node) && node.multipleLevelType !== LevelMode.Off;

const peopleNamedAt = (run: Run, node: HumanNode): string[][] =>
  isApproval(node) && goesByLevel(node) ? levelsOf(run, node) : [peopleOf(run, node.accounts)];

/** Who the node would ask if it were entered now: one list for each level. */
export function peopleAskedAt(run: Run, node: HumanNode): string[][] {
  const levels = peopleNamedAt(run, node);
  return levels.flat().length > 0 ? levels : [fallbackPeople(run, node)];
}

export function passedAsIf(run: Run, node: HumanNode, people: string[], verdict: Verdict): Outcome {
  if (node.flowNodeType === NodeType.FillIn) return filledBy(run, node, people[0] ?? null);
  return conclude(
    run,
    node,
    verdict,
    people.map((userId) => ({ userId, remark: null })),
  );
}

/** Walks on as if everyone approved. It runs only the nodes that change nothing. */
class Forecaster {
  readonly found: Forecast[] = [];
  readonly named = new Map<string, string[]>();
  passes = false;
  /** Nodes whose output cannot be known yet, and fields that an update will have changed. */
  private readonly unknown = new Set<string>();

  constructor(private readonly run: Run) {}

  standIn(nodeId: string): Outcome | undefined {
    const node = this.run.graph.flowNode[nodeId];
    if (isTrigger(node)) return undefined;
    if (isHuman(node)) return this.ask(node);
    if (isGroup(node)) return this.branch(node);
    if (node.flowNodeType === NodeType.Branch) return undefined;
    if (node.flowNodeType === NodeType.Abort)
      return this.isInDoubt(node) ? { go: "on" } : undefined;

    const mayCreate = "unGetType" in node && node.unGetType === WhenMissing.Create;
    const { inChecks, waitsFor } = definitionOf(node.flowNodeType);
    const isHarmless = inChecks && !waitsFor && !mayCreate;
    if (isHarmless && !this.readsUnknown(node) && !this.isInDoubt(node)) return undefined;
    this.unknown.add(nodeId);
    if (node.flowNodeType === NodeType.UpdateRecord) {
      for (const { fieldId } of node.fields) this.unknown.add(`${node.sourceNodeId}.${fieldId}`);
    }
    if (node.flowNodeType === NodeType.SetParameter) this.unknown.add(PARAMETERS_NODE_ID);
    return { go: "on" };
  }

  /** Where the choice cannot be known yet, it enters every lane that leads on. */
  private branch(group: GroupNode): Outcome | undefined {
    const { graph, instance } = this.run;
    const lanes = lanesOf(graph, group);
    const source = isResultGroup(graph, group) ? nodeAbove(graph, group.nodeId) : null;
    const isUnknown =
      lanes.some((lane) => this.readsUnknown(lane)) || this.unknown.has(source?.nodeId ?? "");
    if (!isUnknown) return undefined;
    this.unknown.add(group.nodeId);
    const nodeIds = lanes.filter(merges).map((lane) => lane.nodeId);
    instance.state.joins[group.nodeId] = nodeIds;
    return { go: "to", nodeIds };
  }

  private readsUnknown(node: FlowNode): boolean {
    return referencesOf(node).some(
      ({ nodeId, fieldId }) =>
        (this.unknown.has(nodeId) && (fieldId || !isHuman(node))) ||
        this.unknown.has(`${nodeId}.${fieldId}`),
    );
  }

  isInDoubt({ nodeId }: FlowNode): boolean {
    const { graph } = this.run;
    return lanesAround(graph, nodeId).some((lane) => this.unknown.has(groupOf(graph, lane).nodeId));
  }

  private ask(node: HumanNode): Outcome {
    const { run } = this;
    const { nodeId, flowNodeType } = node;
    const waiting = run.instance.state.parked[nodeId];
    const levels = waiting ? (waiting.visit?.levels ?? []) : peopleAskedAt(run, node);
    const done = waiting ? (waiting.visit?.level ?? 0) + 1 : 0;
    const isUnknown = this.readsUnknown(node);
    if (!waiting && !isUnknown) this.named.set(nodeId, peopleNamedAt(run, node).flat());

    levels.forEach((people, level) => {
      if (level < done || (people.length === 0 && !isUnknown)) return;
      this.found.push({
        nodeId,
        nodeName: nameOfNode(node),
        flowNodeType,
        subTitle: isUnknown
          ? null
          : describeVoting(node, people.length, goesByLevel(node) ? level : null),
        users: isUnknown ? [] : people.map((userId) => toDealer(run.ctx, userId)),
        isUncertain: isUnknown || this.isInDoubt(node),
      });
    });
    // Which of several people will act is not known either.
    for (const fieldId of ["approvers", "opinions", Own.Actor])
      this.unknown.add(`${nodeId}.${fieldId}`);
    return passedAsIf(run, node, levels.flat(), "approved");
  }
}

/** The run is spent afterwards, and must not be saved. */
function walk(run: Run, entries: Entry[], recordsAt?: RecordsAt): Forecaster {
  const forecaster = new Forecaster(run);
  const standIn = (_run: Run, nodeId: string): Outcome | undefined => {
    run.proposed = recordsAt?.(nodeId) ?? run.proposed;
    return forecaster.standIn(nodeId);
  };
  run.rehearsal = { standIn, answer: () => null };
  try {
    for (const entry of entries) {
      const ending = interpret(run, entry, engine);
      forecaster.passes = ending?.status === InstanceStatus.Passed;
      if (ending) break;
    }
  } catch (error) {
    // The real run would fail here too, so nobody beyond this point would be asked.
    if (!(error instanceof Refusal)) throw error;
  }
  return forecaster;
}

/** The human nodes ahead, on today's data. */
export function forecastFrom(run: Run, entries: Entry[]): Forecast[] {
  return walk(run, entries).found;
}

export interface Approval {
  nodeId: string;
  /** Those with the same `asks` put the same question to the same people. */
  asks: string;
  /** Whom the node itself names. Empty where that is nobody, or cannot be known yet. */
  namedIds: string[];
  isUncertain: boolean;
}

interface Route {
  approvals: Approval[];
  /** The node at which it would end without passing. */
  endsAt?: string;
}

/** A key for whom an approval or a sub-process asks, and how. Null for a node that asks nobody. */
function questionAt(ctx: Context, node: FlowNode, forecasts: Forecast[]): string | null {
  if ("childFlowId" in node)
    return asksPeople(ctx, liveVersion(ctx, node.childFlowId)) ? node.childFlowId : null;
  if (!isApproval(node)) return null;
  const levels = forecasts.filter(({ nodeId }) => nodeId === node.nodeId);
  return JSON.stringify(
    levels.map(({ users, subTitle }) => (users.length > 0 ? [users, subTitle] : node.nodeId)),
  );
}

/** The way that the run would take if it were made again from its start. */
export function routeOf({ ctx, version, graph, instance }: Run, recordsAt: RecordsAt): Route {
  const { rowId, initiatorId, state } = instance;
  const result = state.results[graph.firstNodes];
  const { parameters } = state;
  const run = prepareRun(ctx, { version, rowId, initiatorId, result, parameters });
  const forecaster = walk(run, [firstEntry(run)], recordsAt);
  const { steps } = run.instance.state;
  const approvals = steps.flatMap(({ nodeId }) => {
    const node = graph.flowNode[nodeId];
    const asks = questionAt(ctx, node, forecaster.found);
    const namedIds = forecaster.named.get(nodeId) ?? [];
    return asks ? { nodeId, asks, namedIds, isUncertain: forecaster.isInDoubt(node) } : [];
  });
  return { approvals, endsAt: forecaster.passes ? undefined : steps.at(-1)?.nodeId };
}

export function forecastOf(ctx: Context, instance: Instance): Forecast[] {
  if (instance.endedAt !== null || !instance.hasHumanNodes) return [];
  const entries = Object.keys(instance.state.parked).map((nodeId): Entry => ({
    kind: "resume",
    nodeId,
  }));
  return forecastFrom(openRun(ctx, { ...instance, state: copyState(instance.state) }), entries);
}
