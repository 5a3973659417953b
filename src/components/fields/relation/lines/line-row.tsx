import { Maximize2, Trash2 } from "lucide-react";
import { useMemo, type ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import { MASKED, type WireRecord } from "@/lib/fields/values";
import type { FormFilling } from "@/lib/forms/form-filling";
import type { LinkedRow } from "@/lib/forms/form-value";
import type { LineLook } from "@/lib/relations/line-items";
import { isNumeric } from "@/lib/views/view-fields";
import { FieldCell } from "../../field-cell";
import { FieldInput } from "../../field-input";
import { FormHostProvider, useFormHost } from "../../form-host";
import { LineValuesProvider } from "../holder-values";
import type { Lines } from "./use-lines";

export interface LineRowProps extends Partial<Pick<Lines, "enter">> {
  scene: LineLook;
  filling: Pick<FormFilling, "values" | "states"> & Partial<Pick<FormFilling, "problemWith">>;
  columns: Field[];
  row: LinkedRow;
  saved?: WireRecord;
  /** From 0. */
  place: number;
  /** The form has been checked, so what is missing shows too, and not only what is wrong. */
  isChecked?: boolean;
  /** The field that the server refused, or "" for the line as a whole. */
  refusedFieldId?: string;
  onExpand: (row: LinkedRow) => void;
  onRemove?: (row: LinkedRow) => void;
}

// In a wide form a line is a row of cells whose controls have no box of their own; in a narrow
// one it is a card of labelled controls.
const CELL = cn(
  "col-span-2 grid min-w-0 grid-cols-[5rem_minmax(0,1fr)] items-center gap-2",
  "@lg/lines:col-span-1 @lg/lines:grid-cols-1 @lg/lines:border-l",
  "@lg/lines:[&_.control]:rounded-none @lg/lines:[&_.control:not(:focus-within)]:border-transparent! @lg/lines:[&_.control:not(:focus-within)]:bg-transparent",
  "[&_textarea]:min-h-8 phone:[&_textarea]:min-h-10",
);

function LineButtons({
  row,
  place,
  onExpand,
  onRemove,
}: Pick<LineRowProps, "row" | "place" | "onExpand" | "onRemove">) {
  return (
    <div
      role="cell"
      className="right-0 flex items-center justify-end bg-card text-muted-foreground @max-lg/lines:col-start-2 @max-lg/lines:row-start-1 @lg/lines:sticky @lg/lines:justify-center @lg/lines:border-l"
    >
      <IconButton label={`展开第${place + 1}行`} size="icon-xs" onClick={() => onExpand(row)}>
        <Maximize2 />
      </IconButton>
      {onRemove && (
        <IconButton label={`删除第${place + 1}行`} size="icon-xs" onClick={() => onRemove(row)}>
          <Trash2 />
        </IconButton>
      )}
    </div>
  );
}

export function LineRow({
  scene,
  filling,
  columns,
  row,
  saved,
  place,
  isChecked,
  refusedFieldId,
  enter,
  onExpand,
  onRemove,
}: LineRowProps): ReactNode {
  const outer = useFormHost();
  const { appId, worksheetId } = scene.relation.relationWorksheetInfo;
  const rowId = saved?.row_id;
  const host = useMemo(
    () => ({ ...outer, appId, worksheetId, rowId, viewId: undefined }),
    [outer, appId, worksheetId, rowId],
  );
  const { values, states } = filling;
  const takesInput = columns.some(({ fieldId }) => states[fieldId]?.readOnly === false);

  function problemIn(field: Field): string | null {
    const isShown = (isChecked && row.problem) || field.fieldId in (row.entered ?? {});
    return (isShown && filling.problemWith?.(field)) || null;
  }

  function cell(field: Field, column: number): ReactNode {
    const { fieldId, name } = field;
    const { hidden, masked, required, readOnly = true } = states[fieldId] ?? {};
    const problem = readOnly || hidden ? null : problemIn(field);
    const invalid = problem !== null || refusedFieldId === fieldId;
    return (
      <div
        key={fieldId}
        role="cell"
        data-column={column}
        title={problem ?? undefined}
        className={cn(
          CELL,
          isNumeric(field) && "@lg/lines:text-right @lg/lines:[&_input]:text-right",
          readOnly && takesInput && "@lg/lines:bg-muted/60",
          invalid && "@lg/lines:bg-destructive-soft",
          hidden && "@max-lg/lines:hidden",
        )}
      >
        <span aria-hidden className="wrap-anywhere text-muted-foreground @lg/lines:hidden">
          {name}
          {required && !readOnly && <span className="ml-0.5 text-destructive">*</span>}
        </span>
        {!hidden && readOnly && (
          <div
            className={cn(
              "flex min-h-8 min-w-0 items-center px-2.5 phone:min-h-0",
              isNumeric(field) && "@lg/lines:justify-end",
            )}
          >
            <FieldCell
              field={field}
              value={masked ? MASKED : values[fieldId]}
              record={values as WireRecord}
            />
          </div>
        )}
        {!hidden && !readOnly && (
          <FieldInput
            aria-label={`第${place + 1}行${name}`}
            field={field}
            value={values[fieldId]}
            invalid={invalid}
            onChange={(value) => enter?.(place, [{ [fieldId]: value }])}
          />
        )}
      </div>
    );
  }

  return (
    <div
      role="row"
      data-line={place}
      className={cn(
        "col-span-full grid grid-cols-2 gap-y-1.5 border-b p-2.5 @lg/lines:min-h-8.5 @lg/lines:grid-cols-subgrid @lg/lines:p-0",
        refusedFieldId === "" && "bg-destructive-soft",
      )}
    >
      <div
        role="rowheader"
        className="self-center text-xs text-muted-foreground tabular-nums @lg/lines:text-center"
      >
        {place + 1}
      </div>
      <FormHostProvider value={host}>
        <LineValuesProvider value={values}>{columns.map(cell)}</LineValuesProvider>
      </FormHostProvider>
      <LineButtons {...{ row, place, onExpand, onRemove }} />
    </div>
  );
}
