import { addToDate, lastSecondOf, startOf, type CalendarUnit } from "./wall-clock";

/** Two wall-clock dates. The period covers both of them whole. */
export interface Period {
  first: string;
  last: string;
}

/** The day, week, month, quarter or year that holds a date, or the one `offset` of them away. */
export function periodAround(date: string, unit: CalendarUnit, offset = 0): Period {
  const first = addToDate(startOf(date, unit), offset, unit);
  // Stepping to the next period and back would leave the calendar at the end of the year 9999.
  const lastPart = {
    day: () => first,
    week: () => (first > "9999-12-25" ? "9999" : addToDate(first, 6, "day")),
    month: () => first.slice(0, 7),
    quarter: () => addToDate(first.slice(0, 7), 2, "month"),
    year: () => first.slice(0, 4),
  }[unit]();
  return { first, last: lastSecondOf(lastPart) };
}
