import * as z from "zod";
import { FieldType } from "../../../codes";
import { BASE_CURRENCY } from "../../../currency";
import { defaultInputs } from "../../../defaults";
import type { FieldDesign } from "../../../field-design";
import { fieldOfInput } from "../../../find-field";
import { kindOf } from "../../../registry";
import { flag } from "../../../schemas/common";
import { NUMBER_DESIGN, numberEntry } from "../../../schemas/number";
import { currenciesOf } from ".";

const schema = numberEntry.extend({
  fieldType: z.literal(FieldType.Money),
  thousandth: flag(true),
});

export const moneyDesign: FieldDesign<typeof schema> = {
  ...NUMBER_DESIGN,
  schema,
  derive: (field) => ({ percentage: false, fieldConfig: { ...field.fieldConfig, isMoney: true } }),
  /** A form has no way to exchange, so a result in RMB would become as many of the field's currency. */
  checkOnSave(field, scope, { drawsOnForeignMoney }) {
    if (currenciesOf(field)[0] === BASE_CURRENCY) return null;
    for (const input of defaultInputs(field)) {
      const source = fieldOfInput(scope, input);
      if (source && kindOf(source) === "number" && drawsOnForeignMoney(input))
        return `“${source.name}”已折合成人民币，不能作为外币金额的默认值。请改用工作流写入，它会按汇率折算`;
    }
    return null;
  },
};
