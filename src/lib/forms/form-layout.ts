import { sumBy } from "es-toolkit";
import type { FieldType } from "@/lib/fields/codes";
import type { Field, FieldOf } from "@/lib/fields/field";
import { isRelation, isSegment } from "@/lib/fields/guards";
import { FULL_WIDTH } from "@/lib/fields/settings";
import { RelationShow } from "@/lib/fields/types/input/relation";
import { SegmentStyle } from "@/lib/fields/types/layout/segment";

export type SegmentField = FieldOf<typeof FieldType.Segment>;

export interface FormSection {
  /** Null for the fields that come before any heading. */
  segment: SegmentField | null;
  fields: Field[];
}

export interface FormTab {
  /** The tab page or related list that names the tab. Null for the default tab. */
  head: Field | null;
  sections: FormSection[];
}

export function isRelatedList(field: Field): boolean {
  return isRelation(field) && field.relationShowType === RelationShow.List;
}

export function isAlwaysFullWidth(field: Field): boolean {
  return isSegment(field) || isRelatedList(field);
}

export function widthOf(field: Field): Field["size"] {
  return isAlwaysFullWidth(field) ? FULL_WIDTH : field.size;
}

/** The rows of the grid that the fields flow into. */
export function rowsOf(fields: Field[]): Field[][] {
  const rows: Field[][] = [];
  for (const field of fields) {
    const row = rows.at(-1);
    if (row && sumBy(row, widthOf) + widthOf(field) <= FULL_WIDTH) row.push(field);
    else rows.push([field]);
  }
  return rows;
}

/** For some of a form's fields: a row that the missing ones leave short is shared out evenly. */
export function withoutGaps(fields: Field[]): Field[] {
  const shortRows = rowsOf(fields.filter(({ hide, insertHide }) => !hide && !insertHide)).filter(
    (row) => sumBy(row, widthOf) < FULL_WIDTH,
  );
  return fields.map((field) => {
    const row = shortRows.find((short) => short.includes(field));
    return row ? { ...field, size: (FULL_WIDTH / row.length) as Field["size"] } : field;
  });
}

/** A segment owns the fields up to the next one, and a tab page the segments up to the next page. */
export function layOutForm(fields: Field[]): FormTab[] {
  const pages: FormTab[] = [{ head: null, sections: [{ segment: null, fields: [] }] }];
  const lists: FormTab[] = [];
  for (const field of fields) {
    const { sections } = pages[pages.length - 1];
    if (isSegment(field)) {
      if (field.subsectionType !== SegmentStyle.Tab) sections.push({ segment: field, fields: [] });
      else pages.push({ head: field, sections: [{ segment: null, fields: [] }] });
    } else if (isRelation(field) && field.showBottom && isRelatedList(field)) {
      lists.push({ head: field, sections: [{ segment: null, fields: [field] }] });
    } else sections[sections.length - 1].fields.push(field);
  }
  return [...pages, ...lists];
}

export function fieldsOfTab(tab: FormTab): Field[] {
  return tab.sections.flatMap((section) => section.fields);
}
