import { MAX_FILE_BYTES } from '../../catalogue/limits.js';
import { error, refusal } from '../../catalogue/problems.js';
import { compareVersions } from '../../catalogue/version.js';
import { isOpen } from '../selectors.js';
import { writeExam } from '../steps/exam.js';
import { install, listCatalogue, unlistCatalogue } from '../steps/shelf.js';
import { reopenStudy, showStudy } from '../steps/study.js';
import { removeCatalogue } from '../storage/catalogues.js';
import { catalogueDocument } from '../storage/formats.js';
import { OutdatedStudyError } from '../storage/studies.js';

export function ownCatalogueActions({ get, set, save, device, navigator }) {
  async function read({ name, size, readBytes }) {
    const { composeCatalogue, draftFrom, openFile, proposeRoles } =
      await import('../../catalogue/intake.js');
    if (size > MAX_FILE_BYTES) return { fileName: name, ...refusal([error('fileTooLarge')]) };
    const { source, ...refused } = await openFile(await readBytes(), { pause: device.pause });
    const { roles, isSure } = source ? proposeRoles(source) : {};
    const contents = source ? draftFrom(source, isSure ? roles : { ...roles, key: null }) : refused;
    const compose = (header, previous) => composeCatalogue(contents.draft, header, previous);
    return { fileName: name, ...contents, compose };
  }

  return {
    /** Reads a file into `pickedFile` and opens its preview. Nothing is stored yet. */
    async pickCatalogueFile(replacesId) {
      try {
        const file = await device.files.pick();
        if (!file) return;
        set({ pickedFile: null });
        navigator.open('Import', { replacesId });
        set({ pickedFile: await read(file) });
      } catch {
        navigator.open('StatePicker');
        set({ toast: { key: 'toast.fileUnreadable' } });
      }
    },

    forgetPickedFile: () => set({ pickedFile: null }),

    /** Resolves to false if there is none. */
    readCatalogue: (stateId) =>
      save(async ({ documents }) => (await documents.read(catalogueDocument(stateId))) ?? false),

    /** Adds an own catalogue, or replaces the one with its id. */
    saveOwnCatalogue: (catalogue) =>
      save(async (turn) => {
        const stored = await turn.documents.read(catalogueDocument(catalogue.stateId));
        if (stored && compareVersions(catalogue.version, stored.version) <= 0) {
          throw new OutdatedStudyError();
        }
        await install(turn, catalogue);
      }, 'toast.importFailed'),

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
      }),
  };
}
