import { Braces, PenLine } from "lucide-react";
import type { ReactNode } from "react";
import { FieldPicker } from "@/components/pickers/field-picker";
import { Combobox } from "@/components/ui/combobox";
import { IconButton } from "@/components/ui/icon-button";
import { RemoveButton } from "@/components/ui/list-buttons";
import { OptionSelect } from "@/components/ui/option-select";
import { ValueSource, type Condition } from "@/lib/filters/condition";
import { offerOf, startCondition, withOffer } from "@/lib/filters/drafting";
import { conditionsFor, isComparable, type OfferedCondition } from "@/lib/filters/offered";
import { subjectOf } from "@/lib/filters/subject";
import type { FilterChoice, FilterScope } from "./filter-scope";
import { OperandInput } from "./operand-input";

interface RowProps {
  condition: Condition;
  scope: FilterScope;
  onChange: (condition: Condition) => void;
}

interface ConditionRowProps extends RowProps {
  label: string;
  choices: FilterChoice[];
  onRemove: () => void;
}

/** One line where there is room; in a narrow panel the operand goes underneath. */
export function ConditionRow({
  label,
  condition,
  choices,
  scope,
  onChange,
  onRemove,
}: ConditionRowProps): ReactNode {
  const choice = choices.find(({ value }) => value === condition.fieldId);
  const offer = choice && offerOf(choice.subject, condition);
  const offers = (choice ? conditionsFor(choice.subject) : []).filter(
    ({ needsServer }) => !(needsServer && scope.inForm),
  );

  return (
    <div
      role="group"
      aria-label={label}
      className="grid grid-cols-[minmax(0,5fr)_minmax(0,4fr)_auto] items-start gap-1.5 @max-lg:rounded-lg @max-lg:bg-muted/60 @max-lg:p-1.5 @lg:grid-cols-[9rem_7.5rem_minmax(0,1fr)_auto] @2xl:grid-cols-[12rem_7.5rem_minmax(0,1fr)_auto]"
    >
      <Combobox
        aria-label="字段"
        aria-invalid={!choice}
        placeholder={condition.fieldId ? "字段已删除" : "选择字段"}
        searchPlaceholder="搜索字段"
        value={condition.fieldId}
        options={choices}
        onChange={(fieldId) => {
          const picked = choices.find(({ value }) => value === fieldId);
          if (picked && picked !== choice)
            onChange({ nodeId: condition.nodeId, ...startCondition(picked.subject) });
        }}
      />
      <OptionSelect
        aria-label="条件"
        disabled={!choice}
        value={offer?.filterType}
        options={offers.map(({ filterType, label }) => ({ value: filterType, label }))}
        onChange={(filterType) => {
          const picked = offers.find((offered) => offered.filterType === filterType);
          if (choice && picked) onChange(withOffer(choice.subject, condition, picked));
        }}
      />
      {choice && offer && offer.operand !== "none" && (
        <OperandSide {...{ condition, choice, offer, scope, onChange }} />
      )}
      <RemoveButton label="删除条件" className="-col-end-1 row-start-1" onClick={onRemove} />
    </div>
  );
}

function OperandSide({
  condition,
  choice,
  offer,
  scope,
  onChange,
}: RowProps & { choice: FilterChoice; offer: OfferedCondition }) {
  const { subject, field } = choice;
  const fromField = condition.valueType === ValueSource.Field;
  const others = (scope.compareFields ?? scope.fields).filter(
    (other) => other !== field && isComparable(subject, subjectOf(other)),
  );
  const canSwitch =
    fromField ||
    (offer.takesField && (scope.renderFieldOperand !== undefined || others.length > 0));
  const { nodeId, fieldId, filterType } = condition;

  return (
    <div className="flex min-w-0 items-start gap-1.5 @max-lg:col-span-full">
      <div data-operand className="min-w-0 flex-1">
        {!fromField || !field ? (
          <OperandInput
            operand={offer.operand}
            appId={scope.appId}
            label="值"
            {...{ condition, subject, field, onChange }}
          />
        ) : (
          (scope.renderFieldOperand?.(condition, field, onChange) ?? (
            <FieldPicker
              aria-label="比较的字段"
              fields={others}
              value={String(condition.value ?? "")}
              onChange={(value) => onChange({ ...condition, value })}
            />
          ))
        )}
      </div>
      {canSwitch && (
        <IconButton
          label={fromField ? "改用固定值" : "改用其他字段的值"}
          className="text-muted-foreground"
          onClick={() =>
            onChange(
              fromField
                ? { nodeId, ...startCondition(subject, offer) }
                : { nodeId, fieldId, filterType, valueType: ValueSource.Field },
            )
          }
        >
          {fromField ? <PenLine /> : <Braces />}
        </IconButton>
      )}
    </div>
  );
}
