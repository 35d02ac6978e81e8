// Three weeks with the plan on each bundled catalogue, as a learner who follows it.
import { createLearner } from '../../scripts/simulation/learner.js';
import { seededRandom } from '../../scripts/simulation/random.js';
import { indexCatalogue } from '../../src/catalogue/indexCatalogue.js';
import { adviceFor } from '../../src/learning/plan/advice.js';
import { amountOn, DEFAULT_GOAL, withGoal } from '../../src/learning/plan/goal.js';
import { buildPlan } from '../../src/learning/plan/plan.js';
import { answerQuestion, emptyProgress } from '../../src/learning/progress.js';
import { bundledCatalogue } from '../acceptance/steps.js';
import { MINUTE } from '../support/time.js';
import { dateOf, evening, sitExam } from './study.js';

const EXAM_DAY = 21;

const wrongIdsOf = ({ records }) =>
  [...records]
    .filter(([, { lastCorrect }]) => !lastCorrect)
    .sort(([, a], [, b]) => b.updatedAt - a.updatedAt)
    .map(([id]) => id);

/** Each day that was not missed, with its `plan`, Home's `advice` and the progress `before` it. */
function walk(catalogue, { takesProposal, missed = [], mockExamOn }) {
  const learner = createLearner({
    ids: [...catalogue.byId.keys()],
    ...{ memory: 'FSRS', knownShare: 0.25, start: evening(0), random: seededRandom('walk') },
  });
  const fresh = { ...emptyProgress(), ...DEFAULT_GOAL };
  let progress = withGoal(fresh, { examDate: dateOf(EXAM_DAY) }, evening(0));
  const { proposal } = buildPlan({ catalogue, progress, now: evening(0) });
  if (proposal && takesProposal) {
    progress = withGoal(progress, { dailyAmount: proposal.amount }, evening(0));
  } else progress = { ...progress, proposalDeclinedFor: progress.examDate };

  const days = [];
  for (let day = 0; day <= EXAM_DAY; day += 1) {
    if (missed.includes(day)) continue;
    const plan = buildPlan({ catalogue, progress, now: evening(day) });
    const advice = adviceFor(plan, progress);
    days.push({ day, plan, advice, before: progress });
    if (advice?.topic === 'shortfall')
      progress = { ...progress, shortfallReadFor: progress.examDate };
    plan.questionIds.forEach((id, index) => {
      const [question, now] = [catalogue.byId.get(id), evening(day) + index * MINUTE];
      progress = answerQuestion(progress, question, learner.answer(question, now), now);
    });
    if (day === mockExamOn) {
      progress = sitExam(
        progress,
        catalogue.core.questions.slice(-5),
        false,
        evening(day) + 200 * MINUTE,
      );
    }
  }
  const unseen = catalogue.core.questions.filter(({ id }) => !progress.records.has(id));
  return { days, proposal, progress, unseen };
}

describe.each(['BB', 'BY', 'MV', 'NW', 'RP', 'TH'])('%s', (stateId) => {
  const catalogue = indexCatalogue(bundledCatalogue(stateId));
  const atForty = walk(catalogue, { mockExamOn: 5 });
  const atProposal = walk(catalogue, { takesProposal: true });
  const withBreak = walk(catalogue, { missed: [6, 7, 8, 9, 10, 11, 12, 13] });
  const walks = [atForty, atProposal, withBreak];

  test('a quarter of every day is the latest mistakes, those of a mock exam included', () => {
    for (const { plan, before } of walks.flatMap(({ days }) => days)) {
      const latest = wrongIdsOf(before).slice(0, Math.ceil(plan.amount / 4));
      expect(plan.questionIds).toHaveLength(plan.amount);
      expect(plan.questionIds).toEqual(expect.arrayContaining(latest));
    }
    const examMistakes = catalogue.core.questions.slice(-5).map(({ id }) => id);
    expect(atForty.days[6].plan.questionIds).toEqual(expect.arrayContaining(examMistakes));
  });

  test('only the core is asked', () => {
    const asked = walks.flatMap(({ progress }) => [...progress.records.keys()]);
    expect(asked.filter((id) => !catalogue.byId.get(id).core)).toEqual([]);
  });

  test('the proposed amount shows the core, repeats its mistakes and ends with the exam', () => {
    const { days, progress, unseen } = atProposal;
    expect(days[0].plan.amount).toBeLessThanOrEqual(150);
    expect(unseen).toEqual([]);
    const missedAtFirst = [...progress.records.values()].filter(
      ({ history }) => !history[0].correct,
    );
    const repeated = missedAtFirst.filter(({ attempts }) => attempts > 1);
    expect(repeated.length / missedAtFirst.length).toBeGreaterThan(0.95);
    expect(days.filter(({ advice }) => advice).map(({ day }) => day)).toEqual([19, 20]);
    expect(amountOn(progress, evening(EXAM_DAY + 1))).toBe(40);
  });

  test('a declined proposal stays away, and what is left out is said once and holds', () => {
    for (const { days, unseen } of [atForty, withBreak]) {
      const about = (topic) => days.filter(({ advice }) => advice?.topic === topic);
      expect(about('proposal')).toEqual([]);
      expect(about('shortfall').length).toBeLessThanOrEqual(1);
      if (unseen.length > 0) expect(about('shortfall')).toHaveLength(1);
      const sinceBreak = days.filter(({ day }) => day >= 14 && day < EXAM_DAY);
      for (const { plan } of sinceBreak)
        expect(unseen.length).toBeLessThanOrEqual(plan.leftOutCount);
    }
  });

  test('the new questions come from every topic, also when time is short', () => {
    const topicsOf = (questions) =>
      new Set(questions.map((one) => `${one.categoryId} ${one.topic}`));
    const { records } = withBreak.days[3].before;
    const seen = catalogue.core.questions.filter(({ id }) => records.has(id));
    expect(topicsOf(seen)).toEqual(topicsOf(catalogue.core.questions));
  });

  test('the last two days are for repeats and suggest a mock exam, and exam day is a warm-up', () => {
    for (const { days } of walks) {
      for (const { plan, advice, before } of days.slice(-3, -1)) {
        const mistakes = Math.min(plan.amount, wrongIdsOf(before).length);
        expect(plan.counts).toMatchObject({ fresh: 0, mistakes });
        expect(advice.topic).toBe('mockExam');
      }
      expect(days.at(-1)).toMatchObject({
        plan: { amount: 10, counts: { fresh: 0 } },
        advice: null,
      });
    }
  });

  test('the first day after a break says how the plan has adjusted, and the next does not', () => {
    const [back, next] = withBreak.days.slice(6);
    expect(back.plan.missedDays).toBe(8);
    expect(['faster', 'leavesOut']).toContain(back.advice.adjustment);
    expect(next.advice).toBeNull();
  });
});
