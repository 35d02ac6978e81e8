import fc from 'fast-check';

import { seededRandom } from '../../scripts/simulation/random.js';
import { editionAt } from '../../src/catalogue/editions.js';
import { indexCatalogue } from '../../src/catalogue/indexCatalogue.js';
import { beginExam, markExam } from '../../src/learning/exam.js';
import { canBePassed } from '../../src/catalogue/examShares.js';
import { drawExam } from '../../src/learning/examDraw.js';
import { makeCatalogue, makeQuestion } from '../support/catalogues.js';

function withSubjectSizes(sizes, rules) {
  const questions = sizes
    .flatMap((size, subject) => Array(size).fill(`s${subject + 1}`))
    .map((categoryId, index) => makeQuestion(index + 1, { categoryId }));
  return indexCatalogue(makeCatalogue({ subjects: sizes.length, questions, ...rules }));
}

/** Marks an exam with the given number of right answers in each subject. */
function sit(catalogue, rightBySubject) {
  const exam = beginExam(catalogue, 0, seededRandom('exam'));
  const left = [...rightBySubject];
  const answers = exam.questionIds.map((id) => {
    const { categoryId, correctIndex } = catalogue.byId.get(id);
    return left[categoryId.slice(1) - 1]-- > 0 ? correctIndex : null;
  });
  return markExam({ ...exam, answers }, editionAt({ catalogue, editions: [] }, 1));
}

const subjectSizes = fc.array(fc.integer({ min: 1, max: 30 }), { minLength: 1, maxLength: 6 });

test('a draw has no repeats, and is as full and as even as the subjects allow', () => {
  fc.assert(
    fc.property(
      subjectSizes,
      fc.integer({ min: 1, max: 70 }),
      fc.nat(),
      (sizes, examQuestionCount, seed) => {
        const catalogue = withSubjectSizes(sizes, { examQuestionCount });
        const drawn = drawExam(catalogue, seededRandom(seed));
        const shares = catalogue.categories.map(
          ({ id }) => drawn.filter((one) => one.categoryId === id).length,
        );

        expect(new Set(drawn).size).toBe(Math.min(examQuestionCount, catalogue.questions.length));
        shares.forEach((share, subject) =>
          expect(share).toBeGreaterThanOrEqual(Math.min(sizes[subject], Math.max(...shares) - 1)),
        );
      },
    ),
  );
});

test('an exam can be passed exactly when a faultless one passes', () => {
  fc.assert(
    fc.property(subjectSizes, fc.constantFrom(null, 6), (sizes, categoryPassMin) => {
      const catalogue = withSubjectSizes(sizes, { categoryPassMin });
      expect(canBePassed(catalogue)).toBe(sit(catalogue, sizes).passed);
    }),
  );
});

test.each([
  [[12, 12, 12, 12, 5], 6, false, ['Subject 5']],
  [[12, 12, 12, 12, 5], null, true, []],
  [[12, 12, 9, 6, 6], 6, true, []],
  [[12, 12, 8, 6, 6], 6, false, []],
])('%j with a subject minimum of %s passes: %s', (right, categoryPassMin, passed, failed) => {
  const marks = sit(withSubjectSizes(Array(5).fill(12), { categoryPassMin }), right);
  expect([marks.passed, marks.failedSubjects.map(({ name }) => name)]).toEqual([passed, failed]);
});
