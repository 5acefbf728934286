// Which planned work stands down, for days off or for a public holiday.
import { dequal } from 'dequal/lite';
import { pick } from '../collections.js';
import { holidaysBetween } from '../holidays.js';
import { isStillScheduled } from './shift.js';

export const includesDay = (daysOff, date) => daysOff.first_day <= date && date <= daysOff.last_day;

export const covers = (daysOff, payerId, date) =>
  includesDay(daysOff, date) && (daysOff.payer_ids?.includes(payerId) ?? true);

export const isDayOff = (rows, payerId, date) => rows.some((row) => covers(row, payerId, date));

export const paysFor = (daysOff, companyId) => daysOff.reason !== 'unpaid' && daysOff.paid_by.includes(companyId);

/** Whether days off from this company begin as paid. */
export const getsPaidLeave = (company) => ['fullTime', 'partTime'].includes(company.employment);

export const isStoodDown = (shift) => Boolean(shift.off_rule && shift.stood_down) && isStillScheduled(shift);

/** The public holiday that takes up the whole of a company's day, if there is one. */
export const wholeHolidayOn = (company, date, holidayRows) =>
  holidaysBetween(company.state, date, date, holidayRows).find(({ off, from }) => !off && !from);

const HOLIDAY_CAUSES = { unpaid: 'holiday', paid: 'paidHoliday' };

/** Gives `whyOff({date, rule})`: the `stood_down` of a series' work for this company or client, or null. */
export const standingOf =
  (payer, { daysOff, holidayRows }) =>
  ({ date, rule }) => {
    if (isDayOff(daysOff, payer.id, date)) return 'daysOff';
    return rule.on_holidays && wholeHolidayOn(payer, date, holidayRows) ? HOLIDAY_CAUSES[rule.on_holidays] : null;
  };

/** The record for the days off form. With every one of `payerIds` chosen, it is for payers yet to come too. */
export const daysOffFrom = ({ payerIds, paidBy, ...fields }, allPayerIds) => ({
  ...fields,
  payer_ids: allPayerIds.every((id) => payerIds.includes(id)) ? null : [...payerIds].sort(),
  paid_by: fields.reason === 'unpaid' ? [] : paidBy.filter((id) => payerIds.includes(id)).sort(),
});

const CHANGE_TOGETHER = [['first_day', 'last_day'], ['payer_ids'], ['reason', 'paid_by']];

/** Only what the form changed, so that what another device did meanwhile stands. New days off have no `before`. */
export const changedDaysOff = (before, after) =>
  pick(after, CHANGE_TOGETHER.filter((fields) => !before || !dequal(pick(before, fields), pick(after, fields))).flat());
