import type { FileProof } from "@/lib/api/calls/files";
import { Refusal, Ret } from "@/lib/api/refusal";
import type { Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { isOnPageOf } from "@/server/dashboards/pictures";
import { findFile, type StoredFile } from "@/server/files/describe";
import { isViewTicketFor } from "@/server/files/tickets";
import {
  canReadAnyUse,
  fileIdsIn,
  type FileUse,
  holdsFiles,
  IN_DEFINITION,
  usesOf,
} from "@/server/files/uses";
import { readStored } from "@/server/records/read/stored";
import { isCoverFor } from "@/server/sharing/public-forms";
import { requireVisitor } from "@/server/sharing/visitors";
import { taskActorsOnRow } from "@/server/workflow/tasks/task-actor";
import { findWorksheet } from "@/server/worksheets/load";
import { isInListedColumn } from "./listed-files";

/** The fields of one record that show the file at present, other-table fields among them. */
function usesOn(ctx: Context, fileId: string, worksheetId: string, rowId: string): FileUse[] {
  const worksheet = findWorksheet(ctx, worksheetId);
  if (!worksheet) return [];
  const fields = worksheet.fields.filter(holdsFiles).map(({ field }) => field);
  const values = readStored(
    ctx,
    worksheet,
    [rowId],
    fields.map(({ fieldId }) => fieldId),
  ).get(rowId);
  return fields
    .filter((field) => values && fileIdsIn(field, values[field.fieldId]).includes(fileId))
    .map(({ fieldId }) => ({ fileId, worksheetId, rowId: Number(rowId), fieldId }));
}

function maySee(ctx: Context, person: Actor | null, file: StoredFile, proof: FileProof): boolean {
  const uses = usesOf(ctx, file.id);
  const named =
    proof.worksheetId && proof.rowId ? usesOn(ctx, file.id, proof.worksheetId, proof.rowId) : [];
  const canRead = (actor: Actor, among: FileUse[]): boolean =>
    canReadAnyUse(ctx, actor, [...named, ...among], (worksheetId) =>
      findWorksheet(ctx, worksheetId),
    );

  if (proof.linkId ?? proof.publishId) {
    const visitor = requireVisitor(ctx, proof);
    if (visitor.form?.setting.coverFileId === file.id) return true;
    if (uses.length === 0) return file.linkId === visitor.linkId;
    // A visitor has no log, and so no business with a file that the record has since dropped.
    const isCurrent = ({ worksheetId, rowId, fieldId }: FileUse): boolean =>
      String(rowId) === IN_DEFINITION ||
      usesOn(ctx, file.id, worksheetId, String(rowId)).some((use) => use.fieldId === fieldId);
    return canRead(visitor.actor, uses.filter(isCurrent));
  }

  if (!person) throw Refusal.coded(Ret.NotSignedIn);
  const isOwn = file.userId === person.id && (uses.length === 0 || file.isSignature);
  const showsInTask = (use: FileUse): boolean =>
    taskActorsOnRow(ctx, person.id, use.worksheetId, String(use.rowId)).some(
      (actor) => canRead(actor, [use]) || isInListedColumn(ctx, actor, use),
    );
  return (
    isOwn ||
    canRead(person, uses) ||
    [...named, ...uses].some(showsInTask) ||
    uses.some((use) => isInListedColumn(ctx, person, use)) ||
    isOnPageOf(ctx, person, file.id) ||
    isCoverFor(ctx, person, file.id)
  );
}

/** A file may be seen by whoever may read a field that holds it: by role, task or link. */
export async function requireViewable(
  ctx: Context,
  person: Actor | null,
  fileId: string,
  proof: FileProof,
): Promise<StoredFile> {
  const file = findFile(ctx, fileId);
  if (!file) throw Refusal.coded(Ret.NotFound);
  const hasTicket =
    proof.ticket !== undefined && (await isViewTicketFor(ctx, proof.ticket, fileId));
  if (hasTicket || maySee(ctx, person, file, proof)) return file;
  throw Refusal.noPermission();
}
