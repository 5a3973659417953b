import { capitalMoney } from "@/lib/decimal/capital-amount";
import { BASE_CURRENCY } from "@/lib/fields/currency";
import type { Field } from "@/lib/fields/field";
import { inFull } from "@/lib/fields/number-display";
import {
  behavesAs,
  isEmptyValue,
  isMultiple,
  kindOf,
  toStored,
  toText,
} from "@/lib/fields/registry";
import type { NumberDisplay } from "@/lib/fields/schemas/common";
import { MASKED, type FileValue, type WireValue } from "@/lib/fields/values";
import { sumsByCurrency } from "@/lib/records/summation";

export interface PrintedValue {
  text: string;
  /** Shown in place of the text, where formatting can be. */
  html?: string;
  /** Also in place of the text: a signature's file, or the data address of a QR code. */
  picture?: { fileId: string } | { dataUrl: string };
  /** The addresses of small pictures that go with the text. */
  thumbnails?: string[];
}

export function isPrinted(value: PrintedValue | undefined, block: { hideEmpty: boolean }): boolean {
  return Boolean(block.hideEmpty ? value?.text || value?.html : value);
}

export function printedValue(field: Field, value: WireValue): PrintedValue {
  const text = toText(field, value);
  if (isEmptyValue(value) || value === MASKED) return { text };
  if (kindOf(field) === "richText") return { text, html: String(value) };
  if (kindOf(field) !== "file") return { text };
  // A field of one file, such as a signature, is printed as that picture.
  if (!isMultiple(field)) return { text, picture: { fileId: (value as FileValue).fileId } };
  return { text, thumbnails: (value as FileValue[]).flatMap((file) => file.thumbnailUrl ?? []) };
}

/** Adds up exactly, and each currency apart. One value that cannot be seen hides the whole total. */
export function printedTotal(
  field: Field,
  values: (WireValue | undefined)[],
): { text: string; capitals: string } {
  if (values.some((value) => value === MASKED || value === undefined))
    return { text: MASKED, capitals: MASKED };
  const sums = sumsByCurrency(values.map((value) => toStored(field, value))).map(
    ({ currency, sum }) => ({ currency: currency || BASE_CURRENCY, amount: sum.toNumber() }),
  );

  return {
    text: sums
      .map((sum) => toText(behavesAs(field), kindOf(field) === "money" ? sum : sum.amount))
      .join(" + "),
    capitals: sums
      .map((sum) => capitalMoney(inFull(behavesAs(field) as NumberDisplay, sum)))
      .join("；"),
  };
}
