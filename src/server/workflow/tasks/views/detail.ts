import { isEqual } from "es-toolkit";
import { pageOfList, toPage, type Page } from "@/lib/api/page";
import { Refusal } from "@/lib/api/refusal";
import type { ParsedInputOf } from "@/lib/api/registry";
import type { WireRecord } from "@/lib/fields/values";
import { NO_EFFECTS, toWireEffects } from "@/lib/rules/effects";
import { isApproval, isHuman } from "@/lib/workflow/registry";
import { EventStatus, TASK_ACTION_LABELS } from "@/lib/workflow/run-codes";
import type { InstanceDetail } from "@/lib/workflow/wire/task";
import { personActor } from "@/server/access/grants";
import { rolesOf } from "@/server/access/membership";
import { rightsOn } from "@/server/access/rights";
import { markLinkVisited } from "@/server/notices/notices";
import { viewsOf } from "@/server/query/views";
import { fillAhead } from "@/server/records/computed/backfill";
import { withFormPlaces } from "@/server/records/read/form-places";
import { findRowIds, readRecords } from "@/server/records/read/records";
import { effectsOnShown } from "@/server/records/read/shown-effects";
import { wireRecords } from "@/server/records/read/wire-records";
import { urgeSecondsLeft } from "../actions/steering";
import { fieldsShown } from "../form-fields";
import { listsShown } from "../node-grants";
import { returnTargets } from "../permitted";
import { valuesShown } from "../seen-values";
import type { Standpoint } from "../standpoint";
import { formInView, type TaskForm } from "../task-actor";
import { closeTask, isPending, linkTo, updateTask } from "../task-rows";
import { cardsOf } from "./cards";
import { forecastOf } from "./forecast";
import { timelineOf } from "./timeline";

/** Call inside a write. A notice is done with once seen; a task remembers what it showed. */
export function noteViewing({ ctx, userId, task }: Standpoint, form: TaskForm | null): void {
  if (task?.closedAt !== null) return;
  const isFirst = task.viewedAt === null;
  const viewedAt = task.viewedAt ?? ctx.clock.now();
  if (task.kind === "notice") {
    closeTask(ctx, task, { eventStatus: EventStatus.Viewed, viewedAt });
  } else {
    const seen = form && valuesShown(ctx, form);
    if (isFirst || !isEqual(seen, task.seen)) updateTask(ctx, task, { viewedAt, seen });
    markLinkVisited(ctx, userId, linkTo(task));
  }
  if (isFirst) ctx.push.toUsers([userId], { cmdKey: "INBOX", data: null });
}

function recordOf({ ctx }: Standpoint, form: TaskForm | null): WireRecord | null {
  if (!form) return null;
  return wireRecords(rightsOn(ctx, form.actor, form.worksheet), [form.rowId])[0] ?? null;
}

/** Call inside a write. The task's record or, for the worksheet of one of its lists, those lines. */
export function recordsInTask(
  standpoint: Standpoint,
  query: ParsedInputOf<"/apprun/workflow/run/query/data/queryInfo">,
): Page<WireRecord> {
  const { ctx } = standpoint;
  const form = formInView(standpoint);
  noteViewing(standpoint, form);
  const { filters, pageSize } = query;
  if (!form) return toPage([], 0, pageSize);
  const worksheetId = query.worksheetId ?? form.worksheet.id;
  const lists = form.showing ? listsShown(ctx, form.showing) : [];
  const shown = [{ ...form, rowIds: [form.rowId] }, ...lists].filter(
    ({ worksheet }) => worksheet.id === worksheetId,
  );
  if (shown.length === 0) throw Refusal.noPermission();
  for (const { worksheet, rowIds } of shown) fillAhead(ctx, worksheet, rowIds);
  const found = findRowIds(
    ctx,
    form.actor,
    { worksheetId, filters },
    { rowIds: shown.flatMap(({ rowIds }) => rowIds) },
  );
  return pageOfList(found, query, (rowIds) =>
    readRecords(ctx, form.actor, { worksheetId, rowIds }),
  );
}

export function progressOf(
  standpoint: Standpoint,
  form: TaskForm | null,
): Pick<InstanceDetail, "nodeInfoList" | "predictList"> {
  return {
    nodeInfoList: timelineOf(standpoint, form),
    predictList: forecastOf(standpoint.ctx, standpoint.instance),
  };
}

function firstOpenViewId({ ctx, userId }: Standpoint, { worksheet }: TaskForm): string | null {
  const rights = rightsOn(ctx, personActor(userId), worksheet);
  return (
    viewsOf(ctx, worksheet.id).find(({ viewId }) => rights.inView(viewId).canRead)?.viewId ?? null
  );
}

export function detailOf(standpoint: Standpoint): InstanceDetail {
  const { ctx, userId, instance, flow, graph, task, isAdmin } = standpoint;
  const inView = formInView(standpoint);
  if (inView) fillAhead(ctx, inView.worksheet, [inView.rowId]);
  noteViewing(standpoint, inView);
  const record = recordOf(standpoint, inView);
  const form = record && inView;
  const shown = form ? fieldsShown(ctx, form.actor, form.worksheet, form.showing?.properties) : [];
  const effects = form ? effectsOnShown(ctx, form, shown, record) : NO_EFFECTS;
  const fields = withFormPlaces(shown, effects);
  const [card] = cardsOf([standpoint]);
  const node = graph.flowNode[card.nodeId];
  const approval = isApproval(node) ? node : undefined;
  const isDealer = task !== undefined && isPending(task);
  return {
    ...card,
    appInfo: { appId: flow.appId, appName: card.appName, isSuper: isAdmin },
    viewId: form && firstOpenViewId(standpoint, form),
    workflowState: instance.status,
    btnMap: Object.fromEntries(
      card.operateList.map((action) => [action, TASK_ACTION_LABELS[action]]),
    ),
    ...progressOf(standpoint, form),
    fields,
    showFields: fields.filter(({ canRead }) => canRead).map(({ fieldId }) => fieldId),
    worksheetRuleList: form?.worksheet.rules ?? [],
    ruleEffects: toWireEffects(effects),
    worksheetConfig: form?.worksheet.config ?? null,
    record,
    stagingFields: isDealer
      ? (task.staging ?? []).map(({ fieldId, value }) => ({ fieldId, value }))
      : [],
    roleMemberList: rolesOf(ctx, userId, form?.worksheet.appId ?? flow.appId).map(
      ({ roleId }) => roleId,
    ),
    flowChanged: flow.versionId !== instance.versionId,
    querySelfAction: isDealer && isHuman(node) && node.querySelfAction,
    voteDownTypeUpdate: approval?.voteDownTypeUpdate ?? false,
    approvalCreateGroup: (approval?.approvalCreateGroup ?? false) && ctx.chat !== undefined,
    returnTargets: isDealer ? returnTargets(standpoint) : [],
    urgeSecondsLeft: urgeSecondsLeft(standpoint),
  };
}
