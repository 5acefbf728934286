import { idsOf, indexById } from '../../domain/collections.js';
import { earlierOf } from '../../domain/days.js';
import { planRoster } from '../../domain/roster/plan.js';
import { isDayOff } from '../../domain/schedule/daysOff.js';
import { totalPayOf } from '../../domain/schedule/shiftPay.js';
import { IN_LIST, rowsById } from '../database/rows.js';
import { readBookFor, workOn } from './booked.js';
import { findClashes } from './clashes.js';
import { readTimePatterns } from './editor.js';
import { settleSchedule } from './settle.js';
import { shownShifts } from './shiftRows.js';
import { deleteShifts } from './shifts.js';
import { readPriced, saveShifts, setShiftsDeleted } from './shiftWrites.js';

/**
 * What saving a `readRoster` answer would do: `planRoster`'s `days`, whose items have their pay and `clashes`, with
 * the shifts that it `adds` and `removes`. Nothing is saved.
 */
export async function readPastePlan(db, roster, companyId, choices, timeZone) {
  const dates = [...new Set([...roster.shifts.map(({ date }) => date), ...roster.daysOff])];
  const book = await readBookFor(db, dates);
  const [booked, cancelled, patterns] = await Promise.all([
    workOn(db, dates, book),
    shownShifts(db, `date ${IN_LIST} AND +status = 'cancelled'`, [JSON.stringify(dates)]),
    readTimePatterns(db, companyId),
  ]);
  const company = { ...book.companies.find(({ id }) => id === companyId), patterns };
  const days = planRoster(
    roster,
    company,
    [...booked, ...cancelled].filter((row) => row.company_id === companyId),
    choices,
  );
  const added = days.flatMap(({ items }) => items.filter((item) => item.isAdded));
  // The shift of an earlier paste may since have been moved or deleted.
  const taken = indexById(await rowsById(db, 'shifts', idsOf(added.map(({ shift }) => shift))));
  for (const { shift } of added) if (taken.has(shift.id)) shift.id = db.newId();
  const unsaved = added.map(({ shift }) => shift);
  const removes = days.flatMap(({ others }) => others.filter((other) => other.isRemoved).map(({ shift }) => shift));
  const [priced, clashes] = await Promise.all([
    readPriced(db, [...unsaved, ...removes.map((shift) => ({ ...shift, off_rule: true }))]),
    findClashes(db, unsaved, { timeZone, ignoring: ({ id }) => idsOf(removes).includes(id) }),
  ]);
  added.forEach((item, place) => {
    item.shift = priced[place];
    item.clashes = clashes.filter(({ id }) => id === item.shift.id).map(({ other }) => other);
    item.isOnDayOff = isDayOff(book.daysOff, companyId, item.shift.date);
  });
  const adds = added.map(({ shift }) => shift);
  return { days, adds, removes, cents: totalPayOf(adds) };
}

export async function savePaste(tx, { adds, removes }) {
  await deleteShifts(tx, idsOf(removes));
  // Another device may have pasted these too. Its edits to them stand, but not its deletions.
  await saveShifts(tx, adds, { automatic: true });
  await saveShifts(tx, adds, { affirms: true });
}

export async function undoPaste(tx, { adds, removes }) {
  await deleteShifts(tx, idsOf(adds));
  await setShiftsDeleted(tx, idsOf(removes), false);
  if (removes.length > 0)
    await settleSchedule(tx, removes.map((shift) => shift.series_date ?? shift.date).reduce(earlierOf));
}
