import { readFileSync } from "node:fs";
import { CFB } from "@e965/xlsx";
import { builtInFormats, cellText } from "./cell-text";
import type { Book, Merge, WorkbookSheet } from "./workbook-sheet";
import { recordsAt, type XlsRecord } from "./xls-records";

/* The names are those of [MS-XLS], Microsoft's description of the format. */

const COMPOUND_FILE = "d0cf11e0";
const EXCEL_97 = 0x600;
const Type = {
  Formula: 0x06,
  Date1904: 0x22,
  FilePass: 0x2f,
  BoundSheet: 0x85,
  MulRk: 0xbd,
  RString: 0xd6,
  Xf: 0xe0,
  MergeCells: 0xe5,
  Sst: 0xfc,
  LabelSst: 0xfd,
  Number: 0x203,
  Label: 0x204,
  BoolErr: 0x205,
  String: 0x207,
  Rk: 0x27e,
  Format: 0x41e,
};
const ERRORS: Partial<Record<number, string>> = {
  0x00: "#NULL!",
  0x07: "#DIV/0!",
  0x0f: "#VALUE!",
  0x17: "#REF!",
  0x1d: "#NAME?",
  0x24: "#NUM!",
};
const Result = { Boolean: 1, Error: 2 };
const NOT_A_NUMBER = 0xffff;

interface XlsBook extends Book {
  sheets: { name: string; start: number }[];
}

function readBook(stream: Buffer): XlsBook {
  const book: XlsBook = { strings: [], formats: [], is1904: false, sheets: [] };
  const codes = builtInFormats();
  const formatIds: number[] = [];
  for (const record of recordsAt(stream, 0)) {
    const { type } = record;
    if (type === Type.FilePass) throw new Error("The workbook is encrypted");
    if (type === Type.Date1904) book.is1904 = record.uint(2) === 1;
    if (type === Type.Format) codes.set(record.uint(2), record.text());
    if (type === Type.Xf) formatIds.push(record.skip(2).uint(2));
    if (type === Type.Sst) for (record.skip(8); record.hasMore;) book.strings.push(record.text());
    if (type !== Type.BoundSheet) continue;
    const start = record.uint(4);
    const hidden = record.uint(1) & 3;
    const kind = record.uint(1);
    if (hidden === 0 && kind === 0) book.sheets.push({ start, name: record.text(1) });
  }
  return { ...book, formats: formatIds.map((id) => codes.get(id) ?? "") };
}

/** The first 30 bits of a double or an integer, and two that say which, and whether it counts hundredths. */
function packedNumber(record: XlsRecord): number {
  const bits = record.uint(4);
  const double = Buffer.allocUnsafe(8).fill(0);
  double.writeInt32BE(bits & ~3);
  return (bits & 2 ? bits >> 2 : double.readDoubleBE()) / (bits & 1 ? 100 : 1);
}

const tickOrError = (value: number, isError: boolean): boolean | string =>
  isError ? (ERRORS[value] ?? "#N/A") : value === 1;

/** A text result is empty here, and follows in a record of its own. */
function formulaResult(record: XlsRecord): unknown {
  const bytes = record.bytes(8);
  if (bytes.readUInt16LE(6) !== NOT_A_NUMBER) return bytes.readDoubleLE();
  const [kind, , value] = bytes;
  return kind === Result.Boolean || kind === Result.Error
    ? tickOrError(value, kind === Result.Error)
    : "";
}

const CELL_VALUES: Partial<Record<number, (record: XlsRecord, book: Book) => unknown>> = {
  [Type.Number]: (record) => record.bytes(8).readDoubleLE(),
  [Type.Rk]: packedNumber,
  [Type.MulRk]: packedNumber,
  [Type.Label]: (record) => record.text(),
  [Type.RString]: (record) => record.text(),
  [Type.LabelSst]: (record, { strings }) => strings[record.uint(4)],
  [Type.BoolErr]: (record) => tickOrError(record.uint(1), record.uint(1) === 1),
  [Type.Formula]: formulaResult,
};

function readSheet(records: Iterable<XlsRecord>, book: Book): Omit<WorkbookSheet, "name"> {
  const grid: string[][] = [];
  const merges: Merge[] = [];
  let cells: string[] = [];
  let column = 0;
  for (const record of records) {
    const valueOf = CELL_VALUES[record.type];
    if (valueOf) {
      cells = grid[record.uint(2)] ??= [];
      column = record.uint(2);
      // A run of numbers ends with its last column, in the place of another style.
      for (let style = record.uint(2); record.hasMore; style = record.uint(2), column++) {
        const value = valueOf(record, book);
        if (value === undefined) throw new Error("A cell's text is missing");
        cells[column] = cellText(value, book.formats[style] ?? "", book.is1904);
        if (record.type !== Type.MulRk) break;
      }
    } else if (record.type === Type.String) cells[column] = record.text();
    else if (record.type === Type.MergeCells) {
      for (record.skip(2); record.hasMore; record.skip(2))
        merges.push({
          firstRow: record.uint(2) + 1,
          lastRow: record.uint(2) + 1,
          column: record.uint(2),
        });
    }
  }
  return {
    is1904: book.is1904,
    rows: [grid.flatMap((row, index) => ({ number: index + 1, cells: row }))],
    merges,
  };
}

function workbookStream(compoundFile: Buffer): Buffer | null {
  const content = CFB.find(CFB.read(compoundFile, { type: "buffer" }), "/Workbook")?.content;
  if (!content) return null;
  return Buffer.isBuffer(content) ? content : Buffer.from(content);
}

/** The sheets that are not hidden. The file and one sheet's texts are held in memory. */
export async function* readXls(file: string): AsyncGenerator<WorkbookSheet> {
  const bytes = readFileSync(file);
  const isCompound = bytes.toString("hex", 0, 4) === COMPOUND_FILE;
  const stream = isCompound ? workbookStream(bytes) : null;
  if (stream?.readUInt16LE(4) !== EXCEL_97) {
    const { readLegacy } = await import("./read-legacy");
    return yield* readLegacy(bytes, isCompound);
  }
  const book = readBook(stream);
  for (const { name, start } of book.sheets)
    yield { name, ...readSheet(recordsAt(stream, start), book) };
}
