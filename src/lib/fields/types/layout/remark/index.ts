import type { ValuelessModule } from "../../../field-module";

export const remarkType: ValuelessModule = {
  label: "备注",
  role: "layout",
};
