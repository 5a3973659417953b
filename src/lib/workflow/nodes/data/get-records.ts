import * as z from "zod";
import { FieldType } from "@/lib/fields/codes";
import type { Field } from "@/lib/fields/field";
import { DatePrecision } from "@/lib/time/wall-clock";
import { FlowLimit, GetMultiType, NodeType } from "../../codes";
import { defineNode, isNumberOrText, nodeSchema, recordsOutput } from "../../node-definition";
import {
  COUNT,
  declaredFields,
  declaredListSchema,
  outputField,
  Own,
  type NodeOutput,
} from "../../outputs";
import {
  isGiven,
  operandSchema,
  refsInOperands,
  refsInOperandsOf,
  valueRefSchema,
  wholeNode,
} from "../../references";
import { checkNames, checkSource, checkWorksheet, needs } from "../../warnings";
import { checkRelation, checkSearch, relatedWorksheetId, searchSchema } from "./search";

export const WHOLE_ITEM = outputField("_item", "整项内容", FieldType.Text);
export const DAY = outputField("date", "日期", FieldType.Date, { dateFormat: DatePrecision.Day });

const itemsOutput = (fields: Field[]): NodeOutput => ({
  holds: "many",
  worksheetId: null,
  fields,
  values: [COUNT],
});

export const getRecords = defineNode({
  label: "获取多条数据",
  category: "data",
  inChecks: true,
  schema: nodeSchema(NodeType.GetRecords, {
    ...searchSchema.shape,
    getMultiType: z.enum(GetMultiType).default(GetMultiType.Worksheet),
    limit: z.int().min(1).max(FlowLimit.ListLength).nullable().default(null),
    /** A text value that holds a JSON array, and what to take from each of its items. */
    from: valueRefSchema.nullable().default(null),
    outputs: declaredListSchema,
    /** The first and last of a list of days. */
    startDate: operandSchema.default({}),
    endDate: operandSchema.default({}),
    onlyWorkingDays: z.boolean().default(false),
  }),
  output: (node, scope) =>
    ({
      [GetMultiType.Worksheet]: () => recordsOutput(scope, node.worksheetId, "many", [COUNT]),
      [GetMultiType.Relation]: () =>
        recordsOutput(scope, relatedWorksheetId(node, scope), "many", [COUNT]),
      [GetMultiType.Added]: () =>
        recordsOutput(scope, scope.outputOf(node.sourceNodeId).worksheetId, "many", [COUNT]),
      [GetMultiType.Array]: () => itemsOutput([...declaredFields(node.outputs), WHOLE_ITEM]),
      [GetMultiType.Days]: () => itemsOutput([DAY]),
    })[node.getMultiType](),
  workedOutFrom: (node, ref, kindAt) => {
    const isRead = ref.fieldId !== Own.Count && isNumberOrText(kindAt(ref));
    if (!isRead || node.getMultiType !== GetMultiType.Array) return null;
    return node.from ? [node.from] : [];
  },
  references: (node) => [
    ...{
      [GetMultiType.Worksheet]: [],
      [GetMultiType.Relation]: wholeNode(node.sourceNodeId),
      [GetMultiType.Added]: wholeNode(node.sourceNodeId),
      [GetMultiType.Array]: node.from ? [node.from] : [],
      [GetMultiType.Days]: refsInOperands([node.startDate, node.endDate]),
    }[node.getMultiType],
    ...refsInOperandsOf(node.operateCondition),
  ],
  warning: (node, scope) =>
    ({
      [GetMultiType.Worksheet]: () => checkWorksheet(scope, node.worksheetId),
      [GetMultiType.Relation]: () => checkRelation(node, scope),
      [GetMultiType.Added]: () => checkSource(scope, node.sourceNodeId, "records"),
      [GetMultiType.Array]: () =>
        needs(node.from, "请选择数组") ?? checkNames(node.outputs, "属性"),
      [GetMultiType.Days]: () =>
        needs(isGiven(node.startDate) && isGiven(node.endDate), "请选择开始和结束日期"),
    })[node.getMultiType]() ?? checkSearch(node, scope),
});
