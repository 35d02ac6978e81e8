// Boxes are `{ left, right, top, bottom }` in points, on the page as it is shown.
export const IDENTITY = [1, 0, 0, 1, 0, 0];

export const multiply = (m, n) => [
  m[0] * n[0] + m[2] * n[1],
  m[1] * n[0] + m[3] * n[1],
  m[0] * n[2] + m[2] * n[3],
  m[1] * n[2] + m[3] * n[3],
  m[0] * n[4] + m[2] * n[5] + m[4],
  m[1] * n[4] + m[3] * n[5] + m[5],
];

/** The box between two corners, under a matrix that turns by right angles at most. */
export function boxOf(m, x1, y1, x2, y2) {
  const a = m[0] * x1 + m[2] * y1 + m[4];
  const b = m[0] * x2 + m[2] * y2 + m[4];
  const c = m[1] * x1 + m[3] * y1 + m[5];
  const d = m[1] * x2 + m[3] * y2 + m[5];
  return { left: a < b ? a : b, right: a < b ? b : a, top: c < d ? c : d, bottom: c < d ? d : c };
}

export const widthOf = ({ left, right }) => right - left;
export const heightOf = ({ top, bottom }) => bottom - top;
export const middleOf = ({ left, right }) => (left + right) / 2;

/** The value that occurs most often. */
export function commonest(values) {
  const counts = new Map();
  let best = values[0];
  for (const value of values) {
    counts.set(value, (counts.get(value) ?? 0) + 1);
    if (counts.get(value) > counts.get(best)) best = value;
  }
  return best;
}

/** Sorts `items` by `valueOf`, and groups those within `tolerance` of their group's first. */
export function clusters(items, valueOf, tolerance) {
  const groups = [];
  let start;
  for (const item of [...items].sort((a, b) => valueOf(a) - valueOf(b))) {
    if (groups.length > 0 && valueOf(item) - start <= tolerance)
      groups[groups.length - 1].push(item);
    else {
      groups.push([item]);
      start = valueOf(item);
    }
  }
  return groups;
}
