import { useMemo, useState, type ReactNode } from "react";
import { Pie, PieChart, Tooltip } from "recharts";
import { useElementSize } from "@/hooks/interaction/use-element-size";
import { figureText, percentText, shortFigureText } from "@/lib/dashboards/figures";
import { isAdditive } from "@/lib/dashboards/chart";
import { seriesOf } from "@/lib/dashboards/marks";
import { sumExactly } from "@/lib/decimal/round";
import { BlockNote } from "../blocks/block-note";
import { colorOf, FILLING, type DrawingProps } from "./drawing";
import { FigureTip } from "./figure-tip";
import { Swatch } from "./legend";

/** The pixels that the pie, the names and the shares need, and that each digit of a figure adds. */
const WIDTHS = { rest: 270, digit: 8 };

/** A pie or a ring, beside a list that gives each share in figures. */
export default function ShareChart({ chart, data, onPick }: DrawingProps): ReactNode {
  const [format] = data.measures;
  const slices = useMemo(() => {
    const [{ values }] = seriesOf(data);
    return data.dimensions[0].groups.map((group, index) => ({
      group,
      name: group.label,
      value: values[index] ?? 0,
      fill: colorOf(index, group),
    }));
  }, [data]);
  const [element, setElement] = useState<HTMLElement | null>(null);
  const { width } = useElementSize(element);
  if (slices.some(({ value }) => value < 0)) {
    return <BlockNote>有的分组是负数，无法显示占比，请改用柱形图</BlockNote>;
  }
  const total = sumExactly(slices.map(({ value }) => value)).toNumber();
  const isCramped = width < WIDTHS.rest + figureText(format, total).length * WIDTHS.digit;
  const listedText = isCramped ? shortFigureText : figureText;
  const isRing = chart.chartType === "ring";

  return (
    <div
      ref={setElement}
      className="flex size-full items-center justify-center gap-x-4 gap-y-2 @max-3xs:flex-col"
    >
      <div className="relative size-full min-h-0 max-w-72 min-w-0 flex-1 [&_g]:outline-none [&_path]:outline-none">
        {isRing && isAdditive(chart.measures[0]) && (
          <p className="@container absolute inset-0 grid content-center text-center">
            <span className="text-xs text-muted-foreground">总计</span>
            <span className="font-display text-[clamp(var(--text-xs),9cqw,var(--text-base))] font-semibold">
              {shortFigureText(format, Number(data.totals[0][0].values[0]))}
            </span>
          </p>
        )}
        <PieChart {...FILLING} accessibilityLayer={false}>
          <Pie
            data={slices}
            dataKey="value"
            startAngle={90}
            endAngle={-270}
            innerRadius={isRing ? "62%" : 0}
            outerRadius="96%"
            stroke="var(--card)"
            cursor="pointer"
            rootTabIndex={-1}
            isAnimationActive={false}
            onClick={(_, index) => onPick([slices[index].group])}
          />
          <Tooltip
            isAnimationActive={false}
            content={({ active, activeIndex }) => {
              const slice = active && slices[Number(activeIndex)];
              if (!slice) return null;
              const lines = [{ name: format.name, text: figureText(format, slice.value) }];
              return <FigureTip title={slice.name} lines={lines} />;
            }}
          />
        </PieChart>
      </div>
      <ul className="max-h-full min-h-0 w-full max-w-72 min-w-0 flex-[1.35] overflow-y-auto text-xs">
        {slices.map(({ group, name, value, fill }, index) => (
          <li key={index}>
            <button
              type="button"
              className="flex w-full items-center gap-x-1.5 rounded-sm px-1 py-1 -outline-offset-2 hover:bg-muted @max-[10rem]:flex-wrap phone:min-h-10"
              onClick={() => onPick([group])}
            >
              <Swatch color={fill} />
              <span className="flex-1 truncate text-left @max-[10rem]:min-w-3/5" title={name}>
                {name}
              </span>
              <span className="shrink-0 pl-1 font-medium tabular-nums">
                {listedText(format, value)}
              </span>
              <span className="w-10 shrink-0 text-right text-muted-foreground tabular-nums">
                {percentText(total > 0 ? value / total : 0)}
              </span>
            </button>
          </li>
        ))}
      </ul>
    </div>
  );
}
