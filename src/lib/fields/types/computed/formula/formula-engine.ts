import {
  dateDistanceCalculation,
  dateOffsetCalculation,
  fromTodayCalculation,
} from "./date-formula";
import { expressionCalculation } from "./expression-formula";
import { type Calculation, FormulaMethod } from "./formula-settings";

const CALCULATIONS: Record<FormulaMethod, Calculation> = {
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

/** It needs every function, and so is handed in: a record that is only read goes without. */
export const formulaEngine: Calculation = {
  result: (field, ...rest) => CALCULATIONS[field.calculateMethod].result(field, ...rest),
  problem: (field, ...rest) => CALCULATIONS[field.calculateMethod].problem(field, ...rest),
  compute: (field, ...rest) => CALCULATIONS[field.calculateMethod].compute(field, ...rest),
};
