import { Refusal } from "@/lib/api/refusal";
import { parseNumber } from "@/lib/decimal/parse-number";
import { BASE_CURRENCY, CURRENCY_CODES, type ExchangeRates } from "@/lib/fields/currency";
import { Placeholder } from "@/lib/fields/settings";
import type { Money } from "@/lib/fields/values";
import { parseDate } from "@/lib/time/parse-date";
import type { Period } from "@/lib/time/period";
import { cutTo, DatePrecision, lastSecondOf } from "@/lib/time/wall-clock";
import { FilterType, ValueSource, type Condition } from "./condition";
import { DateRange, dateRangeOperand } from "./date-ranges";
import type { FilterEnvironment } from "./environment";
import { operandsOf } from "./offered";
import { relativePeriod } from "./periods";
import {
  allOf,
  anyOf,
  not,
  type Comparison,
  type Ids,
  type Predicate,
  type Test,
  type TextMatch,
} from "./predicate";
import type { Subject } from "./subject";

const F = FilterType;
const MAX_DAYS = 36_500;
/** Converted amounts are compared to this many decimals, so that 100 × 7.1 equals 710. */
export const CONVERSION_DECIMALS = 6;

/** What a positive condition with a fixed operand asks; undefined if it does not suit the kind. */
type Meaning = (
  subject: Subject,
  condition: Condition,
  environment: FilterEnvironment,
) => Predicate | undefined;

export const TEXT_MATCHES: Partial<Record<FilterType, TextMatch>> = {
  [F.Contains]: "contains",
  [F.Equal]: "equals",
  [F.StartsWith]: "starts",
  [F.EndsWith]: "ends",
};

export const ORDERINGS: Partial<Record<FilterType, Comparison>> = {
  [F.Greater]: ">",
  [F.GreaterOrEqual]: ">=",
  [F.Less]: "<",
  [F.LessOrEqual]: "<=",
  [F.After]: ">",
  [F.Before]: "<",
};

const on = ({ fieldId }: Subject, test: Test): Predicate => ({ fieldId, test });

function badOperand({ name }: Subject, wanted: string): Refusal {
  return new Refusal(`“${name}”的筛选值应为${wanted}`);
}

function ordered(
  condition: Condition,
  compare: (by: Comparison, operand: unknown) => Predicate,
): Predicate | undefined {
  const { filterType, minValue, maxValue } = condition;
  if (filterType === F.Between) return allOf([compare(">=", minValue), compare("<=", maxValue)]);
  const by = filterType === F.Equal ? "=" : ORDERINGS[filterType];
  return by && anyOf(operandsOf(condition).map((operand) => compare(by, operand)));
}

const text: Meaning = (subject, condition) => {
  const match = TEXT_MATCHES[condition.filterType];
  if (match) return on(subject, { is: "text", match, words: operandsOf(condition).map(String) });
  return ordered(condition, (by, to) => on(subject, { is: "compared", by, to: String(to) }));
};

const CURRENCY_CODE = /[A-Z]{3}\s*$/;

const mayHoldMoney = ({ kind, isComputed = false }: Subject): boolean =>
  kind === "money" || (kind === "number" && isComputed);

/** A typed number has no currency, so money is compared with it at face value. */
function currencyOf(subject: Subject, operand: unknown): string {
  const written = mayHoldMoney(subject) ? CURRENCY_CODE.exec(String(operand)) : null;
  return written?.[0].trim() ?? subject.currency ?? BASE_CURRENCY;
}

/** Whether an operand is written as an amount in a foreign currency, such as `100 USD`. */
export function namesForeignMoney(condition: Condition): boolean {
  return [condition.minValue, condition.maxValue, ...operandsOf(condition)].some((operand) =>
    CURRENCY_CODES.some((code) => code !== BASE_CURRENCY && String(operand).includes(code)),
  );
}

function amountOf(subject: Subject, operand: unknown): Money {
  const amount =
    typeof operand === "number"
      ? operand
      : parseNumber(String(operand).replace(CURRENCY_CODE, "").trim());
  if (amount === null) throw badOperand(subject, "数字");
  return { amount, currency: currencyOf(subject, operand) };
}

/** RMB for one unit of every currency that can be converted. */
export function conversionRates(rates: ExchangeRates): Map<string, number> {
  const known = new Map<string, number>([[BASE_CURRENCY, 1]]);
  for (const [code, entry] of Object.entries(rates)) if (entry) known.set(code, entry.rate);
  return known;
}

