import { intersection } from "es-toolkit";
import { useQuery } from "@tanstack/react-query";
import { api } from "@/hooks/api/api";
import { useBackfills } from "@/hooks/worksheets/use-backfills";
import { kindOf } from "@/lib/fields/registry";
import type { ColumnStatistic } from "@/lib/records/query";
import { statisticsFor, StatisticType, type StatisticResult } from "@/lib/records/statistic";
import { useTableChoices } from "@/stores/table-choices";
import { useOpenView } from "../open-view";

const STATISTICS = "/apprun/worksheetData/rowStatistic";

export interface ColumnStatistics {
  chosen: ColumnStatistic[];
  /** Each with the type that it answers, so that a kept result never stands under a new label. */
  results: (StatisticResult & ColumnStatistic)[];
  hasFailed: boolean;
  choose: (fieldId: string, statisticType: StatisticType) => void;
}

/** The figures under the columns: chosen per view in this browser, worked out by the server. */
export function useColumnStatistics(): ColumnStatistics {
  const { shown, queryable, query, keeping } = useOpenView();
  const { sorts, ...matching } = query;
  const types = useTableChoices((choices) => choices.statistics[query.viewId]);
  const unfilled = useBackfills(query.worksheetId).map(({ fieldId }) => fieldId);
  const isFilled = ({ fieldId }: ColumnStatistic): boolean => !unfilled.includes(fieldId);
  const chosen = intersection(shown, queryable).flatMap((field) => {
    const statisticType = types?.[field.fieldId] ?? StatisticType.None;
    const applies =
      statisticType !== StatisticType.None && statisticsFor(kindOf(field)).includes(statisticType);
    return applies ? { fieldId: field.fieldId, statisticType } : [];
  });

  const asked = chosen.filter(isFilled);
  const input = { ...matching, columnStatistics: asked };
  const { data: results = [], isLoadingError } = useQuery({
    queryKey: [STATISTICS, input, "typed"],
    queryFn: async ({ signal }) =>
      (await api.post(STATISTICS, input, { signal })).map((result, index) => ({
        ...asked[index],
        ...result,
      })),
    enabled: asked.length > 0,
    ...keeping,
  });

  return {
    chosen,
    results: results.filter(isFilled),
    hasFailed: isLoadingError,
    choose: (fieldId, statisticType) =>
      useTableChoices.setState(({ statistics }) => ({
        statistics: { ...statistics, [query.viewId]: { ...types, [fieldId]: statisticType } },
      })),
  };
}
