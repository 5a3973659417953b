import { mapValues } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { inputsOf } from "@/lib/fields/registry";
import { isSystemField } from "@/lib/fields/system-fields";
import { FieldState } from "@/lib/workflow/codes";
import {
  defaultColumnState,
  isEditableState,
  type FieldProperty,
} from "@/lib/workflow/field-states";
import type { FlowGraph } from "@/lib/workflow/graph";
import type { FlowScope } from "@/lib/workflow/node-definition";
import type { FlowNode } from "@/lib/workflow/registry";
import { rightsOn, Sight } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { targetOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";
import { findLiveWorksheet } from "@/server/worksheets/load";
import { actorShown, propertiesOf } from "../tasks/node-grants";

function completed(
  fields: Field[],
  listed: FieldProperty[],
  defaultFor: (field: Field) => FieldState,
  relationFieldId?: string,
): FieldProperty[] {
  const states = new Map(listed.map(({ fieldId, state }) => [fieldId, state]));
  return fields
    .filter(({ fieldId }) => !isSystemField(fieldId))
    .map((field) => ({
      fieldId: field.fieldId,
      state: states.get(field.fieldId) ?? defaultFor(field),
      relationFieldId,
    }));
}

function columnsOf(
  scope: FlowScope,
  field: Field,
  state: FieldState,
  all: FieldProperty[],
): FieldProperty[] {
  const listed = propertiesOf(all, field.fieldId);
  if (!isRelation(field) || (!field.ownsRows && listed.length === 0)) return [];
  const shown = [...field.showFieldList, ...field.mergeFieldList];
  const defaultFor = (column: Field): FieldState => {
    if (!field.ownsRows) {
      return column.worksheetConfigTitle || shown.includes(column.fieldId)
        ? FieldState.ReadOnly
        : FieldState.Hidden;
    }
    return column.fieldId === field.mutualFieldId
      ? FieldState.ReadOnly
      : defaultColumnState(column, state);
  };
  const columns = scope.catalog.worksheet(field.sourceWorksheetId)?.fields ?? [];
  return completed(columns, listed, defaultFor, field.fieldId);
}

/** Whether a task with these states masks one of them, for whatever reason. */
function maskTest(ctx: Context, worksheet: Worksheet, states: FieldProperty[]) {
  // The columns of a relation whose records are picked would get no grant to be judged by.
  const properties = states.map((one) =>
    isEditableState(one.state) ? { ...one, state: FieldState.ReadOnly } : one,
  );
  const actor = actorShown(ctx, null, { worksheet, rowIds: [], properties, isOpen: false });
  const own = rightsOn(ctx, actor, worksheet);
  return ({ fieldId, relationFieldId = "" }: FieldProperty): boolean => {
    const list = worksheet.fieldsById.get(relationFieldId);
    const rights = own.on((list && targetOf(worksheet, list)) ?? worksheet);
    const field = rights.worksheet.fieldsById.get(fieldId)?.field;
    const isDerived = field !== undefined && inputsOf(field).length > 0;
    return isDerived && rights.holdings.some((one) => rights.sight(one, fieldId) === Sight.Masked);
  };
}

/** What is computed from a field that the node masks stays masked, though it become a plain field. */
function withMasksHandedOn(
  ctx: Context,
  worksheet: Worksheet,
  properties: FieldProperty[],
): FieldProperty[] {
  const unmasked = properties.map((one) =>
    one.state === FieldState.Masked ? { ...one, state: FieldState.ReadOnly } : one,
  );
  const [isMasked, isMaskedAnyway] = [properties, unmasked].map((states) =>
    maskTest(ctx, worksheet, states),
  );
  return properties.map((one) =>
    isMasked(one) && !isMaskedAnyway(one) ? { ...one, state: FieldState.Masked } : one,
  );
}

/** Lists every field that exists now, so that one added later, being unlisted, stays hidden. */
export function freeze(ctx: Context, scope: FlowScope): FlowGraph {
  const frozen = (node: FlowNode): FlowNode => {
    if (!("properties" in node)) return node;
    const { fields, worksheetId } = scope.outputOf(node.sourceNodeId);
    const own = completed(fields, propertiesOf(node.properties), () => FieldState.ReadOnly);
    const columns = own.flatMap(({ state }, index) =>
      columnsOf(scope, fields[index], state, node.properties),
    );
    const listed = [...own, ...columns];
    const worksheet = findLiveWorksheet(ctx, worksheetId);
    return { ...node, properties: worksheet ? withMasksHandedOn(ctx, worksheet, listed) : listed };
  };
  return { firstNodes: scope.graph.firstNodes, flowNode: mapValues(scope.graph.flowNode, frozen) };
}
