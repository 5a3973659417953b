import { FULL_WIDTH } from "@/lib/fields/settings";
import type { Design } from "../settings/design";
import { AttachmentSettings } from "./attachment-settings";

export const attachmentDesign: Design<"Attachment"> = {
  Settings: AttachmentSettings,
  isRetypeTarget: false,
  section: "高级",
  entries: [{ purpose: "上传图片和文件，手机上可以拍照", preset: { size: FULL_WIDTH } }],
};
