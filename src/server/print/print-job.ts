import { setImmediate as nextTurn } from "node:timers/promises";
import { mapKeys, mapValues } from "es-toolkit";
import type { PrintRequest } from "@/lib/api/calls/print";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { fixedHtmlOf, isMultiple } from "@/lib/fields/registry";
import type { WireRecord } from "@/lib/fields/values";
import { htmlToText } from "@/lib/html/markup";
import { recordPath } from "@/lib/navigation/paths";
import {
  capitalsKey,
  catalogOf,
  columnFields,
  keysIn,
  PrintKey,
  rootOf,
  throughKey,
  totalKey,
} from "@/lib/print/catalog";
import { defaultLayout } from "@/lib/print/default-layout";
import { printedTotal, printedValue } from "@/lib/print/printed-value";
import {
  DEFAULT_TEMPLATE,
  MAX_PRINTED_LINES,
  type PrintedRecord,
  type PrintedValues,
  type PrintJob,
} from "@/lib/print/template";
import { bindCodes } from "@/lib/print/word-codes";
import { DatePrecision } from "@/lib/time/wall-clock";
import { isNumeric, listableFields, recordTitle } from "@/lib/views/view-fields";
import type { Actor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { findPerson } from "@/server/org/directory";
import { orgNow, orgSettings } from "@/server/org/settings";
import { selectIds } from "@/server/query/selection";
import { lacksRate } from "@/server/query/unrated";
import { fieldsFor } from "@/server/records/read/fields";
import { openReading, readRecords } from "@/server/records/read/records";
import { selectRelated } from "@/server/records/read/related";
import { recordMissing } from "@/server/records/read/stored";
import { wireRecords } from "@/server/records/read/wire-records";
import { requireFilled } from "@/server/worksheets/backfill-queue";
import { loadWorksheet } from "@/server/worksheets/load";
import { approvalTrail } from "./approval-trail";
import { requireTemplate, type TemplateRow } from "./templates";

export interface Printer {
  ctx: Context;
  actor: Actor;
  /** Where a QR code leads while the organisation has not set its site address. */
  origin: string;
}

export type ChosenTemplate = Pick<TemplateRow, "name" | "layout" | "word"> & { fields: Field[] };

export function chooseTemplate(
  { ctx, actor }: Printer,
  request: Pick<PrintRequest, "worksheetId" | "templateId" | "layout">,
): ChosenTemplate {
  const worksheet = loadWorksheet(ctx, request.worksheetId);
  const fields = fieldsFor(ctx, actor, worksheet);
  if (!request.layout && request.templateId !== DEFAULT_TEMPLATE.templateId) {
    return { ...requireTemplate(ctx, worksheet.id, request.templateId), fields };
  }
  return {
    name: worksheet.name,
    layout: request.layout ?? defaultLayout(worksheet.name, fields),
    word: null,
    fields,
  };
}

function valuesOf(fields: Field[], record: WireRecord): PrintedValues {
  return Object.fromEntries(
    fields.flatMap((field) => {
      const value = record[field.fieldId];
      return value === undefined ? [] : [[field.fieldId, printedValue(field, value)]];
    }),
  );
}

const numbered = (rows: PrintedValues[]) =>
  rows.map((row, place) => ({ ...row, [PrintKey.RowNumber]: { text: String(place + 1) } }));

function ownValues({ ctx, actor }: Printer, fields: Field[], record: WireRecord): PrintedValues {
  const values = valuesOf(listableFields(fields), record);
  for (const field of fields) {
    const { fieldId } = field;
    const html = fixedHtmlOf(field);
    if (html !== undefined && field.canRead) values[fieldId] = { text: htmlToText(html), html };
    if (!values[fieldId]) continue;
    if (isNumeric(field))
      values[capitalsKey(fieldId)] = { text: printedTotal(field, [record[fieldId]]).capitals };
    if (isRelation(field))
      values[throughKey(fieldId, PrintKey.Title)] = withCount(values[fieldId], record, fieldId);
  }
  return {
    ...values,
    [PrintKey.Title]: { text: recordTitle(fields, record) },
    [PrintKey.OrgName]: { text: orgSettings(ctx).orgName },
    [PrintKey.PrintedBy]: { text: findPerson(ctx, actor.id)?.name ?? "" },
    [PrintKey.PrintedAt]: { text: orgNow(ctx, DatePrecision.Minute) },
  };
}

/** A record names only its first links, and the paper must not pass them off as all. */
function withCount({ text }: { text: string }, record: WireRecord, fieldId: string) {
  const [named, count = 0] = [record[fieldId], record.relationCounts?.[fieldId]];
  return { text: Array.isArray(named) && count > named.length ? `${text}等 ${count} 条` : text };
}

/** Adds a relation's rows, with their totals. Returns how many there are. */
function addRelated(
  { ctx, actor }: Printer,
  printed: PrintedRecord,
  relation: Field,
  room: number,
): number {
  const { fieldId: relationFieldId, worksheetId } = relation;
  const related = selectRelated(ctx, actor, { worksheetId, rowId: printed.rowId, relationFieldId });
  requireFilled(ctx, related.rights.worksheet.fields);
  const rowIds = selectIds(related.selection, room + 1);
  if (rowIds.length > room)
    throw new Refusal(
      `一次最多打印 ${MAX_PRINTED_LINES} 行关联记录，请少选几条记录，或换一个不含“${relation.name}”的模板`,
    );
  const rows = wireRecords(related.rights.limitedTo("print"), rowIds);
  const columns = columnFields(relation);

  if (!isMultiple(relation)) {
    const blank = Object.fromEntries(columns.map(({ fieldId }) => [fieldId, { text: "" }]));
    const first = rows.length > 0 ? valuesOf(columns, rows[0]) : blank;
    Object.assign(
      printed.values,
      mapKeys(first, (_, fieldId) => throughKey(relationFieldId, String(fieldId))),
    );
    return 0;
  }
  printed.lists[relationFieldId] = numbered(rows.map((row) => valuesOf(columns, row)));
  for (const column of columns.filter(isNumeric)) {
    const isUnknown = lacksRate(
      ctx,
      related.rights.worksheet,
      column.fieldId,
      rows.flatMap((row) => (row[column.fieldId] === null ? row.row_id : [])),
    );
    const values = isUnknown ? [] : rows.map((row) => row[column.fieldId]);
    const { text, capitals } = printedTotal(column, values);
    const key = totalKey(relationFieldId, column.fieldId);
    Object.assign(printed.values, { [key]: { text }, [capitalsKey(key)]: { text: capitals } });
  }
  return rows.length;
}

/** The records as a template needs them, read under the printer's own rights. */
export async function preparePrint(
  printer: Printer,
  request: PrintRequest,
  template: ChosenTemplate,
): Promise<PrintJob> {
  const { ctx, actor } = printer;
  const { worksheetId, viewId } = request;
  const { name, layout, word, fields } = template;
  const { worksheet } = openReading(ctx, actor, request, "print").rights;
  requireFilled(ctx, worksheet.fields);
  const records = readRecords(ctx, actor, {
    worksheetId,
    viewId,
    rowIds: [...new Set(request.rowIds)],
    action: "print",
  });
  if (records.length === 0) throw recordMissing();

  const catalog = word
    ? bindCodes(word.codes, catalogOf(fields), word.bindings)
    : catalogOf(fields);
  const keys = layout ? keysIn(layout) : catalog.map(({ key }) => key);
  const readsRowsOf = (field: Field) =>
    keys.some(
      (key) =>
        rootOf(key) === field.fieldId &&
        key !== (isMultiple(field) ? throughKey(field.fieldId, PrintKey.Title) : field.fieldId),
    );
  const relations = fields.filter((field) => columnFields(field).length > 0 && readsRowsOf(field));

  const job: PrintJob = { templateName: name, layout, catalog, records: [] };
  let room = MAX_PRINTED_LINES;
  for (const record of records) {
    const rowId = record.row_id;
    const printed: PrintedRecord = { rowId, values: ownValues(printer, fields, record), lists: {} };
    for (const relation of relations.filter(({ fieldId }) => Array.isArray(record[fieldId]))) {
      room -= addRelated(printer, printed, { ...relation, worksheetId }, room);
    }
    if (keys.includes(PrintKey.Approvals)) {
      printed.lists[PrintKey.Approvals] = numbered(
        approvalTrail(ctx, actor.id, { worksheetId, rowId }).map((step) =>
          mapValues(step, (text) => ({ text })),
        ),
      );
    }
    if (keys.includes(PrintKey.QrCode)) {
      const text = `${orgSettings(ctx).siteUrl || printer.origin}/#${recordPath({ worksheetId, rowId })}`;
      const { toDataURL } = await import("qrcode");
      printed.values[PrintKey.QrCode] = {
        text,
        picture: { dataUrl: await toDataURL(text, { margin: 0, errorCorrectionLevel: "L" }) },
      };
    }
    job.records.push(printed);
    await nextTurn();
  }
  return job;
}
