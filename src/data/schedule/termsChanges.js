// Changes to a company or a holiday, which may change what shifts pay.
import { indexById, sortedBy } from '../../domain/collections.js';
import { LAST_DAY } from '../../domain/days.js';
import { derivedId } from '../../domain/ids.js';
import { changesAmount, contextOf, daysOf, payAfter, paysDifferently, reachOf } from '../../domain/schedule/payWeek.js';
import { firstDayTermsDiffer } from '../../domain/schedule/terms.js';
import { deleteRows, saveRow } from '../database/save.js';
import { REPRICEABLE, saveRepriced } from '../invoices/repricing.js';
import { planLeave } from './leave.js';
import { readPayBook, termsLookup } from './payBook.js';
import { settleSchedule } from './settle.js';
import { readPaidShifts } from './shiftRows.js';
import { saveShifts } from './shiftWrites.js';

/**
 * @typedef {object} TermsChange a patch for a company, or else one or both of the others
 * @property {object} [company]
 * @property {object} [holiday]
 * @property {{state: string, date: string}} [removedHoliday] the user's own holiday that is deleted, or was moved
 */

const holidayIdOf = ({ state, date }) => derivedId('holiday', state, date);

const holidayRowOf = (holiday) => ({ id: holidayIdOf(holiday), deleted_at: null, ...holiday });

/** The pay book after the change, and the days that it changes (null for none). */
function effectOf({ company, holiday, removedHoliday }, book) {
  if (!company) {
    const touched = [holiday, removedHoliday].filter(Boolean);
    const others = book.holidayRows.filter(({ id }) => !touched.map(holidayIdOf).includes(id));
    const holidayRows = holiday ? [...others, holidayRowOf(holiday)] : others;
    return { after: { ...book, holidayRows }, days: daysOf(touched) };
  }
  const before = book.companies.find(({ id }) => id === company.id);
  const companies = book.companies.map((each) => (each === before ? { ...before, ...company } : each));
  const from = before && firstDayTermsDiffer(before, { ...before, ...company });
  return { after: { ...book, companies }, days: from && { from, to: LAST_DAY } };
}

/**
 * The completed shifts on no sent invoice that the change reaches, as PayChanges. `asked` are those that this very
 * change would pay differently. `unmoved` come to the same, so they can take the new terms with no question.
 * `leave` is the leave already earned that it would pay differently.
 */
async function effectOnWorked(db, change) {
  const book = await readPayBook(db);
  const { after, days } = effectOf(change, book);
  if (!days) return { asked: [], unmoved: [], leave: [] };
  const reach = reachOf(days);
  const [stored, worked, { earnedChanges }] = await Promise.all([
    readPaidShifts(db, contextOf(reach), change.company && [change.company.id]),
    db.all(`SELECT id FROM shifts WHERE ${REPRICEABLE} AND date BETWEEN ? AND ?`, [reach.from, reach.to]),
    planLeave(db, days.from, termsLookup(after)),
  ]);
  const ids = indexById(worked);
  const written = stored.filter(({ id }) => ids.has(id));
  const [dueBefore, dueAfter] = [book, after].map(
    (each) => payAfter({ written, stored, days: reach, termsFor: termsLookup(each), atNewRates: true }).due,
  );
  const changes = written.map((shift) => ({ shift, repriced: dueAfter.get(shift.id) }));
  const isCause = ({ shift, repriced }) => paysDifferently({ shift: dueBefore.get(shift.id), repriced });
  return {
    days,
    leave: earnedChanges,
    asked: changes.filter((each) => isCause(each) && changesAmount(each)),
    unmoved: changes.filter((each) => !changesAmount(each) && (isCause(each) || !paysDifferently(each))),
  };
}

/** Completed shifts on no sent invoice, and earned leave, that this very change would pay differently: PayChanges. */
export async function workedShiftsChangedBy(db, change) {
  const { asked, leave } = await effectOnWorked(db, change);
  return sortedBy([...asked, ...leave], ({ shift }) => shift.date);
}

/** Saves the change and reprices scheduled shifts. What was earned is repriced only with `repriceWorked`. */
export async function saveTermsChange(tx, change, { repriceWorked = false } = {}) {
  const { days, asked, unmoved, leave } = await effectOnWorked(tx, change);
  if (change.removedHoliday) await deleteRows(tx, 'holidays', [holidayIdOf(change.removedHoliday)]);
  if (change.holiday) await saveRow(tx, 'holidays', holidayRowOf(change.holiday));
  if (change.company) await saveRow(tx, 'companies', change.company);
  if (repriceWorked || asked.length === 0) await saveRepriced(tx, [...asked, ...unmoved]);
  // Leave that keeps its pay stands as if the user had typed it.
  const kept = repriceWorked ? [] : leave.map(({ shift }) => ({ id: shift.id, edited_alone: true }));
  await saveShifts(tx, kept);
  if (days) await settleSchedule(tx, days.from);
}
