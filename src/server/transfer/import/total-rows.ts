import { parseNumber } from "@/lib/decimal/parse-number";
import { NO_RECORD } from "@/lib/transfer/import";
import { isBlank, isDash, type SheetRow } from "../sheets/sheet";

const LABEL =
  /^(.*?)\s*([合总小]\s*计|(?<=.)(?:累计|汇总)|(?:grand |sub)?total)(?:\s*[(（].{1,5}[)）])?\s*[:：]?$/i;
const MAX_LABEL_LENGTH = 40;
/** What may stand before any total's name. */
const EXTENT = /^(本[页日周月季年期]度?|以上|金额|总)?$/;
const HALF_A_CENT = 0.005;
const ROW_NUMBER = /^\d+$/;
const WITH_UNIT = /^[\d,.]+\p{sc=Han}{1,2}$/u;
const IN_CAPITALS = /[零壹贰叁肆伍陆柒捌玖拾佰仟万亿][元圆角]/;

const isFigure = (cell: string): boolean =>
  parseNumber(cell) !== null || WITH_UNIT.test(cell) || IN_CAPITALS.test(cell);
/** A dash, or the error of a rate that has nothing to divide by. */
const isFiller = (cell: string): boolean => cell === "" || isDash(cell) || cell.startsWith("#");

/**
 * Whether a row adds up others: a label, and after it only figures. Before the label it may have a
 * row number, and name its group as the record `above` does. 差旅费合计 alone may well be a record.
 */
export function isTotalRow(cells: string[], above: string[]): boolean {
  const place = cells.findIndex(
    (cell, column) => cell !== above[column] && !isBlank(cell) && !ROW_NUMBER.test(cell),
  );
  const text = cells[place]?.trim() ?? "";
  const label = text.length <= MAX_LABEL_LENGTH && LABEL.exec(text);
  if (!label) return false;
  const [, group, word] = label;
  if (word !== "小计" && !EXTENT.test(group) && !above.includes(group)) return false;
  const rest = cells.slice(place + 1).map((cell) => cell.trim());
  return rest.some(isFigure) && rest.every((cell) => isFigure(cell) || isFiller(cell));
}

/** It has nothing but numbers, and lacks what the record `above` begins with. */
export function mayBeBareTotal(cells: string[], above: string[]): boolean {
  const lead = above.findIndex((cell) => !isBlank(cell));
  return (
    lead >= 0 &&
    isBlank(cells[lead]) &&
    cells.every((cell) => isBlank(cell) || parseNumber(cell) !== null)
  );
}

export type JudgedRow = SheetRow & { isBare?: boolean };

class ColumnSums {
  private rowCount = 0;
  private readonly sums: number[] = [];

  add({ cells, repeated }: SheetRow): void {
    this.rowCount++;
    cells.forEach((cell, column) => {
      if (!repeated?.includes(column))
        this.sums[column] = (this.sums[column] ?? 0) + (parseNumber(cell) ?? 0);
    });
  }

  areHeldBy({ cells }: SheetRow): boolean {
    const holdsSum = (cell: string, column: number): boolean =>
      isBlank(cell) || Math.abs(this.sums[column] - Number(parseNumber(cell))) < HALF_A_CENT;
    return this.rowCount > 1 && cells.some(parseNumber) && cells.every(holdsSum);
  }
}

/**
 * For each row that may be a bare total: whether it holds the sums of all the records before it, or
 * of those since the last total.
 */
export async function* judgeBareTotals(
  batches: AsyncIterable<JudgedRow[]>,
): AsyncGenerator<boolean> {
  const whole = new ColumnSums();
  let part = new ColumnSums();
  for await (const rows of batches) {
    for (const row of rows) {
      const isTotal = Boolean(row.isBare) && (whole.areHeldBy(row) || part.areHeldBy(row));
      if (row.isBare) yield isTotal;
      if (isTotal || row.problem === NO_RECORD.total) part = new ColumnSums();
      else if (!row.problem) for (const sums of [whole, part]) sums.add(row);
    }
  }
}
