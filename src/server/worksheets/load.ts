import { and, eq, isNotNull, not } from "drizzle-orm";
import { once } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { kindOf } from "@/lib/fields/registry";
import { SYSTEM_FIELDS } from "@/lib/fields/system-fields";
import { perObject } from "@/lib/per-object";
import { isLineItems } from "@/lib/relations/line-items";
import { ruleSchema } from "@/lib/rules/rule-schema";
import { worksheetConfigSchema } from "@/lib/worksheets/config-schema";
import { findLiveApp } from "@/server/access/membership";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { worksheetFields, worksheetRules, worksheets } from "@/server/db/schema/worksheets";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { fieldRowsAimedAt, fieldRowsOf, isLive, toStoredField } from "./fields/field-rows";
import { tableName } from "./tables";

/** What a cache must watch if it holds anything that comes from a `Worksheet`. */
export const DESIGN_TABLES = [worksheets, worksheetFields, worksheetRules];

type WorksheetRow = typeof worksheets.$inferSelect;

const SYSTEM: StoredField[] = SYSTEM_FIELDS.map((field, index) => ({
  no: -1 - index,
  field,
  kind: kindOf(field),
  storage: { in: "column", column: field.fieldId },
}));

const byId = (fields: StoredField[]): Map<string, StoredField> =>
  new Map([...fields, ...SYSTEM].map((stored) => [stored.field.fieldId, stored]));

/** Finds a worksheet in the recycle bin too. */
export const findWorksheetRow = cached([worksheets], (ctx, id: string): WorksheetRow | undefined =>
  ctx.db.orm.select().from(worksheets).where(eq(worksheets.id, id)).get(),
);

export function liveWorksheetRow(ctx: Context, id: string): WorksheetRow {
  const row = findWorksheetRow(ctx, id);
  if (!row || row.deletedAt !== null) throw worksheetGone();
  return row;
}

const worksheetGone = (): Refusal => new Refusal("工作表不存在或已删除");

function ownersOf(ctx: Context, id: string): ReturnType<Worksheet["owners"]> {
  return fieldRowsAimedAt(ctx, id).flatMap((row) => {
    const worksheet =
      isLineItems(row.definition) && isLive(row) ? findWorksheet(ctx, row.worksheetId) : null;
    const field = worksheet?.fieldsById.get(row.fieldId);
    return worksheet && field ? { worksheet, field } : [];
  });
}

function toWorksheet(ctx: Context, row: WorksheetRow): Worksheet {
  const { id } = row;
  const fields = fieldRowsOf(ctx, id).filter(isLive).map(toStoredField);
  const rules = ctx.db.orm
    .select()
    .from(worksheetRules)
    .where(eq(worksheetRules.worksheetId, id))
    .orderBy(worksheetRules.sortIndex)
    .all();
  return {
    id,
    appId: row.appId,
    name: row.name,
    table: tableName(row.no),
    fields,
    fieldsById: byId(fields),
    title: fields.find(({ field }) => field.worksheetConfigTitle) ?? fields[0],
    rules: rules.map((rule) => ruleSchema.parse(rule.definition)),
    config: worksheetConfigSchema.parse(row.config),
    related: (otherId) => findWorksheet(ctx, otherId),
    owners: once(() => ownersOf(ctx, id)),
  };
}

/** The same object is returned until the design changes, so it can key a `WeakMap`. */
export const findWorksheet: (ctx: Context, id: string) => Worksheet | null = cached(
  DESIGN_TABLES,
  (ctx, id: string) => {
    const row = findWorksheetRow(ctx, id);
    return row?.deletedAt === null ? toWorksheet(ctx, row) : null;
  },
);

export function loadWorksheet(ctx: Context, id: string): Worksheet {
  const worksheet = findWorksheet(ctx, id);
  if (!worksheet) throw worksheetGone();
  return worksheet;
}

/** Undefined also while its app is in the recycle bin. */
export function findLiveWorksheet(ctx: Context, id: string | null): Worksheet | undefined {
  const worksheet = id ? findWorksheet(ctx, id) : undefined;
  return worksheet && findLiveApp(ctx, worksheet.appId) ? worksheet : undefined;
}

/** Of one app or of all, in the order of the side list. */
export function listWorksheets(ctx: Context, appId?: string): Worksheet[] {
  return ctx.db.orm
    .select({ id: worksheets.id })
    .from(worksheets)
    .where(appId ? eq(worksheets.appId, appId) : undefined)
    .orderBy(worksheets.sortIndex)
    .all()
    .flatMap(({ id }) => findWorksheet(ctx, id) ?? []);
}

/** Whether or not it is in the recycle bin. */
export function loadRestorableWorksheet(ctx: Context, id: string): Worksheet {
  const row = findWorksheetRow(ctx, id);
  if (!row || row.isPurged) throw worksheetGone();
  return findWorksheet(ctx, id) ?? toWorksheet(ctx, row);
}

/** Those of every app that can still be restored. */
export function listBinnedWorksheets(ctx: Context): Worksheet[] {
  return ctx.db.orm
    .select()
    .from(worksheets)
    .where(and(isNotNull(worksheets.deletedAt), not(worksheets.isPurged)))
    .all()
    .map((row) => toWorksheet(ctx, row));
}

/** The worksheet as if its deleted fields were back, each under an id that no live one can have. */
export const withDeletedFields = cached(DESIGN_TABLES, (ctx, id: string): Worksheet => {
  const live = loadRestorableWorksheet(ctx, id);
  const deleted = fieldRowsOf(ctx, id)
    .filter((row) => !isLive(row) && row.storage.in !== "nowhere")
    .map((row) =>
      toStoredField({ ...row, definition: { ...row.definition, fieldId: `#${row.no}` } }),
    );
  const fields = [...live.fields, ...deleted];
  return { ...live, fields, fieldsById: byId(fields) };
});

/** The deleted field that a retyped one takes its values from. */
export function convertedFrom(
  ctx: Context,
  worksheetId: string,
  { no }: StoredField,
): StoredField | undefined {
  const oldNo = fieldRowsOf(ctx, worksheetId).find((row) => row.no === no)?.convertedFromNo;
  return oldNo ? fieldByNo(withDeletedFields(ctx, worksheetId), oldNo) : undefined;
}

export function fieldByNo(worksheet: Worksheet, no: number): StoredField | undefined {
  return (no < 0 ? SYSTEM : worksheet.fields).find((stored) => stored.no === no);
}

/** Remembers what follows from a worksheet's definition alone, for as long as that holds. */
export const perWorksheet = <Value>(derive: (worksheet: Worksheet) => Value): typeof derive =>
  perObject(derive);
