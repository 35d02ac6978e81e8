import { OPTION_LABELS } from '../../list/labels.js';
import { paragraphOf } from '../../paragraph.js';
import { phrasesOf, runsOf, textOf } from './pageLines.js';

/** In font sizes: the most that the lines of one paragraph lie apart. */
const LINE_PITCH = 1.65;
const INDENT = 3;

const isFirstOption = ({ words }) =>
  OPTION_LABELS[0](`${textOf(words.slice(0, 2))} `)?.position === 0;

function linesWithin(lines, isIn) {
  const parts = lines.map((line) => ({ ...line, words: line.words.filter(isIn) }));
  return parts
    .filter(({ words }) => words.length > 0)
    .map((line) => ({ ...line, phrases: phrasesOf(line.words) }));
}

/** A page as one column of `{ lines, images }`, or as two if questions stand side by side. */
function columnsOf({ lines, images, width }) {
  const starts = lines.flatMap(({ phrases }) =>
    phrases.filter(isFirstOption).map(({ left }) => left),
  );
  if (!starts.some((x) => x > width / 2) || !starts.some((x) => x < width / 3))
    return [{ lines, images, end: width * 0.6 }];
  const isLeft = ({ left }) => left < width / 2;
  // A title across both columns stays whole.
  const crossing = new Set(
    lines.flatMap(({ phrases }) =>
      phrases.filter((one) => isLeft(one) && one.right > width / 2).flatMap(({ words }) => words),
    ),
  );
  return [true, false].map((side) => ({
    lines: linesWithin(lines, (word) => (isLeft(word) || crossing.has(word)) === side),
    images: images.filter((image) => isLeft(image) === side),
    end: side ? width * 0.4 : width * 0.8,
    side,
  }));
}

function runsWithTick({ words, phrases }) {
  const isTicked = phrases.length > 1 && /^x$/i.test(textOf(phrases.at(-1).words));
  return isTicked ? [...runsOf(words.slice(0, -1)), { text: ' ✓' }] : runsOf(words);
}

/** The pages' lines in reading order, each knowing whether it `continues` the one before. */
export function pdfParagraphs(pages) {
  const columns = pages.flatMap((page) =>
    columnsOf(page).map((column) => ({ ...column, page: page.number })),
  );
  const rightEdges = new Map();
  for (const { lines, end, side } of columns) {
    const ends = lines.map(({ words }) => words.at(-1).right);
    rightEdges.set(
      side,
      ends.reduce((a, b) => Math.max(a, b), rightEdges.get(side) ?? end),
    );
  }

  const paragraphs = [];
  let last = null;
  for (const { lines, images, side, page } of columns) {
    const place = { page };
    const margin = lines.reduce((least, { words }) => Math.min(least, words[0].left), Infinity);
    const parts = [
      ...lines,
      ...images.map((image) => ({ image, y: (image.top + image.bottom) / 2 })),
    ];
    parts
      .sort((a, b) => a.y - b.y)
      .forEach((line, index) => {
        if (line.image)
          return paragraphs.push(paragraphOf([], { place, pictures: [line.image.picture] }));
        const [first] = line.words;
        const isNear = last && (index === 0 || line.y - last.y < line.size * LINE_PITCH);
        const isAlike =
          isNear && Math.abs(line.size - last.size) < 0.6 && (!first.bold || last.isBold);
        const isIndented = isNear && first.left - margin > last.indent + INDENT;
        const isWrapped = isNear && last.room < first.right - first.left + line.size;
        const continues =
          isAlike &&
          (isWrapped ||
            /^[a-zäöüß]{2}/.test(first.text) ||
            (isIndented && first.left - margin < last.indent + line.size * 4));
        paragraphs.push(
          paragraphOf(runsWithTick(line), {
            place,
            continues,
            isIndented,
            rank: Math.round(line.size),
          }),
        );
        const { right, bold } = line.words.at(-1);
        const isLabelled = /^\S{1,5}[.)]$/.test(first.text);
        const indent = continues && !isLabelled && isIndented ? last.indent : first.left - margin;
        last = {
          y: line.y,
          size: line.size,
          isBold: bold,
          indent,
          room: rightEdges.get(side) - right,
        };
      });
  }
  return paragraphs;
}
