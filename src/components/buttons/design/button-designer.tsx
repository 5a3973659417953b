import { MousePointerClick, Pencil, Plus, Trash2, Workflow } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Link } from "react-router";
import { confirmDeletion } from "@/components/ui/ask";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { IconButton } from "@/components/ui/icon-button";
import { Loaded } from "@/components/ui/loaded";
import { labelIn } from "@/components/ui/option";
import { SortableList } from "@/components/ui/sortable-list";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { Button as CustomButton } from "@/lib/buttons/button";
import { flowPath } from "@/lib/workflow/paths";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { ButtonFace } from "../button-face";
import { ButtonSheet, CLICK_TYPES } from "./button-sheet";

const LIST = "/devops/worksheetBtn/query";

function ButtonRow({
  button,
  handle,
  onEdit,
}: {
  button: CustomButton;
  handle: ReactNode;
  onEdit: () => void;
}): ReactNode {
  const { btnId, name, flowId, conditions } = button;
  const remove = useApiMutation("/devops/worksheetBtn/delete", { refetch: [LIST] });
  const confirmRemoval = async () => {
    const description = flowId && "它的工作流将被停用，已经开始的流程不受影响。";
    if (await confirmDeletion(`删除按钮“${name}”？`, description)) remove.mutate({ btnId });
  };
  return (
    <div
      role="group"
      aria-label={name}
      className="flex flex-wrap items-center gap-2 rounded-xl border bg-card p-2.5"
    >
      {handle}
      <span inert className="sm:w-48">
        <ButtonFace button={button} />
      </span>
      <span className="flex flex-1 flex-wrap gap-x-3 whitespace-nowrap text-muted-foreground">
        {labelIn(CLICK_TYPES, button.clickType)}
        {conditions.length > 0 && <span>{conditions.length} 个启用条件</span>}
      </span>
      <div className="ml-auto flex flex-wrap items-center justify-end gap-2">
        {flowId && !button.flowEnabled && <Badge variant="warning">工作流未启用</Badge>}
        {flowId && (
          <Button asChild variant={button.flowEnabled ? "ghost" : "soft"}>
            <Link to={flowPath(flowId)}>
              <Workflow />
              设计工作流
            </Link>
          </Button>
        )}
        <IconButton label="编辑" onClick={onEdit}>
          <Pencil />
        </IconButton>
        <IconButton label="删除" className="-ml-2" onClick={confirmRemoval}>
          <Trash2 />
        </IconButton>
      </div>
    </div>
  );
}

/** The form designer's tab of custom buttons. */
export default function ButtonDesigner({
  definition,
}: {
  definition: WorksheetDefinition;
}): ReactNode {
  const { worksheetId } = definition;
  const query = useApiQuery(LIST, { worksheetId }, { quiet: true });
  const sort = useApiMutation("/devops/worksheetBtn/btnSortIndex", { refetch: [LIST] });
  const [editing, setEditing] = useState<{ button?: CustomButton }>();
  const order = sort.isPending ? sort.variables.btnIds : [];

  const list = (buttons: CustomButton[]) =>
    buttons.length === 0 ? (
      <EmptyState
        icon={MousePointerClick}
        className="py-20"
        title="还没有自定义按钮"
        description="点击“新建按钮”，做一个“提交审批”或“过账”。"
      />
    ) : (
      <SortableList
        className="gap-2"
        items={buttons.toSorted((a, b) => order.indexOf(a.btnId) - order.indexOf(b.btnId))}
        idOf={({ btnId }) => btnId}
        onReorder={(sorted) =>
          sort.mutate({ worksheetId, btnIds: sorted.map(({ btnId }) => btnId) })
        }
        renderItem={(button, handle) => (
          <ButtonRow button={button} handle={handle} onEdit={() => setEditing({ button })} />
        )}
      />
    );

  return (
    <div className="min-h-0 flex-1 overflow-y-auto">
      <div className="mx-auto grid max-w-220 grid-cols-1 gap-4 p-4 sm:p-6">
        <div className="flex items-center justify-between gap-4">
          <div>
            <h2 className="text-lg font-semibold">自定义按钮</h2>
            <p className="text-muted-foreground">
              显示在记录详情里，也可以在表格中勾选多条记录后批量执行。
            </p>
          </div>
          <Button variant="create" onClick={() => setEditing({})}>
            <Plus />
            新建按钮
          </Button>
        </div>
        <Loaded query={query}>{list}</Loaded>
      </div>
      {editing && (
        <ButtonSheet
          definition={definition}
          button={editing.button}
          onClose={() => setEditing(undefined)}
        />
      )}
    </div>
  );
}
