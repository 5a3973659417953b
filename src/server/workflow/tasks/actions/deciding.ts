import { sql } from "drizzle-orm";
import { Refusal, Ret } from "@/lib/api/refusal";
import { isEmptyValue } from "@/lib/fields/registry";
import type { StoredValues, WireRecord } from "@/lib/fields/values";
import { FlowLimit } from "@/lib/workflow/codes";
import { isApproval, type ApprovalNode } from "@/lib/workflow/registry";
import { LogType, SignerPlace, TaskAction } from "@/lib/workflow/run-codes";
import type { Verdict } from "@/lib/workflow/votes";
import { personActor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { workflowTasks } from "@/server/db/schema/tasks";
import { toWrittenValues, type RecordChange } from "@/server/records/changes";
import { readRecords } from "@/server/records/read/records";
import { loadWorksheet } from "@/server/worksheets/load";
import type { CheckedWrite } from "../../checks/checked-write";
import { causeOf, openRun, type Run } from "../../engine/run";
import { saveRun } from "../../engine/stretch";
import { routeAgain } from "../../routing/rerouting";
import { hasLeftFlow, reroute } from "../../routing/rivals";
import { editsOf } from "../../routing/sightings";
import { fixedLinesGuard, formProblem, unfilledDespite, unfilledLines } from "../form-checks";
import { savingOverrides } from "../node-grants";
import { ownForm } from "../own-form";
import { castVote, passSeat, submitFill, vacate } from "../seats";
import { requireFresh, valuesShown } from "../seen-values";
import { openStandpoint, type Place, type Turn } from "../standpoint";
import { formInView, type TaskForm } from "../task-actor";
import { updateTask } from "../task-rows";
import { requireAction, requireNewHolder } from "./moving";

interface Edits {
  fields?: { fieldId: string; value?: unknown }[];
  rowVersion?: number;
}

/** A turn always has a record: a human node fails without one. */
const formOf = (turn: Turn): TaskForm => formInView(turn) as TaskForm;

interface Saving {
  changes: RecordChange[];
  worksheetId?: string;
  /** Whether the record must be fit to submit afterwards. */
  mustBeComplete?: boolean;
}

function save(turn: Turn, run: Run, write: CheckedWrite, saving: Saving): void {
  const { worksheet, actor, showing } = formOf(turn);
  const { changes, worksheetId = worksheet.id, mustBeComplete } = saving;
  const requireSameLines = showing && fixedLinesGuard(turn.ctx, showing);
  const verify = (): void => {
    requireSameLines?.();
    if (!mustBeComplete || !showing) return;
    const problem = formProblem(turn.ctx, actor, showing);
    if (problem) throw problem;
  };
  if (changes.length === 0) return verify();

  // Any other worksheet would fall back to the person's roles, yet get past locks as a task does.
  if (actor.rights.from !== "grants" || !Object.hasOwn(actor.rights.grants, worksheetId)) {
    throw Refusal.noPermission();
  }
  const isRecord = worksheetId === worksheet.id;
  const properties = showing?.properties ?? [];
  const overrides = isRecord ? savingOverrides({ worksheet, properties }) : undefined;
  const edit = { actor, cause: causeOf(run, "task"), worksheetId, changes, overrides };
  try {
    write(edit, { verify });
  } catch (error) {
    const isCheck = error instanceof Refusal && error.ret === Ret.CheckFailed;
    if (!isCheck || !mustBeComplete || !showing) throw error;
    throw unfilledDespite(turn.ctx, error, edit, showing) ?? error;
  }

  const { returns } = run.instance.state;
  for (const nodeId in returns) returns[nodeId] = { ...returns[nodeId], isEdited: true };
}

/** Saves what was edited along with a decision, and returns the values that it is made on. */
function settleForm(
  turn: Turn,
  run: Run,
  write: CheckedWrite,
  edits: Edits,
  mustBeComplete: boolean,
): StoredValues {
  const { fields = [], rowVersion } = edits;
  const form = formOf(turn);
  // From a list or in a batch, what the person had corrected and staged would be dropped unseen.
  const isUnopened = rowVersion === undefined && fields.length === 0;
  if (mustBeComplete && isUnopened && turn.task.staging?.length)
    throw new Refusal("这项任务有你暂存的内容，请打开后再处理");
  if (rowVersion !== undefined) requireFresh(turn.ctx, turn.task, form, rowVersion);
  const change = { op: "update" as const, rowId: form.rowId, values: toWrittenValues(fields) };
  save(turn, run, write, { changes: fields.length > 0 ? [change] : [], mustBeComplete });
  return valuesShown(turn.ctx, form);
}

function approvalOf(turn: Turn, vote: Verdict, opinion?: string | null): ApprovalNode {
  const node = turn.graph.flowNode[turn.task.nodeId];
  if (!isApproval(node)) throw new Refusal("这是填写任务，请填写后提交");
  const needsOpinion = vote === "approved" ? node.passTypeNeed : node.voteDownTypeNeed;
  if (needsOpinion && !opinion) throw new Refusal("请填写审批意见");
  return node;
}

export function decide(
  turn: Turn,
  write: CheckedWrite,
  vote: Verdict,
  input: Edits & { msg?: string | null },
): void {
  const node = approvalOf(turn, vote, input.msg);
  const run = openRun(turn.ctx, turn.instance);
  const discards = vote === "rejected" && node.voteDownTypeUpdate;
  const edits = discards ? { ...input, fields: [] } : input;
  const seen = settleForm(turn, run, write, edits, vote === "approved");
  const entry = { remark: input.msg, seen };
  const close = (note: string) => vacate(run, turn.task, LogType.Approved, { ...entry, note });
  if (vote === "rejected" || !routeAgain(run, close)) castVote(run, turn.task, vote, entry);
}

export function submit(
  turn: Turn,
  write: CheckedWrite,
  input: Edits & { msg?: string | null },
): void {
  requireAction(turn, TaskAction.Submit);
  const run = openRun(turn.ctx, turn.instance);
  const seen = settleForm(turn, run, write, input, true);
  if (turn.task.nodeId === run.graph.firstNodes) {
    const edits = editsOf(run);
    reroute(run, edits, hasLeftFlow(run, edits));
    if (run.instance.endedAt !== null) return;
  }
  const entry = { remark: input.msg, seen };
  const close = (note: string) => vacate(run, turn.task, LogType.Submitted, { ...entry, note });
  if (!routeAgain(run, close)) submitFill(run, turn.task, entry);
}

export function addSigner(
  turn: Turn,
  write: CheckedWrite,
  input: Edits & { toUserId: string; opinion?: string | null; place: number },
): void {
  const { task, userId } = turn;
  const { toUserId, opinion: remark } = input;
  requireAction(turn, TaskAction.AddSigner);
  const run = openRun(turn.ctx, turn.instance);
  requireNewHolder(run, task, toUserId);
  if (task.signerDepth >= FlowLimit.SignerDepth) {
    throw new Refusal(`最多连续加签 ${FlowLimit.SignerDepth} 次`);
  }

  const signerDepth = task.signerDepth + 1;
  if (input.place === SignerPlace.Before) {
    const { staging } = task;
    vacate(run, task, LogType.SignerAdded, { remark, toUserId, note: "前加签", staging });
    const waitingSigners = [...task.waitingSigners, userId];
    return passSeat(run, task, [toUserId], { signerDepth, waitingSigners });
  }
  approvalOf(turn, "approved", remark);
  const seen = settleForm(turn, run, write, input, true);
  vacate(run, task, LogType.Approved, { remark, toUserId, seen });
  passSeat(run, task, [toUserId], { signerDepth });
}

/** Saves edits to the record or its lines, without deciding. */
export function saveEdits(turn: Turn, write: CheckedWrite, saving: Saving): WireRecord[] {
  const { ctx, instance, task } = turn;
  const run = openRun(ctx, instance);
  save(turn, run, write, saving);
  saveRun(run, "DETAIL_DATA");
  const form = formOf(turn);
  updateTask(ctx, task, { staging: null, seen: valuesShown(ctx, form) });
  const rowIds = saving.changes.flatMap((change) => ("rowId" in change ? change.rowId : []));
  const worksheetId = saving.worksheetId ?? form.worksheet.id;
  return readRecords(ctx, form.actor, { worksheetId, rowIds, allLinks: true });
}

/** Keeps what has been typed so far, unchecked and seen by nobody else. */
export function stage({ ctx, task }: Turn, fields: NonNullable<Edits["fields"]>): void {
  updateTask(ctx, task, { staging: fields.filter(({ value }) => !isEmptyValue(value)) });
}

/** Under the field states of the named task or the person's open one, or else under their own form. */
export function checkMustFill(
  ctx: Context,
  userId: string,
  { worksheetId, rowId, ...named }: Partial<Place> & { worksheetId: string; rowId: string },
): void {
  const place = named.instanceId
    ? { ...named, instanceId: named.instanceId }
    : ctx.db.get<Place>(sql`select cast(instance_id as text) as instanceId, node_id as nodeId
        from ${workflowTasks}
        where row_id = ${rowId} and +user_id = ${userId} and closed_at is null and kind != 'notice'`);
  const form = place && formInView(openStandpoint(ctx, userId, place));
  const { actor = personActor(userId), worksheet = loadWorksheet(ctx, worksheetId) } = form ?? {};
  const showing = form?.showing ?? ownForm(ctx, actor, { worksheet, rowId }, "edit");
  const problem = unfilledLines(ctx, actor, showing);
  if (problem) throw problem;
}
