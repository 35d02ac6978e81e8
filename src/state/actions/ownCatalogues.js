import { compareVersions } from '../../catalogue/version.js';
import { isOpen } from '../selectors.js';
import { writeExam } from '../steps/exam.js';
import { chooseCatalogue, install, listCatalogue, unlistCatalogue } from '../steps/shelf.js';
import { changeProgress, reopenStudy, showStudy } from '../steps/study.js';
import { removeCatalogue } from '../storage/catalogues.js';
import { catalogueDocument } from '../storage/formats.js';
import { addPictures, freePictures, isPicture } from '../storage/pictures.js';
import { OutdatedStudyError } from '../storage/studies.js';

export function ownCatalogueActions({ get, set, save, device, navigator }) {
  /** Adds an own catalogue, or replaces the one with its id. `pictures` maps names to bytes. */
  const saveOwnCatalogue = (catalogue, pictures = new Map()) =>
    save(async (turn) => {
      const stored = await turn.documents.read(catalogueDocument(catalogue.stateId));
      if (stored && compareVersions(catalogue.version, stored.version) <= 0) {
        throw new OutdatedStudyError();
      }
      try {
        await addPictures(device, pictures);
        await install(turn, catalogue);
      } finally {
        await freePictures(device);
      }
    }, 'toast.importFailed');

  /** A step that opens a catalogue, with the open one's goal unless it has a date of its own. */
  const openWithGoal = (stateId) => async (turn) => {
    const { examDate, dailyAmount, examAmount } = get().study?.progress ?? {};
    await chooseCatalogue(turn, stateId);
    const { catalogue, progress } = get().study;
    if (examDate && !progress.examDate) {
      await changeProgress(catalogue, (stored) => ({
        ...stored,
        examDate,
        dailyAmount,
        examAmount,
      }))(turn);
    }
    navigator.restart('Tabs');
    // After an update Home's own notice says more, and a toast would cover it.
    if (progress.unseenChanges) return;
    set({ toast: { key: 'toast.imported', values: { name: catalogue.name } } });
  };

  return {
    saveOwnCatalogue,

    importCatalogue: async (catalogue, pictures) =>
      (await saveOwnCatalogue(catalogue, pictures)) && save(openWithGoal(catalogue.stateId)),

    /** Resolves to a stored picture's `{ uri, release }`, or to null. */
    locatePicture: async (name) =>
      isPicture(name) ? device.blobs.locate(name).catch(() => null) : null,

    renameCatalogue: (stateId, name) =>
      save(async (turn) => {
        const renamed = await turn.documents.update(catalogueDocument(stateId), (catalogue) => {
          if (!catalogue) throw new OutdatedStudyError();
          return { ...catalogue, name };
        });
        listCatalogue(turn, renamed);
        if (isOpen(get(), stateId)) await reopenStudy(turn, stateId);
      }),

    removeCatalogue: (stateId) =>
      save(async (turn) => {
        if (get().runningExam?.stateId === stateId) await writeExam(turn, () => null);
        if (isOpen(get(), stateId)) showStudy(turn, null);
        await removeCatalogue(turn.documents, stateId);
        unlistCatalogue(turn, stateId);
        await freePictures(device);
      }),
  };
}
