import { millisecondsInDay } from 'date-fns/constants';

import { MEMORIES } from './memories.js';
import { normal } from './random.js';

const SAME_SITTING_DAYS = 0.25;
const DIFFICULTY_SPREAD = 0.7;

/**
 * A learner who starts with `knownShare` of the facts that `ids` name, and never rates an answer.
 * Time passes faster for the memory of a difficult fact.
 */
export function createLearner({ ids, memory, knownShare, start, random }) {
  const { knownBefore, recall, rehearse } = MEMORIES[memory];
  const facts = new Map(
    ids.map((id) => {
      const ageing = Math.exp(DIFFICULTY_SPREAD * normal(random));
      return [id, { ageing, state: random() < knownShare ? knownBefore : null, seenAt: start }];
    }),
  );

  const daysSince = (fact, now) => (now - fact.seenAt) / millisecondsInDay;
  const recallOf = (fact, now) =>
    fact.state ? recall(fact.state, daysSince(fact, now) * fact.ageing) : 0;

  return {
    chanceOfRight(id, optionCount, now) {
      const chance = recallOf(facts.get(id), now);
      return chance + (1 - chance) / optionCount;
    },

    /** The option picked, from memory or by guessing. The learner then sees the right one. */
    answer({ id, options, correctIndex }, now) {
      const fact = facts.get(id);
      const recalled = random() < recallOf(fact, now);
      const guess = Math.floor(random() * options.length);
      const days = daysSince(fact, now);
      fact.state = rehearse(
        fact.state,
        days < SAME_SITTING_DAYS ? 0 : days * fact.ageing,
        recalled,
      );
      fact.seenAt = now;
      return recalled ? correctIndex : guess;
    },
  };
}
