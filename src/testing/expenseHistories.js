// Synthetic expense histories for measuring `findSavings`: ordinary lives, and the same with one pattern planted.
import { sumOf } from '../domain/collections.js';
import { addDays, addMonths, daysBetween, weekdayOf } from '../domain/days.js';
import { daysOfFinancialYear, financialYearOf } from '../domain/financialYear.js';
import { TAKEAWAYS, addBankLife } from './bankLife.js';
import { seededRandom } from './random.js';

const TIMES_A_YEAR = { weekly: 52, fortnightly: 26, monthly: 12 };
const SPELLINGS = [
  (text) => text,
  (text) => text.toUpperCase(),
  (text) => ` ${text.toLowerCase().replace(' ', '  ')} `,
];

function emptyHistory(seed) {
  const random = seededRandom(seed);
  const today = addDays('2027-01-06', random.between(0, 364));
  const history = { random, today, days: random.between(200, 500), expenses: [], work: [] };
  history.add = (date, cents, category, text, fields) => {
    const description = random.oneOf(SPELLINGS)(text);
    const expense = {
      id: `e${history.expenses.length}`,
      date,
      cents,
      category,
      description,
      deductible: true,
      hasReceipt: true,
      recurrence: 'none',
      ...fields,
    };
    history.expenses.push(expense);
    return expense;
  };
  /** A charge that drifts by up to two days. `priceOn(date)` gives its price. */
  history.addRepeat = (rhythm, { since, until = today, priceOn, category, text, ...fields }) => {
    const charges = [];
    for (let count = 0; ; count += 1) {
      const due = rhythm === 'monthly' ? addMonths(since, count) : addDays(since, (count * 364) / TIMES_A_YEAR[rhythm]);
      const date = addDays(due, random.between(-2, 2));
      if (date > until) return charges;
      charges.push(history.add(date, priceOn(date), category, text, fields));
    }
  };
  history.someDay = () => addDays(today, -random.between(0, history.days));
  /** Does `each` up to `most` times a year. */
  history.several = (most, each) =>
    Array.from({ length: random.between(0, Math.round((most * history.days) / 365)) }, each);
  return history;
}

function addWorkingDays(history) {
  const { random, today, days, add } = history;
  const [usualDays, lateDays] = [random.between(3, 5), random.oneOf([0, 0, 2, -1])];
  const [toll, parking, tank, burn] = [
    random.chance(0.5) && random.between(300, 900),
    random.chance(0.3) && 1200,
    random.between(4000, 9000),
    random.between(1200, 3000),
  ];
  const roundTo = random.oneOf([1, 1, 1, 500]);
  let [burnt, daysThisWeek] = [0, usualDays];
  for (let ago = days; ago >= 0; ago -= 1) {
    const date = addDays(today, -ago);
    if (weekdayOf(date) === 1)
      daysThisWeek = random.chance(0.04) ? 0 : usualDays + random.between(-1, 1) + (ago < 56 ? lateDays : 0);
    if (weekdayOf(date) > daysThisWeek) continue;
    const minutes = random.between(10, 18) * 30;
    history.work.push({ date, minutes, cents: minutes * 55 });
    for (let trip = 0; toll && trip < 2; trip += 1) add(date, toll, 'travel', 'Motorway toll');
    if (parking) add(date, parking, 'travel', 'Site parking');
    burnt += (burn * minutes) / 420;
    if (burnt < tank) continue;
    add(date, Math.round(random.around(burnt, 0.15) / roundTo) * roundTo, 'fuel', 'Corner servo');
    burnt = 0;
  }
}

function addOddsAndBills(history) {
  const { random, today, days, add, addRepeat, several, someDay } = history;
  several(24, () => add(someDay(), random.around(3500, 0.6), 'tools', 'Hardware shop'));
  several(4, (_, count) => add(someDay(), random.around(15_000, 0.8), 'tools', `Power tool ${count}`));
  several(5, () => add(someDay(), random.around(4500, 0.4), 'uniform', 'Work clothes'));
  several(10, () => add(someDay(), 1500, 'vehicle', 'Car wash'));
  several(60, () => add(someDay(), 550, 'other', 'Flat white', { deductible: false, hasReceipt: false }));
  add(someDay(), random.between(60_000, 95_000), 'vehicle', 'Car rego', { recurrence: 'yearly' });
  const [since, phone] = [addDays(today, -days), random.between(30, 80) * 100];
  addRepeat('monthly', { since, priceOn: () => phone, category: 'phone', text: 'Phone plan', recurrence: 'monthly' });
  addRepeat('monthly', {
    since,
    until: addDays(today, -90),
    priceOn: () => 1499,
    category: 'other',
    text: 'Cancelled app',
  });
}

