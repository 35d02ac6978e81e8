import { LIMITS } from '../limits.js';
import { error, refusal } from '../problems.js';
import { siftQuestions } from '../validate/questionRules.js';
import { fitsStorage } from '../validate/storedSize.js';
import { inspectCatalogue } from '../validate/validate.js';
import { pictureFinder } from './pictures.js';
import { readTable } from './table/readTable.js';

function fromJson({ json }, { limits, hasPicture }) {
  const found = Array.isArray(json.questions) ? json.questions.length : 0;
  if (found > limits.questions) {
    return { problems: [error('tooManyQuestions', { found, maxQuestions: limits.questions })] };
  }
  const { header, ...sifted } = inspectCatalogue(json, { hasPicture });
  if (!header) return { ...sifted, questions: [] };
  const { name, asOf, categories } = header;
  const { examQuestionCount, examDurationMin, passMinCorrect, categoryPassMin } = header;
  const rules = { examQuestionCount, examDurationMin, passMinCorrect, categoryPassMin };
  return { ...sifted, name, asOf, rules, categories };
}

function fromTable(source, { roles, limits, hasPicture }) {
  const { entries, categories, asOf, problems } = readTable(source, roles, limits);
  if (!entries) return { problems };
  const sifted = siftQuestions(entries, { categories, hasPicture });
  return { ...sifted, asOf, categories, problems: problems.concat(sifted.problems) };
}

/**
 * A draft of a source's sound questions; see intake.js. `limits` overrides any of `LIMITS`, and
 * `hasPicture` knows of pictures that the file does not bring along.
 */
export function draftFrom(source, roles, options = {}) {
  const limits = { ...LIMITS, ...options.limits };
  const findPicture = pictureFinder(source);
  const hasPicture = (name) => Boolean(findPicture(name) ?? options.hasPicture?.(name));
  const read = (source.rows ? fromTable : fromJson)(source, { roles, limits, hasPicture });
  const { name = null, asOf, rules = null, questions = [], problems, faultyCount } = read;
  if (questions.length === 0) return refusal(problems, faultyCount);

  const used = new Set(questions.map(({ categoryId }) => categoryId));
  const categories = read.categories.filter(({ id }) => used.has(id));
  const draft = { name, asOf, rules, categories, questions };
  if (!fitsStorage(draft, limits.storedBytes)) return refusal([error('tooLargeToStore')]);
  const pictures = new Map();
  for (const { imageAsset } of questions) {
    const picture = imageAsset && findPicture(imageAsset);
    if (picture) pictures.set(imageAsset, { bytes: picture.bytes, extension: picture.extension });
  }
  return { draft: { ...draft, pictures, leftOut: read.leftOut }, problems, faultyCount };
}
