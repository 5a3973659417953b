import * as z from "zod";
import { DistanceUnit } from "@/lib/time/date-distance";
import { DatePrecision } from "@/lib/time/wall-clock";
import { FieldType } from "../../../codes";
import type { ComputedDesign } from "../../../field-design";
import { fieldOfInput } from "../../../find-field";
import { inputsOf, kindOf } from "../../../registry";
import { bands } from "../../../schemas/bands";
import {
  commaList,
  commonSettings,
  flag,
  NUMBER_FORMAT,
  numberDisplay,
  words,
} from "../../../schemas/common";
import { WEEKDAYS } from "../../../settings";
import { formulaFieldIds } from "./formula-inputs";
import { DayCounting, FormulaFamily, FormulaMethod, TodayDirection } from "./formula-settings";

/** `$fieldId$`, a date, or `Placeholder.Now`. */
const dateOperand = words(66);

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Formula),
  ...numberDisplay.shape,
  calculateMethod: z.enum(FormulaMethod).default(FormulaMethod.Custom),
  /** Follows from `calculateMethod`. */
  calculateType: z.enum(FormulaFamily).default(FormulaFamily.Numeric),
  /** An expression; for sum to product, the fields as `$a$,$b$`; for an offset, `+1Y-2M+3d`. */
  calculateFormula: words(100_000),
  nullToZero: flag(),
  /** Also the date that an offset is added to. */
  calculateStartDate: dateOperand,
  calculateEndDate: dateOperand,
  targetDate: dateOperand,
  fromTodayMethod: z.enum(TodayDirection).default(TodayDirection.UntilTarget),
  outUnit: z.enum(DistanceUnit).default(DistanceUnit.Days),
  formatMode: z.enum(DayCounting).default(DayCounting.StartToStart),
  onlyWorkingDays: flag(),
  workDays: commaList(WEEKDAYS, "1,2,3,4,5"),
  groupItems: bands,
  /** The precision of a result that is a date. `deriveField` sets it. */
  dateFormat: z.enum(DatePrecision).default(DatePrecision.Day),
});

export const formulaDesign: ComputedDesign<typeof schema> = {
  schema,
  checkSettings(field, scope, types) {
    const inputs = formulaFieldIds(field).map((fieldId) => scope.fieldOf(fieldId));
    return (
      types.formulaEngine.problem(field, scope, types) ??
      inputs.map(types.inputProblem).find(Boolean) ??
      null
    );
  },
  derive: (field, scope, types) => ({
    calculateType:
      field.calculateMethod >= FormulaMethod.DateDistance
        ? FormulaFamily.Date
        : FormulaFamily.Numeric,
    ...types.formulaEngine.result(field, scope, types),
  }),
  formatSettings: NUMBER_FORMAT,
  /** Only in the titles of linked records. */
  readsText: (field, scope) =>
    inputsOf(field).some((input) => {
      const source = fieldOfInput(scope, input);
      return source !== undefined && kindOf(source) === "relation";
    }),
  readsCalendar: (field) => field.onlyWorkingDays || /WORKDAY/i.test(field.calculateFormula),
  forVisitor: (field, { kept }) => ({
    calculateFormula: kept(field.calculateFormula),
    calculateStartDate: kept(field.calculateStartDate),
    calculateEndDate: kept(field.calculateEndDate),
    targetDate: kept(field.targetDate),
  }),
};
