import type { RelatedValue, WireValue } from "@/lib/fields/values";

/** A related record as a form holds it. A saved link is just its wire shape. */
export interface LinkedRow extends RelatedValue {
  /** Its values, edits included, where loaded. Defaults, other-table fields and summaries read them. */
  values?: FormValues;
  /** What the user has entered in it. */
  entered?: FormValues;
  /** The first thing that is wrong with it. */
  problem?: string;
  /** What is to be written to it. */
  edits?: FormValues;
  /** An unsaved change to the link. A created row's `row_id` is only a key for the screen. */
  link?: "added" | "created" | "removed";
}

/** A wire value, or text that is not yet a valid one, or a relation with unsaved changes. */
export type FormValue = WireValue | LinkedRow[];
export type FormValues = Record<string, FormValue | undefined>;

export function hasEdits(row: LinkedRow): boolean {
  return Object.keys(row.edits ?? {}).length > 0;
}

/** A line that was added and left blank is dropped without complaint. */
const isLive = (row: LinkedRow) =>
  row.link === "created" ? hasEdits(row) : row.link !== "removed";

/** A relation's rows, those marked as removed included. */
export function heldRows(value: FormValue | undefined): LinkedRow[] {
  return Array.isArray(value) ? (value as LinkedRow[]) : [];
}

/** The rows that a relation will hold once it is saved. */
export function liveRows(value: FormValue | undefined): LinkedRow[] {
  return heldRows(value).filter(isLive);
}

/** The first problem among a relation's rows, with its place in the table. */
export function rowProblem(fieldName: string, value: FormValue | undefined): string | null {
  const rows = heldRows(value);
  const place = rows.findIndex((row) => row.problem);
  return place < 0 ? null : `${fieldName}第${place + 1}行：${rows[place].problem}`;
}

/** How many of a relation's saved links the form has not been given. */
export function unloadedLinks(
  { relationCounts }: { relationCounts?: Record<string, number> },
  values: FormValues,
  fieldId: string,
): number {
  const rows = heldRows(values[fieldId]);
  const loaded = rows.filter(({ link }) => link === undefined || link === "removed").length;
  return Math.max(0, (relationCounts?.[fieldId] ?? 0) - loaded);
}
