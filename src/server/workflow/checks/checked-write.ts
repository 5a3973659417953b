import type { Mutex } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { TriggerType } from "@/lib/workflow/codes";
import type { ChangeWatch } from "@/lib/workflow/triggers/worksheet";
import { perServer, type Context } from "@/server/context";
import type { Commit } from "@/server/db/database";
import { mutexPerKey } from "@/server/gates";
import { joinResults, type RecordWrite, type WriteResult } from "@/server/records/changes";
import { readStored } from "@/server/records/read/stored";
import { writeRecords } from "@/server/records/write/write-records";
import { loadWorksheet } from "@/server/worksheets/load";
import { withOutsideAnswers, type Ask } from "../engine/replay";
import { heeds } from "../triggers/record-change";
import { type Checking, MustQueue, newChecking, recordRefusals, runCheck } from "./check-run";
import { checksNear, fieldIdsChecked, inspectionFor } from "./checks-near";
import { propose, type ProposedWrite, type ProposedChange } from "./proposals";
import { Doubt, MustSplit, writeAtOnce } from "./write-at-once";

/** Each outside call starts the whole write again, so the cost grows with the square of this. */
const MAX_CHANGES_WITH_CALLS = 50;

interface Demands {
  /** Runs on the records as written, before any check flow. It throws to refuse. */
  verify?: () => void;
  /** A record that is being submitted again, so that every check applies, changed or not. */
  resubmittedRowId?: string;
}

/** `writeRecords`, with the check flows run first. */
export type CheckedWrite = (write: RecordWrite, demands?: Demands) => WriteResult;

function withResubmitted(
  ctx: Context,
  worksheetId: string,
  rowId: string,
  { changes }: ProposedWrite,
): ProposedChange[] {
  if (changes.some((change) => change.rowId === rowId)) return changes;
  const worksheet = loadWorksheet(ctx, worksheetId);
  const newValues = readStored(ctx, worksheet, [rowId]).get(rowId) ?? {};
  const unchanged = { oldValues: {}, changedFieldIds: [], derivedFieldIds: [] };
  return [...changes, { worksheet, rowId, op: "update", newValues, ...unchanged }];
}

function checkOne(
  ctx: Context,
  checking: Checking,
  write: RecordWrite,
  demands: Demands,
  turn: number,
): void {
  const { verify, resubmittedRowId } = demands;
  const checks = checksNear(ctx, write.worksheetId);
  const proposal = propose(ctx, write, {
    ...inspectionFor(checks),
    fieldIdsOf: fieldIdsChecked(ctx, checks),
    verify,
  });
  const changes = resubmittedRowId
    ? withResubmitted(ctx, write.worksheetId, resubmittedRowId, proposal)
    : proposal.changes;

  changes.forEach((change, place) => {
    for (const version of checks.get(change.worksheet.id) ?? []) {
      const watch = version.trigger as ChangeWatch;
      const applies =
        change.rowId === resubmittedRowId
          ? watch.triggerType !== TriggerType.Delete
          : heeds(watch, change);
      const key = `${change.worksheet.id} ${turn} ${place} ${version.flowId}`;
      if (applies)
        runCheck(ctx, checking, { version, change, proposal, userId: write.actor.userId, key });
    }
  });
}

/** Changes in doubt are made one at a time, so that each sees what those before it took. */
function writerFor(ctx: Context, checking: Checking): CheckedWrite {
  let turns = 0;
  function checkThenWrite(write: RecordWrite, demands: Demands): WriteResult {
    try {
      checkOne(ctx, checking, write, demands, turns++);
      return writeRecords(ctx, write);
    } catch (refusal) {
      if (!write.skipRefused || !(refusal instanceof Refusal)) throw refusal;
      return { rowIds: [], refused: [{ index: 0, refusal }] };
    }
  }
  return function checkedWrite(write, demands = {}): WriteResult {
    if (demands.resubmittedRowId && checksNear(ctx, write.worksheetId).size > 0)
      return checkThenWrite(write, demands);
    const result = writeAtOnce(ctx, write);
    if (!(result instanceof Doubt)) {
      demands.verify?.();
      return result;
    }
    const { changes } = write;
    const part = (from: number, to?: number) => ({ ...write, changes: changes.slice(from, to) });
    const parts: WriteResult[] = [];
    const writeOne = result instanceof MustSplit ? checkedWrite : checkThenWrite;
    let next = 0;
    for (const index of result.indexes ?? changes.keys()) {
      if (index > next) parts.push(checkedWrite(part(next, index), demands));
      next = index + 1;
      parts.push(writeOne(part(index, next), demands));
    }
    if (next < changes.length) parts.push(checkedWrite(part(next), demands));
    return joinResults(parts);
  };
}

const queueOf = perServer(mutexPerKey);

/**
 * Commits `work`, which makes people's writes through the function that it is given. A check that
 * only reads the database runs in that same transaction. Writes that meet a check with an outside
 * call queue behind each other instead, and `work` then runs more than once. Given
 * `insteadOfQueueing`, such a write is taken back and left to it.
 */
export async function withCheckedWrites<Reply>(
  ctx: Context,
  commit: Commit<NoInfer<Reply>>,
  work: (write: CheckedWrite) => Reply,
  insteadOfQueueing?: () => Promise<Reply>,
): Promise<Reply> {
  const checking = newChecking();
  const attempt = (ask: Ask | null): Promise<Reply> =>
    commit(() => {
      if (checking.deadlines.size > MAX_CHANGES_WITH_CALLS) {
        throw new Refusal(
          `此工作表的校验流程需要调用外部服务或代码，一次最多保存 ${MAX_CHANGES_WITH_CALLS} 条记录`,
        );
      }
      return work(writerFor(ctx, Object.assign(checking, { ask, refusals: [] })));
    });

  let queue: Mutex | undefined;
  try {
    return await attempt(null).catch(async (error: unknown) => {
      if (!(error instanceof MustQueue)) throw error;
      checking.refusals = [];
      if (insteadOfQueueing) return insteadOfQueueing();
      queue = queueOf(ctx)(error.worksheetId);
      await queue.acquire();
      checking.deadlines.clear();
      return withOutsideAnswers(ctx, attempt);
    });
  } finally {
    queue?.release();
    if (checking.refusals.length > 0)
      await ctx.db.write(() => recordRefusals(ctx, checking.refusals));
  }
}
