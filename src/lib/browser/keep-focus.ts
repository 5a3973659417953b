import { contentStart } from "./content-start";
import { controlsIn } from "./controls-in";

const LAYER = "[role=dialog], [role=alertdialog], .floating, body";

/** What was last focused or pressed in one layer: the page, or a dialog or menu over it. */
interface Spot {
  control: HTMLElement | SVGElement;
  layer: Element;
  /** Nearest first. Noted beforehand, since a removed control has no neighbours. */
  around: Element[];
  screen: string;
}

const currentScreen = () => location.pathname + location.hash.split("?")[0];

function surroundings(element: Element, layer: Element): Element[] {
  const { parentElement: parent, nextElementSibling: next, previousElementSibling: last } = element;
  if (element === layer || !parent) return [];
  return [...[next, last].filter((side) => side !== null), parent, ...surroundings(parent, layer)];
}

const isUsable = (control: Element) => control.isConnected && !control.matches(":disabled");

function nearestControl({ around }: Spot): HTMLElement | undefined {
  const place = around.find((element) => controlsIn(element).length > 0);
  return place && controlsIn(place)[0];
}

/**
 * While someone works by keyboard, a control that is removed or disabled hands the focus to the
 * nearest one in its layer. If it comes back before the next key, so does the focus.
 * After a press or a change of screen the focus is left alone, until Tab goes on from there.
 * Returns the function that ends this.
 */
export function keepFocus(): () => void {
  let spots: Spot[] = [];
  let standIn: HTMLElement | undefined;
  let frame = 0;

  function note(control: EventTarget | null) {
    if (!(control instanceof HTMLElement || control instanceof SVGElement)) return;
    const layer = control.closest(LAYER);
    // A dialog takes the focus itself when a control in it goes.
    if (!layer || layer === control) return;
    standIn = undefined;
    spots = [
      { control, layer, around: surroundings(control, layer), screen: currentScreen() },
      ...spots.filter((spot) => spot.layer !== layer && spot.layer.isConnected),
    ];
  }

  const lastSpot = () => spots.find(({ layer }) => layer.isConnected);

  function mend() {
    const spot = lastSpot();
    if (spot?.screen !== currentScreen()) return;
    const { control, layer } = spot;
    if (isUsable(control) && !standIn) return;
    const focused = document.activeElement;
    if (![document.body, layer, control, standIn].some((place) => place === focused)) return;
    standIn = isUsable(control) ? undefined : nearestControl(spot);
    (standIn ?? control).focus({ preventScroll: true });
  }

  // A frame later, so that a screen which places the focus itself comes first.
  const observer = new MutationObserver(() => {
    frame ||= requestAnimationFrame(() => {
      frame = 0;
      mend();
    });
  });

  // With nothing focused, the browser's own Tab would start at the top of the page.
  function resume(tab: KeyboardEvent) {
    const spot = lastSpot();
    if (!spot || isUsable(spot.control)) return;
    if (spot.screen !== currentScreen()) return contentStart()?.focus({ preventScroll: true });
    const control = nearestControl(spot);
    if (!control) return;
    tab.preventDefault();
    control.focus();
  }

  function watch(event: KeyboardEvent) {
    if (event.target === document.body) {
      if (event.key !== "Tab") return;
      resume(event);
    }
    note(event.target);
    observer.observe(document.body, {
      subtree: true,
      childList: true,
      attributeFilter: ["disabled"],
    });
  }

  function follow({ target }: FocusEvent) {
    if (target !== standIn) note(target);
  }

  const rest = () => observer.disconnect();

  function press({ target }: PointerEvent) {
    rest();
    note(target);
  }

  const listening = new AbortController();
  const options = { capture: true, passive: true, signal: listening.signal };
  addEventListener("keydown", watch, options);
  addEventListener("focusin", follow, options);
  addEventListener("pointerdown", press, options);
  addEventListener("wheel", rest, options);
  return () => {
    listening.abort();
    rest();
  };
}
