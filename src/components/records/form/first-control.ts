import { isPhone } from "@/lib/browser/is-phone";

const CONTROLS = "input:not([readonly], [aria-hidden], [type=radio]), textarea, [role=combobox]";

/** A form opens ready for typing, except on a phone, whose keyboard would cover it. */
export function focusFirstControl(body: HTMLElement | null): void {
  if (!isPhone()) body?.querySelector<HTMLElement>(CONTROLS)?.focus();
}
