import { indexById } from '../../domain/collections.js';
import { entryOfShift } from '../../domain/entries.js';
import { Refusal } from '../../domain/refusal.js';
import { haveSameTimes, otherTimesOf, withChoiceMade, withOtherTimes } from '../../domain/schedule/recordedTimes.js';
import { selectRows } from '../database/rows.js';
import { readPayBook } from './payBook.js';
import { changeableShift } from './shiftRows.js';
import { readPriced, saveShifts } from './shiftWrites.js';

/**
 * The shifts that two devices hold different times for, as `{entry, others: [{timesId, entry}]}`. One on an invoice
 * can't change, so it waits until it is freed.
 */
export async function readDisputes(db) {
  const suspects = await selectRows(db, 'shifts', 'WHERE id IN (SELECT id FROM shifts_with_other_times) ORDER BY date');
  const disputed = suspects.filter((shift) => otherTimesOf(shift).length > 0);
  if (disputed.length === 0) return [];
  const companies = indexById((await readPayBook(db)).companies);
  async function disputeOver(shift) {
    const entryOf = (version) => entryOfShift(version, companies.get(shift.company_id));
    const others = otherTimesOf(shift).map(async (times) => {
      const [priced] = await readPriced(db, [withOtherTimes(shift, times)]);
      return { timesId: times.id, entry: entryOf(priced) };
    });
    return { entry: entryOf(shift), others: await Promise.all(others) };
  }
  return Promise.all(disputed.filter((shift) => companies.has(shift.company_id)).map(disputeOver));
}

/**
 * Settles a dispute for every device, with the `timesId` of one of its `others`, or with none to keep the shift as it is.
 * It is refused if what the user was shown has changed since.
 */
export async function chooseTimes(tx, { entry }, timesId) {
  const shift = await changeableShift(tx, entry.id);
  if (!haveSameTimes(shift, entry.record)) throw new Refusal('timesChanged');
  const times = shift.recorded_times.find(({ id }) => id === timesId);
  const chosen = times ? withOtherTimes(shift, times) : shift;
  await saveShifts(tx, [withChoiceMade(chosen, tx.newId)]);
}
