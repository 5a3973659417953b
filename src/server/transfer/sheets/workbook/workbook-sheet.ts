import { appendFileSync } from "node:fs";
import { sortBy } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { MB } from "@/lib/files/file-size";
import { IMPORT_LIMITS } from "@/lib/transfer/import";
import { CSV_SYNTAX } from "../../syntax/csv";
import { lineOf } from "../../syntax/line-syntax";
import { readRows } from "../delimited-text";
import { isBlank, REPEAT_MARK, WORKBOOK_TOO_LARGE, type Sheet, type SheetRow } from "../sheet";

const CHARACTERS_PER_WRITE = 30_000;
const NEWLINE = "\r\n";

/** What a workbook's sheets share. */
export interface Book {
  strings: string[];
  /** The number format of each style. */
  formats: string[];
  is1904: boolean;
}

/** The first column of a merged range. Rows are numbered as a spreadsheet shows them. */
export interface Merge {
  column: number;
  firstRow: number;
  lastRow: number;
}

export interface WorkbookSheet {
  name: string;
  is1904: boolean;
  rows: AsyncIterable<SheetRow[]> | SheetRow[][];
  /** Complete only once the rows have been read, since a file lists them last. */
  merges: Merge[];
}

/** A cell merged down a column belongs to each of its rows. One merged across is only in its first column. */
async function* withMergedCells(sheet: Sheet, merges: Merge[]): AsyncGenerator<SheetRow[]> {
  const waiting = sortBy(merges, ["firstRow"]).reverse();
  const open = new Map<number, { lastRow: number; text: string }>();
  for await (const rows of readRows(sheet)) {
    for (const { number, cells } of rows) {
      for (const [column, { lastRow, text }] of open)
        if (number <= lastRow) cells[column] = REPEAT_MARK + text;
      while (waiting.length > 0 && waiting[waiting.length - 1].firstRow <= number) {
        const { column, firstRow, lastRow } = waiting.pop() as Merge;
        if (firstRow === number && cells[column])
          open.set(column, { lastRow, text: cells[column] });
      }
    }
    yield rows;
  }
}

/** Writes each sheet that holds anything as a csv file beside the workbook. */
export async function saveSheets(
  file: string,
  sheets: AsyncIterable<WorkbookSheet> | WorkbookSheet[],
): Promise<Sheet[]> {
  let files = 0;
  let length = 0;
  async function save(name: string, batches: WorkbookSheet["rows"]): Promise<Sheet> {
    const path = `${file}.${files++}.csv`;
    let rowCount = 0;
    let lines = "";
    for await (const rows of batches) {
      for (const { number, cells } of rows.filter((row) => !row.cells.every(isBlank))) {
        if (!(number > rowCount && number <= IMPORT_LIMITS.csvRows))
          throw new Error("A row is out of place");
        const line = NEWLINE.repeat(number - rowCount - 1) + lineOf(CSV_SYNTAX, cells);
        rowCount = number;
        lines += line;
        length += line.length;
        // A workbook holds a repeated text once, so a small one can stand for any amount.
        if (length > IMPORT_LIMITS.csvMb * MB) throw new Refusal(WORKBOOK_TOO_LARGE);
        if (lines.length < CHARACTERS_PER_WRITE) continue;
        appendFileSync(path, lines);
        lines = "";
      }
    }
    appendFileSync(path, lines);
    return {
      name,
      path,
      rowCount,
      isFromWorkbook: true,
      encoding: "utf-8",
      delimiter: ",",
      newline: NEWLINE,
    };
  }

  const saved: Sheet[] = [];
  for await (const { name, is1904, rows, merges } of sheets) {
    const sheet = await save(name, rows);
    const downward = merges.filter(({ firstRow, lastRow }) => lastRow > firstRow);
    if (sheet.rowCount === 0) continue;
    const whole = downward.length > 0 ? await save(name, withMergedCells(sheet, downward)) : sheet;
    saved.push({ ...whole, is1904 });
  }
  return saved;
}
