import { clamp, range } from "es-toolkit";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import {
  type DateField,
  dateLimitProblem,
  dateLimits,
  hourLimits,
} from "@/lib/fields/types/input/date";
import { parseDate } from "@/lib/time/parse-date";
import { cutTo, DatePrecision, twoDigits } from "@/lib/time/wall-clock";
import { PickerFooter } from "../cell-editing/picker-footer";
import { useFormSurroundings } from "../use-form-surroundings";
import { DayGrid } from "./day-grid";
import { PeriodGrid } from "./period-grid";
import { TimeColumn } from "./time-column";

interface DatePanelProps {
  field: DateField;
  value: string | null;
  /** A step on the way, such as the day of a date that also has a time. */
  onChange: (value: string) => void;
  onDone: (value: string | null) => void;
}

const NOW_LABELS: Partial<Record<DatePrecision, string>> = {
  [DatePrecision.Year]: "今年",
  [DatePrecision.Month]: "本月",
  [DatePrecision.Day]: "今天",
};

/** The parts of a time that the field has, each with its place in the text. */
function timePartsOf(field: DateField) {
  const [firstHour, lastHour] = hourLimits(field);
  return [
    { label: "时", at: 11, choices: range(firstHour, lastHour + 1) },
    { label: "分", at: 14, choices: range(0, 60, field.checkTimeGap ? field.timeGap : 1) },
    { label: "秒", at: 17, choices: range(60) },
  ].slice(0, Math.max(0, field.dateFormat - DatePrecision.Day));
}

/** Today, or the nearest date that the field allows. */
function firstShown(field: DateField, now: string): string {
  const [first, last] = dateLimits(field);
  if (first > now) return first;
  return last && last < now ? last : now;
}

export default function DatePanel({ field, value, onChange, onDone }: DatePanelProps): ReactNode {
  const now = useFormSurroundings().now();
  const chosen = value && parseDate(value) === value ? cutTo(value, DatePrecision.Second) : null;
  const finest = Math.min(field.dateFormat, DatePrecision.Day) as DatePrecision;
  const [level, setLevel] = useState(finest);
  const [browsed, setBrowsed] = useState<{ from: string | null; to: string } | null>(null);
  const shown = cutTo(
    browsed?.from === chosen ? browsed.to : (chosen ?? firstShown(field, now)),
    DatePrecision.Day,
  );
  const browse = (to: string) => setBrowsed({ from: chosen, to });

  const timeParts = timePartsOf(field);
  const firstHour = twoDigits(clamp(Number(now.slice(11, 13)), ...hourLimits(field)));
  const draft = chosen ?? `${cutTo(firstShown(field, now), DatePrecision.Day)} ${firstHour}:00:00`;
  const replace = (at: number, text: string) =>
    cutTo(draft.slice(0, at) + text + draft.slice(at + text.length), field.dateFormat);

  const pick = (period: string) => {
    if (level < finest) {
      browse(period);
      setLevel((level + 1) as DatePrecision);
    } else if (timeParts.length > 0) onChange(replace(0, period));
    else onDone(period);
  };

  const grid = {
    shown,
    chosen,
    today: now,
    isAllowed: (period: string) => dateLimitProblem(field, period) === null,
    onBrowse: browse,
    onPick: pick,
    onZoomOut:
      level > DatePrecision.Year ? () => setLevel((level - 1) as DatePrecision) : undefined,
  };
  const present = cutTo(now, field.dateFormat);

  return (
    <>
      <div className="flex max-sm:flex-col">
        <div className="w-64 shrink-0 p-2 phone:w-auto phone:grow phone:px-1 phone:sm:w-0">
          {level === DatePrecision.Day ? (
            <DayGrid {...grid} />
          ) : (
            <PeriodGrid level={level} {...grid} />
          )}
        </div>
        {timeParts.length > 0 && (
          <div className="flex h-68 max-sm:h-32 max-sm:border-t">
            {timeParts.map(({ label, at, choices }) => (
              <TimeColumn
                key={label}
                label={label}
                choices={choices.map(twoDigits)}
                value={chosen?.slice(at, at + 2) ?? ""}
                onChange={(text) => onChange(replace(at, text))}
              />
            ))}
          </div>
        )}
      </div>
      <PickerFooter
        onClear={value ? () => onDone(null) : undefined}
        onConfirm={timeParts.length > 0 ? () => onDone(value) : undefined}
      >
        <Button
          variant="ghost"
          size="sm"
          className="text-primary"
          disabled={!grid.isAllowed(present)}
          onClick={() => onDone(present)}
        >
          {NOW_LABELS[field.dateFormat] ?? "此刻"}
        </Button>
      </PickerFooter>
    </>
  );
}
