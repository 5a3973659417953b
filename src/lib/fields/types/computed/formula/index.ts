import { FieldType } from "../../../codes";
import { hasNoRate, UNRATED } from "../../../currency";
import type { ComputedModule } from "../../../field-module";
import type { StoredValue } from "../../../values";
import { dateLike } from "../../input/date";
import { numberLike } from "../../input/number";
import { textLike } from "../../input/text";
import { bandLabel } from "../bands";
import { callsFunction, formulaFieldIds, readsToday } from "./formula-inputs";
import { type FormulaField, FormulaMethod } from "./formula-settings";

export const formulaType: ComputedModule<FormulaField> = {
  label: "公式",
  role: "computed",
  behavesAs(field) {
    if (field.maskFieldType === FieldType.Date) return dateLike(field, field.dateFormat);
    return field.maskFieldType === FieldType.Text ? textLike(field) : numberLike(field);
  },
  inputs: (field) =>
    [...new Set(formulaFieldIds(field))].map((fieldId) => ({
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
    const result = source.formulaEngine?.compute(field, { ...source, storedValue }, types) ?? null;
    return isUnrated ? UNRATED : result;
  },
  isStored: (field) => field.calculateMethod !== FormulaMethod.FromToday,
  changesDaily: (field) => field.calculateMethod !== FormulaMethod.FromToday && readsToday(field),
  libraries: (field) =>
    callsFunction(field, "TEXT") ? ["formulaEngine", "formatByCode"] : ["formulaEngine"],
  labelOf: bandLabel,
};
