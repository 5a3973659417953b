import * as z from "zod";
import { BASE_CURRENCY, CURRENCY_CODES } from "../currency";
import { reversedBounds } from "../field-refusal";
import { bound, commaList, commonSettings, flag, NUMBER_FORMAT, numberDisplay } from "./common";

/** The settings that number and money fields share. */
export const numberEntry = commonSettings.extend({
  ...numberDisplay.shape,
  numberMinValue: bound,
  numberMaxValue: bound,
  fieldConfig: z
    .object({
      isMoney: flag(),
      /** The allowed currencies; the first is the default. */
      moneyType: commaList(CURRENCY_CODES, BASE_CURRENCY),
    })
    .prefault({}),
});
export type NumberEntry = z.output<typeof numberEntry>;

export const NUMBER_DESIGN = {
  checkSettings: (field: NumberEntry): string | null =>
    reversedBounds(field.numberMinValue, field.numberMaxValue),
  entrySettings: ["numberMinValue", "numberMaxValue"],
  // A computed value is rounded to its decimals. An entered one that loses some gets new storage.
  formatSettings: [...NUMBER_FORMAT, "decimals"],
} as const;
