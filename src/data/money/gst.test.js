import assert from 'node:assert/strict';
import { it } from 'node:test';
import * as v from 'valibot';
import { profileForm } from '../../domain/forms/profile.js';
import { describeInvoice } from '../../services/invoices/describe.js';
import { addCompany, addShift } from '../../testing/examples.js';
import { addDraft, sendByHand, shown } from '../../testing/invoiceSteps.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { readInvoiceList } from '../invoices/reading.js';
import { saveClient } from '../jobs/clients.js';
import { saveJob } from '../jobs/jobs.js';
import { savePayerTax, saveProfileWithGst } from './gst.js';
import { readMoneyOverview } from './overview.js';
import { readTaxYear } from './tax.js';

const TODAY = '2027-01-20';
const REGISTERED = { from: '2027-01-05', until: null };

async function setUp(gst = REGISTERED) {
  const device = await openNodeDevice({ at: `${TODAY}T12:00:00+11:00` });
  await device.write(saveProfileWithGst, { name: 'Mai Tran', state: 'NSW', abn: '51824753556', gst });
  const client = { id: device.newId(), kind: 'client' };
  await device.write(saveClient, { id: client.id, name: 'Pat' });
  async function job(date, cents) {
    const id = device.newId();
    await device.write(saveJob, id, { clientId: client.id, title: 'Fence', price_cents: cents, date, done: true });
    return id;
  }
  async function page(id) {
    const { title, sums, total } = describeInvoice(await shown(device, id));
    return [title, ...[...sums, total].map((sum) => sum.join(' '))];
  }
  async function tax() {
    const { incomeCents, gstCents } = await device.read(readTaxYear, '2026-27');
    const overview = await device.read(readMoneyOverview, { from: '2027-01-01', to: '2027-01-31' }, TODAY);
    assert.equal(overview.incomeCents, incomeCents);
    return { incomeCents, gstCents };
  }
  const draft = (workIds, fields) => addDraft(device, client.id, workIds, { payer_type: 'client', ...fields });
  const include = (isIncluded) => device.write(savePayerTax, client, { includes_gst: isIncluded });
  return { device, job, draft, page, tax, include };
}

it('adds GST on top, or finds it inside the price, and never counts it as income', async () => {
  const { device, job, draft, page, tax, include } = await setUp();
  const id = await draft([await job('2027-01-06', 110_000)], { show_totals: false });
  assert.deepEqual(await page(id), [
    'Tax invoice',
    'Total before GST $1,100.00',
    'GST (10%) $110.00',
    'Total $1,210.00',
  ]);
  assert.deepEqual(await tax(), { incomeCents: 110_000, gstCents: 11_000 });

  await include(true);
  assert.deepEqual(await page(id), ['Tax invoice', 'GST included (10%) $100.00', 'Total $1,100.00']);
  assert.deepEqual(await tax(), { incomeCents: 100_000, gstCents: 10_000 });
  assert.equal((await device.read(readInvoiceList, TODAY, 9)).invoices[0].totalCents, 110_000);
});

it('comes to the very cent of a sent invoice’s GST, however its jobs round', async () => {
  for (const [isIncluded, gstCents] of [
    [false, 3002],
    [true, 2729],
  ]) {
    const { device, job, draft, page, tax, include } = await setUp();
    await include(isIncluded);
    const ids = [];
    for (const day of ['04', '06', '07', '08']) ids.push(await job(`2027-01-${day}`, 10_005));
    const id = await draft(ids);
    await sendByHand(device, id);
    assert.match((await page(id)).join(), new RegExp(`10%\\) \\$${gstCents / 100},`));
    assert.equal((await tax()).gstCents, gstCents);
  }
});

it('charges GST only on work done while registered', async () => {
  const { job, draft, page, tax } = await setUp({ ...REGISTERED, until: '2027-01-10' });
  const [before, during, after] = [
    await job('2027-01-04', 100),
    await job('2027-01-10', 20_000),
    await job('2027-01-11', 300),
  ];
  assert.deepEqual((await page(await draft([before, during]))).slice(2), ['GST (10%) $20.00', 'Total $221.00']);
  assert.deepEqual(await page(await draft([after])), ['Invoice', 'Total $3.00']);
  assert.deepEqual(await tax(), { incomeCents: 20_400, gstCents: 2000 });
});

