import { NodeType } from "@/lib/workflow/codes";
import { isHuman } from "@/lib/workflow/registry";
import { scopeOf } from "@/lib/workflow/scope";
import type { RunPath } from "@/lib/workflow/wire/run";
import type { Context } from "@/server/context";
import { toMemberValue } from "@/server/org/directory";
import { withOutsideAnswers, type Ask } from "../engine/replay";
import { rolledBack } from "../engine/rollback";
import type { Outcome, Rehearsal, Run } from "../engine/run";
import { engine, launch, prepareRun } from "../engine/stretch";
import { pathOf } from "../history/run-path";
import { runnerOf } from "../nodes/runners";
import { passedAsIf, peopleAskedAt } from "../tasks/views/forecast";
import { rowFor, standInValues } from "../triggers/by-hand";
import { hookValues, readDeclared } from "../triggers/hook";
import { meetsTrigger } from "../triggers/record-change";
import { requireRecord } from "../values/records";
import { requireFlow } from "./flows";
import { freeze } from "./freezing";
import { runnableScope } from "./publishing";
import { toVersion } from "./versions";

interface Trial {
  flowId: string;
  rowId?: string;
  parameters: Record<string, unknown>;
  rejectNodeIds: string[];
}

function standIn(run: Run, nodeId: string, rejects: boolean): Outcome | undefined {
  const node = run.graph.flowNode[nodeId];
  const runner = runnerOf(node);
  if (runner.call?.assumed) {
    // The request is built all the same, so that a mistake in it shows.
    runner.start(run, node, engine);
    return runner.call.assumed();
  }
  if (!isHuman(node)) return undefined;
  requireRecord(run, node.sourceNodeId);
  const people = peopleAskedAt(run, node).flat();
  const names = people.map((userId) => toMemberValue(run.ctx, userId).name).join("、") || "无";
  const decision = rejects ? "否决" : "通过";
  const assumed = node.flowNodeType === NodeType.FillIn ? "已提交" : decision;
  const outcome = passedAsIf(run, node, people, rejects ? "rejected" : "approved");
  return { ...outcome, note: `处理人：${names}。试运行视为${assumed}` };
}

function rehearsalOf(trial: Trial, ask: Ask): Rehearsal {
  let calls = 0;
  return {
    standIn: (run, nodeId) =>
      standIn(run, nodeId, run.instance.parentId === null && trial.rejectNodeIds.includes(nodeId)),
    answer: ({ graph }, nodeId, request) =>
      ask(`${calls++} ${nodeId}`, graph.flowNode[nodeId], request),
  };
}

/** Runs the draft for real, in a transaction that is then taken back with all that it would send. */
export function tryDraft(ctx: Context, userId: string, trial: Trial): Promise<RunPath> {
  const { flowId, parameters: given } = trial;
  const draft = runnableScope(ctx, userId, requireFlow(ctx, flowId).draft);
  const version = toVersion({ id: "draft", flowId, number: 0, graph: freeze(ctx, draft) });
  const scope = scopeOf(version.graph, draft.catalog);
  const { trigger } = version;
  const isChild = trigger.flowNodeType === NodeType.SubProcessTrigger;
  const start = {
    version,
    initiatorId: userId,
    rowId: rowFor(version, trial.rowId),
    parameters: readDeclared(ctx, isChild ? trigger.parameters : [], given),
    result: {
      values: {
        ...standInValues(ctx, userId),
        ...hookValues(ctx, version, given, JSON.stringify(given)),
      },
    },
  };

  const attempt = (ask: Ask): RunPath => {
    const run = prepareRun(ctx, start, scope);
    run.rehearsal = rehearsalOf(trial, ask);
    if (start.rowId) requireRecord(run, trigger.nodeId);
    if (!meetsTrigger(run))
      run.instance.state.steps[0].note = "这条记录不满足触发条件，实际不会触发";
    launch(run);
    return pathOf(run);
  };
  return withOutsideAnswers(ctx, (ask) => ctx.db.write(() => rolledBack(ctx, () => attempt(ask))));
}
