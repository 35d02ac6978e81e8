import { editionsForExams, retireEdition } from '../../catalogue/editions.js';
import { readPastExams, readRunningExam } from './exams.js';
import { catalogueDocument, editionDocument, progressDocument } from './formats.js';
import { openStudy } from './studies.js';

/** A catalogue's finished and running exams, or null if one of them cannot be read now. */
async function allExams(documents, stateId, progress) {
  try {
    const { exams, isWhole } = await readPastExams(documents, stateId, progress);
    const running = await readRunningExam(documents);
    if (running?.stateId === stateId) exams.push(running);
    return isWhole ? exams : null;
  } catch {
    return null;
  }
}

/** Once the stored progress is carried over, editions keep only what an exam still shows. */
export async function freeEditions(documents, { catalogue, editions }) {
  const { stateId } = catalogue;
  const progress = await documents.read(progressDocument(stateId));
  if (progress?.revision !== catalogue.revision) return;
  const exams = await allExams(documents, stateId, progress);
  if (!exams || editions.some(({ isLost }) => isLost)) return;

  const needed = editionsForExams(editions, exams);
  for (const { revision, questions } of editions) {
    const kept = needed.find((edition) => edition.revision === revision) ?? null;
    if (kept?.questions.length === questions.length) continue;
    await documents.update(editionDocument(stateId, revision), () => kept);
  }
}

/**
 * Replaces the stored catalogue and returns its study. Writing the catalogue's key is the one step
 * that counts: before it nothing has changed, and after it `openStudy` carries the progress over.
 */
export async function installCatalogue(documents, next, now) {
  const { stateId } = next;
  const progress = await documents.read(progressDocument(stateId));
  const exams = await allExams(documents, stateId, progress ?? { examCount: 0 });
  const examined = exams && new Set(exams.flatMap(({ questionIds }) => questionIds));
  const isNeeded = (id) => !examined || examined.has(id) || Boolean(progress?.records.has(id));

  const replace = async (previous) => {
    // Progress without a catalogue is left when a damaged catalogue was set aside.
    if (!previous) return { ...next, revision: (progress?.revision ?? 0) + 1 };
    const edition = retireEdition(previous, next, isNeeded);
    await documents.update(editionDocument(stateId, previous.revision), () => edition);
    return { ...next, revision: previous.revision + 1 };
  };
  await documents.withReserve(() => documents.update(catalogueDocument(stateId), replace));

  const study = await openStudy(documents, stateId, now);
  // What is not freed now is freed with the next update.
  await freeEditions(documents, study).catch(() => {});
  return study;
}

export const catalogueIdsIn = (keys) =>
  keys.map((key) => key.split(':')[0]).filter((id, at) => keys[at] === catalogueDocument(id).key);

export const storedCatalogueIds = async (documents) => catalogueIdsIn(await documents.keys());

/** The catalogue goes last, so that an interrupted removal stays listed and can be repeated. */
export async function removeCatalogue(documents, stateId) {
  const first = progressDocument(stateId).key;
  const last = catalogueDocument(stateId).key;
  const others = (await documents.keys()).filter(
    (key) => key.startsWith(`${stateId}:`) && key !== first && key !== last,
  );
  await documents.removeKeys([first, ...others, last]);
}
