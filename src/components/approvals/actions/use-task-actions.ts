import { nanoid } from "nanoid";
import { useState } from "react";
import type { RecordFormHandle } from "@/components/records/form/use-record-form";
import { showError } from "@/hooks/api/show-error";
import { Refusal, Ret } from "@/lib/api/refusal";
import type { WrittenField } from "@/lib/forms/form-changes";
import { SignerPlace, SUBMITTING_ACTIONS, TaskAction } from "@/lib/workflow/run-codes";
import type { InstanceDetail, ProcessCard } from "@/lib/workflow/wire/task";
import { toast } from "@/stores/toast";
import { confirmStop, confirmWithdraw } from "./confirmations";
import { ENDS_THE_PAGE, refetchRunning, showFlowRefusal } from "./flow-refusals";
import { SEND, type ActionChoices } from "./task-requests";
import { useCountdown } from "@/hooks/interaction/use-countdown";

export interface TaskAddress {
  instanceId: string;
  nodeId: string;
}

export interface TaskEvents {
  /** The task has left the viewer's hands. */
  onDecided?: () => void;
  /** 重新发起 has made a new instance. */
  onRestarted?: (task: TaskAddress) => void;
}

export type OpinionState = [opinion: string, setOpinion: (opinion: string) => void];

interface Options extends TaskEvents {
  card: ProcessCard & Partial<InstanceDetail>;
  opinionState: OpinionState;
  /** Its edits go along with a decision. */
  form?: RecordFormHandle;
  /** The flow turns out to be deleted, withdrawn or stopped. */
  onGone?: (message: string) => void;
}

export interface TaskActions {
  card: Options["card"];
  /** What a button does: checks the form, asks whatever the action needs, then sends it. */
  start: (action: TaskAction, choices?: ActionChoices) => Promise<void>;
  send: (action: TaskAction, choices?: ActionChoices) => Promise<void>;
  sending: TaskAction | null;
  /** The action whose dialog is open. */
  asking: { action: TaskAction; choices?: ActionChoices } | null;
  stopAsking: () => void;
  /** Whether the action would leave the form's unsaved edits behind. */
  dropsEdits: (action: TaskAction, choices: ActionChoices) => boolean;
  /** Shared by the page and all dialogs, so that a refusal never costs what was typed. */
  opinion: string;
  setOpinion: (opinion: string) => void;
  urgeSecondsLeft: number;
}

const ALWAYS_ASKS: TaskAction[] = [
  TaskAction.Return,
  TaskAction.Transfer,
  TaskAction.HandOver,
  TaskAction.AddSigner,
  TaskAction.Reassign,
];
const KEEPS_THE_TASK: TaskAction[] = [TaskAction.Stage, TaskAction.Urge, TaskAction.Reassign];
const ENDINGS: Partial<Record<TaskAction, () => Promise<boolean>>> = {
  [TaskAction.Withdraw]: confirmWithdraw,
  [TaskAction.Stop]: confirmStop,
};

export function needsOpinion(
  card: ProcessCard,
  action: TaskAction,
  choices?: ActionChoices,
): boolean {
  if (action === TaskAction.Reject) return card.voteDownTypeNeed;
  return (
    card.passTypeNeed && (action === TaskAction.Approve || choices?.place === SignerPlace.After)
  );
}

function savesEdits(card: Options["card"], action: TaskAction, choices?: ActionChoices): boolean {
  if (action === TaskAction.Reject) return !card.voteDownTypeUpdate;
  return SUBMITTING_ACTIONS.includes(action) || choices?.place === SignerPlace.After;
}

/** The edits that go with the action, or null if the form has faults, which it then shows. */
function editsFor(
  { card, form }: Options,
  action: TaskAction,
  choices?: ActionChoices,
): WrittenField[] | null {
  if (!form) return [];
  if (action === TaskAction.Stage) return form.draftFields();
  if (!savesEdits(card, action, choices)) return [];
  return form.validate({ changedOnly: action === TaskAction.Reject }) ? form.changedFields() : null;
}

export function useTaskActions(options: Options): TaskActions {
  const { card, form, onDecided, onRestarted, onGone } = options;
  const [opinion, setOpinion] = options.opinionState;
  const [asking, setAsking] = useState<TaskActions["asking"]>(null);
  const [sending, setSending] = useState<TaskAction | null>(null);
  const [urgeSecondsLeft, countDown] = useCountdown(card.urgeSecondsLeft ?? 0);
  const noteCooldown = (data: unknown) => {
    const seconds = (data as { secondsLeft?: number } | null)?.secondsLeft;
    if (seconds) countDown(seconds);
  };

  const succeeded = async (action: TaskAction, reply: unknown) => {
    toast.success(action === TaskAction.Stage ? "暂存成功" : "操作成功", { id: "task-action" });
    noteCooldown(reply);
    setAsking(null);
    const staysOpen = KEEPS_THE_TASK.includes(action);
    if (asking || !staysOpen) setOpinion("");
    if (!staysOpen) form?.reset();
    if (action === TaskAction.Restart) onRestarted?.(reply as TaskAddress);
    else if (!staysOpen && !(action in ENDINGS)) onDecided?.();
    await refetchRunning();
  };

  const failed = (error: unknown, retry: () => void) => {
    if (!(error instanceof Refusal)) return showError(error, retry);
    noteCooldown(error.data);
    const isAboutFields = form?.showRefusal(error);
    if (isAboutFields || error.ret !== Ret.Refused) setAsking(null);
    if (onGone && ENDS_THE_PAGE.includes(error.ret)) onGone(error.message);
    else if (!showFlowRefusal(error)) showError(error);
    void refetchRunning();
  };

  // 重试 repeats the request id, so that a decision whose reply was lost is not made a second time.
  const send = async (
    action: TaskAction,
    choices?: ActionChoices,
    requestId = nanoid(),
  ): Promise<void> => {
    const fields = editsFor(options, action, choices);
    if (!fields) return setAsking(null);
    const task = { instanceId: card.workflowInstanceId, nodeId: card.nodeId };
    const rowVersion = card.record?.rowVersion;
    setSending(action);
    try {
      await succeeded(
        action,
        await SEND[action]({ ...task, ...choices, opinion, fields, rowVersion }, { requestId }),
      );
    } catch (error) {
      failed(error, () => void send(action, choices, requestId));
    }
    setSending(null);
  };

  const start: TaskActions["start"] = async (action, choices) => {
    if (sending !== null || !editsFor(options, action)) return;
    const lacksOpinion = needsOpinion(card, action) && !opinion.trim();
    const confirm = ENDINGS[action];
    if (lacksOpinion || ALWAYS_ASKS.includes(action)) setAsking({ action, choices });
    else if (!confirm || (await confirm())) await send(action);
  };

  const stopAsking = () => setAsking(null);
  const dropsEdits: TaskActions["dropsEdits"] = (action, choices) =>
    // What was staged comes back with the task after a signer in front.
    Boolean(form?.isDirty || (card.stagingFields?.length && action !== TaskAction.AddSigner)) &&
    !KEEPS_THE_TASK.includes(action) &&
    !savesEdits(card, action, choices);
  return {
    card,
    start,
    send,
    sending,
    asking,
    stopAsking,
    dropsEdits,
    opinion,
    setOpinion,
    urgeSecondsLeft,
  };
}
