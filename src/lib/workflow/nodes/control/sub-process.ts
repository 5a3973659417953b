import * as z from "zod";
import { FieldType } from "@/lib/fields/codes";
import { NodeType } from "../../codes";
import { defineNode, nodeSchema } from "../../node-definition";
import { COUNT, declaredFields, outputField, valuesOutput } from "../../outputs";
import {
  idOrBlank,
  isGiven,
  namedOperandsSchema,
  refsInOperands,
  wholeNode,
} from "../../references";
import { needs, wrongIf } from "../../warnings";

const COUNTS = [
  COUNT,
  outputField("_passed", "完成数量", FieldType.Number, { decimals: 0 }),
  outputField("_failed", "未通过数量", FieldType.Number, { decimals: 0 }),
  outputField("_stopped", "中止数量", FieldType.Number, { decimals: 0 }),
];

export const subProcess = defineNode({
  label: "子流程",
  category: "control",
  schema: nodeSchema(NodeType.SubProcess, {
    childFlowId: idOrBlank,
    /** One child runs per record or item, and just one if this is empty. */
    sourceNodeId: idOrBlank,
    /** The child's parameters. Values taken from the source are those of the child's own item. */
    inputs: namedOperandsSchema,
    oneByOne: z.boolean().default(false),
    waitForChildren: z.boolean().default(true),
    continueOnFailure: z.boolean().default(false),
  }),
  output: (node, scope) => {
    const isSingle = node.waitForChildren && scope.outputOf(node.sourceNodeId).holds !== "many";
    const child = isSingle ? scope.catalog.childFlow(node.childFlowId) : undefined;
    return valuesOutput([...COUNTS, ...declaredFields(child?.parameters ?? [])]);
  },
  repeatsEffect: () => true,
  setsParameters: (node, scope) => ({
    declared: scope.catalog.childFlow(node.childFlowId)?.parameters ?? [],
    given: node.inputs,
  }),
  references: (node) => [...wholeNode(node.sourceNodeId), ...refsInOperands(node.inputs)],
  warning: (node, scope) => {
    const child = scope.catalog.childFlow(node.childFlowId);
    if (!child) {
      return needs(node.childFlowId, "请选择子流程") ?? wrongIf(true, "子流程已删除或尚未发布");
    }
    const source = scope.outputOf(node.sourceNodeId);
    const given = node.inputs.filter(isGiven).map(({ name }) => name);
    const missing = child.parameters.find(
      ({ name, required }) => required && !given.includes(name),
    );
    const unknown = given.find((name) => !child.parameters.some((other) => other.name === name));
    return (
      wrongIf(!child.enabled, "子流程未启用") ??
      wrongIf(node.sourceNodeId && source.holds === "none", "数据对象须是单条或多条数据") ??
      needs(!child.worksheetId || node.sourceNodeId, "请选择数据对象") ??
      wrongIf(
        child.worksheetId && child.worksheetId !== source.worksheetId,
        "数据对象与子流程的工作表不一致",
      ) ??
      needs(!missing, `请填写参数“${missing?.name}”`) ??
      wrongIf(unknown, `子流程已没有参数“${unknown}”`)
    );
  },
});
