import type { ComponentType, ReactNode } from "react";
import { FieldPicker } from "@/components/pickers/field-picker";
import { FormGroup } from "@/components/ui/form-group";
import { FormRow } from "@/components/ui/form-row";
import { Input } from "@/components/ui/input";
import { AddButton, RemoveButton } from "@/components/ui/list-buttons";
import { NumberInput } from "@/components/ui/number-input";
import { OptionSelect } from "@/components/ui/option-select";
import { SortableList } from "@/components/ui/sortable-list";
import { SwitchRow } from "@/components/ui/switch-row";
import type { FieldType } from "@/lib/fields/codes";
import type { Field, FieldOf } from "@/lib/fields/field";
import { fieldIn } from "@/lib/fields/find-field";
import { type AutoRule, autoRuleSchema } from "@/lib/fields/types/computed/auto-number/design";
import {
  AutoPart,
  CounterReset,
  CounterStyle,
  formatAutoNumber,
} from "@/lib/fields/types/computed/auto-number";
import { canBeUnique } from "@/lib/worksheets/field-roles";
import type { SettingsProps } from "../settings/settings-props";
import { useFormSurroundings } from "../use-form-surroundings";

const MAX_PARTS = 10;

const DATE_FORMATS = [
  { value: "YYYYMMDD", label: "年月日" },
  { value: "YYMMDD", label: "年月日（两位年份）" },
  { value: "YYYYMM", label: "年月" },
  { value: "YYMM", label: "年月（两位年份）" },
  { value: "YYYY", label: "年" },
  { value: "MMDD", label: "月日" },
  { value: "YYYY-MM-DD", label: "年-月-日" },
  { value: "YYYYMMDDHHmm", label: "年月日时分" },
];
const STYLES = [
  { value: CounterStyle.Padded, label: "补零到固定位数" },
  { value: CounterStyle.Natural, label: "自然数" },
];
const RESETS = [
  { value: CounterReset.Never, label: "从不" },
  { value: CounterReset.Daily, label: "每天" },
  { value: CounterReset.Weekly, label: "每周" },
  { value: CounterReset.Monthly, label: "每月" },
  { value: CounterReset.Yearly, label: "每年" },
];

interface PartProps {
  rule: AutoRule;
  patch: (changes: Partial<AutoRule>) => void;
  fields: Field[];
}

const PARTS: Record<AutoRule["autoRuleType"], { label: string; Editor: ComponentType<PartProps> }> =
  {
    [AutoPart.Text]: {
      label: "固定文字",
      Editor: ({ rule, patch }) => (
        <Input
          aria-label="固定文字"
          placeholder="固定文字"
          maxLength={50}
          value={rule.text}
          onChange={({ target }) => patch({ text: target.value })}
        />
      ),
    },
    [AutoPart.Date]: {
      label: "创建日期",
      Editor: ({ rule, patch }) => (
        <OptionSelect
          aria-label="日期格式"
          placeholder="自定义格式"
          value={rule.format}
          onChange={(format) => patch({ format })}
          options={DATE_FORMATS}
        />
      ),
    },
    [AutoPart.Field]: {
      label: "字段值",
      Editor: ({ rule, patch, fields }) => (
        <FieldPicker
          fields={fields.filter(canBeUnique)}
          value={rule.fieldId}
          onChange={(fieldId) => patch({ fieldId })}
        />
      ),
    },
    [AutoPart.Counter]: {
      label: "流水号",
      Editor: () => (
        <span className="mr-7 flex h-8 flex-1 items-center rounded-md bg-muted px-2.5">流水号</span>
      ),
    },
  };

function CounterSettings({ rule, patch }: Omit<PartProps, "fields">) {
  const isPadded = rule.incType === CounterStyle.Padded;
  return (
    <>
      <div className="grid grid-cols-2 gap-x-2 gap-y-3">
        <FormRow label="流水号写法">
          <OptionSelect
            value={rule.incType}
            onChange={(incType) => patch({ incType })}
            options={STYLES}
          />
        </FormRow>
        <FormRow label="位数">
          <NumberInput
            integer
            min={1}
            max={12}
            disabled={!isPadded}
            value={rule.digit}
            onChange={(digit) => digit && patch({ digit })}
          />
        </FormRow>
        <FormRow label="起始值">
          <NumberInput
            integer
            min={0}
            max={1e12}
            value={rule.startValue}
            onChange={(startValue) => patch({ startValue: startValue ?? 1 })}
          />
        </FormRow>
        <FormRow label="重新计数">
          <OptionSelect
            value={rule.resetType}
            onChange={(resetType) => patch({ resetType })}
            options={RESETS}
          />
        </FormRow>
      </div>
      {isPadded && (
        <SwitchRow
          label="超出位数后继续递增"
          hint={!rule.overflow && "用完后会从 0 开始，编号可能重复"}
          checked={rule.overflow}
          onCheckedChange={(overflow) => patch({ overflow })}
        />
      )}
    </>
  );
}

export function AutoNumberSettings({
  field,
  change,
  fields,
}: SettingsProps<FieldOf<typeof FieldType.AutoNumber>>): ReactNode {
  const rules = field.autoRuleList;
  const set = (autoRuleList: AutoRule[]) => change({ autoRuleList });
  const patchAt = (place: number) => (changes: Partial<AutoRule>) =>
    set(rules.with(place, { ...rules[place], ...changes }));
  const counterAt = rules.findIndex((rule) => rule.autoRuleType === AutoPart.Counter);
  const sample = formatAutoNumber(field, {
    counter: rules[counterAt].startValue,
    createdAt: useFormSurroundings().now(),
    textOf: (fieldId) => `[${fieldIn(fields, fieldId)?.name ?? "字段"}]`,
  });
  const repeats =
    rules[counterAt].resetType !== CounterReset.Never &&
    !rules.some((rule) => rule.autoRuleType === AutoPart.Date);

  return (
    <>
      <FormGroup title="编号规则">
        <output
          aria-label="编号示例"
          className="rounded-md bg-info-soft px-2.5 py-1.5 font-mono wrap-anywhere text-info"
        >
          {sample}
        </output>
        <SortableList
          className="-mx-1"
          items={rules}
          idOf={(rule) => String(rules.indexOf(rule))}
          onReorder={set}
          renderItem={(rule, handle, place) => {
            const { label, Editor } = PARTS[rule.autoRuleType];
            return (
              <div className="flex items-center gap-1">
                {handle}
                <Editor rule={rule} patch={patchAt(place)} fields={fields} />
                {place !== counterAt && (
                  <RemoveButton
                    label={`去掉${label}`}
                    size="icon-xs"
                    onClick={() => set(rules.toSpliced(place, 1))}
                  />
                )}
              </div>
            );
          }}
        />
        <div className="flex">
          {[AutoPart.Text, AutoPart.Date, AutoPart.Field].map((autoRuleType) => (
            <AddButton
              key={autoRuleType}
              disabled={rules.length >= MAX_PARTS}
              onClick={() =>
                set(rules.toSpliced(counterAt, 0, autoRuleSchema.parse({ autoRuleType })))
              }
            >
              {PARTS[autoRuleType].label}
            </AddButton>
          ))}
        </div>
      </FormGroup>
      <CounterSettings rule={rules[counterAt]} patch={patchAt(counterAt)} />
      {repeats && (
        <p className="text-xs text-warning">重新计数后编号会重复，建议在规则里加上创建日期</p>
      )}
    </>
  );
}
