import { chunk } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { unlessUnrated } from "@/lib/fields/currency";
import type { Context } from "@/server/context";
import type { Worksheet } from "@/server/query/worksheet";
import { loadRestorableWorksheet, loadWorksheet } from "@/server/worksheets/load";
import {
  joinResults,
  type KeptValues,
  type RecordChange,
  type RecordWrite,
  type WriteResult,
} from "../changes";
import { fillAhead } from "../computed/backfill";
import { Batch } from "./batch";
import { prepareBinnedUpdate } from "./binned-record";
import { checkParentsLater } from "./checks/parent-rules";
import { prepareDelete } from "./delete-record";
import { hearsComputed, queueEvents } from "./effects/events";
import { writeHistory } from "./effects/history";
import { noticeNewMembers } from "./effects/member-notices";
import { hasChanged, outcomeOf, type RecordOutcome } from "./effects/outcome";
import { pushChanges } from "./effects/pushes";
import { prepareRestore } from "./restore-record";
import { prepareAdd, prepareUpdate } from "./save-record";
import { savedRecords, type SavedRecord } from "./saved-records";
import { updateCells, type Cell } from "./storage/cells";

const PARTS_PER_SPLIT = 8;

interface WriteHooks {
  /** Runs once everything is written and computed, before anything is logged. Throw to undo it. */
  inspect?(outcomes: RecordOutcome[]): void;
  /** Worksheets whose records `inspect` is told of even if only their computed values change. */
  inspectedIds?: string[];
  /** Lists whose old value `inspect` needs even where they change from their other side. */
  keptFieldIds?: string[];
  /** The caller will take it all back, so nothing is logged or announced. */
  isTrial?: boolean;
}

function prepare(
  batch: Batch,
  worksheet: Worksheet,
  change: RecordChange,
  savedOf: (rowId: string) => SavedRecord,
): () => string {
  if (change.op === "add")
    return prepareAdd(
      batch,
      worksheet,
      change.values,
      undefined,
      change.kept && Number(change.kept.row_id),
    );
  const { rowId } = change;
  batch.inserts.flush();
  if (change.op === "restore") return prepareRestore(batch, worksheet, rowId);
  if (change.op === "update" && batch.write.inBin)
    return prepareBinnedUpdate(batch, worksheet, rowId, change.values);
  if (change.op === "delete" && batch.hasDeleted(rowId)) return () => rowId;
  const saved = savedOf(rowId);
  const apply =
    change.op === "update"
      ? prepareUpdate(batch, worksheet, saved, change.values)
      : prepareDelete(batch, worksheet, saved);
  return () => {
    if (saved.rights.isByParent) checkParentsLater(batch, worksheet, rowId);
    return apply();
  };
}

function writeKeptValues(
  batch: Batch,
  worksheet: Worksheet,
  rowId: string,
  { row_id, ...kept }: KeptValues,
): void {
  const cells = [...worksheet.fieldsById].flatMap(([id, stored]): Cell[] =>
    id in kept ? [[stored, kept[id]]] : [],
  );
  batch.inserts.flush();
  updateCells(batch.ctx, worksheet, rowId, cells);
}

function recompute(batch: Batch, inspectedIds: string[] = []): void {
  const { touched } = batch;
  const isHeard = (worksheet: Worksheet): boolean =>
    inspectedIds.includes(worksheet.id) || batch.ask(hearsComputed, worksheet);
  batch.stale.recompute({
    wants: (worksheet) =>
      isHeard(worksheet) ||
      [...touched.values()].some((record) => record.worksheet.id === worksheet.id),
    changed({ worksheet, stored }, changes) {
      const otherwise = isHeard(worksheet) ? "update" : null;
      for (const change of changes) {
        if ((touched.get(change.rowId)?.op ?? otherwise) !== "update") continue;
        const [from, to] = [change.from, change.to].map(unlessUnrated);
        batch.noteValue(worksheet, change.rowId, { stored, from, to, isWritten: false });
      }
    },
  });
}

function applyBatch(
  ctx: Context,
  worksheet: Worksheet,
  write: RecordWrite,
  hooks: WriteHooks,
): WriteResult {
  const batch = new Batch(ctx, write);
  const liveChanges = write.inBin ? [] : write.changes;
  const savedIds = liveChanges.flatMap((change) => ("rowId" in change ? change.rowId : []));
  fillAhead(ctx, worksheet, savedIds);
  const savedOf = savedRecords(batch, worksheet, liveChanges);
  const result: WriteResult = { rowIds: [], refused: [] };
  write.changes.forEach((change, index) => {
    let apply: () => string;
    try {
      apply = prepare(batch, worksheet, change, savedOf);
    } catch (error) {
      if (!write.skipRefused || !(error instanceof Refusal)) throw error;
      result.refused.push({ index, refusal: error });
      return;
    }
    const rowId = apply();
    if ("kept" in change && change.kept) writeKeptValues(batch, worksheet, rowId, change.kept);
    result.rowIds.push(rowId);
  });
  batch.inserts.flush();
  recompute(batch, hooks.inspectedIds);
  for (const check of batch.lateChecks) check();
  hooks.inspect?.(
    [...batch.touched.values()]
      .filter(hasChanged)
      .map((record) => outcomeOf(ctx, record, hooks.keptFieldIds)),
  );
  if (hooks.isTrial) return result;
  writeHistory(batch);
  queueEvents(batch);
  noticeNewMembers(batch);
  pushChanges(batch);
  return result;
}

/**
 * The one write path. Call it inside a transaction. README.md lists its steps.
 *
 * Most refusals come before their change writes anything, and cost the others nothing. One that
 * comes later undoes the batch, which is then applied in parts until the cause stands alone.
 */
export function writeRecords(
  ctx: Context,
  write: RecordWrite,
  hooks: WriteHooks = {},
): WriteResult {
  // A missing worksheet refuses the write as a whole, not each of its changes.
  const worksheet = (write.inBin ? loadRestorableWorksheet : loadWorksheet)(ctx, write.worksheetId);
  try {
    return ctx.db.savepoint(() => applyBatch(ctx, worksheet, write, hooks));
  } catch (error) {
    if (!write.skipRefused || !(error instanceof Refusal)) throw error;
    if (write.changes.length === 1) return { rowIds: [], refused: [{ index: 0, refusal: error }] };
  }
  const parts = chunk(write.changes, Math.ceil(write.changes.length / PARTS_PER_SPLIT));
  return joinResults(parts.map((changes) => writeRecords(ctx, { ...write, changes }, hooks)));
}
