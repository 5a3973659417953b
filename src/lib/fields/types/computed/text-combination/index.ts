import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { ComputedModule } from "../../../field-module";
import { markedFieldIds, fillTemplate } from "../../../template";
import { MAX_TEXT_LENGTH, textLike } from "../../input/text";

export const textCombinationType: ComputedModule<FieldOf<typeof FieldType.TextCombination>> = {
  label: "文本组合",
  role: "computed",
  behavesAs: textLike,
  inputs: (field) => markedFieldIds(field.calculateFormula).map((fieldId) => ({ fieldId })),
  compute(field, source, types) {
    const text = fillTemplate(field.calculateFormula, (fieldId) => {
      const input = source.fieldOf(fieldId);
      return input ? types.textIn(source, input, source.storedValue(fieldId)) : "";
    });
    return text.trim().slice(0, MAX_TEXT_LENGTH) || null;
  },
};
