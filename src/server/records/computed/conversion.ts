import { unlessRefused } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import type { NameOf, TextReading } from "@/lib/fields/field-module";
import { isCascade } from "@/lib/fields/guards";
import { splitNames } from "@/lib/fields/id-list";
import { MAX_OPTION_LENGTH, withDeletedOptions } from "@/lib/fields/options";
import {
  behavesAs,
  fromText,
  isMultiple,
  kindOf,
  targetIdOf,
  toPlainText,
  toStored,
  toText,
} from "@/lib/fields/registry";
import type { StoredValue, ValueKind } from "@/lib/fields/values";

/** Kinds whose ids mean nothing outside their own field. */
const GOES_BY_NAME: ValueKind[] = ["choice", "cascade"];

/** The labels that a value has as options: one for each item of a list, or else its text. */
function labelsOf(from: Field, value: StoredValue, nameOf: NameOf): string[] {
  const parts = Array.isArray(value) ? value.map((item) => [item]) : [value];
  return parts.map((part) => toPlainText(from, part, nameOf).trim()).filter(Boolean);
}

/** The options that a choice needs in order to take over another field's value. */
export function labelsNeeded(from: Field, to: Field, value: StoredValue, nameOf: NameOf): string[] {
  const splits = isMultiple(to) && kindOf(from) === "text";
  return labelsOf(from, value, nameOf)
    .flatMap((label) => (splits ? splitNames(label) : label))
    .filter((label) => label.length <= MAX_OPTION_LENGTH);
}

/** A value of one field as another would hold it. Throws a `FieldRefusal` if it cannot. */
export function convertValue(
  from: Field,
  successor: Field,
  value: StoredValue,
  nameOf: NameOf,
  reading: TextReading,
): StoredValue {
  const to = withDeletedOptions(successor);
  const kind = kindOf(to);
  const isAlike =
    kind === kindOf(from) && !GOES_BY_NAME.includes(kind) && targetIdOf(from) === targetIdOf(to);
  if (isAlike || value === null) return toStored(to, value);
  if (kind === "choice" && isMultiple(from))
    return toStored(
      to,
      labelsOf(from, value, nameOf).map((label) => ({ value: label })),
    );
  const plain = behavesAs(from);
  if (isCascade(plain))
    return fromText(to, toText({ ...plain, showAllPath: true }, value, nameOf), reading);
  if (typeof value === "boolean" && kind === "number") return Number(value);
  return fromText(to, toPlainText(from, value, nameOf), reading);
}

/** What does not convert is left empty; the old field keeps it, in the recycle bin. */
export function convertOrEmpty(...conversion: Parameters<typeof convertValue>): StoredValue {
  return unlessRefused(() => convertValue(...conversion));
}
