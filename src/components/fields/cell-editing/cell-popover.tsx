import type { ComponentProps, ReactNode, SyntheticEvent } from "react";
import { Popover, PopoverAnchor, PopoverContent } from "@/components/ui/popover";
import { isComposing } from "@/lib/browser/keys";
import { cn } from "@/lib/class-names";

const stop = (event: SyntheticEvent): void => event.stopPropagation();

/** React passes a portal's events up to the grid, which would take them for its own. */
export const KEEP_FROM_GRID = {
  onKeyDown: stop,
  onPointerDown: stop,
  onMouseDown: stop,
  onClick: stop,
  onDoubleClick: stop,
  onPaste: stop,
  onCopy: stop,
  onCut: stop,
};

export const EDITED_CELL =
  "absolute inset-0 z-10 flex items-center overflow-hidden px-2.5 outline-2 -outline-offset-1 outline-primary";

interface CellPopoverProps extends ComponentProps<typeof PopoverContent> {
  /** What the cell shows meanwhile. */
  cell?: ReactNode;
  /** A click elsewhere, which keeps what was chosen. */
  onLeave: () => void;
  onEscape: () => void;
}

/** A picker that hangs from the cell being edited. */
export function CellPopover({
  cell,
  onLeave,
  onEscape,
  className,
  ...props
}: CellPopoverProps): ReactNode {
  return (
    <Popover open>
      <PopoverAnchor
        className={cn(EDITED_CELL, cell !== undefined && "bg-card")}
        {...KEEP_FROM_GRID}
        onKeyDown={undefined}
      >
        {cell}
      </PopoverAnchor>
      <PopoverContent
        className={cn("flex w-(--radix-popover-trigger-width) min-w-60 flex-col p-0", className)}
        onPointerDownOutside={onLeave}
        onEscapeKeyDown={(event) => {
          if (!isComposing(event)) onEscape();
        }}
        {...KEEP_FROM_GRID}
        {...props}
      />
    </Popover>
  );
}
