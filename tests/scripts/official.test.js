import { readFileSync } from 'node:fs';
import { composeCatalogue } from '../../src/catalogue/match/composeCatalogue.js';
import { OWN_HEADER, readRows, readText } from '../catalogue/tables.js';
import { hasLibreOffice, saveWithLibreOffice } from '../documents/libreOffice.js';
import { readInNode } from '../documents/readInNode.js';
import { bavaria, northRhineWestphalia } from '../documents/standIns.js';
import { hasOfficialCatalogues, OFFICIAL_FOLDER, officialRows } from '../support/official.js';
import { runScript, scratchProject } from './commands.js';

const describeIfPresent = hasOfficialCatalogues ? describe : describe.skip;

const squeezed = (cells) => cells.join('|').replace(/\s/g, '');
const asRow = ({ categories }, { number, categoryId, text, options, correctIndex }) =>
  squeezed([
    number,
    categories.find(({ id }) => id === categoryId).name,
    text,
    ...options,
    'ABC'[correctIndex],
  ]);
const rowsOf = (catalogue) => catalogue.questions.map((question) => asRow(catalogue, question));

const tableRows = (stateId) => officialRows(stateId).map((cells) => cells.slice(0, 7));

function convert(file, stateId) {
  const result = runScript('catalogue.js', [
    'convert',
    `${OFFICIAL_FOLDER}/${file}`,
    '--state',
    stateId,
  ]);
  expect(result.status).toBe(0);
  return JSON.parse(result.stdout);
}

describeIfPresent('the official catalogues', () => {
  describe.each([
    ['BB', 600, []],
    ['BY', 1027, []],
    ['NW', 359, []],
    ['TH', 598, ['3.57', '5.42']],
  ])('%s', (stateId, size, repeatedOptions) => {
    test(`imports ${size} questions with the table’s answers, in the app and on the command line`, () => {
      const bytes = readFileSync(`${OFFICIAL_FOLDER}/${stateId}.csv`);
      const { draft, problems } = readText(bytes, { hasPicture: () => true });
      expect(draft.questions).toHaveLength(size);
      expect(rowsOf(draft).sort()).toEqual(tableRows(stateId).map(squeezed).sort());
      expect(problems).toMatchObject(
        repeatedOptions.map((number) => ({ code: 'wrongOptionRepeated', number })),
      );
      expect(convert(`${stateId}.csv`, stateId).questions).toEqual(draft.questions);
    });

    test('an edition of every other question, each with a typo, keeps just their ids', () => {
      const rows = tableRows(stateId);
      const previous = composeCatalogue(readRows(rows).draft, OWN_HEADER, null).catalogue;
      const idByNumber = new Map(previous.questions.map(({ number, id }) => [number, id]));
      const edited = rows
        .filter((_, index) => index % 2 === 0)
        .map((cells) => cells.with(2, cells[2].replace(/[a-z]{5}/, '$&e')));
      const { questions } = composeCatalogue(
        readRows(edited).draft,
        OWN_HEADER,
        previous,
      ).catalogue;
      const strays = questions.filter(({ number, id }) => idByNumber.get(number) !== id);
      expect(strays.map(({ number }) => number)).toEqual([]);
    });
  });

  test('Brandenburg’s PDF gives 600 questions in 5 subjects, at least 597 as in the table', () => {
    const catalogue = convert('BB.pdf', 'BB');
    const expected = new Set(tableRows('BB').map(squeezed));
    expect(catalogue.questions).toHaveLength(600);
    expect(catalogue.categories).toHaveLength(5);
    expect(catalogue.asOf).toBe('2010-01-01');
    expect(rowsOf(catalogue).filter((row) => expected.has(row)).length).toBeGreaterThanOrEqual(597);
    expect(catalogue.questions[0].topic).toBeDefined();
  });

  (hasLibreOffice ? describe : describe.skip)('a stand-in PDF', () => {
    const project = scratchProject();
    const withoutSubject = ({ text, options, correctIndex }) =>
      squeezed([text, ...options, correctIndex]);

    test.each([
      ['BY', bavaria],
      ['NW', northRhineWestphalia],
    ])(
      'gives every question of %s as it was',
      (stateId, layOut) => {
        const questions = tableRows(stateId).map(([, subject, text, a, b, c, right]) => ({
          ...{ subject, text },
          options: [a, b, c],
          correctIndex: 'ABC'.indexOf(right),
        }));
        const documents = { [stateId]: { content: layOut(questions), formats: ['pdf'] } };
        const path = saveWithLibreOffice(documents, project.path(''))(stateId, 'pdf');
        const { draft, isSure } = readInNode([path])[path];
        expect(isSure).toBe(true);
        expect(draft.questions.map(withoutSubject).sort()).toEqual(
          questions.map(withoutSubject).sort(),
        );
      },
      180_000,
    );
  });

  describe('a state’s hunting catalogue', () => {
    let [pdf, xlsx, csv] = [];
    beforeAll(() => {
      const paths = ['pdf', 'xlsx', 'csv'].map((ending) => `${OFFICIAL_FOLDER}/hunting.${ending}`);
      [pdf, xlsx, csv] = Object.values(readInNode(paths));
    });

    function compared({ draft }, plain) {
      const byNumber = new Map(draft.questions.map((question) => [question.number, question]));
      const pairs = csv.draft.questions.map((question) => [
        question,
        byNumber.get(question.number),
      ]);
      expect(pairs.filter(([a, b]) => a.correctIndex !== b.correctIndex)).toEqual([]);
      return (
        pairs.filter(([a, b]) => plain(asRow(csv.draft, a)) === plain(asRow(draft, b))).length /
        pairs.length
      );
    }

    test('has 1,097 questions, of which the conversions spoil one by repeating its right option', () => {
      expect(
        [pdf, xlsx, csv].map(({ isSure, draft, faultyCount }) => [
          isSure,
          draft.questions.length,
          faultyCount,
        ]),
      ).toEqual([
        [true, 1097, 0],
        [true, 1096, 1],
        [true, 1096, 1],
      ]);
    });

    test('the workbook equals the table', () =>
      expect(compared(xlsx, String)).toBeGreaterThan(0.99));

    // The table has lost hyphens and quotation marks that the PDF prints.
    test('the PDF equals the table in its letters and digits', () => {
      expect(compared(pdf, (row) => row.replace(/[^\p{L}\d|]/gu, ''))).toBeGreaterThan(0.98);
    });
  });
});
