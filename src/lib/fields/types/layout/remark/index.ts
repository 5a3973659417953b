import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { ValuelessModule } from "../../../field-module";

export const remarkType: ValuelessModule<FieldOf<typeof FieldType.Remark>> = {
  label: "备注",
  role: "layout",
  hidesName: (field) => field.hideName,
  fixedHtml: (field) => field.remarkContent,
};
