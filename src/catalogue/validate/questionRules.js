import * as v from 'valibot';
import { inNaturalOrder } from '../naturalOrder.js';
import { refersToOtherOptions } from './optionReferences.js';
import { error, excerpt, isError, optionLetter, warning } from '../problems.js';
import { faultyFields, questionSchema } from './schema.js';

const FEWEST_OPTIONS = 2;
const MOST_OPTIONS = 4;
const MISSING_CODES = {
  id: 'missingId',
  categoryId: 'missingSubject',
  number: 'missingNumber',
  text: 'emptyText',
  correctIndex: 'missingAnswer',
};

export const isRecord = (data) => typeof data === 'object' && data !== null && !Array.isArray(data);

function typeProblem(field, value) {
  if (field === 'correctIndex' && Array.isArray(value) && value.length > 1) {
    const indexes = value.filter((index) => typeof index === 'number');
    return error('severalAnswers', { answer: excerpt(`[${indexes}]`) });
  }
  if (value !== undefined && value !== null) return error('invalidField', { field });
  return field in MISSING_CODES ? error(MISSING_CODES[field]) : error('missingField', { field });
}

/** The question's trimmed fields, without those of a wrong type, which are reported instead. */
function readFields({ data, answerProblem }, problems) {
  const result = v.safeParse(questionSchema, data);
  const fields = result.output;
  if (!result.success) {
    for (const field of faultyFields(result)) {
      problems.push((field === 'correctIndex' && answerProblem) || typeProblem(field, data[field]));
      fields[field] = undefined;
    }
  }
  const question = {
    id: fields.id,
    categoryId: fields.categoryId?.trim(),
    number: fields.number?.trim(),
    text: fields.text?.trim(),
    imageAsset: fields.imageAsset || null,
    options: fields.options?.map((option) => option.trim()),
    correctIndex: fields.correctIndex,
  };
  if (fields.explanation) question.explanation = fields.explanation;
  if (fields.source) question.source = fields.source;
  if (fields.topic?.trim()) question.topic = fields.topic.trim();
  if (fields.core) question.core = true;
  if (fields.keepOrder || question.options?.some(refersToOtherOptions)) question.keepOrder = true;
  return question;
}

function checkOptions({ options, correctIndex }, problems) {
  const found = options.length;
  if (found < FEWEST_OPTIONS) problems.push(error('tooFewOptions', { found }));
  if (found > MOST_OPTIONS) {
    problems.push(error('tooManyOptions', { found }));
    return;
  }
  if (correctIndex !== undefined && options[correctIndex] === undefined) {
    problems.push(error('answerOutOfRange', { answer: String(correctIndex), found }));
  }
  options.forEach((option, index) => {
    if (option === '') {
      problems.push(error('emptyOption', { letter: optionLetter(index) }));
    } else if (options.indexOf(option) < index) {
      const details = { option: excerpt(option) };
      const isRight = option === options[correctIndex];
      problems.push(
        isRight ? error('rightOptionRepeated', details) : warning('wrongOptionRepeated', details),
      );
    }
  });
}

function checkContent(question, { categoryIds, hasPicture }, problems) {
  const { id, categoryId, number, text, imageAsset, options } = question;
  // Progress is kept in objects keyed by id, where a name like "constructor" is already taken.
  if (id === '' || id in Object.prototype) problems.push(error('missingId'));
  if (number === '') problems.push(error('missingNumber'));
  if (text === '') problems.push(error('emptyText'));
  if (categoryId === '') problems.push(error('missingSubject'));
  else if (categoryId && categoryIds && !categoryIds.has(categoryId)) {
    problems.push(error('unknownSubject', { subject: excerpt(categoryId) }));
  }
  if (options) checkOptions(question, problems);
  if (imageAsset && !hasPicture(imageAsset)) {
    problems.push(warning('missingPicture', { picture: excerpt(imageAsset) }));
  }
}

function checkUniqueness({ id, number }, seen, problems) {
  if (id && seen.ids.has(id)) problems.push(error('duplicateId', { id: excerpt(id) }));
  if (number && seen.numbers.has(number)) problems.push(error('duplicateNumber'));
  seen.ids.add(id);
  seen.numbers.add(number);
}

/** What a faulty question still has, by which an update recognises it. */
const remainsOf = ({ text = '', options = [], ...rest }) => ({
  ...rest,
  text,
  options: options.filter(Boolean).slice(0, MOST_OPTIONS),
  correctIndex: -1,
});

function placeOf(place, number, index) {
  if (number) return { ...place, number: excerpt(number) };
  return place ?? { position: index + 1 };
}

/**
 * Checks every question and keeps the sound ones, normalised and in order. An entry is `{ data }`;
 * one from a table adds its `place`, and may bring `problems` or an `answerProblem`.
 */
export function siftQuestions(entries, { categories, hasPicture }) {
  const context = {
    categoryIds: categories && new Set(categories.map(({ id }) => id)),
    hasPicture,
  };
  const seen = { ids: new Set(), numbers: new Set() };
  const sound = [];
  const leftOut = [];
  const problems = [];
  entries.forEach((entry, index) => {
    if (!isRecord(entry.data)) {
      problems.push(error('notAQuestion', { position: index + 1 }));
      return;
    }
    const own = [...(entry.problems ?? [])];
    const question = readFields(entry, own);
    checkContent(question, context, own);
    checkUniqueness(question, seen, own);
    if (!own.some(isError)) sound.push(question);
    else leftOut.push(remainsOf(question));
    own.forEach((problem) => {
      problems.push({ ...problem, ...placeOf(entry.place, question.number, index) });
    });
  });
  const faultyCount = entries.length - sound.length;
  return { questions: inNaturalOrder(sound), leftOut, problems, faultyCount };
}
