import Big from "big.js";
import { memoize, range } from "es-toolkit";
import { MAX_DIGITS } from "@/lib/decimal/round";
import { CURRENCIES, type Currency } from "@/lib/fields/currency";
import { FIRST_TRUE_SERIAL, SERIAL_EPOCH_MS } from "@/lib/time/serial-date";
import { DAY_MS, fromWallMs, isInCalendar, toWallMs, twoDigits } from "@/lib/time/wall-clock";

const SECONDS_PER_DAY = DAY_MS / 1000;
const EPOCH_1904_MS = toWallMs("1904-01-01");
/** Quoted or escaped text, spacing, and the two names of the general format. */
const NOT_CODES = /"[^"]*"|[\\_*!].|general|G\/通用格式/gi;

/** Excel's own formats, as far as they change what a number means. From 27 on they are the Chinese ones. */
const BUILT_IN_FORMATS: [string, number[]][] = [
  ["0%", [9, 10]],
  ["yyyy-mm-dd", [...range(14, 23), ...range(27, 37), 45, 47, ...range(50, 59)]],
  ["[h]:mm:ss", [46]],
];

export const builtInFormats = (): Map<number, string> =>
  new Map(BUILT_IN_FORMATS.flatMap(([code, ids]) => ids.map((id) => [id, code])));

const styleOf = memoize((format: string) => {
  const codes = format.replace(NOT_CODES, "");
  if (/\[[hms]+]/i.test(codes)) return "duration";
  // Other brackets hold colours, conditions and currencies. "aaa" is the Chinese weekday.
  if (/[ymdhs]|aaa/i.test(codes.replace(/\[.*?]/g, ""))) return "date";
  if (codes.includes("%")) return "percent";
  return /^00+$/.test(format) ? "padded" : "plain";
});

/** From "¥", \$, [$HK$-C04] or [$USD]. Without it, dollars would be imported as yuan. */
const currencyOf = memoize((format: string): string => {
  const shown = format
    .replace(/\[\$|["\\]/g, "")
    .replace(/USD|HKD|TWD|SGD/, (code) => CURRENCIES[code as Currency].symbol);
  return /[¥￥]/.test(shown) ? "¥" : (/[€£]|(US|HK|NT|S)?\$/.exec(shown)?.[0] ?? "");
});

/** How many decimals the format always shows. 1990.10 may be a month, which 1990.1 is not. */
const placesOf = memoize(
  (format: string): number => /\.(0+)/.exec(format.replace(NOT_CODES, ""))?.[1].length ?? 0,
);

function clockText(days: number): string {
  const seconds = Math.round(Math.abs(days) * SECONDS_PER_DAY);
  const parts = [Math.floor(seconds / 3600), Math.floor(seconds / 60) % 60, seconds % 60];
  return (days < 0 ? "-" : "") + parts.map(twoDigits).join(":");
}

/** Pure arithmetic on the serial number, so the server's time zone has no say. */
export function dateText(serial: number, is1904: boolean): string {
  if (serial < 1) return clockText(serial);
  const days = !is1904 && serial < FIRST_TRUE_SERIAL ? serial + 1 : serial;
  const epochMs = is1904 ? EPOCH_1904_MS : SERIAL_EPOCH_MS;
  const wallMs = epochMs + Math.round(days * SECONDS_PER_DAY) * 1000;
  return isInCalendar(wallMs) ? fromWallMs(wallMs).replace(/( 00:00)?:00$/, "") : String(serial);
}

function numberText(value: number, format: string, is1904: boolean): string {
  const style = styleOf(format);
  if (style === "date") return dateText(value, is1904);
  if (style === "duration") return clockText(value);
  if (!(Math.abs(value) < 10 ** MAX_DIGITS))
    return value.toExponential(MAX_DIGITS - 1).toUpperCase();
  if (style === "plain" && Number.isInteger(value)) return currencyOf(format) + value;
  // Excel shows 15 digits: what it holds as 2087.0249999999996, people know as 2087.025.
  const shown = new Big(value).prec(MAX_DIGITS);
  if (style === "percent") return `${shown.times(100).toFixed()}%`;
  if (style === "padded" && Number.isInteger(value) && value >= 0)
    return shown.toFixed().padStart(format.length, "0");
  const ownPlaces = shown.c.length - 1 - shown.e;
  return currencyOf(format) + shown.toFixed(Math.max(ownPlaces, placesOf(format)));
}

/** A cell as text that keeps its whole value, and reads the same as if it had come in a csv file. */
export function cellText(value: unknown, format: string, is1904: boolean): string {
  if (typeof value === "boolean") return value ? "是" : "否";
  return typeof value === "number" ? numberText(value, format, is1904) : String(value ?? "");
}
