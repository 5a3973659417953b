import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { rangeProblem } from "../../../field-refusal";
import { choiceBehaviour, deletedOptionProblem } from "../../../options";

export const multiSelectType: InputModule<FieldOf<typeof FieldType.MultiSelect>> = {
  ...choiceBehaviour(true),
  label: "多选",
  check(field, value, previous) {
    const keys = value as string[];
    const wrongCount = field.limitSize
      ? rangeProblem(field, "数值范围", keys.length, [field.minOptionSize, field.maxOptionSize])
      : null;
    return wrongCount ?? deletedOptionProblem(field, keys, previous);
  },
};
