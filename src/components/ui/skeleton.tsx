import { range } from "es-toolkit";
import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/class-names";

/** It lets presses through, as a browser drops a click if what was pressed is gone by the release. */
export function Skeleton({ className, ...props }: ComponentProps<"div">): ReactNode {
  return (
    <div
      className={cn("pointer-events-none animate-pulse rounded-md bg-accent", className)}
      {...props}
    />
  );
}

/** Stands in for a list, table or form that is loading. */
export function SkeletonRows({
  rows = 6,
  className,
}: {
  rows?: number;
  className?: string;
}): ReactNode {
  return (
    <div
      role="status"
      aria-label="正在加载"
      className={cn("grid w-full content-start gap-4 p-4", className)}
    >
      {range(rows).map((row) => (
        <div key={row} className="flex gap-4" style={{ opacity: 1 - row / (rows + 2) }}>
          <Skeleton className="h-4.5 w-8" />
          <Skeleton className="h-4.5" style={{ flex: 2 + (row % 3) }} />
          <Skeleton className="h-4.5 flex-3" />
          <Skeleton className="h-4.5 flex-2" />
        </div>
      ))}
    </div>
  );
}
