import { KeyRound, Plus } from "lucide-react";
import { useState, type ReactNode } from "react";
import { confirmAction } from "@/components/ui/ask";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { CommandBlock } from "@/components/ui/command-block";
import { EmptyState } from "@/components/ui/empty-state";
import { ListTable, type ListColumn } from "@/components/ui/list-table";
import { Loaded } from "@/components/ui/loaded";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { OutputOf } from "@/lib/api/registry";
import { KeyDialog, type NewKey } from "./key-dialog";

type ListedKey = OutputOf<"/devops/apiKey/list">[number];

function RevokeButton({ keyId, name }: ListedKey) {
  const revoke = useApiMutation("/devops/apiKey/revoke", {
    refetch: ["/devops/apiKey/list"],
    successMessage: "已吊销",
  });
  const confirm = async () => {
    const isSure = await confirmAction({
      title: `吊销密钥“${name}”？`,
      description: "使用它的系统会立即无法调用，吊销后不能恢复。",
      confirmText: "吊销",
      destructive: true,
    });
    if (isSure) revoke.mutate({ keyId });
  };
  return (
    <Button variant="ghost" size="sm" className="text-destructive" onClick={confirm}>
      吊销
    </Button>
  );
}

const COLUMNS: ListColumn<ListedKey>[] = [
  { head: "名称", wraps: true, cell: ({ name }) => name },
  {
    head: "角色",
    wraps: true,
    cell: ({ roleName }) => roleName ?? <Badge variant="destructive">角色不存在</Badge>,
  },
  { head: "密钥", cell: ({ ending }) => <span className="font-mono">••••{ending}</span> },
  { head: "创建时间", cell: ({ createdTime }) => createdTime },
  { head: "最近使用", cell: ({ usedTime }) => usedTime ?? "从未使用" },
  { head: "每分钟上限", atEnd: true, cell: ({ callsPerMinute }) => `${callsPerMinute} 次` },
  { head: "操作", atEnd: true, holdsButtons: true, cell: (key) => <RevokeButton {...key} /> },
];

export function KeyList({ appId }: { appId: string }): ReactNode {
  const query = useApiQuery("/devops/apiKey/list", { appId }, { quiet: true });
  const [isCreating, setCreating] = useState(false);
  const [created, setCreated] = useState<NewKey>();
  return (
    <Loaded query={query} rows={3}>
      {(keys) => (
        <>
          <Button variant="create" className="justify-self-start" onClick={() => setCreating(true)}>
            <Plus />
            新建密钥
          </Button>
          {created?.secret && keys.some(({ keyId }) => keyId === created.keyId) && (
            <CommandBlock
              title="新密钥"
              note="请现在复制并妥善保管，离开本页后无法再次查看。"
              command={created.secret}
            />
          )}
          <ListTable label="密钥" columns={COLUMNS} rows={keys} keyOf={({ keyId }) => keyId}>
            <EmptyState
              icon={KeyRound}
              title="还没有密钥"
              description="为每个要接入的系统新建一个密钥，再打开上方的工作表查看调用示例。"
            />
          </ListTable>
          {isCreating && (
            <KeyDialog appId={appId} onCreated={setCreated} onClose={() => setCreating(false)} />
          )}
        </>
      )}
    </Loaded>
  );
}
