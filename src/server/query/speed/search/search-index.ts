import { eq, sql, type SQL } from "drizzle-orm";
import { getOrInsert } from "@/lib/get-or-insert";
import { perServer, type BackgroundJob, type Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { searchIndexes } from "@/server/db/schema/search";
import type { Listed } from "../../selection";
import { searchedFields } from "../../words";
import type { StoredField, Worksheet } from "../../worksheet";
import { dropDerivedSql, hasColumns } from "../derived";
import { extentOf } from "../extent";
import { builderOf } from "../threads/pools";
import { changedTable, indexPairs, lastIndexedSql, pairsOf, pairsTable } from "./character-pairs";

/*
 * A large worksheet's text is indexed by its pairs of neighbouring characters, since most Chinese
 * words have two and no spaces mark them. Writes do not wait for the index. It covers the rows up
 * to `lastRowId`, less those that triggers have marked as changed since, and a search reads the
 * remaining few rows itself. So an answer is never stale, however far behind the index is.
 */

const SLICE_MS = { here: 2, onThread: 25 };
/** So few rows are quicker to read than to index. */
const TOLERATED_ROWS = 50;
/** From this many, they are worth a thread, on which they hold up no read. */
const THREAD_ROWS = 1000;
/** A table that grew by this much since the last look is being imported into, which goes first. */
const IMPORTING_ROWS = 2000;
/** Merging rewrites the whole index, so it follows only a fill of this share of the rows. */
const MERGED_SHARE = 0.25;

const vocabularyTable = (table: string): string => `auto_${table}_vocabulary`;

export function indexedFields(worksheet: Worksheet): StoredField[] {
  return searchedFields(worksheet).filter(({ kind }) => kind === "text");
}

const columnsOf = (worksheet: Worksheet): string =>
  indexedFields(worksheet)
    .flatMap(({ storage }) => (storage.in === "column" ? storage.column : []))
    .sort()
    .join(",");

const indexedColumns = cached(
  [searchIndexes],
  (ctx, table: string) =>
    ctx.db.orm.select().from(searchIndexes).where(eq(searchIndexes.tableName, table)).get()
      ?.columns,
);

interface Watched {
  worksheet: Worksheet;
  span: number;
  merge?: "due" | "begun";
}

/** The large tables that were read since their index last caught up. */
const watchedOf = perServer(() => new Map<string, Watched>());

export function keepSearchable(ctx: Context, worksheet: Worksheet, span: number): void {
  const seen = getOrInsert(watchedOf(ctx), worksheet.table, () => ({ worksheet, span }));
  seen.worksheet = worksheet;
}

interface Candidates {
  /** The rows found are sure to hold the word, where the index covers them. */
  isExact: boolean;
  /** With the uncovered rows that meet `holds`, about the alias `u`. Only exact ones can be counted. */
  listed(holds: SQL): Listed;
}

/** The rows that may hold a word in their indexed fields; null if the index cannot tell. */
export function candidatesFor(ctx: Context, worksheet: Worksheet, word: string): Candidates | null {
  const { table } = worksheet;
  const pairs = pairsOf(word).slice(0, -1);
  if (!pairs || indexedColumns(ctx, table) !== columnsOf(worksheet)) return null;
  const [records, index, changed] = [table, pairsTable(table), changedTable(table)].map(sql.raw);
  const wanted = [...new Set(pairs.split(" "))].map((pair) => `"${pair}"`).join(" ");
  const covered = sql`select rowid as row_id from ${index}
    where ${index} match ${wanted} and +rowid not in (select row_id from ${changed})`;
  const coveredCount = sql`
    (select total(doc) from ${sql.raw(vocabularyTable(table))} where term = lower(${pairs}))
    - (select count(*) from ${changed} where instr(lower(indexed_text), lower(${pairs})))`;
  return {
    isExact: word.length === 2,
    listed(holds) {
      const uncovered = sql`select c.row_id from ${changed} c
        cross join ${records} u on u.row_id = c.row_id where ${holds}
        union all select u.row_id from ${records} u
        where u.row_id > ${sql.raw(lastIndexedSql(table))} and ${holds}`;
      return {
        rowIds: sql`${covered} union all ${uncovered}`,
        count: sql`select ${coveredCount} + count(*) from (${uncovered})`,
      };
    },
  };
}

export function dropSearchIndex(ctx: Context, table: string): void {
  for (const nameOf of [vocabularyTable, pairsTable, changedTable])
    ctx.db.sqlite.exec(dropDerivedSql(nameOf(table)));
  ctx.db.orm.delete(searchIndexes).where(eq(searchIndexes.tableName, table)).run();
}

function startOver(ctx: Context, table: string, columns: string): void {
  dropSearchIndex(ctx, table);
  const mark = (name: string, event: string, row: string, indexedText: string, also = "1") =>
    `create trigger ${changedTable(table)}_${name} after ${event} on ${table}
      when ${row}.row_id <= ${lastIndexedSql(table)} and ${also} begin
      insert into ${changedTable(table)} values (${row}.row_id, ${indexedText}) on conflict do nothing;
      end;`;
  const texts = (row: string) => columns.replace(/\w+/g, `${row}.$&`);
  const oldText = `concat_ws(' ', ${texts("old")})`;
  ctx.db.sqlite.exec(`
    create virtual table ${pairsTable(table)} using fts5(
      pairs, content = '', contentless_delete = 1, detail = none, tokenize = 'ascii');
    create virtual table ${vocabularyTable(table)} using fts5vocab(${pairsTable(table)}, row);
    create table ${changedTable(table)} (row_id integer primary key, indexed_text text);
    ${mark("insert", "insert", "new", "null")}
    ${mark("update", `update of ${columns}`, "new", oldText, `(${texts("old")}) is not (${texts("new")})`)}
    ${mark("delete", "delete", "old", oldText)}`);
  ctx.db.orm.insert(searchIndexes).values({ tableName: table, columns, lastRowId: 0 }).run();
}

/** How many rows the index does not cover, counted no further than matters. */
function backlogOf(ctx: Context, table: string): number {
  const count = ctx.db.prepare(`select count(*) from (
    select 1 from ${changedTable(table)}
    union all select 1 from ${table} where row_id > ${lastIndexedSql(table)} limit ${THREAD_ROWS})`);
  return count.pluck().get() as number;
}

function isLargelyUnfilled(ctx: Context, table: string): boolean {
  const { firstRowId, span } = extentOf(ctx, table);
  const lastIndexed = ctx.db
    .prepare(`select ${lastIndexedSql(table)}`)
    .pluck()
    .get() as number;
  return firstRowId + span - lastIndexed > span * MERGED_SHARE;
}

/** Does the next step that the index needs; true if there may be another. */
async function catchUp(ctx: Context, seen: Watched, columns: string): Promise<boolean> {
  const { db } = ctx;
  const { table } = seen.worksheet;
  // Asked again at each turn to write, since an earlier write may have purged the worksheet.
  const exists = (): boolean => hasColumns(ctx, table, columns.split(","));
  const onThread = (task: { columns: string } | { isFirstSlice: boolean }): Promise<boolean> =>
    db.holdWrites(
      async () => exists() && builderOf(ctx)({ ...task, table, sliceMs: SLICE_MS.onThread }),
    );
  if (indexedColumns(ctx, table) !== columns) {
    await db.write(() => exists() && startOver(ctx, table, columns));
    return true;
  }
  const backlog = backlogOf(ctx, table);
  if (backlog >= THREAD_ROWS) {
    if (isLargelyUnfilled(ctx, table)) seen.merge = "due";
    await onThread({ columns });
  } else if (backlog >= TOLERATED_ROWS) {
    await db.write(() => exists() && indexPairs(db, { table, columns, sliceMs: SLICE_MS.here }));
  } else if (seen.merge) {
    seen.merge = (await onThread({ isFirstSlice: seen.merge === "due" })) ? "begun" : undefined;
  } else return false;
  return true;
}

export const updateSearchIndexes: BackgroundJob = {
  name: "search-indexes",
  everyMs: 500,
  async run(ctx) {
    const watched = watchedOf(ctx);
    for (const [table, seen] of watched) {
      const columns = columnsOf(seen.worksheet);
      if (hasColumns(ctx, table, columns.split(","))) {
        const { span } = extentOf(ctx, table);
        const isImporting = span - seen.span > IMPORTING_ROWS;
        seen.span = span;
        if (isImporting) continue;
        if (await catchUp(ctx, seen, columns)) return true;
      }
      watched.delete(table);
    }
    return false;
  },
};
