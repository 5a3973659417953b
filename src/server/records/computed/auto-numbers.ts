import { eq, sql } from "drizzle-orm";
import { chunk, memoize } from "es-toolkit";
import type { FieldType } from "@/lib/fields/codes";
import { unlessUnrated } from "@/lib/fields/currency";
import type { FieldOf } from "@/lib/fields/field";
import { inputsOf, isAssigned, toPlainText, toText } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { counterFor, counterIn, formatAutoNumber } from "@/lib/fields/types/computed/auto-number";
import type { StoredValues } from "@/lib/fields/values";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import type { Context } from "@/server/context";
import { deletedRecords } from "@/server/db/schema/records";
import { numberCounts } from "@/server/db/schema/worksheets";
import type { Worksheet } from "@/server/query/worksheet";
import {
  BACKFILL_JOB,
  MAX_ROWS_FILLED_AT_ONCE,
  uncountedFields,
} from "@/server/worksheets/backfill-queue";
import type { FieldAt } from "@/server/worksheets/dependencies";
import { convertedFrom, liveWorksheetRow, withDeletedFields } from "@/server/worksheets/load";
import { ROW_IDS_PER_TABLE } from "@/server/worksheets/tables";
import { namesIn } from "../names";
import { readStored } from "../read/stored";
import { changeSnapshot, deletedIdsIn, readDeleted } from "../trash/deleted-records";
import { ROWS_PER_READ } from "./related-values";
import { storeResults, type Recomputed, type Rows } from "./results";

type AutoNumber = FieldOf<typeof FieldType.AutoNumber>;

/** A field's counters, as these records move them. They only rise, so a deleted number is not reused. */
function openCounters(ctx: Context, { worksheet, stored }: FieldAt, field: AutoNumber, rows: Rows) {
  const nameOf = namesIn(ctx, [...rows.values()]);
  const readLast = ctx.db
    .prepare("select max(last_given) from auto_counters where field_no = ? and day between ? and ?")
    .pluck();
  const counterOn = memoize((day: string) => counterFor(field, day));
  const lastInPeriod = new Map<string, number>();
  const lastOnDay = new Map<string, number>();
  const numberingOf = (row: StoredValues) => ({
    createdAt: row[SystemField.CreatedAt] as string,
    textOf(fieldId: string): string {
      const part = worksheet.fieldsById.get(fieldId);
      return part ? toText(part.field, unlessUnrated(row[fieldId]), nameOf) : "";
    },
  });
  const advance = (createdAt: string, to: (last: number, startValue: number) => number): number => {
    const day = cutTo(createdAt, DatePrecision.Day);
    const { period, startValue } = counterOn(day);
    const last =
      lastInPeriod.get(period.first) ??
      (readLast.get(stored.no, period.first, period.last) as number | null);
    const counter = to(last ?? -1, startValue);
    lastInPeriod.set(period.first, counter);
    lastOnDay.set(day, counter);
    return counter;
  };
  return {
    /** For a number that the record has, but that the counter may never have given. */
    pass(row: StoredValues, text: string): void {
      const numbering = numberingOf(row);
      const taken = counterIn(field, text, numbering);
      if (taken !== null) advance(numbering.createdAt, (last) => Math.max(last, taken));
    },
    next(row: StoredValues): string {
      const numbering = numberingOf(row);
      const counter = advance(numbering.createdAt, (last, start) => Math.max(start, last + 1));
      return formatAutoNumber(field, { ...numbering, counter });
    },
    save(): void {
      for (const count of lastOnDay) {
        ctx.db
          .prepare("replace into auto_counters (field_no, day, last_given) values (?, ?, ?)")
          .run(stored.no, count);
      }
    },
  };
}

