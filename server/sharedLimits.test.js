// What unconfirmed accounts share, and what one caller's accounts share.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { addUser } from './auth/users.js';
import { MODEL_REQUESTS_A_DAY } from './coach/modelLimits.js';
import { startModelStandIn } from './coach/testing.js';
import { countInvoiceMail, MAILS_A_DAY, uncountInvoiceMail } from './invoices/mailLimits.js';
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
