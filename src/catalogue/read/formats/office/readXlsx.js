import { excerpt, warning } from '../../../problems.js';
import { fold, tidy } from '../../../text.js';
import { checkRowCount, partOf, refuse } from '../../reading.js';
import { ENOUGH_HEADINGS, findHeadings, readHeading } from '../../roles/headings.js';
import { loadPictures } from './mediaPictures.js';
import { readSharedStrings, readSheet } from './xlsxCells.js';
import { readStyles } from './xlsxStyles.js';
import { child, isOn, relationsOf, xmlTree } from './xml.js';

/** Rows with a place for each filled column of the sheet, and for no other. */
function packed(rows, { columns: most }) {
  const used = new Set();
  for (const { filled } of rows) for (const { column } of filled) used.add(column);
  if (used.size > most) refuse('tooManyColumns', { most });
  const slots = new Map([...used].sort((a, b) => a - b).map((column, slot) => [column, slot]));
  return rows.map(({ filled, place }) => {
    const row = { cells: Array(slots.size).fill(''), styles: [], place };
    for (const { column, text, style } of filled) {
      row.cells[slots.get(column)] = text;
      row.styles[slots.get(column)] = style;
    }
    return row;
  });
}

/** Hands each picture on a sheet to the row in which it begins. */
function attachPictures({ part, rows }, archive) {
  const byNumber = new Map(rows.map((row) => [row.place.row, row]));
  const drawings = [...relationsOf(archive, part).values()].filter((name) =>
    /drawings\/[^/]+\.xml$/.test(name),
  );
  for (const drawing of drawings) {
    const parts = relationsOf(archive, drawing);
    for (const anchor of xmlTree(archive, drawing).children) {
      const { embed } = child(anchor, 'pic', 'blipFill', 'blip').attributes;
      const row = byNumber.get(Number(child(anchor, 'from', 'row').text) + 1);
      if (embed && row) (row.pictures ??= []).push({ part: parts.get(embed) });
    }
  }
}

const headingsOf = ({ rows, top }) => rows[top.index].cells.map((cell) => fold(tidy(cell)));

/** Several sheets as one table, by their headings. A sheet's name serves as its subject. */
function joined(sheets) {
  const headings = headingsOf(sheets[0]);
  const hasSubjects = headings.some((cell) =>
    ['subject', 'topic'].includes(readHeading(cell).role),
  );
  return sheets.flatMap((sheet, index) => {
    const own = headingsOf(sheet);
    if ([...own].sort().join() !== [...headings].sort().join()) {
      refuse('severalSheets', { sheets: excerpt(sheets.map(({ name }) => name).join(', ')) });
    }
    const order = headings.map((cell, at) => (own[at] === cell ? at : own.indexOf(cell)));
    const rows = sheet.rows.map((row) => ({
      ...row,
      cells: order.map((at) => row.cells[at]),
      styles: order.map((at) => row.styles[at]),
      place: { sheet: sheet.name, ...row.place },
    }));
    const title = { cells: [sheet.name], place: { sheet: sheet.name }, isTitle: true };
    const start = sheet.top.index + 1;
    return [
      ...(index === 0 ? rows.slice(0, start) : []),
      ...(hasSubjects ? [] : [title]),
      ...rows.slice(start),
    ];
  });
}

/** The sheets that have headings or, if none has, the longest one. */
function chosen(sheets) {
  const headed = sheets.filter(({ top }) => top.known >= ENOUGH_HEADINGS);
  return headed.length > 0
    ? headed
    : [...sheets].sort((a, b) => b.rows.length - a.rows.length).slice(0, 1);
}

export async function readXlsx(archive, reading) {
  const workbook = xmlTree(archive, 'xl/workbook.xml');
  const parts = relationsOf(archive, 'xl/workbook.xml');
  const styles = readStyles(
    archive,
    isOn(child(workbook, 'workbookPr').attributes.date1904 ?? '0'),
  );
  const shared = archive.read([...parts.values()].find((name) => /sharedStrings/i.test(name)));
  const strings = await readSharedStrings(shared, styles, partOf(reading, 0, 0.3));

  const visible = child(workbook, 'sheets').children.filter(
    ({ attributes }) => !/hidden/i.test(attributes.state),
  );
  const names = new Map(
    visible.map(({ attributes }) => [parts.get(attributes.id), attributes.name ?? '']),
  );
  const files = await archive.readAll([...names.keys()], partOf(reading, 0.3, 0.4));
  const sheets = [];
  let rowCount = 0;
  for (const [part, name] of names) {
    const [start, end] = [0, 1].map((next) => 0.4 + (0.5 * (sheets.length + next)) / names.size);
    const rows = await readSheet(files.get(part), { strings, styles }, partOf(reading, start, end));
    rowCount += rows.length;
    checkRowCount(rowCount, reading.limits);
    const table = packed(rows, reading.limits);
    sheets.push({ part, name, rows: table, top: findHeadings(table) });
  }

  const used = chosen(sheets);
  for (const sheet of used) attachPictures(sheet, archive);
  const rows = used.length > 1 ? joined(used) : (used[0]?.rows ?? []);
  await loadPictures(
    rows.flatMap(({ pictures = [] }) => pictures),
    archive,
    partOf(reading, 0.9, 1),
  );
  const asks = ({ cells }) => cells.some((cell) => cell.endsWith('?'));
  const problems = sheets
    .filter((sheet) => !used.includes(sheet) && sheet.rows.some(asks))
    .map(({ name }) => warning('skippedPart', { sheet: name }));
  return { rows, problems };
}
