import { inArray } from "drizzle-orm";
import { groupBy, uniq } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { isEmptyValue, toText } from "@/lib/fields/registry";
import { MASKED, type ValueKind } from "@/lib/fields/values";
import { isNumeric } from "@/lib/views/view-fields";
import { isApproval } from "@/lib/workflow/registry";
import { ButtonArea, StatusFrom } from "@/lib/workflow/run-codes";
import type { ProcessCard } from "@/lib/workflow/wire/task";
import { personActor } from "@/server/access/grants";
import { findLiveApp } from "@/server/access/membership";
import { rightsOn } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { workflowTasks } from "@/server/db/schema/tasks";
import { workflowInstances } from "@/server/db/schema/workflows";
import { orgTime, timeOrNull } from "@/server/org/settings";
import { actorName } from "@/server/records/names";
import { titleOf, wireRecords } from "@/server/records/read/wire-records";
import { findLiveWorksheet } from "@/server/worksheets/load";
import { seesValuesOf } from "../../design/catalog";
import { actorWithoutLines } from "../node-grants";
import { TASK_KINDS } from "../opening";
import { permittedActions } from "../permitted";
import { reasonInView, recordInView, standpointOn, type Standpoint } from "../standpoint";
import { isPending } from "../task-rows";
import { toDealer } from "./people";
import { nameOfStop } from "./timeline";

type Glimpse = Pick<ProcessCard, "title" | "showInfoList">;

const SHOWN_VALUES = 3;
const FIELDS_TRIED = 12;
const TOO_LONG_FOR_A_CARD: ValueKind[] = ["none", "richText", "file"];

/** The first few, but always the first figure: nobody approves from a list without seeing the sum. */
function worthShowing(fields: Field[]): Field[] {
  const chosen = uniq([...fields.filter(isNumeric).slice(0, 1), ...fields]).slice(0, SHOWN_VALUES);
  return fields.filter((field) => chosen.includes(field));
}

const isAwaited = ({ task }: Standpoint): boolean => task !== undefined && isPending(task);

/** For cards that show records of one worksheet under the same rights. */
function glimpsesOf(standpoints: Standpoint[]): [Standpoint, Glimpse][] {
  const [{ ctx, userId, task, graph }] = standpoints;
  const worksheet = findLiveWorksheet(ctx, recordInView(standpoints[0]).worksheetId);
  if (!worksheet) return [];
  const rowIds = uniq(standpoints.flatMap((standpoint) => recordInView(standpoint).rowId ?? []));
  const node = task && graph.flowNode[task.nodeId];
  const showing =
    node && "properties" in node
      ? { worksheet, rowIds, properties: node.properties, isOpen: isAwaited(standpoints[0]) }
      : null;
  const actor = showing ? actorWithoutLines(ctx, userId, showing) : personActor(userId);

  const fields = worksheet.fields
    .filter((stored) => stored !== worksheet.title && !TOO_LONG_FOR_A_CARD.includes(stored.kind))
    .map(({ field }) => field)
    .filter((field) => !field.hide && !("ownsRows" in field && field.multipleRelationData))
    .slice(0, FIELDS_TRIED);
  const fieldIds = [worksheet.title.field, ...fields].map(({ fieldId }) => fieldId);
  const rights = rightsOn(ctx, actor, worksheet);
  const records = new Map(
    wireRecords(rights, rowIds, { fieldIds }).map((record) => [record.row_id, record]),
  );

  return standpoints.flatMap((standpoint): [Standpoint, Glimpse][] => {
    const record = records.get(recordInView(standpoint).rowId ?? "");
    if (!record) return [];
    const filled = fields.filter(
      ({ fieldId }) => !isEmptyValue(record[fieldId]) && record[fieldId] !== MASKED,
    );
    const showInfoList = worthShowing(filled).map((field) => ({
      controlName: field.name,
      value: toText(field, record[field.fieldId]),
    }));
    return [[standpoint, { title: titleOf(rights, record), showInfoList }]];
  });
}

/** For a record that the person cannot read now. */
function titleAtStart({ ctx, userId, instance, task, isInitiator }: Standpoint): string {
  if (task) return task.title;
  if (seesValuesOf(ctx, userId, instance.versionId)) return instance.title;
  return isInitiator ? instance.initiatorTitle : "";
}

