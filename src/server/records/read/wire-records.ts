import { memoize } from "es-toolkit";
import { behavesAs, toText, toWire } from "@/lib/fields/registry";
import {
  listedIds,
  MASKED,
  UNTITLED,
  type RelatedValue,
  type StoredValue,
  type WireRecord,
  type WireValue,
} from "@/lib/fields/values";
import { isPlain } from "@/server/access/grants";
import { Sight, type Rights } from "@/server/access/rights";
import { judgeRows, type RowRights } from "@/server/access/row-rights";
import { unratedAmong } from "@/server/query/unrated";
import type { StoredField } from "@/server/query/worksheet";
import { referenceOf } from "../references/registry";
import { readColumns, valuedFields } from "./stored";

/** How many of a relation's records a reply lists. */
export const LISTED_LINKS = 20;

/** Equal values may share one object, so never change a result. */
export function wireColumn(
  rights: Rights,
  stored: StoredField,
  values: StoredValue[],
): WireValue[] {
  const { field, kind } = stored;
  if (kind === "text" || kind === "number" || kind === "date") return values as WireValue[];
  const ids = () => [...new Set(values.flatMap(listedIds))];
  const describe = referenceOf(kind)?.describer(behavesAs(field), {
    rights,
    stored,
    ids,
    titlesOf,
  });
  const convert = (value: StoredValue) => toWire(field, value, (_, id) => describe?.(id));
  const convertOne = memoize((id: string) => convert([id]));
  return values.map((value) =>
    Array.isArray(value) && value.length === 1 ? convertOne(value[0]) : convert(value),
  );
}

function withCutMarked(links: WireValue, count: number): WireValue {
  if (!Array.isArray(links) || links.length >= count) return links;
  const listed = links as RelatedValue[];
  const mark = { more: count - listed.length, lastListedId: listed.at(-1)?.row_id };
  return listed.map((link) => ({ ...link, ...mark }));
}

export interface RecordOptions {
  /** Only these fields, where not all are needed. */
  fieldIds?: string[];
  /** Every linked record of a relation, not only the first few. */
  allLinks?: boolean;
}

/**
 * The gate that every record leaves through. It judges the rows itself, whatever found their ids:
 * unreadable ones are left out, hidden fields are absent and masked ones are `MASKED`.
 */
export function wireRecords(
  rights: Rights,
  rowIds: string[],
  { fieldIds, allLinks }: RecordOptions = {},
): WireRecord[] {
  if (rowIds.length === 0) return [];
  const { ctx, worksheet } = rights;
  const rightsOf = judgeRows(rights, rowIds);
  const fields = valuedFields(worksheet, fieldIds).filter(({ field }) =>
    rights.reading.some((holding) => rights.sight(holding, field.fieldId) !== Sight.Hidden),
  );
  const maxLinks = allLinks ? undefined : LISTED_LINKS;
  const found = readColumns(ctx, worksheet, rowIds.filter(rightsOf), fields, {
    maxLinks,
    lens: rights,
  });
  const judged = found.rowIds.map(rightsOf) as RowRights[];

  // Copies of one object keep its layout, which is much quicker to fill and to turn into JSON.
  const names = ["row_id", "auth", "dataAuth", "rowVersion", ...fields.map((f) => f.field.fieldId)];
  const blank: WireRecord = JSON.parse(`{${names.map((name) => `"${name}":null`).join()}}`);
  const records = judged.map(({ auth, dataAuth }, index) => {
    const record = { ...blank };
    record.row_id = found.rowIds[index];
    record.auth = auth;
    record.dataAuth = dataAuth;
    record.rowVersion = found.versions[index];
    return record;
  });

  const kinds = [...new Set(judged)];
  for (const { stored, values, counts } of found.columns) {
    const { fieldId } = stored.field;
    const isAlwaysPlain = kinds.every((row) => isPlain(row.field(fieldId)));
    const wire = wireColumn(rights, stored, values);
    const unrated = new Set(unratedAmong(ctx, stored, found.rowIds));
    records.forEach((record, index) => {
      if (isAlwaysPlain || isPlain(judged[index].field(fieldId))) {
        record[fieldId] = counts ? withCutMarked(wire[index], counts[index]) : wire[index];
        if (counts) (record.relationCounts ??= {})[fieldId] = counts[index];
        if (unrated.size > 0 && unrated.has(record.row_id))
          (record.unratedFields ??= []).push(fieldId);
      } else if (judged[index].field(fieldId).masked) record[fieldId] = MASKED;
      else delete record[fieldId];
    });
  }
  return records;
}

export function titleOf({ worksheet }: Rights, record: WireRecord): string {
  const { field } = worksheet.title;
  return field.fieldId in record ? toText(field, record[field.fieldId]) || UNTITLED : MASKED;
}

export function titlesOf(rights: Rights, rowIds: string[]): Map<string, string> {
  const fieldIds = [rights.worksheet.title.field.fieldId];
  const records = wireRecords(rights, rowIds, { fieldIds });
  return new Map(records.map((record) => [record.row_id, titleOf(rights, record)]));
}
