import { GitFork } from "lucide-react";
import { SwitchRow } from "@/components/ui/switch-row";
import { CONDITIONS_SHOWN } from "@/lib/workflow/chart/shapes";
import { conditionWords } from "@/lib/workflow/chart/wording";
import { LaneType } from "@/lib/workflow/codes";
import type { BranchNode } from "@/lib/workflow/registry";
import { FlowConditions } from "../../settings/condition-groups";
import { Note } from "../../settings/note";
import type { NodeView } from "../node-view";

export const OPEN_TO_ALL = "所有数据可进入该分支";

const RESULT_NOTES = {
  [LaneType.Approved]: "审批通过后执行此分支，然后继续执行后续节点。",
  [LaneType.Rejected]: "审批被否决后执行此分支，之后流程默认以“未通过”结束。",
  [LaneType.Recalled]:
    "流程被撤回或中止时执行此分支，例如释放已占用的额度。这里只能放自动执行的节点。",
  [LaneType.Found]: "找到数据时执行此分支。",
  [LaneType.NotFound]: "没有找到数据时执行此分支，然后继续执行后续节点。",
};

export const branchView: NodeView<BranchNode> = {
  icon: GitFork,
  hint: "按条件走不同的路",
  summary: ({ operateCondition }, design) => {
    const lines = operateCondition.flatMap((rows, group) =>
      rows.map((row, place) => ({
        joint: place > 0 ? "且" : group > 0 && "或",
        words: conditionWords(design, row),
      })),
    );
    if (lines.length === 0) return OPEN_TO_ALL;
    return (
      <>
        {lines.slice(0, CONDITIONS_SHOWN).map(({ joint, words: [subject, test] }, index) => (
          <p
            key={index}
            className="grid grid-cols-[auto_auto] justify-start gap-1 text-foreground *:truncate"
          >
            <span>
              {joint && <span className="mr-1 text-muted-foreground">{joint}</span>}
              {subject}
            </span>{" "}
            <span>{test}</span>
          </p>
        ))}
        {lines.length > CONDITIONS_SHOWN && <p>共 {lines.length} 个条件</p>}
      </>
    );
  },
  Panel: ({ node, update }) =>
    node.switchType === null || node.switchType === LaneType.Condition ? (
      <FlowConditions
        hint={`同一组内的条件要同时满足，满足任意一组即可进入。不设条件时，${OPEN_TO_ALL}。`}
        value={node.operateCondition}
        onChange={(operateCondition) => update({ operateCondition })}
      />
    ) : (
      <>
        <Note>{RESULT_NOTES[node.switchType]}</Note>
        {node.switchType === LaneType.Rejected && (
          <SwitchRow
            label="继续执行后续节点"
            hint="不结束流程，与通过分支汇合"
            checked={node.continueAfter}
            onCheckedChange={(continueAfter) => update({ continueAfter })}
          />
        )}
      </>
    ),
};
