import { lightFormat } from 'date-fns/lightFormat';

import { DEFAULT_SETTINGS } from '../initialState.js';
import { catchUp } from '../steps/catchUp.js';
import { showStudy } from '../steps/study.js';
import { readEverything, restoreEverything } from '../storage/restore.js';

const loadBackupFile = () => import('../storage/backupFile.js');

export function backupActions({ get, set, save, device }, actions) {
  const toast = (key) => set({ toast: { key } });

  return {
    /** Hands one file with everything to the learner, who decides where it goes. */
    async saveBackup() {
      const everything = await save(() => readEverything(device), 'backup.notSaved');
      if (!everything) return false;
      try {
        const { packBackup } = await loadBackupFile();
        const createdAt = device.now();
        const name = `fischerpruefung-${lightFormat(createdAt, 'yyyy-MM-dd')}.zip`;
        await device.files.offer({ name, bytes: packBackup({ ...everything, createdAt }) });
        return true;
      } catch {
        toast('backup.notSaved');
        return false;
      }
    },

    /** Reads a backup into `pickedBackup`, for its preview. Nothing is stored yet. */
    async pickBackup(openedFile) {
      try {
        const file = openedFile ?? (await device.files.pick());
        if (!file) return;
        const { readBackup } = await loadBackupFile();
        const { backup, refusal } = await readBackup(file);
        if (backup) set({ pickedBackup: backup });
        else toast(`backup.refused.${refusal}`);
      } catch {
        toast('toast.fileUnreadable');
      }
    },

    forgetBackup: () => set({ pickedBackup: null }),

    /** Replaces everything with the picked backup, and then starts as after a launch. */
    async restoreBackup() {
      const backup = get().pickedBackup;
      if (!backup) return false;
      set({ pickedBackup: null });
      const restored = await save(async (turn) => {
        await restoreEverything(device, backup);
        showStudy(turn, null);
        set({ settings: DEFAULT_SETTINGS, unreadable: [] });
        await catchUp(turn);
      }, 'backup.notRestored');
      if (!restored) return false;
      toast('backup.restored');
      // A new phone has never been asked for it.
      const needsPermission = get().settings.reminderOn && device.reminder.isSupported();
      if (needsPermission) await device.reminder.requestPermission().catch(() => {});
      await actions.start();
      return true;
    },
  };
}
