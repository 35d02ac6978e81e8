import fc from 'fast-check';

import { forecastExam } from '../../src/learning/plan/forecast.js';
import { emptyProgress, rateAnswer } from '../../src/learning/progress.js';
import { QUALITY } from '../../src/learning/sm2.js';
import { makeQuestion } from '../support/catalogues.js';
import { catalogueOf, evening, markChanged, practise, sitExam } from './study.js';

const catalogue = catalogueOf({ size: 300 });
const { questions } = catalogue;

const forecast = (progress, day = 1, own = catalogue) =>
  forecastExam({ catalogue: own, progress, now: evening(day) });
const score = (...options) => forecast(...options).score;
const firstAnswers = (list, isRight) => practise(emptyProgress(), list, isRight, evening(0));
const byGuessing = (_, index) => index % 3 === 0;

test('it needs 30 answered questions, or all of a smaller catalogue', () => {
  expect(forecast(firstAnswers(questions.slice(0, 29), true))).toBeNull();
  expect(forecast(firstAnswers(questions.slice(0, 30), true))).toMatchObject({ questionCount: 60 });

  const tiny = catalogueOf({ size: 10 });
  expect(forecast(firstAnswers(tiny.questions, true), 1, tiny)).toMatchObject({
    score: 9,
    questionCount: 10,
  });
});

test('a beginner who has seen a tenth scores little more than a guesser', () => {
  const expected = score(firstAnswers(questions.slice(0, 30), byGuessing));
  expect(expected).toBeGreaterThan(20);
  expect(expected).toBeLessThan(26);
});

test('guessing is worth more with two options than with four', () => {
  const scoreWith = (options) => {
    const own = catalogueOf({
      questions: questions.map((question) => ({ ...question, options, correctIndex: 0 })),
    });
    return score(firstAnswers(own.questions.slice(0, 30), false), 1, own);
  };
  expect(scoreWith(['a', 'b']) - scoreWith(['a', 'b', 'c', 'd'])).toBeGreaterThanOrEqual(13);
});

test('right first tries speak for the unseen questions too', () => {
  expect(score(firstAnswers(questions.slice(0, 60), true))).toBeGreaterThan(50);
});

test('the score falls while the learner stays away', () => {
  const progress = firstAnswers(questions, byGuessing);
  expect(score(progress, 7)).toBeLessThan(score(progress, 1) - 3);
  expect(score(progress, 60)).toBeLessThan(score(progress, 7) - 3);
});

test('repeats on later days raise it, and cramming in one sitting does not', () => {
  const seen = firstAnswers(questions, false);
  const repeatedOn = (days) =>
    days.reduce((progress, day) => practise(progress, questions, true, evening(day)), seen);
  expect(score(repeatedOn([0, 0, 0]), 7)).toBe(score(seen, 7));
  expect(score(repeatedOn([1, 3, 6]), 13)).toBeGreaterThan(score(seen, 7) + 15);
});

test('a learner who forgets repeats is expected to forget the other questions too', () => {
  const [repeated, others] = [questions.slice(0, 40), questions.slice(40)];
  const scoreAfterRepeats = (isRight) => {
    const earlier = practise(emptyProgress(), repeated, false, evening(-2));
    return score(
      practise(practise(earlier, repeated, isRight, evening(0)), others, false, evening(0)),
      3,
    );
  };
  // The 40 repeated questions are worth 8 marks, of which guessing saves a third.
  expect(scoreAfterRepeats(true) - scoreAfterRepeats(false)).toBeGreaterThan(8);
});

test('rating right answers as Hard lowers it', () => {
  const progress = firstAnswers(questions, (_, index) => index % 2 === 0);
  const asGood = score(progress, 10);
  const rated = questions
    .filter(({ id }) => progress.records.get(id).lastCorrect)
    .reduce(
      (before, { id }) =>
        rateAnswer(before, { questionId: id, answeredAt: evening(0) }, QUALITY.hard),
      progress,
    );
  expect(score(rated, 10)).toBeLessThan(asGood);
});

