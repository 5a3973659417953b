import type { ComponentProps, ReactNode } from "react";
import { fieldOption } from "@/components/pickers/field-picker";
import { Combobox } from "@/components/ui/combobox";
import { OptionSelect } from "@/components/ui/option-select";
import { DATE_UNIT_OPTIONS } from "@/components/views/settings/group-editor";
import { chartableFields } from "@/lib/dashboards/proposal";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { isMultiple, kindOf } from "@/lib/fields/registry";
import { isGroupable, type Dimension } from "@/lib/records/query";

const valueOf = ({ fieldId, relationFieldId = "" }: Dimension) => `${relationFieldId}.${fieldId}`;

/** The worksheet's own fields, then those of each record that it links to. */
function choicesOf(
  fields: Field[],
  relation?: Field,
): (ReturnType<typeof fieldOption> & { dimension: Dimension })[] {
  const own = chartableFields(fields).filter((field) => isGroupable(kindOf(field)));
  const listed = own.map((field) => {
    const dimension: Dimension = {
      fieldId: field.fieldId,
      ...(relation && { relationFieldId: relation.fieldId }),
      ...(kindOf(field) === "date" && { dateUnit: "month" }),
    };
    return {
      ...fieldOption(field),
      dimension,
      value: valueOf(dimension),
      ...(relation && {
        label: `${relation.name} · ${field.name}`,
        group: `${relation.name}的字段`,
      }),
    };
  });
  const related = (relation ? [] : own).flatMap((field) =>
    isRelation(field) && !isMultiple(field) && field.relationWorksheetInfo?.readLevel
      ? choicesOf(field.relationWorksheetInfo.fields, field)
      : [],
  );
  return [...listed, ...related];
}

interface DimensionInputProps extends Omit<ComponentProps<"button">, "value" | "onChange"> {
  label: string;
  fields: Field[];
  value: Dimension | undefined;
  onChange: (dimension: Dimension) => void;
  onClear?: () => void;
}

export function DimensionInput({
  label,
  fields,
  value,
  onChange,
  ...props
}: DimensionInputProps): ReactNode {
  const choices = choicesOf(fields);
  const find = (key?: string) => choices.find((choice) => choice.value === key)?.dimension;
  const isDate = find(value && valueOf(value))?.dateUnit !== undefined;
  const whenEmpty = props.onClear ? "不使用" : "选择字段";
  return (
    <div className="flex gap-2">
      <Combobox
        {...props}
        options={choices}
        searchPlaceholder="搜索字段"
        placeholder={value ? "字段已删除" : whenEmpty}
        value={value && valueOf(value)}
        onChange={(key) => {
          const picked = find(key);
          if (picked) onChange(picked);
        }}
      />
      {value && isDate && (
        <OptionSelect
          aria-label={`${label}的时间粒度`}
          className="w-22 shrink-0"
          options={DATE_UNIT_OPTIONS}
          value={value.dateUnit ?? "day"}
          onChange={(dateUnit) => onChange({ ...value, dateUnit })}
        />
      )}
    </div>
  );
}
