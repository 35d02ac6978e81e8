import fc from 'fast-check';
import { needsAskingAgain } from '../../src/catalogue/match/change.js';
import { composeCatalogue } from '../../src/catalogue/match/composeCatalogue.js';
import { validateCatalogue } from '../../src/catalogue/validate/validate.js';
import { makeCatalogue, makeQuestion } from '../support/catalogues.js';
import { codesOf, HEADINGS, OWN_HEADER, readRows, readText } from './tables.js';

/** A catalogue of rows `[text, A, B, C, answer, picture]`, numbered from the top. */
function importRows(rows, previous = null) {
  const numbered = rows.map((row, index) => [index + 1, 'Fische', ...row]);
  const { draft, faultyCount } = readRows(numbered, [...HEADINGS, 'Bild']);
  expect(faultyCount).toBe(0);
  return composeCatalogue(draft, OWN_HEADER, previous).catalogue;
}

/** For each new row, the index of the old row whose id it took, or -1. */
function ancestors(oldRows, newRows) {
  const imported = importRows(oldRows);
  // Ids that no hash gives, so that only matching can carry them over.
  const questions = imported.questions.map((question, index) => ({
    ...question,
    id: `old-${index}`,
  }));
  const next = importRows(newRows, { ...imported, questions });
  expect(validateCatalogue(next).catalogue).toEqual(next);
  return next.questions.map(({ id }) => questions.findIndex((question) => question.id === id));
}

const PIKE = ['Schonmaß Hecht?', '45 cm', '50 cm', '60 cm', 'B'];
const EEL = ['Wo laicht der Europäische Aal?', 'In der Sargassosee', 'Im Bodensee', 'Im Watt', 'A'];
const STATEMENT = [
  'Welche Aussage ist richtig?',
  'Der Wels hat Barteln',
  'Der Aal fliegt',
  'Der Hecht grast',
  'A',
];
const PICTURE = ['Welcher Fisch ist das?', 'Aal', 'Wels', 'Hecht', 'A', '1.jpg'];

test('a question inserted at the top takes no id from those that it renumbers', () => {
  expect(ancestors([PIKE, EEL], [STATEMENT, PIKE, EEL])).toEqual([-1, 0, 1]);
});

test.each([
  ['reordered options', PIKE, ['Schonmaß Hecht?', '60 cm', '45 cm', '50 cm', 'C']],
  ['a changed key', PIKE, PIKE.with(4, 'C')],
  ['a new right figure', PIKE, PIKE.with(2, '55 cm')],
  ['a typo in the text', PIKE.with(0, 'Schonmaß Hehct?'), PIKE],
  ['a typo and a changed key', PIKE.with(0, 'Schonmaß Hech?'), PIKE.with(4, 'A')],
  ['a typo in the right option', EEL.with(1, 'In der Sargasosee'), EEL],
  ['spelling and punctuation', PIKE.with(0, 'Schonmass: hecht'), PIKE],
  ['a typo in an article', EEL.with(0, 'Wo laicht dre Europäische Aal?'), EEL],
  ['a dropped article', EEL, EEL.with(0, 'Wo laicht Europäischer Aal?')],
  ['new wrong options', EEL, EEL.with(2, 'Im Rhein').with(3, 'In der Ostsee')],
  ['one new wrong statement', STATEMENT, STATEMENT.with(3, 'Der Zander singt')],
  ['a renamed picture', PICTURE, PICTURE.with(5, '7.jpg')],
])('a question keeps its id through %s', (_, before, after) => {
  expect(ancestors([before], [after])).toEqual([0]);
});

