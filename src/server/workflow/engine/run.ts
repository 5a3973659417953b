import type { StoredValues } from "@/lib/fields/values";
import type { Cause } from "@/lib/records/history";
import type { FlowGraph } from "@/lib/workflow/graph";
import type { FlowScope } from "@/lib/workflow/node-definition";
import type { Ending, NodeResult, Parked, RunState, Step } from "@/lib/workflow/run-state";
import type { Context } from "@/server/context";
import { scopeOfVersion } from "../design/catalog";
import { flowOf, loadVersion, type Flow, type Version } from "../design/versions";
import type { Instance } from "./instances";

/** An instance, with all that its nodes need while one stretch runs. */
export interface Run {
  ctx: Context;
  flow: Flow;
  version: Version;
  graph: FlowGraph;
  scope: FlowScope;
  instance: Instance;
  /** Records as last read. Any write empties it. */
  rows: Map<string, StoredValues | null>;
  /** The step being taken, which notes the values that are read. */
  step?: Step;
  /** Shared with the children that run inside this stretch, which `version` began. */
  stretch: { childrenLeft: number; version: Version };
  /** In a check or a forecast: records as they would be after the write. */
  proposed?: Map<string, StoredValues>;
  /** Set where nothing may wait and nothing will be kept: a check, a trial or a forecast. */
  rehearsal?: Rehearsal;
}

export interface Rehearsal {
  /** Stands in for a node. Undefined lets the node run as it really would. */
  standIn(run: Run, nodeId: string): Outcome | undefined;
  /** The answer to an outside call. */
  answer(run: Run, nodeId: string, request: unknown): unknown;
}

/** What a node tells the engine to do next. */
export type Outcome = { result?: NodeResult; note?: string } & (
  | { go: "on" }
  | { go: "to"; nodeIds: string[] }
  | { go: "wait"; parked: Parked }
  /** Waits for `call.perform` to be run on the request, outside any transaction. */
  | { go: "call"; request: unknown }
  | { go: "end"; ending: Ending }
);

/** What starts an instance. */
export interface Start {
  version: Version;
  rowId?: string | null;
  /** The trigger's output, besides its record. */
  result?: NodeResult;
  parameters?: StoredValues;
  initiatorId?: string | null;
  /** What led here. Without it, this is an originating change. */
  chain?: RunState["chain"];
  clientId?: string | null;
  isBatched?: boolean;
  isLate?: boolean;
  parent?: { id: number; nodeId: string; broodId?: number; run?: Run };
}

interface Started {
  run: Run;
  /** Null if it now waits. */
  ending: Ending | null;
}

/** Handed to nodes rather than imported by them, since the engine imports the nodes. */
export interface Engine {
  /** Null if its record has been deleted, so that it is skipped. */
  startChild(ctx: Context, start: Start): Started | null;
}

/** The only way for a node to reach outside: whatever else it does is undone with its transaction. */
interface OutsideCall<Node> {
  /** Never rejects: whatever goes wrong is part of the answer. */
  perform(ctx: Context, request: unknown, deadlineMs: number): Promise<unknown>;
  /** What a trial run goes on with in its place. Null for a call that leaves no trace outside. */
  assumed: (() => Outcome) | null;
  /** The node as an exported app holds it. */
  withoutSecrets(node: Node): Node;
}

export interface NodeRunner<Node> {
  start(run: Run, node: Node, engine: Engine): Outcome;
  resume?(run: Run, node: Node, parked: Parked, answer: unknown): Outcome;
  call?: OutsideCall<Node>;
}

const CHILDREN_IN_STRETCH = 5000;

export function openRun(
  ctx: Context,
  instance: Instance,
  version: Version = loadVersion(ctx, instance.versionId),
  scope: FlowScope = scopeOfVersion(ctx, version.id),
): Run {
  return {
    ctx,
    flow: flowOf(ctx, instance),
    version,
    graph: version.graph,
    scope,
    instance,
    rows: new Map(),
    stretch: { childrenLeft: CHILDREN_IN_STRETCH, version },
  };
}

export function causeOf({ instance, flow }: Run, kind: "workflow" | "task"): Cause {
  const { chain, clientId } = instance.state;
  return { kind, id: String(instance.id), name: flow.name, chain, clientId };
}

export function gives(values: StoredValues, note?: string): Outcome {
  return { go: "on", result: { values }, note };
}

/** A trial goes through only the start of a long list. */
export function untriedNote(tried: number, untried: number): string {
  return `试运行只执行了前 ${tried} 条，其余 ${untried} 条未执行`;
}
