// An item is a paragraph with its continuation lines, and with what its label makes of it:
// an `option`, a `field` such as the solution, `pairs` of a key, a `number`, or none of these.
import { joinLines } from '../lineBreaks.js';
import { styleOf } from '../paragraph.js';
import { fieldLabel, follows, keyPairs, numberLabel } from './labels.js';

const LOOK_AHEAD = 12;
const NEXT_LETTER = /\s\(?([b-hB-H])\)\s/g;

const itemOf = (paragraph, from, more, to) => ({
  ...more,
  first: paragraph,
  lines: [paragraph.text.slice(from, to)],
  style: styleOf(paragraph.runs, from, to),
  pictures: [...(paragraph.pictures ?? [])],
});

export const textOf = ({ lines }) => joinLines(lines);

/** A first option is one only if a second follows, unlike the title "A. Fischkunde". */
function opensOptions(paragraphs, index, optionLabel) {
  if (/\s\(?b\)\s/i.test(paragraphs[index].text)) return true;
  for (const { text } of paragraphs.slice(index + 1, index + LOOK_AHEAD)) {
    const label = optionLabel(text);
    if (label) return label.position !== 0;
  }
  return false;
}

/** The options of a paragraph, of which "a) Ja  b) Nein" has two. */
function optionsIn(paragraph, label) {
  const starts = [{ from: label.length, option: label }];
  for (const { 0: whole, 1: letter, index } of paragraph.text.matchAll(NEXT_LETTER)) {
    const position = letter.toLowerCase().charCodeAt(0) - 97;
    const before = paragraph.text.slice(starts.at(-1).from, index);
    // Not so "c) wie unter d) genannt" or "a) und b) stimmen".
    const isReference = /(^|\s)(und|oder|unter|bei|antwort|wie|noch|auch|,)$/i.test(
      before.slice(-10),
    );
    if (position !== starts.at(-1).option.position + 1 || isReference) continue;
    starts.at(-1).to = index;
    starts.push({ from: index + whole.length, option: { ...label, position, isTicked: false } });
  }
  return starts.map(({ from, to, option }, at) => ({
    ...itemOf(paragraph, from, { option }, to),
    labelStyle: at === 0 ? styleOf(paragraph.runs, 0, from) : undefined,
    ...(at > 0 && { pictures: [] }),
  }));
}

function isNextOption(label, last, { continues }) {
  if (label.position === undefined) return true;
  const step = label.position - last.position;
  if (label.form === last.form) return step >= 0;
  return step === 1 && !continues && label.form.slice(0, -1) === last.form.slice(0, -1);
}

/** Groups paragraphs into items, with options as `optionLabel` knows them. */
export function itemsOf(paragraphs, optionLabel) {
  const items = [];
  let [lastOption, lastNumber] = [null, null];
  paragraphs.forEach((paragraph, index) => {
    const { text, continues, isIndented, pictures = [] } = paragraph;
    const last = items.at(-1);
    const label = optionLabel(text);
    const isFirst = label && !label.position && (label.position === 0 || !lastOption);
    if (
      isFirst
        ? opensOptions(paragraphs, index, optionLabel)
        : label && lastOption && isNextOption(label, lastOption, paragraph)
    ) {
      const options = optionsIn(paragraph, label);
      options[0].isFirst = isFirst;
      lastOption = options.at(-1).option;
      items.push(...options);
      return;
    }

    const field = fieldLabel(text);
    const pairs = keyPairs(text);
    const numbered = numberLabel(text);
    const isBare =
      last &&
      last.lines.length === 1 &&
      last.lines[0].trim() === '' &&
      (last.option || last.number || last.field);
    const isNew =
      numbered &&
      !isBare &&
      (!continues || (!isIndented && !last?.number && follows(numbered.number, lastNumber)));
    const next = optionLabel(paragraphs[index + 1]?.text ?? '');
    const isAmongOptions = last?.option && next?.position === lastOption.position + 1;
    if (
      !field &&
      last &&
      text.trim() !== '' &&
      (isBare || isAmongOptions || (continues && !isNew && !pairs))
    ) {
      if (isBare) last.style = styleOf(paragraph.runs);
      last.isTicked ||= paragraph.isTicked;
      last.lines.push(text);
      last.pictures.push(...pictures);
      return;
    }

    if (text.trim() !== '') lastOption = null;
    if (field) items.push(itemOf(paragraph, field.length, { field: field.field }));
    else if (pairs) items.push(itemOf(paragraph, 0, { pairs }));
    else if (numbered) items.push(itemOf(paragraph, numbered.length, { number: numbered.number }));
    else items.push(itemOf(paragraph, 0));
    lastNumber = items.at(-1).number ?? lastNumber;
  });
  return items;
}
