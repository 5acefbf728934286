// What unconfirmed accounts share, and what one caller's accounts share.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { startSession } from './auth/sessions.js';
import { addUser } from './auth/users.js';
import { MODEL_REQUESTS_A_DAY } from './coach/modelLimits.js';
import { startModelStandIn } from './coach/testing.js';
import { countInvoiceMail, MAILS_A_DAY, uncountInvoiceMail } from './invoices/mailLimits.js';
import { BYTES_FOR_ALL_UNCONFIRMED, BYTES_FOR_ONE_ORIGIN, OWN_BYTES } from './storageRoom.js';
import { startTestServer } from './testing.js';

async function start(t, env) {
  const server = await startTestServer(env);
  t.after(server.stop);
  const { db } = server.app;
  return {
    ...server,
    db,
    newUser: (columns) => addUser(db, { email: `${randomUUID()}@example.com`, ...columns }),
    setUsed: (key, used) => db.updateTable('allowances').set({ used }).where('key', '=', key).execute(),
    confirm: ({ id }) => db.updateTable('users').set({ confirmed_at: 1 }).where('id', '=', id).execute(),
  };
}

it('caps the invoice mails of all unconfirmed accounts, and of one caller', async (t) => {
  const { db, newUser, setUsed } = await start(t);
  const mail = (user, caller) =>
    countInvoiceMail(db, user, caller).then(
      () => 'sent',
      ({ code }) => code,
    );
  const [first, second, confirmed] = [await newUser(), await newUser(), await newUser({ confirmed_at: 1 })];
  assert.equal(await mail(first, 'one'), 'sent');
  await setUsed('invoice-mail:unconfirmed', MAILS_A_DAY.allUnconfirmed);
  assert.deepEqual([await mail(second, 'two'), await mail(confirmed, 'two')], ['confirmToMail', 'sent']);
  await uncountInvoiceMail(db, first, 'one');
  assert.equal(await mail(second, 'two'), 'sent');

  await setUsed('invoice-mail:two', MAILS_A_DAY.caller);
  assert.deepEqual([await mail(confirmed, 'two'), await mail(confirmed, 'one')], ['networkMailLimit', 'sent']);
  assert.equal(await mail(await newUser({ former_email: 'sam@example.com' })), 'changeEmailToMail');
});

it('answers in built-in words once unconfirmed accounts, or one caller, have used their share of the model', async (t) => {
  const model = await startModelStandIn();
  t.after(model.stop);
  const { app, db, addAccount, setUsed, confirm } = await start(t, { LLM_BASE_URL: model.baseUrl, TRUST_PROXY: '1' });
  const { accessToken, user } = await addAccount();
  const totals = { weeks: [], categories: [], hourCents: null, goalCents: null, projectedCents: 0 };
  async function sourceFor(ip) {
    const headers = { authorization: `Bearer ${accessToken}`, 'x-forwarded-for': ip };
    const body = { ...totals, shift: { cents: 24_000, minutes: 480 } };
    return (await app.inject({ method: 'POST', url: '/coach/shift', headers, body })).json().source;
  }
  assert.equal(await sourceFor('203.0.113.1'), 'model');
  await db
    .updateTable('allowances')
    .set({ used: MODEL_REQUESTS_A_DAY.caller })
    .where('key', 'like', 'model:%')
    .execute();
  assert.deepEqual([await sourceFor('203.0.113.1'), await sourceFor('203.0.113.2')], ['built_in', 'model']);
  await setUsed('model:unconfirmed', MODEL_REQUESTS_A_DAY.allUnconfirmed);
  assert.equal(await sourceFor('203.0.113.2'), 'built_in');
  await confirm(user);
  assert.deepEqual([await sourceFor('203.0.113.2'), model.requests.length], ['model', 3]);
});

it('shares storage among unconfirmed accounts, with a part for each origin and some that is each one’s own', async (t) => {
  const { app, db, call, newUser, confirm } = await start(t);
  async function accountWith(bytes, origin) {
    const user = await newUser({ origin });
    const usage = { user_id: user.id, record_bytes: Math.min(bytes, OWN_BYTES), receipt_bytes: bytes };
    await db.insertInto('sync_accounts').values(usage).execute();
    return startSession(app, user);
  }
  async function save({ accessToken: token }) {
    const payload = { id: randomUUID(), name: 'Mrs Chen', colour: '#1565C0' };
    const item = { id: randomUUID(), table: 'clients', op: 'upsert', payload, updated_at: new Date().toISOString() };
    const [row] = (await call('POST', '/sync/push', { token, body: { items: [item] } })).body.results;
    const headers = { authorization: `Bearer ${token}`, 'content-type': 'application/octet-stream' };
    const url = `/sync/receipts/${randomUUID()}.jpg?start=0&size=4`;
    const receipt = await app.inject({ method: 'PUT', url, headers, body: Buffer.from('jpeg') });
    return `${row.reason ?? row.status} ${receipt.json().code ?? 'ok'}`;
  }
  const [FULL, SAVED] = ['accountFull receiptsFull', 'ok ok'];
  const accounts = [
    await accountWith(OWN_BYTES, 'one'),
    await accountWith(OWN_BYTES, 'two'),
    await accountWith(0, 'one'),
  ];
  const saveAll = () => Promise.all(accounts.map(save));
  assert.deepEqual(await saveAll(), [SAVED, SAVED, SAVED]);
  await accountWith(BYTES_FOR_ONE_ORIGIN, 'one');
  assert.deepEqual(await saveAll(), [FULL, SAVED, SAVED]);
  await accountWith(BYTES_FOR_ALL_UNCONFIRMED, 'three');
  assert.deepEqual(await saveAll(), [FULL, FULL, SAVED]);
  await confirm(accounts[0].user);
  assert.deepEqual(await saveAll(), [SAVED, FULL, SAVED]);
});
