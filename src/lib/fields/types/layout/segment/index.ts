import type { ValuelessModule } from "../../../field-module";

export const SegmentStyle = { Expanded: 0, Collapsed: 1, Fixed: 2, Tab: 3 } as const;

export const segmentType: ValuelessModule = {
  label: "分段",
  role: "layout",
};
