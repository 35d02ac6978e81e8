// What a draft would do to the learner's own catalogues, for the preview. Nothing here is stored.
import CRC32 from 'crc-32';

import { examPool, lacksPicture } from './examRules.js';
import { LIMITS } from './limits.js';
import { diffCatalogues } from './match/diff.js';
import { matchQuestions } from './match/matchQuestions.js';
import { mergeDraft, withUsedSubjects } from './match/mergeDraft.js';
import { fitsStorage } from './validate/storedSize.js';

const SAMPLE_SIZE = 60;

const storedName = ({ bytes, extension }) =>
  `picture-${(CRC32.buf(bytes) >>> 0).toString(36)}${bytes.length.toString(36)}.${extension}`;

/** The draft with its pictures named after their content. `pictures` maps those names to bytes. */
export function withStoredNames(draft) {
  const names = new Map();
  const pictures = new Map();
  draft.pictures.forEach((picture, name) => {
    names.set(name, storedName(picture));
    pictures.set(names.get(name), picture.bytes);
  });
  const questions = draft.questions.map((question) => ({
    ...question,
    imageAsset: names.get(question.imageAsset) ?? question.imageAsset,
  }));
  return { ...draft, questions, pictures };
}

/**
 * How a draft relates to a stored catalogue, whatever their names, going by a sample. It `belongs`
 * to one that has most of its questions, and `adds` to one of which it lacks most.
 */
export function relate({ categories, questions, leftOut }, previous) {
  const step = Math.ceil(questions.length / SAMPLE_SIZE);
  const sample = questions.filter((_, index) => index % step === 0);
  const matches = [...matchQuestions(previous, { categories, questions: sample }).values()];
  const share = matches.filter(({ isSure }) => isSure).length / sample.length;
  const coveredCount = (matches.length / sample.length) * questions.length + leftOut.length;
  return {
    previous,
    share,
    belongs: share >= 0.5,
    adds: coveredCount < previous.questions.length / 2,
  };
}

/**
 * The `body` that an import would store, with its exam `pool`, the questions that are `pictureless`
 * and, if it updates a `previous` catalogue, the `diff`.
 */
export function planImport(draft, { previous, adds, dropsPictureless, hasPicture }) {
  const merged = previous ? mergeDraft(draft, previous, { adds, hasPicture }) : draft;
  const isPictureless = (question) => lacksPicture(question, hasPicture);
  const questions = merged.questions.filter((one) => !(dropsPictureless && isPictureless(one)));
  const body = withUsedSubjects(merged.categories, questions);
  return {
    body,
    pool: examPool(body, hasPicture),
    pictureless: merged.questions.filter(isPictureless),
    diff: previous && diffCatalogues(previous, body),
    isTooLarge:
      Boolean(previous) &&
      (questions.length > LIMITS.questions || !fitsStorage(body, LIMITS.storedBytes)),
  };
}
