import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';

/** A byte-order mark decides; without one, what is not UTF-8 is German Excel's Windows-1252. */
export function decodeText(bytes) {
  const text = legacyHookDecode(bytes);
  return text.includes('\uFFFD') ? legacyHookDecode(bytes, 'windows-1252') : text;
}
