import { catalogueDocument } from '../../src/state/storage/formats.js';

export async function storedCatalogue(user, stateId) {
  const document = catalogueDocument(stateId);
  return document.unpack(JSON.parse(await user.stored(document.key)).data);
}

/** Imports `file` as the app proposes, or with `key` where that is left open, and returns it as stored. */
export async function importFile(user, file, { key } = {}) {
  await user.pickFile('Import a catalogue', file);
  const [toPreview, rules] = [
    user.control('To the preview', 'button'),
    user.control('Own rules', 'radio'),
  ];
  await toPreview.or(rules).waitFor({ timeout: 120_000 });
  if (await toPreview.isVisible()) {
    if (key) await user.tap(key, 'radio');
    await user.tap('To the preview');
  }
  await user.tap('Own rules', 'radio');
  const leaveOut = user.control(/^Leave out/, 'checkbox');
  if (await leaveOut.isVisible()) await user.tap(/^Leave out/, 'checkbox');
  await user.tap('Import');
  await user.sees(/was imported/);
  return storedCatalogue(user, JSON.parse(await user.stored('settings')).data.activeStateId);
}
