import { millisecondsInDay } from 'date-fns/constants';

import { forgottenAfter, FRESH_FRAGILITY, noRepeats, traceOf } from './memory.js';

const EARLIER_KNOWLEDGE_RECALL = 0.97;

/** The result of a mock exam shows the right answers, but not everybody reads them. */
const EXAM_MISTAKE_UPTAKE = 0.5;

// How many answers it takes before the evidence counts as much as the assumption it corrects.
const FIRST_TRIES_TO_TRUST = { learner: 10, subject: 60 };
const REPEATS_TO_TRUST = { learner: 20, subject: 100 };
const TYPICAL_FORGOTTEN = forgottenAfter(2, FRESH_FRAGILITY);

/** Cautious, so that the first days' expected score is not too high. */
const ASSUMED_HABITS = { knownShare: 0, afterWrong: 1.7, afterRight: 1 };

const odds = (chance) => chance / (1 - chance);
const withinDoubt = (chance) => Math.min(0.98, Math.max(0.01, chance));

const noEvidence = () => ({
  firstTries: 0,
  knownAtFirstTry: 0,
  afterWrong: noRepeats(),
  afterRight: noRepeats(),
});

function addRepeats(total, repeats) {
  total.count += repeats.count;
  total.expectedForgotten += repeats.expectedForgotten;
  total.forgotten += repeats.forgotten;
}

function addEvidence(total, evidence) {
  total.firstTries += evidence.firstTries;
  total.knownAtFirstTry += evidence.knownAtFirstTry;
  addRepeats(total.afterWrong, evidence.afterWrong);
  addRepeats(total.afterRight, evidence.afterRight);
  return total;
}

/** By what factor the odds of forgetting exceed those of a typical learner. */
function forgettingFactor({ count, expectedForgotten, forgotten }, assumedFactor, weight) {
  const assumedOdds = assumedFactor * odds(TYPICAL_FORGOTTEN);
  const expected = (expectedForgotten + weight * TYPICAL_FORGOTTEN) / (count + weight);
  const actual = (forgotten + (weight * assumedOdds) / (1 + assumedOdds)) / (count + weight);
  return odds(withinDoubt(actual)) / odds(expected);
}

function habitsFrom(evidence, assumed, scope) {
  const tries = FIRST_TRIES_TO_TRUST[scope];
  const repeats = REPEATS_TO_TRUST[scope];
  const known = evidence.knownAtFirstTry + tries * assumed.knownShare;
  const afterWrong = forgettingFactor(evidence.afterWrong, assumed.afterWrong, repeats);
  // Repeats of recalled questions come late, so until then the others stand in for them.
  const likelyAfterRight = (assumed.afterRight * afterWrong) / assumed.afterWrong;
  return {
    knownShare: withinDoubt(known / (evidence.firstTries + tries)),
    afterWrong,
    afterRight: forgettingFactor(evidence.afterRight, likelyAfterRight, repeats),
  };
}

function readSubject(categoryId, questions, { records, cards }) {
  const evidence = noEvidence();
  const items = questions.map(({ id, options }) => {
    const record = records.get(id);
    const card = cards.get(id);
    const guessChance = 1 / options.length;
    const trace = record && traceOf(record, card?.lastQuality, guessChance);
    if (trace) addEvidence(evidence, trace);
    return { id, categoryId, record, card, guessChance, trace, known: 0, learnt: 0, fragility: 0 };
  });
  return { categoryId, items, evidence };
}

function weigh(item, { knownShare, afterWrong, afterRight }) {
  const { record, trace } = item;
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

export const isExamMistake = ({ lastCorrect, history }) =>
  !lastCorrect && history[history.length - 1]?.inExam === true;

/**
 * Per subject, an item for each question: the chances that it was `known` before or `learnt` here,
 * and its `fragility`, corrected by how this learner has fared overall and in that subject.
 */
export function estimateKnowledge(catalogue, progress) {
  const subjects = [...catalogue.byCategory]
    .filter(([, questions]) => questions.length > 0)
    .map(([categoryId, questions]) => readSubject(categoryId, questions, progress));
  const allEvidence = subjects.map(({ evidence }) => evidence).reduce(addEvidence, noEvidence());
  const overall = habitsFrom(allEvidence, ASSUMED_HABITS, 'learner');
  for (const { items, evidence } of subjects) {
    const habits = habitsFrom(evidence, overall, 'subject');
    for (const item of items) weigh(item, habits);
  }
  return subjects;
}

/** The chance of knowing an item's answer at the given time, with no more study until then. */
export function recallAt({ known, learnt, fragility, record }, time) {
  const fromBefore = known * EARLIER_KNOWLEDGE_RECALL;
  if (learnt === 0) return fromBefore;
  return (
    fromBefore +
    learnt * (1 - forgottenAfter((time - record.updatedAt) / millisecondsInDay, fragility))
  );
}
