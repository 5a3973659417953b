import { Refusal } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { hasNoRate, NO_RATE, UNRATED } from "@/lib/fields/currency";
import type { RecordSource } from "@/lib/fields/field-module";
import { kindOf } from "@/lib/fields/registry";
import { DayCounting } from "@/lib/fields/types/computed/formula/formula-settings";
import type { StoredValue } from "@/lib/fields/values";
import { calculate } from "@/lib/formula/calculate";
import { resultOrError, FormulaError } from "@/lib/formula/formula-error";
import { onlyCounts, picksOne } from "@/lib/records/statistic";
import { summationOf } from "@/lib/records/summation";
import { dateDistance } from "@/lib/time/date-distance";
import { applyOffset, parseOffset } from "@/lib/time/date-offset";
import { isNumeric } from "@/lib/views/view-fields";
import { CalculationType, type NodeType } from "@/lib/workflow/codes";
import { CALCULATION_FAULT, formulaOf } from "@/lib/workflow/nodes/data/calculation";
import { outputField } from "@/lib/workflow/outputs";
import { refOfName, type Operand } from "@/lib/workflow/references";
import type { NodeOf } from "@/lib/workflow/registry";
import { sizeOfResult } from "@/lib/workflow/run-state";
import { fieldAt } from "@/lib/workflow/scope";
import { orgSettings } from "@/server/org/settings";
import { computeEnvironment } from "@/server/records/computed/environment";
import { namesIn } from "@/server/records/names";
import { gives, type NodeRunner, type Run } from "../../engine/run";
import { evaluate } from "../../values/operands";
import { readKnown } from "../../values/reading";
import { itemsAt } from "../../values/records";

type Calculation = NodeOf<typeof NodeType.Calculation>;
type Method = (run: Run, node: Calculation) => StoredValue;

const DATE = outputField("date", "日期", FieldType.Date);

const fault = (cause: string): Refusal => new Refusal(`${CALCULATION_FAULT}：${cause}`);

function numberFrom(run: Run, node: Calculation, formula: string): number | null {
  const source: RecordSource = {
    ...computeEnvironment(run.ctx),
    nameOf: namesIn(run.ctx, []),
    fieldOf: (name) => fieldAt(run.scope, refOfName(name)),
    storedValue(name) {
      const { value } = readKnown(run, refOfName(name));
      // Thrown from here, it is no error that IFERROR could turn into a figure.
      if (hasNoRate(value, source.rates)) throw fault(NO_RATE);
      return value;
    },
  };
  const value = resultOrError(() => calculate(formula, source, node));
  if (value instanceof FormulaError) throw fault(value.message);
  if (typeof value === "string") throw fault("结果不是数值");
  return value;
}

const dateFrom = (run: Run, operand: Operand): string | null =>
  evaluate(run, operand, DATE) as string | null;

const aggregate: Method = (run, node) => {
  const { sourceNodeId: nodeId, summaryFieldId: fieldId, summaryType, decimals } = node;
  const { field } = readKnown(run, { nodeId, fieldId });
  const picksDate = picksOne(summaryType) && kindOf(field) === "date";
  if (!onlyCounts(summaryType) && !picksDate && !isNumeric(field)) {
    throw fault(`“${field.name}”不是数值`);
  }
  const values = itemsAt(run, nodeId).map((item) => item[fieldId] ?? null);
  const value = summationOf(summaryType, values, orgSettings(run.ctx).rates).result(decimals);
  if (value === UNRATED) throw fault(NO_RATE);
  return value;
};

const METHODS: Record<Calculation["calHandleType"], Method> = {
  [CalculationType.Numeric]: (run, node) => numberFrom(run, node, formulaOf(node)),
  [CalculationType.DateAdd]: (run, node) => {
    const date = dateFrom(run, node.startDate);
    const steps = parseOffset(formulaOf(node)) ?? [];
    return date && applyOffset(date, steps, (name) => numberFrom(run, node, `$${name}$`));
  },
  [CalculationType.DateDifference]: (run, node) => {
    const [start, end] = [dateFrom(run, node.startDate), dateFrom(run, node.endDate)];
    if (!start || !end) return null;
    return dateDistance(start, end, {
      unit: node.outUnit,
      includeEndDay: node.formatMode === DayCounting.BothDays,
      working: node.onlyWorkingDays ? { calendar: orgSettings(run.ctx).calendar } : undefined,
    });
  },
  [CalculationType.Count]: (run, node) =>
    sizeOfResult(run.instance.state.results[node.sourceNodeId]),
  [CalculationType.Aggregate]: aggregate,
};

export const calculation: NodeRunner<Calculation> = {
  start: (run, node) => gives({ value: METHODS[node.calHandleType](run, node) }),
};
