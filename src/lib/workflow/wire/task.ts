import * as z from "zod";
import type { Field } from "@/lib/fields/field";
import type { WireRecord } from "@/lib/fields/values";
import type { WireEffects } from "@/lib/rules/effects";
import type { Rule } from "@/lib/rules/rule";
import type { WorksheetConfig } from "@/lib/worksheets/config";
import { NodeType } from "../codes";
import {
  ButtonArea,
  EventStatus,
  InstanceStatus,
  LogType,
  StatusFrom,
  TaskAction,
} from "../run-codes";
import { outcomeShape } from "./run";

/** `status` 0 means resigned. */
export const dealerSchema = z.object({
  userId: z.string(),
  username: z.string(),
  status: z.number(),
});
export type Dealer = z.output<typeof dealerSchema>;

/** An item of a to-do list, or of a record's 流程 tab. */
export const processCardSchema = z.object({
  /** Unique within its list. */
  cardId: z.string(),
  workflowInstanceId: z.string(),
  /** The node to open: the viewer's task, or else where the instance is or began. */
  nodeId: z.string(),
  nodeName: z.string(),
  flowNodeType: z.enum(NodeType),
  isStartNode: z.boolean(),
  /** 3 approval, 2 fill-in, 0 notice; null where the card is not about a task. */
  type: z.literal([EventStatus.ToApprove, EventStatus.ToFill, EventStatus.ToView]).nullable(),
  flowId: z.string(),
  workflowName: z.string(),
  /** Without any, only an app admin sees the card, and its place is the run history. */
  hasHumanNodes: z.boolean(),
  appId: z.string(),
  appName: z.string(),
  worksheetId: z.string().nullable(),
  worksheetName: z.string().nullable(),
  rowId: z.string().nullable(),
  /** The record's title, as far as the viewer may read it. */
  title: z.string(),
  showInfoList: z.array(z.object({ controlName: z.string(), value: z.string() })),
  /** A notice's text. */
  content: z.string().nullable(),
  ...outcomeShape,
  eventStatus: z.enum(EventStatus).nullable(),
  operateType: z.enum(LogType).nullable(),
  showStatusFrom: z.enum(StatusFrom),
  showBtnAreaType: z.enum(ButtonArea),
  /** What the viewer may do now. */
  operateList: z.array(z.enum(TaskAction)),
  passTypeNeed: z.boolean(),
  voteDownTypeNeed: z.boolean(),
  dealUsers: z.array(dealerSchema),
  createUserId: z.string().nullable(),
  createUserName: z.string().nullable(),
  createTime: z.string(),
  receiveTime: z.string().nullable(),
  operateTime: z.string().nullable(),
  dueTime: z.string().nullable(),
  isOverdue: z.boolean(),
});
export type ProcessCard = z.output<typeof processCardSchema>;

const timelineLogSchema = z.object({
  /** Set on tasks. An admin reassigns an open one by it. */
  taskId: z.string().nullable(),
  /** Null where the system acted. */
  operateUserId: z.string().nullable(),
  operateUserName: z.string(),
  /** Null while the task is open, or if it was closed without anyone acting. */
  operateType: z.enum(LogType).nullable(),
  eventStatus: z.enum(EventStatus),
  receiveTime: z.string().nullable(),
  viewTime: z.string().nullable(),
  operateTime: z.string().nullable(),
  dueTime: z.string().nullable(),
  toUserName: z.string().nullable(),
  remark: z.string().nullable(),
  /** What the system adds: whom a deputy acts for, who reassigned it, where it was returned to. */
  subTitle: z.string().nullable(),
  /** Names of fields that have changed since this decision was made. */
  editedSince: z.array(z.string()),
});
export type TimelineLog = z.output<typeof timelineLogSchema>;

