import * as z from "zod";
import { appMember, call, id, pageInput, pageOf, wireRecord } from "@/lib/api/define";
import type { WireValue } from "@/lib/fields/values";
import {
  columnStatisticsSchema,
  dimensionSchema,
  keyWordsSchema,
  optionalId,
  recordQuerySchema,
} from "@/lib/records/query";
import { ViewSwitch } from "@/lib/views/view";
import { MAX_PAGE_SIZE } from "../page";

const statistics = z.array(
  z.object({ fieldId: z.string(), value: z.union([z.number(), z.string()]).nullable() }),
);

const listRecords = call({
  summary: "分页查询记录",
  access: appMember("worksheetId"),
  effect: "read",
  awaitsOwnValues: true,
  input: recordQuerySchema.extend(pageInput),
  output: pageOf(wireRecord),
});

const searchResultSchema = z.object({
  worksheetId: z.string(),
  worksheetName: z.string(),
  total: z.number(),
  records: z.array(
    z.object({
      row_id: z.string(),
      title: z.string(),
      /** Where the words were found, when that is not the title. */
      match: z.object({ fieldName: z.string(), text: z.string() }).nullable(),
    }),
  ),
});
export type AppSearchResult = z.output<typeof searchResultSchema>;

export const recordReadCalls = {
  "/apprun/worksheetData/queryInfo": listRecords,
  "/apprun/worksheetData/queryFilterList": listRecords,
  "/apprun/worksheetData/queryRowInfo": call({
    summary: "按编号读取记录",
    access: appMember("worksheetId"),
    effect: "read",
    awaitsOwnValues: true,
    input: z.object({
      worksheetId: id,
      viewId: optionalId,
      rowIds: z.array(id).max(MAX_PAGE_SIZE),
    }),
    output: z.array(wireRecord),
  }),
  "/apprun/worksheetData/getRowConfig": call({
    summary: "我对一条记录可用的功能",
    access: appMember("worksheetId"),
    effect: "read",
    input: z.object({ worksheetId: id, viewId: optionalId, rowId: id }),
    output: z.object({
      auth: z.number(),
      switchTypeList: z.array(z.enum(ViewSwitch)),
    }),
  }),
  "/apprun/worksheetData/rowStatistic": call({
    summary: "列统计",
    access: appMember("worksheetId"),
    effect: "read",
    awaitsOwnValues: true,
    input: recordQuerySchema.extend({ columnStatistics: columnStatisticsSchema }),
    output: statistics,
  }),
  "/apprun/worksheetData/countUndecided": call({
    summary: "因未设置汇率而无法判断是否符合筛选条件的记录数",
    access: appMember("worksheetId"),
    effect: "read",
    input: recordQuerySchema,
    output: z.number(),
  }),
  /** To list one group's records, send `inGroups: [{...groupBy, keys: [key]}]` to `queryInfo`. */
  "/apprun/worksheetData/queryGroups": call({
    summary: "分组的记录数和小计",
    access: appMember("worksheetId"),
    effect: "read",
    awaitsOwnValues: true,
    input: recordQuerySchema.extend({
      groupBy: dimensionSchema,
      columnStatistics: columnStatisticsSchema.default([]),
      /** Also lists the options that no record holds, as a board does. */
      withEmptyGroups: z.boolean().default(false),
    }),
    output: z.array(
      z.object({
        key: z.string().nullable(),
        label: z.string(),
        value: z.custom<WireValue>(),
        count: z.number(),
        statistics,
      }),
    ),
  }),
  "/apprun/worksheetData/searchApp": call({
    summary: "在应用的全部工作表中搜索记录",
    access: appMember("appId"),
    effect: "read",
    awaitsOwnValues: true,
    input: z.object({
      appId: id,
      keyWords: keyWordsSchema,
      /** Records for each worksheet. */
      pageSize: z.number().int().min(1).max(50).default(5),
    }),
    output: z.array(searchResultSchema),
  }),
};
