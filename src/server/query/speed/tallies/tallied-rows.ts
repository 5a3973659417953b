import { sql, type SQL } from "drizzle-orm";
import { partition, uniq } from "es-toolkit";
import type { ValueKind } from "@/lib/fields/values";
import { boundsOn } from "@/lib/filters/predicate";
import { perObject } from "@/lib/per-object";
import type { Grouping } from "../../grouping";
import { decimalsOf } from "../../measures";
import type { Selection } from "../../selection";
import { isAlwaysShown } from "../../source";
import { columnsReadBy, every, some, unless, whereClause, type Where } from "../../sql/where";
import { isSystem, type StoredField, type Worksheet } from "../../worksheet";
import { hasRoomFor, wishFor } from "../builds";
import type { Derived } from "../derived";
import { adviseIndexes } from "../indexes/advice";
import { endsOf } from "./steps";
import { sharesOf, tallyWish, type Share, type Tally } from "./tally-table";

const FEW_VALUED: ValueKind[] = ["choice", "cascade", "boolean", "member"];
const MAX_KEYS = 3;
/** A tally's row takes longer to read than an index's, so it must stand for at least this many. */
const LEAST_SAVING = 4;

const columnsOf = perObject(({ fieldsById }: Worksheet) => {
  const fewValued = new Set<string>();
  const stepped = new Map<string, StoredField>();
  for (const stored of fieldsById.values()) {
    const { kind, storage } = stored;
    if (storage.in === "money") fewValued.add(storage.currencyColumn);
    if (storage.in !== "column") continue;
    if (FEW_VALUED.includes(kind)) fewValued.add(storage.column);
    else if (!isSystem(stored)) stepped.set(storage.column, stored);
  }
  return { fewValued, stepped };
});

/** How a tally would answer for a selection. */
interface TallyPlan {
  tally: Tally;
  /** The columns that the answer is grouped by. */
  grouped: string[];
  /** Conditions for the rows at the ends of a range, which fill only part of a step. */
  ends: SQL[];
}

/** A tally needs a key for each column that is tested or grouped by. Null if one cannot have them. */
function keysFor(
  { source, where, narrowing }: Selection,
  grouped: string[],
): { keys: Tally["keys"]; ends: SQL[] } | null {
  const { fewValued, stepped } = columnsOf(source.lens.worksheet);
  const tested = columnsReadBy(where, source.alias);
  const read = uniq([...tested, ...grouped]).sort();
  const [few, many] = partition(read, (column) => fewValued.has(column));
  if (read.length > MAX_KEYS || many.length > 1) return null;
  const keys = few.map((column) => ({ column }));
  if (many.length === 0) return { keys, ends: [] };

  const [column] = many;
  const stored = stepped.get(column);
  if (stored?.kind !== "date" && stored?.kind !== "number") return null;
  // A group of dates is made of whole steps, but each number is a group of its own.
  if (stored.kind === "number" && grouped.includes(column)) return null;
  const range = boundsOn(narrowing, stored.field.fieldId);
  // Any other test of the column could tell the rows of one step apart.
  if (range.length !== tested.filter((one) => one === column).length) return null;
  const ends = endsOf(stored.kind, range);
  if (!ends) return null;
  return {
    keys: [...keys, { column, steps: stored.kind }],
    ends: ends.map(({ by, to }) => sql`${sql.raw(`${source.alias}.${column} ${by}`)} ${to}`),
  };
}

function planTally(
  selection: Selection,
  groupings: Grouping[],
  summed: StoredField[],
): TallyPlan | null {
  const { source, isSearch } = selection;
  if (isSearch || groupings.some(({ joins }) => joins.length > 0)) return null;

  const grouped = new Set(groupings.flatMap(({ key }) => columnsReadBy(key, source.alias)));
  const sums: Tally["sums"] = [];
  for (const stored of uniq([...groupings.map((grouping) => grouping.stored), ...summed])) {
    const { storage } = stored;
    if (!("column" in storage) || !isAlwaysShown(source, stored)) return null;
    if (storage.in === "money") grouped.add(storage.currencyColumn);
    if (summed.includes(stored))
      sums.push({ column: storage.column, decimals: decimalsOf(stored) });
  }
  const found = keysFor(selection, [...grouped]);
  if (!found) return null;
  const tally = { table: source.lens.worksheet.table, keys: found.keys, sums };
  return { tally, grouped: [...grouped], ends: found.ends };
}

function totalsSql(keys: string[], shares: Share[], rows: string, where: Where): SQL {
  const totals = shares.map(([name, value]) => `sum(${value}) as ${name}`);
  const head = `select ${[...keys, ...totals]} from ${rows}`;
  const tail = keys.length > 0 ? ` group by ${keys}` : "";
  return sql`${sql.raw(head)}${whereClause(where)}${sql.raw(tail)}`;
}

/** The whole steps come from the tally, and the rows at the ends from the worksheet's own table. */
function rowsSql(
  { source, where }: Selection,
  { tally, grouped, ends }: TallyPlan,
  built: Derived,
  index: Derived | undefined,
): SQL {
  const { alias } = source;
  const shares = sharesOf(tally, alias);
  const ofSteps = totalsSql(
    grouped.map((column) => `${alias}.${column}`),
    shares.map(([name]) => [name, name]),
    `${built.name} ${alias}`,
    every([where, unless(some(ends))]),
  );
  const hint = index ? ` indexed by ${index.name}` : "";
  // Given two lower or two upper bounds, SQLite seeks by the first, so the tighter `end` leads. The
  // unary plus keeps it from choosing an index on the grouped column instead.
  const ofEnds = ends.map((end) =>
    totalsSql(
      grouped.map((column) => `+${alias}.${column}`),
      shares,
      `${tally.table} ${alias}${hint}`,
      every([end, where]),
    ),
  );
  return sql`(${sql.join([ofSteps, ...ofEnds], sql` union all `)}) ${sql.raw(alias)}`;
}

type Tallied =
  | { state: "ready"; rows: SQL }
  /** A tally would do, but it, or the index for its ends, is yet to be built. */
  | { state: "unbuilt" }
  | { state: "unsuited" };

/**
 * A table to count and sum in place of a selection's rows: it has the columns that they are grouped
 * by, and a tally's figures.
 */
export function talliedRows(
  selection: Selection,
  span: number,
  groupings: Grouping[] = [],
  summed: StoredField[] = [],
): Tallied {
  const { source, narrowing, isSaved } = selection;
  const { ctx, lens } = source;
  const plan = planTally(selection, groupings, summed);
  if (!plan) return { state: "unsuited" };

  const { tally, ends } = plan;
  const wish = tallyWish(tally);
  const isPlainCount = tally.keys.length === 0 && tally.sums.length === 0;
  const built = wishFor(ctx, wish, isSaved || isPlainCount);
  const needsIndex = ends.length > 0;
  const covered = [...groupings.map(({ stored }) => stored), ...summed];
  const usage = { predicate: narrowing, summed: covered };
  const index = needsIndex ? adviseIndexes(ctx, lens.worksheet, usage, isSaved) : undefined;
  if (!built) return { state: hasRoomFor(ctx, wish) ? "unbuilt" : "unsuited" };

  const size = ctx.db.prepare(`select count(*) from ${built.name}`).pluck().get() as number;
  if (size * LEAST_SAVING > span) return { state: "unsuited" };
  if (needsIndex && !index) return { state: "unbuilt" };
  return { state: "ready", rows: rowsSql(selection, plan, built, index) };
}
