import { sortedBy, sumOf } from '../../domain/collections.js';
import { addDays, earlierOf } from '../../domain/days.js';
import { entriesFrom } from '../../domain/entries.js';
import { covers, isStoodDown } from '../../domain/schedule/daysOff.js';
import { typedLeavePay } from '../../domain/schedule/leave.js';
import { rowById, rowsById, selectRows } from '../database/rows.js';
import { deleteRows, restoreRows, saveRow } from '../database/save.js';
import { readCompanies } from './companies.js';
import { readDaysOff, stoodDownShifts } from './daysOffRows.js';
import { shownJobs } from './entries.js';
import { readLeaveFor } from './leave.js';
import { readTerms } from './payBook.js';
import { settleSchedule } from './settle.js';
import { shownShifts } from './shiftRows.js';
import { saveShifts } from './shiftWrites.js';
import { STANDING_AGAIN, isMadeByHand, settleStandingDown } from './standingDown.js';

/** The days off, if there is an id, and who they can be from: companies, and clients whose jobs repeat. */
export async function readDaysOffEditor(db, id) {
  const [daysOff, companies, clients] = await Promise.all([
    id && rowById(db, 'days_off', id),
    readCompanies(db),
    selectRows(
      db,
      'clients',
      'WHERE deleted_at IS NULL AND id IN (SELECT client_id FROM job_series) ORDER BY name COLLATE NOCASE',
    ),
  ]);
  const isOffered = (payer) =>
    !payer.archived || [...(daysOff?.payer_ids ?? []), ...(daysOff?.paid_by ?? [])].includes(payer.id);
  return { daysOff: daysOff || undefined, companies: companies.filter(isOffered), clients: clients.filter(isOffered) };
}

const isCovered = (daysOff) => (shift) =>
  Boolean(daysOff) && !daysOff.deleted_at && covers(daysOff, shift.company_id, shift.date);

/** The planned shifts that `after` takes away. One that was added on a day that was already off stays. */
async function shiftsNewlyOff(db, before, after) {
  const planned = await shownShifts(db, "status = 'scheduled' AND invoice_id IS NULL AND date BETWEEN ? AND ?", [
    after.first_day,
    after.last_day,
  ]);
  return planned.filter((shift) => isCovered(after)(shift) && !isCovered(before)(shift));
}

/** A job that was booked or changed by itself is a promise to a client, so it doesn't stand down. */
async function jobsThatStay(db, daysOff) {
  const planned = await shownJobs(db, "+status = 'scheduled' AND date BETWEEN ? AND ?", [
    daysOff.first_day,
    daysOff.last_day,
  ]);
  return planned.filter((job) => isMadeByHand(job) || !covers(daysOff, job.client_id, job.date));
}

/** How many shifts these days off would hold, what they would pay as leave, and how many jobs stay. Nothing is saved. */
export async function previewDaysOff(db, daysOff) {
  if (!daysOff) return null;
  const { id, first_day, last_day } = daysOff;
  // Earlier leave uses up some of its pay week's hours.
  const since = addDays(first_day, -6);
  const [newly, already, stored, termsFor, jobs] = await Promise.all([
    shiftsNewlyOff(db, await rowById(db, 'days_off', id), daysOff),
    stoodDownShifts(db, since, last_day),
    readDaysOff(db, since, last_day),
    readTerms(db),
    jobsThatStay(db, daysOff),
  ]);
  const isOwn = isCovered(daysOff);
  const shifts = sortedBy([...newly, ...already], (shift) => shift.planned_start).map((shift) =>
    isOwn(shift) ? { ...shift, stood_down: 'daysOff' } : shift,
  );
  const leave = await readLeaveFor(db, shifts, [...stored.filter((row) => row.id !== id), daysOff], termsFor);
  const leaveCents = sumOf(leave.filter(isOwn), (day) => day.pay_cents);
  return { shiftCount: shifts.filter(isOwn).length, leaveCents, jobCount: jobs.length };
}

const standDown = (tx, shifts) =>
  saveShifts(
    tx,
    shifts.filter(isMadeByHand).map(({ id }) => ({ id, off_rule: true, stood_down: 'daysOff' })),
    { automatic: true },
  );

/** Saves new days off, or the given fields of stored ones. A series' own shifts stand down by following its rule. */
export async function saveDaysOff(tx, patch) {
  const before = await rowById(tx, 'days_off', patch.id);
  const after = { ...before, ...patch, deleted_at: null };
  await saveRow(tx, 'days_off', after, { affirms: true });
  await standDown(tx, await shiftsNewlyOff(tx, before, after));
  await settleSchedule(tx, earlierOf(after.first_day, before?.first_day ?? after.first_day));
}

/** Gives what `restoreDaysOff` takes. */
export async function removeDaysOff(tx, id) {
  const daysOff = await rowById(tx, 'days_off', id);
  const shiftIds = (await stoodDownShifts(tx, daysOff.first_day, daysOff.last_day)).map((shift) => shift.id);
  await deleteRows(tx, 'days_off', [id]);
  await settleSchedule(tx, daysOff.first_day);
  return { daysOff, shiftIds };
}

export async function restoreDaysOff(tx, { daysOff, shiftIds }) {
  await restoreRows(tx, 'days_off', [daysOff.id]);
  const shifts = await shiftsNewlyOff(tx, undefined, daysOff);
  await standDown(
    tx,
    shifts.filter(({ id }) => shiftIds.includes(id)),
  );
  await settleSchedule(tx, daysOff.first_day);
}

/** Brings back one shift that stood down, whatever its days off or its series say. */
export async function workAnyway(tx, id) {
  const shifts = (await rowsById(tx, 'shifts', [id])).filter(isStoodDown);
  await saveShifts(
    tx,
    shifts.map((shift) => ({ id, ...STANDING_AGAIN, edited_alone: Boolean(shift.series_id) })),
  );
  for (const { date } of shifts) await settleStandingDown(tx, date);
}

/** A day's days off, and the shifts that stand down on it as entries. */
export async function readDayOff(db, day) {
  const [daysOff, shifts] = await Promise.all([readDaysOff(db, day, day), stoodDownShifts(db, day, day)]);
  return { daysOff, stoodDown: shifts.length > 0 ? entriesFrom({ shifts, companies: await readCompanies(db) }) : [] };
}

/** Sets a day of leave's `{minutes, cents}`, or with null gives it its usual ones again. */
export async function saveLeave(tx, id, typed) {
  const [leave] = await saveShifts(tx, [{ id, edited_alone: Boolean(typed), ...(typed && typedLeavePay(typed)) }]);
  await settleStandingDown(tx, leave.date);
}
