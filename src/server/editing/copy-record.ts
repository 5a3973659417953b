import { Refusal } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { isInput } from "@/lib/fields/registry";
import type { StoredValue } from "@/lib/fields/values";
import { isPlain, type Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import { addRightsIn, rowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import type { WrittenValues } from "@/server/records/changes";
import { readStored, recordMissing } from "@/server/records/read/stored";
import { referenceOf } from "@/server/records/references/registry";
import {
  endOf,
  isRelation,
  ownsRows,
  takesFromOthers,
  type LinkEnd,
} from "@/server/worksheets/relations";
import { uniqueKeysOf } from "@/server/worksheets/unique-keys";

/** Not what must be unique, what was signed, nor links that would be taken from the original. */
function copiedFields(worksheet: Worksheet, parent?: LinkEnd): StoredField[] {
  const backNo = parent?.farField?.no;
  // Lines that are unique within their parent stay so under a new one.
  const unique = uniqueKeysOf(worksheet).flatMap(({ fields }) =>
    fields.some(({ no }) => no === backNo) ? [] : fields,
  );
  return worksheet.fields.filter((stored) => {
    const { field, no } = stored;
    if (!isInput(field) || field.onlyRead || field.fieldType === FieldType.Signature) return false;
    if (unique.includes(stored) || no === backNo) return false;
    return ownsRows(stored) || !takesFromOthers(worksheet, stored);
  });
}

function stillChoosable(
  ctx: Context,
  actor: Actor,
  { field, kind }: StoredField,
  ids: string[],
): string[] {
  if ("selectOptions" in field) return ids.filter((key) => field.sortIdList.includes(key));
  const chooser = { ctx, actor, isTrusted: false, isImport: false };
  return ids.filter((id) => !referenceOf(kind)?.problem?.(field, chooser, id));
}

function copiesOf(
  ctx: Context,
  actor: Actor,
  worksheet: Worksheet,
  rowIds: string[],
  parent?: LinkEnd,
): WrittenValues[] {
  const adding = addRightsIn(rightsOn(ctx, actor, worksheet), parent !== undefined);
  if (!adding) throw Refusal.noPermission();
  const fields = copiedFields(worksheet, parent).filter(
    ({ field }) => adding.field(field.fieldId).canAdd,
  );
  const readable = rowRights(ctx, actor, worksheet, rowIds);
  const copyOf = (stored: StoredField, value: StoredValue): unknown => {
    if (!Array.isArray(value)) return value;
    if (!isRelation(stored)) return stillChoosable(ctx, actor, stored, value);
    const end = endOf(worksheet, stored);
    if (!end.farWorksheet) return null;
    if (!ownsRows(stored)) return [...rowRights(ctx, actor, end.farWorksheet, value).keys()];
    return copiesOf(ctx, actor, end.farWorksheet, value, end).map((line) => ({
      fields: Object.entries(line).map(([fieldId, lineValue]) => ({ fieldId, value: lineValue })),
    }));
  };
  const rows = readStored(
    ctx,
    worksheet,
    readable.keys(),
    fields.map(({ field }) => field.fieldId),
  );
  return [...rows].map(([rowId, row]) => {
    const seen = fields.filter(({ field }) => isPlain(readable.get(rowId)?.field(field.fieldId)));
    return Object.fromEntries(
      seen.map((stored) => [stored.field.fieldId, copyOf(stored, row[stored.field.fieldId])]),
    );
  });
}

/** The values of a new record like this one, lines included, as far as the actor can read them. */
export function copiedValues(
  ctx: Context,
  actor: Actor,
  worksheet: Worksheet,
  rowId: string,
): WrittenValues {
  const [values] = copiesOf(ctx, actor, worksheet, [rowId]);
  if (!values) throw recordMissing();
  return values;
}
