import type { Design } from "../settings/design";
import { MultiSelectSettings } from "./choice-settings";

export const multiSelectDesign: Design<"MultiSelect"> = {
  Settings: MultiSelectSettings,
  isRetypeTarget: true,
  section: "常用",
  entries: [{ purpose: "从几个选项里选多个，如标签" }],
};
