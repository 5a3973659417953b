import { useMutation } from "@tanstack/react-query";
import { ChevronDown, Sparkles } from "lucide-react";
import { useState, type ReactNode } from "react";
import { useNavigate } from "react-router";
import { Button } from "@/components/ui/button";
import { DialogFooter } from "@/components/ui/dialog";
import {
  DropdownMenu,
  DropdownMenuContent,
  DropdownMenuItem,
  DropdownMenuTrigger,
} from "@/components/ui/dropdown-menu";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { useOpenView } from "@/components/views/open-view";
import { api } from "@/hooks/api/api";
import { refetchCalls } from "@/hooks/api/query-client";
import { showError } from "@/hooks/api/show-error";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApp } from "@/hooks/apps/use-app";
import type { Chart } from "@/lib/dashboards/chart";
import { placeBlock } from "@/lib/dashboards/layout";
import { proposeChart } from "@/lib/dashboards/proposal";
import { pagePath } from "@/lib/navigation/paths";
import { ChartCard } from "../charts/chart-card";
import { ChartSettings } from "../settings/chart-settings";

async function addToPage(dashboardId: string, chart: Chart) {
  const { blocks, version } = await api.post("/devops/dashboard/find", { dashboardId });
  const added = [...blocks, placeBlock(blocks, { type: "chart", chart })];
  const page = await api.post("/devops/dashboard/save", { dashboardId, blocks: added, version });
  await refetchCalls("/devops/dashboard/find");
  return page;
}

function KeepButtons({ appId, chart }: { appId: string; chart: Chart }) {
  const navigate = useNavigate();
  const pages = useApp(appId).data?.pages ?? [];
  const propose = useApiMutation("/devops/dashboard/propose", {
    refetch: ["/devops/app/findAppInfoSimp"],
    onSuccess: (page) => navigate(pagePath(page)),
  });
  const add = useMutation({
    mutationFn: (dashboardId: string) => addToPage(dashboardId, chart),
    onSuccess: (page) => navigate(pagePath(page)),
    onError: (error, dashboardId): void => showError(error, () => add.mutate(dashboardId)),
  });
  return (
    <DialogFooter>
      <Button
        variant="outline"
        loading={propose.isPending}
        onClick={() => propose.mutate({ worksheetId: chart.worksheetId })}
      >
        <Sparkles />
        一键生成仪表盘
      </Button>
      {pages.length > 0 && (
        <DropdownMenu>
          <DropdownMenuTrigger asChild>
            <Button loading={add.isPending}>
              添加到页面
              <ChevronDown />
            </Button>
          </DropdownMenuTrigger>
          <DropdownMenuContent align="end">
            {pages.map(({ dashboardId, name }) => (
              <DropdownMenuItem key={dashboardId} onSelect={() => add.mutate(dashboardId)}>
                {name}
              </DropdownMenuItem>
            ))}
          </DropdownMenuContent>
        </DropdownMenu>
      )}
    </DialogFooter>
  );
}

/** A chart of the records that the open view shows, which anyone may set up and nobody has to save. */
export default function QuickChartDialog({ onClose }: { onClose: () => void }): ReactNode {
  const { definition, view, query, isNarrowed } = useOpenView();
  const { filters, fastFilters, keyWords } = query;
  const [chart, setChart] = useState<Chart>(() => ({
    ...proposeChart(definition, "column"),
    viewId: view.viewId,
    filters,
  }));
  return (
    <TitledDialog
      title="统计图"
      description={`视图“${view.name}”中${isNarrowed ? "符合当前搜索和筛选" : ""}的记录`}
      className="max-w-280 md:h-160"
      onClose={onClose}
    >
      <div className="flex flex-1 gap-4 max-md:flex-col md:min-h-0">
        <div className="min-w-0 max-md:h-72 md:flex-1">
          <ChartCard chart={chart} scope={{ fastFilters, keyWords }} />
        </div>
        <div className="relative -m-1 grid auto-rows-max grid-cols-1 gap-3 p-1 md:w-80 md:overflow-y-auto">
          <ChartSettings
            chart={chart}
            fields={definition.fields}
            change={(changes) => setChart({ ...chart, ...changes })}
          />
        </div>
      </div>
      {definition.isSuper && <KeepButtons appId={definition.appId} chart={chart} />}
    </TitledDialog>
  );
}
