import type { ReactNode } from "react";
import { Dialog, DialogContent, DialogTitle } from "@/components/ui/dialog";
import { cn } from "@/lib/class-names";

interface ChartDialogProps {
  title: string;
  /** Beside the title. */
  aside?: ReactNode;
  /** For a chart between two panels. */
  fullWidth?: boolean;
  onClose: () => void;
  children: ReactNode;
}

/** A large dialog around a chart, with its side panels. */
export function ChartDialog({
  title,
  aside,
  fullWidth,
  onClose,
  children,
}: ChartDialogProps): ReactNode {
  return (
    <Dialog open onOpenChange={onClose}>
      <DialogContent
        className={cn("h-full max-w-none gap-0 overflow-hidden p-0", !fullWidth && "xl:w-[80vw]")}
      >
        <div className="flex min-h-14 shrink-0 flex-wrap items-center gap-x-3 gap-y-1 border-b py-2 pr-14 pl-5">
          <DialogTitle className="max-w-full truncate md:max-w-2/5">{title}</DialogTitle>
          {aside}
        </div>
        <div className="flex min-h-0 flex-1 max-md:flex-col">{children}</div>
      </DialogContent>
    </Dialog>
  );
}
