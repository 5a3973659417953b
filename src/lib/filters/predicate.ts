import { sumBy } from "es-toolkit";

export type Comparison = "=" | "<" | "<=" | ">" | ">=";
export type TextMatch = "contains" | "starts" | "ends" | "equals";

/** These people, those directly in these departments, and those directly under these managers. */
export interface Circle {
  userIds: string[];
  departmentIds: string[];
  managerIds: string[];
}

export interface Ids {
  ids: string[];
  /** Exactly the same people, by their place in the directory. There may be thousands. */
  circle?: Circle;
}

/** One question about a value. Only `empty` and `unrated` can hold for an empty one. */
export type Test =
  | { is: "empty" }
  /** Any of the words, whatever the case of their Latin letters. */
  | { is: "text"; match: TextMatch; words: string[] }
  /** Numbers by size, dates by their text, other text in pinyin order. Money by its amount. */
  | { is: "compared"; by: Comparison; to: number | string }
  | { is: "currency"; code: string }
  /** A computed value that lacks an exchange rate, or money in one of these currencies. */
  | { is: "unrated"; codes: string[] }
  | { is: "ticked" }
  | ({ is: "anyOf" } & Ids)
  /** `anyBut` asks for some id that is not listed. */
  | { is: "anyBut" | "sameSet"; ids: string[] }
  /** A related record's title holds any of the words. */
  | { is: "titled"; words: string[] };

export type Versus = Comparison | TextMatch | "anyOf" | "sameSet";

/**
 * Conditions with today's date, the current user and the trees looked up. Both evaluators, in
 * memory and in SQL, start from this, so that the meaning of a condition is written once.
 */
export type Predicate =
  | boolean
  | { all: Predicate[] }
  | { any: Predicate[] }
  | { not: Predicate }
  | { fieldId: string; test: Test }
  /** Two fields of one record. False if either is empty. */
  | { fieldId: string; versus: Versus; otherFieldId: string };

export function allOf(parts: Predicate[]): Predicate {
  if (parts.includes(false)) return false;
  const open = parts
    .filter((part) => part !== true)
    .flatMap((part) => (typeof part === "object" && "all" in part ? part.all : [part]));
  return open.length > 1 ? { all: open } : (open[0] ?? true);
}

export function anyOf(parts: Predicate[]): Predicate {
  if (parts.includes(true)) return true;
  const open = parts.filter((part) => part !== false);
  return open.length > 1 ? { any: open } : (open[0] ?? false);
}

export function not(predicate: Predicate): Predicate {
  return typeof predicate === "boolean" ? !predicate : { not: predicate };
}

export function fieldIdsTested(predicate: Predicate): string[] {
  if (typeof predicate === "boolean") return [];
  if ("all" in predicate) return predicate.all.flatMap(fieldIdsTested);
  if ("any" in predicate) return predicate.any.flatMap(fieldIdsTested);
  if ("not" in predicate) return fieldIdsTested(predicate.not);
  return "versus" in predicate ? [predicate.fieldId, predicate.otherFieldId] : [predicate.fieldId];
}

/** How many comparisons it takes to test one record. */
export function costOf(predicate: Predicate): number {
  if (typeof predicate === "boolean") return 0;
  if ("all" in predicate) return sumBy(predicate.all, costOf);
  if ("any" in predicate) return sumBy(predicate.any, costOf);
  if ("not" in predicate) return costOf(predicate.not);
  if (!("test" in predicate) || !("words" in predicate.test)) return 1;
  const { test } = predicate;
  return test.is === "text" && test.match === "equals" ? 1 : test.words.length;
}

/** The comparisons of a field with fixed values that every matching record passes. */
export function boundsOn(
  predicate: Predicate,
  fieldId: string,
): Extract<Test, { is: "compared" }>[] {
  if (typeof predicate !== "object") return [];
  if ("all" in predicate) return predicate.all.flatMap((part) => boundsOn(part, fieldId));
  if (!("test" in predicate) || predicate.fieldId !== fieldId) return [];
  return predicate.test.is === "compared" ? [predicate.test] : [];
}
