// Changes to a company or a holiday, which may change what shifts pay.
import { dequal } from 'dequal/lite';
import { FIRST_DAY, LAST_DAY, addDays, earlierOf, laterOf } from '../../domain/days.js';
import { derivedId } from '../../domain/ids.js';
import { firstDayRatesDiffer } from '../../domain/rates.js';
import { priced } from '../../domain/schedule/terms.js';
import { deleteRows, saveRow } from '../database/save.js';
import { REPRICEABLE, saveRepriced } from '../invoices/repricing.js';
import { readPayBook, termsLookup } from './payBook.js';
import { repriceScheduled } from './settle.js';
import { shownShifts } from './shiftRows.js';

/**
 * @typedef {object} TermsChange a patch for a company, or else one or both of the others
 * @property {object} [company]
 * @property {object} [holiday]
 * @property {{state: string, date: string}} [removedHoliday] the user's own holiday that is deleted, or was moved
 */

const holidayIdOf = ({ state, date }) => derivedId('holiday', state, date);

const holidayRowOf = (holiday) => ({ id: holidayIdOf(holiday), deleted_at: null, ...holiday });

function firstDayAffected(before, after) {
  if (!before) return null;
  const sameRules = before.state === after.state && Boolean(before.pays_by_clock) === Boolean(after.pays_by_clock);
  return sameRules ? firstDayRatesDiffer(before.rates, after.rates) : FIRST_DAY;
}

/** The pay book after the change, and the days on which affected shifts begin (null for none). */
function effectOf({ company, holiday, removedHoliday }, book) {
  // A night shift that begins the day before runs into the changed day.
  const daysFrom = (day, to) => day && { from: addDays(day, -1), to };
  if (!company) {
    const touched = [holiday, removedHoliday].filter(Boolean);
    const others = book.holidayRows.filter(({ id }) => !touched.map(holidayIdOf).includes(id));
    const holidayRows = holiday ? [...others, holidayRowOf(holiday)] : others;
    const dates = touched.map(({ date }) => date);
    return { after: { ...book, holidayRows }, days: daysFrom(dates.reduce(earlierOf), dates.reduce(laterOf)) };
  }
  const before = book.companies.find(({ id }) => id === company.id);
  const companies = book.companies.map((each) => (each === before ? { ...before, ...company } : each));
  return {
    after: { ...book, companies },
    days: daysFrom(firstDayAffected(before, { ...before, ...company }), LAST_DAY),
  };
}

/** Completed shifts on no sent invoice that this very change would pay differently: `[{shift, repriced}]`. */
export async function workedShiftsChangedBy(db, change) {
  const book = await readPayBook(db);
  const { after, days } = effectOf(change, book);
  if (!days) return [];
  const [oldTerms, newTerms] = [book, after].map(termsLookup);
  const condition = `${REPRICEABLE} AND date BETWEEN ? AND ?`;
  return (await shownShifts(db, condition, [days.from, days.to])).flatMap((shift) => {
    if (!oldTerms(shift.company_id)) return [];
    const repriced = priced(shift, newTerms(shift.company_id));
    const isCause = !dequal(repriced.pay_lines, priced(shift, oldTerms(shift.company_id)).pay_lines);
    return isCause && repriced.pay_cents !== shift.pay_cents ? [{ shift, repriced }] : [];
  });
}

/** Saves the change and reprices scheduled shifts. Completed ones are repriced only with `repriceWorked`. */
export async function saveTermsChange(tx, change, { repriceWorked = false } = {}) {
  const { days } = effectOf(change, await readPayBook(tx));
  const worked = repriceWorked ? await workedShiftsChangedBy(tx, change) : [];
  if (change.removedHoliday) await deleteRows(tx, 'holidays', [holidayIdOf(change.removedHoliday)]);
  if (change.holiday) await saveRow(tx, 'holidays', holidayRowOf(change.holiday));
  if (change.company) await saveRow(tx, 'companies', change.company);
  await saveRepriced(
    tx,
    worked.map(({ repriced }) => repriced),
  );
  if (days) await repriceScheduled(tx, days);
}
