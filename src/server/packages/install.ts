import { and, isNotNull, isNull, not } from "drizzle-orm";
import { differenceBy, groupBy, isEqual } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { PseudoUser } from "@/lib/org/person";
import type { Difference, Installed } from "@/lib/packages/package";
import { HOUR_MS } from "@/lib/time/wall-clock";
import { closeNewViews } from "@/server/access/twin-rights";
import { changeApp, insertApp } from "@/server/apps/apps";
import { purgeApp } from "@/server/apps/purge-app";
import { createAdminRole } from "@/server/apps/roles";
import { perServer, type BackgroundJob, type Context } from "@/server/context";
import type { Commit } from "@/server/db/database";
import { newId } from "@/server/db/ids";
import { apps } from "@/server/db/schema/apps";
import { computeInBin } from "@/server/editing/design/binned-results";
import { conditionGuard, ownerIdOf } from "@/server/editing/design/condition-guard";
import { conversionGuard, mirrorGuard } from "@/server/editing/design/inherited-secrecy";
import { sourceGuard } from "@/server/editing/design/lost-sources";
import { pickerGuard } from "@/server/editing/design/picker-guard";
import { findFiles } from "@/server/files/describe";
import { requireFlow } from "@/server/workflow/design/flows";
import { findWorksheet, loadWorksheet } from "@/server/worksheets/load";
import { damaged, type AppPackage } from "./app-package";
import { differencesBetween } from "./design/differences";
import { withLocalSettings } from "./design/local-settings";
import { withOwnFieldStates } from "./design/own-field-states";
import { readDesign } from "./design/read-design";
import { restoreBeforeConverting } from "./design/restore-first";
import { itemsOf, type Design } from "./design/schema";
import { publishFlows, writeDesign } from "./design/write-design";
import { withOutsideRelationsFitted } from "./design/write-fields";
import { loadRecords } from "./load-records";
import { isOpenTo } from "./open-files";
import { idsIn, movedTo, withIds, withRowsMoved } from "./remap";

const adminRoleIdOf = ({ roles }: Design) => roles.find(({ isAdmin }) => isAdmin)?.id;

/** The package as this person may have it in this app. */
function fittedTo(ctx: Context, userId: string, appId: string, source: AppPackage) {
  const moved = movedTo(appId, source);
  const closedFiles = findFiles(ctx, idsIn(moved.design)).filter(
    (file) => !isOpenTo(ctx, userId, file),
  );
  const design = withIds(moved.design, new Map(closedFiles.map(({ id }) => [id, newId()])));
  return { ...source, ...moved, ...withOutsideRelationsFitted(ctx, userId, design) };
}

const installing = perServer(() => new Set<string>());

interface Installation {
  appName?: string;
  withRecords: boolean;
  enableFlows: boolean;
}

/** Records take many transactions. Until the last, the app counts as deleted, but by nobody. */
export async function installPackage(
  ctx: Context,
  userId: string,
  source: AppPackage,
  { appName = source.design.app.appName, withRecords, enableFlows }: Installation,
  commit: Commit<Installed>,
): Promise<Installed> {
  const appId = newId();
  const local = fittedTo(ctx, userId, appId, source);
  installing(ctx).add(appId);
  try {
    const flows = await ctx.db.write(() => {
      insertApp(ctx, userId, { ...local.design.app, appName });
      createAdminRole(ctx, appId, userId, adminRoleIdOf(local.design));
      const drafts = writeDesign(ctx, userId, local);
      changeApp(ctx, appId, { deletedAt: ctx.clock.now() });
      return drafts;
    });
    if (withRecords) await loadRecords(ctx, userId, local);
    return await commit(() => {
      changeApp(ctx, appId, { deletedAt: null });
      return {
        appId,
        notes: [...local.notes, ...publishFlows(ctx, userId, enableFlows ? flows : [])],
      };
    });
  } catch (error) {
    await ctx.db.write(() => purgeApp(ctx, appId, userId));
    throw (error as { code?: string }).code?.startsWith("SQLITE_CONSTRAINT") ? damaged() : error;
  } finally {
    installing(ctx).delete(appId);
  }
}

