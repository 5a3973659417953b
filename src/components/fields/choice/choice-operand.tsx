import type { ReactNode } from "react";
import { MultiSelect } from "@/components/ui/multi-select";
import { optionByKey } from "@/lib/fields/options";
import type { OperandProps } from "../control";
import type { ChoiceField } from "./choice-list";

export function ChoiceOperand({
  field,
  value,
  onChange,
  attributes,
}: OperandProps<ChoiceField>): ReactNode {
  const labelOf = (key: string) => optionByKey(field, key)?.value || "已删除";
  // Only admins have these labels.
  const unlisted = field.deletedOptions.filter((option) => option.value);
  const options = [
    ...field.selectOptions.map(({ key, value }) => ({ value: key, label: value })),
    ...unlisted.map(({ key, value }) => ({ value: key, label: `${value}（未列出）` })),
  ];
  return (
    <MultiSelect
      value={value.map(({ id }) => id)}
      onChange={(keys) => onChange(keys.map((id) => ({ id, name: labelOf(id) })))}
      options={options}
      labelOf={labelOf}
      {...attributes}
    />
  );
}
