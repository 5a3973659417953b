import { sql } from "drizzle-orm";
import { memoize, uniq } from "es-toolkit";
import { isComputed } from "@/lib/fields/registry";
import { RecordAuth } from "@/lib/fields/values";
import { getOrInsert } from "@/lib/get-or-insert";
import type { Role } from "@/lib/roles/role";
import type { Context } from "@/server/context";
import { listedRowsSql, rowIdSql, sourceOf } from "@/server/query/source";
import { asSql, rowNumbers } from "@/server/query/sql/where";
import type { Worksheet } from "@/server/query/worksheet";
import type { Actor, FieldRight } from "./grants";
import { CLOSED, type Holding } from "./holdings";
import { NO_ROW, tiedTo, type Reach } from "./reach";
import { rightsOn, Sight, type Rights } from "./rights";

/** The record's `dataAuth`. */
const Tie = { None: 0, Member: 1, Owner: 2, Admin: 3 } as const;

export interface FieldRights {
  field(fieldId: string): FieldRight;
}

/** What an actor may do with one record that they can read. */
export interface RowRights extends FieldRights {
  canEdit: boolean;
  canRemove: boolean;
  auth: number;
  dataAuth: number;
  /** The roles through which it is read. */
  roles: Role[];
  /** It is a line item that they may change only because they may edit its parent. */
  isByParent: boolean;
}

function tiesOf({ worksheet, actor, isAdmin }: Rights): { owned: Reach; joined: Reach } {
  if (isAdmin || actor.userId === null) return { owned: NO_ROW, joined: NO_ROW };
  return {
    owned: { predicate: tiedTo(worksheet, { ids: [actor.userId] }, false) },
    joined: { predicate: tiedTo(worksheet, { ids: [actor.userId] }, true) },
  };
}

function rightsWhere(rights: Rights, isIn: (reach: Reach) => boolean, dataAuth: number) {
  const reading = rights.reading.filter(({ read }) => isIn(read));
  if (reading.length === 0) return null;
  const editing = reading.filter(({ edit }) => isIn(edit));
  const canEdit = editing.length > 0;
  const canRemove = reading.some(({ remove }) => isIn(remove));

  const field = memoize((fieldId: string): FieldRight => {
    const sightOf = (holding: Holding) => rights.sight(holding, fieldId);
    const ceiling = rights.masksOf(fieldId).some(isIn) ? Sight.Masked : Sight.Plain;
    const sight = Math.min(ceiling, Math.max(...reading.map(sightOf)));
    const edits = (holding: Holding) =>
      holding.terms(fieldId).canEdit && sightOf(holding) === Sight.Plain;
    return {
      canRead: sight !== Sight.Hidden,
      canAdd: false,
      canEdit: sight === Sight.Plain && editing.some(edits),
      masked: sight === Sight.Masked,
    };
  });
  const auth =
    RecordAuth.Read | (canEdit ? RecordAuth.Edit : 0) | (canRemove ? RecordAuth.Remove : 0);
  const roles = uniq(reading.flatMap(({ role }) => role ?? []));
  const isByParent = canEdit && editing.every(({ read }) => read.parent);
  return { canEdit, canRemove, auth, dataAuth, roles, isByParent, field };
}

/**
 * The reaches that differ from row to row, and the rights that follow from being in some of them.
 * Remembered, since an import judges linked records one by one, all under the same rights.
 */
function rowTestsOf(rights: Rights) {
  const { owned, joined } = tiesOf(rights);
  const varying = uniq([
    ...rights.reading.flatMap(({ read, edit, remove }) => [read, edit, remove]),
    ...[...rights.worksheet.fieldsById.keys()].flatMap((fieldId) => rights.masksOf(fieldId)),
    owned,
    joined,
  ]).filter((reach) => typeof reach.predicate !== "boolean" || reach.parent);

  // Rows with the same outcomes share one object.
  const rightsFor = memoize((outcomes: string) => {
    const isIn = (reach: Reach) => {
      const index = varying.indexOf(reach);
      return index < 0 ? reach.predicate === true : outcomes[index] === "1";
    };
    if (rights.isAdmin) return rightsWhere(rights, isIn, Tie.Admin);
    if (isIn(owned)) return rightsWhere(rights, isIn, Tie.Owner);
    return rightsWhere(rights, isIn, isIn(joined) ? Tie.Member : Tie.None);
  });
  return { varying, rightsFor };
}

