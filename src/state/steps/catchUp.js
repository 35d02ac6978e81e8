import { readRunningExam } from '../storage/exams.js';
import { settingsDocument } from '../storage/formats.js';
import { undoUnfinishedRestore } from '../storage/restore.js';
import { showExam } from './exam.js';
import { listCatalogue, unlistCatalogue } from './shelf.js';
import { reopenStudy, sameImport } from './study.js';

async function catchUpWithStudy(turn, before) {
  await reopenStudy(turn, before.stateId);
  const after = turn.get().study?.catalogue;
  if (after) listCatalogue(turn, after);
  else if (before.origin === 'own') unlistCatalogue(turn, before.stateId);
  if (!sameImport(before, after)) turn.set({ toast: { key: 'toast.catalogueChanged' } });
}

// A value that cannot be read is listed in `unreadable`, and must not hold up the others.
const ignore = () => {};

/** Shows what is stored now: at launch, after a failed step, and after another tab has written. */
export async function catchUp(turn) {
  const { get, set, device, documents } = turn;
  await undoUnfinishedRestore(device);

  const settings = await documents.read(settingsDocument).catch(ignore);
  set({ pastExams: null, ...(settings && { settings }) });
  const { study } = get();
  if (study) await catchUpWithStudy(turn, study.catalogue).catch(ignore);
  await readRunningExam(documents).then((savedExam) => showExam(turn, { savedExam }), ignore);
}
