import { timeUsed } from '../../src/learning/exam.js';
import { makeCatalogue } from '../support/catalogues.js';
import { DAY, HOUR, MINUTE } from '../support/time.js';
import { launchIn } from './launch.js';

test('an exam reopened three hours late expires once, at its limit', async () => {
  const started = await launchIn('BB');
  await started.startExam();
  await started.answerInExamWith('q1', 'Right 1');

  const late = await started.relaunch({ time: started.device.time + 4 * HOUR });
  await late.returnToForeground();
  const app = await late.relaunch();

  const exams = await app.pastExams();
  expect(exams).toMatchObject([{ status: 'expired', score: 1, passed: false }]);
  expect(timeUsed(exams[0])).toBe(60 * MINUTE);
  expect(app.record('q1').attempts).toBe(1);
  await app.startExam();
  expect(app.get().runningExam.startedAt).toBe(app.device.time);
});

test('exam answers update records but no cards, and unanswered questions stay as they were', async () => {
  const app = await launchIn('BB');
  await app.answer('q1', true);
  await app.answer('q2', true);
  const [card, untouched] = [app.card('q1'), app.record('q2')];
  await app.startExam();
  await app.answerInExamWith('q1', 'Right 1');
  await app.answerInExamWith('q1', 'Wrong 1');
  await app.answerInExamWith('q3', 'Right 3');
  await app.submitExam();

  expect(app.record('q1')).toMatchObject({ lastCorrect: false, attempts: 2 });
  expect([app.card('q1'), app.record('q2'), app.card('q3')]).toEqual([card, untouched, undefined]);
});

test('an answer after the time is up does not count', async () => {
  const app = await launchIn('BB');
  await app.startExam();
  app.device.time += HOUR;
  await app.answerInExamWith('q1', 'Right 1');
  await app.submitExam();
  expect(await app.pastExams()).toMatchObject([{ status: 'expired', score: 0 }]);
});

test('questions and option order are the same after a restart', async () => {
  const app = await launchIn('BB');
  await app.startExam();
  const reopened = await app.relaunch({ time: app.device.time + MINUTE });
  expect(reopened.get().runningExam).toEqual({ ...app.get().runningExam, timeLeft: 59 * MINUTE });
});

test('only one exam runs across states, and it expires into its own state', async () => {
  const app = await launchIn('BB');
  await app.startExam();
  await app.selectState('TH');
  await app.startExam();
  expect(app.get().runningExam.stateId).toBe('BB');

  app.device.time += HOUR;
  await app.returnToForeground();
  expect(app.get().toast.key).toBe('toast.examExpired');
  expect(await app.pastExams()).toEqual([]);
  await app.selectState('BB');
  expect(await app.pastExams()).toHaveLength(1);
});

test('a clock that is set back gives no negative time', async () => {
  const app = await launchIn('BB');
  await app.startExam();
  app.device.time -= 5 * HOUR;
  await app.submitExam();
  expect((await app.pastExams()).map(timeUsed)).toEqual([0]);
});

test.each([
  [false, 1],
  [true, 0],
])('a full reset with deleteExams %s leaves %i exams', async (deleteExams, left) => {
  const app = await launchIn('BB');
  await app.answer('q1', true);
  await app.startExam();
  await app.submitExam();
  await app.resetProgress({ deleteExams });

  expect([app.record('q1'), app.card('q1')]).toEqual([undefined, undefined]);
  expect(await (await app.relaunch()).pastExams()).toHaveLength(left);
  expect(app.store.values.has('BB:exams:0')).toBe(!deleteExams);
});

test('a full reset that deletes the exams takes the running one too', async () => {
  const app = await launchIn('BB');
  await app.startExam();
  await app.answerInExamWith('q1', 'Right 1');
  await app.resetProgress({ deleteExams: true });
  expect(app.get().runningExam).toBeNull();

  const later = await app.relaunch({ time: app.device.time + 2 * HOUR });
  expect([later.get().study.progress.records.size, await later.pastExams()]).toEqual([0, []]);
});

