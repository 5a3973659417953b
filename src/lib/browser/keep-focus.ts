import { controlsIn } from "./controls-in";

const LAYER = "[role=dialog], [role=alertdialog], .floating, body";

/** Where the keyboard last was in one layer: the page, or a dialog or menu over it. */
interface Spot {
  control: HTMLElement;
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
 * Returns the function that ends this.
 */
export function keepFocus(): () => void {
  let spots: Spot[] = [];
  let standIn: HTMLElement | undefined;
  let frame = 0;

  function note(control: EventTarget | null) {
    if (!(control instanceof HTMLElement)) return;
    const layer = control.closest(LAYER);
    // A dialog takes the focus itself when a control in it goes.
    if (!layer || layer === control) return;
    standIn = undefined;
    spots = [
      { control, layer, around: surroundings(control, layer), screen: currentScreen() },
      ...spots.filter((spot) => spot.layer !== layer && spot.layer.isConnected),
    ];
  }

  function mend() {
    const spot = spots.find(({ layer }) => layer.isConnected);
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

  function watch({ target }: KeyboardEvent) {
    note(target);
    observer.observe(document.body, {
      subtree: true,
      childList: true,
      attributeFilter: ["disabled"],
    });
  }

  function follow({ target }: FocusEvent) {
    if (spots.length > 0 && target !== standIn) note(target);
  }

  function forget() {
    spots = [];
    observer.disconnect();
  }

  const listening = new AbortController();
  const options = { capture: true, passive: true, signal: listening.signal };
  addEventListener("keydown", watch, options);
  addEventListener("focusin", follow, options);
  addEventListener("pointerdown", forget, options);
  addEventListener("wheel", forget, options);
  return () => {
    listening.abort();
    forget();
  };
}
