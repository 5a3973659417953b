import Big, { type BigSource } from "big.js";
import { sql, type SQL } from "drizzle-orm";
import { Refusal } from "@/lib/api/refusal";
import { CURRENCY_CODES } from "@/lib/fields/currency";
import { behavesAs, isMultiple } from "@/lib/fields/registry";
import { boundsOn, not, type Predicate } from "@/lib/filters/predicate";
import { measuresFor, picksOne, STATISTIC_LABELS, StatisticType } from "@/lib/records/statistic";
import type { Selection } from "./selection";
import { usableField, type Source } from "./source";
import { predicateSql } from "./sql/predicates";
import { currencySql, dateTextSql, valueSql, whereShown } from "./sql/values";
import { asSql, every } from "./sql/where";
import { wholePartsOf } from "./sql/whole-parts";
import { hasUnrated, unratedSql } from "./unrated";
import type { StoredField } from "./worksheet";

const { Filled, Empty, Sum, Average, Max, Distinct } = StatisticType;

/**
 * SQLite's compensated sum is exact while the absolute values add up to less than this, counted in
 * units of their last decimal, such as cents.
 */
const EXACT_UNITS = 1e14;

export interface Measure {
  stored: StoredField;
  type: StatisticType;
}

/** A number, or the part of some money that is in one currency. */
export interface Amount {
  currency: string | null;
  /** For an average, the sum; `count` values went into it. */
  value: Big;
  count: number;
}

/** A count, a date, or amounts; no amounts if no record holds one, and null if one lacks a rate. */
export type Figure = number | string | null | Amount[];

/** By plain aggregates; by exact ones, where those are in doubt; or from the figures of a tally. */
export type Method = "quick" | "careful" | "tallied";

/** The aggregates for one measure, and how to read their results. */
export interface Plan {
  columns: SQL[];
  /** Undefined if these columns cannot give the exact answer, and the careful plan must run. */
  read(cells: unknown[], rowCount: number): Figure | undefined;
}

export function measureOf(source: Source, fieldId: string, type: StatisticType): Measure {
  const stored = usableField(source, fieldId);
  if (measuresFor(stored.kind, isMultiple(stored.field)).includes(type)) return { stored, type };
  throw new Refusal(`“${stored.field.name}”不能计算${STATISTIC_LABELS[type]}`);
}

export function decimalsOf({ field }: StoredField): number {
  const plain = behavesAs(field);
  return "decimals" in plain ? plain.decimals : 0;
}

const single = (column: SQL): Plan => ({ columns: [column], read: ([cell]) => cell as Figure });

function countingPlan(source: Source, { stored, type }: Measure): Plan {
  if (type === Distinct) {
    const value = dateTextSql(source, stored);
    const whole = stored.kind === "money" ? sql`${value} || ${currencySql(source, stored)}` : value;
    return single(sql`count(distinct ${whereShown(source, stored, whole)})`);
  }
  const { fieldId } = stored.field;
  const isFilled: Predicate =
    stored.kind === "boolean"
      ? { fieldId, test: { is: "ticked" } }
      : not({ fieldId, test: { is: "empty" } });
  const counted = predicateSql(source, type === Filled ? isFilled : not(isFilled));
  return single(sql`count(*) filter (where ${asSql(counted)})`);
}

const extremeSql = (type: StatisticType, value: SQL): SQL =>
  type === Max ? sql`max(${value})` : sql`min(${value})`;

function datePlan(source: Source, { stored, type }: Measure): Plan {
  const date = whereShown(source, stored, dateTextSql(source, stored));
  return single(extremeSql(type, date));
}

/** A floor under a field's values that the filter itself sets, which saves asking for the least. */
function floorIn(predicate: Predicate, { field }: StoredField): number | undefined {
  const bound = boundsOn(predicate, field.fieldId).find(({ by }) => !by.startsWith("<"));
  return bound && Number(bound.to);
}

