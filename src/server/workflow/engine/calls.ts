import { FlowLimit } from "@/lib/workflow/codes";
import { findLiveApp } from "@/server/access/membership";
import { perServer, type BackgroundJob, type Context } from "@/server/context";
import { watchOutsideInputs } from "@/server/records/computed/outside-inputs";
import { awaitBackfills } from "@/server/records/computed/refresh";
import { flowOf, loadVersion } from "../design/versions";
import { runnerOf } from "../nodes/runners";
import { findInstance } from "./instances";
import { isolated } from "./isolated";
import { meetsPendingValues } from "./pending-values";
import { resumeParked } from "./resumption";
import { CALLS_JOB, removeWork, waitingCalls, type Work } from "./work";

const CALLS_AT_ONCE = 32;
/** One slow site or endless script holds up only its own flow. */
const CALLS_PER_FLOW = 4;

const callsOf = perServer((ctx) => {
  const calls = { inFlight: new Map<number, Promise<void>>(), isStopping: false };
  ctx.onStop(() => (calls.isStopping = true));
  return calls;
});

/** The work stays in the database until its answer is applied, so a crash only repeats the call. */
async function makeCall(ctx: Context, work: Work): Promise<void> {
  const instance = findInstance(ctx, work.instanceId ?? 0);
  const node = instance && loadVersion(ctx, instance.versionId).graph.flowNode[work.nodeId ?? ""];
  const answer =
    node && (await runnerOf(node).call?.perform(ctx, work.payload, FlowLimit.OutsideCallMs));
  const calls = callsOf(ctx);
  if (!calls.isStopping) await watchOutsideInputs.run(ctx);
  await awaitBackfills(ctx, () => !calls.isStopping && meetsPendingValues(ctx, work.flowId));
  if (calls.isStopping) return;
  await ctx.db.write(() => {
    if (removeWork(ctx, work.id)) isolated(ctx, work.flowId, () => resumeParked(ctx, work, answer));
  });
  ctx.wake(CALLS_JOB);
}

export const workflowCalls: BackgroundJob = {
  name: CALLS_JOB,
  everyMs: 5000,
  run(ctx) {
    const { inFlight } = callsOf(ctx);
    for (const work of waitingCalls(ctx, CALLS_PER_FLOW)) {
      if (inFlight.size >= CALLS_AT_ONCE) break;
      if (inFlight.has(work.id) || !findLiveApp(ctx, flowOf(ctx, work).appId)) continue;
      const call = makeCall(ctx, work)
        .catch((error) => ctx.log.error({ err: error }, "An outside call will be made again"))
        .finally(() => inFlight.delete(work.id));
      inFlight.set(work.id, call);
    }
    return false;
  },
  async settle(ctx) {
    return (await Promise.all(callsOf(ctx).inFlight.values())).length > 0;
  },
};
