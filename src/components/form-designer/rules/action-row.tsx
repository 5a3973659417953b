import type { ReactNode } from "react";
import { fieldOption } from "@/components/pickers/field-picker";
import { Input } from "@/components/ui/input";
import { RemoveButton } from "@/components/ui/list-buttons";
import { MultiSelect } from "@/components/ui/multi-select";
import { OptionSelect } from "@/components/ui/option-select";
import type { Field } from "@/lib/fields/field";
import { relatedFields } from "@/lib/fields/find-field";
import { isInput, kindOf } from "@/lib/fields/registry";
import { isRelatedList } from "@/lib/forms/form-layout";
import { RULE_ACTIONS } from "@/lib/forms/rule-wording";
import { effectKey } from "@/lib/rules/effects";
import { actsOnFields, RuleAction, type Rule } from "@/lib/rules/rule";

type Action = Rule["actions"][number];

interface ActionRowProps {
  action: Action;
  fields: Field[];
  onChange: (action: Action) => void;
  onRemove?: () => void;
}

const ACTION_OPTIONS = Object.values(RuleAction).map((value) => ({
  value,
  label: RULE_ACTIONS[value].label,
}));

function canTake(field: Field, actionType: RuleAction): boolean {
  if (actionType === RuleAction.Display || actionType === RuleAction.Hide) return true;
  return actionType === RuleAction.Encrypt
    ? kindOf(field) !== "none"
    : actsOnFields(actionType) && isInput(field);
}

/** The form's fields, then the columns of each of its related lists. */
function targetsOf(fields: Field[], actionType: RuleAction) {
  const lists = actionType === RuleAction.Encrypt ? [] : fields.filter(isRelatedList);
  return [undefined, ...lists].flatMap((list) =>
    (list ? relatedFields(list) : fields)
      .filter((field) => canTake(field, actionType))
      .map((field) => ({
        ...fieldOption(field),
        value: effectKey(field.fieldId, list?.fieldId),
        label: list ? `${list.name}.${field.name}` : field.name,
        group: list && `${list.name}的列`,
        target: { fieldId: field.fieldId, ...(list && { relationFieldId: list.fieldId }) },
      })),
  );
}

export function ActionRow({ action, fields, onChange, onRemove }: ActionRowProps): ReactNode {
  const { actionType } = action;
  const keys = action.fieldList.map(({ fieldId, relationFieldId }) =>
    effectKey(fieldId, relationFieldId),
  );
  const set = (type: RuleAction, chosen: string[]) => {
    const targets = targetsOf(fields, type);
    onChange({
      actionType: type,
      fieldList: chosen.flatMap((key) => targets.find(({ value }) => value === key)?.target ?? []),
      message: actsOnFields(type) ? "" : action.message,
    });
  };
  return (
    <li className="grid grid-cols-[7rem_minmax(0,1fr)_2rem] items-start gap-x-2 gap-y-1">
      <OptionSelect
        aria-label="动作"
        value={actionType}
        onChange={(type) => set(type, keys)}
        options={ACTION_OPTIONS}
      />
      {actsOnFields(actionType) ? (
        <MultiSelect
          aria-label="动作的字段"
          placeholder="选择字段"
          searchPlaceholder="搜索字段"
          labelOf={() => "字段已删除"}
          value={keys}
          onChange={(chosen) => set(actionType, chosen)}
          options={targetsOf(fields, actionType)}
        />
      ) : (
        <Input
          aria-label="提示内容"
          placeholder={
            actionType === RuleAction.Prompt
              ? "如：结束日期不能早于开始日期"
              : "有人要修改时看到的原因，可不填"
          }
          maxLength={500}
          value={action.message}
          onChange={({ target }) => onChange({ ...action, message: target.value })}
        />
      )}
      <RemoveButton label="删除动作" disabled={!onRemove} onClick={onRemove} />
      <p className="col-start-2 text-xs text-muted-foreground">
        {RULE_ACTIONS[actionType].meaning}
      </p>
    </li>
  );
}
