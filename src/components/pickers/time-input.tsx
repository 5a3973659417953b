import { range } from "es-toolkit";
import { Clock } from "lucide-react";
import { useState, type KeyboardEvent, type ReactNode } from "react";
import { PickerFooter } from "@/components/fields/cell-editing/picker-footer";
import type { InputAttributes } from "@/components/fields/control";
import { PickerButton } from "@/components/fields/date/picker-button";
import { TimeColumn } from "@/components/fields/date/time-column";
import { Input } from "@/components/ui/input";
import { Popover, PopoverAnchor, PopoverContent } from "@/components/ui/popover";
import { toastError } from "@/hooks/api/show-error";
import { isEnter } from "@/lib/browser/keys";
import { parseTimeOfDay } from "@/lib/time/parse-date";
import { twoDigits } from "@/lib/time/wall-clock";

const HOURS = range(24).map(twoDigits);
const MINUTES = range(60).map(twoDigits);

interface TimeInputProps extends InputAttributes {
  /** Such as 18:30. */
  value: string;
  onChange: (time: string) => void;
}

/** Always on the 24-hour clock, where the browser's own time input follows the browser's language. */
export function TimeInput({ value, onChange, ...attributes }: TimeInputProps): ReactNode {
  const [typed, setTyped] = useState<string | null>(null);
  const [open, setOpen] = useState(false);
  const [hour, minute] = value.split(":");

  const type = (text: string) => {
    setTyped(text);
    if (parseTimeOfDay(text) === text) onChange(text);
  };
  const settle = () => {
    if (typed === null) return;
    const time = parseTimeOfDay(typed);
    if (time) onChange(time);
    else toastError(`请输入 00:00 到 23:59 之间的时刻，现在仍是 ${value}`);
    setTyped(null);
  };
  const onKeyDown = (event: KeyboardEvent) => {
    if (typed === null || !isEnter(event)) return;
    event.preventDefault();
    settle();
  };

  return (
    <Popover open={open} onOpenChange={setOpen}>
      <PopoverAnchor className="relative flex w-32 items-center">
        <Input
          autoComplete="off"
          maxLength={12}
          placeholder="时:分"
          className="pr-8 tabular-nums"
          value={typed ?? value}
          onChange={({ target }) => type(target.value)}
          onBlur={settle}
          onKeyDown={onKeyDown}
          {...attributes}
        />
        <PickerButton label="选择时和分" icon={Clock} />
      </PopoverAnchor>
      <PopoverContent aria-label="时和分" className="w-32 p-0">
        <div className="flex h-56 *:first:border-0">
          <TimeColumn
            label="时"
            choices={HOURS}
            value={hour}
            onChange={(picked) => onChange(`${picked}:${minute}`)}
          />
          <TimeColumn
            label="分"
            choices={MINUTES}
            value={minute}
            onChange={(picked) => onChange(`${hour}:${picked}`)}
          />
        </div>
        <PickerFooter onConfirm={() => setOpen(false)} />
      </PopoverContent>
    </Popover>
  );
}
