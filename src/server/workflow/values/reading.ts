import { Refusal } from "@/lib/api/refusal";
import { NO_RATE } from "@/lib/fields/currency";
import type { Field } from "@/lib/fields/field";
import { isComputed } from "@/lib/fields/registry";
import {
  listedIds,
  unratedFieldsOf,
  type StoredValue,
  type StoredValues,
} from "@/lib/fields/values";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import { fieldOfOutput } from "@/lib/workflow/outputs";
import { PARAMETERS_NODE_ID, SYSTEM_NODE_ID, type ValueRef } from "@/lib/workflow/references";
import { FIELD_DELETED } from "@/lib/workflow/warnings";
import { orgNow, orgTime } from "@/server/org/settings";
import { requireInputs } from "@/server/query/conversions";
import { lacksRate } from "@/server/query/unrated";
import { findWorksheet } from "@/server/worksheets/load";
import type { Run } from "../engine/run";
import { itemsAt, rowIdsOf, worksheetAt, type Item } from "./records";

const LOGGED_VALUES = 20;
const LOGGED_LENGTH = 200;

export interface Reading {
  field: Field;
  value: StoredValue;
  /** Of a list's field: every item's value, blanks too. `value` is then their union, or the first. */
  all?: StoredValue[];
}

/** The item that a node which works through a list has got to. */
export interface Cursor {
  nodeId: string;
  item: Item;
}

function systemValues({ ctx, instance, flow }: Run): StoredValues {
  const now = orgNow(ctx);
  return {
    initiator: instance.initiatorId ? [instance.initiatorId] : null,
    now,
    today: cutTo(now, DatePrecision.Day),
    startTime: orgTime(ctx, instance.startedAt),
    flowName: flow.name,
    instanceId: String(instance.id),
  };
}

function ownValues(run: Run, nodeId: string): StoredValues {
  const { parameters, results } = run.instance.state;
  if (nodeId === SYSTEM_NODE_ID) return systemValues(run);
  return (nodeId === PARAMETERS_NODE_ID ? parameters : results[nodeId]?.values) ?? {};
}

/** Parameters are named by the builder, who may well call one `constructor`. */
export function valueIn(values: StoredValues | undefined, fieldId: string): StoredValue {
  return values && Object.hasOwn(values, fieldId) ? values[fieldId] : null;
}

function lookUp(run: Run, { nodeId, fieldId }: ValueRef, cursor?: Cursor): Reading {
  const output = run.scope.outputOf(nodeId);
  const field = fieldOfOutput(output, fieldId);
  if (!field) throw new Refusal(FIELD_DELETED);
  if (output.values.includes(field)) {
    return { field, value: valueIn(ownValues(run, nodeId), fieldId) };
  }
  if (cursor?.nodeId === nodeId) return { field, value: valueIn(cursor.item, fieldId) };

  const items = itemsAt(run, nodeId);
  if (output.holds === "one") {
    // Taken for blanks, an erased record's values would choose lanes and fill other records.
    if (items.length === 0 && run.instance.state.results[nodeId]?.rowIds?.length)
      throw new Refusal("记录已被彻底删除");
    return { field, value: valueIn(items[0], fieldId) };
  }
  const all = items.map((item) => valueIn(item, fieldId));
  const first = all.find((value) => value !== null) ?? null;
  const value = Array.isArray(first) ? [...new Set(all.flatMap(listedIds))] : first;
  return { field, value, all };
}

/** Short enough for the run log. */
export function abridged(value: StoredValue): StoredValue {
  if (Array.isArray(value)) return value.slice(0, LOGGED_VALUES);
  const isLong = typeof value === "string" && value.length > LOGGED_LENGTH;
  return isLong ? `${value.slice(0, LOGGED_LENGTH)}…` : value;
}

/** A node on a lane that was not taken gives empty. A deleted field fails the node that reads it. */
export function read(run: Run, ref: ValueRef, cursor?: Cursor): Reading {
  const reading = lookUp(run, ref, cursor);
  if (run.step) {
    const logged = (run.step.read ??= []);
    const isNew =
      logged.length < LOGGED_VALUES &&
      !logged.some(([nodeId, fieldId]) => nodeId === ref.nodeId && fieldId === ref.fieldId);
    if (isNew) logged.push([ref.nodeId, ref.fieldId, abridged(reading.value)]);
  }
  return reading;
}

/** A computed field whose input is deleted fails a node as a deleted field does. */
export function requireInputsAt({ ctx, scope }: Run, { nodeId, fieldId }: ValueRef): void {
  const worksheet = findWorksheet(ctx, scope.outputOf(nodeId).worksheetId ?? "");
  if (worksheet) requireInputs(worksheet, fieldId);
}

/** For comparing, calculating and copying, where a total that lacks a rate must not pass for a blank. */
export function readKnown(run: Run, ref: ValueRef, cursor?: Cursor): Reading {
  const reading = read(run, ref, cursor);
  if (!isComputed(reading.field)) return reading;
  requireInputsAt(run, ref);
  const { nodeId, fieldId } = ref;
  const items = cursor?.nodeId === nodeId ? [cursor.item] : itemsAt(run, nodeId);
  const emptyIds = rowIdsOf(items.filter((item) => item.row_id && item[fieldId] === null));
  const isUnrated =
    items.some((item) => unratedFieldsOf(item).includes(fieldId)) ||
    (emptyIds.length > 0 && lacksRate(run.ctx, worksheetAt(run, nodeId), fieldId, emptyIds));
  if (isUnrated) throw new Refusal(NO_RATE);
  return reading;
}
