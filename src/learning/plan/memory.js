import { millisecondsInDay } from 'date-fns/constants';

import { QUALITY } from '../sm2.js';

/** Fragility is the odds of having forgotten after one day. This is its value after a first look. */
export const FRESH_FRAGILITY = 0.28;

/** Recall strengthens a memory the more, the nearer it was to being lost. */
const STRENGTHENING = 8;

/** A repeat within the same sitting says nothing about how fast the learner forgets. */
const MIN_TELLING_GAP_DAYS = 0.25;

/** How much likelier a rating is after a lucky guess than after real recall. */
const GUESS_ODDS_BY_QUALITY = { [QUALITY.hard]: 4, [QUALITY.good]: 0.5, [QUALITY.easy]: 0.1 };

/** The chance of having forgotten, whose odds grow with the square root of time. */
export function forgottenAfter(days, fragility) {
  const odds = days > 0 ? fragility * Math.sqrt(days) : 0;
  return odds / (1 + odds);
}

export const noRepeats = () => ({ count: 0, expectedForgotten: 0, forgotten: 0 });

const answersOf = ({ history, updatedAt, lastCorrect }) =>
  history.length > 0 ? history : [{ at: updatedAt, correct: lastCorrect, inExam: false }];

function replay(record, lastQuality, guessChance) {
  const { attempts, correctCount } = record;
  const history = answersOf(record);
  const isWhole = attempts === history.length;
  const afterWrong = noRepeats();
  const afterRight = noRepeats();
  const lastIndex = history.length - 1;
  const guessOddsOfLast = history[lastIndex].inExam ? 1 : (GUESS_ODDS_BY_QUALITY[lastQuality] ?? 1);
  let fragility = FRESH_FRAGILITY;
  let chanceIfUnknown = guessChance * (lastIndex === 0 ? guessOddsOfLast : 1);
  let hasMissed = !history[0].correct;
  let wasRecalled = false;

  for (let index = 1; index <= lastIndex; index += 1) {
    const { at, correct } = history[index];
    const days = (at - history[index - 1].at) / millisecondsInDay;
    const isTelling = days >= MIN_TELLING_GAP_DAYS;
    const forgotten = forgottenAfter(days, fragility);

    // Before the first mistake, a right answer may be earlier knowledge rather than learning.
    if (hasMissed && isTelling) {
      const repeats = wasRecalled ? afterRight : afterWrong;
      repeats.count += 1;
      repeats.expectedForgotten += forgotten;
      // Each wrong answer also stands for the lapses that a lucky guess hid.
      if (!correct) repeats.forgotten += 1 / (1 - guessChance);
    }

    if (correct) {
      const guessed = forgotten * guessChance * (index === lastIndex ? guessOddsOfLast : 1);
      const likelihood = 1 - forgotten + guessed;
      const strengthened = fragility / (1 + STRENGTHENING * forgotten);
      fragility = ((1 - forgotten) * strengthened + guessed * FRESH_FRAGILITY) / likelihood;
      chanceIfUnknown *= likelihood;
    } else {
      fragility = FRESH_FRAGILITY;
      hasMissed = true;
    }
    wasRecalled = correct && (wasRecalled || isTelling);
  }

  return {
    lastQuality,
    fragility,
    wasRecalled,
    chanceIfUnknown: correctCount === attempts ? chanceIfUnknown : null,
    firstTries: isWhole ? 1 : 0,
    knownAtFirstTry: isWhole ? (Number(history[0].correct) - guessChance) / (1 - guessChance) : 0,
    afterWrong,
    afterRight,
  };
}

const traces = new WeakMap();

/**
 * What one question's answers reveal, before allowing for who gave them:
 * - `fragility`, for a typical learner who first met the question here;
 * - `wasRecalled`, whether it was right after a real pause, and never wrong since;
 * - `chanceIfUnknown`, how likely its faultless run is without earlier knowledge (null if faulty);
 * - `firstTries` and `knownAtFirstTry`, its first answer net of guessing, while the history has it;
 * - `afterWrong` and `afterRight`, expected and actual forgetting between its answers.
 */
export function traceOf(record, lastQuality, guessChance) {
  let trace = traces.get(record);
  if (trace === undefined || trace.lastQuality !== lastQuality) {
    trace = replay(record, lastQuality, guessChance);
    traces.set(record, trace);
  }
  return trace;
}
