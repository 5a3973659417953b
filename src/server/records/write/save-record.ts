import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { SystemField } from "@/lib/fields/system-fields";
import type { StoredValues } from "@/lib/fields/values";
import { workflowActor } from "@/server/access/grants";
import { addRightsIn } from "@/server/access/row-rights";
import { attachFiles, holdsFiles } from "@/server/files/uses";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { perWorksheet } from "@/server/worksheets/load";
import { endOf, ownsRows } from "@/server/worksheets/relations";
import { uniqueKeysOf } from "@/server/worksheets/unique-keys";
import type { WrittenValues } from "../changes";
import { recordMissing } from "../read/stored";
import type { Batch } from "./batch";
import { checkLinks } from "./checks/links";
import { requireUnlocked } from "./checks/locks";
import { columnOverrides, rulingLists } from "./checks/parent-rules";
import { checkRecord, checkSavedRecord, isCheckedLate, type Filling } from "./checks/record";
import { checkReferences } from "./checks/references";
import { checkUniqueLater } from "./checks/unique";
import { fillDefaults } from "./default-values";
import { deleteRecord } from "./delete-record";
import type { LinkPlan } from "./link-plan";
import { link, orderLinks, unlink } from "./links";
import { depthOf, onLine, onLines, type Nesting } from "./nested";
import { withNewOptions } from "./new-options";
import { savedRecords, type SavedRecord } from "./saved-records";
import { updateCells, type Cell } from "./storage/cells";
import { readProposal, type Proposal } from "./written-values";

const MAX_NESTING = 5;

const rightsToAdd = (batch: Batch, worksheet: Worksheet) =>
  addRightsIn(batch.writingRightsOn(worksheet));
const rightsToAddLine = (batch: Batch, worksheet: Worksheet) =>
  addRightsIn(batch.writingRightsOn(worksheet), true);

/** Whether adding a record reads the table that it goes into, which must then be up to date. */
const readsItself = perWorksheet(
  (worksheet) =>
    uniqueKeysOf(worksheet).length > 0 ||
    worksheet.fields.some(
      (stored) => isRelation(stored.field) && endOf(worksheet, stored).farWorksheet === worksheet,
    ),
);

/** A nested record's link to its parent is the parent's to write, whatever the record says of it. */
function withoutBackLink(written: WrittenValues, nesting: Nesting | undefined): WrittenValues {
  const backId = nesting?.plan.end.farField?.field.fieldId;
  if (backId === undefined) return written;
  const { [backId]: backLink, ...own } = written;
  return own;
}

/** Checks the record now if it can. Otherwise returns a function that queues the check for the batch's end. */
function check(
  batch: Batch,
  filling: Filling,
  values: StoredValues,
  nesting?: Nesting,
  savedId?: string,
): ((rowId: string) => void) | null {
  const lists = rulingLists(batch, filling.worksheet, nesting);
  if (!nesting) filling.overrides = batch.write.overrides;
  if (lists.length === 0 && !isCheckedLate(batch, filling.worksheet)) {
    checkRecord(batch, filling, values, savedId);
    return null;
  }
  const overridesOf = lists.length > 0 ? columnOverrides(batch, lists, filling.worksheet) : null;
  return (rowId) =>
    batch.lateChecks.push(() => {
      filling.overrides ??= overridesOf?.(rowId);
      onLines(nesting, () => checkSavedRecord(batch, filling, rowId));
    });
}

const fileFields = perWorksheet(({ fields }) => fields.filter(holdsFiles));

function attachAll(
  { ctx, actor }: Batch,
  worksheet: Worksheet,
  rowId: string,
  { fields, values }: Proposal,
): void {
  for (const stored of fileFields(worksheet)) {
    const value = values[stored.field.fieldId];
    // What a default value brings was the builder's to share, not the writer's.
    const sharer = fields.includes(stored) ? actor : workflowActor(null);
    if (value) attachFiles(ctx, sharer, { worksheet, rowId, field: stored.field }, value);
  }
}

function applyLinks(batch: Batch, parentId: string, plan: LinkPlan, outer?: Nesting): void {
  const { end, farWorksheet, items, added } = plan;
  if (depthOf(outer) >= MAX_NESTING) throw new Refusal(`关联记录最多嵌套 ${MAX_NESTING} 层`);
  for (const farId of plan.removed) {
    // A line has no life apart from its parent.
    if (ownsRows(end.field)) deleteRecord(batch, farWorksheet, farId);
    else unlink(batch, end, parentId, farId);
  }
  for (const farId of added) {
    link(batch, end, parentId, farId);
    if (end.farField) checkUniqueLater(batch, farWorksheet, farId, [end.farField]);
  }
  const nested = items.filter((item) => item.values);
  if (nested.length > 0) batch.inserts.flush();
  const savedOf = savedRecords(batch, farWorksheet, nested);
  const order = items.map(({ rowId, values }, lineIndex) => {
    if (!values) return rowId as string;
    const nesting = { plan, parentId, lineIndex, outer };
    return onLine(nesting, () =>
      rowId
        ? updateRecord(batch, farWorksheet, savedOf(rowId), values, nesting)
        : addRecord(batch, farWorksheet, values, nesting),
    );
  });
  if (plan.isWholeList && order.length > 1) orderLinks(batch, end, parentId, [...new Set(order)]);
}

