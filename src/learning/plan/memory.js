import { millisecondsInDay } from 'date-fns/constants';

import {
  FORGETTING_POWER,
  FRESH_FRAGILITY,
  GUESS_ODDS_BY_QUALITY,
  STRENGTHENING,
  TELLING_GAP_DAYS,
} from './constants.js';

/** The chance of having forgotten, whose odds grow with a power of time. */
export function forgottenAfter(days, fragility) {
  const odds = days > 0 ? fragility * days ** FORGETTING_POWER : 0;
  return odds / (1 + odds);
}

const noRepeats = () => ({ count: 0, expectedForgotten: 0, forgotten: 0 });

/** First tries net of guessing, and expected against actual forgetting between answers. */
export const noEvidence = () => ({
  firstTries: 0,
  knownAtFirstTry: 0,
  afterWrong: noRepeats(),
  afterRight: noRepeats(),
});

const answersOf = ({ history, updatedAt, lastCorrect }) =>
  history.length > 0 ? history : [{ at: updatedAt, correct: lastCorrect, inExam: false }];

function tellingGap(earlier, later) {
  const days = (later.at - earlier.at) / millisecondsInDay;
  return days >= TELLING_GAP_DAYS.min && days <= TELLING_GAP_DAYS.max ? days : 0;
}

/**
 * Adds what one question's answers reveal about the learner to `evidence`, and returns:
 * - `fragility`, for a typical learner who first met the question here;
 * - `wasRecalled`, whether it was right after a real pause, and never wrong since;
 * - `chanceIfUnknown`, how likely its faultless run is without earlier knowledge (null if faulty).
 */
export function replayAnswers({ record, card, guessChance }, evidence) {
  const history = answersOf(record);
  const lastIndex = history.length - 1;
  const guessOddsOfLast =
    (!history[lastIndex].inExam && GUESS_ODDS_BY_QUALITY[card?.lastQuality]) || 1;
  let fragility = FRESH_FRAGILITY;
  let chanceIfUnknown = guessChance * (lastIndex === 0 ? guessOddsOfLast : 1);
  let hasMissed = !history[0].correct;
  let wasRecalled = false;

  if (record.attempts === history.length) {
    evidence.firstTries += 1;
    evidence.knownAtFirstTry += (Number(history[0].correct) - guessChance) / (1 - guessChance);
  }

  for (let index = 1; index <= lastIndex; index += 1) {
    const { correct } = history[index];
    const days = tellingGap(history[index - 1], history[index]);
    const forgotten = forgottenAfter(days, fragility);

    // Before the first mistake, a right answer may be earlier knowledge rather than learning.
    if (hasMissed && days > 0) {
      const repeats = wasRecalled ? evidence.afterRight : evidence.afterWrong;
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
    wasRecalled = correct && (wasRecalled || days > 0);
  }

  const isFaultless = record.correctCount === record.attempts;
  return { fragility, wasRecalled, chanceIfUnknown: isFaultless ? chanceIfUnknown : null };
}
