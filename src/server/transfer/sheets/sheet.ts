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
}

export const isBlank = (cell: string | undefined): boolean => !cell || cell.trim() === "";

/** Stands in a cell whose formula was written by a program that does not calculate. */
export const UNCALCULATED = "#未计算";

export const WORKBOOK_TOO_LARGE = "这个工作簿的内容太多，请拆分或另存为 CSV 后再导入";
