// The columns of a table without upright rules, as `bounds`: the x of each border between two.
const VALLEY = 0.25;
const WIDEST_PAGE = 5000;
const STRADDLING_LINES = 0.12;
const MOST_LAYOUTS = 8;

export function columnAt(bounds, x) {
  let column = 0;
  while (column < bounds.length && bounds[column] <= x) column += 1;
  return column;
}

/** Whether a single word lies across a border, as in a title and never in a cell. */
export const straddles = ({ words }, bounds) =>
  words.some(({ left, right }) => columnAt(bounds, left + 2) < columnAt(bounds, right - 2));

/** For each point of the width, how many phrases cover it. Titles are left out. */
function coverOf(lines) {
  const steps = new Int32Array(WIDEST_PAGE + 1);
  const clamp = (x) => Math.max(0, Math.min(WIDEST_PAGE, x));
  for (const { phrases } of lines) {
    for (const { left, right } of phrases) {
      const from = clamp(Math.ceil(left));
      steps[from] += 1;
      steps[Math.max(from, clamp(Math.ceil(right)))] -= 1;
    }
  }
  for (let x = 1; x <= WIDEST_PAGE; x += 1) steps[x] += steps[x - 1];
  return steps;
}

/** A border lies where far fewer phrases pass than on either side, just before the next column. */
function boundsOf(lines) {
  const cover = coverOf(lines.filter(({ phrases }) => phrases.length > 1));
  const bounds = [];
  let [peak, low, lowAt] = [0, Infinity, 0];
  cover.forEach((count, x) => {
    if (peak > 0 && count > 0 && low <= Math.min(peak, count) * VALLEY) {
      bounds.push(lowAt);
      [peak, low] = [count, Infinity];
    } else if (count > peak) [peak, low] = [count, Infinity];
    else if (count <= low) [low, lowAt] = [count, x];
  });
  return bounds;
}

const fits = ({ lines }, bounds) => {
  const wide = lines.filter(({ phrases }) => phrases.length > 1);
  return wide.filter((line) => straddles(line, bounds)).length <= wide.length * STRADDLING_LINES;
};

/**
 * Groups pages that share their columns, as `{ pages, bounds }`, so that a full page speaks for a
 * sparse one.
 */
export function layoutsOf(pages) {
  const weightOf = ({ lines }) => lines.reduce((sum, { phrases }) => sum + phrases.length - 1, 0);
  const layouts = [];
  for (const [, page] of pages.map((one) => [weightOf(one), one]).sort((a, b) => b[0] - a[0])) {
    const layout = layouts.slice(0, MOST_LAYOUTS).find(({ bounds }) => fits(page, bounds));
    if (layout) layout.pages.push(page);
    else layouts.push({ pages: [page], bounds: boundsOf(page.lines) });
  }
  return layouts.map((layout) => ({
    pages: layout.pages.sort((a, b) => a.number - b.number),
    bounds:
      layout.pages.length > 1
        ? boundsOf(layout.pages.flatMap(({ lines }) => lines))
        : layout.bounds,
  }));
}
