import Big from "big.js";
import { Refusal } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { BASE_CURRENCY, isMoney } from "@/lib/fields/currency";
import type { Field } from "@/lib/fields/field";
import { takesForeignMoney } from "@/lib/fields/foreign-money";
import { kindOf, toStored } from "@/lib/fields/registry";
import { listedIds, type StoredValue, type StoredValues } from "@/lib/fields/values";
import { comesFromForeignMoney, holdsMoney } from "@/lib/workflow/foreign-money";
import { FREE_DECIMALS, isOutputField, outputField } from "@/lib/workflow/outputs";
import {
  refsInTemplate,
  type FieldWrite,
  type Operand,
  type ValueRef,
} from "@/lib/workflow/references";
import { FIELD_DELETED } from "@/lib/workflow/warnings";
import type { Context } from "@/server/context";
import type { Run } from "../engine/run";
import { convert, fromPlainText } from "./conversion";
import { fromJson } from "./json";
import { exchanged, exchangedFor } from "./money";
import { abridged, readKnown, valueIn, type Cursor } from "./reading";
import { render, styleFor } from "./text";

/** Reads text in any currency, and takes it for RMB where it names none. */
const AMOUNT = outputField("amount", "金额", FieldType.Money, { decimals: FREE_DECIMALS });

/** A result that was worked out in RMB, for a field that takes foreign money. */
function resultFor(ctx: Context, result: StoredValue, target: Field): StoredValue {
  const money = typeof result === "number" ? { amount: result, currency: BASE_CURRENCY } : result;
  const isRmb = isMoney(money) && money.currency === BASE_CURRENCY;
  return isRmb ? exchangedFor(ctx, money, target) : money;
}

function valueFrom(run: Run, ref: ValueRef, target: Field, cursor?: Cursor): StoredValue {
  const { ctx, scope } = run;
  const reading = readKnown(run, ref, cursor);
  const isCopy = kindOf(reading.field) === "money" && !isOutputField(reading.field);
  // A parameter is stored as it comes, and an amount needs its currency.
  const isResult =
    takesForeignMoney(target) &&
    !isCopy &&
    (isOutputField(target) || comesFromForeignMoney(scope, ref));
  return isResult
    ? resultFor(ctx, convert(ctx, reading, AMOUNT), target)
    : convert(ctx, reading, target);
}

function valueOfTemplate(run: Run, template: string, target: Field, cursor?: Cursor): StoredValue {
  const { ctx, scope } = run;
  const text = render(run, template, { style: styleFor(target), cursor });
  const isResult =
    takesForeignMoney(target) &&
    refsInTemplate(template).some(
      (ref) => holdsMoney(scope, ref) || comesFromForeignMoney(scope, ref),
    );
  return isResult
    ? resultFor(ctx, fromPlainText(ctx, AMOUNT, text), target)
    : fromPlainText(ctx, target, text);
}

export function evaluate(run: Run, operand: Operand, target: Field, cursor?: Cursor): StoredValue {
  const { from, template, value } = operand;
  if (from) return valueFrom(run, from, target, cursor);
  if (template) return valueOfTemplate(run, template, target, cursor);
  return isOutputField(target) ? fromJson(run.ctx, target, value) : toStored(target, value);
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
