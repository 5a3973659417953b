import { NO_PERMISSION, Refusal } from "@/lib/api/refusal";
import { FieldRefusal, invalidValue } from "@/lib/fields/field-refusal";
import { isRelation } from "@/lib/fields/guards";
import { isComputed, isMultiple } from "@/lib/fields/registry";
import type { StoredValues } from "@/lib/fields/values";
import { fieldIdsIn } from "@/lib/filters/operand";
import { existingRowRights } from "@/server/access/row-rights";
import { holdsOne, ownsRows, type LinkEnd } from "@/server/worksheets/relations";
import { pickableRowIds } from "../../read/candidates";
import { readStored } from "../../read/stored";
import type { Batch } from "../batch";
import type { LinkPlan } from "../link-plan";
import { displacedBy, LINKED_RECORD_DELETED } from "../links";
import { UnsavedRecord } from "../unsaved-record";
import type { Proposal } from "../written-values";
import { locksOn, requireUnlocked } from "./locks";

/** By row id, whether the actor may edit a record that they may read. */
const readableRecords = (): Map<string, boolean> => new Map();

function refusal({ stored: { field } }: LinkPlan, cause: string): FieldRefusal {
  return new FieldRefusal([{ fieldId: field.fieldId, message: `${field.name}：${cause}` }]);
}

function lookUp(batch: Batch, plan: LinkPlan, rowIds: string[]): Map<string, boolean> {
  const known = batch.ask(readableRecords, plan.farWorksheet.id);
  const unknown = rowIds.filter((rowId) => !known.has(rowId));
  if (unknown.length > 0) {
    for (const [rowId, { canEdit }] of existingRowRights(
      batch.rightsOn(plan.farWorksheet),
      unknown,
    )) {
      known.set(rowId, canEdit);
    }
  }
  return known;
}

/** New links must lead to records that the field's picker would offer. */
function checkCandidates(batch: Batch, plan: LinkPlan, values: StoredValues, rowId?: string): void {
  const { field } = plan.stored;
  if (!isRelation(field) || plan.added.size === 0) return;
  if (!field.relationView && field.relationFilterList.length === 0) return;
  const { ctx, actor } = batch;
  const { worksheet } = plan.end;
  const uncomputed = [...worksheet.fieldsById].flatMap(([id, stored]) =>
    isComputed(stored.field) ? [] : id,
  );
  const [saved] = readStored(ctx, worksheet, rowId ? [rowId] : [], uncomputed).values();
  const record = new UnsavedRecord(batch, worksheet, { ...saved, ...values });
  const compared = fieldIdsIn(field.relationFilterList).map((id) => [id, record.get(id)]);
  const link = { worksheet, fieldId: field.fieldId, values: Object.fromEntries(compared) };
  const offered = pickableRowIds(ctx, actor, link, [...plan.added]);
  if (offered.length < plan.added.size)
    throw invalidValue(field, "所选记录不符合这个字段的筛选条件");
}

function checkPlan(batch: Batch, plan: LinkPlan): void {
  const { end, farWorksheet, removed } = plan;
  const added = [...plan.added];
  const isLine = ownsRows(end.farField);
  const editable = lookUp(batch, plan, isLine ? [...added, ...removed] : added);
  const barred = (): FieldRefusal => refusal(plan, NO_PERMISSION);
  const hidden = added.filter((farId) => !editable.has(farId));
  if (hidden.length > 0) {
    throw readStored(batch.ctx, farWorksheet, hidden, []).size > 0
      ? barred()
      : refusal(plan, LINKED_RECORD_DELETED);
  }
  if (batch.isTrusted) return;
  const { field } = plan.stored;
  const keepsLinks = isRelation(field) && isMultiple(field) && !field.cancelRelation;
  if (
    keepsLinks &&
    removed.length > 0 &&
    batch.write.cause.kind !== "button" &&
    !batch.isAdminOf(end.worksheet)
  )
    throw refusal(plan, field.ownsRows ? "不允许删除已保存的明细" : "不允许取消关联");

  // Giving a parent a line, or taking one away, is an edit of the parent.
  for (const parentId of isLine ? [...added, ...removed] : []) {
    if (!editable.get(parentId)) throw barred();
    requireUnlocked(batch, farWorksheet, parentId);
  }
  if (!holdsOne(end.farField, end.field)) return;
  for (const farId of [...added, ...removed]) requireUnlocked(batch, farWorksheet, farId);
  for (const farId of added) {
    const formerIds = displacedBy(batch, end, farId);
    // A line may be edited by whoever may edit its parent, so adopting one must not widen rights.
    if ((formerIds.length > 0 || ownsRows(end.field)) && !editable.get(farId)) throw barred();
    for (const formerId of formerIds) requireUnlocked(batch, end.worksheet, formerId);
  }
}

/** A many-to-many link belongs to both records, so a lock on either holds it. */
function checkSharedLinks(batch: Batch, { end, farWorksheet, added, removed }: LinkPlan): void {
  if (!end.farField || holdsOne(end.field, end.farField)) return;
  for (const farId of [...added, ...removed]) requireUnlocked(batch, farWorksheet, farId);
}

/**
 * Deleting or restoring a record changes those that link it, so their locks forbid it. The
 * exception is a record on the "many" side of a one-to-many relation: a payment may go although its
 * order is locked.
 */
export function requireLinkersUnlocked(batch: Batch, end: LinkEnd, farIds: string[]): void {
  const { field, farField, farWorksheet } = end;
  if (!farField || !farWorksheet || (holdsOne(field, farField) && !holdsOne(farField, field)))
    return;
  const comesOrGoes = (id: string) => (batch.touched.get(id)?.op ?? "update") !== "update";
  const staying = farIds.filter((farId) => !comesOrGoes(farId));
  if (locksOn(batch, farWorksheet, staying).some(Boolean)) {
    throw new Refusal(
      `已锁定或正在审批的“${farWorksheet.name}”关联了这条记录，只有应用管理员能删除或恢复它`,
    );
  }
}

/** Linking takes the right to read the other record; moving a link, the right to edit it. */
export function checkLinks(
  batch: Batch,
  { fields, links, values }: Proposal,
  rowId?: string,
): void {
  for (const plan of links) {
    // A default link is the builder's choice, unless it would change the other record.
    const isWritten = fields.includes(plan.stored);
    const { field, farField } = plan.end;
    if (isWritten || ownsRows(farField) || holdsOne(farField, field)) checkPlan(batch, plan);
    checkSharedLinks(batch, plan);
    if (isWritten && !batch.isTrusted) checkCandidates(batch, plan, values, rowId);
  }
}
