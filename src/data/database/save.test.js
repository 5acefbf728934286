import assert from 'node:assert/strict';
import { it } from 'node:test';
import { RECORDS } from '../../domain/records/index.js';
import { withChange } from '../../domain/stamps.js';
import { RATES, addCompany, addShift } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { markWorked, saveShift } from '../schedule/shifts.js';
import { saveTermsChange } from '../schedule/termsChanges.js';
import { rowById, selectRows, storeRows } from './rows.js';
import { saveRow } from './save.js';

const outboxOf = async (device) =>
  (await device.read((db) => db.all('SELECT * FROM outbox ORDER BY position'))).map((item) => ({
    ...item,
    values: JSON.parse(item.payload),
    stamps: JSON.parse(item.stamps),
  }));

it('has a column for every field of every record', async () => {
  const device = await openNodeDevice();
  for (const [table, record] of Object.entries(RECORDS)) {
    const columns = await device.read((db) => db.all('SELECT name FROM pragma_table_info(?)', [table]));
    assert.deepEqual(
      columns.map(({ name }) => name).sort(),
      [...Object.keys(record.fields), 'stamps', 'updated_at'].sort(),
    );
  }
});

it('queues only what changed, and a shift’s pay with its inputs', async () => {
  const device = await openNodeDevice();
  const id = await addShift(device, await addCompany(device), '2027-01-11');
  await device.write(saveShift, id, { notes: '"; DROP TABLE shifts; -- 清洁' });
  await device.write(saveShift, id, { breakMinutes: 30 });
  await device.write(saveRow, 'shifts', { id, break_min: 30 });
  const [, , note, time, ...rest] = await outboxOf(device);
  // The editor's Save also says that the shift exists, in case it was deleted elsewhere.
  assert.deepEqual(note.values, { id, notes: '"; DROP TABLE shifts; -- 清洁', deleted_at: null });
  assert.deepEqual(
    [time.values.pay_cents, time.values.planned_start, 'notes' in time.values],
    [22500, '2027-01-11T09:00:00+11:00', false],
  );
  assert.deepEqual(rest, []);
});

it('saves neither row nor outbox item when a later step fails', async () => {
  const device = await openNodeDevice();
  const id = await addCompany(device);
  const halfValid = async (tx) => {
    await saveRow(tx, 'companies', { id, name: 'Renamed' });
    await saveRow(tx, 'companies', { id, abn: '51 824 753 557' });
  };
  await assert.rejects(device.write(halfValid), { code: 'abnInvalid' });
  assert.deepEqual(
    [(await device.read(rowById, 'companies', id)).name, (await outboxOf(device)).length],
    ['Acme Cleaning', 1],
  );
});

it('never stamps a write earlier than the last', async () => {
  const device = await openNodeDevice({ at: '2027-01-06' });
  await addCompany(device);
  device.clock.now = Date.parse('2020-01-01');
  await addCompany(device);
  assert.deepEqual(
    (await outboxOf(device)).map((item) => item.updated_at),
    ['2027-01-06T00:00:00.000Z', '2027-01-06T00:00:00.001Z'],
  );
});

it('lets a worked shift stand against later edits and repricing, in any order', async () => {
  const [phone, web] = [await openNodeDevice({ at: '2027-01-11' }), await openNodeDevice({ at: '2027-01-12' })];
  const companyId = await addCompany(phone);
  const id = await addShift(phone, companyId, '2027-01-11');
  for (const table of ['companies', 'shifts']) await web.write(storeRows, table, await phone.read(selectRows, table));
  const original = await phone.read(rowById, 'shifts', id);

  await phone.write(markWorked, [id]);
  await web.write(saveShift, id, { endTime: '12:00', notes: 'From the web' });
  await web.write(saveTermsChange, { company: { id: companyId, rates: [{ ...RATES, weekday: 1000 }] } });

  const changes = [...(await outboxOf(phone)), ...(await outboxOf(web))].filter((item) => item.row_id === id);
  for (const order of [changes, [...changes].reverse()]) {
    const merged = order.reduce((row, change) => withChange(RECORDS.shifts, row, change), original);
    assert.deepEqual([merged.status, merged.pay_cents, merged.notes], ['completed', 24000, 'From the web']);
  }
});
