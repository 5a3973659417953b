import { compileFormula, type Formula, typeOf } from "@/lib/formula/compile";
import {
  formulaTypeOf,
  recordScope,
  storedDate,
  storedNumber,
  storedText,
} from "@/lib/formula/field-values";
import { resultOrError, FormulaError } from "@/lib/formula/formula-error";
import { DATE_TYPES, type FormulaType, isDateType, type Value } from "@/lib/formula/value";
import { perObject } from "@/lib/per-object";
import { FieldType } from "../../../codes";
import type { DefinitionScope, FieldTypes } from "../../../field-module";
import { markedFieldIds, fieldMark } from "../../../template";
import type { StoredValue } from "../../../values";
import { capitalUnitProblem } from "./capital-units";
import { callsFunction } from "./formula-inputs";
import { type Calculation, type FormulaField, FormulaMethod } from "./formula-settings";

/** The methods that are one function over a list of fields. */
const AGGREGATES: Partial<Record<FormulaMethod, string>> = {
  [FormulaMethod.Sum]: "SUM",
  [FormulaMethod.Average]: "AVERAGE",
  [FormulaMethod.Min]: "MIN",
  [FormulaMethod.Max]: "MAX",
  [FormulaMethod.Product]: "PRODUCT",
};

function expressionOf({ calculateMethod, calculateFormula }: FormulaField): string {
  const aggregate = AGGREGATES[calculateMethod];
  if (!aggregate) return calculateFormula;
  return `${aggregate}(${markedFieldIds(calculateFormula).map(fieldMark).join()})`;
}

const formulaOf = perObject((field: FormulaField) =>
  resultOrError(() => compileFormula(expressionOf(field))),
);

function resultType(
  field: FormulaField,
  scope: DefinitionScope,
  types: FieldTypes,
): FormulaType | FormulaError {
  const formula = formulaOf(field);
  if (formula instanceof FormulaError) return formula;
  return resultOrError(() =>
    typeOf(formula.expression, (fieldId) => formulaTypeOf(scope.fieldOf(fieldId), types)),
  );
}

function store(field: FormulaField, value: Value): StoredValue {
  if (value === null) return null;
  if (field.maskFieldType === FieldType.Date) return storedDate(value, field.dateFormat);
  return field.maskFieldType === FieldType.Text
    ? storedText(value)
    : storedNumber(value, field.decimals);
}

export const expressionCalculation: Calculation = {
  result(field, scope, types) {
    const type = resultType(field, scope, types);
    if (type instanceof FormulaError) return {};
    if (isDateType(type)) return { maskFieldType: FieldType.Date, dateFormat: DATE_TYPES[type] };
    return { maskFieldType: type === "number" ? FieldType.Number : FieldType.Text };
  },
  problem(field, scope, types) {
    const isCustom = field.calculateMethod === FormulaMethod.Custom;
    if (!isCustom && markedFieldIds(field.calculateFormula).length === 0)
      return "请选择参与计算的字段";
    if (callsFunction(field, "NOW")) return "字段的值不会每秒更新，请改用 TODAY() 或“距离今天”";
    const type = resultType(field, scope, types);
    if (!(type instanceof FormulaError))
      return capitalUnitProblem((formulaOf(field) as Formula).expression, scope, types);
    return isCustom && type.span?.from
      ? `${type.message}（第${type.span.from + 1}个字符）`
      : type.message;
  },
  compute(field, source, types) {
    const formula = formulaOf(field);
    if (formula instanceof FormulaError) return null;
    const value = resultOrError(() =>
      store(field, formula.evaluate(recordScope(source, types, field.nullToZero))),
    );
    if (!(value instanceof FormulaError)) return value;
    source.onFailure?.(field.fieldId, value.message);
    return null;
  },
};
