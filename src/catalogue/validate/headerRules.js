import * as v from 'valibot';
import { canBePassed } from '../examShares.js';
import { coreQuestions, narrowedTo } from '../indexCatalogue.js';
import { RULE_BOUNDS } from '../limits.js';
import { error, warning } from '../problems.js';
import { faultyFields, headerSchema } from './schema.js';

function fieldProblem(field, value) {
  if (value === undefined) return error('missingField', { field });
  if (field in RULE_BOUNDS) {
    const [least, most] = RULE_BOUNDS[field];
    return error('invalidRule', { field, least, most });
  }
  if (field === 'name') return error('emptyName');
  if (field === 'version') return error('invalidVersion');
  if (field === 'asOf') return error('invalidDate');
  if (field === 'categories') return error('invalidSubjects');
  return error('invalidField', { field });
}

function repeatedSubjects(categories) {
  const seen = new Set();
  const repeated = categories.filter(({ id }) => seen.has(id) || !seen.add(id));
  return repeated.map(({ id }) => error('duplicateSubject', { subject: id }));
}

function contradictingRules(header, isSound) {
  const { examQuestionCount, passMinCorrect, categoryPassMin, categories, origin } = header;
  const problems = [];
  if (isSound('examQuestionCount', 'passMinCorrect') && passMinCorrect > examQuestionCount) {
    problems.push(error('passMarkTooHigh', { passMinCorrect, examQuestionCount }));
  }
  if (isSound('examQuestionCount', 'categoryPassMin', 'categories')) {
    // An own catalogue borrows a state's rules. Many subjects must not keep it from being studied.
    const subjects = origin === 'own' ? 1 : categories.length;
    if (categoryPassMin * subjects > examQuestionCount) {
      problems.push(error('subjectMarkTooHigh', { categoryPassMin, examQuestionCount }));
    }
  }
  return problems;
}

/** Checks everything but the questions. `header` is usable only where there is no problem. */
export function checkHeader(data) {
  const result = v.safeParse(headerSchema, data);
  const faulty = faultyFields(result);
  const isSound = (...fields) => fields.every((field) => !faulty.includes(field));
  const header = result.output;
  const categories = isSound('categories')
    ? header.categories.sort((a, b) => a.sortIndex - b.sortIndex)
    : null;
  return {
    header: { ...header, categories },
    problems: [
      ...faulty.map((field) => fieldProblem(field, data[field])),
      ...repeatedSubjects(categories ?? []),
      ...contradictingRules(header, isSound),
    ],
  };
}

/** Warns where a sound catalogue is too small or too uneven for its own pass marks. */
export function checkPassMark(catalogue) {
  const core = narrowedTo(catalogue, coreQuestions(catalogue.questions));
  if (canBePassed(core)) return [];

  const { questions, passMinCorrect, categoryPassMin } = core;
  return [
    warning('passMarkUnreachable', {
      reason: questions.length < passMinCorrect ? 'total' : 'subject',
      passMinCorrect,
      categoryPassMin,
    }),
  ];
}