/**
 * Judges some records in one statement, or in none where the answer is the same for every row. The
 * function returned gives null for a record that the actor cannot read.
 */
export function judgeRows(rights: Rights, rowIds: string[]): (rowId: string) => RowRights | null {
  const { varying, rightsFor } = rights.ask(rowTestsOf);
  if (varying.length === 0) return () => rightsFor("");

  const source = sourceOf(rights.ctx, rights, true);
  const digits = varying.map((reach) => sql` || iif(${asSql(rights.sqlOf(reach, source))}, 1, 0)`);
  const found = new Map(
    rights.ctx.db.values<[string, string]>(
      sql`select cast(${rowIdSql(source)} as text), ''${sql.join(digits)}
        from ${listedRowsSql(source, rowIds)}`,
    ),
  );
  return (rowId) => {
    const outcomes = found.get(rowId);
    return outcomes === undefined ? null : rightsFor(outcomes);
  };
}

export function existingRowRights(rights: Rights, rowIds: string[]): Map<string, RowRights> {
  const rightsOf = judgeRows(rights, rowIds);
  // Plain text, since an import asks this for each record that it links.
  const existing = rights.ctx.db
    .prepare(
      `select cast(row_id as text) from json_each(?) cross join ${rights.worksheet.table} on row_id = value`,
    )
    .pluck()
    .all(JSON.stringify(rowNumbers(rowIds))) as string[];
  const judged = new Map<string, RowRights>();
  for (const rowId of existing) {
    const found = rightsOf(rowId);
    if (found) judged.set(rowId, found);
  }
  return judged;
}

/** Records that do not exist, or that the actor cannot read, are left out. */
export function rowRights(
  ctx: Context,
  actor: Actor,
  worksheet: Worksheet,
  rowIds: string[],
  viewId?: string | null,
): Map<string, RowRights> {
  return existingRowRights(rightsOn(ctx, actor, worksheet).inView(viewId), rowIds);
}

function rightOnNewRecord(rights: Rights, adding: Holding[], fieldId: string): FieldRight {
  const field = rights.worksheet.fieldsById.get(fieldId)?.field;
  const isWorkedOut = field !== undefined && isComputed(field);
  // A relation may be closed from its other side, whatever is said of this one.
  const termsOf = (holding: Holding) => {
    const terms = holding.terms(fieldId);
    return terms.canRead && rights.sight(holding, fieldId) === Sight.Hidden ? CLOSED : terms;
  };
  const computedSight = (holding: Holding) => {
    const masks = rights.masksOf(fieldId);
    const mayReadMasked = masks.some(({ parent, predicate }) => parent ?? predicate === true);
    return Math.min(rights.sight(holding, fieldId), mayReadMasked ? Sight.Masked : Sight.Plain);
  };
  // A field's own mask starts once the record is saved; whoever enters the value knows it.
  const enteredSight = (holding: Holding) => {
    const { canRead, masked } = termsOf(holding);
    if (!canRead) return Sight.Hidden;
    return masked ? Sight.Masked : Sight.Plain;
  };
  const sight = Math.max(...adding.map(isWorkedOut ? computedSight : enteredSight));
  const canAdd = adding.map(termsOf).some((terms) => terms.canAdd && !terms.masked);
  const masked = sight === Sight.Masked && (isWorkedOut || !canAdd);
  return { canRead: sight !== Sight.Hidden, canAdd, canEdit: false, masked };
}

/** What the actor may fill in on a new record; null if they may add none. */
export function addRightsIn(rights: Rights, asLine = false): FieldRights | null {
  const adding = rights.holdings.filter(({ adds }) => adds === "records" || (asLine && adds));
  if (adding.length === 0) return null;
  const known = new Map<string, FieldRight>();
  const judge = (fieldId: string): FieldRight => rightOnNewRecord(rights, adding, fieldId);
  return { field: (fieldId) => getOrInsert(known, fieldId, judge) };
}
