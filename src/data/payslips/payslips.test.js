import assert from 'node:assert/strict';
import { it } from 'node:test';
import { linesOfShift } from '../../domain/invoices/lines.js';
import { checkPay, expectedPay } from '../../domain/payslips/check.js';
import { payslipIdOf } from '../../domain/payslips/ledger.js';
import { paidShiftsOf } from '../../domain/payslips/work.js';
import { describePayQuery, payQueryMessage } from '../../services/invoices/describePayQuery.js';
import { RATES, addCompany, addShift, shiftDraft } from '../../testing/examples.js';
import { openNodeDevice } from '../../testing/nodeDevice.js';
import { readTaxYear } from '../money/tax.js';
import { saveDaysOff } from '../schedule/daysOff.js';
import { rollSeriesForward } from '../schedule/settle.js';
import { saveShift } from '../schedule/shifts.js';
import { workedShiftsChangedBy } from '../schedule/termsChanges.js';
import { readLedger, readPayCheck } from './reading.js';
import { addBackPayment, deletePayslip, removeBackPayment, restorePayslip, savePayslip } from './writing.js';

const FIRST = { from: '2027-01-04', to: '2027-01-10' };
const SECOND = { from: '2027-01-11', to: '2027-01-17' };

/** Two weeks that should each pay $480. */
async function setUp(company) {
  const device = await openNodeDevice({ at: '2027-01-20T12:00:00+11:00' });
  const companyId = await addCompany(device, company);
  const work = (date, fields) => addShift(device, companyId, date, { worked: true, ...fields });
  const shiftIds = [];
  for (const day of ['04', '05', '11', '12']) shiftIds.push(await work(`2027-01-${day}`));
  return {
    device,
    companyId,
    shiftIds,
    work,
    idOf: (period) => payslipIdOf(companyId, period),
    save: (period, dollars, more) =>
      device.write(savePayslip, { companyId, period }, { gross_cents: Math.round(dollars * 100), ...more }),
    states: async () => (await device.read(readLedger)).map(({ state, owedCents }) => `${state} ${owedCents / 100}`),
  };
}

it('follows a corrected payslip, and a shift that is corrected after the check', async () => {
  const { device, companyId, shiftIds, work, save, states } = await setUp();
  await save(FIRST, 400);
  await save(FIRST, 420);
  assert.deepEqual(await states(), ['short 60']);
  await device.write(saveShift, shiftIds[0], shiftDraft(companyId, '2027-01-04', { worked: true, endTime: '15:00' }));
  assert.deepEqual(await states(), ['matched 0']);

  await save(SECOND, 760);
  assert.deepEqual(await states(), ['matched 0', 'over 0']);
  await work('2027-01-15', { startTime: '22:00', endTime: '06:00', breakMinutes: 30 });
  assert.deepEqual(await states(), ['matched 0', 'matched 0']);
});

it('settles a short payslip from a later one, and unsettles it if either step is undone', async () => {
  const { device, idOf, save, states } = await setUp();
  await save(FIRST, 240);
  await save(SECOND, 720);
  const payment = { id: idOf(SECOND), date: SECOND.to, cents: 24_000, in_payslip: true };
  await device.write(addBackPayment, idOf(FIRST), payment);
  await device.write(addBackPayment, idOf(FIRST), payment);
  assert.deepEqual(await states(), ['settled 0', 'matched 0']);
  await device.write(deletePayslip, idOf(SECOND));
  assert.deepEqual(await states(), ['short 240']);
  await device.write(restorePayslip, idOf(SECOND));
  await device.write(removeBackPayment, idOf(FIRST), payment.id);
  assert.deepEqual(await states(), ['short 240', 'over 0']);
});

it("refuses a payslip that shares another's days, until that one is deleted", async () => {
  const { device, companyId, idOf, save, states } = await setUp();
  const both = { from: FIRST.from, to: SECOND.to };
  await save(FIRST, 240);
  assert.equal((await device.read(readPayCheck, companyId, both)).clashing[0].id, idOf(FIRST));
  await assert.rejects(save(both, 720), { code: 'payslipSharesDays' });
  await device.write(deletePayslip, idOf(FIRST));
  await save(both, 720);
  await device.write(restorePayslip, idOf(FIRST));
  assert.deepEqual(await states(), ['short 240', 'short 0']);
});