/** Runs every check that can come first, and returns the write itself. */
export function prepareAdd(
  batch: Batch,
  design: Worksheet,
  sent: WrittenValues,
  nesting?: Nesting,
  rowNumber?: number,
): () => string {
  const rights = batch.ask(
    nesting && ownsRows(nesting.plan.stored) ? rightsToAddLine : rightsToAdd,
    design,
  );
  if (!rights) throw Refusal.noPermission();
  const written = withoutBackLink(sent, nesting);
  const worksheet = withNewOptions(
    batch,
    design,
    written,
    (fieldId) => rights.field(fieldId).canAdd,
  );
  const proposal = readProposal(batch, worksheet, written, rights);
  const { values } = proposal;
  const backField = nesting?.plan.end.farField;
  if (backField) values[backField.field.fieldId] = [nesting.parentId];
  if (values[SystemField.Owner] === undefined)
    values[SystemField.Owner] = batch.actor.userId ? [batch.actor.userId] : null;
  fillDefaults(batch, worksheet, rights, proposal);
  checkReferences(batch, proposal);
  const checkLater = check(batch, { worksheet, rights, written: proposal.fields }, values, nesting);
  checkLinks(batch, proposal);

  return () => {
    const rowId = batch.inserts.add(worksheet, values, rowNumber);
    if (nesting || readsItself(worksheet)) batch.inserts.flush();
    batch.touch(worksheet, rowId, "add").values = values;
    batch.stale.recordAdded(worksheet, rowId);
    attachAll(batch, worksheet, rowId, proposal);
    if (nesting) link(batch, nesting.plan.end, nesting.parentId, rowId);
    for (const plan of proposal.links) applyLinks(batch, rowId, plan, nesting);
    checkLater?.(rowId);
    return rowId;
  };
}

export function prepareUpdate(
  batch: Batch,
  design: Worksheet,
  saved: SavedRecord,
  sent: WrittenValues,
  nesting?: Nesting,
): () => string {
  const { rowId, rights, values: before } = saved;
  if (!rights.canEdit) throw Refusal.noPermission();
  requireUnlocked(batch, design, rowId, before);
  const written = withoutBackLink(sent, nesting);
  const worksheet = withNewOptions(
    batch,
    design,
    written,
    (id) => rights.field(id).canEdit,
    before,
  );
  const proposal = readProposal(batch, worksheet, written, rights, before);
  const { fields, values } = proposal;
  if (fields.length === 0 && !batch.write.overrides) return () => rowId;
  checkReferences(batch, proposal, before);
  const checkLater = check(
    batch,
    { worksheet, rights, written: fields, before },
    { ...before, ...values },
    nesting,
    rowId,
  );
  checkLinks(batch, proposal, rowId);

  return () => {
    attachAll(batch, worksheet, rowId, proposal);
    // Lines first: the right to edit them may hang on a state of the parent that is about to change.
    for (const plan of proposal.links) applyLinks(batch, rowId, plan, nesting);
    checkLater?.(rowId);
    if (batch.hasDeleted(rowId)) throw recordMissing();
    if (fields.length === 0) return rowId;
    const cells = fields
      .filter((stored) => !isRelation(stored.field))
      .map((stored): Cell => [stored, values[stored.field.fieldId]]);
    updateCells(batch.ctx, worksheet, rowId, cells, { actorId: batch.actor.id, at: batch.now });
    for (const [stored, to] of cells) {
      batch.noteValue(worksheet, rowId, {
        stored,
        isWritten: true,
        from: before[stored.field.fieldId],
        to,
      });
    }
    const stamps = [SystemField.UpdatedAt, SystemField.UpdatedBy].map(
      (id) => worksheet.fieldsById.get(id) as StoredField,
    );
    for (const stored of [...cells.map(([changed]) => changed), ...stamps])
      batch.stale.inputChanged(worksheet, stored, rowId, before[stored.field.fieldId]);
    return rowId;
  };
}

const addRecord = (...change: Parameters<typeof prepareAdd>): string => prepareAdd(...change)();
const updateRecord = (...change: Parameters<typeof prepareUpdate>): string =>
  prepareUpdate(...change)();
