// The fixture is what a released app stored. Never regenerate it: every later format must open it.
import snapshot from '../fixtures/format-1.json';
import { createFaultyStore } from '../support/faultyStore.js';
import { DAY, MINUTE, START_TIME } from '../support/time.js';
import { launch } from './launch.js';

const SECOND_DAY = START_TIME + DAY;

test('storage of format 1 opens whole', async () => {
  const store = createFaultyStore(Object.entries(snapshot));
  const app = await launch({ bundled: {}, store, time: SECOND_DAY + 10 * MINUTE });
  const { settings, study, runningExam } = app.get();

  expect(settings).toMatchObject({ activeStateId: 'BB', reminderOn: true, reminderTime: '07:30' });
  expect(study.progress).toMatchObject({
    examDate: '2027-02-01',
    dailyAmount: 60,
    unseenChanges: { added: 1, changed: 0, removed: 1 },
  });
  expect(app.question('q1')).toMatchObject({
    options: ['Wrong 1', 'Right 1', 'False 1'],
    correctIndex: 1,
    explanation: 'Weil die Äsche …',
    source: '§ 1',
    imageAsset: 'figure-01.png',
    keepOrder: true,
  });
  expect(app.record('q1')).toEqual({
    lastAnswerIndex: 1,
    lastCorrect: true,
    attempts: 3,
    correctCount: 2,
    updatedAt: SECOND_DAY + 5 * MINUTE,
    answerChanged: false,
    history: [
      { at: START_TIME, correct: false, inExam: false },
      { at: SECOND_DAY, correct: true, inExam: false },
      { at: SECOND_DAY + 5 * MINUTE, correct: true, inExam: true },
    ],
  });
  expect(app.card('q1')).toEqual({
    easiness: 2.06,
    repetitions: 1,
    intervalDays: 1,
    dueAt: SECOND_DAY + DAY,
    lastQuality: 5,
    reviewedAt: SECOND_DAY,
    lapsedAt: START_TIME,
  });

  const exams = await app.pastExams();
  expect(exams).toMatchObject([{ status: 'submitted', score: 1, passed: true }]);
  expect(app.resultLine(exams[0], 'q2')).toMatchObject({ text: 'Question 2?', chosen: 'Wrong 2' });
  expect(app.resultLine(runningExam, 'q3').chosen).toBe('False 3');

  // An answer in practice since the exam began outlives the exam's.
  await app.answer('q3', true);
  await app.submitExam();
  expect(app.record('q3')).toMatchObject({ lastCorrect: true, attempts: 2 });

  await app.selectState('own-1');
  expect([app.get().study.catalogue.name, app.record('q2').attempts]).toEqual(['Verein', 1]);
  expect(app.get().unreadable).toEqual([]);
});
