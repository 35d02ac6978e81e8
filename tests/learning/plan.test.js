import fc from 'fast-check';

import { buildPlan } from '../../src/learning/plan/plan.js';
import { emptyProgress, rateAnswer } from '../../src/learning/progress.js';
import { withoutHighest } from '../../src/learning/plan/selection.js';
import { QUALITY } from '../../src/learning/sm2.js';
import { makeQuestion } from '../support/catalogues.js';
import { catalogueOf, dateOf, evening, markChanged, practise, sitExam } from './study.js';

const catalogue = catalogueOf({ size: 200 });
const { questions } = catalogue;
const idsOf = (list) => list.map(({ id }) => id);
const sorted = (ids) => [...ids].sort();

const planFor = (options) =>
  buildPlan({
    catalogue,
    progress: emptyProgress(),
    examDate: null,
    dailyAmount: 20,
    now: evening(0),
    ...options,
  });

const questionsOf = ({ questionIds }, from = catalogue) =>
  questionIds.map((id) => from.byId.get(id));
const countIn = (list, subject) => list.filter(({ categoryId }) => categoryId === subject).length;
const allAnswered = (isRight, day = 0) =>
  practise(emptyProgress(), questions, isRight, evening(day));

describe('the first day', () => {
  test('is all new questions', () => {
    expect(planFor({ examDate: dateOf(21) })).toMatchObject({
      newCount: 20,
      reviewCount: 0,
      doneCount: 0,
      daysLeft: 21,
      neededAmount: null,
    });
  });

  test('alternates the subjects of a catalogue that lists them one after another', () => {
    const grouped = catalogueOf({ questions: [...catalogue.byCategory.values()].flat() });
    const plan = questionsOf(planFor({ catalogue: grouped }), grouped);
    expect(idsOf(plan)).toEqual(idsOf(questions.slice(0, 20)));
  });
});

describe('seeing every question', () => {
  test('too small an amount is reported with the least one that would do', () => {
    const neededAt = (dailyAmount) => planFor({ examDate: dateOf(7), dailyAmount }).neededAmount;
    expect([20, 28, 29].map(neededAt)).toEqual([29, 29, null]);
  });

  test('a day spent on other questions raises the amount needed', () => {
    const examDate = dateOf(10);
    const before = practise(emptyProgress(), questions.slice(0, 20), true, evening(0));
    const progress = practise(before, questions.slice(0, 20), true, evening(1));
    expect(planFor({ progress: before, examDate, now: evening(1) }).neededAmount).toBeNull();
    expect(planFor({ progress, examDate, now: evening(1) }).neededAmount).toBe(23);
  });

  test('following the plan, at the amount it asks for, shows all before the exam', () => {
    const course = fc.record({
      size: fc.integer({ min: 5, max: 120 }),
      days: fc.integer({ min: 1, max: 15 }),
      chosenAmount: fc.integer({ min: 1, max: 30 }),
      missedDays: fc.nat(5),
      rightEvery: fc.integer({ min: 1, max: 4 }),
    });
    fc.assert(
      fc.property(course, ({ size, days, chosenAmount, missedDays, rightEvery }) => {
        const own = catalogueOf({ size });
        const setting = { catalogue: own, examDate: dateOf(days) };
        let progress = sitExam(emptyProgress(), own.questions.slice(0, 4), false, evening(-1));
        const firstDay = Math.min(missedDays, days - 1);
        const offer = planFor({
          ...setting,
          progress,
          dailyAmount: chosenAmount,
          now: evening(firstDay),
        }).neededAmount;
        expect(offer === null).toBe(chosenAmount * (days - firstDay) >= size - 4);

        for (let day = firstDay; day < days; day += 1) {
          const now = evening(day);
          const plan = planFor({ ...setting, progress, dailyAmount: offer ?? chosenAmount, now });
          expect(plan.neededAmount).toBeNull();
          progress = practise(
            progress,
            questionsOf(plan, own),
            (_, n) => n % rightEvery === 0,
            now,
          );
        }
        expect(progress.records.size).toBe(size);
      }),
    );
  });
});

