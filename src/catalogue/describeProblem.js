import { LIMITS, MEGABYTE } from './limits.js';

const LIMIT_VALUES = { maxMegabytes: LIMITS.fileBytes / MEGABYTE };

// Values go in through `replace`, so that none is taken for one of i18next's options.
const say = (t, key, values) =>
  t(`problems:${key}`, { replace: values, interpolation: { escapeValue: false } });

function describePlace(problem, t) {
  const parts = ['sheet', 'page', 'row', 'line', 'position'].filter((part) => problem[part]);
  const where = parts.map((part) => say(t, `place.${part}`, problem)).join(', ');
  if (!problem.number) return where;
  return say(t, where ? 'place.withNumber' : 'place.number', { where, number: problem.number });
}

/** One sentence on a problem, led by the row, page or question that has it. */
export function describeProblem(problem, t) {
  const key = problem.reason ? `${problem.code}.${problem.reason}` : problem.code;
  const sentence = say(t, key, { ...LIMIT_VALUES, ...problem });
  const place = describePlace(problem, t);
  return place ? `${place}: ${sentence}` : sentence;
}

/** Sentences on one of `groupProblems`: the first `inFull` problems, then where the others are. */
export function describeGroup({ problems }, t, { inFull = 1, places = 10 } = {}) {
  const placed = problems.filter((problem) => describePlace(problem, t));
  const distinct = new Set(placed.map((problem) => describePlace(problem, t)));
  // Without places of their own, such as several missing fields, only their sentences tell them apart.
  const count = distinct.size < 2 || problems.length === inFull + 1 ? places : inFull;
  const sentences = problems.slice(0, count).map((problem) => describeProblem(problem, t));
  const others = problems.slice(count);
  if (others.length === 0) return sentences;
  const listed = others.slice(0, places).map((problem) => describePlace(problem, t));
  const where = [...new Set(listed), others.length > places && '…'].filter(Boolean).join('; ');
  return [...sentences, say(t, 'place.others', { others: others.length, where })];
}
