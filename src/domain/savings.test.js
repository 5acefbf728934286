import assert from 'node:assert/strict';
import { it } from 'node:test';
import { LIVES, measureFindings } from '../testing/expenseHistories.js';
import { addDays, addMonths, weekdayOf } from './days.js';
import { findSavings } from './savings.js';
import { findWorkCosts } from './savings/workCosts.js';

const TODAY = '2027-01-06';
let lastId = 0;

const expense = (date, cents, description, fields) => ({
  id: `e${(lastId += 1)}`,
  date,
  cents,
  description,
  category: 'other',
  deductible: true,
  hasReceipt: true,
  recurrence: 'none',
  ...fields,
});
const monthly = (prices, description, fields) =>
  prices.map((cents, place) => expense(addMonths('2026-12-28', place + 1 - prices.length), cents, description, fields));
const every = (days, prices, description, fields) =>
  prices.map((cents, place) => expense(addDays(TODAY, days * (place + 1 - prices.length)), cents, description, fields));
const found = (expenses, work = []) =>
  findSavings({ expenses, work, today: TODAY }).map(({ kind, cents }) => [kind, cents]);

for (const life of Object.keys(LIVES)) {
  it(`finds nine in ten of each planted pattern in a ${life} life, and alarms at most one in twenty`, () => {
    const { found: shares, falseAlarms } = measureFindings(findSavings, life, 1001, 60);
    assert.deepEqual(
      Object.entries(shares).filter(([, share]) => share < 0.9),
      [],
    );
    assert.ok(falseAlarms <= 0.05, `False alarms: ${falseAlarms}`);
  });
}

it('finds nothing in no expenses', () => assert.deepEqual(found([]), []));

it('keeps the entry that has the receipt, whatever the spelling', () => {
  const pair = [
    expense('2026-12-01', 8900, 'Drill  BITS', { hasReceipt: false, deductible: false }),
    expense('2026-12-02', 8900, ' drill bits'),
  ];
  const [{ kind, cents, extraIds }] = findSavings({ expenses: pair, work: [], today: TODAY });
  assert.deepEqual([kind, cents, extraIds], ['duplicate', 8900, [pair[0].id]]);
});

it('knows a toll paid both ways from parking paid twice', () => {
  const days = Array.from({ length: 60 }, (_, ago) => addDays(TODAY, -ago));
  const daily = days.flatMap((day) => [
    expense(day, 520, 'Toll'),
    expense(day, 520, 'Toll'),
    expense(day, 1200, 'Parking'),
  ]);
  assert.deepEqual(found(daily), []);
  assert.deepEqual(found([...daily, expense(days[9], 1200, 'Parking')]), [['duplicate', 1200]]);
});

it('prices a repeat at today’s price, and a rise from the price of six months ago', () => {
  const prices = [4000, 4000, 4000, 4000, 4000, 4000, 4000, 4500, 4500, 4500, 5000, 5000];
  assert.deepEqual(found(monthly(prices, 'Storage')), [
    ['unmarked_repeat', 60_000],
    ['price_rise', 12_000],
  ]);
  assert.deepEqual(found(monthly([4000, 4000, ...Array(8).fill(4500)], 'Storage', { recurrence: 'monthly' })), []);
});

it('calls one huge bill unusual, and not a new price', () => {
  assert.deepEqual(found(monthly([4900, 4900, 4900, 4900, 4900, 21_000], 'Phone', { recurrence: 'monthly' })), [
    ['unusual_amount', 16_100],
  ]);
});

it('lets more work explain more fuel', () => {
  const weeks = Array.from({ length: 30 }, (_, ago) => ({
    date: addDays(TODAY, -7 * ago),
    times: ago < 8 ? 2 : 1,
    wobble: (ago % 4) * 150 + ago,
  }));
  const fuel = weeks.map(({ date, times, wobble }) =>
    expense(date, 6000 * times + wobble, 'Fuel', { category: 'fuel' }),
  );
  const work = (isBusier) =>
    weeks.map(({ date, times }) => ({ date, minutes: 1200 * (isBusier ? times : 1), cents: 60_000 }));
  assert.deepEqual(found(fuel, work(true)), []);
  const [[kind, cents]] = found(fuel, work(false));
  assert.deepEqual([kind, Math.round(cents / 1000) * 10], ['category_rise', 480]);
});

it('sees a rise in three bills, in one step or two', () => {
  for (const prices of [
    [4500, 5500, 5500],
    [4500, 5000, 5500],
    [4500, 4500, 5500],
  ]) {
    assert.deepEqual(found(monthly(prices, 'Phone', { recurrence: 'monthly' })), [['price_rise', 12_000]]);
    assert.deepEqual(found(monthly(prices, 'Phone')), [
      ['unmarked_repeat', 66_000],
      ['price_rise', 12_000],
    ]);
  }
  assert.deepEqual(found(monthly([4412, 4987, 5563], 'Hardware')), []);
});

it('does not take one dearer fill, or an extra between bills, for a new price', () => {
  const fills = [...Array(12).fill(5000), 7000];
  assert.deepEqual(found(every(7, fills, 'Shell', { category: 'fuel' })), []);
  assert.deepEqual(found(every(7, fills, 'Shell')), [['unmarked_repeat', 260_000]]);
  const extra = expense(TODAY, 6000, 'Phone');
  assert.deepEqual(found([...monthly(Array(6).fill(4500), 'Phone'), extra]), [['unmarked_repeat', 54_000]]);
});

