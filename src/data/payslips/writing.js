import { fairPay } from '../../domain/payslips/check.js';
import { payslipIdOf } from '../../domain/payslips/ledger.js';
import { Refusal } from '../../domain/refusal.js';
import { rowById } from '../database/rows.js';
import { deleteRows, restoreRows, saveRow } from '../database/save.js';
import { swapReceipt } from '../receipts.js';
import { readTerms } from '../schedule/payBook.js';
import { readPeriodWork } from './reading.js';

async function refuseSharedDays(db, companyId, period) {
  const other = await db.first(
    'SELECT id FROM payslips WHERE deleted_at IS NULL AND company_id = ? AND last_day >= ? AND first_day <= ? AND id != ?',
    [companyId, period.from, period.to, payslipIdOf(companyId, period)],
  );
  if (other) throw new Refusal('payslipSharesDays');
}

/** Saves the given fields of a period's payslip. `unusedReceipt` names a file that can now be deleted. */
export async function savePayslip(tx, { companyId, period }, fields) {
  const id = payslipIdOf(companyId, period);
  const [before, company, termsFor] = await Promise.all([
    rowById(tx, 'payslips', id),
    rowById(tx, 'companies', companyId),
    readTerms(tx),
  ]);
  if (!company) throw new Refusal('gone');
  await refuseSharedDays(tx, companyId, period);
  await saveRow(
    tx,
    'payslips',
    {
      ...fields,
      id,
      company_id: companyId,
      first_day: period.from,
      last_day: period.to,
      fair_pay: fairPay(await readPeriodWork(tx, companyId, period, termsFor(companyId))),
      deleted_at: null,
    },
    { affirms: true },
  );
  // Tax taken out answers the question that Put aside would ask.
  if (fields.tax_cents > 0 && !company.work_type) {
    await saveRow(tx, 'companies', { id: companyId, work_type: 'wages' }, { automatic: true });
  }
  const oldReceipt = 'receipt_path' in fields && before?.receipt_path;
  return { unusedReceipt: await swapReceipt(tx, oldReceipt, fields.receipt_path) };
}

export const deletePayslip = (tx, id) => deleteRows(tx, 'payslips', [id]);

export const restorePayslip = (tx, id) => restoreRows(tx, 'payslips', [id]);

async function saveBackPayments(tx, payslipId, paymentId, payments) {
  const payslip = await rowById(tx, 'payslips', payslipId);
  if (!payslip || payslip.deleted_at) throw new Refusal('gone');
  const others = payslip.back_payments.filter(({ id }) => id !== paymentId);
  await saveRow(tx, 'payslips', { id: payslipId, back_payments: [...others, ...payments] });
}

/** `payment` is `{id, date, cents, in_payslip}`, as on the payslip's record. */
export const addBackPayment = (tx, payslipId, payment) => saveBackPayments(tx, payslipId, payment.id, [payment]);

export const removeBackPayment = (tx, payslipId, paymentId) => saveBackPayments(tx, payslipId, paymentId, []);
