// A paragraph is `{ text, runs, place }`, where each run is `{ text, style }`. It may also have:
//   pictures    those that stand in it
//   continues   that it looks like the next line of the paragraph before, and `isIndented` below it
//   rank        something that titles of one level share, such as their size
const STYLE_FIELDS = ['bold', 'italic', 'underline', 'colour', 'highlight'];

export const paragraphOf = (runs, more) => ({
  text: runs.length === 1 ? runs[0].text : runs.map(({ text }) => text).join(''),
  runs,
  ...more,
});

/** The parts of `runs` that lie between two offsets of their text. */
export function runsBetween(runs, from, to = Infinity) {
  let end = 0;
  return runs.map(({ text, style }) => {
    const start = end;
    end += text.length;
    return { text: text.slice(Math.max(0, from - start), Math.max(0, to - start)), style };
  });
}

/** The emphasis of most letters from `from` to `to`, so that one stressed word marks nothing. */
export function styleOf(runs, from = 0, to = Infinity) {
  if (runs.length === 1) return runs[0].style;
  const weights = new Map();
  let total = 0;
  for (const { text, style } of runsBetween(runs, from, to)) {
    const weight = text.trim().length;
    total += weight;
    if (style && weight > 0) weights.set(style, (weights.get(style) ?? 0) + weight);
  }
  const result = {};
  for (const field of STYLE_FIELDS) {
    let sum = 0;
    weights.forEach((weight, style) => {
      if (style[field]) sum += weight;
      if (sum > total / 2) result[field] ??= style[field];
    });
  }
  return result;
}

/** A table row of cells that are lists of paragraphs. */
export function rowOf(paragraphs, place) {
  const pictures = [];
  const cells = paragraphs.map((cell) => {
    for (const paragraph of cell) if (paragraph.pictures) pictures.push(...paragraph.pictures);
    return cell.length === 1 ? cell[0].text : cell.map(({ text }) => text).join('\n');
  });
  const styles = paragraphs.map((cell) =>
    styleOf(cell.length === 1 ? cell[0].runs : cell.flatMap(({ runs }) => runs)),
  );
  return { cells, styles, pictures, paragraphs, place, rank: paragraphs[0]?.[0]?.rank };
}
