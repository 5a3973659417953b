import type { Design } from "../settings/design";
import { LookupSettings } from "./lookup-settings";

export const lookupDesign: Design<"Lookup"> = {
  Settings: LookupSettings,
  isRetypeTarget: true,
  section: "关联与计算",
  entries: [{ purpose: "显示所关联记录的某个字段，如客户的电话" }],
};
