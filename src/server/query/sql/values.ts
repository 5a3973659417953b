import { sql, type SQL } from "drizzle-orm";
import { FieldType } from "@/lib/fields/codes";
import type { FieldOf } from "@/lib/fields/field";
import { SystemField } from "@/lib/fields/system-fields";
import { operandFieldId } from "@/lib/fields/types/computed/formula/formula-inputs";
import { conversionRates } from "@/lib/filters/meanings";
import { parseDate } from "@/lib/time/parse-date";
import { perServer } from "@/server/context";
import { listStorageOf, type ListStorage } from "@/server/db/field-storage";
import { orgNow, orgSettings } from "@/server/org/settings";
import { isAlwaysShown, rowIdSql, targetOf, type Source } from "../source";
import type { StoredField } from "../worksheet";
import { addFromToday } from "./from-today";
import { asSql } from "./where";

const ensureFromToday = perServer((ctx) => addFromToday(ctx.db.sqlite));

/** The two system times are kept as instants; every other date is wall-clock text. */
export function isInstant({ field }: StoredField): boolean {
  return field.fieldId === SystemField.CreatedAt || field.fieldId === SystemField.UpdatedAt;
}

export interface ListSql {
  table: SQL;
  owner: SQL;
  item: SQL;
  order: SQL;
  /** `from … where …` over the items of the source's current row. */
  ofRow: SQL;
}

export function listSql(
  source: Source,
  storage: ListStorage,
  suffix = "l",
  items: SQL = sql.raw(storage.table),
): ListSql {
  const alias = source.alias + suffix;
  const table = sql`${items} ${sql.raw(alias)}`;
  const owner = sql.raw(`${alias}.${storage.rowColumn}`);
  return {
    table,
    owner,
    item: sql.raw(`${alias}.${storage.valueColumn}`),
    order: sql.raw(`${alias}.${storage.orderColumn}`),
    ofRow: sql`from ${table} where ${owner} = ${rowIdSql(source)}`,
  };
}

/** The links of a list that show to the viewer, in place of its table; undefined where all do. */
export function shownLinksSql({ lens }: Source, stored: StoredField): SQL | undefined {
  const isShown = lens.lists(stored, { alias: "linked", isNarrow: true });
  if (isShown === true) return undefined;
  const { table, valueColumn } = listStorageOf(stored);
  const linked = `${targetOf(lens.worksheet, stored)?.table} linked where linked.row_id = link.${valueColumn}`;
  return sql`(select * from ${sql.raw(table)} link
    where exists (select 1 from ${sql.raw(linked)} and ${asSql(isShown)}))`;
}

/** A list field's items, as the viewer has them. */
export function shownListSql(source: Source, stored: StoredField, suffix?: string): ListSql {
  return listSql(source, listStorageOf(stored), suffix, shownLinksSql(source, stored));
}

function fromTodaySql(source: Source, field: FieldOf<typeof FieldType.Formula>): SQL {
  ensureFromToday(source.ctx);
  const calendar = field.onlyWorkingDays && orgSettings(source.ctx).calendar;
  const formula = JSON.stringify({ field, now: orgNow(source.ctx), calendar });
  const input = source.lens.worksheet.fieldsById.get(operandFieldId(field.targetDate) ?? "");
  const fixed = parseDate(field.targetDate);
  const target = input
    ? dateTextSql(source, input)
    : sql`${typeof fixed === "string" ? fixed : null}`;
  return sql`from_today(today_formula(${formula}), ${target})`;
}

/** A field as one value, whoever may see it: money's amount, a list's first item, rich text's words. */
export function valueSql(source: Source, stored: StoredField): SQL {
  const { field, storage } = stored;
  switch (storage.in) {
    case "column":
    case "money":
      return sql.raw(`${source.alias}.${storage.column}`);
    case "list": {
      const { item, ofRow, order } = shownListSql(source, stored);
      return sql`(select ${item} ${ofRow} order by ${order} limit 1)`;
    }
    case "document":
      return sql`(select plain from ${sql.raw(storage.table)} where row_id = ${rowIdSql(source)})`;
    case "nowhere":
      return field.fieldType === FieldType.Formula ? fromTodaySql(source, field) : sql`null`;
  }
}

export function dateTextSql(source: Source, stored: StoredField): SQL {
  const value = valueSql(source, stored);
  return isInstant(stored) ? sql`wall_clock(${value}, ${orgSettings(source.ctx).timeZone})` : value;
}

export function currencySql(source: Source, { storage }: StoredField): SQL {
  return sql.raw(storage.in === "money" ? `${source.alias}.${storage.currencyColumn}` : "null");
}

/** RMB for one unit of a currency; null without a rate. */
export function rateSql(source: Source, currency: SQL): SQL {
  const cases = [...conversionRates(orgSettings(source.ctx).rates)].map(
    ([code, rate]) => sql` when ${code} then ${rate}`,
  );
  return sql`(case ${currency}${sql.join(cases)} end)`;
}

/** On a row where the viewer may not see a field, it counts as empty, so nothing can be inferred. */
export function whereShown(source: Source, { field }: StoredField, value: SQL): SQL {
  const shown = source.lens.shows(field.fieldId, source);
  return shown === true ? value : sql`(case when ${asSql(shown)} then ${value} end)`;
}

/** The column that holds a field just as the viewer has it on every row, if there is one. */
export function plainColumnOf(source: Source, stored: StoredField): string | undefined {
  const { storage } = stored;
  return storage.in === "column" && isAlwaysShown(source, stored) ? storage.column : undefined;
}
