// An ordinary life as a bank file shows it: shops' names, personal spending, refunds, and bills that nobody marked.
import { addDays, weekdayOf } from '../domain/days.js';

const PERSONAL = { personal: true, deductible: false, hasReceipt: false };
const SERVOS = ['Ampol servo', 'BP servo', 'United servo'];
export const TAKEAWAYS = ['KFC', 'Pho Ha', 'McDonalds', 'Uber Eats'];

/** Each is `(history, date) => void`, for one working day. */
function waysToWork({ random }) {
  const [tolls, fare, topUp] = [[312, 548, 917], random.between(300, 560), random.oneOf([2500, 4000, 5000])];
  let tagCents = 0;
  return [
    () => {},
    ({ add }, date) => {
      for (let trip = random.between(0, 4); trip > 0; trip -= 1) add(date, random.oneOf(tolls), 'travel', 'Linkt');
    },
    ({ add }, date) => {
      tagCents += random.between(400, 1600);
      for (; tagCents >= topUp; tagCents -= topUp) add(date, topUp, 'travel', 'E-Toll');
    },
    ({ add }, date) => {
      for (let trip = random.between(1, 2); trip > 0; trip -= 1) add(date, fare, 'travel', 'Transportfornsw', PERSONAL);
    },
  ];
}

function addWorkAndTravel(history) {
  const { random, today, days, add } = history;
  const [travel, usualDays] = [random.oneOf(waysToWork(history)), random.between(4, 5)];
  const [tank, burn, fixedFill] = [random.between(5000, 9000), random.between(1200, 3000), random.chance(0.2)];
  let burnt = 0;
  for (let ago = days; ago >= 0; ago -= 1) {
    const date = addDays(today, -ago);
    if (weekdayOf(date) > usualDays || random.chance(0.1)) continue;
    const minutes = random.between(12, 20) * 30;
    history.work.push({ date, minutes, cents: minutes * 55 });
    travel(history, date);
    burnt += (burn * minutes) / 480;
    if (burnt < tank) continue;
    const cents = fixedFill ? Math.round(tank / 1000) * 1000 : random.around(burnt, 0.12);
    add(date, cents, 'fuel', random.chance(0.7) ? SERVOS[0] : random.oneOf(SERVOS));
    burnt = fixedFill ? burnt - cents : 0;
  }
}

function addShopping({ random, today, days, add, several, someDay }) {
  const [basket, shopDay] = [random.between(6000, 16_000), random.between(1, 7)];
  for (let ago = days; ago >= 0; ago -= 1) {
    const date = addDays(today, -ago);
    const shop = random.oneOf(['Woolworths', 'Coles', 'Aldi']);
    if (weekdayOf(date) === shopDay) add(date, random.around(basket, 0.25), 'food', shop, PERSONAL);
    if (random.chance(0.2)) add(date, random.around(1800, 0.5), 'food', shop, PERSONAL);
  }
  several(12, () => add(someDay(), random.around(1500, 0.3), 'food', random.oneOf(TAKEAWAYS), PERSONAL));
  several(20, () => add(someDay(), random.around(4000, 0.7), 'tools', 'Bunnings hardware'));
  for (const shop of ['Kmart', 'Chemist Warehouse', 'Amazon', 'Australia Post'])
    several(8, () => add(someDay(), Math.ceil(random.around(2500, 0.6) / 50) * 50, 'other', shop, PERSONAL));
}

/** What looks like a fault to a careless rule. */
function addLookalikes({ random, today, add, addRepeat, several, someDay }) {
  const running = (count, cents, category, shop, fields) => {
    const first = addDays(someDay(), -count);
    for (let day = 0; day < count; day += 1) add(addDays(first, day), cents, category, shop, fields);
  };
  several(2, (_, trip) => running(random.between(2, 4), 12_000, 'travel', ['Dubbo Motor Inn', 'Ibis'][trip % 2]));
  several(2, () => running(2, 2500, 'travel', 'Wilson Parking'));
  several(1, () => running(3, 8500, 'tools', 'Kennards'));
  several(2, (_, count) => {
    const [date, cents] = [addDays(someDay(), -9), random.around(9000, 0.5)];
    for (const [day, sign] of [
      [0, 1],
      [0, 1],
      [random.between(1, 9), -1],
    ])
      add(addDays(date, day), sign * cents, 'tools', `Refunded shop ${count}`);
  });
  several(2, () => add(someDay(), 250, 'fees', 'ATM Fee', PERSONAL));
  addRepeat('monthly', {
    since: addDays(today, -190),
    until: addDays(today, -random.between(42, 70)),
    priceOn: (date) => (date < addDays(today, -130) ? 1699 : 2099),
    category: 'other',
    text: 'Stan',
    ...PERSONAL,
  });
}

function addBills({ random, today, days, addRepeat }) {
  const bill = (rhythm, text, category, cents, fields) =>
    addRepeat(rhythm, {
      since: addDays(today, random.between(0, 27) - days),
      priceOn: () => cents,
      category,
      text,
      isBill: true,
      ...fields,
    });
  bill('monthly', 'Optus phone', 'phone', random.between(30, 80) * 100);
  bill('monthly', 'NRMA', 'insurance', random.between(7000, 16_000));
  bill('fortnightly', 'Anytime Fitness', 'other', 3590, PERSONAL);
  bill('monthly', 'Dropbox', 'other', null, { priceOn: () => random.around(1850, 0.012) });
}

export function addBankLife(history) {
  for (const addPart of [addWorkAndTravel, addShopping, addLookalikes, addBills]) addPart(history);
}
