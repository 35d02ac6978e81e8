import { isStorageFull } from '../device/isStorageFull.js';
import { createQueue } from './queue.js';
import { catchUp } from './steps/catchUp.js';
import { createDocuments, UnreadableError } from './storage/documents.js';
import { OutdatedStudyError } from './storage/studies.js';

function toastFor(error) {
  if (error instanceof UnreadableError) return 'toast.readFailed';
  if (error instanceof OutdatedStudyError) return 'toast.catalogueChanged';
  return isStorageFull(error) ? 'toast.storageFull' : null;
}

function noteRead({ get, set }, document, reason) {
  const { unreadable } = get();
  const others = unreadable.filter((entry) => entry.document.key !== document.key);
  if (reason) set({ unreadable: [...others, { document, reason }] });
  else if (others.length < unreadable.length) set({ unreadable: others });
}

/**
 * The one way to storage. `save(step)` runs `step(turn)` when no other step is running, in this
 * browser tab or another. It resolves to the step's result or true, and after a failure to false,
 * with a toast. Only a turn has `documents`, and it has no `save`, so no step can wait for another.
 */
export function createSave(app) {
  const { set, device } = app;
  const documents = createDocuments(device.store, (...read) => noteRead(app, ...read));
  const turn = { ...app, documents };
  const enqueue = createQueue();
  let isUpToDate = false;

  async function run(step, othersWrote) {
    const isBehind = othersWrote || !isUpToDate;
    // A step that fails may leave storage ahead of what is shown.
    isUpToDate = false;
    if (isBehind) await catchUp(turn);
    const result = await step(turn);
    isUpToDate = true;
    return result ?? true;
  }

  return (step, failureKey = 'toast.saveFailed') =>
    enqueue(() => device.turns.take((othersWrote) => run(step, othersWrote))).catch((error) => {
      set({ toast: { key: toastFor(error) ?? failureKey } });
      return false;
    });
}
