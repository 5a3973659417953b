import type { ReactNode } from "react";
import { TemplateEditor } from "@/components/formula/lazy-editors";
import { DayInput } from "@/components/pickers/day-input";
import { fieldOption } from "@/components/pickers/field-picker";
import { Combobox } from "@/components/ui/combobox";
import { FormRow } from "@/components/ui/form-row";
import { MultiSelect } from "@/components/ui/multi-select";
import { labelledOptions } from "@/components/ui/option";
import { OptionSelect } from "@/components/ui/option-select";
import { Segmented } from "@/components/ui/segmented";
import { SwitchRow } from "@/components/ui/switch-row";
import type { Field } from "@/lib/fields/field";
import { Affix } from "@/lib/fields/number-display";
import { Placeholder, WEEKDAYS, weekdaysIn } from "@/lib/fields/settings";
import { fieldMark } from "@/lib/fields/template";
import { operandFieldId } from "@/lib/fields/types/computed/formula/formula-inputs";
import {
  DayCounting,
  TodayDirection,
  type FormulaField,
} from "@/lib/fields/types/computed/formula/formula-settings";
import { weekdayName } from "@/lib/fields/types/input/date";
import { DISTANCE_UNIT_LABELS, DistanceUnit } from "@/lib/time/date-distance";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import { fieldsOfKind } from "@/lib/views/view-fields";
import type { SettingsProps } from "../settings/settings-props";
import { useFormSurroundings } from "../use-form-surroundings";

export interface MethodProps extends Pick<SettingsProps<FormulaField>, "field" | "change"> {
  /** The fields that the formula may read. */
  inputs: Field[];
}

const FIXED = "@fixed";

const UNITS = labelledOptions(DistanceUnit, DISTANCE_UNIT_LABELS);
const WEEKDAY_OPTIONS = WEEKDAYS.map((value): { value: number; label: string } => ({
  value,
  label: weekdayName(value),
}));
const DIRECTIONS = [
  { value: TodayDirection.UntilTarget, label: "还有多久" },
  { value: TodayDirection.SinceTarget, label: "已过多久" },
];

type OperandKey = "calculateStartDate" | "calculateEndDate" | "targetDate";

function DateOperand({
  field,
  change,
  inputs,
  name,
  label,
}: MethodProps & { name: OperandKey; label: string }) {
  const { now } = useFormSurroundings();
  const operand = field[name];
  const isFixed = /^\d/.test(operand);
  const options = [
    ...fieldsOfKind(inputs, "date").map(fieldOption),
    ...(name === "targetDate" ? [] : [{ value: Placeholder.Now, label: "今天" }]),
    { value: FIXED, label: "指定日期" },
  ];
  const choose = (choice: string) => {
    if (choice === FIXED) change({ [name]: cutTo(now(), DatePrecision.Day) });
    else change({ [name]: choice === Placeholder.Now ? choice : fieldMark(choice) });
  };
  return (
    <div className="grid grid-cols-1 gap-1.5">
      <FormRow label={label}>
        <Combobox
          value={isFixed ? FIXED : (operandFieldId(operand) ?? operand)}
          onChange={choose}
          options={options}
        />
      </FormRow>
      {isFixed && (
        <DayInput
          placeholder="指定日期"
          value={operand}
          onChange={(date) => date && change({ [name]: date })}
        />
      )}
    </div>
  );
}

function DistanceSettings({ field, change }: MethodProps) {
  const unitOf = (outUnit: DistanceUnit) => ({ outUnit, affixName: DISTANCE_UNIT_LABELS[outUnit] });
  return (
    <>
      <FormRow label="结果的单位">
        <OptionSelect
          value={field.outUnit}
          onChange={(outUnit) => change(unitOf(outUnit))}
          options={UNITS}
        />
      </FormRow>
      <SwitchRow
        label="在数字后显示单位"
        checked={field.affix === Affix.Suffix}
        onCheckedChange={(shows) =>
          change({ ...unitOf(field.outUnit), affix: shows ? Affix.Suffix : Affix.None })
        }
      />
      <SwitchRow
        label="首尾两天都算"
        hint="如请假：1 日到 3 日算 3 天"
        checked={field.formatMode === DayCounting.BothDays}
        onCheckedChange={(both) =>
          change({ formatMode: both ? DayCounting.BothDays : DayCounting.StartToStart })
        }
      />
      <SwitchRow
        label="只算工作日"
        hint="节假日和调休以组织的日历为准"
        checked={field.onlyWorkingDays}
        onCheckedChange={(onlyWorkingDays) => change({ onlyWorkingDays })}
      >
        <MultiSelect
          aria-label="每周的工作日"
          options={WEEKDAY_OPTIONS}
          value={weekdaysIn(field.workDays)}
          onChange={(weekdays) =>
            weekdays.length > 0 && change({ workDays: weekdays.toSorted().join() })
          }
        />
      </SwitchRow>
    </>
  );
}

export function DateDistanceSettings(props: MethodProps): ReactNode {
  return (
    <>
      <DateOperand {...props} name="calculateStartDate" label="开始日期" />
      <DateOperand {...props} name="calculateEndDate" label="结束日期" />
      <DistanceSettings {...props} />
    </>
  );
}

export function DateOffsetSettings(props: MethodProps): ReactNode {
  const { field, change, inputs } = props;
  return (
    <>
      <DateOperand {...props} name="calculateStartDate" label="日期" />
      <FormRow label="加减" hint="Y 年，M 月，d 天，h 小时，m 分钟；数字也可以换成数值字段">
        <TemplateEditor
          singleLine
          placeholder="例如：+1Y-1d"
          fields={fieldsOfKind(inputs, "number")}
          value={field.calculateFormula}
          onChange={(calculateFormula) => change({ calculateFormula })}
        />
      </FormRow>
    </>
  );
}

export function FromTodaySettings(props: MethodProps): ReactNode {
  return (
    <>
      <DateOperand {...props} name="targetDate" label="目标日期" />
      <Segmented
        aria-label="计算方向"
        value={props.field.fromTodayMethod}
        onChange={(fromTodayMethod) => props.change({ fromTodayMethod })}
        options={DIRECTIONS}
      />
      <DistanceSettings {...props} />
    </>
  );
}
