import Papa from 'papaparse';
import { error } from '../problems.js';
import { findHeader, HEADER_SEARCH_ROWS } from './tableColumns.js';

const DELIMITERS = [';', ',', '\t', '|'];
const HEAD_LENGTH = 20_000;

// Title rows and commas in prose mislead a guess from counts, so the headings decide.
function delimiterOf(text) {
  const head = text.slice(0, HEAD_LENGTH);
  const known = DELIMITERS.map((delimiter) => {
    if (!head.includes(delimiter)) return 0;
    const { data } = Papa.parse(head, { delimiter, newline: '\n', preview: HEADER_SEARCH_ROWS });
    return findHeader(data).known;
  });
  return DELIMITERS[known.indexOf(Math.max(...known))];
}

/** The cells of delimited text, row by row as a spreadsheet shows them, or the `problem` with it. */
export function splitTable(text) {
  const lines = text.includes('\r') ? text.replace(/\r+\n|\r/g, '\n') : text;
  const { data, errors } = Papa.parse(lines, { delimiter: delimiterOf(lines), newline: '\n' });
  // After a stray quotation mark, nobody can tell where the following rows begin.
  if (errors.length > 0 && findHeader(data).known > 1) {
    return { problem: error('brokenQuotes', { row: errors[0].row + 1 }) };
  }
  return { rows: data };
}
