import { readFileSync } from 'node:fs';
import { createSinglebyteEncoder } from '@exodus/bytes/single-byte.js';
import fc from 'fast-check';
import { codesOf, HEADINGS, readFile, readRows, readText, rightOption, toText } from '../tables.js';

const ROWS = [
  ['1.1', 'Fischkunde', 'Wer trägt eine „Fahne“?', 'Äsche', 'Döbel', 'Güster', 'A'],
  [
    '1.10',
    'Fischkunde',
    'Was heißt "Drill"; kurz?',
    'Wurf, weit',
    'Ermüden – bis zuletzt',
    '',
    'B',
  ],
  [
    '2.1',
    'Gewässerkunde',
    'Wann ist Wasser am dichtesten?',
    'Bei 0 °C',
    'Bei 10 °C',
    'Bei 4 °C',
    'C',
  ],
];
const TABLE = [HEADINGS, ...ROWS];
const clean = readRows(ROWS);

const utf16 = (text) => Buffer.from(`\uFEFF${text}`, 'utf16le');
const ENCODINGS = {
  'UTF-8': (text) => Buffer.from(text),
  'UTF-8 with BOM': (text) => Buffer.from(`\uFEFF${text}`),
  'decomposed UTF-8': (text) => Buffer.from(text.normalize('NFD')),
  'UTF-16LE': utf16,
  'UTF-16BE': (text) => utf16(text).swap16(),
  'Windows-1252': createSinglebyteEncoder('windows-1252'),
};
const ENGLISH = [
  'No.',
  'Subject',
  'Question',
  'Option 1',
  'Option 2',
  'Option 3',
  'Correct answer',
];
const ANSWER_STYLES = [
  (letter) => letter,
  (letter) => `${letter.toLowerCase()})`,
  (letter) => `Antwort ${letter}`,
  (letter) => String('ABC'.indexOf(letter) + 1),
  (letter, row) => row[3 + 'ABC'.indexOf(letter)],
];

test('reads a clean table', () => {
  const { draft, problems, faultyCount } = clean;
  expect([problems, faultyCount]).toEqual([[], 0]);
  expect(draft).toMatchObject({ name: null, asOf: null, rules: null });
  expect(draft.categories.map(({ name }) => name)).toEqual(['Fischkunde', 'Gewässerkunde']);
  expect(draft.questions.map(rightOption)).toEqual(['Äsche', 'Ermüden – bis zuletzt', 'Bei 4 °C']);
  expect(draft.questions[1]).toStrictEqual({
    id: expect.stringMatching(/^[a-z0-9]{1,7}$/),
    categoryId: draft.categories[0].id,
    number: '1.10',
    text: 'Was heißt "Drill"; kurz?',
    imageAsset: null,
    options: ['Wurf, weit', 'Ermüden – bis zuletzt'],
    correctIndex: 1,
  });
});

test('a table gives the same catalogue however it was saved', () => {
  const habits = fc.record({
    delimiter: fc.constantFrom(';', ',', '\t'),
    newline: fc.constantFrom('\n', '\r\n', '\r'),
    quotes: fc.boolean(),
    encoding: fc.constantFrom(...Object.keys(ENCODINGS)),
    headings: fc.constantFrom(
      HEADINGS,
      ENGLISH,
      HEADINGS.map((one) => ` ${one.toUpperCase()}`),
    ),
    order: fc.shuffledSubarray([0, 1, 2, 3, 4, 5, 6], { minLength: 7 }),
    answerStyle: fc.constantFrom(...ANSWER_STYLES),
    titles: fc.subarray([['[Prüfung, Teil 1, 2, 3]'], [], ['Fragen', 'Stand: 2027']]),
    space: fc.constantFrom(' ', '\n', '\r\n', '\xa0', '  '),
    padding: fc.subarray(['', '', '']),
    emptyRows: fc.subarray([[], ['', '', '']]),
  });
  fc.assert(
    fc.property(habits, ({ order, padding, emptyRows, space, ...habit }) => {
      const arranged = (row) => [...order.map((column) => row[column]), ...padding];
      const body = ROWS.map((row) =>
        [...row.slice(0, 6), habit.answerStyle(row[6], row)].map((cell) =>
          cell.replace(' ', space),
        ),
      );
      const rows = [
        ...habit.titles,
        arranged(habit.headings),
        ...body.flatMap((row) => [arranged(row), ...emptyRows]),
      ];
      const { delimiter, newline, quotes } = habit;
      const bytes = ENCODINGS[habit.encoding](toText(rows, { delimiter, newline, quotes }));
      expect(readText(bytes)).toMatchObject({ draft: clean.draft, problems: [], isSure: true });
    }),
    { numRuns: 300 },
  );
});

test('headings repeated for a new page, and a subject spelled two ways, change nothing', () => {
  const respelled = ROWS[1].with(1, 'FISCHKUNDE.');
  expect(readRows([ROWS[0], HEADINGS, respelled, ROWS[2]])).toEqual(clean);
});

