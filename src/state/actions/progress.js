import { withGoal } from '../../learning/plan/goal.js';
import { emptyProgress, keepQuestions } from '../../learning/progress.js';
import { showExam } from '../steps/exam.js';
import { changeProgress } from '../steps/study.js';
import { freeEditions } from '../storage/catalogues.js';
import { readRunningExam, removeFiledExams } from '../storage/exams.js';
import { freePictures } from '../storage/pictures.js';

/** A step that also deletes the exams. One write decides: it counts none, not even a running one. */
const resetWithExams = (catalogue) => async (turn) => {
  const { documents } = turn;
  const running = await readRunningExam(documents);
  const isOwnExam = running?.stateId === catalogue.stateId;
  await changeProgress(catalogue, (progress) => ({
    ...progress,
    ...emptyProgress(),
    examCount: 0,
    ...(isOwnExam && { lastExamId: running.id }),
  }))(turn);
  if (isOwnExam) showExam(turn, { savedExam: null });
  await removeFiledExams(documents, catalogue.stateId)
    .then(() => freeEditions(documents, turn.get().study))
    .catch(() => {});
  await freePictures(turn.device);
};

export function progressActions({ get, save, device }) {
  const change = (edit) => save(changeProgress(get().study.catalogue, edit));
  const setFields = (fields) => change((progress) => ({ ...progress, ...fields }));

  return {
    resetCategory(categoryId) {
      const { byId } = get().study.catalogue;
      const isOutside = (id) => byId.get(id).categoryId !== categoryId;
      return change((progress) => keepQuestions(progress, isOutside));
    },

    resetProgress: ({ deleteExams }) =>
      deleteExams ? save(resetWithExams(get().study.catalogue)) : setFields(emptyProgress()),

    /** Takes `examDate`, `dailyAmount` or both. */
    setGoal: (goal) => change((progress) => withGoal(progress, goal, device.now())),
    declineProposal: () => setFields({ proposalDeclinedFor: get().study.progress.examDate }),
    dismissShortfall: () => setFields({ shortfallReadFor: get().study.progress.examDate }),

    includeExtras: (includesExtras) => setFields({ includesExtras }),
    dismissChanges: () => setFields({ unseenChanges: null }),
  };
}
