import * as z from "zod";
import { FieldType } from "@/lib/fields/codes";
import type { Field } from "@/lib/fields/field";
import { AcquireType, LaneType, NodeType, WhenMissing } from "../../codes";
import { defineNode, nodeSchema, type FlowScope } from "../../node-definition";
import { COUNT, FOUND, outputField } from "../../outputs";
import {
  conditionGroupsSchema,
  refsInOperandsOf,
  valueRefSchema,
  type Reference,
} from "../../references";
import { checkFilter, needs, type Warning } from "../../warnings";

const PERSON_FIELDS = [
  outputField("person", "人员", FieldType.Member),
  outputField("name", "姓名", FieldType.Text),
  outputField("position", "职位", FieldType.Text),
  outputField("jobNumber", "工号", FieldType.Text),
  outputField("department", "部门", FieldType.Department),
  outputField("manager", "直属上级", FieldType.Member),
  outputField("heads", "部门负责人", FieldType.Member),
  outputField("email", "邮箱", FieldType.Text),
  outputField("mobile", "手机", FieldType.Text),
];

const DEPARTMENT_FIELDS = [
  outputField("department", "部门", FieldType.Department),
  outputField("name", "部门名称", FieldType.Text),
  outputField("parent", "上级部门", FieldType.Department),
  outputField("heads", "部门负责人", FieldType.Member),
  outputField("members", "部门成员", FieldType.Member),
];

const lookupSchema = z.object({
  acquireType: z.enum(AcquireType).default(AcquireType.MemberField),
  /** The member or department value to look in. */
  from: valueRefSchema.nullable().default(null),
  operateCondition: conditionGroupsSchema,
});
type Lookup = z.output<typeof lookupSchema>;

export function findsPeople({ acquireType }: Lookup): boolean {
  return acquireType === AcquireType.MemberField || acquireType === AcquireType.People;
}

export function looksInField({ acquireType }: Lookup): boolean {
  return acquireType === AcquireType.MemberField || acquireType === AcquireType.DepartmentField;
}

const fieldsOf = (lookup: Lookup): Field[] =>
  findsPeople(lookup) ? PERSON_FIELDS : DEPARTMENT_FIELDS;

const references = (lookup: Lookup): Reference[] => [
  ...(looksInField(lookup) && lookup.from ? [lookup.from] : []),
  ...refsInOperandsOf(lookup.operateCondition),
];

const warning = (lookup: Lookup, scope: FlowScope): Warning | null =>
  needs(!looksInField(lookup) || lookup.from, "请选择字段") ??
  checkFilter(scope, fieldsOf(lookup), lookup.operateCondition);

export const getContact = defineNode({
  label: "获取单条人员/部门信息",
  category: "people",
  inChecks: true,
  resultLanes: [LaneType.Found, LaneType.NotFound],
  schema: nodeSchema(NodeType.GetContact, {
    ...lookupSchema.shape,
    unGetType: z.literal([WhenMissing.Continue, WhenMissing.Stop]).default(WhenMissing.Stop),
  }),
  output: (node) => ({ holds: "one", worksheetId: null, fields: fieldsOf(node), values: [FOUND] }),
  references,
  warning,
});

export const getContacts = defineNode({
  label: "获取多条人员/部门信息",
  category: "people",
  inChecks: true,
  schema: nodeSchema(NodeType.GetContacts, lookupSchema.shape),
  output: (node) => ({ holds: "many", worksheetId: null, fields: fieldsOf(node), values: [COUNT] }),
  references,
  warning,
});
