import { execFileSync } from 'node:child_process';

/** For each path, its proposal, draft, problems and progress. Pictures' bytes are in base64. */
export const readInNode = (paths) =>
  JSON.parse(
    execFileSync(process.execPath, ['tests/documents/printReadings.js', ...paths], {
      encoding: 'utf8',
      maxBuffer: 2 ** 27,
    }),
  );

/** A draft's questions by their text, as what a learner sees of them. */
export const asSeen = ({ categories, questions }) =>
  questions
    .map(({ text, options, correctIndex, categoryId }) => ({
      subject: categories.find(({ id }) => id === categoryId).name,
      ...{ text, options, correctIndex },
    }))
    .sort((a, b) => a.text.localeCompare(b.text));
