import { isSubset, uniq } from "es-toolkit";
import { unlessRefused } from "@/lib/api/refusal";
import type { ChangeWatch } from "@/lib/workflow/triggers/worksheet";
import type { Context } from "@/server/context";
import type { RecordWrite, WriteResult } from "@/server/records/changes";
import type { RecordOutcome } from "@/server/records/write/effects/outcome";
import { writeRecords } from "@/server/records/write/write-records";
import type { Version } from "../design/versions";
import { Interruption } from "../engine/rollback";
import { heeds } from "../triggers/record-change";
import { newChecking, runCheck } from "./check-run";
import { checksNear, fieldIdsChecked, inspectionFor } from "./checks-near";
import { ignoresBatch, mayRunAfter } from "./independence";
import {
  editsIn,
  isWritten,
  withValues,
  type ProposedWrite,
  type ProposedChange,
} from "./proposals";

/** Takes a batch back. `indexes` are the changes to check one by one; without them, all are. */
export class Doubt extends Interruption {
  constructor(readonly indexes?: number[]) {
    super("A check cannot pass the whole batch");
  }
}

/** Each change can be judged once it is made, but only by itself. */
export class MustSplit extends Doubt {}

/**
 * The changes that failed a check, and those that the write path refused. Those have met no check
 * yet, and may be accepted once the failed ones are gone.
 */
function doubtAbout({ rowIds, refused }: WriteResult, failedIds: Set<string>): Doubt {
  if (!isSubset(rowIds, [...failedIds])) return new Doubt();
  const doubted = rowIds.map((rowId) => failedIds.has(rowId));
  for (const { index } of refused) doubted.splice(index, 0, true);
  return new Doubt(doubted.flatMap((isDoubted, index) => (isDoubted ? index : [])));
}

/**
 * The quick way: writes the whole batch, then runs the checks on the result. The batch is taken back
 * if a check fails, or if one would judge differently after the write than before it.
 */
export function writeAtOnce(ctx: Context, write: RecordWrite): WriteResult | Doubt {
  const checks = checksNear(ctx, write.worksheetId);
  if (checks.size === 0) return writeRecords(ctx, write);
  const { inspectedIds, keptFieldIds } = inspectionFor(checks);
  const failedIds = new Set<string>();
  const checksOf = (edit: Omit<ProposedChange, "oldValues" | "newValues">): Version[] =>
    checks.get(edit.worksheet.id)?.filter(({ trigger }) => heeds(trigger as ChangeWatch, edit)) ??
    [];
  const inspect = (outcomes: RecordOutcome[]): void => {
    const edits = editsIn(ctx, outcomes, inspectedIds).filter((edit) => checksOf(edit).length > 0);
    const writtenIds = new Set(outcomes.filter(isWritten).map(({ worksheet }) => worksheet.id));
    const heeding = uniq(edits.flatMap(checksOf));
    if (!heeding.every((check) => mayRunAfter(ctx, check, writtenIds))) throw new Doubt();
    if (write.changes.length > 1 && !heeding.every((check) => ignoresBatch(ctx, check)))
      throw new MustSplit();
    const trial = newChecking();
    const proposal: ProposedWrite = { changes: [], rows: new Map() };
    const { userId } = write.actor;
    for (const change of withValues(ctx, edits, fieldIdsChecked(ctx, checks))) {
      for (const version of checksOf(change)) {
        const subject = { version, change, proposal, userId, key: "" };
        if (unlessRefused(() => runCheck(ctx, trial, subject)) === null)
          failedIds.add(change.rowId);
      }
    }
  };
  try {
    return ctx.db.savepoint(() => {
      const result = writeRecords(ctx, write, { inspectedIds, keptFieldIds, inspect });
      if (failedIds.size > 0) throw doubtAbout(result, failedIds);
      return result;
    });
  } catch (error) {
    if (error instanceof Doubt) return error;
    throw error;
  }
}
