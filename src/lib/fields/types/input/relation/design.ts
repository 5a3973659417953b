import * as z from "zod";
import { ValueSource } from "@/lib/filters/condition";
import { conditionsSchema } from "@/lib/filters/condition-schema";
import { isComplete } from "@/lib/filters/offered";
import { freshId } from "@/lib/forms/fresh-id";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings, flag, reference, references } from "../../../schemas/common";
import { FULL_WIDTH } from "../../../settings";
import { type RelatedWorksheetInfo, RelationSearch, RelationShow } from ".";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Relation),
  sourceAppId: reference,
  sourceWorksheetId: reference,
  multipleRelationData: flag(),
  mutualField: flag(),
  mutualFieldId: reference,
  /** The related records are this record's line items. */
  ownsRows: flag(),
  relationShowType: z.enum(RelationShow).default(RelationShow.Card),
  /** Empty shows the related worksheet's first fields. */
  showFieldList: references,
  mergeFieldList: references,
  showBottom: flag(),
  showAll: flag(),
  relationView: reference,
  /** With `ValueSource.Field`, `value` names a field of the record that holds the relation. */
  relationFilterList: conditionsSchema.default([]),
  relationSortList: z
    .array(z.object({ fieldId: z.string().max(64), isAsc: flag(true) }))
    .max(10)
    .default([]),
  relationQueryConfig: z
    .object({
      searchType: z.enum(RelationSearch).default(RelationSearch.Fuzzy),
      /** Empty searches the title. */
      searchFieldId: reference,
      filterFieldIds: references,
    })
    .prefault({}),
  newRecord: flag(true),
  quicklyAdd: flag(),
  selectExistRecord: flag(true),
  cancelRelation: flag(true),
  allowViewRecord: flag(true),
  enableAuthority: flag(true),
  fieldConfig: z.object({ firstTitle: flag() }).prefault({}),
  advancedSetting: z
    .object({
      columnsWidth: z
        .array(z.object({ columnId: z.string().max(64), width: z.number().min(20).max(2000) }))
        .max(500)
        .default([]),
      pageSize: z.number().int().min(1).max(200).default(20),
      frozenColumnCount: z.number().int().min(0).default(0),
      updateTimestamp: z.number().default(0),
    })
    .prefault({}),
  relationWorksheetInfo: z.custom<RelatedWorksheetInfo>().optional(),
});

export const relationDesign: FieldDesign<typeof schema> = {
  schema,
  checkSettings: (field) => (field.sourceWorksheetId ? null : "请选择要关联的工作表"),
  derive(field) {
    const wantsList = field.ownsRows || field.relationShowType === RelationShow.List;
    if (!wantsList) return {};
    if (!field.multipleRelationData && !field.ownsRows)
      return { relationShowType: RelationShow.Card };
    return { relationShowType: RelationShow.List, multipleRelationData: true, size: FULL_WIDTH };
  },
  checkOnSave: (field) =>
    field.relationFilterList.every(isComplete) ? null : "筛选条件不完整，请补全或删除",
  mentions: (field) =>
    field.relationFilterList.flatMap(({ valueType, value }) =>
      valueType === ValueSource.Field ? String(value) : [],
    ),
  /** A copy of a two-way relation gets a reverse field of its own. */
  copied: (field) => ({ mutualFieldId: field.mutualFieldId && freshId("f") }),
};
