import { useRef, type KeyboardEvent, type ReactNode } from "react";
import { confirmAction } from "@/components/ui/ask";
import { Dialog, DialogContent, DialogTitle } from "@/components/ui/dialog";
import { isFromLayerAbove } from "@/components/ui/dismissal";
import { StepButtons, type Steps } from "@/components/ui/step-buttons";
import { TYPING } from "@/hooks/interaction/use-commands";
import { keysOf } from "@/lib/browser/keys";
import type { TaskAddress, TaskEvents } from "../actions/use-task-actions";
import { TaskView } from "./task-view";

interface TaskDialogProps extends TaskAddress, TaskEvents {
  /** Steps through the list that the task was opened from. */
  queue?: Steps;
  onClose: () => void;
}

export function TaskDialog({ queue, onClose, ...task }: TaskDialogProps): ReactNode {
  const page = useRef<{ hasUnsavedInput: boolean }>(null);
  const leave = async (go: () => void) => {
    const question = {
      title: "离开这个任务？",
      description: "没有保存或暂存的内容将会丢失。",
      confirmText: "离开",
    };
    if (!page.current?.hasUnsavedInput || (await confirmAction(question))) go();
  };
  const { previous: back, next: forward } = queue ?? {};
  const previous = back && (() => void leave(back));
  const next = forward && (() => void leave(forward));
  const onKeyDown = (event: KeyboardEvent) => {
    if (isFromLayerAbove(event) || (event.target as Element).closest(TYPING)) return;
    const step = { j: next, k: previous }[keysOf(event)];
    step?.();
  };

  const controls = (
    <div className="mr-8 flex @max-3xl:hidden">
      {queue && <StepButtons size="icon-sm" previous={previous} next={next} />}
    </div>
  );
  return (
    <Dialog open onOpenChange={() => leave(onClose)}>
      <DialogContent
        className="@container h-full max-w-none gap-0 overflow-hidden p-0 xl:w-[80vw] [&>button]:top-8 [&>button]:-translate-y-1/2 @max-3xl:[&>button]:top-6"
        onKeyDown={onKeyDown}
      >
        {/* Where the task's own heading scrolls away, the close button needs a bar that stays. */}
        <DialogTitle className="flex h-12 shrink-0 items-center border-b px-4 @3xl:sr-only">
          流程详情
        </DialogTitle>
        <TaskView ref={page} controls={controls} {...task} />
      </DialogContent>
    </Dialog>
  );
}
