import * as z from "zod";
import { NodeType, ReplyFormat } from "../../codes";
import { defineNode, nodeSchema } from "../../node-definition";
import { refsInTemplate, templateSchema } from "../../references";
import { checkJson, needs } from "../../warnings";

export const webhookReturn = defineNode({
  label: "Webhook 返回",
  category: "outside",
  onlyUnder: NodeType.WebhookTrigger,
  answersCaller: true,
  schema: nodeSchema(NodeType.WebhookReturn, {
    returnType: z.enum(ReplyFormat).default(ReplyFormat.Json),
    returnContent: templateSchema,
    status: z.int().min(200).max(599).default(200),
  }),
  references: (node) => refsInTemplate(node.returnContent),
  warning: (node) =>
    needs(node.returnContent.trim(), "请填写返回内容") ??
    (node.returnType === ReplyFormat.Json ? checkJson(node.returnContent, "返回内容") : null),
});