/** A record keeps the number that it has. */
export function assignNumbers(
  ctx: Context,
  at: FieldAt,
  field: AutoNumber,
  rows: Rows,
): Recomputed[] {
  // Calls and flows wait for the count instead. This is for a write that was already under way.
  if ([...rows.values()].some((row) => row[field.fieldId] === null))
    while (countConverted(ctx, at.stored.no, ROWS_PER_READ));
  const counters = openCounters(ctx, at, field, rows);
  for (const row of rows.values()) {
    const text = row[field.fieldId];
    if (typeof text === "string") counters.pass(row, text);
  }
  const numbers = storeResults(ctx, at, rows, (row) => row[field.fieldId] ?? counters.next(row));
  counters.save();
  return numbers;
}

/** Records deleted before the field came get their numbers now, instead of at their restore. */
export function numberDeleted(ctx: Context, at: FieldAt): void {
  const { worksheet, stored } = at;
  const field = stored.field as AutoNumber;
  for (const rowIds of chunk(deletedIdsIn(ctx, worksheet), ROWS_PER_READ)) {
    const rows = readDeleted(ctx, worksheet, rowIds);
    const counters = openCounters(ctx, at, field, rows);
    for (const [rowId, row] of rows)
      if (row[field.fieldId] === null)
        changeSnapshot(ctx, Number(rowId), stored, counters.next(row));
    counters.save();
  }
}

/** Live records and those in the recycle bin, in one order, so that none is missed by moving. */
function recordsAfter(ctx: Context, { id, table }: Worksheet, afterRowId: number, size: number) {
  const base = liveWorksheetRow(ctx, id).no * ROW_IDS_PER_TABLE;
  const isNext = sql`row_id > ${Math.max(base, afterRowId)} and row_id < ${base + ROW_IDS_PER_TABLE}`;
  const rowIds = ctx.db.column<number>(sql`select row_id from ${sql.raw(table)} where ${isNext}
    union all select row_id from ${deletedRecords} where ${isNext} order by 1 limit ${size}`);
  return rowIds.map(String);
}

/** Moves a new auto number's counters past what the next records held. True while more are left. */
export function countConverted(ctx: Context, fieldNo: number, size: number): boolean {
  const at = uncountedFields(ctx).find(({ stored }) => stored.no === fieldNo);
  if (!at) return false;
  const { worksheet, stored, afterRowId } = at;
  const field = stored.field as AutoNumber;
  const old = convertedFrom(ctx, worksheet.id, stored)?.field;
  const rowIds = old ? recordsAfter(ctx, worksheet, afterRowId, size) : [];
  if (old) {
    const fieldIds = [old, ...inputsOf(field)].map(({ fieldId }) => fieldId);
    const whole = withDeletedFields(ctx, worksheet.id);
    const rows = new Map([
      ...readStored(ctx, whole, rowIds, [SystemField.CreatedAt, ...fieldIds]),
      ...readDeleted(ctx, worksheet, rowIds),
    ]);
    const counters = openCounters(ctx, at, field, rows);
    const nameOf = namesIn(ctx, [...rows.values()]);
    for (const row of rows.values()) counters.pass(row, toPlainText(old, row[old.fieldId], nameOf));
    counters.save();
  }
  const { orm } = ctx.db;
  const isIt = eq(numberCounts.fieldNo, fieldNo);
  const hasMore = rowIds.length === size;
  if (hasMore)
    orm
      .update(numberCounts)
      .set({ afterRowId: Number(rowIds.at(-1)) })
      .where(isIt)
      .run();
  else orm.delete(numberCounts).where(isIt).run();
  return hasMore;
}

/**
 * Starts a field that has just become an auto number past every number that it held. Those in the
 * recycle bin, and those that a long conversion has yet to reach, would otherwise be given again.
 */
export function passConvertedNumbers(ctx: Context, { worksheet, stored }: FieldAt): void {
  if (!isAssigned(stored.field) || !convertedFrom(ctx, worksheet.id, stored)) return;
  const count = { worksheetId: worksheet.id, fieldNo: stored.no, afterRowId: 0 };
  ctx.db.orm.insert(numberCounts).values(count).onConflictDoNothing().run();
  if (countConverted(ctx, stored.no, MAX_ROWS_FILLED_AT_ONCE + 1)) ctx.wake(BACKFILL_JOB);
}