describe('an exam that was left', () => {
  async function leftExam() {
    const app = await launchIn('BB');
    await app.startExam();
    await app.answerInExamWith('q1', 'Wrong 1');
    app.navigator.open('Home');
    return app;
  }

  test('expires while the app stays open, and is listed', async () => {
    const app = await leftExam();
    app.device.time += HOUR;
    app.tick();
    expect(await app.pastExams()).toMatchObject([{ status: 'expired' }]);
    expect(app.get()).toMatchObject({ runningExam: null, toast: { key: 'toast.examExpired' } });
    expect(app.navigator.currentScreen()).toBe('Home');
  });

  test('is filed rather than discarded once its time is up', async () => {
    const app = await leftExam();
    app.device.time += HOUR;
    await app.discardExam();
    expect(await app.pastExams()).toHaveLength(1);
  });

  test.each([10 * MINUTE, 2 * HOUR, -DAY])(
    'overwrites no answer given %i ms later, and ends no round',
    async (delay) => {
      const app = await leftExam();
      app.device.time += delay;
      await app.answer('q1', true);
      const { round } = app.get();
      app.device.time += 2 * DAY;
      await app.returnToForeground();

      expect(app.record('q1')).toMatchObject({ lastCorrect: true, attempts: 2, correctCount: 1 });
      expect(app.record('q1').history.map(({ inExam }) => inExam)).toEqual([true, false]);
      expect([app.get().round, app.navigator.currentScreen()]).toEqual([round, 'Question']);
    },
  );

  test('overwrites no answer that was given after a reset', async () => {
    const app = await launchIn('BB');
    await app.answer('q1', true);
    await app.startExam();
    await app.answerInExamWith('q1', 'Wrong 1');
    await app.resetCategory('s1');
    app.device.time += MINUTE;
    await app.answer('q1', true);
    await app.submitExam();
    expect(app.record('q1')).toMatchObject({ lastCorrect: true, attempts: 2 });
  });

  test('and cannot be filed says so once, and can be discarded', async () => {
    const app = await leftExam();
    app.store.fault = (key) => (key === 'running-exam' ? undefined : 'fail');
    app.device.time += HOUR;
    app.tick();
    await app.pastExams();
    expect(app.get().toast.key).toBe('toast.saveFailed');
    app.hideToast();
    app.tick();
    await app.discardExam();
    expect(app.get()).toMatchObject({ toast: null, runningExam: null });
  });

  test('shows its result at a launch that also brings a newer catalogue', async () => {
    const old = await leftExam();
    const bundled = { BB: makeCatalogue({ size: 59, version: '2027.1' }) };
    const app = await old.relaunch({ bundled, time: old.device.time + 2 * HOUR });
    expect(app.get().study.catalogue.version).toBe('2027.1');
    expect(app.navigator.currentScreen()).toBe('ExamResult');
  });

  test('resumes at the question that was left, and says that it switches the state', async () => {
    const app = await leftExam();
    await app.visitInExam(17);
    await app.selectState('TH');
    const reopened = await app.relaunch();
    await reopened.resumeExam();
    expect(reopened.get()).toMatchObject({
      runningExam: { position: 17 },
      toast: { key: 'toast.switchedForExam', values: { name: 'Brandenburg' } },
    });
    expect(reopened.navigator.currentScreen()).toBe('Exam');
  });
});

describe.each([
  ['while it is open', async (app) => app],
  ['while the app is closed', (app) => app.relaunch()],
])('with the clock set back %s', (_, goOn) => {
  test.each([10 * MINUTE, 365 * DAY])('by %i ms an exam gains no time, and ends', async (back) => {
    const started = await launchIn('BB');
    await started.startExam();
    started.device.time += 20 * MINUTE;
    await started.answerInExam(0, 0);
    started.device.time -= back;

    const app = await goOn(started);
    expect(app.readExamClock()).toBe(40 * MINUTE);
    await app.pastExams();
    app.device.time += 39 * MINUTE;
    expect(app.readExamClock()).toBe(MINUTE);
    app.device.time += MINUTE;
    await app.returnToForeground();
    expect((await app.pastExams()).map(timeUsed)).toEqual([HOUR]);
  });
});
