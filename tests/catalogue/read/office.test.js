import { openFile } from '../../../src/catalogue/intake.js';
import { encodePng } from '../../../src/catalogue/read/formats/pdf/png.js';
import { plainPixels } from '../../documents/layouts.js';
import {
  pictureInRow,
  sheetRows,
  textCell,
  wordParagraph,
  wordParts,
  wordRun,
  wordTable,
  workbookParts,
  zipOf,
} from '../../documents/officeFiles.js';
import { makeCatalogue } from '../../support/catalogues.js';
import { codesOf, readFile, rightOption } from '../tables.js';

const PNG = encodePng(plainPixels(9));
const TABLE = [
  ['Frage', 'A', 'B', 'Richtig'],
  ['Wer?', 'Aal', 'Wels', 'B'],
];
const CSV = 'Frage;A;B;Richtig;Bild\nWer?;Aal;Wels;B;äsche.PNG\nWas?;Aal;Wels;A;Hecht.png';
const readZip = (files, options) => readFile(zipOf(files), options);

describe('a workbook', () => {
  test('shows numbers as a German Excel does', async () => {
    const formats = [0, 9, 3, 2].map((id) => `<xf numFmtId="${id}"/>`).join('');
    const numbers = [0.25, 0.5, 1001, 1.1].map((value, at) => `<c s="${at}"><v>${value}</v></c>`);
    const rows = sheetRows([
      ['Frage', 'A', 'B', 'C', 'D', 'Richtig'],
      ['Wie viel?', ...numbers, 'A'],
    ]);
    const { draft } = await readZip(
      workbookParts(rows, {
        'xl/styles.xml': `<styleSheet><cellXfs>${formats}</cellXfs></styleSheet>`,
      }),
    );
    expect(draft.questions[0].options).toEqual(['0,25', '50%', '1.001', '1,10']);
  });

  test('with a cell at XFD1048576 is read like any other', async () => {
    const far = `<row r="1048576">${textCell('Notiz', 'r="XFD1048576"')}</row>`;
    const { draft, problems } = await readZip(workbookParts(sheetRows(TABLE) + far));
    expect([draft.questions.length, problems]).toMatchObject([
      1,
      [{ code: 'skippedRow', row: 1048576 }],
    ]);
  });

  test('gives a picture to the row that it is anchored in', async () => {
    const { draft } = await readZip(workbookParts(sheetRows(TABLE), pictureInRow(2, PNG)));
    expect(draft.pictures.get(draft.questions[0].imageAsset)).toEqual({
      bytes: PNG,
      extension: 'png',
    });
  });
});

describe('a Word file', () => {
  const question = (n, a, b) => [
    wordParagraph(`${n}. Wer ist ${n}?`),
    wordParagraph(a),
    wordParagraph(b),
  ];
  const BOLD = '<w:b/>';

  test('shows neither deleted nor hidden text, and takes emphasis from named styles', async () => {
    const styles = `<w:styles><w:style w:styleId="Base"><w:rPr>${BOLD}</w:rPr></w:style><w:style w:styleId="Right"><w:basedOn w:val="Base"/></w:style></w:styles>`;
    const right = (text) => wordRun(text, '<w:rStyle w:val="Right"/>');
    const unseen = `<w:del>${wordRun('Zander')}</w:del>${wordRun('geheim', '<w:vanish/>')}`;
    const formerlyBold = wordRun('a) Aal', `<w:rPrChange><w:rPr>${BOLD}</w:rPr></w:rPrChange>`);
    const body = [
      ...question(1, right('a) Aal') + unseen, 'b) Wels'),
      ...question(2, formerlyBold, right('b) Wels &amp; Co')),
    ];
    const { draft, isSure } = await readZip(wordParts(body, { 'word/styles.xml': styles }));
    expect([isSure, ...draft.questions.map(rightOption)]).toEqual([true, 'Aal', 'Wels & Co']);
  });

  test('a stressed word is no key', async () => {
    const stressed = wordRun('a) Er darf es auf ') + wordRun('keinen', BOLD) + wordRun(' Fall');
    expect(codesOf(await readZip(wordParts(question(1, stressed, 'b) Er darf'))))).toEqual([
      'noKey',
    ]);
  });

  test('emphasis that never moves is proposed, and must be confirmed', async () => {
    const body = [1, 2].flatMap((n) => question(n, wordRun('a) Aal', BOLD), 'b) Wels'));
    expect(await readZip(wordParts(body))).toMatchObject({ isSure: false, roles: { key: 'bold' } });
  });

  test('names a drawing that cannot be shown as missing', async () => {
    const table = wordTable([
      TABLE[0],
      [['Wer?', '<w:r><a:blip r:embed="r0"/></w:r>'], 'Aal', 'Wels', 'B'],
    ]);
    const result = await readZip(
      wordParts([table], { 'word/media/image1.emf': 'a vector drawing' }),
    );
    expect([codesOf(result), result.draft.pictures.size]).toEqual([['missingPicture'], 0]);
  });
});

