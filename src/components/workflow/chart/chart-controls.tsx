import { getViewportForBounds, Panel, useReactFlow, useViewportStore } from "@xyflow/react";
import { ImageDown, Minus, Plus, Scan } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { Hint } from "@/components/ui/tooltip";
import type { Chart } from "@/lib/workflow/chart/layout";

export const ZOOM = { min: 0.1, max: 2, step: 0.1 };

interface ChartControlsProps {
  chart: Chart;
  isSaving: boolean;
  onSaveImage: () => unknown;
}

export function ChartControls({ chart, isSaving, onSaveImage }: ChartControlsProps): ReactNode {
  const view = useReactFlow();
  const zoom = useViewportStore(({ transform }) => transform[2]);
  const step = (by: number) => view.zoomTo((Math.round(zoom / ZOOM.step) + by) * ZOOM.step);
  const bounds = { x: -chart.width / 2, y: 0, width: chart.width, height: chart.height };
  const width = useViewportStore((frame) => frame.width);
  const height = useViewportStore((frame) => frame.height);
  // Unlike fitBounds, this leaves a short flow at its own size.
  const showAll = () =>
    view.setViewport(getViewportForBounds(bounds, width, height, ZOOM.min, 1, 0.1));

  return (
    <Panel
      position="bottom-left"
      className="flex items-center rounded-lg border bg-card p-0.5 shadow-xs"
    >
      <IconButton label="缩小" size="icon-sm" disabled={zoom <= ZOOM.min} onClick={() => step(-1)}>
        <Minus />
      </IconButton>
      <Hint text="恢复到 100%">
        <Button
          variant="ghost"
          size="sm"
          className="w-13 tabular-nums"
          onClick={() => view.zoomTo(1)}
        >
          {Math.round(zoom * 100)}%
        </Button>
      </Hint>
      <IconButton label="放大" size="icon-sm" disabled={zoom >= ZOOM.max} onClick={() => step(1)}>
        <Plus />
      </IconButton>
      <IconButton label="显示全图" size="icon-sm" onClick={showAll}>
        <Scan />
      </IconButton>
      <IconButton label="导出图片" size="icon-sm" loading={isSaving} onClick={onSaveImage}>
        <ImageDown />
      </IconButton>
    </Panel>
  );
}
