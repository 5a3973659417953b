import { Refusal } from "@/lib/api/refusal";
import { designOf } from "@/lib/fields/definition";
import { isRelation } from "@/lib/fields/guards";
import { isInput } from "@/lib/fields/registry";
import type { StoredValue } from "@/lib/fields/values";
import { applyRules } from "@/lib/rules/apply-rules";
import { effectKey } from "@/lib/rules/effects";
import { filterEnvironment } from "@/server/access/environment";
import { isPlain, type Actor } from "@/server/access/grants";
import { rightsOn } from "@/server/access/rights";
import { addRightsIn, rowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { storedReader } from "@/server/query/conditions";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import type { WrittenValues } from "@/server/records/changes";
import { readStored, readTerms, recordMissing } from "@/server/records/read/stored";
import { referenceOf } from "@/server/records/references/registry";
import { enabledRules, fieldIdsReadBy } from "@/server/records/write/checks/rule-effects";
import { liveVersions, worksheetIdOf } from "@/server/workflow/design/versions";
import { requireFilled } from "@/server/worksheets/backfill-queue";
import { endOf, ownsRows, takesFromOthers, type LinkEnd } from "@/server/worksheets/relations";
import { uniqueKeysOf } from "@/server/worksheets/unique-keys";

/** The fields through which workflows tell how a record's approval stands. */
function statusFieldIds(ctx: Context, { id }: Worksheet): string[] {
  return liveVersions(ctx).flatMap(({ trigger }) =>
    worksheetIdOf(trigger) === id ? (trigger.statusField?.fieldId ?? []) : [],
  );
}

/** Not what must be unique, was signed or approved, nor links that would be taken from the original. */
function copiedFields(ctx: Context, worksheet: Worksheet, parent?: LinkEnd): StoredField[] {
  const backNo = parent?.farField?.no;
  // Lines that are unique within their parent stay so under a new one.
  const unique = uniqueKeysOf(worksheet).flatMap(({ fields }) =>
    fields.some(({ no }) => no === backNo) ? [] : fields,
  );
  const statusIds = statusFieldIds(ctx, worksheet);
  return worksheet.fields.filter((stored) => {
    const { field, no } = stored;
    if (unique.includes(stored) || no === backNo || statusIds.includes(field.fieldId)) return false;
    if (!isInput(field) || field.onlyRead || designOf(field).staysWithRecord) return false;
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

/** Whether rules keep the actor from filling in a field, or a list's column, of a record like this. */
type IsClosed = (fieldId: string, listId?: string) => boolean;

function closedByRules(ctx: Context, actor: Actor, worksheet: Worksheet, rowId: string): IsClosed {
  const rules = enabledRules(worksheet);
  if (rules.length === 0) return () => false;
  const [saved] = readTerms(ctx, worksheet, [rowId], fieldIdsReadBy(worksheet, rules)).values();
  const environment = filterEnvironment(ctx, actor, worksheet.appId);
  // One that closes only as the form is filled in could have been typed in first.
  const stages = [{}, saved].map((values) =>
    applyRules(rules, storedReader(worksheet, values), environment),
  );
  return (...place) => stages.every(({ fields }) => fields.get(effectKey(...place))?.readOnly);
}

function copiesOf(
  ctx: Context,
  actor: Actor,
  worksheet: Worksheet,
  rowIds: string[],
  parent?: LinkEnd & { closes: IsClosed },
): WrittenValues[] {
  const adding = addRightsIn(rightsOn(ctx, actor, worksheet), parent !== undefined);
  if (!adding) throw Refusal.noPermission();
  const fields = copiedFields(ctx, worksheet, parent).filter(
    ({ field }) =>
      adding.field(field.fieldId).canAdd &&
      !parent?.closes(field.fieldId, parent.field?.field.fieldId),
  );
  requireFilled(ctx, fields);
  const readable = rowRights(ctx, actor, worksheet, rowIds);
  const copyOf = (stored: StoredField, value: StoredValue, closes: IsClosed): unknown => {
    if (!Array.isArray(value)) return value;
    if (!isRelation(stored.field)) return stillChoosable(ctx, actor, stored, value);
    const end = endOf(worksheet, stored);
    if (!end.farWorksheet) return null;
    if (!ownsRows(stored)) return [...rowRights(ctx, actor, end.farWorksheet, value).keys()];
    return copiesOf(ctx, actor, end.farWorksheet, value, { ...end, closes }).map((line) => ({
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
    const closes = closedByRules(ctx, actor, worksheet, rowId);
    const seen = fields.filter(
      ({ field: { fieldId } }) => isPlain(readable.get(rowId)?.field(fieldId)) && !closes(fieldId),
    );
    return Object.fromEntries(
      seen.map((stored) => [
        stored.field.fieldId,
        copyOf(stored, row[stored.field.fieldId], closes),
      ]),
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
