import { SeparatorHorizontal } from "lucide-react";
import { FULL_WIDTH } from "@/lib/fields/settings";
import { SegmentStyle } from "@/lib/fields/types/layout/segment";
import type { Design } from "../settings/design";
import { SegmentSettings } from "./segment-settings";

export const segmentDesign: Design<"Segment"> = {
  Settings: SegmentSettings,
  isRetypeTarget: false,
  section: "布局",
  entries: [
    {
      purpose: "给下面的字段加一个小标题，可以折叠",
      icon: SeparatorHorizontal,
      preset: { size: FULL_WIDTH },
    },
    {
      purpose: "把下面的字段放到单独的一页",
      preset: { name: "标签页", subsectionType: SegmentStyle.Tab, size: FULL_WIDTH },
    },
  ],
};
