import { Refusal } from "@/lib/api/refusal";
import { ViewSwitch, type View, type ViewDesign } from "@/lib/views/view";
import type { Actor } from "@/server/access/grants";
import type { Rights, SheetAction } from "@/server/access/rights";
import { existingRowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { findUsableField, sourceOf } from "@/server/query/source";
import { viewsOf } from "@/server/query/views";
import { readingOf } from "./select";

const SWITCH_ACTIONS: Partial<Record<ViewSwitch, SheetAction>> = {
  [ViewSwitch.Export]: "export",
  [ViewSwitch.Import]: "import",
  [ViewSwitch.Print]: "print",
  [ViewSwitch.Share]: "share",
};

function openSwitches(
  rights: Rights,
  view: ViewDesign | null,
  allows = (action: SheetAction) => rights.can(action),
): ViewSwitch[] {
  return (view?.switchTypeList ?? Object.values(ViewSwitch)).filter((feature) => {
    const action = SWITCH_ACTIONS[feature];
    return action ? allows(action) : feature !== ViewSwitch.Copy || rights.canAdd;
  });
}

/** Settings that name a deleted or hidden field are left out, so that the view still opens. */
function viewFor(sheetRights: Rights, design: ViewDesign): View | null {
  const rights = sheetRights.inView(design.viewId);
  if (!rights.canRead && !rights.canAdd) return null;
  const source = sourceOf(rights.ctx, rights);
  const isUsable = (fieldId: string) => findUsableField(source, fieldId) !== undefined;
  const ifUsable = (fieldId: string | null) => (fieldId && isUsable(fieldId) ? fieldId : null);
  return {
    ...design,
    ...(!rights.isAdmin && { filters: [], rowColors: [] }),
    sorts: design.sorts.filter(({ fieldId }) => isUsable(fieldId)),
    dataFields: design.dataFields?.filter((id) => rights.worksheet.fieldsById.has(id)) ?? null,
    quickFilterFieldIds: design.quickFilterFieldIds.filter(isUsable),
    groupBy: design.groupBy && isUsable(design.groupBy.fieldId) ? design.groupBy : null,
    coverFieldId: ifUsable(design.coverFieldId),
    startFieldId: ifUsable(design.startFieldId),
    endFieldId: ifUsable(design.endFieldId),
    colorFieldId: ifUsable(design.colorFieldId),
    switchTypeList: openSwitches(rights, design),
    canRead: true,
    canEdit: rights.holdings.some(({ edit }) => edit.predicate !== false),
    canRemove: rights.canRemove,
  };
}

export function viewsFor(rights: Rights): View[] {
  return viewsOf(rights.ctx, rights.worksheet.id).flatMap((view) => viewFor(rights, view) ?? []);
}

export function readView(
  ctx: Context,
  actor: Actor,
  ids: { worksheetId: string; viewId: string },
): View {
  const { rights, view } = readingOf(ctx, actor, ids);
  const shown = view && viewFor(rights, view);
  if (!shown) throw Refusal.noPermission();
  return shown;
}

/** What the actor can do with one record: print and share count only roles that reach it. */
export function rowConfig(
  ctx: Context,
  actor: Actor,
  request: { worksheetId: string; viewId?: string | null; rowId: string },
): { auth: number; switchTypeList: ViewSwitch[] } {
  const { rights, view } = readingOf(ctx, actor, request);
  const judge = (held: Rights) => existingRowRights(held, [request.rowId]).get(request.rowId);
  const row = judge(rights);
  if (!row) throw Refusal.noPermission();
  const allows = (action: SheetAction) => judge(rights.limitedTo(action)) !== undefined;
  return { auth: row.auth, switchTypeList: openSwitches(rights, view, allows) };
}
