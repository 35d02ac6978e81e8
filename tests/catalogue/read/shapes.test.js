import { readFileSync } from 'node:fs';
import { draftFrom, openFile, proposeRoles, sampleColumns } from '../../../src/catalogue/intake.js';
import { codesOf, readText, RIGHT_OF_THE_SIX, rightOption } from '../tables.js';

const fixture = (name) => readFileSync(`tests/fixtures/tables/${name}`);

function expectTheSix({ draft, problems }) {
  expect(problems).toEqual([]);
  expect(draft.questions.map(rightOption)).toEqual(RIGHT_OF_THE_SIX);
  expect(draft.questions.map(({ options }) => options.length)).toEqual(
    RIGHT_OF_THE_SIX.map(() => 3),
  );
  const subjectOf = ({ categoryId }) => draft.categories.find(({ id }) => id === categoryId).name;
  expect(draft.questions.map(subjectOf)).toEqual(
    ['Fischkunde', 'Gerätekunde'].flatMap((name) => [name, name, name]),
  );
}

test.each([
  'right-and-wrong',
  'hint-in-heading',
  'tick-columns',
  'gap',
  'merged-subject',
  'subject-rows',
  'numbers-restart',
  'lettered-options',
  'two-subject-columns',
])('%s.csv is read without asking', (name) => {
  const result = readText(fixture(`${name}.csv`));
  expectTheSix(result);
  expect(result.isSure).toBe(true);
});

test('a second column of subjects gives the topics', () => {
  const { questions } = readText(fixture('two-subject-columns.csv')).draft;
  expect(questions.map(({ topic }) => topic).join()).toBe(
    'Merkmale,Merkmale,Flossen,Zubehör,Zubehör,Montagen',
  );
});

test('numbers that start again are led by their subject’s', () => {
  const { questions } = readText(fixture('numbers-restart.csv')).draft;
  expect(questions.map(({ number }) => number).join(' ')).toBe('1.1 1.2 1.3 2.1 2.2 2.3');
});

test('a cell may begin with a quoted word', () => {
  const { draft, problems } = readText(fixture('leading-quote.csv'));
  expect([problems, draft.questions[6].text]).toEqual([[], '"Wobbler" ist der Name wofür?']);
});

test('without headings, the columns are proposed for confirmation', async () => {
  const { source } = await openFile(fixture('no-headings.csv'));
  const { roles, isSure } = proposeRoles(source);
  expect(isSure).toBe(false);
  expect(roles.columns).toEqual(['subject', 'text', 'option', 'option', 'option', 'answer']);
  expect(sampleColumns(source, roles)[5]).toEqual({ heading: '', samples: ['B', 'A', 'C'] });
  expectTheSix(draftFrom(source, roles));
});

test('without a key there is no draft until the learner says that the first option is right', async () => {
  const { source } = await openFile(fixture('first-is-right.csv'));
  const { roles, isSure, keys } = proposeRoles(source);
  expect([isSure, roles.key, keys]).toEqual([false, null, ['columns', 'first']]);
  expect(codesOf(draftFrom(source, roles))).toEqual(['noKey']);
  expectTheSix(draftFrom(source, { ...roles, key: 'first' }));
});

test('slips are named by row, and the other rows are read', () => {
  const { draft, problems } = readText(fixture('ambiguous-key.csv'));
  expect(draft.questions.map(rightOption)).toEqual(['Die Barbe', 'Die Pose']);
  expect(problems).toMatchObject([
    { row: 4, code: 'ambiguousAnswer' },
    { row: 5, code: 'answerOutOfRange' },
    { row: 6, code: 'dateInOption' },
  ]);
});
