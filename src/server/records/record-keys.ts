import { isAssigned } from "@/lib/fields/registry";
import type { StoredValue } from "@/lib/fields/values";
import { isPlain } from "@/server/access/grants";
import type { Rights } from "@/server/access/rights";
import { judgeRows } from "@/server/access/row-rights";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { findHolders, type UniqueKey } from "@/server/worksheets/unique-keys";

/** Enough to find the one record that a person may read among others of the same title. */
const MAX_NAMESAKES = 200;

/** In a file, a record that shares its title is written as 标题（编号）, or with no code as 标题（#id）. */
export const WITH_CODE = /^(?<title>.+?) ?[（(](#(?<rowId>\d+)|(?<code>[^（]{1,200}))[）)]$/s;

export function codeFieldOf({ fields, title }: Worksheet): StoredField | undefined {
  return fields.find(
    ({ no, kind, field }) =>
      no !== title.no && kind === "text" && (field.unique || isAssigned(field)),
  );
}

/** Only among the records whose key the actor may read, so that a guess reveals nothing. */
export function visibleHolders(rights: Rights, key: UniqueKey, value: StoredValue): string[] {
  const { fieldId } = key.fields[0].field;
  const holders = findHolders(rights.ctx, key, { [fieldId]: value }, MAX_NAMESAKES);
  if (rights.isAdmin || holders.length === 0) return holders;
  const rightsOf = judgeRows(rights, holders);
  return holders.filter((rowId) => {
    const right = rightsOf(rowId)?.field(fieldId);
    return right && isPlain(right);
  });
}
