import { millisecondsInDay } from 'date-fns/constants';

import { extraCount, inScope } from '../scope.js';
import {
  ASSUMED_FORGETTING,
  DOUBT,
  EARLIER_KNOWLEDGE_RECALL,
  EXAM_MISTAKE_UPTAKE,
  FIRST_TRIES_TO_TRUST,
  FRESH_FRAGILITY,
  REPEATS_TO_TRUST,
  TYPICAL_GAP_DAYS,
} from './constants.js';
import { forgottenAfter, noEvidence, replayAnswers } from './memory.js';

const TYPICAL_FORGOTTEN = forgottenAfter(TYPICAL_GAP_DAYS, FRESH_FRAGILITY);

const odds = (chance) => chance / (1 - chance);
const withinDoubt = (chance) => Math.min(DOUBT.max, Math.max(DOUBT.min, chance));

/** By what factor the odds of forgetting exceed those of a typical learner. */
function forgettingFactor({ count, expectedForgotten, forgotten }, assumedFactor) {
  const assumedOdds = assumedFactor * odds(TYPICAL_FORGOTTEN);
  const blend = (seen, assumed) => (seen + REPEATS_TO_TRUST * assumed) / (count + REPEATS_TO_TRUST);
  const actual = blend(forgotten, assumedOdds / (1 + assumedOdds));
  return odds(withinDoubt(actual)) / odds(blend(expectedForgotten, TYPICAL_FORGOTTEN));
}

function habitsFrom(evidence) {
  const afterWrong = forgettingFactor(evidence.afterWrong, ASSUMED_FORGETTING.afterWrong);
  // Repeats of recalled questions come late, so until then the others stand in for them.
  const likely = (ASSUMED_FORGETTING.afterRight * afterWrong) / ASSUMED_FORGETTING.afterWrong;
  return {
    knownShare: withinDoubt(
      evidence.knownAtFirstTry / (evidence.firstTries + FIRST_TRIES_TO_TRUST),
    ),
    afterWrong,
    afterRight: forgettingFactor(evidence.afterRight, likely),
  };
}

const isExamMistake = ({ lastCorrect, history }) =>
  !lastCorrect && history[history.length - 1]?.inExam === true;

function weigh(item, trace, { knownShare, afterWrong, afterRight }) {
  const { record } = item;
  if (!record) {
    item.known = knownShare;
  } else if (!record.answerChanged) {
    if (trace.chanceIfUnknown !== null) {
      item.known = knownShare / (knownShare + (1 - knownShare) * trace.chanceIfUnknown);
    }
    item.learnt = isExamMistake(record) ? EXAM_MISTAKE_UPTAKE : 1 - item.known;
    item.fragility = trace.fragility * (trace.wasRecalled ? afterRight : afterWrong);
  }
}

/**
 * An item for each question in scope: the chances that it was `known` before or `learnt` here, and
 * its `fragility`, corrected by how this learner has fared.
 */
export function estimateKnowledge({ catalogue, progress }) {
  const isAllCore = extraCount(catalogue) === 0;
  const items = inScope({ catalogue, progress }).questions.map((question) => ({
    question,
    isCore: isAllCore || Boolean(question.core),
    record: progress.records.get(question.id),
    card: progress.cards.get(question.id),
    guessChance: 1 / question.options.length,
    known: 0,
    learnt: 0,
    fragility: 0,
  }));
  const evidence = noEvidence();
  const traces = items.map((item) => item.record && replayAnswers(item, evidence));
  const habits = habitsFrom(evidence);
  items.forEach((item, index) => weigh(item, traces[index], habits));
  return items;
}

export const daysSinceAnswer = ({ record }, time) =>
  Math.max(0, time - record.updatedAt) / millisecondsInDay;

/** The chance of knowing an item's answer at the given time, with no more study until then. */
export function recallAt(item, time) {
  const fromBefore = item.known * EARLIER_KNOWLEDGE_RECALL;
  if (item.learnt === 0) return fromBefore;
  return (
    fromBefore + item.learnt * (1 - forgottenAfter(daysSinceAnswer(item, time), item.fragility))
  );
}
