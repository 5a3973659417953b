import type { Design } from "../settings/design";
import { SignatureSettings } from "./signature-settings";

export const signatureDesign: Design<"Signature"> = {
  Settings: SignatureSettings,
  isRetypeTarget: false,
  section: "高级",
  entries: [{ purpose: "用鼠标或手指手写" }],
};
