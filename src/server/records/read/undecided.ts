import { isEqual } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { hasNoRate } from "@/lib/fields/currency";
import { behavesAs } from "@/lib/fields/registry";
import type { NumberEntry } from "@/lib/fields/schemas/number";
import { currenciesOf } from "@/lib/fields/types/input/money";
import type { RecordQuery } from "@/lib/records/query";
import type { Context } from "@/server/context";
import { orgSettings } from "@/server/org/settings";
import { selectPage } from "@/server/query/pages";
import type { Selection } from "@/server/query/selection";
import { every, unless } from "@/server/query/sql/where";
import { foreignCurrenciesIn, hasUnrated } from "@/server/query/unrated";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { awaitRefresh } from "../computed/refresh";
import { select, type Narrowing, type Reading } from "./select";

/** A condition may name a currency that no record holds, and a record one that is no longer offered. */
function mayLackRate(ctx: Context, worksheet: Worksheet, stored: StoredField): boolean {
  const offered =
    stored.kind === "money" ? currenciesOf(behavesAs(stored.field) as NumberEntry) : [];
  return (
    hasUnrated(ctx, stored) ||
    [...offered, ...foreignCurrenciesIn(ctx, worksheet, stored)].some((currency) =>
      hasNoRate({ amount: 0, currency }, orgSettings(ctx).rates),
    )
  );
}

/** The rows that a query leaves out only because an exchange rate is missing. Null if none can be. */
export function selectUndecided(
  reading: Reading,
  query: RecordQuery,
  extra?: Narrowing,
): Selection | null {
  const { ctx, worksheet } = reading.rights;
  if (!worksheet.fields.some((stored) => mayLackRate(ctx, worksheet, stored))) return null;
  const [sure, possible] = [false, true].map((ifUnrated) =>
    select(reading, query, { ...extra, ifUnrated }),
  );
  if (isEqual(sure.narrowing, possible.narrowing)) return null;
  const where = every([possible.where, unless(sure.where)]);
  return { ...possible, where, sorts: [], narrowing: true, listed: undefined };
}

export async function countUndecided(
  reading: Reading,
  query: RecordQuery,
  extra?: Narrowing,
): Promise<number> {
  const undecided = selectUndecided(reading, query, extra);
  return undecided ? (await selectPage(undecided, 0, 0)).total : 0;
}

/** For a result that would pass for complete, such as a chart or a file. */
export async function requireDecided(
  reading: Reading,
  query: RecordQuery,
  extra?: Narrowing,
): Promise<void> {
  const count = await countUndecided(reading, query, extra);
  if (count > 0)
    throw new Refusal(`有 ${count} 条记录因外币未设置汇率，无法判断是否符合筛选条件，请先设置汇率`);
}

/** A person's screen says what a view leaves out. A program has none, so it is refused instead. */
export async function selectForCaller(reading: Reading, query: RecordQuery): Promise<Selection> {
  if (reading.rights.actor.userId === null) await requireDecided(reading, query);
  const selection = select(reading, query);
  await awaitRefresh(selection);
  return selection;
}
