import { uniq } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { UNTITLED, type StoredValues } from "@/lib/fields/values";
import { fieldIdsIn } from "@/lib/filters/operand";
import { perObject } from "@/lib/per-object";
import { TriggerType } from "@/lib/workflow/codes";
import { OLD_VALUE_PREFIX, Own } from "@/lib/workflow/outputs";
import { referencesOf } from "@/lib/workflow/registry";
import type { NodeResult } from "@/lib/workflow/run-state";
import type { ChangeWatch } from "@/lib/workflow/triggers/worksheet";
import type { EventOp } from "@/server/db/schema/records";
import type { Version } from "../design/versions";
import { runningInstanceId } from "../engine/instances";
import { addNote } from "../engine/notes";
import type { Run } from "../engine/run";
import { holds } from "../values/conditions";
import { asValue } from "../values/people";
import { titleOfRecord } from "../values/text";

export const HEARD_OPS: Record<TriggerType, EventOp[]> = {
  [TriggerType.AddOrUpdate]: ["add", "update"],
  [TriggerType.Add]: ["add"],
  [TriggerType.Update]: ["update"],
  [TriggerType.Delete]: ["delete"],
};

/** What has happened to a record, or in a check is about to. */
export interface Change {
  op: EventOp;
  /** Of the changed fields; for a delete, the whole record. */
  oldValues: StoredValues;
  newValues: StoredValues;
  changedFieldIds: string[];
  derivedFieldIds: string[];
}

/** A computed field's change counts only where that field is watched. */
export function heeds(
  { triggerType, watchFieldIds }: ChangeWatch,
  change: Omit<Change, "oldValues" | "newValues">,
): boolean {
  const { op, changedFieldIds, derivedFieldIds } = change;
  if (!HEARD_OPS[triggerType].includes(op)) return false;
  if (op !== "update") return true;
  if (watchFieldIds.length === 0) return changedFieldIds.length > 0;
  return watchFieldIds.some((id) => changedFieldIds.includes(id) || derivedFieldIds.includes(id));
}

/** The fields that the trigger tests, and those whose old values the flow uses. */
const changeFieldsOf = perObject(({ graph, trigger }: Version) => {
  const tested = fieldIdsIn("operateCondition" in trigger ? trigger.operateCondition.flat() : []);
  const referred = Object.values(graph.flowNode)
    .flatMap(referencesOf)
    .flatMap(({ fieldId }) => fieldId ?? []);
  const oldIds = uniq([...referred, ...tested])
    .filter((id) => id.startsWith(OLD_VALUE_PREFIX))
    .map((id) => id.slice(OLD_VALUE_PREFIX.length));
  return { testedIds: tested.filter((id) => !id.startsWith("_")), oldIds };
});

export const oldFieldIdsOf = (version: Version): string[] => changeFieldsOf(version).oldIds;

/** What a run needs as the change left it. Everything else it reads as it is by then. */
export function keptFieldIdsOf(version: Version): string[] {
  const { testedIds, oldIds } = changeFieldsOf(version);
  return [...testedIds, ...oldIds];
}

export function resultOfChange(
  version: Version,
  rowId: string,
  change: Change,
  userId: string | null,
): NodeResult {
  const { op, oldValues, newValues } = change;
  const values: StoredValues = { [Own.Actor]: asValue([userId]) };
  for (const fieldId of op === "update" ? oldFieldIdsOf(version) : []) {
    values[OLD_VALUE_PREFIX + fieldId] =
      (fieldId in oldValues ? oldValues : newValues)[fieldId] ?? null;
  }
  return { values, items: op === "delete" ? [{ ...oldValues, row_id: rowId }] : undefined };
}

/** Whether the run's record meets its trigger's conditions. */
export function meetsTrigger(run: Run): boolean {
  const { trigger } = run.version;
  if (!("operateCondition" in trigger)) return true;
  const { nodeId, operateCondition } = trigger;
  return holds(
    run,
    operateCondition.map((group) => group.map((row) => ({ ...row, nodeId }))),
  );
}

/** A condition that is broken must not let a record slip past its approval unnoticed. */
export function verdictOfTrigger(
  run: Run,
  test = meetsTrigger,
): { starts: boolean; refusal?: string } {
  try {
    return { starts: test(run) };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    run.instance.state.isUntested = true;
    return { starts: true, refusal: `触发条件已失效：${error.message}` };
  }
}

/** Whether the flow asks people, and is running on the same record already. */
export function isAlreadyRunning({
  ctx,
  instance: { hasHumanNodes, flowId, rowId },
}: Run): boolean {
  return hasHumanNodes && rowId !== null && runningInstanceId(ctx, flowId, rowId) !== undefined;
}

export const STILL_RUNNING = "本流程仍在这条记录上运行";

export function noteSkipped(run: Run, why: string): void {
  const title = titleOfRecord(run, run.graph.firstNodes) || UNTITLED;
  addNote(run.ctx, run.flow.id, `已跳过“${title}”：${why}`);
}
