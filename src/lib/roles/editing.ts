import { isEqual, isUndefined, omitBy } from "es-toolkit";
import type { Level } from "./level";
import {
  baseRightSchema,
  sheetRightOf,
  toSheetRight,
  type BaseRight,
  type RoleRights,
  type SheetRight,
} from "./role";
import { LEVELLED_RIGHTS, type LevelledRight } from "./wording";

/** What the editor shows for a closed worksheet, and opens it from. */
export const NO_RIGHT: BaseRight = baseRightSchema.parse({ canShare: false });

export function editedSheetRight(rights: RoleRights, worksheetId: string): SheetRight {
  return sheetRightOf(rights, worksheetId) ?? toSheetRight(NO_RIGHT, worksheetId);
}

/** A worksheet that is set just like the default goes back to following it. */
export function withSheetRight(rights: RoleRights, right: SheetRight): RoleRights {
  const sheets = rights.sheets.filter(({ worksheetId }) => worksheetId !== right.worksheetId);
  const unlisted = { ...rights, sheets };
  if (isEqual(right, editedSheetRight(unlisted, right.worksheetId))) return unlisted;
  const place = rights.sheets.findIndex(({ worksheetId }) => worksheetId === right.worksheetId);
  return { ...rights, sheets: place < 0 ? [...sheets, right] : rights.sheets.with(place, right) };
}

/** Nobody can change what they cannot read, so the other levels stay within 查看 and never widen it. */
export function withLevel<Right extends BaseRight>(
  right: Right,
  changed: LevelledRight["level"],
  value: Level,
): Right {
  const next = { ...right, [changed]: value };
  for (const { level } of LEVELLED_RIGHTS)
    next[level] = Math.min(next[level], next.readLevel) as Level;
  return next;
}

/** Patches the entries for some fields or views, given as `open` ones. One that is open is dropped. */
export function changeEntries<Entry extends object>(
  entries: Entry[],
  idKey: keyof Entry,
  open: Entry[],
  patch: Partial<Entry>,
): Entry[] {
  const entriesById = new Map(entries.map((entry) => [entry[idKey], entry]));
  for (const openEntry of open) {
    const id = openEntry[idKey];
    const patched = omitBy(
      { ...(entriesById.get(id) ?? openEntry), ...patch },
      isUndefined,
    ) as Entry;
    if (isEqual(patched, openEntry)) entriesById.delete(id);
    else entriesById.set(id, patched);
  }
  return [...entriesById.values()];
}
