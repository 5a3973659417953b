import { read, set_cptable, type CellObject, type WorkBook } from "@e965/xlsx";
import * as codePages from "@e965/xlsx/dist/cpexcel";
import { Refusal } from "@/lib/api/refusal";
import { encodingOf, readsAsUtf8 } from "../delimited-text";
import { cellText } from "./cell-text";
import type { WorkbookSheet } from "./workbook-sheet";

const OPTIONS = {
  dense: true,
  cellNF: true,
  cellHTML: false,
  cellFormula: false,
  UTC: true,
  raw: true,
};

function openWorkbook(bytes: Buffer, isBinary: boolean): WorkBook {
  set_cptable(codePages);
  if (isBinary) return read(bytes, OPTIONS);
  // Many business systems export a web page or XML under the name .xls, and Excel opens it.
  const text = new TextDecoder(encodingOf(bytes, readsAsUtf8(bytes))).decode(bytes).trimStart();
  if (text.startsWith("<") && /<(\w+:)?table/i.test(text))
    return read(text, { ...OPTIONS, type: "string" });
  throw new Refusal(
    "文件的内容不是 Excel 工作簿，可能是扩展名不对。如果它其实是 CSV，请把扩展名改为 .csv",
  );
}

function textOf({ t, v, w = "", z }: CellObject, is1904: boolean): string {
  // For the formats that Chinese Excel has built in, the library may give only the shown text.
  const format = String(z ?? (/\d[/:]\d/.test(w) ? "yyyy-mm-dd" : ""));
  return t === "e" ? w || "#N/A" : cellText(v, format, is1904);
}

/** The sheets that are not hidden, of any other file that goes by the name xls. It takes 400 bytes a cell. */
export function readLegacy(bytes: Buffer, isBinary: boolean): WorkbookSheet[] {
  const { SheetNames, Sheets, Workbook } = openWorkbook(bytes, isBinary);
  const is1904 = Boolean(Workbook?.WBProps?.date1904);
  return SheetNames.filter((_, index) => !Workbook?.Sheets?.[index]?.Hidden).map((name) => {
    const data: (CellObject[] | undefined)[] = Sheets[name]["!data"] ?? [];
    const rows = Array.from(data, (cells = [], index) => ({
      number: index + 1,
      cells: cells.map((cell) => textOf(cell, is1904)),
    }));
    const merges = (Sheets[name]["!merges"] ?? []).map(({ s: first, e: last }) => ({
      column: first.c,
      firstRow: first.r + 1,
      lastRow: last.r + 1,
    }));
    return { name, is1904, rows: [rows], merges };
  });
}
