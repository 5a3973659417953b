import { isEqual } from "es-toolkit";
import { quoted } from "@/lib/fields/field-refusal";
import { isNumericKind, type ValueKind } from "@/lib/fields/values";
import { isShortenedNumber } from "@/lib/grid/clipboard-table";
import { columnLetter } from "@/lib/transfer/cell-names";
import { NO_RECORD } from "@/lib/transfer/import";
import { readRows } from "../sheets/delimited-text";
import { isBlank, UNCALCULATED, type Sheet, type SheetRow } from "../sheets/sheet";
import { dateText } from "../sheets/workbook/cell-text";
import type { Layout } from "./layout";
import { isTotalRow, judgeBareTotals, mayBeBareTotal, type JudgedRow } from "./total-rows";

const FOOTNOTE =
  /^\s*(注|备注|说明|制表人?|填表人?|审核人?|(数据)?来源|导出时间|打印时间|notes?|source)\s*[:：]/i;
/** What text pasted from a chat, a web page or a terminal has around its rows. */
const RULE = /^\s*(```\w*|:?[-=~]{3,}:?)\s*$/;
const FORMULA_ERROR = /^#(NULL!|DIV\/0!|VALUE!|REF!|NAME\?|NUM!|N\/A)$/;
/** How Excel writes a number that was too long for it, such as an ID card's or an account's. */
const LOST_DIGITS = /^\d(\.\d+)?E\+(1\d|2\d)$/;
/** From 1927 to 2091. */
const DATE_SERIAL = /^[1-6]\d{4}(\.\d+)?$/;
/** 20261 is a day in 1955, but more likely January 2026. */
const YEAR_AND_MONTH = /^20[0-3]\d[1-9]$/;
const MIN_COLUMNS_WITH_FOOTNOTE = 3;

/** Closes the gap that spreads two characters, such as 姓　名 or 王　芳, to the width of three. */
export const closedUp = (cell: string): string =>
  cell.replace(/^(\p{sc=Han})\s+(\p{sc=Han})$/u, "$1$2");

export const cellName = (row: SheetRow, column: number): string =>
  columnLetter(column) + row.number;

/** A date that has lost its format, such as 45292, as the day that it counts. Any other cell as it is. */
export function withSerialAsDate(cell: string, { is1904 = false }: Sheet): string {
  const isSerial = DATE_SERIAL.test(cell) && !YEAR_AND_MONTH.test(cell);
  return isSerial ? dateText(Number(cell), is1904) : cell;
}

/** Why a cell does not hold what its author meant, whatever it looks like. */
export function cellProblem(cell: string, kind: ValueKind = "text"): string | null {
  if (cell === UNCALCULATED)
    return "这个公式还没有计算结果。请用 Excel 或 WPS 打开文件，保存后再导入";
  if (cell.startsWith("#") && FORMULA_ERROR.test(cell)) return `${quoted(cell)}是公式的错误值`;
  if (kind === "date" && YEAR_AND_MONTH.test(cell))
    return `${quoted(cell)}分不清是年月还是丢了格式的日期，请写成 2026-10-12 这样的格式`;
  if (!cell.startsWith("+", cell.length - 3)) return null;
  if (isNumericKind(kind) && isShortenedNumber(cell))
    return `${quoted(cell)}是缩写的长数字，缺少后几位。请在 Excel 里把这一列设为数值格式后重新保存`;
  if (isNumericKind(kind) || !LOST_DIGITS.test(cell)) return null;
  return `${quoted(cell)}被 Excel 当成了数字，末尾几位已经丢失。请把这一列设为文本格式后重新填写`;
}

const isFilled = (cell: string): boolean => !isBlank(cell);
const others = (cells: string[]): string[] => cells.filter(isFilled).slice(1);

function rowProblem(
  { cells }: SheetRow,
  { header, headerRow }: Layout,
  namedWidth: number,
  above: string[],
): string | undefined {
  if (headerRow > 0 && cells.length > namedWidth && !cells.slice(namedWidth).every(isBlank)) {
    return "这一行的单元格比表头多，内容可能错位。请检查是否有没加引号的逗号";
  }
  const first = cells.find(isFilled) as string;
  if (RULE.test(first) && others(cells).every((cell) => RULE.test(cell))) return NO_RECORD.rule;
  if (isTotalRow(cells, above)) return NO_RECORD.total;
  const isFootnote =
    header.length >= MIN_COLUMNS_WITH_FOOTNOTE &&
    FOOTNOTE.test(first) &&
    others(cells).every((cell) => /[:：]/.test(cell));
  return isFootnote ? NO_RECORD.footnote : undefined;
}

/** The rows under the header, less repeats of it at page breaks. */
async function* judgedRows(layout: Layout): AsyncGenerator<JudgedRow[]> {
  const headerCells =
    layout.firstRows.find(({ number }) => number === layout.headerRow)?.cells ?? [];
  // A workbook's cells cannot slip sideways, so there a value without a heading is only left out.
  const namedWidth = layout.sheet.isFromWorkbook ? Infinity : headerCells.length;
  const repeatsHeader = ({ cells }: SheetRow): boolean =>
    headerCells.length > 1 &&
    cells[0] === headerCells[0] &&
    isEqual(cells.slice(0, headerCells.length), headerCells);
  let above: string[] = [];
  for await (const rows of readRows(layout.sheet)) {
    const data: JudgedRow[] = rows.filter(
      (row) => row.number > layout.headerRow && !repeatsHeader(row),
    );
    for (const row of data) {
      row.problem ??= rowProblem(row, layout, namedWidth, above);
      if (row.problem) continue;
      if (mayBeBareTotal(row.cells, above)) row.isBare = true;
      else above = row.cells;
    }
    yield data;
  }
}

/** The rows after the header and `afterRow`. Those that are no records come with their problem. */
export async function* dataRows(layout: Layout, afterRow = 0): AsyncGenerator<SheetRow[]> {
  // A second reading, which begins only in the few files that have a row to ask about.
  const verdicts = judgeBareTotals(judgedRows(layout));
  try {
    for await (const rows of judgedRows(layout)) {
      for (const row of rows)
        if (row.isBare && (await verdicts.next()).value) row.problem = NO_RECORD.total;
      yield rows.filter(({ number }) => number > afterRow);
    }
  } finally {
    await verdicts.return(undefined);
  }
}
