import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type {
  ComputeSource,
  DefinitionScope,
  DefinitionTools,
  FieldTypes,
} from "../../../field-module";
import type { StoredValue } from "../../../values";

export const FormulaMethod = {
  Custom: 0,
  Sum: 1,
  Average: 2,
  Min: 3,
  Max: 4,
  Product: 5,
  DateDistance: 6,
  DateOffset: 7,
  FromToday: 8,
} as const;
export type FormulaMethod = (typeof FormulaMethod)[keyof typeof FormulaMethod];

export const FormulaFamily = { Numeric: 1, Date: 2 } as const;
export const DayCounting = { StartToStart: 1, BothDays: 2 } as const;
export const TodayDirection = { UntilTarget: 1, SinceTarget: 2 } as const;

export const MAX_BANDS = 50;

export type FormulaField = FieldOf<typeof FieldType.Formula>;

/** How a formula field works out its value. */
export interface Calculation {
  /** The properties that describe the result: its type, and its precision or decimals. */
  result(
    field: FormulaField,
    scope: DefinitionScope,
    tools: DefinitionTools,
  ): Partial<FormulaField>;
  problem(field: FormulaField, scope: DefinitionScope, tools: DefinitionTools): string | null;
  compute(field: FormulaField, source: ComputeSource, types: FieldTypes): StoredValue;
}
