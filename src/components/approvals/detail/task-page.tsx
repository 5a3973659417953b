import { useImperativeHandle, useState, type KeyboardEvent, type ReactNode, type Ref } from "react";
import type { RecordFormHandle } from "@/components/records/form/use-record-form";
import { LeaveGuard } from "@/components/shell/leave-guard";
import { isFromLayerAbove } from "@/components/ui/dismissal";
import { FormRow } from "@/components/ui/form-row";
import { onDemand } from "@/components/ui/lazy";
import { Textarea } from "@/components/ui/textarea";
import { useInterruptedWork } from "@/hooks/interaction/use-interrupted-work";
import { keysOf } from "@/lib/browser/keys";
import { cn } from "@/lib/class-names";
import {
  ButtonArea,
  InstanceStatus,
  LogType,
  TaskAction,
  MAX_OPINION_LENGTH,
} from "@/lib/workflow/run-codes";
import type { InstanceDetail, TimelineLog } from "@/lib/workflow/wire/task";
import {
  useTaskActions,
  type OpinionState,
  type TaskActions,
  type TaskEvents,
} from "../actions/use-task-actions";
import { NextTask } from "../inbox/next-task";
import { OutcomeBadge } from "../status-badges";
import { DiagramButton } from "../timeline/diagram-button";
import { Timeline } from "../timeline/timeline";
import { TaskHeading, TaskToolbar } from "./task-header";

const ActionDialog = onDemand(() => import("../actions/action-dialog"));

export interface TaskPageOptions extends TaskEvents {
  /** Shows no actions, only a link to them for whoever has some. */
  readOnly?: boolean;
  /** Controls of the dialog around the task. A page has none, and leads on to the next task. */
  controls?: ReactNode;
  ref?: Ref<{ hasUnsavedInput: boolean }>;
}

export interface TaskPageProps extends TaskPageOptions {
  detail: InstanceDetail;
  opinionState: OpinionState;
  onGone: (message: string) => void;
}

interface ShownRecord {
  /** The record's fields. */
  children: ReactNode;
  /** Left out where they are only read. */
  form?: RecordFormHandle;
  hasUnstagedEdits?: boolean;
}

const SHORTCUTS: Record<string, TaskAction[] | undefined> = {
  "mod+Enter": [TaskAction.Approve, TaskAction.Submit],
  "mod+shift+Enter": [TaskAction.Reject],
};

function takeFocus(element: HTMLElement | null): void {
  element?.focus({ preventScroll: true });
}

/** The rejection that ended the process, or the return that brought it to where it waits. */
function refusalOf({ endReason, nodeInfoList }: InstanceDetail): TimelineLog | undefined {
  if (endReason === "rejected") {
    const logs = nodeInfoList.flatMap((node) => node.logs);
    return logs.findLast(({ operateType }) => operateType === LogType.Rejected);
  }
  const before = nodeInfoList[nodeInfoList.findIndex((node) => node.isCurrentNode) - 1];
  return before?.logs.findLast(({ operateType }) => operateType === LogType.Returned);
}

/** On a narrow screen the timeline comes after the form, too late to say what was wrong with it. */
function RefusalNote({ detail }: { detail: InstanceDetail }): ReactNode {
  const refusal = refusalOf(detail);
  if (!refusal) return null;
  const isReturn = refusal.operateType === LogType.Returned;
  const why = refusal.remark || refusal.subTitle;
  return (
    <p
      className={cn(
        "rounded-lg px-4 py-3 wrap-anywhere whitespace-pre-wrap @3xl:hidden",
        isReturn ? "bg-warning-soft text-warning" : "bg-destructive-soft text-destructive",
      )}
    >
      被{refusal.operateUserName}
      {isReturn ? "退回" : "否决"}
      {why ? `：${why}` : "。"}
    </p>
  );
}

function Body({ detail, children }: { detail: InstanceDetail; children: ReactNode }): ReactNode {
  return (
    <div className="relative min-w-0 @3xl:col-span-2 @3xl:row-span-2 @3xl:overflow-y-auto">
      <div className="mx-auto grid max-w-240 grid-cols-1 gap-5 p-4 @3xl:p-6">
        {detail.content && (
          <p className="rounded-lg bg-info-soft px-4 py-3 wrap-anywhere whitespace-pre-wrap">
            {detail.content}
          </p>
        )}
        {detail.reason && (
          <p className="rounded-lg bg-destructive-soft px-4 py-3 wrap-anywhere text-destructive">
            {detail.reason}
          </p>
        )}
        <RefusalNote detail={detail} />
        {children}
      </div>
    </div>
  );
}

