import type * as z from "zod";
import type { conditionSchema } from "./condition-schema";

export const FilterType = {
  Contains: 1,
  Equal: 2,
  StartsWith: 3,
  EndsWith: 4,
  NotContains: 5,
  NotEqual: 6,
  IsEmpty: 7,
  HasValue: 8,
  Between: 9,
  NotBetween: 10,
  Greater: 11,
  GreaterOrEqual: 12,
  Less: 13,
  LessOrEqual: 14,
  InDateRange: 15,
  NotInDateRange: 16,
  InPastDays: 17,
  NotInPastDays: 18,
  InNextDays: 19,
  NotInNextDays: 20,
  Belongs: 21,
  NotBelongs: 22,
  After: 23,
  Before: 24,
  Encloses: 25,
  NotEncloses: 26,
} as const;
export type FilterType = (typeof FilterType)[keyof typeof FilterType];

export const Splice = { And: 1, Or: 2 } as const;
export const ValueSource = { Fixed: 1, Field: 2 } as const;

export const MAX_CONDITIONS = 100;

export type Condition = z.output<typeof conditionSchema>;

export const RELATIVE_DAYS: FilterType[] = [
  FilterType.InPastDays,
  FilterType.NotInPastDays,
  FilterType.InNextDays,
  FilterType.NotInNextDays,
];
