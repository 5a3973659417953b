import { sql } from "drizzle-orm";
import type { Field } from "@/lib/fields/field";
import type { SelectOption } from "@/lib/fields/schemas/choice";
import type { StoredValue, StoredValues } from "@/lib/fields/values";
import type { StoredField } from "@/server/query/worksheet";
import type { Batch } from "./batch";

const unlistedIn = (field: Field, value: StoredValue | undefined): SelectOption[] =>
  "deletedOptions" in field && Array.isArray(value)
    ? field.deletedOptions.filter(({ key }) => value.includes(key))
    : [];

/** The field as one record sees it: an export or a copied cell names its unlisted options by label. */
export function withHeldOptions<Held extends Field>(field: Held, held?: StoredValue): Held {
  const options = unlistedIn(field, held);
  return options.length > 0 && "selectOptions" in field
    ? { ...field, selectOptions: [...field.selectOptions, ...options] }
    : field;
}

/** So that an edit can be undone, unlisted options that this person took off the record count as held. */
export function withReplacedOptions(
  { ctx, actor }: Batch,
  { rowId, before }: { rowId?: string; before: StoredValues },
  written: StoredField[],
  values: StoredValues,
): StoredValues {
  const held = written.flatMap(({ no, field }) => {
    const { fieldId } = field;
    if (unlistedIn(field, values[fieldId]).length === 0) return [];
    const replaced = ctx.db.column<string>(
      sql`select old.value from record_logs, json_each(changes) change, json_each(change.value, '$[1]') old
        where row_id = ${Number(rowId)} and actor_id = ${actor.userId} and change.value ->> 0 = ${no}`,
    );
    return [[fieldId, [...((before[fieldId] ?? []) as string[]), ...replaced]]];
  });
  return held.length > 0 ? { ...before, ...Object.fromEntries(held) } : before;
}
