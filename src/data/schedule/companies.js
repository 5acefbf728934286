import { addDays } from '../../domain/days.js';
import { withRole } from '../../domain/rateChanges.js';
import { isWorked } from '../../domain/schedule/shift.js';
import { rowById, selectRows } from '../database/rows.js';
import { deleteRows, saveRow } from '../database/save.js';
import { hasPapers } from '../payers.js';
import { endSeries } from './series.js';
import { followRules } from './settle.js';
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

const seriesOf = (db, companyId) => selectRows(db, 'shift_series', 'WHERE company_id = ?', [companyId]);

/** Its series pause while it is archived, and go on once it is restored. */
async function saveStanding(tx, company) {
  await saveRow(tx, 'companies', company);
  for (const series of await seriesOf(tx, company.id)) await followRules(tx, series, tx.today());
}

async function removeFutureShifts(tx, companyId) {
  for (const series of await seriesOf(tx, companyId)) {
    await endSeries(tx, series.id, addDays(tx.today(), 1));
  }
  const ids = (await futureShifts(tx, companyId)).map((shift) => shift.id);
  await setShiftsDeleted(tx, ids, true);
}

/** Archives a company with history, and deletes one without. */
export async function removeCompany(tx, id, { keepFuture }) {
  const { hasHistory } = await readCompanyUse(tx, id);
  if (!keepFuture) await removeFutureShifts(tx, id);
  if (hasHistory || keepFuture) await saveStanding(tx, { id, archived: true });
  else await deleteRows(tx, 'companies', [id]);
}

export const restoreCompany = (tx, id) => saveStanding(tx, { id, archived: false, deleted_at: null });

export async function setRoleRemoved(tx, companyId, roleId, removed) {
  const company = await rowById(tx, 'companies', companyId);
  await saveRow(tx, 'companies', withRole(company, { ...company.roles.find(({ id }) => id === roleId), removed }));
}
