import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { RATES, addCompany, addShift, copiesOf, shiftDraft } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { rowById } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { findClashes } from './clashes.js';
import { readCompanies, removeCompany } from './companies.js';
import { saveSeries } from './series.js';
import { rollSeriesForward } from './settle.js';
import { shiftsBetween } from './shiftRows.js';
import { deleteShifts, saveShift } from './shifts.js';
import { saveTermsChange, workedShiftsChangedBy } from './termsChanges.js';

process.env.TZ = 'Australia/Sydney';

async function setUp() {
  const device = await openNodeDevice({ at: '2027-01-06T12:00:00+11:00' });
  const id = await addCompany(device);
  const row = (shiftId) => device.read(rowById, 'shifts', shiftId);
  const pay = (...ids) => Promise.all(ids.map(async (shiftId) => (await row(shiftId)).pay_cents));
  return { device, id, row, pay, add: (...args) => addShift(device, id, ...args) };
}

it('reprices scheduled shifts from the day that new rates begin, the night before included', async () => {
  const { device, id, pay, add } = await setUp();
  const shifts = [
    await add('2027-06-29'),
    await add('2027-06-30', { startTime: '22:00', endTime: '06:00' }),
    await add('2027-07-02'),
  ];
  await device.write(saveTermsChange, {
    company: { id, rates: [RATES, { ...RATES, from: '2027-07-01', weekday: 3150 }] },
  });
  assert.deepEqual(await pay(...shifts), [24000, 24900, 25200]);
});

it('changes a worked shift only when asked, and an invoiced one never', async () => {
  const { device, id, pay, add } = await setUp();
  const [worked, invoiced] = [await add('2027-01-04', { worked: true }), await add('2027-01-05', { worked: true })];
  await device.write(saveRow, 'shifts', { id: invoiced, invoice_id: randomUUID() });
  const rate = (weekday) => ({ company: { id, rates: [{ ...RATES, weekday }] } });

  await device.write(saveTermsChange, rate(3100));
  await device.write(saveShift, worked, { notes: 'A note changes no pay' });
  assert.deepEqual(await pay(worked, invoiced), [24000, 24000]);
  assert.deepEqual(await device.read(workedShiftsChangedBy, { company: { id, state: 'VIC' } }), []);

  await device.write(saveTermsChange, rate(3200), { repriceWorked: true });
  assert.deepEqual(await pay(worked, invoiced), [25600, 24000]);
  await assert.rejects(device.write(saveShift, invoiced, { endTime: '18:00' }), { code: 'invoiced' });
  await assert.rejects(device.write(deleteShifts, [invoiced]), { code: 'invoiced' });
});

it('follows a holiday that is added or switched off, in its own state only', async () => {
  const { device, pay, add } = await setUp();
  const perth = await addCompany(device, { state: 'WA', time_zone: 'Australia/Perth' });
  const shifts = [await add('2027-01-26'), await add('2027-01-27'), await addShift(device, perth, '2027-01-26')];
  await device.write(saveTermsChange, {
    holiday: { state: 'NSW', date: '2027-01-26', name: 'Australia Day', off: true },
  });
  await device.write(saveTermsChange, {
    holiday: { state: 'NSW', date: '2027-01-27', name: 'Show day', from_time: '12:00' },
  });
  assert.deepEqual(await pay(...shifts), [24000, 39000, 48000]);
});

it('moves and deletes an added holiday, and brings back a listed one that a part day replaced', async () => {
  const { device, pay, add } = await setUp();
  const shifts = [await add('2027-01-05', { worked: true }), await add('2027-01-26'), await add('2027-01-27')];
  const on = (date, from_time = null) => ({ state: 'NSW', date, name: 'Show Day', from_time });
  const payAfter = (change) =>
    device.write(saveTermsChange, change, { repriceWorked: true }).then(() => pay(...shifts));
  assert.deepEqual(await payAfter({ holiday: on('2027-01-05') }), [48000, 48000, 24000]);
  assert.deepEqual(
    await payAfter({ holiday: on('2027-01-27'), removedHoliday: on('2027-01-05') }),
    [24000, 48000, 48000],
  );
  assert.deepEqual(await payAfter({ removedHoliday: on('2027-01-27') }), [24000, 48000, 24000]);
  assert.deepEqual(await payAfter({ holiday: on('2027-01-26', '13:00') }), [24000, 36000, 24000]);
  assert.deepEqual(await payAfter({ removedHoliday: on('2027-01-26') }), [24000, 48000, 24000]);
});

it('archives a company with history, and its series stays ended', async () => {
  const { device, id, add } = await setUp();
  await add('2027-01-04', { worked: true });
  await add('2027-01-20');
  await device.write(saveSeries, randomUUID(), shiftDraft(id, '2027-01-06', { repeat: 'weekly', weekdays: [3] }));
  await device.write(removeCompany, id, { keepFuture: false });
  device.clock.now += 200 * 86_400_000;
  await device.write(rollSeriesForward);
  const left = await device.read(shiftsBetween, '2027-01-01', '2029-01-01');
  assert.deepEqual(
    left.map((shift) => shift.date),
    ['2027-01-04', '2027-01-06'],
  );
  assert.equal((await device.read(readCompanies))[0].archived, true);
});

it('finds an overlap across midnight and time zones, and makes no second copy of a shift', async () => {
  const { device, row, add } = await setUp();
  const perth = await addCompany(device, { name: 'West Co', state: 'WA', time_zone: 'Australia/Perth' });
  await addShift(device, perth, '2027-01-11', { startTime: '22:00', endTime: '06:30' });
  const [clashing, clear] = [await row(await add('2027-01-12')), await row(await add('2027-01-11'))];
  const clashes = await device.read(findClashes, [clashing, clear]);
  assert.deepEqual(
    clashes.map(({ id, other }) => [id, other.payer.name]),
    [[clashing.id, 'West Co']],
  );
  const copies = await copiesOf(device, clear, ['2027-01-12', '2027-01-16']);
  assert.deepEqual(
    copies.map((copy) => [copy.date, copy.pay_cents]),
    [['2027-01-16', 32000]],
  );
});
