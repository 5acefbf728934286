import assert from 'node:assert/strict';
import { it } from 'node:test';
import { selectRows } from '../../src/data/database/rows.js';
import { readEarnedBy } from '../../src/data/database/totals.js';
import { findSavings } from '../../src/domain/savings.js';
import { KINDS } from '../../src/testing/expenseHistories.js';
import { openNodeDevice } from '../../src/testing/nodeDevice.js';
import { fillWithSample } from './account.js';

it('has a year of work, and something for each kind of finding', async () => {
  const today = '2027-01-06';
  const device = await openNodeDevice({ at: `${today}T12:00:00` });
  await device.write(fillWithSample, 1);
  const days = await device.read(readEarnedBy, 'day', { from: '2026-01-01', to: today });
  const expenses = (await device.read(selectRows, 'expenses')).map((row) => ({ ...row, cents: row.amount_cents }));
  const findings = findSavings({ expenses, work: days.map((day) => ({ ...day, date: day.key })), today });
  assert.ok(days.length > 250);
  assert.deepEqual(findings.map(({ kind }) => kind).sort(), [...KINDS].sort());
});
