import { sql, type SQL } from "drizzle-orm";
import { BASE_CURRENCY } from "@/lib/fields/currency";
import { isComputed } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { CONVERSION_DECIMALS } from "@/lib/filters/meanings";
import {
  anyOf,
  type Comparison,
  type Predicate,
  type Test,
  type TextMatch,
  type Versus,
} from "@/lib/filters/predicate";
import { unknownField } from "@/lib/filters/resolve";
import { subjectOf } from "@/lib/filters/subject";
import { pinyinKey } from "@/lib/filters/text-order";
import { instantOf } from "@/lib/time/wall-clock";
import { orgSettings } from "@/server/org/settings";
import { relatedSource, rowIdSql, tableSql, type Source } from "../source";
import { unratedSql } from "../unrated";
import { holdsWord } from "../words";
import type { StoredField } from "../worksheet";
import { isOneOf } from "./circles";
import { eitherWay } from "./two-ways";
import { currencySql, dateTextSql, isInstant, rateSql, shownListSql, valueSql } from "./values";
import { asSql, every, isAmong, rowNumbers, some, unless, type Where } from "./where";

const PATTERNS: Record<Exclude<TextMatch, "equals">, (word: string) => string> = {
  contains: (word) => `%${word}%`,
  starts: (word) => `${word}%`,
  ends: (word) => `%${word}`,
};

function textSql(source: Source, stored: StoredField, match: TextMatch, words: string[]): Where {
  const value = valueSql(source, stored);
  if (match === "equals") {
    const isRowId = stored.field.fieldId === SystemField.RowId;
    return isRowId
      ? isAmong(value, rowNumbers(words))
      : isAmong(sql`${value} collate nocase`, words);
  }
  return some(
    words.map(
      (word) =>
        // LIKE would stop reading at a NUL, and so match more than was asked.
        !word.includes("\0") &&
        // Without the plus, SQLite would prepare the statement again for each pattern.
        sql`${value} like +${PATTERNS[match](word.replace(/[\\%_]/g, "\\$&"))} escape '\\'`,
    ),
  );
}

function comparedSql(source: Source, stored: StoredField, by: Comparison, to: number | string) {
  const value = valueSql(source, stored);
  const operator = sql.raw(by);
  if (stored.kind === "text") return sql`pinyin_key(${value}) ${operator} ${pinyinKey(String(to))}`;
  if (!isInstant(stored)) return sql`${value} ${operator} ${to}`;
  const restOfSecond = by === "<=" || by === ">" ? 999 : 0;
  const instant = instantOf(String(to), orgSettings(source.ctx).timeZone) + restOfSecond;
  return sql`${value} ${operator} ${instant}`;
}

/** Whether any of a field's keys or ids fits, wherever they are kept. */
function holdsItem(source: Source, stored: StoredField, fits: (item: SQL) => SQL): SQL {
  if (stored.storage.in !== "list") return fits(valueSql(source, stored));
  const { table, owner, item, ofRow } = shownListSql(source, stored);
  const isFit = fits(item);
  return eitherWay(source, {
    listing: () => sql`${rowIdSql(source)} in (select ${owner} from ${table} where ${isFit})`,
    asking: () => sql`exists (select 1 ${ofRow} and ${isFit})`,
  });
}

/** Whether a relation links a record that the viewer can see and that meets a condition. */
export function linksToMatch(
  source: Source,
  relation: StoredField,
  meets: (related: Source) => Where,
): Where {
  const related = relatedSource(source, relation);
  if (!related) return false;
  const wanted = asSql(every([related.lens.rows(related), meets(related)]));
  const table = tableSql(related);
  const rowId = rowIdSql(related);
  return holdsItem(source, relation, (item) =>
    eitherWay(source, {
      listing: () => sql`${item} in (select ${rowId} from ${table} where ${wanted})`,
      asking: () => sql`exists (select 1 from ${table} where ${rowId} = ${item} and ${wanted})`,
    }),
  );
}

function isFilled(source: Source, stored: StoredField): SQL {
  if (stored.storage.in === "list")
    return sql`exists (select 1 ${shownListSql(source, stored).ofRow})`;
  return sql`${valueSql(source, stored)} is not null`;
}

function itemsSql(source: Source, stored: StoredField): SQL {
  if (stored.storage.in !== "list") {
    return sql`select ${valueSql(source, stored)} where ${isFilled(source, stored)}`;
  }
  const { item, ofRow } = shownListSql(source, stored);
  return sql`select ${item} ${ofRow}`;
}

