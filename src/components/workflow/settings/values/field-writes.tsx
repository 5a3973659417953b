import type { ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { fieldOption } from "@/components/pickers/field-picker";
import { FormGroup } from "@/components/ui/form-group";
import { AddButton, RemoveButton } from "@/components/ui/list-buttons";
import { OptionMenu } from "@/components/ui/option-menu";
import { OptionSelect } from "@/components/ui/option-select";
import type { Field } from "@/lib/fields/field";
import { fieldById } from "@/lib/fields/find-field";
import { OP_LABELS } from "@/lib/workflow/chart/wording";
import type { FieldWrite } from "@/lib/workflow/references";
import { opsFor } from "@/lib/workflow/value-fit";
import { FIELD_DELETED } from "@/lib/workflow/warnings";
import { isWritable } from "@/lib/worksheets/field-roles";
import { OperandInput } from "./operand-input";

interface FieldWritesProps {
  title: string;
  fields: Field[];
  value: FieldWrite[];
  onChange: (writes: FieldWrite[]) => void;
  /** The target already has values, so they can also be cleared, added to and so on. */
  withOps?: boolean;
  /** What the targets are called. */
  noun?: string;
}

export function FieldWrites({
  title,
  fields,
  value,
  onChange,
  withOps,
  noun = "字段",
}: FieldWritesProps): ReactNode {
  const unused = fields.filter(
    (field) => isWritable(field) && !value.some(({ fieldId }) => fieldId === field.fieldId),
  );

  const rowOf = (write: FieldWrite, index: number) => {
    const { fieldId, op } = write;
    const field = fieldById(fields, fieldId);
    const name = field?.name ?? FIELD_DELETED;
    const replace = (next: FieldWrite) => onChange(value.with(index, next));
    return (
      <div
        key={fieldId}
        role="group"
        aria-label={name}
        className="flex items-start gap-1.5 max-sm:mb-2 max-sm:flex-wrap"
      >
        <span
          title={name}
          className="flex h-8 w-34 shrink-0 items-center gap-1.5 max-sm:w-3/5 max-sm:grow"
        >
          {field && <FieldIcon fieldType={field.fieldType} className="text-muted-foreground" />}
          <span className={field ? "line-clamp-2 leading-4 wrap-anywhere" : "text-destructive"}>
            {name}
          </span>
        </span>
        {field && withOps && (
          <OptionSelect
            aria-label="更新方式"
            className="w-20 shrink-0"
            options={opsFor(field).map((offered) => ({
              value: offered,
              label: OP_LABELS[offered],
            }))}
            value={op}
            onChange={(next) =>
              replace(next === "clear" ? { fieldId, op: next } : { ...write, op: next })
            }
          />
        )}
        <div className="min-w-40 flex-1">
          {field && op !== "clear" && (
            <OperandInput
              field={field}
              value={write}
              onChange={(operand) => replace({ fieldId, op, ...operand })}
            />
          )}
        </div>
        <RemoveButton label="移除" onClick={() => onChange(value.toSpliced(index, 1))} />
      </div>
    );
  };

  return (
    <FormGroup title={title}>
      {value.map(rowOf)}
      <OptionMenu
        label={`选择${noun}`}
        searchPlaceholder={`搜索${noun}`}
        className="w-60"
        options={() => unused.map(fieldOption)}
        onPick={(fieldId) => onChange([...value, { fieldId, op: "set" }])}
      >
        <AddButton disabled={unused.length === 0}>添加{noun}</AddButton>
      </OptionMenu>
    </FormGroup>
  );
}
