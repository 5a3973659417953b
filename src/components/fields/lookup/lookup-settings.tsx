import type { ReactNode } from "react";
import { FieldPicker } from "@/components/pickers/field-picker";
import { FormRow } from "@/components/ui/form-row";
import { SwitchRow } from "@/components/ui/switch-row";
import type { FieldType } from "@/lib/fields/codes";
import type { FieldOf } from "@/lib/fields/field";
import { fieldIn, relatedFields } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { isMultiple, kindOf } from "@/lib/fields/registry";
import { namedAfter } from "@/lib/forms/design/named-after";
import { readableFields } from "@/lib/forms/design/readable-fields";
import { MemberPermissionSetting } from "../member/member-settings";
import type { SettingsProps } from "../settings/settings-props";

export function LookupSettings({
  field,
  change,
  fields,
}: SettingsProps<FieldOf<typeof FieldType.Lookup>>): ReactNode {
  const relations = fields.filter((one) => isRelation(one) && !isMultiple(one));
  const sources = readableFields(relatedFields(fieldIn(fields, field.relationFieldId)));
  return (
    <>
      <FormRow label="关联记录" hint={relations.length === 0 && "请先添加一个只关联一条记录的字段"}>
        <FieldPicker
          fields={relations}
          value={field.relationFieldId}
          onChange={(relationFieldId) => change({ relationFieldId, showSonFieldId: "" })}
        />
      </FormRow>
      <FormRow label="显示其中的字段">
        <FieldPicker
          disabled={!field.relationFieldId}
          fields={sources}
          value={field.showSonFieldId}
          onChange={(showSonFieldId) =>
            change({ showSonFieldId, ...namedAfter(field, fieldIn(sources, showSonFieldId)?.name) })
          }
        />
      </FormRow>
      <SwitchRow
        label="可用于筛选、排序和计算"
        hint="值始终随来源更新。要保留填写当时的值，请改用普通字段的默认值"
        checked={field.saveValue}
        onCheckedChange={(saveValue) => change({ saveValue })}
      />
      {kindOf(field) === "member" && <MemberPermissionSetting field={field} change={change} />}
    </>
  );
}
