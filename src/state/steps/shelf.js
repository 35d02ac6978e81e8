import { headerOf } from '../../catalogue/header.js';
import { error, isError } from '../../catalogue/problems.js';
import { compareVersions } from '../../catalogue/version.js';
import { isOpen } from '../selectors.js';
import { installCatalogue } from '../storage/catalogues.js';
import { catalogueDocument, progressDocument } from '../storage/formats.js';
import { openStudy, OutdatedStudyError } from '../storage/studies.js';
import { writeSettings } from './settings.js';
import { showStudy } from './study.js';

const put = ({ get, set }, stateId, entry) => set({ shelf: { ...get().shelf, [stateId]: entry } });

export function listCatalogue(turn, catalogue) {
  const { stateId } = catalogue;
  put(turn, stateId, { header: headerOf(catalogue), isBundled: stateId in turn.bundled });
}

export function unlistCatalogue({ get, set }, stateId) {
  const { [stateId]: removed, ...shelf } = get().shelf;
  const unreadable = get().unreadable.filter(({ document }) => document.stateId !== stateId);
  set({ shelf, unreadable });
}

/** Stores a catalogue or its next version, and shows it at once if it is the open one. */
export async function install(turn, catalogue) {
  const study = await installCatalogue(turn.documents, catalogue, turn.device.now());
  listCatalogue(turn, catalogue);
  if (isOpen(turn.get(), catalogue.stateId)) showStudy(turn, study);
}

/** A bundled catalogue, or null after hiding its state because it is invalid. Needs no turn. */
export async function loadBundled(app, stateId) {
  const [{ default: data }, { validateCatalogue }] = await Promise.all([
    app.bundled[stateId].load(),
    import('../../catalogue/intake.js'),
  ]);
  const { catalogue, problems } = validateCatalogue(data);
  if (catalogue?.stateId === stateId) return catalogue;
  put(app, stateId, { problems: catalogue ? [error('misfiled')] : problems.filter(isError) });
  return null;
}

/** Brings the device up to a valid bundled catalogue. Only a state that was chosen is stored. */
export async function adoptBundled(turn, catalogue, { isChosen }) {
  const { get, documents } = turn;
  const { stateId } = catalogue;
  let { version } = catalogue;
  if (isChosen || (await documents.keys()).includes(progressDocument(stateId).key)) {
    const stored = await documents.read(catalogueDocument(stateId));
    if (!stored || compareVersions(version, stored.version) > 0) {
      await install(turn, catalogue);
    } else {
      listCatalogue(turn, stored);
      ({ version } = stored);
    }
  } else {
    await documents.update(catalogueDocument(stateId), () => null);
  }
  const { catalogueVersions } = get().settings;
  if (catalogueVersions[stateId] === version) return;
  await writeSettings(turn, { catalogueVersions: { ...catalogueVersions, [stateId]: version } });
}

export const isAdopted = ({ get, bundled }, stateId) =>
  get().settings.catalogueVersions[stateId] === (bundled[stateId].header?.version ?? null);

/** Opens a catalogue on the shelf, and remembers it for the next launch. */
export async function chooseCatalogue(turn, stateId) {
  const open = () => openStudy(turn.documents, stateId, turn.device.now());
  let study = await open();
  if (stateId in turn.bundled && !(study && isAdopted(turn, stateId))) {
    try {
      const catalogue = await loadBundled(turn, stateId);
      if (!catalogue) return false;
      await adoptBundled(turn, catalogue, { isChosen: true });
    } catch (failure) {
      // A stored version that cannot be updated now is still good to learn with.
      if (!study) throw failure;
    }
    study = await open();
  }
  if (!study) {
    unlistCatalogue(turn, stateId);
    throw new OutdatedStudyError();
  }
  await writeSettings(turn, { activeStateId: stateId });
  showStudy(turn, study);
  return true;
}
