import { MAX_FILE_BYTES } from '../../catalogue/limits.js';
import { error, refusal } from '../../catalogue/problems.js';
import { clearRunningExam } from '../storage/exams.js';
import { catalogueDocument } from '../storage/formats.js';
import { removeStudy } from '../storage/studies.js';

export function ownCatalogueActions(context, shelf) {
  const { get, set, device, documents, isActive, save, showStudy, toast } = context;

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
        set({ pickedFile: null, requestedScreen: { name: 'Import', params: { replacesId } } });
        set({ pickedFile: await read(file) });
      } catch {
        set({ requestedScreen: { name: 'StatePicker' } });
        toast('toast.fileUnreadable');
      }
    },

    forgetPickedFile: () => set({ pickedFile: null }),

    readCatalogue: (stateId) =>
      context.inTurn(() => documents.read(catalogueDocument(stateId))).catch(() => null),

    /** Adds an own catalogue, or replaces the one with its id. */
    saveOwnCatalogue: (catalogue) =>
      save(async () => {
        const { stateId, version } = catalogue;
        if (get().shelf[stateId]?.header.version === version) return;
        await shelf.install(catalogue);
        if (isActive(stateId)) await context.reopenStudy(stateId);
      }, 'toast.importFailed'),

    renameCatalogue: (stateId, name) =>
      save(async () => {
        const rename = (catalogue) => ({ ...catalogue, name });
        shelf.list(await documents.update(catalogueDocument(stateId), rename));
        const { study } = get();
        if (isActive(stateId)) showStudy({ ...study, catalogue: rename(study.catalogue) });
      }),

    removeCatalogue: (stateId) =>
      save(async () => {
        if (get().runningExam?.stateId === stateId) {
          await clearRunningExam(documents);
          set({ runningExam: null });
        }
        try {
          await removeStudy(documents, stateId);
        } finally {
          if (isActive(stateId)) showStudy(null);
        }
        const { [stateId]: removed, ...others } = get().shelf;
        const unreadable = get().unreadable.filter(({ document }) => document.stateId !== stateId);
        set({ shelf: others, unreadable });
      }),
  };
}
