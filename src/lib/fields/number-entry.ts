import Big from "big.js";
import { isBareNumber, parseNumber } from "@/lib/decimal/parse-number";
import { MAX_DIGITS, roundHalfUp } from "@/lib/decimal/round";
import { invalidValue, quoted, rangeProblem } from "./field-refusal";
import { Affix, sizeOfUnit, unitSize } from "./number-display";
import type { NumberEntry } from "./schemas/number";

const TOO_LARGE = 10 ** MAX_DIGITS;
const AMOUNT_WITH_UNIT = /(?<![\d,.。])[\d,.。]+\s*([万亿]元?|元)/;
const UNIT_IN_NAME = /[（(/:：]([^（(/:：)）]{1,5})[)）]?$/;

/** In units of 万元, "3万元", "3万" and "30000元" are all 3. */
function inUnitsOf(size: number, text: string): string {
  if (size === 1) return text;
  return text.normalize("NFKC").replace(AMOUNT_WITH_UNIT, (written) => {
    const full = parseNumber(written);
    return full === null ? written : new Big(full).div(size).toFixed();
  });
}

/** In the unit that a name such as 金额（万元） ends with. */
export function inNamedUnit(name: string, text: string): string {
  return inUnitsOf(sizeOfUnit(UNIT_IN_NAME.exec(name)?.[1] ?? ""), text);
}

/** In the field's own unit. */
export function withoutAffix(field: NumberEntry, text: string): string {
  if (isBareNumber(text)) return text;
  const { name, affix, affixName } = field;
  const bare = affix === Affix.None ? text : text.replace(affixName, "");
  if (affix !== Affix.Suffix || !affixName) return inNamedUnit(name, bare);
  return bare === text ? inUnitsOf(unitSize(field), text) : bare;
}

export function readNumber(field: NumberEntry, value: unknown): number {
  const number = typeof value === "string" ? parseNumber(withoutAffix(field, value)) : value;
  if (typeof number !== "number" || Number.isNaN(number)) {
    throw invalidValue(field, `${quoted(value)}不是数字`);
  }
  if (Math.abs(number) >= TOO_LARGE) throw invalidValue(field, `整数部分最多 ${MAX_DIGITS} 位`);
  return roundHalfUp(number, field.decimals);
}

export function checkNumberRange(field: NumberEntry, value: number): string | null {
  const { numberMinValue: min, numberMaxValue: max } = field;
  if (min === null && max === null) return null;
  return rangeProblem(field, "数值范围", value, [min, max], (end) =>
    field.percentage ? `${new Big(end).times(100).toFixed()}%` : new Big(end).toFixed(),
  );
}
