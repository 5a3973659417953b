import { chunk } from "es-toolkit";
import { listedIds, type Money, type StoredValue } from "@/lib/fields/values";
import { htmlToText } from "@/lib/html/markup";
import type { Context } from "@/server/context";
import type { Storage } from "@/server/db/field-storage";
import type { StoredField, Worksheet } from "@/server/query/worksheet";

const MIN_ROWS_PER_UPDATE = 48;
const MAX_ROWS_PER_UPDATE = 5000;

export type Cell = [stored: StoredField, value: StoredValue];

export function columnsOf(storage: Storage): string[] {
  if (storage.in === "money") return [storage.column, storage.currencyColumn];
  return storage.in === "column" ? [storage.column] : [];
}

/** Sets one parameter for each of `columnsOf(storage)`, and returns the place after them. */
export function bindValue(
  params: unknown[],
  storage: Storage,
  value: StoredValue,
  place = params.length,
): number {
  if (storage.in === "money") {
    params[place++] = (value as Money | null)?.amount ?? null;
    params[place++] = (value as Money | null)?.currency ?? null;
  } else if (storage.in === "column") {
    if (Array.isArray(value)) params[place++] = value[0];
    else params[place++] = typeof value === "boolean" ? Number(value) : value;
  }
  return place;
}

/** Stores a list or a rich text for a record that has none. A relation's links are not values. */
export function insertAside(
  { db }: Context,
  storage: Storage,
  rowId: string,
  value: StoredValue,
): void {
  if (value === null) return;
  if (storage.in === "list") {
    const insert = db.prepare(
      `insert into ${storage.table} (row_id, value, position) values (?, ?, ?)`,
    );
    listedIds(value).forEach((item, position) => insert.run(rowId, item, position));
  } else if (storage.in === "document") {
    db.prepare(`insert into ${storage.table} (row_id, html, plain) values (?, ?, ?)`).run(
      rowId,
      value,
      htmlToText(value as string),
    );
  }
}

/** With `edit`, the record is stamped as changed by that actor at that time. */
export function updateCells(
  ctx: Context,
  worksheet: Worksheet,
  rowId: string,
  cells: Cell[],
  edit?: { actorId: string; at: number },
): void {
  const assignments = [
    "row_version = row_version + 1",
    ...(edit ? ["u_user = ?, u_time = ?"] : []),
  ];
  const params: unknown[] = edit ? [edit.actorId, edit.at] : [];
  for (const [{ storage }, value] of cells) {
    if ("table" in storage) {
      ctx.db.prepare(`delete from ${storage.table} where row_id = ?`).run(rowId);
      insertAside(ctx, storage, rowId, value);
    }
    for (const column of columnsOf(storage)) assignments.push(`${column} = ?`);
    bindValue(params, storage, value);
  }
  ctx.db
    .prepare(`update ${worksheet.table} set ${assignments.join()} where row_id = ?`)
    .run(params, rowId);
}

/** One field of many records, in few statements: each has a fixed cost, and a journal of its own. */
export function updateColumn(
  ctx: Context,
  worksheet: Worksheet,
  stored: StoredField,
  values: [rowId: string, value: StoredValue][],
): void {
  const columns = columnsOf(stored.storage);
  for (const some of chunk(values, MAX_ROWS_PER_UPDATE)) {
    if (columns.length === 0 || some.length < MIN_ROWS_PER_UPDATE) {
      for (const [rowId, value] of some) updateCells(ctx, worksheet, rowId, [[stored, value]]);
      continue;
    }
    // Made up to a power of two with rows that match nothing, so that a few statements serve every length.
    const length = Math.min(2 ** Math.ceil(Math.log2(some.length)), MAX_ROWS_PER_UPDATE);
    const params: unknown[] = [];
    for (let index = 0; index < length; index++) {
      const [rowId, value] = some[index] ?? [0, null];
      params.push(Number(rowId));
      bindValue(params, stored.storage, value);
    }
    const row = `(?${", ?".repeat(columns.length)})`;
    const assignments = columns.map((column, index) => `${column} = column${index + 2}`);
    ctx.db
      .prepare(
        `update ${worksheet.table} set row_version = row_version + 1, ${assignments}
        from (values ${row}${`, ${row}`.repeat(length - 1)}) where row_id = column1`,
      )
      .run(params);
  }
}
