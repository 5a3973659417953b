import { sql } from "drizzle-orm";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { isMultiple, isStored, kindOf } from "@/lib/fields/registry";
import type { ValueKind } from "@/lib/fields/values";
import { isDisplayOnly } from "@/lib/filters/subject";
import type { Context } from "@/server/context";
import type { ListStorage, Storage } from "@/server/db/field-storage";
import { dropDerived } from "@/server/query/speed/derived";
import { isForeign } from "@/server/query/unrated";

export const ROW_IDS_PER_TABLE = 1e9;
/** SQLite allows 2,000. Fields in the recycle bin, and those purged from it, count too. */
const MAX_COLUMNS = 1900;

export const tableName = (worksheetNo: number): string => `sheet_${worksheetNo}`;

/** `idsTaken` sets aside the first row ids, for a worksheet that has given them elsewhere. */
export function createTable(ctx: Context, worksheetNo: number, idsTaken = 0): void {
  const table = tableName(worksheetNo);
  ctx.db.sqlite.exec(`
    create table ${table} (
      row_id integer primary key autoincrement,
      row_version integer not null default 1,
      c_user text, c_time integer, u_user text, u_time integer, own_user text
    );
    insert into sqlite_sequence (name, seq) values ('${table}', ${worksheetNo * ROW_IDS_PER_TABLE + idsTaken})`);
}

type Layout = "text" | "real" | "flag" | "money" | "ids" | "rowIds" | "document" | "nowhere";

/** People, departments and records are always lists, so that allowing several moves no data. */
const LAYOUTS: Record<ValueKind, Layout | [single: Layout, multiple: Layout]> = {
  text: "text",
  date: "text",
  cascade: "text",
  number: "real",
  boolean: "flag",
  money: "money",
  choice: ["text", "ids"],
  file: ["text", "ids"],
  member: "ids",
  department: "ids",
  relation: "rowIds",
  richText: "document",
  none: "nowhere",
};

export function layoutOf(field: Field): Layout {
  // A lookup that is for display only is kept in step all the same, so that lists need no join.
  if (!isStored(field) && !isDisplayOnly(field)) return "nowhere";
  const layout = LAYOUTS[kindOf(field)];
  return Array.isArray(layout) ? layout[Number(isMultiple(field))] : layout;
}

type Blueprint = (table: string, no: number) => { storage: Storage; ddl: string };

const column =
  (type: string): Blueprint =>
  (table, no) => ({
    storage: { in: "column", column: `f${no}` },
    ddl: `alter table ${table} add column f${no} ${type}`,
  });

const list =
  (type: string, ...indexes: string[]): Blueprint =>
  (_, no) => ({
    storage: {
      in: "list",
      table: `list_${no}`,
      rowColumn: "row_id",
      valueColumn: "value",
      orderColumn: "position",
    },
    ddl: `create table list_${no} (
        row_id integer not null, value ${type} not null, position integer not null,
        primary key (row_id, value)
      ) without rowid;
      ${indexes.map((key, n) => `create index list_${no}_${n} on list_${no} (${key});`).join("")}`,
  });

const BLUEPRINTS: Record<Layout, Blueprint> = {
  text: column("text"),
  real: column("real"),
  flag: column("integer default 0"),
  money: (table, no) => ({
    storage: { in: "money", column: `f${no}`, currencyColumn: `f${no}_currency` },
    ddl: `alter table ${table} add column f${no} real;
      alter table ${table} add column f${no}_currency text;
      create index foreign_${no} on ${table} (f${no}_currency) where ${isForeign(`f${no}_currency`)}`,
  }),
  ids: list("text", "value"),
  rowIds: list("integer", "value, position", "row_id, position"),
  document: (_, no) => ({
    storage: { in: "document", table: `document_${no}` },
    ddl: `create table document_${no} (row_id integer primary key, plain text, html text)`,
  }),
  nowhere: () => ({ storage: { in: "nowhere" }, ddl: "" }),
};

export function createStorage(ctx: Context, table: string, no: number, field: Field): Storage {
  const [columns] = ctx.db.column<number>(sql`select count(*) from pragma_table_info(${table})`);
  if (columns >= MAX_COLUMNS) {
    throw new Refusal(`这张工作表先后建过的字段已达 ${MAX_COLUMNS} 个，请新建工作表并导入数据`);
  }
  const { storage, ddl } = BLUEPRINTS[layoutOf(field)](table, no);
  ctx.db.sqlite.exec(ddl);
  return storage;
}

/** A column is emptied, not dropped: dropping one rewrites every record and breaks its indexes. */
export function eraseStorage(ctx: Context, table: string, storage: Storage): void {
  if ("table" in storage) {
    dropDerived(ctx, storage.table);
    ctx.db.sqlite.exec(`drop table if exists ${storage.table}`);
  } else emptyStorage(ctx, table, storage);
}

export function emptyStorage(ctx: Context, table: string, storage: Storage): void {
  if ("table" in storage) ctx.db.sqlite.exec(`delete from ${storage.table}`);
  if ("column" in storage) {
    const { column } = storage;
    ctx.db.sqlite.exec(`update ${table} set ${column} = null where ${column} is not null`);
  }
}

export function holdsValues(ctx: Context, table: string, storage: Storage): boolean {
  if (storage.in === "nowhere") return false;
  const rows = "table" in storage ? storage.table : `${table} where ${storage.column} is not null`;
  return ctx.db.prepare(`select 1 from ${rows} limit 1`).get() !== undefined;
}

/** For walking a whole worksheet a slice at a time, in order of creation. */
export function rowIdsAfter(
  ctx: Context,
  table: string,
  afterRowId: number,
  limit: number,
): string[] {
  return ctx.db
    .prepare(`select cast(row_id as text) from ${table} where row_id > ? order by row_id limit ?`)
    .pluck()
    .all(afterRowId, limit) as string[];
}

/** How many records have more than one item in a list. */
export function countWithSeveral(ctx: Context, { table, rowColumn }: ListStorage): number {
  const crowded = `select 1 from ${table} group by ${rowColumn} having count(*) > 1`;
  return ctx.db.prepare(`select count(*) from (${crowded})`).pluck().get() as number;
}
