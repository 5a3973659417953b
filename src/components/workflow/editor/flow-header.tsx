import { History, Workflow } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { EditorHeader } from "@/components/ui/editor-header";
import { ACTIVE_SEGMENT, SEGMENT, SEGMENT_GROUP } from "@/components/ui/segment-classes";
import { cn } from "@/lib/class-names";
import { flowListPath, FlowPage, flowPath } from "@/lib/workflow/paths";
import type { FlowSummary } from "@/lib/workflow/wire/flow";
import { renameFlow } from "../list/flow-actions";
import { FlowStatus } from "../list/flow-status";

const PAGES = [
  { page: FlowPage.Editor, label: "流程", icon: Workflow },
  { page: FlowPage.History, label: "运行历史", icon: History },
];

interface FlowHeaderProps {
  flow: FlowSummary;
  page: string;
  /** The page's own buttons. */
  tools: ReactNode;
  /** Its main action. */
  children?: ReactNode;
}

export function FlowHeader({ flow, page: current, tools, children }: FlowHeaderProps): ReactNode {
  const title = (
    <span className="flex items-center gap-1.5">
      <button
        type="button"
        title="重命名"
        className="min-w-9 truncate rounded-md p-1 -outline-offset-2 hover:bg-accent/70"
        onClick={() => renameFlow(flow)}
      >
        {flow.name}
      </button>
      <FlowStatus flow={flow} />
    </span>
  );
  const tabs = (
    <nav aria-label="工作流" className={SEGMENT_GROUP}>
      {PAGES.map(({ page, label, icon: Icon }) => (
        <Link
          key={page}
          to={flowPath(flow.flowId, page)}
          aria-current={page === current ? "page" : undefined}
          className={cn(SEGMENT, page === current && ACTIVE_SEGMENT)}
        >
          <Icon className="max-sm:hidden" />
          {label}
        </Link>
      ))}
    </nav>
  );
  return (
    <EditorHeader backTo={flowListPath(flow.appId)} title={title} tabs={tabs} tools={tools}>
      {children}
    </EditorHeader>
  );
}
