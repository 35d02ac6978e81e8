import { checkHeader, checkPassMark } from '../validate/headerRules.js';
import { inheritIds } from './inheritIds.js';
import { FORMAT_VERSION } from '../validate/schema.js';

// A preview composes anew with every change of name or rules, which leaves the matching as it was.
const lastMatch = new WeakMap();

function withInheritedIds(draft, previous) {
  if (lastMatch.get(draft)?.previous !== previous) {
    lastMatch.set(draft, { previous, body: inheritIds(draft, previous) });
  }
  return lastMatch.get(draft).body;
}

/**
 * Makes a catalogue of a draft, or null if the header is faulty. Questions that survive from
 * `previous` keep their ids. The problems are the header's; reading the draft reported the others.
 */
export function composeCatalogue(draft, header, previous) {
  const { categories, questions } = previous ? withInheritedIds(draft, previous) : draft;
  const checked = checkHeader({ ...header, formatVersion: FORMAT_VERSION, categories });
  if (checked.problems.length > 0) return { catalogue: null, problems: checked.problems };
  const catalogue = { ...checked.header, questions };
  return { catalogue, problems: checkPassMark(catalogue) };
}
