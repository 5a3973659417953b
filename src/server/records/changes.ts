import { sumBy } from "es-toolkit";
import { LinkAction } from "@/lib/api/calls/record-writes";
import { MAX_ROWS_PER_WRITE } from "@/lib/api/page";
import { Refusal } from "@/lib/api/refusal";
import type { Cause } from "@/lib/records/history";
import type { FieldOverride } from "@/lib/rules/field-state";
import type { Actor } from "@/server/access/grants";

/** By field id: a value in its wire or stored shape, or a relation's `{add, remove}`. */
export type WrittenValues = Record<string, unknown>;

/**
 * What a record from an app package keeps of all that the server would give it: its id, authors,
 * times (in epoch milliseconds) and auto numbers. Nothing checks these, so no call may set them.
 */
export type KeptValues = Record<string, string | number>;

export type RecordChange =
  | { op: "add"; values: WrittenValues; kept?: KeptValues }
  | { op: "update"; rowId: string; values: WrittenValues; kept?: KeptValues }
  | { op: "delete"; rowId: string }
  | { op: "restore"; rowId: string };

/** The input of `writeRecords`, the one write path. */
export interface RecordWrite {
  actor: Actor;
  cause: Cause;
  /** Writes with the same object here, in one transaction, make one change event per record. */
  partOf?: object;
  worksheetId: string;
  viewId?: string | null;
  changes: RecordChange[];
  /** Reports refused changes and applies the rest. Otherwise the first refusal undoes them all. */
  skipRefused?: boolean;
  /** Strings are read as a spreadsheet holds them: options, people and records go by name. */
  asText?: boolean;
  /** Unknown options are added to any field, not only where fillers may add them. Admins only. */
  addsOptions?: boolean;
  /** Updates what is in the recycle bin: records, their worksheet or the fields written. Upkeep only. */
  inBin?: boolean;
  /** What a button or a task says of this worksheet's fields. It can open a read-only one. */
  overrides?: Record<string, FieldOverride>;
}

export interface WriteResult {
  /** The record of each applied change, in order. */
  rowIds: string[];
  refused: { index: number; refusal: Refusal }[];
}

/** The result of a write that was made in parts. Each change gives one row id or one refusal. */
export function joinResults(parts: WriteResult[]): WriteResult {
  let start = 0;
  const refused = parts.flatMap((part) => {
    const shifted = part.refused.map(({ index, refusal }) => ({ index: start + index, refusal }));
    start += part.rowIds.length + part.refused.length;
    return shifted;
  });
  return { rowIds: parts.flatMap((part) => part.rowIds), refused };
}

export function toWrittenValues(fields: { fieldId: string; value?: unknown }[]): WrittenValues {
  return Object.fromEntries(fields.map(({ fieldId, value }) => [fieldId, value ?? null]));
}

export function toLinkChange(asked: {
  relationFieldId: string;
  relationRowIds: string[];
  tag: number;
}): WrittenValues {
  const part = asked.tag === LinkAction.Add ? "add" : "remove";
  return { [asked.relationFieldId]: { [part]: asked.relationRowIds } };
}

export function toUpdates(
  info: { rowIds: string[]; fields: { fieldId: string; value?: unknown }[] }[],
): RecordChange[] {
  if (sumBy(info, ({ rowIds }) => rowIds.length) > MAX_ROWS_PER_WRITE) {
    throw new Refusal(`一次最多修改 ${MAX_ROWS_PER_WRITE} 条记录，更多请使用批量修改`);
  }
  return info.flatMap(({ rowIds, fields }) => {
    const values = toWrittenValues(fields);
    return rowIds.map((rowId) => ({ op: "update" as const, rowId, values }));
  });
}
