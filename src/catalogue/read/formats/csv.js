import Papa from 'papaparse';
import { checkRowCount } from '../reading.js';
import { findHeadings } from '../roles/headings.js';
import { isFilled } from '../source.js';

const DELIMITERS = [';', ',', '\t', '|'];
const SAMPLE_LENGTH = 20_000;
const SAMPLE_ROWS = 50;

/** How many rows have the commonest number of cells, if that is enough for a question. */
function evenness(rows) {
  const counts = new Map();
  for (const { length } of rows) if (length > 2) counts.set(length, (counts.get(length) ?? 0) + 1);
  return Math.max(0, ...counts.values());
}

// Title rows and commas in prose mislead a guess from counts, so headings come first.
function delimiterOf(text) {
  const sample = text.trimStart().slice(0, SAMPLE_LENGTH);
  const scores = DELIMITERS.map((delimiter) => {
    if (!sample.includes(delimiter)) return -1;
    const options = { delimiter, newline: '\n', skipEmptyLines: 'greedy' };
    const rows = Papa.parse(sample, options).data.slice(0, SAMPLE_ROWS);
    const { known } = findHeadings(rows.map((cells) => ({ cells })));
    return (known > 1 ? known * SAMPLE_ROWS : 0) + evenness(rows);
  });
  return DELIMITERS[scores.indexOf(Math.max(...scores))];
}

/** Quotes the cells that only begin with a quoted word, as people type them. */
function withCellsQuoted(text, delimiter) {
  const end = `${delimiter}\\n`;
  const cell = new RegExp(`(^|[${end}])("[^"${end}]+" *[^" ${end}][^${end}]*)`, 'g');
  return text.replace(cell, (_, before, content) => `${before}"${content.replace(/"/g, '""')}"`);
}

/** The filled `rows` of delimited text, and the `brokenRow` where a quotation mark is not closed. */
export function splitRows(text, limits) {
  const delimiter = delimiterOf(text);
  const rows = [];
  let row = 0;
  let brokenRow;
  Papa.parse(text.includes('"') ? withCellsQuoted(text, delimiter) : text, {
    delimiter,
    newline: '\n',
    step({ data: cells, errors }) {
      row += 1;
      if (errors.length > 0) brokenRow ??= row;
      if (cells.some(isFilled)) rows.push({ cells, width: cells.length, place: { row } });
      checkRowCount(rows.length, limits);
    },
  });
  return { rows, brokenRow };
}
