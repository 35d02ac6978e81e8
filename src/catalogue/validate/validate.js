import { checkHeader, checkPassMark } from './headerRules.js';
import { error, excerpt, isError } from '../problems.js';
import { isRecord, siftQuestions } from './questionRules.js';
import { FORMAT_VERSION } from './schema.js';

/** The reason why looking any closer at `data` would make no sense, if there is one. */
function fatalProblem(data) {
  if (!isRecord(data)) return error('notACatalogue');
  if (typeof data.unparsable === 'string') {
    return error('unparsableJson', { detail: excerpt(data.unparsable) });
  }
  if (typeof data.formatVersion === 'number' && data.formatVersion > FORMAT_VERSION) {
    return error('newerFormat', { found: data.formatVersion });
  }
  return 'questions' in data || 'categories' in data ? null : error('notACatalogue');
}

/** All problems of `data`, with its sound questions and, if that is sound as a whole, its header. */
export function inspectCatalogue(data, { hasPicture }) {
  const fatal = fatalProblem(data);
  if (fatal) return { header: null, questions: [], problems: [fatal], faultyCount: 0 };

  const { header, problems } = checkHeader(data);
  const entries = Array.isArray(data.questions) ? data.questions.map((one) => ({ data: one })) : [];
  if (entries.length === 0) problems.push(error('noQuestions'));
  const sifted = siftQuestions(entries, { categories: header.categories, hasPicture });
  return {
    ...sifted,
    header: problems.length === 0 ? header : null,
    problems: problems.concat(sifted.problems),
  };
}

/** Every problem of `data`, which may be anything, and its normalised catalogue if none is an error. */
export function validateCatalogue(data, { hasPicture = () => true } = {}) {
  const { header, questions, problems } = inspectCatalogue(data, { hasPicture });
  if (problems.some(isError)) return { catalogue: null, problems };
  const catalogue = { ...header, questions };
  return { catalogue, problems: problems.concat(checkPassMark(catalogue)) };
}
