import { FieldType } from "../../../codes";
import { BASE_CURRENCY } from "../../../currency";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { Affix, displayNumber, plainNumber } from "../../../number-display";
import { checkNumberRange, readNumber } from "../../../number-entry";
import type { CommonSettings, NumberDisplay } from "../../../schemas/common";

export type NumberField = FieldOf<typeof FieldType.Number>;

/** A plain number field in the place of a field whose value is a number. */
export function numberLike(field: CommonSettings & Partial<NumberDisplay>): NumberField {
  return {
    decimals: 2,
    thousandth: false,
    percentage: false,
    affix: Affix.None,
    affixName: "",
    numberMinValue: null,
    numberMaxValue: null,
    ...field,
    fieldType: FieldType.Number,
    fieldConfig: { isMoney: false, moneyType: BASE_CURRENCY },
  };
}

export const numberType: InputModule<NumberField> = {
  label: "数值",
  role: "input",
  kind: () => "number",
  behavesAs: (field) =>
    field.fieldConfig.isMoney ? { ...field, fieldType: FieldType.Money } : undefined,
  toStored: readNumber,
  check: (field, value) => checkNumberRange(field, value as number),
  toText: (field, value) =>
    typeof value === "number" ? displayNumber(field, value) : String(value),
  toPlainText: (field, value) =>
    typeof value === "number" ? plainNumber(field, value) : String(value),
  numberCell: (field) => ({ format: plainNumber(field, 0), numberOf: Number }),
};
