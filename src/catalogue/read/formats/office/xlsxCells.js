import { styleOf } from '../../paragraph.js';
import { checkRowCount, refuse } from '../../reading.js';
import { isFilled } from '../../source.js';
import { walkXml } from './xml.js';

const ESCAPED = /_x([0-9A-F]{4})_/g;
const LAST_COLUMN = 16_383;

const unescaped = (text) =>
  text.includes('_x')
    ? text.replace(ESCAPED, (_, code) => String.fromCharCode(parseInt(code, 16)))
    : text;

/** Collects the runs of a string, shared or within its cell, as handlers for `walkXml`. */
function stringCollector({ fontStyle }) {
  let [runs, font, style, isText, isPhonetic] = [[], null, undefined, false, false];
  return {
    open(name, attributes) {
      if (name === 't' || name === 'v') isText = !isPhonetic;
      else if (name === 'rPr') font = { children: [] };
      else if (name === 'rPh') isPhonetic = true;
      else font?.children.push({ name, attributes: attributes() });
    },
    close(name) {
      isText = false;
      if (name === 'rPr' && font) [style, font] = [fontStyle(font), null];
      else if (name === 'r') style = undefined;
      else if (name === 'rPh') isPhonetic = false;
    },
    text: (text) => isText && runs.push({ text: unescaped(text), style }),
    take() {
      const taken = runs;
      runs = [];
      return taken;
    },
  };
}

/** Each shared string as its runs. */
export async function readSharedStrings(bytes, styles, reading) {
  const strings = [];
  if (!bytes) return strings;
  const collector = stringCollector(styles);
  const close = (name) => (name === 'si' ? strings.push(collector.take()) : collector.close(name));
  await walkXml(bytes, { ...collector, close }, reading);
  return strings;
}

function columnOf(reference) {
  let column = 0;
  for (let at = 0; reference.charCodeAt(at) >= 65; at += 1)
    column = column * 26 + reference.charCodeAt(at) - 64;
  return column - 1;
}

/**
 * A sheet's filled rows. Only columns that hold something take room, so XFD1048576 costs no more
 * than A1.
 */
export async function readSheet(bytes, { strings, styles }, reading) {
  const collector = stringCollector(styles);
  const rows = [];
  let length = 0;
  let [row, cell, column] = [{ place: { row: 0 } }, {}, -1];

  function addCell() {
    const own = collector.take();
    const { t: type = 'n', s: format = 0 } = cell;
    const runs = (type === 's' ? strings[own[0]?.text] : own) ?? [];
    let text = runs.length === 1 ? runs[0].text : runs.map((run) => run.text).join('');
    // A small file can name one long shared string in every cell.
    length += text.length + runs.length;
    if (length > reading.limits.textBytes) refuse('tooLargeToStore');
    if (!isFilled(text) || !row.filled) return;
    if (type === 'n') text = styles.show(text, format);
    if (type === 'b') text = text === '1' ? 'Wahr' : 'Falsch';
    const base = styles.styleAt(format);
    const isRich = runs.some((run) => run.style);
    const style = isRich
      ? styleOf(runs.map((run) => ({ ...run, style: { ...base, ...run.style } })))
      : base;
    row.filled.push({ column: Math.min(column, LAST_COLUMN), text, style });
  }

  function open(name, attributes) {
    if (name === 'c') {
      cell = attributes();
      column = cell.r ? columnOf(cell.r) : column + 1;
    } else if (name === 'row') {
      row = { filled: [], place: { row: Number(attributes().r) || row.place.row + 1 } };
      column = -1;
    } else collector.open(name, attributes);
  }

  function close(name) {
    if (name === 'c') addCell();
    else if (name !== 'row') collector.close(name);
    else if (row.filled.length > 0) checkRowCount(rows.push(row), reading.limits);
  }

  await walkXml(bytes, { open, close, text: collector.text }, reading);
  return rows;
}