/** Clears what an installation left behind when the server stopped in the middle of it. */
export const clearUnfinishedApps: BackgroundJob = {
  name: "unfinished-apps",
  everyMs: HOUR_MS,
  async run(ctx) {
    const isUnfinished = and(isNotNull(apps.deletedAt), isNull(apps.deletedBy), not(apps.isPurged));
    const unfinished = ctx.db.orm.select().from(apps).where(isUnfinished).all();
    const abandoned = unfinished.find(({ id }) => !installing(ctx).has(id));
    if (abandoned) await ctx.db.write(() => purgeApp(ctx, abandoned.id, PseudoUser.Workflow));
    return abandoned !== undefined;
  },
};

function planUpgrade(ctx: Context, userId: string, appId: string, source: AppPackage) {
  const installed = readDesign(ctx, appId);
  const local = fittedTo(ctx, userId, appId, source);
  if (adminRoleIdOf(local.design) !== adminRoleIdOf(installed)) {
    throw new Refusal(
      `这个应用包来自另一个应用“${source.design.app.appName}”，不能用来升级。可以把它导入为新应用`,
    );
  }
  const design = withOwnFieldStates(ctx, withLocalSettings(local.design, installed), installed);
  return { ...local, installed, design };
}

export function previewUpgrade(
  ctx: Context,
  userId: string,
  appId: string,
  source: AppPackage,
): { differences: Difference[]; notes: string[] } {
  const { design, ranges, installed, notes } = planUpgrade(ctx, userId, appId, source);
  const moved = withRowsMoved(ctx, design, ranges);
  if (!isEqual(moved, design)) {
    notes.push("有默认值、筛选条件或节点选用了具体的记录。两个应用的记录未必相同，升级后请核对。");
  }
  return { differences: differencesBetween(installed, moved), notes };
}

/** Call it inside a transaction. Records, members and the app's own name stay as they are. */
export function upgradeApp(
  ctx: Context,
  userId: string,
  source: AppPackage,
  {
    appId,
    enableFlows,
    removeAbsent,
  }: { appId: string; enableFlows: boolean; removeAbsent: boolean },
): Installed {
  const plan = planUpgrade(ctx, userId, appId, source);
  const { worksheets } = plan.design;
  restoreBeforeConverting(ctx, userId, plan.design);
  const requireSameConditions = conditionGuard(
    ctx,
    worksheets.map(({ id }) => id),
  );
  const upgraded = worksheets.filter(({ id }) => findWorksheet(ctx, id)?.appId === appId);
  for (const { id, fields } of upgraded) computeInBin(ctx, loadWorksheet(ctx, id), fields);
  const secrecyGuards = upgraded.flatMap(({ id, fields }) => [
    conversionGuard({ ctx, userId }, id, fields),
    mirrorGuard({ ctx, userId }, loadWorksheet(ctx, id)),
  ]);
  secrecyGuards.push(
    sourceGuard(
      { ctx, userId },
      plan.installed.worksheets.map(({ id }) => id),
    ),
  );
  // A form that the package brings has had its fields chosen there.
  const requireSamePickers = pickerGuard(
    ctx,
    worksheets.flatMap(({ id, publicForm }) => (publicForm ? [] : id)),
  );
  const flows = writeDesign(ctx, userId, { ...plan, removeAbsent });
  requireSamePickers();
  const replacedRoleIds = (removeAbsent ? plan.installed : plan.design).roles.map(({ id }) => id);
  const newViews = differenceBy(plan.design.views, plan.installed.views, ({ id }) => id);
  for (const [id, views] of Object.entries(groupBy(newViews, (view) => view.worksheetId))) {
    const viewIds = views.map((view) => view.id);
    closeNewViews(ctx, loadWorksheet(ctx, id), viewIds, replacedRoleIds);
  }
  for (const requireSecrecy of secrecyGuards) requireSecrecy(replacedRoleIds);
  const notes = [...plan.notes, ...publishFlows(ctx, userId, enableFlows ? flows : [])];
  const runningAsBefore = flows
    .map(({ id }) => requireFlow(ctx, id))
    .filter(({ revision, publishedRevision }) => revision !== publishedRevision);
  requireSameConditions([
    ...differenceBy(itemsOf(plan.design), runningAsBefore, ({ id }) => id).map(({ id }) => id),
    ...worksheets.flatMap(({ fields }) => fields.map(ownerIdOf)),
  ]);
  return { appId, notes };
}
