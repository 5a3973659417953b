import { showCheckFailure } from "@/components/records/write-failure";
import { showAlert } from "@/components/ui/ask";
import { refetchWhere } from "@/hooks/api/query-client";
import { Refusal, Ret } from "@/lib/api/refusal";
import type { UnfilledRelations } from "@/lib/workflow/wire/task";

/** After these there is nothing left on the page to act on. */
export const ENDS_THE_PAGE: Ret[] = [Ret.FlowDeleted, Ret.Withdrawn, Ret.Stopped];

/** These mean that the screen was out of date. */
const OUTDATED: Ret[] = [
  ...ENDS_THE_PAGE,
  Ret.ButtonLost,
  Ret.ButtonBusy,
  Ret.FlowDisabled,
  Ret.AlreadyHandled,
  Ret.CannotWithdraw,
  Ret.CannotStop,
  Ret.Rejected,
];

/** Refetches tasks, buttons and records, for whoever acted need not have a live connection. */
export function refetchRunning(): Promise<void> {
  return refetchWhere(({ queryKey }) => String(queryKey[0]).startsWith("/apprun/"));
}

/** Shows a task's or a button's business code in its own box. False for any other error. */
export function showFlowRefusal(error: unknown): boolean {
  if (!(error instanceof Refusal)) return false;
  if (error.ret === Ret.RelatedRequired) {
    const unfilled = (error.data as UnfilledRelations | null)?.checkRelates ?? [error];
    const description = unfilled.map(({ message }) => <p key={message}>{message}</p>);
    void showAlert({ title: "错误提示", description });
  } else if (OUTDATED.includes(error.ret)) {
    void showAlert({ title: error.message });
    void refetchRunning();
  } else return showCheckFailure(error);
  return true;
}
