// A company's terms are everything besides a shift's own fields that decides its pay.
import { dequal } from 'dequal/lite';
import { FIRST_DAY, earlierOf } from '../days.js';
import { holidaysBetween } from '../holidays.js';
import { payWeekStartOf } from '../payslips/cycle.js';
import { hasRules } from '../rateRules.js';
import { cardOn, cardsOf, firstDayRatesDiffer } from '../rates.js';
import { localDayOf } from '../zones.js';

/** The terms that have no date. With the rate cards, these are all of a company's fields that affect pay. */
const undatedTermsOf = (company) => ({
  state: company.state,
  byTheClock: company.pays_by_clock === true,
  weekStartsOn: payWeekStartOf(company.pay_cycle) ?? 1,
});

/** `holidayRows` are the user's own additions and switches. */
export function termsOf(company, holidayRows) {
  const { state, ...undated } = undatedTermsOf(company);
  const years = new Map();
  function holidaysOn(day) {
    const year = day.slice(0, 4);
    if (!years.has(year)) years.set(year, holidaysBetween(state, `${year}-01-01`, `${year}-12-31`, holidayRows));
    return years.get(year).filter(({ date, off }) => date === day && !off);
  }
  return {
    ...undated,
    employment: company.employment,
    hasRules: [...company.rates, ...(company.role_rates ?? [])].some(hasRules),
    ratesFor: (roleId) => cardsOf(company, roleId),
    holidaysOn,
  };
}

/** Only the part of a company's terms that bears on one shift, as plain data that a worked shift can keep. */
export function termsDuring({ start, end }, roleId, terms) {
  const [days, cards] = [[...new Set([start, end].map(localDayOf))], terms.ratesFor(roleId)];
  return {
    rates: [...new Set(days.map((day) => cardOn(cards, day)))],
    holidays: days.flatMap(terms.holidaysOn).map(({ date, from }) => ({ date, ...(from && { from }) })),
    byTheClock: terms.byTheClock,
    weekStartsOn: terms.weekStartsOn,
  };
}

/** The first day on which two versions of a company pay differently, or null if there is none. */
export function firstDayTermsDiffer(before, after) {
  if (!dequal(undatedTermsOf(before), undatedTermsOf(after))) return FIRST_DAY;
  const roleIds = new Set([null, ...[...before.role_rates, ...after.role_rates].map((card) => card.role_id)]);
  const days = [...roleIds].flatMap((id) => firstDayRatesDiffer(cardsOf(before, id), cardsOf(after, id)) ?? []);
  return days.length > 0 ? days.reduce(earlierOf) : null;
}
