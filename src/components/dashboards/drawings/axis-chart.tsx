import { useMemo, useState, type MouseEvent, type ReactNode } from "react";
import {
  Area,
  Bar,
  CartesianGrid,
  ComposedChart,
  LabelList,
  Line,
  ReferenceLine,
  Text,
  XAxis,
  YAxis,
  type CartesianViewBox,
  type LabelProps,
  type XAxisTickContentProps,
} from "recharts";
import { useElementSize } from "@/hooks/interaction/use-element-size";
import { hasFeature, type Chart } from "@/lib/dashboards/chart";
import type { ChartData, ChartGroup } from "@/lib/dashboards/chart-data";
import { percentText, shortFigureText } from "@/lib/dashboards/figures";
import { pointsWithOneApart, seriesOf, undatedPosition, type Series } from "@/lib/dashboards/marks";
import {
  CHARACTER_WIDTH,
  colorOf,
  FILLING,
  TICK_STYLE,
  tickText,
  type DrawingProps,
} from "./drawing";
import { WithLegend } from "./legend";
import { SeriesTip } from "./series-tip";
import { CLOSE_BARS, DOT, FIGURE, useUncrowdedFigures } from "./use-uncrowded-figures";
import { ROUND_STEPS, stackEnds, tickCountFor } from "./value-scale";

/** With more points than this, dots and figures would hide the shape. */
const MAX_MARKED_POINTS = 40;
const RIGHT_AXIS = "right";
/** In pixels: a figure over a mark, the scale beside the plot, and a line of text. */
const FIGURE_WIDTH = 48;

const SCALE_WIDTH = 50;
const LINE_HEIGHT = 16;
/** The most of a chart's width or height that names may take. */
const NAMES_SHARE = 0.3;

const stackingOf = (chart: Chart) => (hasFeature(chart, "stacking") ? chart.stacking : "none");

const isOutlined = ({ chartType }: Chart, index: number) =>
  chartType === "line" || chartType === "area" || (chartType === "combo" && index > 0);

/** The figure of one part of a stack, if the part is large enough to hold it. */
function InnerFigure({ viewBox, value, formatter }: LabelProps) {
  const { x, y, width, height } = viewBox as Required<CartesianViewBox>;
  const text = String(formatter?.(value));
  const fits =
    Math.abs(width) >= text.length * CHARACTER_WIDTH * 0.6 && Math.abs(height) >= CHARACTER_WIDTH;
  return (
    <text
      {...TICK_STYLE}
      x={x + width / 2}
      y={y + height / 2}
      textAnchor="middle"
      dominantBaseline="central"
      fill="var(--on-solid)"
    >
      {fits && text}
    </text>
  );
}

interface SeriesMarksProps {
  chart: Chart;
  series: Series;
  index: number;
  /** Which of the points' values it draws. */
  part: "values" | "joined" | "apart";
  isStacked: boolean;
  onPickAt: (position: number) => void;
}

function SeriesMarks({ chart, series, index, part, isStacked, onPickAt }: SeriesMarksProps) {
  const { chartType } = chart;
  const color = colorOf(index, series.group);
  const isSparse = part === "apart" || series.values.length <= MAX_MARKED_POINTS;
  const shared = { dataKey: `${part}[${index}]`, name: series.name, isAnimationActive: false };
  const stackId = isStacked ? part : undefined;

  const figures = chart.showValues && isSparse && (
    <LabelList
      {...TICK_STYLE}
      dataKey={shared.dataKey}
      className={`${FIGURE} stroke-card stroke-3 [paint-order:stroke] [stroke-linejoin:round]`}
      fill="var(--foreground)"
      content={isStacked && chartType !== "area" ? <InnerFigure /> : undefined}
      position={chartType === "bar" ? "right" : "top"}
      formatter={(value) => (value ? shortFigureText(series.format, Number(value)) : "")}
    />
  );
  const dot = isSparse && { className: DOT, r: 3, fill: "var(--card)", fillOpacity: 1 };
  const outline = { ...shared, stroke: color, strokeWidth: 2, dot };

  if (chartType === "area") {
    return (
      <Area {...outline} stackId={stackId} fill={color} fillOpacity={0.18}>
        {figures}
      </Area>
    );
  }
  if (isOutlined(chart, index)) {
    return (
      <Line {...outline} yAxisId={chartType === "combo" ? RIGHT_AXIS : undefined}>
        {figures}
      </Line>
    );
  }
  const pick = (bar: { payload?: { position: number } }, _index: number, event: MouseEvent) => {
    event.stopPropagation();
    if (bar.payload) onPickAt(bar.payload.position);
  };
  return (
    <Bar
      {...shared}
      className={isStacked || chartType === "combo" ? undefined : CLOSE_BARS}
      stackId={stackId}
      fill={color}
      maxBarSize={44}
      radius={isStacked ? 0 : 2}
      onClick={pick}
    >
      {figures}
    </Bar>
  );
}

