import fc from 'fast-check';
import { strToU8, zipSync } from 'fflate';

import { MAX_BACKUP_BYTES } from '../../src/state/storage/backupFile.js';
import { makeCatalogue } from '../support/catalogues.js';
import { createFaultyStore } from '../support/faultyStore.js';
import { launch, launchIn, TWO_STATES } from './launch.js';

const PICTURE = ['picture-1a.png', new Uint8Array([1, 2, 3])];

async function backedUp() {
  const app = await launchIn('BB');
  const own = makeCatalogue({ stateId: 'own-1', origin: 'own', name: 'Verein' });
  own.questions[0].imageAsset = PICTURE[0];
  await app.saveOwnCatalogue(own, new Map([PICTURE]));
  await app.answer('q1', true);
  await app.answer('q60', false);
  await app.setGoal({ examDate: '2027-02-01' });
  await app.switchReminder(true);
  await app.startExam();
  await app.answerInExamWith('q60', 'Wrong 60');
  await app.submitExam();
  await app.saveBackup();
  return { app, bytes: app.device.offeredFiles[0].bytes };
}

async function otherLearner(options) {
  const app = await launchIn('TH', options);
  await app.answer('q7', true);
  return app;
}

test('a backup replaces everything on another phone', async () => {
  const { app: old, bytes } = await backedUp();
  const app = await otherLearner();
  expect(await app.restoreFrom(bytes)).toBe(true);

  expect(app.store.values).toEqual(old.store.values);
  expect([...app.store.blobs.values]).toEqual([PICTURE]);
  expect(app.get().study).toEqual((await old.relaunch()).get().study);
  expect(app.get().shelf['own-1'].header.name).toBe('Verein');
  expect(app.device.scheduledReminders).toHaveLength(1);
  expect(app.navigator.currentScreen()).toBe('Tabs');
});

test('a restored reminder asks the new phone for its permission', async () => {
  const { bytes } = await backedUp();
  const app = await launch();
  app.device.notificationsAllowed = false;
  app.device.reminder.requestPermission = async () => (app.device.notificationsAllowed = true);
  await app.restoreFrom(bytes);
  expect([app.get().settings.reminderOn, app.device.scheduledReminders.length]).toEqual([true, 1]);
});

test('the preview says what it holds, and stores nothing', async () => {
  const { bytes } = await backedUp();
  const app = await launch();
  app.store.written = [];
  app.device.pickedFile = { size: bytes.length, readBytes: async () => bytes };
  await app.pickBackup();
  expect(app.get().pickedBackup.studies).toEqual([
    { stateId: 'BB', name: 'Brandenburg', answeredCount: 2, examCount: 1 },
    { stateId: 'own-1', name: 'Verein', answeredCount: 0, examCount: 0 },
  ]);
  expect(app.store.written).toEqual([]);
});

test('a release with newer catalogues carries the restored progress over', async () => {
  const { bytes } = await backedUp();
  const BB = makeCatalogue({ size: 59, version: '2027.1' });
  const app = await otherLearner({ bundled: { ...TWO_STATES, BB } });
  await app.restoreFrom(bytes);

  const { catalogue, progress } = app.get().study;
  expect([catalogue.version, [...progress.records.keys()]]).toEqual(['2027.1', ['q1']]);
  expect(app.resultLine((await app.pastExams())[0], 'q60').chosen).toBe('Wrong 60');
});

test.each(['fail', 'die', 'landAndDie'])('a write may %s at any step', async (fault) => {
  const { app: source, bytes } = await backedUp();
  const outcomes = new Set();
  for (let step = 0, reached = true; reached; step += 1) {
    const app = await otherLearner();
    const before = new Map(app.store.values);
    let writes = 0;
    app.store.fault = () => (writes++ === step ? fault : undefined);
    await app.restoreFrom(bytes);
    reached = writes > step;

    const { values } = (await app.relaunch()).store;
    expect([before, source.store.values]).toContainEqual(values);
    outcomes.add(values.has('BB:progress'));
  }
  expect(outcomes.size).toBe(2);
});

test('a backup that does not fit changes nothing, and says why', async () => {
  const { bytes } = await backedUp();
  const before = (await otherLearner()).store.values;
  const app = await launch({ store: createFaultyStore(before, { capacity: 10_000 }) });
  expect(await app.restoreFrom(bytes)).toBe(false);
  expect([app.store.values, app.get().toast.key]).toEqual([before, 'toast.storageFull']);
});

test('a file that is cut short or changed in any byte is refused, or is still whole', async () => {
  const { app: source, bytes } = await backedUp();
  const damage = fc.tuple(fc.nat(bytes.length - 1), fc.integer({ min: 0, max: 255 }));
  await fc.assert(
    fc.asyncProperty(damage, async ([at, flip]) => {
      const damaged = flip === 0 ? bytes.slice(0, at) : bytes.with(at, bytes[at] ^ flip);
      const app = await otherLearner();
      const before = new Map(app.store.values);
      const restored = await app.restoreFrom(damaged);
      expect(app.store.values).toEqual(restored ? source.store.values : before);
    }),
  );
});

test.each([
  ['unusable', strToU8('Frage;A;B;Richtig')],
  ['unusable', zipSync({ 'values.json': strToU8('[]') })],
  ['newer', zipSync({ 'fishing-licence-quiz-backup.json': strToU8('{"format":2}') })],
  ['tooLarge', { length: MAX_BACKUP_BYTES + 1 }],
])('another file is refused as %s', async (reason, bytes) => {
  const app = await otherLearner();
  expect(await app.restoreFrom(bytes)).toBe(false);
  expect([app.get().toast.key, app.record('q7').attempts]).toEqual([`backup.refused.${reason}`, 1]);
});
