import { editionAt } from '../../catalogue/editions.js';
import { catalogueName } from '../../i18n/catalogueName.js';
import { holdTimeLeft, isOver } from '../../learning/exam.js';
import { isOpen } from '../selectors.js';
import { finishExam, readRunningExam } from '../storage/exams.js';
import { runningExamDocument } from '../storage/formats.js';
import { openStudy } from '../storage/studies.js';
import { showStudy } from './study.js';

/** Takes a new `savedExam`, new `unsavedExamChanges` or both, and shows what they add up to. */
export function showExam({ get, set }, news) {
  const { savedExam, unsavedExamChanges } = { ...get(), ...news };
  const runningExam = unsavedExamChanges.reduce((exam, change) => change(exam), savedExam);
  set({ savedExam, unsavedExamChanges, runningExam });
}

export async function writeExam(turn, change) {
  showExam(turn, { savedExam: await turn.documents.update(runningExamDocument, change) });
}

/** Marks and files an exam. Its result opens if `showsResult`; otherwise a toast points to it. */
export async function endExam(turn, exam, { now, showsResult }) {
  const { get, set, documents, navigator } = turn;
  const isHere = isOpen(get(), exam.stateId);
  const open = isHere ? get().study : await openStudy(documents, exam.stateId, now);
  // Without its questions it cannot be marked, and stays until it is discarded.
  if (!editionAt(open, exam.revision)) return;

  const { study, attempt } = await finishExam(documents, open, exam, now);
  if (isHere) showStudy(turn, study);
  showExam(turn, { savedExam: null });
  if (isHere && showsResult) navigator.openOverTabs('ExamResult', { attempt });
  else
    set({ toast: { key: 'toast.examExpired', values: { name: catalogueName(open.catalogue) } } });
}

/** Ends the stored exam if its time is up, and otherwise returns it. */
export async function expireExam(turn, { now, showsResult }) {
  const stored = await readRunningExam(turn.documents);
  showExam(turn, { savedExam: stored });
  if (!stored || !isOver(stored, now)) return stored;
  await endExam(turn, holdTimeLeft(stored, now), { now, showsResult });
  return null;
}
