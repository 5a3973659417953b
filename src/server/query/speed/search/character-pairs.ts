import type { Statement } from "better-sqlite3";

const ROWS_AT_ONCE = 100;
const PAGES_AT_ONCE = 20;
const SPACE = 0x20;

export const pairsTable = (table: string): string => `auto_${table}_pairs`;
export const changedTable = (table: string): string => `auto_${table}_changed`;
export const lastIndexedSql = (table: string): string =>
  `(select last_row_id from search_indexes where table_name = '${table}')`;

/** What FTS5's `ascii` tokenizer keeps together, less the halves of rare characters. */
function isWordCharacter(code: number): boolean {
  if (code > 0x7f) return code < 0xd800 || code > 0xdfff;
  return (code >= 0x30 && code <= 0x39) || ((code | 0x20) >= 0x61 && (code | 0x20) <= 0x7a);
}

/** Each pair of neighbouring characters, followed by a space. */
export function pairsOf(text: string): string {
  const bytes = Buffer.allocUnsafe(text.length * 6);
  const codes = new Uint16Array(bytes.buffer, bytes.byteOffset, text.length * 3);
  let length = 0;
  let previous = 0;
  for (let index = 0; index < text.length; index++) {
    const code = text.charCodeAt(index);
    const current = isWordCharacter(code) ? code : 0;
    if (previous && current) {
      codes[length++] = previous;
      codes[length++] = current;
      codes[length++] = SPACE;
    }
    previous = current;
  }
  return bytes.toString("utf16le", 0, length * 2);
}

interface Preparing {
  prepare(text: string): Statement;
}

export interface PairsTask {
  table: string;
  /** Joined by commas. */
  columns: string;
  sliceMs: number;
}

/** Inside a transaction: indexes changed and new rows for one slice of time. True if more are left. */
export function indexPairs(db: Preparing, { table, columns, sliceMs }: PairsTask): boolean {
  const index = pairsTable(table);
  const changed = changedTable(table);
  const add = db.prepare(`insert into ${index} (rowid, pairs) values (cast(? as integer), ?)`);
  const remove = db.prepare(`delete from ${index} where rowid = cast(? as integer)`);
  const unmark = db.prepare(`delete from ${changed} where row_id <= ?`);
  const textsOf = (rows: string) => {
    const select = db.prepare(`select row_id, concat_ws(' ', ${columns}) from ${rows}
      where row_id > ? order by 1 limit ${ROWS_AT_ONCE}`);
    return (afterRowId: number) => select.raw(true).all(afterRowId) as [number, string][];
  };
  // A deleted row has no text, and so is found by no word.
  const changedTexts = textsOf(`${changed} left join ${table} using (row_id)`);
  const newTexts = textsOf(table);

  const progress = db.prepare(`select ${lastIndexedSql(table)}`);
  let lastChanged = 0;
  let lastNew = progress.pluck().get() as number;
  let isBehind = true;
  for (const end = performance.now() + sliceMs; isBehind && performance.now() < end;) {
    const redone = changedTexts(lastChanged);
    // FTS5 writes out what it has gathered whenever an id is lower than the one before.
    const added = redone.length < ROWS_AT_ONCE ? newTexts(lastNew) : [];
    for (const [rowId, text] of [...redone, ...added]) {
      if (rowId <= lastNew) remove.run(rowId);
      if (text) add.run(rowId, pairsOf(text));
    }
    lastChanged = redone.at(-1)?.[0] ?? lastChanged;
    lastNew = added.at(-1)?.[0] ?? lastNew;
    isBehind = redone.length === ROWS_AT_ONCE || added.length === ROWS_AT_ONCE;
  }
  unmark.run(lastChanged);
  db.prepare("update search_indexes set last_row_id = ? where table_name = ?").run(lastNew, table);
  return isBehind;
}

export interface MergeTask {
  table: string;
  sliceMs: number;
  isFirstSlice: boolean;
}

/**
 * Inside a transaction: one slice of FTS5's `optimize`, in the steps that its manual gives. A search
 * then looks into one segment, where a fill leaves a dozen. True if more is left.
 */
export function mergeSegments(db: Preparing, { table, sliceMs, isFirstSlice }: MergeTask): boolean {
  const index = pairsTable(table);
  const merge = db.prepare(
    `insert into ${index} (${index}, rank) values ('merge', cast(? as integer))`,
  );
  const changes = db.prepare("select total_changes()").pluck();
  const end = performance.now() + sliceMs;
  for (let isFirst = isFirstSlice; ; isFirst = false) {
    const before = changes.get() as number;
    merge.run(isFirst ? -PAGES_AT_ONCE : PAGES_AT_ONCE);
    const hasMerged = (changes.get() as number) - before > 1;
    if (!hasMerged || performance.now() > end) return hasMerged;
  }
}
