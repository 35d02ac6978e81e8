import { makeCatalogue, makeQuestion } from '../support/catalogues.js';
import { createFaultyStore } from '../support/faultyStore.js';
import { loadersOf } from '../support/loaders.js';
import { DAY, MINUTE } from '../support/time.js';
import { launchIn, TWO_STATES } from './launch.js';

const A = makeQuestion(1);
const B = makeQuestion(2);
const C = makeQuestion(3);
const RULES = { subjects: 1, examQuestionCount: 2, passMinCorrect: 1, categoryPassMin: null };
const edition = (version, questions, more) => ({
  BB: makeCatalogue({ ...RULES, version, questions, ...more }),
});
const FIRST = edition('2026.9', [A, B]);
const SECOND = edition('2026.10', [A, C]);

async function learnerWithExam() {
  const app = await launchIn('BB', { bundled: FIRST });
  await app.answer('q1', true);
  await app.answer('q2', false);
  await app.startExam();
  await app.answerInExamWith('q2', 'Wrong 2');
  await app.submitExam();
  return app;
}

async function outcome(app) {
  const { catalogue, progress } = app.get().study;
  const [exam] = await app.pastExams();
  return {
    version: catalogue.version,
    questions: catalogue.questions.map(({ id }) => id),
    records: progress.records,
    cards: progress.cards,
    unseenChanges: progress.unseenChanges,
    examLine: app.resultLine(exam, 'q2'),
  };
}

test('a new version keeps A, drops B and adds C, and a past exam still shows B', async () => {
  const old = await learnerWithExam();
  const app = await old.relaunch({ bundled: SECOND });

  expect(await outcome(app)).toEqual({
    version: '2026.10',
    questions: ['q1', 'q3'],
    records: new Map([['q1', old.record('q1')]]),
    cards: new Map([['q1', old.card('q1')]]),
    unseenChanges: { added: 1, changed: 0, removed: 1, lost: 1, askedAgain: 0 },
    examLine: { text: 'Question 2?', chosen: 'Wrong 2', correct: false },
  });
  expect(app.store.values.get('BB:progress')).not.toContain('"q2"');
});

test.each(['fail', 'die', 'landAndDie'])('a write may %s at any step', async (fault) => {
  const old = await learnerWithExam();
  const undisturbed = await old.relaunch({ bundled: SECOND });
  const [before, after] = [await outcome(old), await outcome(undisturbed)];
  const versionsSeen = new Set();

  for (let step = 0; step < undisturbed.store.written.length; step += 1) {
    const store = createFaultyStore(old.store.values);
    let writes = 0;
    store.fault = () => (writes++ === step ? fault : undefined);
    const interrupted = await old.relaunch({ bundled: SECOND, store });

    // Launching with the old bundle shows what the interruption left behind.
    const left = await outcome(await interrupted.relaunch({ bundled: FIRST }));
    expect([before, after]).toContainEqual(left);
    versionsSeen.add(left.version);
    expect(await outcome(await interrupted.relaunch({ bundled: SECOND }))).toEqual(after);
  }
  expect(versionsSeen.size).toBe(2);
});

test('2026.10 replaces 2026.9, but not the other way round', async () => {
  const updated = await (await launchIn('BB', { bundled: FIRST })).relaunch({ bundled: SECOND });
  expect(updated.get().settings.catalogueVersions).toEqual({ BB: '2026.10' });

  const downgraded = await updated.relaunch({ bundled: FIRST });
  expect(downgraded.get().study.catalogue.version).toBe('2026.10');
  expect(downgraded.get().shelf.BB.header.version).toBe('2026.10');
  expect(downgraded.store.written).not.toContain('BB:catalogue');
});

test('reordered options leave past and running exams with the answers really chosen', async () => {
  const old = await learnerWithExam();
  await old.startExam();
  await old.answerInExamWith('q2', 'Right 2');
  const reordered = { ...B, options: ['Right 2', 'False 2', 'Wrong 2'], correctIndex: 0 };

  const app = await old.relaunch({ bundled: edition('2027.1', [A, reordered]) });
  expect(app.record('q2')).toMatchObject({ lastAnswerIndex: 2, answerChanged: false });
  await app.submitExam();

  const [past, running] = await app.pastExams();
  expect(app.resultLine(past, 'q2')).toMatchObject({ chosen: 'Wrong 2', correct: false });
  expect(app.resultLine(running, 'q2')).toMatchObject({ chosen: 'Right 2', correct: true });
  expect(app.record('q2')).toMatchObject({ lastAnswerIndex: 0, lastCorrect: true });
});

