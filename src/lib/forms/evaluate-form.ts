import { attempt, isEqual, xor } from "es-toolkit";
import { UNRATED } from "@/lib/fields/currency";
import { defaultInputs, defaultValue, hasDefault } from "@/lib/fields/defaults";
import type { Field } from "@/lib/fields/field";
import { fieldIn, relatedFields } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { computeValue, inputsOf, isComputed, toWire } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { MASKED, unratedFieldsOf, type Money, type WireValue } from "@/lib/fields/values";
import type { FilterEnvironment } from "@/lib/filters/environment";
import type { FieldReader } from "@/lib/filters/match";
import { perObject } from "@/lib/per-object";
import { summedTerm } from "@/lib/records/summed-term";
import { applyRules } from "@/lib/rules/apply-rules";
import type { RuleEffects } from "@/lib/rules/effects";
import type { Rule } from "@/lib/rules/rule";
import type { FormScene } from "./form-scene";
import { type FormValues, liveRows, unloadedLinks } from "./form-value";
import { ValueReader } from "./value-reader";

/** A field whose value comes from elsewhere, with the fields of its own record that it reads. */
interface Follower {
  field: Field;
  inputIds: string[];
}

/** Inputs first. Defaults may form a circle, which is cut where it closes. */
const followersOf = perObject((fields: Field[]) => {
  const order: Follower[] = [];
  const seen = new Set<Field>();
  const visit = (field: Field | undefined) => {
    if (!field || seen.has(field) || !(isComputed(field) || hasDefault(field))) return;
    seen.add(field);
    const inputs = isComputed(field) ? inputsOf(field) : defaultInputs(field);
    const inputIds = inputs.map((input) => input.relationFieldId ?? input.fieldId);
    for (const inputId of inputIds) visit(fieldIn(fields, inputId));
    order.push({ field, inputIds });
  };
  fields.forEach(visit);
  return order;
});

/** The fields of a saved record whose values can move: those that can be edited, and all that follow them. */
export function movableFields(fields: Field[]): Field[] {
  const ids = new Set(fields.filter(({ canEdit }) => canEdit).map(({ fieldId }) => fieldId));
  for (const { field, inputIds } of followersOf(fields)) {
    if (inputIds.some((id) => ids.has(id))) ids.add(field.fieldId);
  }
  return fields.filter(({ fieldId }) => ids.has(fieldId));
}

function blankValues({ fields, surroundings: { user, now } }: FormScene): FormValues {
  const people = user ? [user] : [];
  return {
    ...Object.fromEntries(fields.map((field) => [field.fieldId, toWire(field, null)])),
    [SystemField.RowId]: null,
    [SystemField.Owner]: people,
    [SystemField.CreatedBy]: people,
    [SystemField.UpdatedBy]: people,
    [SystemField.CreatedAt]: now,
    [SystemField.UpdatedAt]: now,
  };
}

const isUnrated = (values: FormValues | undefined, fieldId: string): boolean =>
  unratedFieldsOf(values).includes(fieldId);

/** Undefined if an input is masked, withheld or not loaded: only the server can then tell. */
function computedValue(
  field: Field,
  scene: FormScene,
  values: FormValues,
): WireValue | Money | undefined {
  const { fields, surroundings } = scene;
  const reader = new ValueReader();
  let isKnown = true;
  const termsIn =
    (read: FieldReader): FieldReader =>
    (fieldId) => {
      const reading = read(fieldId);
      if (!reading) isKnown = false;
      return reading;
    };

  const stored = computeValue(field, {
    ...surroundings,
    nameOf: reader.nameOf,
    fieldOf: (fieldId) => fieldIn(fields, fieldId),
    storedValue: (fieldId) => termsIn(reader.over(fields, values))(fieldId)?.value ?? null,
    relatedValues(relationFieldId, fieldId, conditions) {
      const relation = fieldIn(fields, relationFieldId);
      const isPartial = isRelation(relation) && relation.relationWorksheetInfo?.isPartial;
      const isWhole =
        !(scene.saved && isPartial) &&
        Array.isArray(values[relationFieldId]) &&
        unloadedLinks(scene, values, relationFieldId) === 0;
      if (!isWhole) isKnown = false;
      return liveRows(values[relationFieldId]).flatMap((row) => {
        const read = termsIn(reader.overRow(relation, row));
        const [unreadable, term] = attempt(() =>
          summedTerm(read, fieldId, conditions, surroundings),
        );
        if (unreadable) isKnown = false;
        return term ?? [];
      });
    },
  });
  if (!isKnown) return undefined;
  return stored === UNRATED ? UNRATED : toWire(field, stored, reader.describe);
}

function currentDefault(
  field: Field,
  { fields, surroundings }: FormScene,
  values: FormValues,
): WireValue {
  return defaultValue(field, {
    ...surroundings,
    read({ fieldId, relationFieldId }) {
      const among = relationFieldId ? relatedFields(fieldIn(fields, relationFieldId)) : fields;
      const holder = relationFieldId ? liveRows(values[relationFieldId]).at(0)?.values : values;
      const source = fieldIn(among, fieldId);
      return source && { field: source, value: holder?.[fieldId] };
    },
  });
}

/**
 * Every value that a form shows: what was entered, over what is saved, with defaults and computed
 * fields following. In a saved record, a value follows only once one of its inputs has moved.
 */
export function evaluateForm(scene: FormScene, entered: FormValues): FormValues {
  const { fields, saved } = scene;
  const values = { ...(saved ?? blankValues(scene)), ...entered };
  for (const { field, inputIds } of followersOf(fields)) {
    const { fieldId } = field;
    if (fieldId in entered || values[fieldId] === MASKED) continue;
    if (isComputed(field)) {
      const isAsSaved = (id: string) =>
        isEqual(values[id], saved?.[id]) && isUnrated(values, id) === isUnrated(saved, id);
      if (saved && inputIds.every(isAsSaved)) continue;
      const value = computedValue(field, scene, values);
      if (value === undefined) continue;
      values[fieldId] = value === UNRATED ? null : (value as WireValue);
      if (isUnrated(values, fieldId) !== (value === UNRATED))
        Object.assign(values, { unratedFields: xor(unratedFieldsOf(values), [fieldId]) });
    } else if (
      !saved ||
      (!field.onlyRead && field.canEdit && inputIds.some((id) => hasMoved(scene, values, id)))
    ) {
      values[fieldId] = currentDefault(field, scene, values);
    }
  }
  return values;
}

/** By stored value, so that merely loading a related record does not copy from it again. */
function hasMoved({ fields, saved = {} }: FormScene, values: FormValues, fieldId: string): boolean {
  const reader = new ValueReader();
  return !isEqual(
    reader.over(fields, values)(fieldId)?.value,
    reader.over(fields, saved)(fieldId)?.value,
  );
}

export function effectsOn(
  scene: { fields: Field[]; surroundings: FilterEnvironment },
  rules: Rule[],
  values: FormValues,
): RuleEffects {
  const reader = new ValueReader();
  return applyRules(rules, reader.over(scene.fields, values), {
    ...scene.surroundings,
    titlesOf: reader.titlesOf,
  });
}
