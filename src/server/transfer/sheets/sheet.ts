/** One table of an uploaded file, as delimited text on disk. A workbook's sheets are turned into this. */
export interface Sheet {
  name: string;
  path: string;
  isFromWorkbook: boolean;
  /** Its serial numbers count the days from 1904, as those of early Macs did. */
  is1904?: boolean;
  encoding: string;
  delimiter: string;
  newline: "\n" | "\r" | "\r\n";
  /** Empty rows included, and at least the true number: a line break in a cell may count as a row. */
  rowCount: number;
}

export interface SheetRow {
  /** As a spreadsheet shows it. */
  number: number;
  cells: string[];
  /** Why the row cannot be trusted, whatever it is imported into. */
  problem?: string;
  /** The columns in which it shows a cell that is merged down from an earlier row. */
  repeated?: number[];
}

export const isBlank = (cell: string | undefined): boolean => !cell || cell.trim() === "";

/** How tables say "nothing". */
export const isDash = (cell: string): boolean => cell.length <= 2 && /^[-—–－/]+$/.test(cell);

/** Starts a cell that only repeats a merged one. Unicode keeps this character for a program's own use. */
export const REPEAT_MARK = "\ufdd0";

/** Stands in a cell whose formula was written by a program that does not calculate. */
export const UNCALCULATED = "#未计算";

export const WORKBOOK_TOO_LARGE = "这个工作簿的内容太多，请拆分或另存为 CSV 后再导入";
