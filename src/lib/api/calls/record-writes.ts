import * as z from "zod";
import { appMember, call, id, noOutput, wireRecord } from "@/lib/api/define";
import type { WireValue } from "@/lib/fields/values";
import { changedRecordsSchema } from "@/lib/records/query";
import { MAX_FIELDS } from "@/lib/worksheets/definition";
import { MAX_ROWS_PER_WRITE } from "../page";

export const writtenFields = z
  .array(z.object({ fieldId: id, value: z.unknown().optional() }))
  .max(MAX_FIELDS);
export const rowIdList = z.array(id).max(MAX_ROWS_PER_WRITE);
export const rowEdits = z
  .array(z.object({ rowIds: rowIdList, fields: writtenFields }))
  .max(MAX_ROWS_PER_WRITE);

const target = { worksheetId: id, viewId: id.nullish() };
const update = z.object({
  ...target,
  info: rowEdits.default([]),
  /** A shorter way to edit one record. */
  rowId: id.optional(),
  fields: writtenFields.optional(),
});

/** The ticked rows, or without `rowIds` everything that the filters match. */
const selection = {
  ...changedRecordsSchema.shape,
  rowIds: rowIdList.optional(),
  excludeRowIds: rowIdList.optional(),
  /** Chosen by the caller, who may then ask `batchProgress` about it. */
  batchId: id.optional(),
};

export const batchOutcome = z.object({
  done: z.number(),
  skipped: z.number(),
  reasons: z.array(z.object({ message: z.string(), count: z.number() })),
  /** Some of a button's runs have yet to end, and a push will tell how they did. */
  isUnderWay: z.boolean().optional(),
});
export type BatchOutcome = z.output<typeof batchOutcome>;

export const LinkAction = { Add: 0, Remove: 1 } as const;

export const recordWriteCalls = {
  "/apprun/worksheetData/addWorksheetRow": call({
    summary: "新增记录",
    access: appMember("worksheetId"),
    effect: "job",
    input: z.object({
      ...target,
      fields: writtenFields,
      /** Names the draft that this submission clears. */
      relationRowId: id.nullish(),
    }),
    output: wireRecord,
  }),
  "/apprun/worksheetData/update": call({
    summary: "修改记录",
    access: appMember("worksheetId"),
    effect: "job",
    input: update,
    output: noOutput,
  }),
  "/apprun/worksheetData/updateRet": call({
    summary: "修改记录并返回修改后的记录",
    access: appMember("worksheetId"),
    effect: "job",
    input: update,
    output: z.array(wireRecord),
  }),
  "/apprun/worksheetData/saveRows": call({
    summary: "逐行新增或修改记录（粘贴、填充），不合格的行单独报告",
    access: appMember("worksheetId"),
    effect: "job",
    input: z.object({
      ...target,
      /** A row without `rowId` is added. */
      rows: z
        .array(z.object({ rowId: id.optional(), fields: writtenFields }))
        .max(MAX_ROWS_PER_WRITE),
      /** The values are text as typed in a spreadsheet: names of options, people and records. */
      asText: z.boolean().default(false),
    }),
    output: z.object({
      records: z.array(wireRecord),
      /** With `fieldId`, one cell was left out; without, the whole row. */
      refused: z.array(
        z.object({ index: z.number(), fieldId: z.string().optional(), message: z.string() }),
      ),
    }),
  }),
  "/apprun/worksheetData/delete": call({
    summary: "把记录移入回收站",
    access: appMember("worksheetId"),
    effect: "job",
    input: z.object({ ...target, rowIds: rowIdList }),
    output: noOutput,
  }),
  "/apprun/worksheetData/updateAll": call({
    summary: "批量修改勾选的或符合筛选条件的记录",
    access: appMember("worksheetId"),
    effect: "job",
    input: z.object({ ...selection, fields: writtenFields.min(1) }),
    output: batchOutcome,
  }),
  "/apprun/worksheetData/deleteAll": call({
    summary: "批量删除勾选的或符合筛选条件的记录",
    access: appMember("worksheetId"),
    effect: "job",
    input: z.object(selection),
    output: batchOutcome,
  }),
  "/apprun/worksheetData/batchProgress": call({
    summary: "查看我的批量操作的进度",
    isPolled: true,
    access: "member",
    effect: "read",
    input: z.object({ batchId: id }),
    output: z.object({ handled: z.number(), total: z.number() }).nullable(),
  }),
  "/apprun/worksheetData/cancelBatch": call({
    summary: "停止我的批量操作或导入，已完成的部分保留",
    access: "member",
    effect: "write",
    awaitsOwnValues: true,
    input: z.object({ batchId: id }),
    output: noOutput,
  }),
  "/apprun/worksheetData/copyRow": call({
    summary: "复制记录及其明细",
    access: appMember("worksheetId"),
    effect: "job",
    input: z.object({ ...target, rowId: id }),
    output: wireRecord,
  }),
  "/apprun/worksheetData/refreshSummary": call({
    summary: "读取汇总字段的最新值",
    access: appMember("worksheetId"),
    effect: "read",
    input: z.object({ worksheetId: id, rowId: id, fieldId: id }),
    output: z.object({ value: z.custom<WireValue>() }),
  }),
  "/apprun/relationData/updateRelationRows": call({
    summary: "关联或取消关联记录",
    access: appMember("worksheetId"),
    effect: "job",
    input: z.object({
      ...target,
      rowId: id,
      relationFieldId: id,
      relationRowIds: rowIdList,
      tag: z.enum(LinkAction),
    }),
    output: noOutput,
  }),
};
