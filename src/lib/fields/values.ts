/** The kinds whose values are the ids of things outside the record. The server has a module for each. */
export const REFERENCE_KINDS = ["member", "department", "cascade", "relation", "file"] as const;
export type ReferenceKind = (typeof REFERENCE_KINDS)[number];

/** What filters, sorts, sums and storage key on, so that none of them knows the field types. */
export type ValueKind =
  "text" | "richText" | "number" | "money" | "date" | "boolean" | "choice" | ReferenceKind | "none";

export const isNumericKind = (kind?: ValueKind): boolean => kind === "number" || kind === "money";

export interface Money {
  amount: number;
  currency: string;
}

/**
 * A value as it is stored, compared and computed. Dates are wall-clock text. Every choice and
 * reference is a list of keys or ids, even where only one is allowed. Empty is always `null`,
 * apart from an unticked checkbox, which is `false`.
 */
export type StoredValue = string | number | boolean | Money | string[] | null;

/** By field id, system fields included. */
export type StoredValues = Record<string, StoredValue>;

export interface OptionValue {
  key: string;
  value: string;
  color: string;
}

export interface MemberValue {
  id: string;
  name: string;
  userName?: string;
  departmentId?: string | null;
  departmentName?: string | null;
  status?: number;
}

export interface DepartmentValue {
  id: string;
  name: string;
}

export interface RelatedValue {
  row_id: string;
  title: string;
  /** In a list that was cut short: how many links follow it. */
  more?: number;
  /** With `more`: the link at which it was cut. */
  lastListedId?: string;
}

export interface FileValue {
  fileId: string;
  fileName: string;
  fileUrl: string;
  thumbnailUrl: string | null;
  /** In bytes. */
  size?: number;
}

export interface CascadeValue {
  id: string;
  showValue: string;
}

/** A value as the API sends it and the screens hold it: ids come with their names. */
export type WireValue =
  | string
  | number
  | boolean
  | null
  | OptionValue[]
  | MemberValue[]
  | DepartmentValue[]
  | RelatedValue[]
  | FileValue[]
  | FileValue
  | CascadeValue;

/** Stands in for a value that the viewer may know of but not read. */
export const MASKED = "XXXX";

/** Stands in for a record's empty title. */
export const UNTITLED = "未命名";

export const RecordAuth = { Read: 1, Edit: 2, Remove: 4 } as const;

export type WireRecord = {
  row_id: string;
  /** `RecordAuth` bits for this viewer and view. */
  auth: number;
  dataAuth: number;
  /** Why an approval or a rule keeps this viewer from changing it at the moment. */
  rowLock?: string;
  /** The fields that rules make read-only on it. */
  rowReadOnly?: string[];
  /** Counts the record's changes, so that a decision can name the state that it saw. */
  rowVersion: number;
  relationCounts?: Record<string, number>;
  /** The computed fields that are empty for want of an exchange rate. */
  unratedFields?: string[];
} & { [fieldId: string]: WireValue | undefined };

/** Of a record, or of a form's values, which carry the same mark. */
export function unratedFieldsOf(values: object | undefined): string[] {
  return (values as WireRecord | undefined)?.unratedFields ?? [];
}

/** The keys or ids that a stored value lists. Any other kind of value lists none. */
export function listedIds(value: StoredValue | undefined): string[] {
  return Array.isArray(value) ? value : [];
}
