import type { RelationField } from "@/lib/relations/relation";
import type { Rule } from "@/lib/rules/rule";
import type { Field } from "../../../field";
import type { InputModule } from "../../../field-module";
import { describeIds, findNamed, joinNames, readIds } from "../../../id-list";
import type { RelatedValue } from "../../../values";

export const RelationShow = { Card: 1, Select: 2, List: 3 } as const;
export const RelationSearch = { Fuzzy: 1, Exact: 2 } as const;

/** The related worksheet as the viewer may see it. Sent with a definition, never saved. */
export interface RelatedWorksheetInfo {
  worksheetId: string;
  appId: string;
  name: string;
  fields: Field[];
  viewList: { viewId: string; canRead: boolean }[];
  readLevel: number;
  canAdd: boolean;
  /** Whether the viewer may export a list of these records. Left out, it is not known. */
  canExport?: boolean;
  /** A record may link more than this viewer is shown, so a form cannot total the list. */
  isPartial?: boolean;
  worksheetRuleList: Rule[];
}

const isMultiple = (field: RelationField): boolean => field.multipleRelationData || field.ownsRows;

const toStored = (field: RelationField, value: unknown): string[] =>
  readIds(field, value, isMultiple(field) ? undefined : "只能关联一条记录");

export const relationType: InputModule<RelationField> = {
  label: "关联记录",
  role: "input",
  isFreeText: true,
  kind: () => "relation",
  traits: (field) => ({ sourceId: field.sourceWorksheetId }),
  isMultiple,
  toStored,
  toWire: describeIds<RelatedValue>,
  toText: (field, value, nameOf) => joinNames(field, value, "title", nameOf),
  fromText: (field, text, reading) => toStored(field, findNamed(field, text, reading)),
};
