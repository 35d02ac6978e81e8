import { joinLines } from '../lineBreaks.js';
import { textOf } from './items.js';
import { keyPairs } from './labels.js';

const BARE_KEY = /^\(?[a-h]\)?$/i;
const KEY_TITLE = /^(l(ö|oe)sung|antworten|answer|solution)\S*( key)?$/i;
const SPEAKS_OF_PICTURE = /bild|foto|zeichnung|dargestellt|gezeigt|picture|shown/i;

const wholeText = ({ first, lines }) => joinLines([first.text, ...lines.slice(1)]);

/** Where the question begins among the items before its options. */
function questionStart(items) {
  const last = items.findLastIndex(({ number }) => number);
  if (last < 0) return items.findLastIndex((item) => textOf(item) !== '');
  // Statements numbered from 1 stay within the question that leads up to them.
  const lead = last - Number(items[last].number);
  const areStatements =
    lead >= 0 &&
    lead < last - 1 &&
    /[?:]$/.test(textOf(items[lead])) &&
    items
      .slice(lead + 1, last + 1)
      .every((item, at) => item.number === String(at + 1) && !textOf(item).endsWith('?'));
  return areStatements ? lead : last;
}

function questionOf([first, ...more], place) {
  return {
    number: first?.number ?? '',
    text: first ? [textOf(first), ...more.map(wholeText)].join(' ') : '',
    style: first?.style,
    place: first?.first.place ?? place,
    pictures: first ? [first, ...more].flatMap(({ pictures }) => pictures) : [],
    options: [],
  };
}

/** A picture between two questions goes to the one that speaks of a picture, else to the second. */
function placePictures(pictures, before, after) {
  const lacksOne = (question) =>
    question?.pictures.length === 0 && SPEAKS_OF_PICTURE.test(question.text);
  const owner = [before, after].find(lacksOne) ?? (before && (after ?? before));
  if (owner) owner.pictures = owner.pictures.concat(pictures);
}

/** Each pair of a key at the end answers the first question of its number that is still open. */
function applyKey(pairs, questions) {
  const open = new Map();
  for (const question of [...questions].reverse().filter(({ answer }) => !answer)) {
    if (!open.has(question.number)) open.set(question.number, []);
    open.get(question.number).push(question);
  }
  for (const [number, letter] of pairs) {
    const question = open.get(number)?.pop();
    if (question) question.answer = letter;
  }
}

/**
 * A list's items as `entries` in order, each a question or a `{ title }`, and the `questions`
 * alone.
 */
export function questionsOf(items) {
  const [entries, questions, keyLines] = [[], [], []];
  let pending = [];
  let current = null;
  let isOpen = false;

  function flush(loose, next) {
    for (const item of loose) {
      const title = wholeText(item);
      const pairs = item.pairs ?? keyPairs(title);
      if (pairs) keyLines.push(pairs);
      else if (item.number && /\?| a\) /.test(title)) entries.push(questionOf([item]));
      else if (title && !KEY_TITLE.test(title.replace(/:$/, '')))
        entries.push({ title, ...item.first });
    }
    placePictures(
      loose.flatMap(({ pictures }) => pictures),
      current,
      next,
    );
  }

  for (const item of items) {
    if (item.isFirst) {
      const start = Math.max(0, questionStart(pending));
      const next = questionOf(pending.slice(start), item.first.place);
      flush(pending.slice(0, start), next);
      [current, pending, isOpen] = [next, [], true];
      entries.push(current);
      questions.push(current);
    }
    if (item.option) {
      current.options[Math.max(item.option.position ?? 0, current.options.length)] = item;
      current.pictures.push(...item.pictures);
    } else if (item.field && isOpen && !current[item.field]) {
      current[item.field] = textOf(item);
    } else if (
      current &&
      pending.length === 0 &&
      !current.answer &&
      BARE_KEY.test(wholeText(item))
    ) {
      current.answer = wholeText(item);
    } else {
      pending.push(item);
      isOpen &&= !item.number;
    }
  }
  flush(pending, null);
  applyKey(keyLines.flat(), questions);
  return { entries, questions };
}