describe('choosing reviews', () => {
  const chosen = questions.slice(100, 110);
  const isChosen = (question) => chosen.includes(question);
  const tenReviews = (progress, options) =>
    sorted(planFor({ progress, dailyAmount: 10, now: evening(2), ...options }).questionIds);

  describe.each([
    ['no exam date', null],
    ['a distant exam', dateOf(90)],
    ['an exam tomorrow', dateOf(3)],
  ])('with %s', (_, examDate) => {
    test('wrong answers come before right ones', () => {
      const progress = allAnswered((question) => !isChosen(question));
      expect(tenReviews(progress, { examDate })).toEqual(idsOf(chosen));
    });

    test('Hard comes before Good', () => {
      const progress = chosen.reduce(
        (before, { id }) =>
          rateAnswer(before, { questionId: id, answeredAt: evening(0) }, QUALITY.hard),
        allAnswered(true),
      );
      expect(tenReviews(progress, { examDate })).toEqual(idsOf(chosen));
    });

    test("the mistakes of today's mock exam come first", () => {
      const progress = sitExam(allAnswered(isChosen), chosen, false, evening(2));
      expect(tenReviews(progress, { examDate })).toEqual(idsOf(chosen));
    });

    test('questions whose answer has changed come first', () => {
      const progress = markChanged(allAnswered(isChosen), chosen);
      expect(tenReviews(progress, { examDate })).toEqual(idsOf(chosen));
    });
  });

  test('exam mistakes displace new questions only while all can still be seen', () => {
    const progress = sitExam(emptyProgress(), questions.slice(0, 20), false, evening(0));
    expect(planFor({ progress, examDate: dateOf(18) })).toMatchObject({ newCount: 10 });
    expect(planFor({ progress, examDate: dateOf(9) })).toMatchObject({ newCount: 20 });
  });

  test('a card that SM2 puts after the exam is still reviewed', () => {
    const progress = practise(allAnswered(true), questions, true, evening(1));
    const now = evening(4);
    expect(progress.cards.get('q1').dueAt).toBe(evening(7));
    expect(planFor({ progress, now, examDate: dateOf(5) }).reviewCount).toBe(20);
    expect(planFor({ progress, now, examDate: null }).questionIds).toEqual([]);
  });

  test('a question met only in a mock exam comes up on the next day', () => {
    const progress = sitExam(emptyProgress(), chosen, true, evening(0));
    expect(planFor({ progress }).reviewCount).toBe(0);
    expect(planFor({ progress, now: evening(1) }).reviewCount).toBe(10);
  });

  test('a subject near its minimum gets more new questions', () => {
    const isStrong = ({ categoryId }) => categoryId !== 's3';
    const progress = practise(emptyProgress(), questions.slice(0, 100), isStrong, evening(0));
    const newInWeakSubject = (categoryPassMin) => {
      const own = catalogueOf({ size: 200, categoryPassMin });
      const plan = planFor({ catalogue: own, progress, examDate: dateOf(6), now: evening(1) });
      return countIn(questionsOf(plan, own), 's3');
    };
    expect(newInWeakSubject(null)).toBe(4);
    expect(newInWeakSubject(8)).toBeGreaterThan(6);
  });

  test('a small subject comes first where every subject gives as many exam questions', () => {
    const uneven = catalogueOf({
      subjects: 2,
      examQuestionCount: 20,
      questions: Array.from({ length: 100 }, (_, n) =>
        makeQuestion(n + 1, { categoryId: n < 80 ? 's1' : 's2' }),
      ),
    });
    const progress = practise(emptyProgress(), uneven.questions, false, evening(0));
    const plan = planFor({ catalogue: uneven, progress, now: evening(1) });
    expect(countIn(questionsOf(plan, uneven), 's2')).toBe(20);
  });

  test('the final pass leaves the shakiest questions for its last evening', () => {
    const rested = questions.filter((question) => !isChosen(question));
    const earlier = practise(allAnswered(false), rested, true, evening(3));
    const progress = practise(earlier, chosen, false, evening(11));
    const shakyIn = (examDay) =>
      questionsOf(planFor({ progress, examDate: dateOf(examDay), now: evening(14) })).filter(
        isChosen,
      );
    expect(shakyIn(24)).toEqual([]);
    expect(shakyIn(15)).toHaveLength(10);
  });

  test('the final pass keeps often-missed questions for later, but not exam mistakes', () => {
    const missedTwice = practise(allAnswered(false), chosen, false, evening(1));
    const progress = practise(missedTwice, questions, false, evening(2));
    const twoDays = catalogueOf({
      questions: [...questions.slice(0, 15), ...chosen, ...questions.slice(15, 30)],
    });
    const chosenIn = (from) =>
      questionsOf(
        planFor({ catalogue: twoDays, progress: from, examDate: dateOf(6), now: evening(4) }),
      ).filter(isChosen);
    expect(chosenIn(progress)).toEqual([]);
    expect(chosenIn(sitExam(progress, chosen, false, evening(3)))).toHaveLength(10);
  });

  test('keeping questions back drops exactly the highest, and the first of equals', () => {
    fc.assert(
      fc.property(fc.array(fc.nat(6), { maxLength: 40 }), fc.nat(45), (scores, count) => {
        const places = scores.map((_, place) => place);
        const rest = [...places].sort((a, b) => scores[b] - scores[a]).slice(count);
        expect(withoutHighest(places, count, (place) => scores[place])).toEqual(
          rest.sort((a, b) => a - b),
        );
      }),
    );
  });
});

