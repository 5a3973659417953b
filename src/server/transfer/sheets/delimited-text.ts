import { isUtf8 } from "node:buffer";
import { open } from "node:fs/promises";
import { Readable } from "node:stream";
import { getEncoding } from "encoding-sniffer";
import { countBy, maxBy } from "es-toolkit";
import Papa, { type ParseResult } from "papaparse";
import { Refusal } from "@/lib/api/refusal";
import { IMPORT_LIMITS } from "@/lib/transfer/import";
import { STARTS_FORMULA } from "../syntax/csv";
import { isBlank, REPEAT_MARK, type Sheet, type SheetRow } from "./sheet";

/** Small, so that rows are garbage before a collection would move them to the old heap. */
const CHUNK_BYTES = 32 * 1024;
const READ_BYTES = 512 * 1024;
const SAMPLED_BYTES = 128 * 1024;
const SAMPLED_ROWS = 50;
const DELIMITERS = [",", "\t", ";", "|"];
/** A row this long is a quotation mark that was never closed, swallowing the rest of the file. */
const MAX_CHUNKS_PER_ROW = 128;
/** A few cells that were cut inside a character pass. More means that the encoding is wrong. */
const STRAY_BYTES_PER_LINE = 0.1;
const LINE_FEED = 0x0a;
const CARRIAGE_RETURN = 0x0d;
const APOSTROPHE = 0x27;
const EQUALS_SIGN = 0x3d;
const REPEAT_CODE = REPEAT_MARK.charCodeAt(0);
const FIRST_NON_ASCII = 0x80;

/** It may have such cells too. GBK read as UTF-8 gives far more stray bytes than Chinese. */
export function readsAsUtf8(bytes: Buffer): boolean {
  const count = (pattern: RegExp): number => bytes.toString().match(pattern)?.length ?? 0;
  return isUtf8(bytes) || count(/\ufffd/g) < count(/\p{sc=Han}+/gu) * STRAY_BYTES_PER_LINE;
}

export function encodingOf(head: Buffer, isAllUtf8: boolean): string {
  return getEncoding(head, { defaultEncoding: isAllUtf8 ? "utf-8" : "gb18030" });
}

/** The delimiter that gives the most rows the same number of cells, and more than one. */
function delimiterOf(sample: string, newline: Sheet["newline"]): string {
  const agreement = (delimiter: string): number => {
    const { data, errors } = Papa.parse<string[]>(sample, {
      delimiter,
      newline,
      preview: SAMPLED_ROWS,
      skipEmptyLines: true,
    });
    const widths = countBy(data, (cells) => cells.length);
    const [width, rows] = maxBy(
      Object.entries(widths).filter(([cells]) => cells !== "1"),
      ([, count]) => count,
    ) ?? [0, 0];
    // In a file of one column, only some of the cells hold any such character.
    if (rows < (widths[1] ?? 0) / 2 || (delimiter !== "," && rows < Math.min(2, data.length)))
      return 0;
    return rows - errors.length + Number(width) / IMPORT_LIMITS.columns;
  };
  return maxBy(DELIMITERS, agreement) ?? ",";
}

/** Every chunk is a view of one buffer, and ends between two characters if the file is UTF-8. */
async function* chunksOf(path: string): AsyncGenerator<Buffer> {
  const file = await open(path);
  const buffer = Buffer.alloc(READ_BYTES);
  try {
    for (let position = 0; ;) {
      const { bytesRead } = await file.read(buffer, 0, READ_BYTES, position);
      if (bytesRead === 0) return;
      const lastStart = buffer.findLastIndex((byte) => (byte & 0xc0) !== FIRST_NON_ASCII);
      const end = bytesRead === READ_BYTES && lastStart > 0 ? lastStart : bytesRead;
      yield buffer.subarray(0, end);
      position += end;
    }
  } finally {
    await file.close();
  }
}

async function* decode({ path, encoding }: Sheet): AsyncGenerator<string> {
  const decoder = new TextDecoder(encoding);
  for await (const bytes of chunksOf(path)) {
    for (let at = 0; at < bytes.length; at += CHUNK_BYTES)
      yield decoder.decode(bytes.subarray(at, at + CHUNK_BYTES), { stream: true });
  }
  yield decoder.decode();
}

