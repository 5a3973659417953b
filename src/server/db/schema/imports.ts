import { index, integer, primaryKey, sqliteTable, text } from "drizzle-orm/sqlite-core";
import { worksheets } from "./worksheets";

/** Updated in the transaction of each slice, so that after a crash it says how far an import got. */
export const imports = sqliteTable(
  "imports",
  {
    id: text().primaryKey(),
    /** Null for an import of people. */
    worksheetId: text().references(() => worksheets.id, { onDelete: "cascade" }),
    userId: text().notNull(),
    /** The same request sent again goes on from `lastRow`. */
    requestId: text(),
    fileName: text().notNull(),
    header: text({ mode: "json" }).$type<string[]>().notNull(),
    status: text().$type<"running" | "done" | "cancelled" | "undone">().notNull(),
    added: integer().notNull().default(0),
    updated: integer().notNull().default(0),
    rejectedCount: integer().notNull().default(0),
    /** Those of the rejected rows that are no records, such as totals. */
    skippedCount: integer().notNull().default(0),
    lastRow: integer().notNull().default(0),
    addedOptionKeys: text({ mode: "json" }).$type<string[]>().notNull().default([]),
    startedAt: integer().notNull(),
  },
  (table) => [index("imports_worksheet").on(table.worksheetId)],
);

export const importRejections = sqliteTable(
  "import_rejections",
  {
    importId: text()
      .notNull()
      .references(() => imports.id, { onDelete: "cascade" }),
    row: integer().notNull(),
    message: text().notNull(),
    cells: text({ mode: "json" }).$type<string[]>().notNull(),
  },
  (table) => [primaryKey({ columns: [table.importId, table.row] })],
);
