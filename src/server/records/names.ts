import { memoize } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import type { NameOf } from "@/lib/fields/field-module";
import { kindOf } from "@/lib/fields/registry";
import { listedIds, type StoredValues } from "@/lib/fields/values";
import { nameWithStatus } from "@/lib/org/person";
import type { Context } from "@/server/context";
import { toMemberValue } from "@/server/org/directory";
import { referenceOf } from "./references/registry";

/**
 * The names behind the ids that these records hold, whoever is looking: for text that is stored,
 * not shown. The titles of a relation are read once for all of the records.
 */
export function namesIn(ctx: Context, rows: StoredValues[]): NameOf {
  const namerOf = memoize((field: Field) => {
    const ids = () => rows.flatMap((row) => listedIds(row[field.fieldId]));
    return referenceOf(kindOf(field))?.namer(field, { ctx, ids, namesIn });
  });
  return (field, id) => namerOf(field)?.(id) ?? "";
}

/** Whoever did something, as a log names them. */
export function actorName(ctx: Context, actorId: string): string {
  return nameWithStatus(toMemberValue(ctx, actorId));
}
