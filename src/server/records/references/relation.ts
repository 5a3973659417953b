import { memoize, uniq } from "es-toolkit";
import { unlessRefused } from "@/lib/api/refusal";
import { fromText, toText } from "@/lib/fields/registry";
import { MASKED } from "@/lib/fields/values";
import type { RelationField } from "@/lib/relations/relation";
import { rightsOn } from "@/server/access/rights";
import type { StoredField } from "@/server/query/worksheet";
import { findWorksheet } from "@/server/worksheets/load";
import { indexedKey } from "@/server/worksheets/unique-keys";
import { readStored } from "../read/stored";
import { codeFieldOf, visibleHolders, WITH_CODE } from "../record-keys";
import type { Finder } from "./finders";
import type { Reference, Search } from "./reference";

/** By title, or as spreadsheets refer to one another: by a column of the same name, or by a code. */
function recordFinder(relation: RelationField, { ctx, actor, reading, titlesOf }: Search): Finder {
  const worksheet = findWorksheet(ctx, relation.sourceWorksheetId);
  if (!worksheet) return () => [];
  const rights = rightsOn(ctx, actor, worksheet);
  const keyOf = memoize((stored: StoredField) => indexedKey(ctx, worksheet, stored));
  const holdersOf = (stored: StoredField | undefined, text: string): string[] => {
    if (!stored) return [];
    const { field } = stored;
    const value = unlessRefused(() => fromText(field, text, reading));
    return visibleHolders(rights, keyOf(stored), value);
  };
  const counterpart = worksheet.fields.find(
    ({ kind, field }) => kind === "text" && field.name === relation.name,
  );
  const keys = uniq([worksheet.title, counterpart ?? codeFieldOf(worksheet)]);
  return (name) => {
    for (const stored of keys) {
      const holders = holdersOf(stored, name);
      if (holders.length > 0) return holders;
    }
    const { title, code, rowId } = WITH_CODE.exec(name)?.groups ?? {};
    if (!title || title === MASKED) return [];
    const coded = titlesOf(rights, rowId ? [rowId] : holdersOf(codeFieldOf(worksheet), code));
    return [...coded.keys()].filter((id) => coded.get(id) === title);
  };
}

export const relationReference: Reference<RelationField> = {
  namer(relation, { ctx, ids, namesIn }) {
    const titles = new Map<string, string>();
    return (id) => {
      const worksheet = titles.has(id) ? null : findWorksheet(ctx, relation.sourceWorksheetId);
      if (worksheet) {
        const { field } = worksheet.title;
        const rows = readStored(ctx, worksheet, [id, ...ids()], [field.fieldId]);
        const nameOf = namesIn(ctx, [...rows.values()]);
        for (const [rowId, row] of rows)
          titles.set(rowId, toText(field, row[field.fieldId], nameOf));
      }
      return titles.get(id) ?? "";
    };
  },
  /** The link is the field's own value. The title belongs to the other record, and may be closed. */
  describer(_, { rights, stored, ids, titlesOf }) {
    const related = rights.through(stored);
    if (!related) return () => undefined;
    const titles = titlesOf(related, ids());
    return (id) => ({ row_id: id, title: titles.get(id) ?? MASKED });
  },
  finder: recordFinder,
};
