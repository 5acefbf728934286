// Deleting, archiving and restoring a company or a client.
import { addDays } from '../../domain/days.js';
import { selectRows } from '../database/rows.js';
import { deleteRows, saveRow } from '../database/save.js';
import { endSeries } from './series.js';
import { followRules } from './settle.js';

/**
 * @typedef {object} PayerKind
 * @property {string} table
 * @property {string} seriesTable
 * @property {string} field the one in which a series names its payer
 * @property {Function} readUse says whether the payer `hasHistory`
 * @property {Function} deleteFutureWork
 */

const seriesOf = (db, kind, id) => selectRows(db, kind.seriesTable, `WHERE ${kind.field} = ?`, [id]);

/** Its series pause while it is archived, and go on once it is restored. */
async function saveStanding(tx, kind, payer) {
  await saveRow(tx, kind.table, payer);
  for (const series of await seriesOf(tx, kind, payer.id)) await followRules(tx, series, tx.today());
}

/** Archives a payer with history, and deletes one without. */
export async function removePayer(tx, kind, id, { keepFuture }) {
  const { hasHistory } = await kind.readUse(tx, id);
  if (!keepFuture) {
    for (const series of await seriesOf(tx, kind, id)) await endSeries(tx, series.id, addDays(tx.today(), 1));
    await kind.deleteFutureWork(tx, id);
  }
  if (hasHistory || keepFuture) await saveStanding(tx, kind, { id, archived: true });
  else await deleteRows(tx, kind.table, [id]);
}

export const restorePayer = (tx, kind, id) => saveStanding(tx, kind, { id, archived: false, deleted_at: null });
