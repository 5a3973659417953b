import * as z from "zod";
import type { Field } from "@/lib/fields/field";
import type { ValueKind } from "@/lib/fields/values";
import type { LaneType, NodeType } from "./codes";
import type { FlowGraph } from "./graph";
import { declaredListSchema, type Declared, type NodeOutput } from "./outputs";
import { idOrBlank, type Operand, type Reference, type ValueRef } from "./references";
import { statusFieldSchema } from "./status-field";
import type { Warning } from "./warnings";

export interface CatalogWorksheet {
  worksheetId: string;
  appId: string;
  name: string;
  /** System fields included. */
  fields: Field[];
}

/** A published flow that a sub-process node can start. */
export interface CatalogFlow {
  flowId: string;
  name: string;
  enabled: boolean;
  worksheetId: string;
  parameters: Declared[];
}

/** A view or a custom page, which a push can open. */
export interface CatalogScreen {
  screenId: string;
  /** A view's worksheet, or a page's app. */
  ownerId: string;
  name: string;
}

/** What lies outside the graph. Whatever is deleted or out of the builder's reach is undefined. */
export interface FlowCatalog {
  worksheet(worksheetId: string): CatalogWorksheet | undefined;
  childFlow(flowId: string): CatalogFlow | undefined;
  hasRole(roleId: string): boolean;
  screen(screenId: string): CatalogScreen | undefined;
}

export interface FlowScope {
  graph: FlowGraph;
  catalog: FlowCatalog;
  outputOf(nodeId: string): NodeOutput;
}

export type NodeCategory = "trigger" | "data" | "people" | "control" | "outside";

export type KindFinder = (ref: ValueRef) => ValueKind | undefined;
type NamedOperand = Operand & { name: string };

export const isNumberOrText = (kind: ValueKind | undefined): boolean =>
  kind === "number" || kind === "text";

export interface NodeDefinition<Node> {
  label: string;
  category: NodeCategory;
  /** The instance may be parked here: on a `person`, until some `time`, or for an outside `call`. */
  waitsFor?: "person" | "time" | "call";
  /** Allowed under a check trigger, where nothing may be written. */
  inChecks?: boolean;
  /** Allowed only under this trigger. */
  onlyUnder?: NodeType;
  /** Whoever started the run is waiting for it, so it cannot come after a person or a delay. */
  answersCaller?: boolean;
  /** Nothing follows it in its lane. */
  endsRun?: boolean;
  /** The lanes that a result group directly below it may have. */
  resultLanes?: LaneType[];
  /** Drawn as its name alone, with no summary. */
  isSimple?(node: Node): boolean;
  /** Its output is just its source's records again, so pickers offer those once, under the source. */
  repeatsSource?: boolean;
  /** Whether running it twice does more than running it once. No flow goes back over it unasked. */
  repeatsEffect?(node: Node): boolean;
  output?(node: Node, scope: FlowScope): NodeOutput;
  references?(node: Node): Reference[];
  /**
   * What one of its values is worked out from, with every amount in RMB. Null for a value that it
   * only passes on. `kindAt` tells what a reference holds.
   */
  workedOutFrom?(node: Node, ref: ValueRef, kindAt: KindFinder): Reference[] | null;
  /** The parameters that it can set, if not the flow's own, and what it gives them. */
  setsParameters?(node: Node, scope: FlowScope): { declared?: Declared[]; given: NamedOperand[] };
  /** Broken references are found for all nodes alike, before this is asked. */
  warning?(node: Node, scope: FlowScope): Warning | null;
}

export function defineNode<Schema extends z.ZodType>(
  definition: { schema: Schema } & NodeDefinition<z.output<Schema>>,
): { schema: Schema } & NodeDefinition<z.output<Schema>> {
  return definition;
}

export const nodeIdSchema = z
  .string()
  .regex(/^[A-Za-z][A-Za-z0-9_]{0,39}$/)
  .refine((nodeId) => !(nodeId in Object.prototype), "节点标识是保留字");

const commonShape = {
  nodeId: nodeIdSchema,
  nextId: nodeIdSchema.nullable().default(null),
  name: z.string().max(100).default(""),
  description: z.string().max(1000).default(""),
};

export function nodeSchema<const Type extends NodeType, Shape extends z.ZodRawShape>(
  type: Type,
  shape: Shape,
): z.ZodObject<typeof commonShape & { flowNodeType: z.ZodLiteral<Type> } & Shape> {
  const full = { ...commonShape, flowNodeType: z.literal(type), ...shape };
  return z.object(full) as z.ZodObject<typeof full>;
}

/** Settings of the whole flow. They sit on its trigger, so that they are frozen with a version. */
export const flowSettingsShape = {
  parameters: declaredListSchema,
  /** From its first approval until the instance ends, the record changes only through tasks. */
  lockRecord: z.boolean().default(true),
  allowWithdraw: z.boolean().default(true),
  /** Once this node is passed, the initiator can no longer withdraw. */
  noWithdrawAfterNodeId: idOrBlank,
  statusField: statusFieldSchema.nullable().default(null),
};

export function recordsOutput(
  scope: FlowScope,
  worksheetId: string | null,
  holds: "one" | "many",
  values: Field[] = [],
): NodeOutput {
  if (!worksheetId) return { holds, worksheetId: null, fields: [], values };
  return { holds, worksheetId, fields: scope.catalog.worksheet(worksheetId)?.fields ?? [], values };
}
