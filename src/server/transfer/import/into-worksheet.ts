import { clamp } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { fieldErrorsOf, FieldRefusal } from "@/lib/fields/field-refusal";
import { isRelation } from "@/lib/fields/guards";
import { optionByLabel } from "@/lib/fields/options";
import { fromText, isFreeText, isInput, isMultiple } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { isNumericKind, type ValueKind } from "@/lib/fields/values";
import type { ImportField, ImportOptions } from "@/lib/transfer/import";
import type { Actor } from "@/server/access/grants";
import { rightsOn, type Rights } from "@/server/access/rights";
import { perServer, type Context } from "@/server/context";
import type { Progress } from "@/server/editing/batch-edit";
import { editRecords } from "@/server/editing/edit-records";
import { refusalText } from "@/server/records/refusal-text";
import { withPermit, mutexPerKey } from "@/server/gates";
import { targetOf } from "@/server/query/source";
import { isSystem, type StoredField, type Worksheet } from "@/server/query/worksheet";
import type { RecordChange, WrittenValues } from "@/server/records/changes";
import { Pace } from "@/server/records/pace";
import { fieldsFor } from "@/server/records/read/fields";
import { visibleHolders } from "@/server/records/record-keys";
import { textReading } from "@/server/records/text-reading";
import { requireFilled } from "@/server/worksheets/backfill-queue";
import { loadWorksheet } from "@/server/worksheets/load";
import { takesFromOthers } from "@/server/worksheets/relations";
import { indexedKey } from "@/server/worksheets/unique-keys";
import { isBlank, isDash, type SheetRow } from "../sheets/sheet";
import { notingOptions } from "./added-options";
import { cellName, cellProblem, dataRows, withSerialAsDate } from "./data-rows";
import { noteSlice, type ImportRun, type Rejection } from "./import-run";
import type { Layout } from "./layout";

