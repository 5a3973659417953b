import { ChevronsUpDown, LayoutGrid } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Link, useNavigate } from "react-router";
import { AppIcon } from "@/components/apps/app-icon";
import { Button } from "@/components/ui/button";
import { NotLoaded } from "@/components/ui/loaded";
import { OptionList } from "@/components/ui/option-list";
import { Popover, PopoverContent, PopoverTrigger } from "@/components/ui/popover";
import { useApiGet } from "@/hooks/api/use-api-query";
import { APP_LIST_PATH, appPath } from "@/lib/navigation/paths";

export function AppSwitcher({ appId }: { appId?: string }): ReactNode {
  const navigate = useNavigate();
  const [open, setOpen] = useState(false);
  const query = useApiGet("/devops/app/getAllApp", {});
  const apps = query.data?.appList ?? [];
  const current = apps.find((app) => app.appId === appId);

  return (
    <Popover
      open={open}
      onOpenChange={(opening) => {
        setOpen(opening);
        if (opening) void query.refetch();
      }}
    >
      <PopoverTrigger asChild>
        <Button
          variant="outline"
          title="切换应用"
          className="max-w-56 min-w-14 shrink border-border px-2"
        >
          {current ? (
            <AppIcon app={current} className="size-5" />
          ) : (
            <LayoutGrid className="text-muted-foreground" />
          )}
          <span className="truncate max-[22rem]:sr-only">{current?.appName ?? "切换应用"}</span>
          <ChevronsUpDown className="size-3.5 text-muted-foreground" />
        </Button>
      </PopoverTrigger>
      <PopoverContent aria-label="切换应用" className="flex flex-col p-0">
        {query.data ? (
          <OptionList
            emptyText={apps.length === 0 ? "还没有应用" : undefined}
            searchPlaceholder="搜索应用"
            options={apps.map((app) => ({
              value: app.appId,
              label: app.appName,
              icon: <AppIcon app={app} className="size-5" />,
            }))}
            chosen={appId ? [appId] : []}
            onPick={(picked) => {
              setOpen(false);
              void navigate(appPath(picked));
            }}
          />
        ) : (
          <NotLoaded query={query} rows={3} />
        )}
        <Button
          asChild
          variant="ghost"
          className="h-9 rounded-none border-t -outline-offset-2"
          onClick={() => setOpen(false)}
        >
          <Link to={APP_LIST_PATH}>全部应用</Link>
        </Button>
      </PopoverContent>
    </Popover>
  );
}
