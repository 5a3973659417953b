import type { ReactNode } from "react";
import { BackClosesLayers } from "./back-closes-layers";
import { Button } from "./button";
import { DialogBody, DialogFooter } from "./dialog";
import { TitledDialog } from "./titled-dialog";

export interface Confirmation {
  title: string;
  description?: ReactNode;
  confirmText?: string;
  /** `null` leaves only the confirm button. */
  cancelText?: string | null;
  destructive?: boolean;
  /** It holds up a navigation, so it must leave the history as it is. */
  holdsNavigation?: boolean;
}

export interface ConfirmDialogProps extends Confirmation {
  answer: (isSure: boolean) => void;
}

export function ConfirmDialog({
  title,
  description,
  confirmText = "确定",
  cancelText = "取消",
  destructive,
  holdsNavigation,
  answer,
}: ConfirmDialogProps): ReactNode {
  return (
    <BackClosesLayers value={!holdsNavigation}>
      <TitledDialog
        title={title}
        role="alertdialog"
        showCloseButton={false}
        className={cancelText ? "max-w-105" : undefined}
        onClose={() => answer(false)}
      >
        {description && (
          <DialogBody
            // An alert may list more than fits, and the keyboard must be able to scroll it.
            tabIndex={cancelText ? undefined : 0}
            className="-mt-3 wrap-anywhere text-muted-foreground"
          >
            {description}
          </DialogBody>
        )}
        <DialogFooter className="*:max-w-full *:whitespace-normal">
          {cancelText && (
            <Button variant="outline" onClick={() => answer(false)}>
              {cancelText}
            </Button>
          )}
          <Button
            autoFocus={!cancelText}
            variant={destructive ? "destructive" : "default"}
            onClick={() => answer(true)}
          >
            {confirmText}
          </Button>
        </DialogFooter>
      </TitledDialog>
    </BackClosesLayers>
  );
}
