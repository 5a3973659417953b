import { X } from "lucide-react";
import type { ReactNode } from "react";
import { cn } from "@/lib/class-names";
import type { LinkedRow } from "@/lib/forms/form-value";
import { titleOfRow } from "@/lib/relations/links";

interface RecordChipProps {
  row: LinkedRow;
  onOpen?: () => void;
  onRemove?: () => void;
}

export function RecordChip({ row, onOpen, onRemove }: RecordChipProps): ReactNode {
  const title = titleOfRow(row);
  return (
    <span
      title={title}
      data-openable={onOpen && ""}
      className={cn(
        "inline-flex h-6 max-w-full min-w-0 items-center rounded-sm bg-info-soft px-1.5 text-info",
        (onOpen ?? onRemove) && "phone:my-0.5 phone:h-8 phone:text-sm",
      )}
    >
      {onOpen ? (
        <button
          type="button"
          className="truncate hover:underline phone:-my-1 phone:h-10 phone:min-w-10"
          onClick={onOpen}
        >
          {title}
        </button>
      ) : (
        <span className="truncate">{title}</span>
      )}
      {onRemove && (
        <button
          type="button"
          aria-label={`移除${title}`}
          className="-mr-1.5 grid size-6 shrink-0 place-items-center rounded-sm hover:text-foreground phone:-mr-2.5 phone:size-10"
          onClick={onRemove}
        >
          <X className="size-3" />
        </button>
      )}
    </span>
  );
}
