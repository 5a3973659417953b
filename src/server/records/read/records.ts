import { offsetOf, toPage, type Page, type Paging } from "@/lib/api/page";
import type { WireRecord } from "@/lib/fields/values";
import type { Condition } from "@/lib/filters/condition";
import type { RecordQuery } from "@/lib/records/query";
import type { Actor } from "@/server/access/grants";
import type { Rights, SheetAction } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { selectPage } from "@/server/query/pages";
import { selectIds, type Selection } from "@/server/query/selection";
import { isRowAmong, type Source } from "@/server/query/source";
import { awaitRefresh, fillForReading } from "../computed/refresh";
import { withRowColors } from "./row-colors";
import { readingOf, select, type Reading } from "./select";
import { selectForCaller } from "./undecided";
import { wireRecords, type RecordOptions } from "./wire-records";

interface ForAction {
  /** What the records are for. Only the roles that allow it then count. */
  action?: SheetAction;
}

/** A worksheet or view that is closed to the actor is refused, and not just shown empty. */
export function openReading(
  ctx: Context,
  actor: Actor,
  query: Pick<RecordQuery, "worksheetId" | "viewId">,
  action?: SheetAction,
): Reading {
  const { rights, view } = readingOf(ctx, actor, query);
  if (action) return { rights: rights.limitedTo(action).requireRead(), view };
  return { rights: rights.canAdd ? rights : rights.requireRead(), view };
}

/** In the order asked. The view decides `auth` and colours, but its filter leaves nothing out. */
export function readRecords(
  ctx: Context,
  actor: Actor,
  request: Pick<RecordQuery, "worksheetId" | "viewId"> &
    RecordOptions &
    ForAction & { rowIds: string[] },
): WireRecord[] {
  const { rights, view } = readingOf(ctx, actor, request);
  const allowed = request.action ? rights.limitedTo(request.action) : rights;
  return withRowColors({ rights: allowed, view }, wireRecords(allowed, request.rowIds, request));
}

export async function pageOfRecords(
  rights: Rights,
  selection: Selection,
  paging: Paging,
  options?: RecordOptions,
): Promise<Page<WireRecord>> {
  await awaitRefresh(selection);
  const { rowIds, total } = await selectPage(selection, offsetOf(paging), paging.pageSize);
  await fillForReading(rights.ctx, rights.worksheet, rowIds);
  return toPage(wireRecords(rights, rowIds, options), total, paging.pageSize);
}

export async function queryRecords(
  ctx: Context,
  actor: Actor,
  query: RecordQuery & Paging,
): Promise<Page<WireRecord>> {
  const reading = openReading(ctx, actor, query);
  const page = await pageOfRecords(reading.rights, await selectForCaller(reading, query), query);
  return { ...page, records: withRowColors(reading, page.records) };
}

/** Synchronous, so that a write can act on what it finds within one transaction. */
export function findRowIds(
  ctx: Context,
  actor: Actor,
  query: RecordQuery,
  options: { limit?: number; conditionGroups?: Condition[][]; rowIds?: string[] } = {},
): string[] {
  const { limit, conditionGroups, rowIds } = options;
  const where = (source: Source) => (rowIds ? isRowAmong(source, rowIds) : true);
  const narrowing = { conditionGroups, where, isNarrow: rowIds !== undefined };
  return selectIds(select(openReading(ctx, actor, query), query, narrowing), limit);
}
