import { expenseFollower } from './expenses/afterPull.js';
import { noteUndoneCorrections } from './invoices/undoneCorrections.js';
import { archiveDeletedPayersInUse } from './payers.js';
import { scheduleFollower } from './schedule/afterPull.js';

/**
 * What each feature does about other devices' changes, inside the transaction that saves them.
 * `onRows(tx, table, changedRows, beforeById)` hears of each page, and `onCaughtUp(tx)` of each finished pull.
 */
export const PULL_FOLLOWERS = [
  { onRows: noteUndoneCorrections },
  scheduleFollower,
  { onCaughtUp: archiveDeletedPayersInUse },
  expenseFollower,
];
