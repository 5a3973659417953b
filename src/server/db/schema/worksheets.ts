import { sql } from "drizzle-orm";
import { index, integer, sqliteTable, text, uniqueIndex } from "drizzle-orm/sqlite-core";
import type { Field } from "@/lib/fields/field";
import type { Rule } from "@/lib/rules/rule";
import type { CascadeOption } from "@/lib/worksheets/cascade";
import type { WorksheetConfig } from "@/lib/worksheets/config";
import type { Storage } from "@/server/db/field-storage";

export const worksheets = sqliteTable(
  "worksheets",
  {
    /** Names the worksheet's table and the range of its row ids, so it is never given twice. */
    no: integer().primaryKey({ autoIncrement: true }),
    id: text().notNull().unique(),
    appId: text().notNull(),
    groupId: text(),
    name: text().notNull(),
    icon: text(),
    description: text().notNull().default(""),
    /** Left out of the side list for everyone but the app's admins. Layout, not security. */
    hidden: integer({ mode: "boolean" }).notNull().default(false),
    sortIndex: integer().notNull().default(0),
    config: text({ mode: "json" }).$type<Partial<WorksheetConfig>>().notNull().default({}),
    /** Counts saves of the fields, so that one builder cannot overwrite another unawares. */
    designVersion: integer().notNull().default(1),
    deletedAt: integer(),
    deletedBy: text(),
    /** Gone from the recycle bin, and being erased in the background. */
    isPurged: integer({ mode: "boolean" }).notNull().default(false),
  },
  (table) => [index("worksheets_app").on(table.appId)],
);

const worksheetId = () =>
  text()
    .notNull()
    .references(() => worksheets.id, { onDelete: "cascade" });

export const worksheetFields = sqliteTable(
  "worksheet_fields",
  {
    /** Names the field's column or table. A retyped field keeps its id but gets a new number. */
    no: integer().primaryKey({ autoIncrement: true }),
    worksheetId: worksheetId(),
    fieldId: text().notNull(),
    definition: text({ mode: "json" }).$type<Field>().notNull(),
    storage: text({ mode: "json" }).$type<Storage>().notNull(),
    /** For a field that holds row ids, the worksheet that they belong to. */
    targetWorksheetId: text(),
    /** After a change of type, the old field whose values this one's were converted from. */
    convertedFromNo: integer(),
    sortIndex: integer().notNull(),
    deletedAt: integer(),
    deletedBy: text(),
  },
  (table) => [
    index("worksheet_fields_worksheet").on(table.worksheetId),
    index("worksheet_fields_target").on(table.targetWorksheetId),
    uniqueIndex("worksheet_fields_live")
      .on(table.worksheetId, table.fieldId)
      .where(sql`deleted_at is null`),
  ],
);

export const worksheetRules = sqliteTable(
  "worksheet_rules",
  {
    id: text().primaryKey(),
    worksheetId: worksheetId(),
    definition: text({ mode: "json" }).$type<Rule>().notNull(),
    sortIndex: integer().notNull(),
  },
  (table) => [index("worksheet_rules_worksheet").on(table.worksheetId)],
);

/** Fields whose values are still being filled in for the records that came before them. */
export const backfills = sqliteTable("backfills", {
  id: integer().primaryKey({ autoIncrement: true }),
  worksheetId: worksheetId(),
  fieldNo: integer()
    .notNull()
    .unique()
    .references(() => worksheetFields.no, { onDelete: "cascade" }),
  afterRowId: integer().notNull().default(0),
  /** Later records get the value when they are written. */
  lastRowId: integer().notNull(),
  done: integer().notNull().default(0),
  total: integer().notNull(),
  /** Every record has a value already, which only follows the date, a rate or a name. */
  isRefresh: integer({ mode: "boolean" }).notNull(),
});

/** Fields that have become auto numbers, and how far their old values have been counted. */
export const numberCounts = sqliteTable("number_counts", {
  fieldNo: integer()
    .primaryKey()
    .references(() => worksheetFields.no, { onDelete: "cascade" }),
  worksheetId: worksheetId(),
  afterRowId: integer().notNull(),
});

/** What stored values were last computed with: the date, the exchange rates, people's names. */
export const outsideInputs = sqliteTable("outside_inputs", {
  name: text().primaryKey(),
  fingerprint: text().notNull(),
});

export const cascadeSets = sqliteTable(
  "cascade_sets",
  {
    id: text().primaryKey(),
    appId: text().notNull(),
    name: text().notNull(),
    /** Offered to every field of the app, not only the one that it was made for. */
    commonUsed: integer({ mode: "boolean" }).notNull(),
    /** Removed options stay, marked, because old records still show them. */
    options: text({ mode: "json" }).$type<CascadeOption[]>().notNull(),
  },
  (table) => [index("cascade_sets_app").on(table.appId)],
);

export const fieldPresets = sqliteTable(
  "field_presets",
  {
    id: text().primaryKey(),
    appId: text().notNull(),
    name: text().notNull(),
    fields: text({ mode: "json" }).$type<Field[]>().notNull(),
    createdAt: integer().notNull(),
  },
  (table) => [index("field_presets_app").on(table.appId)],
);
