import { useMemo, type ReactNode } from "react";
import { CartesianGrid, Scatter, ScatterChart, Tooltip, XAxis, YAxis, ZAxis } from "recharts";
import { figureText, shortFigureText } from "@/lib/dashboards/figures";
import { pointsOf, seriesOf } from "@/lib/dashboards/marks";
import { colorOf, FILLING, TICK_STYLE, type DrawingProps } from "./drawing";
import { FigureTip } from "./figure-tip";
import { ROUND_STEPS, tickCountFor } from "./value-scale";

const DOT_AREAS: [number, number] = [50, 700];

/** A dot for each group, placed by two measures and sized by a third. */
export default function ScatterPlot({ data, onPick }: DrawingProps): ReactNode {
  const { measures } = data;
  const { groups } = data.dimensions[0];
  const points = useMemo(() => pointsOf(seriesOf(data)), [data]);
  const scale = (measure: number) => ({
    type: "number" as const,
    niceTicks: ROUND_STEPS,
    tickCount: tickCountFor({
      values: points.map(({ values }) => values[measure]),
      allowDecimals: measures[measure].decimals > 0,
    }),
    dataKey: `values[${measure}]`,
    tick: TICK_STYLE,
    tickLine: false,
    axisLine: false,
    allowDecimals: measures[measure].decimals > 0,
    tickFormatter: (value: number) => shortFigureText(measures[measure], value),
  });
  return (
    <div className="flex size-full flex-col text-xs text-muted-foreground">
      <p className="truncate">{measures[1].name}</p>
      <div className="min-h-0 flex-1 text-foreground [&_g]:outline-none">
        <ScatterChart {...FILLING} margin={{ top: 12, right: 16 }}>
          <CartesianGrid stroke="var(--border)" />
          <XAxis {...scale(0)} height={24} />
          <YAxis {...scale(1)} width="auto" />
          {measures.length > 2 && <ZAxis type="number" dataKey="values[2]" range={DOT_AREAS} />}
          <Tooltip
            isAnimationActive={false}
            cursor={{ stroke: "var(--input)" }}
            content={({ active, activeIndex }) => {
              const point = active && points[Number(activeIndex)];
              if (!point) return null;
              const lines = measures.map((format, index) => ({
                name: format.name,
                text: figureText(format, point.values[index]),
              }));
              return <FigureTip title={groups[point.position].label} lines={lines} />;
            }}
          />
          <Scatter
            data={points}
            fill={colorOf(0)}
            fillOpacity={0.7}
            cursor="pointer"
            isAnimationActive={false}
            onClick={(_, index) => onPick([groups[index]])}
          />
        </ScatterChart>
      </div>
      <p className="truncate text-right">{measures[0].name}</p>
    </div>
  );
}
