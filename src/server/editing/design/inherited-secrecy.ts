import { differenceBy, isEqual, memoize } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { isMultiple, targetIdOf } from "@/lib/fields/registry";
import type { Role } from "@/lib/roles/role";
import type { Rule } from "@/lib/rules/rule";
import { rolesActor } from "@/server/access/grants";
import { rolesOfApp } from "@/server/access/membership";
import { linkBackOf, rightsOn, Sight, type Rights } from "@/server/access/rights";
import { fieldsMaskedBy } from "@/server/access/rule-masks";
import type { Context } from "@/server/context";
import { sourceOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import type { DesignChange } from "@/server/worksheets/fields/design-change";
import {
  changeFieldRow,
  fieldRowsOf,
  isLive,
  type FieldRow,
} from "@/server/worksheets/fields/field-rows";
import { convertedFrom, fieldByNo, findWorksheet, loadWorksheet } from "@/server/worksheets/load";
import { endOf, ownsRows, type LinkEnd } from "@/server/worksheets/relations";

export type Builder = Pick<DesignChange, "ctx" | "userId">;

/** Whether something of a field shows on every record that a role reads. */
type SightTest = (rights: Rights, fieldId: string) => boolean;

const seesValue: SightTest = (rights, fieldId) =>
  rights.shows(fieldId, sourceOf(rights.ctx, rights)) === true;

/** A list leaves out the records whose link back is hidden. */
const seesLinks: SightTest = (rights, fieldId) => {
  const stored = rights.worksheet.fieldsById.get(fieldId) as StoredField;
  const related = rights.through(stored);
  const back = related?.canRead && linkBackOf(stored, related.worksheet);
  return seesValue(rights, fieldId) && (!back || seesValue(related, back.fieldId));
};

/** A link shows under a masked title, or not at all, where its text would spell the title out. */
export const seesText: SightTest = (rights, fieldId) => {
  const stored = rights.worksheet.fieldsById.get(fieldId) as StoredField;
  const related = rights.through(stored);
  if (!related) return seesValue(rights, fieldId);
  return (
    seesLinks(rights, fieldId) &&
    seesValue(related, related.worksheet.title.field.fieldId) &&
    (ownsRows(stored) || related.rows(sourceOf(rights.ctx, related)) === true)
  );
};

/** A role that reads no records now may do so later, as when the parent of its lines is restored. */
export function wouldSee(rights: Rights, fieldId: string, sees = seesValue): boolean {
  if (rights.canRead) return sees(rights, fieldId);
  const sight = rights.sight(rights.indirectHolding(), fieldId);
  return sight === Sight.Plain && rights.masksOf(fieldId).length === 0;
}

/** The roles that read the worksheet, and whether each sees the field. */
function readingRoles(
  { ctx, userId }: Builder,
  worksheetId: string,
  fieldId: string,
  sees: SightTest,
): (Role & { seesField: boolean })[] {
  const worksheet = loadWorksheet(ctx, worksheetId);
  return rolesOfApp(ctx, worksheet.appId).flatMap((role) => {
    const rights = rightsOn(ctx, rolesActor(userId, [role.roleId]), worksheet);
    return rights.canRead ? { ...role, seesField: sees(rights, fieldId) } : [];
  });
}

function rolesKeptFrom(...asked: Parameters<typeof readingRoles>): Role[] {
  return readingRoles(...asked).filter(({ seesField }) => !seesField);
}

export const noLongerFollows = (
  worksheet: Worksheet,
  { field }: StoredField,
  role: Role,
): Refusal =>
  new Refusal(
    `“${worksheet.name}”的“${field.name}”随它引用的字段对角色“${role.roleName}”保密，这样修改后就不再跟随。请先把它本身设为不可查看或加密`,
  );

/**
 * A formula is as secret as its inputs. Its values are not, once a plain field takes them over. Call
 * this before the fields are saved, and its result afterwards, with the roles that need no check.
 */
export function conversionGuard(
  { ctx, userId }: Builder,
  worksheetId: string,
  sent: { fieldId: string }[],
): (vettedRoleIds?: string[]) => void {
  const keptFrom = (worksheet: Worksheet): ((fieldId: string) => Role[]) => {
    const rightsOf = memoize((roleId: string) =>
      rightsOn(ctx, rolesActor(userId, [roleId]), worksheet),
    );
    const roles = rolesOfApp(ctx, worksheet.appId);
    return (fieldId) =>
      roles.filter(({ roleId }) => !wouldSee(rightsOf(roleId), fieldId, seesText));
  };
  const before = loadWorksheet(ctx, worksheetId);
  const keptBefore = keptFrom(before);
  const watched = sent.flatMap(({ fieldId }) => {
    const no = before.fieldsById.get(fieldId)?.no;
    return no === undefined ? [] : { fieldId, no, roles: keptBefore(fieldId) };
  });
  return (vettedRoleIds = []) => {
    const worksheet = loadWorksheet(ctx, worksheetId);
    const keptAfter = keptFrom(worksheet);
    for (const { fieldId, no, roles } of watched) {
      const stored = worksheet.fieldsById.get(fieldId);
      if (!stored || convertedFrom(ctx, worksheetId, stored)?.no !== no) continue;
      const exposed = differenceBy(roles, keptAfter(fieldId), ({ roleId }) => roleId);
      const exposedTo = exposed.find(({ roleId }) => !vettedRoleIds.includes(roleId));
      if (exposedTo) throw noLongerFollows(worksheet, stored, exposedTo);
    }
  };
}

const shapeOf = ({ field, farField }: LinkEnd): (boolean | null)[] =>
  [field, farField].map((side) => side && isMultiple(side.field));

/**
 * A side of a two-way relation may be as secret as the other, until the other is deleted or either
 * becomes single or multiple. Call this before the worksheet's fields are saved, and its result
 * afterwards, with the roles that need no check.
 */
export function mirrorGuard(
  change: Builder,
  worksheet: Worksheet,
): (vettedRoleIds?: string[]) => void {
  const watched = worksheet.fields
    .filter(({ field }) => isRelation(field))
    .flatMap((stored) => {
      const { farWorksheet, farField } = endOf(worksheet, stored);
      if (!farWorksheet || !farField) return [];
      return [
        { home: worksheet, stored },
        { home: farWorksheet, stored: farField },
      ];
    })
    .map((side) => ({
      ...side,
      shape: shapeOf(endOf(side.home, side.stored)),
      roles: rolesKeptFrom(change, side.home.id, side.stored.field.fieldId, seesLinks),
    }));
  return (vettedRoleIds = []) => {
    for (const { home, stored, shape, roles } of watched) {
      const after = findWorksheet(change.ctx, home.id);
      const left = after && fieldByNo(after, stored.no);
      if (!left) continue;
      const end = endOf(after, left);
      if (!end.farWorksheet || isEqual(shapeOf(end), shape)) continue;
      const { fieldId, name } = left.field;
      const still = rolesKeptFrom(change, home.id, fieldId, seesLinks);
      const exposed = differenceBy(roles, still, ({ roleId }) => roleId);
      const exposedTo = exposed.find(({ roleId }) => !vettedRoleIds.includes(roleId));
      if (!exposedTo) continue;
      throw new Refusal(
        `“${home.name}”的“${name}”随它的反向字段对角色“${exposedTo.roleName}”保密，这样修改后就不再跟随。请先把它本身设为不可查看或加密`,
      );
    }
  };
}

/** The fields of a list's lines, deleted or not, that one of the parent's rules masks. */
function maskedRows(ctx: Context, list: StoredField, rule: Rule): FieldRow[] {
  const maskedIds = fieldsMaskedBy(rule, list.field.fieldId);
  return fieldRowsOf(ctx, targetIdOf(list.field) ?? "").filter(({ fieldId }) =>
    maskedIds.includes(fieldId),
  );
}

export function giveOwnMask(ctx: Context, { no, definition }: FieldRow): void {
  changeFieldRow(ctx, no, { definition: { ...definition, dataEncrypt: true } });
}

/**
 * A rule masks lines only while its worksheet owns them, and roles may still read them afterwards.
 * What is in the recycle bin cannot be set up by hand, so it gets a mask of its own to come back with.
 * Call this before the parent or its lines are changed or deleted, and its result afterwards.
 */
export function lineMaskGuard(change: Builder, parent: Worksheet): () => void {
  const { ctx } = change;
  const requireMask = (rule: Rule, row: FieldRow): void => {
    const lines = findWorksheet(ctx, row.worksheetId);
    if (!lines || !isLive(row)) return giveOwnMask(ctx, row);
    const exposedTo = readingRoles(change, lines.id, row.fieldId, seesValue).find(
      ({ isAdmin, seesField }) => seesField && !isAdmin,
    );
    if (!exposedTo) return;
    throw new Refusal(
      `业务规则“${rule.ruleName}”将不再加密“${lines.name}”的“${row.definition.name}”，角色“${exposedTo.roleName}”就能看到它。请先把它本身设为不可查看或加密，或关闭这条规则`,
    );
  };
  return () => {
    const after = findWorksheet(ctx, parent.id);
    const kept = after?.fields.filter(ownsRows) ?? [];
    for (const list of differenceBy(parent.fields.filter(ownsRows), kept, ({ no }) => no))
      for (const rule of (after ?? parent).rules)
        for (const row of maskedRows(ctx, list, rule)) requireMask(rule, row);
  };
}
