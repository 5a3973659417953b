import { groupBy, memoize } from "es-toolkit";
import type { FieldType } from "@/lib/fields/codes";
import type { Field, FieldOf } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { isAppAdmin } from "@/server/access/membership";
import type { Context } from "@/server/context";
import { withOptionsFromValues } from "@/server/editing/design/retype";
import type { Worksheet } from "@/server/query/worksheet";
import { binField, twinOf, unbinField } from "@/server/worksheets/fields/bin";
import { checkField, hasItsInputs } from "@/server/worksheets/fields/check-design";
import type { DesignChange } from "@/server/worksheets/fields/design-change";
import {
  changeFieldRow,
  fieldRowsOf,
  findLiveRow,
  isLive,
  type FieldRow,
} from "@/server/worksheets/fields/field-rows";
import { parseField } from "@/server/worksheets/fields/parse-field";
import { setOrder } from "@/server/worksheets/fields/save-fields";
import { settle } from "@/server/worksheets/fields/settle";
import { needsConversion, storeField } from "@/server/worksheets/fields/store-field";
import { adoptedStorage, partnerOf } from "@/server/worksheets/fields/two-way";
import { findWorksheet, loadWorksheet } from "@/server/worksheets/load";
import { isAlike } from "./differences";
import type { Design, Item } from "./schema";

/**
 * Installing must not change another app, so a new relation to one becomes one-way. It is left out
 * where the installer could not have made it.
 */
export function withOutsideRelationsFitted(
  ctx: Context,
  userId: string,
  design: Design,
): { design: Design; notes: string[] } {
  const notes: string[] = [];
  const fitted = (sheet: Item<"worksheets">, field: Field): Field[] => {
    if (!isRelation(field)) return [field];
    const { fieldId, sourceWorksheetId } = field;
    if (design.worksheets.some(({ id }) => id === sourceWorksheetId)) return [field];
    const saved = findLiveRow(ctx, sheet.id, fieldId)?.definition;
    if (isRelation(saved) && saved.sourceWorksheetId === sourceWorksheetId) {
      const { mutualField, mutualFieldId, ownsRows } = saved;
      return [{ ...field, mutualField, mutualFieldId, ownsRows }];
    }
    const target = findWorksheet(ctx, sourceWorksheetId);
    if (target && isAppAdmin(ctx, userId, target.appId)) {
      return [{ ...field, mutualField: false, mutualFieldId: "", ownsRows: false }];
    }
    notes.push(
      `“${sheet.name}”的字段“${field.name}”未能带上：它关联的工作表不存在，或属于你不能管理的应用。`,
    );
    return saved ? [saved] : [];
  };
  const worksheets = design.worksheets.map((sheet) => ({
    ...sheet,
    fields: sheet.fields.flatMap((field) => fitted(sheet, field)),
  }));
  return { design: { ...design, worksheets }, notes };
}

export function restoreIfDeleted(change: DesignChange, row: FieldRow): void {
  const worksheet = loadWorksheet(change.ctx, row.worksheetId);
  if (!worksheet.fieldsById.has(row.fieldId) && !twinOf(worksheet, row))
    unbinField(change, worksheet, row);
}

/** Deals with the fields that only one side has: a deleted one comes back with its values. */
function matchFields(
  change: DesignChange,
  { id, fields }: Item<"worksheets">,
  removeAbsent: boolean,
): void {
  const { ctx } = change;
  const wanted = new Set(fields.map(({ fieldId }) => fieldId));
  for (const row of fieldRowsOf(ctx, id).toSorted((one, other) => other.no - one.no)) {
    if (wanted.has(row.fieldId)) restoreIfDeleted(change, row);
    else if (isLive(row)) {
      if (row.definition.worksheetConfigTitle)
        changeFieldRow(ctx, row.no, {
          definition: { ...row.definition, worksheetConfigTitle: false },
        });
      if (removeAbsent) binField(change, row);
    }
  }
}

/** Each end of a link table takes one field, so those that leave a table go before those that join. */
function turnOf(ctx: Context, field: Field): number {
  const saved = findLiveRow(ctx, field.worksheetId, field.fieldId);
  return saved ? (needsConversion(saved.definition, field) ? 0 : 2) : 1;
}

/** The package may pair a relation with another field than the app does. Its links then move. */
function storeRelation(
  change: DesignChange,
  worksheet: Worksheet,
  field: FieldOf<typeof FieldType.Relation>,
  saved: FieldRow | null,
  sent: Field[],
): void {
  const { ctx } = change;
  const partner = saved && !needsConversion(saved.definition, field) && partnerOf(ctx, saved);
  const store = (mutualFieldId: string, moves: boolean) => {
    const paired = { ...field, mutualField: mutualFieldId !== "", mutualFieldId };
    storeField(change, worksheet, paired, saved, moves);
  };
  const wantedId = field.mutualField ? field.mutualFieldId : "";
  const isSent = ({ worksheetId, fieldId }: FieldRow) =>
    sent.some((one) => one.worksheetId === worksheetId && one.fieldId === fieldId);
  if (partner && (wantedId ? partner.fieldId === wantedId : !isSent(partner)))
    return store(partner.fieldId, false);
  if (adoptedStorage(ctx, field)) return store(wantedId, true);
  // The other side is still something else. It joins this one when its own turn comes.
  const waits = findLiveRow(ctx, field.sourceWorksheetId, wantedId);
  store(waits ? "" : wantedId, Boolean(partner));
}

/** Saves the fields of all worksheets as one change, since they read each other in any direction. */
export function writeFields(
  change: DesignChange,
  sheets: Item<"worksheets">[],
  removeAbsent: boolean,
): void {
  const { ctx } = change;
  for (const sheet of sheets) matchFields(change, sheet, removeAbsent);

  const written: Field[] = [];
  const worksheetOf = memoize((id: string) => loadWorksheet(ctx, id));
  const sent = sheets.flatMap(({ id, fields }) =>
    fields.map((one) => {
      // The package decides what is offered. Other values that this app holds stay on their records.
      const whole = withOptionsFromValues(change, loadWorksheet(ctx, id), { ...one }, false);
      return parseField(id, whole, undefined);
    }),
  );
  for (const fields of Object.values(groupBy(sent, (field) => turnOf(ctx, field)))) {
    for (const field of fields) {
      const { worksheetId, fieldId } = field;
      const [worksheet, saved] = [worksheetOf(worksheetId), findLiveRow(ctx, worksheetId, fieldId)];
      if (isAlike(field, saved?.definition)) continue;
      if (isRelation(field)) storeRelation(change, worksheet, field, saved, sent);
      else storeField(change, worksheet, field, saved);
      if (field.worksheetConfigTitle && !saved?.definition.worksheetConfigTitle)
        change.noteChanged(worksheetId, fieldId);
      written.push(field);
    }
  }
  for (const { id, fields } of sheets)
    setOrder(
      change,
      id,
      fields.map(({ fieldId }) => fieldId),
    );
  settle(change);

  for (const { worksheetId, fieldId } of written) {
    const worksheet = loadWorksheet(ctx, worksheetId);
    const stored = worksheet.fieldsById.get(fieldId);
    // A field that already read a deleted one in the source app is installed as it is.
    if (stored && hasItsInputs(worksheet, stored)) checkField(change, worksheet, stored);
  }
}
