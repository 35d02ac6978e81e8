import { paragraphOf } from '../../paragraph.js';
import { ENOUGH_HEADINGS, findHeadings } from '../../roles/headings.js';
import { isCounter, MOSTLY, shareOf } from '../../roles/profile.js';
import { ruledBands } from './bands.js';
import { cellsOf, tableRow, wholeWordsOf } from './cells.js';
import { columnAt, layoutsOf } from './columns.js';
import { commonest } from './geometry.js';
import { openBands } from './openBands.js';
import { runsOf } from './pageLines.js';

const textsOf = ({ cells }) => cells.map((cell) => cell.map(({ text }) => text).join(' '));
const isFilledCell = ({ length }) => length > 0;

/**
 * Adds a page's rows, as `{ cells, bounds, pictures, place }`. A line outside the table has one
 * cell and no bounds.
 */
function addRows(rows, page, bands) {
  const place = { page: page.number };
  for (const band of bands) {
    const isInside = ({ top, bottom }) =>
      (top + bottom) / 2 > band.top && (top + bottom) / 2 <= band.bottom;
    const pictures = page.images.filter(isInside).map(({ picture }) => picture);
    if (band.bounds && band.lines.length > 0) {
      const cells = cellsOf(band, place);
      rows.push({ cells, bounds: band.bounds, pictures, place });
      continue;
    }
    for (const line of band.lines) {
      const cells = [[paragraphOf(runsOf(line.words), { place })]];
      rows.push({ cells, pictures: [], place, rank: Math.round(line.size) });
    }
    // A picture in a row of its own belongs to the question above it.
    if (band.lines.length === 0 && rows.at(-1)?.bounds) rows.at(-1).pictures.push(...pictures);
  }
}

/** Moves the cells of rows with other columns than most, by their headings or else by their place. */
function alignColumns(rows) {
  const gridded = rows.filter(({ bounds }) => bounds);
  const count = commonest(
    gridded
      .filter(({ cells }) => cells.filter(isFilledCell).length > 1)
      .map(({ cells }) => cells.length),
  );
  const usual = gridded.filter(({ cells }) => cells.length === count);
  const headings = usual.find(({ isHeading }) => isHeading);
  const byHeadings = new Map();
  let { bounds } = usual[0] ?? {};
  for (const row of bounds ? gridded : []) {
    if (row.cells.length === count) {
      bounds = row.bounds;
      continue;
    }
    if (row.isHeading && headings) {
      const names = textsOf(headings);
      byHeadings.set(
        row.cells.length,
        textsOf(row).map((name) => (name ? names.indexOf(name) : -1)),
      );
    }
    const moved = Array.from({ length: count }, () => []);
    row.cells.forEach((cell, column) => {
      const named = byHeadings.get(row.cells.length)?.[column];
      const target =
        named >= 0 ? named : columnAt(bounds, (row.bounds[column - 1] ?? -Infinity) + 4);
      if (!row.isHeading || named !== -1) moved[target].push(...cell);
    });
    row.isMerged = row.cells.length === 1;
    row.cells = moved;
  }
}

/** Joins the rest of a row at the top of a page to its beginning, and drops repeated headings. */
function joinPages(rows) {
  const body = rows.filter(({ bounds, isHeading }) => bounds && !isHeading);
  const texts = body.map(textsOf);
  const columns = texts[0]?.map((_, column) => column) ?? [];
  const counters = columns.filter(
    (column) => shareOf(texts, (cells) => isCounter(cells[column])) >= MOSTLY * MOSTLY,
  );
  const asking = (column) => shareOf(texts, (cells) => cells[column].endsWith('?'));
  const [text] = [...columns].sort((a, b) => asking(b) - asking(a));

  function goesOn(row, last) {
    const [own, before] = [textsOf(row), textsOf(last)];
    if (row.isMerged || (own[text].endsWith('?') && before[text].endsWith('?'))) return false;
    const isTitle =
      own.filter(Boolean).length === 1 &&
      own.findIndex(Boolean) <= text &&
      /[.?:]$/.test(before[text]);
    if (isTitle && !own[text].endsWith('?')) return false;
    if (counters.length > 0)
      return (
        counters.every((column) => !own[column] || !before[column]) &&
        counters.some((column) => own[column] || before[column])
      );
    return !own[text] || !/[.?:…]$/.test(before[text]);
  }

  const joined = [];
  let [hasHeadings, page] = [false, 0];
  for (const row of rows) {
    if (row.isHeading && hasHeadings) {
      joined.at(-1).pictures.push(...row.pictures);
      continue;
    }
    hasHeadings ||= row.isHeading;
    const last = joined.at(-1);
    const isAtTop = row.place.page !== page;
    page = row.place.page;
    if (
      isAtTop &&
      row.bounds &&
      last?.bounds &&
      !last.isHeading &&
      !row.isHeading &&
      columns.length > ENOUGH_HEADINGS &&
      goesOn(row, last)
    ) {
      row.cells.forEach((cell, column) => last.cells[column].push(...cell));
      last.pictures.push(...row.pictures);
    } else joined.push(row);
  }
  return joined;
}

/**
 * The `rows` of the table on the pages, the `otherPages` that have none, and whether it `isRuled`.
 */
export async function pdfTable(pages, { advance }) {
  const bands = new Map(pages.map((page) => [page, ruledBands(page)]));
  const open = pages.filter((page) => !bands.get(page));
  await advance(1, 4);
  for (const layout of layoutsOf(open))
    openBands(layout)?.forEach((own, page) => bands.set(page, own));
  await advance(2, 4);

  const rows = [];
  for (const page of pages) addRows(rows, page, bands.get(page) ?? []);
  for (const row of rows) {
    const isTextual = row.bounds && !row.cells.some((cell) => /^\d/.test(cell[0]?.text));
    row.isHeading = isTextual && findHeadings([{ cells: textsOf(row) }]).known >= ENOUGH_HEADINGS;
  }
  alignColumns(rows);
  await advance(3, 4);
  const wholeWords = wholeWordsOf(rows);
  return {
    rows: joinPages(rows).map((row) => tableRow(row, wholeWords)),
    otherPages: pages.filter((page) => !bands.get(page)),
    isRuled: open.length < pages.length / 2,
  };
}
