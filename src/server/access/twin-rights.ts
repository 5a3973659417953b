import { eq } from "drizzle-orm";
import type { Context } from "@/server/context";
import { roles } from "@/server/db/schema/apps";
import { viewsOf } from "@/server/query/views";
import type { Worksheet } from "@/server/query/worksheet";
import { allowsInView } from "./holdings";

/** What a role leaves out is open, so a copied view or a restored field takes its original's terms. */
export function copyRoleEntries(
  ctx: Context,
  { id, appId }: Worksheet,
  fromId: string,
  toId: string,
): void {
  const { orm } = ctx.db;
  for (const role of orm.select().from(roles).where(eq(roles.appId, appId)).all()) {
    const sheet = role.rights.sheets.find(({ worksheetId }) => worksheetId === id);
    const field = sheet?.fields.find(({ fieldId }) => fieldId === fromId);
    const view = sheet?.views.find(({ viewId }) => viewId === fromId);
    if (field) sheet?.fields.push({ ...field, fieldId: toId });
    if (view) sheet?.views.push({ ...view, viewId: toId });
    if (field ?? view)
      orm.update(roles).set({ rights: role.rights }).where(eq(roles.id, role.id)).run();
  }
}

const VIEW_ACTIONS = ["canRead", "canEdit", "canRemove"] as const;

/**
 * A role reaches the rows of all its open views. So where closing views has kept it from some rows,
 * new views start closed too. `vettedRoleIds` were written with these views in mind.
 */
export function closeNewViews(
  ctx: Context,
  { id, appId }: Worksheet,
  newIds: string[],
  vettedRoleIds: string[] = [],
): void {
  const { orm } = ctx.db;
  const earlier = viewsOf(ctx, id).filter(({ viewId }) => !newIds.includes(viewId));
  for (const role of orm.select().from(roles).where(eq(roles.appId, appId)).all()) {
    const sheet = role.rights.sheets.find(({ worksheetId }) => worksheetId === id);
    if (!sheet || vettedRoleIds.includes(role.id)) continue;
    const [canRead, canEdit, canRemove] = VIEW_ACTIONS.map((action) => {
      const isOpen = ({ viewId }: { viewId: string }) => allowsInView(sheet, viewId, action);
      return (
        sheet.views.every(isOpen) ||
        earlier.filter(isOpen).some(({ filters }) => filters.length === 0)
      );
    });
    if (canRead && canEdit && canRemove) continue;
    sheet.views.push(...newIds.map((viewId) => ({ viewId, canRead, canEdit, canRemove })));
    orm.update(roles).set({ rights: role.rights }).where(eq(roles.id, role.id)).run();
  }
}
