import { isEqual, pick, xor } from "es-toolkit";
import { useState, type ReactNode } from "react";
import { LeaveGuard } from "@/components/shell/leave-guard";
import { confirmAction } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { Checkbox } from "@/components/ui/checkbox";
import { Label } from "@/components/ui/label";
import { Loaded } from "@/components/ui/loaded";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApp } from "@/hooks/apps/use-app";
import { useInterruptedWork } from "@/hooks/interaction/use-interrupted-work";
import type { Role, RoleRights } from "@/lib/roles/role";
import { RightsTable } from "./rights-table";

interface RoleRightsEditorProps {
  role: Role;
  /** The rights as edited, while they differ from the saved ones. */
  draft: RoleRights | null;
  onDraftChange: (draft: RoleRights | null) => void;
}

const confirmOverwrite = () =>
  confirmAction({
    title: "这个角色的权限刚被修改过",
    description: "保存会覆盖那些修改，对方关闭的字段可能重新开放。点“还原”可以看到最新的权限。",
    confirmText: "仍然保存",
    destructive: true,
  });

export function RoleRightsEditor({ role, draft, onDraftChange }: RoleRightsEditorProps): ReactNode {
  const app = useApp(role.appId);
  const saved = pick(role, ["sheets", "otherSheets", "closedPageIds"]);
  const setDraft = (next: RoleRights | null) => onDraftChange(isEqual(next, saved) ? null : next);
  const rights = draft ?? saved;
  const isDirty = draft !== null;
  const [startedFrom, setStartedFrom] = useState(saved);
  if (!isDirty && !isEqual(startedFrom, saved)) setStartedFrom(saved);
  useInterruptedWork(
    role.roleId,
    () => draft && { draft, startedFrom },
    (work) => {
      onDraftChange(work.draft);
      setStartedFrom(work.startedFrom);
    },
  );
  const save = useApiMutation("/common/rbac/role/update", {
    refetch: ["/common/rbac/role/list"],
    successMessage: "保存成功",
    onSuccess: () => setDraft(null),
  });
  const submit = async () => {
    if (isEqual(startedFrom, saved) || (await confirmOverwrite()))
      save.mutate({ ...rights, roleId: role.roleId });
  };

  return (
    <div className="flex h-full flex-col">
      {isDirty && <LeaveGuard queryToo />}
      <Loaded query={app}>
        {(info) => (
          <div className="relative grid min-h-0 flex-1 grid-cols-1 content-start gap-5 overflow-y-auto px-2 py-2 *:max-w-280 sm:px-3">
            <RightsTable app={info} rights={rights} onChange={setDraft} />
            {info.pages.length > 0 && (
              <section className="grid gap-2 px-3">
                <h3 className="font-medium">可见的自定义页面</h3>
                <div className="flex flex-wrap gap-x-6 gap-y-2">
                  {info.pages.map(({ dashboardId, name }) => (
                    <Label key={dashboardId} className="font-normal">
                      <Checkbox
                        checked={!rights.closedPageIds.includes(dashboardId)}
                        onCheckedChange={() =>
                          setDraft({
                            ...rights,
                            closedPageIds: xor(rights.closedPageIds, [dashboardId]),
                          })
                        }
                      />
                      {name}
                    </Label>
                  ))}
                </div>
              </section>
            )}
            <ul className="grid gap-1 px-3 pb-2 text-xs text-muted-foreground">
              <li>“本人的”指自己拥有的记录；查看时，还包括在成员字段里选了自己的记录。</li>
              <li>要让成员字段里的人也能修改，请把那个字段的“所选人员的身份”设为“拥有者”。</li>
              <li>“下属”指各级下级，以及自己负责的部门（含下级部门）中的所有人。</li>
              <li>能查看或修改一张单据的人，对它的明细也有同样的权限，不必另外开放。</li>
              <li>一个人有多个角色时，对每条记录取各角色权限的并集。</li>
            </ul>
          </div>
        )}
      </Loaded>
      <div className="sticky bottom-0 mt-auto flex shrink-0 items-center justify-end gap-2 border-t bg-card px-6 py-3">
        {isDirty && <span className="mr-auto text-warning">有修改还没有保存</span>}
        <Button variant="outline" disabled={!isDirty} onClick={() => setDraft(null)}>
          还原
        </Button>
        <Button disabled={!isDirty} loading={save.isPending} onClick={() => void submit()}>
          保存
        </Button>
      </div>
    </div>
  );
}
