import { checkHeader, checkPassMark } from '../validate/headerRules.js';
import { FORMAT_VERSION } from '../validate/schema.js';
import { mergeDraft } from './mergeDraft.js';

/**
 * Makes a catalogue of a draft, or null if the header is faulty. With `previous` it is that one's
 * successor; see `mergeDraft`. The problems are the header's; reading the draft reported the others.
 */
export function composeCatalogue(draft, header, previous, options) {
  const { categories, questions } = previous ? mergeDraft(draft, previous, options) : draft;
  const checked = checkHeader({ ...header, formatVersion: FORMAT_VERSION, categories });
  if (checked.problems.length > 0) return { catalogue: null, problems: checked.problems };
  const catalogue = { ...checked.header, questions };
  return { catalogue, problems: checkPassMark(catalogue) };
}
