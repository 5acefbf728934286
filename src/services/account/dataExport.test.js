import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { it } from 'node:test';
import { strFromU8, unzipSync } from 'fflate';
import { fillWithSample } from '../../../scripts/sample/account.js';
import { deleteRows, saveRows } from '../../data/database/save.js';
import { saveDaysOff } from '../../data/schedule/daysOff.js';
import { csvRows } from '../../domain/csv.js';
import { RECORDS } from '../../domain/records/index.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { exportParts, readReceiptNames } from './dataExport.js';

function expense(description) {
  const id = randomUUID();
  return { id, description, amount_cents: 1250, date: '2027-01-06', category: 'fuel', receipt_path: `${id}.jpg` };
}

async function exportOf(device, readReceipt = async () => null) {
  const parts = [];
  for await (const part of exportParts(device, readReceipt)) parts.push(part);
  const files = unzipSync(new Uint8Array(Buffer.concat(parts)));
  const csv = (table) => csvRows(strFromU8(files[`${table}.csv`]), { header: true });
  return { files, csv, json: JSON.parse(strFromU8(files['records.json'])) };
}

const descriptionsIn = (rows) => rows.map((row) => row.description);

it('exports every table with its receipts, and keeps typed text as text', async () => {
  const device = await openNodeDevice();
  const [formula, quoted, deleted] = ['=1+1\nmore', 'Phở, "large"', 'Deleted'].map(expense);
  await device.write(saveRows, 'expenses', [formula, quoted, deleted]);
  await device.write(deleteRows, 'expenses', [deleted.id]);

  assert.deepEqual((await device.read(readReceiptNames)).sort(), [formula.receipt_path, quoted.receipt_path].sort());
  const photo = new Uint8Array([255, 216, 255]);
  const { files, json, csv } = await exportOf(device, async (name) => (name === formula.receipt_path ? photo : null));

  assert.deepEqual(Object.keys(files), ['records.json', 'expenses.csv', `receipts/${formula.receipt_path}`]);
  assert.deepEqual(files[`receipts/${formula.receipt_path}`], photo);
  assert.deepEqual(Object.keys(json), Object.keys(RECORDS));
  assert.equal(strFromU8(files['records.json']), JSON.stringify(json, null, 2));
  assert.deepEqual(descriptionsIn(json.expenses), ['=1+1\nmore', 'Phở, "large"']);
  assert.deepEqual([...files['expenses.csv'].slice(0, 3)], [0xef, 0xbb, 0xbf]);
  assert.deepEqual(descriptionsIn(csv('expenses')), ["'=1+1\nmore", 'Phở, "large"']);
});

it('leaves out the dates that a series dropped, but not the user’s own shift on a day off', async () => {
  const device = await openNodeDevice({ at: '2027-01-06' });
  const company = await addCompany(device);
  const [kept, dropped] = [
    await addShift(device, company, '2027-01-11'),
    await addShift(device, company, '2027-01-18'),
  ];
  await device.write(saveRows, 'shifts', [{ id: dropped, off_rule: true }]);
  await device.write(saveDaysOff, {
    id: randomUUID(),
    first_day: '2027-01-11',
    last_day: '2027-01-11',
    reason: 'sick',
  });
  const { json, csv } = await exportOf(device);
  for (const rows of [json.shifts, csv('shifts')])
    assert.deepEqual(
      rows.map(({ id }) => id),
      [kept],
    );
});

it('lets a save in between its pages, and still shows one moment', async () => {
  const device = await openNodeDevice();
  const rows = Array.from({ length: 250 }, (_, place) => expense(`Old ${place}`));
  await device.write(saveRows, 'expenses', rows);
  const renamed = rows.map(({ id }, place) => ({ id, description: `New ${place}` }));

  async function read(query, ...args) {
    const answer = await device.read(query, ...args);
    if (answer[0]?.description === 'Old 0') await device.write(saveRows, 'expenses', renamed);
    return answer;
  }
  const { json, csv } = await exportOf({ ...device, read });
  for (const exported of [json.expenses, csv('expenses')])
    assert.deepEqual(descriptionsIn(exported), descriptionsIn(renamed));
});

it('is a whole zip for an account that uses most tables, with or without a receipt', async () => {
  const device = await openNodeDevice({ at: '2027-01-06T12:00:00+11:00' });
  await device.write(fillWithSample, 0.25);
  for (const receipts of [[], [expense('Fuel')]]) {
    await device.write(saveRows, 'expenses', receipts);
    const { files, json, csv } = await exportOf(device, async () => new Uint8Array([255, 216, 255]));
    const used = Object.keys(json).filter((table) => json[table].length > 0);
    for (const table of ['days_off', 'payslips', 'trips', 'shop_choices']) assert.ok(used.includes(table), table);
    for (const table of used) assert.equal(csv(table).length, json[table].length, table);
    assert.equal(Object.keys(files).length, 1 + used.length + receipts.length);
  }
});
