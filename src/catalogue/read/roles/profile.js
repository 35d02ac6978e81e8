import { tickOf } from '../table/ticks.js';

const KEY = /^\(?[a-e1-5][.):]?$/i;
const NUMBER = /^[a-z]{0,3} ?\d[\d./-]{0,11}[a-z)]?$/i;
const PICTURE = /\.(png|jpe?g|gif|webp|bmp)$/i;
const QUESTION_END = /(\?|:|…|\.\.\.)$/;

/** Whether a cell is a question's number or key, of which a row has just one. */
export const isCounter = (cell) => cell.length < 16 && (KEY.test(cell) || NUMBER.test(cell));

export const MOSTLY = 0.8;

export const shareOf = (items, test) =>
  items.length ? items.filter(test).length / items.length : 0;

/** What a column's cells look like, as shares of the filled ones. */
export function profileColumn(rows, column) {
  const cells = rows.map((row) => row.cells[column]).filter((cell) => cell !== '');
  const distinct = new Set(cells).size;
  const changes = cells.filter((cell, index) => cell !== cells[index - 1]).length;
  const share = (pattern) => shareOf(cells, (cell) => pattern.test(cell.slice(-20)));
  return {
    column,
    cells,
    distinct,
    filled: cells.length / Math.max(1, rows.length),
    length: cells.reduce((sum, cell) => sum + cell.length, 0) / Math.max(1, cells.length),
    asks: share(QUESTION_END),
    isKey: share(KEY) >= MOSTLY,
    isNumber: share(NUMBER) >= MOSTLY,
    isPicture: share(PICTURE) >= MOSTLY,
    isTick: shareOf(cells, (cell) => tickOf(cell) === undefined) <= 1 - MOSTLY,
    /** Few values, each for a stretch of rows. */
    isGrouping: cells.length > 0 && changes <= rows.length / 2 && changes <= distinct * 6,
  };
}
