// A file's way to its preview. `pickedFile.step` is 'reading', 'roles', 'preview', 'refused' or
// 'backup'. Nothing is stored here; ownCatalogues.js does that once the learner agrees.
import { MAX_FILE_BYTES } from '../../catalogue/limits.js';
import { error } from '../../catalogue/problems.js';
import { readOwnCatalogues } from '../steps/ownCatalogues.js';
import { pictureCheck } from '../storage/pictures.js';
import { BACKUP_NAME, isBackup } from '../storage/restore.js';
import { findPool } from './officialNotes.js';

const FEWEST_COLUMNS = 3;

export function importActions({ get, set, save, device, navigator, bundled }) {
  let reading = new AbortController();

  /** Shows the step that `work` arrives at, unless the learner has left or picked another file. */
  async function advance(base, work) {
    reading.abort();
    reading = new AbortController();
    const { signal } = reading;
    const show = (more) => signal.aborted || set({ pickedFile: { ...base, ...more } });
    const onProgress = (done, total) => show({ step: 'reading', done, total });
    onProgress(0, 1);
    try {
      show(await work({ signal, onProgress, pause: device.pause }));
    } catch {
      if (signal.aborted) return;
      navigator.open('StatePicker');
      set({ toast: { key: 'toast.fileUnreadable' } });
    }
  }

  async function targetsFor(draft, { relate }) {
    const targets = [];
    for (const { catalogue, answeredIds } of (await save(readOwnCatalogues)) || []) {
      await device.pause();
      targets.push({ ...relate(draft, catalogue), answeredIds });
    }
    return targets;
  }

  async function draftWith(roles, { intake, source }) {
    await device.pause();
    const { draft: read, ...findings } = intake.draftFrom(source, roles);
    if (!read) return { ...findings, roles, step: 'refused' };
    const draft = intake.withStoredNames(read);
    const isOnDevice = await pictureCheck(device);
    const pool = await findPool(bundled, draft.questions).catch(() => null);
    return {
      ...{ ...findings, roles, draft, step: 'preview' },
      targets: await targetsFor(draft, intake),
      officialStateId: pool?.isWhole ? pool.stateId : null,
      hasPicture: (name) => draft.pictures.has(name) || isOnDevice(name),
    };
  }

  async function open(file, options) {
    if (file.size > MAX_FILE_BYTES) {
      if (BACKUP_NAME.test(file.name)) return { step: 'backup', file };
      return { step: 'refused', problems: [error('fileTooLarge')] };
    }
    const bytes = await file.readBytes();
    if (isBackup(bytes)) return { step: 'backup', file: { ...file, readBytes: async () => bytes } };

    const intake = await import('../../catalogue/intake.js');
    const { source, problems } = await intake.openFile(bytes, options);
    if (!source) return { step: 'refused', problems };
    const { roles, isSure, keys } = intake.proposeRoles(source);
    const hasColumns = roles?.columns.length >= FEWEST_COLUMNS;
    const opened = { intake, source, keys, hasColumns, roles, problems: [] };
    if (hasColumns && !isSure) return { ...opened, step: 'roles' };
    return { ...opened, ...(await draftWith(roles, opened)) };
  }

  /** Takes a promise of a file. `replacesId` is the own catalogue that it is meant to update. */
  async function receiveFile(coming, replacesId) {
    const file = await coming.catch(() => set({ toast: { key: 'toast.fileUnreadable' } }));
    if (!file) return;
    const opening = advance({ fileName: file.name, replacesId }, (options) => open(file, options));
    navigator.open('Import');
    await opening;
  }

  return {
    receiveFile,
    pickCatalogueFile: (replacesId) => receiveFile(device.files.pick(), replacesId),

    /** Roles that give no questions come back with their problems, to be corrected. */
    confirmRoles(roles) {
      const { pickedFile } = get();
      return advance(pickedFile, async () => {
        const drafted = await draftWith(roles, pickedFile);
        return drafted.draft ? drafted : { ...drafted, step: 'roles' };
      });
    },

    editRoles: () => set({ pickedFile: { ...get().pickedFile, step: 'roles', problems: [] } }),

    /** Also cancels a read. */
    forgetPickedFile() {
      reading.abort();
      set({ pickedFile: null });
    },
  };
}
