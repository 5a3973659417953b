import { Variable } from "lucide-react";
import type { ReactNode } from "react";
import { writesText } from "@/lib/workflow/chart/wording";
import type { NodeType } from "@/lib/workflow/codes";
import { PARAMETERS_NODE_ID } from "@/lib/workflow/references";
import type { NodeOf } from "@/lib/workflow/registry";
import { useNodePlace } from "../../settings/node-place";
import { Note } from "../../settings/note";
import { FieldWrites } from "../../settings/values/field-writes";
import type { NodeView, PanelProps } from "../node-view";

type Node = NodeOf<typeof NodeType.SetParameter>;

function Panel({ node, update }: PanelProps<Node>): ReactNode {
  const { values } = useNodePlace().design.outputOf(PARAMETERS_NODE_ID);
  return (
    <>
      {values.length === 0 && <Note>这个流程还没有参数。请先在右上角的“流程设置”中添加。</Note>}
      <FieldWrites
        withOps
        title="更新参数"
        noun="参数"
        fields={values}
        value={node.fields}
        onChange={(fields) => update({ fields })}
      />
    </>
  );
}

export const setParameterView: NodeView<Node> = {
  icon: Variable,
  hint: "记下或累加一个中间值",
  summary: (node, design) => `更新参数\n${writesText(design, PARAMETERS_NODE_ID, node.fields)}`,
  Panel,
};
