import type { SyntheticEvent } from "react";
import { isComposing } from "@/lib/browser/keys";

/** An Escape that drops an input method's candidates must not close what is being typed in. */
export function keepOpenWhileComposing(event: KeyboardEvent): void {
  if (isComposing(event)) event.preventDefault();
}

/** A stray click outside must not lose what has been entered. */
export function keepOpen(event: Event): void {
  event.preventDefault();
}

/** Pressing 重试 on a toast must not close the form whose save it retries. */
export function keepOpenForToasts(event: Event): void {
  if (
    event.target instanceof Element &&
    event.target.closest("[data-sonner-toaster], [data-notice]")
  ) {
    event.preventDefault();
  }
}

/** React passes on the keys of a dialog that was opened from here, which are not meant for this one. */
export function isFromLayerAbove({ currentTarget, target }: SyntheticEvent): boolean {
  return !currentTarget.contains(target as Node);
}

/** For `onOpenAutoFocus`. A focused button's tooltip would take the first Escape for itself. */
export function focusDialogItself(event: Event): void {
  event.preventDefault();
  (event.target as HTMLElement).focus();
}

/**
 * For `onCloseAutoFocus`. A list hands the focus back to its trigger some time after closing, and on
 * a slow computer someone may by then be typing in the next box. A dialog only holds a stray focus.
 */
export function keepMovedFocus(event: Event): void {
  if (!document.activeElement?.matches("body, [role$=dialog]:not(.floating)"))
    event.preventDefault();
}
