// A band is the strip of a page that one table row takes: `{ top, bottom, lines, bounds }`.
// One without bounds is text outside the table.
import { columnAt } from './columns.js';
import { clusters, middleOf } from './geometry.js';

const SAME_EDGE = 2.5;
const ACROSS = 0.6;

function coveredWidth(pieces) {
  let [sum, end] = [0, -Infinity];
  for (const { left, right } of pieces.sort((a, b) => a.left - b.left)) {
    sum += Math.max(0, right - Math.max(left, end));
    end = Math.max(end, right);
  }
  return sum;
}

export const sidesOf = (areas) => areas.flatMap((area) => [area, { ...area, top: area.bottom }]);

/** The heights at which `pieces` together run across most of a page's text, as `{ y, pieces }`. */
export function edgesOf(pieces, lines) {
  const left = lines.reduce((least, { words }) => Math.min(least, words[0].left), Infinity);
  const right = lines.reduce((most, { words }) => Math.max(most, words.at(-1).right), 0);
  return clusters(pieces, ({ top }) => top, SAME_EDGE)
    .map((group) => ({ y: group[0].top, pieces: group }))
    .filter((edge) => coveredWidth(edge.pieces) >= (right - left) * ACROSS);
}

export const middleY = ({ y, size }) => y - size / 3;

/** Cuts a page's lines at the given heights. */
export function cutAt(heights, lines) {
  const tops = [-Infinity, ...heights];
  const bands = tops.map((top, index) => ({ top, bottom: tops[index + 1] ?? Infinity, lines: [] }));
  let index = 0;
  for (const line of lines) {
    while (middleY(line) > bands[index].bottom) index += 1;
    bands[index].lines.push(line);
  }
  return bands;
}

/** The words of a cell that is merged over several rows go to the first of them. */
function raiseMergedCells(bands, edges) {
  const firstBands = [];
  bands.forEach((band, index) => {
    const above = bands[index - 1];
    if (!band.bounds) return;
    const isOpen = (x) =>
      above?.bounds && !edges[index - 1].pieces.some(({ left, right }) => left < x && right > x);
    for (let column = 0; column <= band.bounds.length; column += 1) {
      const x = (band.sides[column] + band.sides[column + 1]) / 2;
      if (!isOpen(x) || !firstBands[column]) {
        firstBands[column] = band;
        continue;
      }
      for (const line of [...band.lines]) {
        const isIn = (word) => columnAt(band.bounds, middleOf(word)) === column;
        firstBands[column].lines.push({ ...line, words: line.words.filter(isIn) });
        band.lines[band.lines.indexOf(line)] = {
          ...line,
          words: line.words.filter((word) => !isIn(word)),
        };
      }
    }
  });
}

/** The bands of a page whose table has a grid of rules, or null if it has none. */
export function ruledBands({ lines, rules, uprights }) {
  if (uprights.length < 3) return null;
  const edges = edgesOf(rules, lines);
  const bands = cutAt(
    edges.map(({ y }) => y),
    lines,
  );
  // A row that goes on over the page may lack a rule at that end.
  for (const band of bands.filter((one) => one.lines.length > 0)) {
    const y = middleY(band.lines[Math.floor(band.lines.length / 2)]);
    const beside = uprights.filter(({ top, bottom }) => top < y && bottom > y);
    const xs = clusters(beside, ({ left }) => left, SAME_EDGE).map(([{ left }]) => left);
    const outer = band.lines.flatMap(({ words }) => [words[0].left, words.at(-1).right]);
    const edge = edges[bands.indexOf(band)] ?? edges.at(-1);
    const ends = edge ? edge.pieces.flatMap(({ left, right }) => [left, right]) : outer;
    const sides = clusters(
      [...xs, Math.min(...ends, ...outer), Math.max(...ends, ...outer)],
      Number,
      SAME_EDGE * 2,
    ).map(([x]) => x);
    if (xs.length > 0) Object.assign(band, { sides, bounds: sides.slice(1, -1) });
  }
  const inGrid = bands.filter(({ bounds }) => bounds?.length > 0);
  const isFramedOnly = inGrid.length < 2 && inGrid[0]?.lines.length > 12;
  if (inGrid.length === 0 || edges.length < 2 || isFramedOnly) return null;
  raiseMergedCells(bands, edges);
  return bands;
}
