// A source is `{ json }`, or `{ rows, columnCount, notes }` with rows of this shape:
//   cells     tidied text
//   place     where people find the row: `{ row }`, `{ sheet, row }`, `{ page }` or `{ line }`
//   styles    for each cell that has any: `{ bold, italic, underline, colour, highlight }`
//   pictures  `{ name, bytes, extension }`, without bytes where one cannot be shown
//   isTitle   where the reader knows, whether the row is a title or a question
//   width     in delimited text, the number of cells including empty ones
// `notes` are the lines around the table, each as its pieces of text. A list adds the `roles` of
// the columns that it was laid out in, and a zip its pictures as `files`.
import { tidy } from '../text.js';
import { refuse } from './reading.js';

export const isFilled = (cell) => cell !== '' && cell.trim() !== '';

/** A source of `rows`, whose cells may be sparse, without the columns that are empty throughout. */
export function tableSource({ rows, notes = [], ...more }, limits) {
  const used = new Set();
  for (const { cells } of rows) {
    cells.forEach((cell, column) => isFilled(cell) && used.add(column));
    if (used.size > limits.columns) refuse('tooManyColumns', { most: limits.columns });
  }
  if (used.size === 0) refuse('noQuestions');
  const columns = [...used].sort((a, b) => a - b);
  for (const row of rows) {
    const { cells, styles } = row;
    row.cells = columns.map((column) => (cells[column] ? tidy(cells[column]) : ''));
    row.styles = styles && columns.map((column) => styles[column]);
  }
  return { ...more, rows, columnCount: columns.length, notes };
}

export const filledCells = ({ cells }) => cells.filter((cell) => cell !== '');
