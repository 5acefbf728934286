import { indexById } from '../../domain/collections.js';
import { entryOfShift } from '../../domain/entries.js';
import { Refusal } from '../../domain/refusal.js';
import {
  haveSameTimes,
  otherTimesOf,
  withChoiceMade,
  withOtherTimes,
  withTimesRecorded,
} from '../../domain/schedule/recordedTimes.js';
import { rowsById, selectRows } from '../database/rows.js';
import { saveRow, saveRows } from '../database/save.js';
import { readPayBook, readTerms, termsLookup } from './payBook.js';
import { changeableShift } from './shiftRows.js';

/** `saveRows` for any write that may change when a shift was worked, or whether. */
export async function saveWorkedTimes(tx, patches, options) {
  const stored = indexById(
    await rowsById(
      tx,
      'shifts',
      patches.map(({ id }) => id),
    ),
  );
  const recorded = patches.map((patch) =>
    withTimesRecorded(stored.get(patch.id), { ...stored.get(patch.id), ...patch }, tx.newId),
  );
  await saveRows(tx, 'shifts', recorded, options);
}

/**
 * The shifts that two devices hold different times for, as `{entry, others: [{timesId, entry}]}`. One on an invoice
 * can't change, so it waits until it is freed.
 */
export async function readDisputes(db) {
  const suspects = await selectRows(db, 'shifts', 'WHERE id IN (SELECT id FROM shifts_with_other_times) ORDER BY date');
  const disputed = suspects.filter((shift) => otherTimesOf(shift).length > 0);
  if (disputed.length === 0) return [];
  const payBook = await readPayBook(db);
  const [companies, termsFor] = [indexById(payBook.companies), termsLookup(payBook)];
  return disputed
    .filter((shift) => companies.has(shift.company_id))
    .map((shift) => {
      const entryOf = (version) => entryOfShift(version, companies.get(shift.company_id));
      const others = otherTimesOf(shift).map((times) => ({
        timesId: times.id,
        entry: entryOf(withOtherTimes(shift, times, termsFor(shift.company_id))),
      }));
      return { entry: entryOf(shift), others };
    });
}

/**
 * Settles a dispute for every device, with the `timesId` of one of its `others`, or with none to keep the shift as it is.
 * It is refused if what the user was shown has changed since.
 */
export async function chooseTimes(tx, { entry }, timesId) {
  const shift = await changeableShift(tx, entry.id);
  if (!haveSameTimes(shift, entry.record)) throw new Refusal('timesChanged');
  const times = shift.recorded_times.find(({ id }) => id === timesId);
  const chosen = times ? withOtherTimes(shift, times, (await readTerms(tx))(shift.company_id)) : shift;
  await saveRow(tx, 'shifts', withChoiceMade(chosen, tx.newId));
}
