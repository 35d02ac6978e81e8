import { deflateSync } from 'node:zlib';
import sharp from 'sharp';
import { encodePng } from '../../../src/catalogue/read/formats/pdf/png.js';
import { plainPdf, textAt } from '../../documents/plainPdf.js';
import { readInNode } from '../../documents/readInNode.js';
import { scratchProject } from '../../scripts/commands.js';
import { codesOf, rightOption } from '../tables.js';

const project = scratchProject();

function read(content) {
  project.write('a.pdf', content);
  return Object.values(readInNode([project.path('a.pdf')]))[0];
}

const row = (top, ...cells) =>
  cells.map((text, at) => textAt([29, 95, 118, 432, 548, 663][at], top, text));
const LEGEND = [
  textAt(90, 200, 'I'),
  textAt(200, 200, 'Fischkunde'),
  textAt(90, 212, 'V'),
  textAt(200, 212, 'Rechtskunde'),
];
const KEY_NOTE = textAt(300, 45, 'Es ist immer A die richtige Antwort');
const TABLE = [
  textAt(700, 27, 'Stand: 3. Mai 2026'),
  ...row(68, 'SG', 'Nr.', 'Frage', 'Antwort A', 'Antwort B', 'Antwort C'),
  ...row(80, 'I', '1', 'Wer hat', 'Der Wels aus dem Strom', 'Der Hecht', 'Der Zander'),
  textAt(118, 92, 'Barteln?'),
  ...row(104, 'I', '3', 'Was atmet der Aal?', 'Sauerstoff-', 'Stick-', 'Nichts'),
  textAt(432, 116, 'Gemisch'),
  textAt(548, 116, 'und Edelgas'),
  ...row(128, 'V', '3', 'Wer pachtet?', 'Gewaesserbewirtschafte', 'Nie-', 'Jeder'),
  textAt(432, 140, 'rin'),
  textAt(548, 140, 'mand'),
  textAt(118, 128, 'Wer kauft?'),
  ...row(152, 'V', '4', 'Wer kontrolliert?', 'Die Aufsicht', 'Keiner', 'Alle'),
  textAt(396, 555, 'Seite 1 von 1'),
];
const LIST = ['1. Welcher Fisch ist auf dem Bild zu sehen?', 'a) Der Hecht', 'b) Der Zander *'].map(
  (text, at) => textAt(60, [100, 220, 232][at], text),
);

test('reads cells that wrap, touch or are overprinted, with subjects from a legend', () => {
  const { draft, problems, isSure } = read(plainPdf([LEGEND, [KEY_NOTE, ...TABLE]]));
  expect([isSure, draft.asOf]).toEqual([true, '2026-05-03']);
  expect(draft.categories.map(({ name }) => name)).toEqual(['Fischkunde', 'Rechtskunde']);
  expect(draft.questions.map(({ number, text, options }) => [number, text, ...options])).toEqual([
    ['1', 'Wer hat Barteln?', 'Der Wels aus dem Strom', 'Der Hecht', 'Der Zander'],
    ['2', 'Was atmet der Aal?', 'Sauerstoff-Gemisch', 'Stick- und Edelgas', 'Nichts'],
    ['3', 'Wer pachtet?', 'Gewaesserbewirtschafterin', 'Niemand', 'Jeder'],
    ['4', 'Wer kontrolliert?', 'Die Aufsicht', 'Keiner', 'Alle'],
  ]);
  expect(rightOption(draft.questions[0])).toBe('Der Wels aus dem Strom');
  expect(problems).toMatchObject([
    { code: 'misprintedNumber', page: 2, number: '2', printed: '3' },
  ]);
});

test('the same table has no key where it does not say that A is always right', () => {
  const reading = read(plainPdf([TABLE]));
  expect([reading.isSure, reading.draft, codesOf(reading)]).toEqual([false, null, ['noKey']]);
});

test('a JPEG comes out as it went in', async () => {
  const jpeg = await sharp({ create: { width: 60, height: 40, channels: 3, background: 'teal' } })
    .jpeg()
    .toBuffer();
  const { draft } = read(plainPdf([[...LIST, 'q 120 0 0 80 60 400 cm /J Do Q']], { jpeg }));
  expect(draft.pictures[draft.questions[0].imageAsset]).toEqual({
    extension: 'jpg',
    bytes: jpeg.toString('base64'),
  });
});

test('a picture that cannot be decoded is named as missing', () => {
  const pdf = plainPdf([[...LIST, 'q 120 0 0 80 60 400 cm /J Do Q']], {
    jpeg: Buffer.from('no JPEG'),
  });
  expect(codesOf(read(pdf))).toEqual(['missingPicture']);
});

test('a very large picture is scaled down', async () => {
  const data = Uint8Array.from({ length: 3000 * 6 * 3 }, (_, at) => [10, 20, 30][at % 3]);
  const png = await sharp(encodePng({ width: 3000, height: 6, kind: 2, data }))
    .raw()
    .toBuffer({ resolveWithObject: true });
  expect([png.info.width, png.info.height, ...png.data.subarray(-3)]).toEqual([
    1000, 2, 10, 20, 30,
  ]);
});

const LOCK = `/ID [<00> <00>] /Encrypt << /Filter /Standard /V 1 /R 2 /P -4 /O <${'11'.repeat(32)}> /U <${'22'.repeat(32)}> >>`;

test.each([
  ['noText', plainPdf([['q 842 0 0 595 0 0 cm /J Do Q', textAt(400, 570, 'Seite 1')]])],
  ['tooManyPages', plainPdf(Array(501).fill(LIST))],
  ['unpacksTooLarge', plainPdf([[deflateSync(Buffer.alloc(101 * 2 ** 20)).toString('latin1')]])],
  ['lockedFile', plainPdf([LIST], { trailer: LOCK })],
  ['damagedFile', '%PDF-1.4 cut short'],
  [
    'noQuestions',
    plainPdf([
      [textAt(60, 100, 'Liebe Mitglieder, die naechste Pruefung ist am Samstag im Vereinsheim.')],
    ]),
  ],
])('is refused: %s', (code, content) => {
  const reading = read(content);
  expect([reading.draft, codesOf(reading)]).toEqual([null, [code]]);
});
