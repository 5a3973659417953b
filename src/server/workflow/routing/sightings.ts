import { eq } from "drizzle-orm";
import { groupBy, isEqual, pick, uniq } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { isSummary } from "@/lib/fields/guards";
import { inputsOf, isInput } from "@/lib/fields/registry";
import { listedIds, type StoredValues } from "@/lib/fields/values";
import { isNumeric } from "@/lib/views/view-fields";
import { fieldIdsUsed } from "@/lib/workflow/fields-used";
import { isHuman } from "@/lib/workflow/registry";
import { recordLogs } from "@/server/db/schema/records";
import { targetOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { readStored, valuedFields } from "@/server/records/read/stored";
import { findLiveWorksheet } from "@/server/worksheets/load";
import { ownsRows } from "@/server/worksheets/relations";
import type { Run } from "../engine/run";
import { entryFieldIds } from "./entry";

const ownInputs = (worksheet: Worksheet, { field }: StoredField): StoredField[] =>
  valuedFields(
    worksheet,
    inputsOf(field).map((input) => input.relationFieldId ?? input.fieldId),
  );

/** Those that the flow reads or that choose between flows, and all that they are computed from. */
export function watchedFields(run: Run, worksheet: Worksheet): StoredField[] {
  const used = [...entryFieldIds(run.ctx, worksheet.id), ...fieldIdsUsed(run.scope, worksheet.id)];
  const fields = new Set(valuedFields(worksheet, used));
  for (const stored of fields) for (const input of ownInputs(worksheet, stored)) fields.add(input);
  return [...fields].filter(({ kind }) => kind !== "richText");
}

/**
 * Remembers the records that people are asked about, as the nodes from `step` on have read them.
 * `submitted` holds values that the trigger's record had when it qualified, and may have lost since.
 */
export function noteRecords(run: Run, step: number = 0, submitted: StoredValues = {}): void {
  const { ctx, graph, scope, instance } = run;
  if (!instance.hasHumanNodes) return;
  const sightings = [...(instance.state.sightings ?? [])];
  const latest = new Map(sightings.map(({ rowId, values }) => [rowId, values]));

  const note = (worksheet: Worksheet | null | undefined, rowIds: string[] = []): void => {
    const fields = worksheet ? watchedFields(run, worksheet) : [];
    if (!worksheet || fields.length === 0) return;
    const fieldIds = fields.map(({ field }) => field.fieldId);
    for (const [rowId, values] of readStored(ctx, worksheet, rowIds, fieldIds)) {
      if (rowId === instance.rowId) Object.assign(values, pick(submitted, fieldIds));
      if (!isEqual(values, latest.get(rowId)))
        sightings.push({ step, worksheetId: worksheet.id, rowId, values });
      latest.set(rowId, values);
      for (const lines of fields.filter(ownsRows))
        note(targetOf(worksheet, lines), listedIds(values[lines.field.fieldId]));
    }
  };
  const asked = Object.values(graph.flowNode).filter(isHuman);
  for (const nodeId of uniq([graph.firstNodes, ...asked.map((node) => node.sourceNodeId)])) {
    const worksheet = findLiveWorksheet(ctx, scope.outputOf(nodeId).worksheetId);
    note(worksheet, instance.state.results[nodeId]?.rowIds);
  }
  instance.state.sightings = sightings;
}

/**
 * Of the fields that any node saw otherwise, those that somebody's edit accounts for. A status that
 * a flow or button moved on only tells of progress, as does a balance looked up in another record.
 */
function editedFields(
  { ctx, instance }: Run,
  worksheet: Worksheet,
  seen: { values: StoredValues }[],
  now: StoredValues,
): Field[] {
  const changed = valuedFields(worksheet, Object.keys(seen[0].values)).filter(
    ({ field: { fieldId } }) =>
      seen.some(({ values }) => fieldId in values && !isEqual(values[fieldId], now[fieldId])),
  );
  if (changed.length === 0) return [];
  const logs = ctx.db.orm
    .select()
    .from(recordLogs)
    .where(eq(recordLogs.rowId, Number(now.row_id)))
    .orderBy(recordLogs.id)
    .all();

  const isEdited = (stored: StoredField): boolean => {
    const { field } = stored;
    if (!changed.includes(stored)) return false;
    if (isSummary(field)) return true;
    if (!isInput(field)) return ownInputs(worksheet, stored).some(isEdited);
    const last = logs.findLast(({ changes }) => changes.some(([no]) => no === stored.no));
    if (last?.causeKind === "button") return isNumeric(field);
    if (last?.causeKind !== "workflow") return true;
    return isNumeric(field) && last.causeId !== String(instance.id);
  };
  return changed.filter(isEdited).map(({ field }) => field);
}

export interface Edits {
  fields: Field[];
  /** Whether the field has been edited since that step read it. */
  outdates(step: number, fieldId: string): boolean;
  /** The records with the edits made by that step or, without one, by now, and no other change. */
  recordsAt(step?: number): Map<string, StoredValues>;
}

export function editsOf(run: Run): Edits {
  const { ctx, instance } = run;
  const bySheet = groupBy(instance.state.sightings ?? [], ({ worksheetId }) => worksheetId);
  const records = Object.entries(bySheet).flatMap(([worksheetId, ofSheet]) => {
    const worksheet = findLiveWorksheet(ctx, worksheetId);
    if (!worksheet) return [];
    const byRow = groupBy(ofSheet, ({ rowId }) => rowId);
    const live = readStored(ctx, worksheet, Object.keys(byRow));
    return Object.entries(byRow).map(([rowId, seen]) => {
      const now = live.get(rowId) ?? seen[0].values;
      return { rowId, seen, now, edited: editedFields(run, worksheet, seen, now) };
    });
  });
  const readAt = ({ seen, now }: (typeof records)[number], step: number): StoredValues =>
    seen.findLast((sighting) => sighting.step <= step)?.values ?? now;
  return {
    fields: records.flatMap(({ edited }) => edited),
    outdates: (step, fieldId) =>
      records.some(
        (record) =>
          record.edited.some((field) => field.fieldId === fieldId) &&
          !isEqual(readAt(record, step)[fieldId], record.now[fieldId]),
      ),
    recordsAt: (step = -1) =>
      new Map(
        records.map((record) => {
          const { rowId, seen, now, edited } = record;
          const fieldIds = edited.map(({ fieldId }) => fieldId);
          return [rowId, { ...now, ...seen[0].values, ...pick(readAt(record, step), fieldIds) }];
        }),
      ),
  };
}
