import { and, eq, isNull } from "drizzle-orm";
import type { AppInfo } from "@/lib/apps/app";
import { opensSheet, sheetRightOf } from "@/lib/roles/role";
import type { Actor } from "@/server/access/grants";
import { rolesOfActor } from "@/server/access/membership";
import { rightsOn } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { pagesFor } from "@/server/dashboards/pages";
import { cached } from "@/server/db/cached";
import { worksheets } from "@/server/db/schema/worksheets";
import { groupsOf } from "@/server/worksheets/groups";
import { findWorksheet } from "@/server/worksheets/load";
import { toAppSummary } from "./app-list";
import { requireApp } from "./apps";

const worksheetsOf = cached([worksheets], (ctx, appId: string) => {
  const { id: worksheetId, name, icon, groupId, hidden } = worksheets;
  return ctx.db.orm
    .select({ worksheetId, name, icon, groupId, hidden })
    .from(worksheets)
    .where(and(eq(worksheets.appId, appId), isNull(worksheets.deletedAt)))
    .orderBy(worksheets.sortIndex, worksheets.no)
    .all();
});

export function appInfoFor(ctx: Context, actor: Actor, appId: string): AppInfo {
  const roles = rolesOfActor(ctx, actor, appId);
  const isSuper = roles.some((role) => role.isAdmin);
  const isOpen = (worksheetId: string) =>
    isSuper || roles.some((role) => opensSheet(sheetRightOf(role, worksheetId)));
  const sheets = worksheetsOf(ctx, appId).filter(({ worksheetId }) => isOpen(worksheetId));
  const pages = pagesFor(ctx, actor, appId).map(({ dashboardId, name, icon, groupId }) => ({
    dashboardId,
    name,
    icon,
    groupId,
  }));
  const mayRemoveFrom = (worksheetId: string) => {
    const worksheet = findWorksheet(ctx, worksheetId);
    return worksheet && rightsOn(ctx, actor, worksheet).canRemove;
  };
  const listed = [...sheets.filter(({ hidden }) => !hidden), ...pages];

  return {
    ...toAppSummary(ctx, requireApp(ctx, appId), actor.id),
    isSuper,
    roleIds: roles.map(({ roleId }) => roleId),
    binWorksheetIds: sheets
      .map(({ worksheetId }) => worksheetId)
      .filter((id) => isSuper || mayRemoveFrom(id)),
    groups: groupsOf(ctx, appId)
      .filter(({ id }) => isSuper || listed.some(({ groupId }) => groupId === id))
      .map(({ id, name }) => ({ groupId: id, name })),
    worksheets: sheets,
    pages,
  };
}
