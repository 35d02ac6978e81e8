import { child, childrenOf, xmlTree } from './xml.js';

const ROMAN_UNITS = ['', 'I', 'II', 'III', 'IV', 'V', 'VI', 'VII', 'VIII', 'IX'];
const DEEPEST_LEVEL = 8;

const letter = (count) => String.fromCharCode(97 + ((count - 1) % 26));
const roman = (count) =>
  count > 0 && count < 40 ? 'X'.repeat(count / 10) + ROMAN_UNITS[count % 10] : String(count);
const FORMATS = new Map([
  ['lowerLetter', letter],
  ['upperLetter', (count) => letter(count).toUpperCase()],
  ['upperRoman', roman],
  ['none', () => ''],
]);

const valueOf = (element, name) => child(element, name).attributes.val;

function levelsOf(elements) {
  const levels = new Map();
  for (const element of elements.filter(({ name }) => name === 'lvl')) {
    levels.set(Number(element.attributes.ilvl), {
      start: Number(valueOf(element, 'start') ?? 1),
      format: valueOf(element, 'numFmt'),
      pattern: valueOf(element, 'lvlText') ?? '',
    });
  }
  return levels;
}

/**
 * Word stores no "1." or "a)" of an automatic list. This gives a function that counts as Word does:
 * called for each paragraph in turn with its list and level, it returns the label.
 */
export function readNumbering(archive) {
  const root = xmlTree(archive, 'word/numbering.xml');
  const definitions = new Map(
    childrenOf(root, 'abstractNum').map(({ attributes, children }) => [
      attributes.abstractNumId,
      { levels: levelsOf(children), counts: [] },
    ]),
  );
  const lists = new Map();
  for (const element of childrenOf(root, 'num')) {
    const { levels, counts } = definitions.get(valueOf(element, 'abstractNumId')) ?? {
      levels: [],
      counts: [],
    };
    const overrides = childrenOf(element, 'lvlOverride');
    lists.set(element.attributes.numId, {
      levels: new Map([...levels, ...levelsOf(overrides.flatMap(({ children }) => children))]),
      restarts: new Map(
        overrides.map((one) => [Number(one.attributes.ilvl), valueOf(one, 'startOverride')]),
      ),
      counts,
    });
  }

  return (numId, level) => {
    const { levels, counts, restarts } = lists.get(numId) ?? {};
    const own = levels?.get(level);
    if (!own || !(level >= 0 && level <= DEEPEST_LEVEL)) return '';
    if (own.format === 'bullet') return /^o?$/.test(own.pattern) ? '•' : own.pattern;
    counts[level] = Number(restarts.get(level) ?? (counts[level] ?? own.start - 1) + 1);
    restarts.delete(level);
    counts.length = level + 1;
    return own.pattern.replace(/%([1-9])/g, (_, digit) => {
      const { format, start } = levels.get(digit - 1) ?? own;
      return (FORMATS.get(format) ?? String)(counts[digit - 1] ?? start);
    });
  };
}
