import { sumBy } from "es-toolkit";
import { chainFrom, isGroup, isResultGroup, lanesOf, merges, type FlowGraph } from "../graph";
import { definitionOf, type BranchNode, type FlowNode } from "../registry";
import { cardSize, type Size } from "./shapes";

/** Stands for the marker at the foot of the chart, wherever node ids are listed. */
export const END_ID = "$end";

const GAP = 60;
const LANE_GAP = 32;
const ELBOW = 24;
const CORNER = 10;
const SLOT: Size = { width: 104, height: 28 };
const FORK: Size = { width: 32, height: 32 };
const FOLDED: Size = { width: 168, height: 32 };
const END: Size = { width: 104, height: 32 };

type Subject =
  | { kind: "card"; nodeId: string }
  | { kind: "fork"; nodeId: string }
  | { kind: "folded"; nodeId: string }
  /** Where a node can be added or pasted, after `nodeId`. */
  | { kind: "slot"; nodeId: string }
  | { kind: "end"; nodeId: string };

export type ChartItem = Subject & Size & { key: string; x: number; y: number };

export interface ChartLine {
  /** SVG path data. */
  path: string;
  /** A run went along this line if it reached all of these nodes. */
  through: string[];
}

export interface Chart {
  /** In reading order, which is also the order of the Tab key. */
  items: ChartItem[];
  lines: ChartLine[];
  /** The main chain runs down x = 0, so the chart spans half its width to each side. */
  width: number;
  height: number;
}

/** Where a line leaves what has been placed so far. */
interface Outlet {
  y: number;
  nodeId: string;
  open: boolean;
}

class Plotter {
  readonly items: ChartItem[] = [];
  readonly lines: ChartLine[] = [];
  private readonly widths = new Map<string, number>();

  constructor(private readonly graph: FlowGraph) {}

  widthOf(first: FlowNode): number {
    const known = this.widths.get(first.nodeId);
    if (known !== undefined) return known;
    const width = Math.max(...chainFrom(this.graph, first.nodeId).map((node) => this.spanOf(node)));
    this.widths.set(first.nodeId, width);
    return width;
  }

  /** `sequelId` is the node that a run reaches once it leaves this chain. */
  chain(first: FlowNode, x: number, top: number, sequelId: string): Outlet {
    let outlet = this.card(first, x, top);
    for (const node of chainFrom(this.graph, first.nextId)) {
      const attached = isResultGroup(this.graph, node);
      const y = attached ? outlet.y + ELBOW : this.slot(outlet, x);
      if (outlet.open) this.line(`M${x} ${outlet.y}V${y}`, outlet.nodeId, node.nodeId);
      outlet = isGroup(node)
        ? this.group(node, x, y, node.nextId ?? sequelId)
        : this.card(node, x, y);
    }
    return outlet;
  }

  /** Draws the tail of a chain down to an end marker, and returns the marker's foot. */
  end(outlet: Outlet, x: number, endId: string): number {
    const y = this.slot(outlet, x);
    this.line(`M${x} ${outlet.y}V${y}`, outlet.nodeId, endId);
    return this.place({ kind: "end", nodeId: endId }, END, x, y);
  }

  private spanOf(node: FlowNode): number {
    if (!isGroup(node)) return cardSize(node).width;
    if (node.isBranchHide) return FOLDED.width;
    return sumBy(lanesOf(this.graph, node), (lane) => this.widthOf(lane) + LANE_GAP) - LANE_GAP;
  }

  private card(node: FlowNode, x: number, top: number): Outlet {
    const { nodeId } = node;
    const y = this.place({ kind: "card", nodeId }, cardSize(node), x, top);
    return { y, nodeId, open: !definitionOf(node.flowNodeType).endsRun };
  }

  private slot({ nodeId, y, open }: Outlet, x: number): number {
    if (open) this.place({ kind: "slot", nodeId }, SLOT, x, y + (GAP - SLOT.height) / 2);
    return y + (open ? GAP : ELBOW);
  }

  private group(group: BranchNode, x: number, top: number, sequelId: string): Outlet {
    const { nodeId } = group;
    if (group.isBranchHide) {
      return { y: this.place({ kind: "folded", nodeId }, FOLDED, x, top), nodeId, open: true };
    }
    const laneTop = this.place({ kind: "fork", nodeId }, FORK, x, top) + ELBOW / 2;
    let left = x - this.spanOf(group) / 2;
    const tails = lanesOf(this.graph, group).map((lane) => {
      const laneX = left + this.widthOf(lane) / 2;
      left += this.widthOf(lane) + LANE_GAP;
      this.line(branchOut(x, top + FORK.height / 2, laneX, laneTop), lane.nodeId);
      const outlet = this.chain(lane, laneX, laneTop, sequelId);
      const ends = outlet.open && !merges(lane);
      const foot = ends ? this.end(outlet, laneX, lane.nodeId) + ELBOW : this.slot(outlet, laneX);
      return { laneX, outlet, foot, merges: outlet.open && !ends };
    });
    const joinY = Math.max(laneTop, ...tails.map((tail) => tail.foot));
    for (const { laneX, outlet } of tails.filter((tail) => tail.merges)) {
      this.line(mergeIn(laneX, outlet.y, x, joinY), outlet.nodeId, sequelId);
    }
    return { y: joinY, nodeId, open: true };
  }

  private place(subject: Subject, size: Size, centre: number, y: number): number {
    const key = `${subject.kind}:${subject.nodeId}`;
    this.items.push({ ...subject, ...size, key, x: centre - size.width / 2, y });
    return y + size.height;
  }

  private line(path: string, ...through: string[]): void {
    this.lines.push({ path, through });
  }
}

function branchOut(x: number, y: number, laneX: number, laneY: number): string {
  const bend = laneX - Math.sign(laneX - x) * CORNER;
  return `M${x} ${y}H${bend}Q${laneX} ${y} ${laneX} ${y + CORNER}V${laneY}`;
}

function mergeIn(laneX: number, laneY: number, x: number, y: number): string {
  const bend = laneX - Math.sign(laneX - x) * CORNER;
  return `M${laneX} ${laneY}V${y - CORNER}Q${laneX} ${y} ${bend} ${y}H${x}`;
}

export function layOut(graph: FlowGraph): Chart {
  const plotter = new Plotter(graph);
  const trigger = graph.flowNode[graph.firstNodes];
  const height = plotter.end(plotter.chain(trigger, 0, 0, END_ID), 0, END_ID);
  return { items: plotter.items, lines: plotter.lines, width: plotter.widthOf(trigger), height };
}
