import { uniq } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { inputsOf } from "@/lib/fields/registry";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { targetOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { fieldRowsAimedAt } from "./fields/field-rows";
import { DESIGN_TABLES, findWorksheet } from "./load";

/** A node of the one dependency graph, which spans worksheets and apps. */
export interface FieldAt {
  worksheet: Worksheet;
  stored: StoredField;
}

/** The other end of an edge. With `via`, the reader's field that links it to the records read. */
export interface Edge extends FieldAt {
  via?: StoredField;
}

/** What a field reads, leaving out whatever has been deleted. */
export function inputEdges({ worksheet, stored }: FieldAt): Edge[] {
  const readThrough = "relationFieldId" in stored.field ? stored.field.relationFieldId : null;
  return inputsOf(stored.field).flatMap(({ fieldId, relationFieldId }): Edge[] => {
    const own = worksheet.fieldsById.get(relationFieldId ?? fieldId);
    if (!own) return [];
    const target = targetOf(worksheet, own);
    if (relationFieldId) {
      const source = target?.fieldsById.get(fieldId);
      return target && source ? [{ worksheet: target, stored: source, via: own }] : [];
    }
    const direct = { worksheet, stored: own };
    // Used as a value, a relation stands for the titles of its records.
    return target && fieldId !== readThrough
      ? [direct, { worksheet: target, stored: target.title, via: own }]
      : [direct];
  });
}

/** By the number of a worksheet's field, the fields anywhere that read it. */
export const readersIn = cached(DESIGN_TABLES, (ctx, worksheetId: string): Map<number, Edge[]> => {
  const readers = new Map<number, Edge[]>();
  const linkedIds = fieldRowsAimedAt(ctx, worksheetId).map((row) => row.worksheetId);
  for (const id of uniq([worksheetId, ...linkedIds])) {
    const worksheet = findWorksheet(ctx, id);
    if (!worksheet) continue;
    for (const stored of worksheet.fields) {
      for (const input of inputEdges({ worksheet, stored })) {
        if (input.worksheet.id !== worksheetId) continue;
        const known = readers.get(input.stored.no) ?? [];
        readers.set(input.stored.no, [...known, { worksheet, stored, via: input.via }]);
      }
    }
  }
  return readers;
});

/** These worksheets and all that may read them, through any chain of relations, deleted or not. */
export function idsLeadingTo(ctx: Context, worksheetIds: string[]): string[] {
  const reached = new Set(worksheetIds);
  for (const id of reached)
    for (const row of fieldRowsAimedAt(ctx, id)) reached.add(row.worksheetId);
  return [...reached];
}

export function worksheetsLeadingTo(ctx: Context, worksheetIds: string[]): Worksheet[] {
  return idsLeadingTo(ctx, worksheetIds).flatMap((id) => findWorksheet(ctx, id) ?? []);
}

const ranks = new WeakMap<StoredField, number>();

function cycleRefusal(cycle: FieldAt[]): Refusal {
  const spansWorksheets = cycle.some(({ worksheet }) => worksheet !== cycle[0].worksheet);
  const names = cycle.map(({ worksheet, stored: { field } }) =>
    spansWorksheets ? `${worksheet.name}.${field.name}` : field.name,
  );
  return new Refusal(`字段之间不能循环引用：${names.join(" → ")}`);
}

/** Higher than the rank of everything that the field reads. Refuses a cycle, giving its path. */
export function rankOf(at: FieldAt, path: FieldAt[] = []): number {
  const known = ranks.get(at.stored);
  if (known !== undefined) return known;
  const seenAt = path.findIndex(({ stored }) => stored.no === at.stored.no);
  if (seenAt >= 0) throw cycleRefusal([...path.slice(seenAt), at]);
  const rank = Math.max(-1, ...inputEdges(at).map((input) => rankOf(input, [...path, at]))) + 1;
  ranks.set(at.stored, rank);
  return rank;
}
