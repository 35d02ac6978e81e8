import { examPool } from '../../catalogue/examRules.js';
import { beginExam, holdTimeLeft, timeLeft, withAnswer } from '../../learning/exam.js';
import { isOpen, selectCatalogueName } from '../selectors.js';
import { endExam, expireExam, showExam, writeExam } from '../steps/exam.js';
import { chooseCatalogue } from '../steps/shelf.js';
import { studyOf } from '../steps/study.js';
import { readPastExams, readRunningExam } from '../storage/exams.js';
import { runningExamDocument } from '../storage/formats.js';
import { pictureCheck } from '../storage/pictures.js';

/** How much time an exam can gain if the app is killed and the clock then set back. */
const NOTE_TIME_EVERY_MS = 5000;

// Anywhere else the learner is in the middle of something that a result must not take away.
const EXAM_SCREENS = ['Exam', 'ExamIntro'];
const RESTING_SCREENS = [null, 'Tabs', 'Home', 'Categories', 'Progress', ...EXAM_SCREENS];

/** A new exam, without the questions that lack their picture; null if that leaves none. */
async function drawnExam(catalogue, device) {
  const core =
    catalogue.origin === 'practice'
      ? catalogue.core
      : examPool(catalogue, await pictureCheck(device));
  if (core.questions.length === 0) return null;
  return beginExam({ ...catalogue, core }, device.now(), device.random);
}

export function examActions(app) {
  const { get, set, save, device, navigator } = app;
  let lastReading = null;
  let lastExpiredId = null;

  /** Shows a change to the running exam at once, and takes it back if it cannot be saved. */
  async function changeExam(edit) {
    const { id } = get().runningExam;
    const change = (exam) => (exam?.id === id ? edit(exam) : exam);
    const without = () => get().unsavedExamChanges.filter((other) => other !== change);
    showExam(app, { unsavedExamChanges: [...get().unsavedExamChanges, change] });
    const saved = await save(async ({ documents }) => {
      const savedExam = await documents.update(runningExamDocument, change);
      showExam(app, { savedExam, unsavedExamChanges: without() });
    });
    if (!saved) showExam(app, { unsavedExamChanges: without() });
    return saved;
  }

  const expiry = (resultScreens) => ({
    now: device.now(),
    showsResult: resultScreens.includes(navigator.currentScreen()),
  });

  function expire(resultScreens) {
    const circumstances = expiry(resultScreens);
    return save(async (turn) => void (await expireExam(turn, circumstances)));
  }

  /** The time left, which never grows. Where the clock was set back, the exam moves with it. */
  function holdClock() {
    const exam = get().runningExam;
    if (!exam) return 0;
    const now = device.now();
    const seen = lastReading?.id === exam.id ? lastReading.left : Infinity;
    const left = Math.min(timeLeft(exam, now), seen);
    lastReading = { id: exam.id, left };
    const wasSetBack = now + left < exam.endsAt;
    if (wasSetBack || (left > 0 && exam.timeLeft - left >= NOTE_TIME_EVERY_MS)) {
      changeExam((stored) => holdTimeLeft(stored, now, left));
    }
    return left;
  }

  return {
    /** For a learner who has just come back: ends an exam whose time is up, and shows its result. */
    settleExam() {
      holdClock();
      return expire(RESTING_SCREENS);
    },

    readExamClock() {
      const left = holdClock();
      const id = get().runningExam?.id;
      if (left > 0 || !id) return left;
      // If it cannot be filed, its toast must not follow the learner through every other screen.
      if (id !== lastExpiredId || navigator.currentScreen() === 'Exam') expire(EXAM_SCREENS);
      lastExpiredId = id;
      return left;
    },

    /** Starts an exam unless one is running already. */
    startExam() {
      const { catalogue } = get().study;
      const circumstances = expiry([]);
      return save(async (turn) => {
        const running = await expireExam(turn, circumstances);
        const study = studyOf(turn, catalogue);
        const exam = running ?? (await drawnExam(study.catalogue, device));
        if (!exam) return void set({ toast: { key: 'toast.noExamQuestions' } });
        await writeExam(turn, () => exam);
        if (isOpen(get(), exam.stateId)) navigator.openOverTabs('Exam');
      });
    },

    resumeExam() {
      const circumstances = expiry(RESTING_SCREENS);
      return save(async (turn) => {
        const exam = await expireExam(turn, circumstances);
        if (!exam) return;
        if (!isOpen(get(), exam.stateId)) {
          if (!(await chooseCatalogue(turn, exam.stateId))) return;
          const name = selectCatalogueName(exam.stateId)(get());
          set({ toast: { key: 'toast.switchedForExam', values: { name } } });
        }
        navigator.openOverTabs('Exam');
      });
    },

    async answerInExam(position, answerIndex) {
      if (holdClock() === 0) return false;
      const recordOf = (exam) => get().savedStudy?.progress.records.get(exam.questionIds[position]);
      return changeExam((exam) => withAnswer(exam, position, answerIndex, recordOf(exam)));
    },

    /** Notes the question that is showing, for Resume. */
    visitInExam: (position) => get().runningExam && changeExam((exam) => ({ ...exam, position })),

    submitExam() {
      holdClock();
      const [shown, now] = [get().runningExam, device.now()];
      return save(async (turn) => {
        const exam = await readRunningExam(turn.documents);
        if (!exam || exam.id !== shown?.id) return;
        await endExam(turn, holdTimeLeft(exam, now), { now, showsResult: true });
      });
    },

    /** An exam whose time ran out while the learner was deciding is filed instead, if it can be. */
    discardExam() {
      const [shown, circumstances] = [get().runningExam, expiry(EXAM_SCREENS)];
      return save(async (turn) => {
        await expireExam(turn, circumstances).catch(() => {});
        await writeExam(turn, (exam) => (exam?.id === shown?.id ? null : exam));
      });
    },

    loadPastExams: () =>
      save(async ({ documents }) => {
        // The screen that asks for them is drawn first.
        await device.pause();
        const { study, pastExams } = get();
        if (!study || pastExams) return;
        const { exams } = await readPastExams(documents, study.catalogue.stateId, study.progress);
        set({ pastExams: exams });
      }),
  };
}
