import { sql, type SQL } from "drizzle-orm";
import { Refusal } from "@/lib/api/refusal";
import { targetIdOf } from "@/lib/fields/registry";
import { unknownField } from "@/lib/filters/resolve";
import { isDisplayOnly } from "@/lib/filters/subject";
import type { Context } from "@/server/context";
import { isAmong, rowNumbers, type Where } from "./sql/where";
import type { StoredField, Worksheet } from "./worksheet";

/** What one viewer may see of a worksheet, as conditions on its table under an alias. */
export interface Lens {
  worksheet: Worksheet;
  rows(place: Place): Where;
  /** Among those rows, where the field is neither hidden nor masked. */
  shows(fieldId: string, place: Place): Where;
  /** The records that a relation leads to, as far as they show from here. */
  through(relation: StoredField): Lens | null;
  /** Those of them that a list names and counts. `place` is the related worksheet's table. */
  lists(relation: StoredField, place: Place): Where;
}

export interface Place {
  alias: string;
  /** Few rows will be tested, so asking about each beats listing all that would pass. */
  isNarrow: boolean;
}

/** A worksheet's table as it stands in a statement. */
export interface Source extends Place {
  ctx: Context;
  lens: Lens;
}

export function targetOf(worksheet: Worksheet, relation: StoredField): Worksheet | null {
  const targetId = targetIdOf(relation.field);
  return targetId === null ? null : worksheet.related(targetId);
}

/** Hides nothing: for conditions that a builder saved, and for the server's own work. */
export function clearLens(worksheet: Worksheet): Lens {
  return {
    worksheet,
    rows: () => true,
    shows: () => true,
    lists: () => true,
    through(relation) {
      const target = targetOf(worksheet, relation);
      return target && clearLens(target);
    },
  };
}

export function sourceOf(ctx: Context, lens: Lens, isNarrow = false): Source {
  return { ctx, lens, alias: "t", isNarrow };
}

export function unrestricted(source: Source): Source {
  return { ...source, lens: clearLens(source.lens.worksheet) };
}

export function relatedSource(source: Source, relation: StoredField, suffix = "r"): Source | null {
  const lens = source.lens.through(relation);
  return lens && { ...source, lens, alias: source.alias + suffix };
}

/** Whether the viewer sees the field on every row that they see. */
export function isAlwaysShown(source: Source, { field }: StoredField): boolean {
  return source.lens.shows(field.fieldId, source) === true;
}

/** A field that the viewer may filter, sort, group or sum by: one that shows on at least some rows. */
export function findUsableField(source: Source, fieldId: string): StoredField | undefined {
  const stored = source.lens.worksheet.fieldsById.get(fieldId);
  return stored && source.lens.shows(fieldId, source) !== false ? stored : undefined;
}

export function usableField(source: Source, fieldId: string): StoredField {
  const stored = findUsableField(source, fieldId);
  if (!stored) throw unknownField();
  if (isDisplayOnly(stored.field)) {
    throw new Refusal(`“${stored.field.name}”仅用于显示，不能排序、分组或统计`);
  }
  return stored;
}

export function tableSql({ lens, alias }: Source): SQL {
  return sql.raw(`${lens.worksheet.table} ${alias}`);
}

export function rowIdSql({ alias }: Place): SQL {
  return sql.raw(`${alias}.row_id`);
}

export function isRowAmong(place: Place, rowIds: Iterable<string>): SQL {
  return isAmong(rowIdSql(place), rowNumbers(rowIds));
}

/** Just these records, in the order given, whatever else the statement asks. */
export function listedRowsSql(source: Source, rowIds: Iterable<string>): SQL {
  const listed = JSON.stringify(rowNumbers(new Set(rowIds)));
  return sql`json_each(${listed}) listed cross join ${tableSql(source)} on ${rowIdSql(source)} = listed.value`;
}
