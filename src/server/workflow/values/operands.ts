import Big from "big.js";
import { Refusal } from "@/lib/api/refusal";
import { BASE_CURRENCY, isMoney } from "@/lib/fields/currency";
import type { Field } from "@/lib/fields/field";
import { takesForeignMoney } from "@/lib/fields/foreign-money";
import { toStored } from "@/lib/fields/registry";
import { listedIds, type StoredValue, type StoredValues } from "@/lib/fields/values";
import { comesFromForeignMoney } from "@/lib/workflow/foreign-money";
import { isOutputField } from "@/lib/workflow/outputs";
import type { FieldWrite, Operand, ValueRef } from "@/lib/workflow/references";
import { FIELD_DELETED } from "@/lib/workflow/warnings";
import type { Run } from "../engine/run";
import { convert, fromPlainText } from "./conversion";
import { fromJson } from "./json";
import { exchanged, exchangedFor } from "./money";
import { abridged, readKnown, valueIn, type Cursor } from "./reading";
import { render } from "./text";

function valueFrom(run: Run, ref: ValueRef, target: Field, cursor?: Cursor): StoredValue {
  const value = convert(run.ctx, readKnown(run, ref, cursor), target);
  // A parameter is stored as it comes, and an amount needs its currency.
  const isRmb =
    typeof value === "number" &&
    takesForeignMoney(target) &&
    (isOutputField(target) || comesFromForeignMoney(run.scope, ref));
  return isRmb ? exchangedFor(run.ctx, { amount: value, currency: BASE_CURRENCY }, target) : value;
}

export function evaluate(run: Run, operand: Operand, target: Field, cursor?: Cursor): StoredValue {
  const { ctx } = run;
  const { from, template, value } = operand;
  if (from) return valueFrom(run, from, target, cursor);
  if (template)
    return fromPlainText(ctx, target, render(run, template, { style: "plain", cursor }));
  return isOutputField(target) ? fromJson(ctx, target, value) : toStored(target, value);
}

type Operation = (run: Run, current: StoredValue, given: StoredValue, field: Field) => StoredValue;

const adding =
  (sign: number): Operation =>
  ({ ctx }, current, change, field) => {
    if (change === null) return current;
    const sum = (start: number, amount: number): number =>
      new Big(amount).times(sign).plus(start).toNumber();
    const start =
      current ?? (isMoney(change) ? { ...exchangedFor(ctx, change, field), amount: 0 } : 0);
    if (!isMoney(start)) return sum(start as number, change as number);
    const amount = isMoney(change) ? exchanged(ctx, change, start.currency).amount : change;
    return { ...start, amount: sum(start.amount, amount as number) };
  };

const orEmpty = (ids: string[]): StoredValue => (ids.length > 0 ? ids : null);

const OPERATIONS: Record<Exclude<FieldWrite["op"], "clear">, Operation> = {
  set: (_run, _current, given) => given,
  add: adding(1),
  subtract: adding(-1),
  append: (_run, current, given) =>
    typeof (given ?? current) === "string"
      ? `${current ?? ""}${given ?? ""}`
      : orEmpty([...new Set([...listedIds(current), ...listedIds(given)])]),
  remove: (_run, current, given) =>
    orEmpty(listedIds(current).filter((id) => !listedIds(given).includes(id))),
};

/**
 * The new values that a node's writes give a record, or the flow's parameters. Reading and writing
 * share a transaction, so adding to a value is atomic.
 */
export function applyWrites(
  run: Run,
  writes: FieldWrite[],
  fieldOf: (fieldId: string) => Field | undefined,
  { current, cursor }: { current?: StoredValues; cursor?: Cursor } = {},
): StoredValues {
  const values = new Map<string, StoredValue>();
  for (const write of writes) {
    const { fieldId, op } = write;
    const field = fieldOf(fieldId);
    if (!field) throw new Refusal(FIELD_DELETED);
    const before = values.has(fieldId) ? (values.get(fieldId) ?? null) : valueIn(current, fieldId);
    values.set(
      fieldId,
      op === "clear"
        ? null
        : OPERATIONS[op](run, before, evaluate(run, write, field, cursor), field),
    );
  }
  if (run.step && !run.step.wrote) {
    run.step.wrote = Object.fromEntries([...values].map(([id, value]) => [id, abridged(value)]));
  }
  return Object.fromEntries(values);
}
