import SSF from 'ssf';
import { ifColourful } from '../../table/emphasis.js';
import { child, childrenOf, isOn, xmlTree } from './xml.js';

const MONTHS = 'Jan Feb Mrz Apr Mai Jun Jul Aug Sep Okt Nov Dez'.split(' ');
const THEME_ORDER = [
  'lt1',
  'dk1',
  'lt2',
  'dk2',
  'accent1',
  'accent2',
  'accent3',
  'accent4',
  'accent5',
  'accent6',
];
// Of the old palette it matters only which colours are grey and which are green.
const INDEXED_GREYS = [0, 1, 8, 9, 22, 23, 55, 63, 64, 65];
const INDEXED_GREENS = [3, 11, 17, 42, 50, 57, 58];

const twoDigits = (number) => String(number).padStart(2, '0');

function showDate(value, format, date1904) {
  const { d, m, y } = SSF.parse_date_code(value, { date1904 });
  const has = (letters) => format.toLowerCase().includes(letters);
  if (!has('mmm')) return `${twoDigits(d)}.${twoDigits(m)}.${has('y') ? y : ''}`;
  if (!has('d')) return `${MONTHS[m - 1]} ${twoDigits(y % 100)}`;
  return `${twoDigits(d)}. ${MONTHS[m - 1]}${has('y') ? ` ${y}` : ''}`;
}

/** A number as a German Excel shows it: the file holds 0.5 for "50%", and 1001 for "1.001". */
function showNumber(value, format, date1904) {
  try {
    const bare = format.replace(/"[^"]*"|\[[^\]]*\]|\\./g, '');
    if (SSF.is_date(format) && /[dy]/i.test(bare)) return showDate(value, bare, date1904);
    const shown = SSF.format(format, value);
    return shown.replace(
      /(\d)([.,])(?=\d)/g,
      (_, digit, mark) => digit + (mark === '.' ? ',' : '.'),
    );
  } catch {
    // The library throws on a format that it does not know.
    return String(value);
  }
}

/**
 * A workbook's `fontStyle(font)`, and for each cell format its `style` and how it `show`s numbers.
 */
export function readStyles(archive, date1904) {
  const scheme = child(xmlTree(archive, 'xl/theme/theme1.xml'), 'themeElements', 'clrScheme');
  function colourOf({ rgb, theme, indexed }) {
    if (indexed && !INDEXED_GREYS.includes(Number(indexed))) {
      return INDEXED_GREENS.includes(Number(indexed)) ? 0x008000 : 0x800000 + Number(indexed);
    }
    const hex = rgb ?? child(scheme, THEME_ORDER[theme], 'srgbClr').attributes.val;
    return hex && ifColourful(parseInt(hex.slice(-6), 16));
  }
  function fontStyle(font) {
    const has = (name) => childrenOf(font, name).some(({ attributes }) => isOn(attributes.val));
    const colour = colourOf(child(font, 'color').attributes);
    return { bold: has('b'), italic: has('i'), underline: has('u'), colour };
  }

  const sheet = xmlTree(archive, 'xl/styles.xml');
  const fonts = child(sheet, 'fonts').children.map(fontStyle);
  const fills = child(sheet, 'fills').children.map((fill) =>
    colourOf(child(fill, 'patternFill', 'fgColor').attributes),
  );
  const formats = { ...SSF.get_table() };
  for (const { attributes } of child(sheet, 'numFmts').children)
    formats[attributes.numFmtId] = attributes.formatCode;
  const cellFormats = child(sheet, 'cellXfs').children.map(
    ({ attributes: { fontId, fillId, numFmtId } }) => ({
      style: { ...fonts[fontId], highlight: fills[fillId] },
      format: formats[numFmtId],
    }),
  );
  return {
    fontStyle,
    styleAt: (index) => cellFormats[index]?.style,
    show(text, index) {
      const format = cellFormats[index]?.format ?? 'General';
      const isPlain = /^general$/i.test(format) && /^\d+$/.test(text);
      return isPlain || Number.isNaN(Number(text))
        ? text
        : showNumber(Number(text), format, date1904);
    },
  };
}
