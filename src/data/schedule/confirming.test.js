import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { addCompany, addShift, shiftDraft } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { readTotals } from '../database/totals.js';
import { saveJob } from '../jobs/jobs.js';
import { cancelWork, confirmAllWork, readUnconfirmed, unconfirmWork } from './confirming.js';
import { saveSeries } from './series.js';
import { countUnconfirmed } from './unconfirmed.js';

process.env.TZ = 'Australia/Sydney';
const OPTIONS = { limit: 30, timeZone: 'Australia/Sydney' };
const ALL_TIME = { from: '2000-01-01', to: '2099-12-31' };

async function atNoon() {
  const device = await openNodeDevice({ at: '2027-01-06T12:00:00+11:00' });
  const companyId = await addCompany(device);
  async function job(date, start = null, end = null) {
    const id = randomUUID();
    await device.write(saveJob, id, { clientName: 'Bea Long', title: 'Gate', price_cents: 10000, date, start, end });
    return id;
  }
  const shift = (date, startTime, endTime, fields) =>
    addShift(device, companyId, date, { startTime, endTime, ...fields });
  const waiting = async () => (await device.read(readUnconfirmed, OPTIONS)).entries;
  return { device, companyId, job, shift, waiting };
}

it('lists scheduled work only once it is over, newest first', async () => {
  const { device, job, shift, waiting } = await atNoon();
  const over = [
    await shift('2027-01-06', '08:00', '12:00'),
    await job('2027-01-06', '07:00', '08:00'),
    await job('2027-01-05'),
  ];
  await shift('2027-01-06', '11:00', '12:01');
  await shift('2027-01-04', '09:00', '17:00', { worked: true });
  await device.write(cancelWork, { kind: 'shift', id: await shift('2027-01-03', '09:00', '17:00') });
  await job('2027-01-06');
  await job('2027-01-06', '09:00');
  await job('2027-01-05', '23:00', '13:00');
  const ids = (await waiting()).map((entry) => entry.id);
  assert.deepEqual(ids, over);
  assert.deepEqual(await device.read(countUnconfirmed, device.clock.now), { count: 3, hasMore: false });
});

it('confirms all but what could be paid twice', async () => {
  const { device, job, shift, waiting } = await atNoon();
  await shift('2026-12-14', '22:00', '06:00', { worked: true });
  const left = {
    [await shift('2026-12-15', '05:00', '09:00')]: 'worked',
    [await job('2026-12-15', '04:00', '05:00')]: 'worked',
    [await shift('2026-12-16', '09:00', '13:00')]: 'planned',
    [await shift('2026-12-16', '12:00', '15:00')]: 'planned',
  };
  await shift('2026-12-14', '18:00', '22:00');
  await job('2026-12-15');
  const { confirmed, leftCount } = await device.write(confirmAllWork, OPTIONS);
  assert.deepEqual([confirmed.length, leftCount], [2, 4]);
  assert.deepEqual(Object.fromEntries((await waiting()).map(({ id, overlaps }) => [id, overlaps])), left);
  assert.equal((await device.read(readTotals, ALL_TIME)).earnedCents, 24000 + 12000 + 10000);
});

it('pages a long list, confirms it whole, and undoes that', async () => {
  const { device, companyId } = await atNoon();
  const daily = { repeat: 'weekly', weekdays: [1, 2, 3, 4, 5, 6, 7], until: '2026-12-31' };
  await device.write(saveSeries, randomUUID(), shiftDraft(companyId, '2026-01-01', daily));
  const before = await device.read(readUnconfirmed, OPTIONS);
  assert.deepEqual([before.count, before.entries.length, before.entries[0].date], [365, 30, '2026-12-31']);
  assert.deepEqual(await device.read(countUnconfirmed, device.clock.now), { count: 99, hasMore: true });

  const { confirmed } = await device.write(confirmAllWork, OPTIONS);
  assert.equal((await device.read(readTotals, ALL_TIME)).earnedCents, before.cents);
  await device.write(unconfirmWork, confirmed);
  assert.equal((await device.read(readTotals, ALL_TIME)).projectedCents, before.cents);
});

it('refuses to cancel a shift that was worked meanwhile', async () => {
  const { device, shift } = await atNoon();
  const id = await shift('2027-01-04', '09:00', '17:00', { worked: true });
  await assert.rejects(device.write(cancelWork, { kind: 'shift', id }), { code: 'alreadyWorked' });
});
