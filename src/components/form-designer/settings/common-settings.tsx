import type { ReactNode } from "react";
import { DESIGNS } from "@/components/fields/designs";
import type { SettingsProps } from "@/components/fields/settings/settings-props";
import { FieldPicker } from "@/components/pickers/field-picker";
import { FormRow } from "@/components/ui/form-row";
import { Input } from "@/components/ui/input";
import { SegmentedRow } from "@/components/ui/segmented-row";
import { SettingsGroup } from "@/components/ui/settings-group";
import { SwitchRow } from "@/components/ui/switch-row";
import { Textarea } from "@/components/ui/textarea";
import type { Field } from "@/lib/fields/field";
import { isInput, isNameless, kindOf } from "@/lib/fields/registry";
import { FIELD_WIDTHS } from "@/lib/fields/settings";
import { isAlwaysFullWidth } from "@/lib/forms/form-layout";
import { canBeTitle, canBeUnique } from "@/lib/worksheets/field-roles";
import { useDesigner } from "../designer-context";

const WIDTH_NAMES: Record<Field["size"], string> = {
  3: "1/4",
  4: "1/3",
  6: "1/2",
  8: "2/3",
  9: "3/4",
  12: "整行",
};
const WIDTHS = FIELD_WIDTHS.map((value) => ({ value, label: WIDTH_NAMES[value] }));

const USUAL_WORDING = { required: "必填", guideText: "引导文字", guideHint: "未填写时显示在框里" };
const wordingOf = (field: Field) => DESIGNS.get(field.fieldType)?.wording ?? USUAL_WORDING;

export function CheckSettings({ field, change }: SettingsProps): ReactNode {
  const { fields, edit } = useDesigner();
  const makeTitle = (titleId: string) =>
    edit((now) => ({
      ...now,
      fields: now.fields.map((other) => {
        const worksheetConfigTitle = other.fieldId === titleId;
        return other.worksheetConfigTitle === worksheetConfigTitle
          ? other
          : { ...other, worksheetConfigTitle };
      }),
    }));
  return (
    <div className="grid gap-0.5 empty:hidden">
      {isInput(field) && (
        <SwitchRow
          label={wordingOf(field).required}
          checked={field.required}
          onCheckedChange={(required) => change({ required })}
        />
      )}
      {canBeUnique(field) && (
        <SwitchRow
          label="不允许重复"
          checked={field.unique}
          onCheckedChange={(unique) => change({ unique })}
        />
      )}
      {canBeTitle(field) && (
        <SwitchRow
          label="作为记录的标题"
          hint={field.worksheetConfigTitle && "要更换，请把另一个字段设为标题"}
          checked={field.worksheetConfigTitle}
          disabled={field.worksheetConfigTitle}
          onCheckedChange={() => makeTitle(field.fieldId)}
        />
      )}
      {field.worksheetConfigTitle && !canBeTitle(field) && (
        <FormRow label="改用哪个字段作为标题" className="mt-2">
          <FieldPicker fields={fields.filter(canBeTitle)} value={null} onChange={makeTitle} />
        </FormRow>
      )}
    </div>
  );
}

export function AppearanceSettings({ field, change }: SettingsProps): ReactNode {
  const hasBox = isInput(field) && !("tile" in field && field.tile) && !isAlwaysFullWidth(field);
  return (
    <SettingsGroup title="外观">
      {!isAlwaysFullWidth(field) && (
        <SegmentedRow
          label="宽度"
          value={field.size}
          onChange={(size) => change({ size })}
          options={WIDTHS}
        />
      )}
      {hasBox && (
        <FormRow label={wordingOf(field).guideText}>
          <Input
            maxLength={200}
            placeholder={wordingOf(field).guideHint}
            value={field.guideText}
            onChange={({ target }) => change({ guideText: target.value })}
          />
        </FormRow>
      )}
      <FormRow label="字段说明">
        <Textarea
          className="min-h-14"
          maxLength={1000}
          placeholder="告诉填写者怎么填"
          value={field.comment}
          onChange={({ target }) => change({ comment: target.value })}
        />
      </FormRow>
      {field.comment && !isNameless(field) && (
        <SwitchRow
          label="始终显示说明"
          checked={field.forceHelp}
          onCheckedChange={(forceHelp) => change({ forceHelp })}
        />
      )}
    </SettingsGroup>
  );
}

export function AccessSettings({ field, change }: SettingsProps): ReactNode {
  return (
    <SettingsGroup title="可见与可改">
      <div className="grid gap-0.5">
        {isInput(field) && (
          <SwitchRow
            label="只读"
            hint={field.onlyRead && "只能由默认值、工作流和按钮写入"}
            checked={field.onlyRead}
            onCheckedChange={(onlyRead) => change({ onlyRead })}
          />
        )}
        <SwitchRow
          label="隐藏"
          hint={field.hide && "只是不在表单里显示。需要保密，请在角色里关闭这个字段"}
          checked={field.hide}
          onCheckedChange={(hide) => change({ hide })}
        />
        {!field.hide && (
          <SwitchRow
            label="仅新建记录时隐藏"
            checked={field.insertHide}
            onCheckedChange={(insertHide) => change({ insertHide })}
          />
        )}
        {kindOf(field) !== "none" && (
          <SwitchRow
            label="加密显示"
            hint={field.dataEncrypt && "提交后显示为 XXXX，只有管理员和可查看明文的角色能看到"}
            checked={field.dataEncrypt}
            onCheckedChange={(dataEncrypt) => change({ dataEncrypt })}
          />
        )}
      </div>
    </SettingsGroup>
  );
}
