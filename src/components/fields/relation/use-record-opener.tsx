import { useState, type ReactNode } from "react";
import { RecordDialog } from "@/components/records/detail/lazy-dialogs";
import { refetchAbout } from "@/hooks/api/query-client";
import { showError, toastError } from "@/hooks/api/show-error";
import { readLatest } from "@/hooks/records/read-latest";
import { MASKED, RecordAuth } from "@/lib/fields/values";
import type { LinkedRow } from "@/lib/forms/form-value";
import type { Relation } from "@/lib/relations/relation";
import { Level } from "@/lib/roles/level";
import { useFormHost } from "../form-host";
import { LineValuesProvider } from "./holder-values";

export interface RecordOpener {
  /** Undefined for a record that is not to be opened from here. */
  opener(row: LinkedRow): (() => void) | undefined;
  dialogs: ReactNode;
}

const MAY_NOT_VIEW = "没有相关查看权限，请联系管理员";

/** Opens the saved records that a relation links. */
export function useRecordOpener(field: Relation): RecordOpener {
  const info = field.relationWorksheetInfo;
  const host = useFormHost();
  const [rowId, show] = useState<string | null>(null);

  function opener(row: LinkedRow): (() => void) | undefined {
    if (host.link || !field.allowViewRecord) return undefined;
    const auth = Number(row.values?.auth ?? RecordAuth.Read);
    const canRead = info.readLevel !== Level.None && row.title !== MASKED && auth & RecordAuth.Read;
    if (!canRead) return () => toastError(MAY_NOT_VIEW);
    // The server answers alike for a record that has gone and for one that is closed.
    const wasOpen = !host.task && (field.enableAuthority || row.values !== undefined);
    return () =>
      void readLatest(info.worksheetId, [row.row_id]).then(([found]) => {
        if (found) return show(row.row_id);
        toastError(wasOpen ? "当前数据源不存在" : MAY_NOT_VIEW);
        void refetchAbout(field.worksheetId);
      }, showError);
  }

  const dialogs = rowId !== null && (
    <LineValuesProvider value={null}>
      <RecordDialog worksheetId={info.worksheetId} rowId={rowId} onClose={() => show(null)} />
    </LineValuesProvider>
  );
  return { opener, dialogs };
}
