import { fold } from './text.js';

const MIN_QUERY_LENGTH = 2;
const WORDS_BEFORE_MATCH = 4;

// A comma before a digit belongs to a number.
const SEPARATORS = /[\s;/]+|,(?!\d)/;
const PUNCTUATION_AROUND = /^["'„“”‚‘’«»‹›([.:!?–-]+|["'„“”‚‘’«»‹›)\].:!?–-]+$/g;
const NUMBER_LABEL = /^(frage|question|nr\.?)\s+/;
// Bavaria's law says "Schonmaß" where the other states' says "Mindestmaß".
const SYNONYMS = ['mindestmass', 'schonmass'];

const searchable = (text) => fold(text.normalize('NFC'));
const bare = (word) => word.replace(PUNCTUATION_AROUND, '');

function spellingsOf(word) {
  const known = SYNONYMS.find((synonym) => word.includes(synonym));
  return known ? SYNONYMS.map((synonym) => word.replace(known, synonym)) : [word];
}

/** Each typed word, as the spellings that count for it. */
function termsOf(query) {
  const typed = searchable(query).trim();
  const words = typed.split(SEPARATORS).map(bare).filter(Boolean);
  return (words.length > 0 ? words : [typed]).map(spellingsOf);
}

const occursIn = (text, term) => term.some((spelling) => text.includes(spelling));

/** A question's parts, from the one in which a hit counts most. */
const partsOf = ({ number, text, options, correctIndex, explanation }) =>
  [
    `${number}\n${text}`,
    options[correctIndex],
    explanation ?? '',
    options.filter((_, index) => index !== correctIndex).join('\n'),
  ].map(searchable);
const [QUESTION, ANSWER, EXPLANATION, WRONG_OPTIONS] = [0, 1, 2, 3];

/** For each term, the first part that has it, or -1. */
const placesOf = (parts, terms) =>
  terms.map((term) => parts.findIndex((part) => occursIn(part, term)));

export const searchIndexOf = (questions) =>
  questions.map((question) => ({
    question,
    number: bare(searchable(question.number)),
    parts: partsOf(question),
  }));

/** The questions that have every typed word, best first; or null while the query is too short. */
export function searchQuestions(index, query) {
  const typed = searchable(query).trim();
  const wanted = bare(typed.replace(NUMBER_LABEL, ''));
  const numbered = index.filter(({ number }) => number === wanted).map(({ question }) => question);
  const isShort = query.normalize('NFC').trim().length < MIN_QUERY_LENGTH;
  if (numbered.length > 0 && (isShort || NUMBER_LABEL.test(typed))) return numbered;
  if (isShort) return null;

  const terms = termsOf(query);
  const ranks = [QUESTION, ANSWER, EXPLANATION, WRONG_OPTIONS].map(() => []);
  for (const { question, number, parts } of index) {
    const places = placesOf(parts, terms);
    if (number !== wanted && !places.includes(-1)) ranks[Math.max(...places)].push(question);
  }
  // Several words describe one question, and the shortest that has them all is most about them.
  if (terms.length > 1) ranks[QUESTION].sort((one, other) => one.text.length - other.text.length);
  return numbered.concat(...ranks);
}

function excerpt(text, term) {
  const words = text.split(/\s+/);
  const start = words.findIndex((word) => occursIn(searchable(word), term)) - WORDS_BEFORE_MATCH;
  return start > 0 ? `… ${words.slice(start).join(' ')}` : text;
}

/**
 * `{ part, text }` that explains a hit, or null where the question itself does. A wrong option's
 * text is never given, since it would be read as the answer.
 */
export function previewOf(question, query) {
  const terms = termsOf(query);
  const places = placesOf(partsOf(question), terms);
  const place = Math.max(...places);
  if (place === ANSWER) return { part: 'answer', text: question.options[question.correctIndex] };
  if (place === EXPLANATION) {
    return {
      part: 'explanation',
      text: excerpt(question.explanation, terms[places.indexOf(place)]),
    };
  }
  return place === WRONG_OPTIONS ? { part: 'wrongOption' } : null;
}
