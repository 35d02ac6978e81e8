const PLAIN = /^[ -~\xa1-\xac\xae-\xff]*$/;
const FULL_WIDTH = /[\uff01-\uff5e]/g;
const INVISIBLE = /[\0\xad\u200b\u200c\u200e\u200f\u2060\ufeff]/g;

/** Text on one line, with single spaces and composed letters. */
export function tidy(text) {
  // Nearly every cell is plain, and the replacements are slow on Hermes.
  if (PLAIN.test(text) && !text.includes('  ')) return text.trim();
  return text
    .normalize('NFC')
    .replace(FULL_WIDTH, (wide) => wide.normalize('NFKC'))
    .replace(INVISIBLE, '')
    .replace(/\s+/g, ' ')
    .trim();
}

const SPELLED_OUT = { ä: 'ae', ö: 'oe', ü: 'ue', ß: 'ss' };

/** Lower case with umlauts spelled out, for comparing what people may write either way. */
export const fold = (text) =>
  text.toLowerCase().replace(/[äöüß]/g, (letter) => SPELLED_OUT[letter]);

/** The same for all spellings of a subject's name that differ in case, spacing or punctuation. */
export const subjectKey = (name) =>
  fold(name)
    .replace(/[\s.,:;–-]+/g, ' ')
    .trim();
