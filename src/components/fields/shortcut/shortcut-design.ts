import { ReceiptJapaneseYen } from "lucide-react";
import { Shortcut } from "@/lib/fields/types/computed/shortcut";
import type { Design } from "../settings/design";
import { ShortcutSettings } from "./shortcut-settings";

export const shortcutDesign: Design<"Shortcut"> = {
  Settings: ShortcutSettings,
  isRetypeTarget: false,
  section: "关联与计算",
  entries: [
    { purpose: "把金额写成“壹佰元整”", icon: ReceiptJapaneseYen, preset: { name: "大写金额" } },
    {
      purpose: "由一个字段生成拼音、二维码等",
      preset: { fieldConfig: { constructionType: Shortcut.Pinyin } },
    },
  ],
};
