import { BASE_CURRENCY, isMoney } from "@/lib/fields/currency";
import type { Field } from "@/lib/fields/field";
import { kindOf, toPlainText, toText, toWire } from "@/lib/fields/registry";
import { listedIds, type StoredValue } from "@/lib/fields/values";
import { hasFreeDecimals, isOutputField } from "@/lib/workflow/outputs";
import { fillTemplate } from "@/lib/workflow/references";
import type { Context } from "@/server/context";
import { describeFiles } from "@/server/files/describe";
import { namesIn } from "@/server/records/names";
import { findLiveWorksheet } from "@/server/worksheets/load";
import type { Run } from "../engine/run";
import { read, type Cursor, type Reading } from "./reading";
import { itemsAt } from "./records";

const TITLE_LENGTH = 200;

/**
 * `shown` has separators and units, for people. `plain` is for other systems. `kept` may be read
 * again as an amount, so foreign money names its currency even where its field takes no other.
 */
type Style = "shown" | "plain" | "kept";

/** For text that goes into this field or parameter. */
export const styleFor = (target: Field): Style => (kindOf(target) === "number" ? "plain" : "kept");

/** A node's own dates and numbers have whatever precision they came with. */
const isFreeForm = (field: Field): boolean =>
  hasFreeDecimals(field) || (isOutputField(field) && kindOf(field) === "date");

export function textOfValue(ctx: Context, field: Field, value: StoredValue, style: Style): string {
  if (value === null) return "";
  if (isFreeForm(field)) return String(value);
  if (style === "kept" && isMoney(value) && value.currency !== BASE_CURRENCY)
    return String(toWire(field, value));
  if (kindOf(field) === "file") {
    return [...describeFiles(ctx, listedIds(value)).values()]
      .map((file) => file.fileName)
      .join("、");
  }
  const nameOf = namesIn(ctx, [{ [field.fieldId]: value }]);
  return (style === "shown" ? toText : toPlainText)(field, value, nameOf);
}

/** A list's values are named one by one, unless they unite into one. */
export function textOf(ctx: Context, { field, value, all }: Reading, style: Style): string {
  return (all && !Array.isArray(value) ? all : [value])
    .filter((each) => each !== null)
    .map((each) => textOfValue(ctx, field, each, style))
    .join("、");
}

interface Filling {
  style: Style;
  cursor?: Cursor;
  /** Applied to each value, so that it stays text wherever the result goes. */
  escape?: (text: string) => string;
}

export function render(run: Run, template: string, { style, cursor, escape }: Filling): string {
  return fillTemplate(template, (ref) => {
    const text = textOf(run.ctx, read(run, ref, cursor), style);
    return escape ? escape(text) : text;
  });
}

/** For lists and search. Empty if the title is one that not everyone may read. */
export function titleOfRecord(run: Run, nodeId: string): string {
  const field = findLiveWorksheet(run.ctx, run.scope.outputOf(nodeId).worksheetId)?.title.field;
  if (!field || field.dataEncrypt) return "";
  const value = itemsAt(run, nodeId)[0]?.[field.fieldId] ?? null;
  return textOfValue(run.ctx, field, value, "shown").slice(0, TITLE_LENGTH);
}
