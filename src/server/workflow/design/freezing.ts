import { mapValues } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { isSystemField } from "@/lib/fields/system-fields";
import { FieldState } from "@/lib/workflow/codes";
import { defaultColumnState, type FieldProperty } from "@/lib/workflow/field-states";
import type { FlowGraph } from "@/lib/workflow/graph";
import type { FlowScope } from "@/lib/workflow/node-definition";
import type { FlowNode } from "@/lib/workflow/registry";
import { propertiesOf } from "../tasks/node-grants";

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

/** Lists every field that exists now, so that one added later, being unlisted, stays hidden. */
export function freeze(scope: FlowScope): FlowGraph {
  const frozen = (node: FlowNode): FlowNode => {
    if (!("properties" in node)) return node;
    const { fields } = scope.outputOf(node.sourceNodeId);
    const own = completed(fields, propertiesOf(node.properties), () => FieldState.ReadOnly);
    const columns = own.flatMap(({ state }, index) =>
      columnsOf(scope, fields[index], state, node.properties),
    );
    return { ...node, properties: [...own, ...columns] };
  };
  return { firstNodes: scope.graph.firstNodes, flowNode: mapValues(scope.graph.flowNode, frozen) };
}
