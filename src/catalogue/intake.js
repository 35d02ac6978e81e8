// All that takes a catalogue in, for the app and the command line. The app imports it on demand,
// because starting needs none of it. Each document format is a further import, made by `openFile`.
//
// 1. `await openFile(bytes, { pause, onProgress(done, total), signal })` gives `{ source }`, a
//    refusal (`{ draft: null, problems, faultyCount }`), or `{ isCancelled: true }` after `signal`.
//    A source is opaque. Tables and numbered lists both become rows of cells, so that one screen
//    corrects either.
//
// 2. `proposeRoles(source)` gives `{ roles, isSure, keys }`. Unless `isSure`, the learner confirms
//    or corrects `roles`, which is null for our JSON and otherwise has, among fields to pass on:
//      columns      one of `COLUMN_ROLES` for each column
//      hasHeadings  whether the table's first row holds headings
//      key          one of `keys`, or null where the file shows none and the learner must choose:
//                   'columns' (the answer, right or tick columns say it), 'first' (the first option
//                   is always right), or a kind of emphasis that the file has: 'bold', 'italic',
//                   'underline', 'colour', 'highlight', 'star'
//    `proposeRoles(source, given)` takes any of these three as settled, and proposes the rest.
//    `sampleColumns(source, roles)` gives `{ heading, samples }` for each column, to show beside it.
//
// 3. `draftFrom(source, roles, { hasPicture })` gives `{ draft, problems, faultyCount }`. The draft
//    is null if the file is refused, or if the roles are incomplete, which the problems then say.
//    It is `{ name, asOf, rules, categories, questions, pictures }`, where `pictures` maps each
//    `imageAsset` that the file brings along to `{ bytes, extension }`, 'png' or 'jpg'. An
//    `imageAsset` is the file's own text and no safe file name. Its `leftOut` is what remains of
//    the faulty questions.
//
// `groupProblems` in problems.js and `describeGroup` in describeProblem.js show problems by kind.
export { composeCatalogue } from './match/composeCatalogue.js';
export { planImport, relate, withStoredNames } from './ownImport.js';
export { draftFrom } from './read/draftFrom.js';
export { openFile } from './read/openFile.js';
export { COLUMN_ROLES, proposeRoles, sampleColumns } from './read/roles/proposeRoles.js';
export { validateCatalogue } from './validate/validate.js';
