import type { ReactNode } from "react";
import { FieldPicker } from "@/components/pickers/field-picker";
import { FormGroup } from "@/components/ui/form-group";
import { FormRow } from "@/components/ui/form-row";
import { SortEditor } from "@/components/views/settings/sort-editor";
import { isRelation } from "@/lib/fields/guards";
import { WhenMissing } from "@/lib/workflow/codes";
import type { Search } from "@/lib/workflow/nodes/data/search";
import type { PanelProps } from "../nodes/node-view";
import { CandidateConditions } from "./condition-groups";
import { useNodePlace } from "./node-place";
import { SourceSelect } from "./source-select";

/** Conditions and sorts name fields, so they go when what is searched changes. */
export const FRESH_SEARCH = { operateCondition: [], sorts: [] };

export const STOP_EMPTY = {
  value: WhenMissing.Stop,
  label: "中止流程",
  hint: "有结果分支时，改走“无数据”分支",
};
export const CONTINUE_EMPTY = {
  value: WhenMissing.Continue,
  label: "继续执行",
  hint: "之后用到的值都为空",
};

export function conditionCount({ operateCondition }: Pick<Search, "operateCondition">): string {
  const count = operateCondition.flat().length;
  return count > 0 ? `${count} 个筛选条件` : "没有筛选条件";
}

export function RelationSource({ node, update }: PanelProps<Search>): ReactNode {
  const { fields } = useNodePlace().design.outputOf(node.sourceNodeId);
  return (
    <>
      <SourceSelect
        wanted="records"
        value={node.sourceNodeId}
        onChange={(sourceNodeId) => update({ sourceNodeId, relationFieldId: "", ...FRESH_SEARCH })}
      />
      <FormRow label="关联字段">
        <FieldPicker
          fields={fields.filter(isRelation)}
          value={node.relationFieldId}
          onChange={(relationFieldId) => update({ relationFieldId, ...FRESH_SEARCH })}
        />
      </FormRow>
    </>
  );
}

export function FilterAndSort({ node, update }: PanelProps<Search>): ReactNode {
  const { nodeId, sorts } = node;
  const { fields } = useNodePlace().design.outputOf(nodeId);
  if (fields.length === 0) return null;
  return (
    <>
      <CandidateConditions
        nodeId={nodeId}
        value={node.operateCondition}
        onChange={(operateCondition) => update({ operateCondition })}
      />
      <FormGroup title="排序">
        <SortEditor
          fields={fields}
          value={sorts}
          onChange={(changed) => update({ sorts: changed })}
        />
      </FormGroup>
    </>
  );
}
