import { uniq } from "es-toolkit";
import type { NamedValue } from "@/lib/api/calls/pasted-names";
import { Refusal } from "@/lib/api/refusal";
import { FieldRefusal } from "@/lib/fields/field-refusal";
import { fieldById } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { fromText } from "@/lib/fields/registry";
import { listedIds, type RelatedValue, type StoredValue } from "@/lib/fields/values";
import type { Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { loadWorksheet } from "@/server/worksheets/load";
import { fieldsFor } from "./read/fields";
import { readRecords } from "./read/records";
import { toWireValues } from "./read/wire-values";
import { textReading } from "./text-reading";

/** Reads pasted names for a form that is not saved yet. A record comes with its values, for defaults. */
export function findByNames(
  ctx: Context,
  actor: Actor,
  { worksheetId, fieldId, texts }: { worksheetId: string; fieldId: string; texts: string[] },
): NamedValue[] {
  const worksheet = loadWorksheet(ctx, worksheetId);
  const field = fieldById(fieldsFor(ctx, actor, worksheet), fieldId);
  if (!field?.canAdd && !field?.canEdit) throw Refusal.noPermission();

  const reading = textReading(ctx, actor);
  const found = texts.map((text): { ids: StoredValue; message?: string } => {
    try {
      return { ids: fromText(field, text, reading) };
    } catch (error) {
      if (error instanceof FieldRefusal) return { ids: null, message: error.message };
      throw error;
    }
  });
  const named = toWireValues(
    ctx,
    actor,
    worksheet,
    found.map(({ ids }) => ({ [fieldId]: ids })),
  );

  const rowIds = uniq(found.flatMap(({ ids }) => listedIds(ids)));
  const isLinking = isRelation(field) && rowIds.length > 0;
  const records = isLinking
    ? readRecords(ctx, actor, { worksheetId: field.sourceWorksheetId, rowIds })
    : [];
  const byId = new Map(records.map((record) => [record.row_id, record]));

  return found.map(({ message }, place) => {
    if (message) return { message };
    const value = named[place][fieldId];
    return {
      value: isLinking
        ? (value as RelatedValue[]).map((row) => ({ ...row, values: byId.get(row.row_id) }))
        : value,
    };
  });
}
