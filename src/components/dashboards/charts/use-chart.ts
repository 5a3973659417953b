import type { UseQueryResult } from "@tanstack/react-query";
import { useState } from "react";
import { useDebouncedCallback } from "use-debounce";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { usePush } from "@/hooks/live/use-push";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import { isFinal } from "@/lib/api/refusal";
import { chartQueryOf, missingFrom, type Chart } from "@/lib/dashboards/chart";
import type { ChartData } from "@/lib/dashboards/chart-data";
import { lostFieldProblem, relatedWorksheetIds } from "@/lib/dashboards/chart-fields";
import type { RecordQuery } from "@/lib/records/query";

const MERGE_PUSHES_MS = 1000;

/** What the page or view around a chart asks of its records as well. */
export type ChartScope = Pick<
  RecordQuery,
  "customFilters" | "fastFilters" | "inGroups" | "keyWords"
>;

interface ChartState {
  /** The last figures that arrived, with the settings that they answer. */
  drawn: { chart: Chart; data: ChartData } | null;
  /** Why nothing can be drawn: a missing setting, a lost field or right, or a failed call. */
  problem: string | null;
  /** The call that it depends on now. */
  query: UseQueryResult;
}

/** With a null scope it waits. */
export function useChart(chart: Chart, scope: ChartScope | null, asTable = false): ChartState {
  const sheet = useWorksheet(chart.worksheetId);
  const missing = missingFrom(chart);
  const broken = isFinal(sheet.error)
    ? sheet.error.message
    : sheet.data && lostFieldProblem(chart, sheet.data.fields);
  const input = scope && !missing && !broken ? { ...chartQueryOf(chart, asTable), ...scope } : null;
  const query = useApiQuery("/apprun/dashboard/queryChart", input, { quiet: true });

  // The chart's own worksheet is refreshed like any query; those that it groups by are not named there.
  const refresh = useDebouncedCallback(() => query.refetch(), MERGE_PUSHES_MS, {
    maxWait: MERGE_PUSHES_MS,
  });
  usePush("SELF_DATA", ({ worksheetId }) => {
    const related = relatedWorksheetIds(chart, sheet.data?.fields ?? []);
    if (input && related.includes(worksheetId)) void refresh();
  });

  const [drawn, setDrawn] = useState<ChartState["drawn"]>(null);
  if (query.data && (query.data !== drawn?.data || chart !== drawn.chart)) {
    setDrawn({ chart, data: query.data });
  }
  const awaited = !input && sheet.isLoadingError ? sheet : query;
  // A wall display keeps its figures through a lost connection, but not through a lost right.
  const failure = isFinal(awaited.error) || !awaited.data ? awaited.error?.message : null;
  return { drawn, problem: missing || broken || failure || null, query: awaited };
}