/** An amount in each currency that it can be converted into, its own among them. */
function worthOf({ amount, currency }: Money, rates: ExchangeRates): Map<string, number> {
  const known = conversionRates(rates);
  const ownRate = known.get(currency);
  const amounts = new Map([[currency, amount]]);
  for (const [code, rate] of known) {
    if (ownRate === undefined || code === currency) continue;
    amounts.set(code, Number(((amount * ownRate) / rate).toFixed(CONVERSION_DECIMALS)));
  }
  return amounts;
}

const number: Meaning = (subject, condition, { rates }) =>
  ordered(condition, (by, operand) => {
    const to = worthOf(amountOf(subject, operand), rates).get(BASE_CURRENCY);
    return to !== undefined && on(subject, { is: "compared", by, to });
  });

/** The operand is converted, not each record. An amount without a rate matches nothing. */
const money: Meaning = (subject, condition, { rates }) =>
  ordered(condition, (by, operand) =>
    anyOf(
      [...worthOf(amountOf(subject, operand), rates)].map(([code, to]) =>
        allOf([on(subject, { is: "currency", code }), on(subject, { is: "compared", by, to })]),
      ),
    ),
  );

/** Where a computed value is empty for want of an exchange rate. */
export const whereUnrated = (subject: Subject): Predicate =>
  subject.isComputed === true && on(subject, { is: "unrated", codes: [] });

function unratedAgainst(subject: Subject, currency: string, rates: ExchangeRates): Predicate {
  if (!mayHoldMoney(subject)) return whereUnrated(subject);
  const comparable = worthOf({ amount: 1, currency }, rates);
  const codes = CURRENCY_CODES.filter((code) => !comparable.has(code));
  if (subject.kind === "money") return on(subject, { is: "unrated", codes });
  return codes.includes(BASE_CURRENCY) || whereUnrated(subject);
}

/** Where a missing exchange rate keeps a value from being compared with operands or another field. */
export function whereUndecided(
  subject: Subject,
  against: Condition | Subject,
  { rates }: FilterEnvironment,
): Predicate {
  if (!("kind" in against)) {
    const operands = [against.minValue, against.maxValue, ...operandsOf(against)];
    const codes = new Set(operands.flatMap((one) => (one == null ? [] : currencyOf(subject, one))));
    return anyOf([...codes].map((code) => unratedAgainst(subject, code, rates)));
  }
  const whereIn = (code: string): Predicate =>
    against.kind === "money"
      ? on(against, { is: "currency", code })
      : code === (subject.currency ?? BASE_CURRENCY);
  return anyOf([
    whereUnrated(against),
    ...CURRENCY_CODES.map((code) => allOf([whereIn(code), unratedAgainst(subject, code, rates)])),
  ]);
}

function namedPeriod(subject: Subject, operand: unknown): Period {
  const named = parseDate(String(operand));
  if (typeof named !== "string") throw badOperand(subject, "日期");
  return { first: named, last: named };
}

const IMPLIED_RANGES: Partial<Record<FilterType, DateRange>> = {
  [F.InPastDays]: DateRange.PastDays,
  [F.InNextDays]: DateRange.NextDays,
};

function periodsOf(subject: Subject, condition: Condition, now: string): Period[] {
  if (condition.filterType === F.Between) {
    const { first } = namedPeriod(subject, condition.minValue);
    return [{ first, last: namedPeriod(subject, condition.maxValue).last }];
  }
  const dateRange = IMPLIED_RANGES[condition.filterType] ?? condition.dateRange;
  const operands = operandsOf(condition);
  const needs = dateRangeOperand(dateRange);
  if (needs === "date") return operands.map((operand) => namedPeriod(subject, operand));
  const days = needs === "days" ? Number(operands[0]) : 1;
  if (!Number.isInteger(days) || days < 1 || days > MAX_DAYS) {
    throw badOperand(subject, `1~${MAX_DAYS}之间的天数`);
  }
  const period = relativePeriod(Number(dateRange), now, days);
  if (!period) throw badOperand(subject, "可选的日期范围");
  return [period];
}

/**
 * Stored dates are cut to their precision. Without the parts that say nothing, a bound compares
 * with all of them as plain text: `2026-10` is not before `2026-10-01 00:00:00`.
 */
export function lowerBound(date: string, precision: DatePrecision = DatePrecision.Second): string {
  return cutTo(date, precision)
    .replace(/(:00)+$/, "")
    .replace(/ 00$/, "")
    .replace(/(-01)+$/, "");
}

const WITHIN: FilterType[] = [F.Equal, F.Between, F.InDateRange, F.InPastDays, F.InNextDays];

