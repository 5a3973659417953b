import type { SQL } from "drizzle-orm";
import type { StoredValues } from "@/lib/fields/values";
import type { Condition } from "@/lib/filters/condition";
import type { FilterDirectory, FilterEnvironment } from "@/lib/filters/environment";
import type { FieldReader } from "@/lib/filters/match";
import type { Predicate } from "@/lib/filters/predicate";
import { problemWith, resolveConditions, type FieldFinder } from "@/lib/filters/resolve";
import type { Context } from "@/server/context";
import {
  departmentsAbove,
  departmentsBelow,
  findPerson,
  formerDepartmentsBelow,
} from "@/server/org/directory";
import { peopleUnder } from "@/server/org/circles";
import { orgNow, orgSettings } from "@/server/org/settings";
import { cascadeTree } from "./cascade-tree";
import { clearLens } from "./source";
import { predicateSql } from "./sql/predicates";
import { asSql } from "./sql/where";
import type { Worksheet } from "./worksheet";

function directoryOf(ctx: Context): FilterDirectory {
  return {
    below: ({ sourceId }, id) =>
      sourceId === undefined
        ? [...departmentsBelow(ctx, [id]), ...formerDepartmentsBelow(ctx, id)]
        : cascadeTree(ctx, sourceId).withDescendants(id),
    above: ({ sourceId }, id) =>
      sourceId === undefined
        ? departmentsAbove(ctx, [id])
        : cascadeTree(ctx, sourceId)
            .pathTo(id)
            .map((option) => option.id),
    membersOf: (departmentIds) => peopleUnder(ctx, departmentIds),
  };
}

export function environmentFor(
  ctx: Context,
  userId: string | null,
  roleIds: string[],
): FilterEnvironment {
  return {
    now: orgNow(ctx),
    userId,
    departmentIds: findPerson(ctx, userId ?? "")?.departmentIds ?? [],
    roleIds,
    rates: orgSettings(ctx).rates,
    directory: directoryOf(ctx),
  };
}

export function finderOf(worksheet: Worksheet): FieldFinder {
  return (fieldId) => worksheet.fieldsById.get(fieldId)?.field;
}

export function storedReader(worksheet: Worksheet, values: Partial<StoredValues>): FieldReader {
  return (fieldId) => {
    const field = worksheet.fieldsById.get(fieldId)?.field;
    return field && { field, value: values[fieldId] ?? null };
  };
}

/** Saved conditions, which a later change of the fields may have broken. */
export function savedPredicate(
  worksheet: Worksheet,
  conditions: Condition[],
  environment: FilterEnvironment,
  ifBroken = false,
): Predicate {
  if (conditions.length === 0) return true;
  const findField = finderOf(worksheet);
  if (problemWith(conditions, findField)) return ifBroken;
  return resolveConditions(conditions, findField, environment);
}

/** Conditions that belong to nobody, such as a summary's, on the rows that a link leads to. */
export function conditionsSql(
  ctx: Context,
  worksheet: Worksheet,
  conditions: Condition[],
  alias: string,
): SQL {
  const predicate = savedPredicate(worksheet, conditions, environmentFor(ctx, null, []));
  return asSql(predicateSql({ ctx, lens: clearLens(worksheet), alias, isNarrow: true }, predicate));
}
