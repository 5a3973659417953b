import type { ReactNode } from "react";
import type { FormHost } from "@/components/fields/form-host";
import { leaveForm } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { DialogBody, DialogCancel, DialogFooter } from "@/components/ui/dialog";
import { focusDialogItself } from "@/components/ui/dismissal";
import { EmptyState } from "@/components/ui/empty-state";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { focusFirstControl } from "./first-control";
import { RecordForm } from "./record-form";
import type { RecordFormHandle } from "./use-record-form";

interface RecordFormDialogProps {
  title: string;
  form: RecordFormHandle;
  host: FormHost;
  className?: string;
  /** Beside the buttons. */
  note?: string;
  isSending?: boolean;
  /** Called once the form is valid. Without it, the dialog has no buttons. */
  onConfirm?: () => void;
  onClose: () => void;
}

/** A form that is filled in on the way to something else: a button's, or a related record's. */
export function RecordFormDialog({
  title,
  form,
  host,
  className = "max-w-[max(40vw,36rem)]",
  note,
  isSending,
  onConfirm,
  onClose,
}: RecordFormDialogProps): ReactNode {
  const hasFields = form.definition.fields.some(
    (field) => !field.hide && (field.canRead || field.canAdd),
  );
  const dismiss = () => leaveForm(form.isDirty, onClose);
  return (
    <TitledDialog
      title={title}
      className={className}
      onOpenAutoFocus={(event) => {
        focusDialogItself(event);
        focusFirstControl(event.target as HTMLElement);
      }}
      onClose={dismiss}
    >
      <DialogBody className="-mb-4 pb-6 phone:-mt-2 phone:pt-3.5">
        {hasFields ? (
          <RecordForm {...{ form, host, isSending }} />
        ) : (
          <EmptyState title="没有可以填写的字段" description="请联系应用管理员检查设置。" />
        )}
      </DialogBody>
      {onConfirm && (
        <DialogFooter>
          {note && <p className="mr-auto text-xs text-muted-foreground">{note}</p>}
          <DialogCancel />
          <Button
            disabled={!hasFields}
            loading={isSending}
            onClick={() => form.validate() && onConfirm()}
          >
            确定
          </Button>
        </DialogFooter>
      )}
    </TitledDialog>
  );
}
