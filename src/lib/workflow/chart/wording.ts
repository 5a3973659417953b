import type { Field } from "@/lib/fields/field";
import { kindOf, toText } from "@/lib/fields/registry";
import { ValueSource, type Condition } from "@/lib/filters/condition";
import { DATE_RANGE_LABELS, dateRangeOperand, type DateRange } from "@/lib/filters/date-ranges";
import { offerOf } from "@/lib/filters/drafting";
import { operandsOf, type Operand as OperandKind } from "@/lib/filters/offered";
import { subjectOf } from "@/lib/filters/subject";
import { INITIATOR, type Account } from "../accounts";
import { AccountType, OffsetSide, TimeUnit } from "../codes";
import { shownValue } from "../editing/fixed-value";
import type { FlowScope } from "../node-definition";
import { hasFreeDecimals } from "../outputs";
import { fillTemplate, type FieldWrite, type Operand, type ValueRef } from "../references";
import { fieldAt, nameOfSource } from "../scope";
import type { DateOffset } from "../triggers/date-field";
import { FIELD_DELETED } from "../warnings";

export const NODE_DELETED = "节点已删除";

export function sourceText(scope: FlowScope, nodeId: string): string {
  return `“${nameOfSource(scope.graph, nodeId) ?? NODE_DELETED}”`;
}

export function worksheetText(scope: FlowScope, worksheetId: string | null): string {
  return `“${scope.catalog.worksheet(worksheetId ?? "")?.name ?? "工作表已删除"}”`;
}

/** The worksheet whose records the node gives. */
export function recordsText(scope: FlowScope, nodeId: string): string {
  return worksheetText(scope, scope.outputOf(nodeId).worksheetId);
}

export function valueText(scope: FlowScope, ref: ValueRef): string {
  if (nameOfSource(scope.graph, ref.nodeId) === undefined) return NODE_DELETED;
  return fieldAt(scope, ref)?.name ?? FIELD_DELETED;
}

export function templateText(scope: FlowScope, template: string): string {
  return fillTemplate(template, (ref) => `[${valueText(scope, ref)}]`);
}

export function operandText(scope: FlowScope, { from, template, value }: Operand): string {
  return from
    ? `[${valueText(scope, from)}]`
    : templateText(scope, template ?? String(value ?? ""));
}

export const OP_LABELS: Record<FieldWrite["op"], string> = {
  set: "设为",
  clear: "清空",
  add: "增加",
  subtract: "减少",
  append: "追加",
  remove: "移除",
};

function fixedText(field: Field, value: unknown): string {
  const shown = shownValue(field, value);
  return hasFreeDecimals(field) ? String(shown ?? "") : toText(field, shown);
}

/** One write in full, or the names of several. The fields are among the outputs of `nodeId`. */
export function writesText(scope: FlowScope, nodeId: string, writes: FieldWrite[]): string {
  const names = writes.map(({ fieldId }) => valueText(scope, { nodeId, fieldId })).join("、");
  if (writes.length !== 1) return names;
  const [write] = writes;
  const field = fieldAt(scope, { nodeId, fieldId: write.fieldId });
  if (!field) return names;
  const value =
    write.from || write.template ? operandText(scope, write) : fixedText(field, write.value);
  return value ? `${names} ${OP_LABELS[write.op]} ${value}` : names;
}

const RELATIONS: Partial<Record<AccountType, string>> = {
  [AccountType.Field]: "",
  [AccountType.Manager]: "的直属上级",
  [AccountType.DepartmentHeads]: "的部门负责人",
};

/** Without a scope, as in an approver's diagram, no field's name is known. */
export function accountText(account: Account, scope?: FlowScope): string {
  const relation = RELATIONS[account.type];
  const from = account.from ?? INITIATOR;
  const unnamed = from.nodeId === INITIATOR.nodeId ? "发起人" : "所填成员或部门";
  if (relation !== undefined) return (scope ? valueText(scope, from) : unnamed) + relation;
  return (account.entityName ?? "") + (account.headsOnly ? "的负责人" : "");
}

export function accountsText(accounts: Account[], scope?: FlowScope): string {
  return accounts.map((account) => accountText(account, scope)).join("、");
}

export const TIME_UNIT_LABELS = {
  [TimeUnit.Minute]: "分钟",
  [TimeUnit.Hour]: "小时",
  [TimeUnit.Day]: "天",
};

export function offsetText({ executeTimeType, offset, timeUnit }: DateOffset): string {
  if (executeTimeType === OffsetSide.At) return "";
  const side = executeTimeType === OffsetSide.Before ? "之前" : "之后";
  return `${side} ${offset} ${TIME_UNIT_LABELS[timeUnit]}`;
}

function plainOperand(condition: Condition): string {
  const [value] = operandsOf(condition);
  if (typeof value === "boolean") return value ? "选中" : "未选中";
  return String(value ?? "");
}

function namedOperands(condition: Condition, field: Field): string {
  const ids = operandsOf(condition).map(String);
  const names =
    kindOf(field) === "choice"
      ? ids.map((key) => toText(field, [key]))
      : condition.fullValue?.map(({ name }) => name);
  return names?.join("、") ?? `所选的 ${ids.length} 项`;
}

const OPERAND_TEXTS: Record<OperandKind, (condition: Condition, field: Field) => string> = {
  none: () => "",
  days: () => "",
  value: plainOperand,
  title: plainOperand,
  ids: namedOperands,
  departments: namedOperands,
  bounds: ({ minValue, maxValue }) => `${minValue} 至 ${maxValue}`,
  dateRange: (condition) =>
    dateRangeOperand(condition.dateRange) === "date"
      ? plainOperand(condition)
      : DATE_RANGE_LABELS[condition.dateRange as DateRange].replace("N", plainOperand(condition)),
};

/** A lane's condition, such as 金额 and 大于 50000. They come apart so that a long name can be cut. */
export function conditionWords(
  scope: FlowScope,
  condition: Condition,
): [subject: string, test?: string] {
  const ref = { nodeId: condition.nodeId ?? "", fieldId: condition.fieldId };
  const field = fieldAt(scope, ref);
  const offer = field && offerOf(subjectOf(field), condition);
  if (!offer) return [valueText(scope, ref)];
  const from = { nodeId: condition.valueNodeId ?? ref.nodeId, fieldId: String(condition.value) };
  const operand =
    condition.valueType === ValueSource.Field
      ? operandText(scope, { from })
      : OPERAND_TEXTS[offer.operand](condition, field);
  return [field.name, `${offer.label.replace("N", plainOperand(condition))} ${operand}`.trim()];
}
