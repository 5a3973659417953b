import { uniq } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { FieldRefusal, type FieldError } from "@/lib/fields/field-refusal";
import { isRelation } from "@/lib/fields/guards";
import { isComputed, isInput, isMultiple } from "@/lib/fields/registry";
import type { StoredValues } from "@/lib/fields/values";
import { fieldIdsIn } from "@/lib/filters/operand";
import { NO_EFFECTS, type RuleEffects } from "@/lib/rules/effects";
import {
  type FieldOverride,
  fieldState,
  type FieldState,
  fieldStates,
} from "@/lib/rules/field-state";
import { RuleAction } from "@/lib/rules/rule";
import { promptRefusal, validateRecord, type RecordCheck } from "@/lib/rules/validate-record";
import type { FieldRights } from "@/server/access/row-rights";
import { listStorageOf } from "@/server/db/field-storage";
import { isSystem, type StoredField, type Worksheet } from "@/server/query/worksheet";
import { perWorksheet } from "@/server/worksheets/load";
import { readTerms } from "../../read/stored";
import type { Batch } from "../batch";
import { linkedIds } from "../storage/link-table";
import { withReplacedOptions } from "../unlisted-options";
import { effectsOn, enabledRules, fieldIdsReadBy, fieldIdsUnder } from "./rule-effects";
import { checkUnique, uniqueFieldIds } from "./unique";

/** One person's change to one record. */
export interface Filling {
  worksheet: Worksheet;
  rights: FieldRights;
  written: StoredField[];
  /** Left out for a new record. */
  before?: StoredValues;
  overrides?: Record<string, FieldOverride>;
}

const demandsOf = perWorksheet((worksheet) => {
  const rules = enabledRules(worksheet);
  const read = fieldIdsReadBy(worksheet, rules);
  const unique = uniqueFieldIds(worksheet);
  const fields = worksheet.fields.map(({ field }) => field);
  // A rule can bring any required field into view, and so into force.
  const required =
    rules.length > 0 ? fields.filter((field) => field.required).map((field) => field.fieldId) : [];
  return {
    fields,
    read,
    unique,
    all: uniq([...read, ...unique, ...required, ...fieldIdsUnder(worksheet, RuleAction.Required)]),
    readsServerValues: read.some(
      (id) => !fields.some((field) => field.fieldId === id && isInput(field)),
    ),
  };
});

export const mayBeReadOnly = perWorksheet(
  (worksheet) =>
    new Set([
      ...worksheet.fields.flatMap(({ field }) => (field.onlyRead ? field.fieldId : [])),
      ...fieldIdsUnder(worksheet, RuleAction.ReadOnly, RuleAction.Encrypt),
    ]),
);

/** What the checks read of a record, besides the fields that are written. */
export function checkedFieldIds({ isTrusted, write }: Batch, worksheet: Worksheet): string[] {
  const { all, unique } = demandsOf(worksheet);
  return isTrusted ? unique : [...all, ...Object.keys(write.overrides ?? {})];
}

/** Lists of links of which the checks need to know only whether they are empty. */
export const unreadLists = perWorksheet((worksheet) => {
  const { fields, read, unique } = demandsOf(worksheet);
  // A picker's filter may compare with a list, or with what is computed from one.
  const compared = fields
    .flatMap((field) => ("relationFilterList" in field ? fieldIdsIn(field.relationFilterList) : []))
    .flatMap((fieldId) => worksheet.fieldsById.get(fieldId)?.field ?? []);
  if (compared.some(isComputed)) return [];
  const needed = [...read, ...unique, ...compared.map(({ fieldId }) => fieldId)];
  return worksheet.fields.filter(
    (stored) =>
      isRelation(stored.field) &&
      isMultiple(stored.field) &&
      !needed.includes(stored.field.fieldId),
  );
});

/** Such a list may be very long, so its first link stands for it. */
export function readForChecks(
  { ctx }: Batch,
  worksheet: Worksheet,
  rowIds: string[],
  fieldIds: Iterable<string> = worksheet.fieldsById.keys(),
): Map<string, StoredValues> {
  const others = new Set(fieldIds);
  const lists = unreadLists(worksheet).filter(({ field }) => others.delete(field.fieldId));
  const rows = readTerms(ctx, worksheet, rowIds, [...others]);
  for (const list of lists) {
    for (const [rowId, row] of rows) {
      const first = linkedIds(ctx, listStorageOf(list), rowId, 1);
      row[list.field.fieldId] = first.length > 0 ? first : null;
    }
  }
  return rows;
}