const KEY_KINDS: ValueKind[] = ["text", "number", "date", "member", "relation"];
/** Numbers that describe a row, and that nobody adds up. */
const DESCRIBING_NAME =
  /([单售进定]价|价格|率|折扣|比例|标准|等级|[号码]|^[年月][份度]?)([(（].*)?$/;
/**
 * Small slices keep rows out of V8's old heap, where they would pile up: a row that survives two
 * garbage collections is moved there. They start smaller still, because if most rows are alive at
 * the first collection, V8 allocates all later ones there directly.
 */
const SLICE = { minRows: 25, maxRows: 1500, shareOfDone: 0.25 };

export interface ImportJob {
  ctx: Context;
  actor: Actor;
  run: ImportRun;
  layout: Layout;
  mapping: (string | null)[];
  options: ImportOptions;
  progress: Progress;
}

/** A cell names the record to link, which is looked for among those that the importer may read. */
function linksToClosed(rights: Rights, stored: StoredField): boolean {
  if (!isRelation(stored.field)) return false;
  const target = targetOf(rights.worksheet, stored);
  return !target || !rights.on(target).canRead;
}

/** Null for a field that a file can neither fill nor find records by. */
function toImportField(rights: Rights, field: Field): ImportField | null {
  const { worksheet } = rights;
  const { fieldId, name, fieldType } = field;
  const stored = worksheet.fieldsById.get(fieldId) as StoredField;
  if (linksToClosed(rights, stored)) return null;
  const isWritable =
    isInput(field) && stored.kind !== "file" && !field.onlyRead && (field.canAdd || field.canEdit);
  const canBeKey =
    field.canRead &&
    // A masked value finds no record, so every row would be added again.
    (rights.isAdmin || !field.dataEncrypt) &&
    !isSystem(stored) &&
    stored.storage.in !== "nowhere" &&
    KEY_KINDS.includes(stored.kind) &&
    !isMultiple(field);
  if (!isWritable && !canBeKey) return null;
  const required = field.required && isWritable;
  const isManual = takesFromOthers(worksheet, stored);
  return { fieldId, name, fieldType, required, isWritable, canBeKey, isManual };
}

export function importFields(ctx: Context, actor: Actor, worksheetId: string): ImportField[] {
  const worksheet = loadWorksheet(ctx, worksheetId);
  const rights = rightsOn(ctx, actor, worksheet);
  const owner = worksheet.fieldsById.get(SystemField.Owner)?.field as Field;
  const fields = [...fieldsFor(ctx, actor, worksheet), owner].flatMap(
    (field) => toImportField(rights, field) ?? [],
  );
  const writesAny = fields.some(
    ({ fieldId, isWritable }) => isWritable && fieldId !== SystemField.Owner,
  );
  if (!writesAny || !rights.can("import")) throw Refusal.noPermission();
  return fields;
}

/** Elsewhere a dash stands for nothing. */
function takesDash({ field }: StoredField, dash: string): boolean {
  if ("selectOptions" in field) return optionByLabel(field, dash) !== undefined;
  return isFreeText(field);
}

/** Merged down some rows, an amount goes to the first alone, so that its total is the spreadsheet's. */
function isAmount({ field, kind }: StoredField): boolean {
  const isShare = "percentage" in field && field.percentage;
  return isNumericKind(kind) && !isShare && !DESCRIBING_NAME.test(field.name);
}

/** Gives a row's values, or throws what is wrong with its cells. */
function rowReader(
  { mapping, layout, options }: ImportJob,
  worksheet: Worksheet,
): (row: SheetRow) => WrittenValues {
  const columns = mapping.flatMap((fieldId, column) => {
    const stored = worksheet.fieldsById.get(fieldId ?? "");
    return fieldId ? { fieldId, column, stored, kind: stored?.kind } : [];
  });
  const keyColumn = mapping.indexOf(options.keyFieldId ?? "");
  const blank = Object.fromEntries(columns.map(({ fieldId }) => [fieldId, ""]));
  return ({ cells, problem, repeated }) => {
    if (problem) throw new Refusal(problem);
    const values: WrittenValues = { ...blank };
    let isEmpty = true;
    for (const { fieldId, column, stored, kind } of columns) {
      // Rows that share their key are one record, whose amount must not be cleared.
      if (repeated?.includes(column) && stored && isAmount(stored) && !repeated.includes(keyColumn))
        continue;
      const text = cells[column]?.trimEnd() ?? "";
      const cell = kind === "date" ? withSerialAsDate(text.trimStart(), layout.sheet) : text;
      const message = cellProblem(cell, kind);
      if (message) throw new FieldRefusal([{ fieldId, message }]);
      if (cell === "" || (isDash(cell.trimStart()) && stored && !takesDash(stored, cell))) continue;
      values[fieldId] = cell;
      isEmpty = false;
    }
    if (isEmpty) throw new Refusal("这一行在要导入的列里没有内容");
    return values;
  };
}

/** Turns values into an update of the record with the same key, or an add. Null if the key came up before. */
function keyMatcher(
  { ctx, actor, options }: ImportJob,
  worksheet: Worksheet,
): (values: WrittenValues) => RecordChange | null {
  const stored = worksheet.fieldsById.get(options.keyFieldId ?? "");
  if (!stored) return (values) => ({ op: "add", values });
  const { fieldId, name } = stored.field;
  requireFilled(ctx, [stored]);
  const [key, reading, rights] = [
    indexedKey(ctx, worksheet, stored),
    textReading(ctx, actor),
    rightsOn(ctx, actor, worksheet),
  ];
  const seen = new Set<string>();
  return (values) => {
    const value = fromText(stored.field, values[fieldId] as string, reading);
    if (value === null) return { op: "add", values };
    if (seen.has(String(value))) return null;
    seen.add(String(value));
    const rowIds = visibleHolders(rights, key, value);
    if (rowIds.length > 1)
      throw new FieldRefusal([
        { fieldId, message: `有多条记录的${name}与它相同，无法确定更新哪一条` },
      ]);
    if (rowIds.length === 0) return { op: "add", values };
    const changed = Object.entries(values).filter(
      ([id, cell]) => id !== fieldId && (options.clearBlanks || !isBlank(cell as string)),
    );
    return { op: "update", rowId: rowIds[0], values: Object.fromEntries(changed) };
  };
}

function rejectionOf({ mapping }: ImportJob, row: SheetRow, refusal: Refusal): Rejection {
  const cells = new Map<string, string[]>();
  for (const { fieldId, message } of fieldErrorsOf(refusal) ?? []) {
    const column = mapping.indexOf(fieldId);
    cells.set(message, [
      ...(cells.get(message) ?? []),
      ...(column < 0 ? [] : [cellName(row, column)]),
    ]);
  }
  const messages = [...cells].map(([message, names]) =>
    names.length > 0 ? `${names.join("、")}：${message}` : message,
  );
  return { row, message: messages.join("；") || refusalText(refusal) };
}

/** Imports as many of the rows as one transaction may take, and returns how many that was. */
async function importSlice(
  job: ImportJob,
  worksheetId: string,
  rows: SheetRow[],
  pace: Pace,
): Promise<number> {
  const { ctx, actor, run, options } = job;
  const worksheet = loadWorksheet(ctx, worksheetId);
  const [valuesOf, changeOf] = [rowReader(job, worksheet), keyMatcher(job, worksheet)];
  const [changes, sources, rejections] = [
    [] as RecordChange[],
    [] as SheetRow[],
    [] as Rejection[],
  ];
  for (const row of rows) {
    try {
      const change = changeOf(valuesOf(row));
      // It may be about a record that this slice adds, so it opens the next one.
      if (!change) break;
      changes.push(change);
      sources.push(row);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      rejections.push(rejectionOf(job, row, error));
    }
  }
  const taken = changes.length + rejections.length;
  const cause = {
    kind: "import",
    id: run.id,
    name: run.fileName,
    silent: !options.triggerFlows,
  } as const;
  const write = {
    actor,
    cause,
    worksheetId: worksheet.id,
    changes,
    asText: true,
    skipRefused: true,
    addsOptions: options.addsOptions,
  };
  await editRecords<void>(
    ctx,
    write,
    (work) => pace.commit(taken, () => notingOptions(ctx, run, worksheet.id, work)),
    ({ rowIds, refused }) => {
      const isAdd = ({ op }: RecordChange): boolean => op === "add";
      const added =
        changes.filter(isAdd).length - refused.filter(({ index }) => isAdd(changes[index])).length;
      noteSlice(ctx, run, {
        added,
        updated: rowIds.length - added,
        rejections: [
          ...rejections,
          ...refused.map(({ index, refusal }) => rejectionOf(job, sources[index], refusal)),
        ],
        lastRow: rows[taken - 1].number,
      });
    },
  );
  job.progress.handled = rows[taken - 1].number;
  return taken;
}

/** Keys are looked up before a slice commits, so two imports at once would each add the same record. */
const keyedTurns = perServer(mutexPerKey);

export async function importRecords(job: ImportJob, worksheetId: string): Promise<void> {
  const turn = job.options.keyFieldId ? keyedTurns(job.ctx)(worksheetId) : null;
  const pace = new Pace(job.ctx);
  let done = 0;
  const sliceRows = (): number =>
    Math.min(pace.rows, clamp(Math.floor(done * SLICE.shareOfDone), SLICE.minRows, SLICE.maxRows));
  let waiting: SheetRow[] = [];
  const importWhile = async (hasEnough: () => boolean): Promise<void> => {
    while (hasEnough() && !job.progress.isCancelled) {
      const importNext = () => importSlice(job, worksheetId, waiting.slice(0, sliceRows()), pace);
      const taken = await (turn ? withPermit(turn, importNext) : importNext());
      waiting = waiting.slice(taken);
      done += taken;
    }
  };
  for await (const rows of dataRows(job.layout, job.run.lastRow)) {
    waiting = waiting.concat(rows);
    await importWhile(() => waiting.length >= sliceRows());
    if (job.progress.isCancelled) return;
  }
  await importWhile(() => waiting.length > 0);
}
