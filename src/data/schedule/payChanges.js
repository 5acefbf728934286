// Worked shifts whose pay another shift has changed. The user is told of each, once.
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';

const UNTOLD = 'pay_changes';

/** Each as `{id, date, isInvoiced, wasCents, cents}`. */
export const readPayChanges = async (db) => (await readDeviceValue(db, UNTOLD)) ?? [];

/** A shift that changes back before the user is told needs no telling. */
export async function notePayChanges(tx, changes) {
  if (changes.length === 0) return;
  const untold = new Map((await readPayChanges(tx)).map((change) => [change.id, change]));
  for (const { shift, repriced } of changes) {
    const { id, date, invoice_id, pay_cents } = shift;
    const wasCents = untold.get(id)?.wasCents ?? pay_cents;
    untold.set(id, { id, date, isInvoiced: Boolean(invoice_id), wasCents, cents: repriced.pay_cents });
  }
  const changed = [...untold.values()].filter(({ wasCents, cents }) => wasCents !== cents);
  await writeDeviceValue(tx, UNTOLD, changed);
}

export async function forgetPayChanges(tx, told) {
  const wasTold = (change) => told.some(({ id, cents }) => id === change.id && cents === change.cents);
  const untold = (await readPayChanges(tx)).filter((change) => !wasTold(change));
  await writeDeviceValue(tx, UNTOLD, untold);
}
