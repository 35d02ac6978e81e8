// All that takes a catalogue in. The app imports it on demand, as one chunk, because it brings the
// validator, the CSV parser and the decoders, none of which starting needs.
export { composeCatalogue } from './match/composeCatalogue.js';
export { readCatalogueFile, refusal } from './read/readCatalogueFile.js';
export { validateCatalogue } from './validate/validate.js';
