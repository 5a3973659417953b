import { FieldType } from "@/lib/fields/codes";
import type { Field } from "@/lib/fields/field";
import { fromText, isMultiple, kindOf } from "@/lib/fields/registry";
import { isNumericKind, type Money, type StoredValue } from "@/lib/fields/values";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import { isOutputField } from "@/lib/workflow/outputs";
import { workflowActor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { convertValue } from "@/server/records/computed/conversion";
import { namesIn } from "@/server/records/names";
import { textReading } from "@/server/records/text-reading";
import { amountOf } from "./money";
import type { Reading } from "./reading";
import { styleFor, textOf } from "./text";

const HAS_TIME = /\d:\d|\d\s*[时点]|-\d+ \d/;

/** Options, people and records go by name. */
export function fromPlainText(ctx: Context, target: Field, text: string): StoredValue {
  const kind = kindOf(target);
  if (kind === "text") return text || null;
  const value = fromText(target, text, textReading(ctx, workflowActor(null)));
  const isBareDay = kind === "date" && value && isOutputField(target) && !HAS_TIME.test(text);
  return isBareDay ? cutTo(String(value), DatePrecision.Day) : value;
}

/** A value as the target holds it. One that cannot be converted is a `Refusal`. */
export function convert(ctx: Context, reading: Reading, target: Field): StoredValue {
  const { field: source, value, all } = reading;
  const [wanted, offered] = [kindOf(target), kindOf(source)];
  if (value === null) return wanted === "boolean" ? false : null;

  const namesRecords = (field: Field): boolean =>
    field.fieldType === FieldType.RowId || kindOf(field) === "relation";
  if (namesRecords(source) && namesRecords(target)) {
    return Array.isArray(value) ? value : (all ?? [value]).map(String);
  }
  if (wanted === "text" || offered === "text") {
    return fromPlainText(ctx, target, textOf(ctx, reading, styleFor(target)));
  }
  if (wanted === offered && (wanted === "member" || wanted === "department")) {
    return isMultiple(target) ? value : (value as string[]).slice(0, 1);
  }
  if (wanted === "number" && offered === "money") return amountOf(ctx, source, value as Money);
  if (wanted === "money" && offered === "money" && isOutputField(target)) return value;
  if (offered === "number" && isNumericKind(wanted)) return value;
  if (wanted === "date" && offered === "date") return value;
  const nameOf = namesIn(ctx, [{ [source.fieldId]: value }]);
  return convertValue(source, target, value, nameOf, textReading(ctx, workflowActor(null)));
}
