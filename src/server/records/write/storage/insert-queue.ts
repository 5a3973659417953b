import { digitsOf } from "@/lib/decimal/format-number";
import { isRelation } from "@/lib/fields/guards";
import { SystemField } from "@/lib/fields/system-fields";
import type { StoredValues } from "@/lib/fields/values";
import type { Context } from "@/server/context";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { perWorksheet } from "@/server/worksheets/load";
import { bindValue, columnsOf, insertAside } from "./cells";

const PARAMS_PER_STATEMENT = 1000;

const layoutOf = perWorksheet((worksheet) => {
  const owner = worksheet.fieldsById.get(SystemField.Owner) as StoredField;
  const inRow = [owner, ...worksheet.fields.filter(({ storage }) => "column" in storage)];
  const columns = ["row_id", ...inRow.flatMap(({ storage }) => columnsOf(storage))];
  const rowsPerStatement = Math.ceil(PARAMS_PER_STATEMENT / columns.length);
  const row = `(@by, @by, @at, @at${", ?".repeat(columns.length)})`;
  const insert = `insert into ${worksheet.table} (c_user, u_user, c_time, u_time, ${columns.join()}) values`;
  return {
    inRow: inRow.map(({ field, kind, storage }) => ({
      fieldId: field.fieldId,
      storage,
      empty: kind === "boolean" ? false : null,
    })),
    aside: worksheet.fields.filter(
      (stored) => "table" in stored.storage && !isRelation(stored.field),
    ),
    width: columns.length,
    fullLength: columns.length * rowsPerStatement,
    insertOne: `${insert} ${row}`,
    insertMany: `${insert} ${Array<string>(rowsPerStatement).fill(row).join()}`,
  };
});

/** Gives new records their ids, and inserts them many to a statement. */
export class InsertQueue {
  private readonly lastIds = new Map<string, number>();
  private worksheet: Worksheet | null = null;
  /** Filled again for each statement, as far as `length`. */
  private params: unknown[] = [];
  private length = 0;

  constructor(
    private readonly ctx: Context,
    private readonly stamp: { by: string; at: number },
  ) {}

  /** The record is not in its table until `flush`. Only a restored one comes with its id. */
  add(worksheet: Worksheet, values: StoredValues, rowNumber = this.nextId(worksheet)): string {
    if (worksheet !== this.worksheet) {
      this.flush();
      this.worksheet = worksheet;
      this.params = [];
    }
    const { inRow, aside, fullLength } = layoutOf(worksheet);
    const rowId = digitsOf(rowNumber);
    this.params[this.length++] = rowNumber;
    for (const { fieldId, storage, empty } of inRow)
      this.length = bindValue(this.params, storage, values[fieldId] ?? empty, this.length);
    for (const { field, storage } of aside)
      insertAside(this.ctx, storage, rowId, values[field.fieldId] ?? null);
    if (this.length === fullLength) this.flush();
    return rowId;
  }

  flush(): void {
    const { ctx, worksheet, params, length, stamp } = this;
    if (!worksheet || length === 0) return;
    this.length = 0;
    const { width, fullLength, insertOne, insertMany } = layoutOf(worksheet);
    // The driver reads arguments faster than the items of an array.
    if (length === fullLength) {
      ctx.db.prepare(insertMany).run(stamp, ...params);
      return;
    }
    for (let start = 0; start < length; start += width) {
      ctx.db.prepare(insertOne).run(stamp, ...params.slice(start, start + width));
    }
  }

  private nextId({ table }: Worksheet): number {
    const last =
      this.lastIds.get(table) ??
      (this.ctx.db
        .prepare("select seq from sqlite_sequence where name = ?")
        .pluck()
        .get(table) as number);
    this.lastIds.set(table, last + 1);
    return last + 1;
  }
}
