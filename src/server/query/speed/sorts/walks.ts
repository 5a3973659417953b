import { sql, type SQL } from "drizzle-orm";
import { uniq } from "es-toolkit";
import { asRowIds, idsSql, type Selection, type Window } from "../../selection";
import { rowIdSql } from "../../source";
import { keysOf } from "../../sql/order";
import { rowByRow } from "../../sql/two-ways";
import { asSql, every } from "../../sql/where";
import type { Extent } from "../extent";
import { adviseIndexes } from "../indexes/advice";
import { readRows } from "../threads/readers";
import { nameWalkSql } from "./name-walks";

/*
 * Where matches are common, walking the rows in order until the page is full beats finding them
 * all and sorting. SQLite cannot tell when that is, but the count of matches can.
 */

/** A walk may go this many times as far as an even spread of matches would need. */
const WALK_MARGIN = 4;

/**
 * A sorted walk has no bound, and the matches may all come last. Above this share of the rows, even
 * then asking about each row costs little more than listing the matches first.
 */
const COMMON_SHARE = 0.25;

type PageWindow = Window & { offset: number };

async function readIds({ source }: Selection, query: SQL): Promise<string[]> {
  return asRowIds(await readRows(source.ctx, query, true));
}

/** For a sort by a name: the rows that have one, and after them the blanks. Null for other sorts. */
async function walkByName(
  selection: Selection,
  { offset, limit, isReversed }: PageWindow,
): Promise<string[] | null> {
  const { source, where } = selection;
  const [first, ...sorts] = selection.sorts;
  if (!first || isReversed) return null;
  const walk = nameWalkSql(selection, { offset, limit });
  if (!walk) return null;
  const named = await readIds(selection, walk);
  if (named.length === limit) return named;

  // If the page holds only blanks, some of the rows before it may be blanks too.
  const before = named.length === 0 ? nameWalkSql(selection, { limit: offset }) : null;
  const [[namedBefore]] = before
    ? await readRows<[number]>(source.ctx, sql`select count(*) from (${before})`, true)
    : [[offset]];
  const isBlank = sql`${keysOf(source, first.stored)[0]} is null`;
  const blanks = { ...selection, where: every([where, isBlank]), sorts };
  const rest = { offset: offset - namedBefore, limit: limit - named.length };
  // A record may have lost its name between the two reads.
  return uniq([...named, ...(await readIds(selection, idsSql(blanks, rest)))]);
}

/** For a sort by a number or a date, once its index is built. */
function sortedWalkSql(selection: Selection, window: Window): SQL | null {
  const { source, sorts, narrowing, isSaved } = selection;
  const usage = { predicate: narrowing, sorts, isWalk: true };
  const index = adviseIndexes(source.ctx, source.lens.worksheet, usage, isSaved);
  return index ? idsSql(selection, { ...window, hint: `indexed by ${index.name}` }) : null;
}

/** Tests only the first `reach` rows, in order of creation or its reverse. */
function unsortedWalkSql(selection: Selection, extent: Extent, window: Window, reach: number): SQL {
  const { source, where } = selection;
  const isNear = window.isReversed
    ? sql`${rowIdSql(source)} >= ${extent.firstRowId + extent.span - reach}`
    : sql`${rowIdSql(source)} < ${extent.firstRowId + reach}`;
  // The plus keeps SQLite from using the conditions to find rows.
  const walked = every([isNear, sql`+(${asSql(rowByRow(where))})`]);
  return idsSql({ ...selection, where: walked }, { ...window, hint: "not indexed" });
}

/** A page of `length` rows out of `total` matches. Null if no walk would pay, or one fell short. */
export async function walkToPage(
  selection: Selection,
  extent: Extent,
  window: PageWindow,
  { total, length }: { total: number; length: number },
): Promise<string[] | null> {
  const { where, sorts, isSearch } = selection;
  const expectedSteps = Math.ceil(((window.offset + window.limit) * extent.span) / total);
  if (!extent.isLarge || isSearch || expectedSteps > total) return null;
  const isCommon = total >= extent.span * COMMON_SHARE;
  const sorted =
    isCommon && sorts.length > 0 ? { ...selection, where: rowByRow(where) } : selection;
  const named = await walkByName(sorted, window);
  if (named) return named;

  // Without conditions, SQLite walks by itself.
  if (where === true) return null;
  const walk =
    sorts.length > 0
      ? sortedWalkSql(sorted, window)
      : unsortedWalkSql(selection, extent, window, expectedSteps * WALK_MARGIN);
  const rowIds = walk ? await readIds(selection, walk) : [];
  return rowIds.length >= length ? rowIds : null;
}
