import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import { withLines } from '../../src/domain/invoices/lines.js';
import { exampleInvoice } from '../../src/testing/invoices.js';
import { up as fillClaims } from '../database/migrations/006-invoice-claims.js';
import { withAccountRecords } from '../sync/accountRecords.js';
import { startTestServer } from '../testing.js';
import { enforceInvoiceRules } from './rules.js';

const server = await startTestServer();
after(server.stop);
const { db } = server.app;

const numbered = (count) => `INV-2027-${String(count).padStart(4, '0')}`;

async function newAccount() {
  const { id: userId } = (await server.addAccount()).user;
  let made = 0;

  /** Saves as a push does, and gives the invoice, with the ids of the other invoices that the rules `read`. */
  const save = (patch) =>
    withAccountRecords(db, userId, async (records) => {
      const read = new Set();
      const noting = (get) => (table, ids) => {
        if (table === 'invoices') for (const id of [ids].flat()) if (id !== patch.id) read.add(id);
        return get(table, ids);
      };
      const change = { table: 'invoices', before: await records.get('invoices', patch.id) };
      change.after = await records.write('invoices', patch);
      await enforceInvoiceRules({ ...records, get: noting(records.get), getMany: noting(records.getMany) }, [change]);
      return { ...(await records.get('invoices', patch.id)), read: [...read] };
    });

  function add(fields) {
    made += 1;
    const created_at = new Date(made * 1000).toISOString();
    const own = { id: randomUUID(), payer_type: 'company', payer_id: userId, number: numbered(made), created_at };
    return save(exampleInvoice(3, { ...own, status: 'sent', ...fields }));
  }

  const get = (id) => withAccountRecords(db, userId, (records) => records.get('invoices', id));
  return { add, save, get };
}

it('reads only the invoices that a push collides with', async () => {
  const { add } = await newAccount();
  const invoices = [];
  while (invoices.length < 30) invoices.push(await add());
  assert.deepEqual((await add()).read, []);
  assert.deepEqual((await add(withLines(invoices[7].lines))).read, [invoices[7].id]);
  const draft = await add({ status: 'draft', number: numbered(1), ...withLines(invoices[9].lines) });
  assert.deepEqual([draft.read, draft.number, draft.lost_work], [[], numbered(33), 3]);
});

it('reads only the nearest of many invoices that clash, and keeps each marked until it is alone', async () => {
  const { add, save, get } = await newAccount();
  const invoices = [];
  while (invoices.length < 6) invoices.push(await add({ number: numbered(1) }));
  assert.deepEqual(invoices[5].read, [invoices[4].id]);
  for (const place of [2, 0, 3, 1, 0]) {
    const [{ id }] = invoices.splice(place, 1);
    assert.ok((await save({ id, status: 'void' })).read.length <= 2);
    for (const invoice of invoices) {
      const { clash_id } = await get(invoice.id);
      assert.ok(invoices.length > 1 ? invoices.some((other) => other.id === clash_id) : clash_id === null);
    }
  }
});

it('counts on from the highest number, past 9999', async () => {
  const { add } = await newAccount();
  for (const count of [9999, 10_000]) await add({ number: numbered(count) });
  await add({ number: 'INV-2028-99999' });
  assert.equal((await add({ status: 'draft', number: numbered(9999) })).number, 'INV-2027-10001');
});

it('fills the index from stored invoices just as pushes do', async () => {
  const { add, save } = await newAccount();
  for (const status of ['draft', 'sent', 'paid', 'void']) await add({ status });
  await add({ status: 'draft', deleted_at: '2027-01-06T00:00:00.000Z' });
  await save({ id: (await add({ status: 'draft' })).id, status: 'sent' });
  const readClaims = () => db.selectFrom('invoice_claims').selectAll().orderBy('claim').orderBy('rank').execute();
  const kept = await readClaims();
  await db.schema.dropTable('invoice_claims').execute();
  await fillClaims(db);
  assert.deepEqual(await readClaims(), kept);
});
