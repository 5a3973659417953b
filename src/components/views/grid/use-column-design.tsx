import { useEffect, useRef, useState, type ReactNode } from "react";
import { confirmFieldRemoval } from "@/components/form-designer/confirm-field-removal";
import { onDemand } from "@/components/ui/lazy";
import { refetchAbout } from "@/hooks/api/query-client";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { VIEW_LISTS } from "@/hooks/views/use-view-update";
import type { Field } from "@/lib/fields/field";
import { useOpenView } from "../open-view";

const FieldSheet = onDemand(() => import("@/components/form-designer/field-sheet"));

export interface ColumnDesign {
  add: (field: Field) => void;
  edit: (field: Field) => void;
  remove: (field: Field) => Promise<void>;
  sheet: ReactNode;
}

/** Lets a builder add, change and delete fields from the grid's header. */
export function useColumnDesign(onColumnAdded: () => void): ColumnDesign {
  const { definition, view, shown } = useOpenView();
  const { worksheetId, viewId, dataFields } = view;
  const [open, setOpen] = useState<{ field: Field; isNew?: boolean } | null>(null);
  const showColumn = useApiMutation("/devops/worksheetView/update", { refetch: VIEW_LISTS });
  const removal = useApiMutation("/devops/worksheetField/removeFields", {
    refetch: ["/devops/worksheet/queryInfo"],
    successMessage: "已移入回收站",
  });

  // The column comes only with the refetched definition, some time after the save.
  const awaitedId = useRef<string>(null);
  useEffect(() => {
    if (!shown.some(({ fieldId }) => fieldId === awaitedId.current)) return;
    awaitedId.current = null;
    onColumnAdded();
  });

  const onSaved = () => {
    setOpen(null);
    void refetchAbout(worksheetId);
    if (!open?.isNew) return;
    awaitedId.current = open.field.fieldId;
    if (dataFields)
      showColumn.mutate({ worksheetId, viewId, dataFields: [...dataFields, open.field.fieldId] });
  };

  return {
    add: (field) => setOpen({ field, isNew: true }),
    edit: (field) => setOpen({ field }),
    async remove(field) {
      if (await confirmFieldRemoval(field, definition))
        removal.mutate({ worksheetId, fieldIds: [field.fieldId] });
    },
    sheet: open && (
      <FieldSheet {...{ definition, onSaved }} field={open.field} onClose={() => setOpen(null)} />
    ),
  };
}
