import Sqlite from "better-sqlite3";
import { addSqlFunctions } from "@/server/db/sql-functions";
import {
  indexPairs,
  mergeSegments,
  type MergeTask,
  type PairsTask,
} from "../search/character-pairs";

/** It also bounds what a sort holds in memory. */
const CACHE_KB = 4000;

export type Build = { statements: string } | PairsTask | MergeTask;

/** One transaction. Returns whether there is more to do. */
export default function build({ file, ...task }: Build & { file: string }): boolean {
  const sqlite = new Sqlite(file);
  const work = (): boolean => {
    if ("columns" in task) return indexPairs(sqlite, task);
    if ("isFirstSlice" in task) return mergeSegments(sqlite, task);
    addSqlFunctions(sqlite);
    sqlite.exec(task.statements);
    return false;
  };
  try {
    sqlite.pragma("synchronous = FULL");
    sqlite.pragma(`cache_size = -${CACHE_KB}`);
    return sqlite.transaction(work).immediate();
  } finally {
    sqlite.close();
  }
}
