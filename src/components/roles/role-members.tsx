import { Network, UserPlus, UsersRound } from "lucide-react";
import { useState, type ReactNode } from "react";
import { MemberRow, PersonRow } from "@/components/org/person-row";
import DepartmentPickerDialog from "@/components/pickers/department-picker-dialog";
import { AddColleague } from "@/components/org/people/add-colleague";
import UserPickerDialog from "@/components/pickers/user-picker-dialog";
import { confirmAction } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Pager } from "@/components/ui/pager";
import { SearchInput } from "@/components/ui/search-input";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import type { ListedRole } from "@/lib/api/calls/roles";
import { matchesSearch } from "@/lib/matches-search";
import { EVERYONE } from "@/lib/roles/everyone";
import { describeRole } from "@/lib/roles/wording";

const PAGE_SIZE = 50;

const idsOf = (chosen: { id: string }[]) => chosen.map(({ id }) => id);

interface AddEveryoneProps {
  role: ListedRole;
  onAdd(departmentIds: string[]): void;
}

function AddEveryone({ role, onAdd }: AddEveryoneProps): ReactNode {
  const confirmAdding = async () => {
    const isConfirmed = await confirmAction({
      title: `把全体成员加入“${role.roleName}”？`,
      description: `组织里的每个人，包括以后入职的，都将得到这个角色的权限：${role.description || describeRole(role)}`,
    });
    if (isConfirmed) onAdd([EVERYONE.id]);
  };
  return (
    <Button variant="outline" onClick={confirmAdding}>
      <UsersRound />
      添加全体成员
    </Button>
  );
}

export function RoleMembers({ role }: { role: ListedRole }): ReactNode {
  const { roleId } = role;
  const [picking, setPicking] = useState<"people" | "departments" | null>(null);
  const [{ keywords, page }, setPlace] = useState({ keywords: "", page: 1 });
  const options = { refetch: ["/common/rbac/role/list" as const] };
  const add = useApiMutation("/common/rbac/role/addMembers", options);
  const remove = useApiMutation("/common/rbac/role/removeMembers", options);

  const confirmRemoval = async (
    name: string,
    ids: { userIds?: string[]; departmentIds?: string[] },
  ) => {
    const title = `把${name}移出“${role.roleName}”？`;
    if (await confirmAction({ title, destructive: true })) remove.mutate({ roleId, ...ids });
  };
  const matches = ({ name }: { name: string }) => matchesSearch(name, keywords);
  const rows = [
    ...role.departments
      .filter(matches)
      .map(({ id, name }) => (
        <MemberRow
          key={id}
          icon={<Network className="size-7 rounded-full bg-info-soft p-1.5 text-info" />}
          name={name}
          hint={id === EVERYONE.id ? "含以后入职的同事" : "含下级部门，随人员调动自动更新"}
          onRemove={() => confirmRemoval(name, { departmentIds: [id] })}
        />
      )),
    ...role.users
      .filter(matches)
      .map((person) => (
        <PersonRow
          key={person.userId}
          person={person}
          onRemove={() => confirmRemoval(person.name, { userIds: [person.userId] })}
        />
      )),
  ];
  const pageIndex = Math.min(page, Math.ceil(rows.length / PAGE_SIZE));

  return (
    <div className="grid grid-cols-1 gap-2 px-5 py-4 sm:px-6">
      <div className="flex flex-wrap gap-2">
        <Button onClick={() => setPicking("people")}>
          <UserPlus />
          添加成员
        </Button>
        {!role.isAdmin && (
          <Button variant="outline" onClick={() => setPicking("departments")}>
            <Network />
            添加部门
          </Button>
        )}
        {!role.isAdmin && !idsOf(role.departments).includes(EVERYONE.id) && (
          <AddEveryone
            role={role}
            onAdd={(departmentIds) => add.mutate({ roleId, departmentIds })}
          />
        )}
        <SearchInput
          className="w-48 sm:ml-auto"
          placeholder="在角色中查找"
          value={keywords}
          onChange={(typed) => setPlace({ keywords: typed, page: 1 })}
        />
      </div>
      {rows.length === 0 ? (
        <EmptyState
          icon={UsersRound}
          title={keywords ? "没有搜索到对应人员" : "这个角色还没有成员"}
          description={keywords ? "换个关键词试试。" : "加入角色的人才能看到并使用这个应用。"}
        />
      ) : (
        <ul className="divide-y">
          {rows.slice((pageIndex - 1) * PAGE_SIZE, pageIndex * PAGE_SIZE)}
        </ul>
      )}
      {rows.length > PAGE_SIZE && (
        <Pager
          total={rows.length}
          pageIndex={pageIndex}
          pageSize={PAGE_SIZE}
          onPageChange={(next) => setPlace({ keywords, page: next })}
        />
      )}
      {picking === "people" && (
        <UserPickerDialog
          Adder={AddColleague}
          onClose={() => setPicking(null)}
          onConfirm={(people) => add.mutate({ roleId, userIds: idsOf(people) })}
        />
      )}
      {picking === "departments" && (
        <DepartmentPickerDialog
          onClose={() => setPicking(null)}
          onConfirm={(departments) => add.mutate({ roleId, departmentIds: idsOf(departments) })}
        />
      )}
    </div>
  );
}
