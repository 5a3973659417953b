import { sql } from "drizzle-orm";
import { uniq } from "es-toolkit";
import { personActor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { workflowTasks } from "@/server/db/schema/tasks";
import { workflowInstances } from "@/server/db/schema/workflows";
import { isActive } from "@/server/org/directory";
import { findWorksheet } from "@/server/worksheets/load";
import { findInstance, saveInstance, type Instance } from "../engine/instances";
import { openRun, type Run } from "../engine/run";
import { moveSeat, seatHolders, successorsFor } from "./seats";
import { closeTask, isPending, notNeeded, tasksOf, updateTask, type Task } from "./task-rows";

/** A returned request opens under its holder's own roles, and without any would be an empty form. */
function canTake({ ctx, graph }: Run, { nodeId, worksheetId }: Task, userId: string): boolean {
  const worksheet = findWorksheet(ctx, worksheetId ?? "");
  if (nodeId !== graph.firstNodes || !worksheet) return true;
  return rightsOn(ctx, personActor(userId), worksheet).canAdd;
}

/** Moves the instance's open tasks away from those who have resigned. */
export function relieveLeavers(run: Run, successorId?: string | null): void {
  const { ctx, instance } = run;
  const pending = tasksOf(ctx, instance.id).filter(isPending);
  for (const task of pending.filter(({ userId }) => !isActive(ctx, userId ?? ""))) {
    const isShared = pending.some(
      (other) =>
        other !== task &&
        isPending(other) &&
        other.visit === task.visit &&
        other.seat === task.seat,
    );
    const successors = successorsFor(
      run,
      task,
      successorId && canTake(run, task, successorId) ? [successorId] : [],
    );
    if (isShared) closeTask(ctx, task, { ...notNeeded(task.kind), note: "已离职" });
    else if (successors.length > 0) moveSeat(run, task, successors, { note: "离职交接" });
  }
}

/** The successor takes the leaver's place at the levels that a run has yet to ask, and behind a signer. */
function passPlaces(ctx: Context, instance: Instance, leaverId: string, successorId: string): void {
  const replaced = (ids: string[]) => uniq(ids.map((id) => (id === leaverId ? successorId : id)));
  const { parked, returns } = instance.state;
  const cancelled = Object.values(returns).flatMap((pending) => Object.values(pending.cancelled));
  for (const { visit } of [...Object.values(parked), ...cancelled]) {
    if (visit?.levels) visit.levels = visit.levels.map(replaced);
  }
  saveInstance(ctx, instance);

  const run = openRun(ctx, instance);
  for (const task of tasksOf(ctx, instance.id).filter(isPending)) {
    if (task.waitingSigners.includes(leaverId) && !seatHolders(run, task).includes(successorId))
      updateTask(ctx, task, { waitingSigners: replaced(task.waitingSigners) });
  }
}

/** Call once the person is marked as resigned. Without a successor, each app's admins take over. */
export function handOverTasks(ctx: Context, userId: string, successorId?: string | null): void {
  if (successorId) {
    const awaiting = ctx.db.column<number>(sql`select id from ${workflowInstances}
      where ended_at is null and initiator_id is not ${successorId} and (instr(state, ${userId})
        or id in (select instance_id from ${workflowTasks} where closed_at is null and instr(waiting_signers, ${userId})))`);
    for (const id of awaiting)
      passPlaces(ctx, findInstance(ctx, id) as Instance, userId, successorId);
  }
  const instanceIds = ctx.db.column<number>(sql`select distinct instance_id from ${workflowTasks}
    where user_id = ${userId} and closed_at is null and kind != 'notice'`);
  for (const id of instanceIds) {
    relieveLeavers(openRun(ctx, findInstance(ctx, id) as Instance), successorId);
  }
}
