import * as z from "zod";
import { CodeType, NodeType } from "../../codes";
import { defineNode, isNumberOrText, nodeSchema } from "../../node-definition";
import { declaredFields, declaredListSchema, valuesOutput } from "../../outputs";
import { namedOperandsSchema, refsInOperands } from "../../references";
import { checkNames, needs } from "../../warnings";

export const codeScriptSchema = z.string().max(100_000);

export const code = defineNode({
  label: "代码块",
  category: "outside",
  waitsFor: "call",
  inChecks: true,
  schema: nodeSchema(NodeType.Code, {
    codeType: z.enum(CodeType).default(CodeType.JavaScript),
    /** Reads `input` and assigns `output`. */
    codeScript: codeScriptSchema.default(""),
    inputs: namedOperandsSchema,
    outputs: declaredListSchema,
  }),
  output: (node) => valuesOutput(declaredFields(node.outputs)),
  // An amount that is written into text is not exchanged: it names its currency instead.
  workedOutFrom: (node, ref, kindAt) =>
    isNumberOrText(kindAt(ref))
      ? node.inputs.flatMap((input) =>
          refsInOperands([input]).filter((source) => input.from || kindAt(source) !== "money"),
        )
      : null,
  references: (node) => refsInOperands(node.inputs),
  warning: (node) =>
    needs(node.codeScript.trim(), "请编写代码") ??
    checkNames(node.inputs, "输入参数") ??
    checkNames(node.outputs, "输出参数"),
});
