import { Trash2 } from "lucide-react";
import type { ReactNode } from "react";
import { confirmPurge } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { DialogBody } from "@/components/ui/dialog";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { OutputOf } from "@/lib/api/registry";
import { AppIcon } from "./app-icon";

export function AppBinDialog({ onClose }: { onClose: () => void }): ReactNode {
  const query = useApiQuery("/devops/app/queryDeleted", {});
  return (
    <TitledDialog title="应用回收站" className="max-w-140" onClose={onClose}>
      <DialogBody>
        <Loaded query={query} rows={3}>
          {(apps) =>
            apps.length === 0 ? (
              <EmptyState
                icon={Trash2}
                title="回收站是空的"
                description="你管理的应用被删除后，会一直保留在这里。"
              />
            ) : (
              <ul className="divide-y">
                {apps.map((app) => (
                  <DeletedApp key={app.appId} app={app} />
                ))}
              </ul>
            )
          }
        </Loaded>
      </DialogBody>
    </TitledDialog>
  );
}

function DeletedApp({ app }: { app: OutputOf<"/devops/app/queryDeleted">[number] }) {
  const { appId, appName } = app;
  const restore = useApiMutation("/devops/app/restore", {
    refetch: ["/devops/app/getAllApp", "/devops/app/queryDeleted"],
    successMessage: "应用已恢复",
  });
  const purge = useApiMutation("/devops/app/purge", {
    refetch: ["/devops/app/queryDeleted"],
    successMessage: "已彻底删除",
  });
  const askToPurge = async () => {
    if (
      await confirmPurge(`“${appName}”`, "它的工作表、全部记录、工作流和角色都会被清除，无法恢复。")
    )
      purge.mutate({ appId });
  };

  return (
    <li className="flex flex-wrap items-center justify-end gap-x-2 gap-y-1 py-3">
      <AppIcon app={app} className="mr-1 size-9" />
      <div className="min-w-56 flex-1">
        <p className="font-medium wrap-anywhere">{appName}</p>
        <p className="text-xs text-muted-foreground">{`${app.deletedBy} 删除于 ${app.deletedTime}`}</p>
      </div>
      <div className="flex gap-2">
        <Button
          variant="outline"
          loading={restore.isPending}
          onClick={() => restore.mutate({ appId })}
        >
          恢复
        </Button>
        <Button
          variant="ghost"
          className="text-destructive"
          loading={purge.isPending}
          onClick={askToPurge}
        >
          彻底删除
        </Button>
      </div>
    </li>
  );
}
