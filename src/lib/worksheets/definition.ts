import type { Field } from "@/lib/fields/field";
import type { Rule } from "@/lib/rules/rule";
import type { WorksheetConfig } from "./config";

export const MAX_FIELDS = 500;
/** The id of the text field that every new worksheet starts with. */
export const FIRST_FIELD_ID = "title";

/** A worksheet as one viewer may know it. */
export interface WorksheetDefinition {
  worksheetId: string;
  appId: string;
  name: string;
  icon: string | null;
  description: string;
  /** Send it back with a save of the fields, which is refused if someone else saved meanwhile. */
  designVersion: number;
  /** In form order, each with the viewer's rights. */
  fields: Field[];
  worksheetRuleList: Rule[];
  worksheetConfig: WorksheetConfig;
  canAdd: boolean;
  isSuper: boolean;
  /** The viewer's roles in the app, for rules that test them. */
  roleIds: string[];
}

/** Something that refers to a field, and would stop working without it. */
export interface FieldUsage {
  /** 字段, 业务规则, 视图, 工作流 and so on. */
  kind: string;
  name: string;
}

/** What changing a field's type would do to the values that it holds. */
export interface RetypePreview {
  filled: number;
  lost: number;
  /** The first of the values that would not convert. */
  samples: { rowId: string; title: string; value: string; reason: string }[];
  /** Options that would be created from the old values. */
  newOptions: string[];
  /** Who would learn values that they may not read. If anyone would, `newOptions` are not listed. */
  outsiders: string[];
}

export interface BackfillProgress {
  fieldId: string;
  name: string;
  done: number;
  total: number;
}
