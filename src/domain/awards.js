import { AWARD_TABLE, MINIMUM_WAGES } from './data/awardTable.js';
import { percentOf } from './rates.js';

export const AWARDS = Object.keys(AWARD_TABLE);
export const EMPLOYMENTS = ['casual', 'partTime', 'fullTime'];

const WEEK_MINUTES = 38 * 60;
const FIRST_OVERTIME_MINUTES = 120;
const CASUAL_PERCENT = 125;

export const MINIMUM_CHOICES = [60, 120, 180, 240];

export const awardCodeOf = (award) => AWARD_TABLE[award].code;

/** Whether the award leaves this worker's minimum hours for the user to say. */
export const asksForMinimum = (award, employment) =>
  employment === 'casual' && AWARD_TABLE[award].casualMinimumMinutes === null;

/** A rate card with no `from`, worked out from what the user gets for an ordinary hour. */
export function awardCard({ award, employment, weekdayCents, minimumMinutes }) {
  const { days, overtime, timeRates, allowances, casualMinimumMinutes, partTimeLoading = 0 } = AWARD_TABLE[award];
  const { firstPercent, thenPercent, ...limits } = overtime;
  const unloaded = ([permanent, casual]) => (employment === 'casual' ? casual : permanent);
  const loaded = (percents) => unloaded(percents) + (employment === 'partTime' ? partTimeLoading : 0);
  const base = Math.round(Math.round(weekdayCents * 100) / loaded(days.weekday));
  const rateFor = (percents) => percentOf(base, loaded(percents));
  return {
    weekday: weekdayCents,
    saturday: rateFor(days.saturday),
    sunday: rateFor(days.sunday),
    holiday: rateFor(days.holiday),
    timeRates: timeRates.map(({ percent, ...when }) => ({ ...when, rateCents: rateFor(percent) })),
    overtime: {
      ...limits,
      weekMinutes: WEEK_MINUTES,
      firstMinutes: FIRST_OVERTIME_MINUTES,
      firstRateCents: percentOf(base, unloaded(firstPercent)),
      thenRateCents: percentOf(base, unloaded(thenPercent)),
    },
    minimumMinutes: minimumMinutes ?? (employment === 'casual' ? casualMinimumMinutes : null),
    allowances,
  };
}

/** The national minimum for an adult's hour on that day, or null before the table begins. */
export function minimumWageOn(day, employment) {
  const wage = MINIMUM_WAGES.filter(({ from }) => from <= day).pop();
  return wage ? percentOf(wage.cents, employment === 'casual' ? CASUAL_PERCENT : 100) : null;
}

/** The minimum wage on `day` if the company's weekday rate is below it, or else null. It doesn't bind ABN work. */
export function minimumWageAbove(weekdayCents, day, { employment, work_type }) {
  const minimum = work_type === 'abn' ? null : minimumWageOn(day, employment);
  return weekdayCents < minimum ? minimum : null;
}
