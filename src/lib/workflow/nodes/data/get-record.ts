import * as z from "zod";
import { GetType, LaneType, NodeType, WhenMissing } from "../../codes";
import { defineNode, nodeSchema, recordsOutput } from "../../node-definition";
import { FOUND } from "../../outputs";
import { fieldWritesSchema, refsInOperands, refsInOperandsOf, wholeNode } from "../../references";
import { checkSource, checkWorksheet, checkWrites, wrongIf, type Warning } from "../../warnings";
import { checkRelation, checkSearch, relatedWorksheetId, searchSchema } from "./search";

export const getRecord = defineNode({
  label: "获取单条数据",
  category: "data",
  inChecks: true,
  resultLanes: [LaneType.Found, LaneType.NotFound],
  schema: nodeSchema(NodeType.GetRecord, {
    ...searchSchema.shape,
    getType: z.enum(GetType).default(GetType.Worksheet),
    unGetType: z.enum(WhenMissing).default(WhenMissing.Stop),
    /** Of the record that is created when none is found. */
    fields: fieldWritesSchema,
  }),
  output: (node, scope) => {
    if (node.getType === GetType.List) {
      return { ...scope.outputOf(node.sourceNodeId), holds: "one", values: [FOUND] };
    }
    const worksheetId =
      node.getType === GetType.Relation ? relatedWorksheetId(node, scope) : node.worksheetId;
    return recordsOutput(scope, worksheetId, "one", [FOUND]);
  },
  references: (node) => [
    ...(node.getType === GetType.Worksheet ? [] : wholeNode(node.sourceNodeId)),
    ...refsInOperandsOf(node.operateCondition),
    ...(node.unGetType === WhenMissing.Create ? refsInOperands(node.fields) : []),
  ],
  warning: (node, scope): Warning | null => {
    const source = {
      [GetType.Worksheet]: () => checkWorksheet(scope, node.worksheetId),
      [GetType.List]: () => checkSource(scope, node.sourceNodeId, "list"),
      [GetType.Relation]: () => checkRelation(node, scope),
    }[node.getType]();
    const warning = source ?? checkSearch(node, scope);
    if (warning || node.unGetType !== WhenMissing.Create) return warning;

    const { fields, worksheetId } = scope.outputOf(node.nodeId);
    const trigger = scope.graph.flowNode[scope.graph.firstNodes];
    return (
      wrongIf(!worksheetId, "只有工作表记录可以在未找到时新增") ??
      wrongIf(trigger.flowNodeType === NodeType.CheckTrigger, "校验流程不能新增记录") ??
      checkWrites(scope, fields, node.fields)
    );
  },
});
