import { Menu, PanelLeftClose, PanelLeftOpen } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Outlet, useLocation, useNavigate, useParams } from "react-router";
import { ContentStart } from "@/components/ui/content-start";
import { Button } from "@/components/ui/button";
import { ErrorState } from "@/components/ui/error-state";
import { Sheet, SheetContent, SheetHeader, SheetTitle } from "@/components/ui/sheet";
import { SkeletonRows } from "@/components/ui/skeleton";
import { Hint } from "@/components/ui/tooltip";
import { useApp } from "@/hooks/apps/use-app";
import { useCommands } from "@/hooks/interaction/use-commands";
import { isFinal } from "@/lib/api/refusal";
import { cn } from "@/lib/class-names";
import { usePanels } from "@/stores/panels";
import { ClosedApp } from "../closed-app";
import { toolsOf } from "./app-tools";
import { SIDE_LINK } from "./side-link";
import { SideList } from "./side-list";

/** An open app: its side list, and beside it a worksheet, a page or one of its tools. */
export function AppFrame(): ReactNode {
  const { appId = "", sheetId } = useParams();
  const navigate = useNavigate();
  const { key: visit } = useLocation();
  const { data: app, error, refetch } = useApp(appId);
  const expanded = usePanels((panels) => panels.sideList);
  // On a narrow screen the list is a sheet, which any navigation closes.
  const [sheetVisit, setSheetVisit] = useState<string | null>(null);
  const toggle = () => usePanels.setState({ sideList: !expanded });
  const toggleLabel = expanded ? "收起侧栏" : "展开侧栏";
  useCommands([
    { label: toggleLabel, group: "通用", icon: PanelLeftClose, keys: "b", run: toggle },
    ...(app ? toolsOf(app, sheetId) : []).map(({ path, ...tool }) => ({
      ...tool,
      group: "前往",
      run: () => navigate(path),
    })),
  ]);

  if (isFinal(error)) return <ClosedApp refusal={error} />;
  if (error && !app) return <ErrorState error={error} onRetry={refetch} />;

  return (
    <div className="flex min-h-0 flex-1 max-md:flex-col">
      <nav
        aria-label="应用导航"
        className={cn(
          "flex shrink-0 flex-col border-r max-md:hidden",
          expanded ? "w-52" : "w-13.25",
        )}
      >
        {app ? (
          <SideList app={app} collapsed={!expanded} />
        ) : (
          <SkeletonRows rows={4} className="flex-1 overflow-hidden" />
        )}
        <Hint text={!expanded && toggleLabel} side="right">
          <button
            type="button"
            aria-label={toggleLabel}
            className={cn(SIDE_LINK, "mx-2 mt-px mb-2 text-muted-foreground")}
            onClick={toggle}
          >
            {expanded ? <PanelLeftClose /> : <PanelLeftOpen />}
            {expanded && toggleLabel}
          </button>
        </Hint>
      </nav>
      <Button
        variant="ghost"
        className="h-9 justify-start rounded-none border-b md:hidden"
        onClick={() => setSheetVisit(visit)}
      >
        <Menu />
        应用导航
      </Button>
      <Sheet open={sheetVisit === visit} onOpenChange={() => setSheetVisit(null)}>
        <SheetContent className="max-w-64 pb-2">
          <SheetHeader>
            <SheetTitle className="line-clamp-2">{app?.appName}</SheetTitle>
          </SheetHeader>
          {app && <SideList app={app} collapsed={false} />}
        </SheetContent>
      </Sheet>
      <div className="relative flex min-h-0 min-w-0 flex-1 flex-col overflow-y-auto">
        <ContentStart />
        <Outlet />
      </div>
    </div>
  );
}
