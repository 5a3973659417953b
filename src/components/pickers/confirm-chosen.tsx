import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { DialogCancel, DialogClose, DialogFooter } from "@/components/ui/dialog";

interface ConfirmChosenProps<Item> {
  chosen: Item[];
  disabled?: boolean;
  onConfirm: (chosen: Item[]) => void;
  /** Before the two buttons. */
  children?: ReactNode;
}

export function ConfirmChosen<Item>({
  chosen,
  disabled,
  onConfirm,
  children,
}: ConfirmChosenProps<Item>): ReactNode {
  return (
    <DialogFooter>
      {children}
      <DialogCancel />
      <DialogClose asChild>
        <Button disabled={disabled} onClick={() => onConfirm(chosen)}>
          确定{chosen.length > 0 && `（${chosen.length}）`}
        </Button>
      </DialogClose>
    </DialogFooter>
  );
}