interface AxesProps {
  chart: Chart;
  data: ChartData;
  size: { width: number; height: number };
  /** The width that each group has along the bottom. */
  slot: number;
}

const namesIn = (groups: ChartGroup[], room = Infinity) => ({
  interval: 0,
  tickFormatter: (position: number) => tickText(groups[position]?.label ?? "", room),
});

/** Dates may skip labels and still be read. Names may not, so they take two lines, or else tilt. */
function labelsAlong({ chart, data, size, slot }: AxesProps) {
  const { groups } = data.dimensions[0];
  const level = { ...namesIn(groups), height: 24 };
  if (undatedPosition(chart, data) >= 0)
    return { ...level, interval: "preserveStartEnd", minTickGap: CHARACTER_WIDTH } as const;
  if (chart.dimensions[0].dateUnit || slot < LINE_HEIGHT) {
    return { ...level, interval: "equidistantPreserveStart" } as const;
  }
  const widths = groups.map(({ label }) => label.length * CHARACTER_WIDTH);
  const width = slot - CHARACTER_WIDTH / 2;
  if (Math.max(...widths) <= width) return level;
  if (width >= 4 * CHARACTER_WIDTH) {
    const tick = ({ x, y, index }: XAxisTickContentProps) => (
      <Text
        {...{ x, y, width }}
        style={TICK_STYLE}
        breakAll
        maxLines={2}
        lineHeight={LINE_HEIGHT}
        textAnchor="middle"
        verticalAnchor="start"
      >
        {groups[index]?.label}
      </Text>
    );
    return { ...level, height: level.height + LINE_HEIGHT, tick };
  }
  const reaches = widths.map((own) => Math.min(own * Math.SQRT1_2, size.height * NAMES_SHARE));
  return {
    ...namesIn(groups, size.height * NAMES_SHARE * Math.SQRT2),
    height: LINE_HEIGHT + Math.max(...reaches),
    // The first name leans out under the scale.
    padding: { left: Math.max(0, reaches[0] - (SCALE_WIDTH + slot) / 2) },
    angle: -45,
    textAnchor: "end",
  } as const;
}

function valueTickCount({ chart, data }: AxesProps, series: Series[]) {
  const scaleOf = (measure: number, values: (number | null)[]) => ({
    values,
    allowDecimals: data.measures[measure].decimals > 0,
  });
  const valuesOf = (some: Series[]) => some.flatMap(({ values }) => values);
  if (chart.chartType === "combo") {
    return tickCountFor(
      scaleOf(0, [...valuesOf(series.slice(0, 1)), chart.target]),
      scaleOf(1, valuesOf(series.slice(1))),
    );
  }
  const drawn = stackingOf(chart) === "stacked" ? stackEnds(series) : valuesOf(series);
  return tickCountFor(scaleOf(0, [...drawn, chart.target]));
}

