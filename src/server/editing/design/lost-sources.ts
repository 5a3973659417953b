import { differenceBy, isSubset } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isAssigned, isComputed } from "@/lib/fields/registry";
import type { Role } from "@/lib/roles/role";
import { rolesActor } from "@/server/access/grants";
import { rolesOfApp } from "@/server/access/membership";
import { rightsOn, Sight, type Rights } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { emptySnapshots } from "@/server/records/trash/deleted-records";
import {
  isBeingConverted,
  queueBackfill,
  unfilledFields,
} from "@/server/worksheets/backfill-queue";
import { idsLeadingTo, inputEdges, type FieldAt } from "@/server/worksheets/dependencies";
import {
  fieldRowsAimedAt,
  fieldRowsOf,
  isLive,
  type FieldRow,
} from "@/server/worksheets/fields/field-rows";
import { readersOf } from "@/server/worksheets/fields/settle";
import {
  fieldByNo,
  findWorksheet,
  findWorksheetRow,
  withDeletedFields,
} from "@/server/worksheets/load";
import { emptyStorage } from "@/server/worksheets/tables";
import { giveOwnMask, noLongerFollows, wouldSee, type Builder } from "./inherited-secrecy";

/** A field that is made from others, in the recycle bin or not. */
interface Derived extends FieldAt {
  row: FieldRow;
  /** All that it reads, however indirectly. */
  sources: string[];
  keptFrom: Role[];
  isMaskedByRule: boolean;
}

function sourcesOf(at: FieldAt): string[] {
  return inputEdges(at).flatMap((input) => [
    `${input.worksheet.id} ${input.stored.field.fieldId}`,
    ...sourcesOf(input),
  ]);
}

function derivedIn({ ctx, userId }: Builder, worksheetId: string): Derived[] {
  if (findWorksheetRow(ctx, worksheetId)?.isPurged !== false) return [];
  const worksheet = withDeletedFields(ctx, worksheetId);
  const roles = rolesOfApp(ctx, worksheet.appId).map((role) => ({
    ...role,
    rights: rightsOn(ctx, rolesActor(userId, [role.roleId]), worksheet),
  }));
  return fieldRowsOf(ctx, worksheetId).flatMap((row) => {
    const stored = fieldByNo(worksheet, row.no);
    if (!stored || !(isComputed(stored.field) || isAssigned(stored.field))) return [];
    const keptFrom = roles.filter(({ rights }) => !wouldSee(rights, stored.field.fieldId));
    const isMaskedByRule = keptFrom.some(
      ({ rights }) => rights.masksOf(stored.field.fieldId).length > 0,
    );
    const sources = sourcesOf({ worksheet, stored });
    return { worksheet, stored, row, sources, keptFrom, isMaskedByRule };
  });
}

/** Whatever its inputs are. Roles go on naming a deleted field by its old id. */
function seesItself({ row, stored }: Derived, rights: Rights): boolean {
  const terms = () => rights.indirectHolding().terms(row.fieldId);
  return rights.ownSight({ terms }, stored.field.fieldId) === Sight.Plain;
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

/** Links that are being converted go by their titles, which must not come to read anything new. */
function titleGuard(ctx: Context, worksheetId: string): () => void {
  const converting = fieldRowsAimedAt(ctx, worksheetId).find(({ no }) => isBeingConverted(ctx, no));
  const titleSources = (): string[] => {
    const worksheet = converting && findWorksheet(ctx, worksheetId);
    const stored = worksheet?.title;
    return worksheet && stored ? [stored.field.fieldId, ...sourcesOf({ worksheet, stored })] : [];
  };
  const before = titleSources();
  return () => {
    if (!isSubset(before, titleSources()))
      throw new Refusal(
        `字段“${converting?.definition.name}”还在按关联记录的标题转换，请等它完成后再修改标题`,
      );
  };
}

/**
 * A formula or auto number is as secret as what it reads today, but may hold what it read before.
 * Such values are dropped where they will be computed again. Others need a mask of their own, which
 * is given to those that the builder cannot set up by hand: in the recycle bin, or in another app.
 * Call this before the worksheets are changed or deleted, and its result afterwards, with the roles
 * that need no check.
 */
export function sourceGuard(
  builder: Builder,
  worksheetIds: string[],
): (vettedRoleIds?: string[]) => void {
  const { ctx } = builder;
  const appIds = worksheetIds.map((id) => findWorksheetRow(ctx, id)?.appId);
  const reachedIds = idsLeadingTo(ctx, worksheetIds);
  const titleGuards = reachedIds.map((id) => titleGuard(ctx, id));
  const watched = reachedIds.flatMap((id) => {
    const secrets = derivedIn(builder, id).filter(({ keptFrom }) => keptFrom.length > 0);
    return secrets.length > 0 ? { id, secrets } : [];
  });

  const keepSecret = (before: Derived, after: Derived, vettedRoleIds: string[]): void => {
    const { worksheet, stored, row } = after;
    const losesSource = !isSubset(after.sources, before.sources);
    const exposed = differenceBy(before.keptFrom, after.keptFrom, ({ roleId }) => roleId);
    if (!losesSource && exposed.length === 0) return;
    const isInUse = isLive(row) && findWorksheet(ctx, worksheet.id) !== null;
    const isHandedOn = fieldRowsOf(ctx, worksheet.id).some((one) => one.convertedFromNo === row.no);
    if (isComputed(stored.field) && (isInUse || !isHandedOn)) {
      emptySnapshots(ctx, after);
      if (!isInUse) emptyStorage(ctx, worksheet.table, stored.storage);
      else if ((exposed.length > 0 || before.isMaskedByRule) && unfilledFields(ctx).has(row.no))
        dropOldValues(ctx, after);
      return;
    }
    const exposedTo = (losesSource ? before.keptFrom : exposed).find(
      ({ roleId }) =>
        !vettedRoleIds.includes(roleId) &&
        seesItself(after, rightsOn(ctx, rolesActor(builder.userId, [roleId]), worksheet)),
    );
    if (!exposedTo) return;
    if (!isInUse || !appIds.includes(worksheet.appId)) return giveOwnMask(ctx, row);
    throw noLongerFollows(worksheet, stored, exposedTo);
  };

  return (vettedRoleIds = []) => {
    for (const requireTitle of titleGuards) requireTitle();
    const pairs = watched.flatMap(({ id, secrets }) =>
      derivedIn(builder, id).flatMap((after) => {
        const before = secrets.find(({ row }) => row.no === after.row.no);
        return before ? { before, after } : [];
      }),
    );
    for (const { before, after } of pairs) keepSecret(before, after, vettedRoleIds);
  };
}
