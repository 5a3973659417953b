import type { ReactNode } from "react";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import { isEmptyValue } from "@/lib/fields/registry";
import type { WireRecord } from "@/lib/fields/values";
import type { LinkedRow } from "@/lib/forms/form-value";
import { FieldCell } from "../field-cell";

interface RecordDetailsProps {
  fields: Field[];
  row: LinkedRow;
  className?: string;
}

/** Some of a related record's values, each after its field's name. */
export function RecordDetails({
  fields,
  row: { values },
  className,
}: RecordDetailsProps): ReactNode {
  const known = fields.filter(({ fieldId }) => values?.[fieldId] !== undefined);
  if (!values || known.length === 0) return null;
  return (
    <dl
      className={cn(
        "grid grid-cols-[repeat(auto-fill,minmax(min(12rem,100%),1fr))] gap-x-4 phone:grid-cols-[repeat(auto-fill,minmax(min(18rem,100%),1fr))]",
        className,
      )}
    >
      {known.map((field) => (
        <div key={field.fieldId} className="flex min-h-6 min-w-0 items-center gap-2">
          <dt className="max-w-24 shrink-0 truncate text-xs text-muted-foreground phone:max-w-1/2 phone:py-0.5 phone:wrap-anywhere phone:whitespace-normal">
            {field.name}
          </dt>
          <dd className="flex min-w-0">
            {isEmptyValue(values[field.fieldId]) ? (
              <span className="text-muted-foreground">—</span>
            ) : (
              <FieldCell
                field={field}
                value={values[field.fieldId]}
                record={values as WireRecord}
              />
            )}
          </dd>
        </div>
      ))}
    </dl>
  );
}
