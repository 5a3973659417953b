import type { DetailKey } from "@/lib/api/push";
import type { FlowScope } from "@/lib/workflow/node-definition";
import { InstanceStatus } from "@/lib/workflow/run-codes";
import type { Ending, Entry, RunState, Step } from "@/lib/workflow/run-state";
import type { Context } from "@/server/context";
import { newId } from "@/server/db/ids";
import { worksheetIdOf } from "../design/versions";
import { runnerOf } from "../nodes/runners";
import { noteRecords } from "../routing/sightings";
import { titleForInitiator } from "../tasks/own-form";
import { liveRowIds } from "../values/records";
import { titleOfRecord } from "../values/text";
import { endInstance, failInstance } from "./ending";
import { insertInstance, newInstance, saveInstance } from "./instances";
import { interpret } from "./interpreter";
import { messageOfFailure } from "./isolated";
import { cancelParked, copyState, reviseStep } from "./parking";
import { announceProgress } from "./progress";
import { openRun, type Engine, type Run, type Start } from "./run";
import { markStatus } from "./status-field";

class Undo extends Error {
  constructor(readonly ending: Ending) {
    super("An abort node undid its stretch");
  }
}

export const engine: Engine = {
  startChild(ctx, start) {
    const run = prepareRun(ctx, start);
    const isDeleted = start.rowId && liveRowIds(run, run.graph.firstNodes).length === 0;
    return isDeleted ? null : { run, ending: launch(run) };
  },
};

/** Goes back to the state before the stretch, but keeps its steps for the history. */
function rewind(run: Run, before: RunState, last: Partial<Step>): void {
  const { steps, results } = run.instance.state;
  const attempted = steps.filter(
    (step, index) => step === run.step || index >= before.steps.length,
  );
  for (const step of attempted) {
    const fate = step === run.step ? last : { state: "undone" as const };
    before.steps.push({ ...step, result: results[step.nodeId], ...fate });
  }
  run.instance.state = before;
  run.rows.clear();
  run.step = undefined;
}

function fail(run: Run, entry: Entry, before: RunState, message: string): Ending {
  const nodeId = run.step?.nodeId ?? run.graph.firstNodes;
  const { results } = run.instance.state;
  const resumed = entry.kind === "resume" ? run.graph.flowNode[entry.nodeId] : null;
  const calledId = resumed && runnerOf(resumed).call ? resumed.nodeId : null;
  // If the outside call itself failed, a retry makes it again instead of rereading its answer.
  const isCall = calledId === nodeId;
  // Otherwise its answer may be what explains the failure, and stays in the history.
  if (calledId && !isCall) reviseStep(before, calledId, { result: results[calledId] });
  rewind(run, before, { state: "failed", note: message });
  if (isCall) cancelParked(before, nodeId, run.ctx.clock.now());
  failInstance(run, {
    entry: isCall ? { kind: "enter", nodeIds: [nodeId] } : entry,
    nodeId,
    message,
  });
  return { status: InstanceStatus.Failed, endReason: "error", reason: message };
}

/** Runs one stretch, all or nothing, and saves the instance. Null if it now waits. */
export function runStretch(run: Run, entry: Entry): Ending | null {
  const before = copyState(run.instance.state);
  let ending: Ending | null;
  try {
    ending = run.ctx.db.savepoint(() => {
      const reached = interpret(run, entry, engine);
      if (reached?.undo) throw new Undo(reached);
      return reached;
    });
  } catch (error) {
    if (!(error instanceof Undo)) {
      return finish(run, fail(run, entry, before, messageOfFailure(run.ctx, run.flow.id, error)));
    }
    rewind(run, before, {});
    ending = error.ending;
  }
  if (ending) endInstance(run, ending);
  else noteRecords(run, before.steps.length);
  return finish(run, ending);
}

export function saveRun(run: Run, outdated: DetailKey): void {
  announceProgress(run, outdated);
  saveInstance(run.ctx, run.instance);
}

function finish(run: Run, ending: Ending | null): Ending | null {
  saveRun(run, "DETAIL_ALL");
  return ending;
}

/** A run that stands at its trigger, and is not saved. */
export function prepareRun(ctx: Context, start: Start, scope?: FlowScope): Run {
  const { version, rowId = null, parent } = start;
  const instance = newInstance(ctx, version, {
    originId: start.chain?.originId ?? newId(),
    flowIds: [...(start.chain?.flowIds ?? []), version.flowId],
  });
  const run = openRun(ctx, instance, version, scope);
  run.stretch = parent?.run?.stretch ?? run.stretch;
  run.rehearsal = parent?.run?.rehearsal;

  instance.worksheetId = rowId && worksheetIdOf(version.trigger);
  instance.rowId = rowId;
  instance.initiatorId = start.initiatorId ?? null;
  instance.parentId = parent?.id ?? null;
  instance.parentNodeId = parent?.nodeId ?? null;
  instance.broodId = parent?.broodId ?? null;

  const { state } = instance;
  const { nodeId } = version.trigger;
  state.results[nodeId] = { ...start.result, rowIds: rowId ? [rowId] : undefined };
  state.steps.push({ nodeId, at: instance.startedAt });
  state.parameters = start.parameters ?? {};
  state.clientId = start.clientId ?? undefined;
  state.isBatched = start.isBatched;
  state.isLate = start.isLate;
  return run;
}

export function firstEntry({ version: { trigger } }: Run): Entry {
  return trigger.nextId === null
    ? { kind: "resume", nodeId: trigger.nodeId }
    : { kind: "enter", nodeIds: [trigger.nextId] };
}

function enterInHistory(run: Run): void {
  const { ctx, instance } = run;
  instance.title = titleOfRecord(run, run.graph.firstNodes);
  if (instance.hasHumanNodes) instance.initiatorTitle = titleForInitiator(ctx, instance);
  insertInstance(ctx, instance);
}

/** For a record that was deleted before its turn came. Once restored, it can be submitted again. */
export function stopUnbegun(run: Run): void {
  const ending: Ending = { status: InstanceStatus.Stopped, endReason: "recordDeleted" };
  enterInHistory(run);
  endInstance(run, ending);
  finish(run, ending);
}

/** A `refusal` fails the run at once, so that it shows in the history. */
export function launch(run: Run, refusal?: string | null): Ending | null {
  const { instance } = run;
  enterInHistory(run);
  if (!instance.state.sightings) noteRecords(run);
  if (!refusal) markStatus(run);
  const entry = firstEntry(run);
  return refusal ? finish(run, fail(run, entry, instance.state, refusal)) : runStretch(run, entry);
}

/** Call inside a write. A failure of the run is recorded on it, not thrown. */
export function startInstance(ctx: Context, start: Start): Run {
  const run = prepareRun(ctx, start);
  launch(run);
  return run;
}
