import * as z from "zod";
import { CheckType, NodeType } from "../../codes";
import { defineNode, nodeSchema } from "../../node-definition";
import { refsInTemplate, templateSchema } from "../../references";
import { needs } from "../../warnings";

export const checkReturn = defineNode({
  label: "校验返回",
  category: "control",
  inChecks: true,
  onlyUnder: NodeType.CheckTrigger,
  endsRun: true,
  schema: nodeSchema(NodeType.CheckReturn, {
    checkType: z.enum(CheckType).default(CheckType.Failed),
    /** Shown in the 校验不通过 pop-up. It may hold HTML. */
    returnContent: templateSchema,
  }),
  isSimple: (node) => node.checkType === CheckType.Success,
  references: (node) => refsInTemplate(node.returnContent),
  warning: (node) =>
    needs(node.checkType === CheckType.Success || node.returnContent.trim(), "请填写提示内容"),
});
