import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/class-names";

interface TableProps extends ComponentProps<"table"> {
  /** Where it is narrow, each row becomes a block of lines. Its cells say how: see `TableCell`. */
  stacks?: boolean;
}

export function Table({ stacks, className, ...props }: TableProps): ReactNode {
  return (
    <div className={cn("relative w-full overflow-x-auto overflow-y-hidden", stacks && "stacking")}>
      <table className={cn("w-full text-sm", className)} {...props} />
    </div>
  );
}

export function TableHeader({ className, ...props }: ComponentProps<"thead">): ReactNode {
  return <thead className={cn("border-b", className)} {...props} />;
}

export function TableBody({ className, ...props }: ComponentProps<"tbody">): ReactNode {
  return <tbody className={cn("divide-y *:hover:bg-background", className)} {...props} />;
}

export function TableRow({ className, ...props }: ComponentProps<"tr">): ReactNode {
  return (
    <tr
      className={cn("transition-colors data-[state=selected]:bg-primary-soft", className)}
      {...props}
    />
  );
}

export function TableHead({ className, ...props }: ComponentProps<"th">): ReactNode {
  return (
    <th
      scope="col"
      className={cn(
        "h-9 px-3 text-left font-medium whitespace-nowrap text-muted-foreground",
        className,
      )}
      {...props}
    />
  );
}

interface TableCellProps extends ComponentProps<"td"> {
  /** In a stacked row, the cell takes a line beside this heading. Those without share the first line. */
  head?: string;
  /** In a stacked row, the cell is the title, and takes what is left of the first line. */
  leads?: boolean;
}

export function TableCell({ head, leads, className, ...props }: TableCellProps): ReactNode {
  return (
    <td
      data-head={head}
      data-leads={leads || undefined}
      className={cn("h-10 px-3 py-1.5", className)}
      {...props}
    />
  );
}
