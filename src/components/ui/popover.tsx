import { X } from "lucide-react";
import { Slot, type Popover as Radix } from "radix-ui";
import {
  createContext,
  use,
  useId,
  useImperativeHandle,
  useState,
  type ComponentProps,
  type ReactNode,
  type Ref,
} from "react";
import { cn } from "@/lib/class-names";
import { keepMovedFocus, keepOpenWhileComposing } from "./dismissal";
import { useLayers } from "./layers";
import { FLOATING_SURFACE } from "./surfaces";

interface PopoverState extends Pick<Radix.PopoverProps, "modal"> {
  open: boolean;
  onOpenChange: (open: boolean) => void;
  contentId: string;
  trigger: HTMLElement | null;
  anchor: HTMLElement | null;
  setTrigger: (element: HTMLElement | null) => void;
  setAnchor: (element: HTMLElement | null) => void;
}

const PopoverContext = createContext<PopoverState | null>(null);
function usePopover(): PopoverState {
  const popover = use(PopoverContext);
  if (!popover) throw new Error("A popover's parts need a Popover around them");
  return popover;
}

/** Only the content is Radix's, so that a control can be drawn and typed in before that has come. */
export function Popover({
  modal,
  children,
  ...control
}: Omit<Radix.PopoverProps, "defaultOpen">): ReactNode {
  const [isOpened, setOpened] = useState(false);
  const [trigger, setTrigger] = useState<HTMLElement | null>(null);
  const [anchor, setAnchor] = useState<HTMLElement | null>(null);
  const contentId = useId();
  const open = control.open ?? isOpened;
  const onOpenChange = (next: boolean) => {
    setOpened(next);
    control.onOpenChange?.(next);
  };
  return (
    <PopoverContext
      value={{ open, onOpenChange, modal, contentId, trigger, anchor, setTrigger, setAnchor }}
    >
      {children}
    </PopoverContext>
  );
}

export function PopoverTrigger({
  asChild,
  ...props
}: ComponentProps<"button"> & { asChild?: boolean }): ReactNode {
  const { open, onOpenChange, contentId, setTrigger } = usePopover();
  const Element = asChild ? Slot.Root : "button";
  return (
    <Slot.Root
      ref={setTrigger}
      aria-haspopup="dialog"
      aria-expanded={open}
      aria-controls={open ? contentId : undefined}
      onClick={(event) => {
        if (!event.defaultPrevented) onOpenChange(!open);
      }}
    >
      <Element type="button" {...props} />
    </Slot.Root>
  );
}

export function PopoverAnchor({
  asChild,
  ...props
}: Omit<ComponentProps<"div">, "ref"> & { asChild?: boolean }): ReactNode {
  const { setAnchor } = usePopover();
  const Element = asChild ? Slot.Root : "div";
  return <Element ref={setAnchor} {...props} />;
}

/** Hands Radix an element that is drawn elsewhere, to place the content by and return the focus to. */
function Elsewhere({ element, ref }: { element: HTMLElement; ref?: Ref<HTMLElement> }) {
  useImperativeHandle(ref, () => element, [element]);
  return null;
}

interface PopoverContentProps extends ComponentProps<typeof Radix.Content> {
  /** On a phone, in place of a cross: for a picker whose choices already count. */
  closeText?: string;
}

export function PopoverContent({
  className,
  children,
  closeText,
  ...props
}: PopoverContentProps): ReactNode {
  const { open, onOpenChange, modal, contentId, trigger, anchor } = usePopover();
  const layers = useLayers(open);
  if (!layers) return null;
  const { Popover: Primitive } = layers;
  return (
    <Primitive.Root {...{ open, onOpenChange, modal }}>
      {open && <layers.BackStep onOpenChange={onOpenChange} />}
      {trigger && (
        <Primitive.Trigger asChild>
          <Elsewhere element={trigger} />
        </Primitive.Trigger>
      )}
      {anchor && (
        <Primitive.Anchor asChild>
          <Elsewhere element={anchor} />
        </Primitive.Anchor>
      )}
      <Primitive.Portal>
        <Primitive.Content
          id={contentId}
          align="start"
          sideOffset={4}
          collisionPadding={8}
          onEscapeKeyDown={keepOpenWhileComposing}
          onCloseAutoFocus={keepMovedFocus}
          className={cn(
            FLOATING_SURFACE,
            "max-h-(--radix-popover-content-available-height) w-72 max-w-[calc(100vw-1rem)] overflow-y-auto p-3 phone:pt-11",
            className,
          )}
          {...props}
        >
          {/* The title bar of a bottom sheet. Taking the first focus, it keeps the keyboard down. */}
          <div
            data-title={props["aria-label"]}
            className="absolute inset-x-0 top-0 hidden h-11 items-center justify-between pl-3 text-base before:truncate before:font-semibold before:content-[attr(data-title)] phone:flex"
          >
            <Primitive.Close
              aria-label={closeText ?? "关闭"}
              className="h-full shrink-0 px-4 font-medium text-primary -outline-offset-4"
            >
              {closeText ?? <X className="text-muted-foreground" />}
            </Primitive.Close>
          </div>
          {children}
        </Primitive.Content>
      </Primitive.Portal>
    </Primitive.Root>
  );
}
