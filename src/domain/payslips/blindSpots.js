// A match is only as good as the rates that were typed. These are the signs that an award may pay more.
import { minimumWageOn } from '../awards.js';
import { groupBy, sumOf } from '../collections.js';
import { entryOfShift } from '../entries.js';
import { cardOn } from '../rates.js';
import { hasKind, paidWorkOf } from './work.js';

// The narrowest limits among the awards that the app has cards for.
const DAYTIME = { from: '06:00', to: '18:00' };
const ORDINARY_MINUTES = { day: 456, week: 38 * 60 };

const cardOf = ({ shift, input }) => cardOn(input.rates, shift.date);

function isEarlyOrLate({ shift }) {
  const { startTime, endTime } = entryOfShift(shift);
  return startTime < DAYTIME.from || endTime > DAYTIME.to || endTime <= startTime;
}

const isLonger = (work, keyOf, minutes) =>
  [...groupBy(work, keyOf).values()].some((same) => sumOf(same, ({ shift }) => shift.paid_min) > minutes);

const isPlainOn = (each, kind) => hasKind(each, kind) && (cardOf(each)[kind] ?? 0) <= cardOf(each).weekday;

/** The names of the signs that the period shows. No award binds work under an ABN. */
export function blindSpotsOf(allWork, { work_type: workType, employment }) {
  if (workType === 'abn') return [];
  const work = paidWorkOf(allWork).filter(({ input }) => input);
  const noOvertime = work.filter((each) => !cardOf(each).overtime);
  const spots = {
    belowMinimum: work.some((each) => cardOf(each).weekday < minimumWageOn(each.shift.date, employment)),
    earlyOrLate: work.some(
      (each) => !cardOf(each).timeRates?.length && hasKind(each, 'weekday') && isEarlyOrLate(each),
    ),
    long:
      isLonger(noOvertime, ({ shift }) => shift.date, ORDINARY_MINUTES.day) ||
      isLonger(noOvertime, ({ week }) => week, ORDINARY_MINUTES.week),
    weekend: work.some((each) => isPlainOn(each, 'saturday') || isPlainOn(each, 'sunday')),
  };
  return Object.keys(spots).filter((spot) => spots[spot]);
}
