import { clamp } from "es-toolkit";
import { LaneType } from "../codes";
import { isLane } from "../graph";
import { definitionOf, type FlowNode } from "../registry";

export interface Size {
  width: number;
  height: number;
}

/** A lane's card lists this many conditions, and counts the rest. */
export const CONDITIONS_SHOWN = 4;

const CARD_WIDTH = 264;
const PILL: Size = { width: 168, height: 36 };
const CARD_FRAME = 52;
const LINE = 20;

/** A simple node has a name but no summary. */
export function isSimple(node: FlowNode): boolean {
  if (isLane(node)) return node.switchType !== LaneType.Condition;
  return definitionOf(node.flowNodeType).isSimple?.(node) ?? false;
}

/** Sizes follow from the settings alone, so that a chart is laid out without measuring anything. */
export function cardSize(node: FlowNode): Size {
  if (isSimple(node)) return PILL;
  const lines = isLane(node)
    ? clamp(node.operateCondition.flat().length, 2, CONDITIONS_SHOWN + 1)
    : 2;
  return { width: CARD_WIDTH, height: CARD_FRAME + LINE * (lines + (node.description ? 1 : 0)) };
}
