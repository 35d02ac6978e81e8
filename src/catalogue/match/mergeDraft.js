import { claimId } from '../contentId.js';
import { inNaturalOrder } from '../naturalOrder.js';
import { subjectKey } from '../text.js';
import { changeOf } from './change.js';
import { matchQuestions } from './matchQuestions.js';

const takenBy = (items, field) => new Map(items.map((item) => [item[field], 1]));

/** The draft's subjects, under the ids that `previous` has for their names. */
function inheritSubjects(categories, previous) {
  const unclaimed = new Map(previous.categories.map(({ id, name }) => [subjectKey(name), id]));
  const taken = takenBy(previous.categories, 'id');
  return new Map(
    categories.map((category) => {
      const inherited = unclaimed.get(subjectKey(category.name));
      unclaimed.delete(subjectKey(category.name));
      return [category.id, { ...category, id: inherited ?? claimId(category.id, taken) }];
    }),
  );
}

/** The `unclaimed` old questions that the draft's faulty rows may have been meant to be. */
function behindFaultyRows(unclaimed, previous, { leftOut = [] }) {
  if (leftOut.length === 0) return [];
  const rows = { categories: [], questions: leftOut };
  const matches = matchQuestions({ ...previous, questions: unclaimed }, rows);
  const found = new Set([...matches.values()].map(({ before }) => before));
  const unplaced = leftOut.filter((row) => !matches.has(row));
  const marksOf = ({ text, number, options }) => [text, number, options.join('\n')];
  const marks = new Set(unplaced.flatMap(marksOf));
  return unclaimed.filter((old) => found.has(old) || marksOf(old).some((mark) => marks.has(mark)));
}

/** A correction leaves the question in its place, with what the file says nothing about. */
function asCorrection(before, after, previous) {
  const isKnownSubject = previous.categories.some(({ id }) => id === after.categoryId);
  const { explanation, source, topic, core } = before;
  const kept = Object.entries({
    topic,
    ...(changeOf(before, after) !== 'answer' && { explanation, source }),
  }).filter(([field, value]) => value && !after[field]);
  return {
    ...after,
    ...Object.fromEntries(kept),
    core,
    number: before.number,
    categoryId: isKnownSubject ? after.categoryId : before.categoryId,
  };
}

/** `first` with their numbers, and `second` with theirs where those are still free. */
function withUniqueNumbers(first, second) {
  const taken = takenBy(first, 'number');
  const renumbered = second.map((one) => ({ ...one, number: claimId(one.number, taken) }));
  return inNaturalOrder([...first, ...renumbered]);
}

/** Where only one of two lists marks a core, all of the other belongs to it. */
function withAgreeingCores(...lists) {
  const marksCore = (questions) => questions.some(({ core }) => core);
  if (!lists.some(marksCore)) return lists;
  return lists.map((list) =>
    marksCore(list) ? list : list.map((one) => ({ ...one, core: true })),
  );
}

/** `{ categories, questions }`, with each of `subjects` once that a question has. */
export function withUsedSubjects(subjects, questions) {
  const used = new Set(questions.map(({ categoryId }) => categoryId));
  const categories = subjects
    .filter(({ id }) => used.delete(id))
    .map((subject, sortIndex) => ({ ...subject, sortIndex }));
  return { categories, questions };
}

/**
 * The subjects and questions that a draft makes of `previous`. A surviving question keeps its id,
 * and its picture where the file only names one. With `adds`, nothing is removed.
 */
export function mergeDraft(draft, previous, { adds = false, hasPicture = () => true } = {}) {
  const matches = matchQuestions(previous, draft);
  const subjects = inheritSubjects(draft.categories, previous);
  // No newcomer may take an earlier id, or it would take that id's progress with it.
  const takenIds = takenBy(previous.questions, 'id');
  const unclaimed = new Set(previous.questions);
  const [survivors, newcomers] = [[], []];

  const fromFile = draft.questions.map((question) => {
    const { before, isSure } = matches.get(question) ?? {};
    const after = { ...question, categoryId: subjects.get(question.categoryId).id };
    // Overwriting a question that only looks similar would remove it.
    if (!before || (adds && !isSure && before.number !== after.number)) {
      after.id = claimId(after.id, takenIds);
      newcomers.push(after);
      return after;
    }
    unclaimed.delete(before);
    after.id = before.id;
    const bringsNoPicture = after.imageAsset ? !hasPicture(after.imageAsset) : adds;
    if (bringsNoPicture && before.imageAsset) after.imageAsset = before.imageAsset;
    survivors.push(adds ? asCorrection(before, after, previous) : after);
    return after;
  });

  const questions = adds
    ? withUniqueNumbers(...withAgreeingCores([...unclaimed, ...survivors], newcomers))
    : withUniqueNumbers(fromFile, behindFaultyRows([...unclaimed], previous, draft));
  const inOrder = [[...subjects.values()], previous.categories];
  return withUsedSubjects((adds ? inOrder.reverse() : inOrder).flat(), questions);
}
