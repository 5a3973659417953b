import { sql } from "drizzle-orm";
import { memoize } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { inputsOf, isComputed } from "@/lib/fields/registry";
import type { Condition } from "@/lib/filters/condition";
import { fieldIdsIn } from "@/lib/filters/operand";
import { anyOf, not, type Predicate } from "@/lib/filters/predicate";
import { perObject } from "@/lib/per-object";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { backfills, worksheetFields } from "@/server/db/schema/worksheets";
import { targetOf } from "./source";
import type { Worksheet } from "./worksheet";

/** The fields whose change of type has yet to reach some records, which look empty meanwhile. */
const conversionsIn = cached([backfills, worksheetFields], (ctx, worksheetId: string) =>
  ctx.db.column<string>(
    sql`select field_id from ${backfills} b join ${worksheetFields} on no = field_no
      where b.worksheet_id = ${worksheetId} and converted_from_no is not null and deleted_at is null`,
  ),
);

const backfillsIn = cached([backfills], (ctx, worksheetId: string) =>
  ctx.db.column<number>(sql`select field_no from ${backfills} where worksheet_id = ${worksheetId}`),
);

const unfilledIn = cached([backfills], (ctx, worksheetId: string) =>
  ctx.db.column<number>(
    sql`select field_no from ${backfills} where worksheet_id = ${worksheetId} and not is_refresh`,
  ),
);

/** Each with the worksheet that it is in, unless the way there has been deleted. */
function placedInputs(
  worksheet: Worksheet,
  fieldId: string,
): { home?: Worksheet | null; fieldId: string }[] {
  const field = worksheet.fieldsById.get(fieldId)?.field;
  return (field ? inputsOf(field) : []).map((input) => {
    const via = worksheet.fieldsById.get(input.relationFieldId ?? "");
    const home = input.relationFieldId ? via && targetOf(worksheet, via) : worksheet;
    return { home, fieldId: input.fieldId };
  });
}

/** Whether some records still hold what was computed from an input that has since been deleted. */
export function outlivesInput(ctx: Context, worksheet: Worksheet, fieldId: string): boolean {
  const stored = worksheet.fieldsById.get(fieldId);
  if (!stored || !backfillsIn(ctx, worksheet.id).includes(stored.no)) return false;
  return placedInputs(worksheet, fieldId).some(
    (input) => !input.home?.fieldsById.has(input.fieldId),
  );
}

const intactnessIn = perObject((worksheet: Worksheet) =>
  memoize((fieldId: string): boolean => {
    const stored = worksheet.fieldsById.get(fieldId);
    if (!stored || (stored.kind === "relation" && !targetOf(worksheet, stored))) return false;
    return (
      !isComputed(stored.field) ||
      placedInputs(worksheet, fieldId).every(({ home, fieldId }) => home && isIntact(home, fieldId))
    );
  }),
);

/** Whether nothing has been deleted of a field, what it links, or what it is computed from. */
export function isIntact(worksheet: Worksheet, fieldId: string): boolean {
  return intactnessIn(worksheet)(fieldId);
}

/** For filtering, comparing or calculating, where such a field would pass for an empty one. */
export function requireInputs(worksheet: Worksheet, fieldId: string): void {
  const field = worksheet.fieldsById.get(fieldId)?.field;
  if (field && isComputed(field) && !isIntact(worksheet, fieldId))
    throw new Refusal(`“${field.name}”引用的字段已删除`);
}

type FieldTest = (worksheet: Worksheet, fieldId: string) => boolean;

function isOrReads(worksheet: Worksheet, fieldId: string, test: FieldTest): boolean {
  return (
    test(worksheet, fieldId) ||
    placedInputs(worksheet, fieldId).some(
      (input) => input.home && isOrReads(input.home, input.fieldId, test),
    )
  );
}

/**
 * The rows on which saved conditions would test a value that only looks empty: it has lost an input,
 * or has yet to be converted or worked out. "Is not 机密" holds on all of them.
 */
export function undecidableRows(
  ctx: Context,
  worksheet: Worksheet,
  conditions: Condition[],
): Predicate {
  const isConverting: FieldTest = ({ id }, fieldId) => conversionsIn(ctx, id).includes(fieldId);
  const isUnfilled: FieldTest = ({ id, fieldsById }, fieldId) =>
    unfilledIn(ctx, id).includes(fieldsById.get(fieldId)?.no ?? 0);
  return anyOf(
    fieldIdsIn(conditions).map((fieldId): Predicate => {
      const stored = worksheet.fieldsById.get(fieldId);
      // The user's role is no field, and a deleted one breaks the conditions as a whole.
      if (!stored) return false;
      if (!isIntact(worksheet, fieldId) || isOrReads(worksheet, fieldId, isConverting)) return true;
      if (!isOrReads(worksheet, fieldId, isUnfilled)) return false;
      return stored.kind === "boolean"
        ? not({ fieldId, test: { is: "ticked" } })
        : { fieldId, test: { is: "empty" } };
    }),
  );
}
