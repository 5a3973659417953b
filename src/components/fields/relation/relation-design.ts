import { Table } from "lucide-react";
import { FULL_WIDTH } from "@/lib/fields/settings";
import { RelationShow } from "@/lib/fields/types/input/relation";
import { LINE_ITEMS_LABEL } from "@/lib/relations/line-items";
import type { Design } from "../settings/design";
import { RelationSettings } from "./settings/relation-settings";

export const relationDesign: Design<"Relation"> = {
  Settings: RelationSettings,
  isRetypeTarget: true,
  section: "关联与计算",
  entries: [
    {
      purpose: "选择另一张工作表里的记录，如订单的客户",
      preset: { relationShowType: RelationShow.Select },
    },
    {
      purpose: "一条记录里填多行，如订单里的各种商品",
      icon: Table,
      preset: {
        name: LINE_ITEMS_LABEL,
        ownsRows: true,
        multipleRelationData: true,
        mutualField: true,
        relationShowType: RelationShow.List,
        size: FULL_WIDTH,
      },
    },
  ],
};
