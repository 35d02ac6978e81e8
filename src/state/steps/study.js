import { withoutFutureTimes } from '../../learning/futureTimes.js';
import { openStudy, OutdatedStudyError, updateProgress } from '../storage/studies.js';

/** Whether two catalogues, either of which may be missing, are the same import. */
export const sameImport = (a, b) =>
  a?.stateId === b?.stateId && a?.revision === b?.revision && a?.version === b?.version;

/** The clock's reading and the study as it is shown then, beside the study as it is saved. */
export function studyAt(savedStudy, now) {
  const progress = savedStudy && withoutFutureTimes(savedStudy.progress, now);
  const isAsSaved = !savedStudy || progress === savedStudy.progress;
  return { savedStudy, now, study: isAsSaved ? savedStudy : { ...savedStudy, progress } };
}

/** Other questions start the screens afresh, so that none outlives what it shows. */
export function showStudy({ get, set, device, navigator }, study) {
  const before = get().study;
  const sameQuestions = sameImport(before?.catalogue, study?.catalogue);
  const sameExams = sameQuestions && before?.progress.examCount === study?.progress.examCount;
  set({
    ...studyAt(study, device.now()),
    ...(!sameQuestions && { round: null }),
    ...(!sameExams && { pastExams: null }),
  });
  if (!sameQuestions) navigator.restart(study ? 'Tabs' : 'StatePicker');
}

export const reopenStudy = async (turn, stateId) =>
  showStudy(turn, await openStudy(turn.documents, stateId, turn.device.now()));

/** The open study, provided that it is still the one whose `catalogue` the learner acted on. */
export function studyOf({ get }, catalogue) {
  const { study } = get();
  if (!sameImport(study?.catalogue, catalogue)) throw new OutdatedStudyError();
  return study;
}

/** A step that stores what `change` makes of the progress on `catalogue`. */
export const changeProgress = (catalogue, change) => async (turn) => {
  const study = studyOf(turn, catalogue);
  showStudy(turn, await updateProgress(turn.documents, study, turn.device.now(), change));
};
