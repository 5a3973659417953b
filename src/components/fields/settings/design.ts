import type { LucideIcon } from "lucide-react";
import type { ComponentType } from "react";
import type { FieldType } from "@/lib/fields/codes";
import type { FieldDraft, FieldOf } from "@/lib/fields/field";
import type { SettingsProps } from "./settings-props";

export type TypeName = keyof typeof FieldType;

interface Entry<Type extends FieldType> {
  purpose: string;
  /** In place of the type's, for a ready-made variant such as 省市区. */
  icon?: LucideIcon;
  /** How a new field differs from the type's defaults, at half a row and under the type's name. */
  preset?: Partial<Extract<FieldDraft, { fieldType: Type }>>;
}

/** How the designer offers a type and sets it up. */
export interface Design<
  Name extends TypeName = TypeName,
  Type extends FieldType = (typeof FieldType)[Name],
> {
  /** Null where the type has no settings of its own. */
  Settings: ComponentType<SettingsProps<FieldOf<Type>>> | null;
  /** Another field can be changed into it, since it reads values from their text or works them out anew. */
  isRetypeTarget: boolean;
  /** Its own names for settings that every type has. */
  wording?: { required: string; guideText: string; guideHint: string };
  section: "常用" | "高级" | "关联与计算" | "布局";
  /** Its buttons in that section of the palette. */
  entries: Entry<Type>[];
}
