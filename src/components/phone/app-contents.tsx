import { groupBy } from "es-toolkit";
import { Table2 } from "lucide-react";
import type { ReactNode } from "react";
import { EntryIcon } from "@/components/shell/side-list/entry-icon";
import { EmptyState } from "@/components/ui/empty-state";
import { useApp } from "@/hooks/apps/use-app";
import { type AppEntry, entriesOf } from "@/lib/apps/entries";
import { APP_LIST_PATH } from "@/lib/navigation/paths";
import { LinkList } from "./link-list";
import { LoadedApp } from "./loaded-app";
import { PhonePage } from "./phone-page";

interface AppContentsProps {
  appId: string;
  pathOf: (entry: AppEntry) => string;
}

/** An app's worksheets and pages, by group. */
export function AppContents({ appId, pathOf }: AppContentsProps): ReactNode {
  const query = useApp(appId);
  const toLink = (entry: AppEntry) => ({
    to: pathOf(entry),
    icon: <EntryIcon entry={entry} />,
    name: entry.name,
  });

  return (
    <PhonePage
      title={query.isPending ? undefined : (query.data?.appName ?? "应用")}
      parent={APP_LIST_PATH}
      className="gap-4 p-3"
    >
      <LoadedApp query={query}>
        {(app) => {
          const entries = entriesOf(app).filter(({ hidden }) => !hidden);
          if (entries.length === 0) {
            const advice = app.isSuper ? "请在电脑上新建工作表。" : "请联系应用管理员开放工作表。";
            return <EmptyState icon={Table2} title="暂无可查看的内容" description={advice} />;
          }
          return Object.entries(groupBy(entries, ({ groupId }) => groupId ?? "")).map(
            ([id, members]) => (
              <LinkList
                key={id}
                title={app.groups.find(({ groupId }) => groupId === id)?.name}
                links={members.map(toLink)}
              />
            ),
          );
        }}
      </LoadedApp>
    </PhonePage>
  );
}
