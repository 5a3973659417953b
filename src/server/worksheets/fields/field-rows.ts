import { eq, sql } from "drizzle-orm";
import { fieldSchema, type Field } from "@/lib/fields/field";
import { kindOf, targetIdOf } from "@/lib/fields/registry";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { afterLast } from "@/server/db/ordering";
import { worksheetFields } from "@/server/db/schema/worksheets";
import type { Storage } from "@/server/db/field-storage";
import type { StoredField } from "@/server/query/worksheet";
import { createStorage } from "../tables";

export type FieldRow = typeof worksheetFields.$inferSelect;

/** Parsing gives a definition saved by an earlier version the defaults of newer properties. */
const complete = (row: FieldRow): FieldRow => ({
  ...row,
  definition: fieldSchema.parse(row.definition),
});

const selectFields = (ctx: Context) => ctx.db.orm.select().from(worksheetFields);

/** In form order, those in the recycle bin included. */
export const fieldRowsOf = cached([worksheetFields], (ctx, worksheetId: string): FieldRow[] =>
  selectFields(ctx)
    .where(eq(worksheetFields.worksheetId, worksheetId))
    .orderBy(worksheetFields.sortIndex, worksheetFields.no)
    .all()
    .map(complete),
);

/** The fields, of any worksheet and deleted or not, that hold this worksheet's row ids. */
export const fieldRowsAimedAt = cached([worksheetFields], (ctx, worksheetId: string): FieldRow[] =>
  selectFields(ctx).where(eq(worksheetFields.targetWorksheetId, worksheetId)).all().map(complete),
);

/** Uncached, for use while fields are being saved one after another. */
export function findLiveRow(ctx: Context, worksheetId: string, fieldId: string): FieldRow | null {
  const row = selectFields(ctx)
    .where(sql`worksheet_id = ${worksheetId} and field_id = ${fieldId} and deleted_at is null`)
    .get();
  return row ? complete(row) : null;
}

export const isLive = (row: FieldRow): boolean => row.deletedAt === null;

export function toStoredField({ no, definition, storage }: FieldRow): StoredField {
  return { no, field: definition, kind: kindOf(definition), storage };
}

interface Placement {
  /** At the end of the form if left out. */
  sortIndex?: number;
  /** For the second side of a relation, which has no table of its own. */
  storage?: Storage;
  convertedFromNo?: number;
}

export function addFieldRow(
  ctx: Context,
  worksheet: { id: string; table: string },
  field: Field,
  { sortIndex, storage, convertedFromNo }: Placement = {},
): FieldRow {
  const row = ctx.db.orm
    .insert(worksheetFields)
    .values({
      worksheetId: worksheet.id,
      fieldId: field.fieldId,
      definition: field,
      storage: { in: "nowhere" },
      targetWorksheetId: targetIdOf(field),
      convertedFromNo,
      sortIndex:
        sortIndex ?? afterLast(worksheetFields, eq(worksheetFields.worksheetId, worksheet.id)),
    })
    .returning()
    .get();
  return changeFieldRow(ctx, row.no, {
    storage: storage ?? createStorage(ctx, worksheet.table, row.no, field),
  });
}

export function changeFieldRow(ctx: Context, no: number, changes: Partial<FieldRow>): FieldRow {
  return ctx.db.orm
    .update(worksheetFields)
    .set(changes)
    .where(eq(worksheetFields.no, no))
    .returning()
    .get();
}

export function deleteFieldRow(ctx: Context, no: number): void {
  ctx.db.orm.delete(worksheetFields).where(eq(worksheetFields.no, no)).run();
}
