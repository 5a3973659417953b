import { ChevronRight, FileText } from "lucide-react";
import { useState, type ReactNode } from "react";
import { useNavigate } from "react-router";
import { useDebounce } from "use-debounce";
import { keepPreviousData } from "@tanstack/react-query";
import { AppIcon } from "@/components/apps/app-icon";
import { Callout } from "@/components/ui/callout";
import {
  Command,
  CommandEmpty,
  CommandGroup,
  CommandInput,
  CommandItem,
  CommandList,
} from "@/components/ui/command";
import { Dialog, DialogContent, DialogTitle } from "@/components/ui/dialog";
import { MarkedText } from "@/components/ui/marked-text";
import { groupOptions } from "@/components/ui/option";
import { useApiGet, useApiQuery } from "@/hooks/api/use-api-query";
import { useApp } from "@/hooks/apps/use-app";
import type { AppCommand } from "@/hooks/interaction/use-commands";
import type { AppSearchResult } from "@/lib/api/calls/record-reads";
import { listedEntriesOf } from "@/lib/apps/entries";
import { formatCount } from "@/lib/decimal/format-count";
import { UNTITLED } from "@/lib/fields/values";
import { matchesSearch } from "@/lib/matches-search";
import { appPath, recordInWorksheetPath, worksheetPath } from "@/lib/navigation/paths";
import { EntryIcon } from "../side-list/entry-icon";
import { KeyCaps } from "./key-caps";

const SEARCH_DEBOUNCE_MS = 200;

interface PaletteItem {
  id: string;
  group: string;
  label: string;
  detail?: string;
  icon: ReactNode;
  keys?: string;
  /** An address to go to, or something to do. */
  action: string | (() => unknown);
}

function itemsOfResult(
  appId: string,
  keyWords: string,
  { worksheetId, worksheetName, total, records }: AppSearchResult,
): PaletteItem[] {
  const group = `${worksheetName} · ${formatCount(total)} 条记录`;
  const found = records.map(({ row_id, title, match }) => ({
    id: row_id,
    group,
    label: title || UNTITLED,
    detail: match ? `${match.fieldName}：${match.text}` : undefined,
    icon: <FileText />,
    action: recordInWorksheetPath({ appId, worksheetId, rowId: row_id }),
  }));
  if (total <= records.length) return found;
  const action = `${worksheetPath({ appId, worksheetId })}?${new URLSearchParams({ q: keyWords })}`;
  return [
    ...found,
    { id: action, group, label: "在工作表中查看更多", icon: <ChevronRight />, action },
  ];
}

function useKnownItems(appId: string | undefined, commands: AppCommand[]): PaletteItem[] {
  const { data: app } = useApp(appId);
  const { data: apps } = useApiGet("/devops/app/getAllApp", {});
  return [
    ...(app ? listedEntriesOf(app) : []).map((entry) => ({
      id: entry.id,
      group: "工作表和页面",
      label: entry.name,
      icon: <EntryIcon entry={entry} />,
      action: entry.path,
    })),
    ...commands.flatMap(({ run, icon: Icon = ChevronRight, ...command }) =>
      run ? { ...command, id: command.group + command.label, icon: <Icon />, action: run } : [],
    ),
    ...(apps?.appList ?? []).map((other) => ({
      id: other.appId,
      group: "应用",
      label: other.appName,
      icon: <AppIcon app={other} className="size-5" />,
      action: appPath(other.appId),
    })),
  ];
}

interface CommandPaletteProps {
  appId?: string;
  commands: AppCommand[];
  onClose: () => void;
}

/** Finds commands, apps, the open app's worksheets, and records in any of them. */
export function CommandPalette({ appId, commands, onClose }: CommandPaletteProps): ReactNode {
  const navigate = useNavigate();
  const [text, setText] = useState("");
  const [beforeComposing, setBeforeComposing] = useState<string | null>(null);
  const wanted = (beforeComposing ?? text).trim().toLowerCase();
  const [keyWords] = useDebounce(wanted, SEARCH_DEBOUNCE_MS);
  const search = useApiQuery(
    "/apprun/worksheetData/searchApp",
    appId && keyWords ? { appId, keyWords } : null,
    { placeholderData: keepPreviousData, quiet: true },
  );
  const searching = Boolean(appId) && (search.isFetching || keyWords !== wanted);
  const failure = searching ? null : search.error;

  const items = [
    ...useKnownItems(appId, commands).filter(({ label }) => matchesSearch(label, wanted)),
    ...(appId && wanted && search.data
      ? search.data.flatMap((result) => itemsOfResult(appId, keyWords, result))
      : []),
  ];

  const choose = ({ action }: PaletteItem) => {
    onClose();
    if (typeof action === "string") void navigate(action);
    // After the palette has let go of the focus, which the command may want.
    else setTimeout(action);
  };

  return (
    <Dialog open onOpenChange={onClose}>
      <DialogContent showCloseButton={false} className="max-w-150 gap-0 self-start p-0 sm:mt-[8vh]">
        <DialogTitle className="sr-only">搜索或执行命令</DialogTitle>
        <Command shouldFilter={false} loop>
          <CommandInput
            className="h-12 text-base"
            maxLength={100}
            placeholder={appId ? "搜索本应用的记录、工作表，或输入命令" : "搜索应用，或输入命令"}
            value={text}
            onValueChange={setText}
            onCompositionStart={() => setBeforeComposing(text)}
            onCompositionEnd={() => setBeforeComposing(null)}
          />
          {!failure && (
            <CommandEmpty>{searching ? "正在搜索…" : "暂无搜索结果，换个关键词试试"}</CommandEmpty>
          )}
          <CommandList className="max-h-[min(26rem,60vh)]">
            {groupOptions(items).map(([group, members]) => (
              <CommandGroup key={group} heading={group}>
                {members.map((item) => (
                  <CommandItem
                    key={item.id}
                    value={item.id}
                    className="[&>svg]:text-muted-foreground"
                    onSelect={() => choose(item)}
                  >
                    {item.icon}
                    <span className="truncate not-last:max-w-3/5 not-last:shrink-0">
                      <MarkedText text={item.label} word={wanted} />
                    </span>
                    {item.detail && (
                      <span className="truncate text-xs text-muted-foreground">
                        <MarkedText text={item.detail} word={wanted} />
                      </span>
                    )}
                    {item.keys && <KeyCaps keys={item.keys} />}
                  </CommandItem>
                ))}
              </CommandGroup>
            ))}
          </CommandList>
        </Command>
        <Callout tone="destructive" className="m-2">
          {failure && `没能搜索记录：${failure.message}`}
        </Callout>
      </DialogContent>
    </Dialog>
  );
}
