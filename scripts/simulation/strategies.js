import { buildPlan } from '../../src/learning/plan/plan.js';
import { reviewQueue } from '../../src/learning/review.js';
import { shuffled } from '../../src/learning/shuffle.js';

const idsOf = ({ questions }) => questions.map(({ id }) => id);

const unseenIds = (catalogue, { records }) => idsOf(catalogue).filter((id) => !records.has(id));

const idsByLowest = (entries, field) =>
  [...entries].sort(([, a], [, b]) => a[field] - b[field]).map(([id]) => id);

/** Each gives the ids of the next round, and is asked again until the day's answers are used. */
export const STRATEGIES = {
  plan: (state) => buildPlan(state).questionIds,

  // Once nothing is due or new it works ahead, so that it gives as many answers as the others.
  sm2({ catalogue, progress, now }) {
    const due = reviewQueue(progress.cards, now);
    if (due.length > 0) return due;
    const unseen = unseenIds(catalogue, progress);
    return unseen.length > 0 ? unseen : idsByLowest(progress.cards, 'dueAt');
  },

  order: ({ catalogue, progress }) => [
    ...unseenIds(catalogue, progress),
    ...idsByLowest(progress.records, 'updatedAt'),
  ],

  random: ({ catalogue, random }) => shuffled(idsOf(catalogue), random),

  wrongFirst({ catalogue, progress }) {
    const oldestFirst = idsByLowest(progress.records, 'updatedAt');
    const wasRight = (id) => progress.records.get(id).lastCorrect;
    return [
      ...oldestFirst.filter((id) => !wasRight(id)),
      ...unseenIds(catalogue, progress),
      ...oldestFirst.filter(wasRight),
    ];
  },

  // For scale only: the plan's new questions, and the reviews that the true memory gains most from.
  mindReader(state) {
    const { catalogue, progress, learner, now, examAt } = state;
    const fresh = buildPlan(state).questionIds.filter((id) => !progress.records.has(id));
    const gains = [...progress.records.keys()].map((id) => ({
      id,
      gain: learner.gainOfAnswering(catalogue.byId.get(id), now, examAt),
    }));
    return [...fresh, ...gains.sort((a, b) => b.gain - a.gain).map(({ id }) => id)];
  },
};
