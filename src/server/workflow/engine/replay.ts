import { Refusal } from "@/lib/api/refusal";
import { FlowLimit } from "@/lib/workflow/codes";
import type { FlowNode } from "@/lib/workflow/registry";
import type { Context } from "@/server/context";
import { runnerOf } from "../nodes/runners";
import { Interruption } from "./rollback";

class Unanswered extends Interruption {
  constructor(
    readonly key: string,
    readonly node: FlowNode,
    readonly request: unknown,
    readonly deadlineMs: number,
  ) {
    super("An outside call must be made first");
  }
}

/** Gives the answer to the call named by `key`, once it has been made. */
export type Ask = (key: string, node: FlowNode, request: unknown, deadlineMs?: number) => unknown;

/**
 * A transaction cannot wait for an outside call. So an attempt that reaches one is abandoned, the
 * call is made, and the attempt starts again with the answer at hand. The last attempt therefore
 * does all of its reading in one transaction.
 */
export async function withOutsideAnswers<Result>(
  ctx: Context,
  attempt: (ask: Ask) => Promise<Result>,
): Promise<Result> {
  const answers = new Map<string, unknown>();
  const ask: Ask = (key, node, request, deadlineMs = FlowLimit.OutsideCallMs) => {
    if (answers.has(key)) return answers.get(key);
    throw deadlineMs > 0 ? new Unanswered(key, node, request, deadlineMs) : new Refusal("执行超时");
  };
  for (;;) {
    try {
      return await attempt(ask);
    } catch (error) {
      if (!(error instanceof Unanswered)) throw error;
      const { key, node, request, deadlineMs } = error;
      answers.set(key, await runnerOf(node).call?.perform(ctx, request, deadlineMs));
    }
  }
}
