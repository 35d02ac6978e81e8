import { fold } from './text.js';

/** Up to seven letters and digits that depend on `text` alone. */
export function shortHash(text) {
  let hash = 0;
  for (let index = 0, { length } = text; index < length; index += 1) {
    hash = (hash * 65599 + text.charCodeAt(index)) >>> 0;
  }
  return hash.toString(36);
}

/** `id`, or `id` with a counter if it is among the `taken` ones, to which the result is added. */
export function claimId(id, taken) {
  let free = id;
  while (taken.has(free)) {
    taken.set(id, taken.get(id) + 1);
    free = `${id}-${taken.get(id)}`;
  }
  taken.set(free, 1);
  return free;
}

/** What a question asks, whatever its number, subject, key and option order. */
export const contentKey = ({ text, options, imageAsset }) =>
  `${text}\n${options.slice().sort().join('\n')}\n${imageAsset ?? ''}`;

const lettersOf = (text) => fold(text).replace(/[^a-z0-9]/g, '');

/** Names an official question by its text and right option, however a file spaces or numbers them. */
export const wordingHash = ({ text, options, correctIndex }) =>
  `${shortHash(lettersOf(text))}-${shortHash(lettersOf(options[correctIndex]))}`;
