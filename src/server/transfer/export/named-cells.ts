import { chunk, memoize } from "es-toolkit";
import { isRelation } from "@/lib/fields/guards";
import { asList, idOf } from "@/lib/fields/id-list";
import { behavesAs, toPlainText } from "@/lib/fields/registry";
import type { RelatedValue, WireValue } from "@/lib/fields/values";
import type { ExportFormat } from "@/lib/transfer/export";
import type { Rights } from "@/server/access/rights";
import type { StoredField } from "@/server/query/worksheet";
import { namesakeNamer } from "@/server/records/namesakes";
import { Pace } from "@/server/records/pace";
import { wireRecords } from "@/server/records/read/wire-records";
import { referenceOf } from "@/server/records/references/registry";
import { takesFromOthers } from "@/server/worksheets/relations";
import type { FileCell } from "../syntax/line-syntax";
import { cellWriter } from "./lines";

const CELLS_PER_TURN = 1000;

/** Names are spelled out where an import would not find the same person, place or record by them. */
async function columnWriter(
  rights: Rights,
  stored: StoredField,
  format: ExportFormat,
): Promise<(values: WireValue[]) => FileCell[]> {
  const { field } = stored;
  const write = cellWriter(field, format);
  const plain = behavesAs(field);
  const distinctName = referenceOf(stored.kind)?.distinctName;
  const isImportedLink = isRelation(stored.field) && !takesFromOthers(rights.worksheet, stored);
  const related = isImportedLink ? rights.through(stored) : null;
  const nameNamesakes = related ? await namesakeNamer(related) : undefined;
  return (values) => {
    const namesakes = nameNamesakes?.(values.flatMap(asList) as RelatedValue[]);
    const nameOf = (item: unknown): string => {
      const id = idOf(item) as string;
      const name = toPlainText(field, item as WireValue);
      return namesakes?.get(id) ?? distinctName?.(plain, rights.ctx, id, name) ?? name;
    };
    // Records that hold the same person or place share one object for it.
    const namesOf = memoize((value: object) => asList(value).map(nameOf).join("、"));
    return values.map((value) =>
      value && typeof value === "object" ? namesOf(value) : write(value),
    );
  };
}

/** For fields that take names or a judgement of rights: each readable record's id, then its cells. */
export async function namedCellReader(
  rights: Rights,
  fields: StoredField[],
  format: ExportFormat,
): Promise<(rowIds: string[]) => Promise<FileCell[][]>> {
  const pace = new Pace(rights.ctx);
  const fieldIds = fields.map(({ field }) => field.fieldId);
  const writers = await Promise.all(fields.map((stored) => columnWriter(rights, stored, format)));
  return async (rowIds) => {
    const rows: FileCell[][] = [];
    for (const some of chunk(rowIds, Math.ceil(CELLS_PER_TURN / fields.length))) {
      const records = wireRecords(rights, some, { fieldIds, allLinks: true });
      const columns = writers.map((write, place) =>
        write(records.map((record) => record[fieldIds[place]] ?? null)),
      );
      records.forEach(({ row_id }, row) =>
        rows.push([Number(row_id), ...columns.map((cells) => cells[row])]),
      );
      await pace.makeWay();
    }
    return rows;
  };
}
