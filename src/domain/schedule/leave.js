// Paid leave: one row for each day on which a company pays for shifts that stood down.
import { dequal } from 'dequal/lite';
import { groupBy, indexById, lastOf, sumOf } from '../collections.js';
import { addDays, daysOfWeek, weekStartOf, weekdayOf } from '../days.js';
import { derivedId } from '../ids.js';
import { centsFor } from '../pay.js';
import { cardOn } from '../rates.js';
import { clockMinuteOf } from '../zones.js';
import { covers, paysFor } from './daysOff.js';
import { daysAround } from './overlaps.js';
import { changesAmount } from './payWeek.js';
import { pausedIn, planFields, spanOf } from './shift.js';

const SATURDAY = 6;

const payOf = (line) => ({ pay_cents: line.cents, paid_min: 0, pay_lines: [{ kind: 'leave', ...line }] });

/** The pay for hours and an amount that the user typed. Its rate is whatever makes the line multiply out. */
export const typedLeavePay = ({ minutes, cents }) =>
  payOf({ rateCents: Math.round((cents * 6000) / minutes) / 100, minutes, cents });

const isPaid = ({ stood_down, company_id, date }, daysOff) =>
  stood_down === 'paidHoliday' || daysOff.some((row) => covers(row, company_id, date) && paysFor(row, company_id));

// By the clock, since a usual day has no clock change in it.
const usualMinutes = (shift) => clockMinuteOf(shift.planned_end) - clockMinuteOf(shift.planned_start) - shift.break_min;

/** Nobody is on leave while they work for the same company. */
function minutesAway(shift, atWork) {
  const ended = atWork.map(spanOf).filter(({ end }) => end);
  return Math.max(0, usualMinutes(shift) - pausedIn(ended, spanOf(shift), clockMinuteOf));
}

const dayLimit = ({ overtime }, date) =>
  overtime?.allSaturday && weekdayOf(date) === SATURDAY ? 0 : (overtime?.dayMinutes ?? Infinity);

/**
 * The ordinary minutes that the limits leave for the last of `days`, which are a pay week so far. Later days don't
 * count, since overtime is a week's last hours.
 */
function ordinaryMinutesLeft(card, days, minutesOn) {
  const ordinaryOn = (day) => Math.min(minutesOn(day), dayLimit(card, day));
  const leftInDay = dayLimit(card, lastOf(days)) - ordinaryOn(lastOf(days));
  return Math.max(0, Math.min(leftInDay, (card.overtime?.weekMinutes ?? Infinity) - sumOf(days, ordinaryOn)));
}

/** The days whose work can bear on a day's leave: any pay week up to it, and the night after. */
export const daysBearingOn = (date) => [-6, -5, -4, -3, -2, -1, 0, 1].map((days) => addDays(date, days));

/**
 * The leave that is due for shifts that stood down, which are given in order, less the time that the shifts `atWork`
 * take up. A day that the overtime limits leave no hours for is `off_rule`.
 */
export function leaveFor(stoodDown, { daysOff, atWork, termsFor }) {
  const paid = stoodDown.filter((shift) => termsFor(shift.company_id) && isPaid(shift, daysOff));
  const byCompanyAndDay = (shifts) => groupBy(shifts, ({ company_id, date }) => `${company_id} ${date}`);
  const [leaveMinutes, atWorkByDay] = [new Map(), byCompanyAndDay(atWork)];
  return [...byCompanyAndDay(paid)].flatMap(([key, shifts]) => {
    const [first] = shifts;
    const { company_id, date, time_zone } = first;
    const terms = termsFor(company_id);
    const card = cardOn(terms.ratesFor(first.role_id), date);
    const workOn = (day) => atWorkByDay.get(`${company_id} ${day}`) ?? [];
    const away = sumOf(shifts, (shift) => minutesAway(shift, daysAround(date).flatMap(workOn)));
    if (away === 0) return [];
    const weekSoFar = daysOfWeek(weekStartOf(date, terms.weekStartsOn)).filter((day) => day <= date);
    const minutesOn = (day) =>
      sumOf(workOn(day), (shift) => shift.paid_min) + (leaveMinutes.get(`${company_id} ${day}`) ?? 0);
    const minutes = Math.min(away, ordinaryMinutesLeft(card, weekSoFar, minutesOn));
    leaveMinutes.set(key, minutes);
    return {
      id: derivedId('leave', company_id, date),
      company_id,
      ...planFields(spanOf(first), 0, time_zone),
      status: 'leave',
      off_rule: minutes === 0,
      ...payOf({ rateCents: card.weekday, minutes, cents: centsFor(minutes, card.weekday) }),
    };
  });
}

/** The writes that make the `stored` rows of leave those that are `due`. Hours and pay that the user typed stay. */
export function writesForLeave(due, stored) {
  const storedById = indexById(stored);
  const wanted = due
    .map((row) => (storedById.get(row.id)?.edited_alone ? { id: row.id, off_rule: false } : row))
    .filter((row) => !row.off_rule);
  const wantedById = indexById(wanted);
  const withdrawn = stored.filter(({ id }) => !wantedById.has(id)).map(({ id }) => ({ id, off_rule: true }));
  const isNews = (patch) =>
    Object.keys(patch).some((field) => !dequal(patch[field], storedById.get(patch.id)?.[field]));
  return [...wanted, ...withdrawn].filter(isNews);
}

/** PayChanges for the `stored` leave that was earned before `today`, and that these writes would pay differently. */
export function earnedLeaveChanges(writes, stored, today) {
  const patches = indexById(writes);
  return stored
    .filter(({ id, date, off_rule }) => date < today && !off_rule && patches.has(id))
    .map((shift) => {
      const patch = patches.get(shift.id);
      return { shift, repriced: { ...shift, ...patch, ...(patch.off_rule && { pay_cents: 0 }) } };
    })
    .filter(changesAmount);
}
