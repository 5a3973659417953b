import { pull } from "es-toolkit";

/**
 * What closes each open layer, the topmost last. Each gets its step in the history as it opens,
 * since Chrome's Back skips a page's entries once one was added without a press.
 */
const layers: (() => void)[] = [];
let isRemovingSteps = false;

const stepsInHistory = (): number => history.state?.layerSteps ?? 0;

function matchHistory(): void {
  if (isRemovingSteps) return;
  const missing = layers.length - stepsInHistory();
  isRemovingSteps = missing < 0;
  if (isRemovingSteps) history.go(missing);
  for (let added = 0; added < missing; added++) {
    // The router numbers its entries.
    const idx = (history.state?.idx ?? 0) + 1;
    history.pushState({ ...history.state, idx, layerSteps: stepsInHistory() + 1 }, "");
  }
}

function onBack(): void {
  if (!isRemovingSteps && stepsInHistory() < layers.length) layers.at(-1)?.();
  isRemovingSteps = false;
  setTimeout(matchHistory);
}

/**
 * Gives something that covers the page a step in the history, at the same address, so that Back
 * closes it and not the page. Returns what to call once it has closed, by whatever means.
 */
export function closeOnBack(close: () => void): () => void {
  addEventListener("popstate", onBack);
  layers.push(close);
  matchHistory();
  return () => {
    pull(layers, [close]);
    // The press that closed it may also open another layer, or follow a link.
    setTimeout(matchHistory);
  };
}

export function isCovered(): boolean {
  return layers.length > 0;
}

/** For what follows the closing of a layer. An address written sooner would overwrite its step. */
export function afterClosing(act: () => void): void {
  if (!isCovered()) return act();
  setTimeout(() => {
    matchHistory();
    if (isRemovingSteps) addEventListener("popstate", () => act(), { once: true });
    else act();
  });
}
