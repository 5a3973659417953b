import { useMemo, type ReactNode } from "react";
import { FieldInput } from "@/components/fields/field-input";
import { FieldOperandInput } from "@/components/fields/field-operand-input";
import { NumberInput } from "@/components/ui/number-input";
import type { Field } from "@/lib/fields/field";
import { isMultiple, kindOf } from "@/lib/fields/registry";
import type { RelatedValue } from "@/lib/fields/values";
import { shownValue } from "@/lib/workflow/editing/fixed-value";
import { hasFreeDecimals } from "@/lib/workflow/outputs";

interface FixedInputProps {
  id?: string;
  field: Field;
  value: unknown;
  onChange: (value: unknown) => void;
}

/** A literal value for a field. A flow may also write fields that are read-only to people. */
export function FixedInput({ id, field: given, value, onChange }: FixedInputProps): ReactNode {
  const field = useMemo(() => ({ ...given, onlyRead: false, canEdit: true, tile: false }), [given]);
  const shown = shownValue(field, value);
  if (hasFreeDecimals(given))
    return (
      <NumberInput
        id={id}
        aria-label={id ? undefined : field.name}
        value={shown as number | null}
        onChange={onChange}
      />
    );
  if (kindOf(field) !== "relation") {
    return <FieldInput id={id} field={field} value={shown} onChange={onChange} />;
  }
  return (
    <FieldOperandInput
      id={id}
      field={field}
      value={((shown ?? []) as RelatedValue[]).map((row) => ({ id: row.row_id, name: row.title }))}
      onChange={(rows) =>
        onChange(
          rows
            .slice(isMultiple(field) ? 0 : -1)
            .map((row) => ({ row_id: row.id, title: row.name })),
        )
      }
    />
  );
}
