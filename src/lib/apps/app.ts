import * as z from "zod";
import { copyName } from "@/lib/copy-name";
import { isHexColor } from "@/lib/fields/options";

export const APP_COLORS = [
  { value: "#b4532a", label: "赭红" },
  { value: "#9a6700", label: "麦黄" },
  { value: "#4f7a3a", label: "禾绿" },
  { value: "#1f7a74", label: "湖青" },
  { value: "#2d6a9f", label: "靛蓝" },
  { value: "#5b57a6", label: "芋紫" },
  { value: "#964a86", label: "梅红" },
  { value: "#5f5a54", label: "土灰" },
] as const;

export const DEFAULT_APP_ICON = "layout-grid";

const MAX_APP_NAME = 50;

export const appInput = {
  appName: z
    .string()
    .trim()
    .min(1, "请输入应用名称")
    .max(MAX_APP_NAME, `应用名称最多 ${MAX_APP_NAME} 个字`),
  description: z.string().trim().max(200, "应用说明最多 200 个字"),
  icon: z.string().regex(/^[a-z0-9-]{1,40}$/, "图标不正确"),
  color: z.string().refine(isHexColor, "颜色不正确"),
};

export type AppDetails = z.output<z.ZodObject<typeof appInput>>;

export function copyNameOf(appName: string): string {
  return copyName(appName, MAX_APP_NAME);
}

export const groupNameSchema = z
  .string()
  .trim()
  .min(1, "请输入分组名称")
  .max(30, "分组名称最多 30 个字");

export const appSummarySchema = z.object({
  appId: z.string(),
  appName: z.string(),
  description: z.string(),
  icon: z.string(),
  color: z.string(),
  isSuper: z.boolean(),
  isStar: z.boolean(),
});
export type AppSummary = z.output<typeof appSummarySchema>;

const placement = {
  name: z.string(),
  icon: z.string().nullable(),
  groupId: z.string().nullable(),
};

/** An app as one viewer finds it: only what their roles open, in the builder's order. */
export const appInfoSchema = appSummarySchema.extend({
  /** The viewer's roles, for rules and filters that name a role. */
  roleIds: z.array(z.string()),
  /** The worksheets in the viewer's recycle bin: only where they may delete can they restore. */
  binWorksheetIds: z.array(z.string()),
  groups: z.array(z.object({ groupId: z.string(), name: z.string() })),
  worksheets: z.array(z.object({ worksheetId: z.string(), ...placement, hidden: z.boolean() })),
  pages: z.array(z.object({ dashboardId: z.string(), ...placement })),
});
export type AppInfo = z.output<typeof appInfoSchema>;
