import { addDays, deviceDay } from '../../domain/days.js';
import { entriesFrom } from '../../domain/entries.js';
import { Refusal } from '../../domain/refusal.js';
import { contextOf, daysOf } from '../../domain/schedule/payWeek.js';
import * as timer from '../../domain/schedule/timer.js';
import { rowById } from '../database/rows.js';
import { readCompanies } from './companies.js';
import { readPayBook } from './payBook.js';
import { changeableShift, readPaidShifts, shownShifts } from './shiftRows.js';
import { deleteShifts, markScheduled } from './shifts.js';
import { saveShifts } from './shiftWrites.js';
import { countUnconfirmed } from './unconfirmed.js';

const activeShifts = (db) => shownShifts(db, "status = 'active'");

const scheduledAround = (db, day) =>
  shownShifts(db, "status = 'scheduled' AND date BETWEEN ? AND ?", [addDays(day, -2), addDays(day, 1)]);

// Whoever times a shift has it, even if its deletion arrived a moment before.
const saveTimed = (tx, shift) => saveShifts(tx, [{ ...shift, deleted_at: null }]);

/**
 * The running shifts as entries, with the shifts `around` the first that bear on its pay. There is more than one only
 * when two devices each started one offline.
 */
export async function readRunning(db) {
  const shifts = await activeShifts(db);
  if (shifts.length === 0) return { entries: [], holidayRows: [], around: [] };
  const { companies, holidayRows } = await readPayBook(db);
  const entries = entriesFrom({ shifts, companies });
  const around = await readPaidShifts(db, contextOf(daysOf(shifts)), [entries[0]?.payer.id]);
  return { entries, holidayRows, around };
}

/** What is running, what could be started, and how much past work waits for an answer. */
export async function readToday(db, now) {
  const [active, scheduled, companies, unconfirmed] = await Promise.all([
    activeShifts(db),
    scheduledAround(db, deviceDay(now)),
    readCompanies(db),
    countUnconfirmed(db, now),
  ]);
  const next = timer.shiftToStart(scheduled, now);
  return {
    running: entriesFrom({ shifts: active, companies }),
    next: next && entriesFrom({ shifts: [next], companies })[0],
    companies: companies.filter((company) => !company.archived),
    unconfirmed,
  };
}

/** All that the Stop form needs. `shift` is undefined unless it is running, or completed and not invoiced. */
export async function readStopForm(db, id) {
  const [[shift], active, { companies, holidayRows }] = await Promise.all([
    shownShifts(db, "id = ? AND status IN ('active', 'completed') AND invoice_id IS NULL", [id]),
    activeShifts(db),
    readPayBook(db),
  ]);
  const company = companies.find((each) => each.id === shift?.company_id);
  return { shift: company && shift, company, holidayRows, others: active.filter((other) => other.id !== id) };
}

async function run(tx, shift) {
  if ((await activeShifts(tx)).length > 0) throw new Refusal('anotherRunning');
  await saveTimed(tx, shift);
}

export async function startShift(tx, id) {
  const shift = await changeableShift(tx, id);
  if (shift.status === 'active') return;
  if (!timer.canStart(shift, tx.now())) throw new Refusal('notStartable');
  await run(tx, timer.started(shift, tx.now()));
}

/** Starts the company's shift that is planned for about now, or else a new one. */
export async function quickStart(tx, companyId) {
  const [company, scheduled] = await Promise.all([
    rowById(tx, 'companies', companyId),
    scheduledAround(tx, tx.today()),
  ]);
  const own = scheduled.filter((shift) => shift.company_id === companyId);
  const shift = timer.shiftForNow(own, tx.now()) ?? timer.unplannedShift(tx.newId(), company);
  await run(tx, timer.started(shift, tx.now()));
}

async function shiftIn(tx, id, ...statuses) {
  const shift = await changeableShift(tx, id);
  if (!statuses.includes(shift.status)) throw new Refusal('notRunning');
  return shift;
}

export const pauseShift = async (tx, id) => saveTimed(tx, timer.paused(await shiftIn(tx, id, 'active'), tx.now()));

export const resumeShift = async (tx, id) => saveTimed(tx, timer.resumed(await shiftIn(tx, id, 'active'), tx.now()));

/** Completes the shift now. One that has run too long is left for the user to give its end. */
export async function stopShift(tx, id) {
  const shift = await shiftIn(tx, id, 'active');
  if (timer.isOverdue(shift, tx.now())) return;
  await saveTimed(tx, timer.stopped(shift, tx.now()));
}

/** Saves the Stop form, and gives the completed shift. */
export async function stopShiftAs(tx, id, values) {
  const shift = await shiftIn(tx, id, 'active', 'completed');
  const [stopped] = await saveTimed(tx, timer.withStopTimes(shift, values));
  return stopped;
}

export async function undoStop(tx, id) {
  const shift = await shiftIn(tx, id, 'completed');
  await run(tx, timer.unstopped(shift));
}

/** A planned shift goes back to its plan, and one that the timer made is deleted. */
export async function undoStart(tx, id) {
  const shift = await shiftIn(tx, id, 'active', 'completed');
  await (shift.planned_start ? markScheduled(tx, [id]) : deleteShifts(tx, [id]));
}
