import { keepPreviousData } from "@tanstack/react-query";
import { omit } from "es-toolkit";
import { RefreshCw } from "lucide-react";
import { useState, type ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { Field } from "@/lib/fields/field";
import { inputsOf, isComputed, toText } from "@/lib/fields/registry";
import { NEWEST_FIRST } from "@/lib/fields/system-fields";
import type { WireRecord } from "@/lib/fields/values";
import { evaluateForm } from "@/lib/forms/evaluate-form";
import { recordTitle } from "@/lib/views/view-fields";
import { useFormSurroundings, type LiveSurroundings } from "../use-form-surroundings";
import type { SettingsProps } from "./settings-props";

function resultIn(
  record: WireRecord,
  field: Field,
  fields: Field[],
  around: LiveSurroundings,
): string {
  // What is read from other worksheets stays as saved; the rest is worked out afresh.
  const localIds = fields
    .filter((one) => isComputed(one) && inputsOf(one).every((input) => !input.relationFieldId))
    .map(({ fieldId }) => fieldId);
  const causes = new Map<string, string>();
  const onFailure = (fieldId: string, cause: string) => causes.set(fieldId, cause);
  const surroundings = { ...around, now: around.now(), roleIds: [], onFailure };
  const values = evaluateForm({ fields, surroundings }, omit(record, localIds));
  return toText(field, values[field.fieldId]) || `（空）${causes.get(field.fieldId) ?? ""}`;
}

/** What the unsaved settings give for one of the worksheet's real records. */
export function SampleResult({
  field,
  fields,
  worksheetId,
}: Pick<SettingsProps, "field" | "fields" | "worksheetId">): ReactNode {
  const [pageIndex, setPage] = useState(1);
  const around = useFormSurroundings(fields);
  const page = useApiQuery(
    "/apprun/worksheetData/queryInfo",
    { worksheetId, pageIndex, pageSize: 1, sorts: NEWEST_FIRST },
    { quiet: true, placeholderData: keepPreviousData },
  ).data;
  const record = page?.records.at(0);
  if (!page || !record)
    return (
      <p className="rounded-md border border-dashed px-2.5 py-2 text-xs text-muted-foreground">
        有了记录后，这里会显示试算结果。现在可以在预览中试填。
      </p>
    );

  return (
    <div className="flex items-start gap-2 rounded-md border py-2 pr-1.5 pl-2.5">
      <div className="grid flex-1 gap-0.5">
        <span className="flex min-w-0 text-xs whitespace-nowrap text-muted-foreground">
          用“<span className="truncate">{recordTitle(fields, record)}</span>”试算
        </span>
        <output
          aria-label="试算结果"
          className="line-clamp-4 font-medium wrap-anywhere tabular-nums"
        >
          {resultIn(record, field, fields, around)}
        </output>
      </div>
      {page.total > 1 && (
        <IconButton
          label="换一条记录"
          size="icon-xs"
          onClick={() => setPage((pageIndex % page.total) + 1)}
        >
          <RefreshCw />
        </IconButton>
      )}
    </div>
  );
}
