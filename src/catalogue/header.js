import { coreQuestions } from './indexCatalogue.js';

/** What the list of catalogues shows of one: all but its subjects and questions, and their counts. */
export function headerOf({ questions, categories, byId, byCategory, core, ...header }) {
  return { ...header, questionCount: questions.length, coreCount: coreQuestions(questions).length };
}
