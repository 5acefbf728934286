// What one person does on any of their devices, with a ledger of what they are owed for it.
import assert from 'node:assert/strict';
import { isDeepStrictEqual } from 'node:util';
import { rowById, selectRows } from '../../../data/database/rows.js';
import { deleteRows, saveRow } from '../../../data/database/save.js';
import { endSeries, saveSeries } from '../../../data/schedule/series.js';
import { rollSeriesForward } from '../../../data/schedule/settle.js';
import { shownShifts } from '../../../data/schedule/shiftRows.js';
import { cancelShift, deleteShifts, saveShift } from '../../../data/schedule/shifts.js';
import { saveTermsChange } from '../../../data/schedule/termsChanges.js';
import { pick } from '../../../domain/collections.js';
import { addDays } from '../../../domain/days.js';
import { RATES, addCompany, addShift, shiftDraft } from '../../examples.js';

const workedPartOf = (shift) =>
  pick(shift, ['status', 'actual_start', 'actual_end', 'break_min', 'pay_cents', 'pay_lines', 'off_rule']);

function checkLedger(state, { made, deleted, edited, standing, worked }) {
  const find = (table, id) => state[table].find((row) => row.id === id);
  const madeByHand = [...state.clients, ...state.shifts.filter((shift) => !shift.series_id)];
  assert.deepEqual(
    madeByHand.map((row) => row.id).sort(),
    made.map(([, id]) => id).sort(),
    'a row was lost or doubled',
  );
  const seriesDays = state.shifts.flatMap((shift) => shift.series_date ?? []);
  assert.equal(new Set(seriesDays).size, seriesDays.length, 'a series has two shifts on a day');
  for (const [table, id] of deleted.filter(([, id]) => !worked.has(id) && !edited.has(id)))
    assert.ok(find(table, id).deleted_at, `a deleted row of ${table} came back`);
  for (const [key, values] of standing) {
    const [table, id, field] = key.split('/');
    assert.ok(values.includes(find(table, id)[field]), `${key} is ${find(table, id)[field]}, not one of ${values}`);
  }
  for (const [id, versions] of worked) {
    const now = workedPartOf(find('shifts', id));
    assert.ok(
      versions.some((version) => isDeepStrictEqual(version, now)),
      'worked times or pay changed',
    );
  }
}

export function story({ random, firstDay }) {
  const ledger = {
    /** `[table, id]` of each row made by hand, and of each one deleted. */
    made: [],
    deleted: [],
    /** The shifts that were saved in the editor, which beats an earlier deletion. */
    edited: new Set(),
    /** For each 'table/id/field', the values that nobody has knowingly replaced. One of them must stand. */
    standing: new Map(),
    /** For each shift, the times and pay of each device that completed it. */
    worked: new Map(),
  };
  let [texts, companyId, seriesId] = [0, null, null];

  const someDay = () => addDays(firstDay, random.between(0, 20));
  const weekly = (date) =>
    shiftDraft(companyId, date, {
      repeat: 'weekly',
      weekdays: [random.between(1, 3)],
      endTime: `${random.between(12, 18)}:00`,
      until: addDays(firstDay, 35),
    });

  // Devices choose among the same few rows, so that they collide.
  const withOne = (read, act) => async (device) => {
    const rows = (await device.read(read)).slice(0, 3);
    if (rows.length > 0) await act(device, random.oneOf(rows));
  };
  const withClient = (act) => withOne((db) => selectRows(db, 'clients', 'WHERE deleted_at IS NULL'), act);
  const withShift = (status, act) => withOne((db) => shownShifts(db, 'status = ?', [status]), act);

  async function retype(device, table, row, field) {
    const [key, text] = [`${table}/${row.id}/${field}`, `Text ${(texts += 1)}`];
    await device.write(saveRow, table, { id: row.id, [field]: text });
    ledger.standing.set(key, [...(ledger.standing.get(key) ?? []).filter((seen) => seen !== row[field]), text]);
  }

  const actions = [
    async (device) => {
      const id = device.newId();
      await device.write(saveRow, 'clients', { id, name: 'Bea' });
      ledger.made.push(['clients', id]);
    },
    async (device) => ledger.made.push(['shifts', await addShift(device, companyId, someDay())]),
    withClient((device, client) => retype(device, 'clients', client, 'name')),
    withClient((device, client) => retype(device, 'clients', client, random.oneOf(['name', 'notes']))),
    withShift('scheduled', (device, shift) => retype(device, 'shifts', shift, 'notes')),
    withClient(async (device, { id }) => {
      await device.write(deleteRows, 'clients', [id]);
      ledger.deleted.push(['clients', id]);
    }),
    withShift('scheduled', async (device, { id }) => {
      await device.write(deleteShifts, [id]);
      ledger.deleted.push(['shifts', id]);
    }),
    withShift('scheduled', async (device, { id }) => {
      await device.write(saveShift, id, { worked: true, endTime: `19:${random.between(10, 59)}` });
      const worked = workedPartOf(await device.read(rowById, 'shifts', id));
      ledger.worked.set(id, [...(ledger.worked.get(id) ?? []), worked]);
    }),
    withShift('scheduled', async (device, { id }) => {
      await device.write(saveShift, id, { startTime: `0${random.between(5, 8)}:00` });
      ledger.edited.add(id);
    }),
    withShift('scheduled', (device, { id }) => device.write(cancelShift, id)),
    (device) => {
      const rates = [{ ...RATES, weekday: random.between(2000, 6000) }];
      return device.write(saveTermsChange, { company: { id: companyId, rates } });
    },
    (device) => device.write(saveTermsChange, { holiday: { state: 'NSW', date: someDay(), name: 'Show Day' } }),
    (device) => device.write(saveSeries, seriesId, weekly(someDay())),
    (device) => device.write(endSeries, seriesId, addDays(firstDay, random.between(21, 35))),
    (device) => device.write(rollSeriesForward),
  ];

  async function setUp(device) {
    [companyId, seriesId] = [await addCompany(device), device.newId()];
    await device.write(saveSeries, seriesId, weekly(firstDay));
  }

  return { setUp, actions, check: (state) => checkLedger(state, ledger) };
}