function cardOf(standpoint: Standpoint, glimpse: Glimpse | undefined): ProcessCard {
  const { ctx, instance, flow, graph, task, tasks, isInitiator } = standpoint;
  const pending = tasks.filter(isPending);
  const nodeId = task?.nodeId ?? pending[0]?.nodeId;
  const node = graph.flowNode[nodeId ?? graph.firstNodes];
  const approval = isApproval(node) ? node : undefined;
  const { worksheetId, rowId } = recordInView(standpoint);
  const operateList = permittedActions(standpoint);
  const isDealer = isAwaited(standpoint);
  const initiatorArea =
    isInitiator && operateList.length > 0 ? ButtonArea.Initiator : ButtonArea.None;
  const dueAt = (task ?? pending[0])?.dueAt;
  return {
    cardId: task ? `task${task.id}` : `run${instance.id}`,
    workflowInstanceId: String(instance.id),
    nodeId: node.nodeId,
    nodeName: nodeId ? nameOfStop(standpoint, nodeId) : "",
    flowNodeType: node.flowNodeType,
    isStartNode: node.nodeId === graph.firstNodes,
    type: task ? TASK_KINDS[task.kind].eventStatus : null,
    flowId: flow.id,
    workflowName: flow.name,
    hasHumanNodes: instance.hasHumanNodes,
    appId: flow.appId,
    appName: findLiveApp(ctx, flow.appId)?.name ?? "",
    worksheetId,
    worksheetName: findLiveWorksheet(ctx, worksheetId)?.name ?? null,
    rowId,
    ...(glimpse ?? { title: titleAtStart(standpoint), showInfoList: [] }),
    content: task?.content ?? null,
    status: instance.status,
    endReason: instance.endReason,
    reason: reasonInView(standpoint),
    eventStatus: task?.eventStatus ?? null,
    operateType: task?.operateType ?? null,
    showStatusFrom: task?.operateType == null ? StatusFrom.Instance : StatusFrom.Operation,
    showBtnAreaType: isDealer ? ButtonArea.Dealer : initiatorArea,
    operateList,
    passTypeNeed: approval?.passTypeNeed ?? false,
    voteDownTypeNeed: approval?.voteDownTypeNeed ?? false,
    dealUsers: uniq(pending.flatMap(({ userId }) => userId ?? [])).map((userId) =>
      toDealer(ctx, userId),
    ),
    createUserId: instance.initiatorId,
    createUserName: instance.initiatorId && actorName(ctx, instance.initiatorId),
    createTime: orgTime(ctx, instance.startedAt),
    receiveTime: timeOrNull(ctx, task?.receivedAt),
    operateTime: timeOrNull(ctx, task ? task.closedAt : instance.endedAt),
    dueTime: timeOrNull(ctx, dueAt),
    isOverdue: (isDealer || !task) && dueAt != null && dueAt < ctx.clock.now(),
  };
}

export function cardsOf(standpoints: Standpoint[]): ProcessCard[] {
  const alike = groupBy(standpoints, (standpoint) =>
    [
      recordInView(standpoint).worksheetId,
      standpoint.task && standpoint.version.id,
      standpoint.task?.nodeId,
      isAwaited(standpoint),
    ].join(" "),
  );
  const glimpses = new Map(Object.values(alike).flatMap(glimpsesOf));
  return standpoints.map((standpoint) => cardOf(standpoint, glimpses.get(standpoint)));
}

/** A page of cards in a few queries. With `taskId`, a card is about that task of the person's. */
export function loadCards(
  ctx: Context,
  userId: string,
  wanted: { instanceId: number; taskId?: number | null }[],
): ProcessCard[] {
  const ids = uniq(wanted.map(({ instanceId }) => instanceId));
  const { orm } = ctx.db;
  const rows = orm.select().from(workflowInstances).where(inArray(workflowInstances.id, ids)).all();
  const instances = new Map(rows.map((row) => [row.id, row]));
  const tasks = groupBy(
    orm
      .select()
      .from(workflowTasks)
      .where(inArray(workflowTasks.instanceId, ids))
      .orderBy(workflowTasks.id)
      .all(),
    ({ instanceId }) => instanceId,
  );
  const standpoints = wanted.flatMap(({ instanceId, taskId }) => {
    const instance = instances.get(instanceId);
    if (!instance) return [];
    const standpoint = standpointOn(ctx, userId, instance, tasks[instanceId] ?? []);
    const task = taskId ? standpoint.tasks.find(({ id }) => id === taskId) : standpoint.task;
    // A card about the instance tells how that stands, not how the person's last task ended.
    return { ...standpoint, task: taskId || (task && isPending(task)) ? task : undefined };
  });
  return cardsOf(standpoints);
}
