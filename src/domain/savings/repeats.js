// Charges that come again and again at a set price.
import { groupBy, lastOf } from '../collections.js';
import { TIMES_A_YEAR } from '../expenses/repeats.js';
import { mean, median } from './statistics.js';

// Each date may drift two days, so a gap may be four off. Months differ in length besides.
const RHYTHMS = {
  weekly: { days: 7, slack: 4, grace: 5, fewest: 4 },
  fortnightly: { days: 14, slack: 4, grace: 6, fewest: 3 },
  monthly: { days: 30.4, slack: 6.5, grace: 8, fewest: 3 },
  yearly: { days: 365, slack: 15, grace: 30, fewest: Infinity },
};
const GAPS_TO_JUDGE = 30;
const SHARE_ON_TIME = 0.8;
const SHARE_AT_SET_PRICE = 0.6;
const SHARE_OF_PRICE_CHANGES = 0.2;
// One bill this far above the last is more likely a slip or an extra than a new price.
const TOO_STEEP_FOR_A_RISE = 1.8;

// A price in another currency moves this much from month to month.
const EXCHANGE_DRIFT = 0.05;
const FEWEST_IF_UNSURE = 4;
// Prices that were each paid only once are a plan's only if they climb gently.
const GENTLE_CLIMB = 1.5;
const BOUGHT_AT_WILL = ['takeaway', 'groceries', 'treats', 'tolls'];

/** Fuel for a round sum each week, or Friday's pizza, keeps a rhythm and is still no bill. */
export const mayBeBill = ({ category, recurrence }, purpose, rhythm) =>
  recurrence in RHYTHMS || rhythm === 'monthly' || !(BOUGHT_AT_WILL.includes(purpose) || category === 'fuel');

const isOnTime = (gap, { days, slack }) => Math.abs(gap - days) <= slack;

function keepsRhythm(expenses, rhythm) {
  const judged = expenses.slice(-GAPS_TO_JUDGE - 1);
  const gaps = judged.slice(1).map((expense, place) => expense.day - judged[place].day);
  const onTime = gaps.filter((gap) => isOnTime(gap, rhythm));
  if (expenses.length < rhythm.fewest || onTime.length < gaps.length * SHARE_ON_TIME) return false;
  const scatter = Math.sqrt(mean(onTime.map((gap) => (gap - rhythm.days) ** 2)));
  if (scatter > rhythm.slack * (0.63 + 1.2 / onTime.length)) return false;
  // Drift cancels out over time, which tells a weekly charge from something bought every five days.
  return Math.abs(mean(onTime) - rhythm.days) <= rhythm.days / 25 + rhythm.slack / onTime.length + 0.4;
}

/** The rhythm that the dates keep, if they keep one. */
export const rhythmOf = (expenses) => Object.keys(RHYTHMS).find((name) => keepsRhythm(expenses, RHYTHMS[name]));

const timesPaid = (expenses) => {
  const byPrice = groupBy(expenses, (expense) => expense.cents);
  return ({ cents }) => byPrice.get(cents).length;
};

const isListPrice = ({ cents }) => cents % 50 === 0 || [90, 95, 99].includes(cents % 100);

const isStepUp = (from, to) => to.cents > from.cents && to.cents < from.cents * TOO_STEEP_FOR_A_RISE;

/** The expenses at a price that was paid more than once, or that is one step on the way up, or the latest price. */
function atSetPrices(expenses) {
  const times = timesPaid(expenses);
  const lastSteady = lastOf(expenses.filter((expense) => times(expense) > 1));
  return expenses.filter((expense, place) => {
    const [before, after] = [expenses[place - 1], expenses[place + 1]];
    if (times(expense) > 1) return true;
    if (after) return isStepUp(expense, after) && (!before || isStepUp(before, expense));
    return before && (isStepUp(before, expense) || expense.cents < lastSteady?.cents * TOO_STEEP_FOR_A_RISE);
  });
}

/** Whether these look like the prices of one plan, and not like whatever each visit came to. */
function arePlanPrices(charges, all) {
  const times = timesPaid(all);
  const changes = charges.filter((charge, place) => place > 0 && charge.cents !== charges[place - 1].cents).length;
  const onlyRise = charges.every((charge, place) => place === 0 || charge.cents >= charges[place - 1].cents);
  if (changes > Math.min(3, Math.max(onlyRise ? 2 : 1, charges.length * SHARE_OF_PRICE_CHANGES))) return false;
  const repeated = charges.filter((charge) => times(charge) > 1);
  if (repeated.length >= all.length * SHARE_AT_SET_PRICE) return true;
  return charges.length === all.length && all.every(isListPrice) && lastOf(all).cents <= all[0].cents * GENTLE_CLIMB;
}

