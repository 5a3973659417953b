import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { ComputedModule } from "../../../field-module";
import { textLike } from "../../input/text";
import { bandLabel } from "../bands";

export const lookupType: ComputedModule<FieldOf<typeof FieldType.Lookup>> = {
  label: "他表字段",
  role: "computed",
  behavesAs(field) {
    const { maskField, ...own } = field;
    return maskField
      ? (Object.assign({}, maskField, own, { fieldType: maskField.fieldType }) as typeof maskField)
      : textLike(field);
  },
  inputs: ({ relationFieldId, showSonFieldId }) => [
    { fieldId: relationFieldId },
    { relationFieldId, fieldId: showSonFieldId },
  ],
  compute: (field, source) =>
    source.relatedValues(field.relationFieldId, field.showSonFieldId, [])[0] ?? null,
  isStored: (field) => field.saveValue,
  labelOf: bandLabel,
};
