import { optionLetter } from '../../problems.js';
import { tidy } from '../../text.js';
import { itemsOf, textOf } from './items.js';
import { OPTION_LABELS } from './labels.js';
import { partedFromOptions, withPlainSymbols } from './paragraphs.js';
import { questionsOf } from './questions.js';

const MOST_OPTIONS = 8;
const FIELD_ROLES = {
  answer: 'answer',
  explanation: 'explanation',
  source: 'source',
  imageAsset: 'picture',
};

/** An option's own emphasis, and that of its label where only the label has one. */
function optionStyles(options) {
  const styles = options.map((item) => ({ ...item?.style }));
  for (const field of ['bold', 'underline', 'colour', 'highlight']) {
    if (styles.some((style) => style[field])) continue;
    options.forEach((item, at) => (styles[at][field] = item?.labelStyle?.[field]));
  }
  return styles;
}

function optionText(item) {
  if (!item) return '';
  const isTicked = item.option.isTicked || item.first.isTicked || item.isTicked;
  return `${textOf(item)}${isTicked ? ' ✓' : ''}`;
}

/** "b) Die Barbe" and "b (Die Barbe)" name an option by its letter, unless the text is another's. */
function answerCell({ answer = '', options }) {
  const [, letter, rest] = /^\(?([a-h])(?:[.):]? [(–-]|\)) ?(.{4,})$/i.exec(answer) ?? [];
  const isAnother = (item, at) =>
    optionLetter(at) !== letter.toUpperCase() && rest.includes(textOf(item));
  return letter && !/\b[a-h]\)/i.test(rest) && !options.some(isAnother) ? letter : answer;
}

function layOut({ entries, questions }) {
  const longest = questions.reduce((most, { options }) => Math.max(most, options.length), 0);
  const slots = Array.from({ length: Math.min(longest, MOST_OPTIONS) });
  const fields = Object.keys(FIELD_ROLES).filter((field) => questions.some((one) => one[field]));
  const columns = [
    'number',
    'text',
    ...slots.map(() => 'option'),
    ...fields.map((field) => FIELD_ROLES[field]),
  ];
  const rows = entries.map((entry) => {
    const { title, place, rank, number, text, style, pictures } = entry;
    if (title)
      return {
        cells: columns.map((_, at) => (at === 1 ? tidy(title) : '')),
        place,
        rank,
        isTitle: true,
      };
    const options = slots.map((_, at) => entry.options[at]);
    const values = fields.map((field) =>
      field === 'answer' ? answerCell(entry) : (entry[field] ?? ''),
    );
    const cells = [number, text, ...options.map(optionText), ...values].map(tidy);
    return {
      cells,
      styles: [undefined, style, ...optionStyles(options)],
      pictures,
      place,
      isTitle: false,
    };
  });
  const top = Math.max(
    0,
    rows.findIndex(({ isTitle }) => !isTitle),
  );
  return { rows, columnCount: columns.length, roles: { top, hasHeadings: false, columns } };
}

/**
 * The questions of a numbered list as the rows of a source, with their count; null if it has none.
 */
export function readList(paragraphs) {
  const plain = paragraphs.flatMap(partedFromOptions).map(withPlainSymbols);
  const [best] = OPTION_LABELS.map((optionLabel) => questionsOf(itemsOf(plain, optionLabel))).sort(
    (a, b) => b.questions.length - a.questions.length,
  );
  return best.questions.length > 0
    ? { ...layOut(best), questionCount: best.questions.length }
    : null;
}
