import Big from "big.js";
import { subjectOf } from "@/lib/filters/subject";
import {
  type ColumnStatistic,
  type Dimension,
  MAX_VIEW_GROUPS,
  type RecordGroup,
  type RecordQuery,
} from "@/lib/records/query";
import {
  AVERAGE_DECIMALS,
  CURRENCY_SEPARATOR,
  StatisticType,
  type StatisticResult,
} from "@/lib/records/statistic";
import type { Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { aggregate, type Aggregation, type Group } from "@/server/query/aggregate";
import { groupingOf } from "@/server/query/grouping";
import {
  decimalsOf,
  emptyFigure,
  measureOf,
  type Amount,
  type Figure,
  type Measure,
} from "@/server/query/measures";
import type { Selection } from "@/server/query/selection";
import type { Source } from "@/server/query/source";
import { requireFilled } from "@/server/worksheets/backfill-queue";
import { awaitRefresh } from "../computed/refresh";
import { emptyGroupKeys, nameGroups } from "./group-names";
import { openReading } from "./records";
import { selectForCaller } from "./undecided";

export function resultDecimals({ stored, type }: Measure): number {
  return Math.max(decimalsOf(stored), type === StatisticType.Average ? AVERAGE_DECIMALS : 0);
}

export function resultOf(measure: Measure, { value, count }: Omit<Amount, "currency">): Big {
  const exact = measure.type === StatisticType.Average ? value.div(count) : value;
  return exact.round(resultDecimals(measure), Big.roundHalfUp);
}

/** Currencies are listed side by side, never added up. */
export function figureValue(measure: Measure, figure: Figure): StatisticResult["value"] {
  if (!Array.isArray(figure)) return figure;
  const { currency = null } = subjectOf(measure.stored.field);
  const zero = { currency, value: new Big(0), count: 0 };
  const amounts = figure.length === 0 && measure.type === StatisticType.Sum ? [zero] : figure;
  if (amounts.length === 0) return null;
  if (currency === null) return resultOf(measure, amounts[0]).toNumber();
  return amounts
    .map((one) => `${resultOf(measure, one).toFixed(resultDecimals(measure))} ${one.currency}`)
    .join(CURRENCY_SEPARATOR);
}

export async function aggregateFilled(
  selection: Selection,
  aggregation: Aggregation,
): Promise<Group[]> {
  const used = [
    ...[...aggregation.groupings, ...aggregation.measures].map(({ stored }) => stored),
    ...aggregation.groupings.map(({ relation }) => relation),
  ];
  await awaitRefresh(selection, used);
  requireFilled(selection.source.ctx, used);
  return aggregate(selection, aggregation);
}

function columnsOf(source: Source, asked: ColumnStatistic[]) {
  const planned = asked.map(({ fieldId, statisticType }) =>
    statisticType === StatisticType.None ? null : measureOf(source, fieldId, statisticType),
  );
  const measures = planned.filter((measure) => measure !== null);
  const present = (figures: Figure[]): StatisticResult[] =>
    planned.map((measure, index) => ({
      fieldId: asked[index].fieldId,
      value: measure && figureValue(measure, figures[measures.indexOf(measure)]),
    }));
  return { measures, present };
}

export async function columnStatistics(
  ctx: Context,
  actor: Actor,
  query: RecordQuery & { columnStatistics: ColumnStatistic[] },
): Promise<StatisticResult[]> {
  const selection = await selectForCaller(openReading(ctx, actor, query), query);
  const { measures, present } = columnsOf(selection.source, query.columnStatistics);
  const [{ figures }] = await aggregateFilled(selection, { groupings: [], measures });
  return present(figures);
}

interface GroupQuery extends RecordQuery {
  groupBy: Dimension;
  columnStatistics: ColumnStatistic[];
  withEmptyGroups: boolean;
}

export async function queryGroups(
  ctx: Context,
  actor: Actor,
  query: GroupQuery,
): Promise<RecordGroup[]> {
  const reading = openReading(ctx, actor, query);
  const selection = await selectForCaller(reading, query);
  const grouping = groupingOf(selection.source, query.groupBy, 0);
  const { measures, present } = columnsOf(selection.source, query.columnStatistics);
  const aggregation = { groupings: [grouping], measures, maxGroups: MAX_VIEW_GROUPS };
  const groups = new Map(
    (await aggregateFilled(selection, aggregation)).map((group) => [group.keys[0], group]),
  );
  const keys = [...groups.keys(), ...(query.withEmptyGroups ? emptyGroupKeys(grouping) : [])];
  return nameGroups(reading.rights, grouping, keys).map((name) => {
    const { count = 0, figures = measures.map(emptyFigure) } = groups.get(name.key) ?? {};
    return { ...name, count, statistics: present(figures) };
  });
}
