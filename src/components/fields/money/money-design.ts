import type { Design } from "../settings/design";
import { MoneySettings } from "./money-settings";

export const moneyDesign: Design<"Money"> = {
  Settings: MoneySettings,
  isRetypeTarget: true,
  section: "常用",
  entries: [{ purpose: "带币种的数字" }],
};
