import { editionAt } from '../../src/catalogue/editions.js';
import { makeCatalogue } from '../support/catalogues.js';
import { createFaultyStore } from '../support/faultyStore.js';
import { HOUR } from '../support/time.js';
import { launchIn } from './launch.js';

const KEYS = ['settings', 'running-exam', 'BB:catalogue', 'BB:progress', 'BB:exams:0'];
const DAMAGES = [
  ['{"a":', 'damaged'],
  ['null', 'damaged'],
  ['[]', 'damaged'],
  ['{"format":1,"data":{}}', 'damaged'],
  ['{"format":2,"data":{}}', 'newer'],
  [undefined, 'unreachable'],
];

async function busyLearner() {
  const app = await launchIn('TH');
  await app.answer('q1', true);
  await app.selectState('BB');
  await app.answer('q1', true);
  await app.startExam();
  await app.submitExam();
  await app.startExam();
  return app;
}

async function relaunchDamaged(key, text) {
  const healthy = await busyLearner();
  const store = createFaultyStore(healthy.store.values);
  if (text === undefined) store.unreachable.add(key);
  else store.values.set(key, text);
  return healthy.relaunch({ store });
}

describe.each(KEYS)('an unreadable %s', (key) => {
  test.each(DAMAGES)(
    'holding %s is reported, kept, and spares other states',
    async (text, reason) => {
      const app = await relaunchDamaged(key, text);
      const stored = app.store.values.get(key);

      if (await app.selectState('BB')) {
        await app.answer('q2', true);
        await app.startExam();
        await app.submitExam();
        await app.pastExams();
      }
      await app.selectState('TH');
      expect(await app.answer('q2', true)).toBe(true);

      expect(app.get().study.progress.records.size).toBe(2);
      expect(app.get().unreadable).toEqual([
        { document: expect.objectContaining({ key }), reason },
      ]);
      expect(app.store.values.get(key)).toBe(stored);
    },
  );

  test('can be set aside, which keeps a copy and makes the state work again', async () => {
    const app = await relaunchDamaged(key, '{"a":');
    await app.pastExams();
    await app.setAside(app.get().unreadable[0].document);

    expect([...app.store.values.values()]).toContain('{"a":');
    expect(await app.selectState('BB')).toBe(true);
    expect(app.record('q1')?.attempts).toBe(key === 'BB:progress' ? undefined : 1);
    await app.startExam();
    expect(await app.submitExam()).toBe(true);
    expect((await app.pastExams()).length).toBeGreaterThan(0);
    expect(app.get().unreadable).toEqual([]);
  });
});

test('data of a newer format cannot even be set aside', async () => {
  const app = await relaunchDamaged('BB:progress', '{"format":2}');
  await app.setAside(app.get().unreadable[0].document);
  expect(app.store.values.get('BB:progress')).toBe('{"format":2}');
});

test('a read that fails once is forgotten when the next one works', async () => {
  const app = await relaunchDamaged('BB:progress', undefined);
  app.store.unreachable.clear();
  await app.selectState('BB');
  expect(app.record('q1').attempts).toBe(1);
  expect(app.get().unreadable).toEqual([]);
});

describe('after one failed write the old value stands, and the next write works', () => {
  test.each([
    ['a rating', (app) => app.rateAnswer(5), (app) => [app.get().round?.quality, app.card('q1')]],
    ['an exam answer', (app) => app.answerInExam(0, 1), (app) => app.get().runningExam],
    ['a submission', (app) => app.submitExam(), (app) => app.get().runningExam],
    ['a reset', (app) => app.resetProgress({ deleteExams: true }), (app) => app.record('q1')],
    ['a goal', (app) => app.setGoal({ dailyAmount: 80 }), (app) => app.get().study.progress],
    ['a state switch', (app) => app.selectState('TH'), (app) => app.get().study.catalogue.stateId],
  ])('%s', async (_, act, shown) => {
    const app = await busyLearner();
    const [before, storedBefore] = [shown(app), new Map(app.store.values)];

    app.store.failNextWrite();
    expect(await act(app)).toBe(false);
    expect(app.get().toast.key).toBe('toast.saveFailed');
    expect(shown(app)).toEqual(before);
    expect(app.store.values).toEqual(storedBefore);

    expect(await act(app)).toBe(true);
    expect(shown(app)).not.toEqual(before);
  });

  test('even where the failed value stays in a read cache, as on iOS', async () => {
    const app = await busyLearner();
    app.store.fault = (key) => {
      app.store.fault = () => undefined;
      app.store.values.set(
        key,
        app.store.values.get(key).replace('"dailyAmount":40', '"dailyAmount":80'),
      );
      return 'fail';
    };
    await app.setGoal({ dailyAmount: 80 });
    await app.answer('q2', true);
    expect(app.get().study.progress.dailyAmount).toBe(40);
  });
});

test('1,027 answered questions and 500 exams open on a store that reads at most 1 MB', async () => {
  const bundled = { BB: makeCatalogue({ size: 1027 }) };
  const limits = { readLimit: 1_000_000 };
  const app = await launchIn('BB', { bundled, store: createFaultyStore([], limits) });
  for (const { id } of bundled.BB.questions) await app.answer(id, true);
  for (let exam = 0; exam < 500; exam += 1) {
    app.device.time += HOUR;
    await app.startExam();
    for (let position = 0; position < 60; position += 3) await app.answerInExam(position, 0);
    await app.submitExam();
  }

  const reopened = await app.relaunch({ store: createFaultyStore(app.store.values, limits) });
  expect(reopened.get().study.progress.cards.size).toBe(1027);
  expect(await reopened.pastExams()).toHaveLength(500);
  expect(reopened.get().unreadable).toEqual([]);
});

test('an answer writes the progress and nothing else', async () => {
  const app = await launchIn('BB');
  app.store.written = [];
  await app.answer('q1', true);
  expect(app.store.written).toEqual(['BB:progress']);
});

test('a damaged edition costs only the questions of the exams before it', async () => {
  const old = await busyLearner();
  await old.discardExam();
  const updated = await old.relaunch({ bundled: { BB: makeCatalogue({ version: '2027.1' }) } });
  updated.store.values.set('BB:edition:1', '{"a":');

  const app = await updated.relaunch();
  expect(await app.answer('q2', true)).toBe(true);
  await app.startExam();
  await app.submitExam();
  await app.setAside(app.get().unreadable[0].document);

  const reopened = await app.relaunch();
  const { study, unreadable } = reopened.get();
  const exams = await reopened.pastExams();
  expect(exams.map(({ revision }) => editionAt(study, revision) !== null)).toEqual([false, true]);
  expect([study.progress.records.size, unreadable]).toEqual([2, []]);
});

test.each([
  new DOMException('Setting the value exceeded the quota.', 'QuotaExceededError'),
  new Error('database or disk is full (code 13 SQLITE_FULL)'),
  new Error('Failed to write value.Error Domain=NSCocoaErrorDomain Code=640'),
])('full storage is named as the cause: %s', async (failure) => {
  const app = await launchIn('BB');
  app.store.set = () => Promise.reject(failure);
  expect(await app.answer('q1', true)).toBe(false);
  expect(app.get().toast.key).toBe('toast.storageFull');
});
