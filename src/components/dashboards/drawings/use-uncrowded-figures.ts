import { useEffect } from "react";

/** The class of a figure over a mark. */
export const FIGURE = "chart-figure";
/** The class of bars that stand so close that a figure could reach over its neighbours. */
export const CLOSE_BARS = "chart-close-bars";
/** The class of a point on a line. */
export const DOT = "chart-dot";

/** In pixels: the least space beside a figure, and how far its box reaches beyond its digits. */
const GAP = 3;
const LEADING = 4;

const collide = (one: DOMRect, other: DOMRect) =>
  one.left < other.right + GAP &&
  other.left < one.right + GAP &&
  one.top + LEADING < other.bottom &&
  other.top + LEADING < one.bottom;

/** Its outline keeps a figure legible while only its ends touch a bar. */
const middleOf = ({ x, y, width, height }: DOMRect) =>
  new DOMRect(x + width / 4, y, width / 2, height);

const boxOf = (element: Element) => element.getBoundingClientRect();

/** The points of each line, from left to right. */
function linesIn(drawing: HTMLElement): DOMPoint[][] {
  const dots = [...drawing.querySelectorAll(`.${DOT}`)];
  return [...new Set(dots.map((dot) => dot.parentElement))].map((line) =>
    dots
      .filter((dot) => dot.parentElement === line)
      .map(boxOf)
      .map(({ x, y, width, height }) => new DOMPoint(x + width / 2, y + height / 2)),
  );
}

function runsThrough(line: DOMPoint[], box: DOMRect): boolean {
  return line.slice(1).some((to, index) => {
    const from = line[index];
    if (to.x < box.left || from.x > box.right) return false;
    const heightAt = (x: number) => from.y + ((to.y - from.y) * (x - from.x)) / (to.x - from.x);
    const ends = [Math.max(from.x, box.left), Math.min(to.x, box.right)].map(heightAt);
    return Math.min(...ends) < box.bottom - LEADING && Math.max(...ends) > box.top + LEADING;
  });
}

function hideCovering(drawing: HTMLElement): void {
  const figures = [...drawing.querySelectorAll<SVGElement>(`.${FIGURE}`)];
  const boxes = figures.map(boxOf);
  if (figures.length === 0) return;
  const bars = [...drawing.querySelectorAll(`.${CLOSE_BARS} path`)].map(boxOf);
  const lines = linesIn(drawing);
  const shown: DOMRect[] = [];
  for (const [index, box] of boxes.entries()) {
    const hasRoom =
      !shown.some((other) => collide(box, other)) &&
      !bars.some((bar) => collide(middleOf(box), bar)) &&
      // One line is allowed, since a figure in a dip lies on its own.
      lines.filter((line) => runsThrough(line, box)).length < 2;
    if (hasRoom) shown.push(box);
    figures[index].style.visibility = hasRoom ? "" : "hidden";
  }
}

/**
 * Hides each figure that would lie on a bar, several lines or an earlier figure.
 * Only Recharts knows where and when they land.
 */
export function useUncrowdedFigures(drawing: HTMLElement | null): void {
  useEffect(() => {
    if (!drawing) return;
    const uncrowd = () => hideCovering(drawing);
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
