import { Check, ChevronRight } from "lucide-react";
import { Slot, type DropdownMenu as Primitive } from "radix-ui";
import { createContext, use, useRef, useState, type ComponentProps, type ReactNode } from "react";
import { cn } from "@/lib/class-names";
import { keepMovedFocus } from "./dismissal";
import { layerPart, useLayers } from "./layers";
import { FLOATING_SURFACE, MENU_ITEM, MENU_LABEL, MENU_SEPARATOR } from "./surfaces";

const Content = layerPart((layers) => layers.DropdownMenu.Content);
const Item = layerPart((layers) => layers.DropdownMenu.Item);
const ItemIndicator = layerPart((layers) => layers.DropdownMenu.ItemIndicator);
const Label = layerPart((layers) => layers.DropdownMenu.Label);
const Portal = layerPart((layers) => layers.DropdownMenu.Portal);
const RadioItem = layerPart((layers) => layers.DropdownMenu.RadioItem);
const Separator = layerPart((layers) => layers.DropdownMenu.Separator);
const SubContent = layerPart((layers) => layers.DropdownMenu.SubContent);
const SubTrigger = layerPart((layers) => layers.DropdownMenu.SubTrigger);

const MENU = cn(
  FLOATING_SURFACE,
  "max-h-(--radix-dropdown-menu-content-available-height) max-w-80 min-w-40 overflow-y-auto p-1",
);
const ITEM = cn(MENU_ITEM, "[&>svg:not([class*=text-])]:text-muted-foreground");

export const DropdownMenuSub = layerPart((layers) => layers.DropdownMenu.Sub);
export const DropdownMenuRadioGroup = layerPart((layers) => layers.DropdownMenu.RadioGroup);

/** What a trigger does beside Radix's own handling, or before Radix has come. */
const TriggerHandlers = createContext<ComponentProps<"button">>({});

/** Not modal, so that an item can open a dialog without the two fighting over focus. */
export function DropdownMenu({
  children,
  ...control
}: Pick<Primitive.DropdownMenuProps, "open" | "onOpenChange" | "children">): ReactNode {
  const [isOpened, setOpened] = useState(false);
  const open = control.open ?? isOpened;
  const layers = useLayers(open);
  const onOpenChange = (next: boolean) => {
    setOpened(next);
    control.onOpenChange?.(next);
  };
  const opensOnClick = useRef(false);
  const handlers: ComponentProps<"button"> = {
    onPointerDown(event) {
      // A menu that opened under a finger would take its lifting for a tap on an item.
      opensOnClick.current = !open && event.pointerType !== "mouse";
      if (opensOnClick.current) event.preventDefault();
      else if (!layers) onOpenChange(true);
    },
    onClick() {
      if (opensOnClick.current || !layers) onOpenChange(true);
    },
  };
  const parts = <TriggerHandlers value={handlers}>{children}</TriggerHandlers>;
  if (!layers) return parts;
  return (
    <layers.DropdownMenu.Root modal={false} {...{ open, onOpenChange }}>
      {open && <layers.BackStep onOpenChange={onOpenChange} />}
      {parts}
    </layers.DropdownMenu.Root>
  );
}

export function DropdownMenuTrigger({
  asChild,
  ...props
}: ComponentProps<typeof Primitive.Trigger>): ReactNode {
  const layers = useLayers();
  const handlers = use(TriggerHandlers);
  if (layers) return <layers.DropdownMenu.Trigger asChild={asChild} {...handlers} {...props} />;
  const Element = asChild ? Slot.Root : "button";
  return <Element type="button" aria-haspopup="menu" {...handlers} {...props} />;
}

export function DropdownMenuContent({
  className,
  ...props
}: ComponentProps<typeof Content>): ReactNode {
  return (
    <Portal>
      <Content
        align="start"
        sideOffset={4}
        collisionPadding={8}
        onCloseAutoFocus={keepMovedFocus}
        className={cn(MENU, className)}
        {...props}
      />
    </Portal>
  );
}

export function DropdownMenuItem({
  className,
  variant,
  ...props
}: ComponentProps<typeof Item> & { variant?: "default" | "destructive" }): ReactNode {
  return (
    <Item
      className={cn(variant === "destructive" ? [MENU_ITEM, "text-destructive"] : ITEM, className)}
      {...props}
    />
  );
}

export function DropdownMenuRadioItem({
  className,
  children,
  ...props
}: ComponentProps<typeof RadioItem>): ReactNode {
  return (
    <RadioItem className={cn(ITEM, "pr-8", className)} {...props}>
      {children}
      <ItemIndicator className="absolute right-2 text-primary">
        <Check />
      </ItemIndicator>
    </RadioItem>
  );
}

export function DropdownMenuLabel({
  className,
  ...props
}: ComponentProps<typeof Label>): ReactNode {
  return <Label className={cn(MENU_LABEL, className)} {...props} />;
}

export function DropdownMenuSeparator(): ReactNode {
  return <Separator className={cn(MENU_SEPARATOR, "first:hidden last:hidden")} />;
}

export function DropdownMenuSubTrigger({
  className,
  children,
  ...props
}: ComponentProps<typeof SubTrigger>): ReactNode {
  return (
    <SubTrigger className={cn(ITEM, "aria-expanded:bg-accent/70", className)} {...props}>
      {children}
      <ChevronRight className="ml-auto size-3.5" />
    </SubTrigger>
  );
}

export function DropdownMenuSubContent({
  className,
  ...props
}: ComponentProps<typeof SubContent>): ReactNode {
  return (
    <Portal>
      <SubContent
        sideOffset={4}
        collisionPadding={8}
        className={cn(
          MENU,
          "max-w-[min(20rem,var(--radix-dropdown-menu-content-available-width))] max-sm:min-w-0",
          className,
        )}
        {...props}
      />
    </Portal>
  );
}
