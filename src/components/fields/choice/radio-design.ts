import type { Design } from "../settings/design";
import { ChoiceSettings } from "./choice-settings";

export const radioDesign: Design<"Radio"> = {
  Settings: ChoiceSettings,
  isRetypeTarget: true,
  section: "常用",
  entries: [{ purpose: "从几个选项里选一个，如状态、类型" }],
};
