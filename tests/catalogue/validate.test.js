import fc from 'fast-check';
import { validateCatalogue } from '../../src/catalogue/validate/validate.js';
import { makeCatalogue, makeQuestion } from '../support/catalogues.js';
import { codesOf } from './tables.js';

function withQuestion(overrides) {
  const data = makeCatalogue();
  data.questions[6] = { ...data.questions[6], ...overrides };
  return data;
}

describe('a sound catalogue', () => {
  test('comes back as it is', () => {
    const data = makeCatalogue();
    expect(validateCatalogue(data)).toEqual({ catalogue: data, problems: [] });
  });

  test('loses unknown fields, and is put in order', () => {
    const numbers = ['A10', '1.10', 'a9', '2', '1.2', '1.1'];
    const data = makeCatalogue({
      stateId: 'own-3',
      comment: 'unknown',
      categories: [
        { id: 's2', name: 'Second', sortIndex: 5, colour: 'red' },
        { id: 's1', name: 'First', sortIndex: 2 },
      ],
      questions: numbers.map((number, index) =>
        makeQuestion(index, { number, imageAsset: undefined, searchText: 'x' }),
      ),
    });
    const untouched = JSON.stringify(data);

    const { catalogue } = validateCatalogue(data);

    expect(catalogue).not.toHaveProperty('comment');
    expect(catalogue.categories).toEqual([
      { id: 's1', name: 'First', sortIndex: 2 },
      { id: 's2', name: 'Second', sortIndex: 5 },
    ]);
    expect(catalogue.questions.map(({ number }) => number).join(' ')).toBe('1.1 1.2 1.10 2 a9 A10');
    expect(catalogue.questions[0]).toStrictEqual(makeQuestion(5, { number: '1.1' }));
    expect(JSON.stringify(data)).toBe(untouched);
  });
});

describe('errors', () => {
  test.each([
    ['duplicateId', { id: 'q1' }],
    ['missingId', { id: '__proto__' }],
    ['unknownSubject', { categoryId: 'elsewhere' }],
    ['tooFewOptions', { options: ['Only'], correctIndex: 0 }],
    ['tooManyOptions', { options: ['Aal', 'Hecht', 'Wels', 'Barsch', 'Zander'] }],
    ['missingAnswer', { correctIndex: undefined }],
    ['missingAnswer', { correctIndex: null }],
    ['answerOutOfRange', { correctIndex: 3 }],
    ['answerOutOfRange', { correctIndex: -1 }],
    ['answerOutOfRange', { correctIndex: 0.5 }],
    ['invalidField', { correctIndex: '1' }],
    ['severalAnswers', { correctIndex: [0, 1] }],
    ['rightOptionRepeated', { options: ['Aal', 'Hecht', 'Hecht '], correctIndex: 1 }],
    ['emptyText', { text: ' ' }],
    ['emptyOption', { options: ['Aal', 'Hecht', ''] }],
  ])('%s names its question: %j', (code, overrides) => {
    const { catalogue, problems } = validateCatalogue(withQuestion(overrides));
    expect(catalogue).toBeNull();
    expect(problems).toMatchObject([{ severity: 'error', code, number: '7' }]);
  });

  test.each([
    ['passMarkTooHigh', { passMinCorrect: 61 }],
    ['subjectMarkTooHigh', { categoryPassMin: 13 }],
    ['invalidRule', { examDurationMin: 0 }],
    ['invalidRule', { examQuestionCount: 59.5 }],
    ['invalidVersion', { version: 2026.1 }],
    ['invalidDate', { asOf: '2026-02-30' }],
    ['invalidField', { stateId: '../BB' }],
    ['missingField', { name: undefined }],
    ['noQuestions', { questions: [] }],
    ['invalidSubjects', { categories: ['Fischkunde'] }],
    ['newerFormat', { formatVersion: 2, questions: 'in a new shape' }],
  ])('%s: %j', (code, overrides) => {
    const result = validateCatalogue(makeCatalogue(overrides));
    expect(result.catalogue).toBeNull();
    expect(codesOf(result)).toEqual([code]);
  });

  test('are all reported at once', () => {
    const data = withQuestion({ text: 5, number: '6', categoryId: 'x', correctIndex: 9 });
    data.passMinCorrect = 99;
    data.categories.push(data.categories[0]);
    data.questions.push(null);
    expect(codesOf(validateCatalogue(data)).sort()).toEqual([
      'answerOutOfRange',
      'duplicateNumber',
      'duplicateSubject',
      'invalidField',
      'notAQuestion',
      'passMarkTooHigh',
      'unknownSubject',
    ]);
  });

  test('a bundled file that was not JSON says so', () => {
    expect(validateCatalogue({ unparsable: 'Unexpected end' })).toEqual({
      catalogue: null,
      problems: [{ severity: 'error', code: 'unparsableJson', detail: 'Unexpected end' }],
    });
  });
});

