import { Sigma } from "lucide-react";
import type { ComponentType, ReactNode } from "react";
import { FieldPicker } from "@/components/pickers/field-picker";
import { FormRow } from "@/components/ui/form-row";
import { NumberInput } from "@/components/ui/number-input";
import { labelIn, labelledOptions } from "@/components/ui/option";
import { OptionSelect } from "@/components/ui/option-select";
import { Segmented } from "@/components/ui/segmented";
import { SwitchRow } from "@/components/ui/switch-row";
import { fieldById } from "@/lib/fields/find-field";
import { kindOf } from "@/lib/fields/registry";
import { DayCounting } from "@/lib/fields/types/computed/formula/formula-settings";
import { DISTANCE_UNIT_LABELS, DistanceUnit } from "@/lib/time/date-distance";
import { operandText, sourceText, templateText, valueText } from "@/lib/workflow/chart/wording";
import { Aggregate } from "@/lib/records/statistic";
import { CalculationType, type NodeType } from "@/lib/workflow/codes";
import { formulaOf } from "@/lib/workflow/nodes/data/calculation";
import { DAY } from "@/lib/workflow/nodes/data/get-records";
import type { NodeOf } from "@/lib/workflow/registry";
import type { Design } from "../../settings/design";
import { useNodePlace } from "../../settings/node-place";
import { SourceSelect } from "../../settings/source-select";
import { DateSpan } from "../../settings/values/date-span";
import { OperandInput } from "../../settings/values/operand-input";
import { TemplateRow } from "../../settings/values/template-input";
import type { NodeView, PanelProps } from "../node-view";

type Node = NodeOf<typeof NodeType.Calculation>;
type Props = PanelProps<Node>;

const UNITS = labelledOptions(DistanceUnit, DISTANCE_UNIT_LABELS);

const NUMBERS = ["number", "money"];
const AGGREGATES = [
  { value: Aggregate.Sum, label: "求和", kinds: NUMBERS },
  { value: Aggregate.Average, label: "平均值", kinds: NUMBERS },
  { value: Aggregate.Max, label: "最大值", kinds: [...NUMBERS, "date"] },
  { value: Aggregate.Min, label: "最小值", kinds: [...NUMBERS, "date"] },
  { value: Aggregate.Filled, label: "已填写的条数" },
  { value: Aggregate.Empty, label: "未填写的条数" },
];

function Decimals({ node, update }: Props): ReactNode {
  return (
    <FormRow label="小数位数">
      <NumberInput
        integer
        min={0}
        max={8}
        className="w-32"
        value={node.decimals}
        onChange={(decimals) => update({ decimals: decimals ?? 0 })}
      />
    </FormRow>
  );
}

const formulaProps = ({ node, update }: Props) => ({
  value: formulaOf(node),
  onChange: (calculateFormula: string) => update({ calculateFormula, formulaMap: {} }),
});

function Numeric({ node, update }: Props): ReactNode {
  return (
    <>
      <TemplateRow
        formula
        multiline
        label="公式"
        hint="可以使用 + - * /、括号，以及与公式字段相同的函数"
        {...formulaProps({ node, update })}
      />
      <Decimals node={node} update={update} />
      <SwitchRow
        label="空值按 0 计算"
        checked={node.nullToZero}
        onCheckedChange={(nullToZero) => update({ nullToZero })}
      />
    </>
  );
}

function DateAdd({ node, update }: Props): ReactNode {
  return (
    <>
      <FormRow label="日期">
        <OperandInput
          field={DAY}
          value={node.startDate}
          onChange={(startDate) => update({ startDate })}
        />
      </FormRow>
      <TemplateRow
        label="加减"
        hint="Y 年、M 月、d 天、h 小时、m 分钟。例如 +1M-3d 是一个月后再往前三天"
        {...formulaProps({ node, update })}
      />
    </>
  );
}

