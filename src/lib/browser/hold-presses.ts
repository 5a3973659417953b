const CONTROLS = "button, a, label, [role=option], [role^=menuitem]";
const STILL_WITHIN_PX = 4;

const isCaptured = (press: PointerEvent) =>
  press
    .composedPath()
    .some((node) => node instanceof Element && node.hasPointerCapture(press.pointerId));

/**
 * A late reply may move a control while the mouse button is down on it, and the browser then drops
 * the click. So a press stays with what it began on until the mouse itself moves, which still lets
 * it be called off. Returns the function that ends this.
 */
export function holdPresses(): () => void {
  let held: { target: Element; press: PointerEvent } | undefined;

  function hold(press: PointerEvent) {
    const { target } = press;
    held = undefined;
    // A control that acts on the press itself, or begins a drag, looks after the pointer.
    if (press.pointerType !== "mouse" || press.defaultPrevented || isCaptured(press)) return;
    if (!(target instanceof Element) || !target.isConnected || !target.closest(CONTROLS)) return;
    target.setPointerCapture(press.pointerId);
    held = { target, press };
  }

  function letGo({ pointerId, clientX, clientY }: PointerEvent) {
    if (!held?.target.hasPointerCapture(pointerId)) return;
    const distance = Math.hypot(clientX - held.press.clientX, clientY - held.press.clientY);
    if (distance > STILL_WITHIN_PX) held.target.releasePointerCapture(pointerId);
  }

  const listening = new AbortController();
  const options = { passive: true, signal: listening.signal };
  addEventListener("pointerdown", hold, options);
  addEventListener("pointermove", letGo, options);
  return () => listening.abort();
}
