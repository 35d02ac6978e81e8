import { Parser } from 'saxen';
import { refuse } from '../../reading.js';

const CHUNK_LENGTH = 1_000_000;

/** Programs differ in their prefixes, and no two names that we read differ in nothing else. */
function localNames() {
  const known = new Map();
  return (name) => {
    if (!known.has(name)) known.set(name, name.slice(name.indexOf(':') + 1));
    return known.get(name);
  };
}

function parserFor({ open, close, text }) {
  const parser = new Parser();
  const local = localNames();
  parser.on('openTag', (name, attributes, decode) => open(local(name), attributes, decode));
  parser.on('closeTag', (name) => close(local(name)));
  parser.on('text', (value, decode) => text(value.includes('&') ? decode(value) : value));
  parser.on('cdata', (value) => text(value));
  parser.on('error', () => refuse('damagedFile'));
  return parser;
}

/**
 * Calls `open(name, attributes, decode)`, `close(name)` and `text(value)` for a large part, piece by
 * piece. What the pattern `ignored` matches is cut out first, which is far faster than parsing it.
 */
export async function walkXml(bytes, handlers, { advance, decodeText }) {
  const xml = decodeText(bytes ?? refuse('damagedFile'));
  const parser = parserFor(handlers);
  for (let start = 0; start < xml.length; start += CHUNK_LENGTH) {
    if (start > 0) await advance(start, xml.length);
    const chunk = xml.slice(start, start + CHUNK_LENGTH);
    parser.write(handlers.ignored ? chunk.replace(handlers.ignored, '') : chunk);
  }
  parser.end();
}

const NOTHING = { attributes: {}, children: [], text: '' };

/** A small part as a tree of `{ name, attributes, children, text }`; an empty one if it is absent. */
export function xmlTree(archive, part) {
  const xml = archive.readText(part);
  if (!xml) return NOTHING;
  const path = [{ children: [], text: '' }];
  const local = localNames();
  parserFor({
    open(name, read, decode) {
      const attributes = {};
      for (const [key, value] of Object.entries(read())) attributes[local(key)] = decode(value);
      const element = { name, attributes, children: [], text: '' };
      path.at(-1).children.push(element);
      path.push(element);
    },
    close: () => path.pop(),
    text: (value) => (path.at(-1).text += value),
  }).parse(xml);
  return path[0].children[0] ?? NOTHING;
}

export const childrenOf = (element, name) => element.children.filter((one) => one.name === name);

/** The first element down a path of names, or an empty one. */
export const child = (element, ...names) =>
  names.reduce(
    (parent, name) => parent.children.find((one) => one.name === name) ?? NOTHING,
    element,
  );

/** A map from the ids by which a part refers to others to their names in the archive. */
export function relationsOf(archive, part) {
  const folders = part.split('/');
  const file = folders.pop();
  const resolve = (target) =>
    target
      .split('/')
      .reduce(
        (path, step) => (step === '..' ? path.slice(0, -1) : step === '' ? [] : [...path, step]),
        folders,
      )
      .join('/');
  const { children } = xmlTree(archive, `${folders.join('/')}/_rels/${file}.rels`);
  return new Map(children.map(({ attributes: { Id, Target = '' } }) => [Id, resolve(Target)]));
}

export const isOn = (value) => !['0', 'false', 'off', 'none'].includes(value);
