import { buildPlan } from '../../src/learning/plan/plan.js';
import { reviewQueue } from '../../src/learning/review.js';

const unseenIds = ({ core }, { records }) =>
  core.questions.map(({ id }) => id).filter((id) => !records.has(id));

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
};
