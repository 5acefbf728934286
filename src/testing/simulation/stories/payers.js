// Companies and clients are deleted and restored while other devices give them work. All of it stays in reach.
import assert from 'node:assert/strict';
import { readWorkList } from '../../../data/history/history.js';
import { readPayersToInvoice } from '../../../data/invoices/reading.js';
import { readClients, removeClient, restoreClient, saveClient } from '../../../data/jobs/clients.js';
import { saveJob } from '../../../data/jobs/jobs.js';
import { readCompanies, removeCompany, restoreCompany } from '../../../data/schedule/companies.js';
import { saveSeries } from '../../../data/schedule/series.js';
import { sumOf } from '../../../domain/collections.js';
import { FIRST_DAY, LAST_DAY, addDays } from '../../../domain/days.js';
import { addCompany, addShift, shiftDraft } from '../../examples.js';

const PAYERS_OF_A_KIND = 6;

export function story({ random, firstDay }) {
  // Past by the slowest clock too.
  const pastDay = addDays(firstDay, -500);
  const payerOfWork = new Map();

  const withPayer = (read, archived, act) => async (device) => {
    const payers = (await device.read(read)).filter((payer) => payer.archived === archived);
    if (payers.length > 0) await act(device, random.oneOf(payers).id);
  };

  async function logJob(device, clientId) {
    const id = device.newId();
    await device.write(saveJob, id, { clientId, title: 'Lawn', price_cents: 6000, date: pastDay, done: true });
    payerOfWork.set(id, clientId);
  }

  async function logShift(device, companyId) {
    payerOfWork.set(await addShift(device, companyId, pastDay, { worked: true }), companyId);
  }

  function addSeries(device, companyId) {
    const weekly = { repeat: 'weekly', weekdays: [1], until: addDays(firstDay, 28) };
    return device.write(saveSeries, device.newId(), shiftDraft(companyId, addDays(firstDay, 7), weekly));
  }

  const remove = (write) => (device, id) => device.write(write, id, { keepFuture: random.chance(0.2) });

  return {
    async setUp(device) {
      for (let count = 1; count <= PAYERS_OF_A_KIND; count += 1) {
        await addCompany(device, { name: `Company ${count}` });
        await device.write(saveClient, { id: device.newId(), name: `Client ${count}` });
      }
    },
    actions: [
      withPayer(readCompanies, false, logShift),
      withPayer(readCompanies, false, addSeries),
      withPayer(readCompanies, false, remove(removeCompany)),
      withPayer(readCompanies, true, (device, id) => device.write(restoreCompany, id)),
      withPayer(readClients, false, logJob),
      withPayer(readClients, false, remove(removeClient)),
      withPayer(readClients, true, (device, id) => device.write(restoreClient, id)),
    ],
    async check(_, device) {
      const { entries, summary } = await device.read(readWorkList, { period: { from: FIRST_DAY, to: LAST_DAY } });
      assert.deepEqual(entries.map(({ id }) => id).sort(), [...payerOfWork.keys()].sort(), 'work is not listed');
      assert.equal(
        summary.cents,
        sumOf(entries, ({ cents }) => cents),
      );
      const toInvoice = (await device.read(readPayersToInvoice)).filter(({ lastDay }) => lastDay);
      assert.deepEqual(new Set(toInvoice.map(({ id }) => id)), new Set(payerOfWork.values()), 'work can’t be invoiced');
    },
  };
}
