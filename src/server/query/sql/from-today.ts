import type Sqlite from "better-sqlite3";
import { memoize } from "es-toolkit/function";
import { LRUCache } from "lru-cache";
import { distanceFromToday } from "@/lib/fields/types/computed/formula/date-formula";
import { PURE_FUNCTION } from "@/server/db/sql-functions";

/** More than the formulas that one statement can mention. */
const REMEMBERED_FORMULAS = 2000;

/**
 * "Distance to today" is never stored. `from_today(today_formula(json), date)` works it out in SQL;
 * the inner call is constant, so the settings and calendar cross over once and not for each row.
 */
export function addFromToday(sqlite: Sqlite.Database): void {
  const formulas = new LRUCache<number, (target: string) => number>({
    max: REMEMBERED_FORMULAS,
    ttl: 1000,
    ttlAutopurge: true,
    allowStale: true,
    noDeleteOnStaleGet: true,
  });
  let handles = 0;
  sqlite.function("today_formula", PURE_FUNCTION, (json: string) => {
    const { field, ...environment } = JSON.parse(json);
    formulas.set(
      ++handles,
      memoize((target: string) => distanceFromToday(field, target, environment)),
    );
    return handles;
  });
  sqlite.function("from_today", PURE_FUNCTION, (handle: number, target: string | null) =>
    target === null ? null : formulas.get(handle)?.(target),
  );
}
