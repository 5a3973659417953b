import { LayoutGrid } from "lucide-react";
import type { ReactNode } from "react";
import { ToDoTiles } from "@/components/approvals/inbox/to-do-tiles";
import { AppIcon } from "@/components/apps/app-icon";
import { LinkList } from "@/components/phone/link-list";
import { PhonePage } from "@/components/phone/phone-page";
import { Wordmark } from "@/components/shell/wordmark";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { useApiGet } from "@/hooks/api/use-api-query";
import type { AppSummary } from "@/lib/apps/app";
import { appPath } from "@/lib/navigation/paths";

const toLink = (app: AppSummary) => ({
  to: appPath(app.appId),
  icon: <AppIcon app={app} />,
  name: app.appName,
  hint: app.description,
});

export default function AppsScreen(): ReactNode {
  const query = useApiGet("/devops/app/getAllApp", {}, { quiet: true });
  return (
    <PhonePage
      title="我的应用"
      className="gap-4 p-3"
      actions={<Wordmark className="mr-3 text-base" />}
    >
      <ToDoTiles />
      <Loaded query={query}>
        {({ appList, starAppList }) =>
          appList.length === 0 ? (
            <EmptyState
              icon={LayoutGrid}
              title="还没有应用"
              description="请应用的管理员把你加入一个角色，或在电脑上新建应用。"
            />
          ) : (
            <>
              <LinkList title="我的收藏" links={starAppList.map(toLink)} />
              <LinkList title="全部应用" links={appList.map(toLink)} />
            </>
          )
        }
      </Loaded>
    </PhonePage>
  );
}
