import fc from 'fast-check';
import { LIMITS, NO_LIMITS } from '../../../src/catalogue/limits.js';
import { makeCatalogue } from '../../support/catalogues.js';
import { codesOf, HEADINGS, readFile, readText, toText } from '../tables.js';

const tableOf = (size, text = 'Wer') =>
  toText([
    HEADINGS,
    ...Array.from({ length: size }, (_, n) => [
      n + 1,
      'Fische',
      `${text} ${n}?`,
      'x',
      'y',
      'z',
      'A',
    ]),
  ]);

describe('JSON', () => {
  test('brings its name, date, rules and ids', () => {
    const { categories, questions, ...data } = makeCatalogue();
    expect(readText(`\uFEFF${JSON.stringify({ ...data, categories, questions })}`)).toMatchObject({
      draft: {
        name: 'Brandenburg',
        asOf: '2026-01-01',
        rules: {
          examQuestionCount: 60,
          examDurationMin: 60,
          passMinCorrect: 45,
          categoryPassMin: 6,
        },
        categories,
        questions,
      },
      problems: [],
      faultyCount: 0,
    });
  });

  test('leaves out a faulty question, and a subject that only it had', () => {
    const data = makeCatalogue({ size: 5 });
    data.questions[4].correctIndex = 7;
    const { draft, faultyCount } = readText(JSON.stringify(data));
    expect([draft.questions.length, draft.categories.length, faultyCount]).toEqual([4, 4, 1]);
  });
});

test.each([
  [{ code: 'emptyFile' }, ' \n'],
  [{ code: 'unparsableJson' }, '{"formatVersion": 1,'],
  [{ code: 'unparsableJson' }, '```json\n{"formatVersion": 1}\n```'],
  [{ code: 'notACatalogue' }, '[{"frage": "Wer?"}]'],
  [{ code: 'notACatalogue' }, '{"name": "another app"}'],
  [{ code: 'newerFormat' }, JSON.stringify(makeCatalogue({ formatVersion: 2 }))],
  [{ code: 'passMarkTooHigh' }, JSON.stringify(makeCatalogue({ passMinCorrect: 99 }))],
  [{ code: 'unreadableFormat', reason: 'picture' }, [0xff, 0xd8, 0xff, 0xe0]],
  [{ code: 'unreadableFormat', reason: 'markup' }, '<!DOCTYPE html><table>'],
  [{ code: 'unreadableFormat', reason: 'binary' }, Buffer.from(tableOf(1), 'utf16le')],
  [{ code: 'garbledText' }, Buffer.concat([Buffer.from(tableOf(1, 'Wofür')), Buffer.of(0xe4)])],
])('refuses with the cause: %j', async (problem, content) => {
  expect(await readFile(content)).toMatchObject({
    draft: null,
    problems: [problem],
  });
});

describe('limits', () => {
  test.each([
    ['%PDF', 'fileBytes', 30],
    ['Frage', 'textBytes', 5],
  ])('of a file that starts with %s', async (start, limit, maxMegabytes) => {
    const { problems } = await readFile(Buffer.alloc(LIMITS[limit] + 1, start));
    expect(problems).toEqual([{ severity: 'error', code: 'fileTooLarge', maxMegabytes }]);
  });

  test('of questions, which can be lifted', () => {
    const over = tableOf(LIMITS.questions + 1);
    const json = JSON.stringify(makeCatalogue({ size: LIMITS.questions + 1 }));
    expect(readText(tableOf(LIMITS.questions)).draft.questions).toHaveLength(LIMITS.questions);
    expect(codesOf(readText(over))).toEqual(['tooManyQuestions']);
    expect(codesOf(readText(json))).toEqual(['tooManyQuestions']);
    expect(readText(over, { limits: NO_LIMITS }).draft.questions).toHaveLength(
      LIMITS.questions + 1,
    );
  });

  test('of storage, counted in bytes and not in letters', () => {
    expect(codesOf(readText(tableOf(100, 'a'.repeat(10_000))))).toEqual([]);
    expect(codesOf(readText(tableOf(100, 'ä'.repeat(10_000))))).toEqual(['tooLargeToStore']);
  });
});

test('a damaged file never throws, and whatever is dropped has an error', async () => {
  const files = [tableOf(3), JSON.stringify(makeCatalogue({ size: 2, subjects: 1 }))];
  const damage = fc.array(fc.tuple(fc.nat(), fc.nat(255)), { maxLength: 4 });
  await fc.assert(
    fc.asyncProperty(fc.constantFrom(...files), damage, async (text, changes) => {
      const bytes = Buffer.from(text);
      changes.forEach(([at, byte]) => bytes.writeUInt8(byte, at % bytes.length));
      const { draft, problems, faultyCount } = await readFile(bytes);
      const hasError = problems.some(({ severity }) => severity === 'error');
      expect(hasError).toBe(draft === null || faultyCount > 0);
    }),
    { numRuns: 1000 },
  );
});
