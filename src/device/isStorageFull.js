// A browser's quota, Android's SQLite, a phone's file system, and iOS's NSFileWriteOutOfSpaceError.
const FULL = /QuotaExceeded|disk is full|SQLITE_FULL|ENOSPC|No space left|Code=640/i;

/** Whether a write failed for lack of room. */
export const isStorageFull = (error) => FULL.test(`${error?.name} ${error?.message}`);