function Axes(props: AxesProps & { series: Series[] }) {
  const { chart, data, size, series } = props;
  const isShare = stackingOf(chart) === "percent";
  const tickCount = isShare ? undefined : valueTickCount(props, series);
  const { groups } = data.dimensions[0];
  const plain = { tick: TICK_STYLE, tickLine: false };
  const categories = {
    ...plain,
    type: "category" as const,
    dataKey: "position",
    axisLine: { stroke: "var(--input)" },
  };
  const scale = (measure: number) => {
    const format = data.measures[measure];
    return {
      ...plain,
      type: "number" as const,
      niceTicks: ROUND_STEPS,
      tickCount,
      interval: "equidistantPreserveStart" as const,
      axisLine: false,
      allowDecimals: isShare || format.decimals > 0,
      tickFormatter: (value: number) =>
        isShare ? percentText(value) : shortFigureText(format, value),
    };
  };
  const isBar = chart.chartType === "bar";
  const edge = chart.chartType === "line" || chart.chartType === "area" ? FIGURE_WIDTH / 2 : 0;
  return (
    <>
      <CartesianGrid stroke="var(--border)" horizontal={!isBar} vertical={isBar} />
      {isBar ? (
        <XAxis {...scale(0)} height={24} />
      ) : (
        <XAxis {...categories} padding={{ left: edge, right: edge }} {...labelsAlong(props)} />
      )}
      {isBar ? (
        <YAxis {...categories} {...namesIn(groups, size.width * NAMES_SHARE)} width="auto" />
      ) : (
        <YAxis {...scale(0)} width="auto" />
      )}
      {chart.chartType === "combo" && (
        <YAxis {...scale(1)} yAxisId={RIGHT_AXIS} orientation="right" width="auto" />
      )}
    </>
  );
}

/** A scale whose last figure would stick out drops every other one, so half of it has to fit. */
function marginOf(isBar: boolean, showValues: boolean, isStacked: boolean) {
  return isBar
    ? { top: 8, right: showValues && !isStacked ? 52 : SCALE_WIDTH / 2 }
    : { top: showValues ? 20 : 12, right: 8 };
}

/** Columns, bars, lines and areas, by themselves, stacked or on two axes. */
export default function AxisChart({ chart, data, onPick }: DrawingProps): ReactNode {
  const { groups } = data.dimensions[0];
  const series = useMemo(() => seriesOf(data), [data]);
  const undatedAt = undatedPosition(chart, data);
  const points = useMemo(() => pointsWithOneApart(series, undatedAt), [series, undatedAt]);
  // A line that ran on to the records without a date would look like a drop.
  const partsOf = (index: number): SeriesMarksProps["part"][] =>
    undatedAt >= 0 && isOutlined(chart, index) ? ["joined", "apart"] : ["values"];
  const stacking = stackingOf(chart);
  const isBar = chart.chartType === "bar";
  const isStacked = stacking === "percent" || (stacking === "stacked" && series.length > 1);
  const { showValues } = chart;
  const target = stacking === "percent" ? null : chart.target;
  const [element, setElement] = useState<HTMLElement | null>(null);
  const size = useElementSize(element);
  useUncrowdedFigures(showValues ? element : null);
  const slot = Math.max(1, size.width - SCALE_WIDTH) / groups.length;
  return (
    <WithLegend
      ref={setElement}
      minHeight={isBar ? (groups.length + 2) * LINE_HEIGHT : undefined}
      series={series}
      target={target === null ? undefined : `目标 ${shortFigureText(data.measures[0], target)}`}
    >
      <ComposedChart
        {...FILLING}
        className="[&_svg]:cursor-pointer"
        data={points}
        barGap={1}
        layout={isBar ? "vertical" : "horizontal"}
        stackOffset={stacking === "percent" ? "expand" : "sign"}
        margin={marginOf(isBar, showValues, isStacked)}
        onClick={({ activeIndex }) => activeIndex != null && onPick([groups[Number(activeIndex)]])}
      >
        <Axes {...{ chart, data, size, slot, series }} />
        <SeriesTip groups={groups} series={series} />
        {series.flatMap((one, index) =>
          partsOf(index).map((part) => (
            <SeriesMarks
              key={part + index}
              {...{ chart, index, part }}
              series={one}
              isStacked={isStacked}
              onPickAt={(position) => onPick([groups[position], one.group])}
            />
          )),
        )}
        {target !== null && (
          <ReferenceLine
            {...(isBar ? { x: target } : { y: target })}
            ifOverflow="extendDomain"
            stroke="var(--foreground)"
            strokeDasharray="4 4"
          />
        )}
      </ComposedChart>
    </WithLegend>
  );
}
