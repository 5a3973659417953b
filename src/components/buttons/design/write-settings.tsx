import type { ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { FieldPicker } from "@/components/pickers/field-picker";
import { FormGroup } from "@/components/ui/form-group";
import { FormRow } from "@/components/ui/form-row";
import { OptionSelect } from "@/components/ui/option-select";
import { Segmented } from "@/components/ui/segmented";
import { SwitchRow } from "@/components/ui/switch-row";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import {
  RelationTag,
  WriteFieldType,
  WriteObject,
  WriteType,
  type ButtonSettings,
} from "@/lib/buttons/button";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import { fieldById } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { kindOf } from "@/lib/fields/registry";
import { isWritable } from "@/lib/worksheets/field-roles";

export interface SettingsProps {
  settings: ButtonSettings;
  update: (changes: Partial<ButtonSettings>) => void;
  fields: Field[];
}

const WRITE_TYPES = [
  { value: WriteType.Update, label: "修改它的字段" },
  { value: WriteType.Insert, label: "为它新建关联记录" },
];

const LEFT_OUT = "leftOut";
const USES = [
  { value: LEFT_OUT, label: "不显示", writes: false },
  { value: WriteFieldType.ReadOnly, label: "只读", writes: false },
  { value: WriteFieldType.Editable, label: "可填写", writes: true },
  { value: WriteFieldType.Required, label: "必填", writes: true },
] as const;

const relationsIn = (fields: Field[]) => fields.filter(isRelation);

function useFieldsBehind(fields: Field[], relationFieldId: string): Field[] {
  const relation = fieldById(relationsIn(fields), relationFieldId);
  return useWorksheet(relation?.sourceWorksheetId).data?.fields ?? [];
}

function WriteFields({
  settings: { writeFields, writeType },
  update,
  fields,
}: SettingsProps): ReactNode {
  if (fields.length === 0) return null;
  return (
    <FormGroup
      title="填写的字段"
      hint={writeType === WriteType.Insert && "一个都不选，则显示完整的新建表单"}
    >
      <ul className="divide-y border-y">
        {fields
          .filter((field) => kindOf(field) !== "none")
          .map((field) => {
            const { fieldId } = field;
            const type = writeFields.find((one) => one.fieldId === fieldId)?.type ?? LEFT_OUT;
            const others = writeFields.filter((one) => one.fieldId !== fieldId);
            return (
              <li key={fieldId} className="flex items-center gap-1.5 py-1">
                <FieldIcon fieldType={field.fieldType} className="text-muted-foreground" />
                <span
                  title={field.name}
                  className={cn(
                    "min-w-0 flex-1 truncate",
                    type === LEFT_OUT ? "text-muted-foreground" : "font-medium",
                  )}
                >
                  {field.name}
                </span>
                <Segmented
                  aria-label={field.name}
                  options={USES.map((option) => ({
                    ...option,
                    disabled: option.writes && !isWritable(field),
                  }))}
                  value={type}
                  onChange={(picked) =>
                    update({
                      writeFields:
                        picked === LEFT_OUT ? others : [...others, { fieldId, type: picked }],
                    })
                  }
                />
              </li>
            );
          })}
      </ul>
    </FormGroup>
  );
}

export function WriteSettings({ settings, update, fields }: SettingsProps): ReactNode {
  const relatedFields = useFieldsBehind(fields, settings.relationFieldId);
  const targetFields = settings.writeObject === WriteObject.Related ? relatedFields : fields;
  const addedFields = useFieldsBehind(targetFields, settings.addRelationFieldId);
  const inserts = settings.writeType === WriteType.Insert;
  const targets = relationsIn(fields)
    .filter((field) => !field.multipleRelationData)
    .map(({ fieldId, name }) => ({ value: fieldId, label: `“${name}”关联的记录` }));
  const fresh = { addRelationFieldId: "", writeFields: [] };
  return (
    <>
      <FormRow label="填写对象">
        <OptionSelect
          options={[{ value: "", label: "当前记录" }, ...targets]}
          value={settings.relationFieldId}
          onChange={(relationFieldId) =>
            update({
              ...fresh,
              relationFieldId,
              writeObject: relationFieldId ? WriteObject.Related : WriteObject.Current,
            })
          }
        />
      </FormRow>
      <Segmented
        aria-label="填写方式"
        options={WRITE_TYPES}
        value={settings.writeType}
        onChange={(writeType) => update({ ...fresh, writeType })}
      />
      {inserts && (
        <FormRow label="新记录加入哪个关联字段">
          <FieldPicker
            fields={relationsIn(targetFields)}
            value={settings.addRelationFieldId}
            onChange={(addRelationFieldId) => update({ ...fresh, addRelationFieldId })}
          />
        </FormRow>
      )}
      <WriteFields
        settings={settings}
        update={update}
        fields={inserts ? addedFields : targetFields}
      />
      {settings.writeObject === WriteObject.Related && (
        <SwitchRow
          label="提交后取消关联"
          hint="例如归还设备：填好设备的状态，它就不再属于当前记录"
          checked={settings.relationTag === RelationTag.Unlink}
          onCheckedChange={(unlinks) =>
            update({ relationTag: unlinks ? RelationTag.Unlink : RelationTag.Link })
          }
        />
      )}
      <SwitchRow
        label="提交后执行工作流"
        checked={settings.triggerFlow}
        onCheckedChange={(triggerFlow) => update({ triggerFlow })}
      />
    </>
  );
}
