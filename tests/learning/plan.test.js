import { emptyProgress, rateAnswer } from '../../src/learning/progress.js';
import { QUALITY } from '../../src/learning/sm2.js';
import { makeQuestion } from '../support/catalogues.js';
import { HOUR } from '../support/time.js';
import { catalogueOf, dateOf, evening, markChanged, planOf, practise, sitExam } from './study.js';

const catalogue = catalogueOf({ size: 200 });
const { questions } = catalogue;
const idsOf = (list) => list.map(({ id }) => id);
const sorted = (ids) => [...ids].sort();

const planFor = (options) => planOf({ catalogue, dailyAmount: 20, ...options });
const questionsOf = ({ questionIds }, from = catalogue) =>
  questionIds.map((id) => from.byId.get(id));
const answered = (list, isRight, day = 0) => practise(emptyProgress(), list, isRight, evening(day));
const catalogueWith = (size, fieldsOf, options) =>
  catalogueOf({
    questions: Array.from({ length: size }, (_, n) => makeQuestion(n + 1, fieldsOf(n))),
    ...options,
  });

describe('new questions', () => {
  test('fill the first day, and the subjects take turns', () => {
    const plan = planFor({ examDate: dateOf(21) });
    expect(plan).toMatchObject({ counts: { fresh: 20 }, doneCount: 0, daysLeft: 21 });
    const firstFive = questionsOf(plan).slice(0, 5);
    expect(new Set(firstFive.map(({ categoryId }) => categoryId)).size).toBe(5);
  });

  test('come from every topic, and from all over a subject that has none', () => {
    const topics = catalogueWith(200, (n) => ({ topic: n < 197 ? 'large' : `small ${n}` }));
    const chosen = questionsOf(planFor({ catalogue: topics }), topics);
    expect(new Set(chosen.map(({ topic }) => topic)).size).toBe(4);
    expect(new Set(chosen.map(({ number }) => Math.floor((number - 1) / 25))).size).toBe(8);
  });

  test('favour a small subject where every subject gives as many exam questions', () => {
    const fromSmall = (categoryPassMin) => {
      const fieldsOf = (n) => ({ categoryId: n < 160 ? 's1' : 's2' });
      const own = catalogueWith(200, fieldsOf, { subjects: 2, categoryPassMin });
      const chosen = questionsOf(planFor({ catalogue: own }), own);
      return chosen.filter(({ categoryId }) => categoryId === 's2').length;
    };
    expect(fromSmall(6)).toBeGreaterThanOrEqual(9);
    expect(fromSmall(null)).toBeLessThanOrEqual(5);
  });

  test('are still offered after any number of repeats', () => {
    const progress = answered(questions.slice(0, 100), false);
    const now = evening(1);
    const { fresh } = planFor({ progress, now }).counts;
    const reviewed = practise(progress, questions.slice(0, 50), true, now);
    expect(fresh).toBe(8);
    expect(planFor({ progress: reviewed, now }).counts).toEqual({ fresh, mistakes: 0, known: 0 });
  });

  test('a question that is answered five times counts once', () => {
    const eight = questions.slice(0, 8);
    const progress = answered(Array(5).fill(eight).flat(), true);
    expect(planFor({ progress })).toMatchObject({ doneCount: 8, counts: { fresh: 12 } });
  });
});

describe('the core', () => {
  const own = catalogueWith(100, (n) => ({ core: n % 4 === 0 }));
  const extras = own.questions.filter(({ core }) => !core);
  const coreFlags = (options) =>
    questionsOf(planFor({ catalogue: own, ...options }), own).map(({ core }) => core);

  test('gives the new questions, and the extras follow only if they are included', () => {
    expect(coreFlags({ includesExtras: true })).toEqual(Array(20).fill(true));
    const progress = answered(own.core.questions.slice(5), true);
    expect(coreFlags({ progress, dailyAmount: 40 })).toEqual(Array(5).fill(true));
    const included = coreFlags({ progress, dailyAmount: 40, includesExtras: true });
    expect([included.length, included.filter(Boolean).length]).toEqual([20, 5]);
  });

  test('is all that the plan tries to show in time', () => {
    const plan = planFor({ catalogue: own, includesExtras: true, examDate: dateOf(5) });
    expect(plan).toMatchObject({ proposal: null, leftOutCount: 0 });
  });

  test('answered questions outside it are still reviewed', () => {
    const progress = answered(extras.slice(0, 6), (_, index) => index < 3);
    const plan = planFor({ catalogue: own, progress, now: evening(1) });
    expect(plan.counts).toEqual({ fresh: 14, mistakes: 3, known: 3 });
  });
});

