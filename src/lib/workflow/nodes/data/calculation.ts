import * as z from "zod";
import { FieldType } from "@/lib/fields/codes";
import { kindOf } from "@/lib/fields/registry";
import { DayCounting } from "@/lib/fields/types/computed/formula/formula-settings";
import { inspectFormula } from "@/lib/formula/calculate";
import { FormulaError } from "@/lib/formula/formula-error";
import { DistanceUnit } from "@/lib/time/date-distance";
import { parseOffset } from "@/lib/time/date-offset";
import { Aggregate, onlyCounts, picksOne } from "@/lib/records/statistic";
import { CalculationType, NodeType } from "../../codes";
import { defineNode, nodeSchema, type FlowScope } from "../../node-definition";
import { fieldOfOutput, FREE_DECIMALS, outputField, valuesOutput } from "../../outputs";
import {
  idOrBlank,
  isGiven,
  operandSchema,
  refOfName,
  refsInOperands,
  refsInTemplate,
  templateSchema,
  tokenOf,
  valueRefSchema,
  wholeNode,
  type Reference,
} from "../../references";
import { checkSource, needs, wrongIf, type Warning } from "../../warnings";

export const CALCULATION_FAULT = "运算值存在异常";

const schema = nodeSchema(NodeType.Calculation, {
  calHandleType: z.enum(CalculationType).default(CalculationType.Numeric),
  /** As in formula fields: arithmetic, or for a date `+1Y-2M+3d`. It may hold `$nodeId.fieldId$`. */
  calculateFormula: templateSchema,
  /** Short names for references: with `{qty: …}`, the formula may say `$qty$`. */
  formulaMap: z.record(z.string().max(64), valueRefSchema).default({}),
  decimals: z.int().min(0).max(FREE_DECIMALS).default(2),
  nullToZero: z.boolean().default(true),
  startDate: operandSchema.default({}),
  endDate: operandSchema.default({}),
  /** These three are as in formula fields. */
  outUnit: z.enum(DistanceUnit).default(DistanceUnit.Days),
  formatMode: z.enum(DayCounting).default(DayCounting.StartToStart),
  onlyWorkingDays: z.boolean().default(false),
  /** The list to count or aggregate. */
  sourceNodeId: idOrBlank,
  summaryFieldId: idOrBlank,
  summaryType: z.enum(Aggregate).default(Aggregate.Sum),
});
type Calculation = z.output<typeof schema>;

/** The formula with every reference written out as `$nodeId.fieldId$`. */
export function formulaOf({ calculateFormula, formulaMap }: Calculation): string {
  return calculateFormula.replace(/\$([^$]+)\$/g, (token, name: string) =>
    Object.hasOwn(formulaMap, name) ? tokenOf(formulaMap[name]) : token,
  );
}

function givesDate(node: Calculation, scope: FlowScope): boolean {
  if (node.calHandleType !== CalculationType.Aggregate) {
    return node.calHandleType === CalculationType.DateAdd;
  }
  const field = fieldOfOutput(scope.outputOf(node.sourceNodeId), node.summaryFieldId);
  return picksOne(node.summaryType) && field !== undefined && kindOf(field) === "date";
}

function checkFormula(node: Calculation, scope: FlowScope): Warning | null {
  const type = inspectFormula(formulaOf(node), (name) => {
    const ref = refOfName(name);
    return fieldOfOutput(scope.outputOf(ref.nodeId), ref.fieldId);
  });
  return type instanceof FormulaError
    ? wrongIf(true, `${CALCULATION_FAULT}：${type.message}`)
    : wrongIf(type !== "number", `${CALCULATION_FAULT}：公式的结果须是数值`);
}

function inputsOf(node: z.output<typeof schema>): Reference[] {
  const { sourceNodeId: nodeId, summaryFieldId: fieldId } = node;
  const inFormula = refsInTemplate(formulaOf(node));
  return {
    [CalculationType.Numeric]: inFormula,
    [CalculationType.DateAdd]: [...refsInOperands([node.startDate]), ...inFormula],
    [CalculationType.DateDifference]: refsInOperands([node.startDate, node.endDate]),
    [CalculationType.Count]: wholeNode(nodeId),
    [CalculationType.Aggregate]: nodeId && fieldId ? [{ nodeId, fieldId }] : wholeNode(nodeId),
  }[node.calHandleType];
}

export const calculation = defineNode({
  label: "运算",
  category: "data",
  inChecks: true,
  schema,
  output: (node, scope) => {
    const isWhole =
      node.calHandleType === CalculationType.Count ||
      node.calHandleType === CalculationType.DateDifference;
    const decimals = isWhole ? 0 : node.decimals;
    // In a later formula, the name that the builder gave says more than a second 运算结果.
    const name = node.name.replace(/^(运算)?( \d+)?$/, "运算结果$2");
    return valuesOutput([
      givesDate(node, scope)
        ? outputField("value", name, FieldType.Date)
        : outputField("value", name, FieldType.Number, { decimals, thousandth: !isWhole }),
    ]);
  },
  references: inputsOf,
  workedOutFrom: (node) =>
    node.calHandleType === CalculationType.Aggregate && onlyCounts(node.summaryType)
      ? []
      : inputsOf(node),
  warning: (node, scope) =>
    ({
      [CalculationType.Numeric]: () =>
        needs(node.calculateFormula.trim(), "请填写公式") ?? checkFormula(node, scope),
      [CalculationType.DateAdd]: () =>
        needs(isGiven(node.startDate), "请选择日期") ??
        needs(node.calculateFormula.trim(), "请填写要加减的时间") ??
        wrongIf(!parseOffset(formulaOf(node)), "要加减的时间须写成 +1Y-2M+3d+8h+1m 的形式"),
      [CalculationType.DateDifference]: () =>
        needs(isGiven(node.startDate) && isGiven(node.endDate), "请选择开始和结束日期"),
      [CalculationType.Count]: () => checkSource(scope, node.sourceNodeId, "list"),
      [CalculationType.Aggregate]: () =>
        checkSource(scope, node.sourceNodeId, "list") ??
        needs(node.summaryFieldId, "请选择要汇总的字段"),
    })[node.calHandleType](),
});
