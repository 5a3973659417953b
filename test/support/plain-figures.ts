import Big from "big.js";
import {
  format,
  parseISO,
  startOfDay,
  startOfISOWeek,
  startOfMonth,
  startOfQuarter,
  startOfYear,
} from "date-fns";
import { RECORD_COUNT } from "@/lib/dashboards/chart-data";
import { StatisticType } from "@/lib/records/statistic";

/* A chart's figures, worked out from records as a viewer reads them. */

const { Filled, Empty, Sum, Average, Max, Min, Distinct } = StatisticType;

const PERIOD_STARTS = {
  day: startOfDay,
  week: startOfISOWeek,
  month: startOfMonth,
  quarter: startOfQuarter,
  year: startOfYear,
};

/** The groups that a value puts its record in. */
export function keysOf(value, dateUnit?: string): (string | null)[] {
  if (value == null || value === "XXXX" || value.length === 0) return [null];
  if (dateUnit)
    return [format(PERIOD_STARTS[dateUnit](parseISO(value.slice(0, 10))), "yyyy-MM-dd")];
  if (typeof value === "boolean") return [String(Number(value))];
  return [value].flat().map((item) => item.key ?? item.id ?? item.row_id ?? String(item));
}

const filledIn = (records, fieldId: string) =>
  records.map((record) => record[fieldId]).filter((value) => keysOf(value)[0] !== null);

/** By currency, its worth in the chart: RMB if the records hold several, and otherwise itself. */
export function ratesFor(records, fieldId: string, rates: Record<string, number>) {
  const codes = new Set(filledIn(records, fieldId).map((value) => String(value).split(" ")[1]));
  return codes.size > 1 ? rates : {};
}

export function figureOf(records, { fieldId, summaryType, decimals = 2 }, rates: object) {
  const values = filledIn(records, fieldId);
  if (summaryType === RECORD_COUNT) return records.length;
  if (summaryType === Filled) return values.length;
  if (summaryType === Empty) return records.length - values.length;
  if (summaryType === Distinct) return new Set(values.flatMap((value) => keysOf(value))).size;
  if (values.length === 0) return summaryType === Sum ? 0 : null;
  const amounts = values
    .map((value) => String(value).split(" "))
    .map(([amount, code]) => new Big(amount).times(rates[code] ?? 1))
    .sort((a, b) => a.cmp(b));
  const sum = amounts.reduce((a, b) => a.plus(b));
  const exact = {
    [Sum]: sum,
    [Average]: sum.div(amounts.length),
    [Min]: amounts[0],
    [Max]: amounts.at(-1),
  }[summaryType];
  const places = summaryType === Average ? Math.max(decimals, 2) : decimals;
  return exact.round(places, Big.roundHalfUp).toNumber() || 0;
}

/** Each group's figures, by its keys. `groupsOf` gives a record's keys in each dimension. */
export function figuresByGroup(records, groupsOf, figuresOf) {
  const members = {};
  for (const record of records) {
    const paths = groupsOf(record).reduce(
      (heads, keys) => heads.flatMap((head) => keys.map((key) => [...head, key])),
      [[]],
    );
    for (const path of paths) (members[JSON.stringify(path)] ??= []).push(record);
  }
  return Object.fromEntries(Object.entries(members).map(([path, all]) => [path, figuresOf(all)]));
}

export const byKeys = (rows) =>
  Object.fromEntries(rows.map(({ keys, values }) => [JSON.stringify(keys), values]));