describe('mistakes', () => {
  const [earlier, latest] = [questions.slice(0, 30), questions.slice(30, 35)];
  const short = { examDate: dateOf(6), now: evening(1) };
  const repeatsIn = (progress) =>
    sorted(planFor({ progress, ...short }).questionIds.filter((id) => progress.records.has(id)));

  test.each([practise, sitExam])('take a quarter of a crowded day, the latest first', (answer) => {
    const progress = answer(answered(earlier, false), latest, false, evening(0) + HOUR);
    expect(repeatsIn(progress)).toEqual(idsOf(latest));
  });

  test("those of today's mock exam come today", () => {
    const progress = sitExam(answered(earlier, false), latest, false, evening(1));
    expect(repeatsIn(progress)).toEqual(idsOf(latest));
  });

  test('a question whose answer has changed comes before them', () => {
    const progress = practise(answered(latest, true, -9), earlier, false, evening(0));
    expect(repeatsIn(markChanged(progress, latest))).toEqual(idsOf(latest));
  });

  test('are still offered after a day of other practice', () => {
    const progress = practise(answered(earlier, false), questions.slice(100), true, evening(1));
    expect(planFor({ progress, ...short }).counts).toEqual({ fresh: 0, mistakes: 5, known: 0 });
  });
});

describe('other repeats', () => {
  const chosen = questions.slice(100, 110);
  const tenOf = (progress, examDate) =>
    sorted(planFor({ progress, examDate, dailyAmount: 10, now: evening(2) }).questionIds);

  describe.each([null, dateOf(90), dateOf(3)])('with the exam on %s', (examDate) => {
    test('wrong answers come before right ones', () => {
      const progress = answered(questions, (question) => !chosen.includes(question));
      expect(tenOf(progress, examDate)).toEqual(idsOf(chosen));
    });

    test('Hard comes before Good', () => {
      const progress = chosen.reduce(
        (before, { id }) =>
          rateAnswer(before, { questionId: id, answeredAt: evening(0) }, QUALITY.hard),
        answered(questions, true),
      );
      expect(tenOf(progress, examDate)).toEqual(idsOf(chosen));
    });
  });

  test('a card that SM2 puts after the exam is still repeated, but without an exam it rests', () => {
    const progress = practise(answered(questions, true), questions, true, evening(1));
    const now = evening(4);
    expect(progress.cards.get('q1').dueAt).toBe(evening(7));
    expect(planFor({ progress, now, examDate: dateOf(5) }).counts.known).toBe(20);
    expect(planFor({ progress, now }).questionIds).toEqual([]);
  });

  test('a question met only in a mock exam comes up on the next day', () => {
    const progress = sitExam(emptyProgress(), chosen, true, evening(0));
    expect(planFor({ progress })).toMatchObject({ doneCount: 0, counts: { known: 0 } });
    expect(planFor({ progress, now: evening(1) }).counts.known).toBe(10);
  });
});

describe('days and dates', () => {
  const begun = answered(questions.slice(0, 100), false);

  test('after missed weeks the day is no longer, and still brings new questions', () => {
    expect(planFor({ progress: begun, now: evening(30) })).toMatchObject({
      counts: { fresh: 8, mistakes: 12 },
      missedDays: 29,
    });
  });

  test('a past date plans like no date', () => {
    const options = { progress: begun, now: evening(5) };
    expect(planFor({ ...options, examDate: dateOf(3) })).toEqual({
      ...planFor(options),
      daysLeft: -2,
    });
  });

  test('the last days take new questions only where nothing is wrong or shaky', () => {
    const lastEvening = (progress) => planFor({ progress, examDate: dateOf(6), now: evening(5) });
    expect(lastEvening(begun).counts).toEqual({ fresh: 0, mistakes: 20, known: 0 });
    expect(lastEvening(answered(questions.slice(0, 6), false)).counts.fresh).toBe(14);
  });

  test('nothing is left once the day is done, and the next starts afresh', () => {
    expect(planFor({ progress: begun })).toMatchObject({ questionIds: [], doneCount: 100 });
    expect(planFor({ progress: begun, now: evening(1) }).doneCount).toBe(0);
  });
});
