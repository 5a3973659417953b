import { sql, type SQL } from "drizzle-orm";
import { chunk, memoize } from "es-toolkit";
import { FieldType } from "@/lib/fields/codes";
import { unlessUnrated } from "@/lib/fields/currency";
import type { FieldOf } from "@/lib/fields/field";
import { inputsOf, toPlainText, toText } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import {
  counterFor,
  counterIn,
  formatAutoNumber,
  isOneSeries,
} from "@/lib/fields/types/computed/auto-number";
import type { StoredValues } from "@/lib/fields/values";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import type { Context } from "@/server/context";
import { deletedRecords } from "@/server/db/schema/records";
import type { FieldAt } from "@/server/worksheets/dependencies";
import { convertedFrom, withDeletedFields } from "@/server/worksheets/load";
import { namesIn } from "../names";
import { readStored } from "../read/stored";
import { readDeleted } from "../trash/deleted-records";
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
    /** For a number that the record has, but that the counter may never have given. False if it fits no count. */
    pass(row: StoredValues, text: string): boolean {
      const numbering = numberingOf(row);
      const taken = counterIn(field, text, numbering);
      if (taken !== null) advance(numbering.createdAt, (last) => Math.max(last, taken));
      return taken !== null;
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
  const counters = openCounters(ctx, at, field, rows);
  for (const row of rows.values()) {
    const text = row[field.fieldId];
    if (typeof text === "string") counters.pass(row, text);
  }
  const numbers = storeResults(ctx, at, rows, (row) => row[field.fieldId] ?? counters.next(row));
  counters.save();
  return numbers;
}

/**
 * Starts a field that has just become an auto number past every number that it held. Those in the
 * recycle bin, and those that a long conversion has yet to reach, would otherwise be given again.
 */
export function passConvertedNumbers(ctx: Context, at: FieldAt): void {
  const { worksheet, stored } = at;
  const { field } = stored;
  const source = convertedFrom(ctx, worksheet.id, stored);
  if (field.fieldType !== FieldType.AutoNumber || !source) return;
  const old = source.field;
  /** Whether any of them held a number that the field could give. */
  const passAll = (rows: Rows): boolean => {
    const counters = openCounters(ctx, at, field, rows);
    const nameOf = namesIn(ctx, [...rows.values()]);
    const fits = [...rows.values()].map((row) =>
      counters.pass(row, toPlainText(old, row[old.fieldId], nameOf)),
    );
    counters.save();
    return fits.includes(true);
  };
  const slicesOf = (rows: SQL) =>
    chunk(ctx.db.column<string>(sql`select cast(row_id as text) from ${rows}`), ROWS_PER_READ);

  const whole = withDeletedFields(ctx, worksheet.id);
  const fieldIds = [SystemField.CreatedAt, ...[old, ...inputsOf(field)].map((one) => one.fieldId)];
  // Everyone waits for this, so in one series it reads only as far as the highest number that fits.
  const column = source.kind === "text" && source.storage.in === "column" && source.storage.column;
  const isSorted = column && isOneSeries(field);
  const order = isSorted
    ? `where ${column} is not null order by length(${column}) desc, ${column} desc`
    : "";
  for (const rowIds of slicesOf(sql.raw(`${worksheet.table} ${order}`)))
    if (passAll(readStored(ctx, whole, rowIds, fieldIds)) && isSorted) break;
  for (const rowIds of slicesOf(sql`${deletedRecords} where worksheet_id = ${worksheet.id}`))
    passAll(readDeleted(ctx, worksheet, rowIds));
}
