import assert from 'node:assert/strict';
import { it } from 'node:test';
import { awardCard } from '../../domain/awards.js';
import { FIRST_DAY } from '../../domain/days.js';
import { heldBy } from '../../domain/invoices/heldWork.js';
import { withRule } from '../../domain/rateRules.js';
import { termsOf } from '../../domain/schedule/terms.js';
import { paySoFar, rateNow } from '../../domain/schedule/timer.js';
import { describeInvoice } from '../../services/invoices/describe.js';
import { RATES, addCompany, addShift } from '../../testing/examples.js';
import { addDraft, sendByHand, shown } from '../../testing/invoiceSteps.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { assertPaidAfresh, payWeekSteps } from '../../testing/payWeekSteps.js';
import { seededRandom } from '../../testing/random.js';
import { rowById, selectRows } from '../database/rows.js';
import { readHistory } from '../history/history.js';
import { entriesCsv } from '../history/historyCsv.js';
import { readOldPay, readStillOwed } from '../invoices/repricing.js';
import { voidInvoice } from '../invoices/writing.js';
import { saveProfile } from '../profile.js';
import { forgetPayChanges, readPayChanges } from './payChanges.js';
import { deleteShifts, restoreShift, saveShift } from './shifts.js';
import { saveTermsChange, workedShiftsChangedBy } from './termsChanges.js';
import { quickStart, readRunning } from './timer.js';

const OVERTIME = { dayMinutes: 600, weekMinutes: 600, firstMinutes: 120, firstRateCents: 4500, thenRateCents: 6000 };
const WITH_OVERTIME = { ...RATES, overtime: OVERTIME };
const CLEANER = {
  from: FIRST_DAY,
  ...awardCard({ award: 'cleaning', employment: 'casual', weekdayCents: 3385, minimumMinutes: 120 }),
};
const WEEK = { from: '2027-01-11', to: '2027-01-17' };

async function setUp(card) {
  const device = await openNodeDevice({ at: '2027-01-15T18:00:00+11:00' });
  const id = await addCompany(device, { rates: [card] });
  return {
    device,
    id,
    work: (day, fields) => addShift(device, id, `2027-01-${day}`, { worked: true, ...fields }),
    payOf: async (shiftId) => (await device.read(rowById, 'shifts', shiftId)).pay_cents,
    told: async () => (await device.read(readPayChanges)).map(({ wasCents, cents }) => [wasCents, cents]),
    changeCard: (changed, options) => device.write(saveTermsChange, { company: { id, rates: [changed] } }, options),
  };
}

it('stores what pricing each week afresh gives, after every edit', async () => {
  for (let seed = 1; seed <= 12; seed += 1) {
    const random = seededRandom(seed);
    const device = await openNodeDevice({ at: '2027-01-06T08:00:00+11:00', newId: random.uuid });
    const steps = payWeekSteps(random, '2027-01-20', () => true);
    await steps.setUp(device);
    for (let step = 0; step < 30; step += 1) {
      await random.oneOf(steps.actions)(device);
      const [[company], shifts] = [await device.read(selectRows, 'companies'), await device.read(selectRows, 'shifts')];
      assertPaidAfresh(shifts, company, { keepsOwnTerms: steps.missedAChange });
    }
  }
});

it('tells of a worked shift that an earlier one puts into overtime, unless that is undone first', async () => {
  const { device, work, payOf, told } = await setUp(WITH_OVERTIME);
  const tuesday = await work(12);
  const monday = await work(11);
  assert.deepEqual([await payOf(tuesday), await told()], [39_000, [[24_000, 39_000]]]);
  await device.write(deleteShifts, [monday]);
  assert.deepEqual([await payOf(tuesday), await told()], [24_000, []]);
  await device.write(restoreShift, monday);
  await device.write(forgetPayChanges, await device.read(readPayChanges));
  assert.deepEqual([await payOf(tuesday), await told()], [39_000, []]);
});

it('works out overtime at the rates that a worked shift kept, and keeps them through a new extra', async () => {
  const { device, work, payOf, changeCard } = await setUp(WITH_OVERTIME);
  const tuesday = await work(12);
  await changeCard({ ...RATES, weekday: 5000 });
  await work(11);
  await device.write(saveShift, tuesday, { extras: [{ name: 'Meal', cents: 1974 }] });
  assert.equal(await payOf(tuesday), 40_974);
  assert.equal((await device.read(readOldPay, [tuesday]))[0].repriced.pay_cents, 41_974);
});

it('keeps the old rate of a shift with no rules when an extra is added or removed', async () => {
  const { device, work, payOf, changeCard } = await setUp(RATES);
  const shift = await work(12);
  await changeCard({ ...WITH_OVERTIME, weekday: 5000 });
  await device.write(saveShift, shift, { extras: [{ name: 'Meal', cents: 1000 }] });
  await work(11);
  assert.equal(await payOf(shift), 25_000);
  await device.write(saveShift, shift, { extras: [] });
  assert.equal(await payOf(shift), 24_000);
});

