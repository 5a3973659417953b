import type { LucideIcon } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { PopoverTrigger } from "@/components/ui/popover";

/** At the right end of a box that a date or time is typed into, it opens the picker. */
export function PickerButton({
  label,
  icon: Icon,
}: {
  label: string;
  icon: LucideIcon;
}): ReactNode {
  return (
    <PopoverTrigger asChild>
      <Button
        variant="ghost"
        size="icon-xs"
        aria-label={label}
        className="absolute right-1 text-muted-foreground phone:right-0"
      >
        <Icon />
      </Button>
    </PopoverTrigger>
  );
}
