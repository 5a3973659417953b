import type { GroupFilter, GroupKey } from "@/lib/records/query";
import { chartQueryOf, type Chart } from "./chart";
import { OTHERS_KEY, type ChartData, type ChartGroup, type MeasureFormat } from "./chart-data";
import { numberOf } from "./figures";

/** What was clicked: a group of each dimension, by position. A total leaves some out. */
export type Mark = (ChartGroup | undefined)[];

export interface Series {
  name: string;
  format: MeasureFormat;
  /** The second dimension's group that it stands for, if it is not a measure. */
  group?: ChartGroup;
  /** One for each group of the first dimension. */
  values: (number | null)[];
}

export const pathOf = (keys: GroupKey[]): string => JSON.stringify(keys);

export function seriesOf({ rows, dimensions: [along, split], measures }: ChartData): Series[] {
  const byKeys = new Map(rows.map((row) => [pathOf(row.keys), row.values]));
  const valuesOf = (measure: number, ...splitKeys: GroupKey[]) =>
    along.groups.map(({ key }) => numberOf(byKeys.get(pathOf([key, ...splitKeys]))?.[measure]));
  if (!split) {
    return measures.map((format, index) => ({
      name: format.name,
      format,
      values: valuesOf(index),
    }));
  }
  return split.groups.map((group) => ({
    name: group.label,
    format: measures[0],
    group,
    values: valuesOf(0, group.key),
  }));
}

/** The filters that find the records behind a mark. */
export function filtersOfMark(chart: Chart, data: ChartData, mark: Mark): GroupFilter[] {
  const { dimensions, compare } = chartQueryOf(chart);
  const ofGroups = mark.flatMap((group, position): GroupFilter[] => {
    if (!group) return [];
    if (group.key !== OTHERS_KEY) return [{ ...dimensions[position], keys: [group.key] }];
    const named = data.dimensions[position].groups.flatMap(({ key }) =>
      key === OTHERS_KEY || key === null ? [] : key,
    );
    return [{ ...dimensions[position], keys: [...named, null], exclude: true }];
  });
  const period = compare && data.comparison ? [{ ...compare, keys: [data.comparison.key] }] : [];
  return [...ofGroups, ...period];
}

export function labelOfMark(data: ChartData, mark: Mark): string {
  const parts = mark.flatMap((group, position) =>
    group ? `${data.dimensions[position].name}：${group.label}` : [],
  );
  return [...parts, ...(data.comparison ? [data.comparison.label] : [])].join("，");
}

/** What a chart is called until the builder names it. */
export function describeChart({ dimensions, measures }: ChartData): string {
  const what = measures.map(({ name }) => name).join("、");
  if (dimensions.length === 0) return what;
  return `${what}（按${dimensions.map(({ name }) => name).join("、")}）`;
}

interface Point {
  position: number;
  values: Series["values"];
}

/** Series turned on their side: for each group of the first dimension, every series' value. */
export function pointsOf(series: Series[]): Point[] {
  return (series[0]?.values ?? []).map((_, position) => ({
    position,
    values: series.map(({ values }) => values[position]),
  }));
}

/** Where a time axis has the records without a date, or -1. */
export function undatedPosition(chart: Chart, data: ChartData): number {
  if (!chart.dimensions[0].dateUnit) return -1;
  return data.dimensions[0].groups.findIndex(({ key }) => key === null);
}

/** Points that also hold their values as `joined` to a line, or standing `apart` from it. */
export function pointsWithOneApart(
  series: Series[],
  apartAt: number,
): (Point & Record<"joined" | "apart", Point["values"]>)[] {
  const none = series.map(() => null);
  return pointsOf(series).map((point) => ({
    ...point,
    joined: point.position === apartAt ? none : point.values,
    apart: point.position === apartAt ? point.values : none,
  }));
}
