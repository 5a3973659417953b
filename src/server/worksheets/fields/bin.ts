import { eq } from "drizzle-orm";
import { Refusal } from "@/lib/api/refusal";
import { copyName } from "@/lib/copy-name";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { MAX_FIELD_NAME } from "@/lib/fields/schemas/common";
import { freshId } from "@/lib/forms/fresh-id";
import type { Context } from "@/server/context";
import { reversed } from "@/server/db/field-storage";
import { deletedLinks } from "@/server/db/schema/records";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { isBeingConverted } from "../backfill-queue";
import { isSameEnd } from "../relations";
import { countWithSeveral, eraseStorage } from "../tables";
import { worksheetsReadBy } from "./check-design";
import type { DesignChange } from "./design-change";
import {
  changeFieldRow,
  deleteFieldRow,
  fieldRowsOf,
  isLive,
  toStoredField,
  type FieldRow,
} from "./field-rows";
import { notePartner, partnerOf } from "./two-way";

/** Hides a field and keeps its values. The other side of a relation stays, as a one-way one. */
export function binField(change: DesignChange, row: FieldRow): void {
  const { ctx, userId } = change;
  const partner = partnerOf(ctx, row);
  changeFieldRow(ctx, row.no, { deletedAt: ctx.clock.now(), deletedBy: userId });
  if (partner) notePartner(change, partner);
  change.noteChanged(row.worksheetId, row.fieldId);
}

export function binnedField(ctx: Context, worksheetId: string, trashId: string): FieldRow {
  const row = fieldRowsOf(ctx, worksheetId).find(({ no }) => String(no) === trashId);
  if (!row || isLive(row)) throw new Refusal("回收站里没有这个字段");
  return row;
}

/** While a relation was deleted, its other side may have linked more than it allowed. */
function fittedToLinks(ctx: Context, { definition: field, storage }: FieldRow): Field {
  if (!isRelation(field) || storage.in !== "list") return field;
  return {
    ...field,
    multipleRelationData: field.multipleRelationData || countWithSeveral(ctx, storage) > 0,
    ownsRows: field.ownsRows && countWithSeveral(ctx, reversed(storage)) === 0,
  };
}

/** The live field that has taken over a deleted relation's links. */
export function twinOf(worksheet: Worksheet, { storage }: FieldRow): StoredField | undefined {
  return worksheet.fields.find((live) => storage.in === "list" && isSameEnd(live.storage, storage));
}

/** Returns the field's id, which is a new one if a retyped successor has taken the old. */
export function unbinField(change: DesignChange, worksheet: Worksheet, row: FieldRow): string {
  const { ctx } = change;
  const { definition } = row;
  const twin = twinOf(worksheet, row);
  if (twin) throw new Refusal(`字段“${twin.field.name}”已经在显示这些关联，无需恢复`);
  // It would read the other app as that is today, which takes the same right as defining it.
  change.requireAdminOfLinked(definition);
  for (const source of worksheetsReadBy(worksheet, toStoredField(row)))
    change.requireAdminOf(source, definition.name);
  const successor = worksheet.fieldsById.get(row.fieldId)?.field;
  const fieldId = successor ? freshId("f") : row.fieldId;
  const dataEncrypt = definition.dataEncrypt || Boolean(successor?.dataEncrypt);
  const isNameTaken = worksheet.fields.some(({ field }) => field.name === definition.name);
  const name = isNameTaken
    ? copyName(definition.name, MAX_FIELD_NAME, "（恢复）")
    : definition.name;
  const restored = changeFieldRow(ctx, row.no, {
    fieldId,
    definition: {
      ...fittedToLinks(ctx, row),
      fieldId,
      name,
      dataEncrypt,
      worksheetConfigTitle: false,
    },
    deletedAt: null,
    deletedBy: null,
  });
  if (isRelation(definition)) {
    const partner = partnerOf(ctx, restored);
    notePartner(change, restored, partner);
    if (partner) notePartner(change, partner, restored);
  }
  change.noteChanged(worksheet.id, fieldId);
  return fieldId;
}

/** Erases a field for good. A link table stays while the other side still has a field on it. */
export function purgeFieldRow(ctx: Context, table: string, row: FieldRow): void {
  const { storage } = row;
  deleteFieldRow(ctx, row.no);
  if (storage.in === "list") {
    const others = fieldRowsOf(ctx, row.targetWorksheetId ?? "");
    if (
      others.some((other) => other.storage.in === "list" && other.storage.table === storage.table)
    )
      return;
    ctx.db.orm.delete(deletedLinks).where(eq(deletedLinks.linkTable, storage.table)).run();
  }
  eraseStorage(ctx, table, storage);
}

export function purgeBinnedField(ctx: Context, worksheet: Worksheet, row: FieldRow): void {
  if (isBeingConverted(ctx, row.no)) {
    throw new Refusal(
      "这个字段的值还在转换成新的类型，请等转换完成后再彻底删除。新字段若也在回收站里，请先恢复或彻底删除它",
    );
  }
  purgeFieldRow(ctx, worksheet.table, row);
}
