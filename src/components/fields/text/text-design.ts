import { TextAlignStart } from "lucide-react";
import { FULL_WIDTH } from "@/lib/fields/settings";
import { TextRows } from "@/lib/fields/types/input/text";
import type { Design } from "../settings/design";
import { TextSettings } from "./text-settings";

export const textDesign: Design<"Text"> = {
  Settings: TextSettings,
  isRetypeTarget: true,
  section: "常用",
  entries: [
    { purpose: "一行文字，如名称、编码、证件号码" },
    {
      purpose: "可以换行的文字，如说明、地址",
      icon: TextAlignStart,
      preset: { name: "多行文本", contentRow: TextRows.Multiple, size: FULL_WIDTH },
    },
  ],
};
