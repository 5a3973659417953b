import type { Design } from "../settings/design";
import { FormulaSettings } from "./formula-settings";

export const formulaDesign: Design<"Formula"> = {
  Settings: FormulaSettings,
  isRetypeTarget: true,
  section: "关联与计算",
  entries: [
    {
      purpose: "用其他字段算出结果，如数量 × 单价、相差天数",
      preset: { thousandth: true, nullToZero: true },
    },
  ],
};
