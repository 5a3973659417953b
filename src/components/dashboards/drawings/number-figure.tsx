import { ArrowDownRight, ArrowUpRight } from "lucide-react";
import type { ReactNode } from "react";
import { cn } from "@/lib/class-names";
import type { ChartValue, MeasureFormat } from "@/lib/dashboards/chart-data";
import { figureText, growthOf, NO_FIGURE, percentText } from "@/lib/dashboards/figures";
import { CURRENCY_SEPARATOR } from "@/lib/records/statistic";
import type { DrawingProps } from "./drawing";

/** Of the box's width, in percent, for one character to fill it. */
const FILLING_SIZE = 165;

interface GrowthProps {
  label: string;
  earlierName: string;
  format: MeasureFormat;
  current: ChartValue;
  earlier: ChartValue;
}

function Growth({ label, earlierName, format, current, earlier }: GrowthProps) {
  const growth = growthOf(current, earlier);
  const Arrow = Number(growth) > 0 ? ArrowUpRight : ArrowDownRight;
  return (
    <span
      className="flex items-center gap-1"
      title={`${earlierName} ${figureText(format, earlier)}`}
    >
      {label}
      <span
        className={cn(
          "flex items-center font-medium tabular-nums",
          growth && (growth > 0 ? "text-success" : "text-destructive"),
        )}
      >
        {growth ? <Arrow className="size-3.5 @max-[12rem]:hidden" /> : null}
        {growth === null ? NO_FIGURE : `${growth > 0 ? "+" : ""}${percentText(growth)}`}
      </span>
    </span>
  );
}

export function NumberFigure({ data, onPick }: DrawingProps): ReactNode {
  const [format] = data.measures;
  const [current] = data.rows[0].values;
  const { comparison } = data;
  const lines = figureText(format, current).split(CURRENCY_SEPARATOR);
  const longest = Math.max(...lines.map(({ length }) => length));
  const fontSize = `max(15px, min(var(--room) / ${lines.length}, ${FILLING_SIZE / longest}cqw, 96px))`;
  return (
    <div
      className={cn(
        "relative flex size-full flex-col justify-center-safe gap-1 [--room:56cqh]",
        // The two comparisons then take a line each.
        comparison && "@max-[8rem]:[--room:36cqh]",
      )}
    >
      <button
        type="button"
        className="max-w-full shrink-0 self-start overflow-hidden rounded-sm text-left font-display leading-[1.1] font-semibold text-ellipsis whitespace-pre tabular-nums hover:text-primary phone:after:absolute phone:after:inset-0"
        style={{ fontSize }}
        onClick={() => onPick([])}
      >
        {lines.join("\n")}
      </button>
      {comparison && (
        <p className="flex shrink-0 flex-wrap gap-x-2 text-xs whitespace-nowrap text-muted-foreground">
          <Growth
            label="环比"
            earlierName="上一期"
            earlier={comparison.previous[0]}
            {...{ format, current }}
          />
          <Growth
            label="同比"
            earlierName="去年同期"
            earlier={comparison.lastYear[0]}
            {...{ format, current }}
          />
        </p>
      )}
    </div>
  );
}
