// Version 1.0.0's own code, beside this version's.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { join } from 'node:path';
import { after, it } from 'node:test';
import { startTestServer } from '../../../server/testing.js';
import { rowById, selectRows } from '../../data/database/rows.js';
import { readTotals } from '../../data/database/totals.js';
import { saveTermsChange } from '../../data/schedule/termsChanges.js';
import { readProgress } from '../../data/sync/progress.js';
import { FORMAT } from '../../domain/format.js';
import { RATES } from '../../testing/examples.js';
import { nodeApi } from '../../testing/nodeApi.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { unpackRelease } from '../../testing/releasedCode.js';
import { syncRecords } from './sync.js';

const release = unpackRelease('1.0.0');
const old = await release.load(
  ...['examples', 'nodeApi', 'nodeDevice'].map((name) => `src/testing/${name}.js`),
  ...['sync/sync', 'sync/rejected', 'database/rows'].map((name) => `src/services/${name}.js`),
  ...['series', 'shifts', 'termsChanges'].map((name) => `src/services/schedule/${name}.js`),
  'src/services/expenses/expenses.js',
  'src/domain/reminders/versions.js',
  'server/testing.js',
);
const server = await startTestServer();
after(() => server.stop().then(release.remove));

const at = '2026-01-07T08:00:00+11:00';
const JANUARY = { from: '2026-01-01', to: '2026-01-31' };
const [FEBRUARY_RISE, JULY_RISE] = [
  { ...RATES, from: '2026-02-01', weekday: 3500 },
  { ...RATES, from: '2026-07-01', weekday: 3800 },
];

async function oldPhoneOn({ address, addAccount }) {
  const [session, file] = [await addAccount(), join(release.folder, `${randomUUID()}.db`)];
  const [phone, oldApi] = [await old.openNodeDevice({ at, file }), old.nodeApi(address, session)];
  const id = await old.addCompany(phone);
  await old.syncRecords(phone, oldApi);
  const update = () => phone.close().then(() => openNodeDevice({ at, file }));
  return { phone, oldApi, api: nodeApi(address, session), id, update };
}

async function workOffline(phone, id) {
  await old.addShift(phone, id, '2026-01-05', { worked: true });
  await phone.write(
    old.saveSeries,
    randomUUID(),
    old.shiftDraft(id, '2026-01-13', { repeat: 'weekly', weekdays: [2] }),
  );
  const bill = { date: '2026-01-06', category: 'phone', amount_cents: 1500, recurrence: 'weekly' };
  await phone.write(old.saveExpense, randomUUID(), bill);
  await phone.write(old.saveTermsChange, { company: { id, rates: [RATES, JULY_RISE] } });
}

it('syncs old apps with each other, and with a new one that has only read', async () => {
  const { phone, oldApi, api, id } = await oldPhoneOn(server);
  await syncRecords(await openNodeDevice({ at }), api);
  await workOffline(phone, id);
  await old.syncRecords(phone, oldApi);
  const tablet = await old.openNodeDevice({ at });
  await old.syncRecords(tablet, oldApi);
  for (const table of ['companies', 'shift_series', 'shifts', 'expenses', 'expense_repeats']) {
    const [here, there] = await Promise.all(
      [phone, tablet].map((each) => each.read(old.selectRows, table, 'ORDER BY id')),
    );
    assert.deepEqual(there, here);
  }
});

it('refuses an old app once a new one has written, and takes its outbox after the update', async () => {
  const { phone, oldApi, api, id, update } = await oldPhoneOn(server);
  const web = await openNodeDevice({ at });
  await syncRecords(web, api);
  await web.write(saveTermsChange, { company: { id, rates: [RATES, FEBRUARY_RISE] } });
  await syncRecords(web, api);
  await assert.rejects(old.syncRecords(phone, oldApi), { status: 426 });

  await workOffline(phone, id);
  const { waiting } = await phone.read(old.readQueueCounts);
  await assert.rejects(old.syncRecords(phone, oldApi), { status: 426 });
  assert.deepEqual(await phone.read(old.readQueueCounts), { waiting, attempts: 1, rejected: 0 });
  assert.ok(old.needsUpdate('1.0.0', (await oldApi.open({ url: '/config/min-version' })).minVersion));

  const updated = await update();
  assert.equal((await updated.read(readProgress)).cursor, '');
  for (const device of [updated, web, updated]) await syncRecords(device, api);
  for (const device of [updated, web]) {
    assert.deepEqual((await device.read(rowById, 'companies', id)).rates, [RATES, FEBRUARY_RISE, JULY_RISE]);
    assert.deepEqual(await device.read(readTotals, JANUARY), {
      earnedCents: 24_000,
      projectedCents: 72_000,
      totalCents: 96_000,
    });
    const [inFebruary] = await device.read(selectRows, 'shifts', "WHERE date = '2026-02-03'");
    assert.equal(inFebruary.pay_cents, 28_000);
    assert.deepEqual(await device.read((db) => db.all('SELECT * FROM outbox')), []);
  }
});

it('sends nothing to an old server, which would strip what it lacks', async (context) => {
  const oldServer = await old.startTestServer();
  context.after(oldServer.stop);
  const { oldApi, api, id, update } = await oldPhoneOn(oldServer);
  const updated = await update();
  await updated.write(saveTermsChange, { company: { id, name: 'Renamed' } });
  await assert.rejects(syncRecords(updated, api), { code: 'serverTooOld' });
  assert.equal((await oldApi.signed({ url: '/sync/pull' })).changes[0].row.name, 'Acme Cleaning');
  assert.deepEqual(await updated.read((db) => db.all('SELECT rejected_reason FROM outbox')), [
    { rejected_reason: null },
  ]);
});

it('refuses a format that it does not know yet, with a status that discards nothing', async () => {
  const { accessToken: token } = await server.addAccount();
  const reply = await server.call('POST', '/sync/push', { token, body: { items: [], format: FORMAT + 1 } });
  assert.deepEqual([reply.status, reply.body.code], [409, 'serverTooOld']);
});
