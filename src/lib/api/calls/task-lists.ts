import * as z from "zod";
import {
  appAdmin,
  appMember,
  call,
  id,
  noInput,
  noOutput,
  pageInput,
  pageOf,
} from "@/lib/api/define";
import type { WireRecord } from "@/lib/fields/values";
import { recordQuerySchema } from "@/lib/records/query";
import { InstanceStatus, ToDoList } from "@/lib/workflow/run-codes";
import { diagramSchema } from "@/lib/workflow/wire/run";
import {
  approvalStatisticsSchema,
  dealerSchema,
  forecastSchema,
  instanceDetailSchema,
  processCardSchema,
  timelineNodeSchema,
} from "@/lib/workflow/wire/task";
import { writtenFields } from "./record-writes";

const list = z.object({ type: z.enum(ToDoList), appId: id.nullish() });
const day = z.iso.date().nullish();
/** Without `nodeId`, the viewer's open task, or else their latest. */
const instance = z.object({ instanceId: id, nodeId: id.nullish() });
const workflowInstance = z.object({ workflowInstanceId: id, nodeId: id.nullish() });

export const toDoQuerySchema = list.extend({
  flowId: id.nullish(),
  createUserId: id.nullish(),
  status: z.enum(InstanceStatus).nullish(),
  /** Looked for in the record's title, the flow's name and a notice's text. */
  keyWords: z.string().max(100).nullish(),
  startDate: day,
  endDate: day,
  oldestFirst: z.boolean().default(false),
  ...pageInput,
});

export const taskListCalls = {
  "/apprun/workflow/run/query/instance/toDoList": call({
    summary: "我的流程中的一个列表",
    access: "member",
    effect: "read",
    awaitsOwnValues: true,
    input: toDoQuerySchema,
    output: pageOf(processCardSchema),
  }),
  "/apprun/workflow/run/query/instance/toDoCount": call({
    summary: "我的各个列表的数量",
    access: "member",
    effect: "read",
    awaitsOwnValues: true,
    transport: "get",
    input: z.object({ appId: id.optional() }),
    /** `completed` and `sponsor` stop at `HISTORY_COUNT_CAP`. */
    output: z.object({
      awaitProcess: z.number(),
      awaitApproval: z.number(),
      awaitWrite: z.number(),
      awaitWatch: z.number(),
      sponsor: z.number(),
      completed: z.number(),
    }),
  }),
  "/apprun/workflow/run/query/instance/toDoAppList": call({
    summary: "一个列表按应用的数量",
    access: "member",
    effect: "read",
    awaitsOwnValues: true,
    input: list.pick({ type: true }),
    output: z.array(z.object({ appId: z.string(), appName: z.string(), count: z.number() })),
  }),
  "/apprun/workflow/run/query/instance/toDoListFilter": call({
    summary: "一个列表可以按哪些流程和发起人筛选",
    access: "member",
    effect: "read",
    awaitsOwnValues: true,
    input: list,
    output: z.object({
      flows: z.array(z.object({ flowId: z.string(), name: z.string() })),
      initiators: z.array(dealerSchema),
    }),
  }),
  "/apprun/workflow/run/query/instance/checkWorkflow": call({
    summary: "检查我能否打开一个流程；未登录时为 271",
    access: "link",
    effect: "read",
    input: workflowInstance,
    output: noOutput,
  }),
  "/apprun/workflow/run/query/instance/detail": call({
    summary: "审批详情：表单、时间线、后续审批人和我能做的操作。同时记下我已查看",
    access: "involved",
    effect: "read",
    input: workflowInstance,
    output: instanceDetailSchema,
  }),
  "/apprun/workflow/run/query/data/queryInfo": call({
    summary: "按节点的字段权限读取任务中的记录",
    access: "involved",
    effect: "read",
    /** `worksheetId` may name the worksheet of the record's lines. */
    input: instance.extend({
      worksheetId: id.optional(),
      filters: recordQuerySchema.shape.filters,
      ...pageInput,
    }),
    output: pageOf(z.custom<WireRecord>()),
  }),
  "/apprun/workflow/withRow/flowIns": call({
    summary: "一条记录上的流程，新的在前",
    access: "involved",
    effect: "read",
    input: z.object({ appId: id.optional(), worksheetId: id, rowId: id, ...pageInput }),
    output: pageOf(processCardSchema),
  }),
  "/apprun/workflow/withRow/uptOneAfOp": call({
    summary: "操作之后重新读取一张流程卡片",
    access: "involved",
    effect: "read",
    input: instance,
    output: processCardSchema,
  }),
  "/apprun/workflow/withRow/simpView": call({
    summary: "一个流程的时间线和后续审批人",
    access: "involved",
    effect: "read",
    input: instance,
    output: z.object({
      nodeInfoList: z.array(timelineNodeSchema),
      predictList: z.array(forecastSchema),
    }),
  }),
  "/apprun/workflow/withRow/approvalProcessView": call({
    summary: "一个流程的只读流程图",
    access: "involved",
    effect: "read",
    input: instance,
    output: diagramSchema,
  }),
  "/apprun/workflow/withRow/forecast": call({
    summary: "提交或点击按钮之前，预测将由谁审批",
    access: appMember("worksheetId"),
    effect: "read",
    /** Without `rowId`, for a new record with these fields. With `btnId`, for that button's flow. */
    input: z.object({
      worksheetId: id,
      rowId: id.optional(),
      btnId: id.optional(),
      fields: writtenFields.default([]),
    }),
    output: z.array(
      z.object({
        flowId: z.string(),
        workflowName: z.string(),
        predictList: z.array(forecastSchema),
      }),
    ),
  }),
  "/apprun/workflow/statistics": call({
    summary: "一个应用的审批耗时和超时任务",
    access: appAdmin("appId"),
    effect: "read",
    input: z.object({ appId: id, flowId: id.nullish(), startDate: day, endDate: day }),
    output: approvalStatisticsSchema,
  }),
  "/apprun/workflow/deputy/list": call({
    summary: "我设置的、尚未到期的委托",
    access: "member",
    effect: "read",
    input: noInput,
    output: z.array(
      z.object({
        delegationId: z.string(),
        deputy: dealerSchema,
        startDate: z.string(),
        endDate: z.string(),
      }),
    ),
  }),
  "/apprun/workflow/deputy/create": call({
    summary: "把一段日期内的新任务委托给他人",
    access: "member",
    effect: "write",
    input: z.object({ deputyUserId: id, startDate: z.iso.date(), endDate: z.iso.date() }),
    output: noOutput,
  }),
  "/apprun/workflow/deputy/remove": call({
    summary: "取消我的一项委托",
    access: "member",
    effect: "write",
    input: z.object({ delegationId: id }),
    output: noOutput,
  }),
};