/** One visit to a node, oldest first. The start, a withdrawal and a stop each have one too. */
export const timelineNodeSchema = z.object({
  key: z.string(),
  nodeId: z.string(),
  nodeName: z.string(),
  flowNodeType: z.enum(NodeType),
  /** Starts at 1, and goes up with each return. */
  round: z.number(),
  /** Such as 会签（需 2/3 人） or 第 2 级. */
  subTitle: z.string().nullable(),
  isCurrentNode: z.boolean(),
  logs: z.array(timelineLogSchema),
});
export type TimelineNode = z.output<typeof timelineNodeSchema>;

export const forecastSchema = z.object({
  nodeId: z.string(),
  nodeName: z.string(),
  flowNodeType: z.enum(NodeType),
  subTitle: z.string().nullable(),
  users: z.array(dealerSchema),
  /** It, or the way to it, depends on values that do not exist yet. */
  isUncertain: z.boolean(),
});
export type Forecast = z.output<typeof forecastSchema>;

export const instanceDetailSchema = processCardSchema.extend({
  appInfo: z.object({ appId: z.string(), appName: z.string(), isSuper: z.boolean() }),
  /** Set if the viewer's own roles let them open the worksheet. */
  viewId: z.string().nullable(),
  workflowState: z.enum(InstanceStatus),
  /** Labels of `operateList`, by action. */
  btnMap: z.record(z.string(), z.string()),
  nodeInfoList: z.array(timelineNodeSchema),
  predictList: z.array(forecastSchema),
  /** The form. The node's states are already in each field's `canEdit`, `required` and `dataEncrypt`. */
  fields: z.array(z.custom<Field>()),
  showFields: z.array(z.string()),
  worksheetRuleList: z.array(z.custom<Rule>()),
  /** What those rules make of the record as it is saved. */
  ruleEffects: z.custom<WireEffects>(),
  /** Both are null for a notice without a record. */
  worksheetConfig: z.custom<WorksheetConfig>().nullable(),
  record: z.custom<WireRecord>().nullable(),
  /** What the viewer staged in this task. */
  stagingFields: z.array(z.object({ fieldId: z.string(), value: z.unknown() })),
  roleMemberList: z.array(z.string()),
  flowChanged: z.boolean(),
  querySelfAction: z.boolean(),
  voteDownTypeUpdate: z.boolean(),
  approvalCreateGroup: z.boolean(),
  /** The first is the default. `repeatedNodeNames` are nodes whose effect a re-run would repeat. */
  returnTargets: z.array(
    z.object({ nodeId: z.string(), name: z.string(), repeatedNodeNames: z.array(z.string()) }),
  ),
  urgeSecondsLeft: z.number(),
});
export type InstanceDetail = z.output<typeof instanceDetailSchema>;

/** The `data` of a refusal with `Ret.RelatedRequired`. */
export interface UnfilledRelations {
  checkRelates: { relateFieldId: string; checkFieldIds: string[]; message: string }[];
}

const timingShape = {
  handled: z.number(),
  open: z.number(),
  overdue: z.number(),
  averageMinutes: z.number().nullable(),
  longestMinutes: z.number().nullable(),
};

export const approvalStatisticsSchema = z.object({
  totals: z.object(timingShape),
  byNode: z.array(
    z.object({
      flowId: z.string(),
      flowName: z.string(),
      nodeId: z.string(),
      nodeName: z.string(),
      ...timingShape,
    }),
  ),
  byPerson: z.array(dealerSchema.extend(timingShape)),
  /** The open tasks that are past their deadline, longest first, whatever the period. */
  overdue: z.array(
    z.object({
      taskId: z.string(),
      workflowInstanceId: z.string(),
      nodeId: z.string(),
      nodeName: z.string(),
      flowName: z.string(),
      title: z.string(),
      dealer: dealerSchema,
      receiveTime: z.string(),
      dueTime: z.string(),
    }),
  ),
});
export type ApprovalStatistics = z.output<typeof approvalStatisticsSchema>;
