import { millisecondsInMinute } from 'date-fns/constants';

import { studyAt } from '../steps/study.js';
import { freePictures } from '../storage/pictures.js';

export function lifecycleActions({ get, set, save, device }, actions) {
  const showClock = () => set(studyAt(get().savedStudy, device.now()));

  return {
    /** Shows the last catalogue as soon as it can, and does the rest behind that screen. */
    async start() {
      await actions.openLastCatalogue();
      await actions.settleExam();
      set({ started: true });
      await device.pause();
      await save(({ documents }) => documents.releaseReserve().catch(() => {}));
      await save(() => freePictures(device));
      await actions.listOwnCatalogues();
      await Promise.all([actions.updateOtherCatalogues(), actions.rearmReminder()]);
    },

    async returnToForeground() {
      showClock();
      await actions.settleExam();
      await actions.rearmReminder();
    },

    /** Every turn begins by showing what another browser tab has saved. */
    followOtherTab: () => save(() => {}),

    /** Moves `now` on once a minute, since every screen with a due count redraws when it does. */
    tick() {
      if (Math.abs(device.now() - get().now) >= millisecondsInMinute) showClock();
      actions.readExamClock();
    },

    setAside: (document) =>
      save(async ({ documents }) => {
        await documents.setAside(document, device.now());
        set({ pastExams: null });
      }),

    readClock: device.now,
    showToast: (key, values) => set({ toast: { key, values } }),
    hideToast: () => set({ toast: null }),
  };
}
