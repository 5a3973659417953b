import * as z from "zod";
import { call, id, pageInput, pageOf } from "@/lib/api/define";
import { RelationSearch } from "@/lib/fields/types/input/relation";
import type { WireRecord } from "@/lib/fields/values";
import { adHocConditions, keyWordsSchema, optionalId } from "@/lib/records/query";
import type { WireEffects } from "@/lib/rules/effects";

/** The picker refuses to select all from this many records up. */
export const SELECT_ALL_LIMIT = 3000;

const MAX_FORM_VALUES = 1000;

const candidateQuerySchema = z.object({
  /** The worksheet of the form, and its relation field. */
  worksheetId: id,
  fieldId: id,
  /** The worksheet at the relation's other end. The two may be given either way round. */
  relationWorksheetId: optionalId,
  /** A view of the related worksheet narrows the choice further. One of the form's own does not. */
  viewId: optionalId,
  /** In place of the field's own way of searching. */
  searchType: z.enum(RelationSearch).optional(),
  /** The record being edited, whose saved values the field's conditions may refer to. */
  rowId: optionalId,
  /** Unsaved values of the form, which take the place of the saved ones. */
  fields: z
    .array(z.object({ fieldId: id, value: z.unknown() }))
    .max(MAX_FORM_VALUES)
    .default([]),
  keyWords: keyWordsSchema.nullish(),
  fastFilters: adHocConditions,
  filterControls: adHocConditions,
  excludeRowIds: z.array(id).max(SELECT_ALL_LIMIT).default([]),
  /** Leaves out the records that `rowId` is already linked to. */
  excludeLinked: z.boolean().default(false),
});
export type CandidateQuery = z.output<typeof candidateQuerySchema>;

export const relatedQuerySchema = z.object({
  worksheetId: id,
  rowId: id,
  relationFieldId: id,
  keyWords: keyWordsSchema.nullish(),
  sortFieldId: optionalId,
  isAsc: z.boolean().nullish(),
});
export type RelatedQuery = z.output<typeof relatedQuerySchema>;

/** Sent from an approval or fill-in task, whose rights then apply instead of the caller's roles. */
const inTask = { instanceId: id.optional(), nodeId: id.optional() };

/** A record with the text of its title field. A field may itself be called `title`. */
export type TitledRecord = WireRecord & { rowTitle: string };
const titledRecordSchema = z.custom<TitledRecord>();

const relatedPageSchema = pageOf(titledRecordSchema).extend({
  /** In a task, what the rules of line items conceal in each, by row id. */
  lineEffects: z.record(z.string(), z.custom<WireEffects>()).optional(),
});
export type RelatedPage = z.output<typeof relatedPageSchema>;

export const relationReadCalls = {
  "/apprun/relationData/queryRelationData": call({
    summary: "可供关联的记录",
    access: "involved",
    effect: "read",
    awaitsOwnValues: true,
    input: candidateQuerySchema.extend({ ...pageInput, ...inTask }),
    output: pageOf(titledRecordSchema),
  }),
  "/apprun/relationData/relationAllSelect": call({
    summary: "全选可供关联的记录",
    access: "involved",
    effect: "read",
    input: candidateQuerySchema.extend(inTask),
    output: z.object({
      dataList: z.array(
        z.object({ row_id: z.string(), title: z.string(), values: z.custom<WireRecord>() }),
      ),
    }),
  }),
  "/apprun/relationData/queryRelatedRows": call({
    summary: "一条记录已关联的记录",
    access: "involved",
    effect: "read",
    awaitsOwnValues: true,
    input: relatedQuerySchema.extend({ ...pageInput, ...inTask }),
    output: relatedPageSchema,
  }),
};
