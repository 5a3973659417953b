import { Eye, Plus, ShieldCheck, UsersRound } from "lucide-react";
import { useState, type ReactNode } from "react";
import UserPickerDialog from "@/components/pickers/user-picker-dialog";
import { ask } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { OptionSelect } from "@/components/ui/option-select";
import { Tabs, TabsContent, TabsList, TabsTrigger } from "@/components/ui/tabs";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useSwitchPreview } from "@/hooks/apps/use-switch-preview";
import { useAddressParams } from "@/hooks/interaction/use-address-params";
import type { ListedRole } from "@/lib/api/calls/roles";
import type { RoleRights } from "@/lib/roles/role";
import { usePreview } from "@/stores/preview";
import { RoleRightsEditor } from "./rights/role-rights-editor";
import { RoleDialog } from "./role-dialog";
import { RoleHeading } from "./role-heading";
import { RoleMembers } from "./role-members";

export function RolesPage({ appId }: { appId: string }): ReactNode {
  const query = useApiQuery("/common/rbac/role/list", { appId }, { quiet: true });
  const [params, setParams] = useAddressParams();
  const isPreviewing = usePreview(({ preview }) => preview?.as.appId === appId);
  const openNew = (roleId: string) => setParams({ role: roleId, tab: "rights" });
  if (isPreviewing) {
    return (
      <EmptyState icon={Eye} title="正在预览" description="先在页面顶部退出预览，再修改角色。" />
    );
  }

  return (
    <Loaded query={query}>
      {(roles) => {
        const role = roles.find(({ roleId }) => roleId === params.role) ?? roles[1] ?? roles[0];
        const tab = params.tab === "rights" && !role.isAdmin ? "rights" : "members";
        return (
          <div className="flex flex-1 flex-col bg-card md:min-h-0 md:flex-row">
            <RoleList
              {...{ appId, roles, selected: role }}
              onSelect={(roleId) => setParams({ role: roleId })}
              onCreated={openNew}
            />
            <RoleDetail
              key={role.roleId}
              role={role}
              tab={tab}
              onTabChange={(next) => setParams({ tab: next })}
              onCopied={openNew}
            />
          </div>
        );
      }}
    </Loaded>
  );
}

interface RoleDetailProps {
  role: ListedRole;
  tab: string;
  onTabChange: (tab: string) => void;
  onCopied: (roleId: string) => void;
}

function RoleDetail({ role, tab, onTabChange, onCopied }: RoleDetailProps) {
  const [draft, setDraft] = useState<RoleRights | null>(null);
  if (draft && tab !== "rights") setDraft(null);
  return (
    <Tabs className="flex-1" activationMode="manual" value={tab} onValueChange={onTabChange}>
      <RoleHeading role={role} hasUnsavedRights={draft !== null} onCopied={onCopied} />
      <TabsList className="px-2 sm:px-3">
        <TabsTrigger value="members">成员</TabsTrigger>
        {!role.isAdmin && <TabsTrigger value="rights">权限</TabsTrigger>}
      </TabsList>
      <TabsContent value="members" tabIndex={-1} className="relative overflow-y-auto">
        <RoleMembers role={role} />
      </TabsContent>
      <TabsContent value="rights" tabIndex={-1}>
        <RoleRightsEditor role={role} draft={draft} onDraftChange={setDraft} />
      </TabsContent>
    </Tabs>
  );
}

interface RoleListProps {
  appId: string;
  roles: ListedRole[];
  selected: ListedRole;
  onSelect: (roleId: string) => void;
  onCreated: (roleId: string) => void;
}

function RoleList({ appId, roles, selected, onSelect, onCreated }: RoleListProps) {
  const [isPicking, setPicking] = useState(false);
  const switchPreview = useSwitchPreview(appId);
  const create = async () => {
    const roleId = await ask<string | undefined>((close) => (
      <RoleDialog appId={appId} onClose={close} />
    ));
    if (roleId) onCreated(roleId);
  };

  return (
    <div className="flex shrink-0 flex-col gap-2 p-2 max-md:flex-row max-md:flex-wrap max-md:border-b max-md:px-3 md:w-49 md:border-r min-[85rem]:w-60">
      <div className="flex w-full items-center justify-between py-1.5 pr-1 pl-2">
        <h1 className="text-base font-semibold">角色权限</h1>
        <Button variant="create" size="sm" onClick={create}>
          <Plus />
          新建角色
        </Button>
      </div>
      <OptionSelect
        aria-label="当前角色"
        className="w-0 flex-1 md:hidden"
        value={selected.roleId}
        onChange={onSelect}
        options={roles.map(({ roleId, roleName, memberCount }) => ({
          value: roleId,
          label: roleName,
          hint: `${memberCount} 人`,
        }))}
      />
      <nav aria-label="角色" className="flex flex-1 flex-col gap-0.5 overflow-y-auto max-md:hidden">
        {roles.map((role) => (
          <Button
            key={role.roleId}
            variant={role === selected ? "soft" : "ghost"}
            aria-current={role === selected}
            className="h-9 justify-start gap-2 px-2 font-normal -outline-offset-2"
            onClick={() => onSelect(role.roleId)}
          >
            {role.isAdmin ? <ShieldCheck /> : <UsersRound />}
            <span className="truncate">{role.roleName}</span>
            <span className="ml-auto text-xs text-muted-foreground tabular-nums">
              {role.memberCount} 人
            </span>
          </Button>
        ))}
      </nav>
      <Button variant="outline" onClick={() => setPicking(true)}>
        <Eye />
        以某位成员预览
      </Button>
      {isPicking && (
        <UserPickerDialog
          single
          title="以谁的权限预览"
          onClose={() => setPicking(false)}
          onConfirm={([{ id, name }]) => switchPreview({ name, as: { appId, userId: id } })}
        />
      )}
    </div>
  );
}