/** Each plants one pattern, and gives the right `cents`, how far off they may be, and an expense that shows it. */
const PLANTS = {
  duplicate({ random, today, expenses, add }) {
    const kinds = /servo|hardware|tool|phone|rego|nrma/i;
    const original = random.oneOf(expenses.filter(({ description, date }) => kinds.test(description) && date < today));
    const copy = add(
      addDays(original.date, random.oneOf([0, 0, 1])),
      original.cents,
      original.category,
      original.description,
    );
    return { cents: original.cents, expense: copy };
  },
  unmarked_repeat({ random, today, addRepeat }) {
    const [rhythm, price] = [random.oneOf(Object.keys(TIMES_A_YEAR)), random.between(500, 6000)];
    const since = addDays(today, -random.between(100, 200));
    const [expense] = addRepeat(rhythm, { since, priceOn: () => price, category: 'other', text: 'Storage unit' });
    return { cents: price * TIMES_A_YEAR[rhythm], expense };
  },
  price_rise({ random, today, addRepeat }) {
    const [rhythm, price] = [random.oneOf(Object.keys(TIMES_A_YEAR)), random.between(1500, 9000)];
    const [rise, from] = [Math.round((price * random.between(5, 40)) / 100), addDays(today, -random.between(36, 170))];
    const priceOn = (date) => price + (date >= from ? rise : 0);
    const recurrence = random.oneOf([rhythm, 'none']);
    const charges = addRepeat(rhythm, {
      since: addDays(from, -130),
      priceOn,
      category: 'vehicle',
      text: 'Van insurance',
      recurrence,
    });
    return { cents: rise * TIMES_A_YEAR[rhythm], expense: charges.at(-1) };
  },
  unusual_amount({ random, today, expenses, add }) {
    const name = random.oneOf([/(corner|ampol) +servo/i, /phone/i]);
    const usuals = expenses.filter(({ description }) => name.test(description));
    const usual = sumOf(usuals, ({ cents }) => cents) / usuals.length;
    const cents = Math.round((usual * random.between(25, 60)) / 10);
    const expense = add(addDays(today, -random.between(0, 85)), cents, usuals[0].category, usuals[0].description);
    return { cents: cents - usual, within: 0.1, expense };
  },
  category_rise({ random, today, expenses, add }) {
    const recent = expenses.filter(({ category, date }) => category === 'fuel' && daysBetween(date, today) < 56);
    const extra = (sumOf(recent, ({ cents }) => cents) * random.between(70, 150)) / 100;
    if (random.chance(0.5)) {
      const factor = 1 + extra / sumOf(recent, ({ cents }) => cents);
      for (const expense of recent) expense.cents = Math.round(expense.cents * factor);
      return { cents: extra, within: 0.25, expense: recent[0] };
    }
    const added = recent.map(() =>
      add(addDays(today, -random.between(0, 55)), random.around(extra / recent.length, 0.15), 'fuel', 'Highway servo'),
    );
    return { cents: sumOf(added, ({ cents }) => cents), within: 0.25, expense: added[0] };
  },
  habit({ random, today, add }) {
    const [days, chance, meal] = [random.between(170, 200), random.between(30, 80) / 100, random.between(1200, 2500)];
    const meals = Array.from({ length: days }, (_, ago) => addDays(today, -ago))
      .filter(() => random.chance(chance))
      .map((date) => add(date, random.around(meal, 0.3), 'food', random.oneOf(TAKEAWAYS), { deductible: false }));
    return { cents: (sumOf(meals, ({ cents }) => cents) * 365) / days, within: 0.2, expense: meals[0] };
  },
  avoidable_fee({ random, today, add }) {
    const [category, names] = random.oneOf([
      ['fees', ['Overdrawn Fee', 'Late Payment Fee', 'International Transaction Fee']],
      ['fees', ['Interest Charged']],
      ['vehicle', ['Parking fine', 'Revenue NSW']],
    ]);
    const paid = Array.from({ length: random.between(4, 9) }, () =>
      add(addDays(today, -random.between(0, 190)), random.between(1000, 3500), category, random.oneOf(names), {
        deductible: false,
      }),
    );
    return { cents: sumOf(paid, ({ cents }) => cents), within: 0.15, expense: paid[0] };
  },
  missing_receipt: (history) => plantInTaxYear(history, 'travel', { hasReceipt: false }),
  maybe_deductible: (history) => plantInTaxYear(history, 'uniform', { deductible: false }),
};

/** Two expenses in this financial year, and one on the day before it that must not count. */
function plantInTaxYear({ random, today, add }, category, fields) {
  const { from } = daysOfFinancialYear(financialYearOf(today));
  const [, ...counted] = [addDays(from, -1), from, today].map((date, place) =>
    add(date, random.between(1000, 9000), category, `One-off ${place}`, fields),
  );
  return { cents: sumOf(counted, ({ cents }) => cents), expense: counted[0] };
}

export const KINDS = Object.keys(PLANTS);

/** Expenses as someone types them, and as a bank file gives them. */
export const LIVES = { typed: [addWorkingDays, addOddsAndBills], bank: [addBankLife] };

/** `findSavings`'s input for an ordinary life. With a `kind`, it also has `planted`. */
export function expenseHistory(seed, kind, life = 'typed') {
  const history = emptyHistory(seed);
  for (const addPart of LIVES[life]) addPart(history);
  const planted = kind && PLANTS[kind](history);
  return { expenses: history.expenses, work: history.work, today: history.today, planted };
}

/** In an ordinary life, that is every finding but a bill that does come back. */
export function falseAlarmsIn(history, findings) {
  const bills = new Set(history.expenses.filter(({ isBill }) => isBill).map(({ id }) => id));
  return findings.filter(({ kind, expenseIds }) => kind !== 'unmarked_repeat' || !bills.has(expenseIds[0]));
}

/** Over `count` seeds from `firstSeed`: the share of each kind found with the right dollars, and of false alarms. */
export function measureFindings(findSavings, life, firstSeed, count) {
  const shareOf = (isTrue) =>
    Array.from({ length: count }, (_, place) => firstSeed + place).filter(isTrue).length / count;
  const isFound = (kind) => (seed) => {
    const history = expenseHistory(seed, kind, life);
    const { cents, within = 0, expense } = history.planted;
    return findSavings(history).some(
      (finding) =>
        finding.kind === kind &&
        finding.expenseIds.includes(expense.id) &&
        Math.abs(finding.cents - cents) <= cents * within,
    );
  };
  const isAlarmed = (seed) => {
    const history = expenseHistory(seed, null, life);
    return falseAlarmsIn(history, findSavings(history)).length > 0;
  };
  return {
    found: Object.fromEntries(KINDS.map((kind) => [kind, shareOf(isFound(kind))])),
    falseAlarms: shareOf(isAlarmed),
  };
}