/** Whether the rules can be judged only once the record is in place and computed. */
export function isCheckedLate(batch: Batch, worksheet: Worksheet): boolean {
  return !batch.isTrusted && demandsOf(worksheet).readsServerValues;
}

/**
 * In a form, a rule may make a field read-only after it was typed in, or editable just before. So
 * the values of editable fields are applied first and the rules run again, until no further field
 * opens. A read-only field's own new value never counts towards opening it.
 */
function readOnlyErrors(
  batch: Batch,
  { worksheet, written, before }: Filling,
  check: RecordCheck,
): FieldError[] {
  if (mayBeReadOnly(worksheet).size === 0 && !check.overrides) return [];
  const closedAmong = (fields: Field[], effects: RuleEffects): Field[] =>
    fields.filter((field) => {
      const override = check.overrides?.[field.fieldId];
      return fieldState(field, effects, { isNew: !before, canWrite: true, override }).readOnly;
    });
  const typed = written
    .flatMap((stored) => (isSystem(stored) ? [] : stored.field))
    .filter(({ fieldId }) => before ?? (check.values[fieldId] ?? false) !== false);
  let closed = closedAmong(typed, check.saved?.effects ?? effectsOn(batch, worksheet, {}));
  for (let earlier = Infinity; closed.length > 0 && closed.length < earlier;) {
    earlier = closed.length;
    const held = closed.map(({ fieldId }) => [fieldId, before?.[fieldId] ?? null]);
    closed = closedAmong(
      closed,
      effectsOn(batch, worksheet, { ...check.values, ...Object.fromEntries(held) }),
    );
  }
  return closed.map(({ fieldId, name }) => ({ fieldId, message: `“${name}”是只读字段，不能修改` }));
}

const statesOfNewRecords = (): Map<FieldRights, FieldState[]> => new Map();

function checkFilling(batch: Batch, filling: Filling, values: StoredValues, rowId?: string): void {
  const { worksheet, rights, written, before, overrides } = filling;
  const check: RecordCheck = {
    fields: demandsOf(worksheet).fields,
    values,
    effects: effectsOn(batch, worksheet, values),
    saved: before && {
      values: withReplacedOptions(batch, { rowId, before }, written, values),
      effects: effectsOn(batch, worksheet, before),
    },
    changedFieldIds: before && new Set(written.map(({ field }) => field.fieldId)),
    canWrite({ fieldId }: Field) {
      const right = rights.field(fieldId);
      return before ? right.canEdit : right.canAdd;
    },
    overrides,
  };
  if (!before && !overrides && check.effects === NO_EFFECTS) {
    const known = batch.ask(statesOfNewRecords, worksheet);
    check.states =
      known.get(rights) ?? fieldStates(check.fields, NO_EFFECTS, { ...check, isNew: true });
    known.set(rights, check.states);
  }
  const barred = readOnlyErrors(batch, filling, check);
  const errors = barred.length > 0 ? barred : validateRecord(check);
  if (errors.length > 0) throw new FieldRefusal(errors);
  const prompted = promptRefusal(check.effects);
  if (prompted) throw prompted;
}

/** Holds a record, as it would be saved, against its fields' settings, the rules and unique keys. */
export function checkRecord(
  batch: Batch,
  filling: Filling,
  values: StoredValues,
  rowId?: string,
): void {
  if (!batch.isTrusted) checkFilling(batch, filling, values, rowId);
  checkUnique(batch.ctx, filling.worksheet, {
    rowId,
    values,
    changed: filling.before && filling.written,
  });
}

/** The same, for a record that has been written and computed. */
export function checkSavedRecord(batch: Batch, filling: Filling, rowId: string): void {
  const { worksheet, before, overrides = {} } = filling;
  const fieldIds =
    before &&
    [...Object.keys(before), ...Object.keys(overrides)].filter((id) =>
      worksheet.fieldsById.has(id),
    );
  const values = readForChecks(batch, worksheet, [rowId], fieldIds).get(rowId);
  if (values) checkRecord(batch, filling, values, rowId);
}
