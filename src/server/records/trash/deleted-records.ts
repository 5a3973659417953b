import { and, eq, sql } from "drizzle-orm";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { toStored } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { listedIds, type StoredValue, type StoredValues } from "@/lib/fields/values";
import { workflowActor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { listStorageOf } from "@/server/db/field-storage";
import { deletedRecords } from "@/server/db/schema/records";
import { targetOf } from "@/server/query/source";
import { rowIdIn } from "@/server/query/sql/where";
import { isSystem, type StoredField, type Worksheet } from "@/server/query/worksheet";
import type { FieldAt } from "@/server/worksheets/dependencies";
import { convertedFrom, withDeletedFields } from "@/server/worksheets/load";
import { convertOrEmpty } from "../computed/conversion";
import { namesIn } from "../names";
import { textReading } from "../text-reading";

export type DeletedRecord = typeof deletedRecords.$inferSelect;
type Snapshot = DeletedRecord["snapshot"];

const keyOf = (stored: StoredField): string =>
  isSystem(stored) ? stored.field.fieldId : String(stored.no);

const snapshotPath = (stored: StoredField): string => `$."${keyOf(stored)}"`;

export function changeSnapshot(
  ctx: Context,
  rowId: number,
  stored: StoredField,
  value: StoredValue,
): void {
  const path = snapshotPath(stored);
  ctx.db.run(sql`update deleted_records
    set snapshot = json_set(snapshot, ${path}, json(${JSON.stringify(value)})) where row_id = ${rowId}`);
}

export function emptySnapshots(ctx: Context, { worksheet, stored }: FieldAt): void {
  const path = snapshotPath(stored);
  ctx.db.run(sql`update deleted_records set snapshot = json_remove(snapshot, ${path})
    where worksheet_id = ${worksheet.id} and snapshot ->> ${path} is not null`);
}

/** As they were deleted, with no conversion. */
export function heldIn({ snapshot }: DeletedRecord, fields: StoredField[]): StoredValues {
  return Object.fromEntries(
    fields.map((stored) => [stored.field.fieldId, snapshot[keyOf(stored)] ?? null]),
  );
}

/** The deleted records whose list field holds an id, each with all that it holds there. */
export function deletedHolders(
  ctx: Context,
  worksheet: Worksheet,
  stored: StoredField,
  id: string,
): [rowId: string, held: StoredValue][] {
  const path = snapshotPath(stored);
  const rows = ctx.db.values<[number, string]>(
    sql`select row_id, snapshot -> ${path} from deleted_records where worksheet_id = ${worksheet.id}
      and ${id} in (select value from json_each(snapshot, ${path}))`,
  );
  return rows.map(([rowId, held]) => [String(rowId), JSON.parse(held)]);
}

/** Empty values are kept too: a missing key means that the field came, or was filled in, later. */
export function toSnapshot(ctx: Context, whole: Worksheet, values: StoredValues): Snapshot {
  const unfilled = ctx.db
    .prepare("select field_no from backfills where ? between after_row_id + 1 and last_row_id")
    .pluck()
    .all(Number(values[SystemField.RowId]));
  return Object.fromEntries(
    [...whole.fieldsById].flatMap(([fieldId, stored]) => {
      const value = values[fieldId] ?? null;
      return (value ?? false) === false && unfilled.includes(stored.no)
        ? []
        : [[keyOf(stored), value]];
    }),
  );
}

/** Converted where the field has changed its type since the deletion. */
export function valueIn(
  ctx: Context,
  worksheetId: string,
  snapshot: Snapshot,
  stored: StoredField,
): StoredValue {
  if (keyOf(stored) in snapshot) return snapshot[keyOf(stored)];
  const old = convertedFrom(ctx, worksheetId, stored);
  const converted =
    old &&
    convertOrEmpty(
      old.field,
      stored.field,
      valueIn(ctx, worksheetId, snapshot, old),
      namesIn(ctx, []),
      textReading(ctx, workflowActor(null)),
    );
  return converted ?? toStored(stored.field, null);
}

/** What the record held in a field that has been retyped since. Null for any other field. */
export function unconvertedIn(
  ctx: Context,
  { worksheetId, snapshot }: DeletedRecord,
  stored: StoredField,
): { field: Field; value: StoredValue } | null {
  const old = keyOf(stored) in snapshot ? null : convertedFrom(ctx, worksheetId, stored);
  return old ? { field: old.field, value: valueIn(ctx, worksheetId, snapshot, old) } : null;
}

/** By today's field ids. */
export function fromSnapshot(ctx: Context, { id }: Worksheet, snapshot: Snapshot): StoredValues {
  const fields = [...withDeletedFields(ctx, id).fieldsById];
  return Object.fromEntries(
    fields.map(([fieldId, stored]) => [fieldId, valueIn(ctx, id, snapshot, stored)]),
  );
}

/** A value that has become a relation's since the deletion gets links, which wait with the record's others. */
export function shelveConverted(
  ctx: Context,
  { worksheet, stored }: FieldAt,
  rowId: number,
  value: StoredValue,
): void {
  const target = isRelation(stored.field) && targetOf(worksheet, stored);
  if (!target) return;
  const { table, rowColumn, valueColumn } = listStorageOf(stored);
  ctx.db
    .prepare(
      `insert or ignore into deleted_links (link_table, ${rowColumn}, ${valueColumn}, position)
      select '${table}', ?, far.row_id, named.key + 1
      from json_each(?) named cross join ${target.table} far on far.row_id = named.value`,
    )
    .run(rowId, `[${listedIds(value)}]`);
}

/** The deleted records that have yet to get a value in a field that came later. */
export function deletedBefore(ctx: Context, { worksheet, stored }: FieldAt): DeletedRecord[] {
  return ctx.db.orm
    .select()
    .from(deletedRecords)
    .where(
      sql`worksheet_id = ${worksheet.id} and json_type(snapshot, ${snapshotPath(stored)}) is null`,
    )
    .all();
}

export function deletedIdsIn(ctx: Context, { id }: Worksheet): string[] {
  return ctx.db.column(
    sql`select cast(row_id as text) from ${deletedRecords} where worksheet_id = ${id}`,
  );
}

export function findDeleted(ctx: Context, worksheet: Worksheet, rowIds: string[]): DeletedRecord[] {
  return ctx.db.orm
    .select()
    .from(deletedRecords)
    .where(and(sql`+worksheet_id = ${worksheet.id}`, rowIdIn(rowIds)))
    .all();
}

/** Most records have none, and building the query would cost more than restoring them. */
export function linesDeletedWith(ctx: Context, parentId: string): DeletedRecord[] {
  const hasAny = ctx.db.prepare("select 1 from deleted_records where parent_row_id = ?");
  if (!hasAny.get(Number(parentId))) return [];
  return ctx.db.orm
    .select()
    .from(deletedRecords)
    .where(eq(deletedRecords.parentRowId, Number(parentId)))
    .all();
}

/** The last values of records in the recycle bin, with no regard to rights. */
export function readDeleted(
  ctx: Context,
  worksheet: Worksheet,
  rowIds: string[],
): Map<string, StoredValues> {
  return new Map(
    findDeleted(ctx, worksheet, rowIds).map(({ rowId, snapshot }) => [
      String(rowId),
      fromSnapshot(ctx, worksheet, snapshot),
    ]),
  );
}
