import { distance } from 'fastest-levenshtein';
import { fold } from '../text.js';

const TOKENS = /\d+(?:[.,]\d+)*|[a-z\xe0-\u024f\u0370-\u03ff]+|[<>=+%°]|-(?=\d)/g;
const wordSet = (words) => new Set(words.split(' '));
const FILLERS = wordSet(
  'der die das dass den dem des ein eine einen einem einer eines denn eigentlich',
);
const STOCK_WORDS = wordSet(
  'welche welcher welches was aussage aussagen antwort antworten behauptung satz folgenden folgende ' +
    'nachfolgenden dieser diesen von ist sind richtig richtige falsch korrekt zutreffend trifft ' +
    'treffen zu stimmt gilt nicht kreuzen sie an',
);
// One letter apart from another word that an exam would well ask about.
const NEVER_A_TYPO = /\d|^(?:ju[nl]i$|[ivx]+$|[mck]?[mgl]$|nie$)/;
const MOST_TYPOS = 2;
const LONG_WORD = 7;

/** A text as it is compared: without case, punctuation, spacing or articles. */
export function wordingOf(text) {
  const all = fold(text).match(TOKENS) ?? [];
  const telling = all.filter((word) => !FILLERS.has(word));
  const words = telling.length > 0 ? telling : [text];
  return { all, words, key: words.join('') };
}

/** Whether a text, like "Welche Aussage ist richtig?", says nothing about what is asked. */
export const isStockPhrase = ({ words }) => words.every((word) => STOCK_WORDS.has(word));

const sortedLetters = (word) => [...word].sort().join('');

function isTypo(a, b) {
  if (Math.min(a.length, b.length) < 2 || NEVER_A_TYPO.test(a) || NEVER_A_TYPO.test(b))
    return false;
  if (a.startsWith('kein') !== b.startsWith('kein')) return false;
  // Aal and Wal, Hecht and Recht: short words with another initial are other words.
  if (a[0] !== b[0] && a.length === b.length && a.length < LONG_WORD) return false;
  const edits = distance(a, b);
  return edits === 1 || (edits === 2 && sortedLetters(a) === sortedLetters(b));
}

function alignWithTypos(a, b) {
  let typos = 0;
  return (
    a.length === b.length &&
    a.length > 0 &&
    a.every((word, index) => {
      if (word === b[index]) return true;
      typos += 1;
      return typos <= MOST_TYPOS && isTypo(word, b[index]);
    })
  );
}

/** Whether two wordings differ by no more than a slip in a word or two, be it in an article. */
export const sameButForTypos = (a, b) =>
  a.key === b.key || alignWithTypos(a.words, b.words) || alignWithTypos(a.all, b.all);
