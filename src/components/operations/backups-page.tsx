import { DatabaseBackup, Download, Settings2, Trash2 } from "lucide-react";
import { useState, type ReactNode } from "react";
import { confirmDeletion } from "@/components/ui/ask";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { CommandBlock } from "@/components/ui/command-block";
import { EmptyState } from "@/components/ui/empty-state";
import { IconButton } from "@/components/ui/icon-button";
import { ListTable, type ListColumn } from "@/components/ui/list-table";
import { Loaded } from "@/components/ui/loaded";
import { TitledPage } from "@/components/ui/titled-page";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { callAddress } from "@/lib/api/client";
import { formatFileSize } from "@/lib/files/file-size";
import { BACKUP_KIND_LABELS } from "@/lib/operations/backup";
import { BackupPlanSheet, describePlan } from "./backup-plan-sheet";
import { useBackups, type ListedBackup } from "./use-backups";

function BackupActions({ name, time }: ListedBackup) {
  const remove = useApiMutation("/common/backup/remove", {
    refetch: ["/common/backup/list"],
    successMessage: "已删除",
  });
  const confirmRemoval = async () => {
    if (await confirmDeletion(`删除 ${time} 的备份？`, "删除后无法找回。")) remove.mutate({ name });
  };
  return (
    <div className="flex justify-end gap-1">
      <Button asChild variant="ghost" size="sm">
        <a href={callAddress("/common/backup/download", { name })} download>
          <Download />
          下载
        </a>
      </Button>
      <IconButton
        label="删除备份"
        size="icon-sm"
        loading={remove.isPending}
        onClick={confirmRemoval}
      >
        <Trash2 />
      </IconButton>
    </div>
  );
}

const COLUMNS: ListColumn<ListedBackup>[] = [
  { head: "时间", cell: ({ time }) => time },
  { head: "方式", cell: ({ kind }) => BACKUP_KIND_LABELS[kind] },
  {
    head: "校验",
    cell: ({ missingFiles }) =>
      missingFiles > 0 ? (
        <Badge variant="warning">缺少 {missingFiles} 个附件</Badge>
      ) : (
        <Badge variant="success">完整</Badge>
      ),
  },
  { head: "数据库", atEnd: true, cell: ({ databaseBytes }) => formatFileSize(databaseBytes) },
  {
    head: "附件",
    atEnd: true,
    cell: ({ fileCount, fileBytes }) => `${fileCount} 个，${formatFileSize(fileBytes)}`,
  },
  {
    head: "操作",
    atEnd: true,
    holdsButtons: true,
    cell: (backup) => <BackupActions {...backup} />,
  },
];

export default function BackupsPage(): ReactNode {
  const [isPlanning, setPlanning] = useState(false);
  const plan = useApiQuery("/common/setting/find", {}).data;
  const overview = useBackups();
  const create = useApiMutation("/common/backup/create", { refetch: ["/common/backup/list"] });
  const isRunning = create.isPending || overview.data?.isRunning;

  return (
    <TitledPage
      title="备份"
      description={plan && `${describePlan(plan)}。备份包含数据库和全部附件，不必停止使用。`}
      actions={
        <>
          <Button variant="outline" disabled={!plan} onClick={() => setPlanning(true)}>
            <Settings2 />
            备份计划
          </Button>
          <Button variant="create" loading={isRunning} onClick={() => create.mutate({})}>
            <DatabaseBackup />
            {isRunning ? "正在备份" : "立即备份"}
          </Button>
        </>
      }
    >
      <Loaded query={overview} rows={4}>
        {({ failure, backups }) => (
          <>
            <Callout tone="destructive">
              {failure && `${failure.time} 的备份失败：${failure.message}`}
            </Callout>
            <ListTable label="备份" columns={COLUMNS} rows={backups} keyOf={({ name }) => name}>
              <EmptyState
                icon={DatabaseBackup}
                title="还没有备份"
                description="点击“立即备份”，现在就留下第一份。"
              />
            </ListTable>
            {backups.length > 0 && (
              <CommandBlock
                title="恢复"
                note="停止服务，在程序目录中运行这条命令，再启动服务。请定期把备份下载到另一台设备，以防服务器的磁盘损坏。"
                command={`npm run restore -- ${backups[0].name}.tar`}
              />
            )}
          </>
        )}
      </Loaded>
      {isPlanning && plan && <BackupPlanSheet plan={plan} onClose={() => setPlanning(false)} />}
    </TitledPage>
  );
}
