import { LayoutDashboard, Maximize, Minimize, PencilRuler, RotateCw, X } from "lucide-react";
import { useMemo, type ReactNode } from "react";
import { Link, useNavigate } from "react-router";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { IconButton } from "@/components/ui/icon-button";
import { Loaded } from "@/components/ui/loaded";
import { queryClient } from "@/hooks/api/query-client";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useAddressParams } from "@/hooks/interaction/use-address-params";
import { useCommands } from "@/hooks/interaction/use-commands";
import { usePageTitle } from "@/hooks/interaction/use-page-title";
import { useStableCallback } from "@/hooks/interaction/use-stable-callback";
import { cn } from "@/lib/class-names";
import type { Dashboard } from "@/lib/dashboards/block";
import { readChoices, writeChoices, type PageChoices } from "@/lib/dashboards/narrowing";
import { pageEditorPath } from "@/lib/navigation/paths";
import { OpenPageContext } from "./open-page";
import { PageGrid } from "./page-grid";
import { useFullScreen } from "./use-full-screen";

const refresh = () => void queryClient.invalidateQueries();

/** What the reader has filtered or picked lives in the address. */
function usePageInAddress({ appId, dashboardId, blocks }: Dashboard) {
  const [params, changeParams] = useAddressParams();
  const choices = useMemo(() => readChoices(params.choices), [params.choices]);
  const choose = useStableCallback((changes: Partial<PageChoices>) =>
    changeParams({ choices: writeChoices({ ...choices, ...changes }) }),
  );
  return useMemo(
    () => ({ appId, dashboardId, blocks, choices, choose }),
    [appId, dashboardId, blocks, choices, choose],
  );
}

interface PageOptions {
  canEdit?: boolean;
  /** What stands around the page already shows its name. */
  isUntitled?: boolean;
}

function OpenedPage({ page, canEdit, isUntitled }: PageOptions & { page: Dashboard }) {
  const { name, blocks } = page;
  const navigate = useNavigate();
  const fullScreen = useFullScreen();
  const open = usePageInAddress(page);
  const { choices, choose } = open;
  usePageTitle(name);
  useCommands([
    { label: "刷新", group: "页面", icon: RotateCw, keys: "r", run: refresh },
    {
      label: "全屏",
      group: "页面",
      icon: Maximize,
      keys: "f",
      disabled: !document.fullscreenEnabled,
      run: fullScreen.toggle,
    },
    {
      label: "编辑页面",
      group: "页面",
      icon: PencilRuler,
      disabled: !canEdit,
      run: () => navigate(pageEditorPath(page)),
    },
  ]);
  const editLink = canEdit && (
    <Button asChild variant="outline">
      <Link to={pageEditorPath(page)}>
        <PencilRuler />
        编辑页面
      </Link>
    </Button>
  );

  return (
    <div
      className={cn(
        "flex min-h-0 flex-1 flex-col bg-background",
        fullScreen.isOn && "fixed inset-0 z-40",
      )}
    >
      <div className="flex shrink-0 flex-wrap items-center gap-x-3 gap-y-1 px-4 py-2.5 phone:px-3 phone:py-1.5">
        {!isUntitled && <h1 className="min-w-0 truncate text-lg font-semibold">{name}</h1>}
        {choices.picked && (
          <Button
            variant="soft"
            size="sm"
            className="max-w-full rounded-full"
            aria-label={`取消联动：${choices.picked.label}`}
            onClick={() => choose({ picked: null })}
          >
            <span className="truncate">{choices.picked.label}</span>
            <X />
          </Button>
        )}
        <div className="ml-auto flex items-center gap-1 phone:hidden">
          <IconButton label="刷新" onClick={refresh}>
            <RotateCw />
          </IconButton>
          {document.fullscreenEnabled && (
            <IconButton label={fullScreen.isOn ? "退出全屏" : "全屏"} onClick={fullScreen.toggle}>
              {fullScreen.isOn ? <Minimize /> : <Maximize />}
            </IconButton>
          )}
          {!fullScreen.isOn && blocks.length > 0 && editLink}
        </div>
      </div>
      {blocks.length === 0 ? (
        <EmptyState
          icon={LayoutDashboard}
          title="这个页面还是空的"
          description={
            canEdit
              ? "添加图表、视图和按钮，把它变成一个工作台。"
              : "应用管理员添加内容后会显示在这里。"
          }
        >
          {editLink}
        </EmptyState>
      ) : (
        <div
          // A page of pictures and text holds nothing else from which the keys could scroll it.
          tabIndex={0}
          className="relative min-h-0 flex-1 overflow-x-hidden overflow-y-auto px-4 pb-4 -outline-offset-2 phone:px-3"
        >
          <OpenPageContext value={open}>
            <PageGrid blocks={blocks} fills={fullScreen.isOn} />
          </OpenPageContext>
        </div>
      )}
    </div>
  );
}

/** A custom page as its readers see it, on a desk or a phone. It fills a flex column. */
export default function DashboardPage({
  dashboardId,
  ...options
}: PageOptions & { dashboardId: string }): ReactNode {
  const query = useApiQuery("/devops/dashboard/find", { dashboardId }, { quiet: true });
  return <Loaded query={query}>{(page) => <OpenedPage page={page} {...options} />}</Loaded>;
}
