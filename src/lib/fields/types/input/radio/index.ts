import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { choiceBehaviour, deletedOptionProblem } from "../../../options";

export const radioType: InputModule<FieldOf<typeof FieldType.Radio>> = {
  ...choiceBehaviour(false),
  label: "单选",
  check: (field, keys, previous) => deletedOptionProblem(field, keys as string[], previous),
};
