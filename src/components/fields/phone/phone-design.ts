import type { Design } from "../settings/design";
import { PhoneSettings } from "./phone-settings";

export const phoneDesign: Design<"Phone"> = {
  Settings: PhoneSettings,
  isRetypeTarget: true,
  section: "常用",
  entries: [{ purpose: "手机或座机号码，会检查格式" }],
};
