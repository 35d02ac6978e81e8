import { editionAt, unseenChanges } from '../../catalogue/editions.js';
import { indexCatalogue } from '../../catalogue/indexCatalogue.js';
import { carryOver } from '../../learning/carryOver.js';
import { DEFAULT_GOAL } from '../../learning/plan/goal.js';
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
  ...DEFAULT_GOAL,
  includesExtras: false,
});

function progressFor(study, stored, now) {
  const { catalogue, editions } = study;
  if (!stored) return freshProgress(catalogue.revision);
  if (stored.revision === catalogue.revision) return stored;
  if (stored.revision > catalogue.revision) throw new OutdatedStudyError();
  const edition = editionAt(study, stored.revision) ?? editionAt(study, catalogue.revision);
  const { progress, effect } = carryOver(stored, edition, catalogue, now);
  return {
    ...progress,
    revision: catalogue.revision,
    unseenChanges: unseenChanges(stored.unseenChanges, editions, stored.revision, effect),
  };
}

/** Stores what `change` makes of the stored progress, and returns the study with it. */
export async function updateProgress(documents, study, now, change) {
  const progress = await documents.update(progressDocument(study.catalogue.stateId), (stored) =>
    change(progressFor(study, stored, now)),
  );
  return { ...study, progress };
}

async function withProgress(documents, study, now) {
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
    const edition = editionDocument(stateId, revision);
    editions.push(await documents.read(edition).catch(() => edition.substitute));
  }
  const study = { catalogue: indexCatalogue(catalogue), editions: editions.filter(Boolean) };
  return withProgress(documents, study, now);
}
