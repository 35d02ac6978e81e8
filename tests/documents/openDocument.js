// Writes flat OpenDocument files, for LibreOffice to save as PDF, docx and xlsx.
const NAMESPACES = Object.entries({
  office: 'office',
  style: 'style',
  text: 'text',
  table: 'table',
  draw: 'drawing',
  fo: 'xsl-fo-compatible',
  svg: 'svg-compatible',
})
  .map(([prefix, name]) => `xmlns:${prefix}="urn:oasis:names:tc:opendocument:xmlns:${name}:1.0"`)
  .join(' ');

const LOOKS = {
  bold: 'fo:font-weight="bold"',
  italic: 'fo:font-style="italic"',
  underline: 'style:text-underline-style="solid" style:text-underline-width="auto"',
  colour: 'fo:color="#00a933"',
  red: 'fo:color="#c9211e"',
  highlight: 'fo:background-color="#ffff00"',
};
const GRID = 'fo:border="0.5pt solid #000000" fo:padding="0.1cm"';
const CELLS = {
  plain: 'fo:padding="0.1cm"',
  grid: GRID,
  gridMiddle: `${GRID} style:vertical-align="middle"`,
  middle: 'fo:padding="0.1cm" style:vertical-align="middle"',
  shaded: 'fo:padding="0.1cm" style:vertical-align="middle" fo:background-color="#dbe5f1"',
  green: `${GRID} fo:background-color="#c6efce"`,
  sheet: '',
};
const WIDTHS = [1, 1.5, 2, 3, 4, 5, 7, 8, 12];

const style = (name, family, properties) =>
  `<style:style style:name="${name}" style:family="${family}">${properties}</style:style>`;
const level = (depth, format, suffix) =>
  `<text:list-level-style-number text:level="${depth}" style:num-format="${format}" style:num-suffix="${suffix}"><style:list-level-properties text:space-before="${depth - 1}cm" text:min-label-width="0.9cm"/></text:list-level-style-number>`;

const STYLES = [
  ...Object.entries(LOOKS).map(([name, look]) =>
    style(name, 'text', `<style:text-properties ${look}/>`),
  ),
  ...Object.entries(CELLS).map(([name, look]) =>
    style(name, 'table-cell', `<style:table-cell-properties fo:wrap-option="wrap" ${look}/>`),
  ),
  ...WIDTHS.map((width) =>
    style(
      `w${width * 10}`,
      'table-column',
      `<style:table-column-properties style:column-width="${width}cm"/>`,
    ),
  ),
  style(
    'title',
    'paragraph',
    '<style:paragraph-properties fo:margin-top="0.4cm" fo:margin-bottom="0.2cm"/><style:text-properties fo:font-size="15pt" fo:font-weight="bold"/>',
  ),
  style('justified', 'paragraph', '<style:paragraph-properties fo:text-align="justify"/>'),
  style('newPage', 'paragraph', '<style:paragraph-properties fo:break-before="page"/>'),
  `<text:list-style style:name="quiz">${level(1, '1', '.')}${level(2, 'a', ')')}</text:list-style>`,
].join('');

const escaped = (text) => text.replace(/&|<(?![a-z/])/g, (sign) => `&#${sign.charCodeAt(0)};`);

export const span = (look, text) => `<text:span text:style-name="${look}">${text}</text:span>`;
export const paragraph = (text, look = 'body') =>
  `<text:p text:style-name="${look}">${escaped(text)}</text:p>`;
export const picture = (bytes) =>
  `<draw:frame text:anchor-type="as-char" svg:width="3cm" svg:height="2cm"><draw:image><office:binary-data>${Buffer.from(bytes).toString('base64')}</office:binary-data></draw:image></draw:frame>`;

/** A list that the program numbers: `[question, ...options]` for each item, from 1 and a). */
export function autoList(items) {
  const item = (text, inner = '') => `<text:list-item>${paragraph(text)}${inner}</text:list-item>`;
  const entries = items.map(([text, ...options]) =>
    item(text, `<text:list>${options.map((one) => item(one)).join('')}</text:list>`),
  );
  return `<text:list text:style-name="quiz">${entries.join('')}</text:list>`;
}

/** A cell is text, `{ text, look, rows, columns }`, or null where a merged one covers it. */
export function table(rows, { widths, look = () => 'grid', repeats = true, name = 'Tabelle' }) {
  const cell = (content, index) => {
    if (content === null) return '<table:covered-table-cell/>';
    const { text = content, rows: down = 1, columns = 1 } = content;
    const lines = String(text)
      .split('\n')
      .map((line) => paragraph(line));
    return `<table:table-cell office:value-type="string" table:style-name="${content.look ?? look(index)}" table:number-rows-spanned="${down}" table:number-columns-spanned="${columns}">${lines.join('')}</table:table-cell>`;
  };
  const [first, ...others] = rows.map(
    (cells, index) =>
      `<table:table-row>${cells.map((one) => cell(one, index)).join('')}</table:table-row>`,
  );
  const columns = widths
    .map((width) => `<table:table-column table:style-name="w${width * 10}"/>`)
    .join('');
  const head = repeats ? `<table:table-header-rows>${first}</table:table-header-rows>` : first;
  return `<table:table table:name="${name}">${columns}${head}${others.join('')}</table:table>`;
}

/** A text or spreadsheet with a running head and page numbers. */
export function openDocument(body, { kind = 'text', isWide = false, columns = 1, logo = '' } = {}) {
  const [width, height] = isWide ? [29.7, 21] : [21, 29.7];
  const spacing = (side) =>
    `<style:header-footer-properties fo:min-height="0.6cm" fo:margin-${side}="0.4cm"/>`;
  const page = `<style:page-layout style:name="page"><style:page-layout-properties fo:page-width="${width}cm" fo:page-height="${height}cm" fo:margin="1.5cm"><style:columns fo:column-count="${columns}" fo:column-gap="0.8cm"/></style:page-layout-properties><style:header-style>${spacing('bottom')}</style:header-style><style:footer-style>${spacing('top')}</style:footer-style></style:page-layout>`;
  const margins = `<style:header>${paragraph(`Angelverein Musterbach, Stand: 3. Mai 2026${logo}`)}</style:header><style:footer>${paragraph('Seite <text:page-number>1</text:page-number>')}</style:footer>`;
  return `<?xml version="1.0" encoding="UTF-8"?>
<office:document ${NAMESPACES} office:version="1.3" office:mimetype="application/vnd.oasis.opendocument.${kind}">
<office:automatic-styles>${STYLES}${page}</office:automatic-styles>
<office:master-styles><style:master-page style:name="${kind === 'text' ? 'Standard' : 'Default'}" style:page-layout-name="page">${margins}</style:master-page></office:master-styles>
<office:body><office:${kind}>${body.join('')}</office:${kind}></office:body></office:document>`;
}
