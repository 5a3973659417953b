import { applyRules } from "@/lib/rules/apply-rules";
import { effectKey, type RuleEffects } from "@/lib/rules/effects";
import { FieldState } from "@/lib/workflow/codes";
import { isEditableState, type FieldProperty } from "@/lib/workflow/field-states";
import { filterEnvironment } from "@/server/access/environment";
import { personActor, rolesActor } from "@/server/access/grants";
import { rightsOn, type Rights } from "@/server/access/rights";
import { existingRowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { isActive } from "@/server/org/directory";
import { storedReader } from "@/server/query/conditions";
import { targetOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";
import { readTerms } from "@/server/records/read/stored";
import { ownForm } from "@/server/workflow/tasks/own-form";

/** A person's rights through the roles that let them share. Null if none reaches the record. */
export function sharerRights(
  ctx: Context,
  userId: string,
  worksheet: Worksheet,
  rowId: string,
): Rights | null {
  if (!isActive(ctx, userId)) return null;
  const own = rightsOn(ctx, personActor(userId), worksheet).limitedTo("share");
  const row = existingRowRights(own, [rowId]).get(rowId);
  if (!row) return null;
  if (own.isAdmin) return own;
  const roleIds = row.roles.map(({ roleId }) => roleId);
  return rightsOn(ctx, rolesActor(userId, roleIds), worksheet);
}

/** What the rules say to the sharer of the saved record. A visitor might meet none of them. */
function rulesOn({ ctx, actor, worksheet }: Rights, rowId: string): RuleEffects[] {
  const [values = {}] = readTerms(ctx, worksheet, [rowId]).values();
  const read = storedReader(worksheet, values);
  const nobody = { ...personActor(""), userId: null };
  return [actor, nobody].map((who) =>
    applyRules(worksheet.rules, read, filterEnvironment(ctx, who, worksheet.appId)),
  );
}

/** The most that a link of theirs can do with each field: what their own form lets them do. */
export function shareableBy(sharer: Rights, rowId: string): FieldProperty[] {
  const { ctx, actor, worksheet } = sharer;
  const [personal, general] = rulesOn(sharer, rowId);
  const stateOf = ({ fieldId, relationFieldId, state }: FieldProperty): FieldState => {
    const list = worksheet.fieldsById.get(relationFieldId ?? "");
    const lines = list && targetOf(worksheet, list);
    const key = effectKey(fieldId, relationFieldId);
    const bindsOnlyThem = (effect: "hidden" | "readOnly") =>
      personal.fields.get(key)?.[effect] && !general.fields.get(key)?.[effect];
    if (state === FieldState.Hidden || bindsOnlyThem("hidden")) return FieldState.Hidden;
    if (lines && sharer.on(lines).masksOf(fieldId).length > 0) return FieldState.Masked;
    const isBarred = bindsOnlyThem("readOnly") || (personal.lock && !general.lock);
    return isBarred && isEditableState(state) ? FieldState.ReadOnly : state;
  };
  return ownForm(ctx, actor, { worksheet, rowId }, "edit")
    .properties.map((property) => ({ ...property, state: stateOf(property) }))
    .filter(({ state }) => state !== FieldState.Hidden);
}

/** A link narrows as soon as its sharer's rights do. */
export function narrowedTo(listed: FieldProperty[], allowed: FieldProperty[]): FieldProperty[] {
  const keyOf = ({ fieldId, relationFieldId }: FieldProperty) =>
    effectKey(fieldId, relationFieldId);
  const limits = new Map(allowed.map((property) => [keyOf(property), property.state]));
  return listed.flatMap((property) => {
    const limit = limits.get(keyOf(property));
    if (limit === undefined) return [];
    return isEditableState(limit) ? property : { ...property, state: limit };
  });
}