function testSql(source: Source, stored: StoredField, test: Test): Where {
  switch (test.is) {
    case "empty":
      if (stored.kind === "boolean") return false;
      return stored.storage.in === "list"
        ? unless(isFilled(source, stored))
        : sql`${valueSql(source, stored)} is null`;
    case "text":
      return textSql(source, stored, test.match, test.words);
    case "compared":
      return comparedSql(source, stored, test.by, test.to);
    case "currency":
      return sql`${currencySql(source, stored)} = ${test.code}`;
    case "unrated":
      return some([
        unratedSql(source, stored),
        test.codes.length > 0 && isAmong(currencySql(source, stored), test.codes),
      ]);
    case "ticked":
      return sql`${valueSql(source, stored)} = 1`;
    case "anyOf":
      return holdsItem(source, stored, (item) => isOneOf(source, item, test));
    case "anyBut":
      return holdsItem(
        source,
        stored,
        (item) => sql`(${item} is not null and not ${isAmong(item, test.ids)})`,
      );
    case "sameSet":
      return every([
        testSql(source, stored, { is: "anyOf", ids: test.ids.slice(0, 1) }),
        unless(testSql({ ...source, isNarrow: true }, stored, { is: "anyBut", ids: test.ids })),
        sql`(select count(*) from (${itemsSql(source, stored)})) = ${test.ids.length}`,
      ]);
    case "titled":
      return linksToMatch(source, stored, (related) => {
        const { title } = related.lens.worksheet;
        const holds = test.words.map((word) => holdsWord(source.ctx, title, word));
        return predicateSql(related, anyOf(holds));
      });
  }
}

const TEXT_VERSUS: Partial<Record<Versus, (text: SQL, word: SQL) => SQL>> = {
  contains: (text, word) => sql`instr(${text}, ${word}) > 0`,
  starts: (text, word) => sql`instr(${text}, ${word}) = 1`,
  ends: (text, word) => sql`substr(${text}, -length(${word})) = ${word}`,
  equals: (text, word) => sql`${text} = ${word}`,
};

function versusSql(source: Source, one: StoredField, versus: Versus, other: StoredField): SQL {
  if (versus === "anyOf" || versus === "sameSet") {
    const [these, those] = [itemsSql(source, one), itemsSql(source, other)];
    return versus === "anyOf"
      ? sql`exists (${these} intersect ${those})`
      : sql`not (exists (${these} except ${those}) or exists (${those} except ${these}))`;
  }
  const [left, right] = [dateTextSql(source, one), dateTextSql(source, other)];
  const textual = TEXT_VERSUS[versus];
  if (textual) return textual(sql`lower(${left})`, sql`lower(${right})`);
  const by = sql.raw(versus);
  if (one.kind === "text") return sql`pinyin_key(${left}) ${by} pinyin_key(${right})`;
  if (one.kind === "boolean") return sql`(${left} is 1) = (${right} is 1)`;
  if (one.kind === "date") {
    return sql`substr(${left}, 1, length(${right})) ${by} substr(${right}, 1, length(${left}))`;
  }
  const converts = one.kind === "money" || (other.kind === "money" && isComputed(one.field));
  if (!converts) return sql`${left} ${by} ${right}`;
  const [ours, theirs] = [one, other].map((side) =>
    side.kind === "money"
      ? currencySql(source, side)
      : sql`${subjectOf(one.field).currency ?? BASE_CURRENCY}`,
  );
  const converted = sql`${right} * ${rateSql(source, theirs)} / ${rateSql(source, ours)}`;
  return sql`${left} ${by} iif(${ours} = ${theirs}, ${right}, round(${converted}, ${CONVERSION_DECIMALS}))`;
}

function fieldIn(source: Source, fieldId: string): StoredField {
  const stored = source.lens.worksheet.fieldsById.get(fieldId);
  if (!stored) throw unknownField();
  return stored;
}

/** The SQL evaluator. On a row where the lens hides a field, that field counts as empty. */
export function predicateSql(source: Source, predicate: Predicate): Where {
  if (typeof predicate === "boolean") return predicate;
  if ("all" in predicate) return every(predicate.all.map((part) => predicateSql(source, part)));
  if ("any" in predicate) return some(predicate.any.map((part) => predicateSql(source, part)));
  if ("not" in predicate) return unless(predicateSql(source, predicate.not));

  const stored = fieldIn(source, predicate.fieldId);
  const shown = source.lens.shows(predicate.fieldId, source);
  if ("versus" in predicate) {
    const { versus, otherFieldId } = predicate;
    const compared = versusSql(source, stored, versus, fieldIn(source, otherFieldId));
    return every([shown, source.lens.shows(otherFieldId, source), compared]);
  }
  const passes = testSql(source, stored, predicate.test);
  return predicate.test.is === "empty" ? some([unless(shown), passes]) : every([shown, passes]);
}
