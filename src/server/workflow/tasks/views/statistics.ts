import { and, eq, sql } from "drizzle-orm";
import { groupBy, sumBy } from "es-toolkit";
import type { ParsedInputOf } from "@/lib/api/registry";
import { MINUTE_MS } from "@/lib/time/wall-clock";
import { EventStatus } from "@/lib/workflow/run-codes";
import type { ApprovalStatistics } from "@/lib/workflow/wire/task";
import type { Context } from "@/server/context";
import { workflowTasks as tasks } from "@/server/db/schema/tasks";
import { withinDays } from "@/server/org/search-terms";
import { orgTime } from "@/server/org/settings";
import { readRows } from "@/server/query/speed/threads/readers";
import { seesValuesOf } from "../../design/catalog";
import { flowOf, isGone, loadVersion } from "../../design/versions";
import { findInstance, type Instance } from "../../engine/instances";
import { ON_LIVE_WORKSHEET } from "../task-rows";
import { toDealer } from "./people";
import { nameOfStop } from "./timeline";

const OVERDUE_LISTED = 200;

/** One person's tasks at one node. */
interface Cell {
  flowId: string;
  nodeId: string;
  userId: string;
  instanceId: number;
  handled: number;
  open: number;
  overdue: number;
  totalMs: number;
  longestMs: number;
}

function timingOf(cells: Cell[]): ApprovalStatistics["totals"] {
  const handled = sumBy(cells, (cell) => cell.handled);
  const minutes = (ms: number): number | null => (handled > 0 ? Math.round(ms / MINUTE_MS) : null);
  return {
    handled,
    open: sumBy(cells, (cell) => cell.open),
    overdue: sumBy(cells, (cell) => cell.overdue),
    averageMinutes: minutes(sumBy(cells, (cell) => cell.totalMs) / handled),
    longestMinutes: minutes(cells.reduce((longest, cell) => Math.max(longest, cell.longestMs), 0)),
  };
}

const versionIdOf = (ctx: Context, { instanceId }: Pick<Cell, "instanceId">): string =>
  (findInstance(ctx, instanceId) as Instance).versionId;

/** As it was called in the version that this instance ran on. */
function nodeNameOf(ctx: Context, place: Pick<Cell, "instanceId" | "nodeId">): string {
  return nameOfStop(loadVersion(ctx, versionIdOf(ctx, place)), place.nodeId);
}

const slowestFirst = (a: { averageMinutes: number | null }, b: typeof a): number =>
  (b.averageMinutes ?? -1) - (a.averageMinutes ?? -1);

/** Of the tasks received in the period. Those that closed without their person acting take no time. */
export async function approvalStatistics(
  ctx: Context,
  userId: string,
  query: ParsedInputOf<"/apprun/workflow/statistics">,
): Promise<ApprovalStatistics> {
  const now = ctx.clock.now();
  const inScope = and(
    eq(tasks.appId, query.appId),
    query.flowId ? eq(tasks.flowId, query.flowId) : undefined,
    sql`kind != 'notice' and user_id is not null`,
  );
  const spent = sql`iif(event_status = ${EventStatus.Handled}, closed_at - received_at, null)`;
  const rows = await readRows<[string, string, string, ...number[]]>(
    ctx,
    sql`select flow_id, node_id, user_id,
      max(instance_id), count(${spent}), sum(closed_at is null),
      total(due_at < coalesce(closed_at, ${now}) or due_at = closed_at), total(${spent}), coalesce(max(${spent}), 0)
    from ${tasks} where ${and(inScope, withinDays(ctx, tasks.receivedAt, query))} group by 1, 2, 3`,
    true,
  );
  const cells = rows
    .map(
      ([flowId, nodeId, userId, instanceId, handled, open, overdue, totalMs, longestMs]): Cell => ({
        flowId,
        nodeId,
        userId,
        instanceId,
        handled,
        open,
        overdue,
        totalMs,
        longestMs,
      }),
    )
    .filter((cell) => !isGone(ctx, flowOf(ctx, cell)));

  const late = ctx.db.orm
    .select()
    .from(tasks)
    .where(and(inScope, sql`closed_at is null and due_at < ${now}`, ON_LIVE_WORKSHEET))
    .orderBy(tasks.dueAt)
    .limit(OVERDUE_LISTED)
    .all();
  return {
    totals: timingOf(cells),
    byNode: Object.values(groupBy(cells, ({ flowId, nodeId }) => `${flowId} ${nodeId}`))
      .map((ofNode) => {
        const latest = ofNode.reduce((a, b) => (a.instanceId > b.instanceId ? a : b));
        const { flowId, nodeId } = latest;
        return {
          flowId,
          flowName: flowOf(ctx, latest).name,
          nodeId,
          nodeName: nodeNameOf(ctx, latest),
          ...timingOf(ofNode),
        };
      })
      .sort(slowestFirst),
    byPerson: Object.entries(groupBy(cells, ({ userId }) => userId))
      .map(([userId, ofPerson]) => ({ ...toDealer(ctx, userId), ...timingOf(ofPerson) }))
      .sort(slowestFirst),
    overdue: late.map((task) => ({
      taskId: String(task.id),
      workflowInstanceId: String(task.instanceId),
      nodeId: task.nodeId,
      nodeName: nodeNameOf(ctx, task),
      flowName: flowOf(ctx, task).name,
      title: seesValuesOf(ctx, userId, versionIdOf(ctx, task)) ? task.title : "",
      dealer: toDealer(ctx, task.userId ?? ""),
      receiveTime: orgTime(ctx, task.receivedAt),
      dueTime: orgTime(ctx, task.dueAt ?? 0),
    })),
  };
}
