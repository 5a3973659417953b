/** Where a screen's own content begins. Frames nest, and the innermost one's mark counts. */
export const contentStart = (): HTMLElement | undefined =>
  [...document.querySelectorAll<HTMLElement>("[data-content-start]")].at(-1);
