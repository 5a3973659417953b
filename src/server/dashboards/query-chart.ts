import Big from "big.js";
import { orderBy } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isAdditive } from "@/lib/dashboards/chart";
import {
  MAX_CHART_ROWS,
  OTHERS_KEY,
  RECORD_COUNT,
  type ChartData,
  type ChartGroup,
  type ChartQuery,
  type ChartRow,
} from "@/lib/dashboards/chart-data";
import { periodLabel } from "@/lib/records/period-label";
import type { DateUnit, GroupKey } from "@/lib/records/query";
import { addToDate, startOf } from "@/lib/time/wall-clock";
import type { Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { orgNow } from "@/server/org/settings";
import { tooManyGroups, type Group } from "@/server/query/aggregate";
import { withRestGroup, groupingOf, type Grouping } from "@/server/query/grouping";
import { emptyFigure, measureOf, type Measure } from "@/server/query/measures";
import type { Selection } from "@/server/query/selection";
import { openReading } from "@/server/records/read/records";
import { select } from "@/server/records/read/select";
import { aggregateFilled } from "@/server/records/read/statistics";
import { requireDecided } from "@/server/records/read/undecided";
import { axisOf } from "./chart-axes";
import { gaugeOf, RECORD_GAUGE, type Gauge } from "./chart-values";

/** Picking the top few may look at many more groups than a chart could show. */
const MAX_RANKED_GROUPS = 100_000;
const WEEKS_IN_YEAR = 52;

/** Null stands for the count of records, which every group has anyway. */
type Asked = (Measure | null)[];

function gaugesOf(ctx: Context, asked: Asked, groups: Group[], inOneCurrency: boolean): Gauge[] {
  const measures = asked.filter((measure) => measure !== null);
  return asked.map((measure) =>
    measure
      ? gaugeOf(ctx, measure, measures.indexOf(measure), groups, inOneCurrency)
      : RECORD_GAUGE,
  );
}

function groupsOf(
  selection: Selection,
  groupings: Grouping[],
  asked: Asked,
  maxGroups = MAX_CHART_ROWS,
) {
  const measures = asked.filter((measure) => measure !== null);
  return aggregateFilled(selection, { groupings, measures, maxGroups });
}

/** The keys of a dimension, the greatest value first. Blanks take no part. */
async function ranking(selection: Selection, grouping: Grouping, asked: Asked): Promise<string[]> {
  const groups = await groupsOf(selection, [grouping], asked, MAX_RANKED_GROUPS);
  const [gauge] = gaugesOf(selection.source.ctx, asked, groups, true);
  const valued = groups.flatMap((group) => {
    const [key] = group.keys;
    return key === null ? [] : { key, value: gauge.valueOf(group) ?? -Infinity };
  });
  return orderBy(valued, ["value"], ["desc"]).map(({ key }) => key);
}

/** Adds a group without records for every combination that has none. */
function withEveryCombination(groups: Group[], axes: ChartGroup[][], asked: Asked): Group[] {
  const size = axes.reduce((product, axis) => product * axis.length, 1);
  if (size > MAX_CHART_ROWS) throw tooManyGroups(MAX_CHART_ROWS);
  const found = new Map(groups.map((group) => [JSON.stringify(group.keys), group]));
  const figures = asked.flatMap((measure) => (measure ? [emptyFigure(measure)] : []));
  return axes
    .reduce<GroupKey[][]>(
      (heads, axis) => heads.flatMap((head) => axis.map(({ key }) => [...head, key])),
      [[]],
    )
    .map((keys) => found.get(JSON.stringify(keys)) ?? { keys, count: 0, figures });
}

function rowsOf(groups: Group[], axes: ChartGroup[][], gauges: Gauge[]): ChartRow[] {
  const positions = axes.map((axis) => new Map(axis.map(({ key }, index) => [key, index])));
  return groups
    .map((group) => ({ group, at: group.keys.map((key, d) => positions[d].get(key) ?? -1) }))
    .filter(({ at }) => !at.includes(-1))
    .sort((a, b) => a.at.map((index, d) => index - b.at[d]).find(Boolean) ?? 0)
    .map(({ group, at }) => ({
      labels: at.map((index, d) => axes[d][index].label),
      values: gauges.map((gauge) => gauge.valueOf(group)),
      keys: group.keys,
    }));
}

/** Records without a date do not come after the last period, so they keep their own figure. */
function accumulated(rows: ChartRow[], isByDate: boolean): ChartRow[] {
  const running = new Map<string, Big[]>();
  return rows.map((row) => {
    if (isByDate && row.keys[0] === null) return row;
    const series = JSON.stringify(row.keys.slice(1));
    const before = running.get(series);
    const sums = row.values.map((value, index) => new Big(value ?? 0).plus(before?.[index] ?? 0));
    running.set(series, sums);
    return { ...row, values: sums.map((sum) => sum.toNumber()) };
  });
}

/** The first days of the current period, the one before, and the same one a year ago. */
function comparedPeriods(ctx: Context, unit: DateUnit): string[] {
  const current = startOf(orgNow(ctx), unit);
  const lastYear =
    unit === "week" ? addToDate(current, -WEEKS_IN_YEAR, unit) : addToDate(current, -1, "year");
  return [current, addToDate(current, -1, unit), lastYear];
}

function checkOptions({ cumulative, measures, totals, dimensions }: ChartQuery): void {
  if (cumulative && !measures.every(isAdditive)) throw new Refusal("只有计数和求和可以累计");
  if (totals.flat().some((position) => position >= dimensions.length)) {
    throw new Refusal("小计引用了不存在的维度");
  }
}

export async function queryChart(
  ctx: Context,
  actor: Actor,
  query: ChartQuery,
): Promise<ChartData> {
  checkOptions(query);
  const { compare, topN, valueOrder, cumulative, withEmptyGroups } = query;
  const reading = openReading(ctx, actor, query);
  await requireDecided(reading, query);
  const periods = compare ? comparedPeriods(ctx, compare.dateUnit) : [];
  const selectIn = (period: string | undefined): Selection => {
    const within = compare && period ? [{ ...compare, keys: [period] }] : [];
    return select(reading, { ...query, inGroups: [...(query.inGroups ?? []), ...within] });
  };
  const selection = selectIn(periods[0]);
  const asked: Asked = query.measures.map(({ fieldId, summaryType }) =>
    summaryType === RECORD_COUNT ? null : measureOf(selection.source, fieldId ?? "", summaryType),
  );
  const groupings = query.dimensions.map((one, index) => groupingOf(selection.source, one, index));

  const isRanked = groupings.length > 0 && (topN || valueOrder);
  const ranked = isRanked ? await ranking(selection, groupings[0], asked.slice(0, 1)) : undefined;
  if (ranked && topN && ranked.length > topN) {
    groupings[0] = withRestGroup(groupings[0], ranked.slice(0, topN), OTHERS_KEY);
  }
  const pick = <Item>(items: Item[], positions: number[]) => positions.map((at) => items[at]);
  const [groups, totals, earlier] = await Promise.all([
    groupsOf(selection, groupings, asked),
    Promise.all(query.totals.map((some) => groupsOf(selection, pick(groupings, some), asked))),
    Promise.all(periods.slice(1).map((period) => groupsOf(selectIn(period), [], asked))),
  ]);

  const gauges = gaugesOf(
    ctx,
    asked,
    [groups, ...totals, ...earlier].flat(),
    query.inOneCurrency || cumulative,
  );
  const axes = groupings.map((grouping, index) => {
    const keys = [...new Set(groups.map((group) => group.keys[index]))];
    const order = valueOrder === "asc" ? ranked?.toReversed() : ranked;
    return axisOf(reading.rights, grouping, keys, {
      narrowing: selection.narrowing,
      withEmptyGroups,
      ranked: index === 0 ? order : undefined,
    });
  });
  const isDense = withEmptyGroups || cumulative;
  const rows = rowsOf(isDense ? withEveryCombination(groups, axes, asked) : groups, axes, gauges);
  const [previous, lastYear] = earlier.map((whole) => rowsOf(whole, [], gauges)[0].values);
  return {
    rows: cumulative ? accumulated(rows, Boolean(query.dimensions[0]?.dateUnit)) : rows,
    dimensions: groupings.map(({ stored }, at) => ({ name: stored.field.name, groups: axes[at] })),
    measures: gauges.map(({ format }) => format),
    totals: totals.map((found, index) => rowsOf(found, pick(axes, query.totals[index]), gauges)),
    comparison: compare
      ? { key: periods[0], label: periodLabel(periods[0], compare.dateUnit), previous, lastYear }
      : null,
  };
}
