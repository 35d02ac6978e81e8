import { withStoredNames } from '../../src/catalogue/intake.js';
import { makeCatalogue, makeQuestion } from '../support/catalogues.js';
import { launchIn } from './launch.js';

const RULES = { subjects: 1, examQuestionCount: 2, passMinCorrect: 2, categoryPassMin: null };
const own = (more) =>
  makeCatalogue({ ...RULES, stateId: 'own-1', origin: 'own', version: '1', ...more });

/** Stores a catalogue with one question for each of `contents`, which is its picture's one byte. */
function saveWithPictures(app, contents, more) {
  const { questions, pictures } = withStoredNames({
    questions: contents.map((byte) => makeQuestion(byte, { imageAsset: `../${byte}` })),
    pictures: new Map(
      contents.map((byte) => [`../${byte}`, { bytes: Uint8Array.of(byte), extension: 'png' }]),
    ),
  });
  return app.saveOwnCatalogue(own({ questions, ...more }), pictures);
}

const storedContents = ({ store }) => [...store.blobs.values.values()].map(([byte]) => byte).sort();

test('a picture stays for as long as a catalogue or a past exam has it', async () => {
  const app = await launchIn('BB');
  await saveWithPictures(app, [1, 2]);
  await saveWithPictures(app, [2, 3], { stateId: 'own-2' });
  await app.selectState('own-1');
  await app.startExam();
  await app.submitExam();
  await saveWithPictures(app, [4, 5], { version: '2' });
  await saveWithPictures(app, [4, 6], { version: '3' });
  expect(storedContents(app)).toEqual([1, 2, 3, 4, 6]);

  await app.resetProgress({ deleteExams: true });
  expect(storedContents(app)).toEqual([2, 3, 4, 6]);
  await app.removeCatalogue('own-2');
  expect(storedContents(app)).toEqual([4, 6]);
  expect(await app.locatePicture(app.question('q4').imageAsset)).not.toBeNull();
});

test.each(['fail', 'die'])('an import that may %s leaves no picture behind', async (fault) => {
  const app = await launchIn('BB');
  app.store.fault = (key) => (key === 'own-1:catalogue' ? fault : undefined);
  expect(await saveWithPictures(app, [1, 2])).toBe(false);
  expect(storedContents(await app.relaunch())).toEqual([]);
});

test("a restore brings the backup's pictures and frees the others", async () => {
  const app = await launchIn('BB');
  await saveWithPictures(app, [1, 2]);
  await app.saveBackup();
  await saveWithPictures(app, [3, 4], { version: '2' });
  await app.restoreFrom(app.device.offeredFiles[0].bytes);
  expect(storedContents(app)).toEqual([1, 2]);
});

test('a damaged catalogue keeps its pictures', async () => {
  const app = await launchIn('BB');
  await saveWithPictures(app, [1, 2]);
  app.store.values.set('own-1:catalogue', app.store.values.get('own-1:catalogue').slice(1));
  expect(storedContents(await app.relaunch())).toEqual([1, 2]);
});

test('no exam draws a question that lacks its picture, and the rules follow', async () => {
  const questions = [null, 'hecht.jpg', 'figure.png', 'picture-gone.png'].map((imageAsset, at) =>
    makeQuestion(at + 1, { imageAsset }),
  );
  const app = await launchIn('BB');
  app.device.bundledPictures = ['figure.png'];
  await app.saveOwnCatalogue(own({ questions, examQuestionCount: 4, passMinCorrect: 3 }));
  await app.listOwnCatalogues();
  await app.selectState('own-1');
  await app.startExam();
  expect(app.get().runningExam.questionIds.sort()).toEqual(['q1', 'q3']);
  expect(app.get().study.catalogue).toMatchObject({ examQuestionCount: 2, passMinCorrect: 2 });
});
