import { compact } from "es-toolkit";
import { eq } from "drizzle-orm";
import { Level } from "@/lib/roles/level";
import type { Role } from "@/lib/roles/role";
import { rolesActor } from "@/server/access/grants";
import { membersOfRole, rolesOfApp } from "@/server/access/membership";
import { rightsOn } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { recordLinks } from "@/server/db/schema/sharing";
import { sourceOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";
import { formOf } from "@/server/sharing/public-forms";
import { flowOf, liveVersions } from "@/server/workflow/design/versions";
import { worksheetsLeadingTo } from "@/server/worksheets/dependencies";
import { fieldRowsAimedAt } from "@/server/worksheets/fields/field-rows";
import { seesText, type Builder } from "./inherited-secrecy";

const heldRoles = (ctx: Context, appId: string): Role[] =>
  rolesOfApp(ctx, appId).filter(
    ({ roleId, isAdmin }) => !isAdmin && membersOfRole(ctx, roleId).length > 0,
  );

/**
 * Options are part of the design, which goes further than the records do. These are the people who
 * would get a field's options although they may not read all of its values.
 */
export function outsidersOf(
  { ctx, userId }: Builder,
  worksheet: Worksheet,
  fieldId: string,
): string[] {
  const { id, appId } = worksheet;
  // A relation or a lookup carries the options along, even to those who cannot open the worksheet.
  const isLinked = fieldRowsAimedAt(ctx, id).length > 0;
  const near = worksheetsLeadingTo(ctx, [id]);
  const roles = heldRoles(ctx, appId).filter(({ roleId }) => {
    const rights = rightsOn(ctx, rolesActor(userId, [roleId]), worksheet);
    const terms = rights.holdings.map((holding) => holding.terms(fieldId));
    const getsOptions = isLinked || terms.some(({ canRead, canAdd }) => canRead || canAdd);
    const readsAll = rights.rows(sourceOf(ctx, rights)) === true && seesText(rights, fieldId);
    return getsOptions && !readsAll;
  });
  const hasLinks = (one: Worksheet) =>
    ctx.db.orm.select().from(recordLinks).where(eq(recordLinks.worksheetId, one.id)).get();
  const asksPeople = liveVersions(ctx).some(
    (version) => version.hasHumanNodes && flowOf(ctx, version).appId === appId,
  );
  return compact([
    ...roles.map(({ roleName }) => `角色“${roleName}”`),
    near.some((one) => one.appId !== appId) && "其他应用的成员",
    asksPeople && "流程的处理人",
    near.some((one) => formOf(ctx, one.id).isOpen) && "公开表单的访客",
    near.some(hasLinks) && "分享链接的访客",
  ]);
}

/** Whether a worksheet that is yet to be made would have such people from the start. */
export function hasOutsidersToNewSheets(ctx: Context, appId: string): boolean {
  return heldRoles(ctx, appId).some(
    ({ otherSheets }) => otherSheets !== null && otherSheets.readLevel !== Level.All,
  );
}
