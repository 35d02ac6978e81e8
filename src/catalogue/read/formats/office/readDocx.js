import { rowOf } from '../../paragraph.js';
import { checkRowCount, partOf, refuse } from '../../reading.js';
import { readNumbering } from './docxNumbering.js';
import { paragraphHandlers } from './docxParagraphs.js';
import { readNamedStyles, RUN_PROPERTIES } from './docxStyles.js';
import { loadPictures } from './mediaPictures.js';
import { relationsOf, walkXml } from './xml.js';

// Deleted text, former formatting, a table's own properties, and stand-ins for old programs.
const UNSEEN = new Set([
  'del',
  'moveFrom',
  'rPrChange',
  'pPrChange',
  'tblPr',
  'tblPrEx',
  'Fallback',
]);
// Borders, sizes and spacing, which are most of a table's XML.
const LAYOUT =
  /<w:(?:(?:top|left|bottom|right|start|end|tcW|bidi|jc|rFonts|sz|szCs|lang|spacing|ind|vAlign) [^<>]*\/>|(rPr|tcBorders)><\/w:\1>)/g;

/**
 * Handlers that gather `rows`. A paragraph outside tables is a row, and inner tables are mere
 * text.
 */
function rowHandlers(rows, limits) {
  let [depth, count] = [0, 0];
  let [cells, cell] = [null, null];

  function addRow(content) {
    const place = { line: count };
    for (const lines of content) for (const line of lines) line.place = place;
    if (content.some(({ length }) => length > 0))
      checkRowCount(rows.push(rowOf(content, place)), limits);
  }
  const ifOutermost = (handler) => (get) => depth === 1 && handler(get);

  return {
    baseStyle: () => cell?.style,
    shadeCell: (get) => cell?.content.length === 0 && (cell.style = RUN_PROPERTIES.get('shd')(get)),
    onParagraph(lines) {
      if (!cell && lines.length > 0) count += 1;
      for (const line of lines) {
        if (cell) checkRowCount(cell.content.push(line), limits);
        else addRow([[line]]);
      }
    },
    open: {
      tbl: () => (depth += 1),
      tr: ifOutermost(() => (cells = [])),
      tc: ifOutermost(() => (cell = { content: [], span: 1 })),
      gridSpan: ifOutermost((get) => cell && (cell.span = Number(get('val')) || 1)),
    },
    close: {
      tbl: () => (depth -= 1),
      tc: ifOutermost(() => {
        if (cells?.length + cell?.span > limits.columns)
          refuse('tooManyColumns', { most: limits.columns });
        if (cell) cells?.push(cell.content, ...Array.from({ length: cell.span - 1 }, () => []));
        cell = null;
      }),
      tr: ifOutermost(() => {
        count += 1;
        addRow(cells ?? []);
        cells = null;
      }),
    },
  };
}

/** Joins both sets of handlers for `walkXml`, and passes over what Word does not show. */
function bodyHandlers(table, paragraphs) {
  let [unseenDepth, isInCellProperties, read] = [0, false, null];
  const open = new Map(
    Object.entries({
      ...table.open,
      ...paragraphs.open,
      tcPr: () => (isInCellProperties = true),
      shd: (get) => (isInCellProperties ? table.shadeCell : paragraphs.open.shd)(get),
    }),
  );
  const close = new Map(
    Object.entries({
      ...table.close,
      ...paragraphs.close,
      tcPr: () => (isInCellProperties = false),
    }),
  );
  const get = (key) => read()[`w:${key}`] ?? read()[`r:${key}`];
  return {
    open(name, attributes) {
      read = attributes;
      if (unseenDepth > 0 || UNSEEN.has(name)) unseenDepth += 1;
      else open.get(name)?.(get);
    },
    close(name) {
      if (unseenDepth > 0) unseenDepth -= 1;
      else close.get(name)?.();
    },
    text: paragraphs.text,
    ignored: LAYOUT,
  };
}

export async function readDocx(archive, body, reading) {
  const [rows, pictures] = [[], []];
  const parts = relationsOf(archive, body);
  const table = rowHandlers(rows, reading.limits);
  const paragraphs = paragraphHandlers({
    ...table,
    named: readNamedStyles(archive),
    labelFor: readNumbering(archive),
    pictureFor(id) {
      checkRowCount(pictures.push({ part: parts.get(id) }), reading.limits);
      return pictures.at(-1);
    },
  });
  await walkXml(archive.read(body), bodyHandlers(table, paragraphs), partOf(reading, 0, 0.9));
  await loadPictures(pictures, archive, partOf(reading, 0.9, 1));
  if (pictures.length > 0 && rows.every(({ cells }) => cells.join('').trim() === ''))
    refuse('noText');
  return { rows };
}
