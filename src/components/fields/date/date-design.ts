import type { Design } from "../settings/design";
import { DateSettings } from "./date-settings";

export const dateDesign: Design<"Date"> = {
  Settings: DateSettings,
  isRetypeTarget: true,
  section: "常用",
  entries: [{ purpose: "可以精确到年、月、日、时、分或秒" }],
};
