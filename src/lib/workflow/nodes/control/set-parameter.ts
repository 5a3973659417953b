import { NodeType } from "../../codes";
import { defineNode, nodeSchema } from "../../node-definition";
import {
  accumulates,
  fieldWritesSchema,
  PARAMETERS_NODE_ID,
  refsInOperands,
} from "../../references";
import { checkWrites, needs } from "../../warnings";

export const setParameter = defineNode({
  label: "更新流程参数",
  category: "control",
  inChecks: true,
  schema: nodeSchema(NodeType.SetParameter, {
    /** Each `fieldId` is a parameter's name. */
    fields: fieldWritesSchema,
  }),
  repeatsEffect: (node) => node.fields.some(accumulates),
  setsParameters: (node) => ({
    given: node.fields.map((write) => ({ ...write, name: write.fieldId })),
  }),
  references: (node) => refsInOperands(node.fields),
  warning: (node, scope) =>
    needs(node.fields.length, "请选择要更新的参数") ??
    checkWrites(scope, scope.outputOf(PARAMETERS_NODE_ID).values, node.fields),
});