test.each([
  [
    'a species of a similar name',
    PIKE.with(0, 'Schonmaß Seeforelle?'),
    PIKE.with(0, 'Schonmaß Meerforelle?'),
  ],
  [
    'another initial',
    PIKE.with(0, 'Wie lang wird der Aal?'),
    PIKE.with(0, 'Wie lang wird der Wal?'),
  ],
  ['another month', PIKE.with(0, 'Pegel im Juni?'), PIKE.with(0, 'Pegel im Juli?')],
  ['another figure', PIKE.with(0, 'Länge mit 12 Jahren?'), PIKE.with(0, 'Länge mit 13 Jahren?')],
  ['a negation', PIKE.with(0, 'Was ist ein Mindestmaß?'), PIKE.with(0, 'Was ist kein Mindestmaß?')],
  ['an opposite', PIKE.with(0, 'Was ist zulässig?'), PIKE.with(0, 'Was ist unzulässig?')],
  ['another right statement', STATEMENT, STATEMENT.with(1, 'Der Wels hat Flossen')],
  ['a rewritten text over the same options', EEL, EEL.with(0, 'Wohin zieht er zur Hochzeit?')],
  ['new figures throughout', PIKE, [PIKE[0], '55 cm', '65 cm', '70 cm', 'A']],
])('in doubt a question keeps its id and is asked again: %s', (_, before, after) => {
  const previous = importRows([before]);
  const next = importRows([after], previous);
  expect(next.questions[0].id).toBe(previous.questions[0].id);
  expect(needsAskingAgain(previous.questions[0], next.questions[0], next)).toBe(true);
});

test.each([
  ['another species', PIKE.with(0, 'Schonmaß Zander?'), PIKE],
  [
    'other statements',
    STATEMENT,
    [STATEMENT[0], 'Die Nase weidet', 'Der Stör baut', 'Der Lachs ruht', 'A'],
  ],
  ['another picture and answer', PICTURE, PICTURE.with(4, 'B').with(5, '2.jpg')],
])('a question does not inherit from one with %s', (_, before, after) => {
  expect(ancestors([before], [after])).toEqual([-1]);
});

test('questions that share a text each find their own earlier self', () => {
  const other = [STATEMENT[0], 'Die Nase weidet', 'Der Aal fliegt', 'Der Hecht grast', 'A'];
  const corrected = [other, STATEMENT].map((row) => row.with(3, 'Der Hecht grasst'));
  expect(ancestors([STATEMENT, other], corrected)).toEqual([1, 0]);
});

test('a newcomer whose file gives it an old id gets another', () => {
  const previous = makeCatalogue({ size: 2, subjects: 1 });
  const questions = [makeQuestion(9, { id: 'q1' }), makeQuestion(1, { id: 'q2' })];
  const { draft } = readText(JSON.stringify({ ...previous, questions }));
  const { catalogue } = composeCatalogue(draft, OWN_HEADER, previous);
  expect(catalogue.questions.map(({ text, id }) => [text, id])).toEqual([
    ['Question 1?', 'q1'],
    ['Question 9?', 'q1-2'],
  ]);
});

test('subjects keep their ids by name', () => {
  const previous = makeCatalogue({ size: 2, subjects: 2 });
  const { draft } = readRows([['1', 'subject 2', ...PIKE]]);
  const { catalogue } = composeCatalogue(draft, OWN_HEADER, previous);
  expect([catalogue.categories[0].id, catalogue.questions[0].categoryId]).toEqual(['s2', 's2']);
});

test('one draft can be composed against one catalogue after another', () => {
  const { draft } = readText(JSON.stringify(makeCatalogue({ size: 1 })));
  const idAgainst = (id) => {
    const previous = makeCatalogue({ questions: [makeQuestion(1, { id })] });
    return composeCatalogue(draft, OWN_HEADER, previous).catalogue.questions[0].id;
  };
  expect(['first', 'second'].map(idAgainst)).toEqual(['first', 'second']);
});

