import type { keepPreviousData } from "@tanstack/react-query";
import { createContext, use } from "react";
import type { Ticks } from "@/hooks/views/use-ticks";
import type { Field } from "@/lib/fields/field";
import type { Condition } from "@/lib/filters/condition";
import type { CellValues } from "@/lib/grid/cell-edits";
import type { Sort } from "@/lib/records/query";
import type { View, ViewSwitch } from "@/lib/views/view";
import type { ViewAddress } from "@/lib/views/view-address";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import type { ListPage, SiblingRecords } from "./use-sibling-records";

/** The view on screen, as its toolbar and its body both need it. */
export interface OpenView {
  definition: WorksheetDefinition;
  view: View;
  /** Everything that can be shown. */
  fields: Field[];
  /** Those that the viewer may also filter, sort and total, which masked ones are not. */
  queryable: Field[];
  /** The view's columns, or the fields of its cards. */
  shown: Field[];
  /** Whether the grid ends in a column that adds a field. */
  addsFields: boolean;
  /** Shown as a block of a page, where room is short. */
  isEmbedded?: boolean;
  allows: (feature: ViewSwitch) => boolean;
  /** Names the records on screen to any call that takes a query. */
  query: {
    worksheetId: string;
    viewId: string;
    keyWords: string;
    filters: Condition[];
    fastFilters: Condition[];
    sorts?: Sort[];
  };
  /** For those calls: the last answer stays on screen, and that of the view as saved stays cached. */
  keeping: { placeholderData: typeof keepPreviousData; gcTime?: number };
  /** Whether the user has searched or filtered. */
  isNarrowed: boolean;
  address: ViewAddress;
  /** Goes back to the first page, unless it names one. */
  changeAddress: (changes: Partial<ViewAddress>) => void;
  /** Without it, the grid has no tick boxes. */
  offersBatch: boolean;
  ticks: Ticks;
  filterPanelOpen: boolean;
  setFilterPanelOpen: (open: boolean) => void;
  siblings: SiblingRecords;
  /** `records` are those that 上一条 and 下一条 step through, and `page` their place in the query. */
  openRecord: (rowId: string, records: { row_id: string }[], page?: ListPage) => void;
  createRecord: (initialValues?: CellValues) => void;
}

export const OpenViewContext = createContext<OpenView | null>(null);

export function useOpenView(): OpenView {
  const openView = use(OpenViewContext);
  if (!openView) throw new Error("useOpenView needs a ViewProvider around it");
  return openView;
}
