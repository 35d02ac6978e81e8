import { readHeading } from '../roles/headings.js';

/** Columns by the letters in their headings, so that "B" finds "Antwort B" wherever it stands. */
function byPosition(columns, headings) {
  const positions = columns.map((column) => readHeading(headings[column]).position);
  if (positions.includes(undefined) || new Set(positions).size < columns.length) return columns;
  const slots = Array.from({ length: Math.max(-1, ...positions) + 1 });
  positions.forEach((position, index) => (slots[position] = columns[index]));
  return slots;
}

/**
 * A table as `roles` divide it. `options` and `ticks` have a column for A, B and so on, or undefined
 * for a letter that the headings skip. A column of right options comes first among the options.
 */
export function layoutOf({ rows, columnCount }, { top, hasHeadings, columns }) {
  const headings = hasHeadings ? rows[top].cells : Array(columnCount).fill('');
  const all = (role) => columns.flatMap((one, column) => (one === role ? [column] : []));
  const repeatsHeadings = ({ cells }) =>
    hasHeadings && cells.every((cell, column) => cell === headings[column]);
  const right = all('right');
  return {
    headings,
    headingRow: hasHeadings ? rows[top] : null,
    above: rows.slice(0, top),
    body: rows.slice(hasHeadings ? top + 1 : top).filter((row) => !repeatsHeadings(row)),
    all,
    column: Object.fromEntries(columns.map((role) => [role, columns.indexOf(role)])),
    options: right.length > 0 ? [...right, ...all('option')] : byPosition(all('option'), headings),
    ticks: byPosition(all('tick'), headings),
  };
}

/** Whether a row is meant as a question, sound or not, and is no title or note. */
export function isQuestionRow({ cells, isTitle }, { column, options }) {
  if (isTitle !== undefined) return !isTitle;
  const text = cells[column.text];
  const answers = [...options, column.answer].filter((at) => cells[at]).length;
  if (text) return answers > 0 || text.endsWith('?');
  return answers > 1;
}
