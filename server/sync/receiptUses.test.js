import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import { saveRow } from '../../src/data/database/save.js';
import { deleteExpense, restoreExpense, saveExpense } from '../../src/data/expenses/expenses.js';
import { savePayslip } from '../../src/data/payslips/writing.js';
import { saveProgress } from '../../src/data/sync/progress.js';
import { MAX_RECEIPT_BYTES_PER_ACCOUNT } from '../../src/domain/syncLimits.js';
import { tidyReceiptCopies } from '../../src/services/sync/receiptCopies.js';
import { fetchReceipt, nextReceipt, uploadReceipt } from '../../src/services/sync/receipts.js';
import { addCompany } from '../../src/testing/examples.js';
import { unpackRelease } from '../../src/testing/releasedCode.js';
import { twoDevices } from '../../src/testing/syncedDevices.js';
import { createTestDatabase, startTestServer } from '../testing.js';
import { eraseUnusedFiles } from './receiptUses.js';

const server = await startTestServer();
after(server.stop);

const PHOTO = Uint8Array.from({ length: 5000 }, (_, place) => [0xff, 0xd8][place] ?? place);
const EXPENSE = { amount_cents: 900, date: '2026-01-05', category: 'tools' };
const newName = () => `${randomUUID()}.jpg`;
const passDays = (days, { app } = server) => eraseUnusedFiles(app, Date.now() + days * 86_400_000);

async function heldOn({ app: { db } }, userId) {
  const mine = (table) => db.selectFrom(table).selectAll().where('user_id', '=', userId).execute();
  const [parts, [account]] = [await mine('receipt_parts'), await mine('sync_accounts')];
  return { names: [...new Set(parts.map(({ name }) => name))], bytes: account.receipt_bytes };
}

async function withReceipt() {
  const account = await twoDevices(server);
  const { api, phone, web, sync, id, userId } = account;
  async function attach(name) {
    await phone.write(saveExpense, id, { ...EXPENSE, receipt_path: name });
    await sync(phone);
    await uploadReceipt(phone, api.signed, name, PHOTO);
    return name;
  }
  const name = await attach(newName());
  await sync(web);
  const fetch = (wanted = name) => fetchReceipt(web, api.signed, wanted);
  return { ...account, name, attach, fetch, held: () => heldOn(server, userId) };
}

it('stops serving a replaced receipt at once, and erases it after 30 days', async () => {
  const { attach, fetch, held } = await withReceipt();
  const second = await attach(newName());
  assert.deepEqual([await fetch(), await fetch(second)], [null, PHOTO]);
  await passDays(29);
  assert.equal((await held()).bytes, 10_000);
  await passDays(31);
  assert.deepEqual(await held(), { names: [second], bytes: 5000 });
});

it('keeps a receipt for good once its expense’s deletion is undone', async () => {
  const { web, sync, id, fetch } = await withReceipt();
  for (const action of [deleteExpense, restoreExpense]) {
    await web.write(action, id);
    await sync(web);
  }
  await passDays(400);
  assert.deepEqual(await fetch(), PHOTO);
});

it('keeps a removed receipt that an offline device gave to another expense', async () => {
  const { phone, web, sync, id, name, fetch } = await withReceipt();
  await web.write(saveRow, 'expenses', { ...EXPENSE, id: randomUUID(), receipt_path: name });
  await phone.write(saveExpense, id, { receipt_path: null });
  await sync(phone);
  await passDays(20);
  await sync(web);
  await passDays(400);
  assert.deepEqual(await fetch(), PHOTO);
});

it('keeps a payslip’s photo as it does a receipt', async () => {
  const { api, phone, web, sync } = await twoDevices(server);
  const [name, period] = [newName(), { from: '2026-01-05', to: '2026-01-11' }];
  await phone.write(
    savePayslip,
    { companyId: await addCompany(phone), period },
    { gross_cents: 0, receipt_path: name },
  );
  await sync(phone);
  await uploadReceipt(phone, api.signed, await phone.read(nextReceipt), PHOTO);
  await passDays(400);
  assert.deepEqual(await fetchReceipt(web, api.signed, name), PHOTO);
});

it('keeps a receipt while any expense has it', async () => {
  const { phone, sync, id, name, fetch } = await withReceipt();
  await phone.write(saveRow, 'expenses', { ...EXPENSE, id: randomUUID(), receipt_path: name });
  await phone.write(deleteExpense, id);
  await sync(phone);
  await passDays(400);
  assert.deepEqual(await fetch(), PHOTO);
});

