import { X } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/class-names";

interface ChipProps extends ComponentProps<"span"> {
  icon: ReactNode;
  name: string;
  onRemove?: () => void;
}

/** A chosen person or department. */
export function Chip({ icon, name, onRemove, className, ...props }: ChipProps): ReactNode {
  return (
    <span
      className={cn(
        "inline-flex min-h-6 max-w-full min-w-0 flex-nowrap! items-center gap-1 rounded-[1rem] bg-accent/70 pl-0.5 align-middle",
        onRemove
          ? "pr-0.5 phone:my-0.5 phone:min-h-8 phone:pr-0 phone:pl-1.5 phone:text-sm"
          : "pr-2",
        className,
      )}
      {...props}
    >
      {icon}
      <span className="truncate phone:in-[output,.control]:wrap-anywhere phone:in-[output,.control]:whitespace-normal">
        {name}
      </span>
      {onRemove && (
        <button
          type="button"
          aria-label={`移除${name}`}
          className="touch-target relative grid size-5 shrink-0 place-items-center rounded-full text-muted-foreground not-phone:after:absolute not-phone:after:-inset-0.5 hover:bg-card hover:text-foreground phone:-ml-1.5 phone:size-8"
          onClick={onRemove}
        >
          <X className="size-3" />
        </button>
      )}
    </span>
  );
}
