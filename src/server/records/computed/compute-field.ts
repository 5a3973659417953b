import { FieldType } from "@/lib/fields/codes";
import type { ComputeSource } from "@/lib/fields/field-module";
import { isLookup, isSummary } from "@/lib/fields/guards";
import { computeValue, inputsOf, toStored } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import type { StoredValue, StoredValues } from "@/lib/fields/values";
import type { Context } from "@/server/context";
import { finderOf } from "@/server/query/conditions";
import { hasUnrated } from "@/server/query/unrated";
import { isSystem } from "@/server/query/worksheet";
import type { FieldAt } from "@/server/worksheets/dependencies";
import { namesIn } from "../names";
import { readTerms } from "../read/stored";
import { columnsOf } from "../write/storage/cells";
import { assignNumbers } from "./auto-numbers";
import { computeEnvironment } from "./environment";
import { linkedTerms, reachOf, sumAfresh } from "./related-values";
import { storeResults, type Recomputed, type Rows } from "./results";

function calculate(ctx: Context, at: FieldAt, rows: Rows): Recomputed[] {
  let current: StoredValues;
  const source: ComputeSource = {
    ...computeEnvironment(ctx),
    fieldOf: finderOf(at.worksheet),
    nameOf: namesIn(ctx, [...rows.values()]),
    storedValue: (fieldId) => current[fieldId] ?? null,
    relatedValues: () => [],
  };
  return storeResults(ctx, at, rows, (row) => {
    current = row;
    return computeValue(at.stored.field, source);
  });
}

/** A lookup or summary whose relation, field or filter has been deleted is empty, not zero. */
function readAcross(ctx: Context, at: FieldAt, rowIds: string[]): (rowId: string) => StoredValue {
  const { field } = at.stored;
  const reach = reachOf(at);
  const empty = toStored(field, null);
  if (!reach) return () => empty;
  if (isSummary(field)) {
    const summationOf = sumAfresh(ctx, reach, rowIds, field.summaryType);
    return (rowId) => summationOf(rowId).result(field.decimals);
  }
  const shown = new Map(
    Array.from(linkedTerms(ctx, reach, rowIds), ([rowId, value]) => [rowId, value]),
  );
  return (rowId) => shown.get(rowId) ?? empty;
}

/** Works one field out for these records, stores it, and returns the values that changed. */
export function computeField(ctx: Context, at: FieldAt, rowIds: string[]): Recomputed[] {
  const { field } = at.stored;
  const read = (...fieldIds: string[]): Rows =>
    readTerms(ctx, at.worksheet, rowIds, [field.fieldId, ...fieldIds]);
  if ("relationFieldId" in field) {
    const resultOf = readAcross(ctx, at, rowIds);
    return storeResults(ctx, at, read(), (_, rowId) => resultOf(rowId));
  }
  const inputIds = inputsOf(field).map(({ fieldId }) => fieldId);
  return field.fieldType === FieldType.AutoNumber
    ? assignNumbers(ctx, at, field, read(SystemField.CreatedAt, ...inputIds))
    : calculate(ctx, at, read(...inputIds));
}

/**
 * Copies a plain value of these records to all that look it up, without reading those. False if the
 * field is not such a lookup.
 */
export function spreadLookup(ctx: Context, at: FieldAt, farIds: string[]): boolean {
  const { worksheet, stored } = at;
  if (!isLookup(stored.field)) return false;
  const reach = reachOf(at);
  if (!reach || isSystem(reach.source)) return false;
  const { links, target, source } = reach;
  const ours = columnsOf(stored.storage);
  if (ours.length === 0 || hasUnrated(ctx, stored) || hasUnrated(ctx, source)) return false;
  const shown = columnsOf(source.storage).map((column) => `far.${column}`);
  ctx.db
    .prepare(
      `update ${worksheet.table} as t set row_version = t.row_version + 1, (${ours}) = (${shown})
      from ${links.table} l join ${target.table} far on far.row_id = +l.${links.valueColumn}
      where l.${links.valueColumn} in (select listed.value from json_each(?) listed)
        and t.row_id = +l.${links.rowColumn} and (${ours.map((column) => `t.${column}`)}) is not (${shown})`,
    )
    .run(`[${farIds}]`);
  return true;
}
