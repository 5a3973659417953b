import { FieldType } from "../../../codes";
import { hasNoRate, UNRATED } from "../../../currency";
import type {
  ComputedModule,
  ComputeSource,
  DefinitionScope,
  DefinitionTools,
  FieldTypes,
} from "../../../field-module";
import type { StoredValue } from "../../../values";
import { dateLike } from "../../input/date";
import { numberLike } from "../../input/number";
import { textLike } from "../../input/text";
import { bandLabel } from "../bands";
import {
  dateDistanceCalculation,
  dateOffsetCalculation,
  fromTodayCalculation,
} from "./date-formula";
import { callsFunction, expressionCalculation } from "./expression-formula";
import { type FormulaField, FormulaMethod } from "./formula-settings";

/** One of the ways in which a formula field works out its value. */
export interface Calculation {
  fieldIds(field: FormulaField): string[];
  /** The properties that describe the result: its type, and its precision or decimals. */
  result(
    field: FormulaField,
    scope: DefinitionScope,
    tools: DefinitionTools,
  ): Partial<FormulaField>;
  problem(field: FormulaField, scope: DefinitionScope, tools: DefinitionTools): string | null;
  compute(field: FormulaField, source: ComputeSource, types: FieldTypes): StoredValue;
  changesDaily?(field: FormulaField): boolean;
}

export const CALCULATIONS: Record<FormulaMethod, Calculation> = {
  [FormulaMethod.Custom]: expressionCalculation,
  [FormulaMethod.Sum]: expressionCalculation,
  [FormulaMethod.Average]: expressionCalculation,
  [FormulaMethod.Min]: expressionCalculation,
  [FormulaMethod.Max]: expressionCalculation,
  [FormulaMethod.Product]: expressionCalculation,
  [FormulaMethod.DateDistance]: dateDistanceCalculation,
  [FormulaMethod.DateOffset]: dateOffsetCalculation,
  [FormulaMethod.FromToday]: fromTodayCalculation,
};

export const formulaType: ComputedModule<FormulaField> = {
  label: "公式",
  role: "computed",
  behavesAs(field) {
    if (field.maskFieldType === FieldType.Date) return dateLike(field, field.dateFormat);
    return field.maskFieldType === FieldType.Text ? textLike(field) : numberLike(field);
  },
  inputs: (field) =>
    [...new Set(CALCULATIONS[field.calculateMethod].fieldIds(field))].map((fieldId) => ({
      fieldId,
    })),
  /** Reading an amount that has no rate spoils the result, even inside IFERROR. */
  compute(field, source, types) {
    let isUnrated = false;
    const storedValue = (fieldId: string): StoredValue => {
      const value = source.storedValue(fieldId);
      isUnrated ||= hasNoRate(value, source.rates);
      return value;
    };
    const { compute } = CALCULATIONS[field.calculateMethod];
    const result = compute(field, { ...source, storedValue }, types);
    return isUnrated ? UNRATED : result;
  },
  isStored: (field) => field.calculateMethod !== FormulaMethod.FromToday,
  changesDaily: (field) => CALCULATIONS[field.calculateMethod].changesDaily?.(field) ?? false,
  libraries: (field) =>
    callsFunction(field, "TEXT") ? ["expressionEngine", "formatByCode"] : ["expressionEngine"],
  labelOf: bandLabel,
};
