import Sqlite, { type Statement } from "better-sqlite3";
import { LRUCache } from "lru-cache";
import type { CompiledQuery } from "@/server/db/connection";
import { addSqlFunctions } from "@/server/db/sql-functions";

export interface ReadTask extends CompiledQuery {
  file: string;
}

export interface TimedRows {
  rows: unknown[][];
  ms: number;
}

/** Enough for the upper pages of each tree. A scan would only churn more, and each write empties it. */
const CACHE_KB = 2000;
const CACHED_STATEMENTS = 200;

let sqlite: Sqlite.Database | undefined;
let knowsFromToday = false;
const statements = new LRUCache<string, Statement>({ max: CACHED_STATEMENTS });

// Not a `Connection`: that would load Drizzle into every thread, for nothing.
function open(file: string): Sqlite.Database {
  const opened = new Sqlite(file, { readonly: true });
  opened.pragma(`cache_size = -${CACHE_KB}`);
  addSqlFunctions(opened);
  return opened;
}

export async function prepared({ file, sql }: ReadTask): Promise<Statement> {
  sqlite ??= open(file);
  if (!knowsFromToday && sql.includes("from_today(")) {
    (await import("../../sql/from-today")).addFromToday(sqlite);
    knowsFromToday = true;
  }
  const statement = statements.get(sql) ?? sqlite.prepare(sql).raw();
  statements.set(sql, statement);
  return statement;
}

export default async function read(task: ReadTask): Promise<TimedRows> {
  const statement = await prepared(task);
  const start = performance.now();
  const rows = statement.all(task.params) as unknown[][];
  return { rows, ms: performance.now() - start };
}
