import { canBePassed } from './examShares.js';
import { coreQuestions, narrowedTo } from './indexCatalogue.js';
import { RULE_BOUNDS } from './limits.js';

/** What a learner's own rules start from. */
export const USUAL_RULES = {
  examQuestionCount: 60,
  examDurationMin: 60,
  passMinCorrect: 45,
  categoryPassMin: null,
};

export function rulesOf({ examQuestionCount, examDurationMin, passMinCorrect, categoryPassMin }) {
  return { examQuestionCount, examDurationMin, passMinCorrect, categoryPassMin };
}

export const lacksPicture = ({ imageAsset }, hasPicture) =>
  Boolean(imageAsset) && !hasPicture(imageAsset);

/** The catalogue narrowed to what an exam may draw: its core, as far as that can be answered. */
export const examPool = (catalogue, hasPicture) =>
  narrowedTo(
    catalogue,
    coreQuestions(catalogue.questions).filter((question) => !lacksPicture(question, hasPicture)),
  );

/** `rules`, scaled to a smaller `pool`, and without a mark per subject that it cannot meet. */
export function fitRules(rules, { questions, byCategory }) {
  const share = Math.min(1, questions.length / rules.examQuestionCount);
  // Rounding first keeps floating point from raising a whole number.
  const scaled = (figure) => Math.ceil(Number((figure * share).toFixed(6)));
  const fitted = {
    examQuestionCount: scaled(rules.examQuestionCount),
    examDurationMin: scaled(rules.examDurationMin),
    passMinCorrect: scaled(rules.passMinCorrect),
    categoryPassMin: rules.categoryPassMin && scaled(rules.categoryPassMin),
  };
  return canBePassed({ ...fitted, byCategory }) ? fitted : { ...fitted, categoryPassMin: null };
}

/** The least and the most that each of a learner's own rules may be. */
export function ownRuleBounds({ questions }, examQuestionCount) {
  const upTo = (rule, most) => [RULE_BOUNDS[rule][0], Math.min(RULE_BOUNDS[rule][1], most)];
  return {
    examQuestionCount: upTo('examQuestionCount', questions.length),
    examDurationMin: RULE_BOUNDS.examDurationMin,
    passMinCorrect: upTo('passMinCorrect', examQuestionCount || questions.length),
  };
}
