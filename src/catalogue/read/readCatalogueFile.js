import { decodeText } from './decodeText.js';
import { binaryKind, textProblem } from './foreignContent.js';
import { LIMITS } from '../limits.js';
import { error } from '../problems.js';
import { readTable } from './readTable.js';
import { splitTable } from './splitTable.js';
import { fitsStorage } from '../validate/storedSize.js';
import { inspectCatalogue } from '../validate/validate.js';

// "[Stand 2026]" opens a table's title row, not a JSON list.
const JSON_START = /^\s*(\{|\[\s*[[\]{"])/;

export const refusal = (problems, faultyCount = 0) => ({ draft: null, problems, faultyCount });

// A file brings no pictures along, so each is missing unless the caller knows better.
const withDefaults = ({ limits, hasPicture = () => false } = {}) => ({
  limits: { ...LIMITS, ...limits },
  hasPicture,
});

function toDraft(about, { categories, questions, problems, faultyCount }, limits) {
  if (questions.length === 0) return refusal(problems, faultyCount);
  const used = new Set(questions.map(({ categoryId }) => categoryId));
  const draft = { ...about, categories: categories.filter(({ id }) => used.has(id)), questions };
  if (!fitsStorage(draft, limits.storedBytes)) return refusal([error('tooLargeToStore')]);
  return { draft, problems, faultyCount };
}

export function parseJson(text) {
  try {
    return JSON.parse(text);
  } catch (failure) {
    return { unparsable: failure.message };
  }
}

function readJson(text, { limits, hasPicture }) {
  const data = parseJson(text.normalize('NFC'));
  const found = Array.isArray(data.questions) ? data.questions.length : 0;
  if (found > limits.questions) {
    return refusal([error('tooManyQuestions', { found, maxQuestions: limits.questions })]);
  }
  const { header, ...sifted } = inspectCatalogue(data, { hasPicture });
  if (!header) return refusal(sifted.problems, sifted.faultyCount);
  const { name, asOf, categories } = header;
  const { examQuestionCount, examDurationMin, passMinCorrect, categoryPassMin } = header;
  const rules = { examQuestionCount, examDurationMin, passMinCorrect, categoryPassMin };
  return toDraft({ name, asOf, rules }, { ...sifted, categories }, limits);
}

/** Like `readCatalogueFile`, for a table that is already split into rows of text cells. */
export function readCatalogueRows(rows, options) {
  const { limits, hasPicture } = withDefaults(options);
  const table = readTable(rows, { maxQuestions: limits.questions, hasPicture });
  if (!table.categories) return refusal(table.problems);
  return toDraft({ name: null, asOf: null, rules: null }, table, limits);
}

/**
 * Reads our JSON or a table into a draft of its sound questions, which is null if the file is
 * refused as a whole. `limits` overrides any of `LIMITS`; `hasPicture` knows the app's pictures.
 */
export function readCatalogueFile(bytes, options) {
  const settings = withDefaults(options);
  if (bytes.length > settings.limits.fileBytes) return refusal([error('fileTooLarge')]);
  const kind = binaryKind(bytes);
  if (kind) return refusal([error('notATable', { reason: kind })]);

  const text = decodeText(bytes);
  const unusable = textProblem(text);
  if (unusable) return refusal([unusable]);
  if (JSON_START.test(text)) return readJson(text, settings);
  const { rows, problem } = splitTable(text);
  return problem ? refusal([problem]) : readCatalogueRows(rows, settings);
}
