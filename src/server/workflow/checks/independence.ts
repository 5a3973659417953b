import { defaultInputs } from "@/lib/fields/defaults";
import { inputsOf, isAssigned } from "@/lib/fields/registry";
import { perObject } from "@/lib/per-object";
import { fieldIdsRead } from "@/lib/workflow/fields-used";
import type { FlowScope } from "@/lib/workflow/node-definition";
import type { Context } from "@/server/context";
import { findWorksheet } from "@/server/worksheets/load";
import { scopeOfVersion } from "../design/catalog";
import { worksheetIdOf, type Version } from "../design/versions";
import { runnerOf } from "../nodes/runners";

/** Whether the fields that a check reads here hold the same whichever other records are written. */
function readsSafely(
  ctx: Context,
  version: Version,
  worksheetId: string,
  { withLinks = false } = {},
): boolean {
  const worksheet = findWorksheet(ctx, worksheetId);
  const reached = new Set(fieldIdsRead(scopeOfVersion(ctx, version.id), worksheetId));
  for (const fieldId of reached) {
    const stored = worksheet?.fieldsById.get(fieldId);
    if (!stored) continue;
    const { field, kind } = stored;
    if (isAssigned(field) || (kind === "relation" && !withLinks)) return false;
    for (const input of [...inputsOf(field), ...defaultInputs(field)]) {
      if (input.relationFieldId) return false;
      reached.add(input.fieldId);
    }
  }
  return true;
}

const searchedIds = perObject(({ graph, outputOf }: FlowScope): string[] =>
  Object.keys(graph.flowNode).flatMap((nodeId) =>
    nodeId === graph.firstNodes ? [] : (outputOf(nodeId).worksheetId ?? []),
  ),
);

/**
 * Whether a check gives the same verdict after a write to these worksheets as before it. It may not
 * if it searches them, as for a stock or a total, or if it makes an outside call.
 */
export function mayRunAfter(ctx: Context, version: Version, writtenIds: Set<string>): boolean {
  return (
    !Object.values(version.graph.flowNode).some((node) => runnerOf(node).call) &&
    searchedIds(scopeOfVersion(ctx, version.id)).every(
      (id) => !writtenIds.has(id) && readsSafely(ctx, version, id),
    )
  );
}

/** Whether what a check reads of its own record is the same whatever else is in the batch. */
export function ignoresBatch(ctx: Context, version: Version): boolean {
  return readsSafely(ctx, version, worksheetIdOf(version.trigger), { withLinks: true });
}
