import type { Design } from "../settings/design";
import { SummarySettings } from "./summary-settings";

export const summaryDesign: Design<"Summary"> = {
  Settings: SummarySettings,
  isRetypeTarget: true,
  section: "关联与计算",
  entries: [{ purpose: "统计明细或关联记录，如合计金额、订单数" }],
};
