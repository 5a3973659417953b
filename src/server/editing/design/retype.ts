import { differenceBy } from "es-toolkit";
import type { FieldChange } from "@/lib/api/calls/fields";
import { FieldType } from "@/lib/fields/codes";
import { makeField, type Field } from "@/lib/fields/field";
import { problemFrom } from "@/lib/fields/field-refusal";
import { MAX_OPTIONS, newOption } from "@/lib/fields/options";
import { isComputed, isStored, kindOf, toPlainText, toText } from "@/lib/fields/registry";
import type { Money, StoredValue } from "@/lib/fields/values";
import { freshId } from "@/lib/forms/fresh-id";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import type { RetypePreview } from "@/lib/worksheets/definition";
import type { Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import type { Storage } from "@/server/db/field-storage";
import { listedOptions, orderedKeys } from "@/server/query/listed-keys";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { convertValue, labelsNeeded } from "@/server/records/computed/conversion";
import { namesIn } from "@/server/records/names";
import { Pace } from "@/server/records/pace";
import { readStored } from "@/server/records/read/stored";
import { readTitles } from "@/server/records/read/titles";
import { textReading } from "@/server/records/text-reading";
import { DesignChange } from "@/server/worksheets/fields/design-change";
import { parseField } from "@/server/worksheets/fields/parse-field";
import { needsConversion } from "@/server/worksheets/fields/store-field";
import { rowIdsAfter } from "@/server/worksheets/tables";
import type { Builder } from "./inherited-secrecy";
import { outsidersOf } from "./option-audience";

const MAX_SAMPLES = 50;
const SAMPLE_LENGTH = 100;
/** Lists typed as text repeat the same few labels in many combinations. */
const MAX_DISTINCT_VALUES = 20 * MAX_OPTIONS;
const STARTER_OPTIONS = makeField({ fieldId: "new", fieldType: FieldType.Radio }).selectOptions;

/** The table that holds a field's values, and its columns for the record and for the value. */
function placeOfValues(table: string, storage: Exclude<Storage, { in: "nowhere" }>) {
  if ("column" in storage) return { source: table, row: "row_id", value: storage.column };
  if (storage.in === "document") return { source: storage.table, row: "row_id", value: "plain" };
  return { source: storage.table, row: storage.rowColumn, value: storage.valueColumn };
}

/** One record for each different value of a field, oldest first. */
function representatives(ctx: Context, { table }: Worksheet, { storage }: StoredField): string[] {
  if (storage.in === "nowhere") return [];
  const { source, row, value } = placeOfValues(table, storage);
  return ctx.db
    .prepare(
      `select cast(min(${row}) as text) from ${source} where ${value} is not null
      group by ${value} order by min(${row}) limit ${MAX_DISTINCT_VALUES}`,
    )
    .pluck()
    .all() as string[];
}

/**
 * A field that becomes a choice gets an option for each value that it held. Where listing those would
 * tell anyone more than they may read, they stay on their records unlisted, unless `sent` names them.
 */
export function withOptionsFromValues(
  builder: Builder,
  worksheet: Worksheet,
  sent: FieldChange,
  mayList = true,
): FieldChange {
  const { ctx } = builder;
  const saved = worksheet.fields.find(({ field }) => field.fieldId === sent.fieldId);
  if (!saved || (sent.fieldType ?? saved.field.fieldType) === saved.field.fieldType) return sent;
  const field = parseField(worksheet.id, sent, saved.field);
  if (!("selectOptions" in field) || "selectOptions" in saved.field) return sent;
  const rows = [
    ...readStored(ctx, worksheet, representatives(ctx, worksheet, saved), [field.fieldId]).values(),
  ];
  const nameOf = namesIn(ctx, rows);
  const labels = new Set(
    rows.flatMap((row) => labelsNeeded(saved.field, field, row[field.fieldId], nameOf)),
  );
  if (labels.size === 0) return sent;
  const kept =
    saved.kind === "choice" || !mayList
      ? field.selectOptions
      : differenceBy(field.selectOptions, STARTER_OPTIONS, ({ value }) => value);
  for (const { value } of [...kept, ...field.deletedOptions]) labels.delete(value);
  const added = [...labels].map((label, index) =>
    newOption(freshId("o"), label, kept.length + index),
  );
  const fitting = added.slice(0, Math.max(0, MAX_OPTIONS - kept.length));
  const lists = mayList && outsidersOf(builder, worksheet, field.fieldId).length === 0;
  return lists
    ? { ...sent, selectOptions: [...kept, ...fitting] }
    : { ...sent, selectOptions: kept, deletedOptions: [...field.deletedOptions, ...fitting] };
}

const amountOf = (value: StoredValue): unknown => (value as Money | null)?.amount ?? value;

/** What a value that does convert loses on the way, such as decimals or the time of day. */
function shortfall(from: Field, to: Field, value: StoredValue, result: StoredValue): string | null {
  const kinds = [kindOf(from), kindOf(to)];
  const fully = (date: StoredValue): string => cutTo(date as string, DatePrecision.Second);
  const isCut = kinds.every((kind) => kind === "date") && fully(value) !== fully(result);
  const exact = kinds[0] === "text" ? Number(value) : amountOf(value);
  const isRounded =
    typeof amountOf(result) === "number" && Number.isFinite(exact) && exact !== amountOf(result);
  return isCut || isRounded ? `精度会降低，变为 ${toText(to, result)}` : null;
}

export async function previewRetype(
  ctx: Context,
  actor: Actor,
  worksheet: Worksheet,
  sent: FieldChange,
): Promise<RetypePreview> {
  const preview: RetypePreview = { filled: 0, lost: 0, samples: [], newOptions: [], outsiders: [] };
  const change = new DesignChange(ctx, actor.id);
  const from = worksheet.fields.find(({ field }) => field.fieldId === sent.fieldId)?.field;
  const to = parseField(worksheet.id, withOptionsFromValues(change, worksheet, sent), from);
  if (!from || !isStored(from) || !needsConversion(from, to)) return preview;
  if (isComputed(to) && from.fieldType === to.fieldType) return preview;
  change.requireAdminOfLinked(from);
  if ("selectOptions" in to && !("selectOptions" in from)) {
    const asSent = orderedKeys(ctx, { field: parseField(worksheet.id, sent, from) });
    const added = listedOptions(ctx, { field: to }).filter(({ key }) => !asSent.includes(key));
    preview.newOptions = added.map(({ value }) => value);
    preview.outsiders = outsidersOf(change, worksheet, to.fieldId);
  }

  const inspect = (rowIds: string[]): void => {
    const rows = readStored(ctx, worksheet, rowIds, [from.fieldId]);
    const nameOf = namesIn(ctx, [...rows.values()]);
    const reading = textReading(ctx, actor);
    const lossOf = (value: StoredValue): string | null => {
      if (isComputed(to) || !isStored(to)) return "新的类型不保存填写的内容";
      return problemFrom(() =>
        shortfall(from, to, value, convertValue(from, to, value, nameOf, reading)),
      );
    };
    for (const [rowId, { [from.fieldId]: value }] of rows) {
      if (value === null) continue;
      preview.filled++;
      const reason = lossOf(value);
      if (reason === null || ++preview.lost > MAX_SAMPLES) continue;
      const title = readTitles(ctx, actor, worksheet, [rowId]).get(rowId) ?? "";
      preview.samples.push({
        rowId,
        title,
        reason,
        value: toPlainText(from, value, nameOf).slice(0, SAMPLE_LENGTH),
      });
    }
  };
  const pace = new Pace(ctx);
  for (let after: string | undefined = "0"; after;) {
    const rowIds = rowIdsAfter(ctx, worksheet.table, Number(after), pace.rows);
    // In a transaction, because finding related records by title may first index their titles.
    await pace.commit(rowIds.length, () => inspect(rowIds));
    after = rowIds.at(-1);
  }
  return preview;
}
