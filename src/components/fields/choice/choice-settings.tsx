import type { ReactNode } from "react";
import { SegmentedRow } from "@/components/ui/segmented-row";
import { SwitchRow } from "@/components/ui/switch-row";
import type { FieldType } from "@/lib/fields/codes";
import type { FieldOf } from "@/lib/fields/field";
import { OptionLayout } from "@/lib/fields/options";
import { RangeInputs } from "../settings/range-inputs";
import type { SettingsProps } from "../settings/settings-props";
import type { ChoiceField } from "./choice-list";
import { OptionsEditor } from "./options-editor";

const DROPDOWN = 0;
const LAYOUTS = [
  { value: DROPDOWN, label: "下拉" },
  { value: OptionLayout.Horizontal, label: "横向平铺" },
  { value: OptionLayout.Vertical, label: "纵向平铺" },
] as const;

interface ChoiceSettingsProps {
  field: ChoiceField;
  change: (patch: Partial<Omit<ChoiceField, "fieldType">>) => void;
}

export function ChoiceSettings({ field, change }: ChoiceSettingsProps): ReactNode {
  return (
    <>
      <OptionsEditor field={field} onChange={(selectOptions) => change({ selectOptions })} />
      <SegmentedRow
        label="显示方式"
        value={field.tile ? field.sortType : DROPDOWN}
        onChange={(layout) =>
          change(layout === DROPDOWN ? { tile: false } : { tile: true, sortType: layout })
        }
        options={LAYOUTS}
      />
      <SwitchRow
        label="彩色选项"
        checked={field.useColor}
        onCheckedChange={(useColor) => change({ useColor })}
      />
      <SwitchRow
        label="为选项赋分值"
        hint={field.assignmentsScore && "公式和数值字段的默认值可以引用所选项的分值之和"}
        checked={field.assignmentsScore}
        onCheckedChange={(assignmentsScore) => change({ assignmentsScore })}
      />
      <SwitchRow
        label="允许填写者添加选项"
        hint={field.userAddOption && "添加的选项，其他填写者也能看到"}
        checked={field.userAddOption}
        onCheckedChange={(userAddOption) => change({ userAddOption })}
      />
    </>
  );
}

export function MultiSelectSettings({
  field,
  change,
}: SettingsProps<FieldOf<typeof FieldType.MultiSelect>>): ReactNode {
  return (
    <>
      <ChoiceSettings field={field} change={change} />
      <SwitchRow
        label="限定可选项数"
        checked={field.limitSize}
        onCheckedChange={(limitSize) => change({ limitSize })}
      >
        <RangeInputs
          counts
          labels={["最少项数", "最多项数"]}
          value={[field.minOptionSize, field.maxOptionSize]}
          onChange={([minOptionSize, maxOptionSize]) => change({ minOptionSize, maxOptionSize })}
        />
      </SwitchRow>
    </>
  );
}
