import * as z from "zod";
import { appAdmin, appMember, call, id, noOutput, pageInput, pageOf } from "@/lib/api/define";
import { namedSchema } from "@/lib/org/schemas";
import { rowIdList } from "./record-writes";

const deletion = { deletedBy: z.string(), deletedAt: z.string() };
export const BINNED_STATUS = 0;
const binnedRecord = z.object({
  row_id: id,
  title: z.string(),
  status: z.literal(BINNED_STATUS),
  d_user: z.array(namedSchema),
  d_time: z.string(),
});
export type BinnedRecord = z.output<typeof binnedRecord>;
const someRecords = z.object({ worksheetId: id, rowIds: rowIdList });
/** A retyped field's old self shares its `fieldId`, so the bin has ids of its own. */
const oneField = z.object({ worksheetId: id, trashId: id });
const onePage = z.object({ dashboardId: id });
const oneWorksheet = z.object({ appId: id, worksheetId: id });

export const trashCalls = {
  "/apprun/worksheetData/queryDeleted": call({
    summary: "列出回收站里的记录：管理员看到全部，其他人看到自己删除的",
    access: appMember("worksheetId"),
    effect: "read",
    input: z.object({ worksheetId: id, keyWords: z.string().max(200).optional(), ...pageInput }),
    output: pageOf(binnedRecord),
  }),
  "/apprun/worksheetData/restore": call({
    summary: "从回收站恢复记录",
    access: appMember("worksheetId"),
    effect: "job",
    input: someRecords,
    output: noOutput,
  }),
  "/apprun/worksheetData/purge": call({
    summary: "彻底删除回收站里的记录；不给 rowIds 则清空",
    access: appAdmin("worksheetId"),
    effect: "job",
    input: someRecords.partial({ rowIds: true }),
    output: noOutput,
  }),
  "/devops/worksheetField/queryDeleted": call({
    summary: "列出回收站里的字段",
    access: appAdmin("worksheetId"),
    effect: "read",
    input: z.object({ worksheetId: id }),
    output: z.array(
      z.object({ trashId: id, name: z.string(), fieldType: z.number(), ...deletion }),
    ),
  }),
  "/devops/worksheetField/restore": call({
    summary: "恢复字段和它的值",
    access: appAdmin("worksheetId"),
    effect: "write",
    input: oneField,
    output: z.object({
      fieldId: id,
      /** The names of fields and groups whose values came to repeat while it was deleted. */
      noLongerUnique: z.array(z.string()),
    }),
  }),
  "/devops/worksheetField/purge": call({
    summary: "彻底删除回收站里的字段",
    access: appAdmin("worksheetId"),
    effect: "write",
    input: oneField,
    output: noOutput,
  }),
  "/devops/worksheet/queryDeleted": call({
    summary: "列出回收站里的工作表",
    access: appAdmin("appId"),
    effect: "read",
    input: z.object({ appId: id }),
    output: z.array(z.object({ worksheetId: id, name: z.string(), ...deletion })),
  }),
  "/devops/worksheet/restore": call({
    summary: "恢复工作表",
    access: appAdmin("appId"),
    effect: "write",
    input: oneWorksheet,
    output: noOutput,
  }),
  "/devops/worksheet/purge": call({
    summary: "彻底删除回收站里的工作表",
    access: appAdmin("appId"),
    effect: "write",
    input: oneWorksheet,
    output: noOutput,
  }),
  "/devops/dashboard/queryDeleted": call({
    summary: "列出回收站里的自定义页面",
    access: appAdmin("appId"),
    effect: "read",
    input: z.object({ appId: id }),
    output: z.array(z.object({ dashboardId: id, name: z.string(), ...deletion })),
  }),
  "/devops/dashboard/restore": call({
    summary: "恢复自定义页面",
    access: appAdmin("dashboardId"),
    effect: "write",
    input: onePage,
    output: noOutput,
  }),
  "/devops/dashboard/purge": call({
    summary: "彻底删除回收站里的自定义页面",
    access: appAdmin("dashboardId"),
    effect: "write",
    input: onePage,
    output: noOutput,
  }),
};
