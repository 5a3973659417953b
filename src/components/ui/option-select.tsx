import { Check, ChevronDown } from "lucide-react";
import { Select } from "radix-ui";
import { useState, type ComponentProps, type ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { BackStep } from "./back-step";
import { keepMovedFocus } from "./dismissal";
import { groupOptions, type Option } from "./option";
import { FLOATING_SURFACE, MENU_ITEM, MENU_LABEL } from "./surfaces";

interface OptionSelectProps<Value extends string | number> extends Omit<
  ComponentProps<"button">,
  "value" | "onChange"
> {
  value: Value | null | undefined;
  onChange: (value: Value) => void;
  options: readonly Option<Value>[];
  placeholder?: string;
}

// Radix takes only strings, and keeps the empty one for "nothing chosen".
const keyOf = (value: string | number) => `=${value}`;

function Item({
  option: { value, label, icon, hint, disabled },
}: {
  option: Option<string | number>;
}) {
  return (
    <Select.Item value={keyOf(value)} disabled={disabled} className={cn(MENU_ITEM, "pr-8")}>
      <Select.ItemText>
        {icon && (
          <span className="mr-1.5 inline-flex align-[-0.2em] text-muted-foreground">{icon}</span>
        )}
        {label}
      </Select.ItemText>
      {hint && <span className="text-xs text-muted-foreground">{hint}</span>}
      <Select.ItemIndicator className="absolute right-2 text-primary">
        <Check />
      </Select.ItemIndicator>
    </Select.Item>
  );
}

/** A select in one line, over string or number values. */
export function OptionSelect<Value extends string | number>({
  value,
  onChange,
  options,
  placeholder = "请选择",
  disabled,
  className,
  ...props
}: OptionSelectProps<Value>): ReactNode {
  const [open, setOpen] = useState(false);
  const chosen = options.find((option) => option.value === value);
  return (
    <Select.Root
      open={open}
      onOpenChange={setOpen}
      disabled={disabled}
      value={chosen ? keyOf(chosen.value) : ""}
      onValueChange={(key) => {
        const picked = options.find((option) => keyOf(option.value) === key);
        if (picked) onChange(picked.value);
      }}
    >
      {open && <BackStep onOpenChange={setOpen} />}
      <Select.Trigger
        className={cn(
          "flex control items-center justify-between gap-1.5 pr-2 text-left data-placeholder:text-muted-foreground [&>span]:truncate",
          className,
        )}
        {...props}
      >
        <Select.Value placeholder={placeholder} />
        <ChevronDown className="size-3.5 text-muted-foreground" />
      </Select.Trigger>
      <Select.Portal>
        <Select.Content
          position="popper"
          sideOffset={4}
          onCloseAutoFocus={keepMovedFocus}
          className={cn(
            FLOATING_SURFACE,
            "max-h-[min(22rem,var(--radix-select-content-available-height))] max-w-[min(28rem,92vw)] min-w-(--radix-select-trigger-width) scroll-py-1 overflow-y-auto",
          )}
        >
          {/* The list scrolls instead of the viewport, whose scrollbar Radix hides. */}
          <Select.Viewport className="flex-none! p-1">
            {options.length === 0 && <p className="p-2 text-muted-foreground">暂无可选项</p>}
            {groupOptions(options).map(([group, members]) => (
              <Select.Group key={group}>
                {group && <Select.Label className={MENU_LABEL}>{group}</Select.Label>}
                {members.map((option) => (
                  <Item key={option.value} option={option} />
                ))}
              </Select.Group>
            ))}
          </Select.Viewport>
        </Select.Content>
      </Select.Portal>
    </Select.Root>
  );
}
