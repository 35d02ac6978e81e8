import { readFileSync } from 'node:fs';
import fc from 'fast-check';
import {
  COLUMN_ROLES,
  draftFrom,
  proposeRoles,
  openFile,
  sampleColumns,
} from '../../../src/catalogue/intake.js';
import { LIMITS } from '../../../src/catalogue/limits.js';
import { tableOrList } from '../../../src/catalogue/read/tableOrList.js';
import { isError } from '../../../src/catalogue/problems.js';
import { pageLines } from '../../../src/catalogue/read/formats/pdf/pageLines.js';
import { pdfDocument } from '../../../src/catalogue/read/formats/pdf/pdfDocument.js';
import { startReading, Stop } from '../../../src/catalogue/read/reading.js';
import { EMPHASES } from '../../../src/catalogue/read/table/emphasis.js';
import { validateCatalogue } from '../../../src/catalogue/validate/validate.js';
import {
  sheetRows,
  wordParagraph,
  wordParts,
  wordTable,
  workbookParts,
  zipOf,
} from '../../documents/officeFiles.js';
import { OWN_HEADER } from '../tables.js';

const numRuns = Number(process.env.FUZZ_RUNS ?? 300);
const corrections = fc.record({
  columns: fc.array(fc.constantFrom(...COLUMN_ROLES, 'option', 'option', 'ignore'), {
    minLength: 1,
  }),
  key: fc.constantFrom('columns', 'first', ...EMPHASES),
  hasHeadings: fc.boolean(),
});

/** Under the proposed roles and under any others, a draft is valid, and whatever is dropped has an error. */
function expectSound(source, { columns, ...corrected }) {
  const { roles } = proposeRoles(source);
  const shuffled = roles.columns.map((role, at) =>
    role === 'text' ? role : (columns[at] ?? role),
  );
  for (const tried of [
    roles,
    { ...roles, ...corrected },
    { ...roles, ...corrected, columns: shuffled },
  ]) {
    expect(sampleColumns(source, tried)).toHaveLength(roles.columns.length);
    const { draft, problems, faultyCount } = draftFrom(source, tried);
    expect(problems.some(isError)).toBe(draft === null || faultyCount > 0);
    if (!draft) continue;
    const checked = validateCatalogue({ ...draft, ...OWN_HEADER, formatVersion: 1 });
    expect(checked.problems.filter(isError)).toEqual([]);
  }
}

async function expectSoundFile(bytes, corrected) {
  const { source, problems } = await openFile(bytes);
  if (source?.rows) expectSound(source, corrected);
  else if (!source) expect(problems.some(isError)).toBe(true);
}

const fuzz = (arbitrary, check) =>
  fc.assert(fc.asyncProperty(arbitrary, corrections, check), { numRuns });

const WORDS = [
  'Frage',
  'A',
  'B',
  'Antwort C',
  'Richtig',
  'Thema',
  'Nr',
  '1',
  '2.',
  '1)',
  'a)',
  'b)',
  'c)',
  'x',
  '*',
  '-',
  '☒',
  'Wer?',
  'Aal',
  'Der Wels-',
  'Lösung: b',
  '1 a',
  'constructor',
];
const word = fc.constantFrom(...WORDS);

/** `text` with some of its pieces replaced by others of them, or by `strangers`. */
function mutations(text, separator, strangers) {
  const pieces = text.split(separator);
  const change = fc.tuple(fc.nat(pieces.length - 1), fc.constantFrom('', ...pieces, ...strangers));
  return fc
    .array(change, { maxLength: 8 })
    .map((changes) => changes.reduce((all, [at, piece]) => all.with(at, piece), pieces).join(''));
}

test.each(['tick-columns.csv', 'subject-rows.csv', 'merged-subject.csv', 'list.txt'])(
  'a disordered %s',
  (name) =>
    fuzz(
      mutations(readFileSync(`tests/fixtures/tables/${name}`, 'utf8'), /([;\n])/, [...WORDS, '"']),
      (text, corrected) => expectSoundFile(Buffer.from(text), corrected),
    ),
);

