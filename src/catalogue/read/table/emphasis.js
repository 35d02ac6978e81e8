export const EMPHASES = ['star', 'bold', 'underline', 'colour', 'highlight', 'italic'];

const MARK = '\\*{1,2}|[✓✔☒☑√]\\ufe0f?|\\[x\\]|\\((?:x|richtig|korrekt|correct)\\)';
const LEADING_MARK = new RegExp(`^(?:${MARK}) ?`, 'i');
const TRAILING_MARK = new RegExp(` ?(?:${MARK})$`, 'i');
const LONGEST_MARK = 12;

/** An option without the star or tick that marks it. */
export function withoutStar(option) {
  const start = Math.max(0, option.length - LONGEST_MARK);
  const rest = option.slice(0, start) + option.slice(start).replace(TRAILING_MARK, '');
  return rest.replace(LEADING_MARK, '');
}

const channels = (colour) => [colour >> 16, (colour >> 8) & 255, colour & 255];

/** `colour`, as 0xRRGGBB, unless it is black, white or grey. */
export function ifColourful(colour) {
  const values = channels(colour);
  return Math.max(...values) - Math.min(...values) > 12 ? colour : undefined;
}

function isGreen(colour) {
  const [red, green, blue] = channels(colour);
  return green > red && green > blue;
}

/** The positions among `layout.options` that a kind of emphasis marks in a row. */
export function emphasisedOptions({ cells, styles }, { options, column }, kind) {
  const valueAt = (at) =>
    kind === 'star' ? withoutStar(cells[at]) !== cells[at] : styles?.[at]?.[kind];
  const marked = options.flatMap((at, position) => (cells[at] && valueAt(at) ? [position] : []));
  if (marked.length < 2 || (kind !== 'colour' && kind !== 'highlight')) return marked;
  // The wrong options may be red, or the whole row may have a colour.
  const colourOf = (position) => valueAt(options[position]);
  const green = marked.filter((position) => isGreen(colourOf(position)));
  if (green.length === 1) return green;
  const unlikeQuestion = marked.filter((position) => colourOf(position) !== valueAt(column.text));
  return unlikeQuestion.length > 0 ? unlikeQuestion : marked;
}
