import type { ReactNode, Ref } from "react";
import { cn } from "@/lib/class-names";
import type { Series } from "@/lib/dashboards/marks";
import { colorOf } from "./drawing";

/** Two lines of two. */
const ALWAYS_IN_SIGHT = 4;

export function Swatch({ color }: { color: string }): ReactNode {
  return <span className="size-2.5 shrink-0 rounded-xs" style={{ background: color }} />;
}

interface WithLegendProps {
  series: Series[];
  /** What the dashed line stands for. */
  target?: string;
  /** A drawing that needs more height than it has scrolls. */
  minHeight?: number;
  ref?: Ref<HTMLDivElement>;
  children: ReactNode;
}

/** Puts a legend over a drawing that has more than one thing to tell apart. */
export function WithLegend({
  series,
  target,
  minHeight,
  ref,
  children,
}: WithLegendProps): ReactNode {
  return (
    <div ref={ref} className="flex size-full flex-col gap-1">
      {(series.length > 1 || target) && (
        <ul
          aria-label="图例"
          // A long one scrolls.
          tabIndex={series.length > ALWAYS_IN_SIGHT ? 0 : undefined}
          className="flex max-h-9 shrink-0 flex-wrap gap-x-3 overflow-y-auto text-xs text-muted-foreground"
        >
          {series.map(({ name, group }, index) => (
            <li
              key={index}
              title={name}
              className="flex max-w-[min(10rem,45%)] items-center gap-1.5"
            >
              <Swatch color={colorOf(index, group)} />
              <span className="truncate">{name}</span>
            </li>
          ))}
          {target && (
            <li className="flex items-center gap-1.5">
              <span className="w-4 border-t border-dashed border-foreground" />
              {target}
            </li>
          )}
        </ul>
      )}
      <div
        className={cn(
          "min-h-0 flex-1 [&_g]:outline-none",
          minHeight !== undefined && "overflow-x-hidden overflow-y-auto [&_svg]:-outline-offset-2",
        )}
      >
        <div className="h-full" style={{ minHeight }}>
          {children}
        </div>
      </div>
    </div>
  );
}
