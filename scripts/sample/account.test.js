import assert from 'node:assert/strict';
import { it } from 'node:test';
import { startAuthServer } from '../../server/auth/testing.js';
import { selectRows } from '../../src/data/database/rows.js';
import { readEarnedBy } from '../../src/data/database/totals.js';
import { findSavings } from '../../src/domain/savings.js';
import { KINDS } from '../../src/testing/expenseHistories.js';
import { openNodeDevice } from '../../src/testing/nodeDevice.js';
import { SAMPLE_SIGN_IN, fillWithSample, makeSampleAccount } from './account.js';

it('has a year of work, with pay rules, leave and imports, and something for each kind of finding', async () => {
  const today = '2027-01-06';
  const device = await openNodeDevice({ at: `${today}T12:00:00` });
  await device.write(fillWithSample, 1);
  const days = await device.read(readEarnedBy, 'day', { from: '2026-01-01', to: today });
  const expenses = (await device.read(selectRows, 'expenses')).map((row) => ({ ...row, cents: row.amount_cents }));
  const findings = findSavings({ expenses, work: days.map((day) => ({ ...day, date: day.key })), today });
  assert.ok(days.length > 250);
  assert.deepEqual(findings.map(({ kind }) => kind).sort(), [...KINDS].sort());
  for (const rows of [
    "shifts WHERE status = 'completed' AND pay_lines LIKE '%overtime%'",
    "shifts WHERE status = 'leave' AND date < '2027'",
    "shift_series WHERE rules LIKE '%cycle%'",
    'expenses WHERE bank_id IS NOT NULL',
    'trips',
  ]) {
    assert.ok(await device.read((db) => db.first(`SELECT id FROM ${rows}`)), rows);
  }
});

it('is confirmed where there is a mailbox, so the demo has no reminder', async (test) => {
  const server = await startAuthServer();
  test.after(server.stop);
  await makeSampleAccount(server.address, { years: 0.25, mailbox: server });
  const { body } = await server.post('/auth/login', SAMPLE_SIGN_IN);
  assert.deepEqual([body.emailProblem, server.mails], [null, []]);
});
