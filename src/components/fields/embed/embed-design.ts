import { FULL_WIDTH } from "@/lib/fields/settings";
import type { Design } from "../settings/design";
import { EmbedSettings } from "./embed-settings";

export const embedDesign: Design<"Embed"> = {
  Settings: EmbedSettings,
  isRetypeTarget: false,
  section: "布局",
  entries: [{ purpose: "在表单里显示一个网页", preset: { size: FULL_WIDTH } }],
};
