import { millisecondsInMinute } from 'date-fns/constants';

import { examActions } from './actions/exam.js';
import { feedbackActions } from './actions/feedback.js';
import { ownCatalogueActions } from './actions/ownCatalogues.js';
import { progressActions } from './actions/progress.js';
import { reminderActions } from './actions/reminder.js';
import { roundActions } from './actions/round.js';
import { createShelf } from './actions/shelf.js';
import { createContext, DEFAULT_SETTINGS } from './context.js';
import { settingsDocument } from './storage/formats.js';
import { OutdatedStudyError, reloadProgress } from './storage/studies.js';

/** The app without its screens. `bundled` maps each state's id to a loader of its catalogue. */
export function createApp(device, bundled) {
  const context = createContext(device);
  const { get, set, documents, inTurn, save } = context;
  const shelf = createShelf(context, bundled);
  const exam = examActions(context);
  const reminder = reminderActions(context);

  // A value that cannot be read is listed in `unreadable`, which the screens show.
  const tryInTurn = (task) => inTurn(task).catch(() => {});

  const selectState = (stateId) => save(() => shelf.activate(stateId));

  async function reloadStudy() {
    const { study } = get();
    if (!study) return;
    try {
      context.showStudy(await reloadProgress(documents, study, device.now()));
    } catch (error) {
      if (error instanceof OutdatedStudyError) await context.reopenStudy(study.catalogue.stateId);
    }
  }

  const actions = {
    ...exam,
    ...reminder,
    ...roundActions(context),
    ...progressActions(context),
    ...feedbackActions(context),
    ...ownCatalogueActions(context, shelf),
    selectState,

    /** Opens the last catalogue from storage, and only then looks at the bundled ones. */
    async start() {
      await tryInTurn(async () => {
        const settings = (await documents.read(settingsDocument)) ?? DEFAULT_SETTINGS;
        set({ settings });
        if (settings.activeStateId) await context.reopenStudy(settings.activeStateId);
      });
      await exam.settleExam();
      set({ started: true });
      await device.pause();
      await tryInTurn(documents.releaseReserve);
      await Promise.all([shelf.refresh(), reminder.rearmReminder()]);
    },

    /** Catches up with the clock, and with what another browser tab has saved. */
    async returnToForeground() {
      await tryInTurn(reloadStudy);
      await exam.settleExam();
      await reminder.rearmReminder();
    },

    /** Moves `now` on once a minute, since every screen with a due count redraws when it does. */
    tick() {
      const now = device.now();
      if (Math.abs(now - get().now) >= millisecondsInMinute) set({ now });
    },

    async resumeExam() {
      const { stateId } = get().runningExam;
      if (!context.isActive(stateId) && !(await selectState(stateId))) return;
      set({ requestedScreen: { name: 'Exam' } });
    },

    setAside: (document) =>
      save(async () => {
        await documents.setAside(document, device.now());
        set({ pastExams: null });
      }),

    closeStudy: () => inTurn(() => context.showStudy(null)),
    clearRequestedScreen: () => set({ requestedScreen: null }),
    showToast: context.toast,
    hideToast: () => set({ toast: null }),
  };

  return { store: context.store, actions, device, bundledIds: Object.keys(bundled) };
}
