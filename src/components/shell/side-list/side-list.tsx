import { FolderPlus, Plus } from "lucide-react";
import type { ReactNode } from "react";
import { Link, NavLink, useParams } from "react-router";
import {
  DropdownMenu,
  DropdownMenuContent,
  DropdownMenuItem,
  DropdownMenuSeparator,
  DropdownMenuTrigger,
} from "@/components/ui/dropdown-menu";
import { promptName } from "@/components/ui/prompt-name";
import { Hint } from "@/components/ui/tooltip";
import { api } from "@/hooks/api/api";
import type { AppInfo } from "@/lib/apps/app";
import { listedEntriesOf } from "@/lib/apps/entries";
import { cn } from "@/lib/class-names";
import { toolsOf } from "./app-tools";
import { CreateEntryItems } from "./create-entry-items";
import { refreshApp } from "./entry-actions";
import { EntryGroup } from "./entry-group";
import { EntryIcon } from "./entry-icon";
import { EntryList } from "./entry-list";
import { SIDE_LINK } from "./side-link";

/** While `collapsed` it is a rail of icons. */
export function SideList({ app, collapsed }: { app: AppInfo; collapsed: boolean }): ReactNode {
  const { sheetId } = useParams();
  const { appId, isSuper } = app;
  const entries = listedEntriesOf(app);
  const inGroup = (groupId: string | null) => entries.filter((entry) => entry.groupId === groupId);

  return (
    <>
      <div
        className={cn(
          "relative min-h-0 flex-1 overflow-x-hidden overflow-y-auto p-2",
          collapsed && "[scrollbar-width:none]",
        )}
      >
        {collapsed ? (
          entries.map((entry) => (
            <Hint key={entry.id} text={entry.name} side="right">
              <Link
                to={entry.path}
                aria-label={entry.name}
                aria-current={entry.id === sheetId ? "page" : undefined}
                className={SIDE_LINK}
              >
                <EntryIcon entry={entry} />
              </Link>
            </Hint>
          ))
        ) : (
          <>
            <EntryList app={app} entries={inGroup(null)} />
            {app.groups.map(({ groupId }, index) => (
              <EntryGroup key={groupId} app={app} index={index} entries={inGroup(groupId)} />
            ))}
            {isSuper && <CreateMenu appId={appId} />}
          </>
        )}
      </div>
      <div className="grid grid-cols-1 gap-px border-t px-2 pt-2 empty:hidden">
        {toolsOf(app, sheetId).map(({ label, icon: Icon, path }) => (
          <Hint key={label} text={collapsed && label} side="right">
            <NavLink to={path} aria-label={label} className={SIDE_LINK}>
              <Icon />
              {!collapsed && label}
            </NavLink>
          </Hint>
        ))}
      </div>
    </>
  );
}

function CreateMenu({ appId }: { appId: string }) {
  const addGroup = () =>
    promptName({
      title: "新建分组",
      label: "分组名称",
      maxLength: 30,
      save: (name) => api.post("/devops/worksheetGroup/create", { appId, name }).then(refreshApp),
    });
  return (
    <DropdownMenu>
      <DropdownMenuTrigger className={cn(SIDE_LINK, "mt-1 w-full text-muted-foreground")}>
        <Plus />
        添加
      </DropdownMenuTrigger>
      <DropdownMenuContent className="w-48">
        <CreateEntryItems appId={appId} />
        <DropdownMenuSeparator />
        <DropdownMenuItem onSelect={() => void addGroup()}>
          <FolderPlus />
          新建分组
        </DropdownMenuItem>
      </DropdownMenuContent>
    </DropdownMenu>
  );
}
