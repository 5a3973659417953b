import * as z from "zod";
import { NodeType } from "../../codes";
import { defineNode, nodeSchema } from "../../node-definition";
import { refsInTemplate, templateSchema } from "../../references";

export const abort = defineNode({
  label: "中止流程",
  category: "control",
  endsRun: true,
  isSimple: () => true,
  schema: nodeSchema(NodeType.Abort, {
    reason: templateSchema,
    /** Undoes what the flow has written since it last waited. */
    undo: z.boolean().default(false),
  }),
  references: (node) => refsInTemplate(node.reason),
});
