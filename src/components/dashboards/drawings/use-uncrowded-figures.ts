import { useEffect } from "react";

/** The class of a figure over a mark. */
export const FIGURE = "chart-figure";

/** In pixels: the least space beside a figure, and how far its box reaches beyond its digits. */
const GAP = 3;
const LEADING = 4;

const collide = (one: DOMRect, other: DOMRect) =>
  one.left < other.right + GAP &&
  other.left < one.right + GAP &&
  one.top + LEADING < other.bottom &&
  other.top + LEADING < one.bottom;

function hideCovering(figures: SVGElement[]): void {
  const boxes = figures.map((figure) => figure.getBoundingClientRect());
  const shown: DOMRect[] = [];
  for (const [index, box] of boxes.entries()) {
    const hasRoom = !shown.some((other) => collide(box, other));
    if (hasRoom) shown.push(box);
    figures[index].style.visibility = hasRoom ? "" : "hidden";
  }
}

/** Hides each figure that would lie on an earlier one. Only Recharts knows where and when they land. */
export function useUncrowdedFigures(drawing: HTMLElement | null): void {
  useEffect(() => {
    if (!drawing) return;
    const uncrowd = () => hideCovering([...drawing.querySelectorAll<SVGElement>(`.${FIGURE}`)]);
    const observer = new MutationObserver(uncrowd);
    observer.observe(drawing, {
      subtree: true,
      childList: true,
      characterData: true,
      attributeFilter: ["x", "y"],
    });
    uncrowd();
    return () => observer.disconnect();
  }, [drawing]);
}
