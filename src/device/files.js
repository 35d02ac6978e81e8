import { getDocumentAsync } from 'expo-document-picker';

import { offerFile, readPickedFile } from './fileAccess';

export const files = {
  /** Resolves to null if the learner cancels. The size is known before anything is read. */
  async pick() {
    // No type filter: Android's file providers give tables many different MIME types.
    const { canceled, assets } = await getDocumentAsync();
    if (canceled) return null;
    const [asset] = assets;
    return { name: asset.name, size: asset.size, readBytes: () => readPickedFile(asset) };
  },

  /** Lets the learner keep or send a file: a download in a browser, the share sheet on a phone. */
  offer: offerFile,
};
