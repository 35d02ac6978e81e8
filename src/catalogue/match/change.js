// What an edit of a question means for someone who has answered it.
import { looksAlike, sameButForSpelling } from './spelling.js';
import { isFigure, nounsOf, overlap, pivotsOf, wordingOf } from './wording.js';

const MOST_SWAPPED_WORDS = 2;
const SMALL_WORD = 3;
// As `wordingOf` spells them.
const CONDITION = /^(?:nur|und|oder|auser|wenn|falls|sofern)$/;
/** The share of common words from which two texts call for one answer. */
const SAME_QUESTION = 0.7;

export const rightOption = ({ options, correctIndex }) => options[correctIndex];
const wrongOptions = ({ options, correctIndex }) => options.filter((_, at) => at !== correctIndex);
const saysTheSame = (a, b) => a === b || sameButForSpelling(wordingOf(a), wordingOf(b));

/** Where `options` has `option`, be it in a mended spelling; otherwise -1. */
export function findOption(options, option) {
  const exact = options.indexOf(option);
  return exact >= 0 ? exact : options.findIndex((other) => saysTheSame(other, option));
}

/** Whether an option only gains words or changes a small one: "Im Meer" and "Im offenen Meer". */
function elaborates(a, b) {
  function covers(long, short) {
    const nouns = new Set(nounsOf(short));
    const isSmall = (word) => word.length <= SMALL_WORD && !nouns.has(word);
    return short.words.every(
      (word, at) =>
        long.words.some((other) => other.startsWith(word)) ||
        (isSmall(word) && looksAlike(word, long.words[at] ?? '')),
    );
  }
  const conditionsOf = ({ words }) => words.filter((word) => CONDITION.test(word)).join();
  const saysNoMore = pivotsOf(a) === pivotsOf(b) && conditionsOf(a) === conditionsOf(b);
  return saysNoMore && (covers(a, b) || covers(b, a));
}

const shapeOf = ({ words }) => words.map((word) => (isFigure(word) ? '#' : word)).join(' ');

function hasNewAnswer(before, after) {
  const [old, current] = [rightOption(before), rightOption(after)];
  if (old === current) return false;
  // Two options of one question are two answers, however alike they are spelt.
  if (wrongOptions(before).includes(current) || wrongOptions(after).includes(old)) return true;
  const [a, b] = [wordingOf(old), wordingOf(current)];
  if (sameButForSpelling(a, b)) return false;
  if (findOption(before.options, current) >= 0 || shapeOf(a) === shapeOf(b)) return true;
  // A question that is put another way has another answer, without making the old one wrong.
  const [asked, asks] = [wordingOf(before.text), wordingOf(after.text)];
  const asksTheSame = sameButForSpelling(asked, asks) || overlap(asked, asks) >= SAME_QUESTION;
  return asksTheSame && !elaborates(a, b);
}

function comparesOptions(before, after, isAlike) {
  const { length } = before.options;
  return length === after.options.length && before.options.every(isAlike);
}

/** The weightiest change to what is asked: 'answer', 'wording', 'spelling', or null for none. */
export function changeOf(before, after) {
  if (hasNewAnswer(before, after)) return 'answer';
  if (before.imageAsset !== after.imageAsset) return 'wording';
  const isThere = (option) => after.options.includes(option);
  if (before.text === after.text && comparesOptions(before, after, isThere)) return null;
  const isMended =
    saysTheSame(before.text, after.text) &&
    comparesOptions(before, after, (option) => findOption(after.options, option) >= 0);
  return isMended ? 'spelling' : 'wording';
}

/** Whether a text has another figure or term in the same sentence, as a correction would. */
function swapsWords(before, after) {
  const [a, b] = [wordingOf(before), wordingOf(after)];
  const swapped = a.words.filter((word, index) => word !== b.words[index]);
  return (
    a.words.length === b.words.length &&
    swapped.length <= MOST_SWAPPED_WORDS &&
    !sameButForSpelling(a, b)
  );
}

/**
 * Whether an earlier answer may no longer show that the question is known. Our practice questions
 * keep their meaning with their id, so a new sentence or wrong option there leaves no such doubt.
 */
export function needsAskingAgain(before, after, { origin }) {
  const change = changeOf(before, after);
  if (change !== 'wording') return change === 'answer';
  return (
    origin !== 'practice' ||
    before.imageAsset !== after.imageAsset ||
    !saysTheSame(rightOption(before), rightOption(after)) ||
    swapsWords(before.text, after.text)
  );
}
