import { X } from "lucide-react";
import type { Dialog as Primitive } from "radix-ui";
import { useRef, useState, type ComponentProps, type ReactNode } from "react";
import { isPhone } from "@/lib/browser/is-phone";
import { cn } from "@/lib/class-names";
import { BackClosesLayers } from "./back-closes-layers";
import { Button } from "./button";
import { focusDialogItself, keepOpenForToasts, keepOpenWhileComposing } from "./dismissal";
import { layerPart, useLayers } from "./layers";

const Content = layerPart((layers) => layers.Dialog.Content);
const Description = layerPart((layers) => layers.Dialog.Description);
const Overlay = layerPart((layers) => layers.Dialog.Overlay);
const Portal = layerPart((layers) => layers.Dialog.Portal);
const Title = layerPart((layers) => layers.Dialog.Title);

export const DialogTrigger = layerPart((layers) => layers.Dialog.Trigger);
export const DialogClose = layerPart((layers) => layers.Dialog.Close);

export function Dialog(props: Primitive.DialogProps): ReactNode {
  const layers = useLayers(props.open ?? true);
  if (!layers) return null;
  return (
    <layers.Dialog.Root {...props}>
      {props.open && <layers.BackStep onOpenChange={props.onOpenChange} />}
      <BackClosesLayers value>{props.children}</BackClosesLayers>
    </layers.Dialog.Root>
  );
}

export interface DialogContentProps extends ComponentProps<typeof Content> {
  showCloseButton?: boolean;
}

/** A control, then the trigger of each menu or popover around it, which outlasts the control. */
function withTriggers(control: Element | null): HTMLElement[] {
  if (!(control instanceof HTMLElement)) return [];
  const layer = control.closest(".floating");
  const trigger = layer && document.querySelector(`[aria-controls="${layer.id}"]`);
  return [control, ...withTriggers(trigger)];
}

/** What a dialog and a sheet share: the close button, and focus going back where it came from. */
export function DialogSurface({
  className,
  children,
  showCloseButton = true,
  ...props
}: DialogContentProps): ReactNode {
  // Radix returns focus only to a DialogTrigger, and most dialogs here are opened by state.
  const [openers] = useState(() => withTriggers(document.activeElement));
  // An opener that goes as the dialog comes, such as a cell's editor, hands the focus on first.
  const heir = useRef<Element>(null);
  return (
    <Content
      aria-describedby={undefined}
      // A phone's keyboard would cover the sheet before it is read.
      onOpenAutoFocus={isPhone() ? focusDialogItself : undefined}
      onEscapeKeyDown={keepOpenWhileComposing}
      onInteractOutside={keepOpenForToasts}
      onFocusCapture={({ relatedTarget }) => (heir.current ??= relatedTarget)}
      onCloseAutoFocus={() => {
        if (document.activeElement !== document.body) return;
        const places = [...openers, ...withTriggers(heir.current)];
        places.find(({ isConnected }) => isConnected)?.focus({ preventScroll: true });
      }}
      className={cn(
        "relative flex w-full animate-in flex-col bg-card shadow-lg duration-200 outline-none",
        className,
      )}
      {...props}
    >
      {children}
      {showCloseButton && (
        <DialogClose asChild>
          <Button
            variant="ghost"
            size="icon-sm"
            aria-label="关闭"
            className="absolute top-3.5 right-3.5 text-muted-foreground phone:top-2 phone:right-2"
          >
            <X />
          </Button>
        </DialogClose>
      )}
    </Content>
  );
}

/** Inside the scrim, popovers opened from the dialog are exempt from its scroll lock. */
export function DialogScrim({ className, children }: ComponentProps<"div">): ReactNode {
  return (
    <Portal>
      <Overlay className={cn("fixed inset-0 z-50 flex animate-in bg-scrim fade-in-0", className)}>
        {children}
      </Overlay>
    </Portal>
  );
}

/** 480 px wide unless given a `max-w-*`. Put long content in a `DialogBody` to pin the footer. */
export function DialogContent({ className, ...props }: DialogContentProps): ReactNode {
  return (
    <DialogScrim className="items-center justify-center p-2 sm:p-6 phone:items-end phone:p-0 phone:pt-[max(0.75rem,env(safe-area-inset-top))]">
      <DialogSurface
        className={cn(
          "max-h-full max-w-120 gap-4 overflow-y-auto rounded-lg border p-5 pt-4.5 slide-in-from-bottom-1",
          "phone:max-w-220 phone:self-end phone:rounded-b-none phone:border-x-0 phone:border-b-[length:env(safe-area-inset-bottom)] phone:border-b-card phone:slide-in-from-bottom-8",
          className,
        )}
        {...props}
      />
    </DialogScrim>
  );
}

export function DialogHeader({ className, ...props }: ComponentProps<"div">): ReactNode {
  return <div className={cn("grid shrink-0 gap-1.5 *:first:pr-8", className)} {...props} />;
}

export function DialogTitle({ className, ...props }: ComponentProps<typeof Title>): ReactNode {
  return <Title className={cn("text-base font-semibold wrap-anywhere", className)} {...props} />;
}

export function DialogDescription({
  className,
  ...props
}: ComponentProps<typeof Description>): ReactNode {
  return (
    <Description className={cn("wrap-anywhere text-muted-foreground", className)} {...props} />
  );
}

export function DialogBody({ className, ...props }: ComponentProps<"div">): ReactNode {
  return (
    <div
      className={cn("relative -mx-5 -my-1 min-h-0 flex-auto overflow-y-auto px-5 py-1", className)}
      {...props}
    />
  );
}

export function DialogFooter({ className, ...props }: ComponentProps<"div">): ReactNode {
  return (
    <div
      className={cn(
        "flex shrink-0 flex-wrap items-center justify-end gap-2 pt-1 phone:*:grow",
        className,
      )}
      {...props}
    />
  );
}

/** Does what Escape does. */
export function DialogCancel(): ReactNode {
  return (
    <DialogClose asChild>
      <Button variant="outline">取消</Button>
    </DialogClose>
  );
}
