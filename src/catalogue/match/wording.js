import { fold } from '../text.js';

// Figures, words, a minus, and the signs of measures, mathematics and sex.
const TOKENS =
  /\d+(?:[.:/~]\d+)*|[a-z\xe0-\xf6\xf8-\u024f\u0370-\u03ff]+|-(?=\d)|[<>=+%‰°§±×€♀♂\u2190-\u22ff]/g;
const NOUNS = /\s[A-ZÄÖÜ][a-zäöüß]+/g;
const NUMERAL =
  /\d|^(?:zwei|drei|vier|fue?nf|sechs?|sieb(?:en)?|acht|neun|zehn|elf|zwoe?lf|zwan)(?:zehn|s?[sz]ig)?$/;
const SIGN = /^[^a-z\d]$/;
const NEGATION = /^(?:nichts?$|nie(?:mals)?$|ohne$|kein|un(?!d$|ter|s$|ser))/;

const wordSet = (words) => new Set(words.split(' '));
const FILLERS = wordSet('der die das den dem des ein eine einen einem einer eines denn eigentlich');
const STOCK_WORDS = wordSet(
  'welche welcher welches was ausage ausagen antwort antworten behauptung satz folgenden folgende ' +
    'nachfolgenden dieser diesen von ist sind richtig richtige falsch korrekt zutreffend trifft ' +
    'treffen zu stimmt gilt nicht kreuzen sie an',
);

/** One spelling for oe and o, and for ss and s. */
const bare = (folded) => folded.replace(/[aou]e|ss+/g, (letters) => letters[0]);

/** Folded, with one way of writing each figure. */
const plain = (text) =>
  fold(text.normalize('NFKC'))
    .replace(/(\d) ?[-–—] ?(?=\d)/g, '$1~')
    .replace(/[–−](?=\d)/g, '-')
    .replace(/(\d)\.(?=\d{3}\b)/g, '$1')
    .replace(/(\d),(?=\d)/g, '$1.')
    .replace(/\u2044/g, '/');

export const isFigure = (word) => NUMERAL.test(word);

/** A text as it is compared: without case, punctuation, spacing or articles. */
export function wordingOf(text) {
  const folded = plain(text);
  const all = folded.match(TOKENS) ?? [];
  const telling = (bare(folded).match(TOKENS) ?? []).filter((word) => !FILLERS.has(word));
  const words = telling.length > 0 ? telling : [text];
  // "1 2" must not read as "12".
  const key = words.map((word) => (word[0] <= '9' ? `${word} ` : word)).join('');
  return { text, all, words, key, distinct: new Set(words) };
}

/** The words after the first that German writes with a capital. */
export const nounsOf = ({ text }) =>
  (text.match(NOUNS) ?? []).map((noun) => bare(fold(noun.slice(1))));

/** Whether a text, like "Welche Aussage ist richtig?", says nothing about what is asked. */
export const isStockPhrase = ({ words }) => words.every((word) => STOCK_WORDS.has(word));

/** The figures, signs and negations of a text, which no paraphrase would change. */
export const pivotsOf = ({ words }) =>
  words
    .filter((word) => isFigure(word) || SIGN.test(word) || NEGATION.test(word))
    .map((word) => (NEGATION.test(word) ? 'not' : word))
    .join(' ');

/** The share of their words that two texts have in common, from 0 to 1. */
export function overlap({ distinct: left }, { distinct: right }) {
  let shared = 0;
  left.forEach((word) => (shared += Number(right.has(word))));
  return (2 * shared) / (left.size + right.size);
}