const date: Meaning = (subject, condition, environment) => {
  const by = WITHIN.includes(condition.filterType) ? "=" : ORDERINGS[condition.filterType];
  if (!by) return undefined;
  const compared = (by: Comparison, to: string) => on(subject, { is: "compared", by, to });
  return anyOf(
    periodsOf(subject, condition, environment.now).map((period) => {
      // Cutting the start lets a month count as within any period that it overlaps.
      const first = lowerBound(period.first, subject.precision);
      const last = lastSecondOf(period.last);
      if (by === "=") return allOf([compared(">=", first), compared("<=", last)]);
      return compared(by, by === ">=" || by === "<" ? first : last);
    }),
  );
};

const TICKS = new Map([
  ...["true", "1", "是"].map((word) => [word, true] as const),
  ...["false", "0", "否"].map((word) => [word, false] as const),
]);

const tick: Meaning = (subject, condition) => {
  if (condition.filterType !== F.Equal) return undefined;
  const ticked = on(subject, { is: "ticked" });
  return anyOf(
    operandsOf(condition).map((operand) => {
      const wanted = TICKS.get(String(operand));
      if (wanted === undefined) throw badOperand(subject, "是或否");
      return wanted ? ticked : not(ticked);
    }),
  );
};

function idsOf(condition: Condition, environment: FilterEnvironment): string[] {
  const ids = operandsOf(condition).flatMap((operand) => {
    if (operand === Placeholder.User) return environment.userId ?? [];
    return operand === Placeholder.Department ? environment.departmentIds : String(operand);
  });
  return [...new Set(ids)];
}

/** "The current user" or their department where there is none, which leaves the operand empty. */
export function namesNobody(
  { kind }: Subject,
  condition: Condition,
  environment: FilterEnvironment,
): boolean {
  return (kind === "member" || kind === "department") && idsOf(condition, environment).length === 0;
}

const holdsAny = (subject: Subject, wanted: Ids): Predicate =>
  wanted.ids.length > 0 && on(subject, { is: "anyOf", ...wanted });

const byId: Meaning = (subject, condition, environment) => {
  const ids = idsOf(condition, environment);
  if (condition.filterType === F.Equal && subject.isMultiple) {
    return on(subject, { is: "sameSet", ids });
  }
  const suits = condition.filterType === F.Equal || condition.filterType === F.Contains;
  return suits ? holdsAny(subject, { ids }) : undefined;
};

const inTree: Meaning = (subject, condition, environment) => {
  const { filterType } = condition;
  if (filterType !== F.Belongs && filterType !== F.Encloses) {
    return byId(subject, condition, environment);
  }
  const direction = filterType === F.Belongs ? "below" : "above";
  const reach = (id: string) => environment.directory?.[direction](subject, id) ?? id;
  return holdsAny(subject, { ids: idsOf(condition, environment).flatMap(reach) });
};

const member: Meaning = (subject, condition, environment) => {
  const { filterType } = condition;
  const named = idsOf(condition, environment);
  const people =
    filterType === F.Belongs
      ? (environment.directory?.membersOf(named) ?? { ids: [] })
      : { ids: named };
  if (!subject.isViewer) {
    return filterType === F.Belongs
      ? holdsAny(subject, people)
      : byId(subject, condition, environment);
  }
  return viewerIs(filterType, environment.userId === null ? [] : [environment.userId], people.ids);
};

function viewerIs(filterType: FilterType, held: string[], wanted: string[]): boolean | undefined {
  if (filterType === F.IsEmpty) return held.length === 0;
  const suits = filterType === F.Belongs || filterType === F.Equal || filterType === F.Contains;
  return suits ? held.some((id) => wanted.includes(id)) : undefined;
}

/** Whether a condition on a relation gives words to find in titles, rather than records. */
export function searchesTitles({ filterType, valueType, values }: Condition): boolean {
  const listsIds = values?.length && values.every((id) => /^\d+$/.test(`${id}`));
  const isSearch = filterType === F.Contains || filterType === F.NotContains;
  return isSearch && valueType !== ValueSource.Field && !listsIds;
}

const relation: Meaning = (subject, condition, environment) => {
  if (!searchesTitles(condition)) return byId(subject, condition, environment);
  return on(subject, { is: "titled", words: operandsOf(condition).map(String) });
};

export const MEANINGS: Record<Subject["kind"], Meaning> = {
  text,
  richText: (subject, condition, environment) =>
    condition.filterType === F.Contains ? text(subject, condition, environment) : undefined,
  number,
  money,
  date,
  boolean: tick,
  choice: byId,
  member,
  department: inTree,
  cascade: inTree,
  relation,
  role: (_, condition, environment) =>
    viewerIs(condition.filterType, environment.roleIds, idsOf(condition, environment)),
  file: () => undefined,
  none: () => undefined,
};
