import { createStore } from 'zustand/vanilla';

import { backupActions } from './actions/backup.js';
import { examActions } from './actions/exam.js';
import { feedbackActions } from './actions/feedback.js';
import { importActions } from './actions/importing.js';
import { lifecycleActions } from './actions/lifecycle.js';
import { officialNoteActions } from './actions/officialNotes.js';
import { ownCatalogueActions } from './actions/ownCatalogues.js';
import { progressActions } from './actions/progress.js';
import { reminderActions } from './actions/reminder.js';
import { roundActions } from './actions/round.js';
import { shelfActions } from './actions/shelf.js';
import { initialState } from './initialState.js';
import { createSave } from './save.js';

const ACTION_GROUPS = [
  backupActions,
  examActions,
  feedbackActions,
  importActions,
  lifecycleActions,
  officialNoteActions,
  ownCatalogueActions,
  progressActions,
  reminderActions,
  roundActions,
  shelfActions,
];

/** The app without its screens. `bundled` is shaped like src/assets/catalogues/index.js. */
export function createApp({ device, bundled, navigator }) {
  const store = createStore(() => initialState(device.now()));
  const app = { get: store.getState, set: store.setState, device, bundled, navigator };
  const save = createSave(app);
  const actions = {};
  for (const group of ACTION_GROUPS) Object.assign(actions, group({ ...app, save }, actions));
  return { store, actions, device, navigator };
}