function DateDifference({ node, update }: Props): ReactNode {
  return (
    <>
      <DateSpan node={node} update={update} />
      <FormRow label="单位">
        <OptionSelect
          className="w-32"
          options={UNITS}
          value={node.outUnit}
          onChange={(outUnit) => update({ outUnit })}
        />
      </FormRow>
      <SwitchRow
        label="结束日期当天也计入"
        checked={node.formatMode === DayCounting.BothDays}
        onCheckedChange={(counts) =>
          update({ formatMode: counts ? DayCounting.BothDays : DayCounting.StartToStart })
        }
      />
      <SwitchRow
        label="只计工作日"
        checked={node.onlyWorkingDays}
        onCheckedChange={(onlyWorkingDays) => update({ onlyWorkingDays })}
      />
    </>
  );
}

function Count({ node, update }: Props): ReactNode {
  return (
    <SourceSelect
      wanted="list"
      value={node.sourceNodeId}
      onChange={(sourceNodeId) => update({ sourceNodeId, summaryFieldId: "" })}
    />
  );
}

function Aggregation({ node, update }: Props): ReactNode {
  const { fields } = useNodePlace().design.outputOf(node.sourceNodeId);
  const aggregatesFor = (summaryFieldId: string) => {
    const field = fieldById(fields, summaryFieldId);
    return AGGREGATES.filter(({ kinds }) => !kinds || !field || kinds.includes(kindOf(field)));
  };
  return (
    <>
      <Count node={node} update={update} />
      <FormRow label="汇总字段">
        <FieldPicker
          fields={fields.filter((field) => kindOf(field) !== "none")}
          value={node.summaryFieldId}
          onChange={(summaryFieldId) =>
            update({ summaryFieldId, summaryType: aggregatesFor(summaryFieldId)[0].value })
          }
        />
      </FormRow>
      <FormRow label="汇总方式">
        <OptionSelect
          options={aggregatesFor(node.summaryFieldId)}
          value={node.summaryType}
          onChange={(summaryType) => update({ summaryType })}
        />
      </FormRow>
      <Decimals node={node} update={update} />
    </>
  );
}

interface Kind {
  label: string;
  Settings: ComponentType<Props>;
  text: (node: Node, design: Design) => string;
}

const KINDS: Record<Node["calHandleType"], Kind> = {
  [CalculationType.Numeric]: {
    label: "数值运算",
    Settings: Numeric,
    text: (node, design) => templateText(design, formulaOf(node)),
  },
  [CalculationType.DateAdd]: {
    label: "日期加减",
    Settings: DateAdd,
    text: (node, design) =>
      `${operandText(design, node.startDate)} ${templateText(design, formulaOf(node))}`,
  },
  [CalculationType.DateDifference]: {
    label: "日期相差",
    Settings: DateDifference,
    text: (node, design) =>
      `${operandText(design, node.startDate)} 至 ${operandText(design, node.endDate)}`,
  },
  [CalculationType.Count]: {
    label: "统计条数",
    Settings: Count,
    text: (node, design) => sourceText(design, node.sourceNodeId),
  },
  [CalculationType.Aggregate]: {
    label: "汇总",
    Settings: Aggregation,
    text: ({ sourceNodeId: nodeId, summaryFieldId: fieldId, summaryType }, design) =>
      `${valueText(design, { nodeId, fieldId })} ${labelIn(AGGREGATES, summaryType)}`,
  },
};

const KIND_OPTIONS = Object.values(CalculationType).map((value) => ({
  value,
  label: KINDS[value].label,
}));

export const calculationView: NodeView<Node> = {
  icon: Sigma,
  hint: "计算数值、日期，或汇总多条数据",
  summary: (node, design) =>
    `${KINDS[node.calHandleType].label}\n${KINDS[node.calHandleType].text(node, design)}`,
  Panel: ({ node, update }) => {
    const { Settings } = KINDS[node.calHandleType];
    return (
      <>
        <Segmented
          aria-label="运算类型"
          options={KIND_OPTIONS}
          value={node.calHandleType}
          onChange={(calHandleType) => update({ calHandleType, calculateFormula: "" })}
        />
        <Settings node={node} update={update} />
      </>
    );
  },
};
