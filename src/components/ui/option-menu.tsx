import { useRef, useState, type ComponentProps, type ReactNode } from "react";
import { cn } from "@/lib/class-names";
import type { Option } from "./option";
import { OptionList, type OptionSearch } from "./option-list";
import { Popover, PopoverContent, PopoverTrigger } from "./popover";

interface OptionMenuProps
  extends
    Omit<OptionSearch, "onSearch">,
    Pick<ComponentProps<typeof PopoverContent>, "align" | "className"> {
  label: string;
  /** Asked only while the menu is open. */
  options: () => readonly Option[];
  chosen?: string[];
  onPick: (value: string) => void;
  /** The button that opens it. */
  children: ReactNode;
}

/** A searchable list under a button, which closes on a choice. */
export function OptionMenu({
  label,
  options,
  onPick,
  align = "start",
  className,
  children,
  ...list
}: OptionMenuProps): ReactNode {
  const [open, setOpen] = useState(false);
  const opener = useRef<HTMLElement>(null);
  const pick = (value: string) => {
    setOpen(false);
    onPick(value);
  };
  return (
    <Popover open={open} onOpenChange={setOpen}>
      <PopoverTrigger asChild onFocus={({ currentTarget }) => (opener.current = currentTarget)}>
        {children}
      </PopoverTrigger>
      {open && (
        <PopoverContent
          aria-label={label}
          align={align}
          className={cn("flex flex-col p-0", className)}
          // A text box that has taken the choice keeps the focus. Otherwise it is given back here,
          // since the popover is unmounted and has forgotten its trigger.
          onCloseAutoFocus={(event) => {
            event.preventDefault();
            if (document.activeElement === document.body)
              opener.current?.focus({ preventScroll: true });
          }}
        >
          <OptionList {...list} options={options()} onPick={pick} />
        </PopoverContent>
      )}
    </Popover>
  );
}
