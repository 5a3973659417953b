import { keepPreviousData } from "@tanstack/react-query";
import { isEqual } from "es-toolkit";
import { useMemo, useState, type ReactNode } from "react";
import { FormHostProvider } from "@/components/fields/form-host";
import { NewRecordDialog, RecordDialog } from "@/components/records/detail/lazy-dialogs";
import { BackClosesLayers } from "@/components/ui/back-closes-layers";
import { useStableCallback } from "@/hooks/interaction/use-stable-callback";
import { useTicks } from "@/hooks/views/use-ticks";
import { withOpenEnds } from "@/lib/filters/drafting";
import { completeConditions } from "@/lib/filters/offered";
import type { CellValues } from "@/lib/grid/cell-edits";
import type { View } from "@/lib/views/view";
import { BLANK_VIEW_ADDRESS, type ViewAddress } from "@/lib/views/view-address";
import { listableFields, shownFields } from "@/lib/views/view-fields";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { useOffersBatch } from "./batch/use-offers-batch";
import { OpenViewContext, type OpenView } from "./open-view";
import { useSiblingRecords } from "./use-sibling-records";

interface ViewProviderProps {
  definition: WorksheetDefinition;
  view: View;
  /** The worksheet page keeps this in the address bar; a view embedded elsewhere, in its state. */
  address: ViewAddress;
  onAddressChange: (address: ViewAddress) => void;
  isEmbedded?: boolean;
  children: ReactNode;
}

/** Holds an open view's state, and shows the record dialogs that it opens. */
export function ViewProvider({
  definition,
  view,
  address,
  onAddressChange,
  isEmbedded,
  children,
}: ViewProviderProps): ReactNode {
  const { appId, worksheetId, isSuper } = definition;
  const { viewId } = view;
  const fields = useMemo(() => listableFields(definition.fields), [definition.fields]);
  const queryable = useMemo(
    () => fields.filter(({ dataEncrypt }) => isSuper || !dataEncrypt),
    [fields, isSuper],
  );
  const shown = useMemo(() => shownFields(fields, view.dataFields), [fields, view.dataFields]);
  const host = useMemo(() => ({ appId, worksheetId, viewId }), [appId, worksheetId, viewId]);
  const [filterPanelOpen, setFilterPanelOpen] = useState(false);
  const [newValues, setNewValues] = useState<CellValues | null>(null);

  const narrowing = {
    keyWords: address.q.trim(),
    filters: completeConditions(address.filters),
    fastFilters: completeConditions(address.quick.map(withOpenEnds)),
  };
  const ticks = useTicks(JSON.stringify([viewId, narrowing, view.filters]));
  const offersBatch = useOffersBatch(view);
  const query = {
    worksheetId,
    viewId,
    ...narrowing,
    sorts: address.sorts.length > 0 ? address.sorts : undefined,
  };
  const isNarrowed = Object.values(narrowing).some((part) => part.length > 0);
  const isAsSaved = isEqual(address, BLANK_VIEW_ADDRESS);
  const siblings = useSiblingRecords(query);
  const showRecord = useStableCallback((row: string) => onAddressChange({ ...address, row }));

  const openView: OpenView = {
    definition,
    view,
    fields,
    queryable,
    shown,
    isEmbedded,
    addsFields: isSuper && !isEmbedded,
    allows: (feature) => view.switchTypeList.includes(feature),
    query,
    keeping: { placeholderData: keepPreviousData, gcTime: isAsSaved ? Infinity : undefined },
    isNarrowed,
    address,
    changeAddress: (changes) => onAddressChange({ ...address, page: 1, ...changes }),
    offersBatch,
    ticks,
    filterPanelOpen,
    setFilterPanelOpen,
    siblings,
    openRecord: (rowId, records, page) => {
      siblings.begin(rowId, records, page);
      showRecord(rowId);
    },
    createRecord: (initialValues = {}) => setNewValues(initialValues),
  };

  return (
    <OpenViewContext value={openView}>
      <FormHostProvider value={host}>{children}</FormHostProvider>
      {address.row && (
        <BackClosesLayers value={Boolean(isEmbedded)}>
          <RecordDialog
            {...{ worksheetId, viewId }}
            siblingIds={siblings.ids}
            rowId={address.row}
            onStep={(rowId) => {
              siblings.arriveAt(rowId);
              showRecord(rowId);
            }}
            onClose={() => showRecord("")}
          />
        </BackClosesLayers>
      )}
      {newValues && (
        <NewRecordDialog
          {...{ worksheetId, viewId }}
          initialValues={newValues}
          onView={showRecord}
          onClose={() => setNewValues(null)}
        />
      )}
    </OpenViewContext>
  );
}