it('says nothing of a bill that rose and was then stopped', () => {
  const bills = monthly([4500, 4500, 5500, 5500], 'Gym', { recurrence: 'monthly' });
  assert.deepEqual(found(bills.map((bill) => ({ ...bill, isStopped: true }))), []);
  assert.deepEqual(found(bills.map((bill) => ({ ...bill, date: addMonths(bill.date, -1) }))), []);
});

it('finds a subscription among a shop’s other charges, and one priced in another currency', () => {
  const others = every(11, [3120, 875, 2240, 4410, 1290, 1999, 3305, 2710, 1545], 'Amazon');
  assert.deepEqual(found([...monthly(Array(4).fill(999), 'Amazon'), ...others]), [['unmarked_repeat', 11_988]]);
  assert.deepEqual(found(monthly([1822, 1851, 1809, 1876], 'Dropbox')), [['unmarked_repeat', 22_512]]);
});

it('knows what is paid by the day or the trip from goods bought twice', () => {
  for (const category of ['travel', 'other']) {
    assert.deepEqual(found(every(1, [12_000, 12_000, 12_000], 'Motel', { category })), []);
    assert.deepEqual(found(every(1, [12_000, 12_000], 'Motel', { category })), []);
    assert.deepEqual(found(every(1, [2500, 2500], 'Parking', { category })), []);
    assert.deepEqual(found(every(0, [917, 917], 'Linkt', { category })), []);
    assert.deepEqual(found(every(0, [12_000, 12_000], 'Motel', { category })), [['duplicate', 12_000]]);
  }
  assert.deepEqual(found(every(1, [12_000, 12_000], 'Nhà nghỉ', { category: 'travel' })), []);
  assert.deepEqual(found(every(1, [8500, 8500], 'Kennards Hire', { category: 'tools' })), []);
  assert.deepEqual(found(every(1, [2500, 2500], 'Gloves', { category: 'uniform' })), [['duplicate', 2500]]);
  assert.deepEqual(found(every(1, [32_000, 32_000], 'Jetstar', { category: 'travel' })), [['duplicate', 32_000]]);
});

it('lets a refund settle a double charge, and lower a tax total', () => {
  const unproven = { hasReceipt: false };
  assert.deepEqual(found(every(1, [8900, 8900, -8900], 'Drill', unproven)), [['missing_receipt', 8900]]);
  assert.deepEqual(found(every(1, [8900, -900], 'Drill', unproven)), [['missing_receipt', 8000]]);
});

it('never suggests personal spending or a fine for tax', () => {
  const unmarked = { category: 'phone', deductible: false };
  assert.deepEqual(found([expense(TODAY, 900, 'Case', { ...unmarked, personal: true })]), []);
  assert.deepEqual(found([expense(TODAY, 41_000, 'Mobile phone fine', unmarked)]), [['avoidable_fee', 41_000]]);
});

it('costs takeaway by the year and by shop, from a few weeks, and leaves groceries alone', () => {
  const food = { category: 'food' };
  const expenses = [
    ...every(7, Array(8).fill(1400), 'KFC', food),
    ...every(7, Array(8).fill(2800), 'Pho Ha', food),
    ...every(3, Array(20).fill(2000), 'Coles', food),
  ];
  const [{ kind, cents, shops }, ...rest] = findSavings({ expenses, today: TODAY });
  assert.deepEqual([kind, cents, shops.map((shop) => shop.cents), rest], ['habit', 219_000, [146_000, 73_000], []]);
  assert.deepEqual(findSavings({ expenses, today: addDays(TODAY, 60) }), []);
});

it('adds up fees that buy nothing, and not those that buy something', () => {
  const fees = ['ATM Fee', 'Late fee', 'Union fee', 'Tip fee', 'Annual licence fee', 'Interest Charged'];
  assert.deepEqual(found(fees.map((name) => expense(TODAY, 2500, name, { category: 'fees' }))), [
    ['avoidable_fee', 5000],
    ['avoidable_fee', 2500],
  ]);
});

it('finds the company, or else the day, that travel makes the worst paid', () => {
  const days = Array.from({ length: 84 }, (_, ago) => addDays(TODAY, -ago)).filter((day) => weekdayOf(day) <= 5);
  const mondays = days.filter((day) => weekdayOf(day) === 1);
  const parking = mondays.map((day) => expense(day, 4000, 'Wilson Parking', { category: 'travel' }));
  function lowPay(expenses, mondayPayer, mondayCents) {
    const work = days.map((date) => ({
      date,
      minutes: 300,
      ...(mondays.includes(date) ? { payerId: mondayPayer, cents: mondayCents } : { payerId: 'near', cents: 15_000 }),
    }));
    const finding = findWorkCosts({ expenses, work, today: TODAY }).find(({ kind }) => kind === 'low_pay');
    return finding && [finding.payerId, finding.weekday, finding.hourLeftCents, finding.cents];
  }
  assert.deepEqual(lowPay(parking, 'city', 16_000), ['city', null, 2400, 36_000]);
  assert.deepEqual(lowPay(parking, 'near', 15_000), [null, 1, 2200, 48_000]);
  assert.equal(lowPay(parking, 'city', 20_000), undefined);
  assert.equal(lowPay([], 'city', 12_000), undefined);
  const underVehicle = parking.map((each) => ({ ...each, category: 'vehicle' }));
  assert.deepEqual(lowPay(underVehicle, 'city', 16_000), ['city', null, 2400, 36_000]);
  const personal = parking.map((each) => ({ ...each, personal: true }));
  assert.equal(lowPay(personal, 'city', 16_000), undefined);
  const [{ kind, cents }] = findWorkCosts({ expenses: parking, work: [], today: TODAY });
  assert.deepEqual([kind, cents], ['travel_cost', 208_600]);
});
