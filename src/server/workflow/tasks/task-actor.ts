import { and, eq, sql } from "drizzle-orm";
import { compact, uniq } from "es-toolkit";
import { unlessRefused } from "@/lib/api/refusal";
import { isLineItems } from "@/lib/relations/line-items";
import { FieldState } from "@/lib/workflow/codes";
import type { FieldProperty } from "@/lib/workflow/field-states";
import { personActor, type Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { reversed } from "@/server/db/field-storage";
import { workflowTasks } from "@/server/db/schema/tasks";
import { isAmong } from "@/server/query/sql/where";
import type { Worksheet } from "@/server/query/worksheet";
import { linkedIds } from "@/server/records/write/storage/link-table";
import { fieldRowsAimedAt, isLive } from "@/server/worksheets/fields/field-rows";
import type { LiveRecord } from "../design/catalog";
import { grantedActor, grantsShown, propertiesOf, type Showing } from "./node-grants";
import { isSubmitter, ownForm } from "./own-form";
import {
  liveRecordInView,
  openStandpoint,
  readsByRole,
  recordInView,
  type Place,
  type Standpoint,
} from "./standpoint";
import { isPending } from "./task-rows";

const MAX_TASKS_TRIED = 20;

/** A list that has become line items since the flow was published shows what it showed before. */
function laterColumns(worksheet: Worksheet, properties: FieldProperty[]): FieldProperty[] {
  return propertiesOf(properties).flatMap(({ fieldId: relationFieldId }) => {
    const field = worksheet.fieldsById.get(relationFieldId)?.field;
    if (!field || !isLineItems(field) || propertiesOf(properties, relationFieldId).length > 0)
      return [];
    const titleId = worksheet.related(field.sourceWorksheetId)?.title.field.fieldId;
    const shownIds = compact([titleId, ...field.showFieldList, ...field.mergeFieldList]);
    return uniq(shownIds).map((fieldId) => ({
      fieldId,
      relationFieldId,
      state: FieldState.ReadOnly,
    }));
  });
}

function propertiesOfNode(
  { task, graph }: Standpoint,
  { worksheet }: LiveRecord,
): FieldProperty[] | null {
  const node = task && graph.flowNode[task.nodeId];
  if (!node || !("properties" in node)) return null;
  return [...node.properties, ...laterColumns(worksheet, node.properties)];
}

/** Null where the person's roles show them the record as they do anywhere else. */
function ownProperties(standpoint: Standpoint, record: LiveRecord): FieldProperty[] | null {
  const { ctx, userId, task, isInitiator } = standpoint;
  const seesOwnForm =
    (task && isPending(task)) ||
    (isInitiator &&
      !readsByRole(standpoint, recordInView(standpoint)) &&
      isSubmitter(ctx, userId, record));
  return seesOwnForm ? ownForm(ctx, personActor(userId), record, "create").properties : null;
}

export interface TaskForm extends LiveRecord {
  actor: Actor;
  /** Null where the record is seen through the person's roles. */
  showing: Showing | null;
}

/** Null if there is no record in view. */
export function formInView(standpoint: Standpoint): TaskForm | null {
  const { ctx, userId, task } = standpoint;
  const record = liveRecordInView(standpoint);
  if (!record) return null;
  const ofNode = propertiesOfNode(standpoint, record);
  const properties = ofNode ?? ownProperties(standpoint, record);
  if (!properties) return { ...record, actor: personActor(userId), showing: null };
  const isOpen = task !== undefined && isPending(task);
  const showing = { worksheet: record.worksheet, rowIds: [record.rowId], properties, isOpen };
  // Only a builder's node lends the records that its relations link.
  const actor = grantedActor(userId, grantsShown(ctx, showing), { linksByRoles: !ofNode });
  return { ...record, actor, showing };
}

/** The person as the read and write paths should take them inside a task. */
function taskActor(ctx: Context, userId: string, place: Place): Actor {
  return formInView(openStandpoint(ctx, userId, place))?.actor ?? personActor(userId);
}

/** The same for a call that may or may not come from a task. */
export function actorAt(
  ctx: Context,
  actor: Actor,
  place: { instanceId?: string | null; nodeId?: string | null },
): Actor {
  const { instanceId, nodeId } = place;
  const isPerson = actor.rights.from === "membership";
  return instanceId && isPerson ? taskActor(ctx, actor.id, { instanceId, nodeId }) : actor;
}

/** One for each of the person's tasks on the record, or on a record that lists it. */
export function taskActorsOnRow(
  ctx: Context,
  userId: string,
  worksheetId: string,
  rowId: string,
): Actor[] {
  const holders = fieldRowsAimedAt(ctx, worksheetId).flatMap((row) =>
    isLive(row) && row.storage.in === "list" ? linkedIds(ctx, reversed(row.storage), rowId) : [],
  );
  const { instanceId, nodeId } = workflowTasks;
  const places = ctx.db.orm
    .selectDistinct({ instanceId, nodeId })
    .from(workflowTasks)
    .where(and(isAmong(sql`row_id`, [rowId, ...holders]), eq(workflowTasks.userId, userId)))
    .limit(MAX_TASKS_TRIED)
    .all();
  return places
    .map((place) => ({ ...place, instanceId: String(place.instanceId) }))
    .flatMap((place) => unlessRefused(() => taskActor(ctx, userId, place)) ?? []);
}
