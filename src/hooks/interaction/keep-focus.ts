import type { MouseEvent } from "react";

const CONTROLS = ":is(a[href], button, input, textarea):not(:disabled, [tabindex='-1'])";

export const controlsIn = (scope: Element): HTMLElement[] =>
  [...scope.querySelectorAll<HTMLElement>(CONTROLS)].filter((control) => control.offsetParent);

/**
 * For `onClickCapture` around buttons that remove or disable themselves. The keyboard goes on from
 * the control now in the pressed one's place, and not from the top of the dialog.
 */
export function keepFocusWithin({ currentTarget: scope, target, detail }: MouseEvent): void {
  const isByKeyboard = detail === 0;
  if (!isByKeyboard || !(target instanceof HTMLElement)) return;
  const place = controlsIn(scope).indexOf(target);
  if (place < 0) return;
  requestAnimationFrame(() => {
    const focused = document.activeElement;
    if (!focused?.contains(scope) && !focused?.matches(":disabled")) return;
    const controls = controlsIn(scope);
    (controls.at(place) ?? controls.at(-1))?.focus();
  });
}
