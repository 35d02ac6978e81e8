// Two accounts of how people forget. The app's own estimate uses neither.
import { fsrs, Rating } from 'ts-fsrs';

const model = fsrs();

const FIRST_HALF_LIFE_DAYS = 3;
const GROWTH_WHEN_NEARLY_LOST = 4;
const leftAfter = (days, halfLife) => 2 ** (-days / halfLife);

/**
 * Each has the state of something `knownBefore`, the chance to `recall` a state after so many days,
 * and the state after the answer was seen again. The state is null before the first look.
 */
export const MEMORIES = {
  FSRS: {
    knownBefore: { difficulty: 3, stability: 180 },
    recall: ({ stability }, days) => model.forgetting_curve(days, stability),
    rehearse: (state, days, recalled) =>
      model.next_state(state, days, recalled ? Rating.Good : Rating.Again),
  },

  // The state is a half-life in days. Recall lengthens it, the more the nearer it was to being lost.
  Exponential: {
    knownBefore: 720,
    recall: (halfLife, days) => leftAfter(days, halfLife),
    rehearse: (halfLife, days, recalled) =>
      recalled
        ? halfLife * (1 + GROWTH_WHEN_NEARLY_LOST * (1 - leftAfter(days, halfLife)))
        : Math.max(FIRST_HALF_LIFE_DAYS, (halfLife ?? 0) / 2),
  },
};
