import type { ReactNode } from "react";
import { FieldPicker } from "@/components/pickers/field-picker";
import { OptionSelect } from "@/components/ui/option-select";
import type { Field } from "@/lib/fields/field";
import { DATE_UNIT_LABELS, DATE_UNITS, type Dimension } from "@/lib/records/query";
import { fieldsOfKind, orderableFields } from "@/lib/views/view-fields";

export const DATE_UNIT_OPTIONS = DATE_UNITS.map((value) => ({
  value,
  label: `按${DATE_UNIT_LABELS[value]}`,
}));

interface GroupEditorProps {
  id?: string;
  "aria-label"?: string;
  fields: Field[];
  value: Dimension | null;
  onChange: (groupBy: Dimension) => void;
  onClear?: () => void;
}

const isDate = (fields: Field[], id: string) =>
  fieldsOfKind(fields, "date").some(({ fieldId }) => fieldId === id);

export const startingGroup = (fields: Field[], fieldId: string): Dimension =>
  isDate(fields, fieldId) ? { fieldId, dateUnit: "month" } : { fieldId };

export function GroupEditor({ fields, value, onChange, ...picker }: GroupEditorProps): ReactNode {
  return (
    <div className="flex gap-1.5">
      <FieldPicker
        {...picker}
        fields={orderableFields(fields)}
        value={value?.fieldId}
        onChange={(fieldId) => onChange(startingGroup(fields, fieldId))}
      />
      {value && isDate(fields, value.fieldId) && (
        <OptionSelect
          aria-label="分组单位"
          className="w-24 shrink-0"
          options={DATE_UNIT_OPTIONS}
          value={value.dateUnit ?? "day"}
          onChange={(dateUnit) => onChange({ ...value, dateUnit })}
        />
      )}
    </div>
  );
}