/** One plain aggregate, with just enough beside it to show that it can be trusted. */
function quickPlan({ source, narrowing }: Selection, { stored, type }: Measure): Plan {
  const value = whereShown(source, stored, valueSql(source, stored));
  const currency = whereShown(source, stored, currencySql(source, stored));
  const isExtreme = picksOne(type);
  const floor = isExtreme ? 0 : floorIn(narrowing, stored);
  const decimals = decimalsOf(stored);
  return {
    columns: [
      isExtreme ? extremeSql(type, value) : sql`sum(${value})`,
      type === Average ? sql`count(${value})` : sql`1`,
      floor === undefined ? sql`min(${value})` : sql`null`,
      ...(stored.kind === "money" ? [sql`min(${currency})`, sql`max(${currency})`] : []),
    ],
    read(cells, rowCount) {
      const [result, count, least] = cells as [number | null, number, number];
      const [firstCode = null, lastCode = null] = cells.slice(3) as (string | null)[];
      if (result === null) return [];
      // At least the sum of the values without their signs.
      const sizes = result - 2 * rowCount * Math.min(floor ?? least, 0);
      const isExact = isExtreme || sizes * 10 ** decimals < EXACT_UNITS;
      if (!isExact || firstCode !== lastCode) return undefined;
      const rounded = new Big(result).round(decimals, Big.roundHalfUp);
      return [{ currency: firstCode, value: rounded, count }];
    },
  };
}

/** Each currency by itself, and sums in whole numbers. */
function carefulPlan({ source }: Selection, { stored, type }: Measure, method: Method): Plan {
  const value = whereShown(source, stored, valueSql(source, stored));
  const sumOf = (name: string, shareOf: (value: SQL) => SQL) =>
    method === "tallied" ? sql`sum(${value}_${sql.raw(name)})` : sql`sum(${shareOf(value)})`;
  const parts = picksOne(type)
    ? [{ aggregate: extremeSql(type, value), worth: new Big(1) }]
    : wholePartsOf(decimalsOf(stored)).map(({ name, of, worth }) => ({
        aggregate: sumOf(name, of),
        worth,
      }));
  const filled = sumOf("filled", () => sql`${value} is not null`);
  const currencies = stored.kind === "money" ? CURRENCY_CODES : [null];
  const width = parts.length + 1;
  return {
    columns: currencies.flatMap((code) => {
      const only = code ? sql`filter (where ${currencySql(source, stored)} = ${code})` : sql``;
      // A sum goes as text, since it may be too large for a double.
      const results = parts.map(({ aggregate }) =>
        picksOne(type) ? sql`${aggregate} ${only}` : sql`quote(${aggregate} ${only})`,
      );
      return [sql`${filled} ${only}`, ...results];
    }),
    read: (cells) =>
      currencies.flatMap((currency, index) => {
        const [count, ...results] = cells.slice(index * width) as [number | null, ...BigSource[]];
        if (!count) return [];
        const value = parts.reduce(
          (sum, { worth }, at) => sum.plus(worth.times(results[at])),
          Big(0),
        );
        return { currency, value: value.round(decimalsOf(stored), Big.roundHalfUp), count };
      }),
  };
}

export function isCount({ type }: Measure): boolean {
  return type === Filled || type === Empty || type === Distinct;
}

/** Whether a tally's figures are enough to work it out. */
export function canBeTallied({ ctx }: Source, { stored, type }: Measure): boolean {
  return (type === Sum || type === Average) && !hasUnrated(ctx, stored);
}

/** What a measure gives where there are no records. */
export function emptyFigure(measure: Measure): Figure {
  if (isCount(measure)) return 0;
  return measure.stored.kind === "date" ? null : [];
}

export function planOf(selection: Selection, measure: Measure, method: Method): Plan {
  const { source } = selection;
  const { stored } = measure;
  if (isCount(measure)) return countingPlan(source, measure);
  const amountPlan = method === "quick" ? quickPlan : carefulPlan;
  const plan =
    stored.kind === "date" ? datePlan(source, measure) : amountPlan(selection, measure, method);
  const isUnrated = unratedSql(source, stored);
  if (!isUnrated) return plan;
  const isShownUnrated = every([isUnrated, source.lens.shows(stored.field.fieldId, source)]);
  return {
    columns: [sql`count(*) filter (where ${asSql(isShownUnrated)})`, ...plan.columns],
    read: ([unratedCount, ...cells], rowCount) =>
      unratedCount ? null : plan.read(cells, rowCount),
  };
}
