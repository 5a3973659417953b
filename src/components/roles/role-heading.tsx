import { pick } from "es-toolkit";
import { Copy, Eye, Pencil, Trash2 } from "lucide-react";
import type { ReactNode } from "react";
import { ask, confirmDeletion } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { DropdownMenuItem } from "@/components/ui/dropdown-menu";
import { MoreMenu } from "@/components/ui/more-menu";
import { promptName } from "@/components/ui/prompt-name";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useSwitchPreview } from "@/hooks/apps/use-switch-preview";
import type { ListedRole } from "@/lib/api/calls/roles";
import { describeRole } from "@/lib/roles/wording";
import { toast } from "@/stores/toast";
import { RoleDialog } from "./role-dialog";

interface RoleHeadingProps {
  role: ListedRole;
  hasUnsavedRights: boolean;
  onCopied: (roleId: string) => void;
}

export function RoleHeading({ role, hasUnsavedRights, onCopied }: RoleHeadingProps): ReactNode {
  const { appId, roleId, roleName } = role;
  const summary = role.description || describeRole(role);
  const switchPreview = useSwitchPreview(appId);
  const remove = useApiMutation("/common/rbac/role/remove", {
    refetch: ["/common/rbac/role/list"],
  });
  const create = useApiMutation("/common/rbac/role/create", {
    refetch: ["/common/rbac/role/list"],
    onSuccess: (created) => onCopied(created.roleId),
    onRefusal: () => true,
  });

  const copy = () => {
    const copied = pick(role, ["appId", "description", "sheets", "otherSheets", "closedPageIds"]);
    return promptName({
      title: "复制角色的权限",
      label: "角色名称",
      initial: `${roleName}副本`,
      save: (name) => create.mutateAsync({ ...copied, roleName: name }),
    });
  };
  const confirmRemoval = async () => {
    const isSure = await confirmDeletion(
      `删除角色“${roleName}”？`,
      `${role.memberCount} 位成员会立即失去它的权限，用到它的工作流和规则需要重新设置。删除后无法恢复。`,
    );
    if (isSure) remove.mutate({ roleId });
  };

  return (
    <div className="flex shrink-0 flex-wrap items-start gap-2 px-5 pt-4 pb-1 sm:px-6">
      <div className="min-w-48 flex-1 wrap-anywhere">
        <h2 className="text-lg font-semibold">{roleName}</h2>
        <p className="line-clamp-2 text-muted-foreground" title={summary}>
          {summary}
        </p>
      </div>
      {!role.isAdmin && (
        <div className="flex gap-2">
          <Button
            variant="outline"
            onClick={() =>
              hasUnsavedRights
                ? toast.warning("请先保存权限，再预览")
                : switchPreview({ name: roleName, as: { appId, roleId } })
            }
          >
            <Eye />
            以此角色预览
          </Button>
          <MoreMenu variant="outline" size="icon" label="角色的更多操作">
            <DropdownMenuItem
              onSelect={() => ask((close) => <RoleDialog {...{ appId, role }} onClose={close} />)}
            >
              <Pencil />
              名称和说明
            </DropdownMenuItem>
            <DropdownMenuItem onSelect={copy}>
              <Copy />
              复制
            </DropdownMenuItem>
            <DropdownMenuItem variant="destructive" onSelect={confirmRemoval}>
              <Trash2 />
              删除
            </DropdownMenuItem>
          </MoreMenu>
        </div>
      )}
    </div>
  );
}
