import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import * as v from 'valibot';
import { startTestServer } from '../../server/testing.js';
import { sumOf } from '../domain/collections.js';
import { payerName } from '../domain/forms/payer.js';
import { addCompany, addShift, shiftDraft } from '../testing/examples.js';
import { openNodeDevice } from '../testing/nodeDevice.js';
import { twoDevices } from '../testing/syncedDevices.js';
import { selectRows, storeRows } from './database/rows.js';
import { readWorkList } from './history/history.js';
import { readPayersToInvoice } from './invoices/reading.js';
import { readWorkToInvoice } from './invoices/work.js';
import { removeClient, saveClient } from './jobs/clients.js';
import { saveJob } from './jobs/jobs.js';
import { savePayslip } from './payslips/writing.js';
import { readCalendar } from './schedule/calendar.js';
import { readCompanies, removeCompany } from './schedule/companies.js';
import { saveSeries } from './schedule/series.js';
import { rollSeriesForward } from './schedule/settle.js';

process.env.TZ = 'Australia/Sydney';
const DAY = '2026-01-02';
const PERIOD = { from: DAY, to: DAY };

const server = await startTestServer();
after(server.stop);

const PAYERS = {
  company: {
    add: addCompany,
    work: (device, id) => addShift(device, id, DAY, { worked: true }),
    remove: removeCompany,
  },
  client: {
    async add(device) {
      const id = randomUUID();
      await device.write(saveClient, { id, name: 'Bea' });
      return id;
    },
    work: (device, clientId) =>
      device.write(saveJob, randomUUID(), { clientId, title: 'Lawn', price_cents: 24000, date: DAY, done: true }),
    remove: removeClient,
  },
};

for (const [payerType, { add, work, remove }] of Object.entries(PAYERS)) {
  it(`archives a ${payerType} that was deleted while another device logged work, which can be invoiced`, async () => {
    for (const isWorkFirst of [true, false]) {
      const { phone, web, sync } = await twoDevices(server);
      const payerId = await add(phone);
      await sync(phone, web);
      await work(phone, payerId);
      await web.write(remove, payerId, { keepFuture: false });
      await (isWorkFirst ? sync(phone, web, phone) : sync(web, phone, web));
      for (const device of [phone, web]) {
        const [payer] = await device.read(readPayersToInvoice);
        const billable = await device.read(readWorkToInvoice, { payerType, payerId, ...PERIOD });
        assert.deepEqual([payer.id, Boolean(payer.archived), billable.work[0].cents], [payerId, true, 24000]);
      }
    }
  });
}

it('archives a company that has only a payslip, saved here or on a device that had not heard', async () => {
  const { phone, web, sync } = await twoDevices(server);
  const ids = [await addCompany(phone), await addCompany(phone, { name: 'Bolt' })];
  await sync(phone, web);
  for (const companyId of ids) await phone.write(savePayslip, { companyId, period: PERIOD }, { gross_cents: 50_000 });
  await phone.write(removeCompany, ids[0], { keepFuture: false });
  await web.write(removeCompany, ids[1], { keepFuture: false });
  await sync(phone, web, phone);
  assert.deepEqual(
    (await phone.read(readCompanies)).map(({ archived }) => archived),
    [true, true],
  );
});

it('leaves a company deleted whose series only ran on by itself elsewhere', async () => {
  const { phone, web, sync } = await twoDevices(server);
  const id = await addCompany(phone);
  await phone.write(saveSeries, randomUUID(), shiftDraft(id, '2026-01-12', { repeat: 'weekly', weekdays: [1] }));
  await sync(phone, web);
  await web.write(removeCompany, id, { keepFuture: false });
  phone.clock.now += 21 * 86_400_000;
  await phone.write(rollSeriesForward);
  await sync(web, phone, web);
  assert.deepEqual([await phone.read(readCompanies), await web.read(readCompanies)], [[], []]);
});

it('counts the very work that it lists, before and after the payers arrive', async () => {
  const [origin, device] = [await openNodeDevice({ at: '2026-01-05' }), await openNodeDevice({ at: '2026-01-05' })];
  for (const { add, work } of Object.values(PAYERS)) await work(origin, await add(origin));
  for (const [table, cents] of Object.entries({ shifts: 0, jobs: 0, companies: 24000, clients: 48000 })) {
    await device.write(storeRows, table, await origin.read(selectRows, table));
    const [week, history] = [
      await device.read(readCalendar, DAY, DAY),
      await device.read(readWorkList, { period: PERIOD }),
    ];
    const listed = [week, history].map(({ entries }) => sumOf(entries, (entry) => entry.cents));
    assert.deepEqual([week.totals.earnedCents, history.summary.cents, ...listed], Array(4).fill(cents));
  }
});

it('refuses a name that another payer has, but not one that two already share', () => {
  const payers = [
    { id: 1, name: 'Bea Lim' },
    { id: 2, name: 'Bea Lim' },
    { id: 3, name: 'Hương', archived: true },
  ];
  const problem = (name, id) => v.safeParse(payerName(payers, id), name).issues?.[0].message;
  assert.deepEqual(
    [problem(' bea  LIM', 4), problem('Bea Lim', 3), problem('hương', 4), problem('Hường', 4), problem('Bea Lim', 2)],
    ['nameTaken', 'nameTaken', 'nameArchived', undefined, undefined],
  );
});