describe('a zip', () => {
  test.each([
    ['marked as UTF-8', 'Äsche'],
    ['from macOS', 'Äsche'.normalize('NFD')],
    ['from Windows', '\x8esche'],
  ])('brings the pictures that its table names, with names %s', async (_, name) => {
    const { draft, problems } = await readZip({
      'Kurs/fragen.csv': CSV,
      'Kurs/Liesmich.txt': 'Viel Erfolg',
      [`Kurs/Bilder/${name}.png`]: PNG,
      'Kurs/Bilder/unused.png': PNG,
      '__MACOSX/Kurs/._fragen.csv': 'junk',
    });
    expect([...draft.pictures]).toEqual([['äsche.PNG', { bytes: PNG, extension: 'png' }]]);
    expect(problems).toMatchObject([{ code: 'missingPicture', picture: 'Hecht.png' }]);
  });

  test('may hold our JSON or a workbook', async () => {
    const catalogue = makeCatalogue({ size: 5 });
    catalogue.questions[0].imageAsset = 'fin';
    const { draft } = await readZip({ 'a.json': JSON.stringify(catalogue), 'fin.png': PNG });
    expect([...draft.pictures.keys()]).toEqual(['fin']);
    expect(
      (await readZip({ 'a.xlsx': zipOf(workbookParts(sheetRows(TABLE))) })).draft.questions,
    ).toHaveLength(1);
  });
});

test.each([
  ['noDocument', { 'a.png': PNG }],
  ['noDocument', { 'a.xlsx': zipOf({ 'b.csv': CSV }) }],
  ['severalDocuments', { 'a.csv': CSV, 'b.csv': CSV }],
  ['unreadableFormat', { mimetype: 'application/vnd.oasis.opendocument.text' }],
  ['damagedFile', { 'word/document.xml': '<w:document><w:body><w:p' }],
  ['noText', wordParts([wordParagraph('<w:r><a:blip r:embed="r0"/></w:r>')])],
  ['tooManyColumns', workbookParts(sheetRows([Array(61).fill('x')]))],
])('is refused: %s', async (code, files) => {
  expect(codesOf(await readZip(files))).toEqual([code]);
});

test('an archive is refused by the size that it would unpack to', async () => {
  const result = await readZip({ 'a.csv': CSV.padEnd(2000) }, { limits: { unpackedBytes: 1999 } });
  expect(codesOf(result)).toEqual(['unpacksTooLarge']);
});

describe('a long read', () => {
  const long = zipOf(wordParts([wordTable([TABLE[0], ...Array(9000).fill(TABLE[1])])]));

  test('reports rising progress, and pauses at each step', async () => {
    const [shares, pause] = [[], jest.fn()];
    await openFile(long, { pause, onProgress: (done, total) => shares.push(done / total) });
    expect(shares.length).toBeGreaterThan(3);
    expect(shares).toEqual([...shares].sort());
    expect([shares[0], shares.at(-1), pause.mock.calls.length]).toEqual([0, 1, shares.length - 1]);
  });

  test('stops at the step after it is cancelled', async () => {
    const controller = new AbortController();
    const onProgress = jest.fn((done) => done > 0 && controller.abort());
    expect(await openFile(long, { signal: controller.signal, onProgress })).toEqual({
      isCancelled: true,
    });
    expect(onProgress).toHaveBeenCalledTimes(2);
  });
});