/** Always in view: above the timeline, or on a narrow screen above the buttons. */
function Opinion({ actions }: { actions: TaskActions }): ReactNode {
  return (
    <FormRow
      label="我的意见"
      className="@3xl:col-start-3 @3xl:row-start-2 @3xl:border-l @3xl:bg-background/60 @3xl:px-4 @3xl:pt-4 @max-3xl:[&_label]:sr-only"
    >
      <Textarea
        rows={1}
        className="max-h-28 min-h-8 resize-none @3xl:max-h-40 @3xl:min-h-16 phone:min-h-10 phone:py-2"
        maxLength={MAX_OPINION_LENGTH}
        placeholder="写下意见，随通过、否决或退回提交"
        value={actions.opinion}
        onChange={(event) => actions.setOpinion(event.target.value)}
      />
    </FormRow>
  );
}

function Progress({
  detail,
  actions,
}: {
  detail: InstanceDetail;
  actions: TaskActions;
}): ReactNode {
  const { operateList } = actions.card;
  const mayReassign = operateList.includes(TaskAction.Reassign) && actions.sending === null;
  const reassign = (taskId: string) => void actions.start(TaskAction.Reassign, { taskId });
  return (
    <aside
      aria-label="审批进度"
      className="grid shrink-0 grid-cols-1 content-start gap-4 bg-background/60 p-4 @max-3xl:grow @max-3xl:border-t @3xl:col-start-3 @3xl:row-start-3 @3xl:overflow-y-auto @3xl:border-l"
    >
      <div className="flex flex-wrap items-center gap-2 *:last:-mr-2 *:last:ml-auto">
        <h3 className="font-semibold">流程</h3>
        <OutcomeBadge outcome={detail} />
        <DiagramButton card={detail} />
      </div>
      <Timeline
        nodes={detail.nodeInfoList}
        forecasts={detail.predictList}
        onReassign={mayReassign ? reassign : undefined}
      />
      {detail.flowChanged && detail.status === InstanceStatus.Running && (
        <p className="text-xs text-muted-foreground">
          流程已有新版本，这一次仍按发起时的版本进行。
        </p>
      )}
    </aside>
  );
}

export function TaskPage({
  detail,
  readOnly,
  controls,
  ref,
  children,
  form,
  hasUnstagedEdits,
  ...options
}: TaskPageProps & ShownRecord): ReactNode {
  const operateList = readOnly ? [] : detail.operateList;
  const isDealer = detail.showBtnAreaType === ButtonArea.Dealer;
  const [wasDealer] = useState(isDealer);
  const hasNothingToDo =
    !wasDealer &&
    !isDealer &&
    operateList.length === 0 &&
    (readOnly || !detail.approvalCreateGroup);
  const actions = useTaskActions({ card: { ...detail, operateList }, form, ...options });
  useInterruptedWork(detail.workflowInstanceId, () => actions.opinion, actions.setOpinion);
  const hasUnsavedInput = hasUnstagedEdits || actions.opinion !== "";
  useImperativeHandle(ref, () => ({ hasUnsavedInput }));

  const onKeyDown = (event: KeyboardEvent) => {
    const action = SHORTCUTS[keysOf(event)]?.find((candidate) => operateList.includes(candidate));
    // A held key would otherwise work its way through the whole queue.
    if (action === undefined || event.repeat || isFromLayerAbove(event)) return;
    event.preventDefault();
    void actions.start(action);
  };

  return (
    <div
      ref={takeFocus}
      tabIndex={-1}
      className="@container flex min-h-0 flex-1 flex-col bg-card outline-none"
      onKeyDown={onKeyDown}
    >
      <div className="flex min-h-0 flex-1 grid-cols-[minmax(0,1fr)_7rem_22rem] grid-rows-[auto_auto_minmax(0,1fr)] flex-col @3xl:grid">
        <div className="relative flex min-h-0 flex-1 flex-col overflow-y-auto @3xl:contents">
          <TaskHeading detail={detail} />
          <Body detail={detail}>{children}</Body>
          <Progress detail={detail} actions={actions} />
        </div>
        <div
          className={cn(
            "grid grid-cols-1 gap-2 border-t p-2 @3xl:contents",
            hasNothingToDo && "phone:@max-3xl:hidden",
          )}
        >
          {operateList.includes(TaskAction.Approve) && <Opinion actions={actions} />}
          <TaskToolbar detail={detail} actions={actions} readOnly={readOnly}>
            {controls ?? (wasDealer && !isDealer && <NextTask />)}
          </TaskToolbar>
        </div>
      </div>
      {actions.asking && <ActionDialog actions={actions} />}
      {hasUnsavedInput && actions.sending === null && <LeaveGuard backOnly={ref !== undefined} />}
    </div>
  );
}
