import * as z from "zod";
import { FieldType } from "@/lib/fields/codes";
import { checkAccounts } from "../../accounts";
import { Countersign, LaneType, LevelMode, NodeType } from "../../codes";
import { defineNode, nodeSchema } from "../../node-definition";
import { outputField, valuesOutput } from "../../outputs";
import { valueRefSchema } from "../../references";
import { checkTask, refsInTask, taskSettingsSchema } from "./task-settings";

const OUTPUT = valuesOutput([
  outputField("result", "审批结果", FieldType.Radio, {
    selectOptions: [
      { key: "approved", value: "通过" },
      { key: "rejected", value: "否决" },
    ],
  }),
  outputField("approvers", "审批人", FieldType.Member),
  outputField("opinions", "审批意见", FieldType.Text),
  outputField("time", "审批时间", FieldType.Date),
]);

export const approval = defineNode({
  label: "审批",
  category: "people",
  waitsFor: "person",
  resultLanes: [LaneType.Approved, LaneType.Rejected, LaneType.Recalled],
  schema: nodeSchema(NodeType.Approval, {
    ...taskSettingsSchema.shape,
    countersignType: z.enum(Countersign).default(Countersign.AnyOne),
    passRatio: z.int().min(1).max(100).default(50),
    /** Level by level, department heads approve in place of `accounts`. */
    multipleLevelType: z.enum(LevelMode).default(LevelMode.Off),
    levelCount: z.int().min(1).max(50).default(1),
    /** The member or department where the levels start. By default the initiator. */
    levelFrom: valueRefSchema.nullable().default(null),
    allowAddSigner: z.boolean().default(true),
    allowReturn: z.boolean().default(true),
    /** An opinion is required to pass; to reject. */
    passTypeNeed: z.boolean().default(false),
    voteDownTypeNeed: z.boolean().default(false),
    /** Rejecting discards the approver's edits. */
    voteDownTypeUpdate: z.boolean().default(false),
    /** Passes for the initiator; for someone who already approved in this round. */
    autoPassInitiator: z.boolean().default(false),
    autoPassRepeat: z.boolean().default(false),
    approvalCreateGroup: z.boolean().default(false),
  }),
  output: () => OUTPUT,
  references: (node) => [...refsInTask(node), ...(node.levelFrom ? [node.levelFrom] : [])],
  warning: (node, scope) =>
    checkTask(node, scope) ??
    (node.multipleLevelType === LevelMode.Off ? checkAccounts(node.accounts, "审批人") : null),
});
