import { X } from "lucide-react";
import { useRef, type KeyboardEvent, type ReactNode } from "react";
import { leaveForm } from "@/components/ui/ask";
import { Dialog, DialogContent, DialogTitle } from "@/components/ui/dialog";
import { focusDialogItself } from "@/components/ui/dismissal";
import { IconButton } from "@/components/ui/icon-button";
import { StepButtons } from "@/components/ui/step-buttons";
import { keysOf } from "@/lib/browser/keys";
import type { RecordFormHandle } from "../form/use-record-form";
import { RecordDetail, type RecordAddress } from "./record-detail";

interface RecordDialogProps extends RecordAddress {
  /** The records that 上一条 and 下一条 step through, by calling `onStep`. */
  siblingIds?: string[];
  onStep?: (rowId: string) => void;
  onClose: () => void;
}

export default function RecordDialog({
  siblingIds = [],
  onStep,
  onClose,
  ...address
}: RecordDialogProps): ReactNode {
  const formRef = useRef<RecordFormHandle>(null);
  const index = siblingIds.indexOf(address.rowId);

  const leave = (go: () => void) => leaveForm(formRef.current?.isDirty, go);
  const show = (rowId: string) => void leave(() => onStep?.(rowId));
  const [before, after] = [siblingIds[index - 1], siblingIds[index + 1]];
  const previous = before ? () => show(before) : undefined;
  const next = after ? () => show(after) : undefined;
  const onKeyDown = (event: KeyboardEvent) => {
    if (event.target !== event.currentTarget || index < 0) return;
    const step = { j: next, k: previous }[keysOf(event)];
    step?.();
  };

  return (
    <Dialog open onOpenChange={() => void leave(onClose)}>
      <DialogContent
        showCloseButton={false}
        className="h-full max-w-none gap-0 overflow-hidden p-0 lg:w-[80vw]"
        onKeyDown={onKeyDown}
        onOpenAutoFocus={focusDialogItself}
      >
        <RecordDetail
          {...address}
          Heading={DialogTitle}
          formRef={formRef}
          onOpen={onStep && show}
          onRemoved={onClose}
        >
          {index >= 0 && <StepButtons previous={previous} next={next} />}
          <IconButton label="关闭" onClick={() => void leave(onClose)}>
            <X />
          </IconButton>
        </RecordDetail>
      </DialogContent>
    </Dialog>
  );
}
