import { MapPin } from "lucide-react";
import { REGION_SET_ID } from "@/lib/worksheets/cascade";
import type { Design } from "../settings/design";
import { CascadeSettings } from "./cascade-settings";

export const cascadeDesign: Design<"Cascade"> = {
  Settings: CascadeSettings,
  isRetypeTarget: true,
  section: "高级",
  entries: [
    { purpose: "逐级选择，如“五金 / 紧固件 / 螺栓”" },
    {
      purpose: "逐级选择省、市、区县",
      icon: MapPin,
      preset: { name: "省市区", cascadeSelectSourceId: REGION_SET_ID, mastChoiceLast: true },
    },
  ],
};
