import {
  cutTo,
  DatePrecision,
  daysInMonth,
  MINUTE_MS,
  toWallMs,
  twoDigits,
  wallClock,
} from "./wall-clock";

/** Why some text is not a date, in words for the person who wrote it. */
export interface DateProblem {
  problem: string;
}

/** Already in the stored form, and a day that every year has. */
const CLEAN =
  /^[1-9]\d{3}-(?!02-(?:29|3)|(?:0[469]|11)-31)(?:0[1-9]|1[0-2])-(?:0[1-9]|[12]\d|3[01])(?: (?:[01]\d|2[0-3])(?::[0-5]\d){0,2})?$/;
const SEPARATED_DAY =
  /^(\d{4})(?: ?[-/.年] ?(\d{1,2})(?: ?[-/.月] ?(\d{1,2}) ?[日号]?| ?月)?| ?年)?(?!\d)/;
const COMPACT_DAY = /^(\d{4})(\d{2})(\d{2})?(?!\d)/;
const YEAR_LAST = /^(\d{1,2})[-/.](\d{1,2})[-/.](\d{4})(?!\d)/;
const WEEKDAY = /\(?(?:星期|周)[一二三四五六日天]\)?/;
const TIME =
  /^(上午|下午)? ?(\d{1,2})(?:[:时点](?:(\d{1,2})(?:[:分](?:(\d{1,2})(?:\.\d+)?秒?)?)?)?)? ?([AP]M)? ?(Z|[+-]\d{2}:?\d{2})?$/i;

const UNREADABLE = { problem: "不是日期，请写成 2026-10-12 这样的格式" };

type DayParts = { year: string; month?: string; day?: string; rest: string };

function splitDay(text: string): DayParts | DateProblem {
  const yearFirst = COMPACT_DAY.exec(text) ?? SEPARATED_DAY.exec(text);
  if (yearFirst) {
    const [whole, year, month, day] = yearFirst;
    return { year, month, day, rest: text.slice(whole.length) };
  }
  const yearLast = YEAR_LAST.exec(text);
  if (!yearLast) return UNREADABLE;
  const [whole, first, second, year] = yearLast;
  const [month, day] = Number(first) > 12 ? [second, first] : [first, second];
  if (Number(day) <= 12 && Number(day) !== Number(month)) {
    return { problem: "分不清月和日，请按年、月、日的顺序书写" };
  }
  return { year, month, day, rest: text.slice(whole.length) };
}

function joinDay({ year, month, day }: DayParts): string | DateProblem {
  const within = (part: string | undefined, last: number): boolean =>
    part === undefined || (Number(part) >= 1 && Number(part) <= last);
  const exists =
    Number(year) >= 1000 &&
    within(month, 12) &&
    within(day, daysInMonth(Number(year), Number(month)));
  if (!exists) return { problem: "是不存在的日期" };
  return [year, month, day].flatMap((part) => (part ? twoDigits(part) : [])).join("-");
}

function withTime(day: string, text: string, timeZone?: string): string | DateProblem {
  const match = TIME.exec(text);
  if (!match) return UNREADABLE;
  const [, halfBefore, hourText, minute, second, halfAfter, offset] = match;
  const half = halfBefore ?? halfAfter?.toUpperCase();
  let hour = Number(hourText);
  if (half && hour <= 12) hour = (hour % 12) + (half === "下午" || half === "PM" ? 12 : 0);
  if (hour > 23 || Number(minute) > 59 || Number(second) > 59) return { problem: "是不存在的时间" };

  const parts = [hour, minute, second].filter((part) => part !== undefined);
  const date = `${day} ${parts.map(twoDigits).join(":")}`;
  if (!offset) return date;
  if (!timeZone) return { problem: "带有时区，请写成本地时间" };
  const minutes =
    offset.length > 1 ? Number(offset.slice(1, 3)) * 60 + Number(offset.slice(-2)) : 0;
  const ahead = (offset.startsWith("-") ? -minutes : minutes) * MINUTE_MS;
  return wallClock(toWallMs(date) - ahead, timeZone, DatePrecision.Second);
}

/**
 * Reads a date as people write it (2026/1/31, 2026年10月2日 下午3点, 20261012), at the precision
 * they gave. Text that names its own offset is moved into `timeZone`.
 */
export function parseDate(text: string, timeZone?: string): string | DateProblem {
  if (CLEAN.test(text)) return text;
  const parts = splitDay(text.normalize("NFKC").replace(WEEKDAY, " ").replace(/\s+/g, " ").trim());
  if ("problem" in parts) return parts;
  const day = joinDay(parts);
  const time = parts.rest.replace(/^[ T]+/, "");
  if (typeof day !== "string" || !time) return day;
  return parts.day ? withTime(day, time, timeZone) : UNREADABLE;
}

/** Reads a time of day as people write it (9:5, 0930, 下午3点), to the minute: 15:00. */
export function parseTimeOfDay(text: string): string | undefined {
  const time = text
    .normalize("NFKC")
    .trim()
    .replace(/^(\d{1,2})(\d{2})$/, "$1:$2");
  const date = parseDate(`2000-01-01 ${time}`);
  if (!time || typeof date !== "string") return undefined;
  return cutTo(date, DatePrecision.Minute).split(" ")[1];
}
