// Tells a mended spelling from another word, without a dictionary. Words come from wording.js.
import { distance } from 'fastest-levenshtein';

import { isFigure } from './wording.js';

const MOST_SLIPS = 3;
const MOST_CLIPPED_LETTERS = 2;
const SHORTEST_WORD = 3;
/** In a shorter word, one letter for another makes a new word: vor and von, Juni and Juli. */
const SHORTEST_MISTYPED_WORD = 5;
const LONGEST_WORD = 60;
// One letter away from another word that an exam would well ask about.
const NEVER_A_SLIP = /^(?:[ivx]+|[mck]?[mgl]|nie|main?|rutte)$/;
const SALT = /(?:it|at|id)e?$/;

const sortedLetters = (word) => [...word].sort().join('');
const isComparable = (word) =>
  word.length >= SHORTEST_WORD && word.length <= LONGEST_WORD && !isFigure(word);

function isSlip(a, b) {
  const [short, long] = a.length <= b.length ? [a, b] : [b, a];
  const missing = long.length - short.length;
  if (missing > MOST_CLIPPED_LETTERS) return false;
  if (![a, b].every((word) => isComparable(word) && !NEVER_A_SLIP.test(word))) return false;
  if (long.startsWith(short)) return true;
  if (missing === 0 && sortedLetters(a) === sortedLetters(b)) return distance(a, b) <= 2;
  // Hecht and Recht, biotisch and abiotisch.
  if (a[0] !== b[0] || distance(a, b) > 1) return false;
  const areTwoSalts = SALT.test(a) && SALT.test(b) && a.match(SALT)[0] !== b.match(SALT)[0];
  return missing === 1 || (a.length >= SHORTEST_MISTYPED_WORD && !areTwoSalts);
}

/** How many words of either text a slip may span, since it may also split or join them. */
const SPANS = [
  [1, 1],
  [1, 2],
  [2, 1],
];

function alignWithSlips(a, b, slipsLeft) {
  const at = a.findIndex((word, index) => word !== b[index]);
  if (at === -1) return a.length === b.length;
  return (
    slipsLeft > 0 &&
    SPANS.some(([inA, inB]) => {
      const [left, right] = [a.slice(at, at + inA), b.slice(at, at + inB)];
      const [one, other] = [left.join(''), right.join('')];
      // A whole word more, as "Aal" and "Aal im", is no clipped ending.
      const addsWord = inA !== inB && left[0] === right[0];
      const isSame = one === other ? !isFigure(one) : !addsWord && isSlip(one, other);
      return isSame && alignWithSlips(a.slice(at + inA), b.slice(at + inB), slipsLeft - 1);
    })
  );
}

/** Whether two wordings differ by no more than a few slips, be it in an article. */
export function sameButForSpelling(a, b) {
  if (a.key === b.key) return true;
  if (Math.abs(a.key.length - b.key.length) > MOST_SLIPS * SHORTEST_WORD) return false;
  return alignWithSlips(a.words, b.words, MOST_SLIPS) || alignWithSlips(a.all, b.all, MOST_SLIPS);
}

/** Whether one word could be a correction of the other, such as Nitrat of Nitrit. */
export const looksAlike = (a, b) =>
  a === b ||
  (isComparable(a) &&
    isComparable(b) &&
    (a.includes(b) || b.includes(a) || distance(a, b) <= Math.max(1, a.length / 4)));
