import "@xyflow/react/dist/base.css";
import {
  Background,
  ReactFlow,
  useReactFlow,
  useViewportStore,
  ViewportPortal,
} from "@xyflow/react";
import {
  useEffect,
  useImperativeHandle,
  useMemo,
  useRef,
  useState,
  type ReactNode,
  type Ref,
} from "react";
import { flushSync } from "react-dom";
import { layOut } from "@/lib/workflow/chart/layout";
import type { FlowGraph } from "@/lib/workflow/graph";
import { ChartControls, ZOOM } from "./chart-controls";
import { saveChartImage } from "./chart-image";
import { centreOn, ChartItems, type RenderItem } from "./chart-items";
import { ChartLines } from "./chart-lines";
import { ChartMinimap, OUTLINE_TYPES, useOutline } from "./chart-minimap";

export interface ChartHandle {
  /** Brings a node to the middle of the window. */
  reveal(nodeId: string): void;
}

interface FlowChartProps {
  graph: FlowGraph;
  /** Names the chart's image. */
  title: string;
  renderItem: RenderItem;
  /** The nodes that a run reached, whose lines are then highlighted. */
  reached?: Set<string>;
  /** The node to open at, in place of the top. */
  startId?: string | null;
  withMinimap?: boolean;
  ref?: Ref<ChartHandle>;
  /** Floats over the chart. */
  children?: ReactNode;
}

const TOP_MARGIN = 32;

/** Keeps the middle of the view in the middle as its width changes. */
function KeepCentred() {
  const { getViewport, setViewport } = useReactFlow();
  const width = useViewportStore((view) => view.width);
  const lastWidth = useRef(width);
  useEffect(() => {
    const growth = lastWidth.current && width - lastWidth.current;
    lastWidth.current = width;
    const viewport = getViewport();
    if (growth) void setViewport({ ...viewport, x: viewport.x + growth / 2 });
  }, [width, getViewport, setViewport]);
  return null;
}

/** Lays a flow out and lets it be panned and zoomed. What each card and marker is, the caller says. */
export function FlowChart({
  graph,
  title,
  renderItem,
  reached,
  startId,
  withMinimap,
  ref,
  children,
}: FlowChartProps): ReactNode {
  const chart = useMemo(() => layOut(graph), [graph]);
  const nodes = useOutline(chart);
  const frame = useRef<HTMLDivElement>(null);
  const view = useRef<Parameters<typeof centreOn>[0]>(null);

  const [drawsAll, setDrawsAll] = useState(false);
  const saveImage = async () => {
    flushSync(() => setDrawsAll(true));
    await saveChartImage(frame.current, chart, title);
    setDrawsAll(false);
  };

  const reveal = (nodeId?: string | null) => {
    const item = chart.items.find((candidate) => candidate.nodeId === nodeId);
    if (item && view.current) centreOn(view.current, item);
  };
  useImperativeHandle(ref, () => ({ reveal }));

  return (
    <div ref={frame} className="relative min-h-0 min-w-0 flex-1 bg-background">
      <div className="absolute inset-0 isolate">
        <ReactFlow
          aria-label="流程图"
          nodes={nodes}
          nodeTypes={OUTLINE_TYPES}
          nodesDraggable={false}
          nodesConnectable={false}
          nodesFocusable={false}
          elementsSelectable={false}
          deleteKeyCode={null}
          panActivationKeyCode={null}
          disableKeyboardA11y
          panOnScroll
          panOnScrollSpeed={1}
          zoomOnDoubleClick={false}
          minZoom={ZOOM.min}
          maxZoom={ZOOM.max}
          className="[--xy-attribution-background-color:transparent] [--xy-background-color:transparent] [&_a]:text-muted-foreground!"
          onInit={(instance) => {
            view.current = instance;
            const x = (frame.current?.clientWidth ?? 0) / 2;
            void instance.setViewport({ x, y: TOP_MARGIN, zoom: 1 });
            reveal(startId);
          }}
        >
          <Background gap={20} color="var(--input)" />
          <ViewportPortal>
            <ChartLines lines={chart.lines} reached={reached} />
            <ChartItems items={chart.items} renderItem={renderItem} drawsAll={drawsAll} />
          </ViewportPortal>
          <KeepCentred />
          <ChartControls chart={chart} isSaving={drawsAll} onSaveImage={saveImage} />
          {withMinimap && <ChartMinimap />}
        </ReactFlow>
      </div>
      {children}
    </div>
  );
}
