import { idsOf } from '../../domain/collections.js';
import { addDays } from '../../domain/days.js';
import { withRole } from '../../domain/rateChanges.js';
import { isWorked } from '../../domain/schedule/shift.js';
import { rowById, selectRows } from '../database/rows.js';
import { saveRow } from '../database/save.js';
import { hasPapers } from '../payers.js';
import { removePayer, restorePayer } from './payerStanding.js';
import { SHOWN, shownShifts } from './shiftRows.js';
import { setShiftsDeleted } from './shiftWrites.js';

export const readCompanies = (db) =>
  selectRows(db, 'companies', 'WHERE deleted_at IS NULL ORDER BY archived, name COLLATE NOCASE');

async function futureShifts(db, companyId) {
  const shifts = await shownShifts(db, '+company_id = ? AND date >= ?', [companyId, addDays(db.today(), -1)]);
  return shifts.filter((shift) => !isWorked(shift) && Date.parse(shift.planned_start) > db.now());
}

/** What deleting the company would touch. Its papers are history, and so is a shift that has begun, or should have. */
export async function readCompanyUse(db, companyId) {
  const future = await futureShifts(db, companyId);
  const { total } = await db.first(`SELECT count(*) AS total FROM shifts WHERE company_id = ? AND ${SHOWN}`, [
    companyId,
  ]);
  return { hasHistory: total > future.length || (await hasPapers(db, companyId)), futureCount: future.length };
}

const deleteFutureWork = async (tx, companyId) => setShiftsDeleted(tx, idsOf(await futureShifts(tx, companyId)), true);

const COMPANIES = {
  table: 'companies',
  seriesTable: 'shift_series',
  field: 'company_id',
  readUse: readCompanyUse,
  deleteFutureWork,
};

export const removeCompany = (tx, id, how) => removePayer(tx, COMPANIES, id, how);

export const restoreCompany = (tx, id) => restorePayer(tx, COMPANIES, id);

export async function setRoleRemoved(tx, companyId, roleId, removed) {
  const company = await rowById(tx, 'companies', companyId);
  await saveRow(tx, 'companies', withRole(company, { ...company.roles.find(({ id }) => id === roleId), removed }));
}
