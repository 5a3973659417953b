import Big from "big.js";

const CLEAN = /^-?\d+(?:\.\d+)?$/;
// Commas must separate thousands, so that the decimal comma of "1,5" is refused and not dropped.
const WRITTEN =
  /^([+-]?)(?:[¥€£]|(?:US|HK|NT|S)?\$)?([+-]?)((?:[1-9]\d{0,2}(?:,\d{3})+|\d+)(?:\.\d*)?|\.\d+)(e[+-]?\d{1,2})?(%|万|亿)?元?$/i;
/** Like a comma, a space may only separate thousands. "100 200" could be one number, but "10 20" is two. */
const TWO_NUMBERS = /\d\s*[\r\n\t]\s*\d|\d\s+(?!\d{3}(?!\d))\d|(?:\d{4}|\.\d+)\s+\d/;
const SCALES: Record<string, string> = { "%": "0.01", 万: "1e4", 亿: "1e8" };
const MAX_LENGTH = 64;

export const isBareNumber = (text: string): boolean => CLEAN.test(text);

/** Reads a number as people write it: １２, ¥1,234.50, 15%, 3.5万, or (200) for a negative. */
export function parseNumber(text: string): number | null {
  if (text.length > MAX_LENGTH) return null;
  if (isBareNumber(text)) return Number(text);
  const narrow = text.normalize("NFKC");
  if (TWO_NUMBERS.test(narrow)) return null;
  const compact = narrow
    .replace(/[\s\u200b-\u200f\u202a-\u202e]/g, "")
    .replace("。", ".")
    .replace(/[−–—]/, "-")
    .replace(/^([¥$]?)\((.*)\)$/, "-$1$2");
  const match = WRITTEN.exec(compact);
  if (!match) return null;
  const [, signBefore, signAfter, digits, exponent = "", scale] = match;
  if (signBefore && signAfter) return null;
  const size = new Big(digits.replaceAll(",", "") + exponent).times(SCALES[scale] ?? 1).toNumber();
  return (signBefore || signAfter) === "-" ? -size : size;
}
