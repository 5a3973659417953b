import { FULL_WIDTH } from "@/lib/fields/settings";
import type { Design } from "../settings/design";

export const richTextDesign: Design<"RichText"> = {
  Settings: null,
  isRetypeTarget: true,
  section: "高级",
  entries: [{ purpose: "带格式和图片的长文", preset: { size: FULL_WIDTH } }],
};
