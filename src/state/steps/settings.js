import { UnreadableError } from '../storage/documents.js';
import { settingsDocument } from '../storage/formats.js';

/** While the stored settings are unreadable, changes last until the app is closed. */
export async function writeSettings({ get, set, documents }, changes) {
  try {
    const change = (stored) => ({ ...(stored ?? get().settings), ...changes });
    set({ settings: await documents.update(settingsDocument, change) });
  } catch (error) {
    if (!(error instanceof UnreadableError)) throw error;
    set({ settings: { ...get().settings, ...changes } });
  }
}
