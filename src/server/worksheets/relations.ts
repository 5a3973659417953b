import { uniqBy } from "es-toolkit";
import { isRelation } from "@/lib/fields/guards";
import { isMultiple, targetIdOf } from "@/lib/fields/registry";
import { isLineItems } from "@/lib/relations/line-items";
import { cached } from "@/server/db/cached";
import { listStorageOf, reversed, type ListStorage, type Storage } from "@/server/db/field-storage";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { fieldRowsAimedAt, fieldRowsOf, type FieldRow } from "./fields/field-rows";
import { DESIGN_TABLES, loadWorksheet, perWorksheet } from "./load";

/** A link table as one of its two worksheets sees it. A side with no live field has null. */
export interface LinkEnd {
  storage: ListStorage;
  worksheet: Worksheet;
  field: StoredField | null;
  /** Null while the other worksheet is deleted. */
  farWorksheet: Worksheet | null;
  farField: StoredField | null;
}

export function isSameEnd(a: Storage, b: ListStorage): boolean {
  return a.in === "list" && a.table === b.table && a.rowColumn === b.rowColumn;
}

function linkEnd(worksheet: Worksheet, storage: ListStorage, farId: string | null): LinkEnd {
  const farWorksheet = farId === null ? null : worksheet.related(farId);
  const fieldAt = (side: Worksheet | null, end: ListStorage): StoredField | null =>
    side?.fields.find((stored) => isSameEnd(stored.storage, end)) ?? null;
  return {
    storage,
    worksheet,
    field: fieldAt(worksheet, storage),
    farWorksheet,
    farField: fieldAt(farWorksheet, reversed(storage)),
  };
}

export function ownsRows(stored: StoredField | null): boolean {
  return isLineItems(stored?.field);
}

/** Whether a record may have only one link on this side. A line item has only one parent. */
export function holdsOne(field: StoredField | null, otherSide: StoredField | null): boolean {
  return ownsRows(otherSide) || (field !== null && !isMultiple(field.field));
}

const endsByField = perWorksheet(
  (worksheet) =>
    new Map(
      worksheet.fields
        .filter(({ field }) => isRelation(field))
        .map((stored) => [
          stored.no,
          linkEnd(worksheet, listStorageOf(stored), targetIdOf(stored.field)),
        ]),
    ),
);

export function endOf(worksheet: Worksheet, relation: StoredField): LinkEnd {
  return endsByField(worksheet).get(relation.no) as LinkEnd;
}

/** Every end that holds this worksheet's row ids: one-way relations to it and deleted ones too. */
export const allEndsOf = cached(DESIGN_TABLES, (ctx, worksheetId: string): LinkEnd[] => {
  const worksheet = loadWorksheet(ctx, worksheetId);
  const relations = (rows: FieldRow[]) => rows.filter((row) => isRelation(row.definition));
  const ends = [
    ...relations(fieldRowsOf(ctx, worksheetId)).map((row) =>
      linkEnd(worksheet, listStorageOf(row), row.targetWorksheetId),
    ),
    ...relations(fieldRowsAimedAt(ctx, worksheetId)).map((row) =>
      linkEnd(worksheet, reversed(listStorageOf(row)), row.worksheetId),
    ),
  ];
  return uniqBy(ends, ({ storage }) => `${storage.table}.${storage.rowColumn}`);
});

/** Whether linking a record through this field unlinks it from whichever held it before. */
export function takesFromOthers(worksheet: Worksheet, stored: StoredField): boolean {
  return isRelation(stored.field) && holdsOne(endOf(worksheet, stored).farField, stored);
}
