import { FULL_WIDTH } from "@/lib/fields/settings";
import type { Design } from "../settings/design";
import { RemarkSettings } from "./remark-settings";

export const remarkDesign: Design<"Remark"> = {
  Settings: RemarkSettings,
  isRetypeTarget: false,
  section: "布局",
  entries: [{ purpose: "写给填写者看的一段话，不用填写", preset: { size: FULL_WIDTH } }],
};
