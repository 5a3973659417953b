import { ChevronDown } from "lucide-react";
import { useState, type ComponentProps, type ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { Button } from "./button";
import type { Option } from "./option";
import { OptionList, type OptionSearch } from "./option-list";
import { Popover, PopoverContent, PopoverTrigger } from "./popover";

/** A popover's trigger that looks like a select. */
export function ComboboxTrigger({
  className,
  children,
  ...props
}: ComponentProps<"button">): ReactNode {
  return (
    <PopoverTrigger
      role="combobox"
      className={cn("flex control items-center gap-1.5 pr-2 text-left", className)}
      {...props}
    >
      {children}
      <ChevronDown className="ml-auto size-3.5 text-muted-foreground" />
    </PopoverTrigger>
  );
}

export function ComboboxContent({
  label = "选择",
  onClear,
  className,
  children,
}: {
  label?: string;
  onClear?: () => void;
  className?: string;
  children: ReactNode;
}): ReactNode {
  return (
    <PopoverContent
      aria-label={label}
      closeText="完成"
      className={cn("flex w-(--radix-popover-trigger-width) min-w-56 flex-col p-0", className)}
    >
      {children}
      {onClear && (
        <Button
          variant="ghost"
          className="rounded-none border-t font-normal text-muted-foreground -outline-offset-2"
          onClick={onClear}
        >
          清除选择
        </Button>
      )}
    </PopoverContent>
  );
}

interface ComboboxProps<Value extends string | number>
  extends Omit<ComponentProps<"button">, "value" | "onChange">, OptionSearch {
  value: Value | null | undefined;
  onChange: (value: Value) => void;
  /** Offers 清除选择 while something is chosen. */
  onClear?: () => void;
  options: readonly Option<Value>[];
  placeholder?: string;
  /** Heads the options where they open as a sheet, on a phone. */
  listTitle?: string;
}

/** A select with a search box. */
export function Combobox<Value extends string | number>({
  value,
  onChange,
  onClear,
  options,
  placeholder = "请选择",
  listTitle,
  searchPlaceholder,
  emptyText,
  onSearch,
  ...props
}: ComboboxProps<Value>): ReactNode {
  const [open, setOpen] = useState(false);
  const chosen = options.find((option) => option.value === value);
  const toggle = (next: boolean) => {
    setOpen(next);
    if (!next) onSearch?.("");
  };
  const clear = () => {
    toggle(false);
    onClear?.();
  };
  return (
    <Popover open={open} onOpenChange={toggle}>
      <ComboboxTrigger {...props}>
        {chosen?.icon && <span className="flex text-muted-foreground">{chosen.icon}</span>}
        <span className={cn("truncate", !chosen && "text-muted-foreground")}>
          {chosen?.label ?? placeholder}
        </span>
      </ComboboxTrigger>
      <ComboboxContent label={listTitle} onClear={chosen && onClear && clear}>
        <OptionList
          {...{ options, searchPlaceholder, emptyText, onSearch }}
          chosen={chosen && [chosen.value]}
          onPick={(picked) => {
            toggle(false);
            onChange(picked);
          }}
        />
      </ComboboxContent>
    </Popover>
  );
}
