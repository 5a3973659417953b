import { difference } from "es-toolkit";
import { ExternalLink } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { Button } from "@/components/ui/button";
import { DropdownMenuItem } from "@/components/ui/dropdown-menu";
import { onDemand } from "@/components/ui/lazy";
import { MoreMenu } from "@/components/ui/more-menu";
import { RefreshButton } from "@/components/ui/refresh-button";
import { worksheetPath } from "@/lib/navigation/paths";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import { initiatorOf, pathOfCard, titleOfCard } from "@/lib/workflow/process-card";
import { ButtonArea, TaskAction } from "@/lib/workflow/run-codes";
import type { InstanceDetail } from "@/lib/workflow/wire/task";
import { ActionButtons, ActionMenuItems } from "../actions/action-buttons";
import { refetchRunning } from "../actions/flow-refusals";
import type { TaskActions } from "../actions/use-task-actions";
import { CardBadge } from "../status-badges";

const ChatMenuItems = onDemand(() => import("../actions/chat-menu-items"));

const { Approve, Submit, Reject, Return, Urge, Withdraw, Restart } = TaskAction;
const { Stage, Transfer, HandOver, AddSigner, Stop } = TaskAction;

const MENU_ACTIONS: TaskAction[] = [Transfer, HandOver, AddSigner, Stage, Urge, Withdraw, Stop];

/** Those that get a button of their own. */
function mainActionsOf({ showBtnAreaType, operateList }: InstanceDetail): TaskAction[] {
  if (showBtnAreaType !== ButtonArea.Dealer) return [Urge, Withdraw, Restart];
  return operateList.includes(Submit) ? [Withdraw, Stage, Submit] : [Return, Reject, Approve];
}

export function TaskHeading({ detail }: { detail: InstanceDetail }): ReactNode {
  const { appId, worksheetId, viewId, worksheetName } = detail;
  return (
    <div className="grid min-h-16 shrink-0 grid-cols-1 content-center gap-0.5 border-b px-4 py-3 @3xl:py-2 @3xl:pr-2 @3xl:pl-6">
      <p className="truncate text-xs text-muted-foreground phone:-my-3 phone:py-3">
        {detail.appName}
        {worksheetName && " / "}
        {worksheetId && viewId ? (
          <Link
            className="touch-target relative hover:text-primary hover:underline"
            to={worksheetPath({ appId, worksheetId })}
          >
            {worksheetName}
          </Link>
        ) : (
          worksheetName
        )}
        {" / "}
        {detail.workflowName}
      </p>
      <div className="flex items-center gap-x-2 gap-y-1 @max-3xl:flex-wrap">
        <h2
          title={titleOfCard(detail)}
          className="line-clamp-3 text-lg font-semibold wrap-anywhere @3xl:line-clamp-1"
        >
          {titleOfCard(detail)}
        </h2>
        <CardBadge card={detail} />
      </div>
      <p className="text-muted-foreground tabular-nums @3xl:hidden">
        {initiatorOf(detail)} 发起于{" "}
        <span className="whitespace-nowrap">{cutTo(detail.createTime, DatePrecision.Minute)}</span>
      </p>
    </div>
  );
}

interface TaskToolbarProps {
  detail: InstanceDetail;
  actions: TaskActions;
  readOnly?: boolean;
  children?: ReactNode;
}

/** In the header where there is room, and at the foot of a narrow screen. */
export function TaskToolbar({ detail, actions, readOnly, children }: TaskToolbarProps): ReactNode {
  const route = pathOfCard(detail);
  const isDealer = detail.showBtnAreaType === ButtonArea.Dealer;
  const inView = mainActionsOf(detail);
  const inMenu = difference(MENU_ACTIONS, inView);

  return (
    <div
      role="toolbar"
      aria-label="审批操作"
      className="flex items-center justify-end gap-2 @max-3xl:flex-wrap @3xl:col-span-2 @3xl:col-start-2 @3xl:row-start-1 @3xl:border-b @3xl:pr-3"
    >
      <RefreshButton
        className="-mr-1.5 text-muted-foreground @max-md:hidden"
        onRefresh={refetchRunning}
      />
      <MoreMenu label="更多" size="icon" className="text-muted-foreground">
        <ActionMenuItems actions={actions} among={inMenu} />
        {!readOnly && <ChatMenuItems detail={detail} />}
        <DropdownMenuItem asChild>
          <a href={`/#${route}`} target="_blank" rel="noreferrer">
            <ExternalLink />
            新页面打开
          </a>
        </DropdownMenuItem>
      </MoreMenu>
      <ActionButtons actions={actions} among={inView} className="@max-3xl:flex-auto @max-md:px-1" />
      {readOnly && isDealer && (
        <Button asChild className="@max-3xl:flex-auto">
          <Link to={route}>去处理</Link>
        </Button>
      )}
      {children}
    </div>
  );
}
