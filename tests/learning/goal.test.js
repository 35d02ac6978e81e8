import { adviceFor } from '../../src/learning/plan/advice.js';
import { amountOn, DEFAULT_GOAL, withGoal, withWholeGoal } from '../../src/learning/plan/goal.js';
import { emptyProgress } from '../../src/learning/progress.js';
import { catalogueOf, dateOf, evening, planOf, practise, sitExam } from './study.js';

const catalogue = catalogueOf({ size: 600 });
const amountsOn = (goal, days) => days.map((day) => amountOn(goal, evening(day)));

describe('an amount that is raised for an exam', () => {
  const raised = withGoal(DEFAULT_GOAL, { examDate: dateOf(10), dailyAmount: 90 }, evening(0));

  test('ends with that exam, and does not return with the next', () => {
    expect(amountsOn(raised, [0, 10, 11])).toEqual([90, 90, 40]);
    expect(amountsOn(withGoal(raised, { examDate: dateOf(50) }, evening(11)), [12])).toEqual([40]);
  });

  test('moves with a postponed exam, and goes with a removed date', () => {
    const moved = withGoal(raised, { examDate: dateOf(15) }, evening(5));
    expect(amountsOn(moved, [15, 16])).toEqual([90, 40]);
    expect(amountsOn(withGoal(raised, { examDate: null }, evening(5)), [5])).toEqual([40]);
  });

  test('differs from one that is lowered, or chosen without a date, which stays', () => {
    expect(amountsOn(withGoal(raised, { dailyAmount: 20 }, evening(1)), [1, 11])).toEqual([20, 20]);
    expect(amountsOn(withGoal(DEFAULT_GOAL, { dailyAmount: 80 }, evening(0)), [99])).toEqual([80]);
  });

  test('is not what comes of trying a lower one and going back', () => {
    const lowered = withGoal(raised, { dailyAmount: 20 }, evening(1));
    expect(amountsOn(withGoal(lowered, { dailyAmount: 40 }, evening(1)), [1, 11])).toEqual([
      40, 40,
    ]);
  });

  test('also ends if it was stored as the daily amount', () => {
    const stored = (dailyAmount) => withWholeGoal({ examDate: dateOf(10), dailyAmount });
    expect(amountsOn(stored(217), [10, 11])).toEqual([217, 40]);
    expect(amountsOn(stored(60), [10, 11])).toEqual([60, 60]);
  });
});

test.each([
  [60, null],
  [21, { amount: 60, isEnough: true }],
  [8, { amount: 150, isEnough: true }],
  [3, { amount: 150, isEnough: false }],
  [2, null],
  [0, null],
])('the proposal for 600 questions in %i days is %j', (days, proposal) => {
  expect(planOf({ catalogue, examDate: dateOf(days) }).proposal).toEqual(proposal);
});

describe('the notice on Home', () => {
  function adviceOn({ progress = emptyProgress(), now, ...goal }) {
    const whole = { ...DEFAULT_GOAL, ...progress, ...goal };
    return adviceFor(planOf({ catalogue, progress: whole, now }), whole);
  }
  const examDate = dateOf(10);
  const answered = { proposalDeclinedFor: examDate, shortfallReadFor: examDate };
  const begun = practise(emptyProgress(), catalogue.questions.slice(0, 60), false, evening(0));

  test('is the proposal, then what is left out, then nothing, until another date is set', () => {
    expect(adviceOn({ examDate }).topic).toBe('proposal');
    expect(adviceOn({ examDate, proposalDeclinedFor: examDate }).topic).toBe('shortfall');
    expect(adviceOn({ examDate, ...answered })).toBeNull();
    expect(adviceOn({ examDate: dateOf(11), ...answered }).topic).toBe('proposal');
  });

  test('proposes nothing while every question will be seen', () => {
    expect(planOf({ catalogue, examDate: dateOf(25) }).proposal).not.toBeNull();
    expect(adviceOn({ examDate: dateOf(25) })).toBeNull();
  });

  test('suggests a mock exam on the last days, until one is sat', () => {
    const lastDay = { examDate, ...answered, now: evening(9) };
    expect(adviceOn(lastDay).topic).toBe('mockExam');
    const progress = sitExam(emptyProgress(), catalogue.questions.slice(0, 60), true, evening(9));
    expect(adviceOn({ ...lastDay, progress })).toBeNull();
  });

  test.each([
    ['faster', dateOf(30)],
    ['leavesOut', examDate],
    ['steady', null],
  ])('after missed days says "%s" with the exam on %s', (adjustment, date) => {
    const back = { ...answered, progress: begun, examDate: date };
    expect(adviceOn({ ...back, now: evening(5) })).toEqual({ topic: null, adjustment });
    expect(adviceOn({ ...back, now: evening(1) })).toBeNull();
  });

  test('is never there on the day of the exam', () => {
    expect(adviceOn({ progress: begun, examDate, now: evening(10) })).toBeNull();
  });
});
