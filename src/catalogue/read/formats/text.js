import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';
import { excerpt } from '../../problems.js';
import { paragraphOf } from '../paragraph.js';
import { checkRowCount, refuse } from '../reading.js';
import { isFilled } from '../source.js';
import { tableOrList } from '../tableOrList.js';
import { splitRows } from './csv.js';
import { parseJson } from './json.js';

// "[Stand 2026]" opens a table's title row, not a JSON list.
const JSON_START = /^(\{|\[\s*[[\]{"])/;
const HEAD_LENGTH = 500;
const WRAPPED_LINE = 65;
const BINARY_SHOWS_WITHIN = 32;
// What is left of umlauts after a program has read or saved them in the wrong encoding.
const BROKEN_UMLAUTS = ['\uFFFD', 'ï¿½', 'Ã¤', 'Ã¶', 'Ã¼', 'Ÿ', '\x81'];

/** A byte-order mark decides; without one, what is not UTF-8 is German Excel's Windows-1252. */
export function decodeText(bytes) {
  const text = legacyHookDecode(bytes);
  return text.includes('\uFFFD') ? legacyHookDecode(bytes, 'windows-1252') : text;
}

function refuseUnusable(text) {
  if (text === '') refuse('emptyFile');
  if (text.slice(0, BINARY_SHOWS_WITHIN).includes('\0')) {
    refuse('unreadableFormat', { reason: 'binary' });
  }
  if (/^(<[!?a-z]|\{\\rtf)/i.test(text)) refuse('unreadableFormat', { reason: 'markup' });
  const at = BROKEN_UMLAUTS.map((mark) => text.indexOf(mark)).find((index) => index >= 0);
  if (at === undefined) return;
  const sample = text.slice(Math.max(0, at - 15), at + 15).replace(/\s+/g, ' ');
  refuse('garbledText', { sample: excerpt(sample) });
}

function paragraphsOf(text, limits) {
  const paragraphs = [];
  text.split('\n').forEach((line, index, lines) => {
    if (!isFilled(line)) return;
    const before = lines[index - 1] ?? '';
    const isIndented = /^\s/.test(line);
    const goesOn = isIndented || /^[a-zäöüß]/.test(line) || before.length >= WRAPPED_LINE;
    const continues = isFilled(before) && goesOn;
    paragraphs.push(
      paragraphOf([{ text: line }], { place: { row: index + 1 }, continues, isIndented }),
    );
    checkRowCount(paragraphs.length, limits);
  });
  return paragraphs;
}

/** Our JSON, a delimited table or a numbered list. */
export function readText(bytes, { limits }) {
  const text = decodeText(bytes);
  const content = text.trimStart();
  refuseUnusable(content);
  const isJson =
    JSON_START.test(content) || content.slice(0, HEAD_LENGTH).includes('"formatVersion"');
  if (isJson) return { json: parseJson(content.normalize('NFC')) };
  const lines = text.includes('\r') ? text.replace(/\r\r?\n|\r/g, '\n') : text;
  const { rows, brokenRow } = splitRows(lines, limits);
  const asList = () => paragraphsOf(lines, limits);
  const source = tableOrList({ rows, asList }, limits);
  // After a stray quotation mark, nobody can tell where the following rows begin.
  if (brokenRow && !source.roles) refuse('brokenQuotes', { row: brokenRow });
  return source;
}
