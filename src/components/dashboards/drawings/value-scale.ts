import { maxBy, sum } from "es-toolkit";
import { getNiceTickValues } from "recharts";
import type { Series } from "@/lib/dashboards/marks";

export const ROUND_STEPS = "snap125" as const;

/** The more pleasing first. The last two are for counts that reach only 1 or 2. */
const TICK_COUNTS = [5, 6, 4, 7, 3, 2];
const FULL_ENOUGH = 0.75;

/** What one axis has to hold, besides zero. */
interface Scale {
  values: (number | null)[];
  allowDecimals: boolean;
}

/** The far ends of each stack, since gains and losses pile up on their own sides of zero. */
export function stackEnds(series: Series[]): number[] {
  return (series[0]?.values ?? []).flatMap((_, position) =>
    [Math.min, Math.max].map((side) =>
      sum(series.map(({ values }) => side(0, values[position] ?? 0))),
    ),
  );
}

function shareFilled({ values, allowDecimals }: Scale, tickCount: number): number {
  const low = values.reduce<number>((least, value) => Math.min(least, value ?? 0), 0);
  const high = values.reduce<number>((most, value) => Math.max(most, value ?? 0), 0);
  if (low === high) return 1;
  const ticks = getNiceTickValues([low, high], tickCount, allowDecimals, ROUND_STEPS);
  return (high - low) / (ticks[ticks.length - 1] - ticks[0]);
}

/**
 * With round steps and a fixed number of ticks, 41 would stand on an axis up to 80.
 * Axes that share their grid lines share the count.
 */
export function tickCountFor(...scales: Scale[]): number | undefined {
  return maxBy(TICK_COUNTS, (count) =>
    Math.min(FULL_ENOUGH, ...scales.map((scale) => shareFilled(scale, count))),
  );
}
