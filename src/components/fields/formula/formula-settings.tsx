import { isEqual, pick } from "es-toolkit";
import { useMemo, type ReactNode } from "react";
import { FormulaEditor } from "@/components/formula/lazy-editors";
import { FieldsPicker } from "@/components/pickers/field-picker";
import { FormRow } from "@/components/ui/form-row";
import { OptionSelect } from "@/components/ui/option-select";
import { SwitchRow } from "@/components/ui/switch-row";
import { FIELD_TYPES, kindOf } from "@/lib/fields/registry";
import { numberDisplay } from "@/lib/fields/schemas/common";
import { markedFieldIds, fieldMark } from "@/lib/fields/template";
import {
  FormulaMethod,
  type FormulaField,
} from "@/lib/fields/types/computed/formula/formula-settings";
import { readableFields } from "@/lib/forms/design/readable-fields";
import { formulaTypeOf } from "@/lib/formula/field-values";
import { unitOfFormula } from "@/lib/forms/design/units";
import { NumberDisplaySettings } from "../number/number-display-settings";
import { SampleResult } from "../settings/sample-result";
import type { SettingsProps } from "../settings/settings-props";
import { BandSettings } from "./band-settings";
import {
  DateDistanceSettings,
  DateOffsetSettings,
  FromTodaySettings,
  type MethodProps,
} from "./date-method-settings";

function EmptyAsZero({ field, change, otherwise }: MethodProps & { otherwise: string }) {
  return (
    <SwitchRow
      label="空值按 0 计算"
      hint={`关闭时，${otherwise}`}
      checked={field.nullToZero}
      onCheckedChange={(nullToZero) => change({ nullToZero })}
    />
  );
}

function CustomSettings(props: MethodProps) {
  const { field, change, inputs } = props;
  const unitFollows = isEqual(
    pick(field, ["affix", "affixName"]),
    unitOfFormula(field.calculateFormula, inputs),
  );
  return (
    <>
      <FormRow label="公式">
        <FormulaEditor
          fields={inputs}
          value={field.calculateFormula}
          onChange={(calculateFormula) =>
            change({
              calculateFormula,
              ...(unitFollows && unitOfFormula(calculateFormula, inputs)),
            })
          }
        />
      </FormRow>
      <EmptyAsZero {...props} otherwise="有字段没填则结果为空" />
    </>
  );
}

function AggregateSettings(props: MethodProps) {
  const { field, change, inputs } = props;
  return (
    <>
      <FormRow label="参与计算的字段">
        <FieldsPicker
          fields={inputs.filter((input) => formulaTypeOf(input, FIELD_TYPES) === "number")}
          value={markedFieldIds(field.calculateFormula)}
          onChange={(fieldIds) => change({ calculateFormula: fieldIds.map(fieldMark).join() })}
        />
      </FormRow>
      <EmptyAsZero {...props} otherwise="没填的字段不参与计算" />
    </>
  );
}

function OffsetSettings(props: MethodProps) {
  return (
    <>
      <DateOffsetSettings {...props} />
      {markedFieldIds(props.field.calculateFormula).length > 0 && (
        <EmptyAsZero {...props} otherwise="有字段没填则结果为空" />
      )}
    </>
  );
}

const METHODS = {
  [FormulaMethod.Custom]: { label: "自定义公式", Settings: CustomSettings },
  [FormulaMethod.Sum]: { label: "求和", group: "数值", Settings: AggregateSettings },
  [FormulaMethod.Average]: { label: "平均值", group: "数值", Settings: AggregateSettings },
  [FormulaMethod.Min]: { label: "最小值", group: "数值", Settings: AggregateSettings },
  [FormulaMethod.Max]: { label: "最大值", group: "数值", Settings: AggregateSettings },
  [FormulaMethod.Product]: { label: "乘积", group: "数值", Settings: AggregateSettings },
  [FormulaMethod.DateDistance]: {
    label: "两个日期的间隔",
    group: "日期",
    Settings: DateDistanceSettings,
  },
  [FormulaMethod.DateOffset]: { label: "日期加减", group: "日期", Settings: OffsetSettings },
  [FormulaMethod.FromToday]: { label: "距离今天", group: "日期", Settings: FromTodaySettings },
};
const METHOD_OPTIONS = Object.values(FormulaMethod).map((value) => ({ value, ...METHODS[value] }));

const PLAIN_DISPLAY = numberDisplay.parse({ thousandth: true });

const isOnDates = (method: FormulaMethod): boolean => method >= FormulaMethod.DateDistance;

export function FormulaSettings(props: SettingsProps<FormulaField>): ReactNode {
  const { field, fields, change } = props;
  const inputs = useMemo(() => readableFields(fields, field), [fields, field]);
  const { Settings } = METHODS[field.calculateMethod];
  const chooseMethod = (calculateMethod: FormulaMethod) =>
    change({
      // Days are not shown as yuan or per cent, nor yuan as whole days.
      ...(isOnDates(calculateMethod) !== isOnDates(field.calculateMethod) && PLAIN_DISPLAY),
      calculateMethod,
      // As in Excel: arithmetic takes an empty cell for 0, and AVERAGE and the like skip it.
      nullToZero: calculateMethod === FormulaMethod.Custom,
      calculateFormula:
        METHODS[calculateMethod].Settings === Settings ? field.calculateFormula : "",
    });

  return (
    <>
      <FormRow label="计算方式">
        <OptionSelect
          value={field.calculateMethod}
          onChange={chooseMethod}
          options={METHOD_OPTIONS}
        />
      </FormRow>
      <Settings {...{ field, change, inputs }} />
      <SampleResult {...props} />
      {kindOf(field) === "number" && (
        <>
          {!isOnDates(field.calculateMethod) && (
            <NumberDisplaySettings field={field} change={change} />
          )}
          <BandSettings
            bands={field.groupItems}
            onChange={(groupItems) => change({ groupItems })}
          />
        </>
      )}
    </>
  );
}
