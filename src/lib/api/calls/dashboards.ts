import * as z from "zod";
import { appAdmin, appMember, call, id, noOutput } from "@/lib/api/define";
import { blocksSchema, dashboardSchema, pageNameSchema } from "@/lib/dashboards/block";
import { chartDataSchema, chartQuerySchema } from "@/lib/dashboards/chart-data";

const MAX_ORDERED = 1000;

const onePage = z.object({ dashboardId: id });
const pageChanges = z
  .object({
    name: pageNameSchema,
    icon: z.string().max(40).nullable(),
    groupId: id.nullable(),
    blocks: blocksSchema,
  })
  .partial();

export const dashboardCalls = {
  "/devops/dashboard/create": call({
    summary: "新建自定义页面",
    access: appAdmin("appId"),
    effect: "write",
    input: pageChanges.required({ name: true }).extend({ appId: id }),
    output: z.object({ dashboardId: z.string() }),
  }),
  "/devops/dashboard/propose": call({
    summary: "根据工作表的字段生成仪表盘",
    access: appAdmin("worksheetId"),
    effect: "write",
    input: z.object({ worksheetId: id }),
    output: dashboardSchema,
  }),
  "/devops/dashboard/find": call({
    summary: "自定义页面的内容",
    access: appMember("dashboardId"),
    effect: "read",
    input: onePage,
    output: dashboardSchema,
  }),
  "/devops/dashboard/save": call({
    summary: "保存自定义页面，未提交的部分保持不变",
    access: appAdmin("dashboardId"),
    effect: "write",
    input: pageChanges.extend({ dashboardId: id, version: z.number().int().optional() }),
    output: dashboardSchema,
  }),
  "/devops/dashboard/sort": call({
    summary: "调整自定义页面的顺序",
    access: appAdmin("appId"),
    effect: "write",
    input: z.object({ appId: id, dashboardIds: z.array(id).max(MAX_ORDERED) }),
    output: noOutput,
  }),
  "/devops/dashboard/remove": call({
    summary: "删除自定义页面",
    access: appAdmin("dashboardId"),
    effect: "write",
    input: onePage,
    output: noOutput,
  }),
  "/apprun/dashboard/startFlow": call({
    summary: "用页面上的按钮发起工作流",
    access: appMember("dashboardId"),
    effect: "write",
    input: onePage.extend({ buttonId: id }),
    output: z.object({ instanceId: z.string(), hasFailed: z.boolean() }),
  }),
  "/apprun/dashboard/queryChart": call({
    summary: "按维度汇总记录",
    access: appMember("worksheetId"),
    effect: "read",
    awaitsOwnValues: true,
    input: chartQuerySchema,
    output: chartDataSchema,
  }),
};
