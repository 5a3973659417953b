import { ListChecks, Plus, TriangleAlert } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { SortableList } from "@/components/ui/sortable-list";
import { Switch } from "@/components/ui/switch";
import { cn } from "@/lib/class-names";
import { draftRuleProblem } from "@/lib/forms/design/problems";
import { freshId, unusedName } from "@/lib/forms/fresh-id";
import { describeActions } from "@/lib/forms/rule-wording";
import type { Rule } from "@/lib/rules/rule";
import { ruleSchema } from "@/lib/rules/rule-schema";
import { useDesigner } from "../designer-context";
import { FIRST_ACTION, RuleEditor } from "./rule-editor";

interface RuleItemProps {
  rule: Rule;
  handle: ReactNode;
  isOpen: boolean;
  onEnable: (enable: boolean) => void;
}

function RuleItem({ rule, handle, isOpen, onEnable }: RuleItemProps) {
  const { fields, select } = useDesigner();
  return (
    <div
      className={cn(
        "flex items-center gap-1 rounded-md pr-2.5 pl-1",
        isOpen ? "bg-primary-soft" : "hover:bg-muted",
      )}
    >
      {handle}
      <button
        type="button"
        aria-current={isOpen}
        className="min-w-0 flex-1 rounded-sm py-2 text-left -outline-offset-2"
        onClick={() => select(rule.ruleId)}
      >
        <span
          className={cn(
            "flex items-center gap-1.5 font-medium",
            !rule.enable && "text-muted-foreground",
          )}
        >
          <span className="truncate">{rule.ruleName || "未命名"}</span>
          {draftRuleProblem(rule, fields) && (
            <TriangleAlert role="img" aria-label="设置不完整" className="size-3.5 text-warning" />
          )}
        </span>
        <span className="block truncate text-xs text-muted-foreground">
          {describeActions(rule, fields)}
        </span>
      </button>
      <Switch
        aria-label={`启用“${rule.ruleName}”`}
        checked={rule.enable}
        onCheckedChange={onEnable}
      />
    </div>
  );
}

export default function RulesTab(): ReactNode {
  const { design, edit, selectedId, select } = useDesigner();
  const rules = design.worksheetRuleList;
  const names = rules.map(({ ruleName }) => ruleName);
  // A new rule changes its id when it is saved, and then stays open by its place.
  const [place, setPlace] = useState(0);
  const found = rules.findIndex(({ ruleId }) => ruleId === selectedId);
  if (found >= 0 && found !== place) setPlace(found);
  const open = rules.at(place) ?? rules.at(-1);

  const setRules = (worksheetRuleList: Rule[], mergeKey?: string) =>
    edit((now) => ({ ...now, worksheetRuleList }), mergeKey);
  const change = (rule: Rule, patch: Partial<Rule>) =>
    setRules(
      rules.with(rules.indexOf(rule), { ...rule, ...patch }),
      "ruleName" in patch ? rule.ruleId : undefined,
    );
  const insert = (at: number, rule: Rule) => {
    const ruleId = freshId("r");
    setRules(rules.toSpliced(at, 0, { ...rule, ruleId }));
    select(ruleId);
  };

  const addButton = (
    <Button
      variant="create"
      onClick={() =>
        insert(
          rules.length,
          ruleSchema.parse({
            ruleName: unusedName("规则", names, rules.length + 1),
            actions: [FIRST_ACTION],
          }),
        )
      }
    >
      <Plus />
      添加规则
    </Button>
  );
  if (!open) {
    return (
      <EmptyState
        icon={ListChecks}
        title="还没有业务规则"
        description="规则让表单随填写的内容变化，例如“类型是调拨时，显示并必填目标仓”，或“已过账的单据不能再修改”。"
      >
        {addButton}
      </EmptyState>
    );
  }
  return (
    <div className="flex min-h-0 flex-1 max-md:flex-col max-md:overflow-y-auto">
      <aside
        aria-label="规则列表"
        className="flex shrink-0 flex-col bg-card max-md:border-b md:w-80 md:border-r"
      >
        <div className="flex items-center justify-between gap-2 p-4 pb-3">
          <div>
            <h2 className="text-base font-semibold">业务规则</h2>
            <p className="text-xs text-muted-foreground">从上到下执行，冲突时以后者为准</p>
          </div>
          {addButton}
        </div>
        <SortableList
          className="relative content-start gap-0.5 overflow-y-auto px-2 pb-3 max-md:max-h-48"
          items={rules}
          idOf={({ ruleId }) => ruleId}
          onReorder={(sorted) => {
            select(open.ruleId);
            setRules(sorted);
          }}
          renderItem={(rule, handle) => (
            <RuleItem
              rule={rule}
              handle={handle}
              isOpen={rule === open}
              onEnable={(enable) => change(rule, { enable })}
            />
          )}
        />
      </aside>
      <div className="relative min-w-0 flex-1 p-3 md:overflow-y-auto md:p-6">
        <RuleEditor
          key={open.ruleId}
          rule={open}
          change={(patch) => change(open, patch)}
          onCopy={() =>
            insert(rules.indexOf(open) + 1, {
              ...open,
              ruleName: unusedName(`${open.ruleName}副本`, names),
            })
          }
          onRemove={() => setRules(rules.filter((rule) => rule !== open))}
        />
      </div>
    </div>
  );
}
