import { MAX_FILE_BYTES } from '../../src/catalogue/limits.js';
import { amountOn } from '../../src/learning/plan/goal.js';
import { makeCatalogue } from '../support/catalogues.js';
import { createFaultyStore } from '../support/faultyStore.js';
import { launchIn } from './launch.js';

const own = (more) => makeCatalogue({ stateId: 'own-1', origin: 'own', version: '1', ...more });

async function learnerWithOwn() {
  const app = await launchIn('BB');
  await app.saveOwnCatalogue(own());
  await app.selectState('own-1');
  await app.answer('q1', true);
  await app.startExam();
  await app.submitExam();
  await app.startExam();
  return app;
}

test('a bundled update leaves an own catalogue alone', async () => {
  const old = await learnerWithOwn();
  const app = await old.relaunch({
    bundled: { BB: makeCatalogue({ size: 50, version: '2030.1' }) },
  });
  expect(app.get().study.catalogue.questions).toHaveLength(60);
  expect(app.get().study.progress).toEqual(old.get().study.progress);
  expect(app.store.written.filter((key) => key.startsWith('own-1'))).toEqual([]);
});

test('removing one deletes all of it, its running exam included, and nothing else', async () => {
  const app = await learnerWithOwn();
  await app.removeCatalogue('own-1');
  expect([...app.store.values.keys()].sort()).toEqual(['BB:catalogue', 'BB:progress', 'settings']);
  const reopened = await app.relaunch();
  expect([reopened.get().study, Object.keys(reopened.get().shelf)]).toEqual([null, ['BB', 'TH']]);
});

test('on full storage an import is refused, and answering still works', async () => {
  const app = await launchIn('BB', { store: createFaultyStore([], { capacity: 700_000 }) });
  const before = new Map(app.store.values);

  // It would fit, but would leave too little room for answers.
  expect(await app.saveOwnCatalogue(own({ size: 3000 }))).toBe(false);
  expect(app.get().toast.key).toBe('toast.storageFull');
  expect(app.store.values).toEqual(before);
  expect(await app.answer('q1', true)).toBe(true);
});

test('a file over the limit is refused without being read', async () => {
  const app = await launchIn('BB');
  const readBytes = jest.fn();
  app.device.pickedFile = { name: 'film.mp4', size: MAX_FILE_BYTES + 1, readBytes };
  await app.pickCatalogueFile();
  expect(app.get().pickedFile).toMatchObject({
    step: 'refused',
    problems: [{ code: 'fileTooLarge' }],
  });
  expect(readBytes).not.toHaveBeenCalled();
});

test('a file that cannot be opened leads back to the picker with a toast', async () => {
  const app = await launchIn('BB');
  app.device.pickedFile = {
    name: 'a.csv',
    size: 1,
    readBytes: () => Promise.reject(new Error('Gone')),
  };
  await app.pickCatalogueFile();
  expect(app.get()).toMatchObject({
    toast: { key: 'toast.fileUnreadable' },
  });
  expect(app.navigator.currentScreen()).toBe('StatePicker');
});

test('old editions keep only what an exam shows, however often a file is imported', async () => {
  const turned = (question) => ({
    ...question,
    options: [...question.options].reverse(),
    correctIndex: 2 - question.correctIndex,
  });
  const app = await launchIn('BB');
  let catalogue = own({ size: 300 });
  await app.saveOwnCatalogue(catalogue);
  await app.selectState('own-1');
  await app.startExam();
  const [id] = app.get().runningExam.questionIds;
  await app.answerInExamWith(id, `Wrong ${id.slice(1)}`);
  await app.submitExam();

  for (let version = 2; version <= 10; version += 1) {
    catalogue = own({ version: String(version), questions: catalogue.questions.map(turned) });
    await app.saveOwnCatalogue(catalogue);
  }

  const reopened = await app.relaunch();
  expect(reopened.get().study.editions.map(({ questions }) => questions.length)).toEqual([60]);
  const [exam] = await reopened.pastExams();
  expect(reopened.resultLine(exam, id).chosen).toBe(`Wrong ${id.slice(1)}`);

  await reopened.resetProgress({ deleteExams: true });
  expect([...reopened.store.values.keys()].filter((key) => key.includes('edition'))).toEqual([]);
});

test('a stored catalogue whose exam cannot be passed gets rules that fit, once', async () => {
  const old = await launchIn('BB');
  await old.saveOwnCatalogue(own({ size: 20 }));
  await old.selectState('own-1');
  await old.answer('q1', true);

  const app = await old.relaunch();
  expect(app.get().study.catalogue).toMatchObject({
    ...{ examQuestionCount: 20, passMinCorrect: 15, categoryPassMin: 2 },
  });
  expect(app.card('q1')).toEqual(old.card('q1'));
  expect((await app.relaunch()).store.written).toEqual([]);
});

test('an import opens with the amount that was raised for the exam', async () => {
  const app = await launchIn('BB');
  await app.setGoal({ examDate: '2027-02-01', dailyAmount: 70 });
  await app.importCatalogue(own());
  expect(amountOn(app.get().study.progress, app.device.time)).toBe(70);
});
