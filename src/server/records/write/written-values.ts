import { isEqual } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { hasDefault } from "@/lib/fields/defaults";
import type { Field } from "@/lib/fields/field";
import { FieldRefusal, quoted, type FieldError } from "@/lib/fields/field-refusal";
import { fromText, isEmptyValue, toStored } from "@/lib/fields/registry";
import { RECORD_MEMBERS, SystemField } from "@/lib/fields/system-fields";
import { MASKED, type StoredValue, type StoredValues } from "@/lib/fields/values";
import { sheetRightOf } from "@/lib/roles/role";
import { isWritable } from "@/lib/worksheets/field-roles";
import { rolesOfApp } from "@/server/access/membership";
import type { FieldRights } from "@/server/access/row-rights";
import { isSystem, type StoredField, type Worksheet } from "@/server/query/worksheet";
import { perWorksheet } from "@/server/worksheets/load";
import type { WrittenValues } from "../changes";
import { preferring } from "../text-reading";
import type { Batch } from "./batch";
import { cleanValue } from "./clean-value";
import { planLinks, sparingUnlisted, type LinkPlan } from "./link-plan";
import { savedLinks } from "./saved-links";
import { withHeldOptions } from "./unlisted-options";

/** What a change asks of one record, in stored shapes, less whatever would change nothing. */
export interface Proposal {
  fields: StoredField[];
  /** For a relation, enough of its future links for the checks, with stand-ins for new records. */
  values: StoredValues;
  links: LinkPlan[];
}

/** A caller may send a whole record back; what the server fills in is passed over. */
const writableFields = perWorksheet(
  ({ fieldsById }) => new Map([...fieldsById].filter(([, { field }]) => isWritable(field))),
);

const unknownField = (fieldId: string): Refusal =>
  new Refusal(`字段${quoted(fieldId)}不存在、已删除或没有相关权限`);

function barredField({ fieldId, name }: Field): FieldError {
  return { fieldId, message: `没有相关权限修改“${name}”，请联系管理员` };
}

function mayGiveAway(batch: Batch, worksheet: Worksheet, saved: StoredValues | undefined): boolean {
  const { rights, userId } = batch.actor;
  if (batch.isAdminOf(worksheet) || batch.isImport) return true;
  return rights.from !== "grants" && (!saved || isEqual(saved[SystemField.Owner], [userId]));
}

/** A mask can come back from one who sees the value: in a colleague's export, or after a rule let go. */
function isEverMasked(batch: Batch, worksheet: Worksheet, field: Field): boolean {
  const ofRoles = rolesOfApp(batch.ctx, worksheet.appId)
    .flatMap((role) => sheetRightOf(role, worksheet.id)?.fields ?? [])
    .filter(({ fieldId }) => fieldId === field.fieldId);
  return (
    [field, ...ofRoles].some(({ dataEncrypt }) => dataEncrypt) ||
    batch.rightsOn(worksheet).masksOf(field.fieldId).length > 0
  );
}

/** Reads a change's values, and holds them against the actor's rights to each field. */
export function readProposal(
  batch: Batch,
  worksheet: Worksheet,
  written: WrittenValues,
  rights: FieldRights,
  saved?: StoredValues,
): Proposal {
  const proposal: Proposal = { fields: [], values: {}, links: [] };
  const writable = writableFields(worksheet);
  const reading = batch.reading();
  const readText = (stored: StoredField, text: string, held?: StoredValue): StoredValue =>
    fromText(
      withHeldOptions(stored.field, held),
      text,
      saved ? preferring(reading, batch.rightsOn(worksheet), stored, held) : reading,
    );
  let errors: FieldError[] | undefined;
  for (const fieldId in written) {
    const stored = writable.get(fieldId);
    if (!stored) {
      if (worksheet.fieldsById.has(fieldId) || RECORD_MEMBERS.has(fieldId)) continue;
      throw unknownField(fieldId);
    }
    const { field } = stored;
    const sent = written[fieldId];
    const right = rights.field(fieldId);
    if (right.masked || (saved && sent === MASKED && isEverMasked(batch, worksheet, field)))
      continue;
    const mayWrite =
      (saved ? right.canEdit : right.canAdd) &&
      (!isSystem(stored) || mayGiveAway(batch, worksheet, saved));
    if (!mayWrite && !saved && (isEmptyValue(sent) || sent === false || hasDefault(field)))
      continue;
    // Before the comparison below, whose outcome would tell what the hidden value is.
    if (!mayWrite && !right.canRead) throw unknownField(fieldId);
    try {
      const isText = batch.write.asText && typeof sent === "string";
      if (stored.kind === "relation") {
        const [seen, unseen] = savedLinks(batch, { worksheet, stored }, sent, saved);
        const links = isText ? readText(stored, sent, seen) : sparingUnlisted(sent, seen);
        const plan = planLinks(worksheet, stored, links, seen, unseen);
        if (!plan && saved) continue;
        proposal.values[fieldId] = plan?.expected.length ? plan.expected : null;
        if (plan) proposal.links.push(plan);
      } else {
        const given = isText
          ? readText(stored, sent, saved?.[fieldId])
          : toStored(withHeldOptions(field, saved?.[fieldId]), sent, reading.timeZone);
        const value = cleanValue(stored, given);
        if (saved && isEqual(value, saved[fieldId])) continue;
        proposal.values[fieldId] = value;
      }
      if (mayWrite) proposal.fields.push(stored);
      else (errors ??= []).push(barredField(field));
    } catch (error) {
      if (!(error instanceof FieldRefusal)) throw error;
      (errors ??= []).push(...error.fieldErrors);
    }
  }
  if (errors) throw new FieldRefusal(errors);
  return proposal;
}
