import type { Design } from "../settings/design";
import { TextCombinationSettings } from "./text-combination-settings";

export const textCombinationDesign: Design<"TextCombination"> = {
  Settings: TextCombinationSettings,
  isRetypeTarget: false,
  section: "关联与计算",
  entries: [{ purpose: "把几个字段连成一段文字，常用作标题" }],
};
