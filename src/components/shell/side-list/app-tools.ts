import { Globe, Plug, ShieldCheck, Trash2, Workflow, type LucideIcon } from "lucide-react";
import type { AppInfo } from "@/lib/apps/app";
import { openApiPath, rolesPath, trashPath } from "@/lib/navigation/paths";
import { linkListPath } from "@/lib/sharing/paths";
import { flowListPath } from "@/lib/workflow/paths";

interface AppTool {
  label: string;
  icon: LucideIcon;
  path: string;
}

/** The pages of an app, besides its worksheets, that the viewer may open. */
export function toolsOf(
  { appId, isSuper, binWorksheetIds }: AppInfo,
  openSheetId?: string,
): AppTool[] {
  const bin = { label: "回收站", icon: Trash2, path: trashPath(appId, openSheetId) };
  if (!isSuper) return binWorksheetIds.length > 0 ? [bin] : [];
  return [
    { label: "工作流", icon: Workflow, path: flowListPath(appId) },
    { label: "角色", icon: ShieldCheck, path: rolesPath(appId) },
    { label: "对外链接", icon: Globe, path: linkListPath(appId) },
    { label: "开放接口", icon: Plug, path: openApiPath(appId) },
    bin,
  ];
}