describe('warnings leave the catalogue usable', () => {
  const lopsided = makeCatalogue();
  lopsided.categories.push({ id: 'empty', name: 'Empty', sortIndex: 9 });

  test.each([
    ['wrongOptionRepeated', withQuestion({ options: ['Aal', 'Hecht', 'Aal'], correctIndex: 1 })],
    ['missingPicture', withQuestion({ imageAsset: 'gone.png' })],
    ['passMarkUnreachable', makeCatalogue({ size: 44 })],
    ['passMarkUnreachable', lopsided],
  ])('%s', (code, data) => {
    const { catalogue, problems } = validateCatalogue(data, { hasPicture: () => false });
    expect(catalogue.questions).toHaveLength(data.questions.length);
    expect(problems).toMatchObject([{ severity: 'warning', code }]);
  });
});

describe('options that refer to others keep their order', () => {
  const keepsOrder = (option) =>
    validateCatalogue(withQuestion({ options: ['Aal', 'Hecht', option] })).catalogue.questions[6]
      .keepOrder;

  test.each([
    'Alle genannten',
    'a und b',
    'A und B sind richtig',
    'Sowohl a) als auch b)',
    'Weder A noch B',
    'Alle drei',
    'Beides',
    'Beide sind richtig.',
    'Keine der oben genannten Arten',
    'Keiner von beiden',
    'Alle Antworten sind falsch',
    'Nichts davon',
    'Nur Antwort A',
    'Antworten 1 und 2',
    '1 und 2 sind richtig',
    'Wie a), aber nur im Winter',
    'Die unter b) genannte Art',
  ])('%s', (option) => expect(keepsOrder(option)).toBe(true));

  test.each([
    'Vitamin A und D',
    'Beide Geschlechter werden gleich lang',
    'Alle zwei Jahre',
    'Keine',
    'In der sogenannten Roten Liste',
    'Unter 4 Grad',
    'Aal und Barbe',
  ])('but not %s', (option) => expect(keepsOrder(option)).toBeUndefined());

  test('the file can ask for it', () => {
    const { catalogue } = validateCatalogue(withQuestion({ keepOrder: true }));
    expect(catalogue.questions[6].keepOrder).toBe(true);
  });
});

test('any value in any field gives either an error or a catalogue that validates to itself', () => {
  const small = () => makeCatalogue({ size: 3, subjects: 1 });
  const damaged = fc.oneof(
    fc.anything(),
    fc
      .tuple(fc.constantFrom(...Object.keys(small())), fc.anything())
      .map(([field, value]) => ({ ...small(), [field]: value })),
    fc
      .tuple(fc.constantFrom(...Object.keys(makeQuestion(1)), 'source', 'keepOrder'), fc.anything())
      .map(([field, value]) => ({ ...small(), questions: [makeQuestion(1, { [field]: value })] })),
  );
  fc.assert(
    fc.property(damaged, (data) => {
      const { catalogue, problems } = validateCatalogue(data);
      expect(problems.some(({ severity }) => severity === 'error')).toBe(catalogue === null);
      if (catalogue) expect(validateCatalogue(catalogue).catalogue).toEqual(catalogue);
    }),
    { numRuns: 1000 },
  );
});
