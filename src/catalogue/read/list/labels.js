// What a paragraph of a list begins with. No pattern looks further than a few characters.
const BOX = '(?:[☐☑☒□■○●◯✓✔√*]|\\[[ xX]?\\]|\\([ xX]\\)|[xX](?=\\s+\\(?[a-hA-H][.)]))';
const TICKED = /[☑☒■●✓✔√*xX]/;
const LETTER = new RegExp(
  `^\\s*(${BOX})?\\s*(?:Antwort )?\\(?([a-hA-H])(\\.?\\)|[.:](?=\\s|$)|\\t)\\s*(${BOX}\\s)?`,
);
const DIGIT = new RegExp(`^\\s*(${BOX})?\\s*\\(?([1-6])(\\))\\s*(${BOX}\\s)?`);
const BULLET = new RegExp(`^\\s*(?:[-–•◦▪·]\\s+(${BOX}\\s)?|(${BOX})\\s*)`);
const NUMBER =
  /^\s*(?:(?:Frage|Aufgabe|Question|Nr\.?) ?)?([A-Z]?\d{1,5}(?:\.\d{1,4}){0,3})(?:(?:\.?\)|[.:](?!\d))\s*|\s+|$)/;
const FIELDS = {
  answer:
    /^\s*(?:l(?:ö|oe)sung|(?:richtige|korrekte) (?:antwort|l(?:ö|oe)sung)|richtig|antwort|(?:correct )?answer|correct|solution)(?: ist| is)?(?: ?[:=]\s*|\s+(?=\(?[a-h1-6][.)]?\s*$))/i,
  explanation: /^\s*(?:erkl(?:ä|ae)rung|erläuterung|begründung|explanation) ?:\s*/i,
  source: /^\s*(?:quelle|fundstelle|source) ?:\s*/i,
  imageAsset: /^\s*(?:bild|abbildung|picture|image) ?:\s*(?=.{1,200}\.\w{3,4}\s*$)/i,
};
const KEY_PAIR = /([A-Z]?\d{1,5}(?:\.\d{1,4}){0,3})[ .:)=–-]{0,4}([a-hA-H])\b\)?/g;
const LONGEST_LABEL = 240;

function counted(pattern, first) {
  return (text) => {
    const [whole, before = '', label, mark, after = ''] =
      pattern.exec(text.slice(0, LONGEST_LABEL)) ?? [];
    if (!whole) return null;
    return {
      length: whole.length,
      position: label.toLowerCase().charCodeAt(0) - first.charCodeAt(0),
      form: `${label === label.toLowerCase()}${mark.at(-1)}`,
      isTicked: TICKED.test(before + after),
    };
  };
}

function bullet(text) {
  const [whole, after = '', box = ''] = BULLET.exec(text.slice(0, LONGEST_LABEL)) ?? [];
  return whole ? { length: whole.length, isTicked: TICKED.test(after + box) } : null;
}

/**
 * The ways of labelling options, each from a text to `{ length, isTicked, position, form }` or
 * null.
 */
export const OPTION_LABELS = [counted(LETTER, 'a'), counted(DIGIT, '1'), bullet];

export function numberLabel(text) {
  const [whole, number] = NUMBER.exec(text.slice(0, LONGEST_LABEL)) ?? [];
  return whole ? { length: whole.length, number } : null;
}

/** "Lösung: b" and the like, as `{ field, length }`. */
export function fieldLabel(text) {
  for (const field in FIELDS) {
    const match = FIELDS[field].exec(text.slice(0, LONGEST_LABEL));
    if (match) return { field, length: match[0].length };
  }
  return null;
}

/** The `[number, letter]` pairs of a line such as "1 b, 2 a", if that is all that it holds. */
export function keyPairs(text) {
  const pairs = [];
  const rest = text.replace(KEY_PAIR, (_, number, letter) => {
    pairs.push([number, letter]);
    return '';
  });
  return pairs.length > 0 &&
    /^(?:(?:l(?:ö|oe)sung(?:en)?|answers):?)?$/i.test(rest.replace(/[\s,;|/.]/g, ''))
    ? pairs
    : null;
}

/** Whether `number` may come next after `last`: one higher, or at the start of a new part. */
export function follows(number, last) {
  const tail = (text) => Number(/\d+$/.exec(text)[0]);
  return !last || tail(number) === tail(last) + 1 || tail(number) === 1;
}
