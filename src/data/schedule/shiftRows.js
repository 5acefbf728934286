import { Refusal } from '../../domain/refusal.js';
import { PAID_STATUSES } from '../../domain/schedule/shiftPay.js';
import { IN_LIST, rowsById, selectRows } from '../database/rows.js';

/** A shift that the user can see: neither deleted, nor dropped by its series' rule. */
export const SHOWN = 'deleted_at IS NULL AND NOT off_rule';

export const shownShifts = (db, condition, params) =>
  selectRows(db, 'shifts', `WHERE ${SHOWN} AND ${condition} ORDER BY date`, params);

export const shiftsBetween = (db, from, to) => shownShifts(db, 'date BETWEEN ? AND ?', [from, to]);

/** The shifts on these days whose hours count for pay, of these companies or else of all. */
export function readPaidShifts(db, { from, to }, companyIds) {
  const lists = [PAID_STATUSES, companyIds].filter(Boolean).map((list) => JSON.stringify(list));
  const condition = `date BETWEEN ? AND ? AND +status ${IN_LIST} ${companyIds ? `AND +company_id ${IN_LIST}` : ''}`;
  return shownShifts(db, condition, [from, to, ...lists]);
}

/**
 * As `readPaidShifts`, but only of the companies where a rule ties one shift's pay to another's: those `withRules`,
 * and any with a shift that kept some. With `orScheduled`, every scheduled shift is there too.
 */
export function readTiedShifts(db, { from, to }, { companyIds, withRules, orScheduled }) {
  const condition = `date BETWEEN ? AND ? AND +status ${IN_LIST} AND +company_id ${IN_LIST} AND (
    +company_id ${IN_LIST} OR (? AND +status = 'scheduled')
    OR +company_id IN (SELECT company_id FROM shifts WHERE date BETWEEN ? AND ? AND pay_terms IS NOT NULL))`;
  const lists = [PAID_STATUSES, companyIds, withRules].map((list) => JSON.stringify(list));
  return shownShifts(db, condition, [from, to, ...lists, Number(orScheduled), from, to]);
}

export async function changeableShifts(db, ids) {
  const shifts = await rowsById(db, 'shifts', ids);
  if (shifts.length < new Set(ids).size) throw new Refusal('gone');
  if (shifts.some((shift) => shift.invoice_id)) throw new Refusal('invoiced');
  return shifts;
}

export const changeableShift = async (db, id) => (await changeableShifts(db, [id]))[0];
