import { and, eq, isNull, like, sql } from "drizzle-orm";
import { HOUR_MS } from "@/lib/time/wall-clock";
import type { BackgroundJob, Context } from "@/server/context";
import { apps } from "@/server/db/schema/apps";
import { workflowCursors, workflowInstances, workflows } from "@/server/db/schema/workflows";
import { worksheets } from "@/server/db/schema/worksheets";
import { changeDesign } from "@/server/editing/design/change-design";
import { sourceGuard } from "@/server/editing/design/lost-sources";
import { removeFlow } from "@/server/workflow/design/flows";
import { eraseSomeOf, ERASING_JOB, purgeWorksheet, deleteSlice } from "@/server/worksheets/erasing";
import { setWorksheetDeleted } from "@/server/worksheets/worksheets";

/** Erases an app for good. Other apps keep the fields that they built on it, without its values. */
export function purgeApp(ctx: Context, appId: string, userId: string): void {
  const { orm } = ctx.db;
  const flows = orm
    .select({ id: workflows.id })
    .from(workflows)
    .where(and(eq(workflows.appId, appId), isNull(workflows.deletedAt)))
    .all();
  // Not merely deleted, since a flow may lock, or listen to, the records of another app.
  for (const { id } of flows) removeFlow(ctx, userId, id);

  const ids = orm
    .select({ id: worksheets.id })
    .from(worksheets)
    .where(eq(worksheets.appId, appId))
    .all()
    .map(({ id }) => id);
  changeDesign(ctx, userId, ids, (change) => {
    const requireSources = sourceGuard(change, ids);
    for (const id of ids) purgeWorksheet(ctx, id);
    // Once all are gone, so that only other apps' values are redone.
    for (const id of ids) setWorksheetDeleted(change, id, true);
    requireSources();
  });
  for (const id of ids) {
    orm
      .delete(workflowCursors)
      .where(like(workflowCursors.key, `% ${id}`))
      .run();
  }

  orm.update(apps).set({ isPurged: true }).where(eq(apps.id, appId)).run();
  ctx.wake(ERASING_JOB);
}

function eraseSomeOfApp(ctx: Context, appId: string): void {
  const runs = sql`${workflowInstances} where flow_id in (select id from ${workflows} where app_id = ${appId})`;
  // Found from the schema, so that a table added later leaves nothing behind either.
  const owning = ctx.db.column<string>(sql`select t.name from sqlite_schema t
    join pragma_table_info(t.name) c where t.type = 'table' and c.name = 'app_id'`);
  const owned = owning.map((table) => sql`${sql.identifier(table)} where app_id = ${appId}`);
  deleteSlice(ctx, [runs, ...owned, sql`${apps} where id = ${appId}`]);
}

/** Worksheets first, since each has tables of its own that must go with it. */
export const erasePurged: BackgroundJob = {
  name: ERASING_JOB,
  everyMs: HOUR_MS,
  async run(ctx) {
    const { orm } = ctx.db;
    const worksheet = orm.select().from(worksheets).where(eq(worksheets.isPurged, true)).get();
    const app = orm.select().from(apps).where(eq(apps.isPurged, true)).get();
    if (worksheet) await ctx.db.write(() => eraseSomeOf(ctx, worksheet));
    else if (app) await ctx.db.write(() => eraseSomeOfApp(ctx, app.id));
    return Boolean(worksheet ?? app);
  },
};
