import { isEqual, minBy, uniq } from "es-toolkit";
import { deriveField } from "@/lib/fields/derive";
import type { Field } from "@/lib/fields/field";
import { inputsOf, isAssigned, isComputed, kindOf, targetIdOf } from "@/lib/fields/registry";
import type { Context } from "@/server/context";
import { announceDesign } from "@/server/org/refresh";
import { queueBackfill } from "../backfill-queue";
import { inputEdges, rankOf, type FieldAt } from "../dependencies";
import { findWorksheet } from "../load";
import { eraseStorage, layoutOf } from "../tables";
import type { ChangedField, DesignChange } from "./design-change";
import {
  addFieldRow,
  changeFieldRow,
  deleteFieldRow,
  fieldRowsAimedAt,
  findLiveRow,
} from "./field-rows";
import { Impact, impactOn } from "./impact";
import { scopeOf } from "./scope";

export function isStoredAlike(a: Field, b: Field): boolean {
  return kindOf(a) === kindOf(b) && layoutOf(a) === layoutOf(b) && targetIdOf(a) === targetIdOf(b);
}

/** Goes by ids rather than the graph, so that it also finds the readers of a deleted field. */
export function readersOf(ctx: Context, worksheetId: string, fieldId: string): FieldAt[] {
  const reads = (at: FieldAt): boolean =>
    inputsOf(at.stored.field).some((input) => {
      if (input.fieldId !== fieldId) return false;
      if (!input.relationFieldId) return at.worksheet.id === worksheetId;
      const relation = at.worksheet.fieldsById.get(input.relationFieldId);
      return relation !== undefined && targetIdOf(relation.field) === worksheetId;
    }) ||
    inputEdges(at).some(
      ({ worksheet, stored }) => worksheet.id === worksheetId && stored.field.fieldId === fieldId,
    );
  const linkedIds = fieldRowsAimedAt(ctx, worksheetId).map((row) => row.worksheetId);
  return uniq([worksheetId, ...linkedIds]).flatMap((id) => {
    const worksheet = findWorksheet(ctx, id);
    return worksheet?.fields.map((stored) => ({ worksheet, stored })).filter(reads) ?? [];
  });
}

/** Returns whether the definition changed. A new kind of result gets new storage. */
function refresh(ctx: Context, { worksheet, stored }: FieldAt, impact: Impact): boolean {
  const field = deriveField(stored.field, scopeOf(worksheet));
  const hasChanged = !isEqual(field, stored.field);
  let { no } = stored;
  if (
    (layoutOf(field) !== "nowhere" && stored.storage.in === "nowhere") ||
    !isStoredAlike(field, stored.field)
  ) {
    const sortIndex = findLiveRow(ctx, worksheet.id, field.fieldId)?.sortIndex;
    eraseStorage(ctx, worksheet.table, stored.storage);
    deleteFieldRow(ctx, no);
    no = addFieldRow(ctx, worksheet, field, { sortIndex }).no;
  } else if (hasChanged) {
    changeFieldRow(ctx, no, { definition: field });
  }
  const isStale = impact === Impact.Values || no !== stored.no;
  if (isStale && layoutOf(field) !== "nowhere") queueBackfill(ctx, worksheet, no);
  return hasChanged;
}

/**
 * Carries a change through the dependency graph. Each field that it reaches is derived again, after
 * its inputs, and queued to be filled in if its values may differ. A cycle is refused.
 */
export function settle(change: DesignChange, check?: (reached: FieldAt) => void): void {
  const { ctx } = change;
  const waiting = new Map<string, ChangedField>();
  const wait = (changed: ChangedField): void => {
    const key = `${changed.worksheetId} ${changed.fieldId}`;
    if (changed.impact > (waiting.get(key)?.impact ?? 0)) waiting.set(key, changed);
  };
  const waitForReaders = ({ worksheetId, fieldId, impact }: ChangedField): void => {
    for (const { worksheet, stored } of readersOf(ctx, worksheetId, fieldId)) {
      wait({ worksheetId: worksheet.id, fieldId: stored.field.fieldId, impact });
    }
  };
  for (const changed of change.changedFields) {
    wait(changed);
    waitForReaders(changed);
  }

  for (;;) {
    // Found afresh each time round, because saving a definition replaces the loaded worksheets.
    const candidates = [...waiting].flatMap(([key, changed]) => {
      const worksheet = findWorksheet(ctx, changed.worksheetId);
      const stored = worksheet?.fieldsById.get(changed.fieldId);
      if (!worksheet || !stored) return [];
      const isFilled = isComputed(stored.field) || isAssigned(stored.field);
      return isFilled ? { key, changed, worksheet, stored } : [];
    });
    const next = minBy(candidates, (at) => rankOf(at));
    if (!next) return;
    waiting.delete(next.key);
    check?.(next);
    const impact = impactOn(next, next.changed.impact);
    if (refresh(ctx, next, impact)) waitForReaders({ ...next.changed, impact });
  }
}

/** Saves a definition under which every value stays as it is. Lookups hold copies of it. */
export function redefine(ctx: Context, { worksheet, stored }: FieldAt, field: Field): void {
  const definition = deriveField(field, scopeOf(worksheet), stored.field);
  if (isEqual(definition, stored.field)) return;
  changeFieldRow(ctx, stored.no, { definition });
  announceDesign(ctx, worksheet.appId);
  for (const reader of readersOf(ctx, worksheet.id, field.fieldId))
    redefine(ctx, reader, reader.stored.field);
}
