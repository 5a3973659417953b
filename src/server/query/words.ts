import { parseNumber } from "@/lib/decimal/parse-number";
import { isMultiple, isStored } from "@/lib/fields/registry";
import type { ValueKind } from "@/lib/fields/values";
import type { Predicate, Test } from "@/lib/filters/predicate";
import { foldCase } from "@/lib/filters/text-order";
import type { Context } from "@/server/context";
import { allPeople, knownDepartments } from "@/server/org/directory";
import { listedOptions } from "./listed-keys";
import type { StoredField, Worksheet } from "./worksheet";

export type WordMatch = "contains" | "equals";

interface Search {
  ctx: Context;
  stored: StoredField;
  word: string;
  match: WordMatch;
}

type Finder = (search: Search) => Test | null;

const inText: Finder = ({ word, match }) => ({ is: "text", match, words: [word] });

const asNumber: Finder = ({ word }) => {
  const to = parseNumber(word);
  return to === null ? null : { is: "compared", by: "=", to };
};

const amongNames =
  (list: (search: Search) => { id: string; name: string }[]): Finder =>
  (search) => {
    const word = foldCase(search.word);
    const fits = (name: string) =>
      search.match === "equals" ? name === word : name.includes(word);
    const ids = list(search)
      .filter(({ name }) => fits(foldCase(name)))
      .map(({ id }) => id);
    return ids.length > 0 ? { is: "anyOf", ids } : null;
  };

const amongOptions = amongNames(({ ctx, stored }) =>
  listedOptions(ctx, stored).map(({ key, value }) => ({ id: key, name: value })),
);

const FINDERS: Record<ValueKind, Finder> = {
  text: inText,
  richText: inText,
  date: inText,
  number: asNumber,
  money: asNumber,
  choice: amongOptions,
  cascade: amongOptions,
  member: amongNames(({ ctx }) => allPeople(ctx)),
  department: amongNames(({ ctx }) => knownDepartments(ctx)),
  relation: ({ word }) => ({ is: "titled", words: [word] }),
  boolean: () => null,
  file: () => null,
  none: () => null,
};

/** Whether a field, as people read it, holds a word. */
export function holdsWord(
  ctx: Context,
  stored: StoredField,
  word: string,
  match: WordMatch = "contains",
): Predicate {
  const test = FINDERS[stored.kind]({ ctx, stored, word, match });
  return test !== null && { fieldId: stored.field.fieldId, test };
}

const WORDED: ValueKind[] = ["text", "richText", "choice", "cascade", "member", "department"];

/** What a keyword search covers. Numbers and dates are left to filters. */
export function searchedFields(worksheet: Worksheet): StoredField[] {
  return worksheet.fields.filter(
    ({ kind, field, no }) =>
      isStored(field) &&
      (WORDED.includes(kind) ||
        (kind === "relation" && !isMultiple(field)) ||
        no === worksheet.title.no),
  );
}

const MAX_WORDS = 8;

/** Past a few words, the rest count as one phrase. */
export function wordsOf(keyWords: string | null | undefined): string[] {
  const words = keyWords?.split(/\s+/).filter(Boolean) ?? [];
  if (words.length <= MAX_WORDS) return words;
  return [...words.slice(0, MAX_WORDS - 1), words.slice(MAX_WORDS - 1).join(" ")];
}
