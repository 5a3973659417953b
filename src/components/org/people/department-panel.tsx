import { Building2, Pencil, Plus, Trash2 } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { DepartmentTree } from "@/components/pickers/department-tree";
import { ask, confirmDeletion } from "@/components/ui/ask";
import { Button } from "@/components/ui/button";
import { DropdownMenuItem, DropdownMenuSeparator } from "@/components/ui/dropdown-menu";
import { MoreMenu } from "@/components/ui/more-menu";
import { MoveItems } from "@/components/ui/move-items";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { flattenDepartments, type DepartmentNode } from "@/lib/org/department";
import { DepartmentSheet } from "./department-sheet";
import { DIRECTORY_CALLS } from "./directory-calls";

interface DepartmentPanelProps {
  tree: DepartmentNode[];
  selectedId: string | undefined;
  onSelect: (id: string | null) => void;
}

const openSheet = (props: Omit<ComponentProps<typeof DepartmentSheet>, "onClose">) =>
  ask<void>((close) => <DepartmentSheet {...props} onClose={close} />);

const parentIn = (tree: DepartmentNode[], { parentId }: DepartmentNode) =>
  flattenDepartments(tree).find(({ node }) => node.id === parentId)?.node;

export function Heads({ tree, department }: Omit<DepartmentMenuProps, "onRemoved">): ReactNode {
  return (
    <>
      负责人：{department.leaders.map(({ name }) => name).join("、") || "未设置"}
      <Button
        variant="link"
        size="xs"
        onClick={() => openSheet({ department, parent: parentIn(tree, department) })}
      >
        设置负责人
      </Button>
    </>
  );
}

export function DepartmentPanel({ tree, selectedId, onSelect }: DepartmentPanelProps): ReactNode {
  return (
    <aside className="flex shrink-0 flex-col gap-0.5 bg-card p-2 max-md:border-b md:w-60 md:border-r">
      <div className="flex items-center justify-between py-1 pl-2">
        <h2 className="text-xs text-muted-foreground">部门</h2>
        <Button variant="ghost" size="sm" onClick={() => openSheet({})}>
          <Plus />
          新建部门
        </Button>
      </div>
      <Button
        variant={selectedId ? "ghost" : "soft"}
        aria-current={!selectedId}
        className="justify-start px-1.5 font-normal"
        onClick={() => onSelect(null)}
      >
        <Building2 className="size-3.5" />
        全部成员
      </Button>
      <DepartmentTree
        className="max-md:max-h-40"
        selectedId={selectedId}
        onSelect={onSelect}
        renderActions={(department) => (
          <DepartmentMenu
            {...{ tree, department }}
            onRemoved={() => department.id === selectedId && onSelect(null)}
          />
        )}
      />
    </aside>
  );
}

interface DepartmentMenuProps {
  tree: DepartmentNode[];
  department: DepartmentNode;
  onRemoved: () => unknown;
}

function DepartmentMenu(props: DepartmentMenuProps) {
  return (
    <MoreMenu
      size="icon-xs"
      label={`管理${props.department.departmentName}`}
      className="opacity-0 group-hover:opacity-100 focus-visible:opacity-100 aria-expanded:opacity-100 pointer-coarse:opacity-100"
      align="start"
    >
      <DepartmentActions {...props} />
    </MoreMenu>
  );
}

function DepartmentActions({ tree, department, onRemoved }: DepartmentMenuProps) {
  const { id, parentId } = department;
  const parent = parentIn(tree, department);
  const siblings = parent?.subDepartments ?? tree;
  const place = siblings.findIndex((sibling) => sibling.id === id);
  const move = useApiMutation("/common/rbac/dept/move", { refetch: DIRECTORY_CALLS });
  const remove = useApiMutation("/common/rbac/dept/remove", {
    refetch: DIRECTORY_CALLS,
    onSuccess: onRemoved,
  });
  const moveTo = (index: number) => move.mutate({ id, parentId, index });
  const confirmRemoval = async () => {
    const isSure = await confirmDeletion(
      `删除部门“${department.departmentName}”？`,
      "只能删除没有成员和下级的部门。已经填写了它的记录会保留它的名称。",
    );
    if (isSure) remove.mutate({ id });
  };

  return (
    <>
      <DropdownMenuItem onSelect={() => openSheet({ department, parent })}>
        <Pencil />
        编辑或移动
      </DropdownMenuItem>
      <DropdownMenuItem onSelect={() => openSheet({ parent: department })}>
        <Plus />
        新建下级部门
      </DropdownMenuItem>
      <MoveItems index={place} count={siblings.length} onMove={moveTo} />
      <DropdownMenuSeparator />
      <DropdownMenuItem variant="destructive" onSelect={confirmRemoval}>
        <Trash2 />
        删除
      </DropdownMenuItem>
    </>
  );
}
