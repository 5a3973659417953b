import { differenceBy, mapValues, unionBy } from "es-toolkit";
import { isLineItems } from "@/lib/relations/line-items";
import { FieldState } from "@/lib/workflow/codes";
import type { FieldProperty } from "@/lib/workflow/field-states";
import type { FlowGraph } from "@/lib/workflow/graph";
import type { FlowNode } from "@/lib/workflow/registry";
import { catalogOf, scopeOf } from "@/lib/workflow/scope";
import type { Context } from "@/server/context";
import { findFlow, loadVersion } from "@/server/workflow/design/versions";
import { isAlike } from "./differences";
import type { Design, Item } from "./schema";

type Place = Omit<FieldProperty, "state">;

const keyOf = ({ relationFieldId = "", fieldId }: Place): string => `${relationFieldId} ${fieldId}`;

const statesOf = (node: FlowNode | undefined): FieldProperty[] =>
  node && "properties" in node ? node.properties : [];

/** For each node of a graph, the fields and columns of its record that the package lacks. */
function ownPlacesIn(design: Design, installed: Design, graph: FlowGraph) {
  const fieldsIn = ({ worksheets }: Design, worksheetId: string | null) =>
    worksheets.find(({ id }) => id === worksheetId)?.fields ?? [];
  const ownIn = (id: string | null) =>
    differenceBy(fieldsIn(installed, id), fieldsIn(design, id), ({ fieldId }) => fieldId);
  const allIn = (id: string | null) => [...fieldsIn(design, id), ...ownIn(id)];
  const worksheets = design.worksheets.map(({ id, name }) => ({
    worksheetId: id,
    appId: design.app.id,
    name,
    fields: allIn(id),
  }));
  const scope = scopeOf(graph, catalogOf({ worksheets, childFlows: [], roles: [], screens: [] }));
  return (sourceNodeId: string): Place[] => {
    const { worksheetId } = scope.outputOf(sourceNodeId);
    const own = ownIn(worksheetId);
    const columns = allIn(worksheetId)
      .filter(isLineItems)
      .flatMap((list) =>
        (own.includes(list) ? allIn : ownIn)(list.sourceWorksheetId).map(({ fieldId }) => ({
          fieldId,
          relationFieldId: list.fieldId,
        })),
      );
    return [...own.map(({ fieldId }) => ({ fieldId })), ...columns];
  };
}

/**
 * Publishing shows every field that a node does not list, and a package cannot list the app's own.
 * So they keep the states that they were last published with, and are hidden where they had none.
 */
export function withOwnFieldStates(ctx: Context, design: Design, installed: Design): Design {
  const merged = ({ id, draft }: Item<"flows">): FlowGraph => {
    const ownPlacesOf = ownPlacesIn(design, installed, draft);
    const withStates = (
      graph: FlowGraph,
      statesFor: (own: Place[], nodeId: string) => FieldProperty[],
    ) => ({
      ...graph,
      flowNode: mapValues(graph.flowNode, (node) => {
        if (!("properties" in node)) return node;
        const own = ownPlacesOf(node.sourceNodeId);
        const packed = differenceBy(node.properties, own, keyOf);
        return { ...node, properties: unionBy(packed, statesFor(own, node.nodeId), keyOf) };
      }),
    });
    const saved = installed.flows.find((flow) => flow.id === id)?.draft;
    if (
      saved &&
      isAlike(
        withStates(saved, () => []),
        withStates(draft, () => []),
      )
    )
      return saved;

    const versionId = findFlow(ctx, id)?.versionId;
    const published = versionId ? loadVersion(ctx, versionId).graph : saved;
    return withStates(draft, (own, nodeId) => {
      const states = statesOf(published?.flowNode[nodeId]);
      return own.map((place) => ({
        ...place,
        state: states.find((one) => keyOf(one) === keyOf(place))?.state ?? FieldState.Hidden,
      }));
    });
  };
  return { ...design, flows: design.flows.map((flow) => ({ ...flow, draft: merged(flow) })) };
}
