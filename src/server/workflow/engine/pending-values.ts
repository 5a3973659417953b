import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { outdatedFields, uncountedFields } from "@/server/worksheets/backfill-queue";
import { DESIGN_TABLES, listWorksheets } from "@/server/worksheets/load";
import { allEndsOf } from "@/server/worksheets/relations";
import { appIdsReadBy } from "../design/catalog";
import { findFlow, FLOW_TABLES, flowOf, liveVersions } from "../design/versions";

/** The app, and all that its relations and flows lead to, however indirectly. */
export const appIdsReachedFrom = cached(
  [...FLOW_TABLES, ...DESIGN_TABLES],
  (ctx, start: string) => {
    const reached = new Set([start]);
    for (const appId of reached) {
      const linked = listWorksheets(ctx, appId)
        .flatMap(({ id }) => allEndsOf(ctx, id))
        .flatMap(({ farWorksheet }) => farWorksheet?.appId ?? []);
      const read = liveVersions(ctx)
        .filter((version) => flowOf(ctx, version).appId === appId)
        .flatMap(({ id }) => appIdsReadBy(ctx, id));
      for (const id of [...linked, ...read]) reached.add(id);
    }
    return reached;
  },
);

/** A run cannot wait in the middle of a stretch, so none goes on while it might meet such a value. */
export function meetsPendingValues(ctx: Context, flowId: string): boolean {
  const flow = findFlow(ctx, flowId);
  return [...outdatedFields(ctx).values(), ...uncountedFields(ctx)].some(
    ({ worksheet }) => flow && appIdsReachedFrom(ctx, flow.appId).has(worksheet.appId),
  );
}
