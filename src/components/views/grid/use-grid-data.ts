import { useQueries, type UseQueryResult } from "@tanstack/react-query";
import { isEqual, xor } from "es-toolkit";
import { useMemo, useState } from "react";
import { api } from "@/hooks/api/api";
import { refetchAbout } from "@/hooks/api/query-client";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { Page } from "@/lib/api/page";
import type { Field } from "@/lib/fields/field";
import { fieldById } from "@/lib/fields/find-field";
import type { WireRecord } from "@/lib/fields/values";
import {
  flatLines,
  groupLines,
  type GridLine,
  type GroupPage,
  type RowLine,
} from "@/lib/grid/grid-lines";
import type { ColumnStatistic, GroupKey } from "@/lib/records/query";
import { ViewSwitch } from "@/lib/views/view";
import { useOpenView } from "../open-view";
import { useListedRecords } from "../use-listed-records";

const LIST = "/apprun/worksheetData/queryInfo";

export interface GridData {
  /** Undefined until the first answer, and after a failure. */
  lines: GridLine[] | undefined;
  rows: RowLine[];
  records: WireRecord[];
  firstRowNumber: number;
  total: number;
  /** The lines are still those of the query before. */
  isOutdated: boolean;
  error: Error | null;
  refetch: () => unknown;
  openRecord: (rowId: string) => void;
  groupField: Field | undefined;
  groupCount: number;
  toggleGroup: (key: GroupKey) => void;
  collapseAll: (collapsed: boolean) => void;
  loadPage: (page: GroupPage) => void;
}

const combinePages = (results: UseQueryResult<Page<WireRecord>>[]) => ({
  records: results.map(({ data }) => data?.records),
  error: results.find(({ isLoadingError }) => isLoadingError)?.error,
});

/** Each page stays until its successor arrives, which `useQueries` cannot do by itself. */
function useLastAnswers<Answer>(fetched: (Answer | undefined)[]) {
  const [kept, setKept] = useState({ fetched, answers: fetched });
  if (kept.fetched !== fetched)
    setKept({ fetched, answers: fetched.map((answer, index) => answer ?? kept.answers[index]) });
  return kept.answers;
}

const ALL_OPEN = { wanted: [] as GroupPage[], toggled: [] as GroupKey[], allCollapsed: false };

/** Which groups are folded, and which of their pages have been asked for. */
function useOpenGroups() {
  const [opened, setOpened] = useState(ALL_OPEN);
  const groupActions: Pick<GridData, "toggleGroup" | "collapseAll" | "loadPage"> = {
    toggleGroup: (key) => setOpened((now) => ({ ...now, toggled: xor(now.toggled, [key]) })),
    collapseAll: (allCollapsed) => setOpened({ ...ALL_OPEN, allCollapsed }),
    loadPage: (next) =>
      setOpened((now) =>
        now.wanted.some((known) => isEqual(known, next))
          ? now
          : { ...now, wanted: [...now.wanted, next] },
      ),
  };
  return { ...opened, groupActions };
}

/** One page of records, or groups whose records are fetched as they come into sight. */
export function useGridData(
  pageSize: number,
  columnStatistics: ColumnStatistic[],
  withPending: (record: WireRecord) => WireRecord,
): GridData {
  const { definition, view, fields, query, keeping, address, allows, openRecord } = useOpenView();
  const groupBy = address.group ?? view.groupBy;
  const groupField = fieldById(fields, groupBy?.fieldId);
  const grouping = groupField ? groupBy : null;

  const { wanted, toggled, allCollapsed, groupActions } = useOpenGroups();

  const page = useApiQuery(
    LIST,
    grouping ? null : { ...query, pageIndex: address.page, pageSize },
    keeping,
  );
  // A record may be in several groups, so their counts do not add up to the total.
  const count = useApiQuery(LIST, grouping && { ...query, pageSize: 1 }, keeping);
  const groups = useApiQuery(
    "/apprun/worksheetData/queryGroups",
    grouping && { ...query, groupBy: grouping, columnStatistics },
    keeping,
  );
  const fetched = useQueries({
    queries: wanted.map(({ groupKey, pageIndex }) => {
      const input = {
        ...query,
        inGroups: grouping && [{ ...grouping, keys: [groupKey] }],
        pageIndex,
        pageSize,
      };
      return {
        queryKey: [LIST, input],
        queryFn: ({ signal }: { signal: AbortSignal }) => api.post(LIST, input, { signal }),
        enabled: toggled.includes(groupKey) === allCollapsed,
        gcTime: keeping.gcTime,
      };
    }),
    combine: combinePages,
  });
  const groupPages = useLastAnswers(fetched.records);

  const endsWithBlankRow =
    definition.canAdd &&
    allows(ViewSwitch.QuickEdit) &&
    address.page === Math.max(page.data?.pages ?? 1, 1);
  const lines = useMemo(() => {
    if (!groupField)
      return page.data && flatLines(page.data.records.map(withPending), endsWithBlankRow);
    return groups.data?.flatMap((group) => {
      const pages = groupPages.filter((_records, index) => wanted[index]?.groupKey === group.key);
      return groupLines(
        group,
        toggled.includes(group.key) !== allCollapsed,
        pages.map((records) => records?.map(withPending)),
        pageSize,
      );
    });
  }, [
    groupField,
    page.data,
    groups.data,
    groupPages,
    wanted,
    toggled,
    allCollapsed,
    pageSize,
    endsWithBlankRow,
    withPending,
  ]);
  const rows = useMemo(() => lines?.filter((line) => line.kind === "row") ?? [], [lines]);

  const main = grouping ? groups : page;
  const records = useMemo(() => rows.flatMap(({ record }) => record ?? []), [rows]);
  const listPage = grouping ? undefined : { pageIndex: address.page, pageSize };
  useListedRecords(records, listPage);
  return {
    // A group that failed to load would wait for ever, or go on showing the query before.
    lines: fetched.error ? undefined : lines,
    rows,
    records,
    firstRowNumber: grouping ? 1 : (address.page - 1) * pageSize + 1,
    total: (grouping ? count : page).data?.total ?? 0,
    isOutdated: main.isPlaceholderData,
    error: main.error ?? fetched.error ?? null,
    refetch: () => refetchAbout(view.worksheetId),
    openRecord: (rowId) => openRecord(rowId, records, listPage),
    groupField,
    groupCount: groups.data?.length ?? 0,
    ...groupActions,
  };
}
