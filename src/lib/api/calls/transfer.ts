import * as z from "zod";
import { appMember, call, id, noInput, rawReply } from "@/lib/api/define";
import { recordQuerySchema } from "@/lib/records/query";
import { EXPORT_FORMATS } from "@/lib/transfer/export";
import {
  importOptionsSchema,
  tableChoiceSchema,
  type ImportPlan,
  type ImportResult,
  type ImportSummary,
} from "@/lib/transfer/import";
import { MAX_FIELDS } from "@/lib/worksheets/definition";
import { batchOutcome, rowIdList } from "./record-writes";
import { relatedQuerySchema } from "./relation-reads";

const exportChoice = {
  format: z.enum(EXPORT_FORMATS).default("xlsx"),
  /** By default, the columns of the view or of the related list. */
  fieldIds: z
    .array(id)
    .min(1)
    .max(2 * MAX_FIELDS)
    .optional(),
};

const exportQuery = recordQuerySchema.extend({
  ...exportChoice,
  rowIds: rowIdList.optional(),
  excludeRowIds: rowIdList.optional(),
});
export type ExportQuery = z.output<typeof exportQuery>;

const relatedExportQuery = relatedQuerySchema.extend(exportChoice);
export type RelatedExportQuery = z.output<typeof relatedExportQuery>;

/** A worksheet, an app for a new worksheet, or the organisation's people and departments. */
const destination = z.object({
  worksheetId: id.optional(),
  appId: id.optional(),
  people: z.boolean().optional(),
});
export type ImportDestination = z.output<typeof destination>;

export const transferCalls = {
  "/apprun/dataExport/worksheetDataExport": call({
    summary: "导出记录",
    access: appMember("worksheetId"),
    effect: "read",
    awaitsOwnValues: true,
    input: exportQuery,
    output: rawReply,
  }),
  "/apprun/dataExport/relateDataExport": call({
    summary: "导出一条记录的关联记录",
    access: appMember("worksheetId"),
    effect: "read",
    input: relatedExportQuery,
    output: rawReply,
  }),
  "/apprun/dataExport/worksheetDataImport": call({
    summary: "导入文件：表单字段依次为 worksheetId（或 appId，新建工作表）、options 和 file",
    // The destination comes in the form, so the handler checks the right to it.
    access: "involved",
    effect: "job",
    transport: "upload",
    input: noInput,
    output: z.custom<ImportResult>(),
  }),
  "/apprun/dataExport/importPreview": call({
    summary: "上传要导入的文件，列出其中的工作表",
    access: "member",
    effect: "job",
    transport: "upload",
    input: noInput,
    output: z.object({
      uploadId: id,
      fileName: z.string(),
      sheets: z.array(z.object({ name: z.string(), rowCount: z.number() })),
    }),
  }),
  "/apprun/dataExport/importPlan": call({
    summary: "预览已上传文件的表头和字段对应关系",
    access: "involved",
    effect: "read",
    input: destination.extend({ uploadId: id, ...tableChoiceSchema.shape }),
    output: z.custom<ImportPlan>(),
  }),
  "/apprun/dataExport/importUploaded": call({
    summary: "导入已上传的文件",
    access: "involved",
    effect: "job",
    input: destination.extend({ uploadId: id, options: importOptionsSchema.prefault({}) }),
    output: z.custom<ImportResult>(),
  }),
  "/apprun/dataExport/importTemplate": call({
    summary: "下载导入模板",
    access: "involved",
    effect: "read",
    input: destination,
    output: rawReply,
  }),
  "/apprun/dataExport/importHistory": call({
    summary: "列出最近的导入：管理员看到全部，其他人看到自己的",
    access: appMember("worksheetId"),
    effect: "read",
    input: z.object({ worksheetId: id }),
    output: z.custom<ImportSummary[]>(),
  }),
  "/apprun/dataExport/importRejects": call({
    summary: "下载一次导入中未能导入的行及原因",
    access: "involved",
    effect: "read",
    input: z.object({ importId: id }),
    output: rawReply,
  }),
  "/apprun/dataExport/undoImport": call({
    summary: "撤销一次导入",
    access: "involved",
    effect: "job",
    input: z.object({ importId: id, batchId: id.optional() }),
    output: batchOutcome,
  }),
};
