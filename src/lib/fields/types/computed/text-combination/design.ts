import * as z from "zod";
import { FieldType } from "../../../codes";
import type { ComputedDesign } from "../../../field-design";
import { commonSettings, words } from "../../../schemas/common";
import { markedFieldIds } from "../../../template";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.TextCombination),
  /** Text that holds `$fieldId$` where a value goes. */
  calculateFormula: words(4000),
});

export const textCombinationDesign: ComputedDesign<typeof schema> = {
  schema,
  checkSettings(field, scope, types) {
    if (!field.calculateFormula.trim()) return "请设置要组合的内容";
    const inputs = markedFieldIds(field.calculateFormula).map((fieldId) => scope.fieldOf(fieldId));
    return inputs.map(types.inputProblem).find(Boolean) ?? null;
  },
  forVisitor: (field, { kept }) => ({ calculateFormula: kept(field.calculateFormula) }),
};