describe('days and dates', () => {
  const begun = practise(emptyProgress(), questions.slice(0, 100), false, evening(0));

  test('after missed weeks the day is no longer, and still brings new questions', () => {
    const plan = planFor({ progress: begun, now: evening(30) });
    expect(plan).toMatchObject({ newCount: 8, reviewCount: 12 });
  });

  test('a past date plans like no date', () => {
    const options = { progress: begun, now: evening(5) };
    expect(planFor({ ...options, examDate: dateOf(3) })).toEqual({
      ...planFor(options),
      daysLeft: -2,
    });
  });

  test('the day of the exam has a plan of its own', () => {
    const plan = planFor({ progress: allAnswered(false), examDate: dateOf(5), now: evening(5) });
    expect(plan).toMatchObject({ daysLeft: 0, reviewCount: 20, neededAmount: null });
  });

  test('answers in a mock exam do not count as done', () => {
    const practised = practise(emptyProgress(), questions.slice(0, 3), true, evening(0));
    const progress = sitExam(practised, questions.slice(0, 60), true, evening(0));
    expect(planFor({ progress })).toMatchObject({ doneCount: 3, newCount: 17 });
  });

  test('nothing is left once the amount is passed, and the next day starts afresh', () => {
    expect(planFor({ progress: begun })).toMatchObject({ questionIds: [], doneCount: 100 });
    expect(planFor({ progress: begun, now: evening(1) }).doneCount).toBe(0);
  });

  test('a clock that was set back still gives a full day', () => {
    const plan = planFor({ progress: allAnswered(false, 9), examDate: dateOf(5) });
    expect(plan).toMatchObject({ doneCount: 0, reviewCount: 20 });
  });
});

describe('for any progress', () => {
  const small = catalogueOf({ size: 40 });
  const sitting = fc.record({
    daysAgo: fc.integer({ min: 1, max: 20 }),
    asked: fc.subarray(small.questions),
    correct: fc.boolean(),
    answer: fc.constantFrom(practise, practise, sitExam),
  });
  const progressFrom = (sittings) =>
    [...sittings]
      .sort((a, b) => b.daysAgo - a.daysAgo)
      .reduce(
        (progress, { daysAgo, asked, correct, answer }) =>
          answer(progress, asked, correct, evening(-daysAgo)),
        emptyProgress(),
      );
  const morning = fc.record({
    catalogue: fc.constant(small),
    progress: fc.array(sitting, { maxLength: 14, size: 'max' }).map(progressFrom),
    examDate: fc.option(fc.integer({ min: -3, max: 40 }).map(dateOf)),
    dailyAmount: fc.integer({ min: 1, max: 50 }),
  });

  test('the plan has no duplicates, fits the amount and counts its parts', () => {
    fc.assert(
      fc.property(morning, (state) => {
        const { questionIds, newCount, reviewCount, daysLeft } = planFor(state);
        const limit = Math.min(state.dailyAmount, small.questions.length);
        expect(new Set(questionIds).size).toBe(questionIds.length);
        expect(questionIds.filter((id) => state.progress.records.has(id))).toHaveLength(
          reviewCount,
        );
        expect(questionIds).toHaveLength(newCount + reviewCount);
        expect(questionIds.length).toBeLessThanOrEqual(limit);
        if (daysLeft !== null && daysLeft >= 0) expect(questionIds).toHaveLength(limit);
      }),
    );
  });

  test('a restart gives the same plan', () => {
    const reloaded = (map) => new Map(JSON.parse(JSON.stringify([...map])).reverse());
    fc.assert(
      fc.property(morning, (state) => {
        const { records, cards } = state.progress;
        const progress = { records: reloaded(records), cards: reloaded(cards) };
        expect(planFor({ ...state, progress })).toEqual(planFor(state));
      }),
    );
  });

  test('rebuilt midway, it keeps its total and repeats nothing', () => {
    fc.assert(
      fc.property(morning, fc.nat(50), fc.boolean(), (state, stopAfter, correct) => {
        const whole = planFor(state);
        const played = questionsOf(whole, small).slice(0, stopAfter);
        const progress = practise(state.progress, played, correct, evening(0));
        const rest = planFor({ ...state, progress, now: evening(0) + 3_600_000 });
        const newPlayed = played.filter(({ id }) => !state.progress.records.has(id)).length;

        expect(rest.doneCount).toBe(played.length);
        expect(rest.doneCount + rest.questionIds.length).toBe(whole.questionIds.length);
        expect(newPlayed + rest.newCount).toBe(whole.newCount);
        expect(idsOf(played).filter((id) => rest.questionIds.includes(id))).toEqual([]);
      }),
      { numRuns: 300 },
    );
  });
});
