import { compact } from "es-toolkit";

const CONTROL = "button:enabled:not([inert] *), a[href]:not([inert] *)";

/** What lies around an element, nearest first. */
function surroundings(element: Element, root: Element): Element[] {
  const { parentElement: parent, nextElementSibling, previousElementSibling } = element;
  if (element === root || !parent) return [];
  return [
    ...compact([nextElementSibling, previousElementSibling, parent]),
    ...surroundings(parent, root),
  ];
}

const controlIn = (place: Element) =>
  place.matches(CONTROL) ? (place as HTMLElement) : place.querySelector<HTMLElement>(CONTROL);

/**
 * As the `ref` of an editor. When a key removes or disables the control that has the focus, the
 * nearest one takes it, so that the keyboard does not start again from the top of the page.
 */
export function keepFocus(root: HTMLElement | null): (() => void) | undefined {
  if (!root) return;
  let pressed: { control: Element; places: Element[] } | null = null;
  const listening = new AbortController();
  const options = { capture: true, passive: true, signal: listening.signal };
  const note = ({ target }: KeyboardEvent) => {
    pressed = { control: target as Element, places: surroundings(target as Element, root) };
  };
  root.addEventListener("keydown", note, options);
  const forget = () => (pressed = null);
  root.addEventListener("pointerdown", forget, options);
  root.addEventListener("wheel", forget, options);
  root.addEventListener(
    "focusin",
    ({ target }) => target !== pressed?.control && forget(),
    options,
  );

  const observer = new MutationObserver(() => {
    if (!pressed) return;
    const { control, places } = pressed;
    if (control.isConnected && !control.matches(":disabled")) return;
    if (document.activeElement !== document.body && document.activeElement !== control) return;
    pressed = null;
    const standing = places.find((place) => place.isConnected && controlIn(place));
    if (standing) controlIn(standing)?.focus({ preventScroll: true });
  });
  // The control may go while a dialog that asks about it still holds the focus.
  observer.observe(document.body, {
    subtree: true,
    childList: true,
    attributeFilter: ["disabled"],
  });
  return () => {
    listening.abort();
    observer.disconnect();
  };
}