function parsedChunks(sheet: Sheet): AsyncIterable<ParseResult<string[]>> {
  const text = Readable.from(decode(sheet), { highWaterMark: 1 });
  const chunks = new Readable({ objectMode: true, highWaterMark: 1, read: () => text.resume() });
  Papa.parse<string[]>(text, {
    delimiter: sheet.delimiter,
    newline: sheet.newline,
    chunk: (result) => chunks.push(result) || text.pause(),
    complete: () => chunks.push(null),
    error: (error) => chunks.destroy(error),
  });
  return chunks.on("close", () => text.destroy());
}

/** Takes off the mark of a repeat, and what keeps a spreadsheet from reading text as a formula or a number. */
function removeMarks(row: SheetRow): void {
  const { cells } = row;
  for (let column = 0; column < cells.length; column++) {
    const cell = cells[column];
    const first = cell.charCodeAt(0);
    if (first === APOSTROPHE && STARTS_FORMULA.test(cell)) cells[column] = cell.slice(1);
    else if (first === EQUALS_SIGN) cells[column] = /^="([^"]*)"\s*$/.exec(cell)?.[1] ?? cell;
    else if (first === REPEAT_CODE) {
      cells[column] = cell.slice(1);
      (row.repeated ??= []).push(column);
    }
  }
}

/** The rows that hold anything, some hundreds at a time, in flat memory. */
export async function* readRows(sheet: Sheet): AsyncGenerator<SheetRow[]> {
  let rowsBefore = 0;
  let chunksInRow = 0;
  for await (const { data, errors } of parsedChunks(sheet)) {
    chunksInRow = data.length > 0 ? 0 : chunksInRow + 1;
    if (chunksInRow > MAX_CHUNKS_PER_ROW) {
      yield [
        {
          number: rowsBefore + 1,
          cells: [],
          problem: "这一行的英文引号不成对，它和之后的所有行都无法读取",
        },
      ];
      return;
    }
    const rows: SheetRow[] = data.map((cells, index) => ({
      number: rowsBefore + index + 1,
      cells,
      problem: undefined,
    }));
    for (const { row = -1 } of errors) {
      if (rows[row]) rows[row].problem = "这一行的英文引号不成对，它和紧随其后的若干行无法分开读取";
    }
    rows.forEach(removeMarks);
    rowsBefore += data.length;
    yield rows.filter(({ cells }) => !cells.every(isBlank));
  }
}

async function exactRowCount(sheet: Sheet): Promise<number> {
  let count = 0;
  for await (const rows of readRows(sheet)) {
    count += rows.length;
    if (count > IMPORT_LIMITS.csvRows) break;
  }
  return count;
}

export async function surveyText(path: string, name: string): Promise<Sheet> {
  let head: Buffer = Buffer.alloc(0);
  let isAllUtf8 = true;
  let lines = 1;
  for await (const chunk of chunksOf(path)) {
    if (head.length === 0) head = Buffer.from(chunk.subarray(0, SAMPLED_BYTES));
    const lineEnd = head.includes(LINE_FEED) ? LINE_FEED : CARRIAGE_RETURN;
    for (let at = chunk.indexOf(lineEnd); at >= 0; at = chunk.indexOf(lineEnd, at + 1)) lines++;
    isAllUtf8 &&= readsAsUtf8(chunk);
  }
  const encoding = encodingOf(head, isAllUtf8);
  // As part of a stream, since the head may end inside a character.
  const sample = new TextDecoder(encoding).decode(head, { stream: true });
  if (sample.includes("\0"))
    throw new Refusal(
      "这不是 CSV 文本文件，可能是扩展名不对或文件已损坏。请用 Excel 或 WPS 打开后另存一份",
    );
  const newline = sample.includes("\n") ? "\n" : "\r";
  if (sample.split("\ufffd").length - 1 > sample.split(newline).length * STRAY_BYTES_PER_LINE)
    throw new Refusal(
      "文件里有乱码，或编码不是 GBK、UTF-8 和 UTF-16。请用 Excel 或 WPS 另存为 .xlsx 后导入",
    );
  const sheet: Sheet = {
    name,
    path,
    isFromWorkbook: false,
    encoding,
    newline,
    delimiter: delimiterOf(sample, newline),
    rowCount: lines,
  };
  if (lines > IMPORT_LIMITS.csvRows && (await exactRowCount(sheet)) > IMPORT_LIMITS.csvRows) {
    throw new Refusal(`CSV 文件最多 ${IMPORT_LIMITS.csvRows} 行，请拆成几个文件分别导入`);
  }
  return sheet;
}