it('leaves a sent tax invoice, and the GST on it, as they were sent', async () => {
  const { device, job, draft, page, tax, include } = await setUp();
  const id = await draft([await job('2027-01-06', 50_000)]);
  await sendByHand(device, id);
  await include(true);
  await device.write(saveProfileWithGst, { gst: { from: TODAY, until: null } });
  assert.equal((await page(id)).pop(), 'Total $550.00');
  assert.equal((await device.read(readInvoiceList, TODAY, 9)).owedCents, 55_000);
  assert.deepEqual(await tax(), { incomeCents: 50_000, gstCents: 5000 });
  await assert.rejects(device.write(saveProfileWithGst, { gst: null }), { code: 'gstWasCharged' });
});

it('leaves a sent invoice plain when registration is dated before it, and finds its GST inside', async () => {
  const { device, job, draft, page, tax } = await setUp(null);
  const id = await draft([await job('2027-01-06', 55_000)]);
  await sendByHand(device, id);
  await device.write(saveProfileWithGst, { gst: REGISTERED });
  assert.deepEqual(await page(id), ['Invoice', 'Total $550.00']);
  assert.deepEqual(await tax(), { incomeCents: 50_000, gstCents: 5000 });
});

it('stops putting GST aside once its quarter’s BAS is paid, in that year and the years before', async () => {
  const { device, job } = await setUp({ from: '2026-05-01', until: null });
  for (const date of ['2026-06-30', '2026-09-30', '2026-10-01', '2027-01-06']) await job(date, 10_000);
  const asideIn = async (year) => (await device.read(readTaxYear, year)).putAside.cents;
  async function paidTo(day) {
    await device.write(saveProfileWithGst, { gst_paid_to: day });
    return [await asideIn('2025-26'), await asideIn('2026-27')];
  }
  assert.deepEqual((await device.read(readTaxYear, '2026-27')).bas.quarters, ['2026-09-30', '2026-12-31']);
  assert.deepEqual(await paidTo(null), [1000, 3000]);
  assert.deepEqual(await paidTo('2026-12-31'), [0, 1000]);
  assert.deepEqual(await paidTo('2026-09-30'), [0, 2000]);
});

it('puts nothing aside until a company is wages or ABN work, and no GST on wages', async () => {
  const { device, page } = await setUp();
  const company = { id: await addCompany(device), kind: 'company' };
  const id = await addDraft(device, company.id, [await addShift(device, company.id, '2027-01-06', { worked: true })]);
  const outcome = async () => [(await page(id))[0], (await device.read(readTaxYear, '2026-27')).putAside?.cents];
  assert.deepEqual(await outcome(), ['Invoice', undefined]);
  await device.write(savePayerTax, company, { work_type: 'wages' });
  assert.deepEqual(await outcome(), ['Invoice', 0]);
  await device.write(savePayerTax, company, { work_type: 'abn' });
  assert.deepEqual(await outcome(), ['Tax invoice', 2400]);
});

it('needs an ABN and a readable day only while the switch is on', () => {
  const texts = {
    name: 'Mai',
    state: 'NSW',
    abn: '',
    business_name: '',
    address: '',
    email: '',
    phone: '',
    account_name: '',
  };
  const read = (more) => v.safeParse(profileForm(TODAY), { ...texts, gstFrom: '1/7', gstUntil: '', ...more });
  assert.equal(read({ isRegistered: false, gstFrom: 'soon' }).output.gst, null);
  assert.deepEqual(v.flatten(read({ isRegistered: true }).issues).nested, { abn: ['gstNeedsAbn'] });
  assert.deepEqual(read({ isRegistered: true, abn: '51 824 753 556' }).output.gst, { from: '2026-07-01', until: null });
});
