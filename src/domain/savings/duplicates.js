// One purchase that stands twice: the same thing and price, on the same day or nearly.
import { groupBy, lastOf, sumOf } from '../collections.js';
import { mayBeBill, rhythmOf } from './repeats.js';
import { runsOf } from './statistics.js';

const MAX_DAYS_APART = 3;
// How many such pairs this person's habits may be expected to give by chance, for a pair to count.
// People do buy a small thing twice.
const chanceAllowed = (days, cents) => (cents < 2000 ? 0.02 : days === 0 ? 0.25 : 0.05);
// Past this many pairs expected of random dates, having none shows that the dates are not random.
const TELLING_ABSENCE = 5;

// A trip has a way back, and each use of another bank's machine has its fee.
const OFTEN_TWICE_A_DAY = ['tolls', 'fare', 'fee', 'treats'];
const OFTEN_NEXT_DAY_TOO = [...OFTEN_TWICE_A_DAY, 'parking', 'byTheDay', 'takeaway', 'groceries'];
const SECOND_HELPING_CENTS = 2000;

const KEPT_FIRST = [
  ({ recurrence }) => recurrence !== 'none',
  ({ fromBank }) => fromBank,
  ({ hasReceipt }) => hasReceipt,
];

const pairsAmong = (count) => (count * (count - 1)) / 2;

function pairsWithin(expenses, days) {
  let [first, pairs] = [0, 0];
  expenses.forEach((expense, place) => {
    while (expense.day - expenses[first].day > days) first += 1;
    pairs += place - first;
  });
  return pairs;
}

/** Gives a test of whether a run at one price, within `days`, is more than this person's habits explain. */
function surpriseTest(expenses, byPrice, days) {
  const samePricePairs = sumOf([...byPrice.values()], (group) => pairsAmong(group.length));
  const closePairs = pairsWithin(expenses, days);
  const span = lastOf(expenses).day - expenses[0].day + 1;
  return (run) => {
    const others = expenses.length - run.length + 1;
    if (others < 2) return true;
    const atPrice = byPrice.get(run[0].cents).length;
    const otherSamePrice = samePricePairs - pairsAmong(atPrice) + pairsAmong(atPrice - run.length + 1);
    const ifRandom = (pairsAmong(others) * (2 * days + 1)) / span;
    const seen = closePairs - pairsAmong(run.length);
    const close = ifRandom < TELLING_ABSENCE ? Math.max(seen, ifRandom) : seen;
    return (close * otherSamePrice) / pairsAmong(others) < chanceAllowed(days, run[0].cents);
  };
}

/** A regular bill's doubles need no odds: it is due once. Drift can bring two weekly ones within three days. */
function doubledBills(atOnePrice, purpose) {
  const runs = runsOf(atOnePrice, MAX_DAYS_APART - 1);
  const doubled = runs.filter((run) => run.length > 1);
  const rhythm = runs.every((run) => run.length <= 3) && rhythmOf(runs.map(([first]) => first));
  const isRegular = rhythm && mayBeBill(atOnePrice[0], purpose, rhythm);
  return isRegular && doubled.length <= (runs.length >= 8 ? 2 : 1) ? doubled : null;
}

/** Whether paying like this is simply how such a thing is bought. Three days running is a routine, whatever it is. */
function isHowItIsPaid(run, purpose) {
  const days = new Set(run.map(({ day }) => day)).size;
  const isRoundFill = run[0].category === 'fuel' && run[0].cents % 1000 === 0;
  if (days > 1) return days > 2 || isRoundFill || OFTEN_NEXT_DAY_TOO.includes(purpose);
  return OFTEN_TWICE_A_DAY.includes(purpose) || (purpose === 'takeaway' && run[0].cents < SECOND_HELPING_CENTS);
}

export function duplicatesOf({ expenses, purpose }) {
  const byPrice = groupBy(expenses, (expense) => expense.cents);
  if (byPrice.size === expenses.length) return [];
  const tests = [0, 1, 2, 3].map((days) => surpriseTest(expenses, byPrice, days));
  const isSurprising = (run) =>
    run.length > 1 && run.length <= 3 && !isHowItIsPaid(run, purpose) && tests[lastOf(run).day - run[0].day]?.(run);
  const doublesAmong = (atOnePrice) =>
    runsOf(atOnePrice, MAX_DAYS_APART).flatMap((run) =>
      isSurprising(run) ? [run] : runsOf(run, 0).filter(isSurprising),
    );
  return [...byPrice.values()]
    .flatMap((atOnePrice) => doubledBills(atOnePrice, purpose) ?? doublesAmong(atOnePrice))
    .map((run) => {
      const kept = KEPT_FIRST.map((test) => run.find(test)).find(Boolean) ?? run[0];
      const extraIds = run.filter((expense) => expense !== kept).map(({ id }) => id);
      const isCharged = run.every(({ fromBank }) => fromBank);
      const [about] = run.map(({ id }) => id).sort();
      return { kind: 'duplicate', about, expenses: run, cents: kept.cents * extraIds.length, extraIds, isCharged };
    });
}