test('the preselected Good counts for no more than an answer that nobody could rate', () => {
  const inExam = sitExam(emptyProgress(), questions.slice(0, 100), true, evening(0));
  const inPractice = firstAnswers(questions.slice(0, 100), true);
  const withMistakes = (progress) => practise(progress, questions.slice(100), false, evening(0));
  expect(score(withMistakes(inPractice), 20)).toBe(score(withMistakes(inExam), 20));
});

test('it is about the core, whatever is answered or included beyond it', () => {
  const own = catalogueOf({
    questions: questions.map((question, index) => ({ ...question, core: index < 100 })),
  });
  const [core, extras] = [own.questions.slice(0, 100), own.questions.slice(100)];
  expect(forecast(firstAnswers(extras, true), 1, own)).toBeNull();

  const progress = markChanged(firstAnswers(own.questions, true), extras);
  expect(score({ ...progress, includesExtras: true }, 1, own)).toBeGreaterThan(57);
  expect(score(markChanged(firstAnswers(own.questions, true), core), 1, own)).toBe(20);
});

test('a question whose answer has changed counts as a guess', () => {
  expect(score(markChanged(firstAnswers(questions, true), questions))).toBe(20);
});

test('a mistake in a mock exam teaches less than one in practice', () => {
  const inExam = sitExam(emptyProgress(), questions, false, evening(0));
  expect(score(inExam)).toBeLessThan(score(firstAnswers(questions, false)) - 5);
});

describe('subjects', () => {
  test('the weakest may be badly answered or not yet seen', () => {
    const answered = firstAnswers(questions, ({ categoryId }) => categoryId !== 's4');
    expect(forecast(answered).weakestCategoryId).toBe('s4');

    const others = questions.filter(({ categoryId }) => categoryId !== 's2');
    expect(forecast(firstAnswers(others, byGuessing)).weakestCategoryId).toBe('s2');
  });

  test('they count as the exam draws them, and an empty one is left out', () => {
    const uneven = Array.from({ length: 300 }, (_, n) =>
      makeQuestion(n + 1, { categoryId: n < 270 ? 's1' : 's2' }),
    );
    const progress = markChanged(firstAnswers(uneven, true), uneven.slice(270));
    const withMinimum = (categoryPassMin) =>
      forecast(progress, 1, catalogueOf({ subjects: 3, questions: uneven, categoryPassMin }));

    // A known subject gives nearly all its marks, the other a third: 30 + 10, or 54 + 2.
    expect(withMinimum(6)).toMatchObject({ score: 39, weakestCategoryId: 's2' });
    expect(withMinimum(null)).toMatchObject({ score: 54, weakestCategoryId: 's2' });
  });
});

test('a record without a history counts by its last answer', () => {
  const progress = firstAnswers(questions, byGuessing);
  const records = new Map([...progress.records].map(([id, one]) => [id, { ...one, history: [] }]));
  expect(forecast({ ...progress, records })).toEqual(forecast(progress));
});

test('for any answers it lies between guessing and full marks, and never rises by waiting', () => {
  const small = catalogueOf({ size: 60 });
  const sitting = fc.tuple(
    fc.constantFrom(practise, sitExam),
    fc.subarray(small.questions),
    fc.boolean(),
    fc.integer({ min: -2, max: 30 }),
  );
  fc.assert(
    fc.property(
      fc.array(sitting, { maxLength: 20, size: 'max' }),
      fc.nat(400),
      (sittings, wait) => {
        let day = 0;
        let progress = firstAnswers(small.questions.slice(0, 30), byGuessing);
        for (const [answer, asked, correct, pause] of sittings) {
          day += pause;
          progress = answer(progress, asked, correct, evening(day));
        }
        const [today, later] = [day, day + wait].map((when) => score(progress, when, small));
        expect(Number.isInteger(today)).toBe(true);
        expect(today).toBeLessThanOrEqual(60);
        expect(later).toBeLessThanOrEqual(today);
        expect(later).toBeGreaterThanOrEqual(20);
      },
    ),
  );
});
