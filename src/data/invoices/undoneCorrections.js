// Invoicing beats a correction that it had not seen. That changes what the user is owed, so they are told.
import { indexById } from '../../domain/collections.js';
import { RANK } from '../../domain/stamps.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { rowsById } from '../database/rows.js';

const UNDONE = 'undone_corrections';
const USERS_RANKS = Object.values(RANK).filter((rank) => rank !== RANK.automatic);

const centsOf = (work) => work.pay_cents ?? work.price_cents;

function wasUndone(before, row) {
  if (!row.invoice_id || !before || centsOf(before) === centsOf(row)) return false;
  const [key, ranks] = 'pay_cents' in row ? ['work', [RANK.worked, RANK.confirmed]] : ['price', [RANK.user]];
  const [had, has] = [before, row].map((work) => (rank) => work.stamps[key][rank] ?? 0);
  // No user has changed it since, so it was the server that put it back.
  const wasPutBack = Boolean(before.invoice_id) && USERS_RANKS.every((rank) => has(rank) <= had(rank));
  return wasPutBack || ranks.some((rank) => had(rank) > has(rank));
}

/** `rows` have just come from the server, and `local` holds this device's rows from before, by id. */
export async function noteUndoneCorrections(tx, _table, rows, local) {
  const undone = rows
    .filter((row) => wasUndone(local.get(row.id), row))
    .map((row) => ({
      id: row.id,
      invoiceId: row.invoice_id,
      date: row.date,
      cents: centsOf(row),
      wasCents: centsOf(local.get(row.id)),
    }));
  if (undone.length > 0)
    await writeDeviceValue(tx, UNDONE, [...((await readDeviceValue(tx, UNDONE)) ?? []), ...undone]);
}

/** Each as `{key, invoice, undone}`, once its invoice has arrived. */
export async function readUndoneCorrections(db) {
  const all = (await readDeviceValue(db, UNDONE)) ?? [];
  if (all.length === 0) return [];
  const invoices = indexById(
    await rowsById(
      db,
      'invoices',
      all.map(({ invoiceId }) => invoiceId),
    ),
  );
  return all
    .map((undone) => ({ key: `${undone.id},${undone.invoiceId}`, invoice: invoices.get(undone.invoiceId), undone }))
    .filter(({ invoice }) => invoice);
}
