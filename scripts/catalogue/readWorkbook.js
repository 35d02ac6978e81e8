import readSheets from 'read-excel-file/node';
import { error, refusal, warning } from '../../src/catalogue/problems.js';
import { readCatalogueRows } from './readSource.js';
import { ENOUGH_HEADINGS, findHeadings } from '../../src/catalogue/read/roles/headings.js';

// The file holds 0.5 for "50 %" and a date for "1-2", and the library does not tell how they show.
const showsDifferently = (cell) =>
  cell instanceof Date || (typeof cell === 'number' && !Number.isInteger(cell));

function cellText(cell) {
  if (cell instanceof Date) return cell.toISOString().slice(0, 10).split('-').reverse().join('.');
  if (typeof cell === 'boolean') return cell ? 'Wahr' : 'Falsch';
  return String(cell ?? '');
}

function toTable({ sheet: name, data }) {
  const rows = data.map((cells) => cells.map(cellText));
  const header = findHeadings(rows.map((cells) => ({ cells })));
  const doubts = data.flatMap((cells, index) =>
    cells
      .filter((cell) => index > header.index && showsDifferently(cell))
      .map((cell) => warning('formattedCell', { row: index + 1, cell: cellText(cell) })),
  );
  return { name, rows, doubts, known: header.known };
}

/** Reads the one sheet of an .xlsx file that holds questions. */
export async function readWorkbook(bytes, options) {
  const sheets = await readSheets(bytes).catch(() => []);
  if (sheets.length === 0) return refusal([error('unreadableWorkbook')]);

  const tables = sheets.map(toTable).sort((a, b) => b.known - a.known);
  const names = tables.filter(({ known }) => known >= ENOUGH_HEADINGS).map(({ name }) => name);
  if (names.length > 1) return refusal([error('severalSheets', { sheets: names.join(', ') })]);
  const [{ rows, doubts }] = tables;
  const result = readCatalogueRows(rows, options);
  return { ...result, problems: [...doubts, ...result.problems] };
}
