import { multiply } from './geometry.js';

/** In font sizes: a larger step than this between two letters ends a word. */
export const WORD_GAP = 0.14;
const SEAMLESS = 0.04;
const STROKED = 2;

// A TrueType font without a table of its letters mostly numbers them in Apple's standard order.
const ASCII = Array.from({ length: 95 }, (_, index) => String.fromCharCode(32 + index)).join('');
const STANDARD_ORDER = `   ${ASCII}ÄÅÇÉÑÖÜáàâäãåçéèêëíìîïñóòôöõúùûü†°¢£§•¶ß`;
const LIGATURE = /[\ufb00-\ufb06]/;

/** What we need to know of a font of pdf.js, with the `letters` of the glyphs met so far. */
export function describeFont({
  name = '',
  bold,
  black,
  italic,
  fontMatrix,
  composite,
  toUnicode,
} = {}) {
  return {
    bold: Boolean(bold || black) || /bold|black|heavy|demi/i.test(name),
    italic: Boolean(italic) || /italic|oblique/i.test(name),
    scale: fontMatrix?.[0] ?? 0.001,
    isUnmapped: Boolean(composite) && toUnicode?.firstChar !== undefined,
    letters: new Map(),
  };
}

function letterOf({ unicode, originalCharCode }, font) {
  let letter = font.isUnmapped ? (STANDARD_ORDER[originalCharCode] ?? '') : unicode;
  if (LIGATURE.test(letter)) letter = letter.normalize('NFKC');
  letter = letter.trim() === '' || letter < ' ' ? ' ' : letter;
  font.letters.set(originalCharCode, letter);
  return letter;
}

/** Where two cells touch, a capital after a small letter or a full stop is all that parts them. */
const opensCell = (letter, { text }) =>
  letter <= 'Z' && letter >= 'A' && /[a-zß.?]$/.test(text.slice(-1));

/**
 * Adds the glyphs of one operator to `words`, as `{ text, left, right, y, size, … }`, and moves the
 * text position on. Text that does not run from left to right, such as a watermark, is left out.
 */
export function showText(glyphs, state, words) {
  const { font, fontSize, charSpacing, wordSpacing, colour, clipRight } = state;
  const m = multiply(state.matrix, state.textMatrix);
  const scale = m[0] * state.stretch;
  const size = Math.abs(m[3] * fontSize);
  const isLevel = scale * fontSize > 0 && Math.abs(m[1]) < Math.abs(m[0]) / 20 && size > 1;
  const y = m[5];
  const bold = font.bold || state.renderingMode === STROKED;
  let word = words[words.length - 1];
  if (word && (Math.abs(word.y - y) > 0.1 || word.font !== font || word.colour !== colour))
    word = undefined;
  let gapAllowed = SEAMLESS * size;
  let x = state.advance;
  const operator = words.length;

  for (let index = 0; index < glyphs.length; index += 1) {
    const glyph = glyphs[index];
    if (typeof glyph === 'number') {
      x -= (glyph * fontSize) / 1000;
      continue;
    }
    const left = m[4] + x * scale;
    const width = glyph.width * font.scale * fontSize;
    x += width + charSpacing + (glyph.isSpace ? wordSpacing : 0);
    if (!isLevel) continue;
    const text = font.letters.get(glyph.originalCharCode) ?? letterOf(glyph, font);
    const right = left + width * scale;
    const gap = word ? left - word.right : Infinity;
    if (
      word &&
      right > clipRight &&
      word.left < clipRight &&
      gap < gapAllowed &&
      gap > -2 * gapAllowed
    ) {
      // A spreadsheet prints all of a cell that is too narrow, out of sight beneath the next one.
      word.text += word.hasSpace ? ` ${text}` : text;
      word.hasSpace = false;
      word.right = right;
      word.visibleRight = clipRight;
    } else if (text === ' ') {
      if (Math.abs(gap) < gapAllowed) word.hasSpace = true;
    } else if (
      gap < gapAllowed &&
      gap > -2 * gapAllowed &&
      !word.hasSpace &&
      !opensCell(text, word)
    ) {
      word.text += text;
      word.right = right;
    } else {
      word = {
        text,
        left,
        right,
        y,
        size,
        font,
        bold,
        colour,
        hasSpace: false,
        order: words.length,
        operator,
      };
      words.push(word);
    }
    gapAllowed = WORD_GAP * size;
  }
  state.advance = x;
}