describe('the header', () => {
  const { draft } = readText(JSON.stringify(makeCatalogue()));
  const compose = (overrides) => composeCatalogue(draft, { ...OWN_HEADER, ...overrides }, null);

  test('with impossible rules gives no catalogue', () => {
    expect(compose({ passMinCorrect: 2 })).toMatchObject({
      catalogue: null,
      problems: [{ code: 'passMarkTooHigh' }],
    });
  });

  test('with rules made for fewer subjects only warns', () => {
    const result = compose({ examQuestionCount: 20, categoryPassMin: 6 });
    expect(result.catalogue).toMatchObject({ stateId: 'own-3', examQuestionCount: 20 });
    expect(codesOf(result)).toEqual(['passMarkUnreachable']);
  });
});

test('through any mix of edits, survivors keep their ids and newcomers take none', () => {
  const species = ['Hecht', 'Zander', 'Karpfen', 'Schleie', 'Barbe', 'Quappe', 'Rapfen', 'Huchen'];
  const pool = species.flatMap((fish) => [
    [`Welches Schonmaß hat der ${fish}?`, '45 cm', '50 cm', '60 cm'],
    [STATEMENT[0], `${fish} laicht früh`, `${fish} laicht spät`, `${fish} laicht nie`],
  ]);
  const edit = fc.record({
    order: fc.shuffledSubarray([1, 2, 3], { minLength: 3 }),
    key: fc.constantFrom('A', 'B', 'C'),
    hasTypo: fc.boolean(),
  });
  const edition = fc
    .tuple(
      fc.shuffledSubarray([...pool.keys()], { minLength: 1 }),
      fc.array(edit, { minLength: pool.length, maxLength: pool.length }),
    )
    .map(([chosen, edits]) => ({
      chosen,
      rows: chosen.map((index) => {
        const { order, key, hasTypo } = edits[index];
        const text = hasTypo ? pool[index][0].replace('Welche', 'Wleche') : pool[index][0];
        return [text, ...order.map((column) => pool[index][column]), key];
      }),
    }));
  fc.assert(
    fc.property(edition, edition, (before, after) => {
      expect(ancestors(before.rows, after.rows)).toEqual(
        after.chosen.map((index) => before.chosen.indexOf(index)),
      );
    }),
  );
});

test('adding to a catalogue keeps every question, and leaves the catalogue valid', () => {
  const row = fc
    .tuple(fc.constantFrom(PIKE, EEL, STATEMENT, PICTURE), fc.constantFrom('', ' heute', ' 2'))
    .map(([cells, more]) => cells.with(0, cells[0] + more));
  const rows = fc.array(row, { minLength: 1, maxLength: 8 });
  fc.assert(
    fc.property(rows, rows, (oldRows, newRows) => {
      const previous = importRows(oldRows);
      const { catalogue } = composeCatalogue(importRows(newRows), OWN_HEADER, previous, {
        adds: true,
      });
      const places = ({ questions }) => questions.map(({ id, number }) => `${id} ${number}`);
      expect(places(catalogue)).toEqual(expect.arrayContaining(places(previous)));
      expect(validateCatalogue(catalogue).catalogue).toEqual(catalogue);
    }),
  );
});

test('a question keeps its stored picture where a newer file only names one', () => {
  const previous = importRows([PICTURE.with(5, 'picture-1.png')]);
  const options = { hasPicture: (name) => name === 'picture-1.png' };
  const { catalogue } = composeCatalogue(importRows([PICTURE]), OWN_HEADER, previous, options);
  expect(catalogue.questions).toEqual(previous.questions);
});

test.each([
  ['a question with another fish', ['Wer hat Barteln?', 'Barbe', 'Hecht', 'Zander', 'A'], 4],
  ['a corrected figure', ['Schonmaß Hecht?', '65 cm', '40 cm', '35 cm', 'A'], 3],
])('adding %s under another number leaves the right count', (_, row, count) => {
  const previous = importRows([EEL, PIKE, ['Wer hat Barteln?', 'Wels', 'Hecht', 'Zander', 'A']]);
  const { catalogue } = composeCatalogue(importRows([row]), OWN_HEADER, previous, { adds: true });
  expect(catalogue.questions).toHaveLength(count);
});
