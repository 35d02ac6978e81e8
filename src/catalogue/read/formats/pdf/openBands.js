// Rows of a table without a grid. Each has one anchor line, and a cut lies between each two anchors.
import { findHeadings, ENOUGH_HEADINGS } from '../../roles/headings.js';
import { isCounter } from '../../roles/profile.js';
import { cutAt, edgesOf, middleY, sidesOf } from './bands.js';
import { wordsByColumn } from './cells.js';
import { straddles } from './columns.js';
import { commonest } from './geometry.js';
import { textOf } from './pageLines.js';

const NEXT_LINE = 1.6;
const ROW_GAP = 1.4;
const TOLERATED = 0.03;
const ASKS = /(\?|:|…|\.\.\.)$/;

/**
 * Marks as anchors the lines with a row's number or key or, lacking those, the end of its
 * question.
 */
function markAnchors(lines, columnCount) {
  const best = (test) =>
    Array.from({ length: columnCount }, (_, column) => ({
      column,
      count: lines.filter(({ cells }) => test(cells[column])).length,
      filled: lines.filter(({ cells }) => cells[column]).length,
    })).sort((a, b) => b.count - a.count);
  const [asking] = best((cell) => ASKS.test(cell.slice(-3)));
  const counter = best(isCounter).find(
    ({ count, filled }) => count >= filled * 0.6 && count >= asking.count * 0.6 && count > 0,
  );
  const size = commonest(lines.map((line) => Math.round(line.size)));
  const isBold = lines.filter(({ words }) => words[0].bold).length > lines.length / 4;

  for (const line of lines) {
    const { cells, words, phrases } = line;
    const filled = cells.filter(Boolean).length;
    line.isHeading =
      filled >= ENOUGH_HEADINGS &&
      !cells.some((cell) => /^\d/.test(cell)) &&
      findHeadings([line]).known >= ENOUGH_HEADINGS;
    line.isAnchor =
      line.isHeading ||
      (counter ? isCounter(cells[counter.column]) : ASKS.test(cells[asking.column]));
    const first = cells.findIndex(Boolean);
    const standsOut =
      line.size > size * 1.1 ||
      (!isBold && words.every(({ bold }) => bold) && first <= asking.column);
    const isAmongCounters =
      counter && first === counter.column && first < asking.column && !line.isAnchor;
    line.isLoose = phrases.length === 1 && (standsOut || isAmongCounters || line.straddles);
  }
  return Boolean(counter);
}

/** 'top' if cells hang from their anchor's line, 'bottom' if they stand on it, else undefined. */
function alignmentOf(pages) {
  let [top, bottom, total] = [0, 0, 0];
  for (const { lines } of pages) {
    lines.forEach((line, index) => {
      if (line.isAnchor || line.isLoose) return;
      const leansOn = (other) =>
        other &&
        Math.abs(other.y - line.y) < line.size * NEXT_LINE &&
        line.cells.every((cell, column) => !cell || other.cells[column]);
      total += 1;
      if (!leansOn(lines[index - 1]) && index > 0) top += 1;
      if (!leansOn(lines[index + 1])) bottom += 1;
    });
  }
  if (Math.min(top, bottom) > total * TOLERATED + 1) return undefined;
  return top <= bottom ? 'top' : 'bottom';
}

/**
 * Where to cut between the anchors at `from` and `to`: as the cells are aligned, else at the
 * widest gap.
 */
function bestCut(lines, from, to, alignment) {
  if (alignment) return alignment === 'top' ? lines[to].y - lines[to].size : lines[from].y + 1;
  const scoreOf = (at) =>
    Math.round((lines[at].y - lines[at - 1].y) * 2) * 100 + lines[at].cells.filter(Boolean).length;
  let best = to;
  for (let at = to - 1; at > from; at -= 1) if (scoreOf(at) > scoreOf(best)) best = at;
  return (middleY(lines[best]) + middleY(lines[best - 1])) / 2;
}

/** The cut, if there is one, between the rest of the last page's row and this page's first anchor. */
function cutAboveFirst(lines, anchor, alignment) {
  if (alignment === 'top') return [lines[anchor].y - lines[anchor].size];
  const isRowGap = (line, at) =>
    at < anchor &&
    lines[at + 1].y - line.y > line.size * ROW_GAP &&
    line.cells.some((cell, column) => cell && lines[at + 1].cells[column]);
  const last = lines.findLast(isRowGap);
  return last ? [last.y + 1] : [];
}

/**
 * Repeated headings have the lines that they had at first. What else their band holds is a row's
 * rest.
 */
function partedFromHeadings(band, known) {
  const keyOf = ({ cells }) => cells.join('|');
  const heading = band.lines.find(({ isHeading }) => isHeading);
  if (!heading) return [band];
  if (!known.has(keyOf(heading))) band.lines.forEach((line) => known.add(keyOf(line)));
  const count = band.lines.findLastIndex((line) => known.has(keyOf(line))) + 1;
  const cut = band.lines[count - 1].y;
  return [
    { ...band, bottom: cut, lines: band.lines.slice(0, count) },
    { ...band, top: cut, lines: band.lines.slice(count) },
  ];
}

function bandsOn({ lines, rules, areas }, bounds, alignment) {
  const edges = edgesOf([...rules, ...sidesOf(areas)], lines).map(({ y }) => y);
  const cuts = [...edges];
  for (const stretch of cutAt(edges, lines)) {
    const own = stretch.lines;
    let anchor = -1;
    own.forEach((line, index) => {
      if (line.isLoose) {
        cuts.push(line.y - line.size / 2, line.y);
        anchor = -1;
      } else if (line.isAnchor) {
        if (anchor >= 0) cuts.push(bestCut(own, anchor, index, alignment));
        else if (stretch.top === -Infinity && !line.isHeading)
          cuts.push(...cutAboveFirst(own, index, alignment));
        anchor = index;
      }
    });
  }
  const bands = cutAt(
    cuts.sort((a, b) => a - b),
    lines,
  );
  return bands.map((band) => (band.lines[0]?.isLoose ? band : { ...band, bounds }));
}

/** The bands of each of a layout's pages, as a map; null if the pages hold no table of questions. */
export function openBands({ pages, bounds }) {
  if (bounds.length < ENOUGH_HEADINGS - 1) return null;
  const lines = pages.flatMap((page) => page.lines);
  for (const line of lines) {
    line.cells = wordsByColumn(line.words, bounds).map(textOf);
    line.straddles = line.phrases.length === 1 && straddles(line, bounds);
  }
  const hasCounter = markAnchors(lines, bounds.length + 1);
  const asks = lines.filter(({ cells }) => cells.some((cell) => cell.endsWith('?'))).length;
  const anchors = lines.filter(({ isAnchor }) => isAnchor).length;
  if (!lines.some(({ isHeading }) => isHeading) && asks <= anchors / 4) return null;
  // A cover or a legend may happen to fit the columns.
  const isOfTable = ({ isHeading, cells }) => isHeading || cells.some((cell) => cell.endsWith('?'));
  const own = pages.slice(pages.findIndex((page) => page.lines.some(isOfTable)));
  const alignment = hasCounter ? alignmentOf(own) : undefined;
  const headingLines = new Set();
  const parted = (band) => partedFromHeadings(band, headingLines);
  return new Map(own.map((page) => [page, bandsOn(page, bounds, alignment).flatMap(parted)]));
}
