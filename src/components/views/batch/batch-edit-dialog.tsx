import { omit } from "es-toolkit";
import { type ReactNode, useMemo, useState } from "react";
import { isCellEditable } from "@/components/fields/field-cell-editor";
import { FieldInput } from "@/components/fields/field-input";
import { FieldPicker } from "@/components/pickers/field-picker";
import { leaveForm } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { DialogBody, DialogCancel, DialogFooter } from "@/components/ui/dialog";
import { keepOpen } from "@/components/ui/dismissal";
import { FormRow } from "@/components/ui/form-row";
import { RemoveButton } from "@/components/ui/list-buttons";
import { TitledDialog } from "@/components/ui/titled-dialog";
import type { Field } from "@/lib/fields/field";
import { problemFrom } from "@/lib/fields/field-refusal";
import { fieldsByIds } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { checkValue, isEmptyValue, kindOf, toStored } from "@/lib/fields/registry";
import { liveRows, type FormValues } from "@/lib/forms/form-value";
import { mayPick, type Relation } from "@/lib/relations/relation";
import { useOpenView } from "../open-view";

interface BatchEditDialogProps {
  countText: string;
  onSubmit: (fields: { fieldId: string; value: unknown }[]) => Promise<void>;
  onClose: () => void;
}

function valueOf(field: Field, values: FormValues) {
  const value = values[field.fieldId] ?? null;
  return kindOf(field) === "relation" ? liveRows(value).map(({ row_id }) => ({ row_id })) : value;
}

/** A record made in this dialog would have no single parent to be saved with. */
const pickingOnly = (field: Field) =>
  "newRecord" in field ? { ...field, newRecord: false } : field;

/** A relation is not, if the viewer may pick nothing from its worksheet. */
const isOffered = (field: Field) =>
  isCellEditable(field) &&
  (!isRelation(field) || !field.relationWorksheetInfo || mayPick(field as Relation));

function problemWith(field: Field, value: unknown) {
  return problemFrom(() =>
    field.required && isEmptyValue(value)
      ? `“${field.name}”是必填字段，不能清空`
      : checkValue(field, toStored(field, value)),
  );
}

export default function BatchEditDialog({
  countText,
  onSubmit,
  onClose,
}: BatchEditDialogProps): ReactNode {
  const { fields } = useOpenView();
  const writable = useMemo(() => fields.filter(isOffered).map(pickingOnly), [fields]);
  const [values, setValues] = useState<FormValues>({});
  const [stage, setStage] = useState<"fresh" | "checked" | "sending">("fresh");
  const chosen = fieldsByIds(writable, Object.keys(values));

  const submit = async () => {
    if (chosen.every((field) => !problemWith(field, valueOf(field, values)))) {
      setStage("sending");
      await onSubmit(
        chosen.map((field) => ({ fieldId: field.fieldId, value: valueOf(field, values) })),
      );
    }
    setStage("checked");
  };

  return (
    <TitledDialog
      title={`批量修改 ${countText} 条记录`}
      description="没有权限或已锁定的记录会被跳过。每处修改都会记入记录的日志。"
      onInteractOutside={keepOpen}
      onClose={() => leaveForm(chosen.length > 0, onClose)}
    >
      <DialogBody className="grid grid-cols-1 gap-4">
        {chosen.map((field) => (
          <div key={field.fieldId} className="flex items-start gap-1">
            <FormRow
              className="flex-1"
              label={<span className="truncate">{field.name}改为</span>}
              hint={isEmptyValue(valueOf(field, values)) && "留空会清除这些记录的原有内容"}
              error={stage !== "fresh" && problemWith(field, valueOf(field, values))}
            >
              <FieldInput
                field={field}
                value={values[field.fieldId]}
                onChange={(value) => setValues({ ...values, [field.fieldId]: value })}
              />
            </FormRow>
            <RemoveButton
              label="不修改此字段"
              className="mt-6.5"
              onClick={() => setValues(omit(values, [field.fieldId]))}
            />
          </div>
        ))}
        <FieldPicker
          placeholder="选择要修改的字段"
          value={null}
          fields={writable.filter((field) => !chosen.includes(field))}
          onChange={(fieldId) => setValues({ ...values, [fieldId]: null })}
        />
      </DialogBody>
      <DialogFooter>
        <DialogCancel />
        <Button
          disabled={chosen.length === 0}
          loading={stage === "sending"}
          onClick={() => void submit()}
        >
          修改
        </Button>
      </DialogFooter>
    </TitledDialog>
  );
}