it('asks about a new rule only where it changes pay, and applies it later where it did not', async () => {
  const { device, id, work, payOf, changeCard } = await setUp(RATES);
  const tuesday = await work(12);
  const askedBy = async (card) => (await device.read(workedShiftsChangedBy, { company: { id, rates: [card] } })).length;
  assert.deepEqual([await askedBy(withRule(RATES, { kind: 'minimum' }, 540)), await askedBy(WITH_OVERTIME)], [1, 0]);
  await changeCard(WITH_OVERTIME);
  await work(11);
  assert.equal(await payOf(tuesday), 39_000);
});

it('leaves an invoiced shift, shows what is still owed, and reprices it once it is freed', async () => {
  const { device, id, work, payOf, told } = await setUp(WITH_OVERTIME);
  const tuesday = await work(12);
  await device.write(saveProfile, { name: 'Mai Tran', state: 'NSW' });
  const invoiceId = await addDraft(device, id, [tuesday]);
  await sendByHand(device, invoiceId);
  await work(11);
  const [{ repriced }] = await device.read(readStillOwed, [tuesday]);
  assert.deepEqual([await payOf(tuesday), repriced.pay_cents, await told()], [24_000, 39_000, [[24_000, 39_000]]]);
  await device.write(forgetPayChanges, await device.read(readPayChanges));
  await work(14);
  assert.deepEqual(await told(), []);
  await device.write(voidInvoice, invoiceId);
  assert.equal(await payOf(tuesday), 39_000);
});

it('splits History and the CSV by every kind of line, with a top-up as no hours', async () => {
  const { device, work } = await setUp(CLEANER);
  await work(11, { startTime: '05:00', endTime: '06:00' });
  await work(11, { startTime: '09:00', endTime: '17:00', extras: [{ name: '=Meal', cents: 1000 }] });
  const { groups } = await device.read(readHistory, { by: 'week', period: WEEK });
  assert.deepEqual(groups[0].split, [
    { kind: 'weekday', cents: 22_341, minutes: 396 },
    { kind: 'time', cents: 3791, minutes: 60 },
    { kind: 'overtime', cents: 6635, minutes: 84 },
    { kind: 'minimum', cents: 3791, minutes: 0 },
    { kind: 'allowance', cents: 1471, minutes: 0 },
  ]);
  const csv = Object.values(await device.read(entriesCsv, { period: WEEK })).join();
  assert.match(csv, /Overtime hours,Overtime pay,Top-up pay,Allowances and extras pay,How the pay adds up/);
  assert.match(csv, /1 h 24 min overtime × \$47.39 \(Overtime, after 7 h 36 min in one day\)/);
});

it('invoices each line with its reason, and can rebuild the shift from the invoice', async () => {
  const { device, id, work } = await setUp(CLEANER);
  await device.write(saveProfile, { name: 'Mai Tran', state: 'NSW' });
  const shiftId = await work(11, { startTime: '05:00', endTime: '06:00', extras: [{ name: 'Meal', cents: 1000 }] });
  const invoice = await shown(device, await addDraft(device, id, [shiftId]));
  const rowsOf = (toggles) =>
    describeInvoice({ ...invoice, ...toggles }).rows.map(({ cells, notes }) =>
      [cells.description, cells.hours, cells.amount, notes.at(-1)].join(' | '),
    );
  assert.deepEqual(rowsOf({}), [
    'Shift, special hours rate | 1 h | $37.91 | The shift starts between 6:00 pm and 6:00 am',
    'Same shift, top-up rate | 1 h | $37.91 | A shift is paid for at least 2 h',
    'Meal |  | $10.00 | Extra for this shift',
  ]);
  assert.deepEqual(rowsOf({ show_rates: false }), ['Shift | 1 h | $85.82 | 5:00 am – 6:00 am']);

  const shift = await device.read(rowById, 'shifts', shiftId);
  const edited = { ...shift, extras: [], pay_lines: [], pay_cents: 0, paid_min: 0 };
  assert.deepEqual({ ...edited, ...heldBy(invoice, edited) }, shift);
});

it("counts the day's earlier shifts on the timer", async () => {
  const { device, id, work } = await setUp(CLEANER);
  await work(15, { startTime: '06:00', endTime: '13:00' });
  await device.write(quickStart, id);
  const { entries, around } = await device.read(readRunning);
  const [{ record, payer }] = entries;
  const after = (minutes, figure) =>
    figure(record, { terms: termsOf(payer, []), around }, device.clock.now + minutes * 60_000);
  const rateAfter = (minutes) => [after(minutes, rateNow).rate.rateCents, after(minutes, rateNow).minutesToOvertime];
  assert.deepEqual([0, 35, 36].map(rateAfter), [
    [3791, 36],
    [3791, 1],
    [4739, 0],
  ]);
  assert.equal(after(120, paySoFar).cents, 2275 + 6635 + 471);
});
