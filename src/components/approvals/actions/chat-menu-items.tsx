import { compact, uniq } from "es-toolkit";
import { MessagesSquare, Send } from "lucide-react";
import type { ReactNode } from "react";
import { confirmAction } from "@/components/ui/ask";
import { DropdownMenuItem } from "@/components/ui/dropdown-menu";
import { api } from "@/hooks/api/api";
import { showError } from "@/hooks/api/show-error";
import { useLoginOptions } from "@/hooks/org/use-login-options";
import { readOnlyTaskPath } from "@/lib/workflow/paths";
import { initiatorOf } from "@/lib/workflow/process-card";
import { TaskAction } from "@/lib/workflow/run-codes";
import type { InstanceDetail } from "@/lib/workflow/wire/task";
import { toast } from "@/stores/toast";

async function sendCard({ workflowInstanceId }: InstanceDetail): Promise<void> {
  await api.post("/apprun/workflow/run/sendCard", { workflowInstanceId });
  toast.success("操作成功");
}

/** A group of everyone who has had a part in the process so far. */
async function createGroup(detail: InstanceDetail): Promise<void> {
  const logs = detail.nodeInfoList.flatMap((node) => node.logs);
  const userIds = uniq(compact(logs.map(({ operateUserId }) => operateUserId)));
  const { openIds } = await api.post("/common/rbac/lark/findLarkOpenId", { userIds });
  const { groupUrl } = await api.post("/common/rbac/lark/createGroupChat", {
    // Not the record's title, which another member's node may hide.
    name: detail.workflowName,
    description: `${initiatorOf(detail)}于 ${detail.createTime} 发起`,
    userList: openIds,
    userIdType: "open_id",
    url: `${location.origin}/#${readOnlyTaskPath(detail.workflowInstanceId, detail.nodeId)}`,
  });
  if (await confirmAction({ title: "群聊创建成功，是否进入该群聊?", cancelText: "稍侯" })) {
    window.open(groupUrl, "_blank", "noopener");
  }
}

/** Nothing, unless the organisation has a chat application. */
export default function ChatMenuItems({ detail }: { detail: InstanceDetail }): ReactNode {
  const chat = useLoginOptions().data?.chat;
  if (!chat) return null;
  return (
    <>
      {detail.operateList.includes(TaskAction.Urge) && (
        <DropdownMenuItem onSelect={() => sendCard(detail).catch(showError)}>
          <Send />
          发送催办卡片
        </DropdownMenuItem>
      )}
      {chat.isInside && detail.approvalCreateGroup && (
        <DropdownMenuItem onSelect={() => createGroup(detail).catch(showError)}>
          <MessagesSquare />
          发起群聊
        </DropdownMenuItem>
      )}
    </>
  );
}
