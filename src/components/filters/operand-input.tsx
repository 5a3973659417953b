import { useId, type ComponentType, type ReactNode } from "react";
import type { NamedId } from "@/components/fields/control";
import { FieldOperandInput } from "@/components/fields/field-operand-input";
import { CURRENT_DEPARTMENT, CURRENT_USER } from "@/components/pickers/chosen";
import { DepartmentPicker } from "@/components/pickers/department-picker";
import { MemberPicker } from "@/components/pickers/member-picker";
import { MultiSelect } from "@/components/ui/multi-select";
import { NumberInput } from "@/components/ui/number-input";
import { labelledOptions } from "@/components/ui/option";
import { OptionSelect } from "@/components/ui/option-select";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { Field } from "@/lib/fields/field";
import type { Condition } from "@/lib/filters/condition";
import { DATE_RANGE_LABELS, DateRange, dateRangeOperand } from "@/lib/filters/date-ranges";
import { operandsOf, type Operand } from "@/lib/filters/offered";
import type { Subject } from "@/lib/filters/subject";
import { ScalarInput } from "./scalar-input";

const MAX_DAYS = 3650;

interface OperandProps {
  condition: Condition;
  subject: Subject;
  field?: Field;
  appId?: string;
  label: string;
  onChange: (condition: Condition) => void;
}

/** The name that was saved with the condition. */
function nameIn({ fullValue }: OperandProps["condition"], id: string): string {
  const known = [...(fullValue ?? []), CURRENT_USER, CURRENT_DEPARTMENT];
  return known.find((named) => named.id === id)?.name ?? "已选项";
}

function OneValue({ condition, onChange, ...about }: OperandProps) {
  return (
    <ScalarInput
      {...about}
      value={operandsOf(condition).at(0)}
      onChange={(value) => onChange({ ...condition, value, values: undefined })}
    />
  );
}

function Bounds({ condition, label, onChange, ...about }: OperandProps) {
  const [from, to] = about.subject.kind === "date" ? ["开始", "结束"] : ["最小", "最大"];
  return (
    <div className="flex flex-wrap items-center gap-1.5 *:not-[span]:flex-1">
      <ScalarInput
        {...about}
        label={from + label}
        placeholder={from}
        value={condition.minValue}
        onChange={(minValue) => onChange({ ...condition, minValue })}
      />
      <span className="text-muted-foreground">至</span>
      <ScalarInput
        {...about}
        label={to + label}
        placeholder={to}
        value={condition.maxValue}
        onChange={(maxValue) => onChange({ ...condition, maxValue })}
      />
    </div>
  );
}

function Days({ condition, onChange }: OperandProps) {
  return (
    <div className="flex min-w-20 items-center gap-1.5">
      <NumberInput
        aria-label="天数"
        integer
        min={1}
        max={MAX_DAYS}
        value={Number(condition.value) || null}
        onChange={(value) => onChange({ ...condition, value })}
      />
      天
    </div>
  );
}

const DATE_RANGES = labelledOptions(DateRange, DATE_RANGE_LABELS);

function DateRangeChoice(props: OperandProps) {
  const { condition, onChange } = props;
  const needs = dateRangeOperand(condition.dateRange);
  return (
    <div className="flex flex-wrap gap-1.5 *:flex-1">
      <OptionSelect<number>
        aria-label="日期范围"
        className="min-w-24"
        value={condition.dateRange ?? DateRange.Specific}
        options={DATE_RANGES}
        onChange={(dateRange) => onChange({ ...condition, dateRange, value: undefined })}
      />
      {needs === "date" && <OneValue {...props} />}
      {needs === "days" && <Days {...props} />}
    </div>
  );
}

/** The props of any picker of named things. */
function pickerProps({ condition, onChange }: OperandProps) {
  return {
    value: operandsOf(condition)
      .map(String)
      .map((id) => ({ id, name: nameIn(condition, id) })),
    onChange: (chosen: NamedId[]) =>
      onChange({
        ...condition,
        value: undefined,
        values: chosen.map(({ id }) => id),
        fullValue: chosen.map(({ id, name }) => ({ id, name })),
      }),
  };
}

function Roles(props: OperandProps) {
  const {
    data: roles,
    isLoading,
    error,
  } = useApiQuery("/common/rbac/role/list", props.appId ? { appId: props.appId } : null);
  const { value, onChange } = pickerProps(props);
  const named = (roles ?? []).map(({ roleId, roleName }) => ({ id: roleId, name: roleName }));
  return (
    <MultiSelect
      aria-label={props.label}
      placeholder="选择角色"
      value={value.map(({ id }) => id)}
      options={named.map(({ id, name }) => ({ value: id, label: name }))}
      labelOf={(id) => (roles ? "角色不存在" : nameIn(props.condition, id))}
      emptyText={isLoading ? "正在加载…" : error?.message}
      onChange={(ids) => onChange(named.filter(({ id }) => ids.includes(id)))}
    />
  );
}

function Labelled({ label, children }: { label: string; children: (id: string) => ReactNode }) {
  const id = useId();
  return (
    <div className="relative">
      <label htmlFor={id} className="sr-only">
        {label}
      </label>
      {children(id)}
    </div>
  );
}

function Ids(props: OperandProps) {
  const { field, subject, label } = props;
  if (subject.kind === "role") return <Roles {...props} />;
  return (
    <Labelled label={label}>
      {(id) =>
        field ? (
          <FieldOperandInput id={id} field={field} {...pickerProps(props)} />
        ) : (
          <MemberPicker id={id} {...pickerProps(props)} />
        )
      }
    </Labelled>
  );
}

function Departments(props: OperandProps) {
  return (
    <Labelled label={props.label}>
      {(id) => <DepartmentPicker id={id} allowCurrent {...pickerProps(props)} />}
    </Labelled>
  );
}

const INPUTS: Record<Operand, ComponentType<OperandProps>> = {
  none: () => null,
  value: OneValue,
  title: OneValue,
  bounds: Bounds,
  days: Days,
  dateRange: DateRangeChoice,
  ids: Ids,
  departments: Departments,
};

/** The fixed value that completes a condition. */
export function OperandInput({
  operand,
  ...props
}: OperandProps & { operand: Operand }): ReactNode {
  const Input = INPUTS[operand];
  return <Input {...props} />;
}
