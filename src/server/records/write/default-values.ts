import { isEqual } from "es-toolkit";
import { defaultValue, hasDefault, type DefaultsSource } from "@/lib/fields/defaults";
import type { FieldInput } from "@/lib/fields/field-module";
import { targetIdOf, toStored } from "@/lib/fields/registry";
import { Placeholder } from "@/lib/fields/settings";
import type { StoredValue, StoredValues } from "@/lib/fields/values";
import { isPlain } from "@/server/access/grants";
import { existingRowRights, type FieldRights } from "@/server/access/row-rights";
import { findPerson, toDepartmentValue, toMemberValue } from "@/server/org/directory";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { requireFilled } from "@/server/worksheets/backfill-queue";
import { perWorksheet } from "@/server/worksheets/load";
import { namesIn } from "../names";
import { readStored } from "../read/stored";
import type { Batch } from "./batch";
import { mayBeReadOnly } from "./checks/record";
import { usableIds } from "./checks/references";
import { cleanValue } from "./clean-value";
import { planLinks } from "./link-plan";
import { UnsavedRecord } from "./unsaved-record";
import type { Proposal } from "./written-values";

const fieldsWithDefaults = perWorksheet(({ fields }) =>
  fields.filter(({ field }) => hasDefault(field)),
);

/** A new record, whose empty fields take their defaults when first asked for. */
class NewRecord extends UnsavedRecord {
  constructor(
    batch: Batch,
    worksheet: Worksheet,
    private readonly rights: FieldRights,
    written: StoredValues,
  ) {
    super(batch, worksheet, written);
  }

  protected override workOut(stored: StoredField): StoredValue {
    return hasDefault(stored.field) ? this.defaultOf(stored) : super.workOut(stored);
  }

  defaultOf(stored: StoredField): StoredValue {
    const { ctx, actor } = this.batch;
    const departmentId = findPerson(ctx, actor.userId ?? "")?.departmentIds[0];
    // A hidden value may be copied, but not to where this person could then read it.
    const isVisitor = actor.userId === null && actor.rights.from === "grants";
    const guardsSecrets = !isVisitor && isPlain(this.rights.field(stored.field.fieldId));
    const value = defaultValue(stored.field, {
      read: (input) => this.read(input, guardsSecrets),
      user: actor.userId ? toMemberValue(ctx, actor.userId) : null,
      department: departmentId ? toDepartmentValue(ctx, departmentId) : null,
      now: this.environment.now,
      nameOf: (field, id) => {
        const target = guardsSecrets ? this.worksheet.related(targetIdOf(field) ?? "") : null;
        const isWithheld = target && !this.sees(target, id, target.title.field.fieldId);
        return isWithheld ? "" : namesIn(ctx, [])(field, id);
      },
    });
    const kept = cleanValue(stored, toStored(stored.field, value));
    return usableIds(this.batch, this.worksheet, stored, kept);
  }

  private sees(worksheet: Worksheet, rowId: string, fieldId: string): boolean {
    return (
      this.batch.isTrusted ||
      isPlain(existingRowRights(this.batch.rightsOn(worksheet), [rowId]).get(rowId)?.field(fieldId))
    );
  }

  private read(
    { fieldId, relationFieldId }: FieldInput,
    guardsSecrets: boolean,
  ): ReturnType<DefaultsSource["read"]> {
    const { ctx } = this.batch;
    if (!relationFieldId) {
      const field = this.worksheet.fieldsById.get(fieldId)?.field;
      const isWithheld = guardsSecrets && !isPlain(this.rights.field(fieldId));
      return field && !isWithheld ? { field, value: this.get(fieldId) } : undefined;
    }
    const [target, [rowId]] = this.linked(relationFieldId);
    const field = target?.fieldsById.get(fieldId)?.field;
    if (!target || !field || !rowId) return undefined;
    if (guardsSecrets && !this.sees(target, rowId, fieldId)) return undefined;
    const value = readStored(ctx, target, [rowId], [fieldId]).get(rowId)?.[fieldId];
    // A copy is kept for good, so it must not be of a value that is yet to be filled in.
    if ((value ?? false) === false) requireFilled(ctx, [target.fieldsById.get(fieldId)]);
    return { field, value };
  }
}

/**
 * Gives each field that the caller left out its default. A form sends defaults along with what was
 * typed; those stop counting as written, so that a read-only field's default is no violation.
 */
export function fillDefaults(
  batch: Batch,
  worksheet: Worksheet,
  rights: FieldRights,
  proposal: Proposal,
): void {
  const fields = fieldsWithDefaults(worksheet);
  if (fields.length === 0) return;
  const record = new NewRecord(batch, worksheet, rights, proposal.values);
  for (const stored of fields) {
    const { fieldId, onlyRead, defSourceList } = stored.field;
    const sent = proposal.values[fieldId];
    const isStamped =
      onlyRead &&
      !batch.isTrusted &&
      defSourceList.some((source) => source.staticValue === Placeholder.Now);
    if (sent === undefined || isStamped) {
      const value = isStamped ? record.defaultOf(stored) : record.get(fieldId);
      proposal.values[fieldId] = value;
      const plan = stored.kind === "relation" ? planLinks(worksheet, stored, value) : null;
      if (plan) proposal.links.push(plan);
    } else if (!mayBeReadOnly(worksheet).has(fieldId) || !isEqual(sent, record.defaultOf(stored))) {
      continue;
    }
    if (sent !== undefined)
      proposal.fields = proposal.fields.filter((written) => written !== stored);
  }
}