test('any lines of labels and words', () =>
  fuzz(
    fc.array(fc.array(word, { maxLength: 3 }), { maxLength: 30, size: 'max' }),
    (lines, corrected) =>
      expectSoundFile(Buffer.from(lines.map((words) => words.join(' ')).join('\n')), corrected),
  ));

const TABLE = [
  ['Frage', 'A', 'B', 'Richtig'],
  ['Wer?', 'Aal', 'Wels', 'B'],
];
const STRANGERS = [
  ...[
    '<c r="ZZZZ9" t="s"><v>7</v></c>',
    '<c s="9"><v>1e999</v></c>',
    '<rPr>',
    '</rPr>',
    '<row r="-1">',
    '&#99999999;',
  ],
  ...[
    '<w:gridSpan w:val="-5"/>',
    '<w:gridSpan w:val="1e9"/>',
    '<w:br/>',
    '<w:sym/>',
    '<w:checked/>',
    '<w:numId w:val="1"/>',
    '<w:shd/>',
    '<a:blip/>',
    '<w:del>',
  ],
];

test.each([
  ['xl/worksheets/sheet1.xml', workbookParts(sheetRows(TABLE))],
  ['xl/workbook.xml', workbookParts(sheetRows(TABLE))],
  ['word/document.xml', wordParts([wordTable(TABLE)])],
  [
    'word/document.xml',
    wordParts(['1. Wer?', 'a) Aal *', 'b) Wels'].map((text) => wordParagraph(text))),
  ],
])('a disordered %s', (part, parts) =>
  fuzz(mutations(parts[part], /(?=<)/, STRANGERS), (xml, corrected) =>
    expectSoundFile(zipOf({ ...parts, [part]: xml }), corrected),
  ),
);

test('an archive with damaged bytes', () => {
  const zip = zipOf(workbookParts(sheetRows(TABLE)));
  return fuzz(
    fc.array(fc.tuple(fc.nat(zip.length - 1), fc.nat(255)), { maxLength: 4 }),
    (changes, corrected) =>
      expectSoundFile(
        changes.reduce((bytes, [at, byte]) => bytes.with(at, byte), zip),
        corrected,
      ),
  );
});

test('any words, rules and pictures on the pages of a PDF', () => {
  const [x, y] = [fc.nat(6).map((step) => step * 90), fc.nat(12).map((step) => 60 + step * 12)];
  const placed = fc.record({
    text: word,
    left: x,
    y,
    size: fc.constantFrom(10, 10, 10, 6, 16),
    bold: fc.boolean(),
  });
  const rule = fc.oneof(
    y.map((top) => ({ left: 0, right: 630, top, bottom: top })),
    x.map((left) => ({ left, right: left, top: 50, bottom: 220 })),
  );
  const box = fc.tuple(x, y).map(([left, top]) => ({
    left,
    top,
    right: left + 500,
    bottom: top + 24,
    colour: 0xff00,
    picture: { name: 'p' },
  }));
  const some = (item, maxLength) => fc.array(item, { maxLength, size: 'max' });
  const page = fc.record({
    words: some(placed, 60),
    strokes: some(rule, 12),
    fills: some(box, 2),
    images: some(box, 1),
  });
  return fuzz(some(page, 3), async (contents, corrected) => {
    const pages = contents.map(({ words, strokes, fills, images }, at) => ({
      ...pageLines({
        words: words.map((one, order) => ({
          ...one,
          right: one.left + 2 + one.text.length * 5,
          left: one.left + 2,
          order,
          font: {},
        })),
        strokes: strokes.map((one) => ({ ...one })),
        fills,
      }),
      ...{ images, number: at + 1, width: 842, height: 595 },
    }));
    const source = await pdfDocument(pages, startReading())
      .then((document) => tableOrList(document, LIMITS))
      .catch((thrown) => {
        if (!(thrown instanceof Stop)) throw thrown;
      });
    if (source) expectSound(source, corrected);
  });
});
