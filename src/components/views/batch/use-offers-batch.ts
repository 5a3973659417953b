import { useApiQuery } from "@/hooks/api/use-api-query";
import { ViewSwitch, type View } from "@/lib/views/view";

/** Whether the viewer could do anything with ticked records. */
export function useOffersBatch(view: View): boolean {
  const { worksheetId, viewId, switchTypeList, canEdit, canRemove } = view;
  const allowsBatch = switchTypeList.includes(ViewSwitch.Batch);
  const hasBuiltInAction =
    switchTypeList.includes(ViewSwitch.Export) ||
    switchTypeList.includes(ViewSwitch.Print) ||
    (allowsBatch && (canEdit || canRemove));
  const { data: buttons = [] } = useApiQuery(
    "/apprun/worksheetBtn/getButtons",
    allowsBatch && !hasBuiltInAction ? { worksheetId, viewId } : null,
    { quiet: true },
  );
  return hasBuiltInAction || buttons.length > 0;
}
