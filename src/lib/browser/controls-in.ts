const CONTROL = ":is(a[href], button, input, textarea):not(:disabled, [tabindex='-1'], [inert] *)";

/** The controls that Tab reaches in an element, itself included. */
export function controlsIn(scope: Element): HTMLElement[] {
  return [scope, ...scope.querySelectorAll(CONTROL)].filter(
    (element): element is HTMLElement =>
      element.matches(CONTROL) && element.getClientRects().length > 0,
  );
}