/** A price seen once counts only on a due date. For a weekly charge, one week is too little to call it the new price. */
function withoutStrays(charges, recurrence, isMarked) {
  const times = timesPaid(charges);
  const isDue = (from, to) => !from || !to || isOnTime(to.day - from.day, RHYTHMS[recurrence]);
  return charges.filter((charge, place) => {
    const [before, after] = [charges[place - 1], charges[place + 1]];
    if (times(charge) > 1 || (isMarked && !after)) return true;
    return isDue(before, charge) && isDue(charge, after) && (after || recurrence !== 'weekly');
  });
}

function planOf(expenses, marked) {
  const charges = marked === 'yearly' ? expenses : atSetPrices(expenses);
  if (charges.length < 2) return null;
  const since = expenses.filter(({ day }) => day >= charges[0].day);
  const recurrence =
    (marked === 'yearly' || arePlanPrices(charges, since)) && (marked ?? rhythmOf(since) ?? rhythmOf(charges));
  if (!recurrence) return null;
  const kept = withoutStrays(charges, recurrence, Boolean(marked));
  return kept.length < 2 ? null : { charges: kept, recurrence, latest: lastOf(expenses) };
}

const isMonthly = (charges) => charges.length >= FEWEST_IF_UNSURE && rhythmOf(charges) === 'monthly';

/** A monthly charge that is never quite the same. It has no price to rise from. */
function driftingOf(expenses) {
  if (!isMonthly(expenses)) return null;
  const usual = median(expenses.map(({ cents }) => cents));
  const isClose = expenses.every(({ cents }) => Math.abs(cents - usual) <= usual * EXCHANGE_DRIFT);
  return isClose && { charges: expenses, recurrence: 'monthly', latest: lastOf(expenses), drifts: true };
}

/** Monthly charges among other things from the same seller. */
const hiddenAmong = (expenses, name) =>
  [...groupBy(expenses, ({ cents }) => cents)]
    .filter(([, charges]) => isMonthly(charges))
    .map(([cents, charges]) => ({ name: `${name}/${cents}`, charges, recurrence: 'monthly', latest: lastOf(charges) }));

/** A thing's repeating charges, as `[{name, charges, recurrence, isMarked, latest}]`. */
export function repeatsOf({ name, purpose, expenses }) {
  const marked = lastOf(expenses.filter(({ recurrence }) => recurrence in RHYTHMS))?.recurrence;
  const whole = planOf(expenses, marked) || driftingOf(expenses);
  if (whole)
    return marked || mayBeBill(whole.latest, purpose, whole.recurrence)
      ? [{ ...whole, name, isMarked: Boolean(marked) }]
      : [];
  const unmarked = (repeat) => repeat.charges.every(({ recurrence }) => recurrence === 'none');
  return purpose || expenses[0].category === 'fuel' ? [] : hiddenAmong(expenses, name).filter(unmarked);
}

const isRunning = ({ recurrence, latest }, today) =>
  !latest.isStopped && today - latest.day <= RHYTHMS[recurrence].days + RHYTHMS[recurrence].grace;

export function unmarkedRepeatOf(repeat, { today }) {
  const { name, charges, recurrence, isMarked } = repeat;
  if (isMarked || !isRunning(repeat, today)) return null;
  const priceCents = lastOf(charges).cents;
  const cents = priceCents * TIMES_A_YEAR[recurrence];
  return { kind: 'unmarked_repeat', about: name, expenses: charges, cents, recurrence, priceCents };
}

export function priceRiseOf(repeat, { today, sixMonthsAgo }) {
  const { name, charges, recurrence, drifts } = repeat;
  const before = lastOf(charges.filter(({ day }) => day < sixMonthsAgo)) ?? charges[0];
  const [oldPriceCents, priceCents] = [before.cents, lastOf(charges).cents];
  if (drifts || priceCents <= oldPriceCents || !isRunning(repeat, today)) return null;
  const firstDearer = charges.findIndex(({ day, cents }) => day > before.day && cents > oldPriceCents);
  return {
    kind: 'price_rise',
    about: `${name}/${priceCents}`,
    expenses: charges.slice(Math.max(0, firstDearer - 1)),
    cents: (priceCents - oldPriceCents) * TIMES_A_YEAR[recurrence],
    recurrence,
    priceCents,
    oldPriceCents,
  };
}
