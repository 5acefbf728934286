import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { selectItems } from '../../data/database/outbox.js';
import { rowById, selectRows } from '../../data/database/rows.js';
import { saveRow, saveRows } from '../../data/database/save.js';
import { saveSeries } from '../../data/schedule/series.js';
import { shiftsBetween } from '../../data/schedule/shiftRows.js';
import { saveShift } from '../../data/schedule/shifts.js';
import { saveTermsChange } from '../../data/schedule/termsChanges.js';
import { discardRejection, readRejections, retryRejections } from '../../data/sync/rejected.js';
import { Refusal } from '../../domain/refusal.js';
import { MAX_RECORD_BYTES_PER_ACCOUNT } from '../../domain/syncLimits.js';
import { RATES, addCompany, addShift, shiftDraft } from '../../testing/examples.js';
import { backUpAccount } from '../../testing/serverBackup.js';
import { droppingAfter, twoDevices } from '../../testing/syncedDevices.js';
import { syncRecords } from './sync.js';

const server = await startTestServer();
after(server.stop);

const FULL = { record_bytes: MAX_RECORD_BYTES_PER_ACCOUNT };

const saveClient = (device, fields) => device.write(saveRow, 'clients', { id: randomUUID(), ...fields });
const clientNames = async (device) => (await device.read(selectRows, 'clients')).map(({ name }) => name).sort();
const reasonsOn = async (device) => (await device.read(readRejections)).map(({ reason }) => reason);
const raiseRate = (device, id) =>
  device.write(saveTermsChange, { company: { id, rates: [{ ...RATES, weekday: 3500 }] } });
const discardFirst = async (device) => device.write(discardRejection, (await device.read(readRejections))[0]);

/** As an older version of the app, with looser rules, might have queued it. */
const spoilLastItem = (device) =>
  device.write((tx) =>
    tx.all(`UPDATE outbox SET payload = json_set(payload, '$.email', 'nonsense')
            WHERE position = (SELECT max(position) FROM outbox)`),
  );

it('reprices a shift that was added offline while another device changed the rate', async () => {
  const { phone, web, sync } = await twoDevices(server);
  const companyId = await addCompany(phone);
  await sync(phone, web);
  const id = await addShift(phone, companyId, '2026-01-12');
  await raiseRate(web, companyId);
  await sync(web, phone, web);
  for (const device of [phone, web]) assert.equal((await device.read(rowById, 'shifts', id)).pay_cents, 28000);
});

it('keeps the times and pay of a shift worked offline while another device reprices it and edits its series', async () => {
  for (const order of [
    ['phone', 'web', 'phone'],
    ['web', 'phone', 'web'],
  ]) {
    const { sync, id, ...devices } = await twoDevices(server);
    const { phone, web } = devices;
    const companyId = await addCompany(phone);
    const mondays = shiftDraft(companyId, '2026-01-05', { repeat: 'weekly', weekdays: [1] });
    await phone.write(saveSeries, id, mondays);
    await sync(phone, web);

    const [shift] = await phone.read(shiftsBetween, '2026-01-05', '2026-01-05');
    await phone.write(saveShift, shift.id, { worked: true, endTime: '18:00' });
    await raiseRate(web, companyId);
    await web.write(saveSeries, id, { ...mondays, weekdays: [2] });
    await sync(...order.map((name) => devices[name]));
    for (const device of [phone, web]) {
      const shifts = await device.read(shiftsBetween, '2026-01-05', '2026-01-12');
      assert.deepEqual(
        shifts.map((each) => [each.date, each.actual_end, each.pay_cents]),
        [
          ['2026-01-05', '2026-01-05T18:00:00+11:00', 27000],
          ['2026-01-06', null, 28000],
        ],
      );
    }
  }
});

it('keeps an edit that is made while a pull is on its way', async () => {
  const { api, phone, web, sync, id } = await twoDevices(server);
  await saveClient(phone, { id, name: 'Bea' });
  await sync(phone, web);
  await saveClient(phone, { id, name: 'Older', notes: 'From the phone' });
  await sync(phone);
  async function signed(request) {
    const reply = await droppingAfter(request.method ? 0 : 1, api).signed(request);
    await saveClient(web, { id, name: 'Newer' });
    return reply;
  }
  await assert.rejects(syncRecords(web, { signed }), { code: 'offline' });
  const { name, notes } = await web.read(rowById, 'clients', id);
  assert.deepEqual([name, notes], ['Newer', 'From the phone']);
});

it('goes on from the last saved page, and says how far it is', async () => {
  const { api, phone, web, sync } = await twoDevices(server);
  await phone.write(
    saveRows,
    'clients',
    Array.from({ length: 1200 }, () => ({ id: randomUUID(), name: 'Bea' })),
  );
  await sync(phone);
  const seen = [];
  const onProgress = (progress) => seen.push(progress);
  await assert.rejects(syncRecords(web, droppingAfter(1, api), { onProgress }), { code: 'offline' });
  const saved = (await clientNames(web)).length;
  assert.ok(saved > 0);
  assert.deepEqual(
    seen,
    [0, saved].map((done) => ({ done, total: 1200 })),
  );
  await syncRecords(web, api, { onProgress });
  const rest = 1200 - saved;
  assert.deepEqual([seen.at(-1), (await clientNames(web)).length], [{ done: rest, total: rest }, 1200]);
});