test('number and subject are optional, as are explanation, source and picture', () => {
  const { draft, problems } = readRows(
    [['Wer?', 'Aal', 'Wels', 'b', 'Darum.', '§ 1', 'wels.jpg']],
    ['Frage', 'A', 'B', 'Lösung', 'Erklaerung', 'Quelle', 'Bild'],
  );
  expect(draft.categories).toHaveLength(1);
  expect(draft.questions).toMatchObject([
    { number: '1', correctIndex: 1, explanation: 'Darum.', source: '§ 1', imageAsset: 'wels.jpg' },
  ]);
  expect(problems).toMatchObject([{ severity: 'warning', code: 'missingPicture', row: 2 }]);
});

test('a question that is asked twice gets two ids', () => {
  const { questions } = readRows([ROWS[0], ROWS[0].with(0, '1.2')]).draft;
  expect(new Set(questions.map(({ id }) => id)).size).toBe(2);
});

test('the template in the docs imports without a problem', () => {
  const { draft, problems } = readText(readFileSync('docs/catalogue-template.csv'));
  expect(problems).toEqual([]);
  expect(draft.questions.map(rightOption)).toEqual(['Mit der Seitenlinie', 'Ja', 'Die Pose']);
});

describe('a faulty row is left out, and named as a spreadsheet counts it', () => {
  const row = ['9', 'Fischkunde', 'Wer?', 'Aal', 'Hecht', 'Wels', 'A'];
  test.each([
    ['missingAnswer', row.with(6, '')],
    ['answerOutOfRange', row.with(6, 'D')],
    ['answerOutOfRange', row.with(6, '4')],
    ['answerOutOfRange', row.with(5, '').with(6, 'C')],
    ['severalAnswers', row.with(6, 'A, C')],
    ['severalAnswers', row.with(6, 'ab')],
    ['severalAnswers', row.with(6, '1 und 2')],
    ['unknownAnswer', row.with(6, 'Zander')],
    ['unknownAnswer', row.with(6, 'A) Hecht')],
    ['emptyOption', row.with(4, '')],
    ['tooFewOptions', row.with(4, '').with(5, '')],
    ['rightOptionRepeated', row.with(5, 'Aal')],
    ['emptyText', row.with(2, '')],
    ['missingSubject', row.with(1, '')],
    ['missingNumber', row.with(0, '')],
    ['duplicateNumber', row.with(0, '1.1')],
    ['extraCells', [...row, 'B']],
  ])('%s: %j', (code, faulty) => {
    const broken = ROWS[0].with(2, 'Wer trägt\neine „Fahne“?');
    const result = readText(toText([['Titel'], [], HEADINGS, broken, faulty, ...ROWS.slice(1)]));
    expect(result.problems).toMatchObject([{ severity: 'error', code, row: 5 }]);
    expect(result.faultyCount).toBe(1);
    expect(result.draft).toEqual({ ...clean.draft, leftOut: [expect.anything()] });
  });

  test('a fifth option', () => {
    const result = readText('Frage;A;B;C;D;E;Richtig\nWer?;v;w;x;y;z;A');
    expect([result.draft, codesOf(result), result.faultyCount]).toEqual([
      null,
      ['tooManyOptions'],
      1,
    ]);
  });
});

test('what is not read is warned of', () => {
  const rows = [['Teil 1'], [...ROWS[0], 'prüfen', 'lose Notiz']];
  const { draft, problems } = readRows(rows, [...HEADINGS, 'Notiz', '']);
  expect(draft.questions).toHaveLength(1);
  expect(problems).toMatchObject([
    { severity: 'warning', code: 'ignoredColumn', heading: 'Notiz' },
    { severity: 'warning', code: 'skippedRow', row: 2 },
    { severity: 'warning', code: 'ignoredCell', row: 3 },
  ]);
});

describe('an answer that is both an option’s text and a position', () => {
  const barbels = ['3', 'Fischkunde', 'Wie viele Barteln hat die Schleie?', '2', '4', '6', '2'];
  const besideAnswers = (...answers) =>
    readRows([
      ...answers.map((answer, index) => ROWS[0].with(0, `1.${index}`).with(6, answer)),
      barbels,
    ]);

  test.each([
    ['Äsche', '2'],
    ['1', '4'],
  ])('follows the other rows: %s', (other, expected) => {
    expect(rightOption(besideAnswers(other).draft.questions[1])).toBe(expected);
  });

  test.each([[[]], [['A']], [['Äsche', '1']]])(
    'is an error where they do not tell: %j',
    (others) => {
      expect(codesOf(besideAnswers(...others))).toEqual(['ambiguousAnswer']);
    },
  );
});

test.each([
  ['answersFromZero', toText([HEADINGS, ROWS[0].with(6, '0'), ROWS[2].with(6, '2')])],
  ['noQuestions', 'Liebe Mitglieder,\ndie Prüfung ist am Samstag.'],
  ['noQuestions', toText([HEADINGS])],
  ['noKey', toText(TABLE.map((row) => row.slice(0, 6)))],
  ['brokenQuotes', 'Frage;A;B;Richtig\n"Drill heißt?;x;y;A\nWer?;x;y;B'],
  ['garbledText', Buffer.from(toText(TABLE)).toString('latin1')],
])('the table is refused as a whole: %s', async (code, text) => {
  const result = await readFile(text);
  expect([result.draft, codesOf(result)]).toEqual([null, [code]]);
});
