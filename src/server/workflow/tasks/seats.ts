import { pick } from "es-toolkit";
import { isApproval } from "@/lib/workflow/registry";
import { LogType } from "@/lib/workflow/run-codes";
import type { Visit } from "@/lib/workflow/run-state";
import type { Verdict } from "@/lib/workflow/votes";
import { adminsOf } from "@/server/access/membership";
import { isActive } from "@/server/org/directory";
import type { Run } from "../engine/run";
import { runStretch, saveRun } from "../engine/stretch";
import { cancelWork } from "../engine/work";
import { verdictOf } from "../nodes/people/approval";
import { openOrDelegate, PLAN_KEYS } from "./opening";
import { closeOpenTasks, closeTask, isPending, tasksOf, updateTask, type Task } from "./task-rows";

/** What an action writes into the task that it closes. */
type Entry = Partial<Pick<Task, "remark" | "note" | "seen">>;

/** Those who have a seat at the task's visit: with an open task, a vote cast, or a signer out. */
export function seatHolders({ ctx }: Run, { instanceId, visit }: Task): string[] {
  return tasksOf(ctx, instanceId)
    .filter((other) => other.visit === visit)
    .flatMap((other) => {
      if (isPending(other)) return [other.userId, ...other.waitingSigners];
      const isFinalPass =
        other.operateType === LogType.Approved &&
        !other.toUserId &&
        other.waitingSigners.length === 0;
      return isFinalPass || other.operateType === LogType.Rejected ? [other.userId] : [];
    })
    .filter((userId) => userId !== null);
}

/** Closes the task, and those of the others who could have filled its seat. */
export function vacate(run: Run, task: Task, operateType: LogType, how: Partial<Task>): void {
  const note = [task.note, how.note].filter(Boolean).join("；") || null;
  const remark = how.remark || null;
  closeTask(run.ctx, task, { seen: null, staging: null, ...how, operateType, remark, note });
  const isRival = ({ visit, seat }: Task): boolean => visit === task.visit && seat === task.seat;
  closeOpenTasks(run.ctx, task.instanceId, "notNeeded", isRival);
}

/** Gives a vacated seat to these people, of whom any one may fill it, and saves the instance. */
export function passSeat(
  run: Run,
  task: Task,
  userIds: string[],
  signing: Partial<Pick<Task, "waitingSigners" | "signerDepth">> = {},
): void {
  const held = {
    ...pick(task, ["seat", "waitingSigners", "signerDepth"]),
    ...signing,
    detail: task.remark,
  };
  const taken = new Set([
    ...seatHolders(run, task),
    ...userIds,
    ...held.waitingSigners,
    task.userId,
  ]);
  for (const userId of userIds)
    openOrDelegate(run, pick(task, PLAN_KEYS), { ...held, userId }, taken);
  saveRun(run, "DETAIL_DETAIL");
}

/** The seat moves for good. */
export function moveSeat(run: Run, task: Task, userIds: string[], entry: Entry): void {
  const operateType = task.kind === "approval" ? LogType.Transferred : LogType.HandedOver;
  vacate(run, task, operateType, { ...entry, toUserId: userIds[0] });
  passSeat(run, task, userIds);
}

/**
 * Who can take over a seat that must move: the wanted people, or else the app's admins. Someone
 * gets a second seat, or their own request to approve, only if there is nobody else, since a seat
 * without a holder would never close.
 */
export function successorsFor(run: Run, task: Task, wanted: string[]): string[] {
  const asker = task.kind === "approval" ? run.instance.initiatorId : null;
  const taken = [...seatHolders(run, task), asker];
  const groups = [wanted, adminsOf(run.ctx, run.flow.appId)];
  const free = groups.map((group) => group.filter((userId) => !taken.includes(userId)));
  const others = groups.map((group) => group.filter((userId) => userId !== asker));
  return [...free, ...others, ...groups].find((group) => group.length > 0) ?? [];
}

function finishNode(run: Run, { instanceId, nodeId }: Task, answer: unknown): void {
  closeOpenTasks(run.ctx, instanceId, "notNeeded", (other) => other.nodeId === nodeId);
  cancelWork(run.ctx, instanceId, nodeId);
  runStretch(run, { kind: "resume", nodeId, answer });
}

/** What someone had staged waits in the task that they closed to add a signer before themselves. */
function giveBackStaging({ ctx }: Run, { instanceId, visit }: Task, userId: string): void {
  const own = tasksOf(ctx, instanceId).filter(
    (task) => task.visit === visit && task.userId === userId,
  );
  const [open, staged] = [own.findLast(isPending), own.find(({ staging }) => staging)];
  if (!open || !staged) return;
  const { staging } = staged;
  updateTask(ctx, staged, { staging: null });
  updateTask(ctx, open, { staging });
}

export function castVote(run: Run, task: Task, vote: Verdict, entry: Entry): void {
  const approves = vote === "approved";
  vacate(run, task, approves ? LogType.Approved : LogType.Rejected, entry);

  const waitingId = task.waitingSigners.at(-1);
  if (approves && waitingId) {
    const holders = isActive(run.ctx, waitingId) ? [waitingId] : successorsFor(run, task, []);
    const waitingSigners = task.waitingSigners.slice(0, -1);
    passSeat(run, task, holders, { waitingSigners, signerDepth: task.signerDepth - 1 });
    return giveBackStaging(run, task, waitingId);
  }

  const { parked } = run.instance.state;
  const node = run.graph.flowNode[task.nodeId];
  const visit = { ...parked[task.nodeId].visit } as Visit;
  visit[approves ? "approvals" : "rejections"]++;
  parked[task.nodeId] = { visit };
  const verdict = isApproval(node) ? verdictOf(node, visit) : null;
  if (verdict) finishNode(run, task, verdict);
  else saveRun(run, "DETAIL_DETAIL");
}

/** The first to submit fills the node for all. */
export function submitFill(run: Run, task: Task, entry: Entry): void {
  vacate(run, task, LogType.Submitted, entry);
  finishNode(run, task, task.userId);
}
