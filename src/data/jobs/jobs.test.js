import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import * as v from 'valibot';
import { startTestServer } from '../../../server/testing.js';
import { pick } from '../../domain/collections.js';
import { JOB_PART_FORMS } from '../../domain/forms/job.js';
import { syncRecords } from '../../services/sync/sync.js';
import { nodeApi } from '../../testing/nodeApi.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { rowById } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { readCalendar } from '../schedule/calendar.js';
import { readClients, removeClient } from './clients.js';
import { deleteJob, saveJob, setJobsStatus } from './jobs.js';

const server = await startTestServer();
after(server.stop);

const JOB = { clientName: 'Bea Long', title: 'Gate', price_cents: 20000, date: '2026-01-07', start: '09:00' };

async function withJob(fields) {
  const [device, id] = [await openNodeDevice({ at: '2026-01-05' }), randomUUID()];
  await device.write(saveJob, id, { ...JOB, ...fields });
  return { device, id, job: () => device.read(rowById, 'jobs', id) };
}

it('makes a client once, whatever the letter case, and gives the next another colour', async () => {
  const { device } = await withJob();
  for (const clientName of ['BEA  long', 'Carl']) await device.write(saveJob, randomUUID(), { ...JOB, clientName });
  const [bea, carl, ...more] = await device.read(readClients);
  assert.deepEqual([bea.name, carl.name, more], ['Bea Long', 'Carl', []]);
  assert.notEqual(bea.colour, carl.colour);
});

it('shows a job on the Calendar of someone with no company', async () => {
  const { device } = await withJob({ start: '22:00', end: '02:00', done: true });
  const { entries, totals, hasPayers } = await device.read(readCalendar, '2026-01-05', '2026-01-11');
  assert.deepEqual(pick(entries[0], ['state', 'title', 'overnight']), {
    state: 'worked',
    title: 'Gate',
    overnight: true,
  });
  assert.deepEqual([totals.earnedCents, hasPayers], [20000, true]);
});

it('drops the coordinates with the pin', async () => {
  const { device, id, job } = await withJob({ pin: { lat: -33.8, lng: 151, approximate: true } });
  await device.write(saveJob, id, { address: '1 New St', pin: null });
  assert.deepEqual(pick(await job(), ['lat', 'lng', 'approximate']), { lat: null, lng: null, approximate: false });
});

it('locks what an invoice shows, and nothing else', async () => {
  const { device, id, job } = await withJob({ done: true });
  await device.write(saveRow, 'jobs', { id, invoice_id: randomUUID() });
  const attempts = [
    ...[{ price_cents: 1 }, { start: '10:00' }, { clientName: 'Carl' }, { done: false }].map((change) => [
      saveJob,
      id,
      change,
    ]),
    [setJobsStatus, [id], 'cancelled'],
    [deleteJob, id],
  ];
  for (const attempt of attempts) await assert.rejects(device.write(...attempt), { code: 'invoiced' });
  await device.write(saveJob, id, { notes: 'Key under the mat' });
  assert.equal((await job()).notes, 'Key under the mat');
});

for (const [name, fields, archived] of [
  ['deletes a client with only future jobs', {}, []],
  ['archives a client with a done job', { done: true }, [true]],
  ['archives a client with a past job', { date: '2026-01-02' }, [true]],
]) {
  it(name, async () => {
    const { device, job } = await withJob(fields);
    await device.write(removeClient, (await job()).client_id, { keepFuture: false });
    assert.deepEqual(
      (await device.read(readClients)).map((client) => client.archived),
      archived,
    );
    assert.equal(Boolean((await job()).deleted_at), archived.length === 0);
  });
}

for (const [start, end, problem] of [
  ['', '', undefined],
  ['10pm', '2am', undefined],
  ['9', '5', 'shiftTooLong'],
  ['9', '09:00', 'endEqualsStart'],
  ['', '5pm', 'jobStartMissing'],
]) {
  it(`finds ${problem ?? 'nothing wrong'} in a job from "${start}" to "${end}"`, () => {
    assert.equal(v.safeParse(JOB_PART_FORMS.time, { start, end }).issues?.[0].message, problem);
  });
}

/** The job on both devices after each has edited it offline, the web a day later, in both orders of arrival. */
async function afterEdits(onPhone, onWeb) {
  const results = [];
  for (const phoneFirst of [true, false]) {
    const api = nodeApi(server.address, await server.register());
    const [{ device: phone, id }, web] = [await withJob({ done: true }), await openNodeDevice({ at: '2026-01-06' })];
    for (const device of [phone, web]) await syncRecords(device, api);
    await phone.write(saveRow, 'jobs', { id, ...onPhone });
    await web.write(saveJob, id, onWeb);
    for (const device of phoneFirst ? [phone, web, phone] : [web, phone, web]) await syncRecords(device, api);
    for (const device of [phone, web]) results.push(await device.read(rowById, 'jobs', id));
  }
  return results;
}

it('keeps a price and a time that were edited on two devices', async () => {
  for (const job of await afterEdits({ price_cents: 25000 }, { start: '10:00' })) {
    assert.deepEqual([job.price_cents, job.start], [25000, '10:00']);
  }
});

it('keeps a job as it was invoiced, against later edits that had not seen the invoice', async () => {
  const invoice_id = randomUUID();
  for (const job of await afterEdits({ invoice_id }, { price_cents: 1, start: '10:00', done: false, notes: 'Late' })) {
    assert.deepEqual(
      [job.invoice_id, job.price_cents, job.start, job.status, job.notes],
      [invoice_id, 20000, '09:00', 'done', 'Late'],
    );
  }
});
