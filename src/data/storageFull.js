import { Refusal } from '../domain/refusal.js';

// SQLite, a browser, Android and iOS, in turn. Only the words survive the trip from a worker or a native module.
const SAYS_FULL = /database or disk is full|QuotaExceededError|ENOSPC|No space left|(out of|enough) (\w+ )?space/i;

/** The refusal 'storageFull' for any of the ways in which a device says so. Other errors come back as they are. */
export const orStorageFull = (error) =>
  SAYS_FULL.test(`${error?.name} ${error?.message}`) ? new Refusal('storageFull') : error;
