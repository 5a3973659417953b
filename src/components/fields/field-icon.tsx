import type { LucideIcon } from "lucide-react";
import type { ReactNode } from "react";
import type { FieldType } from "@/lib/fields/codes";
import { controlsOf } from "./controls";

interface FieldIconProps {
  fieldType: FieldType;
  /** In place of the type's, for a ready-made variant such as 省市区. */
  icon?: LucideIcon;
  className?: string;
}

export function FieldIcon({
  fieldType,
  icon: Icon = controlsOf(fieldType).icon,
  className = "size-3.5 shrink-0 text-muted-foreground",
}: FieldIconProps): ReactNode {
  return <Icon aria-hidden className={className} />;
}
