import { clamp } from "es-toolkit";
import type { ReactNode } from "react";
import type { ChartValue, MeasureFormat } from "@/lib/dashboards/chart-data";
import { figureText, numberOf, percentText, shortFigureText } from "@/lib/dashboards/figures";
import { colorOf, type DrawingProps } from "./drawing";

const ARC = "M 14 100 A 86 86 0 0 1 186 100";

const colorAt = (share: number) => (share >= 1 ? "var(--success)" : colorOf(0));

function Standing({
  format,
  value,
  target,
}: {
  format: MeasureFormat;
  value: ChartValue;
  target: number;
}) {
  return (
    <span className="max-w-full shrink-0 text-muted-foreground tabular-nums">
      <span className="font-medium text-foreground">{figureText(format, value)}</span>{" "}
      <span className="whitespace-nowrap">/ 目标 {shortFigureText(format, target)}</span>
    </span>
  );
}

function Track({ share }: { share: number }) {
  return (
    <span className="col-span-full h-2 w-full rounded-full bg-accent">
      <span
        className="block h-full rounded-full"
        style={{ width: `${clamp(share, 0, 1) * 100}%`, background: colorAt(share) }}
      />
    </span>
  );
}

export function GaugeChart({ chart, data, onPick }: DrawingProps): ReactNode {
  const [format] = data.measures;
  const [value] = data.rows[0].values;
  const target = Number(chart.target);
  const share = (numberOf(value) ?? 0) / target;
  const arc = { d: ARC, fill: "none", strokeWidth: 16, strokeLinecap: "round" } as const;
  return (
    <button
      type="button"
      className="flex size-full flex-col items-center justify-center gap-1 rounded-md"
      onClick={() => onPick([])}
    >
      <svg viewBox="0 0 200 110" className="min-h-0 w-full max-w-80">
        <path {...arc} stroke="var(--accent)" />
        {share > 0 && (
          <path
            {...arc}
            stroke={colorAt(share)}
            pathLength={1}
            strokeDasharray={`${Math.min(share, 1)} 2`}
          />
        )}
        <text
          x={100}
          y={98}
          textAnchor="middle"
          fontSize={30}
          fontWeight={600}
          fill="var(--foreground)"
          className="font-display"
        >
          {percentText(share)}
        </text>
      </svg>
      <Standing {...{ format, value, target }} />
    </button>
  );
}

/** One bar, or one for each group, all towards the same target. */
export function ProgressChart({ chart, data, onPick }: DrawingProps): ReactNode {
  const [format] = data.measures;
  const target = Number(chart.target);
  const goals = data.rows.map(({ values: [value] }) => ({
    value,
    share: (numberOf(value) ?? 0) / target,
  }));
  if (data.dimensions.length === 0) {
    const [{ value, share }] = goals;
    return (
      <button
        type="button"
        className="flex size-full flex-wrap content-center items-baseline justify-between gap-x-3 gap-y-[min(0.75rem,6cqh)] rounded-md"
        onClick={() => onPick([])}
      >
        <span className="font-display text-[clamp(15px,36cqh,40px)] leading-none font-semibold">
          {percentText(share)}
        </span>
        <Standing {...{ format, value, target }} />
        <Track share={share} />
      </button>
    );
  }
  return (
    <>
      <p className="text-xs text-muted-foreground">每项目标 {shortFigureText(format, target)}</p>
      <ul className="-mx-1 overflow-y-auto">
        {data.dimensions[0].groups.map((group, index) => (
          <li key={index}>
            <button
              type="button"
              className="grid w-full grid-cols-[minmax(0,1fr)_auto_auto] items-baseline gap-x-2 gap-y-1 rounded-md p-1 text-left tabular-nums -outline-offset-2 hover:bg-muted phone:min-h-10"
              onClick={() => onPick([group])}
            >
              <span className="truncate" title={group.label}>
                {group.label}
              </span>
              <span className="text-xs text-muted-foreground">
                {figureText(format, goals[index].value)}
              </span>
              <span className="min-w-11 text-right font-display font-semibold">
                {percentText(goals[index].share)}
              </span>
              <Track share={goals[index].share} />
            </button>
          </li>
        ))}
      </ul>
    </>
  );
}
