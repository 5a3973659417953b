import { PencilRuler, Plus } from "lucide-react";
import type { ReactNode } from "react";
import { Link, useNavigate } from "react-router";
import { Button } from "@/components/ui/button";
import { useCommands } from "@/hooks/interaction/use-commands";
import { usePageTitle } from "@/hooks/interaction/use-page-title";
import { designerPath } from "@/lib/worksheets/designer-path";
import { AddressedView } from "./addressed-view";
import { useOpenView } from "./open-view";
import { ViewToolbar } from "./toolbar/view-toolbar";
import { ViewBody } from "./view-body";
import { ViewTabs } from "./view-tabs";

interface WorksheetPageProps {
  worksheetId: string;
  groupId: string | null;
  name: string;
}

export function WorksheetPage({ worksheetId, groupId, name }: WorksheetPageProps): ReactNode {
  usePageTitle(name);
  return (
    <AddressedView worksheetId={worksheetId} groupId={groupId}>
      {({ definition, views, view, pathTo }) => (
        <>
          <div className="flex shrink-0 flex-wrap items-center gap-x-4 gap-y-2 px-4 pt-2.5">
            <h1
              title={definition.description || name}
              className="truncate text-lg font-semibold max-lg:min-w-16 max-lg:flex-1 lg:max-w-64"
            >
              {name}
            </h1>
            <ViewTabs views={views} pathTo={pathTo} />
            <WorksheetActions />
          </div>
          <ViewToolbar key={`toolbar:${view.viewId}`} />
          <ViewBody />
        </>
      )}
    </AddressedView>
  );
}

function WorksheetActions() {
  const { definition, createRecord } = useOpenView();
  const navigate = useNavigate();
  const { canAdd, isSuper } = definition;
  useCommands([
    {
      label: "新建记录",
      group: "工作表",
      icon: Plus,
      keys: "n",
      disabled: !canAdd,
      run: () => createRecord(),
    },
    {
      label: "编辑表单",
      group: "工作表",
      icon: PencilRuler,
      disabled: !isSuper,
      run: () => navigate(designerPath(definition)),
    },
  ]);
  return (
    <div className="ml-auto flex items-center gap-2">
      {isSuper && (
        <Button asChild variant="outline">
          <Link to={designerPath(definition)}>
            <PencilRuler />
            编辑表单
          </Link>
        </Button>
      )}
      {canAdd && (
        <Button variant="create" onClick={() => createRecord()}>
          <Plus />
          新建记录
        </Button>
      )}
    </div>
  );
}
