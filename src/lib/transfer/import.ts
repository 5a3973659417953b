import * as z from "zod";
import { id } from "@/lib/api/define";
import type { FieldType } from "@/lib/fields/codes";
import { fieldSchema } from "@/lib/fields/field";
import { kindOf } from "@/lib/fields/registry";
import { INPUT_DESIGNS } from "@/lib/fields/types/input/designs";
import type { ValueKind } from "@/lib/fields/values";
import { MB } from "@/lib/files/file-size";
import { extensionOf } from "@/lib/files/file-types";
import { MAX_FIELDS } from "@/lib/worksheets/definition";

export const IMPORT_LIMITS = {
  csvMb: 500,
  csvRows: 1_100_000,
  workbookMb: 100,
  unpackedMb: 1000,
  columns: MAX_FIELDS,
  /** The header is looked for, and may be chosen, among this many rows. */
  headerRows: 30,
  /** A reply lists this many refused rows. The file of refused rows has them all. */
  listedRejections: 1000,
  /** For this long, an import is listed, can be undone, and keeps its refused rows. */
  historyDays: 30,
};

const TEXT_EXTENSIONS = ["csv", "tsv", "txt"];
export const TABLE_EXTENSIONS = ["xlsx", "xlsm", "xls", ...TEXT_EXTENSIONS];

export const isTextFile = (fileName: string): boolean =>
  TEXT_EXTENSIONS.includes(extensionOf(fileName));

/** What the name and size alone say against a file. */
export function fileProblem(fileName: string, size: number): string | null {
  if (!TABLE_EXTENSIONS.includes(extensionOf(fileName))) return "只能导入 .xlsx、.xls 或 .csv 文件";
  const [kind, maxMb] = isTextFile(fileName)
    ? ["CSV", IMPORT_LIMITS.csvMb]
    : ["Excel", IMPORT_LIMITS.workbookMb];
  return size > maxMb * MB ? `${kind} 文件不能超过 ${maxMb} MB，请拆成几个文件分别导入` : null;
}

export const withoutExtension = (fileName: string): string => fileName.replace(/\.\w+$/, "");

/** A sheet that nobody has named takes the file's name. */
export function worksheetNameFor(sheetName: string, fileName: string): string {
  const isUnnamed = /^(sheet|工作表)\s*\d*$/i.test(sheetName);
  return (isUnnamed ? withoutExtension(fileName) : sheetName).trim().slice(0, 50) || "导入的工作表";
}

/** A cell's text cannot fill these, or not before the field has been set up. */
const NOT_FROM_CELLS: ValueKind[] = ["richText", "file", "cascade", "relation"];

/** The types that a column of a new worksheet can be given. */
export const NEW_COLUMN_TYPES = INPUT_DESIGNS.map(
  ({ schema }) => schema.shape.fieldType.value,
).filter(
  (fieldType) => !NOT_FROM_CELLS.includes(kindOf(fieldSchema.parse({ fieldId: "any", fieldType }))),
);
export type NewColumnType = (typeof NEW_COLUMN_TYPES)[number];

const newColumnSchema = z.object({
  name: z.string().trim().min(1, "请输入字段名称").max(100),
  fieldType: z.literal(NEW_COLUMN_TYPES),
});
export type NewColumn = z.output<typeof newColumnSchema>;

export const tableChoiceSchema = z.object({
  sheetName: z.string().max(200).optional(),
  /** As a spreadsheet numbers it. 0 means that the file has no header. */
  headerRow: z.number().int().min(0).max(IMPORT_LIMITS.headerRows).optional(),
});
export type TableChoice = z.output<typeof tableChoiceSchema>;

export const importOptionsSchema = tableChoiceSchema.extend({
  /** A field id for each column in order, or by column heading. Null leaves a column out. */
  mapping: z
    .union([z.array(id.nullable()).max(MAX_FIELDS), z.record(z.string(), id.nullable())])
    .optional(),
  /** A row whose value of this field is already there updates that record. */
  keyFieldId: id.nullish(),
  /** When updating, an empty cell empties the field instead of leaving it as it is. */
  clearBlanks: z.boolean().default(false),
  addsOptions: z.boolean().default(false),
  triggerFlows: z.boolean().default(false),
  /** These three are for a new worksheet. By default it takes every column, as proposed. */
  name: z.string().trim().min(1).max(50).optional(),
  groupId: id.nullish(),
  columns: z.array(newColumnSchema.nullable()).max(MAX_FIELDS).optional(),
  /** Chosen by the caller, who may then follow the import with `batchProgress`, or cancel it. */
  batchId: id.optional(),
});
export type ImportOptions = z.output<typeof importOptionsSchema>;

/** Something that a column can go to. */
export interface ImportField {
  fieldId: string;
  name: string;
  fieldType: FieldType;
  /** Other headings that mean it. */
  aliases?: string[];
  required: boolean;
  /** False for a field, such as an auto number, that can only serve as the key. */
  isWritable: boolean;
  canBeKey: boolean;
  /** Matched only by hand, because writing it takes records away from others. */
  isManual?: boolean;
}

export interface ImportColumn {
  header: string;
  samples: string[];
  fieldId: string | null;
  /** Only for a new worksheet, and null for an empty column. */
  proposal?: NewColumn | null;
}

/** How a sheet of an uploaded file would be read. */
export interface ImportPlan extends Required<TableChoice> {
  firstRows: string[][];
  columns: ImportColumn[];
  fields: ImportField[];
}

export interface RowMessage {
  row: number;
  message: string;
}

/** Why a row is left out although nothing is wrong with it. */
export const NO_RECORD = {
  total: "这是合计行，不是一条记录",
  rule: "这是分隔线，不是一条记录",
  footnote: "这是表格下方的说明，不是一条记录",
};

export const isSkipped = ({ message }: { message: string }): boolean =>
  Object.values(NO_RECORD).includes(message);

interface LeftOutCounts {
  rejectedCount: number;
  /** Those of the rejected rows that are no records. */
  skippedCount: number;
}

/** Records that did not come in. */
export const failedCountOf = ({ rejectedCount, skippedCount }: LeftOutCounts): number =>
  rejectedCount - skippedCount;

export interface ImportResult extends LeftOutCounts {
  importId: string;
  /** Null for an import of people. */
  worksheetId: string | null;
  added: number;
  updated: number;
  rejected: RowMessage[];
  /** What the skipped rows among `rejected` say, since a record may look like a total. */
  skipped: RowMessage[];
  /** For rows that came in, but not whole. */
  warnings: RowMessage[];
  ignoredColumns: string[];
  cancelled: boolean;
  lastRow: number;
}

export interface ImportSummary extends LeftOutCounts {
  importId: string;
  fileName: string;
  userName: string;
  startedAt: string;
  status: "running" | "done" | "cancelled" | "interrupted" | "undone";
  added: number;
  updated: number;
  /** The last row of the file that was dealt with. */
  lastRow: number;
}
