import { sql, type SQL } from "drizzle-orm";
import { chunk } from "es-toolkit";
import { MAX_DIGITS } from "@/lib/decimal/round";
import { checkDefinition } from "@/lib/fields/definition";
import { isLookup, isSummary } from "@/lib/fields/guards";
import { behavesAs } from "@/lib/fields/registry";
import { summaryConditions, summedIdOf } from "@/lib/fields/types/computed/summary";
import type { StoredValue } from "@/lib/fields/values";
import type { Condition } from "@/lib/filters/condition";
import { fieldIdsIn } from "@/lib/filters/operand";
import { problemWith } from "@/lib/filters/resolve";
import { onlyCounts, picksOne, SummaryType } from "@/lib/records/statistic";
import { Summation } from "@/lib/records/summation";
import { summedTerm } from "@/lib/records/summed-term";
import type { Context } from "@/server/context";
import { listStorageOf, reversed, type ListStorage } from "@/server/db/field-storage";
import { orgSettings } from "@/server/org/settings";
import { conditionsSql, environmentFor, finderOf, storedReader } from "@/server/query/conditions";
import { isIntact } from "@/server/query/conversions";
import { targetOf } from "@/server/query/source";
import { isAmong, rowNumbers } from "@/server/query/sql/where";
import { hasUnrated } from "@/server/query/unrated";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import type { FieldAt } from "@/server/worksheets/dependencies";
import { scopeOf } from "@/server/worksheets/fields/scope";
import { readTerms, valuedFields } from "../read/stored";
import { linksTo } from "../write/storage/link-table";

export const ROWS_PER_READ = 5000;

/** What a lookup or summary reads: one field of the linked records that meet the conditions. */
export interface Reach {
  links: ListStorage;
  target: Worksheet;
  source: StoredField;
  conditions: Condition[];
}

/** A value that a record reads. With `count`, it stands for so many: their sum, or their best. */
type Term = [rowId: string, value: StoredValue, count?: number];

/** Null for other fields, and where the relation, the field or the filter has been deleted. */
export function reachOf({ worksheet, stored: { field } }: FieldAt): Reach | null {
  if (!isSummary(field) && !isLookup(field)) return null;
  const relation = worksheet.fieldsById.get(field.relationFieldId);
  const target = relation && targetOf(worksheet, relation);
  const source = target?.fieldsById.get(
    isSummary(field) ? summedIdOf(field) : field.showSonFieldId,
  );
  const conditions = isSummary(field) ? summaryConditions(field) : [];
  if (!relation || !target || !source || problemWith(conditions, finderOf(target))) return null;
  // A total of blanks would be zero, and a filter by blanks would let everything in.
  if (isSummary(field) && !isIntact(worksheet, field.fieldId)) return null;
  if (checkDefinition(field, scopeOf(worksheet))) return null;
  return { links: listStorageOf(relation), target, source, conditions };
}

/** The links as `l` and the related records as `t`, up to the end of the `where` clause. */
function reachSql(
  ctx: Context,
  { links, target, conditions }: Reach,
  rowIds: string[],
  readsTarget = conditions.length > 0,
): SQL {
  const join = `cross join ${target.table} t on t.row_id = l.${links.valueColumn}`;
  return sql`from ${sql.raw(`${links.table} l ${readsTarget ? join : ""}`)}
    where ${isAmong(sql.raw(`l.${links.rowColumn}`), rowNumbers(rowIds))}
      and ${conditions.length > 0 ? conditionsSql(ctx, target, conditions, "t") : sql.raw("1")}`;
}

/** What each of these records brings, by row id: one value or none. */
export function termsAmong(
  ctx: Context,
  target: Worksheet,
  rowIds: string[],
  fieldId: string,
  conditions: Condition[],
): Map<string, StoredValue[]> {
  const environment = environmentFor(ctx, null, []);
  const rows = readTerms(ctx, target, rowIds, [fieldId, ...fieldIdsIn(conditions)]);
  return new Map(
    [...rows].map(([rowId, row]) => [
      rowId,
      summedTerm(storedReader(target, row), fieldId, conditions, environment),
    ]),
  );
}

export function* linkedTerms(ctx: Context, reach: Reach, rowIds: string[]): Generator<Term> {
  const { target, source, conditions } = reach;
  for (const links of chunk(linksTo(ctx, reversed(reach.links), rowIds), ROWS_PER_READ)) {
    const farIds = links.map(([farId]) => farId);
    const terms = termsAmong(ctx, target, farIds, source.field.fieldId, conditions);
    for (const [farId, rowId] of links)
      for (const value of terms.get(farId) ?? []) yield [rowId, value];
  }
}

/**
 * One term per record and currency, where SQL can give it exactly. Sums are taken in whole units of
 * the last decimal, which a double holds without error.
 */
function reducedTerms(
  ctx: Context,
  reach: Reach,
  rowIds: string[],
  type: SummaryType,
): Term[] | null {
  // Only the values themselves can tell whether a rate is missing.
  const tested = valuedFields(reach.target, fieldIdsIn(reach.conditions));
  if (tested.some(({ kind }) => kind === "money")) return null;
  if ([reach.source, ...tested].some((stored) => hasUnrated(ctx, stored))) return null;
  const owner = `l.${reach.links.rowColumn}`;
  if (type === SummaryType.Count) {
    return ctx.db.values<Term>(sql`select ${sql.raw(`cast(${owner} as text), null, count(*)`)}
      ${reachSql(ctx, reach, rowIds)} group by ${sql.raw(owner)}`);
  }
  const { storage } = reach.source;
  const source = behavesAs(reach.source.field);
  if (onlyCounts(type) || !("column" in storage) || !("decimals" in source)) return null;

  const value = `t.${storage.column}`;
  const scale = `1e${source.decimals}`;
  const units = `round(${value} * ${scale})`;
  const extreme = type === SummaryType.Max ? "max" : "min";
  const figure = picksOne(type)
    ? `${extreme}(${value})`
    : `iif(total(abs(${units})) < 1e${MAX_DIGITS} and min(${units} / ${scale} = ${value}),
        total(${units}) / ${scale}, null)`;
  const currency = storage.in === "money" ? `, t.${storage.currencyColumn}` : "";
  const groups = ctx.db.values<[string, number | null, number, string?]>(
    sql`select ${sql.raw(`cast(${owner} as text), ${figure}, count(*)${currency}`)}
      ${reachSql(ctx, reach, rowIds, true)}
      ${sql.raw(`and ${value} is not null group by ${owner}${currency}`)}`,
  );
  if (groups.some(([, amount]) => amount === null)) return null;
  return groups.map(([rowId, amount, count, code]) => [
    rowId,
    code ? { amount: amount as number, currency: code } : amount,
    count,
  ]);
}

/** Goes through all that each of these records links. */
export function sumAfresh(
  ctx: Context,
  reach: Reach,
  rowIds: string[],
  type: SummaryType,
): (rowId: string) => Summation {
  const { rates } = orgSettings(ctx);
  const summations = new Map<string, Summation>();
  const of = (rowId: string): Summation => summations.get(rowId) ?? new Summation(type, rates);
  if (rowIds.length === 0) return of;
  const terms = reducedTerms(ctx, reach, rowIds, type) ?? linkedTerms(ctx, reach, rowIds);
  for (const [rowId, value, count] of terms) summations.set(rowId, of(rowId).add(value, count));
  return of;
}