it('counts attempts, and doesn’t make screens read again for its own echo', async () => {
  const { api, phone, sync } = await twoDevices(server);
  await addShift(phone, await addCompany(phone), '2026-01-12');
  const heard = [];
  phone.onChange((change) => change.hasRecords && heard.push(change));
  const offline = droppingAfter(0, api);
  await assert.rejects(syncRecords(phone, offline), { code: 'offline' });
  await assert.rejects(syncRecords(phone, offline), { code: 'offline' });
  assert.deepEqual(
    (await phone.read(selectItems, 'true')).map(({ attempts }) => attempts),
    [2, 2],
  );
  await sync(phone);
  assert.deepEqual([await phone.read(selectItems, 'true'), heard], [[], []]);
});

it('sends its rows again to a server that was restored, even after others have written to it', async () => {
  const { api, userId, phone, web, sync, id } = await twoDevices(server);
  await saveClient(phone, { name: 'Before' });
  await sync(phone, web);
  const restore = await backUpAccount(server, userId);
  await saveClient(phone, { id, name: 'Accepted, never pulled' });
  await assert.rejects(syncRecords(phone, droppingAfter(1, api)));
  await restore();
  for (const name of ['One', 'Two']) await saveClient(web, { name });
  await saveClient(phone, { id, notes: 'An edit to a row that the server lost' });
  await sync(web, phone, web);
  for (const device of [phone, web]) {
    assert.deepEqual(await clientNames(device), ['Accepted, never pulled', 'Before', 'One', 'Two']);
    assert.deepEqual(await reasonsOn(device), []);
  }
});

it('lets other changes past a rejected one, and sends that once it is fixed', async () => {
  const { phone, web, sync, id } = await twoDevices(server);
  await saveClient(phone, { id, name: 'Bea' });
  await spoilLastItem(phone);
  await saveClient(phone, { id, notes: 'Gate code 12' });
  await saveClient(phone, { name: 'Cal' });
  await sync(phone, web);
  assert.deepEqual([await reasonsOn(phone), await clientNames(web)], [['emailInvalid'], ['Cal']]);

  await saveClient(phone, { id, email: 'bea@example.com' });
  await sync(phone, web);
  const { name, notes, email } = await web.read(rowById, 'clients', id);
  assert.deepEqual([await reasonsOn(phone), name, notes, email], [[], 'Bea', 'Gate code 12', 'bea@example.com']);
});

it('goes back to the server’s latest row when a rejected edit is discarded', async () => {
  const { phone, web, sync, id } = await twoDevices(server);
  await saveClient(phone, { id, name: 'Bea' });
  await sync(phone, web);
  await saveClient(phone, { id, name: 'Refused' });
  await spoilLastItem(phone);
  await saveClient(web, { id, notes: 'From the web' });
  await sync(phone, web, phone);
  assert.deepEqual(await clientNames(phone), ['Refused']);
  await discardFirst(phone);
  await sync(web);
  assert.deepEqual(await phone.read(rowById, 'clients', id), await web.read(rowById, 'clients', id));
});

it('keeps a rejected company that a shift needs, and sends both when there is room', async () => {
  const { phone, web, sync, setUsage } = await twoDevices(server);
  await saveClient(phone, { name: 'Bea' });
  await sync(phone);
  await setUsage(FULL);
  await saveClient(phone, { name: 'No room' });
  const id = await addShift(phone, await addCompany(phone), '2026-01-12');
  await sync(phone);
  assert.deepEqual(await reasonsOn(phone), ['accountFull', 'accountFull', 'accountFull']);
  await discardFirst(phone);
  await assert.rejects(discardFirst(phone), { code: 'stillNeeded' });

  await setUsage({ record_bytes: 0 });
  await phone.write(retryRejections);
  await sync(phone, web);
  assert.deepEqual([await clientNames(phone), (await web.read(rowById, 'shifts', id)).pay_cents], [['Bea'], 24000]);
});

it('finds the one item for which a proxy refuses a whole request', async () => {
  const { api, phone, web, sync, id } = await twoDevices(server);
  await saveClient(phone, { id, name: 'Bea' });
  await sync(phone);
  for (const fields of [{ name: 'Al' }, { id, name: 'Huge' }, { name: 'Cal' }]) await saveClient(phone, fields);
  const tooBig = Object.assign(new Refusal('tooBig'), { status: 413 });
  const signed = (request) => (/Huge/.test(JSON.stringify(request)) ? Promise.reject(tooBig) : api.signed(request));
  await syncRecords(phone, { signed });
  assert.deepEqual(await reasonsOn(phone), ['tooBig']);
  await discardFirst(phone);
  await sync(phone, web);
  for (const device of [phone, web]) assert.deepEqual(await clientNames(device), ['Al', 'Bea', 'Cal']);
});

it('lets an edit beat what it saw, even when two fast clocks claim the same time', async () => {
  const { phone, web, sync, id } = await twoDevices(server);
  phone.clock.now = web.clock.now = Date.parse('2090-01-01');
  await saveClient(phone, { id, name: 'Zed' });
  await sync(phone, web);
  await saveClient(web, { id, name: 'Abe' });
  await sync(web, phone);
  assert.deepEqual([await clientNames(phone), await clientNames(web)], [['Abe'], ['Abe']]);
});
