import { differenceBy } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { isComputed, isMultiple, targetIdOf } from "@/lib/fields/registry";
import type { Role } from "@/lib/roles/role";
import type { Rule } from "@/lib/rules/rule";
import { rolesActor } from "@/server/access/grants";
import { rolesOfApp } from "@/server/access/membership";
import { rightsOn } from "@/server/access/rights";
import { fieldsMaskedBy } from "@/server/access/rule-masks";
import type { Context } from "@/server/context";
import { sourceOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { queueBackfill, unfilledFields } from "@/server/worksheets/backfill-queue";
import type { FieldAt } from "@/server/worksheets/dependencies";
import type { DesignChange } from "@/server/worksheets/fields/design-change";
import {
  changeFieldRow,
  fieldRowsOf,
  isLive,
  type FieldRow,
} from "@/server/worksheets/fields/field-rows";
import { readersOf } from "@/server/worksheets/fields/settle";
import { convertedFrom, fieldByNo, findWorksheet, loadWorksheet } from "@/server/worksheets/load";
import { endOf, ownsRows } from "@/server/worksheets/relations";
import { emptyStorage } from "@/server/worksheets/tables";

type Builder = Pick<DesignChange, "ctx" | "userId">;

/** The roles that read the worksheet, and whether the field shows on every record that each reads. */
function readingRoles(
  { ctx, userId }: Builder,
  worksheetId: string,
  fieldId: string,
): (Role & { seesField: boolean })[] {
  const worksheet = loadWorksheet(ctx, worksheetId);
  return rolesOfApp(ctx, worksheet.appId).flatMap((role) => {
    const rights = rightsOn(ctx, rolesActor(userId, [role.roleId]), worksheet);
    if (!rights.canRead) return [];
    return { ...role, seesField: rights.shows(fieldId, sourceOf(ctx, rights)) === true };
  });
}

function rolesKeptFrom(change: Builder, worksheetId: string, fieldId: string): Role[] {
  return readingRoles(change, worksheetId, fieldId).filter(({ seesField }) => !seesField);
}

/** Has a field, and all that is computed from it, wait for new values without the old ones. */
function dropOldValues(ctx: Context, first: FieldAt): void {
  const reached = new Map([[first.stored.no, first]]);
  for (const { worksheet, stored } of reached.values()) {
    if (!isComputed(stored.field) || stored.storage.in === "nowhere") continue;
    emptyStorage(ctx, worksheet.table, stored.storage);
    queueBackfill(ctx, worksheet, stored.no);
    for (const reader of readersOf(ctx, worksheet.id, stored.field.fieldId))
      reached.set(reader.stored.no, reader);
  }
}

/**
 * A formula is as secret as its inputs. Its values are not, once a plain field takes them over or it
 * reads something else. Call this before the fields are saved, and its result afterwards, with the
 * roles that need no check.
 */
export function secrecyGuard(
  change: Builder,
  worksheetId: string,
  sent: { fieldId: string; fieldType?: unknown }[],
): (vettedRoleIds?: string[]) => void {
  const { ctx } = change;
  const watched = loadWorksheet(ctx, worksheetId)
    .fields.map(({ field }) => field)
    .filter((field) =>
      sent.some(
        ({ fieldId, fieldType = field.fieldType }) =>
          fieldId === field.fieldId && (fieldType !== field.fieldType || isComputed(field)),
      ),
    )
    .map(({ fieldId }) => ({ fieldId, roles: rolesKeptFrom(change, worksheetId, fieldId) }));
  return (vettedRoleIds = []) => {
    for (const { fieldId, roles } of watched) {
      const worksheet = loadWorksheet(ctx, worksheetId);
      const stored = worksheet.fieldsById.get(fieldId);
      if (!stored || roles.length === 0) continue;
      const still = rolesKeptFrom(change, worksheetId, fieldId);
      const exposed = differenceBy(roles, still, ({ roleId }) => roleId);
      if (exposed.length > 0 && unfilledFields(ctx).has(stored.no))
        dropOldValues(ctx, { worksheet, stored });
      const exposedTo = exposed.find(({ roleId }) => !vettedRoleIds.includes(roleId));
      if (!exposedTo || !convertedFrom(ctx, worksheetId, stored)) continue;
      throw new Refusal(
        `“${stored.field.name}”随它引用的字段对角色“${exposedTo.roleName}”保密，改变类型后就不再跟随。请先把它本身设为不可查看或加密`,
      );
    }
  };
}

/**
 * Each side of a two-way relation is as secret as the other, until the other is deleted. Call this
 * before the worksheet's fields are saved, and its result afterwards, with the roles that need no check.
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
      if (isMultiple(stored.field) !== isMultiple(farField.field)) return [];
      return [
        { home: worksheet, stored },
        { home: farWorksheet, stored: farField },
      ];
    })
    .map((side) => ({
      ...side,
      roles: rolesKeptFrom(change, side.home.id, side.stored.field.fieldId),
    }));
  return (vettedRoleIds = []) => {
    for (const { home, stored, roles } of watched) {
      const after = findWorksheet(change.ctx, home.id);
      const left = after && fieldByNo(after, stored.no);
      if (!left) continue;
      const { farWorksheet, farField } = endOf(after, left);
      if (farField || !farWorksheet) continue;
      const { fieldId, name } = left.field;
      const still = rolesKeptFrom(change, home.id, fieldId);
      const exposed = differenceBy(roles, still, ({ roleId }) => roleId);
      const exposedTo = exposed.find(({ roleId }) => !vettedRoleIds.includes(roleId));
      if (!exposedTo) continue;
      throw new Refusal(
        `“${home.name}”的“${name}”随它的反向字段对角色“${exposedTo.roleName}”保密，反向字段删除后就不再跟随。请先把它本身设为不可查看或加密`,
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

function giveOwnMask(ctx: Context, { no, definition }: FieldRow): void {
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
    const exposedTo = readingRoles(change, lines.id, row.fieldId).find(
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
