import { indexById } from '../../domain/collections.js';
import { fairPay } from '../../domain/payslips/check.js';
import {
  coversAnyOf,
  payslipIdOf,
  periodOfPayslip,
  standingOf,
  withBackPay,
  withoutOverlaps,
} from '../../domain/payslips/ledger.js';
import { daysToCheck, periodWork } from '../../domain/payslips/work.js';
import { selectRows } from '../database/rows.js';
import { workedSource } from '../database/totals.js';
import { readTerms } from '../schedule/payBook.js';
import { shownShifts } from '../schedule/shiftRows.js';

/** One company's work for a pay period, as the check takes it. What is not earned counts once its day has come. */
export async function readPeriodWork(db, companyId, period, terms) {
  const days = daysToCheck(period, terms);
  const { sql, params } = workedSource({ ...days, payerId: companyId });
  const [shifts, earned] = await Promise.all([
    shownShifts(db, '+company_id = ? AND date BETWEEN ? AND ?', [companyId, days.from, days.to]),
    db.all(`SELECT id ${sql}`, params).then(indexById),
  ]);
  const isEarned = ({ id }) => earned.has(id);
  return periodWork(
    shifts.filter((shift) => isEarned(shift) || shift.date <= db.today()),
    terms,
    period,
    isEarned,
  );
}

const KEPT = 'WHERE payslips.deleted_at IS NULL AND company_id IN (SELECT id FROM companies)';

/**
 * Every payslip, earliest first, with where it stands against its period's work as that is now: see `standingOf`.
 * One that shares days with an earlier one has `overlaps`, and nothing is owed on it.
 */
export async function readLedger(db) {
  const [stored, earned, termsFor] = await Promise.all([
    selectRows(db, 'payslips', `${KEPT} ORDER BY last_day`),
    db
      .all(
        `SELECT id, (SELECT total(cents) FROM work_entries
                     WHERE date BETWEEN first_day AND last_day AND payer_id = company_id AND worked) AS cents
         FROM payslips ${KEPT}`,
      )
      .then(indexById),
    readTerms(db),
  ]);
  const counted = indexById(withoutOverlaps(stored));
  async function fairPayOf({ id, company_id: companyId, fair_pay: saved, ...payslip }) {
    if (saved.cents === earned.get(id).cents) return saved;
    return fairPay(await readPeriodWork(db, companyId, periodOfPayslip(payslip), termsFor(companyId)));
  }
  return Promise.all(
    withBackPay(stored).map(async (payslip) => ({
      ...payslip,
      ...standingOf(payslip, await fairPayOf(payslip)),
      ...(!counted.has(payslip.id) && { overlaps: true, owedCents: 0 }),
    })),
  );
}

export const readPayslipsOf = async (db, companyId) =>
  (await readLedger(db)).filter((payslip) => payslip.company_id === companyId);

/** All that Check my pay shows. `saved` is the period's own payslip, and `clashing` are others that share its days. */
export async function readPayCheck(db, companyId, period) {
  const terms = (await readTerms(db))(companyId);
  const [work, payslips] = await Promise.all([
    readPeriodWork(db, companyId, period, terms),
    readPayslipsOf(db, companyId),
  ]);
  const saved = payslips.find(({ id }) => id === payslipIdOf(companyId, period));
  const others = payslips.filter((payslip) => payslip !== saved);
  return {
    companyId,
    period,
    work,
    saved,
    clashing: others.filter((payslip) => coversAnyOf(payslip, period)),
    stillShort: others.filter((payslip) => payslip.owedCents > 0),
  };
}
