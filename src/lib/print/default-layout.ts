import type { Field } from "@/lib/fields/field";
import { isRelation, isSummary } from "@/lib/fields/guards";
import { isMultiple, kindOf } from "@/lib/fields/registry";
import { SummaryType } from "@/lib/records/statistic";
import { TextRows } from "@/lib/fields/types/input/text";
import { isRelatedList, layOutForm } from "@/lib/forms/form-layout";
import { columnFields, PrintKey, throughKey, TRAIL_COLUMNS } from "./catalog";
import { layoutSchema, MAX_BLOCKS, type BlockDraft, type PrintLayout } from "./layout";

/** What fits across an upright A4 page. */
const MAX_COLUMNS = 7;

export const TRAIL_BLOCK: BlockDraft = {
  blockId: PrintKey.Approvals,
  kind: "table",
  heading: "审批记录",
  listKey: PrintKey.Approvals,
  keys: Object.keys(TRAIL_COLUMNS),
};

const isWide = (field: Field) =>
  ["richText", "none"].includes(kindOf(field)) ||
  (kindOf(field) === "file" && isMultiple(field)) ||
  ("contentRow" in field && field.contentRow === TextRows.Multiple);

const keyOf = (field: Field) =>
  isRelation(field) && field.multipleRelationData
    ? throughKey(field.fieldId, PrintKey.Title)
    : field.fieldId;

/** Totals only the columns that the record itself sums: adding up unit prices means nothing. */
export function tableBlockFor(list: Field, fields: Field[]): BlockDraft {
  const shown = "showFieldList" in list ? list.showFieldList : [];
  const usual = columnFields(list)
    .filter((field) => !field.hide)
    .map(({ fieldId }) => fieldId);
  const keys = shown.length > 0 ? shown : usual.slice(0, MAX_COLUMNS);
  const isSummed = (columnId: string) =>
    fields.some(
      (field) =>
        isSummary(field) &&
        field.summaryType === SummaryType.Sum &&
        field.relationFieldId === list.fieldId &&
        field.summaryFieldId === columnId,
    );
  return {
    blockId: list.fieldId,
    kind: "table",
    heading: list.name,
    listKey: list.fieldId,
    keys: [PrintKey.RowNumber, ...keys],
    totalKeys: keys.filter(isSummed),
  };
}

/** The form on paper, with no set-up: its segments, its lists and the approval trail. */
export function defaultLayout(worksheetName: string, fields: Field[]): PrintLayout {
  const blocks: BlockDraft[] = [];
  for (const tab of layOutForm(fields)) {
    for (const section of tab.sections.filter(({ segment }) => !segment?.hide && !tab.head?.hide)) {
      const printed = section.fields.filter(
        (field) => field.canRead && !field.hide && kindOf(field) !== "none",
      );
      const plain = printed.filter((field) => !isRelatedList(field));
      if (plain.length > 0) {
        blocks.push({
          blockId: plain[0].fieldId,
          kind: "fields",
          heading: (section.segment ?? tab.head)?.name,
          keys: plain.map(keyOf),
          wideKeys: plain.filter(isWide).map(keyOf),
        });
      }
      blocks.push(...printed.filter(isRelatedList).map((list) => tableBlockFor(list, fields)));
    }
  }
  const title: BlockDraft = { blockId: PrintKey.Title, kind: "title", text: worksheetName };
  return layoutSchema.parse({ blocks: [title, ...blocks.slice(0, MAX_BLOCKS - 2), TRAIL_BLOCK] });
}
