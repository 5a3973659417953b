import type { Design } from "../settings/design";
import { AutoNumberSettings } from "./auto-number-settings";

export const autoNumberDesign: Design<"AutoNumber"> = {
  Settings: AutoNumberSettings,
  isRetypeTarget: true,
  section: "高级",
  entries: [{ purpose: "提交时按规则生成单号，如 CG20261012001" }],
};
