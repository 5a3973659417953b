import { isRelation } from "@/lib/fields/guards";
import { isEmptyValue } from "@/lib/fields/registry";
import { liveRows, type FormValue, type FormValues } from "@/lib/forms/form-value";
import type { Context } from "@/server/context";
import { findByNames } from "@/server/records/pasted-names";
import { pickableRowIds } from "@/server/records/read/candidates";
import { fillableIn, type ExposedField } from "./exposure";
import { actorAtPicker, type Visitor } from "./visitors";

function valueOf(ctx: Context, visitor: Visitor, exposed: ExposedField, text: string): FormValue {
  const { fieldId, holder: worksheet, stored } = exposed;
  const actor = actorAtPicker(visitor, exposed);
  const { field } = stored;
  const [found] = findByNames(ctx, actor, { worksheetId: worksheet.id, fieldId, texts: [text] });
  if (!("value" in found)) return null;
  if (!isRelation(field)) return found.value;
  // Only what the picker offers, or an address could test which other titles exist.
  if (field.ownsRows || !field.selectExistRecord) return null;
  const rowIds = liveRows(found.value).map((row) => row.row_id);
  const pickable = pickableRowIds(ctx, actor, { worksheet, fieldId, values: {} }, rowIds);
  return pickable.length === rowIds.length ? found.value : null;
}

/** The values that a query such as `来源=展会` gives, by field name or id. A misfit is skipped. */
export function prefilledBy(ctx: Context, visitor: Visitor, query: string): FormValues {
  const texts = new URLSearchParams(query);
  const entries = fillableIn(visitor).flatMap((exposed) => {
    const { fieldId, relationFieldId, stored } = exposed;
    const text = texts.get(fieldId) ?? texts.get(stored.field.name);
    const value = text && !relationFieldId ? valueOf(ctx, visitor, exposed, text) : null;
    return isEmptyValue(value) ? [] : [[fieldId, value]];
  });
  return Object.fromEntries(entries);
}
