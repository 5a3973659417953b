import { memoize, uniq } from "es-toolkit";
import { Refusal, unlessRefused } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { BASE_CURRENCY, isMoney, NO_RATE, UNRATED } from "@/lib/fields/currency";
import type { Field } from "@/lib/fields/field";
import { takesForeignMoney } from "@/lib/fields/foreign-money";
import { kindOf } from "@/lib/fields/registry";
import { isNumericKind, listedIds, type StoredValue } from "@/lib/fields/values";
import { Splice, ValueSource, type Condition } from "@/lib/filters/condition";
import type { FilterEnvironment } from "@/lib/filters/environment";
import { joinVerdicts, matchesConditions, type FieldReader } from "@/lib/filters/match";
import { asOperand, takesOperand, withOperand } from "@/lib/filters/operand";
import { isNegative } from "@/lib/filters/resolve";
import { comesFromForeignMoney } from "@/lib/workflow/foreign-money";
import { fieldOfOutput, isOutputField } from "@/lib/workflow/outputs";
import type { ValueRef } from "@/lib/workflow/references";
import { fieldAt } from "@/lib/workflow/scope";
import { FIELD_DELETED } from "@/lib/workflow/warnings";
import { filterEnvironment } from "@/server/access/environment";
import { workflowActor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { unratedAmong } from "@/server/query/unrated";
import { readTitles } from "@/server/records/read/titles";
import { requireWorksheet } from "../design/catalog";
import type { Run } from "../engine/run";
import { convert } from "./conversion";
import { exchanged } from "./money";
import { read, readKnown, requireInputsAt, type Reading } from "./reading";
import { rowIdsOf, worksheetAt, type Item } from "./records";

/** For conditions that the builder wrote, which see every record whoever they are tested for. */
export function environmentWithTitles(
  ctx: Context,
  userId: string | null,
  appId: string,
): FilterEnvironment {
  const actor = workflowActor(userId);
  return {
    ...filterEnvironment(ctx, actor, appId),
    titlesOf: (worksheetId, rowIds) => [
      ...readTitles(ctx, actor, requireWorksheet(ctx, worksheetId), rowIds).values(),
    ],
  };
}

const environmentOf = ({ ctx, flow, instance }: Run): FilterEnvironment =>
  environmentWithTitles(ctx, instance.initiatorId, flow.appId);

/** Stands for an option that the tested field lacks, and so no record holds. */
const NO_SUCH_OPTION = "@none";

function optionsFor(ctx: Context, { field, value }: Reading, tested: Field): string[] {
  return listedIds(value).flatMap((key) => {
    const keys = unlessRefused(() => convert(ctx, { field, value: [key] }, tested));
    return keys ? listedIds(keys) : NO_SUCH_OPTION;
  });
}

/** Where foreign money meets a number that is worked out from some, the number is RMB. */
function inComparableMoney(
  { ctx, scope }: Run,
  value: StoredValue,
  [ref, testedRef]: ValueRef[],
  tested: Field,
): StoredValue {
  if (typeof value === "number" && takesForeignMoney(tested) && comesFromForeignMoney(scope, ref))
    return { amount: value, currency: BASE_CURRENCY };
  return isMoney(value) &&
    isOutputField(tested) &&
    kindOf(tested) === "number" &&
    comesFromForeignMoney(scope, testedRef)
    ? exchanged(ctx, value, BASE_CURRENCY)
    : value;
}

function operandFor(run: Run, ref: ValueRef, testedRef: ValueRef, tested: Field): StoredValue {
  const { ctx } = run;
  const reading = readKnown(run, ref);
  const isId = [reading.field, tested].some(({ fieldType }) => fieldType === FieldType.RowId);
  const kinds = [kindOf(reading.field), kindOf(tested)];
  if (kinds.every((kind) => kind === "choice")) return optionsFor(ctx, reading, tested);
  if (!isId && (kinds.every(isNumericKind) || kinds[0] === kinds[1])) {
    const { value, all } = reading;
    const comparable = (one: StoredValue): StoredValue =>
      inComparableMoney(run, one, [ref, testedRef], tested);
    if (!all || Array.isArray(value)) return comparable(value);
    // Against a list, "equals" means any of its values.
    const operands = all.filter((one) => one !== null).map(comparable);
    return uniq(operands.map((one) => (isMoney(one) ? asOperand(one) : String(one))));
  }
  // A value that the tested field could never hold is like an empty one: it matches nothing.
  return unlessRefused(() => convert(ctx, reading, tested));
}

/** Puts earlier nodes' values in as fixed operands. An empty one then matches nothing. */
function bind(
  run: Run,
  groups: Condition[][],
  testedNodeId: (row: Condition) => string,
): Condition[][] {
  const bound = (condition: Condition): Condition => {
    const testedRef = { nodeId: testedNodeId(condition), fieldId: condition.fieldId };
    const tested = fieldAt(run.scope, testedRef);
    if (!tested) throw new Refusal(FIELD_DELETED);
    requireInputsAt(run, testedRef);
    const { valueType, valueNodeId: nodeId, value } = condition;
    if (valueType !== ValueSource.Field || !nodeId || !takesOperand(condition)) return condition;
    const ref = { nodeId, fieldId: String(value) };
    return withOperand(condition, operandFor(run, ref, testedRef, tested));
  };
  return groups
    .filter((group) => group.length > 0)
    .map((group) => group.map((condition) => ({ ...bound(condition), spliceType: Splice.And })));
}

/** A search's conditions, which test the candidates for the node's output. */
export function boundSearch(run: Run, nodeId: string, groups: Condition[][]): Condition[][] {
  return bind(run, groups, () => nodeId);
}

export function filterItems(
  run: Run,
  nodeId: string,
  groups: Condition[][],
  items: Item[],
): Item[] {
  const bound = boundSearch(run, nodeId, groups);
  if (bound.length === 0) return items;
  const output = run.scope.outputOf(nodeId);
  const environment = environmentOf(run);
  const unratedIds = memoize((fieldId: string) => {
    const stored = output.worksheetId && worksheetAt(run, nodeId).fieldsById.get(fieldId);
    return new Set(stored ? unratedAmong(run.ctx, stored, rowIdsOf(items)) : []);
  });
  return items.filter((item) => {
    const reader: FieldReader = (fieldId) => {
      const field = fieldOfOutput(output, fieldId);
      const value = unratedIds(fieldId).has(String(item.row_id)) ? UNRATED : item[fieldId];
      return field && { field, value };
    };
    return anyHolds(bound.map((group) => matchesConditions(group, reader, environment)));
  });
}

/** An amount that cannot be compared would pass for a small one, and take the lane without approvers. */
function anyHolds(verdicts: (boolean | null)[]): boolean {
  const verdict = joinVerdicts(verdicts, true);
  if (verdict === null) throw new Refusal(NO_RATE);
  return verdict;
}

/** On a list, a condition holds if any item meets it, and its negation if none does. */
function meets(run: Run, condition: Condition, environment: FilterEnvironment): boolean {
  const ref = { nodeId: condition.nodeId ?? "", fieldId: condition.fieldId };
  const reading = takesOperand(condition) ? readKnown(run, ref) : read(run, ref);
  const isMetBy = (value: StoredValue): boolean =>
    anyHolds([matchesConditions([condition], () => ({ ...reading, value }), environment)]);
  const values = reading.all?.length ? reading.all : [reading.value];
  return isNegative(condition) ? values.every(isMetBy) : values.some(isMetBy);
}

/** A lane's conditions, each of which names the node whose value it tests. None always hold. */
export function holds(run: Run, groups: Condition[][]): boolean {
  const named = groups.map((group) =>
    group.map((row) => ({ ...row, valueNodeId: row.valueNodeId ?? row.nodeId })),
  );
  const bound = bind(run, named, ({ nodeId = "" }) => nodeId);
  if (bound.length === 0) return true;
  const environment = environmentOf(run);
  return bound.some((group) => group.every((row) => meets(run, row, environment)));
}
