import { ChartNoAxesColumn, History, Plus, Stamp, Workflow } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Link, useParams, useSearchParams } from "react-router";
import { ApprovalStatisticsView } from "@/components/approvals/statistics/approval-statistics";
import { Button } from "@/components/ui/button";
import { Segmented } from "@/components/ui/segmented";
import { TitledPage } from "@/components/ui/titled-page";
import { RunList } from "@/components/workflow/history/run-list";
import { FlowTable } from "@/components/workflow/list/flow-table";
import { NewApprovalDialog } from "@/components/workflow/list/new-approval-dialog";
import { NewFlowDialog } from "@/components/workflow/list/new-flow-dialog";
import { useCommands } from "@/hooks/interaction/use-commands";
import { ALL_FLOWS_PATH } from "@/lib/workflow/paths";

const TABS = [
  { value: "flows", label: "工作流", icon: <Workflow /> },
  { value: "runs", label: "运行历史", icon: <History /> },
];
const STATISTICS = { value: "statistics", label: "审批统计", icon: <ChartNoAxesColumn /> };

/** The flows of one app or, at an address without one, of every app that the viewer administers. */
export default function FlowListScreen(): ReactNode {
  const { appId } = useParams();
  const [search, setSearch] = useSearchParams();
  const [creating, setCreating] = useState<"flow" | "approval">();
  const NewDialog = creating === "approval" ? NewApprovalDialog : NewFlowDialog;
  const tabs = appId ? [...TABS, STATISTICS] : TABS;
  const { value: tab } = tabs.find(({ value }) => value === search.get("tab")) ?? TABS[0];
  useCommands([
    {
      label: "新建工作流",
      group: "工作流",
      icon: Plus,
      keys: "n",
      disabled: !appId,
      run: () => setCreating("flow"),
    },
  ]);

  return (
    <TitledPage
      title={appId ? "工作流" : "全部工作流"}
      description={
        appId ? (
          <>
            这个应用的审批和自动化。
            <Link to={ALL_FLOWS_PATH} className="text-primary underline underline-offset-4">
              查看全部工作流
            </Link>
          </>
        ) : (
          "你管理的所有应用的审批和自动化。"
        )
      }
      actions={
        <>
          <Segmented
            aria-label="内容"
            variant="tabs"
            options={tabs}
            value={tab}
            onChange={(next) => setSearch({ tab: next })}
          />
          {appId && (
            <Button variant="outline" onClick={() => setCreating("approval")}>
              <Stamp />
              新建审批
            </Button>
          )}
          {appId && (
            <Button variant="create" onClick={() => setCreating("flow")}>
              <Plus />
              新建工作流
            </Button>
          )}
        </>
      }
    >
      {tab === "flows" && <FlowTable appId={appId} />}
      {tab === "runs" && <RunList scope={{ appId }} />}
      {tab === "statistics" && appId && <ApprovalStatisticsView appId={appId} />}

      {creating && appId && <NewDialog appId={appId} onClose={() => setCreating(undefined)} />}
    </TitledPage>
  );
}
