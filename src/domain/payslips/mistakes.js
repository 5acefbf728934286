// The mistakes that a payroll makes. Each changes what is priced, or the lines that come of it.
import { addDays } from '../days.js';
import { centsFor } from '../pay.js';
import { cardOn, sortedCards } from '../rates.js';
import { hasKind } from './work.js';

/**
 * @typedef {object} Mistake
 * @property {string} cause
 * @property {string} [shiftId] the one shift that it is made on; otherwise it is made on all
 * @property {boolean} [reachesLeave] it is also made on pay that no rule decides
 * @property {string[]} [kinds]
 * @property {string} [name] an allowance's
 * @property {(work: Work) => Work} [onWork]
 * @property {(lines: object[], work: Work) => object[]} [onLines]
 */

const SPECIAL_KINDS = ['saturday', 'sunday', 'holiday'];

const distinct = (values) => [...new Set(values)];
const subsetsOf = (values) => values.reduce((sets, value) => [...sets, ...sets.map((set) => [...set, value])], [[]]);

const withInput = (change) => (work) => ({ ...work, input: { ...work.input, ...change(work.input, work) } });
const withCards = (change) =>
  withInput(({ rates }) => ({ rates: rates.map((card) => ({ ...card, ...change(card) })) }));
const without = (isUnpaid) => (lines) => lines.filter((line) => !isUnpaid(line));

const breakTwice = withInput(({ breakMinutes }) => ({ breakMinutes: 2 * breakMinutes }));

function atWeekdayRate(kinds) {
  const plain = (line, { shift, input }) => {
    const cards = [shift.date, addDays(shift.date, 1)].map((day) => cardOn(input.rates, day));
    const rateCents = (cards.find((card) => card[line.kind] === line.rateCents) ?? cards[0]).weekday;
    return { kind: 'weekday', rateCents, minutes: line.minutes, cents: centsFor(line.minutes, rateCents) };
  };
  return (lines, work) => lines.map((line) => (kinds.includes(line.kind) ? plain(line, work) : line));
}

/** Leave at a rate that the user typed or kept stays as it is. */
function leaveOn(rates, { shift, cards }) {
  const [usual, rateCents] = [cards, rates].map((each) => cardOn(each, shift.date).weekday);
  const repriced = (line) => ({ ...line, rateCents, cents: centsFor(line.minutes, rateCents) });
  return { ...shift, pay_lines: shift.pay_lines.map((line) => (line.rateCents === usual ? repriced(line) : line)) };
}

/** The latest rise by `day` has not been entered. */
const oldRates = (day) => (work) => {
  const rates = sortedCards(work.cards)
    .filter((card) => card.from <= day)
    .slice(0, -1);
  if (rates.length === 0) return work;
  if (work.input) return withInput(() => ({ rates }))(work);
  return work.shift.status === 'leave' ? { ...work, shift: leaveOn(rates, work) } : work;
};

function mistakesOnAll(paid, lastDay) {
  const lines = paid.flatMap((work) => work.shift.pay_lines);
  const linesOf = (kind) => lines.filter((line) => line.kind === kind);
  const timeRates = distinct(linesOf('time').map((line) => line.rateCents));
  const allowances = distinct(linesOf('allowance').map((line) => line.name));
  const noTimeRates = (rates) =>
    withCards((card) => ({
      timeRates: card.timeRates?.filter(({ rateCents }) => rates && !rates.includes(rateCents)),
    }));
  return [
    // It swaps the cards, so it comes before the mistakes that change them.
    paid.some(({ cards }) => cards.length > 1) && { cause: 'oldRate', reachesLeave: true, onWork: oldRates(lastDay) },
    linesOf('overtime').length > 0 && { cause: 'overtime', onWork: withCards(() => ({ overtime: null })) },
    timeRates.length > 0 && { cause: 'timeRate', onWork: noTimeRates() },
    ...(timeRates.length > 1 ? timeRates : []).map((rateCents) => ({
      cause: 'timeRate',
      rateCents,
      onWork: noTimeRates([rateCents]),
    })),
    allowances.length > 1 && { cause: 'allowance', onLines: without((line) => line.kind === 'allowance') },
    ...allowances.map((name) => ({ cause: 'allowance', name, onLines: without((line) => line.name === name) })),
    linesOf('minimum').length > 0 && { cause: 'minimum', onLines: without((line) => line.kind === 'minimum') },
    paid.filter(({ input }) => input?.breakMinutes > 0).length > 1 && { cause: 'breaksTwice', onWork: breakTwice },
    ...subsetsOf(SPECIAL_KINDS.filter((kind) => linesOf(kind).length > 0))
      .slice(1)
      .map((kinds) => ({ cause: 'weekdayRate', kinds, onLines: atWeekdayRate(kinds) })),
  ];
}

const NOT_COUNTED = { scheduled: 'unmarkedShift', cancelled: 'cancelledShift' };

function mistakesOnOne({ shift, input, isPaid }, paid) {
  const paying = (isNowPaid) => (work) => ({ ...work, isPaid: isNowPaid });
  if (!isPaid) return [NOT_COUNTED[shift.status] && { cause: NOT_COUNTED[shift.status], onWork: paying(true) }];
  // Otherwise it is the same as all of that kind's hours.
  const sharesKind = (kind) =>
    hasKind({ shift }, kind) && paid.some((other) => other.shift !== shift && hasKind(other, kind));
  return [
    { cause: 'missingShift', onWork: paying(false) },
    input?.breakMinutes > 0 && { cause: 'breakTwice', onWork: breakTwice },
    SPECIAL_KINDS.some(sharesKind) && { cause: 'shiftAtWeekdayRate', onLines: atWeekdayRate(SPECIAL_KINDS) },
  ];
}

/** Every mistake that could be made in paying this work. @returns {Mistake[]} */
export function possibleMistakes(work, period) {
  const paid = work.filter(({ isPaid }) => isPaid);
  const onOne = work.flatMap((each) =>
    mistakesOnOne(each, paid).map((mistake) => mistake && { ...mistake, shiftId: each.shift.id }),
  );
  return [...mistakesOnAll(paid, period.to), ...onOne].filter(Boolean);
}

const FAMILIES = { breakTwice: 'breaksTwice', shiftAtWeekdayRate: 'weekdayRate' };
const familyOf = ({ cause }) => FAMILIES[cause] ?? cause;

/** Two mistakes are a pair unless one says all that the other does. */
export function canBothBeMade(a, b) {
  if (a.shiftId && b.shiftId) return a.shiftId !== b.shiftId || ![a.cause, b.cause].includes('missingShift');
  return familyOf(a) !== familyOf(b);
}

/** For finding which minutes are overtime even where the day's own rate is as high. */
export const OVERTIME_APART = {
  cause: 'overtimeApart',
  onWork: withCards(({ overtime }) => ({
    overtime: overtime && { ...overtime, firstRateCents: 1e8, thenRateCents: 1e8 },
  })),
};
