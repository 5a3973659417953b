import { Refusal, Ret } from "@/lib/api/refusal";
import { htmlToText } from "@/lib/html/markup";
import { FlowLimit } from "@/lib/workflow/codes";
import { repeatsEffect } from "@/lib/workflow/registry";
import { InstanceStatus } from "@/lib/workflow/run-codes";
import type { Ending } from "@/lib/workflow/run-state";
import type { Context } from "@/server/context";
import type { Version } from "../design/versions";
import { alertAdmins, endInstance } from "../engine/ending";
import { insertInstance, saveInstance } from "../engine/instances";
import { interpret } from "../engine/interpreter";
import { messageOfFailure } from "../engine/isolated";
import type { Ask } from "../engine/replay";
import { Interruption } from "../engine/rollback";
import type { Rehearsal, Run } from "../engine/run";
import { engine, firstEntry, prepareRun } from "../engine/stretch";
import { meetsTrigger, resultOfChange } from "../triggers/record-change";
import { itemsAt } from "../values/records";
import { titleOfRecord } from "../values/text";
import type { ProposedWrite, ProposedChange } from "./proposals";

const KEPT_ITEMS = 10;

/** What lasts across the attempts at one request's writes. */
export interface Checking {
  /** Null until the write has its turn in the queue, and may make outside calls. */
  ask: Ask | null;
  /** When each check must have ended, by its key. */
  deadlines: Map<string, number>;
  /** The checks that refused in the latest attempt, for their flows' histories. */
  refusals: { run: Run; ending: Ending }[];
}

export const newChecking = (): Checking => ({ ask: null, deadlines: new Map(), refusals: [] });

export class MustQueue extends Interruption {
  constructor(readonly worksheetId: string) {
    super("A check makes an outside call");
  }
}

function rehearsalFor({ ask, deadlines }: Checking, { key, change }: Subject): Rehearsal {
  return {
    standIn: () => undefined,
    answer({ graph }, nodeId, request) {
      if (!ask) throw new MustQueue(change.worksheet.id);
      const deadline = deadlines.get(key) ?? performance.now() + FlowLimit.OutsideCallMs;
      deadlines.set(key, deadline);
      const node = graph.flowNode[nodeId];
      // A call is made again if its input changed meanwhile, unless it has effects.
      const input = repeatsEffect(node) ? "" : JSON.stringify(request);
      return ask(
        `${key} ${nodeId} ${input}`,
        node,
        request,
        Math.ceil(deadline - performance.now()),
      );
    },
  };
}

interface Subject {
  version: Version;
  change: ProposedChange;
  proposal: ProposedWrite;
  userId: string | null;
  /** Names this check of this record in every attempt. */
  key: string;
}

/** Throws the check's refusal. A check that cannot be completed refuses too. */
export function runCheck(ctx: Context, checking: Checking, subject: Subject): void {
  const { version, change, proposal, userId } = subject;
  const { rowId, newValues, op } = change;
  const result = resultOfChange(version, rowId, change, userId);
  const run = prepareRun(ctx, { version, rowId, result, initiatorId: userId });
  run.proposed = op === "delete" ? proposal.rows : new Map(proposal.rows).set(rowId, newValues);
  run.rehearsal = rehearsalFor(checking, subject);

  let ending: Ending | null;
  try {
    ending = meetsTrigger(run) ? interpret(run, firstEntry(run), engine) : null;
  } catch (error) {
    const reason = messageOfFailure(ctx, run.flow.id, error);
    if (run.step) Object.assign(run.step, { state: "failed", note: reason });
    ending = { status: InstanceStatus.Failed, endReason: "error", reason };
  }
  if (ending?.status !== InstanceStatus.Failed) return;

  detachFromProposal(run, change);
  checking.refusals.push({ run, ending });
  if (ending.endReason === "rejected") throw new Refusal(ending.reason ?? "", Ret.CheckFailed);
  throw new Refusal(`校验流程“${run.flow.name}”执行失败，内容未保存，请联系管理员`);
}

/** The ids of records that were never saved will be given to others. */
function detachFromProposal(run: Run, { op }: ProposedChange): void {
  const { instance, graph, proposed } = run;
  instance.title = titleOfRecord(run, graph.firstNodes);
  if (op === "add") instance.rowId = null;
  for (const [nodeId, { rowIds, ...rest }] of Object.entries(instance.state.results)) {
    if (!rowIds?.some((rowId) => proposed?.has(rowId))) continue;
    instance.state.results[nodeId] = { ...rest, items: itemsAt(run, nodeId).slice(0, KEPT_ITEMS) };
  }
}

/** Checks that pass leave no trace: there is one for every write. */
export function recordRefusals(ctx: Context, refusals: Checking["refusals"]): void {
  for (const { run: rehearsed, ending } of refusals) {
    const run = { ...rehearsed, rehearsal: undefined };
    insertInstance(ctx, run.instance);
    const reason =
      ending.endReason === "error" ? (ending.reason ?? "") : htmlToText(ending.reason ?? "");
    endInstance(run, { ...ending, reason });
    saveInstance(ctx, run.instance);
    if (ending.endReason === "error") alertAdmins(run, "执行失败，记录因此无法保存", reason);
  }
}