test.each([
  ['breaks a rule', edition('2027.1', [A, { ...B, correctIndex: 7 }]).BB],
  ['is not JSON', { unparsable: 'Unexpected end of JSON input' }],
  ['is null', null],
])('a version that %s hides only its state, and costs no progress', async (_, BB) => {
  const old = await learnerWithExam();
  const TH = makeCatalogue({ stateId: 'TH' });

  const hidden = await old.relaunch({ bundled: { BB, TH } });
  expect(hidden.get().study).toBeNull();
  expect(hidden.get().shelf.BB.problems).toHaveLength(1);
  expect(hidden.get().shelf.TH.header.questionCount).toBe(60);

  const mended = await hidden.relaunch({ bundled: edition('2027.2', [A, B]) });
  expect(await outcome(mended)).toEqual({ ...(await outcome(old)), version: '2027.2' });
});

test('a catalogue filed under another state hides that state and touches no other', async () => {
  const old = await learnerWithExam();
  const app = await old.relaunch({ bundled: { ...FIRST, TH: SECOND.BB } });
  expect(app.get().shelf.TH.header).toBeUndefined();
  expect(await outcome(app)).toEqual(await outcome(old));
});

test('a question whose right answer changed is due at once and marked until answered', async () => {
  const old = await learnerWithExam();
  old.device.time += MINUTE;
  const app = await old.relaunch({ bundled: edition('2027.1', [{ ...A, correctIndex: 0 }, B]) });

  expect(app.record('q1')).toEqual({ ...old.record('q1'), answerChanged: true });
  app.startReview();
  expect(app.get().round).toMatchObject({ questionIds: ['q1'], answerChanged: true });

  await app.answer('q1', true);
  expect(app.record('q1').answerChanged).toBe(false);
  expect(app.card('q1').dueAt).toBeGreaterThanOrEqual(app.device.time + DAY);
});

test('new sentences in practice questions cost nothing, but another term is asked again', async () => {
  const asked = [
    { ...A, text: 'Wie jagt ein Hecht gewöhnlich?' },
    { ...B, text: 'Wie viel Nitrit verträgt die Brut?' },
  ];
  const old = await launchIn('BB', { bundled: edition('1', asked) });
  await old.answer('q1', true);
  await old.answer('q2', true);
  const app = await old.relaunch({
    bundled: edition('2', [
      { ...A, text: 'Wie macht der tagaktive Hecht Beute?', options: A.options.with(0, 'Nie') },
      { ...B, text: 'Wie viel Nitrat verträgt die Brut?' },
    ]),
  });

  expect([app.record('q1'), app.card('q1')]).toEqual([old.record('q1'), old.card('q1')]);
  expect([app.record('q2'), app.card('q2').dueAt]).toEqual([old.record('q2'), app.device.time]);
  expect(app.get().study.progress.unseenChanges).toMatchObject({ changed: 2, askedAgain: 1 });
});

test('a past exam keeps its own pass mark and subjects through two updates', async () => {
  const old = await learnerWithExam();
  const categories = [{ id: 'other', name: 'Other', sortIndex: 0 }];
  const moved = [A, B].map((question) => ({ ...question, categoryId: 'other', text: 'New?' }));
  const middle = await old.relaunch({ bundled: edition('2027.1', [A, B, C]) });
  const app = await middle.relaunch({ bundled: edition('2027.2', moved, { categories }) });

  expect((await outcome(app)).examLine.text).toBe('Question 2?');
  expect(app.get().study.progress.unseenChanges).toMatchObject({
    added: 1,
    changed: 2,
    removed: 1,
  });
});

test('the learner sees what changed once', async () => {
  const app = await (await learnerWithExam()).relaunch({ bundled: SECOND });
  await app.dismissChanges();
  expect((await app.relaunch()).get().study.progress.unseenChanges).toBeNull();
});

test('a launch with nothing new stores nothing', async () => {
  const app = await (await learnerWithExam()).relaunch();
  expect(app.store.written).toEqual([]);
});

test('a bundled catalogue is stored only once its state is chosen, and loaded once', async () => {
  const app = await launchIn('BB');
  expect([...app.store.values.keys()].sort()).toEqual(['BB:catalogue', 'BB:progress', 'settings']);

  const index = loadersOf(TWO_STATES);
  const loads = Object.values(index).map((entry) => jest.spyOn(entry, 'load'));
  const reopened = await app.relaunch({ index });
  expect(Object.keys(reopened.get().shelf)).toEqual(['BB', 'TH']);
  loads.forEach((load) => expect(load).not.toHaveBeenCalled());
});

test('an update frees a stored catalogue whose state was never chosen', async () => {
  const old = await launchIn('TH');
  await old.selectState('BB');
  old.store.values.delete('TH:progress');
  const TH = makeCatalogue({ stateId: 'TH', version: '2027.1' });
  const app = await old.relaunch({ bundled: { ...TWO_STATES, TH } });
  expect(app.store.values.has('TH:catalogue')).toBe(false);
});

test('a stored state opens although its update cannot be fetched', async () => {
  const old = await launchIn('TH');
  await old.selectState('BB');
  const index = loadersOf({ ...TWO_STATES, TH: { ...TWO_STATES.TH, version: '2027.1' } });
  index.TH.load = () => Promise.reject(new Error('Offline'));
  expect(await (await old.relaunch({ index })).selectState('TH')).toBe(true);
});
