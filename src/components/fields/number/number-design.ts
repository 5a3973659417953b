import type { Design } from "../settings/design";
import { NumberSettings } from "./number-settings";

export const numberDesign: Design<"Number"> = {
  Settings: NumberSettings,
  isRetypeTarget: true,
  section: "常用",
  entries: [{ purpose: "数量、比例等可以计算的数字" }],
};
