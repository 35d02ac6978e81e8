import { ifColourful } from '../../table/emphasis.js';
import { clusters, heightOf, middleOf, widthOf } from './geometry.js';
import { WORD_GAP } from './pageText.js';

const THIN = 2.5;
const SAME_LINE = 1.5;
/** In font sizes: the widest space between two words of one phrase. */
const SPACE = 0.42;
const TYPEWRITER_SPACE = 0.62;
const WHITE = 0xffffff;

const overlap = (a, b) =>
  Math.min(a.right, b.right) - Math.max(a.left, b.left) > Math.min(widthOf(a), widthOf(b)) / 2;

/** Later layers repeat words to fake bold or transparency, or hold an edited page's old text. */
function firstLayer(words) {
  const kept = [];
  const covered = new Set();
  for (const word of words.sort((a, b) => a.left - b.left || a.order - b.order)) {
    const last = kept[kept.length - 1];
    if (!last || last.right <= word.left || !overlap(last, word)) {
      kept.push(word);
      continue;
    }
    const [early, late] = last.order < word.order ? [last, word] : [word, last];
    const isFuller = late.text.length > early.text.length && late.text.includes(early.text);
    kept[kept.length - 1] = isFuller ? late : early;
    if (!isFuller) covered.add(late.operator);
  }
  // What is left of a covered layer shows in the gaps, where it runs into its neighbours.
  const runsInto = (a, b) => a && b && a.right - b.left > a.size * WORD_GAP;
  return kept.filter(
    (word, at) =>
      !covered.has(word.operator) ||
      !(runsInto(kept[at - 1], word) || runsInto(word, kept[at + 1])),
  );
}

/** Small raised or lowered letters, as in m² and O₂, join the line beside them. */
function withoutScripts(groups) {
  const sizeOf = (words) => words.reduce((most, { size }) => Math.max(most, size), 0);
  const lines = groups.map((words) => ({ words, y: words[0].y, size: sizeOf(words) }));
  return lines.filter((line, index) => {
    const isHost = (other) =>
      other && line.size < other.size * 0.85 && Math.abs(other.y - line.y) < other.size * 0.45;
    const host = [lines[index + 1], lines[index - 1]].find(isHost);
    for (const word of host ? line.words : []) host.words.push(word);
    return !host;
  });
}

/** Marks underlined words. An underline ends where words do, which a table's rule does not. */
function markUnderlines({ words, y, size }, rules) {
  for (const rule of rules) {
    if (rule.top < y - size * 0.05 || rule.top > y + size * 0.3) continue;
    const above = words.filter((word) => middleOf(word) > rule.left && middleOf(word) < rule.right);
    if (above.length === 0) continue;
    const [before, after] = [above[0].left - rule.left, rule.right - above.at(-1).right];
    const follows =
      above[0] !== words[0] && above[0].left - words[words.indexOf(above[0]) - 1].right < size * 2;
    if (before > (follows ? size * 2 : 1) || after > size * 0.4 || rule.isBorder) continue;
    rule.isUnderline = true;
    for (const word of above) word.underline = true;
  }
}

function styleWords({ words, y, size }, areas, styles) {
  const middle = y - size / 3;
  const behind = areas.filter(({ top, bottom }) => top < middle && bottom > middle).reverse();
  for (const word of words) {
    const x = middleOf(word);
    const fill =
      behind.length > 0
        ? behind.find(({ left, right }) => left < x && right > x)?.colour
        : undefined;
    const { bold, font, underline, colour } = word;
    const key = `${bold}${font.italic}${underline}${colour} ${fill}`;
    if (!styles.has(key)) {
      styles.set(key, {
        bold,
        italic: font.italic,
        underline,
        colour: ifColourful(colour),
        highlight: ifColourful(fill ?? 0),
      });
    }
    word.style = styles.get(key);
  }
}

/** Words that stand no further apart than a space. */
export function phrasesOf(words) {
  const phrases = [];
  let phrase;
  for (const word of words) {
    const space = phrase?.words.at(-1).hasSpace ? TYPEWRITER_SPACE : SPACE;
    if (phrase && word.left - phrase.right < word.size * space) {
      phrase.words.push(word);
      phrase.right = word.right;
    } else phrases.push((phrase = { left: word.left, right: word.right, words: [word] }));
  }
  return phrases;
}

/** Words as runs of a paragraph. */
export function runsOf(words) {
  const runs = [];
  let run;
  words.forEach((word, index) => {
    const last = words[index - 1];
    const isApart = last && (last.hasSpace || word.left - last.right > word.size * WORD_GAP);
    const text = isApart ? ` ${word.text}` : word.text;
    if (run?.style === word.style && run) run.text += text;
    else runs.push((run = { text, style: word.style }));
  });
  return runs;
}

export const textOf = (words) =>
  runsOf(words)
    .map(({ text }) => text)
    .join('');

/**
 * A page's `lines` of styled words from top to bottom, its `rules` and `uprights`, and its filled
 * `areas`.
 */
export function pageLines({ words, fills, strokes }) {
  const drawn = [...strokes, ...fills.filter(({ colour }) => colour !== WHITE)];
  const rules = drawn.filter((box) => heightOf(box) < THIN && widthOf(box) > THIN);
  const uprights = drawn.filter((box) => widthOf(box) < THIN && heightOf(box) > THIN);
  const areas = fills.filter((box) => widthOf(box) >= THIN && heightOf(box) >= THIN);
  const uprightAt = new Set(uprights.flatMap(({ left }) => [Math.floor(left), Math.ceil(left)]));
  for (const rule of rules)
    rule.isBorder = uprightAt.has(Math.round(rule.left)) && uprightAt.has(Math.round(rule.right));

  const styles = new Map();
  const lines = withoutScripts(clusters(words, ({ y }) => y, SAME_LINE));
  for (const line of lines) {
    line.words = firstLayer(line.words);
    markUnderlines(line, rules);
    styleWords(line, areas, styles);
    line.phrases = phrasesOf(line.words);
  }
  return { lines, rules: rules.filter(({ isUnderline }) => !isUnderline), uprights, areas };
}