it('counts the tax taken out as paid, and takes the company for wages', async () => {
  const { device, save } = await setUp();
  await save(FIRST, 480, { tax_cents: 2000 });
  await save(SECOND, 480, { tax_cents: 2100 });
  const year = () => device.read(readTaxYear, '2026-27');
  assert.deepEqual(
    [(await year()).paid, (await year()).wagesCents],
    [{ cents: 4100, count: 2, leftCents: null }, 96_000],
  );
  device.clock.now = Date.parse('2027-07-02');
  assert.equal((await year()).paid.leftCents, -4100);
});

it('expects paid leave on the payslip', async () => {
  const { device, companyId, work, save, states } = await setUp();
  await work('2027-01-07', { worked: false });
  const daysOff = { id: device.newId(), first_day: '2027-01-07', last_day: '2027-01-07', reason: 'sick' };
  await device.write(saveDaysOff, { ...daysOff, payer_ids: null, paid_by: [companyId] });
  await device.write(rollSeriesForward);
  await save(FIRST, 480);
  assert.deepEqual(await states(), ['short 240']);
  const found = await device.read(readPayCheck, companyId, FIRST);
  const { explanations } = checkPay(found.work, FIRST, { cents: 48_000, minutes: null });
  assert.equal(explanations[0].causes[0].shiftIds.length, 3);
});

it('queues a photo to sync, and lets go of one that was replaced', async () => {
  const { device, save } = await setUp();
  const [first, second] = [device.newId(), device.newId()].map((id) => `${id}.jpg`);
  await save(FIRST, 480, { receipt_path: first });
  assert.deepEqual(await save(FIRST, 480, { receipt_path: second }), { unusedReceipt: first });
  assert.deepEqual(await device.read((db) => db.all('SELECT name FROM receipts_to_send')), [{ name: second }]);
});

it('asks about worked shifts when a pay cycle moves the pay week', async () => {
  const overtime = { dayMinutes: null, weekMinutes: 720, firstMinutes: 120, firstRateCents: 4500, thenRateCents: 6000 };
  const { device, companyId } = await setUp({ rates: [{ ...RATES, overtime }] });
  const changed = async (interval) =>
    (
      await device.read(workedShiftsChangedBy, {
        company: { id: companyId, pay_cycle: { interval, last_day: '2027-01-04' } },
      })
    ).length;
  assert.ok((await changed('fortnightly')) > 0);
  assert.equal(await changed('monthly'), 0);
});

it('writes the employer a message and a page whose figures agree', async () => {
  const { device, companyId } = await setUp();
  const { work } = await device.read(readPayCheck, companyId, FIRST);
  const query = {
    profile: { name: 'Mai Tran', tfn_enc: 'sealed' },
    company: { name: 'Acme', contact_name: 'Sam' },
    period: FIRST,
    lines: paidShiftsOf(work).flatMap((shift) => linesOfShift(shift)),
    paidCents: 24_000,
    owedCents: 14_000,
  };
  assert.match(
    payQueryMessage(query),
    /^Hello Sam,\n.*4 – 10 Jan 2027.*\$240.00.*\$480.00.*\$100.00.*\$140.00.*Mai Tran$/s,
  );
  const { rows, sums, total } = describePayQuery(query);
  assert.deepEqual(
    [rows.length, ...[...sums, total].map(([, money]) => money)],
    [2, '$480.00', '$240.00', '$100.00', '$140.00'],
  );
});

it('counts leave among a payslip’s hours, and finds a missed rise in it', async () => {
  const { device, companyId } = await setUp({ rates: [RATES, { ...RATES, from: '2027-01-12', weekday: 3200 }] });
  await addShift(device, companyId, '2027-01-14');
  const days = { first_day: '2027-01-14', last_day: '2027-01-14', payer_ids: null };
  await device.write(saveDaysOff, { id: device.newId(), ...days, reason: 'sick', paid_by: [companyId] });
  await device.write(rollSeriesForward);
  const { work } = await device.read(readPayCheck, companyId, SECOND);
  const { cents, minutes } = expectedPay(work);
  assert.deepEqual([cents, minutes], [24_000 + 25_600 + 25_600, 24 * 60]);
  for (const hours of [16, 24]) {
    const { differenceMinutes, explanations } = checkPay(work, SECOND, { cents: 72_000, minutes: hours * 60 });
    assert.deepEqual([differenceMinutes, explanations[0].causes], [0, [{ cause: 'oldRate' }]]);
  }
});
