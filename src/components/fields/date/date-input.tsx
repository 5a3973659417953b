import { CalendarDays } from "lucide-react";
import { useRef, useState, type KeyboardEvent, type ReactNode } from "react";
import { Input } from "@/components/ui/input";
import { Popover, PopoverAnchor, PopoverContent } from "@/components/ui/popover";
import { isEnter } from "@/lib/browser/keys";
import { toText } from "@/lib/fields/registry";
import type { DateField } from "@/lib/fields/types/input/date";
import { parseDate } from "@/lib/time/parse-date";
import { DatePrecision, precisionOf } from "@/lib/time/wall-clock";
import type { InputProps } from "../control";
import { dateOrText, DatePanel } from "./date-entry";
import { PickerButton } from "./picker-button";

const PLACEHOLDERS: Partial<Record<DatePrecision, string>> = {
  [DatePrecision.Year]: "选择年份",
  [DatePrecision.Month]: "选择月份",
  [DatePrecision.Day]: "选择日期",
};

export function DateInput({
  field,
  value,
  onChange,
  attributes,
}: InputProps<DateField, string>): ReactNode {
  const [typed, setTyped] = useState<{ text: string; value: string | null } | null>(null);
  const [open, setOpen] = useState(false);
  const box = useRef<HTMLInputElement>(null);

  // A value that changed from outside, as when the form is reset, outdates what was typed.
  const pending = typed?.value === value ? typed.text : null;

  const type = (text: string) => {
    const date = parseDate(text);
    const isWhole = !text || (typeof date === "string" && precisionOf(date) >= field.dateFormat);
    setTyped({ text, value: isWhole ? dateOrText(field, text) : value });
    if (isWhole) onChange(dateOrText(field, text));
  };

  const settle = () => {
    if (pending !== null && dateOrText(field, pending) !== value)
      onChange(dateOrText(field, pending));
    setTyped(null);
  };

  const onKeyDown = (event: KeyboardEvent) => {
    if (event.key === "Tab") setOpen(false);
    if (!isEnter(event)) return;
    settle();
    setOpen(false);
  };

  return (
    <Popover open={open} onOpenChange={setOpen}>
      <PopoverAnchor className="relative flex items-center">
        <Input
          ref={box}
          autoComplete="off"
          // A phone's keyboard would cover the calendar.
          inputMode="none"
          className="pr-8 tabular-nums"
          placeholder={field.guideText || PLACEHOLDERS[field.dateFormat] || "选择时间"}
          value={pending ?? toText(field, value)}
          onChange={({ target }) => type(target.value)}
          onClick={() => setOpen(true)}
          onBlur={settle}
          onKeyDown={onKeyDown}
          {...attributes}
        />
        <PickerButton label="打开日历" icon={CalendarDays} />
      </PopoverAnchor>
      <PopoverContent
        aria-label="日历"
        className="w-auto p-0"
        onOpenAutoFocus={(event) =>
          document.activeElement === box.current && event.preventDefault()
        }
        onInteractOutside={(event) => event.target === box.current && event.preventDefault()}
      >
        <DatePanel
          field={field}
          value={value}
          onChange={onChange}
          onDone={(date) => {
            setOpen(false);
            onChange(date);
          }}
        />
      </PopoverContent>
    </Popover>
  );
}
