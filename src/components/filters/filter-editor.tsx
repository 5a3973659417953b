import { ListFilterPlus, ShieldUser, UserRound } from "lucide-react";
import { useRef, type ReactNode } from "react";
import { flushSync } from "react-dom";
import { FieldIcon } from "@/components/fields/field-icon";
import { Button } from "@/components/ui/button";
import { OptionMenu } from "@/components/ui/option-menu";
import { Segmented } from "@/components/ui/segmented";
import { controlsIn } from "@/lib/browser/controls-in";
import { cn } from "@/lib/class-names";
import { Splice, type Condition } from "@/lib/filters/condition";
import { startCondition } from "@/lib/filters/drafting";
import { conditionsFor } from "@/lib/filters/offered";
import { subjectOf, VIEWER_SUBJECTS } from "@/lib/filters/subject";
import { ConditionRow } from "./condition-row";
import type { FilterChoice, FilterScope } from "./filter-scope";

const SPLICES = [
  { value: Splice.And, label: "全部" },
  { value: Splice.Or, label: "任一" },
];

interface FilterEditorProps extends FilterScope {
  value: Condition[];
  onChange: (conditions: Condition[]) => void;
  /** For callers that join groups by "or" themselves. */
  andOnly?: boolean;
  className?: string;
}

function choicesOf({ fields, allowRole, groupOf }: FilterScope): FilterChoice[] {
  const ofFields = fields.map((field) => ({
    field,
    subject: subjectOf(field),
    icon: <FieldIcon fieldType={field.fieldType} />,
    group: groupOf?.(field),
  }));
  const ofViewer = (allowRole ? VIEWER_SUBJECTS : []).map((subject) => ({
    subject,
    icon:
      subject.kind === "role" ? (
        <ShieldUser className="size-3.5" />
      ) : (
        <UserRound className="size-3.5" />
      ),
    group: "查看者",
  }));
  return [...ofFields, ...ofViewer]
    .filter(({ subject }) => conditionsFor(subject).length > 0)
    .map((choice) => ({ ...choice, value: choice.subject.fieldId, label: choice.subject.name }));
}

/** The one editor of conditions: for views, rules, relations, summaries, roles, charts and flows. */
export function FilterEditor({
  value,
  onChange,
  andOnly,
  className,
  ...scope
}: FilterEditorProps): ReactNode {
  const choices = choicesOf(scope);
  const splice = value.at(0)?.spliceType ?? Splice.And;
  // Every row carries the group's splice, so that removing the first one changes nothing else.
  const emit = (rows: Condition[], spliceType = splice) =>
    onChange(andOnly ? rows : rows.map((row) => ({ ...row, spliceType })));

  const editor = useRef<HTMLDivElement>(null);
  const add = (fieldId: string) => {
    const picked = choices.find((choice) => choice.value === fieldId);
    if (!picked) return;
    flushSync(() => emit([...value, startCondition(picked.subject)]));
    // The value comes next, so it can be typed at once.
    const operand = editor.current?.querySelector(
      `:scope > [aria-label="条件 ${value.length + 1}"] [data-operand]`,
    );
    if (operand) controlsIn(operand).at(0)?.focus();
  };

  return (
    <div ref={editor} className={cn("@container grid w-full grid-cols-1 gap-2", className)}>
      {value.length > 1 && !andOnly && (
        <div className="flex items-center gap-2 text-muted-foreground">
          满足以下
          <Segmented
            aria-label="条件之间的关系"
            value={splice}
            options={SPLICES}
            onChange={(next) => emit(value, next)}
          />
          条件
        </div>
      )}
      {value.map((condition, index) => (
        <ConditionRow
          key={`${index}:${condition.fieldId}`}
          label={`条件 ${index + 1}`}
          {...{ condition, choices, scope }}
          onChange={(changed) => emit(value.with(index, changed))}
          onRemove={() => emit(value.toSpliced(index, 1))}
        />
      ))}
      <OptionMenu
        label="选择字段"
        searchPlaceholder="搜索字段"
        className="w-60"
        options={() => choices}
        onPick={add}
      >
        <Button variant="ghost" size="sm" className="justify-self-start text-primary">
          <ListFilterPlus />
          添加条件
        </Button>
      </OptionMenu>
    </div>
  );
}
