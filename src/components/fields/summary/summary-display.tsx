import type { ReactNode } from "react";
import { onDemand } from "@/components/ui/lazy";
import { toText } from "@/lib/fields/registry";
import type { InputProps } from "../control";
import { useFormHost } from "../form-host";
import { ReadOnlyBox } from "../read-only-box";

const RefreshSummary = onDemand(() => import("./refresh-summary"));

export function SummaryView({ field, value, attributes }: InputProps): ReactNode {
  const { worksheetId, rowId, task, link } = useFormHost();
  return (
    <div className="relative">
      <ReadOnlyBox attributes={attributes} className="pr-8 tabular-nums">
        {toText(field, value) || null}
      </ReadOnlyBox>
      {worksheetId && rowId && !task && !link && (
        <RefreshSummary {...{ worksheetId, rowId, value }} fieldId={field.fieldId} />
      )}
    </div>
  );
}
