import { PULL_FOLLOWERS } from '../../data/pullFollowers.js';
import { progressFrom, readProgress, saveProgress, sendEverythingAgain } from '../../data/sync/progress.js';
import { takeServerRows } from '../../data/sync/serverRows.js';
import { groupBy } from '../../domain/collections.js';
import { RECORDS } from '../../domain/records/index.js';
import { fetchPage } from './pages.js';

async function savePage(tx, changes, progress) {
  for (const [table, group] of groupBy(changes, (change) => change.table)) {
    // A newer server may have tables that this version of the app doesn't.
    if (!RECORDS[table]) continue;
    await takeServerRows(
      tx,
      table,
      group.map((change) => change.row),
    );
  }
  await saveProgress(tx, progress);
}

async function rewind(tx) {
  await saveProgress(tx, { cursor: '', mustPullAll: false });
  return readProgress(tx);
}

async function followUp(tx) {
  for (const { onCaughtUp } of PULL_FOLLOWERS) await onCaughtUp?.(tx);
}

/** Saves each page with its cursor, while the next is on its way. Then the features follow up. */
export async function pullChanges(connection, send, onProgress) {
  function fetchAfter(place) {
    const reply = fetchPage(connection, send, place);
    reply.catch(() => {});
    return reply;
  }

  let last = await connection.read(readProgress);
  if (last.mustPullAll) last = await connection.write(rewind);
  let [next, done] = [fetchAfter(last), 0];
  while (next) {
    const page = await next;
    if (page.restored) return connection.write(sendEverythingAgain);
    const progress = { ...progressFrom(page), cursor: page.cursor };
    next = page.more && fetchAfter(page);
    const total = done + page.changes.length + page.remaining;
    onProgress({ done, total });
    if (Object.keys(progress).some((key) => progress[key] !== last[key])) {
      await connection.write(savePage, page.changes, progress);
    }
    [last, done] = [progress, done + page.changes.length];
    onProgress({ done, total });
  }
  await connection.write(followUp);
}
