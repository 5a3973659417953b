import * as z from "zod";
import { parseDate } from "@/lib/time/parse-date";
import { DatePrecision } from "@/lib/time/wall-clock";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commaList, commonSettings, flag, words } from "../../../schemas/common";
import { WEEKDAYS } from "../../../settings";
import { dateLimits, EVERY_DAY, hourLimits, isBefore, MINUTE_STEPS } from ".";

const timeOfDay = z.string().regex(/^([01]\d|2[0-3])(:[0-5]\d){0,2}$/, "应为 09:00 这样的时间");

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Date),
  dateFormat: z.enum(DatePrecision).default(DatePrecision.Day),
  /** Follows from `dateFormat`. */
  datetime: flag(),
  allowWeek: commaList(WEEKDAYS, EVERY_DAY),
  /** Switches on the two limits below, each of which also has a switch of its own. */
  isAllowDate: flag(),
  checkStartDate: flag(true),
  startDate: words(19),
  checkEndDate: flag(true),
  endDate: words(19),
  allowTimePeriod: flag(),
  allowStartTime: timeOfDay.default("00:00"),
  allowEndTime: timeOfDay.default("23:00"),
  checkTimeGap: flag(),
  timeGap: z.literal(MINUTE_STEPS).default(1),
});

export const dateDesign: FieldDesign<typeof schema> = {
  schema,
  checkSettings(field) {
    const [first, last] = dateLimits(field);
    const [from, to] = hourLimits(field);
    if ([first, last].some((limit) => limit && parseDate(limit) !== limit)) {
      return "起止日期应写成 2026-10-12 这样的格式";
    }
    if (isBefore(last, first)) return "开始日期不能晚于结束日期";
    return from > to ? "开始时间不能晚于结束时间" : null;
  },
  derive: (field) => ({ datetime: field.dateFormat >= DatePrecision.Hour }),
};
