import {
  FileSpreadsheet,
  LayoutGrid,
  LayoutTemplate,
  PackagePlus,
  Plus,
  SearchX,
  Trash2,
  UserPlus,
} from "lucide-react";
import type { ReactNode } from "react";
import { Link, useNavigate } from "react-router";
import { ToDoTiles } from "@/components/approvals/inbox/to-do-tiles";
import { importPackage } from "@/components/packages/open-installed";
import { openImportWizard } from "@/components/transfer/import/open-import-wizard";
import { ask } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { IconButton } from "@/components/ui/icon-button";
import { Loaded } from "@/components/ui/loaded";
import { SearchInput } from "@/components/ui/search-input";
import { useApiGet } from "@/hooks/api/use-api-query";
import { useAddressParams } from "@/hooks/interaction/use-address-params";
import { useOrg } from "@/hooks/org/use-org";
import { matchesSearch } from "@/lib/matches-search";
import { appPath, organizePath, TEMPLATES_PATH } from "@/lib/navigation/paths";
import { AppBinDialog } from "./app-bin-dialog";
import { AppDialog } from "./app-dialog";
import { AppGrid } from "./app-grid";

export function AppList(): ReactNode {
  const org = useOrg().data;
  const query = useApiGet("/devops/app/getAllApp", {});
  const [{ q = "" }, setParams] = useAddressParams();
  const navigate = useNavigate();

  const create = async () => {
    const appId = await ask<string | undefined>((close) => <AppDialog onClose={close} />);
    if (appId) await navigate(appPath(appId));
  };

  return (
    <div className="mx-auto flex w-full max-w-6xl flex-1 flex-col gap-6 p-4 sm:p-8">
      <div className="flex flex-wrap items-center gap-2">
        {org?.logo && <img src={org.logo} alt="" className="mr-1 h-10 max-w-32 object-contain" />}
        <div className="min-w-0 flex-1 basis-40">
          <h1 className="text-lg font-semibold">我的应用</h1>
          <p className="min-h-5 truncate text-muted-foreground">{org?.orgName}</p>
        </div>
        <SearchInput
          className="w-48 max-sm:grow"
          placeholder="搜索应用"
          value={q}
          onChange={(typed) => setParams({ q: typed })}
        />
        <IconButton
          label="应用回收站"
          variant="outline"
          onClick={() => ask<void>((close) => <AppBinDialog onClose={close} />)}
        >
          <Trash2 />
        </IconButton>
        {org?.canCreateApps && (
          <>
            <IconButton
              label="导入应用包"
              variant="outline"
              onClick={() => importPackage(navigate)}
            >
              <PackagePlus />
            </IconButton>
            <Button asChild variant="outline">
              <Link to={TEMPLATES_PATH}>
                <LayoutTemplate />
                从模板创建
              </Link>
            </Button>
            <Button
              variant="outline"
              onClick={() => void openImportWizard({ into: "newApp" }, navigate)}
            >
              <FileSpreadsheet />从 Excel 创建
            </Button>
            <Button variant="create" onClick={create}>
              <Plus />
              新建应用
            </Button>
          </>
        )}
      </div>
      <Loaded query={query}>
        {({ appList, starAppList }) => {
          if (appList.length === 0) return <NoApps />;
          const found = appList.filter(({ appName, description }) =>
            matchesSearch(`${appName} ${description}`, q),
          );
          if (found.length === 0) {
            return (
              <EmptyState icon={SearchX} title="没有找到应用" description="换个关键词试试。">
                <Button variant="outline" onClick={() => setParams({ q: null })}>
                  显示全部应用
                </Button>
              </EmptyState>
            );
          }
          if (q.trim()) return <AppGrid title="搜索结果" apps={found} />;
          return (
            <>
              <ToDoTiles />
              {starAppList.length > 0 && <AppGrid title="我的收藏" apps={starAppList} />}
              <AppGrid title="全部应用" apps={appList} sortable />
            </>
          );
        }}
      </Loaded>
    </div>
  );
}

function NoApps() {
  const org = useOrg().data;
  return (
    <EmptyState
      icon={LayoutGrid}
      title="还没有应用"
      description={
        org?.canCreateApps
          ? "点击“新建应用”，或从模板开始。同事把你加入角色后，他们的应用也会出现在这里。"
          : "请应用的管理员把你加入一个角色，应用就会出现在这里。"
      }
    >
      {org?.canCreateApps && (
        <Button asChild>
          <Link to={TEMPLATES_PATH}>从模板开始</Link>
        </Button>
      )}
      {org?.me.isOrgAdmin && (
        <Button asChild variant="outline">
          <Link to={organizePath("people")}>
            <UserPlus />
            添加同事
          </Link>
        </Button>
      )}
    </EmptyState>
  );
}
