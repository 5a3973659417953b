import { memoize, union } from "es-toolkit";
import { isRelation } from "@/lib/fields/guards";
import { isMultiple } from "@/lib/fields/registry";
import { unratedFieldsOf, type StoredValues } from "@/lib/fields/values";
import type { Context } from "@/server/context";
import { listStorageOf, reversed } from "@/server/db/field-storage";
import type { Worksheet } from "@/server/query/worksheet";
import type { RecordWrite } from "@/server/records/changes";
import { unratedAmong } from "@/server/query/unrated";
import { readStored } from "@/server/records/read/stored";
import type { RecordOutcome } from "@/server/records/write/effects/outcome";
import { linkedIds } from "@/server/records/write/storage/link-table";
import { writeRecords } from "@/server/records/write/write-records";
import { ownsRows } from "@/server/worksheets/relations";
import { rolledBack } from "../engine/rollback";
import type { Change } from "../triggers/record-change";

export interface ProposedChange extends Change {
  worksheet: Worksheet;
  rowId: string;
}

const UNCHANGED = { op: "update" as const, before: {}, changedFieldIds: [], derivedFieldIds: [] };

export interface ProposedWrite {
  changes: ProposedChange[];
  /**
   * The records that the write itself adds or edits, lines included. One that only changes as a
   * consequence is left out, so a check reads it as it is before the write.
   */
  rows: Map<string, StoredValues>;
}

type Edit = RecordOutcome & Pick<Change, "op">;

/**
 * What a write did, in terms that do not hang on where it was sent. Adding, editing or removing a
 * line edits every list above it, and a link to one record is edited from either of its sides.
 */
export function editsIn(ctx: Context, outcomes: RecordOutcome[], inspectedIds: string[]): Edit[] {
  const edits = new Map<string, Edit>();
  for (const outcome of outcomes) {
    // A record that comes back from the recycle bin takes its stock or budget as a new one would.
    edits.set(outcome.rowId, { ...outcome, op: outcome.op === "restore" ? "add" : outcome.op });
  }
  const climbed = new Set<string>();
  function noteOwners(worksheet: Worksheet, rowId: string): void {
    if (climbed.has(rowId)) return;
    climbed.add(rowId);
    for (const { worksheet: above, field: list } of worksheet.owners()) {
      for (const ownerId of linkedIds(ctx, reversed(listStorageOf(list)), rowId))
        noteEdit(above, ownerId, list.field.fieldId);
    }
  }
  function noteEdit(worksheet: Worksheet, rowId: string, fieldId: string): void {
    if (inspectedIds.includes(worksheet.id)) {
      const edit = edits.get(rowId) ?? { worksheet, rowId, ...UNCHANGED };
      edits.set(rowId, { ...edit, changedFieldIds: union(edit.changedFieldIds, [fieldId]) });
    }
    noteOwners(worksheet, rowId);
  }
  // The links that go and come with a deleted record are nobody's edit.
  const writesFields = outcomes.some(({ changedFieldIds }) => changedFieldIds.length > 0);
  for (const { worksheet, rowId, changedFieldIds, derivedFieldIds } of outcomes) {
    if (changedFieldIds.length > 0) noteOwners(worksheet, rowId);
    for (const fieldId of derivedFieldIds) {
      const stored = worksheet.fieldsById.get(fieldId);
      if (!stored || !isRelation(stored.field)) continue;
      if (ownsRows(stored) || (writesFields && !isMultiple(stored.field)))
        noteEdit(worksheet, rowId, fieldId);
    }
  }
  return [...edits.values()];
}

interface Interest {
  /** Worksheets whose records are wanted even if they only change as a consequence. */
  inspectedIds?: string[];
  /** Lists whose old values are wanted even if they change from their other side. */
  keptFieldIds?: string[];
  /** The values that are wanted, if not all: a record may have any number of links. */
  fieldIdsOf?: (worksheet: Worksheet) => string[];
  verify?: () => void;
}

/** Whether the write itself added, edited or deleted the record. */
export const isWritten = ({ op, changedFieldIds }: RecordOutcome): boolean =>
  op !== "update" || changedFieldIds.length > 0;

/** The edits with their records' values. Call it while the write stands. */
export function withValues(
  ctx: Context,
  edits: Edit[],
  fieldIdsOf: Interest["fieldIdsOf"],
): ProposedChange[] {
  const valuesIn = memoize((worksheet: Worksheet) => {
    const rowIds = edits.flatMap((edit) => (edit.worksheet === worksheet ? edit.rowId : []));
    const rows = readStored(ctx, worksheet, rowIds, fieldIdsOf?.(worksheet));
    // Read now, since the marks of missing rates are rolled back with a trial write.
    for (const stored of worksheet.fields) {
      for (const rowId of unratedAmong(ctx, stored, rows.keys())) {
        const row = rows.get(rowId) as StoredValues;
        row.unratedFields = [...unratedFieldsOf(row), stored.field.fieldId];
      }
    }
    return rows;
  });
  return edits.map(({ worksheet, rowId, op, before, changedFieldIds, derivedFieldIds }) => ({
    worksheet,
    rowId,
    op,
    changedFieldIds,
    derivedFieldIds,
    oldValues: before,
    newValues: valuesIn(worksheet).get(rowId) ?? {},
  }));
}

/**
 * What a write would do, with defaults, numbers and computed values: it is made, looked at and
 * taken back. `verify` runs while it stands.
 */
export function propose(
  ctx: Context,
  write: RecordWrite,
  { inspectedIds = [], keptFieldIds, fieldIdsOf, verify }: Interest = {},
): ProposedWrite {
  return rolledBack(ctx, () => {
    const outcomes: RecordOutcome[] = [];
    const trial = { ...write, skipRefused: false };
    writeRecords(ctx, trial, {
      inspectedIds,
      keptFieldIds,
      inspect: (touched) => void outcomes.push(...touched),
      isTrial: true,
    });
    verify?.();

    const writtenIds = new Set(outcomes.filter(isWritten).map(({ rowId }) => rowId));
    const changes = withValues(ctx, editsIn(ctx, outcomes, inspectedIds), fieldIdsOf);
    const kept = changes.filter(({ op, rowId }) => op !== "delete" && writtenIds.has(rowId));
    return { changes, rows: new Map(kept.map(({ rowId, newValues }) => [rowId, newValues])) };
  });
}
