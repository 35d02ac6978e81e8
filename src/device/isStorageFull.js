// A browser's quota, Android's SQLite and file system, and iOS's file system, in that order.
const FULL = /QuotaExceeded|disk is full|SQLITE_FULL|ENOSPC|No space left|Code=640/i;

/** Whether a write failed for lack of room. */
export const isStorageFull = (error) => FULL.test(`${error?.name} ${error?.message}`);
