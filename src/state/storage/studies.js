// A study is one catalogue with the learner's progress on it: { catalogue, editions, progress }.

import { editionAt, retireEdition, unseenChanges } from '../../catalogue/editions.js';
import { indexCatalogue } from '../../catalogue/indexCatalogue.js';
import { carryOver } from '../../learning/carryOver.js';
import { DEFAULT_DAILY_AMOUNT } from '../../learning/plan/plan.js';
import { emptyProgress } from '../../learning/progress.js';
import { catalogueDocument, editionDocument, progressDocument } from './formats.js';

/** The catalogue was replaced or removed, in another tab or just now, since it was opened. */
export class OutdatedStudyError extends Error {}

const freshProgress = (revision) => ({
  ...emptyProgress(),
  revision,
  unseenChanges: null,
  examCount: 0,
  lastExamId: null,
  examDate: null,
  dailyAmount: DEFAULT_DAILY_AMOUNT,
});

function progressFor(study, stored, now) {
  const { catalogue, editions } = study;
  if (!stored) return freshProgress(catalogue.revision);
  if (stored.revision === catalogue.revision) return stored;
  if (stored.revision > catalogue.revision) throw new OutdatedStudyError();
  return {
    ...carryOver(stored, editionAt(study, stored.revision), catalogue, now),
    revision: catalogue.revision,
    unseenChanges: unseenChanges(stored.unseenChanges, editions, stored.revision),
  };
}

/** Stores what `change` makes of the stored progress, and returns the study with it. */
export async function updateProgress(documents, study, now, change) {
  const progress = await documents.update(progressDocument(study.catalogue.stateId), (stored) =>
    change(progressFor(study, stored, now)),
  );
  return { ...study, progress };
}

export async function reloadProgress(documents, study, now) {
  const stored = await documents.read(progressDocument(study.catalogue.stateId));
  const progress = progressFor(study, stored, now);
  // Saving now only spares doing this again: the next answer saves it in any case.
  if (progress === stored) return { ...study, progress };
  return updateProgress(documents, study, now, (current) => current).catch(() => ({
    ...study,
    progress,
  }));
}

/** Null if no catalogue with this id is stored. */
export async function openStudy(documents, stateId, now) {
  const catalogue = await documents.read(catalogueDocument(stateId));
  if (!catalogue) return null;
  const editions = [];
  for (let revision = 1; revision < catalogue.revision; revision += 1) {
    editions.push(await documents.read(editionDocument(stateId, revision)));
  }
  const study = { catalogue: indexCatalogue(catalogue), editions: editions.filter(Boolean) };
  return reloadProgress(documents, study, now);
}

/**
 * Replaces the stored catalogue. Writing the catalogue's key is the one step that counts: before
 * it nothing has changed, and after it `openStudy` carries the progress over whenever it next runs.
 */
export async function installCatalogue(documents, next, { hasRunningExam }) {
  const { stateId } = next;
  const progress = await documents.read(progressDocument(stateId));
  const isNeeded = (id) =>
    hasRunningExam || progress?.examCount > 0 || Boolean(progress?.records.has(id));

  const replace = async (previous) => {
    // Progress without a catalogue is left when a damaged catalogue was set aside.
    if (!previous) return { ...next, revision: (progress?.revision ?? 0) + 1 };
    const edition = retireEdition(previous, next, isNeeded);
    await documents.update(editionDocument(stateId, previous.revision), () => edition);
    return { ...next, revision: previous.revision + 1 };
  };
  await documents.withReserve(() => documents.update(catalogueDocument(stateId), replace));
}

export async function storedCatalogueIds(documents) {
  const keys = await documents.keys();
  const ids = keys.map((key) => key.split(':')[0]);
  return ids.filter((id, index) => keys[index] === catalogueDocument(id).key);
}

/** The catalogue goes last, so that an interrupted removal stays listed and can be repeated. */
export async function removeStudy(documents, stateId) {
  const first = progressDocument(stateId).key;
  const last = catalogueDocument(stateId).key;
  const others = (await documents.keys()).filter(
    (key) => key.startsWith(`${stateId}:`) && key !== first && key !== last,
  );
  await documents.removeKeys([first, ...others, last]);
}
