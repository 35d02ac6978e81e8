import fc from 'fast-check';

import { emptyProgress } from '../../src/learning/progress.js';
import { HOUR } from '../support/time.js';
import { catalogueOf, dateOf, evening, planOf, practise, sitExam } from './study.js';

const catalogue = catalogueOf({ size: 40 });
const questionsOf = ({ questionIds }, from = catalogue) =>
  questionIds.map((id) => from.byId.get(id));

const sitting = fc.record({
  daysAgo: fc.integer({ min: 1, max: 20 }),
  asked: fc.subarray(catalogue.questions),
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
  catalogue: fc.constant(catalogue),
  progress: fc.array(sitting, { maxLength: 14 }).map(progressFrom),
  examDate: fc.option(fc.integer({ min: -3, max: 40 }).map(dateOf)),
  dailyAmount: fc.integer({ min: 1, max: 50 }),
});

test('a day has no duplicates, fits its amount, and is a quarter mistakes if there are enough', () => {
  fc.assert(
    fc.property(morning, (state) => {
      const { questionIds, counts, amount, phase } = planOf(state);
      const { records } = state.progress;
      const isWrong = (id) => records.get(id)?.lastCorrect === false;
      const limit = Math.min(amount, catalogue.questions.length);
      expect(new Set(questionIds).size).toBe(counts.fresh + counts.mistakes + counts.known);
      expect(questionIds.filter((id) => !records.has(id))).toHaveLength(counts.fresh);
      expect(questionIds.filter(isWrong)).toHaveLength(counts.mistakes);
      expect(counts.mistakes).toBeGreaterThanOrEqual(
        Math.min(amount / 4, [...records.keys()].filter(isWrong).length),
      );
      expect(questionIds.length).toBeLessThanOrEqual(limit);
      if (phase !== 'open') expect(questionIds).toHaveLength(limit);
    }),
  );
});

test('a restart gives the same plan', () => {
  const reloaded = (map) => new Map(JSON.parse(JSON.stringify([...map])).reverse());
  fc.assert(
    fc.property(morning, (state) => {
      const { records, cards } = state.progress;
      const progress = { records: reloaded(records), cards: reloaded(cards) };
      expect(planOf({ ...state, progress })).toEqual(planOf(state));
    }),
  );
});

test('rebuilt midway, a day keeps its total and repeats nothing', () => {
  fc.assert(
    fc.property(morning, fc.nat(50), fc.boolean(), (state, stopAfter, correct) => {
      const whole = planOf(state);
      const played = questionsOf(whole).slice(0, stopAfter);
      const progress = practise(state.progress, played, correct, evening(0));
      const rest = planOf({ ...state, progress, now: evening(0) + HOUR });

      expect(rest.doneCount).toBe(played.length);
      expect(rest.doneCount + rest.questionIds.length).toBe(whole.questionIds.length);
      expect(played.filter(({ id }) => rest.questionIds.includes(id))).toEqual([]);
    }),
    { numRuns: 300 },
  );
});

test('following the plan leaves out no more than it says, and nothing if it calls the amount enough', () => {
  const course = fc.record({
    size: fc.integer({ min: 5, max: 300 }),
    days: fc.integer({ min: 1, max: 12 }),
    chosenAmount: fc.integer({ min: 1, max: 40 }),
    takesProposal: fc.boolean(),
    rightEvery: fc.integer({ min: 1, max: 4 }),
  });
  fc.assert(
    fc.property(course, ({ size, days, chosenAmount, takesProposal, rightEvery }) => {
      const goal = { catalogue: catalogueOf({ size }), examDate: dateOf(days) };
      const { proposal } = planOf({ ...goal, dailyAmount: chosenAmount });
      goal.dailyAmount = (takesProposal && proposal?.amount) || chosenAmount;
      const first = planOf(goal);
      if (takesProposal && proposal) expect(first.isEnough).toBe(proposal.isEnough);

      let progress = emptyProgress();
      for (let day = 0; day < days; day += 1) {
        const asked = questionsOf(planOf({ ...goal, progress, now: evening(day) }), goal.catalogue);
        progress = practise(progress, asked, (_, n) => n % rightEvery === 0, evening(day));
      }
      expect(size - progress.records.size).toBeLessThanOrEqual(
        first.isEnough ? 0 : first.leftOutCount,
      );
    }),
    { numRuns: 60 },
  );
});
