// Finished exams lie in pages, so that no key grows without bound. An exam counts once the
// progress says so: its records, `examCount` and `lastExamId` change in a single write.

import { editionAt } from '../../catalogue/editions.js';
import { recordExam } from '../../learning/carryOver.js';
import { closeExam, markExam } from '../../learning/exam.js';
import {
  catalogueDocument,
  examPageDocument,
  progressDocument,
  runningExamDocument,
} from './formats.js';
import { OutdatedStudyError, updateProgress } from './studies.js';

const PAGE_SIZE = 20;

const pagesOf = (stateId, examCount) =>
  Array.from({ length: Math.ceil(examCount / PAGE_SIZE) }, (_, page) =>
    examPageDocument(stateId, page),
  );

const counted = (page, examCount) => (page ?? []).filter(({ sequence }) => sequence < examCount);

/** Null also for one that is filed already, or whose catalogue is gone. */
export async function readRunningExam(documents) {
  const exam = await documents.read(runningExamDocument);
  if (!exam || !(await documents.keys()).includes(catalogueDocument(exam.stateId).key)) return null;
  // With that state's progress unreadable, the exam still shows, so that it can be discarded.
  const progress = await documents.read(progressDocument(exam.stateId)).catch(() => null);
  return progress?.lastExamId === exam.id ? null : exam;
}

export async function finishExam(documents, study, exam, now) {
  if (exam.revision > study.catalogue.revision) throw new OutdatedStudyError();
  const marks = markExam(exam, editionAt(study, exam.revision));
  const attempt = closeExam(exam, marks, now);

  const finished = await updateProgress(documents, study, now, async (progress) => {
    if (progress.lastExamId === exam.id) return progress;
    const sequence = progress.examCount;
    await documents.update(pagesOf(exam.stateId, sequence + 1).at(-1), (page) => [
      ...counted(page, sequence),
      { ...attempt, sequence },
    ]);
    const recorded = recordExam(progress, exam, marks.rows, study.catalogue, attempt.submittedAt);
    return { ...recorded, examCount: sequence + 1, lastExamId: exam.id };
  });
  // If this fails, `lastExamId` still marks the exam as finished.
  await documents.update(runningExamDocument, () => null).catch(() => {});
  return { study: finished, attempt };
}

/** The finished exams, oldest first. An unreadable page is reported and costs only its own. */
export async function readPastExams(documents, stateId, { examCount }) {
  const pages = [];
  for (const page of pagesOf(stateId, examCount)) {
    pages.push(await documents.read(page).catch(() => undefined));
  }
  const exams = pages.flatMap((page) => counted(page, examCount));
  return { exams, isWhole: !pages.includes(undefined) };
}

/** Frees the pages, and the running exam, of a progress that no longer counts them. */
export async function removeFiledExams(documents, stateId) {
  if (!(await readRunningExam(documents))) await documents.update(runningExamDocument, () => null);
  const prefix = examPageDocument(stateId, '').key;
  await documents.removeKeys((await documents.keys()).filter((key) => key.startsWith(prefix)));
}
