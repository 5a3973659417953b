import {
  BellRing,
  Check,
  CornerUpLeft,
  Forward,
  OctagonX,
  RotateCcw,
  Save,
  Undo2,
  UserPlus,
  X,
  type LucideIcon,
} from "lucide-react";
import type { ReactNode } from "react";
import { Button, type ButtonProps } from "@/components/ui/button";
import { DropdownMenuItem } from "@/components/ui/dropdown-menu";
import { cn } from "@/lib/class-names";
import { SUBMITTING_ACTIONS, TASK_ACTION_LABELS, TaskAction } from "@/lib/workflow/run-codes";
import type { TaskActions } from "./use-task-actions";

const ICONS: Record<TaskAction, LucideIcon> = {
  [TaskAction.Approve]: Check,
  [TaskAction.Submit]: Check,
  [TaskAction.Reject]: X,
  [TaskAction.Return]: CornerUpLeft,
  [TaskAction.Urge]: BellRing,
  [TaskAction.Withdraw]: Undo2,
  [TaskAction.Stage]: Save,
  [TaskAction.Transfer]: Forward,
  [TaskAction.HandOver]: Forward,
  [TaskAction.AddSigner]: UserPlus,
  [TaskAction.Stop]: OctagonX,
  [TaskAction.Restart]: RotateCcw,
  [TaskAction.Reassign]: Forward,
};

interface OfferProps {
  actions: TaskActions;
  /** Shown in this order, as far as the viewer may take them now. */
  among: TaskAction[];
}

const offered = ({ actions, among }: OfferProps) =>
  among
    .filter((action) => actions.card.operateList.includes(action))
    .map((action) => ({ action, label: TASK_ACTION_LABELS[action], Icon: ICONS[action] }));

export function ActionButtons({
  actions,
  among,
  className,
  size,
}: OfferProps & Pick<ButtonProps, "className" | "size">): ReactNode {
  const isInRow = size === "sm";
  return offered({ actions, among }).map(({ action, label, Icon }) => {
    const isMain = SUBMITTING_ACTIONS.includes(action);
    const wait = action === TaskAction.Urge ? actions.urgeSecondsLeft : 0;
    return (
      <Button
        key={action}
        size={size}
        variant={isMain && !isInRow ? "default" : "outline"}
        className={cn("tabular-nums", isMain && isInRow && "text-success", className)}
        disabled={wait > 0 || actions.sending !== null}
        loading={actions.sending === action}
        // The second click of a double click could land on the next task, which by then is here.
        onClick={(event) => event.detail <= 1 && actions.start(action)}
      >
        <Icon />
        {label}
        {wait > 0 && `（${wait} 秒）`}
      </Button>
    );
  });
}

export function ActionMenuItems(props: OfferProps): ReactNode {
  return offered(props).map(({ action, label, Icon }) => (
    <DropdownMenuItem
      key={action}
      variant={action === TaskAction.Stop ? "destructive" : "default"}
      disabled={props.actions.sending !== null}
      onSelect={() => props.actions.start(action)}
    >
      <Icon />
      {label}
    </DropdownMenuItem>
  ));
}
