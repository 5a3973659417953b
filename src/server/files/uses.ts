import { eq, sql } from "drizzle-orm";
import { groupBy } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { invalidValue } from "@/lib/fields/field-refusal";
import { fixedHtmlOf, kindOf } from "@/lib/fields/registry";
import { listedIds, type StoredValue } from "@/lib/fields/values";
import { fileIdsInHtml } from "@/lib/html/markup";
import { isPlain, type Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import { rowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { fileUses } from "@/server/db/schema/files";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { findFiles, type StoredFile } from "./describe";

export type FileUse = typeof fileUses.$inferSelect;

/** The row id under which a picture in a field's definition is attached. */
export const IN_DEFINITION = "0";

interface Place {
  worksheet: Worksheet;
  rowId: string;
  field: Field;
}

export const holdsFiles = ({ kind }: StoredField): boolean =>
  kind === "file" || kind === "richText";

/** The files of an attachment or signature, or the pictures of a rich text. */
export function fileIdsIn(field: Field, value: StoredValue | undefined): string[] {
  if (typeof value === "string") return fileIdsInHtml(value);
  return kindOf(field) === "file" ? listedIds(value) : [];
}

export function usesOf(ctx: Context, fileId: string): FileUse[] {
  return ctx.db.orm.select().from(fileUses).where(eq(fileUses.fileId, fileId)).all();
}

function canReadUseIn(ctx: Context, actor: Actor, worksheet: Worksheet, uses: FileUse[]): boolean {
  const { isAdmin, canRead, canAdd, holdings } = rightsOn(ctx, actor, worksheet);
  const isOnForm = ({ rowId, fieldId }: FileUse): boolean =>
    String(rowId) === IN_DEFINITION &&
    holdings.some(({ terms }) => terms(fieldId).canRead || terms(fieldId).canAdd);
  if (isAdmin || ((canRead || canAdd) && uses.some(isOnForm))) return true;
  const rowIds = uses.map((use) => String(use.rowId));
  const rights = rowRights(ctx, actor, worksheet, rowIds);
  return uses.some(
    ({ rowId, fieldId }) =>
      worksheet.fieldsById.has(fieldId) && isPlain(rights.get(String(rowId))?.field(fieldId)),
  );
}

/** Whether the actor may read, unmasked, any of the fields that these uses name. */
export function canReadAnyUse(
  ctx: Context,
  actor: Actor,
  uses: FileUse[],
  findWorksheet: (worksheetId: string) => Worksheet | null,
): boolean {
  return Object.entries(groupBy(uses, (use) => use.worksheetId)).some(([worksheetId, inSheet]) => {
    const worksheet = findWorksheet(worksheetId);
    return worksheet !== null && canReadUseIn(ctx, actor, worksheet, inSheet);
  });
}

function mayAttach(
  ctx: Context,
  actor: Actor,
  file: StoredFile,
  { worksheet, rowId, field }: Place,
): boolean {
  if (actor.rights.from === "system" || (file.userId !== null && file.userId === actor.id))
    return true;
  const uses = usesOf(ctx, file.id);
  // Until it is attached, a visitor's upload is known only to that visitor.
  if (uses.length === 0) return "linkId" in actor.rights && file.linkId === actor.rights.linkId;
  const wasHere = uses.some(
    (use) =>
      String(use.rowId) === rowId &&
      use.worksheetId === worksheet.id &&
      use.fieldId === field.fieldId,
  );
  return wasHere || canReadAnyUse(ctx, actor, uses, worksheet.related);
}

export function noteUse(ctx: Context, file: StoredFile, { worksheet, rowId, field }: Place): void {
  ctx.db.run(sql`
    insert or ignore into ${fileUses} (file_id, worksheet_id, row_id, field_id)
    values (${file.id}, ${worksheet.id}, ${Number(rowId)}, ${field.fieldId})`);
}

/**
 * Notes that a field now holds these files, or this rich text's pictures, so that its readers can
 * open them. That is a way of sharing, so the writer must have uploaded each or be able to read it.
 */
export function attachFiles(ctx: Context, actor: Actor, place: Place, value: StoredValue): void {
  const { field } = place;
  const fileIds = fileIdsIn(field, value);
  const found = findFiles(ctx, fileIds);
  if (found.length < fileIds.length || !found.every((file) => mayAttach(ctx, actor, file, place))) {
    throw invalidValue(field, "其中的文件不存在或无权使用，请重新上传");
  }
  for (const file of found) noteUse(ctx, file, place);
}

/**
 * Opens the pictures of remarks and default values to whoever may use the form. One that the builder
 * cannot share, as in a design from another server, stays broken rather than stop every save.
 */
export function attachDesignPictures(ctx: Context, actor: Actor, worksheet: Worksheet): void {
  for (const { field } of worksheet.fields) {
    const defaults = field.defSourceList.map(({ staticValue }) => staticValue).join("");
    const place = { worksheet, rowId: IN_DEFINITION, field };
    for (const file of findFiles(ctx, fileIdsInHtml(fixedHtmlOf(field) ?? defaults))) {
      if (mayAttach(ctx, actor, file, place)) noteUse(ctx, file, place);
    }
  }
}
