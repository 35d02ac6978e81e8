import { utf8fromStringLoose } from '@exodus/bytes/utf8.js';

const MOST_BYTES_PER_CHARACTER = 3;
const ROOM_FOR_HEADER = 1000;

/** Whether a catalogue or its draft stays within `maxBytes` once it is stored as UTF-8. */
export function fitsStorage(catalogue, maxBytes) {
  const json = JSON.stringify(catalogue);
  const room = maxBytes - ROOM_FOR_HEADER;
  return json.length * MOST_BYTES_PER_CHARACTER <= room || utf8fromStringLoose(json).length <= room;
}
