import { examPool, fitRules } from '../../catalogue/examRules.js';
import { canBePassed } from '../../catalogue/examShares.js';
import { coreQuestions } from '../../catalogue/indexCatalogue.js';
import { catalogueDocument, progressDocument } from '../storage/formats.js';
import { pictureCheck } from '../storage/pictures.js';
import { install } from './shelf.js';

/** Gives an own catalogue rules that fit it, if its exam cannot be held or passed as it stands. */
export async function makePassable(turn, catalogue) {
  const pool = examPool(catalogue, await pictureCheck(turn.device));
  const { length } = pool.questions;
  const announced = Math.min(
    catalogue.examQuestionCount,
    coreQuestions(catalogue.questions).length,
  );
  if (length === 0 || (canBePassed(pool) && length >= announced)) return;
  await install(turn, { ...catalogue, ...fitRules(catalogue, pool) });
}

/** Those of the own catalogues that can be read, each with the ids of its answered questions. */
export async function readOwnCatalogues({ get, documents }) {
  const own = [];
  for (const [stateId, { header, isBundled }] of Object.entries(get().shelf)) {
    if (!header || isBundled) continue;
    const read = (document) => documents.read(document(stateId)).catch(() => undefined);
    const [catalogue, progress] = [await read(catalogueDocument), await read(progressDocument)];
    if (!catalogue || progress === undefined) continue;
    own.push({ catalogue, answeredIds: new Set(progress?.records.keys()) });
  }
  return own;
}
