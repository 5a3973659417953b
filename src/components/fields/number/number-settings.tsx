import type { ReactNode } from "react";
import { FormRow } from "@/components/ui/form-row";
import type { NumberEntry } from "@/lib/fields/schemas/number";
import { RangeInputs } from "../settings/range-inputs";
import type { SettingsProps } from "../settings/settings-props";
import { NumberDisplaySettings } from "./number-display-settings";
import { fromTyped, toTyped } from "./percent";

export function NumberSettings({ field, change }: SettingsProps<NumberEntry>): ReactNode {
  const { percentage, numberMinValue, numberMaxValue } = field;
  const sign = percentage ? "（%）" : "";
  return (
    <>
      <NumberDisplaySettings
        field={field}
        change={change}
        withoutPercentage={field.fieldConfig.isMoney}
      />
      <FormRow label="数值范围">
        <RangeInputs
          labels={[`最小值${sign}`, `最大值${sign}`]}
          value={[toTyped(numberMinValue, percentage), toTyped(numberMaxValue, percentage)]}
          onChange={([min, max]) =>
            change({
              numberMinValue: fromTyped(min, percentage),
              numberMaxValue: fromTyped(max, percentage),
            })
          }
        />
      </FormRow>
    </>
  );
}
