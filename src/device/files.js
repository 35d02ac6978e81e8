import { getDocumentAsync } from 'expo-document-picker';

import { offerFile, onFileOpened, openPickedFile } from './fileAccess';

// The picker would copy a file of any size. There is no type filter, since Android's file providers
// give tables many different MIME types.
const WITHOUT_COPIES = { copyToCacheDirectory: false, base64: false };

export const files = {
  /** Resolves to null if the learner cancels. `size` is known first; `readBytes` works once. */
  async pick() {
    const { canceled, assets } = await getDocumentAsync(WITHOUT_COPIES);
    return canceled ? null : openPickedFile(assets[0]);
  },

  /** Lets the learner keep or send a file: a download in a browser, the share sheet on a phone. */
  offer: offerFile,

  /** Calls its listener with a promise of each file that another app opens with this one. */
  onOpened: onFileOpened,
};
