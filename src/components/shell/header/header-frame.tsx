import { ClipboardCheck, LayoutGrid, Search } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Link, Outlet, useNavigate, useParams } from "react-router";
import { ContentStart } from "@/components/ui/content-start";
import { ToDoBadge } from "@/components/approvals/inbox/to-do-badge";
import { NoticeBell } from "@/components/notices/notice-bell";
import { PreviewBanner } from "@/components/roles/preview-banner";
import { currentCommands, useCommands, type AppCommand } from "@/hooks/interaction/use-commands";
import { APP_LIST_PATH } from "@/lib/navigation/paths";
import { MY_PROCESSES_PATH } from "@/lib/workflow/paths";
import { CommandPalette } from "../palette/command-palette";
import { KeyCaps } from "../palette/key-caps";
import { ThemeMenu } from "../theme-menu";
import { Wordmark } from "../wordmark";
import { SkipLink } from "../skip-link";
import { AccountMenu } from "./account-menu";
import { AppSwitcher } from "./app-switcher";
import { HelpMenu } from "./help-menu";

export function HeaderFrame(): ReactNode {
  const { appId } = useParams();
  const navigate = useNavigate();
  const [palette, setPalette] = useState<AppCommand[] | null>(null);
  const openPalette = () => setPalette(currentCommands().filter(({ keys }) => keys !== "mod+k"));

  useCommands([
    { label: "搜索或执行命令", group: "通用", keys: "mod+k", run: openPalette },
    {
      label: "我的应用",
      group: "前往",
      icon: LayoutGrid,
      keys: "h",
      run: () => navigate(APP_LIST_PATH),
    },
    {
      label: "我的流程",
      group: "前往",
      icon: ClipboardCheck,
      keys: "t",
      run: () => navigate(MY_PROCESSES_PATH),
    },
  ]);

  return (
    <div className="flex h-dvh flex-col">
      <SkipLink />
      <PreviewBanner />
      <header className="flex h-12 shrink-0 items-center border-b px-2 sm:gap-1 sm:px-4">
        <Link to={APP_LIST_PATH} aria-label="阡陌首页" className="mr-1 flex rounded-md sm:mr-3">
          <Wordmark className="max-sm:[&>span]:hidden" />
        </Link>
        <AppSwitcher appId={appId} />
        <button
          type="button"
          aria-label="搜索或执行命令"
          className="ml-auto flex control w-8 shrink-0 items-center gap-2 overflow-hidden border-border px-2 text-muted-foreground hover:border-input max-sm:justify-center max-sm:border-transparent max-sm:bg-transparent max-sm:px-0 sm:mx-2 sm:min-w-8 sm:flex-1"
          onClick={openPalette}
        >
          <Search className="size-4 sm:size-3.5" />
          <span className="truncate max-sm:hidden">
            {appId ? "搜索记录、工作表或命令" : "搜索应用或命令"}
          </span>
          <KeyCaps keys="mod+k" className="max-md:hidden" />
        </button>
        <ToDoBadge />
        <HelpMenu />
        <ThemeMenu />
        <NoticeBell />
        <AccountMenu />
      </header>
      <main className="relative flex min-h-0 flex-1 flex-col overflow-y-auto">
        <ContentStart />
        <Outlet />
      </main>
      {palette && (
        <CommandPalette appId={appId} commands={palette} onClose={() => setPalette(null)} />
      )}
    </div>
  );
}
