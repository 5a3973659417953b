import { attempt } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { kindOf, toStored, toWire } from "@/lib/fields/registry";
import { REFERENCE_KINDS, type ValueKind, type WireValue } from "@/lib/fields/values";

/** Only the value itself knows the names behind these ids. */
const CARRY_NAMES: readonly ValueKind[] = REFERENCE_KINDS;

/**
 * A node's fixed value as its field shows it today, with options under their present labels. Null
 * if the field has changed so that it no longer takes the value.
 */
export function shownValue(field: Field, value: unknown): WireValue {
  const [refusal, stored] = attempt(() => toStored(field, value ?? null));
  if (refusal || stored === null) return null;
  return CARRY_NAMES.includes(kindOf(field)) ? (value as WireValue) : toWire(field, stored);
}
