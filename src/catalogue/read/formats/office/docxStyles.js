import { ifColourful } from '../../table/emphasis.js';
import { child, childrenOf, isOn, xmlTree } from './xml.js';

const DEEPEST_INHERITANCE = 10;
const GREEN = 0x00ff00;
const YELLOW = 0xffff00;

const colourOf = (hex) => ifColourful(parseInt(hex, 16));

function highlightOf(name = 'none') {
  if (/none|white|black/i.test(name)) return undefined;
  return /green/i.test(name) ? GREEN : YELLOW;
}

/** What each element of a run's properties does to its style, given a function for its attributes. */
export const RUN_PROPERTIES = new Map([
  ['b', (get) => ({ bold: isOn(get('val')) })],
  ['i', (get) => ({ italic: isOn(get('val')) })],
  ['u', (get) => ({ underline: isOn(get('val')) })],
  ['color', (get) => ({ colour: colourOf(get('val')) })],
  ['highlight', (get) => ({ highlight: highlightOf(get('val')) })],
  ['shd', (get) => (colourOf(get('fill')) ? { highlight: colourOf(get('fill')) } : {})],
  ['vanish', (get) => ({ isHidden: isOn(get('val')) })],
]);

/** A map from each named style's id to its `{ style, numId, level }`, with what it inherits. */
export function readNamedStyles(archive) {
  const elements = childrenOf(xmlTree(archive, 'word/styles.xml'), 'style');
  const byId = new Map(elements.map((element) => [element.attributes.styleId, element]));
  function resolve(element, depth) {
    const parent = byId.get(child(element, 'basedOn').attributes.val);
    const inherited = parent && depth < DEEPEST_INHERITANCE ? resolve(parent, depth + 1) : {};
    const style = { ...inherited.style };
    for (const { name, attributes } of child(element, 'rPr').children) {
      Object.assign(
        style,
        RUN_PROPERTIES.get(name)?.((key) => attributes[key]),
      );
    }
    const numbering = (name) => child(element, 'pPr', 'numPr', name).attributes.val;
    return {
      style,
      numId: numbering('numId') ?? inherited.numId,
      level: numbering('ilvl') ?? inherited.level,
    };
  }
  return new Map([...byId].map(([id, element]) => [id, resolve(element, 0)]));
}
