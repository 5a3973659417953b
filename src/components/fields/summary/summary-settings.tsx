import type { ReactNode } from "react";
import { FieldPicker } from "@/components/pickers/field-picker";
import { FormRow } from "@/components/ui/form-row";
import { OptionSelect } from "@/components/ui/option-select";
import { SwitchRow } from "@/components/ui/switch-row";
import { FieldType } from "@/lib/fields/codes";
import type { Field, FieldOf } from "@/lib/fields/field";
import { fieldById, fieldIn, relatedFields } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { behavesAs, kindOf } from "@/lib/fields/registry";
import { numberDisplay, type NumberDisplay } from "@/lib/fields/schemas/common";
import { SystemField } from "@/lib/fields/system-fields";
import { readableFields } from "@/lib/forms/design/readable-fields";
import {
  AVERAGE_DECIMALS,
  STATISTIC_LABELS,
  SummaryType,
  summaryTypesFor,
} from "@/lib/records/statistic";
import { unitLike } from "@/lib/forms/design/units";
import { NumberDisplaySettings } from "../number/number-display-settings";
import { ConditionsButton } from "../settings/conditions-button";
import type { SettingsProps } from "../settings/settings-props";

const RECORD_COUNT = {
  fieldId: SystemField.RowId,
  name: "记录数量",
  fieldType: FieldType.Summary,
};

/** A total keeps the decimals and the unit of what it adds up. A count has neither. */
function displayOf(
  summaryType: SummaryType,
  source?: Field,
): NumberDisplay & { summaryType: SummaryType } {
  const summed = summaryType >= SummaryType.Sum ? source : undefined;
  const plain = summed && behavesAs(summed);
  const display = numberDisplay.parse(plain && "decimals" in plain ? plain : { decimals: 0 });
  const decimals = Math.max(
    display.decimals,
    summaryType === SummaryType.Average ? AVERAGE_DECIMALS : 0,
  );
  return { ...display, ...unitLike(summed), decimals, thousandth: true, summaryType };
}

export function SummarySettings({
  field,
  change,
  fields,
}: SettingsProps<FieldOf<typeof FieldType.Summary>>): ReactNode {
  const relations = fields.filter(isRelation);
  const related = readableFields(relatedFields(fieldIn(fields, field.relationFieldId))).filter(
    ({ fieldId }) => fieldId !== RECORD_COUNT.fieldId,
  );
  const isCount = field.summaryType === SummaryType.Count;
  const summed = isCount ? undefined : fieldById(related, field.summaryFieldId);

  const choose = (summaryFieldId: string) => {
    const chosen = fieldById(related, summaryFieldId);
    change({
      summaryFieldId: chosen?.fieldId ?? "",
      ...displayOf(chosen ? summaryTypesFor(kindOf(chosen))[0] : SummaryType.Count, chosen),
    });
  };

  return (
    <>
      <FormRow
        label="关联记录"
        hint={
          !field.relationFieldId &&
          "选本表的关联记录或明细表字段。要汇总别的表关联过来的记录，请先打开那个字段的“双向关联”"
        }
      >
        <FieldPicker
          fields={relations}
          value={field.relationFieldId}
          onChange={(relationFieldId) =>
            change({
              relationFieldId,
              summaryFieldId: "",
              summaryFilterList: [],
              ...displayOf(SummaryType.Count),
            })
          }
        />
      </FormRow>
      <FormRow
        label="汇总内容"
        hint={summed && kindOf(summed) === "money" && "外币按组织设置的汇率折合为人民币"}
      >
        <FieldPicker
          disabled={!field.relationFieldId}
          fields={[RECORD_COUNT, ...related]}
          value={isCount ? RECORD_COUNT.fieldId : field.summaryFieldId}
          onChange={choose}
        />
      </FormRow>
      {summed && (
        <FormRow label="汇总方式">
          <OptionSelect
            value={field.summaryType}
            onChange={(summaryType) => change(displayOf(summaryType, summed))}
            options={summaryTypesFor(kindOf(summed)).map((value) => ({
              value,
              label: STATISTIC_LABELS[value],
            }))}
          />
        </FormRow>
      )}
      <SwitchRow
        label="只汇总符合条件的记录"
        disabled={!field.relationFieldId}
        checked={field.hasFilter}
        onCheckedChange={(hasFilter) => change({ hasFilter })}
      >
        <ConditionsButton
          description="只有符合条件的关联记录参与汇总。"
          fields={related}
          value={field.summaryFilterList}
          onChange={(summaryFilterList) => change({ summaryFilterList })}
        />
      </SwitchRow>
      {kindOf(field) === "number" && <NumberDisplaySettings field={field} change={change} />}
    </>
  );
}
