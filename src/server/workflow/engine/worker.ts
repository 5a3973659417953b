import type { WorkKind } from "@/lib/workflow/run-state";
import { findLiveApp } from "@/server/access/membership";
import { perServer, type BackgroundJob, type Context } from "@/server/context";
import { watchOutsideInputs } from "@/server/records/computed/outside-inputs";
import { WORKER_JOB } from "@/server/records/write/effects/events";
import { hasTraffic } from "@/server/traffic";
import { stopRunsOfDeleted } from "../design/flows";
import { flowOf } from "../design/versions";
import { actOnOverdue, remindDealer } from "../tasks/deadlines";
import { handleEvents, listenersWithEvents } from "../triggers/change-events";
import { startDueRecord } from "../triggers/date-field";
import { fireTimer } from "../triggers/timer";
import { startChild, stopChildren } from "./children";
import { isolated } from "./isolated";
import { meetsPendingValues } from "./pending-values";
import { resumeParked } from "./resumption";
import { flowsWithWorkDue, sliceMs, takeDueWork, type Work } from "./work";

const BUSY_REST_MS = 3;
/** Flows share a slice evenly, but with many of them each gets a whole turn in some later slice. */
const SHORTEST_TURN_MS = 2;
const POLL_MS = 250;

const HANDLERS: Record<Exclude<WorkKind, "call">, (ctx: Context, work: Work) => void> = {
  resume: resumeParked,
  remind: remindDealer,
  overdue: actOnOverdue,
  timer: fireTimer,
  "due-record": startDueRecord,
  child: startChild,
  "stop-children": stopChildren,
  "stop-runs": stopRunsOfDeleted,
};

/** Does at least one thing. Returns false once there is nothing left. */
type Turn = (ctx: Context, key: string, until: number) => boolean;

const handleDueWork: Turn = (ctx, flowId, until) => {
  do {
    const work = takeDueWork(ctx, flowId);
    if (!work || work.kind === "call") return false;
    const handle = HANDLERS[work.kind];
    isolated(ctx, flowId, () => handle(ctx, work));
  } while (performance.now() < until);
  return true;
};

interface Backlog {
  name: string;
  key: string;
  turn: Turn;
}

const lastTurns = perServer(() => new Map<string, number>());

/** Whoever has waited longest for a turn comes first, so a long backlog starves nobody. */
function backlogs(ctx: Context): Backlog[] {
  const turns = lastTurns(ctx);
  const withWork = flowsWithWorkDue(ctx).filter((flowId) => {
    const { appId } = flowOf(ctx, { flowId });
    return findLiveApp(ctx, appId) && !meetsPendingValues(ctx, flowId);
  });
  const withEvents = listenersWithEvents(ctx).filter(
    (key) => !meetsPendingValues(ctx, key.split(" ")[0]),
  );
  return [
    ...withEvents.map((key) => ({ name: `events ${key}`, key, turn: handleEvents })),
    ...withWork.map((key) => ({ name: `work ${key}`, key, turn: handleDueWork })),
  ].sort((a, b) => (turns.get(a.name) ?? 0) - (turns.get(b.name) ?? 0));
}

function runSlice(ctx: Context, queue: Backlog[]): void {
  const turnMs = Math.max(SHORTEST_TURN_MS, sliceMs(ctx) / queue.length);
  const end = performance.now() + sliceMs(ctx);
  for (const backlog of queue) {
    const now = performance.now();
    if (now >= end) return;
    lastTurns(ctx).set(backlog.name, now);
    if (backlog.turn(ctx, backlog.key, Math.min(end, now + turnMs))) queue.push(backlog);
  }
}

export const workflowWorker: BackgroundJob = {
  name: WORKER_JOB,
  everyMs: POLL_MS,
  async run(ctx) {
    // A timer that fires at midnight must not search by yesterday's values.
    await watchOutsideInputs.run(ctx);
    const queue = backlogs(ctx);
    if (queue.length === 0) return false;
    // A request takes several turns of the event loop, and would wait for a slice at each.
    await ctx.db.write(() => runSlice(ctx, queue), hasTraffic(ctx) ? BUSY_REST_MS : 0);
    return true;
  },
};
