import type { ValueKind } from "@/lib/fields/values";
import { lowerBound } from "@/lib/filters/meanings";
import { allOf, anyOf, not, type Predicate, type Test } from "@/lib/filters/predicate";
import type { DateUnit, GroupFilter } from "@/lib/records/query";
import { parseDate } from "@/lib/time/parse-date";
import { periodAround } from "@/lib/time/period";
import { groupableField, singleRelation } from "./grouping";
import type { Source } from "./source";
import { linksToMatch, predicateSql } from "./sql/predicates";
import { every, unless, type Where } from "./sql/where";
import type { StoredField } from "./worksheet";

/* The way back from a group's key to its rows, for a board's column or a click on a chart. */

/** The keys of other kinds are ids or texts, and so can be tested all at once. */
const PARSED_KINDS: ValueKind[] = ["boolean", "date", "number", "money"];

function inGroup(stored: StoredField, key: string, dateUnit: DateUnit): Predicate {
  const on = (test: Test): Predicate => ({ fieldId: stored.field.fieldId, test });
  if (stored.kind === "boolean") {
    const ticked = on({ is: "ticked" });
    return key === "1" ? ticked : allOf([not(ticked), not(on({ is: "empty" }))]);
  }
  if (stored.kind === "date") {
    const day = parseDate(key);
    if (typeof day !== "string") return false;
    const { first, last } = periodAround(day, dateUnit);
    return allOf([
      on({ is: "compared", by: ">=", to: lowerBound(first) }),
      on({ is: "compared", by: "<=", to: last }),
    ]);
  }
  const [amount, code = ""] = key.split(" ");
  const hasAmount = on({ is: "compared", by: "=", to: Number(amount) });
  return stored.kind === "money" ? allOf([on({ is: "currency", code }), hasAmount]) : hasAmount;
}

export function inGroups(
  stored: StoredField,
  { keys, exclude, dateUnit = "day" }: GroupFilter,
): Predicate {
  const { fieldId } = stored.field;
  const blank: Predicate = { fieldId, test: { is: "empty" } };
  const blanks = wantsBlanks({ keys, exclude }) ? blank : false;
  const ids = keys.filter((key) => key !== null);
  if (PARSED_KINDS.includes(stored.kind)) {
    const listed = anyOf(ids.map((key) => inGroup(stored, key, dateUnit)));
    return anyOf([blanks, exclude ? not(anyOf([listed, blank])) : listed]);
  }
  if (exclude) return anyOf([blanks, { fieldId, test: { is: "anyBut", ids } }]);
  return ids.length > 0 ? anyOf([blanks, { fieldId, test: { is: "anyOf", ids } }]) : blanks;
}

function wantsBlanks({ keys, exclude }: Pick<GroupFilter, "keys" | "exclude">): boolean {
  return exclude ? !keys.includes(null) : keys.includes(null);
}

/** The rows that `groupingOf` puts under some keys. Only a worksheet's own fields give a predicate. */
export function groupFilterOf(
  source: Source,
  filter: GroupFilter,
): { predicate: Predicate; where: Where } {
  if (!filter.relationFieldId) {
    return { predicate: inGroups(groupableField(source, filter.fieldId), filter), where: true };
  }
  const relation = singleRelation(source, filter.relationFieldId);
  const leadsTo = (exclude: boolean) =>
    every([
      source.lens.shows(relation.field.fieldId, source),
      linksToMatch(source, relation, (related) => {
        const stored = groupableField(related, filter.fieldId);
        return predicateSql(related, inGroups(stored, { ...filter, exclude }));
      }),
    ]);
  const exclude = Boolean(filter.exclude);
  // Blanks include the records that link to nothing, so they are what the other groups leave.
  const where = wantsBlanks(filter) ? unless(leadsTo(!exclude)) : leadsTo(exclude);
  return { predicate: true, where };
}
