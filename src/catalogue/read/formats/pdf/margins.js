import { countBy } from '../../../countBy.js';
import { fieldLabel, OPTION_LABELS } from '../../list/labels.js';
import { heightOf } from './geometry.js';
import { textOf } from './pageLines.js';

const OUTER_LINES = 3;
/** The share of a page's height, at its top and at its foot, in which running heads stand. */
const MARGIN = 0.16;
const PAGE_NUMBER = /^[-–]? ?(seite|page|s\.)? ?\d+( ?(von|of|\/) ?\d+)? ?[-–]?$/i;
const MOST_PHRASES = 3;

const isOfQuestion = (text) => text.endsWith('?') || OPTION_LABELS[0](text) || fieldLabel(text);

/** The lines at one end of a page, from the outside in, that a gap or the very margin sets apart. */
function outerLines(lines, depthOf) {
  const outer = [];
  for (const line of lines.slice(0, OUTER_LINES)) {
    const text = textOf(line.words);
    if (depthOf(line) > MARGIN || line.phrases.length > MOST_PHRASES || isOfQuestion(text)) break;
    outer.push({ line, text, key: `${Math.round(line.y / 3)} ${text.replace(/\d+/g, '#')}` });
  }
  const isApart = ({ line }, at) =>
    !lines[at + 1] || Math.abs(lines[at + 1].y - line.y) > line.size * 1.4;
  return outer.slice(0, outer.findLastIndex(isApart) + 1);
}

function removeLogos(pages) {
  const keyOf = ({ picture, left, top }) =>
    `${picture.name} ${Math.round(left)} ${Math.round(top)}`;
  const repeats = countBy(
    pages.flatMap(({ images }) => images),
    keyOf,
  );
  for (const page of pages) {
    const isInMargin = (image) =>
      image.bottom < page.height * MARGIN ||
      image.top + heightOf(image) / 2 > page.height * (1 - MARGIN / 2);
    const isLogo = (image) =>
      repeats(image) > Math.max(isInMargin(image) ? 1 : 2, pages.length / 2);
    page.images = page.images.filter((image) => !isLogo(image));
  }
}

/** Takes running heads, page numbers and logos off the pages, and returns the lines that it took. */
export function removeMargins(pages) {
  const candidates = pages.map(({ lines, height }) => [
    ...outerLines(lines, ({ y }) => y / height),
    ...outerLines(lines.slice(-OUTER_LINES - 1).reverse(), ({ y }) => 1 - y / height),
  ]);
  const repeats = countBy(candidates.flat(), ({ key }) => key);
  const repeatsExactly = countBy(candidates.flat(), ({ key, text }) => key + text);
  const taken = [];
  const seen = new Set();
  pages.forEach((page, index) => {
    const running = new Set();
    for (const one of candidates[index]) {
      const isThroughout = repeats(one) > 1 && repeats(one) >= pages.length * 0.75;
      // A head that runs through one part only names it, and so stays where that part begins.
      const isOfPart =
        repeatsExactly(one) > 1 &&
        one.line.y < page.height / 2 &&
        seen.has(one.text) &&
        candidates[index - 1].some(({ text }) => text === one.text);
      seen.add(one.text);
      const isNumbered = one.line.phrases.some(
        ({ words }) =>
          PAGE_NUMBER.test(textOf(words)) &&
          (one.line.phrases.length === 1 || /[a-z]/i.test(textOf(words))),
      );
      if (isThroughout || isOfPart || isNumbered) running.add(one.line);
    }
    page.lines = page.lines.filter((line) => !running.has(line));
    taken.push(...running);
  });
  removeLogos(pages);
  return taken;
}
