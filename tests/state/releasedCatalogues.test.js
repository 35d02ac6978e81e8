// The fixture lists the ids that each state's catalogue was first released with. It never changes.
import { answerQuestion } from '../../src/learning/progress.js';
import { createDocuments } from '../../src/state/storage/documents.js';
import { progressDocument } from '../../src/state/storage/formats.js';
import { bundledCatalogue } from '../acceptance/steps.js';
import released from '../fixtures/released-questions.json';
import { makeQuestion } from '../support/catalogues.js';
import { launchIn } from './launch.js';

const numbersIn = (range) => {
  const [first, last] = range.split('-').map(Number);
  return Array.from({ length: last - first + 1 }, (_, index) => first + index);
};

test.each(Object.entries(released))(
  'progress on all that %s was released with is whole after the update',
  async (stateId, { version, ids }) => {
    const current = bundledCatalogue(stateId);
    const { id: categoryId } = current.categories[0];
    // In other words than today's, since any of them may have been rewritten.
    const questions = Object.entries(ids)
      .flatMap(([topic, ranges]) =>
        ranges.split(' ').flatMap((range) => numbersIn(range).map((id) => `${topic}-${id}`)),
      )
      .map((id, index) => makeQuestion(index + 1, { id, categoryId }));
    const bundled = { [stateId]: { ...current, version, questions } };
    const old = await launchIn(stateId, { bundled });
    await old.startExam();
    await old.answerInExam(0, 0);
    await old.submitExam();
    const answerAll = (progress) =>
      questions.reduce((sum, one) => answerQuestion(sum, one, 0, old.device.time), progress);
    await createDocuments(old.store, () => {}).update(progressDocument(stateId), answerAll);
    await old.followOtherTab();
    expect(old.get().study.progress.cards.size).toBe(questions.length);

    const app = await old.relaunch({ bundled: { [stateId]: current } });

    const learnt = ({ record, card }) =>
      questions.map(({ id }) => [record(id)?.history, card(id)?.easiness, card(id)?.repetitions]);
    expect(app.get().study.catalogue.version).toBe(current.version);
    expect(learnt(app)).toEqual(learnt(old));
    const [exam] = await app.pastExams();
    expect(app.resultLine(exam, exam.questionIds[0]).text).toMatch(/^Question \d+\?$/);
  },
);
