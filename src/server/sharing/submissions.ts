import type { FileLink } from "@/lib/api/calls/files";
import { Refusal } from "@/lib/api/refusal";
import { fieldErrorsOf } from "@/lib/fields/field-refusal";
import { isAssigned, isEmptyValue, isInput } from "@/lib/fields/registry";
import { escapeHtml } from "@/lib/html/markup";
import { isLineItems } from "@/lib/relations/line-items";
import type { Receipt } from "@/lib/sharing/visitor-form";
import type { Context } from "@/server/context";
import type { Commit } from "@/server/db/database";
import { editRecords } from "@/server/editing/edit-records";
import type { StoredField } from "@/server/query/worksheet";
import type { RecordWrite, WrittenValues } from "@/server/records/changes";
import { readRecords } from "@/server/records/read/records";
import { readStored } from "@/server/records/read/stored";
import { fixedLinesGuard, formProblem } from "@/server/workflow/tasks/form-checks";
import { actorShown, savingOverrides } from "@/server/workflow/tasks/node-grants";
import { inputEdges, type FieldAt } from "@/server/worksheets/dependencies";
import { countAgainstLimit } from "./limits";
import { countSubmission } from "./public-forms";
import { UNEXPLAINED, withheldWords } from "./published-design";
import { markSubmitted } from "./record-links";
import { requireVisitor, type Visitor } from "./visitors";

interface Submission<Reply> {
  ctx: Context;
  input: FileLink & { worksheetId?: string; rowId?: string };
  address: string;
  commit: Commit<Reply>;
}

/** A unique key or a rule may refuse a record over a field that the visitor knows nothing of. */
function errorForVisitor(visitor: Visitor, error: unknown): unknown {
  if (!(error instanceof Refusal)) return error;
  const shows = (fieldId: string, listId?: string) =>
    visitor.properties.some((one) => one.fieldId === fieldId && one.relationFieldId === listId);
  const fieldErrors = fieldErrorsOf(error) ?? [];
  const tellsTooMuch =
    fieldErrors.some(({ fieldId, lineFieldId }) =>
      lineFieldId ? !shows(lineFieldId, fieldId) : !shows(fieldId),
    ) ||
    withheldWords(visitor).some(
      (words) => error.message.includes(words) || error.message.includes(escapeHtml(words)),
    );
  return tellsTooMuch ? new Refusal(UNEXPLAINED) : error;
}

async function submit<Reply>(
  { ctx, input, address, commit }: Submission<Reply>,
  visitor: Visitor,
  write: Omit<RecordWrite, "actor" | "worksheetId">,
  after: (rowId: string) => Reply,
): Promise<Reply> {
  const { actor, linkId, worksheet } = visitor;
  await countAgainstLimit(ctx, "submissions", { linkId, address });
  // The link is asked again inside the transaction: another request may just have used it up.
  const whileOpen: Commit<Reply> = (work) =>
    commit(() => {
      requireVisitor(ctx, input);
      return work();
    });
  const whole = { ...write, actor, worksheetId: worksheet.id };
  return editRecords<Reply>(ctx, whole, whileOpen, ({ rowIds }) => after(rowIds[0])).catch(
    (error) => Promise.reject(errorForVisitor(visitor, error)),
  );
}

function receiptFor(ctx: Context, visitor: Visitor, rowId: string): Receipt {
  const properties = visitor.properties.filter(
    ({ stored, relationFieldId }) => !relationFieldId && isAssigned(stored.field),
  );
  if (properties.length === 0) return [];
  const rowIds = [rowId];
  const reader = actorShown(ctx, null, { ...visitor, rowIds, properties });
  const [record] = readRecords(ctx, reader, { worksheetId: visitor.worksheet.id, rowIds });
  return properties.map(({ fieldId, stored }) => ({
    name: stored.field.name,
    value: String(record[fieldId]),
  }));
}

/** A stray tap on a form with nothing required. A box left unticked is an answer. */
function refuseIfBlank(ctx: Context, { worksheet, properties }: Visitor, rowId: string): void {
  const asked = properties.filter((one) => !one.relationFieldId && isInput(one.stored.field));
  if (asked.length === 0 || asked.some(({ stored }) => stored.kind === "boolean")) return;
  const fieldIds = asked.map(({ fieldId }) => fieldId);
  const saved = readStored(ctx, worksheet, [rowId], fieldIds).get(rowId);
  if (fieldIds.every((fieldId) => isEmptyValue(saved?.[fieldId])))
    throw new Refusal("表单还是空的，请填写后再提交");
}

export function submitForm(
  call: Submission<{ receipt: Receipt }>,
  values: WrittenValues,
): Promise<{ receipt: Receipt }> {
  const { ctx, input } = call;
  const visitor = requireVisitor(ctx, input);
  const write = { cause: { kind: "link" as const }, changes: [{ op: "add" as const, values }] };
  return submit(call, visitor, write, (rowId) => {
    refuseIfBlank(ctx, visitor, rowId);
    countSubmission(ctx, visitor.worksheet.id);
    return { receipt: receiptFor(ctx, visitor, rowId) };
  });
}

const readsThrough = (at: FieldAt, relation: StoredField): boolean =>
  inputEdges(at).some((input) => input.via === relation || readsThrough(input, relation));

/** Linking one record after another, a visitor could read a looked-up value of each. */
function requireNothingLookedUp({ worksheet, properties }: Visitor, values: WrittenValues): void {
  const picked = worksheet.fields.filter(
    ({ field }) => field.fieldId in values && !isLineItems(field),
  );
  const isRead = (relation: StoredField) =>
    properties.some(({ holder, stored }) => readsThrough({ worksheet: holder, stored }, relation));
  if (picked.some(isRead)) throw new Refusal("这个字段只能随表单一起提交");
}

/** Writes to a fill link's own record. The final write must complete the form, and ends the link. */
export function fillRecord(
  call: Submission<void>,
  values: WrittenValues,
  { isFinal }: { isFinal: boolean },
): Promise<void> {
  const { ctx, input } = call;
  const visitor = requireVisitor(ctx, input);
  const { link, actor } = visitor;
  const { worksheetId = link?.worksheetId, rowId = link?.rowId } = input;
  if (!link || !visitor.isOpen || worksheetId !== link.worksheetId || rowId !== link.rowId)
    throw Refusal.noPermission();
  if (!isFinal) requireNothingLookedUp(visitor, values);
  const write = {
    // A workflow's own link passes the lock that its run holds, and does not start it again.
    cause: { ...link.run, kind: "link" as const, clientId: undefined },
    changes: [{ op: "update" as const, rowId: link.rowId, values }],
    overrides: savingOverrides(visitor),
  };
  const requireSameLines = fixedLinesGuard(ctx, visitor);
  return submit(call, visitor, write, () => {
    requireSameLines();
    if (!isFinal) return;
    const problem = formProblem(ctx, actor, visitor);
    if (problem) throw problem;
    markSubmitted(ctx, link.id);
  });
}