it('asks for an erased receipt again when an Undo arrives late', async () => {
  const { api, phone, sync, id, name, fetch, held } = await withReceipt();
  await phone.write(deleteExpense, id);
  await sync(phone);
  await phone.write(restoreExpense, id);
  await passDays(31);
  assert.deepEqual(await held(), { names: [], bytes: 0 });
  await sync(phone);
  await uploadReceipt(phone, api.signed, await phone.read(nextReceipt), PHOTO);
  await passDays(400);
  assert.deepEqual(await fetch(name), PHOTO);
});

it('erases a file whose expense never came, and gives a removed one’s room to a new one', async () => {
  const { api, phone, sync, id, name, attach, setUsage, held } = await withReceipt();
  await uploadReceipt(phone, api.signed, newName(), PHOTO);
  await passDays(31);
  assert.deepEqual((await held()).names, [name]);

  await phone.write(saveExpense, id, { receipt_path: null });
  await sync(phone);
  await server.app.db.updateTable('users').set({ confirmed_at: 1 }).execute();
  await setUsage({ receipt_bytes: MAX_RECEIPT_BYTES_PER_ACCOUNT });
  const next = await attach(newName());
  assert.deepEqual(await held(), { names: [next], bytes: MAX_RECEIPT_BYTES_PER_ACCOUNT });
});

it('erases what version 1.0.0 left behind, keeps the rest, and counts its capped times', async (test) => {
  const [release, database] = [unpackRelease('1.0.0'), await createTestDatabase()];
  const old = await release.load('server/testing.js');
  const oldServer = await old.startTestServer(database.env);
  const { accessToken: token, user } = await oldServer.addAccount();
  const [kept, deleted, replaced] = [newName(), newName(), newName()];
  const headers = { authorization: `Bearer ${token}`, 'content-type': 'application/octet-stream' };
  for (const name of [kept, deleted, replaced]) {
    const url = `/sync/receipts/${name}?start=0&size=5000`;
    await oldServer.app.inject({ method: 'PUT', url, headers, body: Buffer.from(PHOTO) });
  }
  const items = [
    { receipt_path: kept, description: 'a\u0000b' },
    { receipt_path: deleted, deleted_at: '2026-01-06T00:00:00Z' },
  ].map((fields, id) => {
    const payload = { ...EXPENSE, id: randomUUID(), ...fields };
    return { id, table: 'expenses', op: 'upsert', payload, updated_at: '2999-01-01T00:00:00Z' };
  });
  await oldServer.call('POST', '/sync/push', { token, body: { items } });
  await oldServer.stop();

  const upgraded = await startTestServer(database.env);
  test.after(() => upgraded.stop().then(database.remove).then(release.remove));
  await passDays(31, upgraded);
  assert.deepEqual(await heldOn(upgraded, user.id), { names: [kept], bytes: 5000 });
  const all = (table) => upgraded.app.db.selectFrom(table).selectAll().execute();
  const [[one, two], [account]] = [await all('records'), await all('sync_accounts')];
  assert.equal(account.record_bytes, (one.data + one.capped_times + two.data + two.capped_times).length);
});

it('clears another device’s copy after 30 of the server’s days, and a kept login page at once', async () => {
  const { api, web, sync, name, attach } = await withReceipt();
  const [second, loginPage] = [await attach(newName()), newName()];
  await uploadReceipt(web, api.signed, loginPage, PHOTO);
  await web.write(saveRow, 'expenses', { ...EXPENSE, id: randomUUID(), receipt_path: loginPage });
  await sync(web);
  const copies = new Map(Object.entries({ [name]: PHOTO, [second]: PHOTO, [loginPage]: Buffer.from('<html>') }));
  const files = {
    list: () => [...copies.keys()],
    read: (each) => copies.get(each),
    remove: (each) => copies.delete(each),
  };
  async function keptOn(serverDay) {
    await web.write(saveProgress, { serverDay });
    await tidyReceiptCopies(web, files);
    return files.list();
  }
  assert.deepEqual(await keptOn('2026-03-01'), [name, second]);
  web.clock.now = Date.parse('2040-01-01');
  assert.deepEqual(await keptOn('2026-03-30'), [name, second]);
  assert.deepEqual(await keptOn('2026-03-31'), [second]);
});
