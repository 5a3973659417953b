import { noop } from "es-toolkit";
import { LayoutDashboard, Monitor, Smartphone, Trash2 } from "lucide-react";
import { useMemo, useState, type ReactNode } from "react";
import { LeaveGuard } from "@/components/shell/leave-guard";
import { EditorHeader, SaveActions } from "@/components/ui/editor-header";
import { EmptyState } from "@/components/ui/empty-state";
import { Segmented } from "@/components/ui/segmented";
import { useCommands } from "@/hooks/interaction/use-commands";
import type { AppInfo } from "@/lib/apps/app";
import type { Block, Dashboard, Screen } from "@/lib/dashboards/block";
import { screenFor } from "@/lib/dashboards/layout";
import { NO_CHOICES } from "@/lib/dashboards/narrowing";
import { pagePath } from "@/lib/navigation/paths";
import { OpenPageContext } from "../page/open-page";
import { BlockPalette } from "./block-palette";
import { BlockSheet } from "./block-sheet";
import { EditorCanvas } from "./editor-canvas";
import { ProposeMenu } from "./propose-menu";
import { usePageDraft } from "./use-page-draft";

const SCREENS = [
  { value: "desktop", label: "电脑", icon: <Monitor /> },
  { value: "phone", label: "手机", icon: <Smartphone /> },
] as const;

/** The worksheet of the chart that was added last, as the next one is likely about the same. */
function likelyWorksheetId(app: AppInfo, blocks: Block[], named: string | undefined): string {
  const live = app.worksheets.map(({ worksheetId }) => worksheetId);
  const charted = blocks.flatMap((block) =>
    block.type === "chart" ? block.chart.worksheetId : [],
  );
  return [named ?? "", ...charted].findLast((id) => live.includes(id)) ?? live.at(0) ?? "";
}

interface PageEditorProps {
  app: AppInfo;
  page: Dashboard;
  worksheetId?: string;
}

export function PageEditor({ app, page, worksheetId }: PageEditorProps): ReactNode {
  const { appId, dashboardId } = page;
  const draft = usePageDraft(page);
  const { blocks, history, selected } = draft;
  const [screen, setScreen] = useState<Screen>(() => screenFor(innerWidth));
  const open = useMemo(
    () => ({ appId, dashboardId, blocks, choices: NO_CHOICES, choose: noop }),
    [appId, dashboardId, blocks],
  );
  useCommands([
    {
      label: "删除组件",
      group: "编辑",
      icon: Trash2,
      keys: "Delete",
      disabled: !selected,
      run: () => selected && draft.remove(selected.id),
    },
  ]);

  return (
    <div className="flex h-dvh flex-col">
      {draft.isDirty && <LeaveGuard />}
      <EditorHeader
        backTo={pagePath(page)}
        title={page.name}
        subtitle="页面设计"
        tools={blocks.length > 0 && <ProposeMenu {...{ appId, draft }} variant="outline" />}
        tabs={
          <Segmented
            variant="tabs"
            aria-label="布局"
            options={SCREENS}
            value={screen}
            onChange={setScreen}
          />
        }
      >
        <SaveActions
          history={history}
          isDirty={draft.isDirty}
          isSaving={draft.isSaving}
          onSave={draft.save}
        />
      </EditorHeader>
      <div className="flex min-h-0 flex-1 max-md:flex-col">
        <BlockPalette draft={draft} worksheetId={likelyWorksheetId(app, blocks, worksheetId)} />
        <main className="relative flex min-h-0 min-w-0 flex-1 flex-col overflow-x-hidden overflow-y-scroll p-4">
          {blocks.length === 0 ? (
            <EmptyState
              icon={LayoutDashboard}
              title="添加第一个组件"
              description="点击列表中的图表或其他组件，也可以根据一张工作表的字段直接生成。"
            >
              <ProposeMenu {...{ appId, draft }} variant="create" />
            </EmptyState>
          ) : (
            <OpenPageContext value={open}>
              <div className="-m-1 shrink-0 p-1 max-lg:overflow-x-auto">
                <EditorCanvas draft={draft} screen={screen} />
              </div>
              <p className="pt-4 pb-24 text-center text-xs text-muted-foreground">
                拖动组件调整位置，拖动右下角调整大小。也可以用方向键移动，按住 Shift 改变大小。
              </p>
            </OpenPageContext>
          )}
        </main>
        {selected && <BlockSheet {...{ appId, draft }} block={selected} />}
      </div>
    </div>
  );
}
