import { NodeType } from "@/lib/workflow/codes";
import { fieldIdsRead } from "@/lib/workflow/fields-used";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import type { Worksheet } from "@/server/query/worksheet";
import { DESIGN_TABLES } from "@/server/worksheets/load";
import { allEndsOf } from "@/server/worksheets/relations";
import { scopeOfVersion } from "../design/catalog";
import { FLOW_TABLES, liveVersions, worksheetIdOf, type Version } from "../design/versions";
import { oldFieldIdsOf } from "../triggers/record-change";

/**
 * The checks that a write to this worksheet may meet, by worksheet id. Nested records, links and
 * computed values carry a write along relations, so every worksheet that they lead to counts.
 */
export const checksNear = cached([...FLOW_TABLES, ...DESIGN_TABLES], (ctx, worksheetId: string) => {
  const checks = liveVersions(ctx).filter(
    ({ trigger }) => trigger.flowNodeType === NodeType.CheckTrigger,
  );
  const found = new Map<string, Version[]>();
  const near = new Set(checks.length > 0 ? [worksheetId] : []);
  for (const id of near) {
    const own = checks.filter(({ trigger }) => worksheetIdOf(trigger) === id);
    if (own.length > 0) found.set(id, own);
    for (const { farWorksheet } of allEndsOf(ctx, id)) if (farWorksheet) near.add(farWorksheet.id);
  }
  return found;
});

/** For any worksheet, its title and the fields that these checks read. */
export function fieldIdsChecked(
  ctx: Context,
  checks: Map<string, Version[]>,
): (worksheet: Worksheet) => string[] {
  const scopes = [...checks.values()].flat().map(({ id }) => scopeOfVersion(ctx, id));
  return ({ id, title }) => [
    title.field.fieldId,
    ...scopes.flatMap((scope) => [...fieldIdsRead(scope, id)]),
  ];
}

/** What the write path must tell of, for these checks to judge a write. */
export function inspectionFor(checks: Map<string, Version[]>): {
  inspectedIds: string[];
  keptFieldIds: string[];
} {
  return {
    inspectedIds: [...checks.keys()],
    keptFieldIds: [...checks.values()].flat().flatMap(oldFieldIdsOf),
  };
}
