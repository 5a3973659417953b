import { Check, CornerUpLeft, Minus, X } from "lucide-react";
import { Fragment, type ReactNode } from "react";
import { UserAvatar } from "@/components/pickers/user-avatar";
import { Button } from "@/components/ui/button";
import { cn } from "@/lib/class-names";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import type { NodeType } from "@/lib/workflow/codes";
import { LogType } from "@/lib/workflow/run-codes";
import type { Forecast, TimelineLog, TimelineNode } from "@/lib/workflow/wire/task";
import { isOpenTask, LogBadge } from "../status-badges";

const DONE = { icon: <Check />, tone: "bg-success text-success-foreground" };

/** The mark of a finished node, by what was last done there. */
const MARKS: Partial<Record<LogType, typeof DONE>> = {
  [LogType.Started]: DONE,
  [LogType.Submitted]: DONE,
  [LogType.Approved]: DONE,
  [LogType.Rejected]: { icon: <X />, tone: "bg-destructive text-destructive-foreground" },
  [LogType.Returned]: { icon: <CornerUpLeft />, tone: "bg-warning text-warning-foreground" },
};
const CURRENT = { icon: null, tone: "border-4 border-warning-soft bg-warning" };
const CLOSED = { icon: <Minus />, tone: "bg-accent text-muted-foreground" };
const AHEAD = { icon: null, tone: "border-2 border-dashed border-input" };

/** By its type alone, which spares a phone the codes of the whole workflow designer. */
const NOTICE: typeof NodeType.Notice = 8;

function markOf({ isCurrentNode, flowNodeType, logs }: TimelineNode): {
  icon: ReactNode;
  tone: string;
} {
  if (isCurrentNode) return CURRENT;
  if (flowNodeType === NOTICE) return DONE;
  const marks = logs
    .toSorted((a, b) => (a.operateTime ?? "").localeCompare(b.operateTime ?? ""))
    .map(({ operateType }) => (operateType === null ? undefined : MARKS[operateType]));
  return marks.findLast(Boolean) ?? CLOSED;
}

interface StationProps {
  mark: ReturnType<typeof markOf>;
  name: string;
  subTitle: string | null;
  children: ReactNode;
}

function Station({ mark, name, subTitle, children }: StationProps): ReactNode {
  return (
    <li className="relative grid grid-cols-[auto_minmax(0,1fr)] gap-x-3 gap-y-2 pb-5 before:absolute before:top-6 before:bottom-1 before:left-2 before:border-l before:border-input last:pb-0 last:before:hidden">
      <span
        aria-hidden
        className={cn(
          "mt-0.5 grid size-4.25 place-items-center rounded-full *:size-2.75 *:stroke-3",
          mark.tone,
        )}
      >
        {mark.icon}
      </span>
      <p className="font-medium">
        {name}
        {subTitle && (
          <span className="ml-2 text-xs font-normal text-muted-foreground">{subTitle}</span>
        )}
      </p>
      <div className="col-start-2 grid grid-cols-1 gap-3">{children}</div>
    </li>
  );
}

/** Leaves out the day where it is that of the moment before. */
function momentText(time: string, before: string | null): string {
  const [day, clock] = cutTo(time, DatePrecision.Minute).split(" ");
  return before?.startsWith(day) ? clock : `${day} ${clock}`;
}

function LogEntry({
  log,
  onReassign,
}: {
  log: TimelineLog;
  onReassign?: (taskId: string) => void;
}): ReactNode {
  const { taskId } = log;
  const isOpen = isOpenTask(log);
  const moments = [
    [log.receiveTime, "收到"],
    [log.viewTime, "查看"],
    [log.operateTime, log.receiveTime ? "处理" : ""],
    [isOpen ? log.dueTime : null, "截止"],
  ];
  return (
    <div className="grid grid-cols-1 gap-1">
      <div className="flex flex-wrap items-center gap-1.5">
        <span className="flex items-center gap-1.5">
          <UserAvatar size="sm" user={{ id: log.operateUserId ?? "", name: log.operateUserName }} />
          {log.operateUserName}
        </span>
        {log.operateType !== LogType.Started && <LogBadge log={log} />}
        {log.toUserName && <span>给 {log.toUserName}</span>}
        {isOpen && taskId && onReassign && (
          <Button
            variant="ghost"
            size="xs"
            className="ml-auto text-primary"
            onClick={() => onReassign(taskId)}
          >
            改派
          </Button>
        )}
      </div>
      {log.subTitle && <p className="text-xs text-muted-foreground">{log.subTitle}</p>}
      {log.remark && (
        <p className="rounded-md bg-accent/60 px-2.5 py-1.5 whitespace-pre-wrap">{log.remark}</p>
      )}
      {log.editedSince.length > 0 && (
        <p className="text-xs text-warning">此后被修改：{log.editedSince.join("、")}</p>
      )}
      <p className="flex flex-wrap gap-x-3 text-xs text-muted-foreground tabular-nums">
        {moments.map(
          ([time, what], index) =>
            time && (
              <time key={what} dateTime={time} title={time}>
                {momentText(time, index > 0 ? log.receiveTime : null)} {what}
              </time>
            ),
        )}
        {isOpen && !log.viewTime && <span>尚未查看</span>}
      </p>
    </div>
  );
}

export function forecastText({ users, isUncertain }: Forecast): string {
  const names = users.map(({ username }) => username).join("、");
  return names ? names + (isUncertain ? "（视情况而定）" : "") : "到时确定";
}

interface TimelineProps {
  nodes: TimelineNode[];
  forecasts: Forecast[];
  /** Offers 改派 beside each open task. */
  onReassign?: (taskId: string) => void;
}

/** Who received, viewed and handled the process when, and who is expected to next. */
export function Timeline({ nodes, forecasts, onReassign }: TimelineProps): ReactNode {
  return (
    <ol aria-label="流程进度" className="wrap-anywhere">
      {nodes.map((node, index) => (
        <Fragment key={node.key}>
          {node.round > (nodes[index - 1]?.round ?? 1) && (
            <li className="mb-4 flex items-center gap-2 text-xs text-muted-foreground before:flex-1 before:border-t before:border-input after:flex-1 after:border-t after:border-input">
              第 {node.round} 轮
            </li>
          )}
          <Station mark={markOf(node)} name={node.nodeName} subTitle={node.subTitle}>
            {node.logs.map((log, place) => (
              <LogEntry key={place} log={log} onReassign={onReassign} />
            ))}
          </Station>
        </Fragment>
      ))}
      {forecasts.map((forecast, index) => (
        <Station key={index} mark={AHEAD} name={forecast.nodeName} subTitle={forecast.subTitle}>
          <p className="-mt-1 text-muted-foreground">预计：{forecastText(forecast)}</p>
        </Station>
      ))}
    </ol>
  );
}
